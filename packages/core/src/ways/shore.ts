// The bundled coast, as an obstacle. Everything is unpacked on first use, to spare start-up.
import packed from '../catalogue/data/shoreline.json' with { type: 'json' };
import { createOutline, type Outline, type Ring } from '../catalogue/outline';
import { unpackRing } from '../catalogue/packedRings';
import { coastalWaters } from '../catalogue/shoreline';
import { maxBy } from '../lists';
import { once } from '../once';
import type { Position } from '../shapes/common';
import { between, crossingShare, sideOf } from './line';

/** The outline parts a bay from the ocean by a thin cut, which is no land. */
const MOUTH_CUT_KM = 0.025;
const EDGES_PER_PIECE = 24;
/** Farther than any way strays from land. */
const LAND_SEARCH_KM = 80;

/** Rounding has doubled some of the outline's points, which would hide their corners. */
const toPositions = (ring: Ring): Position[] =>
  ring
    .filter((at, index) => at[0] !== ring[index - 1]?.[0] || at[1] !== ring[index - 1]?.[1])
    .map((at) => ({ lat: at[1], lon: at[0] }));

/** The ocean's outer ring is the mainland's shore, closed by two corners far out at sea. */
const oceanShores = once(() => {
  const [outer, ...islands] = packed.ocean.map(unpackRing);
  const westLon = Math.min(...outer!.map((at) => at[0]));
  return { westLon, rings: [outer!.filter((at) => at[0] !== westLon), ...islands] };
});

/** Every shore, with the water on its left. All but the mainland's end where they start. */
export const shores = once(() =>
  [...oceanShores().rings, ...packed.bays.map(unpackRing)].map(toPositions),
);

export const bayMouths = once(() => packed.mouths.map(unpackRing).map(toPositions));

/** The mainland's ocean shore, and then each island's. */
export const landMasses = once(() => oceanShores().rings.map((ring) => createOutline([ring])));

export function nearestLand(position: Position): { land: Outline; km: number } {
  const distances = landMasses().map((land) => ({
    land,
    km: land.nearestEdge(position, LAND_SEARCH_KM)?.km ?? Infinity,
  }));
  return maxBy(distances, ({ km }) => -km)!;
}

/** The ocean goes on where its outline ends, 27 nm off Cape Mendocino. */
export const isOcean = (position: Position): boolean =>
  position.lon <= oceanShores().westLon || coastalWaters().ocean.contains(position);

/** Short lengths of shore, each in a box, so that most can be passed over at a glance. */
const pieces = once(() =>
  shores().flatMap((shore) =>
    Array.from({ length: Math.ceil((shore.length - 1) / EDGES_PER_PIECE) }, (_, index) => {
      const points = shore.slice(index * EDGES_PER_PIECE, (index + 1) * EDGES_PER_PIECE + 1);
      const lats = points.map(({ lat }) => lat);
      const lons = points.map(({ lon }) => lon);
      return {
        points,
        south: Math.min(...lats),
        north: Math.max(...lats),
        west: Math.min(...lons),
        east: Math.max(...lons),
      };
    }),
  ),
);

/** Whether no shore lies between two positions afloat, however far apart. */
export function isInSight(from: Position, to: Position): boolean {
  const south = Math.min(from.lat, to.lat);
  const north = Math.max(from.lat, to.lat);
  const west = Math.min(from.lon, to.lon);
  const east = Math.max(from.lon, to.lon);
  const { mouths } = coastalWaters();
  for (const piece of pieces()) {
    if (piece.south > north || piece.north < south || piece.west > east || piece.east < west) {
      continue;
    }
    const { points } = piece;
    let isLeft = sideOf(from, to, points[0]!) > 0;
    for (let index = 1; index < points.length; index++) {
      if (sideOf(from, to, points[index]!) > 0 === isLeft) continue;
      isLeft = !isLeft;
      const share = crossingShare(from, to, points[index - 1]!, points[index]!);
      if (share !== null && !mouths.nearestEdge(between(from, to, share), MOUTH_CUT_KM)) {
        return false;
      }
    }
  }
  return true;
}
