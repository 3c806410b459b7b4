import { getGreatCircleBearing, toRad } from 'geolib';

import { maxBy } from '../lists';
import type { Position } from '../shapes/common';
import { distanceKm, travel } from './distance';
import { launchPoint } from './waterAround';
import type { Outline } from './outline';

export interface CurrentSite extends Position {
  id: string;
  /** The fastest flood or ebb of a year. */
  topSpeedKn: number;
}

const STRONGEST_WITHIN_KM = 3;
const NEAREST_WITHIN_KM = 6;
/** A slower station's ebb seldom reaches the 1 kn that makes a bar a factor. */
export const WEAKEST_ON_BAR_KN = 2;
/** The way by water may be this much longer, to leave a marina or round a point. */
const DETOUR_KM = 1;
/** Cells this near the launch count as water, since the grid is too coarse for a marina's channel. */
const LAUNCH_AREA_KM = 0.3;

const CELL_KM = 0.1;
const MIDDLE = Math.round((NEAREST_WITHIN_KM + DETOUR_KM) / CELL_KM);
const SIDE = 2 * MIDDLE + 1;
const STEPS = [-1, 0, 1].flatMap((north) =>
  [-1, 0, 1].map((east) => ({ cells: north * SIDE + east, km: Math.hypot(north, east) * CELL_KM })),
);

/** A square grid around `centre`, by rows from the south-west: 1 for water. Its rim is left dry. */
function waterCells(sea: Outline, centre: Position): Uint8Array {
  const cells = new Uint8Array(SIDE * SIDE);
  const west = travel(centre, 270, MIDDLE * CELL_KM);
  const widthKm = (SIDE - 2) * CELL_KM;
  for (let row = 1; row < SIDE - 1; row++) {
    const start = travel(west, 0, (row - MIDDLE) * CELL_KM);
    const shores = [...(sea.contains(start) ? [0] : []), ...sea.crossingsKm(start, 90, widthKm)];
    const cellAt = (km = widthKm) => row * SIDE + Math.max(1, Math.ceil(km / CELL_KM));
    for (let index = 0; index < shores.length; index += 2) {
      cells.fill(1, cellAt(shores[index]), cellAt(shores[index + 1]));
    }
  }
  return cells;
}

/** Returns a function for the distance by water from `launch`, in km. Infinity if out of reach. */
function waterDistanceFrom(sea: Outline, launch: Position): (to: Position) => number {
  const water = waterCells(sea, launch);
  const ways = new Float64Array(water.length).fill(Infinity);
  const queue = [MIDDLE * SIDE + MIDDLE];
  ways[queue[0]!] = 0;
  for (let index = 0; index < queue.length; index++) {
    const cell = queue[index]!;
    for (const step of STEPS) {
      const next = cell + step.cells;
      const km = ways[cell]! + step.km;
      // The margin keeps rounding from making an equal way look shorter.
      if (km > ways[next]! - 1e-6 || !(water[next] || km <= LAUNCH_AREA_KM)) continue;
      ways[next] = km;
      queue.push(next);
    }
  }

  return (to) => {
    const cells = distanceKm(launch, to) / CELL_KM;
    if (cells > MIDDLE - 2) return Infinity;
    const bearing = toRad(getGreatCircleBearing(launch, to));
    const row = MIDDLE + Math.round(cells * Math.cos(bearing));
    const column = MIDDLE + Math.round(cells * Math.sin(bearing));
    return Math.min(...STEPS.map((step) => ways[row * SIDE + column + step.cells]! + step.km));
  };
}

/**
 * The current station of a spot whose boats start from `launch`. It is the strongest one close by,
 * since a trip soon reaches that water, or else the nearest. On a bar, a weak one is skipped.
 */
export function chooseCurrentSite(
  sites: readonly CurrentSite[],
  sea: Outline,
  spot: Position & { bar?: boolean },
  launch: Position,
): CurrentSite | null {
  const near = sites.filter((site) => distanceKm(spot, site) <= NEAREST_WITHIN_KM);
  if (near.length === 0) return null;
  const wayKmTo = waterDistanceFrom(sea, launch);
  // The outline is rough, and puts some stations just ashore.
  const reached = near
    .map((site) => ({ ...site, wayKm: wayKmTo(launchPoint(sea, site)) }))
    .filter(({ wayKm }) => wayKm <= NEAREST_WITHIN_KM + DETOUR_KM)
    .sort((a, b) => a.wayKm - b.wayKm);
  const close = reached.filter(
    (site) =>
      distanceKm(spot, site) <= STRONGEST_WITHIN_KM &&
      site.wayKm <= STRONGEST_WITHIN_KM + DETOUR_KM,
  );
  const strongestOf = (among: CurrentSite[]) => maxBy(among, (site) => site.topSpeedKn);
  const chosen = strongestOf(close) ?? reached[0] ?? null;
  return spot.bar && chosen && chosen.topSpeedKn < WEAKEST_ON_BAR_KN
    ? strongestOf(reached)
    : chosen;
}
