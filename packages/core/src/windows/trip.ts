import type { Position } from '../shapes/common';
import { contains } from '../span';
import type { Span } from '../span';
import { daylightOn } from '../sun/times';
import { HOUR_MS, MINUTE_MS, startOfHour } from '../time';
import { verdictAt } from '../verdict/assess';
import type { AssessedSpot, HourVerdict } from '../verdict/assess';
import type { Factor, Level } from '../verdict/factor';
import { cautionsFor } from './cautions';
import type { Caution } from './cautions';
import { barCrossing, tripLengthMs } from './window';
import type { BarCrossing, DepartureWindow, PlanQuery } from './window';

export const TRIP_MINUTES = { min: 30, max: 12 * 60 } as const;

export const tripSpan = (start: number, minutes: number): Span => ({
  start,
  end: start + minutes * MINUTE_MS,
});

/** When a stretch of hours first reaches its worst level, and the worst factor of that hour. */
export type Worst = { readonly time: number; readonly factor: Factor };

export type Darkness = {
  /** Set when the trip starts before it. */
  readonly sunrise: number | null;
  /** Set when the trip ends after it. */
  readonly sunset: number | null;
};

export function darknessOf(spot: Position, { start, end }: Span): Darkness {
  const sun = daylightOn(spot, start);
  return { sunrise: start < sun.start ? sun.start : null, sunset: end > sun.end ? sun.end : null };
}

export type TripVerdict = Span &
  Darkness & {
    /** The worst of the hours that it touches. An hour with no rating keeps it from being Green. */
    readonly level: Level | null;
    readonly worst: Worst | null;
    readonly hours: readonly HourVerdict[];
    readonly unratedFrom: number | null;
  };

/** Null when no hour is Yellow or Red. The time is never before `from`. */
export function worstOf(hours: readonly HourVerdict[], from: number): Worst | null {
  const first =
    hours.find(({ level }) => level === 'red') ?? hours.find(({ level }) => level === 'yellow');
  return first ? { time: Math.max(first.time, from), factor: first.factors[0]! } : null;
}

export function judgeTrip(assessed: AssessedSpot, { start, end }: Span): TripVerdict {
  const hours: HourVerdict[] = [];
  for (let time = startOfHour(start); time < end; time += HOUR_MS) {
    hours.push(verdictAt(assessed, time));
  }
  const worst = worstOf(hours, start);
  const unrated = hours.find(({ level }) => level === null);
  return {
    start,
    end,
    level: worst?.factor.level ?? (unrated ? null : 'green'),
    worst,
    hours,
    unratedFrom: unrated ? Math.max(unrated.time, start) : null,
    ...darknessOf(assessed.spot, { start, end }),
  };
}

/** A trip that is Red already needs no word of the Red after it. */
export const tripCautions = (trip: TripVerdict, query: Omit<PlanQuery, 'tripHours'>): Caution[] =>
  cautionsFor(trip, query).filter(({ kind }) => kind !== 'red-after' || trip.level !== 'red');

/** A trip as a screen, a reminder and a float plan all describe it. */
export type Outing = {
  /** The one that the user picked, or else a suggestion. */
  readonly trip: TripVerdict;
  readonly window: DepartureWindow | null;
  /** The window, while it fits the trip and the user has picked no start. */
  readonly anyStartIn: DepartureWindow | null;
  readonly cautions: readonly Caution[];
  readonly barCrossing: BarCrossing | null;
};

/** A trip that leaves at dawn can be across before the ebb, though too briefly for a window. */
function crossingWithin({ start, end, hours }: TripVerdict, assessed: AssessedSpot) {
  const spoiled = hours.filter(({ level }) => level !== 'green');
  if (!spoiled.length) return null;
  const out = { start, end: spoiled[0]!.time };
  const back = { start: spoiled.at(-1)!.time + HOUR_MS, end };
  return start < out.end && back.start < end ? barCrossing(out, back, assessed) : null;
}

/**
 * `around` is a window or, on a day with none, the start to suggest. In a window the suggestion is
 * as early as the wanted wind allows.
 */
export function planOuting(
  query: PlanQuery,
  around: DepartureWindow | number,
  picked: Span | null,
): Outing {
  const [window, start] =
    typeof around === 'number'
      ? [null, around]
      : [
          around,
          Math.min((around.wantedWind?.span ?? around).start, around.leaveBy ?? around.start),
        ];
  const trip = judgeTrip(query, picked ?? { start, end: start + tripLengthMs(query.tripHours) });
  return {
    trip,
    window,
    anyStartIn: !picked && window?.fitsTrip ? window : null,
    cautions:
      window && (!picked || contains(window, trip)) ? window.cautions : tripCautions(trip, query),
    barCrossing: (picked && crossingWithin(trip, query)) ?? window?.barCrossing ?? null,
  };
}
