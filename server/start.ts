import { once } from 'node:events';
import { createServer, type Server } from 'node:http';
import { isIPv6, type AddressInfo } from 'node:net';
import { fileURLToPath } from 'node:url';

import { getRequestListener } from '@hono/node-server';
import { SERVER_TIME_HEADER } from '@marine/core/shapes/answers';
import type { Hono } from 'hono';
import pTimeout from 'p-timeout';
import type { Logger } from 'pino';

import { createApp } from './app';
import { openDatabase } from './database/open';
import { createLog } from './log';
import { readSettings, type Env, type Settings } from './settings';
import type { Timers } from './timers';

export type ServerOptions = {
  env: Env;
  /** The only clock for data: cache ages, sync stamps and token expiry. */
  now?: () => number;
  timers?: Timers;
  sampleData?: boolean;
  /** The exported web app; by default this checkout's dist/web. */
  webDir?: string;
  log?: Logger;
};

export type RunningServer = { url: string; close(): Promise<void> };

const SHUTDOWN_GRACE_MS = 5000;
const DISCONNECT_MS = 1000;
const IDLE_SWEEP_MS = 50;
/** Longer than the usual 60 s of a proxy, which would otherwise reuse a connection as it closes. */
const KEEP_ALIVE_MS = 65_000;

const COMMON_HEADERS = new Map([
  ['X-Content-Type-Options', 'nosniff'],
  // There are no cookies, so another origin gets only what it could ask for by itself.
  ['Access-Control-Allow-Origin', '*'],
  ['Access-Control-Expose-Headers', `ETag, Retry-After, ${SERVER_TIME_HEADER}`],
]);

export async function startServer(options: ServerOptions): Promise<RunningServer> {
  const settings = readSettings(options.env);
  const {
    now = () => Date.now(),
    timers,
    sampleData = false,
    webDir = fileURLToPath(new URL('../dist/web', import.meta.url)),
    log = createLog(settings),
  } = options;

  const { db, isDamaged } = await openDatabase(settings, log);
  try {
    const app = createApp({ settings, db, isDamaged, now, timers, log, sampleData, webDir });
    const server = createHttpServer(app, log);
    const url = await listen(server, settings);
    let closing: Promise<void> | undefined;
    // The pool waits for every query, and a stalled database never answers.
    const disconnect = () =>
      pTimeout(db.destroy(), { milliseconds: DISCONNECT_MS, message: false });
    return { url, close: () => (closing ??= drain(server).then(disconnect)) };
  } catch (error) {
    await db.destroy();
    throw error;
  }
}

function createHttpServer(app: Hono, log: Logger): Server {
  const answer = getRequestListener(app.fetch);
  return createServer({ keepAliveTimeout: KEEP_ALIVE_MS }, (request, response) => {
    const startedAt = performance.now();
    response.setHeaders(COMMON_HEADERS).on('finish', () => {
      const { method, url: path } = request;
      const status = response.statusCode;
      const level = method === 'GET' && status < 400 ? 'debug' : 'info';
      log[level](
        { method, path, status, ms: Math.round(performance.now() - startedAt) },
        'request',
      );
    });
    answer(request, response);
  });
}

async function listen(server: Server, { HOST, PORT }: Settings): Promise<string> {
  await once(server.listen(PORT, HOST), 'listening').catch((cause: Error) => {
    throw new Error(`Cannot listen on HOST ${HOST} and PORT ${PORT}: ${cause.message}`, { cause });
  });
  const { port } = server.address() as AddressInfo;
  return `http://${isIPv6(HOST) ? `[${HOST}]` : HOST}:${port}`;
}

/** Stops taking requests and lets those under way finish. */
async function drain(server: Server): Promise<void> {
  const sweep = setInterval(() => server.closeIdleConnections(), IDLE_SWEEP_MS);
  const deadline = setTimeout(() => server.closeAllConnections(), SHUTDOWN_GRACE_MS);
  await once(server.close(), 'close');
  clearInterval(sweep);
  clearTimeout(deadline);
}
