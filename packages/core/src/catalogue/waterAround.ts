// Measures of the water around a position, for the catalogue's build and for custom spots alike.
import { getGreatCircleBearing } from 'geolib';

import type { Position } from '../shapes/common';
import { distanceKm, travel } from './distance';
import type { Outline } from './outline';

export const FETCH_DIRECTIONS = 16;
const FETCH_RANGE_KM = { min: 1, max: 30 };
/** Rays per direction, so that one islet does not hide the water behind it. */
const FETCH_FAN_DEG = [-9, -4.5, 0, 4.5, 9];
/** Anything thinner is a pier, or the cut that parts a bay from the ocean. */
const THINNEST_LAND_KM = 0.04;
/** A little more than any spot can be from the shore. */
const LAUNCH_SEARCH_KM = 11;
const LAUNCH_OFFSET_KM = 0.05;
/** To each side of the way over a bar. */
const BAR_HALF_WIDTH_KM = 1.5;
/** The same for a river, a lagoon or a small harbor. */
const INLET_HALF_WIDTH_KM = 0.75;

export const isOnBar = (bars: Outline, position: Position): boolean =>
  Boolean(bars.nearestEdge(position, BAR_HALF_WIDTH_KM));

export const isInInlet = (inlets: Outline, position: Position): boolean =>
  Boolean(inlets.nearestEdge(position, INLET_HALF_WIDTH_KM));

/** The position itself if it is afloat, or else just off the nearest shore. */
export function launchPoint(water: Outline, position: Position): Position {
  if (water.contains(position)) return position;
  const shore = water.nearestEdge(position, LAUNCH_SEARCH_KM);
  if (!shore) throw new Error(`No water near ${position.lat}, ${position.lon}`);
  const seaward = getGreatCircleBearing(position, shore);
  // At the head of a creek, the water need not lie straight on.
  for (let turn = 0; turn < 360; turn += 5) {
    const launch = travel(shore, seaward + turn, LAUNCH_OFFSET_KM);
    if (water.contains(launch)) return launch;
  }
  return shore;
}

/** How far one gets on a bearing, from a position afloat, before reaching land. */
function kmToLand(water: Outline, from: Position, bearingDeg: number, maxKm: number): number {
  if (!water.contains(from)) return 0;
  const shores = water.crossingsKm(from, bearingDeg, maxKm);
  const isLandfall = (km: number, index: number) =>
    index % 2 === 0 && (shores[index + 1] ?? Infinity) - km > THINNEST_LAND_KM;
  return shores.find(isLandfall) ?? maxKm;
}

export function isClearBetween(water: Outline, from: Position, to: Position): boolean {
  const km = distanceKm(from, to);
  return kmToLand(water, from, getGreatCircleBearing(from, to), km) > km - THINNEST_LAND_KM;
}

/** The longest run of water upwind of any of the origins, rounded up to half a kilometre. */
export function measureFetch(sea: Outline, origins: Position[]): number[] {
  return Array.from({ length: FETCH_DIRECTIONS }, (_, index) => {
    const bearing = (index * 360) / FETCH_DIRECTIONS;
    const runs = origins.flatMap((origin) =>
      FETCH_FAN_DEG.map((turn) => kmToLand(sea, origin, bearing + turn, FETCH_RANGE_KM.max)),
    );
    return Math.ceil(Math.max(FETCH_RANGE_KM.min, ...runs) * 2) / 2;
  });
}
