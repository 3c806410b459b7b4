import { z } from 'zod';

import { isoTimeSchema } from './common';

/** One value an hour from the record's `start`, and null where there is none. */
export type Column = (number | null)[];

// A record has some 7,000 values, and where `eval` is barred zod is slow to visit them all.
const columnSchema = z.custom<Column>(
  (column) =>
    Array.isArray(column) && column.every((value) => value === null || Number.isFinite(value)),
);

const stationRecordSchema = <Columns extends z.ZodRawShape>(columns: Columns) =>
  z.object({
    stationId: z.string(),
    stationName: z.string(),
    distanceKm: z.number(),
    madeAt: isoTimeSchema,
    /** A Pacific midnight. The columns cover whole days, up to the day of `madeAt`. */
    start: isoTimeSchema,
    measured: z.object(columns),
    /** What each model gave for the station's position, in the first hours of its runs. */
    models: z.array(z.object({ model: z.string(), ...columns })),
  });

/** What a spot's stations measured, beside what was forecast there. A part is null with no station. */
export const trackRecordSchema = z.object({
  /** As in the forecast, the wind is at the hour's start and the gust is the hour's worst. */
  wind: stationRecordSchema({ windKn: columnSchema, gustKn: columnSchema }).nullable(),
  waves: stationRecordSchema({ waveM: columnSchema }).nullable(),
});
export type TrackRecord = z.infer<typeof trackRecordSchema>;
export type WindRecord = NonNullable<TrackRecord['wind']>;
export type WaveRecord = NonNullable<TrackRecord['waves']>;
