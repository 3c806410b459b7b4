import { Hono, type Context } from 'hono';
import type { Logger } from 'pino';

import { createAccountRoutes } from './accounts/routes';
import { forecastCaller } from './clientAddress';
import { createCopyTable } from './database/copyTable';
import type { OpenDatabase } from './database/open';
import { Refusal } from './refusal';
import type { Settings } from './settings';
import type { Timers } from './timers';
import { createWeatherRoutes } from './weather/routes';
import { createWebAppHandler } from './web/webApp';

type AppOptions = OpenDatabase & {
  settings: Settings;
  now: () => number;
  timers: Timers;
  log: Logger;
  sampleData: boolean;
  webDir: string;
};

const PREFLIGHT_HEADERS = {
  'Access-Control-Allow-Methods': 'GET, POST, PUT, DELETE',
  'Access-Control-Allow-Headers': 'Authorization, Content-Type, If-None-Match, Cache-Control',
  'Access-Control-Max-Age': '7200',
};

const refuse = (c: Context, { status, code, message, headers }: Refusal) =>
  c.json({ error: { code, message } }, status, headers);

export function createApp(options: AppOptions): Hono {
  const { settings, db, isDamaged, now, timers, log, sampleData, webDir } = options;
  const app = new Hono();
  const store = createCopyTable(db, now);
  const webApp = createWebAppHandler(webDir, log);
  const callerOf = (c: Context) => forecastCaller(c.env.incoming, settings);

  // Always 200: weather needs no database, so a load balancer should keep sending requests.
  app.get('/health', (c) => {
    const health = isDamaged() ? { status: 'degraded', database: 'damaged' } : { status: 'ok' };
    return c.json({ ...health, sampleData }, 200, { 'Cache-Control': 'no-store' });
  });
  app.route('/', createWeatherRoutes({ settings, store, now, timers, log, sampleData, callerOf }));
  app.route('/', createAccountRoutes({ settings, db, now }));
  app.options('*', (c) => c.body(null, 204, PREFLIGHT_HEADERS));

  app.notFound(async (c) => {
    const missing = new Refusal(404, 'not_found', `There is no ${c.req.method} ${c.req.path}.`);
    return (await webApp(c.req.raw)) ?? refuse(c, missing);
  });
  app.onError((error, c) => {
    if (error instanceof Refusal) return refuse(c, error);
    log.error({ err: error, method: c.req.method, path: c.req.path }, 'request failed');
    return refuse(c, new Refusal(500, 'internal_error', 'The server failed. Try again shortly.'));
  });
  return app;
}
