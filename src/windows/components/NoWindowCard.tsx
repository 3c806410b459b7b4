import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { toIso } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { NoWindow } from '@marine/core/windows/obstacles';
import { boatsWithBetterWindows, type DeparturePlan } from '@marine/core/windows/plan';
import { router } from 'expo-router';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { activateBoat, editLimit, useBoats } from '@/boats/boats';
import { boatName } from '@/boats/boatWords';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { Group } from '@/ui/Group';
import { RichText } from '@/ui/RichText';
import { Row } from '@/ui/Row';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { factorText } from '@/verdict/verdictWords';
import { useTripHours } from '@/windows/chosenTrip';
import { cautionName } from '@/windows/conditionWords';
import { noWindowMessages } from '@/windows/locales/noWindowMessages';
import { dotted, windowDayAndTimes } from '@/windows/windowWords';

/** What rules out the daylight hours, each cause at its worst. */
export function Blockers({ noWindow }: { noWindow: NoWindow }) {
  const t = useMessages(noWindowMessages);
  const format = useFormat();
  const { blockers, daylightHours: total, greenHours, gap } = noWindow;
  return (
    <>
      {blockers.map(({ cause, hours: count, worst }) => (
        <View key={cause} style={styles.blocker}>
          <LevelMark level={worst.level} size={20} />
          <View style={styles.words}>
            <Text variant="label">
              {t(cause, { hours: t(count === total ? 'allHours' : 'someHours', { count, total }) })}
            </Text>
            <RichText prose color="muted">
              {factorText(worst, format)}
            </RichText>
          </View>
        </View>
      ))}
      {gap && <Text color="muted">{t('blinded')}</Text>}
      {greenHours > 0 && <Text color="muted">{t('scattered')}</Text>}
    </>
  );
}

/** For people who stay in a cove or are at home in surf: the one limit in their way. */
export function OnlyLimit({ noWindow, assessed }: { noWindow: NoWindow; assessed: AssessedSpot }) {
  const { onlyLimit } = noWindow;
  const t = useMessages(noWindowMessages);
  if (!onlyLimit) return null;
  return (
    <>
      <Text>{t(`only.${onlyLimit}`)}</Text>
      <Button label={t(`edit.${onlyLimit}`)} onPress={() => editLimit(assessed.boat, onlyLimit)} />
    </>
  );
}

type Props = { assessed: AssessedSpot; plan: DeparturePlan };

/** That the next 48 hours have no window, why not, and what comes closest. */
export function NoWindowCard({ assessed, plan }: Props) {
  const { noWindow, stopsEarly } = plan;
  const [next] = plan.later;
  const t = useMessages(noWindowMessages);
  const format = useFormat();
  if (!noWindow) return null;

  const { gap, closestMiss: miss } = noWindow;
  const headline = gap ? 'unconfirmed' : stopsEarly ? 'noneBeforeEnd' : 'none';
  return (
    <Card testID="no-window">
      <Text role="heading" aria-level={2} variant="title">
        {t(headline)}
      </Text>
      {next && (
        <Button
          label={t('nextOne', { when: windowDayAndTimes(next, assessed, format) })}
          onPress={() => router.setParams({ day: toIso(next.start) })}
        />
      )}
      <Blockers noWindow={noWindow} />
      {gap && !stopsEarly && <Text color="muted">{t('none')}</Text>}
      {miss && (
        <View testID="closest-miss">
          <RichText prose variant="label">
            {t('closest', {
              when: `${format.day(miss.start, assessed.now)} ${format.timeRange(miss.start, miss.end)}`,
            })}
          </RichText>
          <RichText prose color="muted">
            {miss.factors.map((factor) => factorText(factor, format)).join('\n')}
          </RichText>
        </View>
      )}
      <OnlyLimit noWindow={noWindow} assessed={assessed} />
    </Card>
  );
}

/** The user's boats that have the window which this one lacks. A tap makes one active. */
export function OtherBoats({ assessed, plan }: Props) {
  const t = useMessages(noWindowMessages);
  const format = useFormat();
  const boats = useBoats();
  const tripHours = useTripHours();
  const able = useMemo(() => {
    const others = [...boats, DEFAULT_BOAT].filter(({ id }) => id !== assessed.boat.id);
    return boatsWithBetterWindows(others, { ...assessed, tripHours }, plan);
  }, [boats, assessed, plan, tripHours]);
  if (!able.length) return null;

  return (
    <Group testID="other-boats" title={t('otherBoats')}>
      {able.map(({ boat, best }) => (
        <Row
          key={boat.id}
          icon="boat"
          title={boatName(boat, format)}
          detail={dotted(
            windowDayAndTimes(best, assessed, format),
            ...best.cautions.map((caution) => cautionName(caution, format)),
          )}
          accessory="swap"
          onPress={() => activateBoat(boat.id)}
        />
      ))}
    </Group>
  );
}

const styles = StyleSheet.create({
  blocker: { flexDirection: 'row', gap: SPACE.s },
  words: { flex: 1 },
});
