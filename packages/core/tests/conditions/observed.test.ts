import assert from 'node:assert/strict';
import { test } from 'node:test';

import { summarizeHours } from '../../src/conditions/hours';
import { observedNear } from '../../src/conditions/observed';
import { toIso } from '../../src/time';
import { buildAnswers } from '../support/answers';
import { at } from '../support/scene';

// The forecast is 4 kn and 0.4 m throughout.
const hours = summarizeHours(buildAnswers({ now: at(10) }).forecast.hourly);

function station(values, { quantity = 'windKn', until = 10, ...rest } = {}) {
  const history = values.map((value, index) => ({
    time: toIso(at(until - values.length + 1 + index)),
    value,
  }));
  const { time, value } = history.at(-1);
  return { buoyId: '46026', time, [quantity]: value, history: { [quantity]: history }, ...rest };
}

const observed = (buoys, quantity = 'windKn', water = 'open') =>
  observedNear({ water }, buoys, quantity, hours, at(10));

for (const [name, buoy, expected] of [
  ['well over the forecast and rising', station([4, 6, 9]), [5, true]],
  ['well over it and steady', station([9, 9, 9]), [5, false]],
  ['past its peak', station([4, 14, 9]), [5, false]],
  ['close to the forecast', station([6, 7, 7]), [null, false]],
  ['rising from calm to a light air', station([0, 2, 5]), [null, false]],
  ['rising under the margin', station([2, 4, 7]), [null, true]],
  ['silent for three hours', station([4, 9, 20], { until: 7 }), [null, false]],
]) {
  test(`a station that is ${name}`, () => {
    const { overForecast, rising } = observed([buoy]);
    assert.deepEqual([overForecast, rising], expected);
  });
}

test('the nearest station that still reports is taken', () => {
  const buoys = [
    station([5], { buoyId: 'dead', distanceKm: 1, until: 2 }),
    station([5], { buoyId: 'far', distanceKm: 30 }),
    station([5], { buoyId: 'near', distanceKm: 9 }),
  ];
  assert.equal(observed(buoys).buoy.buoyId, 'near');
});

test('ocean waves are not set beside a bay', () => {
  const buoys = [station([1, 2], { quantity: 'waveM' })];
  assert.equal(observed(buoys, 'waveM').rising, true);
  assert.equal(observed(buoys, 'waveM', 'sheltered'), null);
});

test('a copy saved without past readings shows its one reading', () => {
  const { readings } = observed([station([4, 9], { history: undefined })]);
  assert.deepEqual(readings, [{ time: at(10), value: 9 }]);
});
