import assert from 'node:assert/strict';
import { test } from 'node:test';

import { DAY_MS, pacificDaysBetween, pacificHour } from '../../src/time';
import { assessSpot, verdictAt } from '../../src/verdict/assess';
import { buildWaveRecord, buildWindRecord, WEATHER_MODELS } from '../support/answers';
import { at, scene } from '../support/scene';

const NOW = at(4);
const daysAgo = (time) => pacificDaysBetween(time, NOW);
const afternoons =
  (values, days = 21) =>
  (time) =>
    pacificHour(time) >= 13 && pacificHour(time) < 18 && daysAgo(time) <= days ? values : {};

function windy({
  measured = afternoons({ windKn: 16 }),
  forecast = { windKn: 7 },
  ...changes
} = {}) {
  const wind = buildWindRecord(NOW, { measured, forecast });
  return scene({ weather: { windKn: 7 }, record: { wind }, ...changes });
}

test('after 21 afternoons of 16 kn against 7, 3 PM is Yellow with the counts and 9 AM is Green', () => {
  const { hour } = windy();
  const factor = { rule: 'often-worse', level: 'yellow', quantity: 'wind', over: 63, hours: 63 };
  assert.deepEqual(hour(15).factors, [factor]);
  assert.deepEqual(hour(6 * 24 + 12).factors, [{ ...factor, over: 21 }]);
  assert.deepEqual(
    [9, 11, 12, 18, 19].map((number) => hour(number).level),
    ['green', 'green', 'yellow', 'yellow', 'green'],
  );
});

const calmOnlyFor = (days) => (time) => ({ windKn: daysAgo(time) <= days ? 7 : 10 });
const silentBefore = (days, values) => (time) =>
  daysAgo(time) > days ? { windKn: null, gustKn: null } : values(time);

for (const [name, changes, level] of [
  ['on only two days', { measured: afternoons({ windKn: 16 }, 2) }, 'green'],
  [
    'on both of two days',
    { measured: afternoons({ windKn: 16 }, 2), forecast: calmOnlyFor(2) },
    'green',
  ],
  [
    'on 3 of 12 days',
    { measured: afternoons({ windKn: 16 }, 3), forecast: calmOnlyFor(12) },
    'yellow',
  ],
  [
    'on 3 of 13 days',
    { measured: afternoons({ windKn: 16 }, 3), forecast: calmOnlyFor(13) },
    'green',
  ],
  [
    'on 3 of the 4 days reported',
    { measured: silentBefore(4, afternoons({ windKn: 16 }, 3)) },
    'yellow',
  ],
  ['in gusts alone', { measured: afternoons({ gustKn: 19 }) }, 'yellow'],
  ['when gusts were forecast near theirs', { forecast: { windKn: 7, gustKn: 15 } }, 'green'],
]) {
  test(`wind over the limit ${name} leaves 3 PM ${level}`, () => {
    assert.equal(windy(changes).hour(15).level, level);
  });
}

test('one record is judged for each boat, whichever came first', () => {
  const { query } = windy();
  const levelFor = (maxWindKn) =>
    verdictAt(assessSpot({ ...query, boat: { ...query.boat, maxWindKn } }), at(15)).level;
  assert.deepEqual([17, 12, 17].map(levelFor), ['green', 'yellow', 'green']);
});

test('an hour is tested on the models that it has', () => {
  const fine = WEATHER_MODELS.slice(0, 3);
  const { hour } = windy({
    forecast: (time, model) => (fine.includes(model) ? afternoons({ windKn: 15 })(time) : {}),
    modelEnds: Object.fromEntries(fine.map((model) => [model, at(48)])),
  });
  assert.deepEqual([hour(15).level, hour(48 + 15).level], ['green', 'yellow']);
});

test('stalled models that saw the wind do not excuse those that missed it', () => {
  const fine = WEATHER_MODELS.slice(0, 3);
  const { brief } = windy({
    forecast: (time, model) => (fine.includes(model) ? afternoons({ windKn: 15 })(time) : {}),
    runArrivals: Object.fromEntries(fine.map((model) => [model, NOW - 2 * DAY_MS])),
  });
  assert.deepEqual(brief(15), ['yellow', 'often-worse wind']);
});

test('an hour that is forecast over the limit does not repeat the record', () => {
  assert.deepEqual(windy({ weather: { windKn: 14 } }).brief(15), ['red', 'over-limit wind']);
});

test('waves are tested on 48 or more hours forecast no higher than this one plus 0.1 m', () => {
  const briefAt = (waveM, hours) => {
    const missed = (time) => time >= at(-2 * hours) && pacificHour(time) % 2 === 0;
    const waves = buildWaveRecord(NOW, {
      forecast: (time) => ({ waveM: missed(time) ? 0.5 : 0.7 }),
      measured: (time) => ({ waveM: missed(time) ? 1 : 0.7 }),
    });
    return scene({ sea: { waveM }, record: { waves } }).brief(9);
  };
  assert.deepEqual(briefAt(0.4, 48), ['yellow', 'often-worse wave']);
  assert.deepEqual(briefAt(0.4, 47), ['green']);
  assert.deepEqual(briefAt(0.39, 48), ['green']);
  // The many hours that held at 0.7 m do not make a higher forecast the safer one.
  assert.deepEqual(briefAt(0.65, 48), ['yellow', 'often-worse wave']);
});
