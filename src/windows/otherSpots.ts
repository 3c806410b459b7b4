import { distanceKm } from '@marine/core/catalogue/distance';
import { findSpot, nearestSpots } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { compareBestWindows, type DepartureWindow } from '@marine/core/windows/window';

import { pinIdOf } from '@/spots/spotNavigation';

const NEAREST_COUNT = 5;
const SHELTERED_COUNT = 3;
const SHELTERED_WITHIN_KM = 80;
const DAY_TRIP_KM = 100;
/** Each spot costs five requests, perhaps on one bar of signal. */
export const MOST_SAVED = 12;

// Near on the map, but a channel crossing away that no window judges.
export const OFFSHORE_ISLAND_SPOTS = new Set([
  'anacapa-island',
  'avalon-harbor',
  'bechers-bay',
  'catalina-harbor',
  'cuyler-harbor',
  'prisoners-harbor',
  'santa-barbara-island',
  'scorpion-anchorage',
  'smugglers-cove',
  'two-harbors',
]);

export type OtherSpot = { spot: Spot; distanceKm: number };

const otherSideOf = ({ otherSideId }: Spot): Spot | undefined =>
  otherSideId ? findSpot(otherSideId) : undefined;

const shelteredSideOf = (spot: Spot): Spot | undefined =>
  [spot, otherSideOf(spot)].find((side) => side?.water === 'sheltered');

/**
 * Saved spots, the nearest boating spots and the nearest sheltered waters, nearest first. A saved bay
 * or harbor is listed on the side that `savedSpots` gives.
 */
export function otherSpotsFor(here: Spot, savedSpots: readonly Spot[]): OtherSpot[] {
  const nearestFirst = (a: Spot, b: Spot) => distanceKm(here, a) - distanceKm(here, b);
  const [home] = nearestSpots(here, 1, ({ kind }) => kind === 'boating');
  const onIsland = OFFSHORE_ISLAND_SPOTS.has(home!.spot.id);
  const isOtherHarbor = (spot: Spot) =>
    spot.kind === 'boating' &&
    spot.id !== pinIdOf(here) &&
    (onIsland || !OFFSHORE_ISLAND_SPOTS.has(spot.id));

  const saved = savedSpots
    .filter((spot) => pinIdOf(spot) !== pinIdOf(here))
    .sort(nearestFirst)
    .slice(0, MOST_SAVED);
  const nearest = nearestSpots(here, NEAREST_COUNT, isOtherHarbor).map(
    ({ spot }) => saved.find((side) => pinIdOf(side) === spot.id) ?? spot,
  );
  const sheltered = nearestSpots(
    here,
    SHELTERED_COUNT,
    (spot) => isOtherHarbor(spot) && Boolean(shelteredSideOf(spot)),
  ).flatMap((near) => (near.distanceKm <= SHELTERED_WITHIN_KM && shelteredSideOf(near.spot)) || []);

  const all = [otherSideOf(here) ?? [], saved, nearest, sheltered].flat();
  return [...new Map(all.map((spot) => [spot.id, spot])).values()]
    .sort(nearestFirst)
    .map((spot) => ({ spot, distanceKm: distanceKm(here, spot) }));
}

type Ranked = { distanceKm: number; best: DepartureWindow | null };

const hasWindowNearby = ({ best, distanceKm: away }: Ranked): boolean =>
  Boolean(best?.leave) && away <= DAY_TRIP_KM;

/** A saved spot at the other end of the coast is no alternative while a near one has a window. */
export const byBestWindow = (a: Ranked, b: Ranked): number =>
  Number(hasWindowNearby(b)) - Number(hasWindowNearby(a)) || compareBestWindows(a.best, b.best);
