import assert from 'node:assert/strict';
import { test } from 'node:test';

import { createLog } from '../log';
import { readSettings } from '../settings';
import { emptySqlite, openForTest } from './support/databases';
import { outcome, SAM, serveForTest } from './support/runningServer';

test('/health tells whether the data is sample data', async (t) => {
  const api = await serveForTest(t, await emptySqlite(t), { sampleData: true });
  assert.deepEqual((await api.call('GET', '/health')).body, { status: 'ok', sampleData: true });
});

test('another origin may call the API with a token, and never with cookies', async (t) => {
  const api = await serveForTest(t, await emptySqlite(t));
  for (const path of ['/saved-spots', '/auth/login', '/forecast']) {
    const { status, headers } = await api.call('OPTIONS', path);
    assert.equal(status, 204);
    assert.match(headers.get('Access-Control-Allow-Headers'), /Authorization.*If-None-Match/);
  }
  const { headers } = await api.call('GET', '/saved-spots');
  assert.equal(headers.get('Access-Control-Allow-Origin'), '*');
  assert.equal(headers.get('Access-Control-Allow-Credentials'), null);
  assert.match(headers.get('Access-Control-Expose-Headers'), /ETag/);
  assert.equal(headers.get('X-Content-Type-Options'), 'nosniff');
});

test('an unexpected failure is logged, and answered without its detail', async (t) => {
  const storage = await emptySqlite(t);
  const api = await serveForTest(t, storage);
  await (await openForTest(t, storage)).schema.dropTable('sessions').execute();
  const answer = await api.call('POST', '/auth/register', { body: SAM });

  assert.equal(outcome(answer), '500 internal_error');
  assert.doesNotMatch(answer.body.error.message, /sessions/);
  assert.match(api.logLines.join(''), /"level":"error".*no such table: sessions/);
});

test('the fullest log holds no password, token, email or position', async (t) => {
  const api = await serveForTest(t, { ...(await emptySqlite(t)), LOG_LEVEL: 'debug' });
  const token = await api.register();
  await api.list(token);
  await api.call('POST', '/auth/login', { body: `{"password":"${SAM.password}"` });
  await api.call('GET', '/health?spotId=at_37.812_-122.457');
  for (const path of [
    '/spot/at_37.812_-122.457/windows',
    '/forecast/at_37.812_-122.457',
    '/forecast%3FspotId=at_37%2E812_-122%2E457',
    '/37.812,-122.457',
  ]) {
    await (await fetch(api.url + path)).text();
  }
  await api.close();

  const log = api.logLines.join('');
  assert.match(log, /"method":"GET","path":"\/saved-spots","status":200/);
  assert.match(log, /"path":"\/forecast\/:id","status":404/);
  for (const secret of [token, SAM.password, SAM.email, '_37', '-122'])
    assert.ok(!log.includes(secret), secret);
});

test("a logged error loses the provider's key and its own extra fields", () => {
  const lines = [];
  const log = createLog(readSettings({ OPEN_METEO_API_KEY: 'k3y' }), {
    write: (line) => lines.push(line),
  });
  log.warn({ err: Object.assign(new Error('GET /v1?apikey=k3y failed'), { detail: 'a row' }) });

  assert.equal(JSON.parse(lines[0]).err.message, 'GET /v1?apikey=[key] failed');
  assert.doesNotMatch(lines[0], /k3y|a row/);
});

test("a provider's error that quotes a position is logged without it", () => {
  const lines = [];
  const log = createLog(readSettings({}), { write: (line) => lines.push(line) });
  const detail = '127.0.0.1 refused ?latitude=37.812&longitude=-122.457';
  log.warn({ detail, reason: detail, err: new Error('Spot at_37.812_-122.457 has no station') });

  const { time, ...logged } = JSON.parse(lines[0]);
  assert.equal(logged.detail, '127.0.0.1 refused ?latitude=[position]&longitude=-[position]');
  assert.doesNotMatch(JSON.stringify(logged), /37\.812|122\.457/);
});
