// Every screen and the float plan word a window and a trip from here, so their times agree.
import { roundInward } from '@marine/core/span';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { isGap, type Level } from '@marine/core/verdict/factor';
import type { ModelVotes, WindowAgreement } from '@marine/core/windows/agreement';
import type { DayPlan } from '@marine/core/windows/plan';
import type { DepartureWindow } from '@marine/core/windows/window';

import { capitalized, dotted, type Format } from '@/i18n/format';
import { strong } from '@/ui/RichText';
import { factorName, factorText } from '@/verdict/factorWords';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { windowMessages } from '@/windows/locales/windowMessages';

/** "7 AM – 12 PM". It says "Now" only while a Green needs no "as of". */
export function windowTimes(window: DepartureWindow, format: Format): string {
  const t = windowMessages[format.language];
  const shown = roundInward(window);
  const end = format.time(shown.end);
  if (window.opening === 'unknown') return t('fromUnknown', { end });
  if (window.opening !== 'now') return format.timeRange(shown);
  return t(window.asOf === null ? 'fromNow' : 'until', { end });
}

/** "Tomorrow 7 AM – 12 PM". */
export function windowDayAndTimes(
  window: DepartureWindow,
  assessed: AssessedSpot,
  format: Format,
): string {
  const times = windowTimes(window, format);
  if (window.opening === 'unknown') return dotted(format.day(window.start, assessed.now), times);
  return window.opening === 'now' ? times : format.dayAndTimes(roundInward(window), assessed.now);
}

/** When a trip can start and still be back in the window: "7:45 to 11:05 AM", or "by 10 AM". */
export function leaveTimes(window: DepartureWindow, format: Format): string {
  const t = windowMessages[format.language];
  const held = heldText(window, format);
  if (held) return held;
  const { start } = window.suggested;
  const leave = window.leave ?? { start, end: start };
  return window.opening === 'now'
    ? t('by', { time: strong(format.time(leave.end)) })
    : strong(format.timesBetween(leave));
}

/** Stands in place of a time to leave while a reading holds. After missing data, the times still serve. */
export const heldText = ({ unconfirmedBy }: DepartureWindow, format: Format): string | null =>
  unconfirmedBy && !isGap(unconfirmedBy)
    ? windowMessages[format.language]('unconfirmedThatDay')
    : null;

/** What stands in place of Green for a window that is no promise. Null for any other. */
export function unconfirmedText({ unconfirmedBy }: DepartureWindow, format: Format): string | null {
  if (!unconfirmedBy) return null;
  return isGap(unconfirmedBy)
    ? factorText(unconfirmedBy, format)
    : windowMessages[format.language]('unconfirmedThatDay');
}

export type DayAnswer = { level: Level | null; answer: string; reason?: string };

/** A window's times, and what is amiss with it. Only one that can be relied on is marked Green. */
export function windowAnswer(window: DepartureWindow, format: Format): DayAnswer {
  const t = windowMessages[format.language];
  const { leave, unconfirmedBy, wantedWind } = window;
  const answer = windowTimes(window, format);
  if (unconfirmedBy) {
    // A reading is among the window's cautions.
    const reason = isGap(unconfirmedBy)
      ? capitalized(factorName(unconfirmedBy, format))
      : undefined;
    return { level: null, answer, reason };
  }
  if (!leave) return { level: null, answer, reason: t('tooShortBrief') };
  return {
    level: 'green',
    answer,
    reason: wantedWind?.span === null ? t('littleWind') : undefined,
  };
}

/** A day's best window, or what rules the day out. */
export function dayAnswer(day: DayPlan, format: Format): DayAnswer {
  const { language } = format;
  const t = windowMessages[language];
  switch (day.status) {
    case 'found':
      return windowAnswer(day.best, format);
    case 'none': {
      const { gap, reason } = day.noWindow;
      const answer = t(gap ? 'unconfirmedThatDay' : 'noneThatDay');
      return { level: reason!.level, answer, reason: capitalized(factorName(reason!, format)) };
    }
    case 'loading':
      return { level: null, answer: verdictMessages[language]('loading') };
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
