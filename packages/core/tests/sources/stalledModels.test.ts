import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import { spreadLevel } from '../../src/conditions/spread';
import { modelsOf } from '../../src/sources/values';
import { afterLoad, buildAnswers, WAVE_MODELS, WEATHER_MODELS } from '../support/answers';
import { at, scene } from '../support/scene';

const FOUR_DAYS_AGO = at(-92);
const arrived = (models, time = FOUR_DAYS_AGO) =>
  Object.fromEntries(models.map((model) => [model, time]));

for (const [source, models] of [
  ['marine', WAVE_MODELS],
  ['weather', WEATHER_MODELS],
]) {
  test(`when every ${source} model has stalled, hours are Yellow with the run’s time`, () => {
    const { hour, data } = scene({ runArrivals: arrived(models) });
    const { runAt } = modelsOf(data).find(({ stalled }) => stalled);
    assert.ok(runAt <= FOUR_DAYS_AGO);
    assert.deepEqual(hour(30).factors, [{ rule: 'stalled', level: 'yellow', source, runAt }]);
  });
}

test('a model has stalled after three intervals, counted to when the forecast was read', () => {
  const levelWith = (time) =>
    scene({ answeredAt: at(4), now: at(60), runArrivals: arrived(WAVE_MODELS, time) }).hour(60)
      .level;
  assert.deepEqual([at(-14), at(-14, -1)].map(levelWith), ['green', 'yellow']);
});

test('an answer without run times ends a stall only if the forecast has changed', () => {
  const { data: stalled } = scene({ now: at(4), runArrivals: arrived(WAVE_MODELS) });
  function refreshed(held, { runTimes, ...changes } = {}) {
    const answers = buildAnswers({ now: at(5), ...changes });
    if (!runTimes) answers.forecast.sources[1].models.forEach((status) => delete status.run);
    return afterLoad(held, answers, at(5));
  }
  assert.deepEqual(
    [
      refreshed(refreshed(stalled)),
      refreshed(stalled, { sea: { waveM: 0.5 } }),
      refreshed(stalled, { runTimes: true }),
    ].map((data) => scene({ now: at(5), data }).hour(9).level),
    ['yellow', 'green', 'green'],
  );
});

test('a stalled model does not count as agreeing', () => {
  const [running, ...stalled] = WAVE_MODELS;
  const { plan, hour } = scene({ runArrivals: arrived(stalled) });
  assert.deepEqual(plan.best.agreement.wave.agreeing, [running]);
  assert.equal(spreadLevel(hour(9).conditions.waveSpread, 'wave'), 'one-model');
});

test('a stalled model can worsen a level, and never improves one', () => {
  const BADNESS = ['green', 'yellow', 'red'];
  const orNone = (max) => fc.option(fc.integer({ min: 1, max }), { freq: 8 });
  const model = fc.record({
    stalled: fc.boolean(),
    values: fc.record({ windKn: orNone(14), visibilityKm: orNone(4) }),
  });
  const property = fc.property(fc.array(model, { minLength: 2, maxLength: 5 }), (models) => {
    const all = WEATHER_MODELS.slice(0, models.length);
    const stalled = all.filter((_, index) => models[index].stalled);
    const weather = (_, name) => models[all.indexOf(name)].values;
    const badness = (changes) =>
      BADNESS.indexOf(
        scene({ hoursAhead: 2, weather, weatherModels: all, ...changes }).hour(4).level,
      );
    const without = badness({ weatherModels: all.filter((name) => !stalled.includes(name)) });
    assert.ok(badness({ runArrivals: arrived(stalled) }) >= Math.max(without, badness({})));
  });
  fc.assert(property, { seed: 20270612, numRuns: 300 });
});
