import { firstLater } from '../lists';
import type { CurrentEvent, Currents } from '../shapes/currents';
import type { Spot } from '../shapes/spot';
import type { Span } from '../span';
import { MINUTE_MS } from '../time';

/** `tides.currents`, which is absent from a copy saved before there were any. */
type MaybeCurrents = Currents | null | undefined;

/** The current at one moment. */
export type Current = {
  readonly time: number;
  readonly type: CurrentEvent['type'];
  /** Never negative. */
  readonly speedKn: number;
  /** The way that the water flows toward, degrees true. Null at slack. */
  readonly setDeg: number | null;
};

/** Anything slower would print as 0.0. */
export const SLACK_UNDER_KN = 0.05;

/** Flood is positive and ebb negative. */
type Point = { time: number; velocityKn: number };

const SIGNS = { flood: 1, slack: 0, ebb: -1 };
const byTime = (a: Point, b: Point) => a.time - b.time;

const parsed = new WeakMap<Currents, { events: Point[]; points: Point[] }>();

function pointsOf(currents: Currents) {
  let known = parsed.get(currents);
  if (!known) {
    const events = currents.events
      .map(({ time, type, speedKn }) => ({
        time: Date.parse(time),
        velocityKn: SIGNS[type] * speedKn,
      }))
      .sort(byTime);
    const { start = '', stepMin = 0, velocitiesKn = [] } = currents.curve ?? {};
    const first = Date.parse(start);
    const curve = velocitiesKn.map((velocityKn, index) => ({
      time: first + index * stepMin * MINUTE_MS,
      velocityKn,
    }));
    parsed.set(currents, (known = { events, points: [...curve, ...events].sort(byTime) }));
  }
  return known;
}

/** The index of the first point later than `time`. */
const indexAfter = (points: Point[], time: number) => firstLater(points, (at) => at.time > time);

/** How far the speed has gone from one event's to the next: a quarter sine beside a slack. */
function eased(progress: number, from: Point, to: Point): number {
  if (from.velocityKn === 0) return Math.sin((progress * Math.PI) / 2);
  if (to.velocityKn === 0) return 1 - Math.cos((progress * Math.PI) / 2);
  return (1 - Math.cos(progress * Math.PI)) / 2;
}

function pointAt(currents: Currents, time: number): Point | null {
  const { points } = pointsOf(currents);
  const index = indexAfter(points, time);
  const from = points[index - 1];
  const to = points[index];
  if (from?.time === time) return from;
  if (!from || !to) return null;
  const progress = (time - from.time) / (to.time - from.time);
  const share = currents.curve ? progress : eased(progress, from, to);
  return { time, velocityKn: from.velocityKn + (to.velocityKn - from.velocityKn) * share };
}

function toCurrent(currents: Currents, { time, velocityKn }: Point): Current {
  const speedKn = Math.abs(velocityKn);
  if (speedKn < SLACK_UNDER_KN) return { time, type: 'slack', speedKn, setDeg: null };
  return velocityKn > 0
    ? { time, type: 'flood', speedKn, setDeg: currents.floodSetDeg ?? null }
    : { time, type: 'ebb', speedKn, setDeg: currents.ebbSetDeg ?? null };
}

/** Null where the predictions do not reach. */
export function currentAt(currents: MaybeCurrents, time: number): Current | null {
  const point = currents && pointAt(currents, time);
  return point ? toCurrent(currents, point) : null;
}

/** How much of a current helps a boat on this bearing. Negative when it hinders. */
export const knotsToward = (current: Current | null, bearingDeg: number): number =>
  current && current.setDeg !== null
    ? current.speedKn * Math.cos(((current.setDeg - bearingDeg) * Math.PI) / 180)
    : 0;

/** The slacks and peaks in `span`, in time order. */
export function currentEventsWithin(currents: MaybeCurrents, { start, end }: Span): Current[] {
  if (!currents) return [];
  return pointsOf(currents)
    .events.filter(({ time }) => time >= start && time < end)
    .map((event) => toCurrent(currents, event));
}

/**
 * The fastest moment of `span`, or with `toward`, the one that runs most that way. Null unless the
 * predictions cover all of it.
 */
export function strongestCurrent(
  currents: MaybeCurrents,
  { start, end }: Span,
  toward?: 'flood' | 'ebb',
): Current | null {
  const first = currents && pointAt(currents, start);
  const last = currents && pointAt(currents, end);
  if (!first || !last) return null;
  const strength = ({ velocityKn }: Point) =>
    toward ? velocityKn * SIGNS[toward] : Math.abs(velocityKn);
  const { points } = pointsOf(currents);
  let strongest = strength(last) > strength(first) ? last : first;
  for (let index = indexAfter(points, start); (points[index]?.time ?? end) < end; index++) {
    if (strength(points[index]!) > strength(strongest)) strongest = points[index]!;
  }
  return toCurrent(currents, strongest);
}

/** The tide runs here, and no station says how fast. */
export const isCurrentUnknown = (spot: Spot): boolean =>
  !spot.currentStationId && Boolean(spot.bayOrMouth || spot.bar);
