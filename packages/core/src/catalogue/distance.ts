import { computeDestinationPoint, getDistance } from 'geolib';

import type { Position } from '../shapes/common';

/** Great-circle distance, to the metre. */
export function distanceKm(a: Position, b: Position): number {
  return getDistance(a, b) / 1000;
}

export function travel(from: Position, bearingDeg: number, km: number): Position {
  const { latitude, longitude } = computeDestinationPoint(from, km * 1000, bearingDeg);
  return { lat: latitude, lon: longitude };
}
