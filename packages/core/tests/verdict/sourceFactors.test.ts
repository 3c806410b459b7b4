import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toIso } from '../../src/time';
import { buildAlert, buildAnswers } from '../support/answers';
import {
  at,
  BAY_SPOT,
  buildBuoy,
  everyFeed,
  FIRST_LOAD,
  NO_COPY,
  OPEN_SPOT,
  scene,
} from '../support/scene';

const UNCHECKED = ['yellow', 'unavailable alerts'];

test('with no alerts copy, nothing is Green', () => {
  assert.deepEqual(scene({ feeds: { alerts: NO_COPY } }).brief(30), UNCHECKED);
  const { brief, assessment } = scene({ feeds: { alerts: FIRST_LOAD } });
  assert.deepEqual(brief(30), ['yellow', 'loading alerts']);
  assert.equal(assessment.pending, true);
});

test('an alerts copy over 30 min old when the backend answered is unchecked', () => {
  const aged = (minutes) => scene({ now: at(9), fetchedAt: at(9, -minutes) }).brief(12);
  assert.deepEqual([30, 31, 300].map(aged), [['green'], UNCHECKED, UNCHECKED]);
});

test('known alerts still apply while alerts cannot be checked', () => {
  const alerts = [buildAlert('Gale Warning', at(9), at(21))];
  assert.deepEqual(scene({ now: at(9), fetchedAt: at(4), alerts }).brief(12), [
    'red',
    'alert Gale Warning',
    'unavailable alerts',
  ]);
});

test('a phone clock that runs behind does not hide an old alerts copy', () => {
  const { alerts } = buildAnswers({ now: at(4) });
  const feeds = { alerts: { answer: alerts } };
  assert.deepEqual(scene({ now: at(4), fetchedAt: at(9), feeds }).brief(12), UNCHECKED);
});

test('a saved copy being refreshed is Green only while its alerts are recent', () => {
  const feeds = everyFeed({ loading: true });
  const refreshing = (now) => scene({ now, answeredAt: at(4), feeds }).brief(12);
  assert.deepEqual([at(4, 30), at(4, 31)].map(refreshing), [
    ['green'],
    ['yellow', 'loading alerts'],
  ]);
});

test('old alerts whose request failed are not trusted while other requests are out', () => {
  const feeds = { ...everyFeed({ loading: true }), alerts: { failed: true } };
  const { brief } = scene({ now: at(9), answeredAt: at(4), feeds });
  assert.deepEqual(brief(12), ['yellow', 'loading alerts']);
});

test('offline, old data is judged as it was saved', () => {
  const feeds = everyFeed({ failed: true, lastAttemptAt: at(7) });
  const { brief, assessment } = scene({ now: at(7), answeredAt: at(-2), feeds });
  assert.deepEqual(brief(7), ['green']);
  assert.equal(assessment.hours[0].time, at(0));
});

test('an hour that no tide curve covers is Yellow', () => {
  assert.deepEqual(scene({ feeds: { tides: NO_COPY } }).brief(9), ['yellow', 'unavailable tides']);
  assert.deepEqual(scene({ feeds: { tides: FIRST_LOAD } }).brief(9), ['yellow', 'loading tides']);
  const { tides } = buildAnswers({ now: at(4), hoursAhead: 5 });
  const { brief } = scene({ feeds: { tides: { answer: tides, failed: true } } });
  assert.deepEqual([9, 10].map(brief), [['green'], ['yellow', 'unavailable tides']]);
});

test('failed buoys make this hour and the next Yellow', () => {
  const { brief } = scene({ now: at(9, 40), feeds: { buoys: NO_COPY } });
  const missing = ['yellow', 'unavailable buoys'];
  assert.deepEqual([8, 9, 10, 11].map(brief), [['green'], missing, missing, ['green']]);
  assert.deepEqual(scene({ feeds: { buoys: FIRST_LOAD } }).brief(4), ['yellow', 'loading buoys']);
});

test('a recent buoy copy, or having no buoy, makes up for a failed request', () => {
  const withCopyFrom = (now) => {
    const feeds = { buoys: { answer: buildAnswers({ now }).buoys, failed: true } };
    return scene({ now: at(9), feeds }).hour(9).level;
  };
  assert.deepEqual([at(7, 1), at(6, 59)].map(withCopyFrom), ['green', 'yellow']);
  const spot = { ...OPEN_SPOT, buoyIds: [] };
  assert.deepEqual(scene({ spot, feeds: { buoys: NO_COPY } }).brief(4), ['green']);
});

test('one failed station with no recent copy counts, though another answers', () => {
  const withCopyFrom = (time) => {
    const { buoys } = buildAnswers({ now: at(9) });
    const down = { ...buoys.sources[0], ok: false, fetchedAt: time && toIso(time) };
    const answer = { ...buoys, sources: [...buoys.sources, down] };
    return scene({ now: at(9), feeds: { buoys: { answer } } }).hour(9).level;
  };
  assert.deepEqual([at(8), at(6), null].map(withCopyFrom), ['green', 'yellow', 'yellow']);
});

test('a buoy over a limit makes this hour and the next Yellow', () => {
  const buoy = buildBuoy(at(9), { windKn: 20, waveM: 0.5 });
  const { hour } = scene({ now: at(9, 40), buoys: [buildBuoy(at(9), { windKn: 13 }), buoy] });
  assert.deepEqual(
    [9, 10, 11].map((number) => hour(number).level),
    ['yellow', 'yellow', 'green'],
  );
  assert.deepEqual(hour(9).factors, [
    {
      rule: 'buoy-over',
      level: 'yellow',
      quantity: 'wind',
      value: 20,
      limit: 12,
      buoy,
      observedAt: at(9),
    },
  ]);
});

for (const [name, spot, values, level] of [
  ['waves 25 km off the coast', OPEN_SPOT, { waveM: 1.9, distanceKm: 25 }, 'yellow'],
  ['waves 26 km off the coast', OPEN_SPOT, { waveM: 1.9, distanceKm: 26 }, 'green'],
  ['waves at an unknown distance', OPEN_SPOT, { waveM: 1.9, distanceKm: undefined }, 'yellow'],
  ['gusts off the coast', OPEN_SPOT, { gustKn: 19 }, 'yellow'],
  ['waves read 3 h ago', OPEN_SPOT, { waveM: 1.9, observedAt: { waveM: toIso(at(6)) } }, 'green'],
  ['waves near a bay', BAY_SPOT, { waveM: 1.9 }, 'green'],
  ['wind 10 km from a bay', BAY_SPOT, { windKn: 13, distanceKm: 10 }, 'yellow'],
  ['wind 11 km from a bay', BAY_SPOT, { windKn: 13, distanceKm: 11 }, 'green'],
]) {
  test(`a buoy with too much ${name} leaves the hour ${level}`, () => {
    assert.equal(
      scene({ now: at(9), spot, buoys: [buildBuoy(at(9), values)] }).hour(9).level,
      level,
    );
  });
}
