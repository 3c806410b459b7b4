import { isLessCertain } from '@marine/core/horizons';
import { pacificDaysBetween, toIso } from '@marine/core/time';
import type { AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';
import type { EntryRun, WeekEntry } from '@marine/core/windows/plan';
import { StyleSheet, View } from 'react-native';

import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Card } from '@/ui/Card';
import { Icon } from '@/ui/Icon';
import { RichText } from '@/ui/RichText';
import { Tappable } from '@/ui/Tappable';
import { SPACE } from '@/ui/theme';
import { cautionName, urgentCautions } from '@/verdict/cautionWords';
import { LevelMark } from '@/verdict/components/LevelMark';
import { asOfText, gravestName, markedLevel, tripVerdictText } from '@/verdict/verdictWords';
import { windRangeText } from '@/windows/conditionWords';
import { windowMessages } from '@/windows/locales/windowMessages';
import { dayAnswer, windowDayAndTimes } from '@/windows/windowWords';

export function testIdOf({ best: window, later, daylight }: WeekEntry, now: number): string {
  if (!window) return `ruled-out-${pacificDaysBetween(now, daylight.end)}`;
  const [start, end] = [window.start, window.end].map((time) => toIso(time).slice(0, 16));
  return `${later ? 'later' : 'window'}-${start}_${end}`;
}

type RowProps = {
  testID: string;
  level: Level | null;
  title: string;
  detail: string;
  onPress: () => void;
};

function LevelRow({ level, title, detail, ...props }: RowProps) {
  return (
    <Tappable {...props} style={styles.row}>
      <LevelMark level={level} size={20} />
      <View style={styles.words}>
        <RichText prose variant="label">
          {title}
        </RichText>
        <RichText prose color="muted">
          {detail}
        </RichText>
      </View>
      <Icon name="forward" size={18} color="muted" />
    </Tappable>
  );
}

type Props = {
  entries: EntryRun;
  assessed: AssessedSpot;
  best: boolean;
  onOpen: (time: number) => void;
};

/** A window, or the days that one reason rules out. */
export function WindowRow({ entries, assessed, best, onOpen }: Props) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const { now } = assessed;
  const [entry] = entries;
  const { best: window, daylight } = entry;
  const { level, answer, reason } = dayAnswer(entry, format);
  const days = entries.map((each) => format.day(each.daylight.end, now));
  const remarks = window
    ? [
        best && t('best'),
        t('windOf', { speed: windRangeText(window, assessed, format)! }),
        reason,
        ...urgentCautions(window.cautions).map((caution) => cautionName(caution, format)),
        asOfText(window, now, format),
      ]
    : [answer, reason];
  return (
    <LevelRow
      testID={testIdOf(entry, now)}
      level={level}
      title={window ? windowDayAndTimes(window, assessed, format) : format.list(days)}
      detail={dotted(...remarks, isLessCertain((window ?? daylight).end, now) && t('lessCertain'))}
      // An open window's start moves on with the clock, so its last moment stands for it.
      onPress={() => onOpen((window ?? daylight).end - 1)}
    />
  );
}

type TripProps = { trip: AssessedTrip; assessed: AssessedSpot; onPress: () => void };

/** The picked trip, while something else heads the screen. */
export function TripRow({ trip, assessed: { now }, onPress }: TripProps) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  return (
    <Card flush>
      <LevelRow
        testID="picked-trip"
        level={markedLevel(trip)}
        // A trip to somewhere ends at its latest return, which is not the time that its card shows.
        title={
          'outing' in trip ? format.dayAndTime(trip.start, now) : format.dayAndTimes(trip, now)
        }
        detail={dotted(
          t('yourTrip'),
          tripVerdictText(trip, now, format),
          gravestName(trip, format),
          ...urgentCautions(trip.cautions).map((caution) => cautionName(caution, format)),
        )}
        onPress={onPress}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.s,
  },
  words: { flex: 1 },
});
