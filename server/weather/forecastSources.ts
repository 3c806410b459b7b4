import { type ModelStatus } from '@marine/core/shapes/answers';
import { SOURCE_TABLE } from '@marine/core/sources/table';
import type { Position } from '@marine/core/shapes/common';
import { HOUR_MS, MINUTE_MS, startOfHour } from '@marine/core/time';
import pTimeout from 'p-timeout';

import { createCircuitBreaker } from '../providers/circuitBreaker';
import type { Share } from '../providers/openMeteo/allowance';
import { createOpenMeteoClient, type PointForecast } from '../providers/openMeteo/client';
import { fetchRun, newestRun, type ModelRun, runFileUrl } from '../providers/openMeteo/modelRuns';
import { MARINE, type Product, SKY, WEATHER } from '../providers/openMeteo/products';
import { ProviderError } from '../providers/providerError';
import type { FeedContext, Source } from './feed';
import { type ForecastPoint, pointKey } from './forecastPoints';

/** The app marks a forecast as ageing at 1 h, and as out of date at 6 h. */
const REFRESH_AFTER_MS = 45 * MINUTE_MS;
const OVERDUE_AFTER_MS = 5 * HOUR_MS;

const RUN_REFRESH_MS = 10 * MINUTE_MS;
/** An older copy of a run's file would make a model that has run since look stalled. */
const RUN_TRUSTED_MS = HOUR_MS;
/** A forecast is not held up for longer by its run times. */
const RUN_WAIT_MS = 2500;
/** Enough to read all of a host's run files at once. The plan's limits do not count them. */
const RUN_CONCURRENCY = 8;

type Host = 'weather' | 'marine';

/** The run times are kept with the forecast, since what counts is how old they were when it was read. */
export type ForecastCopy = Omit<PointForecast, 'emptyModels'> & { models?: ModelStatus[] };

/** Two of the weather models, those that reach the seventh day first. */
export function skyModels(models: string[]): string[] {
  const reachingWeek = models.filter((model) => /ecmwf|gfs_(global|seamless)/.test(model));
  return [...new Set([...reachingWeek, ...models])].slice(0, 2);
}

function createRunReader({ settings, origins, read, now, timers }: FeedContext, host: Host) {
  const breaker = createCircuitBreaker({ concurrency: RUN_CONCURRENCY, now });

  async function readFile(file: string): Promise<ModelRun | undefined> {
    const key = `${SOURCE_TABLE[host].statusName}:run:${file}`;
    const url = runFileUrl(origins[host], file);
    const reading = read({
      name: key,
      key,
      load: () => breaker({ key }, () => fetchRun(url, settings.OPEN_METEO_API_KEY)),
      refreshAfterMs: RUN_REFRESH_MS,
      overdueAfterMs: RUN_REFRESH_MS,
    });
    const wait = { milliseconds: RUN_WAIT_MS, customTimers: timers, message: false } as const;
    const copy = (await pTimeout(reading, wait))?.copy;
    return copy && now() - copy.fetchedAt <= RUN_TRUSTED_MS ? copy.value : undefined;
  }

  return (model: string) => newestRun(model, readFile);
}

/** A cached reader for each of the three requests that a forecast point needs. */
export function createForecastSources(context: FeedContext) {
  const { settings, origins, openMeteo, read, now, log } = context;

  function createSource(
    source: Host | 'sky',
    product: Product,
    models: string[],
    runOf?: (model: string) => Promise<ModelRun | undefined>,
  ) {
    const name = SOURCE_TABLE[source].statusName;
    const origin = origins[source === 'sky' ? 'weather' : source];
    const ask = createOpenMeteoClient({ ...openMeteo, product, origin, models, now, log });

    async function load(point: Position, share: Share): Promise<ForecastCopy> {
      const [{ emptyModels, ...forecast }, runTimes] = await Promise.all([
        ask(point, share),
        Promise.all(models.map((model) => runOf?.(model))),
      ]);
      const named = new Set([...forecast.runs.map(({ model }) => model), ...emptyModels]);
      const statuses = Array.from(named, (model) => ({
        model,
        empty: emptyModels.includes(model) || undefined,
        run: runTimes[models.indexOf(model)],
      }));
      return { ...forecast, models: statuses };
    }

    // Stored copies are found by this key.
    const request = `${source === 'sky' ? 'open-meteo-weather:sky' : name}:${models.join()}`;
    return async (
      { point, share, caller }: ForecastPoint & { caller?: string },
      optional?: { rest: Promise<unknown> },
    ): Promise<Source<ForecastCopy>> => {
      const { copy, lastAttemptAt, error, waiting } = await read({
        name,
        key: `${request}:${pointKey(point)}`,
        load: () => load(point, share),
        refreshAfterMs: REFRESH_AFTER_MS,
        overdueAfterMs: OVERDUE_AFTER_MS,
        hasSpare: () => openMeteo.allowance.hasSpare(share),
        admit: () => openMeteo.allowance.admit(share, caller, pointKey(point)),
        optional,
      });
      if (copy && copy.value.lastHour < startOfHour(now())) {
        const cause = error ?? new ProviderError('its forecast has run out');
        return { name, lastAttemptAt, error: cause, waiting };
      }
      return { name, copy, lastAttemptAt, error, waiting, models: copy?.value.models };
    };
  }

  const { WEATHER_MODELS, WAVE_MODELS } = settings;
  return {
    weather: createSource('weather', WEATHER, WEATHER_MODELS, createRunReader(context, 'weather')),
    marine: createSource('marine', MARINE, WAVE_MODELS, createRunReader(context, 'marine')),
    sky: createSource('sky', SKY, skyModels(WEATHER_MODELS)),
  };
}
