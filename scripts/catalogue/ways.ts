import { writeFileSync } from 'node:fs';

import type { Ring } from '@marine/core/catalogue/outline';
import { coastalWaters } from '@marine/core/catalogue/shoreline';
import { corners, grazes, type Corner } from '@marine/core/ways/corners';
import { flatKm } from '@marine/core/ways/line';
import { isInSight } from '@marine/core/ways/shore';
import { MAX_WAY_KM } from '@marine/core/ways/way';
import simplify from 'simplify-js';

import { readCurrentStations } from './currentStations';
import { writeRows } from './files';
import { readZoneRings } from './marineZones';
import { packRing } from './waters';

const DATA = 'packages/core/src/ways/data';
const BAY_ZONE_IDS = ['PZZ415', 'PZZ530', 'PZZ531'];
/** Places on the Humboldt bar have its zone from the catalogue, beside that of the water around. */
const BAR_ZONE_ID = 'PZZ410';
const ZONE_TOLERANCE_DEG = 0.005;
/** A station farther from the outline's water is up a slough that no way enters. */
const STATION_ASHORE_KM = 0.5;

const [folder] = process.argv.slice(2);
if (!folder) {
  console.error('Usage: npm run ways -- SOURCE_FOLDER (see docs/catalogue.md)');
  process.exit(2);
}

const { sea } = coastalWaters();
const afloat = new Set(corners().filter((corner) => sea.contains(corner)));

/** Only a line that grazes both of its corners can be part of a shortest way. */
const isLink = (a: Corner, b: Corner) =>
  afloat.has(a) &&
  afloat.has(b) &&
  grazes(a.tip, b) &&
  grazes(b.tip, a) &&
  flatKm(a, b) <= MAX_WAY_KM &&
  isInSight(a, b);

const links = corners().map((corner, index) =>
  corners()
    .flatMap((other, later) => (later > index && isLink(corner, other) ? later : []))
    .map((later, rank, all) => later - (all[rank - 1] ?? index)),
);

const simplified = (ring: Ring): Ring =>
  simplify(
    ring.map(([x, y]) => ({ x, y })),
    ZONE_TOLERANCE_DEG,
    true,
  ).map(({ x, y }) => [x, y]);

const zones = readZoneRings(folder)
  .filter(({ id }) => id !== BAR_ZONE_ID)
  .map(({ id, rings }) => ({
    id,
    water: BAY_ZONE_IDS.includes(id) ? 'bay' : 'ocean',
    rings: rings
      .map(simplified)
      .filter((ring) => ring.length > 3)
      .map(packRing),
  }));

const names = readCurrentStations(folder)
  .filter((station) => sea.contains(station) || sea.nearestEdge(station, STATION_ASHORE_KM))
  .map(({ id, name }) => [id, name]);

writeFileSync(`${DATA}/cornerLinks.json`, JSON.stringify(links));
writeRows(`${DATA}/seaZones.json`, zones);
writeFileSync(`${DATA}/stationNames.json`, JSON.stringify(Object.fromEntries(names)));
console.log(`Wrote ${links.flat().length} links between ${links.length} corners.`);
