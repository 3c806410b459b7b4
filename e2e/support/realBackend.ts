import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { pino } from 'pino';

import { startServer } from '../../server/start';
import { startStandIns } from '../../stand-ins/start';

/** The real server with the built web app, on these loopback providers. */
export async function serveApp(providers, { now, sampleData, env, timers } = {}) {
  const DATA_DIR = await mkdtemp(join(tmpdir(), 'marine-e2e-'));
  const server = await startServer({
    env: { ...providers.env, PORT: '0', DATA_DIR, ...env },
    now,
    timers,
    sampleData,
    webDir: 'dist/web',
    log: pino({ level: 'silent' }),
  });
  return {
    url: server.url,
    providers,
    async close() {
      await providers.close();
      await server.close();
      await rm(DATA_DIR, { recursive: true });
    },
  };
}

/** `now` is a function, for both the server and the stand-in providers. */
export async function serveAppOnStandIns({ scenario, ...options } = {}) {
  return serveApp(await startStandIns({ scenario, now: options.now }), options);
}
