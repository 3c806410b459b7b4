import { hash } from 'node:crypto';

import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { SERVER_TIME_HEADER } from '@marine/core/shapes/answers';
import { toColumns } from '@marine/core/shapes/hourlyColumns';
import { toIso } from '@marine/core/time';
import { type Context, Hono } from 'hono';
import type { Logger } from 'pino';

import { createAnswerEncoder, sendAnswer } from '../cache/answerCache';
import { type CopyStore, guardStore } from '../cache/copyStore';
import { createResourceCache } from '../cache/resourceCache';
import { createStationDownloader } from '../providers/ndbc';
import { createFreeAllowance, UNLIMITED } from '../providers/openMeteo/allowance';
import { createRequestQueue } from '../providers/openMeteo/batches';
import { providerOrigins } from '../providers/origins';
import type { Timers } from '../timers';
import { createAlertsFeed } from './alertsFeed';
import { createBuoysFeed } from './buoysFeed';
import { type FeedContext, type Source, statusOf } from './feed';
import { createForecasterFeed } from './forecasterFeed';
import { createForecastFeed } from './forecastFeed';
import { createRecordFeed } from './recordFeed';
import { requestedSpot } from './requestedSpot';
import type { WeatherSettings } from './settings';
import { createTidesFeed } from './tidesFeed';

export { checkProviders } from './checkProviders';

type WeatherOptions = {
  settings: WeatherSettings;
  store: CopyStore;
  /** The clock for data, cache ages, pauses and the allowance. */
  now: () => number;
  timers?: Timers;
  log: Logger;
  sampleData?: boolean;
  /** The address that a request came from. */
  callerOf?: (c: Context) => string | undefined;
};

/** Raise it when the shape of a stored copy changes. */
const COPY_FORMAT = 1;
const PAID_CONCURRENCY = 8;

export function createFeedContext({
  settings,
  store,
  now,
  timers,
  log,
}: WeatherOptions): FeedContext {
  const origins = providerOrigins(settings);
  // Copies from other origins, such as the demo's, are never read back.
  const scope = hash('sha256', JSON.stringify([COPY_FORMAT, origins])).slice(0, 12);
  const shared = { store: guardStore(store, scope, log, timers), now, timers, log };
  const apiKey = settings.OPEN_METEO_API_KEY;
  const openMeteo = {
    apiKey,
    allowance: apiKey ? UNLIMITED : createFreeAllowance(shared.store, now, log),
    requestQueue: createRequestQueue(apiKey ? PAID_CONCURRENCY : 1, timers),
  };
  const stationFile = createStationDownloader(origins.buoys);
  return {
    ...shared,
    settings,
    origins,
    openMeteo,
    stationFile,
    read: createResourceCache(shared),
  };
}

/** These change with every request, so they stay out of the body and its ETag. */
function timingHeaders(sources: Source[], now: number): Record<string, string> {
  const waitMs = Math.min(...sources.map(({ waiting }) => waiting?.ms ?? Infinity));
  return {
    [SERVER_TIME_HEADER]: toIso(now),
    ...(waitMs < Infinity && { 'Retry-After': String(Math.ceil(waitMs / 1000)) }),
  };
}

function refuseUnavailable(c: Context, sources: Source[], now: number): Response {
  const failed = sources.filter(({ error }) => error);
  const timedOut = failed.every(({ error }) => error?.kind === 'timeout');
  const causes = failed.map(({ name, error }) => `Could not read ${name}: ${error?.message}.`);
  const code = timedOut ? 'provider_timeout' : 'provider_unavailable';
  return c.json(
    { error: { code, message: causes.join(' ') }, sources: sources.map(statusOf) },
    timedOut ? 504 : 502,
    timingHeaders(sources, now),
  );
}

export function createWeatherRoutes(options: WeatherOptions): Hono {
  const { now, callerOf } = options;
  const context = createFeedContext(options);
  const feeds = {
    forecast: createForecastFeed(context),
    tides: createTidesFeed(context),
    buoys: createBuoysFeed(context),
    alerts: createAlertsFeed(context),
    record: createRecordFeed(context),
    forecaster: createForecasterFeed(context),
  };
  const encode = createAnswerEncoder();
  const sampleData = options.sampleData || undefined;
  const routes = new Hono();

  for (const [name, feed] of Object.entries(feeds)) {
    routes.get(`/${name}`, async (c) => {
      const spot = requestedSpot(c.req.query('spotId'));
      const draft = await feed(spot, {
        caller: spot.bundled ? undefined : callerOf?.(c),
        mayBorrow: c.req.query('borrow') === 'true',
      });
      if ('unavailable' in draft) return refuseUnavailable(c, draft.unavailable, now());
      const inColumns = c.req.query('layout') === 'columns';
      const build = () => {
        const body = { ...draft.build(), sampleData };
        return inColumns && 'hourly' in body ? { ...body, hourly: toColumns(body.hourly) } : body;
      };
      const version = draft.version && `${draft.version} ${inColumns}`;
      const answer = await encode(c, { version, build });
      return sendAnswer(c, answer, timingHeaders(draft.sources ?? [], now()));
    });
  }
  routes.get('/spots', async (c) =>
    sendAnswer(c, await encode(c, { version: '', build: () => ({ spots: BUNDLED_SPOTS }) })),
  );
  return routes;
}
