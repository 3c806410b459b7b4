import assert from 'node:assert/strict';
import { test } from 'node:test';

import { judgeTrip, planOuting, tripSpan } from '../../src/windows/trip';
import { at, during, OPEN_SPOT, scene, together } from '../support/scene';

function trip(start, minutes, changes = {}) {
  const { query, assessed } = scene(changes);
  return judgeTrip(assessed, tripSpan(start, minutes));
}

test('a trip takes the worst of the hours that it touches, and says when that begins', () => {
  const weather = together(during(9, 10, { gustKn: 15 }), during(12, 18, { gustKn: 25 }));
  const outline = (start, minutes) => {
    const { level, worst } = trip(start, minutes, { weather });
    return [level, worst?.time, worst?.factor.rule];
  };
  assert.deepEqual(outline(at(11, 45), 180), ['red', at(12), 'over-limit']);
  assert.deepEqual(outline(at(9, 59), 122), ['red', at(12), 'over-limit']);
  assert.deepEqual(outline(at(9, 59), 121), ['yellow', at(9, 59), 'near-limit']);
  assert.deepEqual(outline(at(10), 120), ['green', undefined, undefined]);
});

test('a trip that outlasts the forecast is never Green', () => {
  const { level, unratedFrom } = trip(at(10), 180, { hoursAhead: 7 });
  assert.deepEqual([level, unratedFrom], [null, at(12)]);
  assert.equal(trip(at(1000), 180).level, null);
});

test('a trip says when any of it is in the dark', () => {
  const dark = (start, minutes) => {
    const { sunrise, sunset } = trip(start, minutes);
    return [sunrise, sunset];
  };
  assert.deepEqual(dark(at(5), 360), [at(5, 46), null]);
  assert.deepEqual(dark(at(18, 12), 120), [null, null]);
  assert.deepEqual(dark(at(18, 13), 120), [null, at(20, 12)]);
  assert.deepEqual(dark(at(22), 720), [null, at(20, 12)]);
});

test('a dawn trip gets the bar advice only when it crosses both ways in Green, and stays Yellow', () => {
  function advice(start, minutes, weather) {
    const { query, assessed, plan } = scene({
      spot: { ...OPEN_SPOT, bar: true, currentStationId: 'PCT0556' },
      boat: { maxWaveM: 2, maxCurrentKn: undefined },
      sea: { waveM: 1.1 },
      currents: { ebbKn: 3, ebbAt: at(9) },
      weather,
    });
    const outing = planOuting(assessed, plan.best, tripSpan(start, minutes));
    assert.equal(outing.trip.level, 'yellow');
    return outing.barCrossing;
  }
  assert.deepEqual(advice(at(5), 540), {
    out: { start: at(5), end: at(6) },
    back: { start: at(12), end: at(14) },
  });
  assert.equal(advice(at(6), 540), null);
  assert.equal(advice(at(5), 420), null);
  assert.equal(advice(at(5), 540, during(9, 10, { gustKn: 15 })), null);
});
