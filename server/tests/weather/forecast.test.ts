import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { summarizeHours } from '@marine/core/conditions/hours';
import { endOfForecastWeek } from '@marine/core/horizons';
import { answerSchemas, feedPath } from '@marine/core/shapes/answers';
import { DAY_MS, HOUR_MS, MINUTE_MS, startOfPacificDay, toIso } from '@marine/core/time';

import { shelteredWaveM } from '../../weather/shelteredWaves';
import { hourlyBody, NOW } from '../support/providerBodies';
import { startScriptedProvider } from '../support/scriptedProvider';
import { OPEN_SPOT, SHELTERED_SPOT } from '../support/spots';
import { startWeather } from '../support/weatherRig';

const ENDS_EARLY = ['ncep_rrfs_conus', 'dwd_icon_seamless'];
const modelsOf = ({ hourly }) => [...new Set(hourly.map((row) => row.model))];

function assertEveryHour(answer, now) {
  for (const model of modelsOf(answer)) {
    const times = answer.hourly
      .filter((row) => row.model === model)
      .map((row) => Date.parse(row.time));
    assert.deepEqual(
      times,
      times.map((_, i) => startOfPacificDay(now) + i * HOUR_MS),
    );
    if (!ENDS_EARLY.includes(model)) assert.equal(times.at(-1), endOfForecastWeek(now) - HOUR_MS);
  }
}

describe('GET /forecast', () => {
  it('gives the app the same forecast in columns, at a fifth of the length', async (t) => {
    const rig = await startWeather(t);
    for (const spot of [OPEN_SPOT, SHELTERED_SPOT]) {
      const { hourly } = await rig.get('forecast', spot);
      const text = await (await rig.request(feedPath('forecast', spot.id))).text();
      assert.deepEqual(answerSchemas.forecast.parse(JSON.parse(text)).hourly, hourly);
      assert.ok(text.length < JSON.stringify(hourly).length / 5);
      assert.deepEqual((await rig.get('forecast', spot)).hourly, hourly);
    }
  });

  it('gives wind from four weather models and waves from three wave models', async (t) => {
    const rig = await startWeather(t);
    const answer = await rig.get('forecast', OPEN_SPOT);
    assert.deepEqual(answerSchemas.forecast.parse(answer).hourly, answer.hourly);
    const modelsWith = (field) =>
      modelsOf({ hourly: answer.hourly.filter((row) => row[field] !== null) });
    assert.deepEqual(modelsWith('windKn'), rig.settings.WEATHER_MODELS);
    assert.deepEqual(modelsWith('precipMm'), rig.settings.WEATHER_MODELS);
    assert.deepEqual(modelsWith('thunder'), rig.settings.WEATHER_MODELS);
    assert.deepEqual(modelsWith('cloudHighPct'), ['ecmwf_ifs', 'ncep_gfs_global']);
    assert.deepEqual(modelsWith('waveM'), rig.settings.WAVE_MODELS);
    assert.equal(modelsOf(answer).length, 7);
    assert.equal(answer.fetchedAt, toIso(NOW));
    assert.match(rig.requestsTo('weather')[0].url, /cell_selection=sea/);
  });

  it('starts at midnight, even in the last minute of a 25-hour day', async (t) => {
    const rig = await startWeather(t, { at: Date.parse('2026-11-02T07:59Z') });
    assertEveryHour(await rig.get('forecast', OPEN_SPOT), rig.now());
  });

  it('still fills the week from a copy made 12 hours ago, yesterday', async (t) => {
    const rig = await startWeather(t, { at: Date.parse('2026-10-28T19:00Z') });
    const { fetchedAt } = await rig.get('forecast', OPEN_SPOT);
    rig.setFault('weather', '500');
    rig.setFault('marine', '500');
    rig.advance(12 * HOUR_MS);
    const answer = await rig.get('forecast', OPEN_SPOT);
    assert.equal(answer.fetchedAt, fetchedAt);
    assertEveryHour(answer, rig.now());

    rig.advance(8 * DAY_MS);
    await rig.get('forecast', OPEN_SPOT);
    assert.equal((await rig.get('forecast', OPEN_SPOT)).status, 502, 'once the copy has run out');
  });

  it('has every value in every hour of the week, and no rows where a model has ended', async (t) => {
    const rig = await startWeather(t);
    const { hourly } = await rig.get('forecast', OPEN_SPOT);
    const hours = summarizeHours(hourly);
    assert.equal(hours.length, 7 * 24);
    for (const field of [
      'windKn',
      'gustKn',
      'waveM',
      'visibilityKm',
      'precipMm',
      'cloudPct',
      'tempC',
    ]) {
      assert.ok(
        hours.every((hour) => hour[field] !== null),
        field,
      );
    }
    assert.notEqual(hourly.findLast(({ model }) => model === 'ncep_rrfs_conus').windKn, null);
  });

  it('names and logs a model that is all nulls, and takes the peak period that is left', async (t) => {
    const marine = await startScriptedProvider(t, () =>
      hourlyBody({
        wave_height_meteofrance_wave: ['m', [1]],
        wave_period_meteofrance_wave: ['s', [7]],
        wave_height_ncep_gfswave016: ['m', [1]],
        wave_period_ncep_gfswave016: ['s', [14]],
        wave_height_ecmwf_wam: ['m', [null]],
      }),
    );
    const rig = await startWeather(t, { env: { OPEN_METEO_MARINE_URL: marine } });
    const { hourly, sources } = await rig.get('forecast', OPEN_SPOT);
    assert.deepEqual(
      sources[1].models.filter(({ empty }) => empty),
      [{ model: 'ecmwf_wam', empty: true }],
    );
    assert.match(rig.logged.join(), /"model":"ecmwf_wam","msg":"Open-Meteo gave no wave forecast/);
    assert.equal(summarizeHours(hourly).find(({ time }) => time === NOW).wavePeriodS, 14);
  });

  it('keeps its wind, and its last cloud, when only the request for cloud fails', async (t) => {
    let sky = hourlyBody({ cloud_cover: ['%', Array(9).fill(40)] });
    const origin = await startScriptedProvider(t, ({ search }) =>
      search.includes('cloud') ? sky : hourlyBody({ wind_speed_10m: ['kn', Array(9).fill(5)] }),
    );
    const rig = await startWeather(t, { env: { OPEN_METEO_URL: origin } });
    await rig.get('forecast', SHELTERED_SPOT);
    sky = [500, ''];
    rig.advance(6 * HOUR_MS);
    const { hourly, fetchedAt, extraSources } = await rig.get('forecast', SHELTERED_SPOT);
    assert.deepEqual([fetchedAt, hourly[8].windKn, hourly[8].cloudPct], [toIso(rig.now()), 5, 40]);
    const [{ name, ok, fetchedAt: skyReadAt }] = extraSources;
    assert.deepEqual([name, ok, skyReadAt], ['open-meteo-sky', false, toIso(NOW)]);
  });

  it('answers without the sky when only its request hangs, and promises it', async (t) => {
    let sendSky;
    const sky = new Promise((resolve) => (sendSky = resolve));
    const origin = await startScriptedProvider(t, ({ search }) =>
      search.includes('cloud') ? sky : hourlyBody({ wind_speed_10m: ['kn', [5]] }),
    );
    const rig = await startWeather(t, { env: { OPEN_METEO_URL: origin } });
    rig.timers.expireUpTo(500);
    const { sources, extraSources, retryAfter } = await rig.get('forecast', SHELTERED_SPOT);
    assert.deepEqual(
      [sources[0].ok, sources[0].waiting, extraSources[0].waiting, retryAfter],
      [true, undefined, 'reading', '2'],
    );
    rig.timers.expireUpTo(0);
    sendSky(hourlyBody({ cloud_cover: ['%', [40]] }));
    assert.equal((await rig.get('forecast', SHELTERED_SPOT)).hourly[0].cloudPct, 40);
  });

  it('is refreshed within the hour when the allowance has room', async (t) => {
    const rig = await startWeather(t);
    await rig.get('forecast', OPEN_SPOT);
    rig.advance(40 * MINUTE_MS);
    assert.equal((await rig.get('forecast', OPEN_SPOT)).fetchedAt, toIso(NOW));
    rig.advance(10 * MINUTE_MS);
    assert.equal((await rig.get('forecast', OPEN_SPOT)).fetchedAt, toIso(rig.now()));
  });

  it('estimates waves from the wind in a bay, and asks no wave model', async (t) => {
    const rig = await startWeather(t);
    const { hourly, sources } = await rig.get('forecast', SHELTERED_SPOT);
    for (const row of hourly.filter(({ windKn }) => windKn !== null)) {
      const waveM = shelteredWaveM(row.windKn, row.windDirDeg, SHELTERED_SPOT.fetchKm);
      assert.deepEqual(
        [row.waveM, row.windWaveM, row.wavePeriodS, row.swellM],
        [waveM, waveM, null, null],
      );
    }
    assert.ok(hourly.some((row) => row.waveM > 0));
    assert.deepEqual(
      sources.map(({ name }) => name),
      ['open-meteo-weather'],
    );
    assert.deepEqual(rig.requestsTo('marine'), []);
  });

  it('loses only the model whose id is retired, and stops asking for it', async (t) => {
    const rig = await startWeather(t, {
      env: { WEATHER_MODELS: 'ecmwf_ifs, gone_for_good, ncep_gfs_global' },
    });
    const answer = await rig.get('forecast', SHELTERED_SPOT);
    assert.deepEqual(modelsOf(answer), ['ecmwf_ifs', 'ncep_gfs_global']);

    const before = rig.requestsTo('weather').length;
    await rig.get('forecast', OPEN_SPOT);
    assert.deepEqual(
      rig
        .requestsTo('weather')
        .slice(before)
        .map(({ status }) => status),
      [200, 200],
    );
  });

  it('takes 72 hours of zero waves as no wave forecast', async (t) => {
    const zeros = Array(72).fill(0);
    const marine = await startScriptedProvider(t, () =>
      hourlyBody({ wave_height: ['m', zeros], wave_period: ['s', zeros] }),
    );
    const rig = await startWeather(t, { env: { OPEN_METEO_MARINE_URL: marine } });
    const { hourly, sources } = await rig.get('forecast', OPEN_SPOT);
    assert.ok(hourly.length > 0 && hourly.every((row) => row.waveM === null));
    assert.deepEqual(
      sources.map(({ ok }) => ok),
      [true, false],
    );
  });
});

describe('waves in sheltered water', () => {
  const fetchKm = (bySector) => Array.from({ length: 16 }, (_, sector) => bySector[sector] ?? 0);

  it('are 0.45 m for 15 kn over 10 km', () => {
    assert.equal(shelteredWaveM(15, 270, fetchKm({ 12: 10 })), 0.45);
  });

  it('take the longest fetch within 45 degrees, across north too', () => {
    assert.equal(shelteredWaveM(15, 360, fetchKm({ 2: 10, 3: 25 })), 0.45);
    assert.equal(shelteredWaveM(15, 10, fetchKm({ 15: 10 })), 0.45);
  });

  it('keep the fetch between 1 and 30 km', () => {
    assert.equal(shelteredWaveM(15, 90, fetchKm({ 12: 10 })), 0.15);
    assert.equal(shelteredWaveM(15, 270, fetchKm({ 12: 80 })), 0.78);
  });

  it('take the longest fetch of all when the direction is missing', () => {
    assert.equal(shelteredWaveM(15, null, fetchKm({ 5: 10 })), 0.45);
  });
});
