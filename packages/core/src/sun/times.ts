import { getTimes } from 'suncalc';

import type { Position } from '../shapes/common';
import type { Span } from '../span';
import { HOUR_MS, MINUTE_MS, startOfPacificDay } from '../time';

/** To the nearest minute. Dawn and dusk are the ends of civil twilight. */
export type SunTimes = Readonly<Record<'dawn' | 'sunrise' | 'sunset' | 'dusk', number>>;

// Null only inside the polar circles, far from any spot.
const toMinute = (date: Date | null): number => Math.round(date!.getTime() / MINUTE_MS) * MINUTE_MS;

/** For the Pacific day that holds `day`. */
export function sunTimes({ lat, lon }: Position, day: number): SunTimes {
  const noon = new Date(startOfPacificDay(day) + 12 * HOUR_MS);
  const { dawn, sunrise, sunset, dusk } = getTimes(noon, lat, lon);
  return {
    dawn: toMinute(dawn),
    sunrise: toMinute(sunrise),
    sunset: toMinute(sunset),
    dusk: toMinute(dusk),
  };
}

// Each of a week's starts asks for the same few days.
const daylights = new WeakMap<Position, Map<number, Span>>();

/** Sunrise to sunset on the Pacific day that holds `day`. */
export function daylightOn(position: Position, day: number): Span {
  let days = daylights.get(position);
  if (!days) daylights.set(position, (days = new Map()));
  const midnight = startOfPacificDay(day);
  let daylight = days.get(midnight);
  if (!daylight) {
    const { sunrise, sunset } = sunTimes(position, day);
    days.set(midnight, (daylight = { start: sunrise, end: sunset }));
  }
  return daylight;
}
