import { pacificDaysBetween, toIso } from '@marine/core/time';
import { planDay, type DeparturePlan } from '@marine/core/windows/plan';
import type { TripVerdict } from '@marine/core/windows/trip';
import type { DepartureWindow } from '@marine/core/windows/window';
import { router } from 'expo-router';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { useFormat, type Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Icon } from '@/ui/Icon';
import { RichText } from '@/ui/RichText';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, type ColorRole } from '@/ui/theme';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { factorBrief } from '@/verdict/verdictWords';
import { usePickedTrip } from '@/windows/chosenTrip';
import { cautionName } from '@/windows/conditionWords';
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

// From this width the row keeps one height, so that the lanes below it hold still.
const WIDTH_FOR_ONE_LINE = 375;

/** `at` is the moment to open the windows at, when that is not the best one. */
type Summary = { answer: string; caption: string; remark?: string; ink?: ColorRole; at?: number };

function ofWindow(window: DepartureWindow, judged: Judged, format: Format): Summary {
  const { answer, reason } = windowAnswer(window, judged, format);
  const asOf = windowsAsOf(judged, format);
  const [caution] = window.cautions;
  const daysAway = pacificDaysBetween(judged.now, window.start);
  const caption = windowMessages[format.language](
    (['bestToday', 'bestTomorrow'] as const)[daysAway] ?? 'bestOn',
    { day: format.weekday(window.start) },
  );
  return {
    answer: window.fitsTrip ? leaveText(window, format) : answer,
    caption: asOf ? dotted(format.day(window.start, judged.now), asOf) : caption,
    remark: reason ?? (caution && cautionName(caution, format)),
    ink: !reason && caution?.kind === 'red-after' ? 'redInk' : 'yellowInk',
  };
}

const ofTrip = (trip: TripVerdict, judged: Judged, format: Format): Summary => ({
  answer: tripTimes(trip, format),
  caption: dotted(windowMessages[format.language]('yourTrip'), format.day(trip.start, judged.now)),
  remark: tripLevelText(trip, judged, format),
  ink: trip.level ? `${trip.level}Ink` : 'muted',
  at: trip.start,
});

function ofDay(day: number, plan: DeparturePlan, judged: Judged, format: Format): Summary {
  const planned = planDay(judged, plan, day);
  const { best } = planned;
  if (best) return { ...ofWindow(best, judged, format), at: best.start };
  const { answer, reason } = dayAnswer(planned, judged, format);
  return {
    answer: dotted(format.day(day, judged.now), answer),
    caption: reason ?? windowMessages[format.language]('title'),
    at: day,
  };
}

function ofNext48Hours(plan: DeparturePlan, judged: Judged, format: Format): Summary {
  const { language } = format;
  const t = noWindowMessages[language];
  const title = windowMessages[language]('title');
  if (plan.pending) return { answer: verdictMessages[language]('checking'), caption: title };
  if (plan.best) return ofWindow(plan.best, judged, format);
  if (!plan.noWindow) return { answer: t('noForecast'), caption: title };
  const { gap } = plan.noWindow;
  if (gap) return { answer: t('unconfirmed'), caption: factorBrief(gap, format) };
  const [next] = plan.later;
  return {
    answer: t(plan.stopsEarly ? 'noneBeforeEnd' : 'noneBrief'),
    caption: next ? t('nextOne', { when: windowDayAndTimes(next, judged, format) }) : t('seeWhy'),
  };
}

type Props = {
  judged: Judged;
  plan: DeparturePlan;
  /** Any time on the day in view. For today, the row gives the best of the next 48 hours. */
  day?: number;
};

/** The outlook's way into the windows. Its timeline marks them, so they count as seen here too. */
export function BestWindowRow({ judged, plan, day = judged.now }: Props) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const lines = useWindowDimensions().width / useTextScale() >= WIDTH_FOR_ONE_LINE ? 1 : undefined;
  const changed = useWindowChanges(judged, plan).length;
  const today = pacificDaysBetween(judged.now, day) <= 0;
  const tripThatDay = usePickedTrip(judged, day);
  const tripInBest = usePickedTrip(judged, (today && plan.best?.start) || day);
  const trip = tripThatDay ?? tripInBest;
  const summary = trip
    ? ofTrip(trip, judged, format)
    : today
      ? ofNext48Hours(plan, judged, format)
      : ofDay(day, plan, judged, format);
  const { answer, caption, ink, at } = summary;
  // There is room for one remark. A trip's level is never the one to give way.
  const remark = changed && !trip ? undefined : summary.remark;

  const open = () =>
    router.push({
      pathname: '/spot/[id]/windows',
      params: { id: judged.spot.id, ...(at && { day: toIso(at) }) },
    });
  return (
    <Tappable testID="best-window" onPress={open} style={styles.row}>
      <RichText prose variant="label">
        {answer}
      </RichText>
      <View style={styles.caption}>
        <Text color="muted" numberOfLines={lines} style={styles.words}>
          {caption}
          {remark && <Text color={ink}> · {remark}</Text>}
          {changed > 0 && <Text color="yellowInk"> · {t('changed', { count: changed })}</Text>}
        </Text>
        <Icon name="forward" size={18} color="muted" />
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  caption: { flexDirection: 'row', alignItems: 'center' },
  row: {
    paddingHorizontal: SPACE.m,
    paddingVertical: 5,
  },
  words: { flex: 1 },
});
