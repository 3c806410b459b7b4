import type { Spot } from '@marine/core/shapes/spot';
import { daylightOn } from '@marine/core/sun/times';
import { HOUR_MS, startOfHour } from '@marine/core/time';
import { shownLevel, verdictAt } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';

import type { Format } from '@/i18n/format';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { asOfText, factorText, levelName } from '@/verdict/verdictWords';

export type ShownVerdict = {
  level: Level | null;
  name: string;
  /** Never empty. */
  reasons: string[];
  /** Nothing but a request under way stands between this hour and a verdict. */
  checking: boolean;
  /** The forecast is so old that `name` carries its time. */
  dated: boolean;
};

/** Green says nothing of daylight, so this does, for what is left of the hour. */
function whyGreen(spot: Spot, time: number, format: Format): string {
  const t = outlookMessages[format.language];
  const { start, end } = daylightOn(spot, time);
  const hourEnd = startOfHour(time) + HOUR_MS;
  if (hourEnd <= start || time >= end) return t('withinLimitsAtNight');
  if (time < start) return t('withinLimitsAtSunrise', { time: format.time(start) });
  return end < hourEnd ? t('withinLimitsAtSunset', { time: format.time(end) }) : t('withinLimits');
}

/** An hour's verdict in words. */
export function shownVerdict(judged: Judged, time: number, format: Format): ShownVerdict {
  const t = outlookMessages[format.language];
  const { spot, assessment, data } = judged;
  const { level, factors, checking } = verdictAt(assessment, time);
  const reasons = factors.map((factor) => factorText(factor, format));

  if (checking) {
    const name = verdictMessages[format.language]('checking');
    return { level: null, name, reasons: [reasons[0] ?? t('waiting')], checking, dated: false };
  }
  if (level === null) reasons.unshift(t(data.weather.value ? 'noForecast' : 'forecastMissing'));
  if (level === 'green') reasons.push(whyGreen(spot, time, format));
  const name = levelName(level, format);
  const asOf = shownLevel(assessment, time).asOf;
  const dated = asOf !== null;
  return {
    level,
    name: dated ? t('dated', { level: name, asOf: asOfText(asOf, judged.now, format) }) : name,
    reasons,
    checking,
    dated,
  };
}
