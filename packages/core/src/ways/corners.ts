import { once } from '../once';
import type { Position } from '../shapes/common';
import { sideOf } from './line';
import { shores } from './shore';

/** Just off a `tip` where land juts into the water. A shortest way turns nowhere else. */
export interface Corner extends Position {
  before: Position;
  tip: Position;
  after: Position;
}

/** About 2 m: afloat even in the outline's narrowest channels. */
const CLEARANCE_DEG = 0.00002;

function cornerAt(before: Position, tip: Position, after: Position): Corner {
  const inLength = Math.hypot(tip.lat - before.lat, tip.lon - before.lon);
  const outLength = Math.hypot(tip.lat - after.lat, tip.lon - after.lon);
  const north = (tip.lat - before.lat) / inLength + (tip.lat - after.lat) / outLength;
  const east = (tip.lon - before.lon) / inLength + (tip.lon - after.lon) / outLength;
  const scale = CLEARANCE_DEG / Math.hypot(north, east);
  return { lat: tip.lat + north * scale, lon: tip.lon + east * scale, before, tip, after };
}

/** The least turn of the outline is 1e-8 by `sideOf`; anything less is rounding. */
const LEAST_TURN = 1e-9;

export const corners = once(() => {
  const found: Corner[] = [];
  shores().forEach((shore, shoreIndex) => {
    const isMainland = shoreIndex === 0;
    for (let index = isMainland ? 1 : 0; index < shore.length - 1; index++) {
      const before = shore[index === 0 ? shore.length - 2 : index - 1]!;
      const tip = shore[index]!;
      const after = shore[index + 1]!;
      if (sideOf(before, tip, after) < -LEAST_TURN) found.push(cornerAt(before, tip, after));
    }
  });
  return found;
});

/** Whether a line from a position would pass the corner, rather than run into the land behind it. */
export const grazes = (from: Position, { before, tip, after }: Corner): boolean =>
  sideOf(from, tip, before) * sideOf(from, tip, after) >= 0;
