import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toIso } from '../../src/time';
import { buildAlert, buildAnswers } from '../support/answers';
import { at, BAY_SPOT, buildBuoy, FIRST_LOAD, NO_COPY, OPEN_SPOT, scene } from '../support/scene';

const UNCHECKED = ['yellow', 'unavailable alerts'];

test('with no alerts copy, nothing is Green', () => {
  assert.deepEqual(scene({ feeds: { alerts: NO_COPY } }).brief(30), UNCHECKED);
  const { brief, assessed } = scene({ feeds: { alerts: FIRST_LOAD } });
  assert.deepEqual(brief(30), [null, 'loading alerts']);
  assert.equal(assessed.loading, true);
});

test('an alerts copy over 10 min old when the backend answered is unchecked', () => {
  const aged = (minutes) => scene({ now: at(9), fetchedAt: at(9, -minutes) }).brief(12);
  assert.deepEqual([10, 11, 300].map(aged), [['green'], UNCHECKED, UNCHECKED]);
});

test('known alerts still apply while alerts cannot be checked', () => {
  const alerts = [buildAlert('Gale Warning', at(9), at(21))];
  assert.deepEqual(scene({ now: at(9), fetchedAt: at(4), alerts }).brief(12), [
    'red',
    'alert Gale Warning',
    'unavailable alerts',
  ]);
});

test('an hour that no tide curve covers is Yellow', () => {
  assert.deepEqual(scene({ feeds: { tides: NO_COPY } }).brief(9), ['yellow', 'unavailable tides']);
  assert.deepEqual(scene({ feeds: { tides: FIRST_LOAD } }).brief(9), [null, 'loading tides']);
  const { tides } = buildAnswers({ now: at(4), hoursAhead: 5 });
  const { brief } = scene({ feeds: { tides: { answer: tides } } });
  assert.deepEqual([9, 10].map(brief), [['green'], ['yellow', 'unavailable tides']]);
});

test('failed buoys make this hour and the next Yellow', () => {
  const { brief } = scene({ now: at(9, 40), feeds: { buoys: NO_COPY } });
  const missing = ['yellow', 'unavailable buoys'];
  assert.deepEqual([8, 9, 10, 11].map(brief), [['green'], missing, missing, ['green']]);
  assert.deepEqual(scene({ feeds: { buoys: FIRST_LOAD } }).brief(4), [null, 'loading buoys']);
});

test('having no buoy makes up for a failed request', () => {
  const spot = { ...OPEN_SPOT, buoyIds: [] };
  assert.deepEqual(scene({ spot, feeds: { buoys: NO_COPY } }).brief(4), ['green']);
});

test('one failed station with no recent copy counts, though another answers', () => {
  const withCopyFrom = (time) => {
    const { buoys } = buildAnswers({ now: at(9) });
    const down = {
      ...buoys.sources[0],
      name: 'ndbc:46054',
      ok: false,
      fetchedAt: time && toIso(time),
    };
    const readings = time ? [buildBuoy(time, { buoyId: '46054' })] : [];
    const answer = { ...buoys, buoys: readings, sources: [...buoys.sources, down] };
    return scene({ now: at(9), feeds: { buoys: { answer } } }).hour(9).level;
  };
  assert.deepEqual([at(8), at(6), null].map(withCopyFrom), ['green', 'yellow', 'yellow']);
});

test('a buoy over a limit, much as forecast, makes this hour and the next Yellow', () => {
  const buoy = buildBuoy(at(9), { windKn: 12.8, waveM: 0.5 });
  const { hour } = scene({
    now: at(9, 40),
    weather: { windKn: 9 },
    buoys: [buildBuoy(at(9), { buoyId: '46054', windKn: 12.4 }), buoy],
  });
  assert.deepEqual(
    [9, 10, 11].map((number) => hour(number).level),
    ['yellow', 'yellow', 'green'],
  );
  assert.deepEqual(hour(9).factors, [
    {
      rule: 'buoy-over',
      level: 'yellow',
      quantity: 'wind',
      value: 12.8,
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
  ['waves read 4 h ago', OPEN_SPOT, { waveM: 1.9, observedAt: { waveM: toIso(at(5)) } }, 'green'],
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
