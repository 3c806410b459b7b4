// What there is to say of a run of good starts, out or home.
import { firstBy, maxBy } from '../lists';
import { joinHours, lengthOf, type Span } from '../span';
import { daylightOn } from '../sun/times';
import { isUnder } from '../thresholds';
import { isBerthed } from '../trips/leg';
import { assessTrip, placeOf, visitsOf } from '../trips/trip';
import { readingAgainst, verdictAt } from '../verdict/assess';
import { gravest, type HourVerdict } from '../verdict/verdict';
import { startOf } from '../windows/window';
import type { DepartureWindow, WantedWind, WindowEnding } from '../windows/window';
import type { AssessedWay } from './outing';
import { isFair, shareOfStillWater } from './stages';
import { START_STEP_MS, type Start } from './starts';

/** From the first good start to the last, with what opens the run and what ends it. */
export type RunOfStarts = Pick<DepartureWindow, 'opening' | 'unconfirmedBy' | 'ending'> & {
  readonly leave: Span;
};

/** The share is of the time under way, in tenths so that a minute more of it settles nothing. */
export function wantedWindOn({ legs }: Start, { boat, places }: AssessedWay): WantedWind | null {
  if (!boat.wantedWindKn) return null;
  const breezy: HourVerdict[] = [];
  let [breezyMs, allMs] = [0, 0];
  for (const leg of legs) {
    if (leg.stage === 'stay') continue;
    const hour = verdictAt(placeOf(leg, places), (leg.start + leg.due) / 2);
    allMs += leg.due - leg.start;
    if (isUnder(hour.conditions?.windKn ?? 0, boat.wantedWindKn)) continue;
    breezyMs += leg.due - leg.start;
    if (hour.time !== breezy[breezy.length - 1]?.time) breezy.push(hour);
  }
  const share = breezyMs && Math.round((10 * breezyMs) / allMs) / 10;
  return { span: maxBy(joinHours(breezy), lengthOf), share };
}

/** The most of the wanted wind, then the most help from a fair current, then the soonest. */
export function suggestedOf(good: readonly Start[], along: AssessedWay): Start | null {
  const scored = good.map((start) => {
    const share = shareOfStillWater(start.legs, along.boat);
    return { start, wind: wantedWindOn(start, along)?.share ?? 0, time: isFair(share) ? share : 1 };
  });
  return firstBy(scored, (a, b) => b.wind - a.wind || a.time - b.time)?.start ?? null;
}

function openingOf(
  first: Start,
  before: Start | undefined,
  { places }: AssessedWay,
): Pick<RunOfStarts, 'opening' | 'unconfirmedBy'> {
  const [reading = null] = first.legs.flatMap(
    (leg) => (!isBerthed(leg) && readingAgainst(placeOf(leg, places), leg.start)) || [],
  );
  if (!before) {
    const follows = (time: number) => first.time - time < START_STEP_MS;
    const sunrise = daylightOn(first.legs[0]!.spot, first.time).start;
    const opening = follows(sunrise) ? 'sunrise' : follows(places[0]!.now) ? 'now' : 'conditions';
    return { opening, unconfirmedBy: reading };
  }
  const unknown = visitsOf(before.legs, places)
    .flatMap(({ hours, place }) =>
      joinHours(hours.filter(({ level }) => level !== 'green')).map(({ end }) =>
        startOf({ start: end }, place),
      ),
    )
    .find(({ opening }) => opening === 'unknown');
  return unknown ?? { opening: 'conditions', unconfirmedBy: reading };
}

function endingOf(after: Start | undefined, { boat, places }: AssessedWay): WindowEnding {
  if (!after || after.dark) return { cause: 'sunset' };
  const hazard = gravest(assessTrip({ boat, legs: after.legs }, places).hazards);
  return hazard ? { cause: 'hazard', hazard } : { cause: 'forecast-end' };
}

/** `run` is a part of one day's `starts`. */
export function describeRun(
  run: readonly Start[],
  starts: readonly Start[],
  along: AssessedWay,
): RunOfStarts {
  const [first, last] = [run[0]!, run.at(-1)!];
  return {
    leave: { start: first.time, end: last.time },
    ...openingOf(first, starts[starts.indexOf(first) - 1], along),
    ending: endingOf(starts[starts.indexOf(last) + 1], along),
  };
}
