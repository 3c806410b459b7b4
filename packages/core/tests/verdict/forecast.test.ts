import assert from 'node:assert/strict';
import { test } from 'node:test';

import { HOUR_MS } from '../../src/time';
import { nextChange, verdictAt } from '../../src/verdict/assess';
import { buildAlert } from '../support/answers';
import { at, BAY_SPOT, during, NO_COPY, scene, together } from '../support/scene';

const byModel = (field, values) => (_, model) => ({ [field]: values[model] });
const MINIMUM_PERIOD = { minPeriodS: 8 };

const CASES = [
  ['a calm hour', {}, ['green']],
  ['a true calm', { weather: { windKn: 0, gustKn: 0 } }, ['green']],
  ['gusts of 25 kn', { weather: { gustKn: 25 } }, ['red', 'over-limit gust']],
  ['wind above its gust', { weather: { windKn: 14, gustKn: 9 } }, ['red', 'over-limit wind']],
  ['a sea with no swell', { sea: { waveM: 1.4, swellM: null } }, ['red', 'over-limit wave']],
  ['waves of 0.92 m', { sea: { waveM: 0.92 } }, ['red', 'over-limit wave']],
  ['waves at the limit', { sea: { waveM: 0.9 } }, ['yellow', 'near-limit wave']],
  ['waves at 80%', { sea: { waveM: 0.72 } }, ['yellow', 'near-limit wave']],
  ['wind at 80%', { weather: { windKn: 9.6 } }, ['yellow', 'near-limit wind']],
  ['just under 80%', { weather: { windKn: 9.5 }, sea: { waveM: 0.71 } }, ['green']],
  ['visibility of 2 km', { weather: { visibilityKm: 2 } }, ['green']],
  ['no visibility', { weather: { visibilityKm: 0 } }, ['yellow', 'low-visibility visibility']],
  ['the least period', { sea: { wavePeriodS: 8 }, boat: MINIMUM_PERIOD }, ['green']],
  [
    'a short period',
    { sea: { wavePeriodS: 7 }, boat: MINIMUM_PERIOD },
    ['yellow', 'short-period period'],
  ],
  ['no wind value', { weather: { windKn: null } }, ['yellow', 'missing wind']],
  ['a negative wind', { weather: { windKn: -999 } }, ['yellow', 'missing wind']],
  ['no gust value', { weather: { windKn: 7, gustKn: null } }, ['yellow', 'missing gust']],
  ['no visibility value', { weather: { visibilityKm: null } }, ['yellow', 'missing visibility']],
  ['no wave model', { waveModels: [] }, ['yellow', 'missing wave']],
  ['waves of 0 m at 0 s', { sea: { waveM: 0, wavePeriodS: 0 } }, ['yellow', 'missing wave']],
  ['a flat ocean', { sea: { waveM: 0, wavePeriodS: null } }, ['yellow', 'missing wave']],
  [
    'a flat bay',
    { spot: BAY_SPOT, sea: { waveM: 0, wavePeriodS: null }, boat: MINIMUM_PERIOD },
    ['green'],
  ],
  ['no period, and no minimum', { sea: { wavePeriodS: null } }, ['green']],
  [
    'no period, and a minimum',
    { sea: { wavePeriodS: null }, boat: MINIMUM_PERIOD },
    ['yellow', 'missing period'],
  ],
  [
    'one wave model null and one at 1.2 m',
    { waveModels: ['a', 'b'], sea: byModel('waveM', { a: null, b: 1.2 }) },
    ['red', 'over-limit wave'],
  ],
  [
    'two models astride the limit',
    { weatherModels: ['a', 'b'], weather: byModel('windKn', { a: 5, b: 13 }) },
    ['red', 'over-limit wind'],
  ],
  [
    'several rules at once',
    { weather: { windKn: 13, gustKn: 30, visibilityKm: null }, sea: { waveM: 0.8 } },
    ['red', 'over-limit gust', 'over-limit wind', 'near-limit wave', 'missing visibility'],
  ],
];

for (const [name, changes, expected] of CASES) {
  test(`${name} is ${expected.join(', ')}`, () => {
    assert.deepEqual(scene(changes).brief(10), expected);
  });
}

test('a factor holds its value and its limit', () => {
  assert.deepEqual(scene({ weather: during(10, 11, { gustKn: 25 }) }).hour(10).factors, [
    { rule: 'over-limit', level: 'red', quantity: 'gust', value: 25, limit: 18 },
  ]);
});

test('one model over the limit is Yellow, is named, and leaves no window', () => {
  const weather = byModel('windKn', { a: 6, b: 34, c: 8 });
  const { hour, plan } = scene({ weatherModels: ['a', 'b', 'c'], weather });
  assert.deepEqual(hour(10).factors, [
    { rule: 'model-over', level: 'yellow', quantity: 'wind', value: 34, limit: 12, model: 'b' },
  ]);
  assert.equal(plan.status, 'none');
});

test('wind that passes the limit within the hour makes it Yellow and ends the window', () => {
  const { hour, plan } = scene({
    weather: together(during(11, 12, { windKn: 9 }), during(12, 13, { windKn: 14, gustKn: 14 })),
  });
  assert.deepEqual(hour(11).factors, [
    { rule: 'rising', level: 'yellow', quantity: 'wind', value: 14, limit: 12, by: at(12) },
  ]);
  assert.equal(plan.windows[0].end, at(11));
});

test('rising waves count, and the gusts of the next hour do not', () => {
  assert.deepEqual(scene({ sea: during(12, 13, { waveM: 1 }) }).brief(11), [
    'yellow',
    'rising wave',
  ]);
  assert.deepEqual(scene({ weather: during(12, 13, { gustKn: 30 }) }).brief(11), ['green']);
});

test('with the weather down every hour is Yellow at least, and says what is missing', () => {
  const { brief, assessed } = scene({
    feeds: { forecast: NO_COPY },
    alerts: [
      buildAlert('Small Craft Advisory', at(8), at(9)),
      buildAlert('Gale Warning', at(9), at(10)),
    ],
  });
  const missing = ['missing wind', 'missing wave'];
  assert.deepEqual([7, 8, 9].map(brief), [
    ['yellow', ...missing],
    ['yellow', 'alert Small Craft Advisory', ...missing],
    ['red', 'alert Gale Warning', ...missing],
  ]);
  assert.equal(nextChange(assessed, at(9)), 'unknown');
});

test('past the end of the forecast an hour has no rating, unless an alert covers it', () => {
  const alerts = [buildAlert('Small Craft Advisory', at(20), at(21))];
  const { hour } = scene({ hoursAhead: 5, alerts });
  assert.deepEqual([hour(19).level, hour(20).level], [null, 'yellow']);
});

test('the hours run without gaps through the seventh day, or the forecast if longer', () => {
  for (const [hoursAhead, count] of [
    [5, 168],
    [200, 205],
  ]) {
    const { hours, forecastEnd } = scene({ hoursAhead }).assessed;
    assert.deepEqual(
      hours.map(({ time }) => time),
      Array.from({ length: count }, (_, hour) => at(hour)),
    );
    assert.equal(forecastEnd, at(4 + hoursAhead + 1));
  }
});

test('a week that holds the autumn clock change has 169 hours', () => {
  const now = Date.parse('2026-11-01T18:00Z');
  assert.equal(scene({ now, hoursAhead: 5 }).assessed.hours.length, 169);
});

test('a clock that is years behind gives unrated hours, and a bounded number of them', () => {
  const { hours } = scene({ now: Date.UTC(2001, 0, 1), answeredAt: at(4) }).assessed;
  assert.ok(hours.length < 1200 && hours.every(({ level }) => level === null));
});

test('a time finds its hour, and the next change of level', () => {
  const { assessed } = scene({ hoursAhead: 10, weather: during(0, 7, { visibilityKm: 1 }) });
  assert.equal(verdictAt(assessed, at(7) - 1).level, 'yellow');
  assert.equal(verdictAt(assessed, at(0) - HOUR_MS).level, null);
  const changes = [at(4, 30), at(7), at(15)].map((time) => nextChange(assessed, time));
  assert.deepEqual(
    changes.map((change) => change && [change.time, change.level]),
    [[at(7), 'green'], [at(15), null], null],
  );
});

test('"no change" is not promised across hours that are Yellow only for want of data', () => {
  const { assessed } = scene({ weather: during(8, 9, { windKn: 11 }), sea: { waveM: null } });
  assert.equal(nextChange(assessed, at(8)), 'unknown');
});
