import { speedOf } from '../shapes/boat';
import type { Currents } from '../shapes/currents';
import { currentAt, knotsToward, type Current } from '../tides/currents';
import { DAY_MS, HOUR_MS, MINUTE_MS, pacificDaysBetween } from '../time';
import type { Stage, WayLeg } from '../trips/leg';
import type { Trip } from '../trips/trip';
import type { SpotQuery } from '../verdict/assess';
import { KM_PER_NM, reverseWay, type WayPlace } from '../ways/way';
import type { AssessedWay, PickedOuting } from './outing';

const SLOW_SHARE = 0.75;
/** An entrance's stretch runs far out to sea, and its current does not. */
const CURRENT_REACH_KM = 3;
/** The current is taken to be steady for this long. */
const SLOT_MS = 15 * MINUTE_MS;
const KM_PER_MS_AT_ONE_KNOT = KM_PER_NM / HOUR_MS;

/** The places only give their currents, so one that is left out is timed as still water. */
type TimedWay = Omit<AssessedWay, 'places'> & {
  readonly places: readonly Pick<SpotQuery, 'spot' | 'data'>[];
};

export const stillWaterMs = (km: number, speedKn: number): number =>
  km / (speedKn * KM_PER_MS_AT_ONE_KNOT);

type CurrentInSlot = (slot: number) => Current | null;

function slotsOf(currents: Currents): CurrentInSlot {
  const known = new Map<number, Current | null>();
  return (slot) => {
    if (!known.has(slot)) known.set(slot, currentAt(currents, (slot + 0.5) * SLOT_MS));
    return known.get(slot)!;
  };
}

/** From when a boat enters the place's stretch, and its speed through the water, to when it leaves. */
function timerFor({ fromKm, atKm, toKm, bearingDeg }: WayPlace, currentIn?: CurrentInSlot) {
  const reachedKm =
    Math.min(toKm, atKm + CURRENT_REACH_KM) - Math.max(fromKm, atKm - CURRENT_REACH_KM);
  const flowingKm = currentIn ? reachedKm : 0;
  const beforeKm = Math.max(0, atKm - CURRENT_REACH_KM - fromKm);
  const afterKm = toKm - fromKm - beforeKm - flowingKm;
  const helpKn = new Map<number, number>();
  return (entered: number, kn: number) => {
    const msPerKm = 1 / (kn * KM_PER_MS_AT_ONE_KNOT);
    let time = entered + beforeKm * msPerKm;
    let leftKm = flowingKm;
    for (let slot = (time / SLOT_MS) | 0; leftKm > 0; slot++) {
      let help = helpKn.get(slot);
      if (help === undefined) helpKn.set(slot, (help = knotsToward(currentIn!(slot), bearingDeg)));
      // A boat that cannot stem the current waits for it to ease.
      const kmPerMs = kn + help > 0 ? (kn + help) * KM_PER_MS_AT_ONE_KNOT : 0;
      const slotEnd = (slot + 1) * SLOT_MS;
      const km = kmPerMs * (slotEnd - time);
      time = km > leftKm ? time + leftKm / kmPerMs : slotEnd;
      leftKm -= km;
    }
    return time + afterKm * msPerKm;
  };
}

/** The picked start home, if it is on the right day. */
export const homeStartOf = ({ back, start, homeStart }: PickedOuting): number | undefined =>
  back.kind === 'later-day' && homeStart && pacificDaysBetween(start, homeStart) === back.days
    ? homeStart
    : undefined;

export type Timetable = {
  readonly whole: (outing: PickedOuting) => WayLeg[];
  /** The stay from `arrival`, and the way home for any start from `soonest` to `latest`. */
  readonly stayAndHome: (arrival: number, soonest: number, latest: number) => WayLeg[];
};

function buildTimetable({ way, boat, places }: TimedWay): Timetable {
  const speedKn = speedOf(boat);
  const currentsBySpot = new Map(
    places.map(({ spot, data }) => {
      const currents = data.tides.value?.currents;
      return [spot.id, currents ? slotsOf(currents) : undefined];
    }),
  );
  function underWay(stage: Stage, passed: WayPlace[]) {
    const timers = passed.map((onWay) => timerFor(onWay, currentsBySpot.get(onWay.spot.id)));
    return (soonest: number, latest: number) => {
      let due = soonest;
      return passed.map((onWay, index): WayLeg => {
        const start = due;
        soonest = timers[index]!(soonest, speedKn);
        latest = timers[index]!(latest, speedKn * SLOW_SHARE);
        due = Math.floor(soonest / MINUTE_MS) * MINUTE_MS;
        const end = Math.ceil(latest / MINUTE_MS) * MINUTE_MS;
        return { spot: onWay.spot, start, end, stage, onWay, due };
      });
    };
  }
  const out = underWay('out', way.places);
  const home = underWay('home', reverseWay(way).places);
  const onWay = way.places[way.places.length - 1]!;

  // For a return on a later day, all of a day's starts share one way home.
  let last: { due: number; end: number; legs: WayLeg[] } | undefined;
  function stayAndHome(start: number, due: number, end: number): WayLeg[] {
    const stay: WayLeg = { spot: onWay.spot, start, end, stage: 'stay', onWay, due };
    if (last?.due !== due || last.end !== end) last = { due, end, legs: home(due, end) };
    return [stay].concat(last.legs);
  }

  function whole(outing: PickedOuting): WayLeg[] {
    const { back, start } = outing;
    const legs = out(start, start);
    if (back.kind === 'one-way') return legs;
    const { due, end } = legs[legs.length - 1]!;
    if (back.kind === 'after-stay') {
      const stayMs = back.minutes * MINUTE_MS;
      return legs.concat(stayAndHome(due, due + stayMs, end + stayMs));
    }
    const homeStart = homeStartOf(outing) ?? start + back.days * DAY_MS;
    return legs.concat(stayAndHome(due, Math.max(homeStart, due), Math.max(homeStart, end)));
  }
  return { whole, stayAndHome };
}

const timetables = new WeakMap<TimedWay, Timetable>();

/** Gives the legs for any start. A late arrival makes every later leg last longer. */
export function timetableOf(along: TimedWay): Timetable {
  if (!timetables.has(along)) timetables.set(along, buildTimetable(along));
  return timetables.get(along)!;
}

/** With no start home picked for a later day, it is at the time of day of the start. */
export const tripAlong = (along: TimedWay, outing: PickedOuting): Trip => ({
  boat: along.boat,
  legs: timetableOf(along).whole(outing),
});
