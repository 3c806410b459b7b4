// The spots that a boat passes, and never launches from. An id is all that is needed to build one.
import { buildCustomSpot } from '../catalogue/buildCustomSpot';
import { BUNDLED_SPOTS, findCatalogueEntry, nearestSpots } from '../catalogue/bundledSpots';
import { chooseBuoyIds } from '../catalogue/buoyChoice';
import { WEAKEST_ON_BAR_KN, type CurrentSite } from '../catalogue/currentChoice';
import currentSites from '../catalogue/data/currentSites.json' with { type: 'json' };
import { createNearestSearch } from '../catalogue/nearest';
import { coastalWaters } from '../catalogue/shoreline';
import { launchPoint } from '../catalogue/waterAround';
import { once } from '../once';
import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import stationNames from './data/stationNames.json' with { type: 'json' };
import { seaZoneAt } from './seaZones';
import { isOcean, nearestLand } from './shore';
import { MAX_OUT_KM } from './way';

/** Nearer in, a wave model has no sea cell. Farther out is over a grid step past any trip. */
const SEA_POINT_OFFSHORE_KM = { min: 2, max: MAX_OUT_KM + 10 };
/** Where the coast's outline ends. */
const SEA_POINT_LATS = { min: 32.2, max: 42.3 };

export const seaPointId = ({ lat, lon }: Position) => `sea_${lat.toFixed(1)}_${lon.toFixed(1)}`;
export const bayPointId = ({ lat, lon }: Position) => `bay_${lat.toFixed(2)}_${lon.toFixed(2)}`;
export const coastPointId = (spot: Spot) => `off_${spot.id}`;
export const stationPointId = (stationId = '') => `current_${stationId}`;
/** By its form alone, without the cost of building the spot. */
export const isPassageId = (id: string) => /^(sea|bay|off|current)_/.test(id);

/** Searches the catalogue's forecast points, each with a spot that uses it. */
export const forecastPointSearch = once(() =>
  createNearestSearch(BUNDLED_SPOTS.map((spot) => ({ ...spot.forecastPoint, spot }))),
);

const passageAt = (id: string, { lat, lon }: Position) =>
  ({ id, kind: 'passage', name: `${lat}, ${lon}`, lat, lon, bundled: false }) as const;

function onOcean(id: string, position: Position): Spot | undefined {
  const zoneId = seaZoneAt(position);
  if (!zoneId) return undefined;
  const [coast] = nearestSpots(position, 1, (spot) => spot.water === 'open' && !spot.bayOrMouth);
  const site = { ...passageAt(id, position), forecastPoint: position, water: 'open' } as const;
  return {
    ...site,
    marineZoneId: zoneId,
    alertZoneIds: [zoneId],
    tideStationId: coast!.spot.tideStationId,
    buoyIds: chooseBuoyIds(site),
  };
}

/** Its water is what a custom spot's would be. It is forecast at the catalogue's nearest point. */
function inTideway(id: string, position: Position, site?: CurrentSite & { name: string }): Spot {
  const here = buildCustomSpot(id, launchPoint(coastalWaters().sea, position));
  const [point] = forecastPointSearch()(position, 1, ({ spot }) => spot.water === here.water);
  const zoneId = seaZoneAt(position) ?? here.marineZoneId!;
  // A custom spot also hears the nearest ocean zone, whose advisories would rule out a trip in a bay.
  const otherZoneIds = here.alertZoneIds.filter(
    (id) => here.water === 'open' || !id.startsWith('PZZ'),
  );
  return {
    ...passageAt(id, position),
    ...(site && { name: site.name }),
    marineZoneId: zoneId,
    alertZoneIds: [...new Set([zoneId, ...otherZoneIds])],
    tideStationId: here.tideStationId,
    buoyIds: here.buoyIds,
    forecastPoint: point!.spot.forecastPoint,
    water: here.water,
    bayId: here.bayId,
    bar: here.bar,
    shoals: here.shoals,
    bayOrMouth: here.bayOrMouth,
    // Each takes milliseconds, and choosing a way's places needs neither.
    get currentStationId() {
      const speaksForItself = site && !(here.bar && site.topSpeedKn < WEAKEST_ON_BAR_KN);
      return speaksForItself ? site.id : here.currentStationId;
    },
    get fetchKm() {
      return here.fetchKm;
    },
  };
}

function isSeaPoint(position: Position): boolean {
  if (!(position.lat > SEA_POINT_LATS.min && position.lat < SEA_POINT_LATS.max)) return false;
  if (!isOcean(position)) return false;
  const { km } = nearestLand(position);
  return km >= SEA_POINT_OFFSHORE_KM.min && km <= SEA_POINT_OFFSHORE_KM.max;
}

/** An id must be spelt as it is made, or each spelling would be cached as a spot of its own. */
function buildPassage(id: string): Spot | undefined {
  const [kind, key = '', lon] = id.split('_');
  const position = { lat: Number(key), lon: Number(lon) };
  switch (kind) {
    case 'sea':
      return id === seaPointId(position) && isSeaPoint(position)
        ? onOcean(id, position)
        : undefined;
    case 'bay':
      return id === bayPointId(position) && coastalWaters().bays.contains(position)
        ? inTideway(id, position)
        : undefined;
    case 'off': {
      const spot = findCatalogueEntry(key);
      return spot?.water === 'open' && id === coastPointId(spot)
        ? onOcean(id, spot.forecastPoint)
        : undefined;
    }
    case 'current': {
      const site = currentSites.find((each) => id === stationPointId(each.id));
      const name = site && (stationNames as Record<string, string>)[site.id];
      return name ? inTideway(id, { lat: site.lat, lon: site.lon }, { ...site, name }) : undefined;
    }
    default:
      return undefined;
  }
}

/** There are a few thousand in all. */
const built = new Map<string, Spot>();

export function findPassage(id: string): Spot | undefined {
  const spot = built.get(id) ?? buildPassage(id);
  if (spot) built.set(id, spot);
  return spot;
}
