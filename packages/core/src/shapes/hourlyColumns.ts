// A forecast's rows as one list for each quantity, which compresses to half the size.
import { z } from 'zod';

import { HOUR_MS, toIso } from '../time';
import { isoTimeSchema } from './common';
import { hourlyRowsSchema } from './hourlyRows';
import { hourlyForecastSchema, type HourlyForecast } from './weather';

export const EMPTY_ROW = hourlyForecastSchema.parse({ time: toIso(0), model: '' });

/** One model's unbroken hours. The values are checked once they are rows again. */
const blockSchema = z.object({
  model: z.string(),
  start: isoTimeSchema,
  columns: z.record(z.string(), z.custom<unknown[]>(Array.isArray)),
});
type Block = z.infer<typeof blockSchema>;

export function toColumns(rows: HourlyForecast[]): Block[] {
  const runs: HourlyForecast[][] = [];
  rows.forEach((row, index) => {
    const before = rows[index - 1];
    const follows =
      before?.model === row.model && Date.parse(row.time) - Date.parse(before.time) === HOUR_MS;
    if (follows) runs[runs.length - 1]!.push(row);
    else runs.push([row]);
  });
  return runs.map((run) => {
    const columns = hourlyForecastSchema
      .keyof()
      .options.filter((field) => field !== 'time' && field !== 'model')
      .map((field) => [field, run.map((row) => row[field] ?? null)] as const)
      .filter(([, values]) => values.some((value) => value !== null));
    return { model: run[0]!.model, start: run[0]!.time, columns: Object.fromEntries(columns) };
  });
}

function toRows(blocks: Block[]): HourlyForecast[] {
  const isoTimes: Record<number, string> = {};
  return blocks.flatMap(({ model, start, columns }) => {
    const rows: Record<string, unknown>[] = [];
    for (const [field, values] of Object.entries(columns)) {
      for (let time = Date.parse(start), hour = 0; hour < values.length; hour++, time += HOUR_MS) {
        const row = (rows[hour] ??= {
          ...EMPTY_ROW,
          model,
          time: (isoTimes[time] ??= toIso(time)),
        });
        if (values[hour] !== null) row[field] = values[hour];
      }
    }
    return rows as HourlyForecast[];
  });
}

export const hourlyColumnsSchema = z
  .array(blockSchema)
  .transform(toRows)
  .pipe(hourlyRowsSchema as z.ZodType<HourlyForecast[], HourlyForecast[]>);
