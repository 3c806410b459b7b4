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

const slotsOf = new WeakMap<Currents, Map<number, Current | null>>();

/** From when a boat enters the place's stretch, and its speed through the water, to when it leaves. */
function timerFor(place: WayPlace, currents: Currents | null | undefined) {
  const { fromKm, atKm, toKm, bearingDeg } = place;
  if (!currents) return (time: number, kn: number) => time + stillWaterMs(toKm - fromKm, kn);

  const slots = slotsOf.get(currents) ?? new Map<number, Current | null>();
  slotsOf.set(currents, slots);
  const firstKm = Math.max(fromKm, atKm - CURRENT_REACH_KM);
  const lastKm = Math.min(toKm, atKm + CURRENT_REACH_KM);
  return (entered: number, kn: number) => {
    let time = entered + stillWaterMs(firstKm - fromKm, kn);
    let leftKm = lastKm - firstKm;
    for (let slot = Math.floor(time / SLOT_MS); leftKm > 0; slot++) {
      let current = slots.get(slot);
      if (current === undefined) {
        slots.set(slot, (current = currentAt(currents, (slot + 0.5) * SLOT_MS)));
      }
      // A boat that cannot stem the current waits for it to ease.
      const kmPerMs = Math.max(0, kn + knotsToward(current, bearingDeg)) * KM_PER_MS_AT_ONE_KNOT;
      const slotEnd = (slot + 1) * SLOT_MS;
      const km = kmPerMs * (slotEnd - time);
      time = km > leftKm ? time + leftKm / kmPerMs : slotEnd;
      leftKm -= km;
    }
    return time + stillWaterMs(toKm - lastKm, kn);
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

/** Gives the legs for any start. A late arrival makes every later leg last longer. */
export function timetableOf({ way, boat, places }: TimedWay): Timetable {
  const speedKn = speedOf(boat);
  function underWay(stage: Stage, passed: WayPlace[]) {
    const timers = passed.map((onWay) => {
      const place = places.find(({ spot }) => spot.id === onWay.spot.id);
      return timerFor(onWay, place?.data.tides.value?.currents);
    });
    return (soonest: number, latest: number) =>
      passed.map((onWay, index): WayLeg => {
        const start = Math.floor(soonest / MINUTE_MS) * MINUTE_MS;
        soonest = timers[index]!(soonest, speedKn);
        latest = timers[index]!(latest, speedKn * SLOW_SHARE);
        const due = Math.floor(soonest / MINUTE_MS) * MINUTE_MS;
        const end = Math.ceil(latest / MINUTE_MS) * MINUTE_MS;
        return { spot: onWay.spot, start, end, stage, onWay, due };
      });
  }
  const out = underWay('out', way.places);
  const home = underWay('home', reverseWay(way).places);
  const onWay = way.places[way.places.length - 1]!;

  function stayAndHome(start: number, due: number, end: number): WayLeg[] {
    const stay: WayLeg = { spot: onWay.spot, start, end, stage: 'stay', onWay, due };
    return [stay].concat(home(due, end));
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

/** With no start home picked for a later day, it is at the time of day of the start. */
export const tripAlong = (along: TimedWay, outing: PickedOuting): Trip => ({
  boat: along.boat,
  legs: timetableOf(along).whole(outing),
});
