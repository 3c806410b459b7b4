import { lengthOf, type Span } from '@marine/core/span';
import {
  fromPacificClock,
  HOUR_MS,
  MINUTE_MS,
  pacificClock,
  startOfPacificDay,
} from '@marine/core/time';
import { TRIP_MINUTES } from '@marine/core/trips/trip';

/** The same hour and minute on a day when the clocks do not change, which is what a picker is given. */
export const clockOf = (time: number): number =>
  fromPacificClock({ ...pacificClock(time), year: 2020, month: 1, day: 15 });

/** When the clock reads as it does at `time`, on one day: twice or never where the clocks change. */
export function occurrencesOn(day: number, time: number): number[] {
  const { hour, minute } = pacificClock(time);
  const near = fromPacificClock({ ...pacificClock(day), hour, minute });
  return [near - HOUR_MS, near, near + HOUR_MS].filter((each) => pacificClock(each).hour === hour);
}

export type TimeProblem =
  'incomplete' | 'skipped' | 'passed' | 'tooShort' | 'tooLong' | 'beforeArrival';

/** The trip moved to the next time on its own day that the clock reads so. */
export function withStart(clock: number, trip: Span, now: number): Span | TimeProblem {
  const times = occurrencesOn(trip.start, clock);
  const start = times.find((time) => time === trip.start || time > now - MINUTE_MS);
  if (start === undefined) return times.length ? 'passed' : 'skipped';
  return { start, end: start + lengthOf(trip) };
}

/** The trip ended at the next time after its start that the clock reads so, which may be tomorrow. */
export function withEnd(clock: number, { start }: Span, now: number): Span | TimeProblem {
  const days = [start, startOfPacificDay(start, 1)].map((day) => occurrencesOn(day, clock));
  const times = days
    .flat()
    .filter((time) => time >= start && time <= start + TRIP_MINUTES.max * MINUTE_MS);
  if (!times.length) return days.every((day) => day.length) ? 'tooLong' : 'skipped';
  const end = times.find((time) => time >= start + TRIP_MINUTES.min * MINUTE_MS && time > now);
  if (end === undefined) return times.at(-1)! < now - MINUTE_MS ? 'passed' : 'tooShort';
  return { start, end };
}
