import { conditionsAt } from '../conditions/hours';
import { HAS_WEATHER } from '../conditions/story';
import { isGoodForTidePools } from '../conditions/surf';
import { maxBy } from '../lists';
import { sourceState } from '../sources/state';
import { hoursOf } from '../sources/values';
import { hoursIn } from '../span';
import { daylightMinusTides, type TideTurn } from '../tides/events';
import { HOUR_MS } from '../time';
import type { SpotQuery } from '../verdict/assess';
import { daysOfWeek } from '../windows/plan';
import { sunsetOutlook, type SunsetRating } from './sunset';

/** People watch for this long before and after the sun sets. */
const WATCHING_MS = HOUR_MS / 2;
/** A low this soon before sunset is part of the same visit. */
const SAME_VISIT_MS = 3 * HOUR_MS;

type Query = Omit<SpotQuery, 'boat'>;

export type Evening = {
  readonly sunset: number;
  readonly outlook: SunsetRating;
  /** A minus tide on the same visit, only where tide pools can be suggested. */
  readonly tidePoolLow: TideTurn | null;
};

/** The day's daylight lows below the datum that have not passed. */
export const minusTidesToCome = ({ spot, data, now }: Query, day: number): TideTurn[] =>
  daylightMinusTides(data.tides.value, spot, day).filter(({ time }) => time > now);

const isStormyAround = ({ data }: Query, time: number): boolean =>
  hoursIn({ start: time - WATCHING_MS, end: time + WATCHING_MS })
    .flatMap((each) => conditionsAt(hoursOf(data), each) ?? [])
    .some((hour) => HAS_WEATHER.rain(hour) || HAS_WEATHER.thunder(hour));

function ratedEveningsToCome(query: Query): Evening[] {
  const { spot, data, now } = query;
  if (sourceState(data, 'sky', now).status === 'unavailable') return [];
  return daysOfWeek(now).flatMap((day) => {
    const { time: sunset, outlook } = sunsetOutlook(hoursOf(data), spot, day);
    if (!outlook || sunset <= now) return [];
    const low = minusTidesToCome(query, day).find(
      ({ time }) =>
        sunset - time <= SAME_VISIT_MS &&
        isGoodForTidePools(query, time) &&
        !isStormyAround(query, time),
    );
    return { sunset, outlook, tidePoolLow: low ?? null };
  });
}

/** An open horizon counts most, then high cloud to catch colour, then tide pools. */
const appealOf = ({ outlook, tidePoolLow }: Evening): number =>
  (outlook.rating === 'good' ? 4 : 0) + (outlook.promisingColour ? 2 : 0) + (tidePoolLow ? 1 : 0);

/**
 * The week's best evening; of equals the soonest, whose forecast is surest. It is 'none' when every
 * rated evening is grey or wet, and 'unknown' when none is rated.
 */
export function bestEvening(query: Query): Evening | 'none' | 'unknown' {
  const rated = ratedEveningsToCome(query);
  const watchable = rated.filter(
    ({ sunset, outlook }) => outlook.rating !== 'poor' && !isStormyAround(query, sunset),
  );
  return maxBy(watchable, appealOf) ?? (rated.length ? 'none' : 'unknown');
}
