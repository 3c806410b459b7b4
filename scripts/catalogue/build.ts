import { writeFileSync } from 'node:fs';

import { createBuoyChoice } from '@marine/core/catalogue/buoyChoice';
import { createOutline } from '@marine/core/catalogue/outline';

import { readBuoyStations } from './buoyStations';
import { readCurrentStations, toCurrentSites } from './currentStations';
import { writeRows } from './files';
import { toRing } from './geometry';
import { BARS, BAYS } from './labels/bays';
import { INLETS, SHOALS } from './labels/inlets';
import { ENTRANCES } from './labels/stations';
import { readMarineZones } from './marineZones';
import { readPlaces } from './places';
import { buildSpots } from './spots';
import { readTideStations } from './tideStations';
import { readCoastTowns } from './towns';
import { packRing, readWaters } from './waters';

const CORE_DATA = 'packages/core/src/catalogue/data';

const [folder, seasPath] = process.argv.slice(2);
if (!folder || !seasPath) {
  console.error('Usage: npm run catalogue -- SOURCE_FOLDER SEAS_GEOJSON (see docs/catalogue.md)');
  process.exit(2);
}

const waters = readWaters(seasPath);
const buoyStations = readBuoyStations(folder);
const currentStations = readCurrentStations(folder);
const currentSites = toCurrentSites(currentStations);
const spots = buildSpots(readPlaces(folder), {
  sea: createOutline(waters.sea),
  ocean: createOutline(waters.ocean),
  marineZonesAt: readMarineZones(folder),
  chooseBuoyIds: createBuoyChoice(buoyStations, ENTRANCES),
  currentSites,
});

const shoreline = {
  ocean: waters.ocean.map(packRing),
  bays: waters.bays.map(packRing),
  mouths: Object.values(BAYS).map(({ mouth }) => packRing(toRing(mouth))),
  bars: BARS.map(toRing).map(packRing),
  inlets: Object.values(INLETS).map(toRing).map(packRing),
  shoals: Object.values(SHOALS).map(toRing).map(packRing),
};
const coast = {
  credit: '© OpenStreetMap contributors',
  license: 'ODbL-1.0',
  rings: waters.land.flat().map(packRing),
};

writeRows(`${CORE_DATA}/spots.json`, spots);
writeRows(`${CORE_DATA}/coastTowns.json`, readCoastTowns(folder));
writeRows(`${CORE_DATA}/buoyStations.json`, buoyStations);
writeRows(`${CORE_DATA}/bayEntrances.json`, ENTRANCES);
writeRows(`${CORE_DATA}/currentSites.json`, currentSites);
writeRows('server/data/currentStations.json', currentStations);
writeRows('server/data/tideStations.json', readTideStations(folder));
writeFileSync(`${CORE_DATA}/shoreline.json`, JSON.stringify(shoreline));
writeFileSync('src/map/data/coast.json', JSON.stringify(coast));

const points = new Set(spots.map(({ forecastPoint }) => JSON.stringify(forecastPoint)));
console.log(`Wrote ${spots.length} entries on ${points.size} forecast points.`);
