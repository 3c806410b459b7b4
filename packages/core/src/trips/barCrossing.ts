import type { Span } from '../span';
import { HOUR_MS } from '../time';
import { verdictAt, type AssessedSpot } from '../verdict/assess';
import type { HazardKind } from '../verdict/factor';
import type { CrossingTime, Hazard, HourVerdict } from '../verdict/verdict';

/** The longest that a flood and its slacks last. */
const LONGEST_LULL_MS = 9 * HOUR_MS;

const NEVER_CROSS_IN: HazardKind[] = ['bar', 'thunder', 'missing-data'];
/** Advice never leads into these, unless the trip already meets them on the bar. */
const AVOIDED: HazardKind[] = ['alert', 'visibility'];

const isFitToCross = ({ level, hazards }: HourVerdict, onEbb: HourVerdict): boolean =>
  (level === 'green' || level === 'yellow') &&
  hazards.every(({ id, kind }) =>
    AVOIDED.includes(kind)
      ? onEbb.hazards.some((met) => met.id === id)
      : !NEVER_CROSS_IN.includes(kind),
  );

/** Gives a bar the times that are fit for crossing it, just before its ebb and just after. */
export function withCrossingTimes(hazard: Hazard, place: AssessedSpot, trip: Span): Hazard {
  const [ebb] = hazard.factors;
  if (ebb.rule !== 'bar') return hazard;
  const earliest = Math.max(trip.start, place.now);
  const latest = Math.max(trip.end, (ebb.end ?? ebb.start) + LONGEST_LULL_MS);
  const onEbb = verdictAt(place, hazard.start);
  /** Walking away from the ebb an hour at a time, where the first unfit hour begins. */
  function unfitFrom(edge: number, step: number): number | null {
    for (let time = edge; time > earliest && time < latest; time += step) {
      if (!isFitToCross(verdictAt(place, Math.min(time, time + step)), onEbb)) return time;
    }
    return null;
  }

  const times: CrossingTime[] = [];
  if (ebb.start > earliest) times.push({ start: unfitFrom(ebb.start, -HOUR_MS), end: ebb.start });
  if (ebb.end !== null) times.push({ start: ebb.end, end: unfitFrom(ebb.end, HOUR_MS) });
  return { ...hazard, crossingTimes: times.filter(({ start, end }) => start !== end) };
}
