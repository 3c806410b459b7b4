import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import { clampToNow, mergeSavedSpots, stampEdit } from '../../src/sync/merge';
import { rivalSpots, SAVED_AT, savedSpot } from '../support/savedSpots';

test('the later edit wins, matched on spotId and not on id', () => {
  const later = savedSpot('pier', 1, { id: 'from-the-tablet' });
  assert.deepEqual(mergeSavedSpots([later], [savedSpot('pier', 0, { deleted: true })]), [later]);
});

test('a tombstone wins a tie, and is kept', () => {
  const tombstone = savedSpot('pier', 0, { deleted: true });
  assert.deepEqual(mergeSavedSpots([savedSpot('pier', 0, { order: 9 })], [tombstone]), [tombstone]);
});

test('times are compared as instants, not as text', () => {
  const later = savedSpot('pier', 0, { updatedAt: '2026-06-12T06:00:00-07:00' });
  assert.deepEqual(mergeSavedSpots([savedSpot('pier')], [later]), [later]);
});

test('the list is sorted by order, then by spotId', () => {
  const list = [
    savedSpot('c', 0, { order: 10 }),
    savedSpot('b', 0, { order: 9 }),
    savedSpot('a', 0, { order: 10 }),
  ];
  assert.deepEqual(
    mergeSavedSpots(list).map(({ spotId }) => spotId),
    ['b', 'a', 'c'],
  );
});

test('merging gives one result in any order, grouping or repetition', () => {
  fc.assert(
    fc.property(rivalSpots, rivalSpots, rivalSpots, (a, b, c) => {
      const merged = mergeSavedSpots(mergeSavedSpots(a, b), c);
      assert.deepEqual(mergeSavedSpots(mergeSavedSpots(c, b), a), merged);
      assert.deepEqual(mergeSavedSpots(b, merged, a), merged);
    }),
    { seed: 1, numRuns: 500 },
  );
});

test('an edit on a slow clock is still stamped after the record that it replaces', () => {
  assert.equal(stampEdit(SAVED_AT - 5000, savedSpot('pier')), '2026-06-12T12:00:01.000Z');
  assert.equal(stampEdit(SAVED_AT + 5000, savedSpot('pier')), '2026-06-12T12:00:05.000Z');
  assert.equal(stampEdit(SAVED_AT), '2026-06-12T12:00:00.000Z');
});

test('only a future stamp is clamped', () => {
  assert.deepEqual(clampToNow(savedSpot('pier', 1), SAVED_AT), savedSpot('pier', 0));
  assert.deepEqual(clampToNow(savedSpot('pier', -1), SAVED_AT), savedSpot('pier', -1));
});
