// Data: NOAA CO-OPS, by way of the Neaps tide database. Built by `npm run catalogue`.
import type { Constituent } from '../weather/harmonics';
import table from './tideStations.json' with { type: 'json' };

interface StationPlace {
  id: string;
  name: string;
  lat: number;
  lon: number;
}

export interface ReferenceTideStation extends StationPlace {
  type: 'reference';
  mslAboveMllwM: number;
  constituents: Constituent[];
}

export interface SubordinateTideStation extends StationPlace {
  type: 'subordinate';
  referenceId: string;
  /** Applied to the reference station's highs and lows: minutes, and a ratio or metres. */
  offsets: {
    time: { high: number; low: number };
    height: { type: 'ratio' | 'fixed'; high: number; low: number };
  };
}

export type TideStation = ReferenceTideStation | SubordinateTideStation;

const stationsById = new Map((table as TideStation[]).map((station) => [station.id, station]));

export function findTideStation(id: string): TideStation | undefined {
  return stationsById.get(id);
}
