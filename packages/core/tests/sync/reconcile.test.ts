import assert from 'node:assert/strict';
import { test } from 'node:test';

import { reconcile } from '../../src/sync/merge';
import { DAY_MS } from '../../src/time';
import { savedSpot } from '../support/savedSpots';

const pier = savedSpot('pier');

test("with no edit meanwhile, the server's list is taken", () => {
  const answered = [savedSpot('cove'), savedSpot('pier', 5, { deleted: true })];
  assert.deepEqual(reconcile({ sent: [pier], answered, current: [{ ...pier }] }), {
    savedSpots: answered,
    pending: false,
  });
});

test('a spot saved during the request survives and is pending', () => {
  const current = [savedSpot('cove', 1), pier];
  assert.deepEqual(reconcile({ sent: [pier], answered: [pier], current }), {
    savedSpots: current,
    pending: true,
  });
});

test('a spot removed during the request stays removed', () => {
  const current = [savedSpot('pier', 1, { deleted: true })];
  assert.deepEqual(reconcile({ sent: [pier], answered: [pier], current }), {
    savedSpots: current,
    pending: true,
  });
});

test("an edit during the request on a slow clock is restamped to beat the answer's record", () => {
  const round = {
    sent: [pier],
    answered: [savedSpot('pier', 500, { customName: 'Theirs' })],
    current: [savedSpot('pier', 1, { customName: 'Mine' })],
  };
  assert.deepEqual(reconcile(round), {
    savedSpots: [savedSpot('pier', 1500, { customName: 'Mine' })],
    pending: true,
  });
});

test('a future stamp gives way to the clamped one', () => {
  const sent = [savedSpot('pier', DAY_MS)];
  assert.deepEqual(reconcile({ sent, answered: [pier], current: sent }), {
    savedSpots: [pier],
    pending: false,
  });
});

test('a spot that the answer lacks is not lost', () => {
  assert.deepEqual(reconcile({ sent: [pier], answered: [], current: [pier] }), {
    savedSpots: [pier],
    pending: true,
  });
});

test('a spot that made room during the request does not undo a removal in the answer', () => {
  const answered = [savedSpot('pier', 500, { deleted: true })];
  const current = [savedSpot('pier', 1, { order: 1 })];
  assert.deepEqual(reconcile({ sent: [pier], answered, current }), {
    savedSpots: answered,
    pending: false,
  });
});
