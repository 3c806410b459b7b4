import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { DAY_MS, HOUR_MS, toIso } from '@marine/core/time';

import { hourlyBody, NOW } from '../support/providerBodies';
import { startScriptedProvider } from '../support/scriptedProvider';
import { OPEN_SPOT, SHELTERED_SPOT } from '../support/spots';
import { startWeather } from '../support/weatherRig';

const MODELS = ['ecmwf_ifs', 'ncep_gfs_global', 'dwd_icon_seamless'];
const FORECAST = hourlyBody(
  Object.fromEntries(MODELS.map((id) => [`wind_speed_10m_${id}`, ['kn', Array(99).fill(5)]])),
);

const arrived = (hoursAgo) =>
  JSON.stringify({
    last_run_initialisation_time: (NOW - (hoursAgo + 4) * HOUR_MS) / 1000,
    last_run_availability_time: (NOW - hoursAgo * HOUR_MS) / 1000,
    update_interval_seconds: 21_600,
  });

/** `files` holds the reply for each run file by name; any other is a 404. */
async function withRunFiles(t, files) {
  const origin = await startScriptedProvider(t, ({ pathname, search }) =>
    search ? FORECAST : (files[pathname.split('/')[2]] ?? [404, '']),
  );
  const env = { OPEN_METEO_URL: origin, WEATHER_MODELS: MODELS.join() };
  const rig = await startWeather(t, { env });
  async function hoursSinceArrival() {
    const [{ ok, models }] = (await rig.get('forecast', SHELTERED_SPOT)).sources;
    assert.ok(ok);
    return models.map(({ run }) => run && (NOW - Date.parse(run.arrivedAt)) / HOUR_MS);
  }
  return { ...rig, hoursSinceArrival };
}

describe("a model's run", () => {
  it('is the older of the two for GFS, and the newer for ICON', async (t) => {
    const rig = await withRunFiles(t, {
      ecmwf_ifs: arrived(1),
      ncep_gfs013: arrived(2),
      ncep_gfs025: arrived(50),
      dwd_icon: arrived(900),
      dwd_icon_global_native: arrived(3),
    });
    assert.deepEqual(await rig.hoursSinceArrival(), [1, 50, 3]);
  });

  it('is unknown when its file is missing or damaged, and the forecast stands', async (t) => {
    const rig = await withRunFiles(t, { ecmwf_ifs: '{}' });
    assert.deepEqual(await rig.hoursSinceArrival(), [undefined, undefined, undefined]);
  });

  it('does not hold up the forecast when its file hangs', async (t) => {
    const rig = await withRunFiles(t, { dwd_icon: new Promise(() => {}) });
    t.mock.method(AbortSignal, 'timeout', () => new AbortController().signal);
    rig.timers.expireUpTo(3000);
    assert.deepEqual(await rig.hoursSinceArrival(), [undefined, undefined, undefined]);
  });

  it("is not taken from yesterday's file for today's forecast", async (t) => {
    const files = { ecmwf_ifs: arrived(1) };
    const rig = await withRunFiles(t, files);
    assert.equal((await rig.hoursSinceArrival())[0], 1);
    files.ecmwf_ifs = [500, ''];
    rig.advance(DAY_MS);
    assert.equal((await rig.hoursSinceArrival())[0], undefined);
  });

  it('shows that every wave model is four days old behind a fresh 200', async (t) => {
    const rig = await startWeather(t);
    rig.setFault('marine', 'stalled');
    const { sources } = await rig.get('forecast', OPEN_SPOT);
    const noon = Date.parse('2027-01-06T12:00Z');
    assert.deepEqual(
      sources.map(({ models }) => models.map(({ run }) => run.startedAt)),
      [Array(4).fill(toIso(noon)), Array(3).fill(toIso(noon - 4 * DAY_MS))],
    );
  });
});
