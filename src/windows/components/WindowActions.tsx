import { HOUR_MS, toIso } from '@marine/core/time';
import type { DepartureWindow } from '@marine/core/windows/window';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useSpotNamer } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { SPACE } from '@/ui/theme';
import { showDone, showProblem } from '@/ui/toast';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { floatPlanText } from '@/windows/floatPlan';
import { floatPlanMessages } from '@/windows/locales/floatPlanMessages';
import { windowMessages } from '@/windows/locales/windowMessages';
import { shareText } from '@/windows/shareText';

const SHORTEST_LEAD_MS = HOUR_MS;

export function WindowActions({ window, judged }: { window: DepartureWindow; judged: Judged }) {
  const t = useMessages(windowMessages);
  const planWords = useMessages(floatPlanMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const { spot, boat, now } = judged;
  // When the start is too near for a reminder, the last time to leave may not be.
  const tripAt = [window.start, window.leaveBy].find(
    (time) => time !== null && time > now + SHORTEST_LEAD_MS,
  );

  const remindAt = (time: number) =>
    router.push({
      pathname: '/reminders/edit',
      params: { spotId: spot.id, tripAt: toIso(time), profileId: boat.id },
    });

  const share = () =>
    shareText(floatPlanText(window, judged, nameOf(spot), format)).then(
      (outcome) => outcome === 'copied' && showDone(planWords('copied')),
      () => showProblem(planWords('failed')),
    );

  return (
    <View style={styles.actions}>
      {tripAt ? (
        <Button
          icon="bell"
          label={t('remind')}
          onPress={() => remindAt(tripAt)}
          style={styles.action}
        />
      ) : null}
      <Button icon="share" label={t('share')} onPress={share} style={styles.action} />
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  action: { flexGrow: 1, maxWidth: '100%', paddingHorizontal: SPACE.m },
});
