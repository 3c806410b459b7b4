import type { Position } from '@marine/core/shapes/common';
import { HOUR_MS } from '@marine/core/time';

import { hashNoise, smoothNoise } from '../climate/noise';
import { underIds, type Api, type Model, type Variable } from './api';

const heightOf = (field: Variable['field']): Variable => ({
  field,
  unit: 'm',
  digits: 2,
  stepsPerUnit: 50,
});
const periodOf = (field: Variable['field']): Variable => ({
  field,
  unit: 's',
  digits: 2,
  stepsPerUnit: 20,
});

const SEA_PARTS: Record<string, Variable> = {
  swell_wave_height: heightOf('swellM'),
  swell_wave_period: periodOf('swellPeriodS'),
  swell_wave_peak_period: periodOf('swellPeriodS'),
  swell_wave_direction: { field: 'swellDirDeg', unit: '°', digits: 0 },
  secondary_swell_wave_height: heightOf('secondSwellM'),
  secondary_swell_wave_period: periodOf('secondSwellPeriodS'),
  wind_wave_height: heightOf('windWaveM'),
  wind_wave_period: periodOf('windWavePeriodS'),
  wind_wave_peak_period: periodOf('windWavePeriodS'),
  wind_wave_direction: { field: 'windDirDeg', unit: '°', digits: 0 },
};
const PEAK_PERIODS = ['wave_peak_period', 'swell_wave_peak_period', 'wind_wave_peak_period'];
const SEA_TEMPERATURE = 'sea_surface_temperature';

const FALSE_CALM = {
  waveM: 0,
  meanPeriodS: 0,
  waveDirDeg: 0,
  swellM: 0,
  swellPeriodS: 0,
  swellDirDeg: 0,
  secondSwellM: 0,
  secondSwellPeriodS: 0,
  windWaveM: 0,
  windWavePeriodS: 0,
};

const METEO_FRANCE: Model = {
  seed: 200,
  gridDeg: 1 / 12,
  reachH: 240,
  lacks: [...PEAK_PERIODS, SEA_TEMPERATURE],
  // Its swells have mean periods, and leave about a tenth of the height unaccounted for.
  quirks: (sea) => ({
    swellM: 0.9 * sea.swellM,
    secondSwellM: 0.9 * sea.secondSwellM,
    swellPeriodS: 0.8 * sea.swellPeriodS,
    secondSwellPeriodS: 0.8 * sea.secondSwellPeriodS,
  }),
};
const GFS_WAVE: Model = {
  ...METEO_FRANCE,
  seed: 210,
  gridDeg: 1 / 6,
  reachH: 384,
  // Its plain `wave_period` is the peak period.
  quirks: ({ peakPeriodS }) => ({ meanPeriodS: peakPeriodS }),
};
const COARSE_GFS_WAVE: Model = {
  ...GFS_WAVE,
  gridDeg: 0.25,
  // Its land mask is wrong for some coastal cells, which then read zero.
  quirks: (conditions, cell) =>
    hashNoise(cell.lat * 4, cell.lon * 4) > 0 ? FALSE_CALM : GFS_WAVE.quirks!(conditions, cell),
};
const WAM: Model = {
  seed: 220,
  gridDeg: 0.07,
  reachH: 360,
  lacks: [...Object.keys(SEA_PARTS), SEA_TEMPERATURE],
};
const GWAM: Model = {
  seed: 230,
  gridDeg: 0.25,
  reachH: 174,
  lacks: ['wave_peak_period', SEA_TEMPERATURE],
};

/** Too far from an ocean cell. Smaller bays get the ocean's waves, as they really do. */
const inSanFranciscoBay = ({ lat, lon }: Position) => lat > 37.45 && lat < 38.3 && lon > -122.42;

export const MARINE_API: Api = {
  path: '/v1/marine',
  bestMatchSuffix: 'marine_best_match',
  runFiles: ['meteofrance_wave', 'ncep_gfswave016', 'ncep_gfswave025', 'ecmwf_wam', 'dwd_gwam'],
  models: {
    best_match: { ...METEO_FRANCE, lacks: PEAK_PERIODS },
    meteofrance_wave: METEO_FRANCE,
    ncep_gfswave016: GFS_WAVE,
    ncep_gfswave025: COARSE_GFS_WAVE,
    ecmwf_wam: WAM,
    ecmwf_wam025: { ...WAM, gridDeg: 0.25 },
    ...underIds(['dwd_gwam', 'gwam'], GWAM),
    ewam: null,
  },
  variables: {
    wave_height: heightOf('waveM'),
    wave_period: periodOf('meanPeriodS'),
    wave_peak_period: periodOf('peakPeriodS'),
    wave_direction: { field: 'waveDirDeg', unit: '°', digits: 0 },
    ...SEA_PARTS,
    [SEA_TEMPERATURE]: { field: 'waterTempC', unit: '°C', digits: 1 },
  },

  forecast(truth, { model, place, time }) {
    if (inSanFranciscoBay(place)) return null;
    const height = 1 + 0.1 * smoothNoise(model.seed, time / (14 * HOUR_MS));
    const period = 1 + 0.07 * smoothNoise(model.seed + 1, time / (20 * HOUR_MS));
    return {
      ...truth,
      waveM: truth.waveM * height,
      swellM: truth.swellM * height,
      secondSwellM: truth.secondSwellM * height,
      windWaveM: truth.windWaveM * height,
      peakPeriodS: truth.peakPeriodS * period,
      meanPeriodS: truth.meanPeriodS * period,
      swellPeriodS: truth.swellPeriodS * period,
      secondSwellPeriodS: truth.secondSwellPeriodS * period,
      waveDirDeg: truth.waveDirDeg + 6 * smoothNoise(model.seed + 2, time / (20 * HOUR_MS)),
    };
  },
};
