import type { BuoyStation } from '@marine/core/catalogue/stations';

import { readCsv } from './files';
import { COVE_BUOYS, STATIONS_BY_BAY, WIND_SHELTERED_IDS } from './labels/stations';

type Column = 'id' | 'name' | 'lat' | 'lon' | 'reporting' | 'wind' | 'waves' | 'water_temp';

/** Where trimming the listed name does not give one that people know. */
const NAMES: Record<string, string> = {
  '46026': 'San Francisco Offshore',
  '46027': 'Point St. George',
  '46014': 'Point Arena',
  '46042': 'Monterey Offshore',
  '46092': 'Monterey Bay (MBARI M1)',
  '46254': 'Scripps Nearshore',
  '46054': 'West Santa Barbara',
  PRYC1: 'Point Reyes (Drakes Bay)',
  ELXC1: 'Elkhorn Slough',
  FTPC1: 'San Francisco (Fort Point)',
  HBXC1: 'Humboldt Bay',
  LJPC1: 'Scripps Pier',
  MBXC1: 'Morro Bay T-Pier',
  OMHC1: 'Oakland Middle Harbor',
  SFXC1: 'Rush Ranch (Suisun Marsh)',
  TDPC1: 'Trinidad Pier',
  TIXC1: 'Tijuana River Estuary',
  UPBC1: 'Martinez Railroad Bridge',
};

/** "9414750 - Alameda, CA" and "EEL RIVER - 17NM WSW of Eureka, CA" give Alameda and Eel River. */
function readableName(listed: string): string {
  const name = listed.replace(/^\d+ - /, '').replace(/ - .*|, CA.*/, '');
  return name === name.toUpperCase()
    ? name.toLowerCase().replace(/\b\w/g, (letter) => letter.toUpperCase())
    : name;
}

/** The stations that report something that the app shows. */
export function readBuoyStations(folder: string): BuoyStation[] {
  const reporting = readCsv<Column>(folder, 'buoys.csv')
    .filter((row) => row.reporting === '1' && [row.wind, row.waves, row.water_temp].includes('1'))
    .map((row) => ({
      id: row.id,
      name: NAMES[row.id] ?? readableName(row.name),
      lat: Number(row.lat),
      lon: Number(row.lon),
      hasWaves: row.waves === '1',
      hasWind: row.wind === '1',
      hasWaterTemp: row.water_temp === '1',
      bayId: Object.keys(STATIONS_BY_BAY).find((bayId) => STATIONS_BY_BAY[bayId]!.includes(row.id)),
      windSheltered: WIND_SHELTERED_IDS.includes(row.id) || undefined,
    }));
  return [...new Map([...reporting, ...COVE_BUOYS].map((each) => [each.id, each])).values()];
}
