import { HOUR_MS } from '../time';
import { verdictAt, type AssessedSpot } from '../verdict/assess';
import type { BarFactor } from '../verdict/factor';
import { isWeather, type CrossingTime, type HourVerdict } from '../verdict/verdict';

/** The longest that a flood and its slacks last. */
const LONGEST_LULL_HOURS = 9;

const isFitToCross = ({ level, hazards }: HourVerdict): boolean =>
  (level === 'green' || level === 'yellow') &&
  hazards.every((hazard) => isWeather(hazard) && hazard.kind !== 'thunder');

/** The times just before and after an ebb, as far as they are free of Red, thunder and gaps. */
export function crossingTimes(
  ebb: BarFactor,
  place: AssessedSpot,
  leavesAt: number,
): CrossingTime[] {
  const earliest = Math.max(leavesAt, place.now);
  /** Walking away from the ebb an hour at a time, where the first unfit hour begins. */
  function unfitFrom(edge: number, step: number): number | null {
    for (
      let time = edge, count = 0;
      count < LONGEST_LULL_HOURS && time > earliest;
      time += step, count++
    ) {
      const hour = verdictAt(place, Math.min(time, time + step));
      if (hour.hazards.some(({ kind }) => kind === 'bar') || !isFitToCross(hour)) return time;
    }
    return null;
  }

  const times: CrossingTime[] = [];
  if (ebb.start > earliest) times.push({ start: unfitFrom(ebb.start, -HOUR_MS), end: ebb.start });
  if (ebb.end !== null) times.push({ start: ebb.end, end: unfitFrom(ebb.end, HOUR_MS) });
  return times.filter(({ start, end }) => start !== end);
}
