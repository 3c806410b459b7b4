// A week has hundreds of starts, so each gets only a level here. Few are then assessed in full.
import type { Spot } from '../shapes/spot';
import { daylightOn } from '../sun/times';
import { HOUR_MS, MINUTE_MS, startOfPacificDay } from '../time';
import { darknessOf } from '../trips/cautions';
import type { WayLeg } from '../trips/leg';
import { hourOnLeg } from '../trips/legRules';
import { placeOf } from '../trips/trip';
import { verdictAt, type AssessedSpot } from '../verdict/assess';
import { weightOf, type Level } from '../verdict/factor';
import { shortfall as shortfallOf } from '../windows/obstacles';

export const START_STEP_MS = 15 * MINUTE_MS;

/** A trip takes the last of these that any of its hours has. */
const RANKED_LEVELS = ['green', null, 'yellow', 'red'] as const;

/** The whole trip, for one time of leaving. */
export type Start = {
  readonly time: number;
  readonly legs: readonly WayLeg[];
  readonly level: Level | null;
  /** The boat may be under way in the dark. */
  readonly dark: boolean;
  /** How far its worst hour is from Green. Infinite when it must not be offered as a near miss. */
  readonly shortfall: number;
  /** Of its gravest factor. */
  readonly weight: number;
};

type Grade = { rank: number; shortfall: number; weight: number };

function gradeOf(leg: WayLeg, place: AssessedSpot, time: number): Grade {
  const hour = hourOnLeg(leg, place, verdictAt(place, time));
  const worst = hour.factors[0];
  return {
    rank: RANKED_LEVELS.indexOf(hour.level),
    shortfall: shortfallOf(hour),
    weight: worst ? weightOf(worst) : 0,
  };
}

/** The starts from `spot`, in what is left of one day's daylight after `from`. */
export function startsFrom(
  spot: Spot,
  places: readonly AssessedSpot[],
  from: number,
  legsAt: (time: number) => WayLeg[],
): Start[] {
  const midnight = startOfPacificDay(from);
  /** By leg, then by the hour from midnight. */
  const grades: Grade[][] = [];

  function startAt(time: number): Start {
    const legs = legsAt(time);
    let rank = 0;
    let shortfall = 0;
    let weight = 0;
    for (let index = 0; index < legs.length; index++) {
      const leg = legs[index]!;
      const known = (grades[index] ??= []);
      const end = (leg.end - midnight) / HOUR_MS;
      for (let hour = Math.floor((leg.start - midnight) / HOUR_MS); hour < end; hour++) {
        const grade = (known[hour] ??= gradeOf(
          leg,
          placeOf(leg, places),
          midnight + hour * HOUR_MS,
        ));
        if (grade.rank > rank) rank = grade.rank;
        if (grade.shortfall > shortfall) shortfall = grade.shortfall;
        if (grade.weight > weight) weight = grade.weight;
      }
    }
    const dark = darknessOf(legs).length > 0;
    return { time, legs, level: RANKED_LEVELS[rank] ?? null, dark, shortfall, weight };
  }

  const sun = daylightOn(spot, from);
  const thisMinute = Math.floor(places[0]!.now / MINUTE_MS) * MINUTE_MS;
  const first = Math.ceil(Math.max(sun.start, from, thisMinute) / START_STEP_MS) * START_STEP_MS;
  const starts: Start[] = [];
  for (let time = first; time < sun.end; time += START_STEP_MS) starts.push(startAt(time));
  return starts;
}

/** The unbroken runs of starts that are Green and in daylight. */
export function goodRuns(starts: readonly Start[]): Start[][] {
  const runs: Start[][] = [];
  let run: Start[] | null = null;
  for (const start of starts) {
    if (start.level !== 'green' || start.dark) run = null;
    else if (run) run.push(start);
    else runs.push((run = [start]));
  }
  return runs;
}

/** Anything before Red, then daylight, a near miss, a start with a level, and the mildest. */
export const leastBadFirst = (a: Start, b: Start): number =>
  Number(a.level === 'red') - Number(b.level === 'red') ||
  Number(a.dark) - Number(b.dark) ||
  // Two infinite shortfalls give NaN, which passes on as a tie.
  a.shortfall - b.shortfall ||
  Number(a.level === null) - Number(b.level === null) ||
  a.weight - b.weight;
