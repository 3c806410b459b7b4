import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { distanceKm } from './distance';
import { createNearestSearch } from './nearest';

export interface BuoyStation extends Position {
  id: string;
  name: string;
  hasWaves: boolean;
  hasWind: boolean;
}

const BUOY_RANGE_KM = 50;
const MAX_BUOYS = 3;

// The weather service numbers its buoys; stations on piers and ashore have letters.
const isWaveBuoy = (station: BuoyStation) => station.hasWaves && /^\d+$/.test(station.id);

/** Where a spot's stations are measured from: an entrance can be 60 km from its marina. */
export function buoyOrigin(spot: Pick<Spot, 'lat' | 'lon' | 'side' | 'forecastPoint'>): Position {
  return spot.side === 'outside-entrance' ? spot.forecastPoint : spot;
}

/**
 * Returns a chooser of a position's stations, nearest first. A port's many wind stations must not
 * crowd out the nearest wave buoy, nor a row of wave buoys the nearest wind.
 */
export function createBuoyChoice(stations: readonly BuoyStation[]) {
  const search = createNearestSearch(stations);

  return (position: Position): string[] => {
    const byPriority = new Set([
      ...search(position, 1, isWaveBuoy),
      ...search(position, 1, (station) => station.hasWind),
      ...search(position, MAX_BUOYS),
    ]);
    return [...byPriority]
      .map((station) => ({ id: station.id, km: distanceKm(position, station) }))
      .filter(({ km }) => km <= BUOY_RANGE_KM)
      .slice(0, MAX_BUOYS)
      .sort((a, b) => a.km - b.km)
      .map(({ id }) => id);
  };
}
