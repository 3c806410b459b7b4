import assert from 'node:assert/strict';
import { test } from 'node:test';

import { ageLevel, ageOf, isPackExpired, isReadingStale } from '../src/freshness';
import { HOUR_MS } from '../src/time';
import { at } from './support/scene';

test('exactly 1 h and exactly 6 h are both aging', () => {
  assert.deepEqual(
    [at(1) - 1, at(1), at(6), at(6) + 1].map((now) => ageLevel(at(0), now)),
    ['fresh', 'aging', 'aging', 'old'],
  );
});

test('data saved on Friday at 22:00 is 9 h old on Saturday at 07:00', () => {
  assert.deepEqual([ageOf(at(-2), at(7)), ageLevel(at(-2), at(7))], [9 * HOUR_MS, 'old']);
});

test('a time in the future has age 0', () => {
  assert.equal(ageOf(at(9), at(1)), 0);
});

test('a reading is stale after 2 h, and a pack expires after 72 h', () => {
  assert.deepEqual(
    [at(2), at(2) + 1].map((now) => isReadingStale(at(0), now)),
    [false, true],
  );
  assert.deepEqual(
    [at(72), at(72) + 1].map((now) => isPackExpired(at(0), now)),
    [false, true],
  );
});
