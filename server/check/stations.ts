import { findBuoyStation } from '@marine/core/catalogue/stations';
import { BUOY_USABLE_MS } from '@marine/core/horizons';
import type { Spot } from '@marine/core/shapes/spot';
import { BUOY_QUANTITIES, type BuoyQuantity } from '@marine/core/shapes/weather';

import { createStationDownloader, parseBuoyFile } from '../providers/ndbc';
import { toProviderError } from '../providers/providerError';
import { type CheckContext, distinct, failure, type Finding, hoursAgo, note, ok } from './finding';

const SUSPECTS = 'NDBC_URL or server/providers/ndbc.ts';
const NEEDED: BuoyQuantity[] = ['windKn', 'waveM'];

type StationReport = { finding: Finding; measures?: BuoyQuantity[] };

/** The nearest for wind, and the nearest for waves. */
function stationIdsOf({ buoyIds }: Spot) {
  const stations = buoyIds.map(findBuoyStation);
  return [stations.find((each) => each?.hasWind)?.id, stations.find((each) => each?.hasWaves)?.id];
}

/** Stations go out of service for months, so silence fails only where it is all of them. */
export async function checkStations({ origins, spots, now }: CheckContext): Promise<Finding[]> {
  const download = createStationDownloader(origins.buoys);

  async function readStation(id: string): Promise<StationReport> {
    try {
      const reading = parseBuoyFile(await download(id), now());
      const age = hoursAgo(reading.time, now());
      if (Math.abs(now() - Date.parse(reading.time)) > BUOY_USABLE_MS) {
        return { finding: note(id, `silent: last read ${age}`) };
      }
      const measures = BUOY_QUANTITIES.filter((quantity) => reading[quantity] !== null);
      return { finding: ok(id, `${age}: ${measures.join(', ')}`), measures };
    } catch (error) {
      const { kind, message } = toProviderError(error);
      const isSilent = kind === 'absent';
      return {
        finding: isSilent ? note(id, `silent: ${message}`) : failure(id, message, SUSPECTS),
      };
    }
  }

  const reports = await Promise.all(distinct(spots.flatMap(stationIdsOf)).map(readStation));
  const findings = reports.map(({ finding }) => finding);
  const missed = NEEDED.filter((each) => !reports.some(({ measures }) => measures?.includes(each)));
  return missed.length > 0
    ? [...findings, failure('stations', `none gives ${missed.join(' or ')}`, SUSPECTS)]
    : findings;
}
