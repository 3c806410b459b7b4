import { maxBy } from '../lists';
import { lengthOf } from '../span';
import { assessTripAt, type AssessedTrip } from '../trips/trip';
import { verdictsWithin, type AssessedSpot } from '../verdict/assess';
import { isGap, isReading, kindOf, weightOf, worstFirst } from '../verdict/factor';
import type { Factor, GapFactor, HazardKind } from '../verdict/factor';
import { gravest, type HourVerdict } from '../verdict/verdict';
import { findStretches } from './stretches';
import type { Daylight } from './stretches';

export type Blocker = {
  readonly cause: HazardKind;
  /** An hour with several causes counts for each. */
  readonly hours: number;
  readonly worst: Factor;
};

type DaylightTally = {
  /** Clock hours with any daylight left in the 48 hours. */
  readonly daylightHours: number;
  /** Green, but never for long enough. */
  readonly greenHours: number;
  readonly unratedHours: number;
  /** Most hours first. */
  readonly blockers: readonly Blocker[];
};

const WATER_LIMITS = ['current', 'surf'] as const;

export type NoWindow = DaylightTally & {
  readonly daylight: readonly Daylight[];
  /** Not a window: at least one of its hours is Yellow. */
  readonly closestMiss: AssessedTrip | null;
  /** There would be a window but for this limit, which does not apply in every cove. */
  readonly onlyLimit: (typeof WATER_LIMITS)[number] | null;
  /** The missing data that rules out hours which the weather does not, so nothing is settled. */
  readonly gap: GapFactor | null;
  /** The one factor to name: what spoils the closest miss, a Red that leaves no room, or the commonest. */
  readonly reason: Factor | null;
};

function blockersOf(hours: readonly HourVerdict[]): Blocker[] {
  const worstEachHour = new Map<HazardKind, Factor[]>();
  for (const { factors } of hours) {
    const counted = new Set<HazardKind>();
    for (const factor of factors) {
      const cause = kindOf(factor);
      if (counted.has(cause)) continue;
      counted.add(cause);
      if (!worstEachHour.has(cause)) worstEachHour.set(cause, []);
      worstEachHour.get(cause)!.push(factor);
    }
  }
  return Array.from(worstEachHour, ([cause, factors]) => {
    // A reading holds only a few hours, and must not be named as the cause of many more.
    const others = factors.filter((factor) => !isReading(factor));
    const named = 2 * others.length > factors.length ? others : factors;
    return { cause, hours: factors.length, worst: maxBy(named, weightOf)! };
  });
}

const daylightHours = (assessed: AssessedSpot, daylight: readonly Daylight[]): HourVerdict[] =>
  daylight.flatMap((day) => verdictsWithin(assessed, day));

function tallyDaylight(assessed: AssessedSpot, daylight: readonly Daylight[]): DaylightTally {
  const hours = daylightHours(assessed, daylight);
  return {
    daylightHours: hours.length,
    greenHours: hours.filter(({ level }) => level === 'green').length,
    unratedHours: hours.filter(({ level }) => level === null).length,
    blockers: blockersOf(hours).sort((a, b) => b.hours - a.hours || worstFirst(a.worst, b.worst)),
  };
}

/** Hours with one of these are never offered as the closest miss. */
const isDisqualifying = (factor: Factor): boolean =>
  isGap(factor) || isReading(factor) || factor.rule === 'thunder' || kindOf(factor) === 'bar';

/** How far an hour is from Green. */
export function shortfall({ level, factors }: HourVerdict): number {
  if (level === 'green') return 0;
  return level === 'yellow' && !factors.some(isDisqualifying) ? weightOf(factors[0]!) : Infinity;
}

/** The stretch as long as a window whose worst hour is the mildest; the longest of those. */
function closestMiss(assessed: AssessedSpot, daylight: readonly Daylight[]): AssessedTrip | null {
  const shortfalls = new Map(
    daylightHours(assessed, daylight).map((hour) => [hour, shortfall(hour)]),
  );
  const steps = Array.from(new Set(shortfalls.values())).filter(Number.isFinite);
  for (const allowed of steps.sort((a, b) => a - b)) {
    const stretches = findStretches(assessed, daylight, (hour) => shortfalls.get(hour)! <= allowed);
    const stretch = maxBy(stretches, lengthOf);
    if (stretch) return assessTripAt(assessed, stretch);
  }
  return null;
}

/** Why this daylight has no window. */
export function explainNoWindow(assessed: AssessedSpot, daylight: readonly Daylight[]): NoWindow {
  const windowBut = (excused: (factor: Factor) => boolean) =>
    findStretches(
      assessed,
      daylight,
      (hour) => hour.level !== null && hour.factors.every(excused),
    )[0];
  const tally = tallyDaylight(assessed, daylight);
  const miss = closestMiss(assessed, daylight);
  const gap =
    windowBut(isGap)
      ?.hours.flatMap(({ factors }) => factors)
      .find(isGap) ?? null;
  const causes = tally.blockers.map(({ worst }) => worst);
  const red = windowBut(({ level }) => level !== 'red')
    ? undefined
    : causes.find(({ level }) => level === 'red');
  const commonest = causes.find((cause) => !isGap(cause)) ?? causes[0];
  return {
    ...tally,
    daylight,
    closestMiss: miss,
    onlyLimit: WATER_LIMITS.find((limit) => windowBut(({ rule }) => rule === limit)) ?? null,
    gap,
    reason: gap ?? gravest(miss?.hazards ?? [])?.factors[0] ?? red ?? commonest ?? null,
  };
}
