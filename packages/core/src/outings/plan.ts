import { WINDOW_LIST_MS } from '../horizons';
import { firstBy, maxBy } from '../lists';
import { startOfHour } from '../time';
import { cautionsFor, type Caution } from '../trips/cautions';
import { isBerthed } from '../trips/leg';
import { assessTrip, visitsOf } from '../trips/trip';
import { gravest, type Hazard } from '../verdict/verdict';
import { agreementOver } from '../windows/agreement';
import { daysOfWeek } from '../windows/plan';
import { bestFirst, limitingFactor, type DepartureWindow } from '../windows/window';
import { bestStartHome, type OutingTrip } from './home';
import { timetableOf } from './legs';
import type { AssessedWay, Outing } from './outing';
import { describeRun, suggestedOf, wantedWindOn, type RunOfStarts } from './runs';
import { isFair, shareOfStillWater } from './stages';
import { goodRuns, leastBadFirst, startsFrom, type Start } from './starts';

/** A run of good starts, as the trip for the one that we suggest. */
export type OutingWindow = DepartureWindow & RunOfStarts & OutingTrip;

/** What keeps the best trip that there is from being a window. */
export type Obstacle = Readonly<
  | { cause: 'hazard'; hazard: Hazard }
  /** For `no-forecast`, the trip's `unratedAt` and `unratedFrom` say where and when. */
  | { cause: 'dark' | 'no-forecast' | 'loading' }
>;

/** What a day or the week has to offer. */
export type OutingChoice = {
  /** In time order. */
  readonly windows: readonly OutingWindow[];
  readonly best: OutingWindow | null;
  /** The best that there is, which may be Red. Null only when no daylight is left. */
  readonly trip: OutingTrip | null;
  /** Set when there is a trip and no window. */
  readonly obstacle: Obstacle | null;
  /** `trip`, when it is no window and yet mild enough to offer. */
  readonly closestMiss: OutingTrip | null;
};

export type OutingDay = OutingChoice & {
  /** Its midnight. */
  readonly day: number;
  /** Every quarter of an hour in what is left of the daylight. */
  readonly starts: readonly Start[];
  /** The first start of each clock hour. */
  readonly hours: readonly Start[];
};

export type OutingPlan = OutingChoice & {
  /** A place is still loading, so the plan may change. */
  readonly loading: boolean;
  readonly days: readonly OutingDay[];
};

const tripOf = (start: Start, { boat, places }: AssessedWay, outing: Outing): OutingTrip => ({
  ...assessTrip({ boat, legs: start.legs }, places),
  outing: { ...outing, start: start.time },
});

/** Those that any of the run's starts would meet. Red after its last start is what ends a window. */
function cautionsOver(run: Start[], suggested: OutingTrip, { places }: AssessedWay): Caution[] {
  const latest = run.at(-1)!.legs;
  const legs = run[0]!.legs.map((leg, index) => ({ ...leg, end: latest[index]!.end }));
  return [
    ...suggested.cautions.filter(({ kind }) => kind === 'red-after'),
    ...cautionsFor(visitsOf(legs, places)).filter(({ kind }) => kind !== 'red-after'),
  ];
}

function windowOf(run: Start[], starts: Start[], along: AssessedWay, outing: Outing): OutingWindow {
  const start = suggestedOf(run, along)!;
  const trip = tripOf(start, along, outing);
  const afloat = visitsOf(
    start.legs.filter((leg) => !isBerthed(leg)),
    along.places,
  );
  const limits = afloat.map((visit) => limitingFactor(visit, visit.place));
  return {
    ...trip,
    ...describeRun(run, starts, along),
    cautions: cautionsOver(run, trip, along),
    suggested: { start: trip.start, end: trip.end },
    limiting: maxBy(limits, ({ share }) => share)!,
    agreement: agreementOver(afloat),
    wantedWind: wantedWindOn(start, along),
    fairCurrent: isFair(shareOfStillWater(start.legs, along.boat)),
  };
}

function obstacleOf(trip: OutingTrip): Obstacle {
  const hazard = gravest(trip.hazards);
  if (hazard) return { cause: 'hazard', hazard };
  return { cause: trip.level ? 'dark' : trip.loading ? 'loading' : 'no-forecast' };
}

const NO_CHOICE = { windows: [], best: null, trip: null, obstacle: null, closestMiss: null };

function choiceAmong(starts: Start[], along: AssessedWay, outing: Outing): OutingChoice {
  const windows = goodRuns(starts).map((run) => windowOf(run, starts, along, outing));
  const best = firstBy(windows, bestFirst);
  if (best) return { ...NO_CHOICE, windows, best, trip: best };
  const leastBad = firstBy(starts, leastBadFirst);
  if (!leastBad) return NO_CHOICE;
  const trip = tripOf(leastBad, along, outing);
  const closestMiss = Number.isFinite(leastBad.shortfall) ? trip : null;
  return { ...NO_CHOICE, trip, obstacle: obstacleOf(trip), closestMiss };
}

/** Every start of the week. Any start that the outing already has is passed over. */
export function planOuting(along: AssessedWay, { to, back }: Outing): OutingPlan {
  const { way, places } = along;
  const { now } = places[0]!;
  const { whole } = timetableOf(along);
  const days = daysOfWeek(now).map((day): OutingDay => {
    const homeStart = bestStartHome(along, { to, back, start: day });
    const starts = startsFrom(way.places[0]!.spot, places, day, (start) =>
      whole({ to, back, start, homeStart }),
    );
    const hours = starts.filter(({ time }, index) => index === 0 || time === startOfHour(time));
    return { day, starts, hours, ...choiceAmong(starts, along, { to, back, homeStart }) };
  });

  const loading = places.some((place) => place.loading);
  const windows = days.flatMap((day) => day.windows);
  const soon = windows.filter(({ leave }) => leave.start < now + WINDOW_LIST_MS);
  const best = firstBy(soon.length ? soon : windows, bestFirst);
  if (best) return { ...NO_CHOICE, loading, days, windows, best, trip: best };

  const leastBad = firstBy(
    days.flatMap(({ starts }) => starts),
    leastBadFirst,
  )!;
  const { trip, obstacle, closestMiss } = days.find(({ starts }) => starts.includes(leastBad))!;
  return { loading, days, windows, best, trip, obstacle, closestMiss };
}
