import type { Position } from '../shapes/common';
import { intersect, lengthOf } from '../span';
import type { Span } from '../span';
import { daylightOn } from '../sun/times';
import { HOUR_MS, startOfPacificDay } from '../time';
import { verdictsWithin } from '../verdict/assess';
import type { AssessedSpot } from '../verdict/assess';
import type { HourVerdict } from '../verdict/verdict';

export const SHORTEST_WINDOW_MS = 2 * HOUR_MS;

/** The part of one day's daylight that is searched, and the whole of it. */
export type Daylight = Span & { readonly sun: Span };

export type Stretch = Span & { readonly sun: Span; readonly hours: readonly HourVerdict[] };

export function daylightWithin(position: Position, span: Span): Daylight[] {
  const days: Daylight[] = [];
  for (let day = startOfPacificDay(span.start); day < span.end; day = startOfPacificDay(day, 1)) {
    const sun = daylightOn(position, day);
    const searched = intersect(sun, span);
    if (lengthOf(searched) > 0) days.push({ ...searched, sun });
  }
  return days;
}

/** Every unbroken stretch of accepted hours that, cut to the daylight, is long enough. */
export function findStretches(
  assessed: AssessedSpot,
  daylight: readonly Daylight[],
  accept: (hour: HourVerdict) => boolean,
  shortestMs = SHORTEST_WINDOW_MS,
): Stretch[] {
  const stretches: Stretch[] = [];
  for (const day of daylight) {
    const hours = verdictsWithin(assessed, day);
    let first = 0;
    for (let index = 0; index <= hours.length; index++) {
      if (index < hours.length && accept(hours[index]!)) continue;
      if (index > first) {
        const whole = { start: hours[first]!.time, end: hours[index - 1]!.time + HOUR_MS };
        const { start, end } = intersect(whole, day);
        if (end - start >= shortestMs) {
          stretches.push({ start, end, sun: day.sun, hours: hours.slice(first, index) });
        }
      }
      first = index + 1;
    }
  }
  return stretches;
}
