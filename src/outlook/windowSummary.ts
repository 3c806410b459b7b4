import type { OutingTrip } from '@marine/core/outings/home';
import type { OutingDay } from '@marine/core/outings/plan';
import { pacificDaysBetween } from '@marine/core/time';
import type { AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { planDay, type DeparturePlan } from '@marine/core/windows/plan';
import type { DepartureWindow } from '@marine/core/windows/window';

import type { Format } from '@/i18n/format';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { withoutEmphasis } from '@/ui/RichText';
import { cautionRemarks, inkOf, type Remark } from '@/verdict/components/Remarks';
import { factorName } from '@/verdict/factorWords';
import { asOfText, gravestName, markedLevel, tripVerdictText } from '@/verdict/verdictWords';
import { windowMessages } from '@/windows/locales/windowMessages';
import { obstacleWords } from '@/windows/outingWords';
import { dayAnswer, leaveTimes, windowAnswer } from '@/windows/windowWords';

/** `opensAt` is the moment that the windows screen shows first. */
export type Summary = { answer: string; remarks: Remark[]; opensAt?: number };

const tripRemarks = (trip: AssessedTrip, now: number, format: Format): Remark[] => [
  [tripVerdictText(trip, now, format), inkOf(markedLevel(trip))],
  [gravestName(trip, format), inkOf(trip.level)],
  ...cautionRemarks(trip, format),
];

export function tripSummary(trip: AssessedTrip, now: number, format: Format): Summary {
  return {
    answer: outlookMessages[format.language]('yourTrip', {
      day: format.dayInFull(trip.start, now),
      times: format.timesBetween(trip),
    }),
    remarks: tripRemarks(trip, now, format),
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

export function daySummary(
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

export function pickedOutingSummary(trip: OutingTrip, now: number, format: Format): Summary {
  return {
    answer: outlookMessages[format.language]('yourTrip', {
      day: format.dayInFull(trip.start, now),
      times: format.time(trip.start),
    }),
    remarks: tripRemarks(trip, now, format),
  };
}

export function outingDaySummary(planned: OutingDay, now: number, format: Format): Summary {
  const [t, windows] = [outlookMessages[format.language], windowMessages[format.language]];
  const { best, trip, obstacle } = planned;
  const day = format.dayInFull(planned.day, now);
  if (best && !best.unconfirmedBy) {
    return {
      answer: t('leave', { day, times: format.timesBetween(best.leave) }),
      remarks: [[asOfText(best, now, format), 'muted'], ...cautionRemarks(best, format)],
    };
  }
  const { answer, reason } = obstacle
    ? obstacleWords(obstacle, trip!, now, format)
    : { answer: windows(best ? 'unconfirmedThatDay' : 'over'), reason: null };
  return { answer: t('labelled', { label: day, text: answer }), remarks: [[reason, 'muted']] };
}
