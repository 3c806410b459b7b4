import type { BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import type { Span } from '../span';
import { MINUTE_MS, startOfHour } from '../time';
import { verdictsWithin, type AssessedSpot } from '../verdict/assess';
import { gravest, gravestFirst, hazardsOver } from '../verdict/verdict';
import type { HourVerdict, Verdict } from '../verdict/verdict';
import { withCrossingTimes } from './barCrossing';
import { cautionsFor, type Caution } from './cautions';

export const TRIP_MINUTES = { min: 30, max: 12 * 60 } as const;

export const tripSpan = (start: number, minutes: number): Span => ({
  start,
  end: start + minutes * MINUTE_MS,
});

/** A place, and when the boat is there. */
export type Leg = Span & { readonly spot: Spot };

/** The legs come in time order. A trip around one spot has one. */
export type Trip = { readonly boat: BoatProfile; readonly legs: readonly Leg[] };

/** A trip from its first moment to its last, with the worst level of the hours that it touches. */
export type AssessedTrip = Trip &
  Span &
  Verdict & {
    readonly hours: readonly HourVerdict[];
    /** The first moment with no level, which keeps the trip from being Green. */
    readonly unratedFrom: number | null;
    /** Most serious first. They change no colour. */
    readonly cautions: readonly Caution[];
  };

const earliest = (times: number[]): number | null => (times.length ? Math.min(...times) : null);

/** `places` holds each leg's spot, assessed for the trip's boat. */
export function assessTrip({ boat, legs }: Trip, places: readonly AssessedSpot[]): AssessedTrip {
  const [start, end] = [legs[0]!.start, Math.max(...legs.map((leg) => leg.end))];
  const visits = legs.flatMap((whole) => {
    const place = places.find(({ spot }) => spot.id === whole.spot.id)!;
    // A trip that is under way is judged on the hours that are left.
    const from = end > place.now ? startOfHour(place.now) : start;
    const leg = { ...whole, start: Math.max(whole.start, from) };
    return leg.end > from ? [{ ...leg, place, hours: verdictsWithin(place, leg) }] : [];
  });
  const hours = visits.flatMap((visit) => visit.hours);
  const hazards = visits
    .flatMap((visit) =>
      hazardsOver(visit.hours, visit).map((hazard) =>
        withCrossingTimes(hazard, visit.place, { start, end }),
      ),
    )
    .sort((a, b) => a.start - b.start || gravestFirst(a, b));
  const unratedFrom = earliest(
    hours.flatMap((hour) => (hour.level === null ? Math.max(hour.time, start) : [])),
  );
  const level = gravest(hazards)?.level ?? (unratedFrom === null ? 'green' : null);
  return {
    boat,
    legs,
    start,
    end,
    level,
    loading: level === null && hours.some(({ loading }) => loading),
    hazards,
    asOf: earliest(hours.flatMap(({ asOf }) => asOf ?? [])),
    hours,
    unratedFrom,
    cautions: cautionsFor(visits),
  };
}

/** A trip that stays around one spot. */
export const assessTripAt = (place: AssessedSpot, { start, end }: Span): AssessedTrip =>
  assessTrip({ boat: place.boat, legs: [{ spot: place.spot, start, end }] }, [place]);
