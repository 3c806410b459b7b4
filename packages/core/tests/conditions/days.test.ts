import assert from 'node:assert/strict';
import { test } from 'node:test';

import { summarizeDay } from '../../src/conditions/days';
import { summarizeHours } from '../../src/conditions/hours';
import { buildAnswers } from '../support/answers';
import { at, during, OPEN_SPOT, together } from '../support/scene';

const day = (changes) =>
  summarizeDay(
    summarizeHours(buildAnswers({ now: at(4), ...changes }).forecast.hourly),
    OPEN_SPOT,
    at(4),
  );
const told = (topic, changes) =>
  day(changes).story.filter(({ kind, weather = kind }) => weather.startsWith(topic));
const FOG = { visibilityKm: 0.5 };

test('morning fog and an afternoon sea breeze', () => {
  const summary = day({
    weather: together(
      during(0, 7, { ...FOG, windDirDeg: 90 }),
      during(15, 17, { windKn: 17, gustKn: 23, tempC: 24 }),
      during(22, 24, { windKn: 30 }),
    ),
  });
  assert.deepEqual(summary.story, [
    { kind: 'until', weather: 'fog', time: at(7) },
    { kind: 'wind-builds', fromKn: 4, toKn: 17, time: at(15), windDirDeg: 270 },
  ]);
  assert.deepEqual(summary.wind, { min: 4, minAt: at(5), max: 17, maxAt: at(15) });
  const { visibility, temp, complete } = summary;
  assert.deepEqual([visibility.min, temp.min, temp.max, complete], [0.5, 18, 24, true]);
});

test('fog can last all day, return, or pass through', () => {
  assert.deepEqual(told('fog', { weather: FOG }), [{ kind: 'all-day', weather: 'fog' }]);
  assert.deepEqual(told('fog', { weather: together(during(0, 9, FOG), during(18, 24, FOG)) }), [
    { kind: 'until', weather: 'fog', time: at(9) },
    { kind: 'from', weather: 'fog', time: at(18) },
  ]);
  assert.deepEqual(told('fog', { weather: together(during(9, 10, FOG), during(12, 13, FOG)) }), [
    { kind: 'between', weather: 'fog', start: at(9), end: at(13) },
  ]);
});

test('rain and thunder are told, and a trace is not rain', () => {
  const weather = together(
    during(8, 9, { precipMm: 0.1 }),
    during(14, 24, { precipMm: 1 }),
    during(15, 17, { thunder: true }),
  );
  assert.deepEqual(day({ weather }).story.slice(0, 2), [
    { kind: 'from', weather: 'rain', time: at(14) },
    { kind: 'between', weather: 'thunder', start: at(15), end: at(17) },
  ]);
});

test('wind can stay light, hold steady or ease', () => {
  assert.deepEqual(day({}).story, [{ kind: 'wind-light', maxKn: 4 }]);
  assert.deepEqual(told('wind', { weather: during(12, 14, { windKn: 7 }) }), [
    { kind: 'wind-steady', minKn: 4, maxKn: 7, windDirDeg: 270 },
  ]);
  assert.deepEqual(told('wind', { weather: during(0, 11, { windKn: 20, windDirDeg: 315 }) }), [
    { kind: 'wind-eases', fromKn: 20, toKn: 4, time: at(11), windDirDeg: 315 },
  ]);
});

test('waves are told when they change by 0.3 m', () => {
  assert.deepEqual(told('waves', { sea: during(14, 24, { waveM: 0.7 }) }), [
    { kind: 'waves-build', fromM: 0.4, toM: 0.7, time: at(14) },
  ]);
  assert.deepEqual(told('waves', { sea: during(0, 10, { waveM: 2 }) }), [
    { kind: 'waves-ease', fromM: 2, toM: 0.4, time: at(10) },
  ]);
  assert.deepEqual(told('waves', { sea: during(14, 24, { waveM: 0.69 }) }), []);
});

test('missing wind is not told as light, and a day cut short says so', () => {
  const { wind, story } = day({ weather: { windKn: null } });
  assert.deepEqual([wind, story], [null, []]);
  assert.equal(day({ hoursAhead: 6 }).complete, false);
});
