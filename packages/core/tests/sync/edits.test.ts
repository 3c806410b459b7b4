import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import { savedSpotSchema } from '../../src/shapes/spot';
import { liveSpots, withDeviceSpots, withEdit, withMove, withSpot } from '../../src/sync/edits';
import { mergeSavedSpots } from '../../src/sync/merge';
import { HOUR_MS, MINUTE_MS } from '../../src/time';
import { SAVED_AT, savedSpot } from '../support/savedSpots';

const LATER = SAVED_AT + HOUR_MS;
const shown = (records) => liveSpots(records).map(({ spotId, customName }) => customName ?? spotId);

for (const [clock, editedAt] of [
  ['right', SAVED_AT + MINUTE_MS],
  ['slow', SAVED_AT - HOUR_MS],
]) {
  test(`later moves undo no rename or removal from a device whose clock is ${clock}`, () => {
    const synced = ['a', 'b', 'c', 'd', 'e'].map((id, order) => savedSpot(id, 0, { order }));
    const renamed = withEdit(synced, 'b', { customName: 'Home' }, editedAt);
    const onPhone = withEdit(renamed, 'c', { deleted: true }, editedAt);
    const onTablet = withMove(withMove(synced, 'd', -2, LATER), 'e', -3, LATER);

    const merged = shown(mergeSavedSpots(onPhone, onTablet));
    assert.deepEqual(
      merged.filter((name) => name !== 'Home'),
      ['a', 'e', 'd'],
    );
    assert.ok(merged.includes('Home'));
  });
}

test('a move lands where it was asked to, also on a device that had the old list', () => {
  const orders = fc.array(fc.integer({ min: -3, max: 6 }), { minLength: 1, maxLength: 7 });
  fc.assert(
    fc.property(orders, fc.nat(), fc.nat(), (list, first, second) => {
      const records = list.map((order, i) => savedSpot(`spot-${i}`, 0, { order }));
      const [from, to] = [first % list.length, second % list.length];
      const expected = shown(records);
      expected.splice(to, 0, ...expected.splice(from, 1));

      const moved = withMove(records, expected[to], to - from, LATER);
      assert.deepEqual(shown(savedSpotSchema.array().parse(moved)), expected);
      assert.deepEqual(shown(mergeSavedSpots(records, moved)), expected);
    }),
    { seed: 1, numRuns: 1000 },
  );
});

test('spots are saved far enough apart for a move to change one record', () => {
  const records = ['a', 'b', 'c', 'd'].reduce(
    (list, id) => withSpot(list, { id, spotId: id }, SAVED_AT),
    [],
  );
  for (const step of [-1, 1, 2]) {
    const changed = withMove(records, 'b', step, LATER).filter((one) => !records.includes(one));
    assert.deepEqual(shown(changed), ['b']);
  }
  assert.deepEqual(withMove(records, 'b', 3, LATER), records);
});

test("a first sign-in keeps a name from either side, however new the other's record is", () => {
  const account = [
    savedSpot('a', 2 * HOUR_MS),
    savedSpot('b', 0, { order: 1, customName: 'From the account' }),
    savedSpot('c', 2 * HOUR_MS, { deleted: true }),
  ];
  const device = [
    savedSpot('a', 0, { customName: 'From the device' }),
    savedSpot('b', MINUTE_MS),
    savedSpot('c', 0, { customName: 'Saved again' }),
  ];
  assert.deepEqual(shown(mergeSavedSpots(account, withDeviceSpots(account, device, LATER))), [
    'From the device',
    'From the account',
    'Saved again',
  ]);
});

test('the newer of two names wins at a first sign-in', () => {
  const named = (spotId, after, customName) => savedSpot(spotId, after, { customName });
  const account = [named('a', 0, 'Older'), named('b', MINUTE_MS, 'Newer in the account')];
  const device = [named('a', MINUTE_MS, 'Newer on the device'), named('b', 0, 'Older')];
  assert.deepEqual(shown(mergeSavedSpots(account, withDeviceSpots(account, device, LATER))), [
    'Newer on the device',
    'Newer in the account',
  ]);
});
