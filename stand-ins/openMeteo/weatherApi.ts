import { DAY_MS, HOUR_MS } from '@marine/core/time';

import { WMO_CODES } from '../climate/conditions';
import { hashNoise, smoothNoise } from '../climate/noise';
import { underIds, type Api, type Model } from './api';

const CLOUD_LAYERS = ['cloud_cover_low', 'cloud_cover_mid', 'cloud_cover_high'];
const LAND_WIND_SHARE = 0.6;

const NBM: Model = {
  seed: 100,
  gridDeg: 0.025,
  reachH: 264,
  lacks: CLOUD_LAYERS,
  shorterReachH: { visibility: 78 },
};
const RRFS: Model = { seed: 110, gridDeg: 0.03, reachH: 84, keptDays: 14 };
const GFS: Model = {
  seed: 120,
  gridDeg: 0.117,
  reachH: 384,
  // Its gust comes from another grid, and in light air can fall below the wind.
  quirks: ({ gustKn, visibilityM }) => ({
    gustKn: Math.max(0, gustKn - 2.5),
    visibilityM: Math.min(visibilityM, 24_140),
  }),
};
const IFS: Model = {
  seed: 130,
  gridDeg: 0.07,
  reachH: 360,
  gustLooksBack: true,
  quirks: ({ gustKn }) => ({ gustKn: gustKn + 1.5 }),
};
const ICON: Model = {
  seed: 140,
  gridDeg: 0.125,
  reachH: 180,
  lacks: ['visibility'],
  gustLooksBack: true,
};
const GEM: Model = { seed: 150, gridDeg: 0.15, reachH: 240, lacks: ['visibility'] };
const UKMO: Model = { seed: 160, gridDeg: 0.09, reachH: 168 };

// The blend is left out: it would not stray far from the models that it averages.
const OUTLIER_MODELS = [RRFS, GFS, IFS, ICON];

function outlierModelOn(time: number): Model {
  const pick = (hashNoise(8, Math.floor((time - 8 * HOUR_MS) / DAY_MS)) + 1) / 2;
  return OUTLIER_MODELS[Math.floor(pick * OUTLIER_MODELS.length)]!;
}

export const WEATHER_API: Api = {
  path: '/v1/forecast',
  bestMatchSuffix: 'best_match',
  runFiles: [
    'ncep_nbm_conus',
    'ncep_rrfs_conus',
    'ncep_gfs013',
    'ncep_gfs025',
    'ecmwf_ifs',
    'dwd_icon_global_native',
    'dwd_icon',
  ],
  models: {
    ncep_nbm_conus: NBM,
    ncep_rrfs_conus: RRFS,
    ...underIds(['best_match', 'ncep_rrfs_seamless'], { ...RRFS, reachH: GFS.reachH }),
    ...underIds(['ncep_hrrr_conus', 'gfs_hrrr', 'ncep_nam_conus'], { ...RRFS, reachH: 0 }),
    ...underIds(['ncep_gfs_global', 'gfs_global'], GFS),
    ...underIds(['ncep_gfs_seamless', 'gfs_seamless', 'ncep_seamless'], GFS),
    ncep_gfs013: { ...GFS, lacks: ['wind_gusts_10m', 'visibility'] },
    ncep_gfs025: { ...GFS, gridDeg: 0.25, lacks: ['wind_speed_10m', 'wind_direction_10m'] },
    ...underIds(['ecmwf_ifs', 'metno_seamless', 'knmi_seamless', 'dmi_seamless'], IFS),
    ecmwf_ifs025: { ...IFS, gridDeg: 0.25, lacks: ['visibility'] },
    ...underIds(['dwd_icon_seamless', 'icon_seamless', 'dwd_icon_global'], ICON),
    ...underIds(['cmc_gem_gdps', 'gem_global', 'gem_seamless'], GEM),
    ...underIds(['cmc_gem_rdps', 'gem_regional'], { ...GEM, gridDeg: 0.09, reachH: 84 }),
    ...underIds(['ukmo_global_deterministic_10km', 'ukmo_seamless'], UKMO),
    gem_hrdps_continental: null,
  },
  variables: {
    wind_speed_10m: { field: 'windKn', unit: 'kn', digits: 1 },
    wind_gusts_10m: { field: 'gustKn', unit: 'kn', digits: 1 },
    wind_direction_10m: { field: 'windDirDeg', unit: '°', digits: 0 },
    visibility: { field: 'visibilityM', unit: 'm', digits: 2 },
    precipitation: { field: 'rainMm', unit: 'mm', digits: 1 },
    weather_code: { field: 'weatherCode', unit: 'wmo code', digits: 0 },
    cloud_cover: { field: 'cloudPct', unit: '%', digits: 0 },
    cloud_cover_low: { field: 'cloudLowPct', unit: '%', digits: 0 },
    cloud_cover_mid: { field: 'cloudMidPct', unit: '%', digits: 0 },
    cloud_cover_high: { field: 'cloudHighPct', unit: '%', digits: 0 },
    temperature_2m: { field: 'tempC', unit: '°C', digits: 1 },
  },

  forecast(truth, { model, time, query }) {
    const error = (quantity: number) => smoothNoise(model.seed + quantity, time / (5 * HOUR_MS));
    // The default cell is on land, where the wind is far lighter than on the water.
    const onLand = (query.get('cell_selection') ?? 'land') === 'land';
    const scale = (1 + 0.1 * error(0)) * (onLand ? LAND_WIND_SHARE : 1);
    const extraKn =
      0.8 * error(1) + (outlierModelOn(time).seed === model.seed ? truth.outlierExtraKn : 0);
    const cloudScale = 0.93 + 0.07 * error(2);
    return {
      ...truth,
      windKn: truth.windKn * scale + extraKn,
      gustKn: truth.gustKn * scale + 1.3 * extraKn,
      windDirDeg: (truth.windDirDeg + 10 * error(3) + 360) % 360,
      visibilityM: 20 * Math.round((truth.visibilityM * (1 + 0.25 * error(4))) / 20),
      rainMm: truth.rainMm * (1 + 0.4 * error(6)),
      weatherCode:
        model.seed === IFS.seed
          ? truth.weatherCode
          : Math.min(truth.weatherCode, WMO_CODES.showers),
      cloudPct: truth.cloudPct * cloudScale,
      cloudLowPct: truth.cloudLowPct * cloudScale,
      cloudMidPct: truth.cloudMidPct * cloudScale,
      cloudHighPct: truth.cloudHighPct * cloudScale,
      tempC: truth.tempC + 0.7 * error(5),
    };
  },
};
