import { pacificDaysBetween, toIso } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Caution } from '@marine/core/windows/cautions';
import { daysOfWeek, planDay, type DeparturePlan } from '@marine/core/windows/plan';
import { tripCautions, type TripVerdict } from '@marine/core/windows/trip';
import type { DepartureWindow } from '@marine/core/windows/window';
import { router } from 'expo-router';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { useFormat, type Format } from '@/i18n/format';
import { Icon } from '@/ui/Icon';
import { RichText, withoutEmphasis } from '@/ui/RichText';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { lineCount } from '@/ui/textRoom';
import { useTextScale } from '@/ui/textScale';
import { SPACE, type ColorRole } from '@/ui/theme';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { factorBrief } from '@/verdict/verdictWords';
import { usePickedTrip } from '@/windows/chosenTrip';
import { cautionName, pressing } from '@/windows/conditionWords';
import { noWindowMessages } from '@/windows/locales/noWindowMessages';
import { windowMessages } from '@/windows/locales/windowMessages';
import { useWindowChanges } from '@/windows/seenWindows';
import {
  dayAnswer,
  dotted,
  leaveText,
  tripLevelText,
  tripTimes,
  windowAnswer,
  windowDayAndTimes,
  windowsAsOf,
} from '@/windows/windowWords';

// In points, at the usual text size.
const FONT_SIZE = 15;
const LINE_HEIGHT = 20;
const ICON_SIZE = 18;
const PADDING = 5;

type Remark = [text: string, ink: ColorRole];

type Summary = {
  answer: string;
  caption: string;
  /** Takes the caption's place when several remarks need the room. */
  brief?: string;
  remarks?: Remark[];
  /** The moment to open the windows at, when that is not the best one. */
  at?: number;
};

const remarksOn = (cautions: readonly Caution[], format: Format): Remark[] =>
  cautions.map((each) => [
    cautionName(each, format),
    each.kind === 'red-after' ? 'redInk' : 'yellowInk',
  ]);

function ofWindow(window: DepartureWindow, assessed: AssessedSpot, format: Format): Summary {
  const { answer, reason } = windowAnswer(window, assessed, format);
  const asOf = windowsAsOf(assessed, format);
  const daysAway = pacificDaysBetween(assessed.now, window.start);
  const caption = windowMessages[format.language](
    (['bestToday', 'bestTomorrow'] as const)[daysAway] ?? 'bestOn',
    { day: format.weekday(window.start) },
  );
  const brief = dotted(format.day(window.start, assessed.now), asOf);
  const remarks = remarksOn(pressing(window.cautions), format);
  if (reason) remarks.push([reason, 'yellowInk']);
  return {
    answer: window.fitsTrip ? leaveText(window, format) : answer,
    caption: asOf ? brief : caption,
    brief,
    remarks: remarks.length ? remarks : remarksOn(window.cautions, format),
  };
}

function ofTrip(trip: TripVerdict, assessed: AssessedSpot, format: Format): Summary {
  const t = windowMessages[format.language];
  const brief = format.day(trip.start, assessed.now);
  const remarks: Remark[] = [
    [tripLevelText(trip, assessed, format), trip.level ? `${trip.level}Ink` : 'muted'],
    ...remarksOn(pressing(tripCautions(trip, assessed)), format),
  ];
  if (trip.sunrise ?? trip.sunset) remarks.push([t('dark'), 'yellowInk']);
  const caption = dotted(t('yourTrip'), brief);
  return { answer: tripTimes(trip, format), caption, brief, remarks, at: trip.start };
}

function ofDay(day: number, plan: DeparturePlan, assessed: AssessedSpot, format: Format): Summary {
  const planned = planDay(assessed, plan, day);
  const { best } = planned;
  if (best) return { ...ofWindow(best, assessed, format), at: best.start };
  const { answer, reason } = dayAnswer(planned, assessed, format);
  return {
    answer: dotted(format.day(day, assessed.now), answer),
    caption: reason ?? windowMessages[format.language]('title'),
    at: day,
  };
}

function ofNext48Hours(plan: DeparturePlan, assessed: AssessedSpot, format: Format): Summary {
  const { language } = format;
  const t = noWindowMessages[language];
  const title = windowMessages[language]('title');
  if (plan.pending) return { answer: verdictMessages[language]('checking'), caption: title };
  if (plan.best) return ofWindow(plan.best, assessed, format);
  if (!plan.noWindow) return { answer: t('noForecast'), caption: title };
  const { gap } = plan.noWindow;
  if (gap) return { answer: t('unconfirmed'), caption: factorBrief(gap, format) };
  const [next] = plan.later;
  return {
    answer: t(plan.stopsEarly ? 'noneBeforeEnd' : 'noneBrief'),
    caption: next ? t('nextOne', { when: windowDayAndTimes(next, assessed, format) }) : t('seeWhy'),
  };
}

/** What the row says on each day. Today gives the best of the next 48 hours. */
function ofWeek(
  plan: DeparturePlan,
  trip: TripVerdict | null,
  changed: number,
  assessed: AssessedSpot,
  format: Format,
) {
  const change: Remark = [
    windowMessages[format.language]('changed', { count: changed }),
    'yellowInk',
  ];
  return daysOfWeek(assessed.now).map((day, index) => {
    const days = index === 0 && plan.best ? [day, plan.best.start] : [day];
    const {
      answer,
      caption,
      brief = caption,
      remarks = [],
      at,
    } = trip && days.some((each) => pacificDaysBetween(each, trip.start) === 0)
      ? ofTrip(trip, assessed, format)
      : index === 0
        ? ofNext48Hours(plan, assessed, format)
        : ofDay(day, plan, assessed, format);
    if (changed) remarks.push(change);
    return { answer, caption: remarks.length > 1 ? brief : caption, remarks, at };
  });
}

type Props = {
  assessed: AssessedSpot;
  plan: DeparturePlan;
  /** Any time on the day in view. */
  day: number;
  /** Inside the row's padding. */
  width: number;
};

/** The outlook's way into the windows. Its timeline marks them, so they count as seen here too. */
export function BestWindowRow({ assessed, plan, day, width }: Props) {
  const format = useFormat();
  const textScale = useTextScale();
  const changed = useWindowChanges(assessed, plan).length;
  const trip = usePickedTrip(assessed);
  const week = useMemo(
    () => ofWeek(plan, trip, changed, assessed, format),
    [plan, trip, changed, assessed, format],
  );
  const { answer, caption, remarks, at } = week[pacificDaysBetween(assessed.now, day)]!;

  // Room for the wordiest day, so that the lanes below hold still.
  const fontSize = FONT_SIZE * textScale;
  const lines = week.map(
    (each) =>
      lineCount(withoutEmphasis(each.answer), fontSize, width) +
      lineCount(
        dotted(each.caption, ...each.remarks.map(([text]) => text)),
        fontSize,
        width - ICON_SIZE,
      ),
  );
  const minHeight = Math.max(...lines) * LINE_HEIGHT * textScale + 2 * PADDING;

  const open = () =>
    router.push({
      pathname: '/spot/[id]/windows',
      params: { id: assessed.spot.id, ...(at && { day: toIso(at) }) },
    });
  return (
    <Tappable testID="best-window" onPress={open} style={[styles.row, { minHeight }]}>
      <RichText prose variant="label">
        {answer}
      </RichText>
      <View style={styles.caption}>
        <Text color="muted" style={styles.words}>
          {caption}
          {remarks.map(([text, ink]) => (
            <Text key={text} color={ink}>{` · ${text}`}</Text>
          ))}
        </Text>
        <Icon name="forward" size={ICON_SIZE} color="muted" />
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  caption: { flexDirection: 'row', alignItems: 'center' },
  row: { justifyContent: 'center', paddingHorizontal: SPACE.m, paddingVertical: PADDING },
  words: { flex: 1 },
});
