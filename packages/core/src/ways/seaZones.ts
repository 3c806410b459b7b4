// Data: National Weather Service. Built by `npm run ways`.
import { createOutline } from '../catalogue/outline';
import { unpackRing } from '../catalogue/packedRings';
import { maxBy } from '../lists';
import { once } from '../once';
import type { Position } from '../shapes/common';
import table from './data/seaZones.json' with { type: 'json' };
import { isOcean } from './shore';

/** The zones end at the border, which a trip out from San Diego can pass, and skip some harbors. */
const NEAREST_WITHIN_KM = { ocean: 40, bay: 2 };

export const SEA_ZONE_IDS = table.map(({ id }) => id);

const zones = once(() =>
  table.map(({ rings, ...zone }) => ({ ...zone, outline: createOutline(rings.map(unpackRing)) })),
);

/** The marine zone of a position afloat, good to about 500 m. The small bays have none of their own. */
export function seaZoneAt(position: Position): string | undefined {
  const water = isOcean(position) ? 'ocean' : 'bay';
  const ofWater = zones().filter((zone) => zone.water === water);
  const zone =
    ofWater.find(({ outline }) => outline.contains(position)) ??
    maxBy(ofWater, ({ outline }) => {
      const edge = outline.nearestEdge(position, NEAREST_WITHIN_KM[water]);
      return edge ? -edge.km : null;
    });
  return zone?.id;
}
