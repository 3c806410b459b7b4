import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { pairOfDays, summarizeDay } from '../src/conditions/days';
import { hoursOf } from '../src/sources/values';
import { bestEvening, minusTidesToCome } from '../src/sun/evenings';
import { pacificDaysBetween } from '../src/time';
import { afterLoad, buildAlert, buildAnswers, withFailedRefresh } from './support/answers';
import { at, during, FIRST_LOAD, OPEN_SPOT, scene, together } from './support/scene';

const REEF = { ...OPEN_SPOT, kind: 'beach', tidePools: true };
const HIGH_CLOUD = { cloudHighPct: 50 };

const evening = (day, changes) => during(24 * day + 18, 24 * day + 22, changes);
const best = (changes) => bestEvening(scene({ spot: REEF, ...changes }).query);
const bestDay = (changes) => pacificDaysBetween(at(0), best(changes).sunset);

describe('the best evening', () => {
  it('is the soonest of equals', () => assert.equal(bestDay({ spot: OPEN_SPOT }), 0));

  it('has high cloud before a clear sky, even one with tide pools', () => {
    assert.equal(bestDay({ weather: evening(3, HIGH_CLOUD) }), 3);
  });

  it('has a clear horizon before high cloud behind low cloud', () => {
    assert.equal(bestDay({ weather: evening(0, { ...HIGH_CLOUD, cloudLowPct: 60 }) }), 1);
  });

  it('is tonight until the sun has set', () => {
    const weather = evening(0, HIGH_CLOUD);
    assert.equal(bestDay({ weather, now: at(20, 10) }), 0);
    assert.equal(bestDay({ weather, now: at(20, 15) }), 1);
  });

  for (const spoiler of [{ precipMm: 1 }, { thunder: true }, { visibilityKm: 0.5 }]) {
    it(`is not one with ${JSON.stringify(spoiler)}`, () => {
      assert.equal(bestDay({ weather: together(evening(0, HIGH_CLOUD), evening(0, spoiler)) }), 1);
    });
  }

  it('is none in a grey week', () => assert.equal(best({ weather: { cloudLowPct: 90 } }), 'none'));

  it('is unknown before the sky has loaded, and once its copy is too old', () => {
    assert.equal(best({ feeds: { forecast: FIRST_LOAD } }), 'unknown');
    const now = at(12);
    const failed = withFailedRefresh(buildAnswers({ now }), 'sky', at(4), now);
    assert.equal(best({ now, data: afterLoad(scene().data, failed, now) }), 'unknown');
  });
});

describe('the best evening’s minus tide', () => {
  it('is the one shortly before sunset', () => {
    assert.equal(best({}).tidePoolLow.time, at(18, 36));
  });

  for (const [name, changes] of Object.entries({
    'in the morning': { weather: evening(4, HIGH_CLOUD) },
    'at a beach with no tide pools': { spot: OPEN_SPOT },
    'in heavy surf': { sea: { waveM: 3, wavePeriodS: 14 } },
    'under a surf advisory': { alerts: [buildAlert('High Surf Advisory', at(0), at(72))] },
    'with alerts unchecked': { feeds: { alerts: FIRST_LOAD } },
    'in thunder': { weather: together(evening(0, HIGH_CLOUD), during(18, 19, { thunder: true })) },
  })) {
    it(`is not suggested ${name}`, () => assert.equal(best(changes).tidePoolLow, null));
  }
});

it('a minus tide that has passed is left out', () => {
  const lows = (now) => minusTidesToCome(scene({ now }).query, now).map(({ time }) => time);
  assert.deepEqual(lows(at(4)), [at(6, 12), at(18, 36)]);
  assert.deepEqual(lows(at(7)), [at(18, 36)]);
});

it('a day is dry only when every daylight hour is known to be', () => {
  const isDry = (changes) => summarizeDay(hoursOf(scene(changes).data), REEF, at(0)).dry;
  assert.ok(isDry({ weather: during(22, 24, { precipMm: 3 }) }));
  for (const hour of [{ precipMm: 3 }, { precipMm: null }, { thunder: true }]) {
    assert.ok(!isDry({ weather: during(15, 16, hour) }));
  }
  assert.ok(!isDry({ hoursAhead: 8 }));
});

it('a pair of days starts on the chosen one, and stays within the week', () => {
  assert.deepEqual(pairOfDays(at(4), at(4)), [at(0), at(24)]);
  assert.deepEqual(pairOfDays(at(80), at(4)), [at(72), at(96)]);
  assert.deepEqual(pairOfDays(at(150), at(4)), [at(120), at(144)]);
});
