import { forecastTimeOf } from '@marine/core/sources/values';
import { ageLevel } from '@marine/core/freshness';
import { pacificDaysBetween } from '@marine/core/time';
import { isGap, type GapFactor } from '@marine/core/verdict/factor';
import type { DeparturePlan } from '@marine/core/windows/plan';
import type { DepartureWindow } from '@marine/core/windows/window';

import type { Format } from '@/i18n/format';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { summaryMessages } from '@/windows/locales/summaryMessages';

/** The best window, held back while the plan may still change. */
export const settledBest = (plan: DeparturePlan): DepartureWindow | null =>
  plan.pending ? null : plan.best;

/** The missing data that rules out every forecast hour of daylight, when the weather does not. */
export function blindingGap({ noWindow }: DeparturePlan): GapFactor | null {
  if (!noWindow) return null;
  const rated = noWindow.daylightHours - noWindow.unratedHours;
  const [only, another] = noWindow.blockers.filter(({ hours }) => hours >= rated);
  return only && !another && isGap(only.worst) ? only.worst : null;
}

/** False when loading, a failed source or a missing forecast leaves the answer open. */
export const isConclusive = (plan: DeparturePlan): boolean =>
  !plan.pending && plan.status !== 'no-forecast' && !blindingGap(plan);

/** "as of Fri 10 PM" once the forecast is old. */
export function oldForecastText({ data, now }: Judged, format: Format): string | null {
  const fetchedAt = forecastTimeOf(data);
  if (fetchedAt === null || ageLevel(fetchedAt, now) !== 'old') return null;
  const time = `${format.weekday(fetchedAt)} ${format.time(fetchedAt)}`;
  return summaryMessages[format.language]('asOf', { time });
}

/** A plan in two short lines. */
export function summarizePlan(
  plan: DeparturePlan,
  now: number,
  format: Format,
): { caption: string; answer: string } {
  const t = summaryMessages[format.language];
  const { best } = plan;
  if (plan.pending) {
    return { caption: t('title'), answer: verdictMessages[format.language]('checking') };
  }
  if (best) {
    const daysAway = pacificDaysBetween(now, best.start);
    return {
      caption: t((['bestToday', 'bestTomorrow'] as const)[daysAway] ?? 'bestOn', {
        day: format.weekday(best.start),
      }),
      answer: t(best.opening === 'now' ? 'leaveNow' : 'leaveAt', {
        start: format.time(best.start),
        end: format.time(best.end),
      }),
    };
  }
  if (plan.status === 'no-forecast') return { caption: t('title'), answer: t('noForecast') };
  const gap = blindingGap(plan);
  if (gap) {
    const alerts = 'feed' in gap && gap.feed === 'alerts';
    return { caption: t(alerts ? 'alertsUnchecked' : 'dataMissing'), answer: t('unconfirmed') };
  }
  return { caption: t('seeOptions'), answer: t(plan.stopsEarly ? 'noneBeforeEnd' : 'none') };
}
