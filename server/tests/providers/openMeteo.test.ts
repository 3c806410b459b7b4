import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { findSpot } from '@marine/core/catalogue/spots';
import { summarizeHours } from '@marine/core/conditions/hours';

import { parseLocations } from '../../providers/openMeteo/parseHourly';
import { MARINE, SKY, WEATHER } from '../../providers/openMeteo/products';
import { forecastRows } from '../../weather/forecastRows';
import { hourlyBody, NOW } from '../support/providerBodies';
import { sample, WITH_SAMPLES } from '../support/samples';

const read = (product, text, models) => product.parse(parseLocations(text, [{}])[0], models);
const weather = (columns, extra) => read(WEATHER, hourlyBody(columns, extra), ['only'])[0];
const marine = (columns, model = 'ncep_gfswave016') =>
  read(MARINE, hourlyBody(columns), [model])[0];
const valuesAt = ({ fields }, i) =>
  Object.fromEntries(
    Object.entries(fields).flatMap(([field, values]) =>
      values[i] === null ? [] : [[field, values[i]]],
    ),
  );

describe('Open-Meteo responses', () => {
  it('gives each hour the larger of its gust and the next', () => {
    const run = weather({ wind_gusts_10m: ['kn', [10, 20, 15, null, null]] });
    assert.deepEqual(run.fields.gustKn, [20, 20, 15, null, null]);
  });

  it('keeps a gust that is below the wind', () => {
    const run = weather({ wind_speed_10m: ['kn', [14]], wind_gusts_10m: ['kn', [9]] });
    assert.deepEqual(valuesAt(run, 0), { windKn: 14, gustKn: 9 });
  });

  it('reads the declared units', () => {
    const run = weather({
      wind_speed_10m: ['km/h', [18.52]],
      visibility: ['ft', [10000]],
    });
    assert.deepEqual(valuesAt(run, 0), { windKn: 10, visibilityKm: 3.04 });
    assert.deepEqual(
      read(SKY, hourlyBody({ temperature_2m: ['°F', [59]] }), ['a'])[0].fields.tempC,
      [15],
    );
    assert.equal(marine({ wave_height: ['ft', [10]] }).fields.waveM[0], 3.05);
  });

  it('never rounds a value back inside a limit', () => {
    const run = weather({ wind_speed_10m: ['kn', [12.001, 0.07]], visibility: ['m', [1999, 70]] });
    assert.deepEqual(run.fields.windKn, [12.01, 0.07]);
    assert.deepEqual(run.fields.visibilityKm, [1.99, 0.07]);
  });

  it('takes absurd values, unknown units and short columns as missing', () => {
    const run = weather({
      wind_speed_10m: ['kn', [-1, 9999, '3', 0]],
      wind_gusts_10m: ['bft', [1, 1, 1, 1]],
      visibility: ['m', [5000]],
      cloud_cover: ['constructor', [1, 1, 1, 1]],
    });
    assert.deepEqual(
      [0, 1, 2, 3].map((i) => valuesAt(run, i)),
      [{}, {}, {}, { windKn: 0 }],
    );
  });

  it('applies the declared offset to local times', () => {
    const hourly = { time: ['2027-01-06T08:00', '2027-01-06T09:00'], wind_speed_10m: [1, 2] };
    const run = weather({ wind_speed_10m: ['kn', []] }, { utc_offset_seconds: -28800, hourly });
    assert.deepEqual([run.times[0], run.fields.windKn], [NOW, [1, 2]]);
  });

  it('leaves out a model that is all nulls or absent', () => {
    const body = hourlyBody({
      wind_speed_10m_a: ['undefined', [null]],
      wind_speed_10m_b: ['kn', [5]],
    });
    assert.deepEqual(
      read(WEATHER, body, ['a', 'b', 'c']).map((run) => run.model),
      ['b'],
    );
  });

  it('does not guess which of several models gave plain keys', () => {
    const [run, ...rest] = read(WEATHER, hourlyBody({ wind_speed_10m: ['kn', [5]] }), ['a', 'b']);
    assert.deepEqual([run.model, run.fields.windKn, rest], ['unnamed_weather_model', [5], []]);
  });

  it('keeps a model that comes back under another id', () => {
    const body = hourlyBody({
      wind_speed_10m_gfs_global: ['kn', [5]],
      cloud_cover_low_gfs_global: ['%', [40]],
      wind_speed_10m_icon_seamless: ['kn', [34]],
    });
    assert.deepEqual(
      [WEATHER, SKY]
        .flatMap((product) => read(product, body, ['a', 'b']))
        .map((run) => [run.model, valuesAt(run, 0)]),
      [
        ['gfs_global', { windKn: 5 }],
        ['icon_seamless', { windKn: 34 }],
        ['gfs_global', { cloudLowPct: 40 }],
      ],
    );
  });

  it('reads times as UTC, as they were asked for, when no offset is declared', () => {
    const hourly = { time: ['2027-01-06T16:00'], wind_speed_10m: [1] };
    const run = weather({ wind_speed_10m: ['kn', []] }, { utc_offset_seconds: undefined, hourly });
    assert.equal(run.times[0], NOW);
  });

  it('finds best_match under its marine suffix', () => {
    const body = hourlyBody({ wave_height_marine_best_match: ['m', [1]] });
    assert.equal(read(MARINE, body, ['best_match', 'b'])[0].model, 'best_match');
  });

  it('takes a height of 0 as missing, whatever its period', () => {
    const run = marine({
      wave_height: ['m', [0, 1.4, 0]],
      wave_period: ['s', [0, 9, 8]],
      wind_wave_height: ['m', [0, 0, 0]],
      swell_wave_height: ['m', [0, 0, 0]],
      swell_wave_period: ['s', [0, 0, 0]],
      swell_wave_direction: ['°', [0, 0, 0]],
      secondary_swell_wave_height: ['m', [0, 0, 0]],
      secondary_swell_wave_period: ['s', [0, 0, 0]],
      wave_direction: ['°', [0, null, 0]],
    });
    assert.deepEqual(valuesAt(run, 0), {});
    assert.deepEqual(valuesAt(run, 1), { waveM: 1.4, wavePeriodS: 9, windWaveM: 0 });
    assert.equal(run.fields.waveM[2], null);
  });

  it('reads the second swell, and marks swell periods as means only for a model known to give them', () => {
    const columns = {
      wave_height: ['m', [1.6]],
      wave_direction: ['°', [280]],
      secondary_swell_wave_height: ['ft', [2]],
      secondary_swell_wave_period: ['s', [9]],
    };
    const sea = { waveM: 1.6, waveDirDeg: 280, secondSwellM: 0.61, secondSwellPeriodS: 9 };
    assert.deepEqual(valuesAt(marine(columns, 'meteofrance_wave'), 0), {
      ...sea,
      swellPeriodIsMean: true,
    });
    assert.deepEqual(valuesAt(marine(columns, 'ncep_gfswave016'), 0), sea);
    const [unnamed] = read(MARINE, hourlyBody(columns), ['meteofrance_wave', 'ncep_gfswave016']);
    assert.deepEqual(valuesAt(unnamed, 0), sea);
  });

  it('prefers the peak period, and marks a mean, which the plain period of GFS is not', () => {
    const columns = { wave_period: ['s', [8, 8]], wave_peak_period: ['s', [14, null]] };
    const { wavePeriodS, periodIsMean } = marine(columns, 'ecmwf_wam').fields;
    assert.deepEqual(wavePeriodS, [14, 8]);
    assert.deepEqual(periodIsMean, [null, true]);
    assert.deepEqual(marine(columns, 'ncep_gfswave016').fields.periodIsMean, [null, null]);
  });

  it('takes visibility a little below zero as fog, and below -1,000 m as missing', () => {
    const run = weather({ visibility: ['m', [-20, -1000, -1001]] });
    assert.deepEqual(run.fields.visibilityKm, [0, 0, null]);
  });

  it('puts rain in the hour before its stamp', () => {
    const run = weather({ precipitation: ['inch', [0, 0.1, 0]] });
    assert.deepEqual(run.fields.precipMm, [2.54, 0, null]);
  });

  it('has thunder in the hours that a code from 95 to 99 ends and starts', () => {
    for (const code of [95, 96, 97, 99]) {
      const run = weather({ weather_code: ['wmo code', [3, 82, code, 86, null]] });
      assert.deepEqual(run.fields.thunder, [false, true, true, false, null]);
    }
  });

  it('reads a body whose position is a bare nan', () => {
    const body = hourlyBody({ wind_speed_10m: ['kn', [5]] })
      .replace('37.75', 'nan')
      .replace('-122.55', '-nan');
    assert.deepEqual(read(WEATHER, body, ['a'])[0].fields.windKn, [5]);
  });

  it('refuses a body that breaks off, and hours with a gap', () => {
    const body = hourlyBody({ wind_speed_10m: ['kn', [5, 6]] });
    const broken = `${body.slice(0, -8)}Unexpected error while streaming data: timeout`;
    assert.throws(() => read(WEATHER, broken, ['a']), SyntaxError);
    const gap = body.replace(String(NOW / 1000), String(NOW / 1000 - 3600));
    assert.throws(() => read(WEATHER, gap, ['a']), /consecutive/);
  });
});

describe('captured Open-Meteo responses', WITH_SAMPLES, () => {
  const parse = (product, name, ...models) =>
    read(product, sample(`open-meteo/${name}.json`), models);

  it('Mission Bay: three models in knots, one with no visibility', () => {
    const models = ['ecmwf_ifs', 'ncep_gfs_seamless', 'dwd_icon_seamless'];
    const runs = parse(WEATHER, 'forecast-mission-bay-3models-20261101.excerpt', ...models);
    assert.deepEqual(
      runs.map((run) => [run.model, run.fields.windKn.length, run.times[0]]),
      models.map((model) => [model, 192, Date.parse('2026-11-01T00:00Z')]),
    );
    assert.deepEqual(
      runs.map((run) => valuesAt(run, 2)),
      [
        { windKn: 3, gustKn: 7, windDirDeg: 261, visibilityKm: 3.22 },
        { windKn: 3.5, gustKn: 6, windDirDeg: 284, visibilityKm: 16.4 },
        { windKn: 2.1, gustKn: 5.6, windDirDeg: 292 },
      ],
    );
  });

  it('Santa Cruz: a 7 s sea is still chop after it leaves both partitions', () => {
    const runs = parse(MARINE, 'marine-santa-cruz-20261027.excerpt', 'meteofrance_wave');
    const [start, end] = [13, 23].map((hour) => Date.parse(`2026-10-29T${hour}:00-07:00`));
    const hours = summarizeHours(forecastRows(runs, findSpot('santa-cruz-harbor'), { start, end }));
    assert.equal(hours.length, 10);
    for (const { chopM, waveM } of hours) assert.ok(chopM >= 0.8 && chopM < waveM, `${chopM} m`);
  });

  it('Massachusetts: mph, and a model that ends in nulls', () => {
    const name = 'forecast-massachusetts-nbm-hrrr-seamless-20260824.excerpt';
    const [nbm, hrrr] = parse(WEATHER, name, 'ncep_nbm_conus', 'ncep_hrrr_conus');
    assert.deepEqual(valuesAt(nbm, 0), { windKn: 3.92, gustKn: 10.09 });
    assert.deepEqual(valuesAt(hrrr, 71), {});
  });

  it('Ocean Beach: m/s and times with no offset', () => {
    const [run] = parse(WEATHER, 'forecast-sf-ocean-beach-20261113', 'best_match');
    assert.equal(run.times[0], Date.parse('2026-11-13T00:00Z'));
    assert.deepEqual(valuesAt(run, 1), { windKn: 9.32, gustKn: 33.63, windDirDeg: 175 });
  });

  for (const [name, first] of Object.entries({
    'marine-mission-bay-20261101.excerpt': { waveM: 1.08, wavePeriodS: 14.25 },
    'marine-france-wind-waves-20260426': {
      waveM: 0.52,
      wavePeriodS: 3.5,
      waveDirDeg: 220,
      swellM: 0.32,
      windWaveM: 0.36,
    },
    'marine-sf-ocean-beach-20261113': { swellM: 2.1, swellPeriodS: 11.45, swellDirDeg: 278 },
    'marine-sf-buoy-46026-20261112': {
      waveM: 1.96,
      wavePeriodS: 11.65,
      swellM: 1.88,
      swellPeriodS: 9.45,
      swellDirDeg: 284,
    },
  })) {
    it(name, () =>
      assert.deepEqual(valuesAt(parse(MARINE, name, 'meteofrance_wave')[0], 0), {
        ...first,
        ...(first.wavePeriodS && { periodIsMean: true }),
        ...(first.swellPeriodS && { swellPeriodIsMean: true }),
      }),
    );
  }

  for (const [name, mmPerUnit] of [
    ['forecast-new-york-drizzle-mm-20260206', 1],
    ['forecast-toronto-rain-inches-20260304', 25.4],
  ]) {
    it(`${name}: rain, and no thunder`, () => {
      const { precipitation } = JSON.parse(sample(`open-meteo/${name}.json`)).hourly;
      const { precipMm, thunder } = parse(WEATHER, name, 'best_match')[0].fields;
      const most = Math.max(...precipitation);
      assert.ok(most > 0);
      assert.ok(Math.abs(precipMm[precipitation.indexOf(most) - 1] - most * mmPerUnit) < 0.01);
      assert.deepEqual([...new Set(thunder)], [false]);
    });
  }

  it('Panama: four wave models, each with its own period', () => {
    const models = ['ncep_gfswave016', 'ncep_gfswave025', 'meteofrance_wave', 'dwd_gwam'];
    assert.deepEqual(
      parse(MARINE, 'marine-panama-4models-20260809', ...models).map(({ fields }) => [
        fields.swellM[0],
        fields.swellPeriodS[0],
        fields.waveM[0],
      ]),
      [
        [0.7, 15.35, null],
        [0.72, 15.35, null],
        [0.82, 11.05, null],
        [0.84, 9.45, null],
      ],
    );
  });

  it('refuses an error, and responses with no hourly values', () => {
    assert.throws(() => parse(WEATHER, 'error-bad-variable', 'a'), /hourly/);
    assert.throws(() => parse(WEATHER, 'forecast-sf-daily-sun-20261112', 'a'), /hourly/);
    assert.throws(() => parse(MARINE, 'marine-south-sf-bay-null-waves-20261112', 'a'), /hourly/);
  });
});
