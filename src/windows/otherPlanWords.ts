import { isUnreached } from '@marine/core/sources/state';
import { forecastTimeOf } from '@marine/core/sources/values';
import { dataMessages } from '@/forecast/locales/dataMessages';
import { lastTriedText } from '@/forecast/sourceWords';
import type { Format } from '@/i18n/format';
import { blockerText } from '@/windows/blockerWords';
import type { OtherPlan } from '@/windows/hooks/useOtherPlans';
import { elsewhereMessages } from '@/windows/locales/elsewhereMessages';
import { blindingGap, summarizePlan } from '@/windows/planSummary';
import { limitingText, spanDayAndTimes } from '@/windows/windowWords';

/** Another spot's answer, and one line on why. */
export function otherPlanWords(
  { judged: { data, now }, plan }: OtherPlan,
  format: Format,
): { answer: string; reason: string } {
  const { best, noWindow } = plan;
  const { caption, answer } = summarizePlan(plan, now, format);
  if (plan.pending) return { answer, reason: '' };
  if (best) {
    return {
      answer: spanDayAndTimes(best, now, format),
      reason: limitingText(best.limiting, format),
    };
  }
  if (!noWindow) {
    return {
      answer:
        isUnreached(data) || !data.weather.attempt?.worked
          ? elsewhereMessages[format.language]('failed')
          : answer,
      reason: lastTriedText(data.unreachedAt ?? data.weather.attempt?.at ?? null, now, format),
    };
  }
  if (blindingGap(plan)) return { answer, reason: caption };
  const [blocker] = noWindow.blockers;
  return { answer, reason: blocker ? blockerText(blocker, noWindow, format) : '' };
}

/** Empty for the other side of the same harbor. */
export const distanceText = ({ distanceKm }: OtherPlan, format: Format): string =>
  distanceKm > 0 ? format.amount('distance', distanceKm) : '';

/** "Updated 12 min ago", or "Saved 7 h ago" for a copy that could not be refreshed. */
export function ageText({ judged: { data, now } }: OtherPlan, format: Format): string | null {
  const fetchedAt = forecastTimeOf(data);
  if (fetchedAt === null) return null;
  const ago = format.ago(fetchedAt, now);
  return isUnreached(data) || !data.weather.attempt?.worked
    ? elsewhereMessages[format.language]('savedCopy', { ago })
    : dataMessages[format.language]('updated', { ago });
}
