import { earliest, firstBy } from '../lists';
import type { BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import type { Span } from '../span';
import { MINUTE_MS, startOfHour } from '../time';
import { verdictsWithin, type AssessedSpot } from '../verdict/assess';
import { gravest, hazardsOver } from '../verdict/verdict';
import type { HourVerdict, Verdict } from '../verdict/verdict';
import { withCrossingTimes } from './barCrossing';
import { cautionsFor, type Caution } from './cautions';
import { joinHazards } from './joinHazards';
import { barSpotOf, type Leg } from './leg';
import { hourOnLeg } from './legRules';

export const TRIP_MINUTES = { min: 30, max: 12 * 60 } as const;

export const tripSpan = (start: number, minutes: number): Span => ({
  start,
  end: start + minutes * MINUTE_MS,
});

/** The legs come in time order, and may overlap. A trip around one spot has one. */
export type Trip = { readonly boat: BoatProfile; readonly legs: readonly Leg[] };

/** A trip from its first moment to its last, with the worst level of the hours that it touches. */
export type AssessedTrip = Trip &
  Span &
  Verdict & {
    readonly hours: readonly HourVerdict[];
    /** The first moment with no level, which keeps the trip from being Green, and where that is. */
    readonly unratedFrom: number | null;
    readonly unratedAt: Spot | null;
    /** Most serious first. They change no colour. */
    readonly cautions: readonly Caution[];
  };

/** A leg, with its spot's assessment and the hours that it touches, as they count on that leg. */
export type Visit = Leg & { readonly place: AssessedSpot; readonly hours: readonly HourVerdict[] };

const placesById = new WeakMap<readonly AssessedSpot[], Map<string, AssessedSpot>>();

export function placeOf(leg: Leg, places: readonly AssessedSpot[]): AssessedSpot {
  let byId = placesById.get(places);
  if (!byId) placesById.set(places, (byId = new Map(places.map((each) => [each.spot.id, each]))));
  return byId.get(leg.spot.id)!;
}

const spanOfLegs = (legs: readonly Leg[]): Span => ({
  start: legs[0]!.start,
  end: Math.max(...legs.map((leg) => leg.end)),
});

/** A trip that is under way is judged on the hours that are left. */
export function visitsOf(legs: readonly Leg[], places: readonly AssessedSpot[]): Visit[] {
  const { start, end } = spanOfLegs(legs);
  return legs.flatMap((leg) => {
    const place = placeOf(leg, places);
    const from = end > place.now ? startOfHour(place.now) : start;
    if (leg.end <= from) return [];
    const left = { start: Math.max(leg.start, from), end: leg.end };
    const hours = verdictsWithin(place, left).map((hour) => hourOnLeg(leg, place, hour));
    return { ...leg, start: left.start, place, hours };
  });
}

/**
 * `places` holds each leg's spot, assessed for the trip's boat. When the legs are only a part of a
 * trip, a bar's crossing times are sought over the `whole`.
 */
export function assessTrip(
  { boat, legs }: Trip,
  places: readonly AssessedSpot[],
  whole: Span = spanOfLegs(legs),
): AssessedTrip {
  const visits = visitsOf(legs, places);
  const hours = visits.flatMap((visit) => visit.hours);
  const hazards = joinHazards(
    visits.flatMap((visit) =>
      hazardsOver(visit.hours, visit).map((each) =>
        each.kind === 'bar'
          ? { ...withCrossingTimes(each, visit.place, whole), spot: barSpotOf(visit, legs) }
          : each,
      ),
    ),
  );
  const unrated = firstBy(
    visits.flatMap((visit) => {
      const hour = visit.hours.find(({ level }) => level === null);
      return hour ? { time: Math.max(hour.time, visit.start), spot: visit.spot } : [];
    }),
    (a, b) => a.time - b.time,
  );
  const level = gravest(hazards)?.level ?? (unrated ? null : 'green');
  return {
    boat,
    legs,
    ...spanOfLegs(legs),
    level,
    loading: level === null && hours.some(({ loading }) => loading),
    hazards,
    asOf: earliest(hours.flatMap(({ asOf }) => asOf ?? [])),
    hours,
    unratedFrom: unrated?.time ?? null,
    unratedAt: unrated?.spot ?? null,
    cautions: cautionsFor(visits),
  };
}

/** A trip that stays around one spot. */
export const assessTripAt = (place: AssessedSpot, { start, end }: Span): AssessedTrip =>
  assessTrip({ boat: place.boat, legs: [{ spot: place.spot, start, end }] }, [place]);
