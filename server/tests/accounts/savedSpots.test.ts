import assert from 'node:assert/strict';
import { test } from 'node:test';

import { ACCOUNT_LIMITS } from '@marine/core/shapes/account';
import { mergeSavedSpots } from '@marine/core/sync/merge';
import { DAY_MS, HOUR_MS, toIso } from '@marine/core/time';
import fc from 'fast-check';

import { rivalSpots, savedSpot } from '../../../packages/core/tests/support/savedSpots';
import { onEachDatabase } from '../support/databases';
import { outcome, SAM, serveForTest } from '../support/runningServer';

const manySpots = (count, fields) =>
  Array.from({ length: count }, (_, i) => savedSpot(`spot-${i}`, 0, fields));

onEachDatabase('saved spots', (emptyDatabase) => {
  async function signedIn(t) {
    const api = await serveForTest(t, await emptyDatabase(t));
    const token = await api.register();
    const tryPut = (savedSpots) => api.call('PUT', '/saved-spots', { token, body: { savedSpots } });
    return { api, token, tryPut };
  }

  test('a PUT adds to the list and answers with all of it', async (t) => {
    const { api, token } = await signedIn(t);
    const custom = savedSpot('at_37.812_-122.457', 0, { customName: `<b>'; 钓鱼点 🐟`, order: 1 });
    await api.put(token, [custom]);

    assert.deepEqual(await api.put(token, [savedSpot('pier')]), [savedSpot('pier'), custom]);
    assert.deepEqual(await api.put(token, []), await api.list(token));
  });

  test("one account never sees or changes another's spots", async (t) => {
    const { api, token } = await signedIn(t);
    const other = await api.register({ ...SAM, email: 'kim@example.com' });
    await api.put(token, [savedSpot('pier'), savedSpot('cove')]);
    const tombstone = savedSpot('pier', 1, { deleted: true });

    assert.deepEqual(await api.put(other, [tombstone]), [tombstone]);
    assert.deepEqual(await api.list(token), [savedSpot('cove'), savedSpot('pier')]);
  });

  test("the database merges exactly as the phone's function does", async (t) => {
    const { api, token } = await signedIn(t);
    let expected = [];
    const lists = fc.sample(rivalSpots, { seed: 1, numRuns: 60 });
    for (const [round, list] of lists.entries()) {
      for (const drawn of list) {
        const spot = { ...drawn, spotId: `${drawn.spotId}-${round}` };
        expected = mergeSavedSpots(expected, [spot]);
        assert.deepEqual(await api.put(token, [spot]), expected);
      }
    }
  });

  test('tied names are ordered as JavaScript orders them, not by collation or UTF-8', async (t) => {
    const { api, token } = await signedIn(t);
    for (const [i, [loser, winner]] of [
      ['B', 'a'],
      ['z', 'é'],
      ['🐳', 'ｚ'],
    ].entries()) {
      for (const customName of [loser, winner, loser]) {
        await api.put(token, [savedSpot(`pier-${i}`, 0, { customName })]);
      }
      assert.equal((await api.list(token))[i].customName, winner);
    }
  });

  test('a spot repeated in one request is merged', async (t) => {
    const { api, token } = await signedIn(t);
    assert.deepEqual(await api.put(token, [savedSpot('pier', 2), savedSpot('pier', 1)]), [
      savedSpot('pier', 2),
    ]);
  });

  test('a null name is no name', async (t) => {
    const { api, token } = await signedIn(t);
    await api.put(token, [savedSpot('pier', 0, { customName: 'Home' })]);
    assert.deepEqual(await api.put(token, [savedSpot('pier', 1, { customName: null })]), [
      savedSpot('pier', 1),
    ]);
  });

  test('a future stamp is clamped, so a later edit still wins', async (t) => {
    const { api, token } = await signedIn(t);
    const [stored] = await api.put(token, [savedSpot('pier', 400 * DAY_MS)]);
    assert.equal(stored.updatedAt, toIso(api.clock.now));

    api.clock.now += 1000;
    const removal = { ...stored, deleted: true, updatedAt: toIso(api.clock.now) };
    assert.deepEqual(await api.put(token, [removal]), [removal]);
  });

  test("edits still count after the server's clock is set back an hour", async (t) => {
    const { api, token } = await signedIn(t);
    const savedAt = api.clock.now;
    const edit = (afterMs, fields) =>
      savedSpot('pier', 0, { updatedAt: toIso(savedAt + afterMs), ...fields });
    await api.put(token, [edit(0)]);

    api.clock.now -= HOUR_MS;
    assert.equal((await api.put(token, [edit(5000, { customName: 'A' })]))[0].customName, 'A');
    await api.put(token, [edit(9000, { deleted: true })]);
    // Another device still sends the first record.
    assert.equal((await api.put(token, [edit(0)]))[0].deleted, true);
    api.clock.now += 2 * HOUR_MS;
    assert.equal((await api.put(token, [edit(0)]))[0].deleted, true);
  });

  test('PUTs at the same time lose nothing', async (t) => {
    const { api, token } = await signedIn(t);
    const lists = manySpots(40).map((own, i) => [
      own,
      savedSpot('a', i),
      savedSpot('b', 40 - i, { order: i }),
    ]);
    await Promise.all(lists.map((list) => api.put(token, list)));
    assert.deepEqual(await api.list(token), mergeSavedSpots(...lists));
  });

  test('a full account takes edits, and refuses a new spot without storing any of the request', async (t) => {
    const { api, token, tryPut } = await signedIn(t);
    const full = manySpots(ACCOUNT_LIMITS.savedSpots, { customName: '湾'.repeat(100) });
    const stored = await api.put(token, full);
    const edit = savedSpot('spot-0', 1);

    assert.equal(stored.length, ACCOUNT_LIMITS.savedSpots);
    assert.equal(outcome(await tryPut([edit, savedSpot('one-more')])), '413 too_many_spots');
    assert.deepEqual(await api.list(token), stored);
    assert.deepEqual((await api.put(token, [edit]))[0], edit);
  });

  test('a bad list is refused whole, with its cause', async (t) => {
    const { api, token, tryPut } = await signedIn(t);
    for (const [bad, expected, cause] of [
      [
        [savedSpot('a', 0, { customName: 'x'.repeat(101) })],
        '400 invalid_request',
        /\[1\]\.customName.*100/,
      ],
      [[savedSpot('a', 0, { updatedAt: 'yesterday' })], '400 invalid_request', /updatedAt/],
      [[savedSpot('a', 0, { order: 1.5 })], '400 invalid_request', /order/],
      [[savedSpot('a\0')], '400 invalid_request', /spotId/],
      [manySpots(ACCOUNT_LIMITS.savedSpots), '413 too_many_spots', /5000/],
      [['x'.repeat(5_000_000)], '413 body_too_large', /4096 KB/],
    ]) {
      const answer = await tryPut([savedSpot('good'), ...bad]);
      assert.equal(outcome(answer), expected);
      assert.match(answer.body.error.message, cause);
    }
    assert.deepEqual(await api.list(token), []);
  });
});
