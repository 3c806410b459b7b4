import { z } from 'zod';

import { LEVELS, type HazardKind } from '../verdict/factor';
import { gravest, isWeather, type Hazard } from '../verdict/verdict';
import type { AssessedTrip } from './trip';

/** Gaining one of these makes a trip worse, though its colour may stay the same. */
const NEWSWORTHY: HazardKind[] = ['thunder', 'bar', 'alert', 'visibility', 'current', 'surf'];

/** What the user last knew of a trip's weather. */
export const knownTripSchema = z.object({
  /** Null while gaps in the data have hidden it. */
  level: z.enum(LEVELS).nullable(),
  hazardIds: z.array(z.string()),
  /** Of the data that it was judged on. A later refresh has a higher one. */
  revision: z.number(),
  /** How many models had a forecast for all of it. */
  models: z.number(),
});
export type KnownTrip = z.infer<typeof knownTripSchema>;

export type TripChange = {
  readonly kind: 'better' | 'worse';
  readonly was: KnownTrip['level'];
  /** What has made it worse. */
  readonly causes: readonly Hazard[];
};

/** The weather that makes a window or a trip worse than the user knew. Missing data is not weather. */
export const worsenedBy = (
  hazards: readonly Hazard[],
  known: Pick<KnownTrip, 'level' | 'hazardIds'>,
): Hazard[] =>
  hazards
    .filter(isWeather)
    .filter(
      ({ id, kind, level }) =>
        LEVELS.indexOf(level) > LEVELS.indexOf(known.level ?? 'yellow') ||
        (NEWSWORTHY.includes(kind) && !known.hazardIds.includes(id)),
    );

/**
 * What to remember of a trip, and the change to tell of. A change comes from a refresh, or from a
 * reading whose hours now reach the trip. A new limit, or data that goes or comes back, is none.
 */
export function followTrip(
  before: KnownTrip | null,
  trip: AssessedTrip,
  { revision, now }: { revision: number; now: number },
): { known: KnownTrip; change: TripChange | null } {
  if (before && revision < before.revision) return { known: before, change: null };

  const was = before?.level ?? null;
  const weather = trip.hazards.filter(isWeather);
  const found = gravest(weather)?.level ?? 'green';
  const step = LEVELS.indexOf(found) - LEVELS.indexOf(was ?? 'green');
  // A gap may hide what was known, so nothing is forgotten while there is one.
  const hasGaps = trip.unratedFrom !== null || weather.length < trip.hazards.length;
  const hidden = hasGaps ? (before?.hazardIds ?? []) : [];
  const known = {
    level: step > 0 || !hasGaps ? found : was,
    hazardIds: [...new Set([...hidden, ...weather.map(({ id }) => id)])],
    revision,
    models: Math.min(...trip.hours.map(({ conditions }) => conditions?.rows.length ?? 0)),
  };
  if (!before) return { known, change: null };

  const refreshed = revision > before.revision;
  const causes = worsenedBy(trip.hazards, before).filter(
    ({ factors }) => refreshed || factors[0].rule === 'buoy-over',
  );
  if (causes.length) return { known, change: { kind: 'worse', was, causes } };
  // A trip also gets better by leaving hours behind, or by losing its gloomiest model.
  const hasEased = step < 0 && !hasGaps && trip.start > now && known.models >= before.models;
  return { known, change: refreshed && hasEased ? { kind: 'better', was, causes } : null };
}
