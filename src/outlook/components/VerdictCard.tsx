import { verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import type { DeparturePlan } from '@marine/core/windows/plan';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { BoatPicker } from '@/boats/components/BoatPicker';
import { refreshSpotData } from '@/forecast/loadSpot';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { nearOtherSide, OtherSide } from '@/outlook/components/OtherSide';
import { Reasons } from '@/outlook/components/Reasons';
import { DayWindowRow } from '@/outlook/components/DayWindowRow';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { useCursorTime } from '@/spots/chosenTime';
import { Card } from '@/ui/Card';
import { Divider } from '@/ui/Group';
import { useSheetSize } from '@/ui/sheet/sheetLayout';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { ROW, SPACE, useColors, WRAP } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { inkOf } from '@/verdict/components/Remarks';
import { verdictText } from '@/verdict/verdictWords';

const LARGEST_SCALE_FOR_ONE_ROW = 1.15;
/** In points. On a narrower sheet the boat's name would be cut short beside the verdict. */
const LEAST_WIDTH_FOR_ONE_ROW = 360;

const Picker = memo(BoatPicker);

/** The verdict for the cursor's hour. */
function Verdict({ assessed }: { assessed: AssessedSpot }) {
  const { spot, now } = assessed;
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const colors = useColors();
  const largeText = useTextScale() > LARGEST_SCALE_FOR_ONE_ROW;
  const time = useCursorTime(now);
  const verdict = verdictAt(assessed, time);
  const { level } = verdict;
  const name = verdictText(verdict, now, format);
  const dated = verdict.asOf !== null;
  const hour =
    time === now
      ? t(dated ? 'datedNow' : 'badgeNow')
      : t(dated ? 'datedAt' : 'badgeAt', { time: format.timeFrom(time, now) });
  const unchecked = assessed.asOf !== null;
  const stacked = useSheetSize().width < LEAST_WIDTH_FOR_ONE_ROW || largeText || unchecked;

  return (
    <View
      style={[
        styles.verdict,
        { backgroundColor: colors[level ? (`${level}Wash` as const) : 'fill'] },
      ]}
    >
      <View style={!stacked && styles.spread}>
        <View testID="verdict" accessible style={styles.level}>
          <LevelMark level={level} size={24} />
          <View style={[styles.words, !largeText && styles.inLine]}>
            <Text variant={dated ? 'heading' : 'title'}>{name} </Text>
            {!verdict.loading && <Text color={inkOf(level)}>{hour}</Text>}
          </View>
        </View>
        <View style={[styles.controls, !stacked && styles.besideLevel]}>
          <Picker />
          {unchecked && (
            <Tappable testID="check-again" onPress={() => refreshSpotData(spot.id)}>
              <Text variant="label" color="accent">
                {t('checkAgain')}
              </Text>
            </Tappable>
          )}
        </View>
      </View>
      <Reasons
        key={`${spot.id} ${assessed.boat.id} ${assessed.loading}`}
        assessed={assessed}
        time={time}
        title={`${name} ${hour}`}
      />
    </View>
  );
}

/** The answer: the verdict, the day's window and, near an entrance, its other side. */
export function VerdictCard({ assessed, plan }: { assessed: AssessedSpot; plan: DeparturePlan }) {
  const otherSide = nearOtherSide(assessed.spot);
  return (
    <Card flush>
      <Verdict assessed={assessed} />
      <DayWindowRow assessed={assessed} plan={plan} />
      {otherSide && (
        <>
          <Divider />
          <OtherSide here={assessed} otherSide={otherSide} />
        </>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  verdict: { paddingHorizontal: SPACE.m, paddingTop: 6 },
  spread: { ...ROW, justifyContent: 'space-between', gap: SPACE.s },
  level: { ...ROW, gap: SPACE.s, minHeight: 28 },
  words: { flexShrink: 1 },
  inLine: { ...WRAP, alignItems: 'baseline' },
  controls: { ...WRAP, justifyContent: 'space-between', columnGap: SPACE.m },
  // Keeps the 44 pt target without making the row that tall.
  besideLevel: { flexShrink: 1, marginVertical: -SPACE.s },
});
