import { DateTime, IANAZone } from 'luxon';

export const MINUTE_MS = 60_000;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

export const PACIFIC_ZONE = 'America/Los_Angeles';
const zone = IANAZone.create(PACIFIC_ZONE);

/** A Pacific wall-clock reading. `month` runs from 1. */
export type WallClock = { year: number; month: number; day: number; hour: number; minute: number };

export const startOfHour = (time: number): number => Math.floor(time / HOUR_MS) * HOUR_MS;

export const toIso = (time: number): string => new Date(time).toISOString();

// A zone look-up goes through Intl and is slow; clocks change at most once a day.
const offsetAtUtcMidnight = new Map<number, number>();

function offsetOnUtcDay(day: number): number {
  let offset = offsetAtUtcMidnight.get(day);
  if (offset === undefined) offsetAtUtcMidnight.set(day, (offset = zone.offset(day * DAY_MS)));
  return offset;
}

/** Minutes ahead of UTC: -480 in winter, -420 in summer. */
export function pacificOffsetMin(time: number): number {
  const day = Math.floor(time / DAY_MS);
  const offset = offsetOnUtcDay(day);
  return offset === offsetOnUtcDay(day + 1) ? offset : zone.offset(time);
}

const shiftToPacific = (time: number): number => time + pacificOffsetMin(time) * MINUTE_MS;

/** The hour on the Pacific clock, from 0 to 23. */
export const pacificHour = (time: number): number =>
  Math.floor(shiftToPacific(time) / HOUR_MS) % 24;

/** `weekday` is 0 for Sunday. */
export function pacificClock(time: number): WallClock & { weekday: number } {
  const shifted = new Date(shiftToPacific(time));
  return {
    year: shifted.getUTCFullYear(),
    month: shifted.getUTCMonth() + 1,
    day: shifted.getUTCDate(),
    hour: shifted.getUTCHours(),
    minute: shifted.getUTCMinutes(),
    weekday: shifted.getUTCDay(),
  };
}

/** NaN for a date that does not exist. */
export function fromPacificClock({ year, month, day, hour, minute }: WallClock): number {
  return DateTime.fromObject({ year, month, day, hour, minute }, { zone }).toMillis();
}

/** An ISO date or time, which is Pacific unless it names a zone. NaN for any other text. */
export const fromIso = (text: string): number => DateTime.fromISO(text, { zone }).toMillis();

const pacificDayNumber = (time: number): number => Math.floor(shiftToPacific(time) / DAY_MS);

/** Calendar days from `from` to `to`: 0 for the same day, 1 for tomorrow. */
export const pacificDaysBetween = (from: number, to: number): number =>
  pacificDayNumber(to) - pacificDayNumber(from);

/** Midnight of the Pacific day that holds `time`, or of one `daysAhead` later. */
export function startOfPacificDay(time: number, daysAhead = 0): number {
  const utcMidnight = (pacificDayNumber(time) + daysAhead) * DAY_MS;
  // UTC midnight is the afternoon before, and clocks change only at 2 AM.
  return utcMidnight - pacificOffsetMin(utcMidnight) * MINUTE_MS;
}
