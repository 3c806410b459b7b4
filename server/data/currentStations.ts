// Data: NOAA CO-OPS, by way of the Neaps tide database. Built by `npm run catalogue`.
import type { Constituent } from '../weather/harmonics';
import table from './currentStations.json' with { type: 'json' };

interface StationPlace {
  id: string;
  name: string;
  lat: number;
  lon: number;
  floodSetDeg: number;
  ebbSetDeg: number;
}

export interface HarmonicCurrentStation extends StationPlace {
  type: 'harmonic';
  /** Flood is positive, here and in the constituents' sum. */
  meanFlowKn: number;
  constituents: Constituent[];
}

export interface SubordinateCurrentStation extends StationPlace {
  type: 'subordinate';
  referenceId: string;
  /** Applied to each flood and ebb of the reference station, and to the slack before it. */
  offsets: Record<'flood' | 'ebb', { slackMin: number; peakMin: number; ratio: number }>;
}

export type CurrentStation = HarmonicCurrentStation | SubordinateCurrentStation;

export const CURRENT_STATIONS = table as CurrentStation[];

const stationsById = new Map(CURRENT_STATIONS.map((station) => [station.id, station]));

export function findCurrentStation(id: string): CurrentStation | undefined {
  return stationsById.get(id);
}
