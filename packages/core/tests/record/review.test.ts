import assert from 'node:assert/strict';
import { test } from 'node:test';

import { reviewWaves, reviewWind } from '../../src/record/review';
import { DEFAULT_BOAT } from '../../src/shapes/boat';
import { pacificDaysBetween, pacificHour } from '../../src/time';
import { buildWaveRecord, buildWindRecord } from '../support/answers';
import { at } from '../support/scene';

const wind = (changes, madeAt = at(4)) =>
  reviewWind(buildWindRecord(madeAt, changes), DEFAULT_BOAT);
const waves = (changes) => reviewWaves(buildWaveRecord(at(4), changes), DEFAULT_BOAT);
const windyAt =
  (...hours) =>
  (time) =>
    hours.includes(pacificHour(time)) ? { windKn: 16 } : {};

test('the windy times are the hours made Yellow, across midnight and a change of the clocks', () => {
  for (const madeAt of [at(4), Date.parse('2027-11-15T20:00Z')]) {
    const { finding, byHour } = wind({ measured: windyAt(14, 15, 23) }, madeAt);
    assert.deepEqual(finding.times, [
      { from: 13, to: 17 },
      { from: 22, to: 1 },
    ]);
    assert.deepEqual([finding.misses.overOnDays.length, finding.misses.hours], [63, 147]);
    assert.equal(finding.held, 'mornings');
    assert.deepEqual(byHour[14], { forecast: 4, measured: 16 });
  }
});

test('the forecast has held only on 48 Green hours, of which few went over', () => {
  const greenFor = (hours) => (time) => (time < at(-hours) ? { windKn: 11 } : {});
  const twoBadDays = (time) => (pacificDaysBetween(time, at(0)) <= 2 ? { windKn: 16 } : {});
  assert.equal(wind({ forecast: greenFor(48) }).finding.kind, 'held');
  assert.equal(wind({ forecast: greenFor(47) }).finding.kind, 'too-few');
  assert.equal(
    wind({ forecast: greenFor(240), measured: twoBadDays }).finding.kind,
    'sometimes-over',
  );
});

test('a station that mostly failed is reviewed on the days that it has, or not at all', () => {
  const reporting = (hours) => ({
    measured: (time) => (time >= at(-24 - hours) && time < at(-24) ? {} : { waveM: null }),
  });
  const { days, lastAt } = waves(reporting(72));
  assert.deepEqual([days, lastAt], [3, at(-25)]);
  assert.equal(waves(reporting(47)), null);
});

test('waves have run lower or higher from 0.15 m on average', () => {
  assert.deepEqual(
    [0.25, 0.3, 0.55].map((waveM) => waves({ measured: { waveM } }).bias),
    ['lower', null, 'higher'],
  );
});

test('a model is not closest for lacking the hard days, and a tie has no closest', () => {
  const isHard = (time) => time < at(-14 * 24);
  const review = wind({
    models: ['patchy', 'whole'],
    measured: (time) => (isHard(time) ? { windKn: 20 } : {}),
    forecast: (time, model) => ({ windKn: model === 'whole' ? 5 : isHard(time) ? null : 6 }),
  });
  assert.equal(review.closestModel, 'whole');
  assert.equal(wind({}).closestModel, null);
});
