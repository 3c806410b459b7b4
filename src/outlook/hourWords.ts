import { LIGHT_WIND_UNDER_KN } from '@marine/core/conditions/story';
import { daylightOn } from '@marine/core/sun/times';
import { HOUR_MS, startOfHour } from '@marine/core/time';
import {
  nextChange,
  readingAgainst,
  verdictAt,
  type AssessedSpot,
} from '@marine/core/verdict/assess';
import { isWeather } from '@marine/core/verdict/verdict';

import type { Format } from '@/i18n/format';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { factorName, factorText } from '@/verdict/factorWords';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { levelFromText, levelName, withAsOf } from '@/verdict/verdictWords';

const LONG_SWELL_FROM_S = 11;

/** "Light wind, and a long 5 ft swell". Green says nothing of daylight, so this does. */
function greenSentence(assessed: AssessedSpot, time: number, format: Format): string {
  const t = outlookMessages[format.language];
  // A Green hour always has its wind and waves.
  const { windKn, waveM, wavePeriodS } = verdictAt(assessed, time).conditions!;
  const weather = t((wavePeriodS ?? 0) >= LONG_SWELL_FROM_S ? 'withSwell' : 'withWaves', {
    wind: t(windKn! < LIGHT_WIND_UNDER_KN ? 'lightWind' : 'wind', {
      speed: format.amount('wind', windKn),
    }),
    height: format.amount('height', waveM),
  });
  const { start, end } = daylightOn(assessed.spot, time);
  const hourEnd = startOfHour(time) + HOUR_MS;
  if (hourEnd <= start || time >= end) return t('atNight', { weather });
  if (time < start) return t('atSunrise', { weather, time: format.time(start) });
  return end < hourEnd ? t('atSunset', { weather, time: format.time(end) }) : weather;
}

/** Why an hour has its level: a sentence for each factor, worst first, and always at least one. */
export function sentencesAt(assessed: AssessedSpot, time: number, format: Format): string[] {
  const t = outlookMessages[format.language];
  const { level, loading, factors } = verdictAt(assessed, time);
  if (factors.length > 0) return factors.map((factor) => factorText(factor, format));
  if (level === 'green') return [greenSentence(assessed, time, format)];
  if (loading) return [t('waiting')];
  return [t(assessed.forecastEnd === null ? 'forecastMissing' : 'noForecast')];
}

/** "Until 1 PM, then Red for gusts", or "Green from 4 PM". It gives no time that cannot be promised. */
export function nextChangeText(
  assessed: AssessedSpot,
  time: number,
  format: Format,
): string | null {
  const t = outlookMessages[format.language];
  const { level, loading, conditions } = verdictAt(assessed, time);
  const change = nextChange(assessed, time);
  if (loading) return null;
  if (change === 'unknown') {
    return readingAgainst(assessed, time) && verdictMessages[format.language]('checkAgain');
  }
  if (!change) {
    return conditions && t('unchanged', { day: format.weekday(assessed.hours.at(-1)!.time) });
  }
  const when = format.timeFrom(change.time, time);
  if (!change.level) return t('forecastEnds', { time: when });
  const cause = level === 'green' && change.hazards.find(isWeather);
  if (!cause)
    return withAsOf(levelFromText(change.level, when, format), change, assessed.now, format);
  return t('greenUntil', {
    time: when,
    level: levelName(change.level, format),
    cause: factorName(cause.factors[0], format),
  });
}
