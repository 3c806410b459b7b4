// Data: NOAA NDBC and CDIP (Scripps). Built by `npm run catalogue`.
import { createBuoyChoice, type BuoyStation } from './buoyChoice';
import table from './data/buoyStations.json' with { type: 'json' };

const stationsById = new Map(table.map((station) => [station.id, station]));

export function findBuoyStation(id: string): BuoyStation | undefined {
  return stationsById.get(id);
}

export const chooseBuoyIds = createBuoyChoice(table);
