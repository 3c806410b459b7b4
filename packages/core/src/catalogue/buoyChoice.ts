import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { distanceKm } from './distance';
import { createNearestSearch } from './nearest';
import { BAY_ENTRANCES, BUOY_STATIONS, type BayEntrance, type BuoyStation } from './stations';

type Origin = Pick<Spot, 'lat' | 'lon' | 'side' | 'forecastPoint'>;
type Site = Origin & Pick<Spot, 'water' | 'bayId'>;
type StationTest = (station: BuoyStation) => boolean;

const BUOY_RANGE_KM = 50;
const MAX_BUOYS = 3;
/** This near a bay's entrance, a trip can meet the weather of either side. */
const ENTRANCE_KM = 10;
const RECORD_RANGE_KM = { bay: 15, coast: 25 };

// The weather service numbers its buoys; stations on piers and ashore have letters.
const isWaveBuoy: StationTest = (station) => station.hasWaves && /^\d+$/.test(station.id);
const hasOpenWind: StationTest = (station) => station.hasWind && !station.windSheltered;

const serves = ({ cove }: BuoyStation, origin: Position): boolean =>
  !cove || distanceKm(origin, cove) <= cove.radiusKm;

/** Where a spot's stations are measured from: an entrance can be 60 km from its marina. */
export function buoyOrigin(spot: Origin): Position {
  return spot.side === 'outside-entrance' ? spot.forecastPoint : spot;
}

/**
 * Returns a chooser of the stations on a spot's own water, nearest first. A port's many wind
 * stations must not crowd out the nearest wave buoy or thermometer, nor wave buoys the nearest wind.
 */
export function createBuoyChoice(
  stations: readonly BuoyStation[],
  entrances: readonly BayEntrance[],
) {
  const search = createNearestSearch(stations);

  return (spot: Site): string[] => {
    const origin = buoyOrigin(spot);
    const nearEntrances = entrances.filter((each) => distanceKm(origin, each) <= ENTRANCE_KM);
    const isOnItsWater: StationTest = ({ bayId, hasWind, hasWaves }) =>
      bayId === spot.bayId ||
      // A thermometer on the coast can still warn of cold water in a bay that has none.
      !(bayId || hasWind || hasWaves) ||
      nearEntrances.some((entrance) => !bayId || bayId === entrance.bayId);
    const nearest = (count: number, test: StationTest) =>
      search(origin, count, (each) => test(each) && isOnItsWater(each) && serves(each, origin));

    const isOpen = spot.water === 'open';
    const byPriority = new Set([
      // A cove's buoy is often off the air, so it never takes the place of the one outside.
      ...nearest(1, (station) => isOpen && isWaveBuoy(station) && !station.cove),
      ...nearest(1, hasOpenWind),
      ...nearest(1, (station) => isOpen && Boolean(station.cove)),
      ...nearest(1, (station) => hasOpenWind(station) && station.bayId === spot.bayId),
      ...nearest(1, (station) => station.hasWaterTemp),
      ...nearest(MAX_BUOYS, () => true),
    ]);
    return [...byPriority]
      .map((station) => ({ id: station.id, km: distanceKm(origin, station) }))
      .filter(({ km }) => km <= BUOY_RANGE_KM)
      .slice(0, MAX_BUOYS)
      .sort((a, b) => a.km - b.km)
      .map(({ id }) => id);
  };
}

export const chooseBuoyIds = createBuoyChoice(BUOY_STATIONS, BAY_ENTRANCES);

const searchStations = createNearestSearch(BUOY_STATIONS);

/** The stations whose past can test a spot's forecast, nearest first. They need not be its `buoyIds`. */
export function recordStationsOf(spot: Site): Record<'wind' | 'waves', BuoyStation[]> {
  const origin = buoyOrigin(spot);
  const nearest = (withinKm: number, test: StationTest) =>
    searchStations(origin, MAX_BUOYS, (each) => test(each) && serves(each, origin)).filter(
      (station) => distanceKm(origin, station) <= withinKm,
    );
  const isOpen = spot.water === 'open';
  return {
    wind: nearest(
      isOpen && !spot.bayId ? RECORD_RANGE_KM.coast : RECORD_RANGE_KM.bay,
      (station) => hasOpenWind(station) && station.bayId === spot.bayId,
    ),
    waves: isOpen ? nearest(RECORD_RANGE_KM.coast, isWaveBuoy) : [],
  };
}
