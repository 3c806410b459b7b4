import type { ModelQuantity } from '@marine/core/conditions/combine';

import { type Measure, MEASURES } from '../measures';
import { parseHourly, type Series } from './parseHourly';

export type ForecastField = ModelQuantity;
type Fields = Partial<Record<ForecastField, Series>>;

/** One model's forecast for a point, in step with `times`. */
export type ModelRun = { model: string; times: number[]; fields: Fields };

/** One of Open-Meteo's two APIs. */
export type Product = {
  path: string;
  variables: string[];
  /** A response that has none of these holds no forecast. */
  essentials: ForecastField[];
  /** Leaves out the models that have no value at all. */
  parse: (text: string, models: string[]) => ModelRun[];
};

function defineProduct<Variable extends string>(
  { path, essentials }: Pick<Product, 'path' | 'essentials'>,
  asked: { variables: Record<Variable, Measure>; unnamedModel: string },
  toFields: (values: Record<Variable, Series>) => Fields,
): Product {
  const parse: Product['parse'] = (text, models) =>
    parseHourly(text, { ...asked, models })
      .map(({ model, times, values }) => ({ model, times, fields: toFields(values) }))
      .filter((run) => Object.values(run.fields).some((series) => series.some((v) => v !== null)));
  return { path, essentials, variables: Object.keys(asked.variables), parse };
}

/** A gust stamped T + 1 may describe the hour before it. */
const worstGusts = (gusts: Series): Series =>
  gusts.map((gust, i) => {
    const next = gusts[i + 1] ?? null;
    return gust === null || next === null ? (gust ?? next) : Math.max(gust, next);
  });

export const WEATHER = defineProduct(
  { path: '/v1/forecast', essentials: ['windKn'] },
  {
    unnamedModel: 'unnamed_weather_model',
    variables: {
      wind_speed_10m: MEASURES.speedKn,
      wind_gusts_10m: MEASURES.speedKn,
      wind_direction_10m: MEASURES.bearingDeg,
      visibility: MEASURES.distanceKm,
      cloud_cover: MEASURES.percent,
      cloud_cover_low: MEASURES.percent,
      cloud_cover_mid: MEASURES.percent,
      cloud_cover_high: MEASURES.percent,
      temperature_2m: MEASURES.tempC,
    },
  },
  (values) => ({
    windKn: values.wind_speed_10m,
    gustKn: worstGusts(values.wind_gusts_10m),
    windDirDeg: values.wind_direction_10m,
    visibilityKm: values.visibility,
    cloudPct: values.cloud_cover,
    cloudLowPct: values.cloud_cover_low,
    cloudMidPct: values.cloud_cover_mid,
    cloudHighPct: values.cloud_cover_high,
    tempC: values.temperature_2m,
  }),
);

/** Where a wave model has no value it may write zeros: no height, and no period to go with it. */
const withoutFalseZeros = (heights: Series, periods: Series) => (series: Series) =>
  series.map((value, i) => (heights[i] === 0 && !periods[i] ? null : value));

export const MARINE = defineProduct(
  { path: '/v1/marine', essentials: ['waveM', 'swellM'] },
  {
    unnamedModel: 'unnamed_wave_model',
    variables: {
      wave_height: MEASURES.heightM,
      wave_period: MEASURES.periodS,
      wave_peak_period: MEASURES.periodS,
      swell_wave_height: MEASURES.heightM,
      swell_wave_period: MEASURES.periodS,
      swell_wave_direction: MEASURES.bearingDeg,
      wind_wave_height: MEASURES.heightM,
    },
  },
  (values) => {
    const periods = values.wave_peak_period.map((peak, i) => peak || values.wave_period[i] || null);
    const swellPeriods = values.swell_wave_period.map((period) => period || null);
    const ofSea = withoutFalseZeros(values.wave_height, periods);
    const ofSwell = withoutFalseZeros(values.swell_wave_height, swellPeriods);
    return {
      waveM: ofSea(values.wave_height),
      wavePeriodS: periods,
      swellM: ofSwell(values.swell_wave_height),
      swellPeriodS: swellPeriods,
      swellDirDeg: ofSwell(values.swell_wave_direction),
      windWaveM: ofSea(values.wind_wave_height),
    };
  },
);
