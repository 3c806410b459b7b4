import assert from 'node:assert/strict';

import { BUNDLED_SPOTS, findSpot } from '../../src/catalogue/spots';
import { findWay } from '../../src/ways/findWay';

export const NM = 1.852;
export const BOATING_SPOTS = BUNDLED_SPOTS.filter(({ kind }) => kind === 'boating');

/** `to` is a spot's id, or nautical miles out. */
export const tryWay = (fromId, to) =>
  findWay(
    findSpot(fromId),
    typeof to === 'number' ? { kind: 'out', km: to * NM } : { kind: 'spot', spotId: to },
  );

export function wayOf(fromId, to) {
  const { way, refusal } = tryWay(fromId, to);
  assert.ok(way, `${fromId} to ${to}: ${refusal?.reason}`);
  return way;
}
