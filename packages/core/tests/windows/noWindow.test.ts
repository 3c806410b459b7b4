import assert from 'node:assert/strict';
import { test } from 'node:test';

import { DEFAULT_BOAT } from '../../src/shapes/boat';
import { boatsWithBetterWindows, planDay } from '../../src/windows/plan';
import { buildAlert } from '../support/answers';
import {
  at,
  during,
  everyFeed,
  FIRST_LOAD,
  NO_COPY,
  OPEN_SPOT,
  scene,
  together,
} from '../support/scene';

const ROUGH = during(0, 200, { waveM: 2 });

test('with every hour Red there is no window and no closest miss', () => {
  const { status, best, noWindow, later } = scene({
    sea: ROUGH,
    weather: during(10, 13, { gustKn: 15 }),
  }).plan;
  assert.deepEqual([status, best, noWindow.closestMiss, later], ['none', null, null, []]);
  assert.equal(noWindow.daylightHours, 32);
  assert.deepEqual(
    noWindow.blockers.map(({ cause, hours, worst }) => [cause, hours, worst.rule]),
    [
      ['wave', 32, 'over-limit'],
      ['gust', 3, 'near-limit'],
    ],
  );
});

test('a day that Red leaves no room in is put down to that, though a Yellow lasts longer', () => {
  function reason(redFrom) {
    const { assessed, plan } = scene({
      weather: together(during(0, 200, { thunder: true }), during(redFrom, 23, { gustKn: 25 })),
    });
    return planDay(assessed, plan, at(12)).noWindow.reason.rule;
  }
  assert.deepEqual([reason(7), reason(19)], ['over-limit', 'thunder']);
});

test('loading, no forecast and a spent forecast are not "no window"', () => {
  const status = (changes) => scene(changes).plan.status;
  assert.equal(status({ feeds: everyFeed(FIRST_LOAD) }), 'loading');
  assert.equal(status({ feeds: { forecast: FIRST_LOAD } }), 'loading');
  assert.equal(status({ feeds: { alerts: FIRST_LOAD } }), 'loading');
  assert.equal(status({ feeds: { forecast: NO_COPY } }), 'no-forecast');
  assert.equal(status({ hoursAhead: 78, answeredAt: at(-100) }), 'no-forecast');
});

test('windows show while buoys load, without the hours that wait for them', () => {
  const { status, loading, windows } = scene({ now: at(9), feeds: { buoys: FIRST_LOAD } }).plan;
  assert.deepEqual([status, loading, windows[0].start], ['found', true, at(11)]);
});

test('the closest miss is the mildest stretch, and says why it is no window', () => {
  const sea = together(ROUGH, during(8, 16, { waveM: 0.89 }), during(31, 35, { waveM: 0.75 }));
  const { start, end, level, hazards } = scene({ sea }).plan.noWindow.closestMiss;
  assert.deepEqual([start, end, level], [at(31), at(34), 'yellow']);
  assert.deepEqual(
    hazards.flatMap(({ factors }) => factors),
    [{ rule: 'near-limit', level: 'yellow', quantity: 'wave', value: 0.75, limit: 0.9 }],
  );
});

test('hours under an advisory are further from a window than hours near a limit', () => {
  const { closestMiss } = scene({
    alerts: [buildAlert('Small Craft Advisory', at(0), at(40))],
    sea: during(40, 60, { waveM: 0.9 }),
  }).plan.noWindow;
  assert.equal(closestMiss.start, at(40));
});

test('calm hours that lack data are blocked by that, and are no closest miss', () => {
  for (const changes of [{ waveModels: [] }, { feeds: { alerts: NO_COPY } }]) {
    const { closestMiss, blockers } = scene(changes).plan.noWindow;
    assert.deepEqual([closestMiss, blockers.map(({ cause }) => cause)], [null, ['missing-data']]);
  }
});

test('lone Green hours and hours past the forecast are counted apart', () => {
  const weather = together(during(0, 60, { gustKn: 15 }), during(9, 10, { gustKn: 6 }));
  const { greenHours, unratedHours } = scene({ weather, hoursAhead: 19 }).plan.noWindow;
  assert.deepEqual([greenHours, unratedHours], [1, 16]);
});

test('a window astride the end of the 48 h comes later, whole, and is not the best', () => {
  const { status, best, later } = scene({ now: at(9), sea: during(0, 56, { waveM: 2 }) }).plan;
  assert.deepEqual(
    [status, best, later[0].start, later[0].ending.cause],
    ['none', null, at(56), 'sunset'],
  );
});

test('another boat is offered when it has the window that this one lacks, or one that fits', () => {
  const skiff = { ...DEFAULT_BOAT, id: 'skiff', maxWaveM: 3 };
  const offered = (changes) => {
    const { assessed, plan } = scene(changes);
    return boatsWithBetterWindows([DEFAULT_BOAT, skiff], assessed, plan).map(({ boat }) => boat.id);
  };
  const shortMornings = (waveM) => together(during(9, 24, { waveM }), during(33, 200, { waveM }));
  assert.deepEqual(offered({}), []);
  assert.deepEqual(offered({ sea: ROUGH }), ['skiff']);
  assert.deepEqual(offered({ sea: shortMornings(0.8), tripHours: 6 }), ['skiff']);
  assert.deepEqual(offered({ sea: shortMornings(0.55), tripHours: 6, boat: { maxWaveM: 0.6 } }), [
    'default-kayak',
    'skiff',
  ]);
});

test('a start that missing buoys set is marked as no promise', () => {
  const [first, next] = scene({ now: at(9), feeds: { buoys: NO_COPY } }).plan.windows;
  assert.deepEqual([first.start, first.unconfirmedBy.rule], [at(11), 'unavailable']);
  assert.equal(next.unconfirmedBy, null);
});

test('each day has its best window, or what rules it out', () => {
  const { assessed, plan } = scene({
    now: at(19),
    hoursAhead: 100,
    sea: during(48, 72, { waveM: 2 }),
  });
  const days = [0, 24, 48, 96, 144].map((hour) => planDay(assessed, plan, at(hour)));
  assert.deepEqual(
    days.map(({ status }) => status),
    ['over', 'found', 'none', 'found', 'no-forecast'],
  );
  assert.equal(days[2].noWindow.blockers[0].cause, 'wave');
  assert.equal(days[3].best, plan.later[1]);
});

test('current or surf is named as the only limit just when there would be a window without it', () => {
  const onlyLimit = (changes) => scene(changes).plan.noWindow.onlyLimit;
  const narrows = {
    spot: { ...OPEN_SPOT, currentStationId: 'PCT0556' },
    currents: { ebbKn: 5, floodKn: 5 },
  };
  const beach = { spot: { ...OPEN_SPOT, kind: 'beach' }, sea: { waveM: 0.7, wavePeriodS: 16 } };
  assert.deepEqual([narrows, beach].map(onlyLimit), ['current', 'surf']);
  assert.equal(onlyLimit({ ...narrows, weather: { gustKn: 15 } }), null);
});

test('thunder is no closest miss', () => {
  assert.equal(scene({ weather: { thunder: true } }).plan.noWindow.closestMiss, null);
});
