import assert from 'node:assert/strict';
import { test } from 'node:test';

import { differenceFromModel, waterTemperature } from '../../src/conditions/buoys';
import { nextFogChange } from '../../src/conditions/fog';
import { summarizeHours } from '../../src/conditions/hours';
import { modelEnds } from '../../src/conditions/modelEnds';
import { jointSpreadLevel, spreadLevel } from '../../src/conditions/spread';
import { hourlyForecastSchema } from '../../src/shapes/weather';
import { toIso } from '../../src/time';
import { at, buildBuoy, scene } from '../support/scene';

const row = (hour, model, values) =>
  hourlyForecastSchema.parse({ time: toIso(at(hour)), model, ...values });
const hourOf = (...models) =>
  summarizeHours(models.map((values, index) => row(9, `m${index}`, values)))[0];
const each = (field, ...values) => values.map((value) => ({ [field]: value }));

test('the judged value is the median, and the worse of the middle two', () => {
  assert.equal(hourOf(...each('windKn', 34, 6, null, 8)).windKn, 8);
  const four = [10, 2, 9, 4].map((n) => ({ gustKn: n, waveM: n, wavePeriodS: n, visibilityKm: n }));
  const { gustKn, waveM, wavePeriodS, visibilityKm, swellM } = hourOf(...four);
  assert.deepEqual([gustKn, waveM, wavePeriodS, visibilityKm, swellM], [9, 9, 4, 4, null]);
});

test('directions are combined as angles, the stronger wind counting for more', () => {
  const direction = (...winds) =>
    hourOf(...winds.map(([windDirDeg, windKn = 5]) => ({ windDirDeg, windKn }))).windDirDeg;
  assert.deepEqual(
    [
      direction([350], [10]),
      direction([360]),
      direction([270, 0]),
      direction([270, 12], [90, 1]),
      direction([270], [90]),
    ],
    [0, 0, 270, 270, null],
  );
});

test("a model's zeros over land do not drag down the others", () => {
  const land = { waveM: 0, wavePeriodS: 0, swellM: 0, swellPeriodS: 0 };
  const seas = {
    a: land,
    b: { ...land, wavePeriodS: 11 },
    c: { waveM: 1.2, wavePeriodS: 11, swellM: null },
  };
  const hour = scene({ waveModels: ['a', 'b', 'c'], sea: (_, model) => seas[model] }).hour(
    9,
  ).conditions;
  assert.deepEqual([hour.waveM, hour.wavePeriodS, hour.swellM], [1.2, 11, null]);
  assert.equal(spreadLevel(hour.waveSpread, 'wave'), 'one-model');
});

test('rows in any order and time notation become sorted hours', () => {
  const rows = [
    row(10, 'a', { windKn: 1 }),
    row(9, 'a', { windKn: 2 }),
    row(11, 'a', {}),
    { ...row(10, 'b', { windKn: 3 }), time: '2027-06-12T10:00:00-07:00' },
  ];
  const hours = summarizeHours(rows);
  assert.deepEqual(
    hours.map(({ time, windSpread }) => [time, windSpread]),
    [
      [at(9), { min: 2, max: 2, models: 1 }],
      [at(10), { min: 1, max: 3, models: 2 }],
    ],
  );
});

test('spread is low under 4 kn and 0.3 m, and high over 8 kn or 0.6 m', () => {
  const wind = (kn) => spreadLevel(hourOf(...each('windKn', 5, kn)).windSpread, 'wind');
  const wave = (m) => spreadLevel(hourOf(...each('waveM', 0.4, m)).waveSpread, 'wave');
  const levels = ['low', 'medium', 'medium', 'high', 'one-model'];
  assert.deepEqual([8.9, 9, 13, 13.1, null].map(wind), levels);
  assert.deepEqual([0.69, 0.7, 1, 1.01, null].map(wave), levels);
});

test('the joint spread is high if wind or waves is, and low only if both are', () => {
  const joint = (windKn, waveM) =>
    jointSpreadLevel(hourOf({ windKn: 5, waveM: 0.4 }, { windKn, waveM }));
  assert.deepEqual(
    [joint(5, 1.1), joint(14, 0.4), joint(14, null), joint(10, 0.4), joint(5, null), joint(5, 0.4)],
    ['high', 'high', 'high', 'medium', 'one-model', 'low'],
  );
  assert.equal(jointSpreadLevel(hourOf(...each('windKn', 5, 5))), null);
});

test('an hour names the models that see fog', () => {
  const { foggyModels, visibilityModels } = hourOf(...each('visibilityKm', 20, 0.5, null, 2));
  assert.deepEqual([foggyModels, visibilityModels], [['m1'], 3]);
});

test('a mean period is used only when no model has a peak, and says so', () => {
  const mean = { waveM: 1, wavePeriodS: 7, periodIsMean: true, swellPeriodS: 15 };
  const periods = (...models) => {
    const { wavePeriodS, periodIsMean, longestPeriodS } = hourOf(...models);
    return [wavePeriodS, periodIsMean, longestPeriodS];
  };
  assert.deepEqual(periods(mean, { wavePeriodS: 14 }), [14, false, 14]);
  assert.deepEqual(periods(mean, { wavePeriodS: 14 }, { wavePeriodS: 12 }), [12, false, 14]);
  assert.deepEqual(periods(mean), [7, true, 15]);
  assert.deepEqual(periods({ waveM: 1 }), [null, false, null]);
});

test('an hour names the models that have thunder, and takes the median of their rain', () => {
  const hour = hourOf(
    { windKn: 5, precipMm: 0, thunder: false },
    { windKn: 5, precipMm: 6, thunder: true },
    { windKn: 5, precipMm: 1 },
  );
  assert.deepEqual([hour.thunderModels, hour.precipMm], [['m1'], 1]);
});

test('a model ends where its values stop for good while another goes on', () => {
  const winds = (model, ...hours) => hours.map((hour) => row(hour, model, { windKn: 5 }));
  const hours = summarizeHours([
    ...winds('long', 9, 10, 11, 12),
    ...winds('patchy', 9, 12),
    ...winds('short', 9, 10),
    row(11, 'short', { tempC: 15 }),
  ]);
  assert.deepEqual(modelEnds(hours, 'windKn'), [{ model: 'short', time: at(11) }]);
  assert.deepEqual(modelEnds(hours, 'waveM'), []);
});

test('fog clears and arrives, but never across a gap in the data', () => {
  const hours = [1, 1, 9, 9, 1, null, 9].map((visibilityKm, hour) => ({
    time: at(hour),
    visibilityKm,
  }));
  assert.deepEqual(
    [at(0, 30), at(2), at(4), at(9)].map((time) => nextFogChange(hours, time)),
    [{ kind: 'clears', time: at(2) }, { kind: 'arrives', time: at(4) }, null, null],
  );
  assert.equal(nextFogChange([hours[0], hours[2]], at(0)), null);
});

test('water temperature comes from the nearest station that read it in the last day', () => {
  const buoys = [
    buildBuoy(at(30), { distanceKm: 30, waterTempC: 13 }),
    buildBuoy(at(30), { distanceKm: 2, waterTempC: null }),
    buildBuoy(at(30), { distanceKm: 5, waterTempC: 17, observedAt: { waterTempC: toIso(at(7)) } }),
  ];
  assert.deepEqual(
    [30, 32, 60].map((hour) => waterTemperature(buoys, at(hour))?.value),
    [17, 13, undefined],
  );
});

test('each buoy value is compared with the models at its own time', () => {
  const hours = summarizeHours([
    row(9, 'a', { windKn: 5, gustKn: 9, waveM: 1.5 }),
    row(10, 'a', { windKn: 8, gustKn: 14, waveM: 1 }),
  ]);
  const observedAt = { waveM: toIso(at(9, 20)) };
  const buoy = buildBuoy(at(9, 40), { windKn: 6, gustKn: 10, waveM: 2, periodS: 9, observedAt });
  assert.deepEqual(
    ['windKn', 'gustKn', 'waveM', 'periodS', 'waterTempC'].map((q) =>
      differenceFromModel(buoy, q, hours),
    ),
    [-2, 1, 0.5, null, null],
  );
});

test("a buoy's peak period is not compared with a model's mean", () => {
  const difference = (periodIsMean) => {
    const hours = summarizeHours([row(9, 'a', { waveM: 1, wavePeriodS: 7, periodIsMean })]);
    return differenceFromModel(buildBuoy(at(9), { periodS: 15 }), 'periodS', hours);
  };
  assert.deepEqual([difference(false), difference(true)], [8, null]);
});
