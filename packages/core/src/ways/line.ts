// Lines here are straight in longitude and latitude, as the edges of the coast's outline are.
import type { Position } from '../shapes/common';

const KM_PER_DEGREE = 111.2;
const RADIANS = Math.PI / 180;

/** Within 0.1% of the great circle over any way, and cheap enough for the inside of a search. */
export function flatKm(a: Position, b: Position): number {
  const east = (b.lon - a.lon) * Math.cos(((a.lat + b.lat) / 2) * RADIANS);
  const north = b.lat - a.lat;
  return Math.sqrt(east * east + north * north) * KM_PER_DEGREE;
}

export const lengthKm = (line: Position[]): number =>
  line.slice(1).reduce((km, to, index) => km + flatKm(line[index]!, to), 0);

export const between = (a: Position, b: Position, share: number): Position => ({
  lat: a.lat + (b.lat - a.lat) * share,
  lon: a.lon + (b.lon - a.lon) * share,
});

/** Positive when `point` is to the left of the line from `a` to `b`. */
export const sideOf = (a: Position, b: Position, point: Position): number =>
  (b.lon - a.lon) * (point.lat - a.lat) - (b.lat - a.lat) * (point.lon - a.lon);

/** The share of the way from `a` to `b` at which it crosses the edge from `c` to `d`. */
export function crossingShare(a: Position, b: Position, c: Position, d: Position): number | null {
  if (sideOf(a, b, c) > 0 === sideOf(a, b, d) > 0) return null;
  const before = sideOf(c, d, a);
  const after = sideOf(c, d, b);
  return before > 0 === after > 0 ? null : before / (before - after);
}

export function positionAt(line: Position[], atKm: number): Position {
  let leftKm = atKm;
  for (let index = 1; index < line.length; index++) {
    const km = flatKm(line[index - 1]!, line[index]!);
    if (leftKm < km) return between(line[index - 1]!, line[index]!, leftKm / km);
    leftKm -= km;
  }
  return line[line.length - 1]!;
}

export type Step = Position & { atKm: number };

/** Evenly spaced positions, at most `everyKm` apart, with both ends. */
export function stepsAlong(line: Position[], everyKm: number): Step[] {
  const km = lengthKm(line);
  const count = Math.ceil(km / everyKm);
  return Array.from({ length: count + 1 }, (_, index) => {
    const atKm = (km * index) / count;
    const { lat, lon } = positionAt(line, atKm);
    return { lat, lon, atKm };
  });
}

/** Where a line comes nearest to a position, and how near. */
export function closestApproach(line: Position[], position: Position): Step & { offKm: number } {
  const squeeze = Math.cos(position.lat * RADIANS) ** 2;
  let best = { lat: 0, lon: 0, atKm: 0, offKm: Infinity };
  let startKm = 0;
  for (let index = 1; index < line.length; index++) {
    const a = line[index - 1]!;
    const b = line[index]!;
    const east = b.lon - a.lon;
    const north = b.lat - a.lat;
    const foot =
      ((position.lon - a.lon) * east * squeeze + (position.lat - a.lat) * north) /
      (east * east * squeeze + north * north);
    const share = Math.min(1, Math.max(0, foot));
    const point = between(a, b, share);
    const offKm = flatKm(point, position);
    const km = flatKm(a, b);
    if (offKm < best.offKm) {
      best = { lat: point.lat, lon: point.lon, atKm: startKm + share * km, offKm };
    }
    startKm += km;
  }
  return best;
}
