import { distanceKm } from '@marine/core/catalogue/distance';
import { findSpot, nearestSpots } from '@marine/core/catalogue/spots';
import { firstBy } from '@marine/core/lists';
import type { Position } from '@marine/core/shapes/common';
import type { Spot } from '@marine/core/shapes/spot';
import { lengthOf } from '@marine/core/span';
import { HOUR_MS } from '@marine/core/time';
import { compareBestWindows, type DepartureWindow } from '@marine/core/windows/window';

import { pinIdOf } from '@/spots/spotNavigation';

const NEAREST_COUNT = 5;
const SHELTERED_COUNT = 3;
const SHELTERED_WITHIN_KM = 80;
const DAY_TRIP_KM = 100;
/** About 100 miles. */
const FARTHEST_KM = 160;
const AROUND_COUNT = { launches: 4, beaches: 3 };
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

/** Leaves out the islands, unless `here` is on one. */
function withoutCrossingFrom(here: Position): (spot: Spot) => boolean {
  const [home] = nearestSpots(here, 1, ({ kind }) => kind === 'boating');
  return ({ id }) => OFFSHORE_ISLAND_SPOTS.has(home!.spot.id) || !OFFSHORE_ISLAND_SPOTS.has(id);
}

/** The nearest launches, and then the nearest beaches. */
export function spotsAround(here: Position): Spot[] {
  const needsNoCrossing = withoutCrossingFrom(here);
  const nearest = (kind: Spot['kind'], count: number) =>
    nearestSpots(here, count, (spot) => spot.kind === kind && needsNoCrossing(spot));
  return [
    ...nearest('boating', AROUND_COUNT.launches),
    ...nearest('beach', AROUND_COUNT.beaches),
  ].map(({ spot }) => spot);
}

export const isWithinReach = (here: Spot, spot: Spot): boolean =>
  distanceKm(here, spot) <= FARTHEST_KM;

/**
 * Saved spots, the nearest boating spots and the nearest sheltered waters, nearest first. A saved bay
 * or harbor is listed on the side that `savedSpots` gives.
 */
export function otherSpotsFor(here: Spot, savedSpots: readonly Spot[]): OtherSpot[] {
  const nearestFirst = (a: Spot, b: Spot) => distanceKm(here, a) - distanceKm(here, b);
  const needsNoCrossing = withoutCrossingFrom(here);
  const isOtherHarbor = (spot: Spot) =>
    spot.kind === 'boating' && spot.id !== pinIdOf(here) && needsNoCrossing(spot);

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
    .filter((spot) => isWithinReach(here, spot))
    .sort(nearestFirst)
    .map((spot) => ({ spot, distanceKm: distanceKm(here, spot) }));
}

type Ranked = { distanceKm: number; best: DepartureWindow | null };

const hasWindowNearby = ({ best, distanceKm: away }: Ranked): boolean =>
  Boolean(best?.leave) && away <= DAY_TRIP_KM;

/** A spot hours away is no alternative while a near one has a window. */
export const byBestWindow = (a: Ranked, b: Ranked): number =>
  Number(hasWindowNearby(b)) - Number(hasWindowNearby(a)) || compareBestWindows(a.best, b.best);

// Rounded, so that a few more minutes of daylight do not outrank the order of the list.
const hoursOf = (window: DepartureWindow): number => Math.round(lengthOf(window) / HOUR_MS);

/** Of two spots or more, the one with the best window that holds the trip and can be relied on. */
export function bestOfDay<Day extends Pick<Ranked, 'best'>>(days: readonly Day[]): Day | null {
  if (days.length < 2) return null;
  return firstBy(
    days.filter(({ best }) => best?.leave && !best.unconfirmedBy),
    (a, b) => compareBestWindows(a.best, b.best) || hoursOf(b.best!) - hoursOf(a.best!),
  );
}
