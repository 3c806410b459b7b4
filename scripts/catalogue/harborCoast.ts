import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { unpackRing } from '@marine/core/catalogue/packedRings';
import clipping, { type MultiPolygon } from 'polygon-clipping';

import { readJson } from './files';
import { packRing, toPolygon } from './waters';

/** The finer source ends just past the state, and is rough in Mexico. */
const CALIFORNIA = toPolygon([-125.9, 32.535, -114.1, 42.4]);
/** The finer source leaves out the river that Noyo Harbor stands on. */
const NOYO_RIVER = toPolygon([-123.812, 39.42, -123.78, 39.435]);

const [folder] = process.argv.slice(2);
if (!folder) {
  console.error(
    'Usage: npx tsx scripts/catalogue/harborCoast.ts SOURCE_FOLDER (see docs/catalogue.md)',
  );
  process.exit(2);
}

const readShapes = (name: string) =>
  readJson<GeoJSON.FeatureCollection<GeoJSON.MultiPolygon>>(join(folder, name)).features.map(
    ({ geometry }) => geometry.coordinates as MultiPolygon,
  );

const { rings } = readJson<{ rings: number[][] }>('src/map/data/coast.json');
const coarse = clipping.xor([], ...rings.map((ring) => [unpackRing(ring)]));
const fine = clipping.difference(
  clipping.intersection(CALIFORNIA, ...readShapes('land.geojson')),
  ...readShapes('harbor_water_osm.geojson'),
  clipping.difference(NOYO_RIVER, coarse),
);
const land = clipping.union(fine, clipping.difference(coarse, CALIFORNIA)).flat();

writeFileSync(
  'src/map/data/harborCoast.json',
  JSON.stringify({
    credit: 'National Weather Service; © OpenStreetMap contributors',
    license: 'ODbL-1.0',
    rings: land.map(packRing),
  }),
);
console.log(`Wrote ${land.flat().length} points.`);
