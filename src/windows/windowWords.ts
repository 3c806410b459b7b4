// Every screen and the float plan word a window and a trip from here, so their times agree.
import type { Span } from '@marine/core/span';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';
import type { ModelVotes, WindowAgreement } from '@marine/core/windows/agreement';
import type { DayPlan } from '@marine/core/windows/plan';
import type { Darkness, TripVerdict } from '@marine/core/windows/trip';
import type { DepartureWindow } from '@marine/core/windows/window';

import type { Format } from '@/i18n/format';
import { strong } from '@/ui/RichText';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { asOfText, factorBrief, levelName, shownLevelText } from '@/verdict/verdictWords';
import { noWindowMessages } from '@/windows/locales/noWindowMessages';
import { tripMessages } from '@/windows/locales/tripMessages';
import { windowMessages } from '@/windows/locales/windowMessages';

/** "Tomorrow · Cold water", from those parts that there are. */
export const dotted = (...parts: (string | false | null | undefined)[]): string =>
  parts.filter(Boolean).join(' · ');

export const sentence = (text: string, format: Format): string =>
  windowMessages[format.language]('sentence', { text });

/** "7:41 to 11:05 AM", "9 AM to 2 PM". */
export function timesBetween({ start, end }: Span, format: Format): string {
  const [first, last] = [format.time(start), format.time(end)];
  if (first === last) return first;
  return windowMessages[format.language]('between', {
    first: first.replace(/\s[AP]M$/, (half) => (last.endsWith(half) ? '' : half)),
    last,
  });
}

/** "7 AM – 12 PM". It says "Now" only while a Green needs no "as of". */
export function windowTimes(
  window: DepartureWindow,
  assessed: AssessedSpot,
  format: Format,
): string {
  const t = windowMessages[format.language];
  const end = format.time(window.end);
  if (window.gapBefore) return t('fromUnknown', { end });
  if (window.opening !== 'now') return format.timeRange(window.start, window.end);
  return t(assessed.asOf === null ? 'fromNow' : 'until', { end });
}

/** "Tomorrow 7 AM – 12 PM". */
export function windowDayAndTimes(
  window: DepartureWindow,
  assessed: AssessedSpot,
  format: Format,
): string {
  const times = windowTimes(window, assessed, format);
  const day = format.day(window.start, assessed.now);
  return window.opening === 'now'
    ? times
    : window.gapBefore
      ? dotted(day, times)
      : `${day} ${times}`;
}

/** When a trip can start and still be back in the window: "7:41 to 11:05 AM", or "by 10 AM". */
export function leaveTimes(window: DepartureWindow, format: Format): string {
  const { start, leaveBy, opening, gapBefore } = window;
  const end = leaveBy ?? start;
  return opening === 'now' || gapBefore
    ? windowMessages[format.language]('by', { time: strong(format.time(end)) })
    : strong(timesBetween({ start, end }, format));
}

/** "Leave 7:41 to 11:05 AM, back by 5:05 PM", for `RichText`. */
export const leaveText = (window: DepartureWindow, format: Format): string =>
  windowMessages[format.language]('leaveAndBackBy', {
    leave: leaveTimes(window, format),
    back: strong(format.time(window.end)),
  });

/** "Leave 9:30 AM, back 12:30 PM". */
export const tripTimes = ({ start, end }: Span, format: Format): string =>
  windowMessages[format.language]('leaveAndBack', {
    leave: format.time(start),
    back: format.timeFrom(end, start),
  });

/** "Red from 12 PM", "Green all the way", "Green as of 7:10 AM". */
export function tripLevelText(trip: TripVerdict, assessed: AssessedSpot, format: Format): string {
  const t = tripMessages[format.language];
  const { level, worst, unratedFrom, start } = trip;
  const { asOf } = assessed;
  const checking = trip.hours.some((hour) => hour.checking);
  if (worst) return levelFromText(worst.factor.level, format.timeFrom(worst.time, start), format);
  if (checking || (level && asOf !== null)) {
    return shownLevelText({ level, checking, asOf }, assessed.now, format);
  }
  return unratedFrom === null
    ? t('allTheWay', { level: levelName(level, format) })
    : t('unratedFrom', { time: format.timeFrom(unratedFrom, start) });
}

export const levelFromText = (level: Level, time: string, format: Format): string =>
  windowMessages[format.language]('levelFrom', { level: levelName(level, format), time });

/** Empty for a trip in daylight. */
export function darknessText({ sunrise, sunset }: Darkness, format: Format): string {
  const t = tripMessages[format.language];
  return dotted(
    sunrise !== null && t('darkUntil', { time: format.time(sunrise) }),
    sunset !== null && t('darkFrom', { time: format.time(sunset) }),
  );
}

/** "as of 7:10 AM" once a Green needs it. */
export const windowsAsOf = ({ asOf, now }: AssessedSpot, format: Format): string | null =>
  asOf === null ? null : asOfText(asOf, now, format);

export type DayAnswer = { level: Level | null; answer: string; reason?: string };

/** A window's times, and what is amiss with it. Only one that can be relied on is marked Green. */
export function windowAnswer(
  window: DepartureWindow,
  assessed: AssessedSpot,
  format: Format,
): DayAnswer {
  const t = windowMessages[format.language];
  const { fitsTrip, gapBefore, wantedWind } = window;
  const answer = windowTimes(window, assessed, format);
  if (gapBefore) return { level: null, answer, reason: factorBrief(gapBefore, format) };
  if (!fitsTrip) return { level: null, answer, reason: t('tooShortBrief') };
  return {
    level: 'green',
    answer,
    reason: wantedWind?.span === null ? t('littleWind') : undefined,
  };
}

/** A day's best window, or what rules the day out. */
export function dayAnswer(day: DayPlan, assessed: AssessedSpot, format: Format): DayAnswer {
  const { language } = format;
  const t = noWindowMessages[language];
  switch (day.status) {
    case 'found':
      return windowAnswer(day.best, assessed, format);
    case 'none': {
      const { gap, reason } = day.noWindow;
      const answer = t(gap ? 'unconfirmedThatDay' : 'noneThatDay');
      return { level: reason!.level, answer, reason: factorBrief(reason!, format) };
    }
    case 'pending':
      return { level: null, answer: verdictMessages[language]('checking') };
    default:
      return { level: null, answer: t(day.status) };
  }
}

const voterCount = ({ agreeing, dissenting }: ModelVotes): number =>
  agreeing.length + dissenting.length;

/** "4 of 5 weather, 3 of 3 wave models agree". One model alone is not agreement. */
export function agreementText(agreement: WindowAgreement, format: Format): string {
  const t = windowMessages[format.language];
  const { weather, wave } = agreement;
  const votes = (group: ModelVotes) =>
    t('votes', { agreeing: group.agreeing.length, total: voterCount(group) });

  if (voterCount(wave) === 0) {
    return voterCount(weather) > 1 ? t('agree', { votes: votes(weather) }) : t('oneModel');
  }
  if (voterCount(weather) > 1 && voterCount(wave) > 1) {
    return t('bothAgree', { weather: votes(weather), wave: votes(wave) });
  }
  return (['weather', 'wave'] as const)
    .map((kind) =>
      voterCount(agreement[kind]) > 1
        ? t(`agree.${kind}`, { votes: votes(agreement[kind]) })
        : t(`one.${kind}`),
    )
    .join(' · ');
}

/** "7 of 8 models agree", for a short row. */
export function agreementBrief({ weather, wave }: WindowAgreement, format: Format): string {
  const t = windowMessages[format.language];
  if (voterCount(weather) <= 1) return t(voterCount(wave) ? 'one.weather' : 'oneModel');
  const agreeing = weather.agreeing.length + wave.agreeing.length;
  return t('agree', {
    votes: t('votes', { agreeing, total: voterCount(weather) + voterCount(wave) }),
  });
}
