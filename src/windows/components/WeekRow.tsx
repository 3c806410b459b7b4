import { ageLevel } from '@marine/core/freshness';
import type { Spot } from '@marine/core/shapes/spot';
import { isLoading, isUnreached, sourceState } from '@marine/core/sources/state';
import { forecastTimeOf } from '@marine/core/sources/values';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { daysOfWeek, planDay, type DayPlan } from '@marine/core/windows/plan';
import { memo } from 'react';
import { View } from 'react-native';

import { useIsLaunch } from '@/boats/launches';
import { useSavedData } from '@/forecast/hooks/useSpotData';
import { dataMessages } from '@/forecast/locales/dataMessages';
import { dotted, useFormat, type Format } from '@/i18n/format';
import { unbroken } from '@/i18n/unbroken';
import { BeachDayMark } from '@/sunsets/components/BeachDayMark';
import { beachRowText, minusTideText } from '@/sunsets/sunsetWords';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE, themedStyles } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { cautionRemarks, Remarks, type Remark } from '@/verdict/components/Remarks';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { asOfText } from '@/verdict/verdictWords';
import { useChosenOuting } from '@/windows/chosenTrip';
import { DayStrip } from '@/windows/components/DayStrip';
import type { Planner } from '@/windows/hooks/usePlan';
import { outingMessages } from '@/windows/locales/outingMessages';
import { tableMessages } from '@/windows/locales/tableMessages';
import { dayAnswer, type DayAnswer } from '@/windows/windowWords';

const AGE_INKS = { fresh: 'muted', aging: 'yellowInk', old: 'redInk' } as const;

export const hasAnswered = ({ data, now }: AssessedSpot): boolean =>
  !isLoading(data) && sourceState(data, 'weather', now).attemptedAt !== null;

function rowAnswer(
  day: DayPlan,
  isLaunch: boolean,
  assessed: AssessedSpot,
  format: Format,
): DayAnswer {
  const { language } = format;
  const t = tableMessages[language];
  const { data } = assessed;
  if (forecastTimeOf(data) === null) {
    const answer = hasAnswered(assessed) ? t('failed') : verdictMessages[language]('loading');
    return { level: null, answer };
  }
  if (isLaunch) return dayAnswer(day, format);

  // A beach that the user does not launch from has no verdict.
  const answer = beachRowText(assessed, day.daylight.end, format);
  return { level: null, answer: answer ?? t('noForecast') };
}

type Props = {
  testID: string;
  spot: Spot;
  name: string;
  /** A line under the name, such as the water and the distance. */
  note?: string;
  /** The midnight that starts the chosen day. */
  day: number;
  /** It has the best window of the table's spots that day. */
  isBest?: boolean;
  planner: Planner;
  /** `at` is the start of the day's best window, or of what is left of its daylight. */
  onOpen: (spot: Spot, at: number) => void;
};

/** One spot across seven days, with its answer for the chosen one. It shows data and loads none. */
export const WeekRow = memo(function WeekRow(props: Props) {
  const { testID, spot, name, note, day, isBest, planner, onOpen } = props;
  const styles = useRowStyles();
  const isLaunch = useIsLaunch(spot);
  const format = useFormat(isLaunch ? 'boating' : 'beach');
  const { assessed, plan } = planner(spot, useSavedData([spot.id])[0]!);
  const { data, now } = assessed;
  const planned = planDay(assessed, plan, day);
  const { level, answer, reason } = rowAnswer(planned, isLaunch, assessed, format);
  const window = isLaunch ? planned.best : null;
  const goesSomewhere = useChosenOuting(spot) !== null;

  const readAt = forecastTimeOf(data);
  const age = ageLevel(readAt ?? now, now);
  const updated =
    readAt !== null &&
    (age !== 'fresh' || isUnreached(data)) &&
    dataMessages[format.language]('updated', { ago: format.ago(readAt, now) });
  const remarks: Remark[] = [
    [note, 'muted'],
    [isLaunch && goesSomewhere && outingMessages[format.language]('onlyAroundHere'), 'muted'],
    ...(window ? cautionRemarks(window, format) : []),
    [dotted(window && asOfText(window, now, format), updated), AGE_INKS[age]],
  ];
  const remarksText = dotted(...remarks.map(([text]) => text));
  const best = isBest && tableMessages[format.language]('best');

  return (
    <Tappable
      testID={testID}
      aria-label={dotted(
        name,
        best,
        answer,
        reason,
        !isLaunch && minusTideText(assessed, day, format),
        remarksText,
      )}
      onPress={() => onOpen(spot, (window ?? planned.daylight).start)}
      style={styles.row}
    >
      <View style={styles.words}>
        <View style={styles.name}>
          {isLaunch ? (
            <LevelMark level={level} size={20} />
          ) : (
            <Icon name="beach" size={20} color="sun" />
          )}
          <Text variant="label" style={styles.shrinking}>
            {name}
          </Text>
          {best && (
            <Text variant="label" color="greenInk" style={styles.best}>
              {best}
            </Text>
          )}
        </View>
        <Text color={level === 'green' ? 'text' : 'muted'} style={styles.shrinking}>
          {unbroken(dotted(answer, reason))}
        </Text>
      </View>
      {remarksText !== '' && (
        <Text style={styles.remarks}>
          <Remarks remarks={remarks} />
        </Text>
      )}
      <View style={styles.week}>
        {daysOfWeek(now).map((each) => (
          <View key={each} style={[styles.day, each === day && styles.chosen]}>
            {isLaunch ? (
              <DayStrip assessed={assessed} day={each} />
            ) : (
              <BeachDayMark assessed={assessed} day={each} format={format} />
            )}
          </View>
        ))}
      </View>
    </Tappable>
  );
});

const useRowStyles = themedStyles((colors) => ({
  row: {
    padding: SPACE.xs,
    paddingTop: SPACE.s,
    borderTopWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.card,
  },
  words: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: SPACE.s,
    paddingHorizontal: SPACE.s,
  },
  name: { flexDirection: 'row', alignItems: 'center', flexShrink: 1, gap: 6 },
  best: { flexShrink: 0, paddingHorizontal: 6, borderRadius: 6, backgroundColor: colors.greenWash },
  remarks: { paddingHorizontal: SPACE.s },
  shrinking: { flexShrink: 1 },
  week: { flexDirection: 'row', marginTop: 2 },
  day: { flex: 1, padding: SPACE.xs, borderRadius: 6 },
  chosen: { backgroundColor: colors.fill },
}));
