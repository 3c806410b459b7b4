import type { Position } from '@marine/core/shapes/common';

/** `zoom` is the web's and Google's: the world is 256 points wide at 0, and doubles at each step. */
export type Camera = { center: Position; zoom: number };
export type Size = { width: number; height: number };
export type Point = { x: number; y: number };

const RADIANS = Math.PI / 180;
export const worldWidth = (zoom: number): number => 256 * 2 ** zoom;

/** Web Mercator, in points from the world's north-west corner. */
export function toPoint({ lat, lon }: Position, zoom: number): Point {
  const width = worldWidth(zoom);
  const north = Math.asinh(Math.tan(lat * RADIANS)) / (2 * Math.PI);
  return { x: (0.5 + lon / 360) * width, y: (0.5 - north) * width };
}

export function fromPoint({ x, y }: Point, zoom: number): Position {
  const width = worldWidth(zoom);
  return {
    lat: Math.atan(Math.sinh((0.5 - y / width) * 2 * Math.PI)) / RADIANS,
    lon: (x / width - 0.5) * 360,
  };
}

/** The position that is this many points right of and below the camera's centre. */
export function positionAt({ center, zoom }: Camera, right: number, down: number): Position {
  const { x, y } = toPoint(center, zoom);
  return fromPoint({ x: x + right, y: y + down }, zoom);
}

/** The reverse of `positionAt`. */
export function offsetOf(position: Position, { center, zoom }: Camera): Point {
  const [point, origin] = [toPoint(position, zoom), toPoint(center, zoom)];
  return { x: point.x - origin.x, y: point.y - origin.y };
}
