import { summarizeDay } from '@marine/core/conditions/days';
import { isLessCertain } from '@marine/core/horizons';
import { hoursOf } from '@marine/core/sources/values';
import { bestEvening, minusTidesToCome } from '@marine/core/sun/evenings';
import { sunsetOutlook, type SunsetRating } from '@marine/core/sun/sunset';
import type { TideTurn } from '@marine/core/tides/events';
import type { SpotQuery } from '@marine/core/verdict/assess';

import { dotted, type Format } from '@/i18n/format';
import { sunsetMessages } from '@/sunsets/locales/sunsetMessages';
import { strong } from '@/ui/RichText';

export const sunsetReason = (outlook: SunsetRating, format: Format): string =>
  sunsetMessages[format.language](outlook.promisingColour ? 'colour' : outlook.reason);

/** "Good · high cloud". */
export const sunsetRatingText = (outlook: SunsetRating | null, format: Format): string =>
  outlook
    ? dotted(sunsetMessages[format.language](outlook.rating), sunsetReason(outlook, format))
    : sunsetMessages[format.language]('unrated');

/** The day's minus tide, unless it is so slight that it would print as 0.0. */
export const shownMinusTide = (
  query: SpotQuery,
  day: number,
  format: Format,
): TideTurn | undefined =>
  minusTidesToCome(query, day).find(
    ({ heightM }) => format.figure('height', heightM) !== format.figure('height', 0),
  );

/** "Sunset 5:01 PM · Good". */
export function sunsetText({ spot, data }: SpotQuery, day: number, format: Format): string {
  const t = sunsetMessages[format.language];
  const { time, outlook } = sunsetOutlook(hoursOf(data), spot, day);
  return dotted(t('sunset', { time: format.time(time) }), outlook && t(outlook.rating));
}

/** "Low −1.1 ft at 3:40 PM": the figure under a day's sky, for a screen reader. */
export function minusTideText(query: SpotQuery, day: number, format: Format): string | undefined {
  const low = shownMinusTide(query, day, format);
  return low && sunsetMessages[format.language]('lowAt', lowValues(low, format));
}

/** The same after the day's wind, for a table's row. Null when the forecast does not reach the day. */
export function beachRowText(query: SpotQuery, day: number, format: Format): string | null {
  const { wind } = summarizeDay(hoursOf(query.data), query.spot, day);
  if (!wind) return null;
  const range = format.readout.range('wind', wind.min, wind.max);
  return dotted(
    sunsetMessages[format.language]('windOf', { wind: range }),
    sunsetText(query, day, format),
  );
}

export const lowValues = ({ time, heightM }: TideTurn, format: Format) => ({
  height: format.amount('height', heightM),
  time: format.time(time),
});

/** For `RichText`. Null when no evening to come is rated. */
export function bestEveningText(query: SpotQuery, format: Format): string | null {
  const t = sunsetMessages[format.language];
  const best = bestEvening(query);
  if (best === 'unknown') return null;
  if (best === 'none') return t('noEvening');

  const { sunset, outlook, tidePoolLow } = best;
  const look = outlook.promisingColour ? 'colour' : outlook.rating === 'good' ? 'clear' : 'broken';
  const isSure = outlook.rating === 'good' && !isLessCertain(sunset, query.now);
  const sky = t(`sky.${look}`, { likely: t(isSure ? 'should' : 'may') });
  return format.sentences([
    strong(t('bestEvening', { day: format.dayInFull(sunset, query.now) })),
    tidePoolLow
      ? t('afterLow', { sky, ...lowValues(tidePoolLow, format) })
      : format.paragraph([sky]),
  ]);
}
