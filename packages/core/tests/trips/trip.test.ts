import assert from 'node:assert/strict';
import { test } from 'node:test';

import { assessTrip, assessTripAt, tripSpan } from '../../src/trips/trip';
import { gravest, gravestFirst, levelFromOf } from '../../src/verdict/verdict';
import { buildAlert } from '../support/answers';
import { at, buildBuoy, during, FIRST_LOAD, OPEN_SPOT, scene, together } from '../support/scene';

const trip = (start, minutes, changes = {}) =>
  assessTripAt(scene(changes).assessed, tripSpan(start, minutes));
const spells = ({ hazards }) => hazards.map(({ kind, start, end }) => [kind, start, end]);

// The bar is rough from 6 AM to noon, and again from 6 PM.
const ON_A_BAR = {
  spot: { ...OPEN_SPOT, bar: true, currentStationId: 'PCT0556' },
  boat: { maxWaveM: 2, maxCurrentKn: undefined },
  sea: { waveM: 1.1 },
  currents: { ebbKn: 3, ebbAt: at(9) },
};

test('a trip takes the worst of the hours that it touches, and says when that begins', () => {
  const weather = together(during(9, 10, { gustKn: 15 }), during(12, 18, { gustKn: 25 }));
  const outline = (start, minutes) => {
    const assessed = trip(start, minutes, { weather });
    return [assessed.level, levelFromOf(assessed), gravest(assessed.hazards)?.factors[0].rule];
  };
  assert.deepEqual(outline(at(11, 45), 180), ['red', at(12), 'over-limit']);
  assert.deepEqual(outline(at(9, 59), 122), ['red', at(12), 'over-limit']);
  assert.deepEqual(outline(at(9, 59), 121), ['yellow', at(9, 59), 'near-limit']);
  assert.deepEqual(outline(at(10), 120), ['green', null, undefined]);
});

test('a trip through morning fog and afternoon thunder names both, with their times', () => {
  const weather = together(during(0, 9, { visibilityKm: 0.5 }), during(12, 20, { thunder: true }));
  assert.deepEqual(spells(trip(at(8), 480, { weather })), [
    ['visibility', at(8), at(9)],
    ['thunder', at(12), at(16)],
  ]);
});

test('a hazard that builds is one spell, which says when it turns Red', () => {
  const weather = together(
    during(9, 16, { gustKn: 15 }),
    during(11, 14, { gustKn: 20 }),
    during(12, 13, { gustKn: 25 }),
  );
  const { hazards } = trip(at(8), 480, { weather });
  assert.deepEqual(
    hazards.map(({ start, end, level, levelFrom, factors }) => [
      start,
      end,
      level,
      levelFrom,
      factors[0].value,
    ]),
    [[at(9), at(16), 'red', at(11), 25]],
  );
});

test('waves that are both forecast and measured are one hazard', () => {
  const { hazards } = scene({
    sea: { waveM: 1.1 },
    buoys: [buildBuoy(at(4), { waveM: 1.2 })],
  }).hour(4);
  assert.deepEqual(
    hazards.map(({ factors }) => factors.map(({ rule }) => rule)),
    [['over-limit', 'buoy-over']],
  );
});

test('the gravest hazard is a Red one, then thunder, a bar, an alert, fog and the rest', () => {
  const { hazards } = trip(at(9), 60, {
    ...ON_A_BAR,
    boat: { maxWaveM: 2, maxCurrentKn: 0.5 },
    weather: { gustKn: 19, visibilityKm: 1.9, thunder: true },
    alerts: [buildAlert('Small Craft Advisory', at(0), at(24))],
  });
  assert.deepEqual(
    [...hazards]
      .reverse()
      .sort(gravestFirst)
      .map(({ kind }) => kind),
    ['gust', 'thunder', 'bar', 'alert', 'visibility', 'current'],
  );
});

test('each leg is judged at its own place and times', () => {
  const home = scene({ weather: during(10, 12, { gustKn: 25 }) }).assessed;
  const away = scene({
    spot: { ...OPEN_SPOT, id: 'away' },
    weather: during(0, 11, { visibilityKm: 1 }),
  }).assessed;
  const legs = [
    { spot: home.spot, start: at(8), end: at(10) },
    { spot: away.spot, start: at(10), end: at(12) },
  ];
  const assessed = assessTrip({ boat: home.boat, legs }, [home, away]);
  assert.deepEqual(spells(assessed), [['visibility', at(10), at(11)]]);
  assert.deepEqual(
    [assessed.level, assessed.hazards[0].spot.id, assessed.end],
    ['yellow', 'away', at(12)],
  );
});

test('a trip that outlasts the forecast is never Green', () => {
  const { level, unratedFrom } = trip(at(10), 180, { hoursAhead: 7 });
  assert.deepEqual([level, unratedFrom], [null, at(12)]);
  assert.equal(trip(at(1000), 180).level, null);
});

test('an hour, a window and a trip carry the same "as of"', () => {
  const { hour, plan, assessed } = scene({ now: at(7), answeredAt: at(4) });
  const verdicts = [hour(9), plan.best, assessTripAt(assessed, tripSpan(at(9), 60))];
  assert.deepEqual(
    verdicts.map(({ asOf }) => asOf),
    [at(4), at(4), at(4)],
  );
});

test('a trip says when any of it is in the dark', () => {
  const dark = (start, minutes) =>
    trip(start, minutes).cautions.filter(({ kind }) => kind.startsWith('dark'));
  const dusk = [{ kind: 'dark-from', time: at(20, 12) }];
  assert.deepEqual(dark(at(5), 360), [{ kind: 'dark-until', time: at(5, 46) }]);
  assert.deepEqual(dark(at(18, 12), 120), []);
  assert.deepEqual(dark(at(18, 13), 120), dusk);
  assert.deepEqual(dark(at(22), 720), dusk);
});

test('a trip that meets two ebbs names both', () => {
  assert.deepEqual(spells(trip(at(11), 540, ON_A_BAR)), [
    ['bar', at(11), at(12)],
    ['bar', at(18), at(20)],
  ]);
});

test('a bar says when it can be crossed, and never in Red or thunder', () => {
  const times = (start, weather) =>
    trip(start, 360, { ...ON_A_BAR, weather }).hazards.find(({ kind }) => kind === 'bar')
      .crossingTimes;
  const [by, after] = [
    { start: null, end: at(6) },
    { start: at(12), end: at(18) },
  ];
  const gale = (from, to) => during(from, to, { gustKn: 30 });
  assert.deepEqual(times(at(5)), [by, after]);
  assert.deepEqual(times(at(7)), [after]);
  assert.deepEqual(times(at(5), gale(12, 13)), [by]);
  assert.deepEqual(times(at(5), during(5, 6, { thunder: true })), [after]);
  assert.deepEqual(times(at(4), together(gale(4, 5), gale(14, 15))), [
    { start: at(5), end: at(6) },
    { start: at(12), end: at(14) },
  ]);
});

test('a bar gives the strongest ebb that the trip meets', () => {
  assert.equal(trip(at(5), 360, ON_A_BAR).hazards[0].factors[0].ebbKn, 3);
});

test('a time to cross leads into no fog or alert that the trip does not meet on the bar', () => {
  const times = (changes) =>
    trip(at(7), 270, { ...ON_A_BAR, ...changes }).hazards.find(({ kind }) => kind === 'bar')
      .crossingTimes;
  const advisory = (from) => ({ alerts: [buildAlert('Small Craft Advisory', at(from), at(24))] });
  assert.deepEqual(times({ weather: during(12, 18, { visibilityKm: 0.1 }) }), []);
  assert.deepEqual(times(advisory(14)), [{ start: at(12), end: at(14) }]);
  assert.deepEqual(times(advisory(0)), [{ start: at(12), end: at(18) }]);
});

test('a time to cross ends at a Red that comes late in a long trip', () => {
  const { hazards } = trip(at(11), 720, {
    ...ON_A_BAR,
    sea: during(0, 13, { waveM: 1.1 }),
    weather: during(22, 24, { gustKn: 30 }),
  });
  assert.deepEqual(hazards[0].crossingTimes, [{ start: at(12), end: at(22) }]);
});

test('a trip that is under way past midnight is judged on the hours that are left', () => {
  const night = (weather) => trip(at(21), 360, { now: at(24, 30), weather });
  assert.deepEqual([night().level, night().start], ['green', at(21)]);
  const stormy = night(during(26, 27, { gustKn: 25 }));
  assert.deepEqual([spells(stormy), stormy.unratedFrom], [[['gust', at(26), at(27)]], null]);
});

test('a trip is being checked for as long as its hours are', () => {
  const { level, loading, hazards } = trip(at(9), 120, { feeds: { alerts: FIRST_LOAD } });
  assert.deepEqual([level, loading, hazards], [null, true, []]);
});

test('a trip that starts Green and turns Yellow keeps the "as of" of its Green', () => {
  const weather = during(13, 18, { gustKn: 15 });
  assert.equal(trip(at(11), 240, { now: at(7), answeredAt: at(4), weather }).asOf, at(4));
});
