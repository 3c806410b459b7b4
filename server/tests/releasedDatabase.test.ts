// Released servers wrote the files in released/, on the stand-in providers. From 0.1.0 (8d13217) come
// a SQLite file and `pg_dump --inserts`. Release 0.2.0 (4059d04) changed only what the provider cache
// holds, so those rows are kept from it. Never write them again with newer code.
import assert from 'node:assert/strict';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { gunzipSync } from 'node:zlib';

import { liveSpots, withMove } from '@marine/core/sync/edits';
import pg from 'pg';

import contents from './released/contents.json' with { type: 'json' };
import { onEachDatabase, openForTest } from './support/databases';
import { OUTLOOK_PATHS } from './support/providers';
import { outcome, serveForTest } from './support/runningServer';

const WRITTEN_AT = Date.parse(contents.writtenAt);
const unpack = (name) => gunzipSync(readFileSync(new URL(`released/${name}.gz`, import.meta.url)));

async function restore({ DATA_DIR, DATABASE_URL }) {
  if (DATA_DIR) {
    writeFileSync(join(DATA_DIR, 'marine-weather.sqlite'), unpack('marine-weather.sqlite'));
    return 'sqlite';
  }
  const client = new pg.Client(DATABASE_URL);
  await client.connect();
  await client.query(String(unpack('postgres.sql'))).finally(() => client.end());
  return 'postgres';
}

onEachDatabase('a released database', (emptyDatabase) => {
  async function serveReleased(t) {
    const storage = await emptyDatabase(t);
    const kind = await restore(storage);
    return { kind, api: await serveForTest(t, storage, { now: () => WRITTEN_AT + 1000 }) };
  }

  test('keeps every password, token, name and removal', async (t) => {
    const { api, kind } = await serveReleased(t);
    assert.equal((await api.call('GET', '/health')).body.status, 'ok');
    for (const { email, password, tokens, savedSpots } of contents.accounts) {
      assert.deepEqual(await api.list(tokens[kind]), savedSpots);
      assert.deepEqual(await api.list(await api.signIn({ email, password })), savedSpots);
    }
  });

  test('takes a move, which a device that still has the old list does not undo', async (t) => {
    const { api, kind } = await serveReleased(t);
    const [{ tokens, savedSpots }] = contents.accounts;
    const [first, second] = savedSpots.map(({ spotId }) => spotId);
    await api.put(tokens[kind], withMove(savedSpots, second, -1, WRITTEN_AT));
    const order = liveSpots(await api.put(tokens[kind], savedSpots)).map(({ spotId }) => spotId);
    assert.deepEqual(order, [second, first]);
  });

  async function assertServesWeather(api, writtenAt) {
    for (const path of OUTLOOK_PATHS) {
      const answer = await api.call('GET', path);
      assert.equal(outcome(answer), '200 ok', path);
      const readAt = answer.body.sources.map(({ fetchedAt }) => Date.parse(fetchedAt));
      assert.deepEqual(new Set(readAt), new Set([writtenAt]), path);
    }
  }

  test('serves the weather that 0.1.0 cached, with every provider down', async (t) => {
    await assertServesWeather((await serveReleased(t)).api, WRITTEN_AT);
  });

  test('serves the weather that 0.2.0 cached, with every provider down', async (t) => {
    const { writtenAt, ...tables } = JSON.parse(unpack('provider-cache-0.2.0.json'));
    const storage = await emptyDatabase(t);
    const db = await openForTest(t, storage);
    for (const [name, rows] of Object.entries(tables))
      await db.insertInto(name).values(rows).execute();
    await assertServesWeather(
      await serveForTest(t, storage, { now: () => writtenAt + 1000 }),
      writtenAt,
    );
  });
});
