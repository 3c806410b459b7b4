// When to start home.
import { firstBy } from '../lists';
import { startOfHour, startOfPacificDay } from '../time';
import { assessTrip, type AssessedTrip } from '../trips/trip';
import { homeStartOf, timetableOf, tripAlong } from './legs';
import type { AssessedWay, PickedOuting } from './outing';
import { describeRun, suggestedOf, type RunOfStarts } from './runs';
import { goodRuns, leastBadFirst, startsFrom, type Start } from './starts';

/** A trip with the choices that give it, which are what a link or a reminder keeps. */
export type OutingTrip = AssessedTrip & { readonly outing: PickedOuting };

const stayOn = (along: AssessedWay, outing: PickedOuting) =>
  timetableOf(along)
    .whole(outing)
    .find(({ stage }) => stage === 'stay');

/** Each is judged with that day's part of the stay. A trip one way has none. */
export function startsHome(along: AssessedWay, outing: PickedOuting): Start[] {
  const stay = stayOn(along, outing);
  if (!stay) return [];
  const { back, start } = outing;
  const { stayAndHome } = timetableOf(along);
  const day =
    back.kind === 'later-day' ? startOfPacificDay(start, back.days) : startOfPacificDay(stay.due);
  // The night is the same for every start, so it must not hide the good ones.
  let stayFrom = stay.start < day ? undefined : stay.start;
  return startsFrom(stay.spot, along.places, Math.max(day, stay.start), (time) =>
    stayAndHome((stayFrom ??= startOfHour(time)), time, time),
  );
}

/** Only a return on a later day leaves it to be chosen. */
export function bestStartHome(along: AssessedWay, outing: PickedOuting): number | undefined {
  const starts = outing.back.kind === 'later-day' ? startsHome(along, outing) : [];
  return (suggestedOf(goodRuns(starts).flat(), along) ?? firstBy(starts, leastBadFirst))?.time;
}

const withStartHome = (along: AssessedWay, outing: PickedOuting): PickedOuting => ({
  ...outing,
  homeStart: homeStartOf(outing) ?? bestStartHome(along, outing),
});

/** The run of good starts home that holds the planned one, or else the nearest. `leave.end` is the latest. */
export function homeWindowOf(along: AssessedWay, outing: PickedOuting): RunOfStarts | null {
  const starts = startsHome(along, outing);
  const picked = stayOn(along, withStartHome(along, outing))?.due ?? 0;
  const apart = (run: Start[]) => Math.max(run[0]!.time - picked, picked - run.at(-1)!.time);
  const nearest = firstBy(goodRuns(starts), (a, b) => apart(a) - apart(b));
  return nearest && describeRun(nearest, starts, along);
}

/** With no start home picked for a later day, it takes the best. */
export function assessOuting(along: AssessedWay, picked: PickedOuting): OutingTrip {
  const outing = withStartHome(along, picked);
  return { ...assessTrip(tripAlong(along, outing), along.places), outing };
}
