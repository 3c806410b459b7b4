import assert from 'node:assert/strict';
import { test } from 'node:test';

import { compareBestWindows } from '../../src/windows/window';
import { buildAlert, WAVE_MODELS, WEATHER_MODELS } from '../support/answers';
import { at, BAY_SPOT, during, OPEN_SPOT, scene, together } from '../support/scene';

const NEAR = { gustKn: 15 };
const outline = ({ windows }) =>
  windows.map(({ opening, start, end, ending }) => [opening, start, end, ending.cause]);

test('a calm forecast has a window from each sunrise to each sunset', () => {
  assert.deepEqual(outline(scene().plan), [
    ['sunrise', at(5, 46), at(20, 12), 'sunset'],
    ['sunrise', at(29, 46), at(44, 12), 'sunset'],
  ]);
});

test('a window starts at this minute, and the 48 h mark ends nothing', () => {
  const [first, , last] = outline(scene({ now: at(10, 15) + 30_000 }).plan);
  assert.deepEqual(first, ['now', at(10, 15), at(20, 12), 'sunset']);
  assert.deepEqual(last, ['sunrise', at(53, 46), at(68, 12), 'sunset']);
});

test('a window is listed when 2 h of it lie within the 48, and the rest come later', () => {
  const counts = (now) => {
    const { windows, later } = scene({ now, hoursAhead: 200 }).plan;
    return [windows.length, later.length];
  };
  assert.deepEqual(counts(at(7, 45)), [2, 5]);
  assert.deepEqual(counts(at(7, 46)), [3, 4]);
});

test('a window is ranked to its real end, beyond the 48 h', () => {
  const weather = together(during(0, 48, { windKn: 8 }), during(62, 66, { gustKn: 30 }));
  assert.equal(scene({ now: at(10, 15), weather }).plan.best.start, at(10, 15));
});

test('a window must still last 2 h once it is cut', () => {
  const firstStart = (now) => scene({ now }).plan.windows[0].start;
  assert.deepEqual([at(18, 12), at(18, 13)].map(firstStart), [at(18, 12), at(29, 46)]);
});

test('an advisory splits a window and is what ends the first part', () => {
  const alert = buildAlert('Small Craft Advisory', at(11, 30), at(14));
  const { plan } = scene({ alerts: [alert] });
  assert.deepEqual(outline(plan).slice(0, 2), [
    ['sunrise', at(5, 46), at(11), 'hazard'],
    ['conditions', at(14), at(20, 12), 'sunset'],
  ]);
  assert.equal(plan.windows[0].ending.hazard.factors[0].alert, alert);
});

test('a forecast that stops early ends its window and says so', () => {
  const { plan } = scene({ hoursAhead: 7 });
  assert.deepEqual(outline(plan), [['sunrise', at(5, 46), at(12), 'forecast-end']]);
  assert.deepEqual(
    [plan.stopsEarly, plan.forecastEnd, scene().plan.stopsEarly],
    [true, at(12), false],
  );
});

test('the limiting factor is the quantity nearest its limit', () => {
  const limiting = (changes) => scene(changes).plan.windows[0].limiting;
  assert.deepEqual(limiting({ weather: during(10, 11, { windKn: 9 }) }), {
    quantity: 'wind',
    time: at(10),
    value: 9,
    limit: 12,
    share: 0.75,
  });
  assert.equal(limiting({}).quantity, 'wave');
  assert.equal(limiting({ weather: { visibilityKm: 2.5 } }).quantity, 'visibility');
  assert.equal(limiting({ boat: { minPeriodS: 11 } }).quantity, 'period');
});

test('a window says when to leave, and stays listed when too short for the trip', () => {
  const { plan } = scene({
    tripHours: 3,
    weather: together(during(8, 9, NEAR), during(12, 60, NEAR)),
  });
  assert.deepEqual(
    plan.windows.map(({ leave }) => leave),
    [null, { start: at(9), end: at(9) }],
  );
  assert.equal(plan.best, plan.windows[1]);
});

test('weather and wave models are counted apart, and each dissenter gives its worst reason', () => {
  const [dissenter, ...others] = WEATHER_MODELS;
  const { weather, wave } = scene({
    weather: together(
      during(8, 9, { windKn: 10 }, dissenter),
      during(9, 10, { gustKn: 17 }, dissenter),
    ),
    sea: during(0, 80, { waveM: null }, WAVE_MODELS[0]),
  }).plan.windows[0].agreement;
  const factor = { rule: 'near-limit', level: 'yellow', quantity: 'gust', value: 17, limit: 18 };
  assert.deepEqual(weather, {
    agreeing: others,
    dissenting: [{ model: dissenter, time: at(9), factor }],
  });
  assert.deepEqual(wave, { agreeing: WAVE_MODELS.slice(1), dissenting: [] });
});

test('in a bay, wave estimates count with their weather models', () => {
  const { weather, wave } = scene({ spot: BAY_SPOT, waveModels: [], weather: { waveM: 0.1 } }).plan
    .best.agreement;
  assert.deepEqual([weather.agreeing.length, wave.agreeing.length], [5, 0]);
});

test('the best window has no Red after it, then the least dissent, the sooner day, the widest margin', () => {
  const bestStart = (...changes) => scene({ weather: together(...changes) }).plan.best.start;
  const breezy = during(10, 11, { windKn: 9 });
  const dissent = (hour) => during(hour, hour + 1, NEAR, WEATHER_MODELS[0]);
  assert.equal(bestStart(breezy), at(5, 46));
  assert.equal(bestStart(breezy, during(12, 13, NEAR)), at(13));
  assert.equal(bestStart(dissent(12)), at(29, 46));
  assert.equal(bestStart(during(21, 22, { gustKn: 30 }), dissent(36)), at(29, 46));
});

test('spots are ordered by their best windows: usable, then sooner, with none last', () => {
  const best = (changes) => scene(changes).plan.best;
  const spots = {
    none: best({ weather: NEAR }),
    redAfter: best({ weather: during(12, 80, { gustKn: 30 }) }),
    tomorrow: best({ weather: during(0, 24, NEAR) }),
    breezyToday: best({ weather: { windKn: 9 } }),
    calmBayToday: best({ spot: BAY_SPOT, waveModels: [], weather: { waveM: 0.1 } }),
  };
  assert.deepEqual(
    Object.keys(spots).sort((a, b) => compareBestWindows(spots[a], spots[b])),
    ['breezyToday', 'calmBayToday', 'tomorrow', 'redAfter', 'none'],
  );
  assert.equal(compareBestWindows(spots.calmBayToday, spots.breezyToday), 0);
});

test('a day with the wanted wind beats a sooner drifter, and the trip is offered when it blows', () => {
  const weather = during(37, 41, { windKn: 9 });
  const { plan } = scene({ weather, boat: { wantedWindKn: 8 } });
  assert.deepEqual(outline(plan), outline(scene({ weather }).plan));
  assert.equal(plan.best, plan.windows[1]);
  assert.equal(plan.best.suggested.start, at(37));
});

test('a window that the bar ends says when the bar can be crossed', () => {
  const windows = scene({
    spot: { ...OPEN_SPOT, bar: true, currentStationId: 'PCT0556' },
    boat: { maxWaveM: 2, maxCurrentKn: undefined },
    sea: { waveM: 1.1 },
    currents: { ebbKn: 3, ebbAt: at(12) },
  }).plan.windows;
  assert.deepEqual(windows[0].ending.hazard.crossingTimes, [
    { start: null, end: at(9) },
    { start: at(15), end: at(21) },
  ]);
});

test('times to leave are rounded inward, and the suggested trip stays inside its window', () => {
  const { leave, suggested, level } = scene().plan.best;
  assert.deepEqual(leave, { start: at(5, 50), end: at(18, 10) });
  assert.deepEqual([suggested, level], [{ start: at(5, 50), end: at(7, 50) }, 'green']);
  const [tight] = scene({ now: at(18, 11) }).plan.windows;
  assert.deepEqual(tight.suggested, { start: at(18, 11), end: at(20, 11) });
});
