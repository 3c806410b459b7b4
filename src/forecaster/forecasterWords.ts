import { hasExpired, periodSpan } from '@marine/core/conditions/forecaster';
import type { Issue, Period, SurfPeriod } from '@marine/core/shapes/forecaster';
import type { SpotData } from '@marine/core/shapes/spotData';
import { isUnreached, sourceState } from '@marine/core/sources/state';
import { HOUR_MS, pacificClock, pacificDaysBetween } from '@marine/core/time';

import { sourceNote } from '@/forecast/sourceWords';
import { forecasterMessages } from '@/forecaster/locales/forecasterMessages';
import { dotted, type Format } from '@/i18n/format';

export type TextSource = 'watersText' | 'surfText';

export const issuedText = ({ issuedAt }: Issue, now: number, format: Format): string =>
  forecasterMessages[format.language]('issued', {
    time: format.timeFrom(Date.parse(issuedAt), now),
  });

/** What a reader should know before trusting a text: that it has expired, failed or is on its way. */
export function textStatus(
  data: SpotData,
  source: TextSource,
  now: number,
  format: Format,
): { text: string; isFault: boolean } | null {
  const { value, attempt } = data[source];
  const t = forecasterMessages[format.language];
  if (!value && !attempt && isUnreached(data))
    return { text: t(`unsaved.${source}`), isFault: false };
  if (!value && (!attempt || sourceState(data, source, now).waiting))
    return { text: t(`loading.${source}`), isFault: false };
  const issue = value?.forecast;
  const text =
    issue && hasExpired(issue, now)
      ? t('expired', {
          ago: format.ago(Date.parse(issue.expiresAt), now),
        })
      : sourceNote(data, source, now, format);
  return text ? { text, isFault: true } : null;
}

/** From its dates, since the forecaster's "Today" is yesterday by the time a pack is opened. */
export function periodName(period: Period, now: number, format: Format): string {
  const t = forecasterMessages[format.language];
  function halfFrom(time: number): string {
    const day = format.dayInFull(time, now);
    if (pacificClock(time).hour < 12) return t('daytime', { day });
    const daysAway = pacificDaysBetween(now, time);
    return daysAway > 0 ? t('night', { day }) : t(daysAway < 0 ? 'beforeDawn' : 'tonight');
  }
  const { start, end } = periodSpan(period);
  const [first, last] = [halfFrom(start), halfFrom(end - 12 * HOUR_MS)];
  return first === last ? first : t('through', { first, last });
}

/** "3 to 6 ft". Surf is not known to a tenth of a foot. */
export function surfRange({ min, max }: { min: number; max: number }, format: Format): string {
  const figure = (metres: number) =>
    format.number(format.convert('height', metres), format.units.height === 'm' ? 1 : 0);
  const [low, high] = [figure(min), figure(max)];
  const figures =
    low === high ? low : forecasterMessages[format.language]('heights', { low, high });
  return `${figures} ${format.unit('height')}`;
}

/** "Surf 3 to 6 ft", or the highest of several, since we do not know which way a beach faces. */
export function officialSurfText({ heightM, byFacing }: SurfPeriod, format: Format): string {
  const t = forecasterMessages[format.language];
  if (heightM) return t('surfOf', { height: surfRange(heightM, format) });
  if (!byFacing) return t('surf');
  const max = Math.max(...byFacing.map((each) => each.heightM.max));
  return t('surfUpTo', { height: surfRange({ min: max, max }, format) });
}

/** "W-facing 10 to 14 ft · S-facing 3 to 6 ft". */
export const facingsText = ({ byFacing = [] }: SurfPeriod, format: Format): string =>
  dotted(
    ...byFacing.map(({ facingDeg, heightM }) =>
      forecasterMessages[format.language]('facing', {
        way: format.compass(facingDeg),
        height: surfRange(heightM, format),
      }),
    ),
  );
