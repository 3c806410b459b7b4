import type { Spot } from '../shapes/spot';
import { findPassage } from '../ways/passages';
import { resolveSpotId } from './customSpots';

export { BUNDLED_SPOTS, nearestSpots } from './bundledSpots';

/** A catalogue entry is always the same object; a custom spot is built anew on each call. */
export function findSpot(id: string): Spot | undefined {
  const resolved = resolveSpotId(id);
  return 'spot' in resolved ? resolved.spot : findPassage(id);
}
