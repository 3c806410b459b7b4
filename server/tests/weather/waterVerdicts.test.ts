// Real spots, with the server's own tides and currents, judged by the app's rules.
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { findSpot } from '@marine/core/catalogue/spots';
import { surfHeightM } from '@marine/core/conditions/surf';
import { answerSchemas } from '@marine/core/shapes/answers';
import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { strongestCurrent } from '@marine/core/tides/currents';
import { HOUR_MS } from '@marine/core/time';
import { assessSpot, verdictAt } from '@marine/core/verdict/assess';

import { asSpotData, buildAnswers } from '../../../packages/core/tests/support/answers';
import { hourlyBody, NOW } from '../support/providerBodies';
import { startScriptedProvider } from '../support/scriptedProvider';
import { startWeather } from '../support/weatherRig';

const SPRING_EBB = Date.parse('2027-01-22T15:00-08:00');
const POWERBOAT = { ...DEFAULT_BOAT, type: 'powerboat', maxWaveM: 1.5, maxCurrentKn: undefined };

async function atSpringEbb(t, id, { boat = DEFAULT_BOAT, sea = {} } = {}) {
  const [spot, now] = [findSpot(id), SPRING_EBB];
  const rig = await startWeather(t, { at: now });
  const tides = answerSchemas.tides.parse(await rig.get('tides', spot));
  const data = asSpotData({ ...buildAnswers({ now, sea }), tides }, now, spot);
  return { tides, ...verdictAt(assessSpot({ spot, data, boat, now }), now) };
}

test('a kayak at San Francisco Marina is Yellow on a spring ebb', async (t) => {
  const { level, factors } = await atSpringEbb(t, 'san-francisco-marina');
  const [{ type, station, value, limit }] = factors;
  assert.deepEqual(
    [level, factors.length, type, station, limit],
    ['yellow', 1, 'ebb', 'Point Cavallo', 2],
  );
  assert.ok(value > 3 && value < 4.5, `${value} kn`);
});

test('Berkeley is Green in the same hour, and its current stays under 0.4 kn all day', async (t) => {
  const { level, tides } = await atSpringEbb(t, 'berkeley-marina');
  const day = { start: SPRING_EBB - 15 * HOUR_MS, end: SPRING_EBB + 9 * HOUR_MS };
  assert.equal(level, 'green');
  assert.ok(strongestCurrent(tides.currents, day).speedKn < 0.4);
});

test("a powerboat outside Samoa meets about 4 kn of ebb against the waves on Humboldt's bar", async (t) => {
  const sea = { waveM: 1.1, wavePeriodS: 12 };
  const { level, factors } = await atSpringEbb(t, 'samoa-boat-ramp-outside', {
    boat: POWERBOAT,
    sea,
  });
  assert.deepEqual([level, factors.map(({ rule }) => rule)], ['yellow', ['bar']]);
  assert.deepEqual([Math.round(factors[0].ebbKn), factors[0].end], [4, SPRING_EBB + 3 * HOUR_MS]);
});

test('a launch at La Jolla Shores is Yellow in a long swell and Green in a small one', async (t) => {
  const launch = async (waveM, wavePeriodS) => {
    const { level, conditions } = await atSpringEbb(t, 'la-jolla-shores', {
      sea: { waveM, wavePeriodS },
    });
    return [level, surfHeightM(conditions).toFixed(1)];
  };
  assert.deepEqual(await launch(0.7, 16), ['yellow', '1.4']);
  assert.deepEqual(await launch(0.3, 12), ['green', '0.6']);
});

test('weather code 97 at 14:00 in one model makes 13:00 and 14:00 Yellow', async (t) => {
  const HOURS = [8, 9, 10, 11, 12, 13, 14, 15, 16, 17];
  const columnsOf = (model, codeAt14) => ({
    [`wind_speed_10m_${model}`]: ['kn', HOURS.map(() => 4)],
    [`wind_gusts_10m_${model}`]: ['kn', HOURS.map(() => 6)],
    [`visibility_${model}`]: ['m', HOURS.map(() => 20_000)],
    [`weather_code_${model}`]: ['wmo code', HOURS.map((hour) => (hour === 14 ? codeAt14 : 2))],
  });
  const body = hourlyBody({ ...columnsOf('ecmwf_ifs', 97), ...columnsOf('ncep_gfs_global', 80) });
  const origin = await startScriptedProvider(t, () => body);
  const rig = await startWeather(t, { env: { OPEN_METEO_URL: origin } });
  const spot = findSpot('mission-bay');
  const forecast = answerSchemas.forecast.parse(await rig.get('forecast', spot));
  const data = asSpotData({ ...buildAnswers({ now: NOW }), forecast }, NOW, spot);
  const { hours } = assessSpot({ spot, data, boat: DEFAULT_BOAT, now: NOW });
  assert.deepEqual(
    hours.slice(12, 16).map(({ level }) => level),
    ['green', 'yellow', 'yellow', 'green'],
  );
  assert.deepEqual(hours[13].factors, [
    { rule: 'thunder', level: 'yellow', models: ['ecmwf_ifs'] },
  ]);
});
