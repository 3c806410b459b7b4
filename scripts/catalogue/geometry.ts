import { distanceKm } from '@marine/core/catalogue/distance';
import type { Ring } from '@marine/core/catalogue/outline';
import type { Position } from '@marine/core/shapes/common';

export const at = (lat: number, lon: number): Position => ({ lat, lon });

export const toRing = (line: Position[]): Ring => line.map(({ lat, lon }) => [lon, lat]);

export const roundTo = (value: number, decimals: number) => Number(value.toFixed(decimals));

export const turnBetween = (aDeg: number, bDeg: number) =>
  180 - Math.abs(Math.abs(aDeg - bDeg) - 180);

export function linesCross(a: Position, b: Position, c: Position, d: Position): boolean {
  const isLeft = (from: Position, to: Position, point: Position) =>
    (to.lon - from.lon) * (point.lat - from.lat) > (to.lat - from.lat) * (point.lon - from.lon);
  return isLeft(a, b, c) !== isLeft(a, b, d) && isLeft(c, d, a) !== isLeft(c, d, b);
}

export function nearestOf(from: Position, positions: Position[]): Position | undefined {
  return positions.toSorted((a, b) => distanceKm(from, a) - distanceKm(from, b))[0];
}
