import type { Spot } from '@marine/core/shapes/spot';
import { findWay, type FoundWay } from '@marine/core/ways/findWay';
import type { Destination, Way } from '@marine/core/ways/way';

import { isAnotherAccounts } from '@/spots/savedSpots';

/** Names a launch with its destination. With none, it is the spot's id. */
export const wayKey = (spotId: string, to?: Destination): string =>
  to ? `${spotId}>${to.kind === 'spot' ? to.spotId : to.km}` : spotId;

const foundWays = new Map<string, FoundWay>();

/** Each is searched for once. Null when there is none. */
export function knownWay(from: Spot, to: Destination): Way | null {
  const key = wayKey(from.id, to);
  const found = foundWays.get(key) ?? findWay(from, { ...to });
  foundWays.set(key, found);
  return 'way' in found ? found.way : null;
}

/** Either end is another account's custom spot, whose position must not show. */
export const hasHiddenEnd = (
  { spotId, outing }: { spotId: string; outing?: { to: Destination } },
  savedSpots: Parameters<typeof isAnotherAccounts>[1],
): boolean =>
  isAnotherAccounts(spotId, savedSpots) ||
  (outing?.to.kind === 'spot' && isAnotherAccounts(outing.to.spotId, savedSpots));
