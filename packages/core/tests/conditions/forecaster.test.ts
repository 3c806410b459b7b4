import assert from 'node:assert/strict';
import { test } from 'node:test';

import { isBarForecastFor, periodsOn, surfPeriodOn } from '../../src/conditions/forecaster';
import { HOUR_MS, startOfPacificDay } from '../../src/time';
import { buildSurf, buildWaters } from '../support/forecaster';

const at = (time) => Date.parse(`2027-06-12T${time}:00-07:00`);
const ISSUED = at('02:00');
const day = (ahead) => ({
  start: startOfPacificDay(ISSUED, ahead),
  end: startOfPacificDay(ISSUED, ahead + 1),
});
const waters = buildWaters(ISSUED);

test('a day has its daytime and its night, and today drops each period as it ends', () => {
  const halves = (ahead, time) =>
    periodsOn(waters.periods, day(ahead), at(time)).map(({ text }) => Number(text.split(' ')[1]));
  assert.deepEqual(halves(0, '04:00'), [-1, 0, 1]);
  assert.deepEqual(halves(0, '06:00'), [0, 1]);
  assert.deepEqual(halves(0, '18:00'), [1]);
  assert.deepEqual(halves(1, '23:00'), [2, 3]);
  assert.deepEqual(halves(5, '09:00'), []);
});

test("the surf is the chosen day's, and is never carried on to a later day", () => {
  const { periods } = buildSurf(ISSUED, [{ ripRisk: 'high' }, { ripRisk: 'low' }]);
  const risks = [0, 1, 2].map((ahead) => surfPeriodOn(periods, day(ahead))?.ripRisk);
  assert.deepEqual(risks, ['high', 'low', undefined]);
  assert.equal(surfPeriodOn(periods.slice(1), day(0)), periods[1]);
});

test("the bar's text is for the days that its 24 hours reach, until they are over", () => {
  const shown = (issued, now = issued) =>
    [0, 1, 2, 4].map((ahead) => isBarForecastFor(buildWaters(issued), day(ahead), now));
  assert.deepEqual(shown(ISSUED), [true, false, false, false]);
  assert.deepEqual(shown(at('21:00')), [true, true, false, false]);
  const nextMorning = (hour) => isBarForecastFor(waters, day(1), day(1).start + hour * HOUR_MS);
  assert.deepEqual([1, 3].map(nextMorning), [true, false]);
});
