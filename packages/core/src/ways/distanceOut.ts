import { travel } from '../catalogue/distance';
import { coastalWaters } from '../catalogue/shoreline';
import type { Position } from '../shapes/common';
import { between } from './line';
import { bayMouths, isOcean, landMasses, nearestLand } from './shore';
import { searchFrom } from './shortestLine';

const BEARINGS = Array.from({ length: 36 }, (_, index) => index * 10);
const CLOSE_ENOUGH_KM = 0.05;
/** A point this much farther than the nearest in a straight line may still be nearer by water. */
const DETOUR_KM = 8;
const SEARCH_KM = 120;
/** Any nearer, "out" would be in the lee of some other island. */
const CLEAR_OF_ISLANDS_KM = 2;

/** Makes a measure of how far out a position is: off the mainland, and off a launch's own island. */
export function distanceOutFrom(launch: Position): (position: Position, upToKm: number) => number {
  const coasts = [...new Set([landMasses()[0]!, nearestLand(launch).land])];
  return (position, upToKm) =>
    Math.min(...coasts.map((coast) => coast.nearestEdge(position, upToKm)?.km ?? upToKm));
}

/** The shortest line by water from a launch to any point of the ocean that is `km` out. */
export function lineOut(launch: Position, km: number): Position[] | null {
  const search = searchFrom(launch);
  const outKm = distanceOutFrom(launch);
  const origin = coastalWaters().bays.contains(launch)
    ? search(bayMouths().map(([a, b]) => between(a!, b!, 0.5)))?.pop()
    : launch;
  if (!origin) return null;

  function shortfallKm(point: Position): number {
    if (!isOcean(point)) return km + outKm(point, km);
    const clearKm = Math.min(km, CLEAR_OF_ISLANDS_KM);
    const shoreKm = coastalWaters().ocean.nearestEdge(point, clearKm)?.km ?? clearKm;
    return Math.max(km - outKm(point, km), clearKm - shoreKm);
  }

  // Each ray advances by what it still lacks, so as to stop at its first point that far out.
  const ends: Position[] = [];
  const rays = BEARINGS.map((bearing) => ({ bearing, runKm: 0 }));
  let limitKm = SEARCH_KM;
  while (rays.length > 0 && rays[0]!.runKm <= limitKm) {
    const ray = rays.shift()!;
    const point = travel(origin, ray.bearing, ray.runKm);
    const lacksKm = shortfallKm(point);
    if (lacksKm <= CLOSE_ENOUGH_KM) {
      ends.push(point);
      limitKm = Math.min(limitKm, ray.runKm + DETOUR_KM);
    } else {
      ray.runKm += lacksKm;
      const rank = rays.findIndex(({ runKm }) => runKm > ray.runKm);
      rays.splice(rank < 0 ? rays.length : rank, 0, ray);
    }
  }
  return search(ends);
}
