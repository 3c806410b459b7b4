import assert from 'node:assert/strict';
import { test } from 'node:test';

import { buildAlert, WEATHER_MODELS } from '../support/answers';
import { at, BAY_SPOT, buildBuoy, during, scene, together } from '../support/scene';

const cautions = (changes) => scene(changes).plan.windows[0].cautions;
const NEAR = { gustKn: 15 };

test('Red within 2 h of the end is a caution, with how far it builds', () => {
  const weather = together(during(12, 19, { windKn: 13 }), during(15, 16, { windKn: 17 }));
  assert.deepEqual(cautions({ weather }), [
    {
      kind: 'red-after',
      time: at(12),
      factor: { rule: 'over-limit', level: 'red', quantity: 'wind', value: 13, limit: 12 },
      peak: { time: at(15), value: 17, windDirDeg: 270 },
    },
  ]);
});

test('a warning 2 h after the end is a caution, and one 3 h after is not', () => {
  const warnedFrom = (hour) =>
    cautions({
      weather: during(12, 18, NEAR),
      alerts: [buildAlert('Gale Warning', at(hour), at(18))],
    });
  assert.deepEqual(
    warnedFrom(14).map(({ kind, peak }) => [kind, peak]),
    [['red-after', null]],
  );
  assert.deepEqual(warnedFrom(15), []);
});

test('wind of 6 kn off the land is a caution for paddlers', () => {
  const offshore = { windKn: 6, windDirDeg: 350 };
  assert.deepEqual(cautions({ weather: offshore }), [
    { kind: 'offshore-wind', time: at(5, 46), ...offshore },
  ]);
  for (const changes of [
    { weather: { ...offshore, windKn: 5.9 } },
    { weather: { ...offshore, windDirDeg: 180 } },
    { weather: { ...offshore, windDirDeg: 270 } },
    { weather: offshore, boat: { type: 'powerboat' } },
    { weather: offshore, spot: BAY_SPOT },
  ]) {
    assert.deepEqual(cautions(changes), []);
  }
});

test('fog in some models is a caution and leaves the hour Green', () => {
  assert.deepEqual(cautions({ weather: during(8, 10, { visibilityKm: 0.3 }, WEATHER_MODELS[1]) }), [
    { kind: 'fog-in-some-models', time: at(8), models: [WEATHER_MODELS[1]] },
  ]);
});

test('water under 15.5 °C is a caution, on an old copy too', () => {
  const kinds = (waterTempC, now) =>
    cautions({
      now,
      answeredAt: at(4),
      spot: BAY_SPOT,
      buoys: [buildBuoy(at(3), { waterTempC })],
    }).map(({ kind }) => kind);
  assert.deepEqual(kinds(15.5, at(4)), []);
  assert.deepEqual(kinds(15.4, at(34)), ['cold-water']);
});
