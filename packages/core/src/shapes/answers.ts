import { z } from 'zod';

import { isoTimeSchema } from './common';
import { currentsSchema } from './currents';
import { surfForecastSchema, watersForecastSchema } from './forecaster';
import { hourlyColumnsSchema } from './hourlyColumns';
import { hourlyRowsSchema } from './hourlyRows';
import { trackRecordSchema } from './trackRecord';
import { alertSchema, buoyObsSchema, tideEventSchema, tidePointSchema } from './weather';

/** One of a source's models, as it stood when the forecast was read. */
export const modelStatusSchema = z.object({
  model: z.string(),
  /** It was asked for and gave no forecast. */
  empty: z.boolean().optional(),
  /** Its newest run; absent when that is not known. */
  run: z
    .object({ startedAt: isoTimeSchema, arrivedAt: isoTimeSchema, intervalS: z.number() })
    .optional(),
});
export type ModelStatus = z.infer<typeof modelStatusSchema>;

/** One provider behind an endpoint. `ok` is about the last attempt; a saved copy may stand behind it. */
export const sourceStatusSchema = z.object({
  name: z.string(),
  ok: z.boolean(),
  fetchedAt: isoTimeSchema.nullable(),
  lastAttemptAt: isoTimeSchema,
  /**
   * More is to come, once a read under way ends or the provider's allowance is renewed. The answer
   * then has a `Retry-After` header, whatever its status.
   */
  waiting: z.enum(['reading', 'allowance']).optional(),
  /** The weather and wave sources, when they have a copy. */
  models: z.array(modelStatusSchema).optional(),
  /** A buoy with no file or no working sensor. Its earlier reading still stands. */
  notReporting: z.boolean().optional(),
});
export type SourceStatus = z.infer<typeof sourceStatusSchema>;

/** The server's clock, as an ISO time. It is a header so that an unchanged body stays a 304. */
export const SERVER_TIME_HEADER = 'Server-Time';

/** Any refusal by the backend. A 502 or 504 has `sources`. */
export const errorAnswerSchema = z.object({
  error: z.object({ code: z.string(), message: z.string() }),
  sources: z.array(sourceStatusSchema).optional(),
});

/** The bundled spot whose forecast stands in for a custom spot's own, and how far by water its point is. */
export const lenderSchema = z.object({ spotId: z.string(), distanceKm: z.number() });
export type Lender = z.infer<typeof lenderSchema>;

const answerSchema = z.object({
  /** When the provider was really read; the oldest where there are several. */
  fetchedAt: isoTimeSchema,
  sources: z.array(sourceStatusSchema),
  /** What only adds to the answer, and does not count toward `fetchedAt`: the forecast's sky. */
  extraSources: z.array(sourceStatusSchema).optional(),
  /** Set by the demo alone. */
  sampleData: z.boolean().optional(),
});

export const answerSchemas = {
  forecast: answerSchema.extend({
    hourly: z.union([hourlyRowsSchema, hourlyColumnsSchema]),
    borrowedFrom: lenderSchema.optional(),
  }),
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
  record: answerSchema.extend(trackRecordSchema.shape),
  /** Each is null where the NWS gives none for the spot, or its source has no copy. */
  forecaster: answerSchema.extend({
    waters: watersForecastSchema.nullable(),
    surf: surfForecastSchema.nullable(),
  }),
};

/** What every load of a spot asks for. Another endpoint is asked only by what shows or packs it. */
export const FEED_NAMES = ['forecast', 'tides', 'buoys', 'alerts', 'record'] as const;
export type FeedName = keyof typeof answerSchemas;
export type Answers = { [Name in FeedName]: z.infer<(typeof answerSchemas)[Name]> };

/** The request as the app makes it. */
export const feedPath = (feed: FeedName, spotId: string): string =>
  `/${feed}?spotId=${encodeURIComponent(spotId)}${feed === 'forecast' ? '&layout=columns&borrow=true' : ''}`;
