import { nextChange, verdictAt } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { BoatPicker } from '@/boats/components/BoatPicker';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { FactorList } from '@/outlook/components/FactorList';
import { useVerdictTime } from '@/outlook/components/WordsFollowCursor';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { shownVerdict } from '@/outlook/shownVerdict';
import { useSheetSize } from '@/ui/sheet/sheetLayout';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, themedStyles, type ColorRole } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { levelName } from '@/verdict/verdictWords';

const inkOf = (level: Level | null): ColorRole => (level ? `${level}Ink` : 'muted');

/** When the level next changes, in the ink of the level that comes. */
function NextChange({ judged: { assessment }, time }: { judged: Judged; time: number }) {
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const change = nextChange(assessment, time);
  if (change === 'unknown') return <Text testID="next-change"> </Text>;
  const { level, conditions } = verdictAt(assessment, time);
  const when = change && format.timeFrom(change.time, time);
  let text = ' ';
  if (change?.level) text = t('changes', { level: levelName(change.level, format), time: when! });
  else if (when) text = t('forecastEnds', { time: when });
  else if (conditions)
    text = t('unchanged', { time: format.timeFrom(assessment.forecastEnd!, time) });
  return (
    <Text testID="next-change" variant="label" color={inkOf(change ? change.level : level)}>
      {text}
    </Text>
  );
}

const LARGEST_SCALE_IN_ONE_ROW = 1.15;
const LEAST_WIDTH_FOR_ONE_LINE = 375;

const Picker = memo(BoatPicker);

/** The verdict for the cursor's hour: its level, every factor, and when it next changes. */
export function VerdictBadge({ judged }: { judged: Judged }) {
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const washes = useWashes();
  const { now } = judged;
  const time = useVerdictTime(judged);
  const { level, name, reasons, checking, dated } = shownVerdict(judged, time, format);
  // Decided without the cursor, so that a longer time never wraps the row and moves the lanes.
  const stacked = useTextScale() > LARGEST_SCALE_IN_ONE_ROW || dated;
  const twoLines = useSheetSize().width < LEAST_WIDTH_FOR_ONE_LINE || stacked;
  const hour =
    time === now
      ? t(dated ? 'datedNow' : 'badgeNow')
      : t(dated ? 'datedAt' : 'badgeAt', { time: format.timeFrom(time, now) });

  return (
    <View style={[styles.badge, washes[level ?? 'none']]}>
      <View style={[styles.top, stacked ? styles.stack : styles.row]}>
        <View testID="verdict" accessible style={styles.level}>
          <LevelMark level={level} size={24} />
          <Text variant={dated ? 'heading' : 'title'} style={styles.shrink}>
            {name}
            {twoLines ? '\n' : ' '}
            <Text color={inkOf(level)}>{checking ? ' ' : hour}</Text>
          </Text>
        </View>
        <Picker style={styles.picker} />
      </View>
      <FactorList reasons={reasons} exploring={time !== now} />
      {checking ? <Text> </Text> : <NextChange judged={judged} time={time} />}
    </View>
  );
}

const useWashes = themedStyles((colors) => ({
  green: { backgroundColor: colors.greenWash },
  yellow: { backgroundColor: colors.yellowWash },
  red: { backgroundColor: colors.redWash },
  none: { backgroundColor: colors.fill },
}));

const styles = StyleSheet.create({
  badge: { paddingHorizontal: SPACE.m, paddingVertical: SPACE.s },
  top: { columnGap: SPACE.xs, marginBottom: 2 },
  row: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  stack: { alignItems: 'flex-start' },
  level: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s, maxWidth: '100%' },
  shrink: { flexShrink: 1 },
  // Keeps its 44 pt target without making the row that tall.
  picker: { marginVertical: -SPACE.s },
});
