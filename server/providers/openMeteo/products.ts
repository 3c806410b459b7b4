import { isZeroWave } from '@marine/core/conditions/hours';
import { FORECAST_DAYS, RECORD_DAYS } from '@marine/core/horizons';
import type { HourlyForecast } from '@marine/core/shapes/weather';

import { type Measure, MEASURES } from '../measures';
import { parseHourly, type Series } from './parseHourly';

type Field = Exclude<keyof HourlyForecast, 'time' | 'model'>;
type Fields = { [Name in Field]?: (HourlyForecast[Name] | null)[] };

/** One model's forecast for a point, in step with `times`. */
export type ModelForecast = { model: string; times: number[]; fields: Fields };

/** The hours that a request asks for, and how many days that makes. */
type Period = { query: Record<string, number>; days: number };

/** Back to midnight on a 25-hour day. */
const PAST_HOURS = 25;
/** The whole week from a copy made 12 hours before it began, a clock change, and the last hour's end. */
const FORECAST_HOURS = FORECAST_DAYS * 24 + 12 + 2;
const COMING_WEEK: Period = {
  query: { past_hours: PAST_HOURS, forecast_hours: FORECAST_HOURS },
  days: (PAST_HOURS + FORECAST_HOURS) / 24,
};

/** The provider counts from the UTC date, which in a Pacific evening is a day ahead. */
const PAST_DAYS = RECORD_DAYS + 1;
const PAST_WEEKS: Period = {
  query: { past_days: PAST_DAYS, forecast_days: 1 },
  days: PAST_DAYS + 1,
};

/** One kind of request to Open-Meteo. */
export type Product = {
  name: string;
  path: string;
  period: Period;
  variables: string[];
  /** Reads one location of a response, and leaves out the models that have no value at all. */
  parse: (location: unknown, models: string[]) => ModelForecast[];
  /** The last hour with what the request is chiefly for; -Infinity when there is none. */
  lastHourOf: (forecast: ModelForecast) => number;
};

type Definition<Variable extends string> = Pick<Product, 'name' | 'path' | 'period'> & {
  essentials: Field[];
  unnamedModel: string;
  variables: Record<Variable, Measure>;
  toFields: (values: Record<Variable, Series>, model: string) => Fields;
};

function defineProduct<Variable extends string>(definition: Definition<Variable>): Product {
  const { name, path, period, essentials, variables, unnamedModel, toFields } = definition;
  const hasValue = (value: unknown) => value !== null;
  return {
    name,
    path,
    period,
    variables: Object.keys(variables),
    parse: (location, models) =>
      parseHourly(location, { variables, unnamedModel, models })
        .map(({ model, times, values }) => ({ model, times, fields: toFields(values, model) }))
        .filter(({ fields }) => Object.values(fields).some((series) => series.some(hasValue))),
    lastHourOf({ times, fields }) {
      const last = Math.max(...essentials.map((key) => fields[key]?.findLastIndex(hasValue) ?? -1));
      return times[last] ?? -Infinity;
    },
  };
}

/** The greater of the values at each hour's start and end, since a stamp may describe the hour before it. */
const worstOfHour = (series: Series): Series =>
  series.map((value, i) => {
    const next = series[i + 1] ?? null;
    return value === null || next === null ? (value ?? next) : Math.max(value, next);
  });

/** WMO weather codes end at 99, and all from this one up are thunderstorms. */
const FIRST_THUNDER_CODE = 95;

export const WEATHER = defineProduct({
  name: 'wind',
  path: '/v1/forecast',
  period: COMING_WEEK,
  essentials: ['windKn'],
  unnamedModel: 'unnamed_weather_model',
  variables: {
    wind_speed_10m: MEASURES.speedKn,
    wind_gusts_10m: MEASURES.speedKn,
    wind_direction_10m: MEASURES.bearingDeg,
    visibility: MEASURES.visibilityKm,
    precipitation: MEASURES.rainMm,
    weather_code: MEASURES.weatherCode,
  },
  toFields: (values) => ({
    windKn: values.wind_speed_10m,
    gustKn: worstOfHour(values.wind_gusts_10m),
    windDirDeg: values.wind_direction_10m,
    visibilityKm: values.visibility,
    // The provider stamps each total with the end of its hour.
    precipMm: [...values.precipitation.slice(1), null],
    thunder: worstOfHour(values.weather_code).map((code) =>
      code === null ? null : code >= FIRST_THUNDER_CODE,
    ),
  }),
});

/** No verdict rests on these, so they are asked of fewer models, which pays for rain and thunder. */
export const SKY = defineProduct({
  name: 'sky',
  path: '/v1/forecast',
  period: COMING_WEEK,
  essentials: ['cloudPct', 'tempC'],
  unnamedModel: 'unnamed_weather_model',
  variables: {
    cloud_cover: MEASURES.percent,
    cloud_cover_low: MEASURES.percent,
    cloud_cover_mid: MEASURES.percent,
    cloud_cover_high: MEASURES.percent,
    temperature_2m: MEASURES.tempC,
  },
  toFields: (values) => ({
    cloudPct: values.cloud_cover,
    cloudLowPct: values.cloud_cover_low,
    cloudMidPct: values.cloud_cover_mid,
    cloudHighPct: values.cloud_cover_high,
    tempC: values.temperature_2m,
  }),
});

const blankedWhere = (isMissing: (hour: number) => boolean) => (series: Series) =>
  series.map((value, hour) => (isMissing(hour) ? null : value));

/** A model that finds no swell writes zeros for it, and 0° would read as north. */
const blankedWithoutSwell = (heights: Series, periods: Series) =>
  blankedWhere((hour) => heights[hour] === 0 && !periods[hour]);

/** A peak taken for a mean would make chop pass for long swell, so only these are marked as means. */
const MEAN_SWELL_PERIOD_MODELS = /meteofrance|gwam/;

export const MARINE = defineProduct({
  name: 'wave',
  path: '/v1/marine',
  period: COMING_WEEK,
  essentials: ['waveM', 'swellM'],
  unnamedModel: 'unnamed_wave_model',
  variables: {
    wave_height: MEASURES.heightM,
    wave_period: MEASURES.periodS,
    wave_peak_period: MEASURES.periodS,
    wave_direction: MEASURES.bearingDeg,
    swell_wave_height: MEASURES.heightM,
    swell_wave_period: MEASURES.periodS,
    swell_wave_direction: MEASURES.bearingDeg,
    secondary_swell_wave_height: MEASURES.heightM,
    secondary_swell_wave_period: MEASURES.periodS,
    wind_wave_height: MEASURES.heightM,
  },
  toFields(values, model) {
    // GFS gives its peak as the plain period. Every other model gives a mean there.
    const peaks = model.includes('gfswave') ? values.wave_period : values.wave_peak_period;
    const periods = values.wave_peak_period.map((peak, i) => peak || values.wave_period[i] || null);
    const swellPeriods = values.swell_wave_period.map((period) => period || null);
    const secondPeriods = values.secondary_swell_wave_period.map((period) => period || null);
    const ofSea = blankedWhere((i) => isZeroWave(values.wave_height[i] ?? null));
    const ofSwell = blankedWithoutSwell(values.swell_wave_height, swellPeriods);
    const ofSecondSwell = blankedWithoutSwell(values.secondary_swell_wave_height, secondPeriods);
    const givesMeans = MEAN_SWELL_PERIOD_MODELS.test(model);
    return {
      waveM: ofSea(values.wave_height),
      wavePeriodS: periods,
      periodIsMean: values.wave_period.map((period, i) => (period && !peaks[i] ? true : null)),
      waveDirDeg: ofSea(values.wave_direction),
      swellM: ofSwell(values.swell_wave_height),
      swellPeriodS: swellPeriods,
      swellDirDeg: ofSwell(values.swell_wave_direction),
      secondSwellM: ofSecondSwell(values.secondary_swell_wave_height),
      secondSwellPeriodS: secondPeriods,
      swellPeriodIsMean: swellPeriods.map((period, i) =>
        givesMeans && (period || secondPeriods[i]) ? true : null,
      ),
      windWaveM: ofSea(values.wind_wave_height),
    };
  },
});

export const PAST_WIND = defineProduct({
  name: 'past-wind',
  path: '/v1/forecast',
  period: PAST_WEEKS,
  essentials: ['windKn'],
  unnamedModel: 'unnamed_weather_model',
  variables: { wind_speed_10m: MEASURES.speedKn, wind_gusts_10m: MEASURES.speedKn },
  toFields: (values) => ({
    windKn: values.wind_speed_10m,
    gustKn: worstOfHour(values.wind_gusts_10m),
  }),
});

export const PAST_WAVES = defineProduct({
  name: 'past-wave',
  path: '/v1/marine',
  period: PAST_WEEKS,
  essentials: ['waveM'],
  unnamedModel: 'unnamed_wave_model',
  variables: { wave_height: MEASURES.heightM },
  toFields: (values) => ({
    waveM: values.wave_height.map((waveM) => (isZeroWave(waveM) ? null : waveM)),
  }),
});
