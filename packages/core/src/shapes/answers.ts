import { z } from 'zod';

import { isoTimeSchema } from './common';
import { currentsSchema } from './currents';
import { hourlyRowsSchema } from './hourlyRows';
import { alertSchema, buoyObsSchema, tideEventSchema, tidePointSchema } from './weather';

/** One provider behind an endpoint. `ok` is about the last attempt; a saved copy may stand behind it. */
export const sourceStatusSchema = z.object({
  name: z.string(),
  ok: z.boolean(),
  fetchedAt: isoTimeSchema.nullable(),
  lastAttemptAt: isoTimeSchema,
});
export type SourceStatus = z.infer<typeof sourceStatusSchema>;

const answerSchema = z.object({
  /** When the provider was really read; the oldest where there are several. */
  fetchedAt: isoTimeSchema,
  sources: z.array(sourceStatusSchema),
  /** Set by the demo alone. */
  sampleData: z.boolean().optional(),
});

export const answerSchemas = {
  forecast: answerSchema.extend({ hourly: hourlyRowsSchema }),
  tides: answerSchema.extend({
    tides: z.array(tideEventSchema),
    curve: z.array(tidePointSchema),
    stationName: z.string().optional(),
    /** Computed from harmonics because NOAA's predictions could not be read. */
    computed: z.boolean().optional(),
    /** Null where the spot has no current station. */
    currents: currentsSchema.nullish(),
  }),
  buoys: answerSchema.extend({ buoys: z.array(buoyObsSchema) }),
  alerts: answerSchema.extend({ alerts: z.array(alertSchema) }),
};

export const FEED_NAMES = ['forecast', 'tides', 'buoys', 'alerts'] as const;
export type FeedName = (typeof FEED_NAMES)[number];
export type Answers = { [Name in FeedName]: z.infer<(typeof answerSchemas)[Name]> };

/** The `name` of each entry in `sources`. Buoys have one entry a station, `ndbc:<id>`. */
export const SOURCE_NAMES = {
  weather: 'open-meteo-weather',
  marine: 'open-meteo-marine',
  tides: 'coops',
  alerts: 'nws',
  buoys: 'ndbc',
} as const;
