import assert from 'node:assert/strict';
import { test } from 'node:test';

import {
  ageLevel,
  ageOf,
  isPackExpired,
  isReadingStale,
  needsRefresh,
  sourceHealth,
} from '../src/freshness';
import { HOUR_MS, toIso } from '../src/time';
import { buildAnswers } from './support/answers';
import { at, everyFeed, FIRST_LOAD, NO_COPY, scene } from './support/scene';

const source = (name, ok, fetchedAt, lastAttemptAt) => ({
  name,
  ok,
  fetchedAt: fetchedAt && toIso(fetchedAt),
  lastAttemptAt: toIso(lastAttemptAt),
});

function withSources(feed, sources) {
  const answer = { ...buildAnswers({ now: at(4) })[feed], sources };
  return scene({ feeds: { [feed]: { answer } } }).data;
}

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

test('a spot is refreshed when its data is over 30 min old, failed or absent', () => {
  const { data } = scene();
  assert.deepEqual(
    [at(4, 30), at(4, 31)].map((now) => needsRefresh(data, now)),
    [false, true],
  );
  assert.equal(needsRefresh(scene({ fetchedAt: at(3) }).data, at(4)), true);
  assert.equal(needsRefresh(scene({ feeds: { buoys: { failed: true } } }).data, at(4)), true);
  assert.equal(needsRefresh(scene({ feeds: { tides: { answer: null } } }).data, at(4)), true);
});

test('a clock set back causes a refresh; old tide predictions and a load under way do not', () => {
  assert.equal(needsRefresh(scene().data, at(1)), true);
  const tides = { answer: buildAnswers({ now: at(-20) }).tides };
  assert.equal(needsRefresh(scene({ feeds: { tides } }).data, at(4)), false);
  assert.equal(needsRefresh(scene({ feeds: everyFeed(FIRST_LOAD) }).data, at(4)), false);
});

test('a spot with no buoy near is not refreshed for the age of its empty answer', () => {
  const old = buildAnswers({ now: at(3) }).buoys;
  const due = (sources) =>
    needsRefresh(scene({ feeds: { buoys: { answer: { ...old, sources } } } }).data, at(4));
  assert.deepEqual([due([]), due([source('ndbc:46053', true, at(3), at(3))])], [false, true]);
});

test("a copy's age is the backend's, however lately the phone fetched it", () => {
  assert.deepEqual(sourceHealth(scene({ now: at(9), fetchedAt: at(0) }).data, 'weather'), {
    status: 'ok',
    fetchedAt: at(0),
    lastAttemptAt: at(9),
  });
});

test("the phone's failed request makes a source unavailable", () => {
  const { data } = scene({
    feeds: { tides: { ...NO_COPY, lastAttemptAt: at(5) }, alerts: FIRST_LOAD },
  });
  assert.deepEqual(sourceHealth(data, 'tides'), {
    status: 'unavailable',
    fetchedAt: null,
    lastAttemptAt: at(5),
  });
  assert.equal(sourceHealth(data, 'alerts').status, 'loading');
});

test("a provider's failure behind a good answer shows for that source alone", () => {
  const data = withSources('forecast', [
    source('open-meteo-weather', true, at(4), at(4)),
    source('open-meteo-marine', false, at(1), at(3, 59)),
  ]);
  assert.equal(sourceHealth(data, 'weather').status, 'ok');
  assert.deepEqual(sourceHealth(data, 'marine'), {
    status: 'unavailable',
    fetchedAt: at(1),
    lastAttemptAt: at(3, 59),
  });
});

test('buoys are unavailable only when every station is', () => {
  const down = source('ndbc:46053', false, null, at(4));
  const status = (...sources) => sourceHealth(withSources('buoys', sources), 'buoys').status;
  assert.deepEqual(
    [status(), status(down, source('ndbc:ntbc1', true, at(4), at(4))), status(down)],
    ['ok', 'ok', 'unavailable'],
  );
});
