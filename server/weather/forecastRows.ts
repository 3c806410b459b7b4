import { EMPTY_ROW } from '@marine/core/shapes/hourlyColumns';
import type { Spot } from '@marine/core/shapes/spot';
import type { HourlyForecast } from '@marine/core/shapes/weather';
import type { Span } from '@marine/core/span';
import { HOUR_MS, toIso } from '@marine/core/time';

import type { ModelForecast } from '../providers/openMeteo/products';
import { shelteredWaveM } from './shelteredWaves';

/** Joins one model's forecasts, which may have been read at different hours. It skips hours with no value. */
function modelRows(model: string, forecasts: ModelForecast[], span: Span): HourlyForecast[] {
  const columns = forecasts.flatMap(({ times, fields }) =>
    Object.entries(fields).map(([field, series]) => ({ start: times[0]!, field, series })),
  );
  const rows: HourlyForecast[] = [];
  for (let time = span.start; time < span.end; time += HOUR_MS) {
    let row: Record<string, unknown> | undefined;
    for (const { start, field, series } of columns) {
      const value = series[(time - start) / HOUR_MS] ?? null;
      if (value !== null) (row ??= { ...EMPTY_ROW, time: toIso(time), model })[field] = value;
    }
    if (row) rows.push(row as HourlyForecast);
  }
  return rows;
}

function withShelteredWaves(row: HourlyForecast, fetchKm: number[]): HourlyForecast {
  if (row.windKn === null) return row;
  const waveM = shelteredWaveM(row.windKn, row.windDirDeg, fetchKm);
  return { ...row, waveM, windWaveM: waveM };
}

/** One row per hour and model, model by model, which compresses best. */
export function forecastRows(forecasts: ModelForecast[], spot: Spot, span: Span): HourlyForecast[] {
  const models = [...new Set(forecasts.map(({ model }) => model))];
  const rows = models.flatMap((model) => {
    const own = forecasts.filter((forecast) => forecast.model === model);
    return modelRows(model, own, span);
  });
  return spot.water === 'sheltered'
    ? rows.map((row) => withShelteredWaves(row, spot.fetchKm ?? []))
    : rows;
}
