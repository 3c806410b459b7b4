import { recordStationsOf } from '@marine/core/catalogue/buoyChoice';
import type { BuoyStation } from '@marine/core/catalogue/stations';
import type { Spot } from '@marine/core/shapes/spot';
import { isAskedOf, SOURCE_TABLE } from '@marine/core/sources/table';
import { startOfPacificDay, toIso } from '@marine/core/time';

import type { Reading } from '../cache/resourceCache';
import { stationDistanceKm } from './buoysFeed';
import { type Feed, type FeedContext, provenance, type Source, versionForSpot } from './feed';
import { createStationRecords } from './stationRecords';

type StationSource<Hours> = Source<Hours | null> & { station: BuoyStation };

/** The nearest station that is not silent. One that cannot be read keeps its place, as a failure. */
async function nearestReporting<Hours>(
  part: 'wind' | 'waves',
  stations: readonly BuoyStation[],
  read: (station: BuoyStation) => Promise<Reading<Hours | null>>,
): Promise<StationSource<Hours> | undefined> {
  for (const station of stations) {
    const { copy, lastAttemptAt, error, waiting } = await read(station);
    const isSilent = copy ? copy.value === null : error?.kind === 'absent';
    const name = `${SOURCE_TABLE.record.statusName}:${part}`;
    if (!isSilent) return { name, station, copy, lastAttemptAt, error, waiting };
  }
  return undefined;
}

function recordFor<Hours>(spot: Spot, source: StationSource<Hours> | undefined) {
  if (!source?.copy?.value) return null;
  const { station } = source;
  return {
    stationId: station.id,
    stationName: station.name,
    distanceKm: stationDistanceKm(spot, station),
    madeAt: toIso(source.copy.fetchedAt),
    ...source.copy.value,
  };
}

export function createRecordFeed(context: FeedContext): Feed<'record'> {
  const read = createStationRecords(context);

  return async (spot) => {
    const stations = isAskedOf(spot, 'record') ? recordStationsOf(spot) : { wind: [], waves: [] };
    const [wind, waves] = await Promise.all([
      nearestReporting('wind', stations.wind, read.wind),
      nearestReporting('waves', stations.waves, read.waves),
    ]);
    const sources = [wind, waves].filter((source) => source !== undefined);
    // Two nulls would say that no station is near.
    if (sources.length > 0 && !sources.some(({ copy }) => copy)) return { unavailable: sources };

    const madeAt = sources.length === 0 ? startOfPacificDay(context.now()) : undefined;
    return {
      sources,
      version: versionForSpot(spot, sources, madeAt),
      build: () => ({
        ...provenance(sources, madeAt),
        wind: recordFor(spot, wind),
        waves: recordFor(spot, waves),
      }),
    };
  };
}
