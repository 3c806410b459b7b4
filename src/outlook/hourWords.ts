import type { Spot } from '@marine/core/shapes/spot';
import { daylightOn } from '@marine/core/sun/times';
import { HOUR_MS, startOfHour } from '@marine/core/time';
import { nextChange, shownLevel, verdictAt } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';

import type { Format } from '@/i18n/format';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { factorBrief, factorText, levelName } from '@/verdict/verdictWords';

/** Green says nothing of daylight, so this does, for what is left of the hour. */
function whyGreen(spot: Spot, time: number, format: Format): string {
  const t = outlookMessages[format.language];
  const { start, end } = daylightOn(spot, time);
  const hourEnd = startOfHour(time) + HOUR_MS;
  if (hourEnd <= start || time >= end) return t('withinLimitsAtNight');
  if (time < start) return t('withinLimitsAtSunrise', { time: format.time(start) });
  return end < hourEnd ? t('withinLimitsAtSunset', { time: format.time(end) }) : t('withinLimits');
}

/** Why an hour has its level: a sentence for each reason, and all of them in one `brief` line. */
export function reasonsAt({ spot, assessment }: Judged, time: number, format: Format) {
  const t = outlookMessages[format.language];
  const { level, checking } = shownLevel(assessment, time);
  const { factors } = verdictAt(assessment, time);
  const general: string[] = [];
  if (level === 'green') general.push(whyGreen(spot, time, format));
  if (checking && factors.length === 0) general.push(t('waiting'));
  if (level === null && !checking) {
    general.push(t(assessment.forecastEnd === null ? 'forecastMissing' : 'noForecast'));
  }
  const sentences = [...general, ...factors.map((factor) => factorText(factor, format))];
  const parts =
    sentences.length > 1
      ? [...general, ...factors.map((factor) => factorBrief(factor, format))]
      : sentences;
  return { sentences, brief: parts.join(' · ') };
}

/** The brief reasons of one hour for each mix of factors that the week holds. */
export function reasonsOfWeek(judged: Judged, format: Format): string[] {
  const mixes = new Map(
    judged.assessment.hours.map(({ time, factors }) => [
      factors.map(({ rule }) => rule).join(),
      time,
    ]),
  );
  return Array.from(mixes.values(), (time) => reasonsAt(judged, time, format).brief);
}

/** "Yellow from 1 PM", with the level that comes. Null where nothing can be promised. */
export function changeAfter(
  { assessment }: Judged,
  time: number,
  format: Format,
): { text: string; level: Level | null } | null {
  const t = outlookMessages[format.language];
  const change = nextChange(assessment, time);
  const { level, conditions } = verdictAt(assessment, time);
  if (change === 'unknown' || shownLevel(assessment, time).checking) return null;
  if (!change) {
    return (
      conditions && {
        level,
        text: t('unchanged', { day: format.weekday(assessment.hours.at(-1)!.time) }),
      }
    );
  }
  const values = {
    level: levelName(change.level, format),
    time: format.timeFrom(change.time, time),
  };
  return { level: change.level, text: t(change.level ? 'changes' : 'forecastEnds', values) };
}
