import { pacificDaysBetween, toIso } from '@marine/core/time';
import type { AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { planDay, type DeparturePlan } from '@marine/core/windows/plan';
import type { DepartureWindow } from '@marine/core/windows/window';
import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { useFormat, type Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { useCursorDay } from '@/spots/chosenTime';
import { Icon } from '@/ui/Icon';
import { withoutEmphasis } from '@/ui/RichText';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { cautionRemarks, inkOf, Remarks, type Remark } from '@/verdict/components/Remarks';
import { factorName } from '@/verdict/factorWords';
import { asOfText, gravestName, tripVerdictText } from '@/verdict/verdictWords';
import { usePickedTrip } from '@/windows/chosenTrip';
import { useWindowChanges } from '@/windows/seenWindows';
import { dayAnswer, leaveTimes, windowAnswer } from '@/windows/windowWords';

/** `opensAt` is the moment that the windows screen shows first. */
type Summary = { answer: string; remarks: Remark[]; opensAt?: number };

function tripSummary(trip: AssessedTrip, now: number, format: Format): Summary {
  return {
    answer: outlookMessages[format.language]('yourTrip', {
      day: format.dayInFull(trip.start, now),
      times: format.timesBetween(trip),
    }),
    remarks: [
      [tripVerdictText(trip, now, format), inkOf(trip.level)],
      [gravestName(trip, format), inkOf(trip.level)],
      ...cautionRemarks(trip, format),
    ],
    opensAt: trip.start,
  };
}

function windowSummary(window: DepartureWindow, assessed: AssessedSpot, format: Format): Summary {
  const t = outlookMessages[format.language];
  const day = format.dayInFull(window.start, assessed.now);
  const { answer, reason } = windowAnswer(window, format);
  return {
    answer:
      window.leave && !window.unconfirmedBy
        ? t('leave', { day, times: withoutEmphasis(leaveTimes(window, format)) })
        : t('labelled', { label: day, text: answer }),
    remarks: [
      [asOfText(window, assessed.now, format), 'muted'],
      [reason, 'yellowInk'],
      ...cautionRemarks(window, format),
    ],
    opensAt: window.start,
  };
}

function daySummary(
  start: number,
  plan: DeparturePlan,
  assessed: AssessedSpot,
  format: Format,
): Summary {
  const t = outlookMessages[format.language];
  const { now } = assessed;
  const planned = planDay(assessed, plan, start);
  if (planned.best) return windowSummary(planned.best, assessed, format);

  const day = format.dayInFull(start, now);
  const gap = planned.status === 'none' ? planned.noWindow.gap : null;
  if (gap || planned.status === 'loading' || planned.status === 'no-forecast') {
    return {
      answer: t('labelled', { label: day, text: dayAnswer(planned, format).answer }),
      remarks: [[gap && factorName(gap, format), 'muted']],
    };
  }
  const next = plan.week.find(
    (window) =>
      window.leave && !window.unconfirmedBy && pacificDaysBetween(start, window.start) > 0,
  );
  if (!next?.leave) return { answer: t('noWindow', { day }), remarks: [[t('seeWhy'), 'muted']] };
  return {
    answer: t(start <= now ? 'nextAfterToday' : 'nextAfterDay', {
      day,
      nextDay: format.dayInFull(next.start, now),
      time: format.time(next.leave.start),
    }),
    remarks: [[asOfText(next, now, format), 'muted']],
  };
}

/** The chosen day's window, or the trip picked for it. The lanes mark windows, so they count as seen. */
export function DayWindowRow({ assessed, plan }: { assessed: AssessedSpot; plan: DeparturePlan }) {
  const { spot, now } = assessed;
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const day = useCursorDay(now).start;
  const trip = usePickedTrip(assessed, day);
  const count = useWindowChanges(assessed, plan).length;
  const { answer, remarks, opensAt } = trip
    ? tripSummary(trip, now, format)
    : daySummary(day, plan, assessed, format);

  const open = () =>
    router.push({
      pathname: '/spot/[id]/windows',
      params: { id: spot.id, ...(opensAt && { day: toIso(opensAt) }) },
    });
  return (
    <Tappable testID="best-window" onPress={open} style={styles.row}>
      <Text color="muted" style={styles.words}>
        <Text variant="label">{unbroken(answer)}</Text>
        <Remarks
          followsText
          remarks={[...remarks, [count > 0 && t('changed', { count }), 'yellowInk']]}
        />
      </Text>
      <Icon name="forward" size={18} color="muted" />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  // Two lines fit in the 44 pt that one takes.
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: SPACE.m,
    paddingVertical: 2,
  },
  words: { flex: 1 },
});
