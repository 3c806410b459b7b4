import assert from 'node:assert/strict';
import { once } from 'node:events';
import { readFileSync, writeFileSync } from 'node:fs';
import { connect, createServer } from 'node:net';
import { join } from 'node:path';
import { test } from 'node:test';

import Sqlite from 'better-sqlite3';
import { pino } from 'pino';

import { savedSpot } from '../../packages/core/tests/support/savedSpots';
import { guardStore } from '../cache/copyStore';
import { cleanUp, emptyPostgres, emptySqlite, NEEDS_POSTGRES } from './support/databases';
import { NOW } from './support/providerBodies';
import { OUTLOOK_PATHS, standInsForTest } from './support/providers';
import { outcome, serveForTest } from './support/runningServer';
import { createTestTimers } from './support/timers';

const fileIn = ({ DATA_DIR }) => join(DATA_DIR, 'marine-weather.sqlite');
const tryPut = async (api, token, spotId) =>
  outcome(
    await api.call('PUT', '/saved-spots', { token, body: { savedSpots: [savedSpot(spotId)] } }),
  );

async function serveWithWeather(t, storage) {
  const now = () => NOW;
  const providers = await standInsForTest(t, { now });
  return serveForTest(t, { ...storage, ...providers.env }, { now });
}

async function expectWeather(api) {
  const answers = await Promise.all(OUTLOOK_PATHS.map((path) => api.call('GET', path)));
  assert.deepEqual(answers.map(outcome), Array(4).fill('200 ok'));
}

test('while SQLite is locked, weather is served and a write is refused; a brief lock is outwaited', async (t) => {
  const storage = await emptySqlite(t);
  const api = await serveWithWeather(t, storage);
  const token = await api.register();
  const holder = new Sqlite(fileIn(storage)).exec('begin exclusive');
  cleanUp(t, () => holder.close());

  await expectWeather(api);
  assert.equal(await tryPut(api, token, 'cove'), '500 internal_error');

  // The lock is lifted when the server's write first meets it.
  const statement = Object.getPrototypeOf(holder.prepare('select 1'));
  const { run } = statement;
  t.mock.method(statement, 'run', function (...values) {
    try {
      return run.apply(this, values);
    } catch (error) {
      // SQLite's own wait would have blocked every other request.
      assert.equal(this.database.pragma('busy_timeout', { simple: true }), 0);
      holder.exec('commit');
      throw error;
    }
  });
  assert.equal(await tryPut(api, token, 'pier'), '200 ok');
  assert.deepEqual(await api.list(token), [savedSpot('pier')]);
});

/** A relay to PostgreSQL that holds back all that is sent to it, from the text `hangAt` on. */
async function startRelay(t, { DATABASE_URL }) {
  const url = new URL(DATABASE_URL);
  const { port, hostname } = url;
  const held = [];
  let trigger;
  const server = createServer((client) => {
    const database = connect(Number(port || 5432), hostname);
    for (const socket of [client, database]) socket.on('error', () => {});
    client.on('close', () => database.destroy());
    client.on('data', (bytes) => {
      if (held.length > 0 || (trigger && bytes.includes(trigger))) held.push([database, bytes]);
      else database.write(bytes);
    });
    database.pipe(client);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  cleanUp(t, () => server.close());
  url.host = `127.0.0.1:${server.address().port}`;
  return {
    storage: { DATABASE_URL: url.href },
    hangAt: (text) => (trigger = text),
    resume() {
      trigger = undefined;
      for (const [database, bytes] of held.splice(0)) database.write(bytes);
    },
  };
}

test(
  'while PostgreSQL hangs, weather is served and accounts refuse; later writes are committed',
  { ...NEEDS_POSTGRES, timeout: 60_000 },
  async (t) => {
    const storage = await emptyPostgres(t);
    const relay = await startRelay(t, storage);
    const api = await serveWithWeather(t, relay.storage);
    const token = await api.register();

    relay.hangAt('begin');
    assert.equal(await tryPut(api, token, 'cove'), '500 internal_error');
    relay.resume();
    const laterToken = await api.signIn();
    assert.deepEqual(await (await serveWithWeather(t, storage)).list(laterToken), []);

    relay.hangAt('select');
    api.timers.expireUpTo(1000);
    // More than the pool has connections.
    const refusals = Array.from({ length: 12 }, () => tryPut(api, token, 'cove'));
    await expectWeather(api);
    assert.deepEqual(new Set(await Promise.all(refusals)), new Set(['500 internal_error']));
    relay.resume();
  },
);

test('weather waits for a hanging database once, and uses it again when it answers', async () => {
  let read = () => new Promise(() => {});
  const timers = createTestTimers();
  timers.expireUpTo(1000);
  const store = guardStore({ read: () => read() }, 'scope', pino({ level: 'silent' }), timers);
  const nextTurn = () => new Promise((resolve) => setImmediate(resolve, 'waited'));
  assert.equal(await store.read('tides'), undefined);
  timers.expireUpTo(0);
  assert.equal(await Promise.race([store.read('tides'), nextTurn()]), undefined);

  read = async () => 'copy';
  await store.read('tides');
  await nextTurn();
  assert.equal(await store.read('tides'), 'copy');
});

async function expectDamageReported(api) {
  const { status, body } = await api.call('GET', '/health');
  assert.deepEqual([status, body.status, body.database], [200, 'degraded', 'damaged']);
  assert.equal(api.logLines.filter((line) => /"error".*is damaged/.test(line)).length, 1);
}

test('a file damaged in its middle is reported at start, and weather is still served', async (t) => {
  const storage = await emptySqlite(t);
  const before = await serveForTest(t, storage);
  const spots = Array.from({ length: 1000 }, (_, i) => savedSpot(`spot-${i}`));
  await before.put(await before.register(), spots);
  await before.close();
  const bytes = readFileSync(fileIn(storage));
  writeFileSync(fileIn(storage), bytes.fill(0xa5, bytes.length / 2, bytes.length / 2 + 8192));

  const api = await serveWithWeather(t, storage);
  await expectDamageReported(api);
  await expectWeather(api);
});

test('damage that a query meets later is reported too', async (t) => {
  const storage = await emptySqlite(t);
  const api = await serveForTest(t, storage);
  const token = await api.register();
  // Points the table at an index's page.
  new Sqlite(fileIn(storage))
    .unsafeMode()
    .exec(
      `pragma writable_schema = on;
       update sqlite_schema set rootpage = rootpage + 1 where name = 'saved_spots';
       pragma schema_version = 999`,
    )
    .close();

  assert.equal(await tryPut(api, token, 'pier'), '500 internal_error');
  assert.equal(await tryPut(api, token, 'pier'), '500 internal_error');
  await expectDamageReported(api);
});
