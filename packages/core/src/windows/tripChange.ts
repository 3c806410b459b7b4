import { z } from 'zod';

import { isGap } from '../verdict/factor';
import type { TripVerdict, Worst } from './trip';

const LEVELS = ['green', 'yellow', 'red'] as const;

/** What the user last knew of a trip's weather. */
export const knownTripSchema = z.object({
  /** Null while gaps in the data have hidden it. */
  level: z.enum(LEVELS).nullable(),
  /** Of the data that it was judged on. A later refresh has a higher one. */
  revision: z.number(),
  /** How many models had a forecast for all of it. */
  models: z.number(),
});
export type KnownTrip = z.infer<typeof knownTripSchema>;

export type TripChange = {
  readonly kind: 'better' | 'worse';
  readonly was: KnownTrip['level'];
  /** The weather that sets the new level; null when that is Green. */
  readonly cause: Worst | null;
};

function worstWeather({ hours, start }: TripVerdict): Worst | null {
  const causes = hours.flatMap(({ time, factors: [factor] }) =>
    factor && !isGap(factor) ? { time: Math.max(time, start), factor } : [],
  );
  return causes.find(({ factor }) => factor.level === 'red') ?? causes[0] ?? null;
}

/**
 * What to remember of a trip, and the change to tell of. Only a refresh brings a change: a new
 * limit or the passing time does not, and nor does data that goes missing or comes back.
 */
export function followTrip(
  before: KnownTrip | null,
  trip: TripVerdict,
  { revision, now }: { revision: number; now: number },
): { known: KnownTrip; change: TripChange | null } {
  if (before && revision < before.revision) return { known: before, change: null };

  const was = before?.level ?? null;
  const cause = worstWeather(trip);
  const found = cause?.factor.level ?? 'green';
  const worse = LEVELS.indexOf(found) > LEVELS.indexOf(was ?? 'green');
  const hasGaps = trip.hours.some(({ level, factors }) => !level || factors.some(isGap));
  const models = Math.min(...trip.hours.map(({ conditions }) => conditions?.rows.length ?? 0));
  const known = { level: worse || !hasGaps ? found : was, revision, models };

  if (!before || revision === before.revision || known.level === was)
    return { known, change: null };
  // A trip also gets better by leaving hours behind, or by losing its gloomiest model.
  const hasEased = trip.start > now && models >= before.models;
  // Gaps already showed as Yellow.
  const isNews = was === null ? found === 'red' : worse || hasEased;
  return { known, change: isNews ? { kind: worse ? 'worse' : 'better', was, cause } : null };
}
