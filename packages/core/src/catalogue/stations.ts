// Data: NOAA NDBC and CDIP (Scripps). Built by `npm run catalogue`.
import type { Position } from '../shapes/common';
import entrances from './data/bayEntrances.json' with { type: 'json' };
import table from './data/buoyStations.json' with { type: 'json' };

export interface BuoyStation extends Position {
  id: string;
  name: string;
  hasWaves: boolean;
  hasWind: boolean;
  hasWaterTemp: boolean;
  /** Absent on the open coast. */
  bayId?: string;
  /** Land or buildings keep much of the wind off it. */
  windSheltered?: boolean;
  /** A buoy behind a headland reads less swell than the coast gets, so it serves only this circle. */
  cove?: Position & { radiusKm: number };
}

export type BayEntrance = Position & { bayId: string };

export const BUOY_STATIONS: readonly BuoyStation[] = table;
export const BAY_ENTRANCES: readonly BayEntrance[] = entrances;

const stationsById = new Map(BUOY_STATIONS.map((station) => [station.id, station]));

export function findBuoyStation(id: string): BuoyStation | undefined {
  return stationsById.get(id);
}
