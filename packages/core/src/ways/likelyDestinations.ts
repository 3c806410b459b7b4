import { BUNDLED_SPOTS } from '../catalogue/bundledSpots';
import type { Spot } from '../shapes/spot';
import { afloatAt, launchSpotOf, refusalOf } from './ends';
import { flatKm, lengthKm } from './line';
import { searchFrom } from './shortestLine';
import { KM_PER_NM, MAX_WAY_KM } from './way';

/** Where people go for its own sake, and from how many nautical miles away. Model-labelled. */
export const DRAWS_FROM_NM: Record<string, number> = {
  'trinidad-harbor': 25,
  'noyo-harbor': 15,
  'van-damme-state-park': 12,
  'tomales-bay-miller-park': 12,
  'marshall-beach-tomales-bay': 8,
  'hearts-desire-beach': 8,
  'benicia-marina': 20,
  'china-camp': 15,
  'angel-island-ayala-cove': 30,
  'sausalito-clipper-yacht-harbor': 15,
  'treasure-island-marina': 15,
  'south-beach-harbor': 15,
  'pillar-point-harbor': 35,
  'capitola-wharf': 15,
  'santa-cruz-harbor': 50,
  'elkhorn-slough-kirby-park': 6,
  'moss-landing-harbor': 16,
  'monterey-harbor': 25,
  'stillwater-cove-pebble-beach': 30,
  'morro-bay': 25,
  'port-san-luis': 25,
  'santa-barbara-harbor': 30,
  'cuyler-harbor': 45,
  'bechers-bay': 35,
  'prisoners-harbor': 35,
  'scorpion-anchorage': 35,
  'smugglers-cove': 35,
  'anacapa-island': 35,
  'santa-barbara-island': 45,
  'two-harbors': 50,
  'catalina-harbor': 40,
  'avalon-harbor': 80,
  'king-harbor': 10,
  'newport-harbor': 22,
  'dana-point-harbor': 25,
  'mission-bay': 30,
  'glorietta-bay': 20,
};

export interface ReachableSpot {
  spot: Spot;
  /** By water. */
  km: number;
  /** An island or a well-known trip from here. */
  likely: boolean;
}

/** How much of the distance from which a spot draws people a trip takes. */
const shareOfDraw = (spot: Spot, km: number) => km / KM_PER_NM / (DRAWS_FROM_NM[spot.id] ?? 0);
const rankOf = ({ spot, km }: ReachableSpot) => Math.min(1, shareOfDraw(spot, km));

/**
 * Every launch that `findWay` reaches from a spot: the likeliest first, and then the rest by
 * distance. `ownLaunches` are the user's custom spots, and the beaches that they launch from.
 */
export function likelyDestinations(from: Spot, ownLaunches: readonly Spot[] = []): ReachableSpot[] {
  const start = afloatAt(launchSpotOf(from));
  const search = searchFrom(start);
  const listed = BUNDLED_SPOTS.filter(({ id, kind }) => kind === 'boating' || id in DRAWS_FROM_NM);
  const launches = new Map([...listed, ...ownLaunches].map((spot) => [spot.id, spot]));

  return [...launches.values()]
    .filter((spot) => flatKm(start, spot) <= MAX_WAY_KM)
    .flatMap((spot) => {
      const line = search([afloatAt(spot)]);
      if (!line || refusalOf(line)) return [];
      const km = lengthKm(line);
      return { spot, km, likely: shareOfDraw(spot, km) < 1 };
    })
    .sort((a, b) => rankOf(a) - rankOf(b) || a.km - b.km);
}
