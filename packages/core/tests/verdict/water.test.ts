import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { isGoodForTidePools } from '../../src/conditions/surf';
import { currentAt, currentEventsWithin } from '../../src/tides/currents';
import { HOUR_MS, toIso } from '../../src/time';
import { afterLoad, asSpotData, buildAlert, buildAnswers, buildCurrents } from '../support/answers';
import { at, BAY_SPOT, during, FIRST_LOAD, NO_COPY, OPEN_SPOT, scene } from '../support/scene';

const STRAIT = { ...BAY_SPOT, currentStationId: 'PCT0556' };
const BAR = { ...OPEN_SPOT, bar: true };
const BAR_WITH_STATION = { ...BAR, currentStationId: 'PCT0556' };
const BEACH = { ...OPEN_SPOT, kind: 'beach' };
const POWERBOAT = { maxWaveM: 1.5, maxCurrentKn: undefined };
/** Slack at 9 and 15, with 4 kn of ebb at noon and 1.5 kn of flood at 6 and 18. */
const SPRING_EBB = { ebbAt: at(12), ebbKn: 4, floodKn: 1.5 };

const hoursWith = (rule, { hour }) =>
  Array.from({ length: 15 }, (_, index) => index + 5).filter((number) =>
    hour(number).factors.some((factor) => factor.rule === rule),
  );

describe('the current', () => {
  it('follows a quarter sine between a slack and a peak, and says which way it sets', () => {
    const currents = buildCurrents(at(0), at(24), SPRING_EBB);
    const read = (hour) => {
      const { type, speedKn, setDeg } = currentAt(currents, at(hour));
      return [type, speedKn.toFixed(2), setDeg];
    };
    assert.deepEqual([9, 10, 12, 14, 16].map(read), [
      ['slack', '0.00', null],
      ['ebb', '2.00', 256],
      ['ebb', '4.00', 256],
      ['ebb', '2.00', 256],
      ['flood', '0.75', 87],
    ]);
    assert.equal(currentAt(currents, at(100)), null);
    assert.equal(currentEventsWithin(currents, { start: at(0), end: at(24) }).length, 8);
  });

  it('is Yellow in every hour that is over the limit at any moment, and never Red', () => {
    const judged = (maxCurrentKn) =>
      scene({ spot: STRAIT, currents: SPRING_EBB, boat: { maxCurrentKn } });
    assert.deepEqual(hoursWith('current', judged(2)), [10, 11, 12, 13]);
    assert.deepEqual(hoursWith('current', judged(1.9)), [9, 10, 11, 12, 13, 14]);
    assert.deepEqual(judged(0.5).brief(12), ['yellow', 'current current']);
    assert.equal(judged(1).hour(6).factors[0].type, 'flood');
    assert.deepEqual(judged(undefined).brief(12), ['green']);
  });

  it('counts a peak inside an hour whose ends are within the limit', () => {
    const currents = { ebbAt: at(12, 30), ebbKn: 2.05 };
    assert.deepEqual(hoursWith('current', scene({ spot: STRAIT, currents })), [12]);
  });

  it('is missing only where there is a station and the boat has a limit', () => {
    assert.deepEqual(scene({ spot: STRAIT }).brief(12), ['yellow', 'missing current']);
    assert.deepEqual(scene({ spot: STRAIT, currents: null }).brief(12), [
      'yellow',
      'missing current',
    ]);
    assert.deepEqual(scene({ spot: STRAIT, boat: POWERBOAT }).brief(12), ['green']);
    assert.deepEqual(scene({ spot: BAY_SPOT, currents: null }).brief(12), ['green']);
  });

  it('is not called missing beside tides that failed or are still loading', () => {
    const judged = (tides) => scene({ spot: STRAIT, feeds: { tides } }).brief(12);
    assert.deepEqual(judged(NO_COPY), ['yellow', 'unavailable tides']);
    assert.deepEqual(judged(FIRST_LOAD), [null, 'loading tides']);
  });

  it('fills in on a refresh that brings the same tides, and outlasts a later failure', () => {
    const saved = asSpotData(buildAnswers({ now: at(4) }), at(4), STRAIT);
    const answers = buildAnswers({ now: at(4), currents: SPRING_EBB });
    const refreshed = afterLoad(saved, answers, at(4, 2), STRAIT);
    for (const data of [
      refreshed,
      afterLoad(refreshed, { ...answers, tides: null }, at(4, 4), STRAIT),
    ]) {
      assert.deepEqual(scene({ spot: STRAIT, data, now: at(4, 5) }).brief(12), [
        'yellow',
        'current current',
      ]);
    }
  });
});

describe('a bar', () => {
  const crossing = (changes) =>
    scene({
      spot: BAR_WITH_STATION,
      boat: POWERBOAT,
      sea: { waveM: 1 },
      currents: SPRING_EBB,
      ...changes,
    });

  it('is Yellow while 1 kn of ebb meets 1 m waves, and every such hour says when that ends', () => {
    const judged = crossing({});
    assert.deepEqual(hoursWith('bar', judged), [9, 10, 11, 12, 13, 14]);
    assert.deepEqual(judged.hour(11).factors, [
      { rule: 'bar', level: 'yellow', waveM: 1, ebbKn: 4, start: at(9), end: at(15) },
    ]);
  });

  for (const [name, changes] of Object.entries({
    'lower waves': { sea: { waveM: 0.99 } },
    'a weaker ebb, whatever the flood': { currents: { ebbAt: at(12), ebbKn: 0.99, floodKn: 3 } },
    'no bar': { spot: { ...BAR_WITH_STATION, bar: undefined } },
  })) {
    it(`is no factor with ${name}`, () =>
      assert.deepEqual(hoursWith('bar', crossing(changes)), []));
  }

  it('ends when the waves drop, and names no end where they are missing', () => {
    const endWith = (waveM) =>
      crossing({ sea: (time) => ({ waveM: time < at(13) ? 1.1 : waveM }) }).hour(11).factors[0].end;
    assert.deepEqual([0.8, null].map(endWith), [at(13), null]);
  });

  it('needs its station’s current in such waves, though the boat has no current limit', () => {
    assert.deepEqual(crossing({ currents: undefined }).brief(6), ['yellow', 'missing current']);
    assert.deepEqual(crossing({ currents: undefined, sea: { waveM: 0.9 } }).brief(6), ['green']);
    const limited = crossing({ currents: undefined, boat: { maxWaveM: 1.5 } });
    assert.deepEqual(limited.brief(6), ['yellow', 'missing current']);
  });

  it('with no station, goes by a tide that falls 0.15 m an hour in any part of the hour', () => {
    const heights = [
      [0, 2],
      [8, 2],
      [10, 1.72],
      [11.5, 1.495],
      [14, 1.495],
      [16, 2],
      [200, 2],
    ];
    const curve = heights.map(([hour, heightM]) => ({ time: toIso(at(hour)), heightM }));
    const answer = { ...buildAnswers({ now: at(4) }).tides, curve };
    const judged = crossing({ spot: BAR, feeds: { tides: { answer } } });
    assert.deepEqual(hoursWith('bar', judged), [10, 11]);
    assert.deepEqual(
      [judged.hour(10).factors[0].ebbKn, judged.hour(10).factors[0].end],
      [null, at(12)],
    );
  });
});

describe('surf', () => {
  const LONG_SWELL = { waveM: 0.7, wavePeriodS: 16 };
  const launch = (changes) => scene({ spot: BEACH, sea: LONG_SWELL, ...changes }).brief(12);

  it('is held to the wave limit until the boat has a surf limit', () => {
    assert.deepEqual(launch({}), ['yellow', 'surf surf']);
    assert.deepEqual(launch({ boat: { maxSurfM: 1.5 } }), ['green']);
    assert.deepEqual(launch({ boat: { maxWaveM: 2, maxSurfM: 1 } }), ['yellow', 'surf surf']);
  });

  it('counts only where a boat launches from the open shore', () => {
    assert.deepEqual(launch({ spot: OPEN_SPOT }), ['green']);
    assert.deepEqual(launch({ spot: { ...BAY_SPOT, kind: 'beach' } }), ['green']);
    assert.deepEqual(launch({ spot: { ...OPEN_SPOT, kind: 'custom', onBeach: true } }), [
      'yellow',
      'surf surf',
    ]);
  });

  it('takes the longest period of any model', () => {
    const withOne = (periodS) => (_, model) => ({
      waveM: 0.45,
      wavePeriodS: model === 'ecmwf_wam' ? periodS : 7,
    });
    assert.deepEqual(launch({ sea: withOne(8) }), ['green']);
    assert.deepEqual(launch({ sea: withOne(18) }), ['yellow', 'surf surf']);
  });

  it('is missing with no period', () => {
    const sea = { wavePeriodS: null, swellPeriodS: null };
    assert.deepEqual(launch({ sea }), ['yellow', 'missing surf']);
  });
});

it('thunder names each model that has it, and comes before a value near its limit', () => {
  const weather = (_, model) => ({ windKn: 11, thunder: model === 'ecmwf_ifs' });
  const { level, factors } = scene({ weather }).hour(12);
  assert.deepEqual(
    [level, factors[0].models, factors[1].rule],
    ['yellow', ['ecmwf_ifs'], 'near-limit'],
  );
});

describe('tide pools', () => {
  const LOW = at(10, 20);
  const REEF = { ...BEACH, tidePools: true };
  const during10 = (event) => ({ alerts: [buildAlert(event, at(8), at(10))] });
  const suggested = (changes) => isGoodForTidePools(scene({ spot: REEF, ...changes }).query, LOW);

  it('are suggested at a reef in small surf, whatever is warned of for boats or for later', () => {
    assert.ok(suggested(during10('Small Craft Advisory')));
    assert.ok(suggested({ alerts: [buildAlert('High Surf Advisory', LOW + 2 * HOUR_MS, at(30))] }));
  });

  for (const [name, changes] of Object.entries({
    'at a beach that has none': { spot: BEACH },
    'in 14 ft surf': { sea: { waveM: 3, wavePeriodS: 14 } },
    'in heavy surf an hour after the low': { sea: during(11, 12, { waveM: 1.5, wavePeriodS: 14 }) },
    'under a Tsunami Advisory': during10('Tsunami Advisory'),
    'under a High Surf Advisory': during10('High Surf Advisory'),
    'under a Beach Hazards Statement': during10('Beach Hazards Statement'),
    'when the surf is not known': { waveModels: [] },
    'on a stalled wave model': { waveModels: ['ecmwf_wam'], runArrivals: { ecmwf_wam: at(-96) } },
    'when alerts could not be checked': { feeds: { alerts: NO_COPY } },
  })) {
    it(`are not suggested ${name}`, () => assert.equal(suggested(changes), false));
  }
});
