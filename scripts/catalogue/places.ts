import type { Spot } from '@marine/core/shapes/spot';

import { readCsv } from './files';
import { roundTo } from './geometry';
import { BEACH_NAMES } from './labels/beachNames';
import { BOATING_NAMES } from './labels/boatingNames';

type Column =
  | 'id'
  | 'name'
  | 'county'
  | 'lat'
  | 'lon'
  | 'suggested'
  | 'source'
  | 'tidepools'
  | 'marine_zone'
  | 'forecast_zone'
  | 'tide_station';

/** What the sources say of a spot, before anything is measured. */
export type Place = Omit<Spot, 'buoyIds' | 'forecastPoint' | 'water'>;

const SOURCES: Record<string, Spot['source']> = {
  ccc2019: 'coastal-commission',
  ccc2026: 'coastal-commission',
  beachwatch: 'water-board',
  noaa: 'noaa',
  osm: 'openstreetmap',
};

const COUNTY_FIPS: Record<string, string> = {
  Alameda: '001',
  'Contra Costa': '013',
  'Del Norte': '015',
  Humboldt: '023',
  'Los Angeles': '037',
  Marin: '041',
  Mendocino: '045',
  Monterey: '053',
  Orange: '059',
  'San Diego': '073',
  'San Francisco': '075',
  'San Luis Obispo': '079',
  'San Mateo': '081',
  'Santa Barbara': '083',
  'Santa Cruz': '087',
  Solano: '095',
  Sonoma: '097',
  Ventura: '111',
};

const CORRECTIONS: Record<string, Partial<Record<Column, string>>> = {
  'anacapa-island': { county: 'Ventura' },
  // The source gives the middle of the island. The cove's position is model-labelled.
  'angel-island-ayala-cove': { county: 'Marin', lat: '37.8685', lon: '-122.436' },
  // The bay's reference station, for which NOAA publishes the whole curve.
  'mission-bay': { tide_station: '9410196' },
  // Known for their tide pools, which the source does not mark.
  'abalone-cove-shoreline-park': { tidepools: '1' },
  'little-corona-del-mar-beach': { tidepools: '1' },
  'crystal-cove-state-park': { tidepools: '1' },
};

function toSlug(name: string): string {
  const plain = name
    .normalize('NFD')
    .replace(/[\p{M}']/gu, '')
    .toLowerCase();
  return plain
    .split(/[^a-z0-9]+/)
    .filter(Boolean)
    .join('-');
}

function toPlace(kind: 'boating' | 'beach', source: Record<Column, string>): Place {
  const labels = kind === 'boating' ? BOATING_NAMES : BEACH_NAMES;
  const [name, nameZh] = labels[source.id] ?? [source.name];
  const id = toSlug(name);
  const row = { ...source, ...CORRECTIONS[id] };
  return {
    id,
    kind,
    name,
    nameZh,
    county: row.county,
    lat: roundTo(Number(row.lat), 4),
    lon: roundTo(Number(row.lon), 4),
    source: SOURCES[row.source],
    bundled: true,
    marineZoneId: row.marine_zone,
    alertZoneIds: [row.marine_zone, row.forecast_zone, `CAC${COUNTY_FIPS[row.county]}`],
    tideStationId: row.tide_station,
    tidePools: row.tidepools === '1' || undefined,
  };
}

/** North to south. */
export function readPlaces(folder: string): Place[] {
  const read = (kind: 'boating' | 'beach', file: string) =>
    readCsv<Column>(folder, file)
      .filter((row) => row.suggested === '1')
      .map((row) => toPlace(kind, row));
  return [...read('boating', 'boating.csv'), ...read('beach', 'beaches.csv')].sort(
    (a, b) => b.lat - a.lat,
  );
}
