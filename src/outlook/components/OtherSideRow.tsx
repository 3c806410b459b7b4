import { forecastTimeOf } from '@marine/core/sources/values';
import { ageLevel } from '@marine/core/freshness';
import type { Spot } from '@marine/core/shapes/spot';
import { toIso } from '@marine/core/time';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { AgeChip } from '@/forecast/components/FreshnessChip';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { useVerdictTime } from '@/outlook/components/WordsFollowCursor';
import { useDragging } from '@/outlook/cursor';
import { useHeight } from '@/outlook/hooks/useHeight';
import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { shownVerdict } from '@/outlook/shownVerdict';
import { switchSide } from '@/spots/spotNavigation';
import { waterName } from '@/spots/spotWords';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { useAssessment, type Judged } from '@/verdict/hooks/useAssessment';

/** The same hour's verdict on the other side of a bay's or harbor's entrance. */
export function OtherSideRow({ here, otherSide }: { here: Judged; otherSide: Spot }) {
  const { spot, now } = here;
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const judged = useAssessment(otherSide, useOpenSpot(otherSide.id));
  const time = useVerdictTime(judged);
  const { level, name, reasons } = shownVerdict(judged, time, format);
  const dragging = useDragging();
  const [height, measure] = useHeight();
  const fit = (text: string) => (dragging ? text : unbroken(text));
  const lines = dragging ? 1 : undefined;
  const fetchedAt = forecastTimeOf(judged.data) ?? now;
  // An old verdict is dated by its name. An aging one must not pass for as fresh as the header says.
  const olderThanHere =
    ageLevel(fetchedAt, now) === 'aging' &&
    ageLevel(forecastTimeOf(here.data) ?? now, now) === 'fresh';

  function goThere() {
    switchSide(spot);
    router.setParams({ at: time === now ? undefined : toIso(time) });
  }

  return (
    <View onLayout={measure}>
      <Tappable
        testID="other-side"
        accessibilityHint={t('switchSide')}
        onPress={goThere}
        style={[styles.row, dragging && { height }]}
      >
        <LevelMark level={level} size={24} />
        <View style={styles.words}>
          <Text variant="label" numberOfLines={lines}>
            {fit(t('otherSide', { water: waterName(otherSide, format.language), level: name }))}
          </Text>
          <Text color="muted" numberOfLines={lines}>
            {fit(reasons[0]!)}
          </Text>
          {olderThanHere && <AgeChip fetchedAt={fetchedAt} />}
        </View>
        <Icon name="swap" size={18} color="accent" />
      </Tappable>
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    paddingHorizontal: SPACE.m,
    paddingVertical: 2,
  },
  words: { flex: 1 },
});
