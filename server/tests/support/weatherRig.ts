import { pino } from 'pino';

import { startStandIns } from '../../../stand-ins/start';
import { createWeatherRoutes } from '../../weather/routes';
import { weatherSettingsSchema } from '../../weather/settings';
import { NOW } from './providerBodies';
import { createTestTimers } from './timers';

export const silentLog = pino({ level: 'silent' });

export function createMemoryStore() {
  const copies = new Map();
  const usage = new Map();
  return {
    read: async (key) => copies.get(key),
    write: async (key, copy) => void copies.set(key, copy),
    addUsage: async (counter, amount) =>
      usage.set(counter, (usage.get(counter) ?? 0) + amount).get(counter),
  };
}

/** The weather routes over the stand-in providers, on a clock that moves only when told. */
export async function startWeather(t, { at = NOW, scenario, env, ...options } = {}) {
  let time = at;
  const now = () => time;
  const standIns = await startStandIns({ scenario, now });
  t.after(standIns.close);
  const settings = weatherSettingsSchema.parse({ ...standIns.env, ...env });
  const store = createMemoryStore();
  const timers = createTestTimers();
  const logged = [];
  const log = pino({}, { write: (line) => logged.push(line) });
  const callerOf = (c) => c.env.caller;
  const create = () =>
    createWeatherRoutes({ settings, store, now, timers, log, callerOf, ...options });
  let routes = create();

  async function get(feed, spot, caller) {
    const response = await routes.request(`/${feed}?spotId=${spot.id}&borrow=true`, {}, { caller });
    const retryAfter = response.headers.get('Retry-After');
    return { status: response.status, retryAfter, ...(await response.json()) };
  }

  return {
    ...standIns,
    settings,
    now,
    timers,
    advance: (ms) => void (time += ms),
    restart: () => void (routes = create()),
    logged,
    spent: () => Number(standIns.requests.reduce((sum, { cost }) => sum + cost, 0).toFixed(2)),
    /** Without those for model runs. */
    requestsTo: (name) =>
      standIns.requests.filter(
        ({ provider, url }) => provider === name && !url.endsWith('meta.json'),
      ),
    request: (path, headers) => routes.request(path, { headers }, {}),
    get,
  };
}
