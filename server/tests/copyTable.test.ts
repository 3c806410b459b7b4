import assert from 'node:assert/strict';
import { test } from 'node:test';

import { DAY_MS } from '@marine/core/time';

import { createCopyTable } from '../database/copyTable';
import { onEachDatabase, openForTest } from './support/databases';

const NOW = Date.parse('2027-06-12T12:00:00Z');

onEachDatabase('provider copies', (emptyDatabase) => {
  const open = async (t) => openForTest(t, await emptyDatabase(t));

  test('the newest copy is kept, whichever is written last', async (t) => {
    const store = createCopyTable(await open(t), () => NOW);
    assert.equal(await store.read('tides'), undefined);
    await store.write('tides', { value: 'old', fetchedAt: NOW - 2 });
    await store.write('tides', { value: '"新"', fetchedAt: NOW });
    await store.write('tides', { value: 'late', fetchedAt: NOW - 1 });
    assert.deepEqual(await store.read('tides'), { value: '"新"', fetchedAt: NOW });
  });

  test('a copy from before the clock was set back gives way to a new one', async (t) => {
    const store = createCopyTable(await open(t), () => NOW);
    await store.write('alerts', { value: 'none', fetchedAt: NOW + DAY_MS });
    await store.write('alerts', { value: 'gale', fetchedAt: NOW });
    assert.equal((await store.read('alerts')).value, 'gale');
  });

  test('usage adds up exactly, fractions and refunds included, from many at once', async (t) => {
    const store = createCopyTable(await open(t), () => NOW);
    const add = (amount) => store.addUsage('day', amount, NOW + DAY_MS);
    const totals = await Promise.all(Array.from({ length: 20 }, () => add(1.5)));
    assert.equal(new Set(totals).size, 20);
    assert.equal(await add(-0.25), 29.75);
  });

  test('old copies and expired counters are dropped', async (t) => {
    const db = await open(t);
    const before = createCopyTable(db, () => NOW);
    await before.write('old', { value: '1', fetchedAt: NOW });
    await before.write('recent', { value: '2', fetchedAt: NOW + 2 * DAY_MS });
    await before.addUsage('expired', 5, NOW + DAY_MS);
    await before.addUsage('live', 5, NOW + 40 * DAY_MS);

    const later = createCopyTable(db, () => NOW + 31 * DAY_MS);
    assert.equal(await later.addUsage('expired', 1, NOW + 40 * DAY_MS), 1);
    assert.equal(await later.addUsage('live', 1, NOW + 40 * DAY_MS), 6);
    assert.equal(await later.read('old'), undefined);
    assert.equal((await later.read('recent')).value, '2');
  });

  test('the table stays bounded, at the cost of the oldest copies', async (t) => {
    const db = await open(t);
    const store = createCopyTable(db, () => NOW, 20);
    for (let i = 0; i < 250; i++) await store.write(`key-${i}`, { value: '', fetchedAt: NOW + i });

    const rows = await db
      .selectFrom('provider_copies')
      .select('key')
      .orderBy('fetched_at')
      .execute();
    assert.deepEqual([rows.length, rows[0].key], [70, 'key-180']);
  });
});
