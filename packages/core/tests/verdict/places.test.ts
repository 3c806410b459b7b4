import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { uncountedAlertsAt } from '../../src/alerts/counting';
import { findSpot } from '../../src/catalogue/spots';
import { assessTripAt } from '../../src/trips/trip';
import { buildAlert } from '../support/answers';
import { at, scene } from '../support/scene';

const SAILBOAT = {
  type: 'sailboat',
  maxWindKn: 22,
  maxGustKn: 28,
  maxWaveM: 1.8,
  maxCurrentKn: undefined,
};
const DAY = Array.from({ length: 13 }, (_, index) => index + 6);
const LONG_SWELL = { waveM: 1.4, wavePeriodS: 18 };

const sailing = (id, changes) =>
  scene({ spot: { ...findSpot(id), buoyIds: [] }, boat: SAILBOAT, ...changes });
const briefsOfDay = ({ brief }) => [...new Set(DAY.map((hour) => brief(hour).join(' ')))].sort();

describe('an entrance', () => {
  for (const id of ['at_37.908_-122.681', 'albion-river']) {
    it(`${id} is Yellow for the bar on the ebb, and not on the flood`, () => {
      const { hour } = sailing(id, { sea: { waveM: 1.2, wavePeriodS: 10 } });
      const onBar = DAY.map(hour).filter(({ factors }) => factors[0]?.rule === 'bar');
      assert.ok(onBar.length >= 3 && onBar.length <= 8);
      assert.ok(onBar.every(({ level }) => level === 'yellow'));
    });
  }

  for (const id of ['ventura-harbor', 'mission-bay-outside', 'at_34.246_-119.278']) {
    it(`${id} can break at any tide in 1.4 m at 18 s, and not at 16 s`, () => {
      assert.deepEqual(briefsOfDay(sailing(id, { sea: LONG_SWELL })), ['yellow breakers']);
      assert.deepEqual(briefsOfDay(sailing(id, { sea: { waveM: 1.4, wavePeriodS: 16 } })), [
        'green',
      ]);
    });
  }

  for (const id of ['ventura-harbor-inside', 'dana-point-harbor', 'baby-beach-dana-point']) {
    it(`${id} is Green in that swell`, () =>
      assert.deepEqual(briefsOfDay(sailing(id, { sea: LONG_SWELL })), ['green']));
  }

  it('that can break is given no time to cross, and is not the closest miss', () => {
    const { assessed } = sailing('noyo-harbor', { sea: LONG_SWELL });
    const { hazards } = assessTripAt(assessed, { start: at(6), end: at(19) });
    assert.deepEqual([...new Set(hazards.map(({ id }) => id))].sort(), ['bar', 'breakers']);
    assert.deepEqual(
      hazards.flatMap(({ crossingTimes = [] }) => crossingTimes),
      [],
    );
    assert.equal(sailing('ventura-harbor', { sea: LONG_SWELL }).plan.noWindow.closestMiss, null);
  });

  it('is not Green without a period, in waves that could break there', () => {
    const briefIn = (waveM) =>
      sailing('ventura-harbor', { sea: { waveM, wavePeriodS: null } }).brief(9);
    assert.deepEqual([1.4, 0.9].map(briefIn), [['yellow', 'missing surf'], ['green']]);
  });
});

for (const event of ['Beach Hazards Statement', 'Rip Current Statement']) {
  describe(`a ${event}`, () => {
    function judgedAt(id, hour, zones = ['CAZ043', 'CAC073']) {
      const alerts = zones.map((zoneId) =>
        buildAlert(event, at(9), at(12), { zoneId, id: zoneId }),
      );
      const judged = sailing(id, { boat: {}, sea: { waveM: 0.3, wavePeriodS: 10 }, alerts });
      return [
        judged.hour(hour).level,
        ...uncountedAlertsAt(judged.assessed, at(hour)).map((alert) => alert.event),
      ];
    }

    it('is Yellow at a launch through the surf, while it lasts', () => {
      assert.deepEqual(judgedAt('la-jolla-shores', 10), ['yellow']);
      assert.deepEqual(judgedAt('at_32.858_-117.256', 10), ['yellow']);
      assert.deepEqual(judgedAt('la-jolla-shores', 12), ['green']);
    });

    it('is named once as not counted elsewhere, unless a marine zone has it too', () => {
      assert.deepEqual(judgedAt('oceanside-harbor', 10), ['green', event]);
      assert.deepEqual(judgedAt('ski-beach', 10), ['green', event]);
      assert.deepEqual(judgedAt('ski-beach', 12), ['green']);
      assert.deepEqual(judgedAt('ski-beach', 10, ['CAZ043', 'PZZ740']), ['yellow']);
    });
  });
}

describe('wind against current', () => {
  // The ebb sets toward 256° and peaks at noon; the flood sets toward 87° and peaks at 6 PM.
  function opposed(weather, { ebbKn = 1.5, from = 11, to = 13 } = {}) {
    const currents = { ebbAt: at(12), ebbKn, floodKn: 2 };
    const { assessed } = sailing('san-francisco-marina', {
      weather: { gustKn: 12, ...weather },
      currents,
    });
    const trip = assessTripAt(assessed, { start: at(from), end: at(to) });
    assert.equal(trip.level, 'green');
    const caution = trip.cautions.find(({ kind }) => kind === 'wind-against-current');
    return caution && [caution.way, caution.windKn, caution.currentKn];
  }
  const WESTERLY = { windKn: 10, windDirDeg: 270 };
  const EASTERLY = { windKn: 10, windDirDeg: 90 };

  it('is a caution from 10 kn against 1.5 kn, either way, and changes no colour', () => {
    assert.deepEqual(opposed(WESTERLY), ['ebb', 10, 1.5]);
    assert.deepEqual(opposed(EASTERLY, { from: 16, to: 19 }), ['flood', 10, 2]);
  });

  it('is none with less of either, or with the wind behind or across the current', () => {
    assert.equal(opposed({ ...WESTERLY, windKn: 9.9 }), undefined);
    assert.equal(opposed(WESTERLY, { ebbKn: 1.49 }), undefined);
    assert.equal(opposed(EASTERLY), undefined);
    assert.equal(opposed({ windKn: 10, windDirDeg: 350 }), undefined);
  });
});
