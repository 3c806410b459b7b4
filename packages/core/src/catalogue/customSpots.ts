import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { buildCustomSpot } from './buildCustomSpot';
import { findCatalogueEntry, nearestSpots } from './bundledSpots';
import { coastalWaters } from './shoreline';

/** `too-far-inland` is any position over 10 km from the shore, out at sea too. */
export type PositionProblem = 'outside-california' | 'too-far-from-spots' | 'too-far-inland';
export type SpotIdProblem = 'malformed' | 'unknown' | PositionProblem;

const CALIFORNIA = { south: 32.4, north: 42.1, west: -124.6, east: -117 };
export const MAX_SPOT_KM = 25;
export const MAX_SHORE_KM = 10;
/** About 100 m. */
const ID_DECIMALS = 3;

const SLUG = /^[a-z0-9][a-z0-9-]*$/;
const CUSTOM_ID = /^at_(-?\d+\.\d+)_(-?\d+\.\d+)$/;

export function customSpotId({ lat, lon }: Position): string {
  return `at_${lat.toFixed(ID_DECIMALS)}_${lon.toFixed(ID_DECIMALS)}`;
}

/** Judges the position as its id rounds it, so that a position that passes has an id that resolves. */
export function checkCustomPosition(position: Position): PositionProblem | null {
  const lat = Number(position.lat.toFixed(ID_DECIMALS));
  const lon = Number(position.lon.toFixed(ID_DECIMALS));
  const { south, north, west, east } = CALIFORNIA;
  if (!(lat >= south && lat <= north && lon >= west && lon <= east)) return 'outside-california';

  const rounded = { lat, lon };
  if (nearestSpots(rounded, 1)[0]!.distanceKm > MAX_SPOT_KM) return 'too-far-from-spots';

  const { ocean, bays } = coastalWaters();
  const shore = ocean.nearestEdge(rounded, MAX_SHORE_KM) ?? bays.nearestEdge(rounded, MAX_SHORE_KM);
  return shore ? null : 'too-far-inland';
}

export function resolveSpotId(id: string): { spot: Spot } | { problem: SpotIdProblem } {
  const entry = findCatalogueEntry(id);
  if (entry) return { spot: entry };

  const match = CUSTOM_ID.exec(id);
  if (!match) return { problem: SLUG.test(id) ? 'unknown' : 'malformed' };

  const position = { lat: Number(match[1]), lon: Number(match[2]) };
  // Other spellings of a position would each be cached and synced as a spot of their own.
  if (customSpotId(position) !== id) return { problem: 'malformed' };

  const problem = checkCustomPosition(position);
  return problem ? { problem } : { spot: buildCustomSpot(id, position) };
}
