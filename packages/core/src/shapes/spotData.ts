import { z } from 'zod';

import {
  answerSchemas,
  FEED_NAMES,
  lenderSchema,
  modelStatusSchema,
  type FeedName,
} from './answers';
import { surfForecastSchema, watersForecastSchema } from './forecaster';
import { hourlyRowsSchema } from './hourlyRows';
import type { Spot } from './spot';
import { trackRecordSchema } from './trackRecord';
import { alertSchema, buoyObsSchema, skyRowSchema } from './weather';

const attemptSchema = z.object({
  /** By the phone's clock. */
  at: z.number(),
  /** Rises with each attempt, even when the phone's clock is set back. */
  order: z.number(),
  /** The backend gave a usable copy. */
  worked: z.boolean(),
  serverTime: z.number().optional(),
  /** When the backend expects to have more, by the phone's clock. */
  retryAt: z.number().optional(),
  /** The first of an unbroken run of attempts that failed or were promised more. */
  tryingSince: z.number().optional(),
  /** When a later request got no answer, though the spot's other requests did. */
  droppedAt: z.number().optional(),
});

const recordFactsSchema = z.object({
  /** When the backend read `value` from its provider. */
  readAt: z.number().nullable(),
  /** When the backend tried to read a newer value, and could not. */
  refreshFailedAt: z.number().optional(),
  /** Of the answer that brought `value`. */
  etag: z.string().optional(),
  sampleData: z.boolean().optional(),
  /** The last one that reached the backend. */
  attempt: attemptSchema.nullable(),
});

export type SourceRecord<Value = unknown> = Readonly<z.infer<typeof recordFactsSchema>> & {
  /** The last good value. It outlives failed attempts. */
  readonly value: Value | null;
};

const recordSchema = <Value>(value: z.ZodType<Value>): z.ZodType<SourceRecord<Value>> =>
  recordFactsSchema.extend({ value: value.nullable() });

const modelRowsSchema = z.object({
  hourly: hourlyRowsSchema,
  models: z.array(modelStatusSchema),
  borrowedFrom: lenderSchema.optional(),
});
export type ModelRows = z.infer<typeof modelRowsSchema>;

const tidesSchema = answerSchemas.tides.omit({
  fetchedAt: true,
  sources: true,
  extraSources: true,
  sampleData: true,
});
export type TidesValue = z.infer<typeof tidesSchema>;

/** One record for each of a spot's sources. A recent copy or a pack holds just this. */
export const sourceRecordsSchema = z.object({
  weather: recordSchema(modelRowsSchema),
  /** Null in sheltered water, whose waves come with the weather. */
  marine: recordSchema(modelRowsSchema).nullable(),
  sky: recordSchema(z.array(skyRowSchema)),
  tides: recordSchema(tidesSchema),
  alerts: recordSchema(z.array(alertSchema)),
  /** By station id. */
  buoys: z.record(z.string(), recordSchema(buoyObsSchema)),
  /** Read it with `trackRecordOf`, which leaves out what is too old. */
  record: recordSchema(trackRecordSchema),
  /** `forecast` is null where the NWS's text was read, and has nothing for the spot. */
  watersText: recordSchema(z.object({ forecast: watersForecastSchema.nullable() })),
  surfText: recordSchema(z.object({ forecast: surfForecastSchema.nullable() })),
});

/** A spot's requests, while any of them is open. */
export type Load = {
  readonly loading: readonly FeedName[];
  /** These got no answer, which is a failure only if another request gets one. */
  readonly unanswered: readonly { feed: FeedName; reply: null; serverError?: boolean }[];
  /** The backend has answered one of them. */
  readonly reached: boolean;
  /** The spot had no usable record when they went out. */
  readonly waitsForRecord: boolean;
  /** A saved Green has stopped waiting for them. */
  readonly slow: boolean;
};

/** Everything that the rules judge for one spot. Never mutated, so identity means equality. */
export type SpotData = Readonly<z.infer<typeof sourceRecordsSchema>> & {
  readonly load?: Load;
  /** A refresh is due, and waits behind other spots'. */
  readonly queued?: boolean;
  /** When a load last ended without reaching the backend, unless one has reached it since. */
  readonly unreachedAt?: number;
  /** These got no answer while others did. That tells only of the signal, so it is never saved. */
  readonly droppedFeeds?: readonly FeedName[];
};

export const NO_RECORD: SourceRecord<never> = { value: null, readAt: null, attempt: null };

export const emptySpotData = ({ water, buoyIds }: Pick<Spot, 'water' | 'buoyIds'>): SpotData => ({
  weather: NO_RECORD,
  marine: water === 'open' ? NO_RECORD : null,
  sky: NO_RECORD,
  tides: NO_RECORD,
  alerts: NO_RECORD,
  buoys: Object.fromEntries(buoyIds.map((id) => [id, NO_RECORD])),
  record: NO_RECORD,
  watersText: NO_RECORD,
  surfText: NO_RECORD,
});

/** A spot whose saved copy has not been read yet. */
export const NOT_LOADED: SpotData = {
  ...emptySpotData({ water: 'open', buoyIds: [] }),
  load: { loading: FEED_NAMES, unanswered: [], reached: false, waitsForRecord: false, slow: false },
};
