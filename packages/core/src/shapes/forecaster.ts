import { z } from 'zod';

import { isoTimeSchema } from './common';

const issueSchema = z.object({
  /** The zone that is quoted. It is a neighbour where the spot's own has no text. */
  zoneId: z.string(),
  zoneName: z.string(),
  issuedAt: isoTimeSchema,
  /** When the next issue is due. */
  expiresAt: isoTimeSchema,
});
export type Issue = z.infer<typeof issueSchema>;

/** A day is 6 AM to 6 PM in Pacific time, and a night is the rest. One period can hold several. */
const periodSchema = z.object({ start: isoTimeSchema, end: isoTimeSchema });
export type Period = z.infer<typeof periodSchema>;

/** One zone's part of the NWS Coastal Waters Forecast. */
export const watersForecastSchema = issueSchema.extend({
  headlines: z.array(z.string()),
  /** Empty when the text could not be split by day. */
  periods: z.array(periodSchema.extend({ text: z.string() })),
  /** The paragraphs that belong to no period, which is all of them when there are no periods. */
  notes: z.array(z.string()),
  synopsis: z.string().optional(),
  /** The San Francisco Bar's paragraphs, which are about the day after `issuedAt`. */
  bar: z.array(z.string()).optional(),
  /** The spot is on Humboldt's bar or bay, whose forecast is only on the Eureka office's page. */
  atHumboldt: z.boolean().optional(),
});
export type WatersForecast = z.infer<typeof watersForecastSchema>;

export const RIP_RISKS = ['low', 'moderate', 'high'] as const;

const heightsSchema = z.object({ min: z.number(), max: z.number() });

const surfPeriodSchema = periodSchema.extend({
  /** Absent where the office gives none, which does not mean that it is low. */
  ripRisk: z.enum(RIP_RISKS).optional(),
  heightM: heightsSchema.optional(),
  /** In place of `heightM`, where the office gives one for each way that a beach faces. */
  byFacing: z.array(z.object({ facingDeg: z.number(), heightM: heightsSchema })).optional(),
  /** What the surf's row says beyond its heights, such as its sets. */
  heightNotes: z.array(z.string()),
});
export type SurfPeriod = z.infer<typeof surfPeriodSchema>;

/** One zone's part of the NWS Surf Zone Forecast. */
export const surfForecastSchema = issueSchema.extend({ periods: z.array(surfPeriodSchema) });
export type SurfForecast = z.infer<typeof surfForecastSchema>;
