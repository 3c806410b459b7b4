import { z } from 'zod';

import { FORECAST_DAYS } from '../horizons';
import { speedOf, type BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import { TRIP_MINUTES } from '../trips/trip';
import type { AssessedSpot } from '../verdict/assess';
import { findWay } from '../ways/findWay';
import { destinationSchema, KM_PER_NM } from '../ways/way';
import type { Destination, Way, WayRefusal } from '../ways/way';

const LONGEST_LEG_HOURS = 16;

const backSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('after-stay'), minutes: z.int().min(0).max(TRIP_MINUTES.max) }),
  z.object({ kind: z.literal('later-day'), days: z.int().min(1).lt(FORECAST_DAYS) }),
  z.object({ kind: z.literal('one-way') }),
]);
export type Back = z.infer<typeof backSchema>;

/** What the user chose of a trip to somewhere. With a spot and a boat, its legs follow from this. */
export const outingSchema = z.object({
  to: destinationSchema,
  back: backSchema,
  /** Epoch ms. */
  start: z.number().optional(),
  /** It counts only when it falls on the later day that `back` names. */
  homeStart: z.number().optional(),
});
export type Outing = z.infer<typeof outingSchema>;

export const pickedOutingSchema = outingSchema.required({ start: true });
export type PickedOuting = z.infer<typeof pickedOutingSchema>;

/** A way, with each of `spotsOn(way)` assessed for the boat. */
export type AssessedWay = {
  readonly way: Way;
  readonly boat: BoatProfile;
  readonly places: readonly AssessedSpot[];
};

export type OutingRefusal = WayRefusal | { reason: 'too-long'; hours: number; limitHours: number };

/** The way, unless there is none or it is too long for this boat. It searches, so keep the result. */
export function wayFor(
  from: Spot,
  to: Destination,
  boat: BoatProfile,
): { way: Way } | { refusal: OutingRefusal } {
  const found = findWay(from, to);
  const hours = 'way' in found ? found.way.km / KM_PER_NM / speedOf(boat) : 0;
  return hours > LONGEST_LEG_HOURS
    ? { refusal: { reason: 'too-long', hours, limitHours: LONGEST_LEG_HOURS } }
    : found;
}

/** The spots to load, each once. */
export const spotsOn = ({ places }: Way): Spot[] =>
  Array.from(new Map(places.map(({ spot }) => [spot.id, spot])).values());
