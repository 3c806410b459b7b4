import { INVALID, withParser, z } from 'zod';

import { hourlyForecastSchema, type HourlyForecast } from './weather';

const {
  time: timeSchema,
  model: _model,
  thunder: _thunder,
  periodIsMean: _periodIsMean,
  swellPeriodIsMean: _swellPeriodIsMean,
  ...numberSchemas
} = hourlyForecastSchema.shape;
const QUANTITIES = new Set(Object.keys(numberSchemas));

function isComplete(row: Record<string, unknown> | null): boolean {
  let found = 0;
  for (const key in row) {
    if (key === 'time' || key === 'model' || key === 'thunder') continue;
    const value = row[key];
    if (value === true && (key === 'periodIsMean' || key === 'swellPeriodIsMean')) continue;
    if (!QUANTITIES.has(key) || (value !== null && !Number.isFinite(value))) return false;
    found++;
  }
  if (found !== QUANTITIES.size) return false;
  const { model, thunder } = row!;
  return typeof model === 'string' && (thunder === null || typeof thunder === 'boolean');
}

/** Takes rows just as the backend writes them, and leaves any others to the schema. */
function takeCompleteRows(rows: unknown): HourlyForecast[] | typeof INVALID {
  if (!Array.isArray(rows) || !rows.every(isComplete)) return INVALID;
  const times = [...new Set(rows.map((row) => row.time))];
  return times.every((time) => timeSchema.safeParse(time).success) ? rows : INVALID;
}

/** A forecast has some 20,000 values, and where `eval` is barred zod is slow to visit them all. */
export const hourlyRowsSchema = withParser(z.array(hourlyForecastSchema), takeCompleteRows);
