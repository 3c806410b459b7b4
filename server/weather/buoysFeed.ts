import { buoyOrigin } from '@marine/core/catalogue/buoyChoice';
import { distanceKm } from '@marine/core/catalogue/distance';
import { type BuoyStation, findBuoyStation } from '@marine/core/catalogue/stations';
import { SOURCE_TABLE } from '@marine/core/sources/table';
import type { Spot } from '@marine/core/shapes/spot';
import type { BuoyObs } from '@marine/core/shapes/weather';
import { HOUR_MS, MINUTE_MS, startOfHour } from '@marine/core/time';

import { createCircuitBreaker } from '../providers/circuitBreaker';
import { type BuoyReading, NoFileError, parseBuoyFile } from '../providers/ndbc';
import { type Feed, type FeedContext, provenance, type Source, versionForSpot } from './feed';

/** Most stations report every 10 or 30 minutes, and NDBC asks not to be read more often. */
const REFRESH_AFTER_MS = 10 * MINUTE_MS;
const OVERDUE_AFTER_MS = 30 * MINUTE_MS;
const CONCURRENCY = 8;
/** With this many stations missing, and no file seen for this long, the address must be wrong. */
const WRONG_ADDRESS = { stations: 3, silenceMs: 6 * HOUR_MS };

type Station = Source<BuoyReading | null> & { buoyId: string };

export const stationDistanceKm = (spot: Spot, station: BuoyStation): number =>
  Math.round(distanceKm(buoyOrigin(spot), station) * 10) / 10;

function observationFor(spot: Spot, buoyId: string, reading: BuoyReading): BuoyObs {
  const station = findBuoyStation(buoyId);
  const distance = station && stationDistanceKm(spot, station);
  return { buoyId, name: station?.name, distanceKm: distance, ...reading };
}

/** A station stays out of service for months, which is no failure. Its last reading still stands. */
const notReporting = (station: Station): Station => ({
  ...station,
  copy: { value: station.copy?.value ?? null, fetchedAt: station.lastAttemptAt },
  error: undefined,
  notReporting: true,
});

export function createBuoysFeed({ stationFile, read, now, log }: FeedContext): Feed<'buoys'> {
  const breaker = createCircuitBreaker({ concurrency: CONCURRENCY, now });
  const missing = new Set<string>();
  let fileSeenAt = -Infinity;
  let logged = false;

  async function readStation(buoyId: string): Promise<Station> {
    const key = `${SOURCE_TABLE.buoys.statusName}:${buoyId}`;
    const { copy, lastAttemptAt, error, waiting } = await read({
      name: key,
      key,
      load: () => breaker({ key }, async () => parseBuoyFile(await stationFile(buoyId), now())),
      refreshAfterMs: REFRESH_AFTER_MS,
      overdueAfterMs: OVERDUE_AFTER_MS,
    });
    return { name: key, buoyId, copy, lastAttemptAt, error, waiting };
  }

  /** Takes in what these stations show, with what all the others have. */
  function isAddressWrong(stations: Station[]): boolean {
    for (const { buoyId, copy, lastAttemptAt, error } of stations) {
      if (error instanceof NoFileError) missing.add(buoyId);
      else missing.delete(buoyId);
      const hasDeadSensors = error?.kind === 'absent' && !missing.has(buoyId);
      const seenAt = hasDeadSensors ? lastAttemptAt : copy?.value ? copy.fetchedAt : -Infinity;
      fileSeenAt = Math.max(fileSeenAt, seenAt);
    }
    const wrong =
      missing.size >= WRONG_ADDRESS.stations && now() - fileSeenAt > WRONG_ADDRESS.silenceMs;
    if (wrong && !logged) log.warn('NDBC answers 404 for every buoy station. Check NDBC_URL');
    logged = wrong;
    return wrong;
  }

  return async (spot) => {
    const stations = await Promise.all(spot.buoyIds.map(readStation));
    const addressIsWrong = isAddressWrong(stations);
    // When no station has values, the fault may be the provider's.
    const someWork = stations.some(({ copy, error }) => copy?.value && !error);
    const isOutOfService = ({ error }: Station) =>
      error instanceof NoFileError ? !addressIsWrong : error?.kind === 'absent' && someWork;
    const sources = stations.map((each) => (isOutOfService(each) ? notReporting(each) : each));
    const hasReading = sources.some(({ copy }) => copy?.value);
    // An empty list would say that no buoy is near.
    if (!hasReading && sources.some(({ error }) => error)) return { unavailable: sources };

    const madeAt = sources.length === 0 ? startOfHour(now()) : undefined;
    return {
      sources,
      version: versionForSpot(spot, sources, madeAt),
      build: () => ({
        ...provenance(sources, madeAt),
        buoys: sources.flatMap(({ buoyId, copy }) =>
          copy?.value ? [observationFor(spot, buoyId, copy.value)] : [],
        ),
      }),
    };
  };
}
