import type { CurrentSite } from '@marine/core/catalogue/currentChoice';

import type { CurrentStation } from '../../server/data/currentStations';
import { sampleHarmonics } from '../../server/weather/harmonics';
import { readConstituents, readCsv } from './files';
import { roundTo } from './geometry';

type Way = 'flood' | 'ebb';
type Column =
  | 'id'
  | 'name'
  | 'lat'
  | 'lon'
  | 'type'
  | 'mean_flow_kn'
  | 'reference_id'
  | `${Way}_${'dir_deg' | 'min' | 'ratio'}`
  | `slack_before_${Way}_min`;

/** Wilson Point is in San Pablo Bay, but this station is listed 15 km to the east, off Martinez. */
const MISPLACED_IDS = ['PCT0741'];

/** Where the listed name is misspelt, or says little without its heading. Model-labelled. */
const NAMES: Record<string, string> = {
  HUB0202: 'Humboldt Bay Entrance',
  HUB0401: 'Humboldt Bay Bar Channel',
  hb0201: 'Humboldt Bay Entrance Buoy 9',
  PCT0066: 'San Diego Waterfront',
  PCT0256: 'Baker Beach',
  PCT0766: 'Mare Island Strait',
  PCT0796: 'Army Point',
  PCT0801: 'Montezuma Slough',
  PCT0806: 'Montezuma Slough West Entrance',
  PCT0811: 'Suisun Slough',
  PCT0816: 'Suisun Slough Entrance',
  PCT0821: 'Suisun Slough Entrance',
  PCT0896: 'Chain Island',
  SFB1201: 'San Francisco Bay Entrance',
  SFB1330: 'Chain Island',
};

const spelledOut = (name: string) =>
  name.replace('Pt.', 'Point').replace('Lt.', 'Light').replace(/ \(.*/, '');

export function readCurrentStations(folder: string): CurrentStation[] {
  const constituentsOf = readConstituents(folder, 'current_harmonics.csv', 'amplitude_kn');
  return readCsv<Column>(folder, 'current_stations.csv')
    .filter(({ id }) => !MISPLACED_IDS.includes(id))
    .map((row) => {
      const place = {
        id: row.id,
        name: NAMES[row.id] ?? spelledOut(row.name),
        lat: Number(row.lat),
        lon: Number(row.lon),
        floodSetDeg: Number(row.flood_dir_deg),
        ebbSetDeg: Number(row.ebb_dir_deg),
      };
      if (row.type === 'reference') {
        const meanFlowKn = Number(row.mean_flow_kn);
        return { ...place, type: 'harmonic', meanFlowKn, constituents: constituentsOf(row.id) };
      }
      const offsetsOf = (way: Way) => ({
        slackMin: Number(row[`slack_before_${way}_min`]),
        peakMin: Number(row[`${way}_min`]),
        ratio: Number(row[`${way}_ratio`]),
      });
      const offsets = { flood: offsetsOf('flood'), ebb: offsetsOf('ebb') };
      return { ...place, type: 'subordinate', referenceId: row.reference_id, offsets };
    });
}

const A_YEAR = { start: Date.UTC(2027, 0, 1), end: Date.UTC(2028, 0, 1) };

/** What choosing a station needs, which is all that the app carries of them. */
export function toCurrentSites(stations: CurrentStation[]): CurrentSite[] {
  const topSpeeds = new Map<string, Record<Way, number>>();
  for (const station of stations) {
    if (station.type !== 'harmonic') continue;
    const top = { flood: 0, ebb: 0 };
    for (const { value } of sampleHarmonics(station.constituents, station.meanFlowKn, A_YEAR)) {
      top.flood = Math.max(top.flood, value);
      top.ebb = Math.max(top.ebb, -value);
    }
    topSpeeds.set(station.id, top);
  }
  return stations.map((station) => {
    const topOf = (way: Way) =>
      station.type === 'harmonic'
        ? topSpeeds.get(station.id)![way]
        : topSpeeds.get(station.referenceId)![way] * station.offsets[way].ratio;
    const { id, lat, lon } = station;
    return { id, lat, lon, topSpeedKn: roundTo(Math.max(topOf('flood'), topOf('ebb')), 2) };
  });
}
