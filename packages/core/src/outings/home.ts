// When to start home on a later day.
import { firstBy } from '../lists';
import { startOfHour, startOfPacificDay } from '../time';
import { assessTrip, type AssessedTrip } from '../trips/trip';
import { homeStartOf, timetableOf, tripAlong } from './legs';
import type { AssessedWay, PickedOuting } from './outing';
import { describeRun, suggestedOf, type RunOfStarts } from './runs';
import { goodRuns, leastBadFirst, startsFrom, type Start } from './starts';

/** A trip with the choices that give it, which are what a link or a reminder keeps. */
export type OutingTrip = AssessedTrip & { readonly outing: PickedOuting };

/** Each is judged with that day's part of the stay. Empty unless the return is on a later day. */
export function startsHome(along: AssessedWay, { back, start }: PickedOuting): Start[] {
  if (back.kind !== 'later-day') return [];
  const { way, places } = along;
  const day = startOfPacificDay(start, back.days);
  const { stayAndHome } = timetableOf(along);
  // The night is the same for every start, so it must not hide the good ones.
  let stayFrom: number | undefined;
  return startsFrom(way.places.at(-1)!.spot, places, day, (time) =>
    stayAndHome((stayFrom ??= startOfHour(time)), time, time),
  );
}

export function bestStartHome(along: AssessedWay, outing: PickedOuting): number | undefined {
  const starts = startsHome(along, outing);
  return (suggestedOf(goodRuns(starts).flat(), along) ?? firstBy(starts, leastBadFirst))?.time;
}

/** The run of good starts home that holds the picked one, or else the nearest. `leave.end` is the latest. */
export function homeWindowOf(along: AssessedWay, outing: PickedOuting): RunOfStarts | null {
  const starts = startsHome(along, outing);
  const picked = homeStartOf(outing) ?? bestStartHome(along, outing) ?? 0;
  const apart = (run: Start[]) => Math.max(run[0]!.time - picked, picked - run.at(-1)!.time);
  const nearest = firstBy(goodRuns(starts), (a, b) => apart(a) - apart(b));
  return nearest && describeRun(nearest, starts, along);
}

/** With no start home picked for a later day, it takes the best. */
export function assessOuting(along: AssessedWay, picked: PickedOuting): OutingTrip {
  const outing = { ...picked, homeStart: homeStartOf(picked) ?? bestStartHome(along, picked) };
  return { ...assessTrip(tripAlong(along, outing), along.places), outing };
}
