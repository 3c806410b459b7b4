import { endOfForecastWeek, FORECAST_DAYS } from '@marine/core/horizons';
import { SOURCE_TABLE } from '@marine/core/sources/table';
import type { Span } from '@marine/core/span';
import { DAY_MS, HOUR_MS, startOfPacificDay, toIso } from '@marine/core/time';

import { findTideStation, type TideStation } from '../data/tideStations';
import { fetchCurve, fetchExtremes, type TideHeight } from '../providers/coops';
import { createCircuitBreaker } from '../providers/circuitBreaker';
import { ProviderError } from '../providers/providerError';
import { type Feed, type FeedContext, provenance, versionForSpot, versionOf } from './feed';
import { currentsFor } from './harmonicCurrents';
import { computeTides, curveThrough, type TidePredictions } from './harmonicTides';

/** Fetched beyond the answer, so that a copy rides out an outage of days. */
const SPARE_DAYS = 3;
const REFRESH_AFTER_MS = 12 * HOUR_MS;
const OVERDUE_AFTER_MS = 2 * DAY_MS;
const CONCURRENCY = 4;

const covers = (levels: TideHeight[], { start, end }: Span): boolean =>
  levels.length > 0 && levels[0]!.time <= start && levels.at(-1)!.time >= end;

function toWire<Point extends TideHeight>(points: Point[], { start, end }: Span) {
  return points
    .filter(({ time }) => time >= start && time <= end)
    .map((point) => ({
      ...point,
      time: toIso(point.time),
      heightM: Math.round(point.heightM * 1000) / 1000,
    }));
}

export function createTidesFeed({ origins, read, now }: FeedContext): Feed<'tides'> {
  const breaker = createCircuitBreaker({ concurrency: CONCURRENCY, now });

  async function load(station: TideStation): Promise<TidePredictions> {
    const start = startOfPacificDay(now(), -1);
    const span = { start, end: startOfPacificDay(now(), FORECAST_DAYS + SPARE_DAYS) };
    const [fetched, curve] = await Promise.all([
      fetchExtremes(origins.tides, station.id, span),
      // The highs and lows are enough to draw one from.
      station.type === 'reference'
        ? fetchCurve(origins.tides, station.id, span).catch(() => [])
        : [],
    ]);
    const extremes = fetched.filter(({ time }) => Math.abs(time - now()) < 30 * DAY_MS);
    if (extremes.length < 2 || extremes.at(-1)!.time < now()) {
      throw new ProviderError('its predictions are for other days');
    }
    const isWhole =
      covers(curve, { start: extremes[0]!.time, end: extremes.at(-1)!.time }) &&
      curve.slice(1).every(({ time }, i) => time - curve[i]!.time <= HOUR_MS);
    return { extremes, curve: isWhole ? curve : curveThrough(extremes, station) };
  }

  return async (spot) => {
    const station = findTideStation(spot.tideStationId ?? '');
    if (!station) throw new Error(`Spot ${spot.id} has no tide station`);
    const key = `${SOURCE_TABLE.tides.statusName}:${station.id}`;
    const { copy, lastAttemptAt, error } = await read({
      name: SOURCE_TABLE.tides.statusName,
      key,
      load: () => breaker({ key }, () => load(station)),
      refreshAfterMs: REFRESH_AFTER_MS,
      overdueAfterMs: OVERDUE_AFTER_MS,
    });

    const week = { start: startOfPacificDay(now()), end: endOfForecastWeek(now()) };
    const isEnough = !error || covers(copy?.value.curve ?? [], week);
    const official = isEnough ? copy : undefined;
    const sources = [{ name: SOURCE_TABLE.tides.statusName, copy: official, lastAttemptAt, error }];
    return {
      version: spot.currentStationId
        ? versionForSpot(spot, sources, week.start)
        : versionOf(sources, key, week.start),
      build() {
        const { extremes, curve } = official?.value ?? computeTides(station, week);
        return {
          ...provenance(sources, official ? undefined : lastAttemptAt),
          stationName: station.name,
          computed: official ? undefined : true,
          tides: toWire(extremes, week),
          curve: toWire(curve, week),
          currents: currentsFor(spot, week),
        };
      },
    };
  };
}
