import assert from 'node:assert/strict';
import { test } from 'node:test';

import { findSpot } from '../../src/catalogue/spots';
import { toIso } from '../../src/time';
import { assessTripAt } from '../../src/trips/trip';
import { nextChange } from '../../src/verdict/assess';
import { windowChanges } from '../../src/windows/changes';
import { planDay } from '../../src/windows/plan';
import { at, buildBuoy, during, scene } from '../support/scene';

const blowing = (changes = {}, values = { windKn: 33 }) =>
  scene({ now: at(8, 30), buoys: [buildBuoy(at(8, 24), values)], ...changes });

const heldHours = ({ hour }) =>
  [7, 8, 9, 10, 11, 12, 13].filter((number) => hour(number).level === 'yellow');

test('33 kn at 8:24 against a forecast of 4 is Yellow to noon, also once the reading is stale', () => {
  assert.deepEqual(heldHours(blowing()), [8, 9, 10, 11]);
  assert.deepEqual(heldHours(blowing({ now: at(11, 30) })), [8, 9, 10, 11]);
  assert.deepEqual(blowing().brief(9), ['yellow', 'buoy-over wind']);
});

for (const [values, forecast, hours] of [
  [{ windKn: 13 }, { weather: { windKn: 9 } }, [8, 9, 10, 11]],
  [{ windKn: 12.9 }, { weather: { windKn: 9 } }, [8, 9]],
  [{ windKn: 12 }, {}, []],
  [{ gustKn: 19 }, {}, [8, 9, 10, 11]],
  [{ waveM: 1 }, { sea: { waveM: 0.7 } }, [8, 9, 10, 11]],
  [{ waveM: 0.95 }, { sea: { waveM: 0.7 } }, [8, 9]],
]) {
  test(`a reading of ${JSON.stringify(values)} holds ${hours.length} hours`, () => {
    assert.deepEqual(heldHours(blowing(forecast, values)), hours);
  });
}

test('waves measured with a peak under 10 s are held against the chop limit and the forecast chop', () => {
  const ocean = { boat: { maxWaveM: 2.1, maxChopM: 0.9 }, sea: { waveM: 1.4, swellM: 1.4 } };
  const measured = (periodS) => blowing(ocean, { waveM: 1.5, periodS });
  assert.deepEqual(measured(9).brief(11), ['yellow', 'buoy-over chop']);
  assert.deepEqual(heldHours(measured(10)), []);
  assert.deepEqual(measured(null).brief(11), ['yellow', 'buoy-over chop']);
});

test('neither a lull nor a silent sensor ends the hours that a reading holds', () => {
  const after = (value, windKn, changes) =>
    blowing(changes, { windKn, peaks: { windKn: [{ time: toIso(at(7, 54)), value }] } });
  for (const windKn of [11, null]) {
    const judged = after(33, windKn);
    assert.deepEqual(heldHours(judged), [7, 8, 9, 10]);
    assert.equal(judged.hour(8).factors[0].observedAt, at(7, 54));
    assert.equal(nextChange(judged.assessed, at(8, 30)), 'unknown');
    assert.equal(judged.plan.week[0].opening, 'unknown');
  }
  assert.deepEqual(heldHours(after(12.9, 11, { weather: { windKn: 9 } })), []);
});

for (const [id, boat, forecastM, harmlessM] of [
  ['la-jolla-shores', { maxWaveM: 2.1, maxChopM: 0.9, maxSurfM: 0.9 }, 0.4, 0.6],
  ['ventura-harbor', { type: 'sailboat', maxWaveM: 1.8 }, 0.8, 1.4],
]) {
  test(`swell that the forecast missed holds ${id} when it would break too high`, () => {
    const spot = { ...findSpot(id), buoyIds: ['46053'] };
    const sea = { waveM: forecastM, swellM: forecastM, wavePeriodS: 12 };
    const measured = (waveM) => blowing({ spot, boat, sea }, { waveM, periodS: 16 });
    assert.deepEqual(heldHours(measured(1.5)), [8, 9, 10, 11]);
    assert.equal(measured(1.5).hour(9).factors[0].breakersM.toFixed(2), '2.58');
    assert.deepEqual(heldHours(measured(harmlessM)), []);
  });
}

test('an unconfirmed window is not the best while another can be relied on', () => {
  const { windows, best } = blowing().plan;
  assert.deepEqual([windows[0].unconfirmedBy.value, best], [33, windows[1]]);
});

test('each hour names the worst reading that still holds it', () => {
  const buoys = [
    buildBuoy(at(6, 50), { windKn: 30 }),
    buildBuoy(at(8, 24), { buoyId: '46054', windKn: 15 }),
  ];
  const { hour } = blowing({ buoys });
  assert.deepEqual(
    [9, 10].map((number) => hour(number).factors.map(({ value }) => value)),
    [[30], [15]],
  );
});

test('while a reading holds, a coming Red is told, and no easing today', () => {
  const next = (weather, from = at(8, 30)) => nextChange(blowing({ weather }).assessed, from);
  assert.equal(next({}), 'unknown');
  assert.equal(next({}, at(11)), 'unknown');
  assert.equal(next(during(8, 10, { gustKn: 25 })), 'unknown');
  assert.equal(next(during(8, 15, { visibilityKm: 1 })), 'unknown');
  assert.equal(next(during(10, 15, { gustKn: 25 })).time, at(10));
  assert.equal(next(during(8, 30, { gustKn: 25 })).time, at(30));
  assert.equal(next(during(15, 16, { visibilityKm: 1 }), at(13)).time, at(15));
});

const startsOf = ({ plan }) =>
  plan.week
    .slice(0, 3)
    .map(({ opening, unconfirmedBy, cautions }) => [
      opening,
      unconfirmedBy?.value,
      cautions.some(({ kind }) => kind === 'measured-over'),
    ]);

test('every later window today is unconfirmed, until a calm reading comes', () => {
  const weather = during(15, 17, { visibilityKm: 1 });
  assert.deepEqual(startsOf(blowing({ weather })), [
    ['unknown', 33, true],
    ['conditions', 33, true],
    ['sunrise', undefined, false],
  ]);
  assert.deepEqual(startsOf(blowing({ weather }, { windKn: 6 })), [
    ['now', undefined, false],
    ['conditions', undefined, false],
    ['sunrise', undefined, false],
  ]);
});

test('a trip has the reading once: as a hazard while it holds, and as a caution later today', () => {
  const { assessed } = blowing();
  const told = (from, to) => {
    const { hazards, cautions } = assessTripAt(assessed, { start: at(from), end: at(to) });
    return [...hazards, ...cautions].map(({ kind }) => kind);
  };
  assert.deepEqual([told(10, 14), told(14, 16), told(38, 40)], [['wind'], ['measured-over'], []]);
});

test('a window that a reading cuts short is given no new start', () => {
  const [change] = windowChanges([{ start: at(7), end: at(16) }], blowing().assessed);
  assert.equal(change.startUnknown, true);
});

test('hours that a reading holds are not offered as the closest miss', () => {
  const { assessed, plan } = blowing({ weather: during(12, 24, { gustKn: 25 }) });
  assert.equal(planDay(assessed, plan, at(0)).noWindow.closestMiss, null);
});

test('a reading is not named as what rules out a day that is windy anyway', () => {
  const { assessed, plan } = blowing({ weather: { windKn: 11 } });
  assert.equal(planDay(assessed, plan, at(0)).noWindow.blockers[0].worst.rule, 'near-limit');
});
