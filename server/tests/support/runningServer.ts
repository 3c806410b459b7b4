import assert from 'node:assert/strict';

import { DAY_MS } from '@marine/core/time';

import { SAVED_AT } from '../../../packages/core/tests/support/savedSpots';
import { createLog } from '../../log';
import { readSettings } from '../../settings';
import { startServer } from '../../start';
import { cleanUp } from './databases';
import { createTestTimers } from './timers';

// Nothing listens on port 2.
export const CLOSED_PROVIDERS = Object.fromEntries(
  ['OPEN_METEO_URL', 'OPEN_METEO_MARINE_URL', 'NWS_URL', 'NDBC_URL', 'COOPS_URL'].map((name) => [
    name,
    'http://127.0.0.1:2',
  ]),
);

export const SAM = { email: 'sam@example.com', password: 'slack water at noon' };

export function apiClient(url) {
  async function call(method, path, { token, body, headers } = {}) {
    const response = await fetch(url + path, {
      method,
      headers: { ...(token && { Authorization: `Bearer ${token}` }), ...headers },
      body: typeof body === 'string' ? body : JSON.stringify(body),
    });
    const text = await response.text();
    return { status: response.status, headers: response.headers, body: text && JSON.parse(text) };
  }
  async function expectOk(...request) {
    const { status, body } = await call(...request);
    assert.equal(status, 200, body.error?.message);
    return body;
  }
  return {
    call,
    register: async (body = SAM) => (await expectOk('POST', '/auth/register', { body })).token,
    signIn: async (body = SAM) => (await expectOk('POST', '/auth/login', { body })).token,
    list: async (token) => (await expectOk('GET', '/saved-spots', { token })).savedSpots,
    put: async (token, savedSpots) =>
      (await expectOk('PUT', '/saved-spots', { token, body: { savedSpots } })).savedSpots,
  };
}

/** The status and code of a refusal, to compare at a glance. */
export const outcome = ({ status, body }) => `${status} ${body.error?.code ?? 'ok'}`;

/** The real server for one test, with a clock that the test moves and a log that it reads. */
export async function serveForTest(t, settings, options = {}) {
  const env = { PORT: '0', ...CLOSED_PROVIDERS, ...settings };
  const clock = { now: SAVED_AT + DAY_MS };
  const timers = createTestTimers();
  const logLines = [];
  const log = createLog(readSettings(env), { write: (line) => logLines.push(line) });
  const server = await startServer({ env, now: () => clock.now, timers, log, ...options });
  cleanUp(t, server.close);
  return { ...server, ...apiClient(server.url), clock, timers, logLines };
}
