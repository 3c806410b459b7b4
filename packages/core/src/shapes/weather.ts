import { z } from 'zod';

import { isoTimeSchema } from './common';

const modelValue = z.number().nullable().default(null);

/** One model at one hour. A value that the model lacks is null. */
export const hourlyForecastSchema = z.object({
  time: isoTimeSchema,
  model: z.string(),
  windKn: modelValue,
  /** The worst gust of the hour that starts at `time`. */
  gustKn: modelValue,
  windDirDeg: modelValue,
  waveM: modelValue,
  /** The peak period, unless `periodIsMean`. */
  wavePeriodS: modelValue,
  /** The model has no peak period. A mean is far shorter, so the two are never mixed. */
  periodIsMean: z.boolean().optional(),
  /** Where the sea as a whole comes from. */
  waveDirDeg: modelValue,
  swellM: modelValue,
  swellPeriodS: modelValue,
  swellDirDeg: modelValue,
  secondSwellM: modelValue,
  secondSwellPeriodS: modelValue,
  /** Both swells' periods are known to be means, about 0.8 of the peak. Otherwise take them as peaks. */
  swellPeriodIsMean: z.boolean().optional(),
  windWaveM: modelValue,
  visibilityKm: modelValue,
  cloudPct: modelValue,
  cloudLowPct: modelValue,
  cloudMidPct: modelValue,
  cloudHighPct: modelValue,
  tempC: modelValue,
  /** The rain that falls in the hour that starts at `time`. */
  precipMm: modelValue,
  /** The model has a thunderstorm at the start or the end of that hour. */
  thunder: z.boolean().nullable().default(null),
});
export type HourlyForecast = z.infer<typeof hourlyForecastSchema>;

/** The cloud and temperature of a row, which are read apart from its wind. */
export const skyRowSchema = hourlyForecastSchema.pick({
  time: true,
  model: true,
  cloudPct: true,
  cloudLowPct: true,
  cloudMidPct: true,
  cloudHighPct: true,
  tempC: true,
});
export type SkyRow = z.infer<typeof skyRowSchema>;

/** Height above MLLW. */
export const tidePointSchema = z.object({ time: isoTimeSchema, heightM: z.number() });
export type TidePoint = z.infer<typeof tidePointSchema>;

export const tideEventSchema = tidePointSchema.extend({ type: z.enum(['H', 'L']) });
export type TideEvent = z.infer<typeof tideEventSchema>;

export const BUOY_QUANTITIES = ['windKn', 'gustKn', 'waveM', 'periodS', 'waterTempC'] as const;
export type BuoyQuantity = (typeof BUOY_QUANTITIES)[number];

export const HISTORY_QUANTITIES = ['windKn', 'waveM'] as const;
export type HistoryQuantity = (typeof HISTORY_QUANTITIES)[number];
export const PEAK_QUANTITIES = ['windKn', 'gustKn', 'waveM'] as const;
export type PeakQuantity = (typeof PEAK_QUANTITIES)[number];
const pastReadingsSchema = z.array(z.object({ time: isoTimeSchema, value: z.number() }));

export const buoyObsSchema = z.object({
  buoyId: z.string(),
  name: z.string().optional(),
  distanceKm: z.number().optional(),
  /** The newest of the station's readings. */
  time: isoTimeSchema,
  windKn: z.number().nullish(),
  gustKn: z.number().nullish(),
  waveM: z.number().nullish(),
  periodS: z.number().nullish(),
  waterTempC: z.number().nullish(),
  /** When each value was read: stations report waves less often than wind. */
  observedAt: z.partialRecord(z.enum(BUOY_QUANTITIES), isoTimeSchema).optional(),
  /** The last reading of each of the past hours, oldest first. */
  history: z.partialRecord(z.enum(HISTORY_QUANTITIES), pastReadingsSchema).optional(),
  /** The highest reading of each of the last four hours, where the newest is lower or missing. */
  peaks: z.partialRecord(z.enum(PEAK_QUANTITIES), pastReadingsSchema).optional(),
});
export type BuoyObs = z.infer<typeof buoyObsSchema>;

export const alertSchema = z.object({
  id: z.string(),
  event: z.string(),
  headline: z.string(),
  description: z.string(),
  instruction: z.string().optional(),
  onset: isoTimeSchema,
  /** When the hazard ends, not when the message does. */
  expires: isoTimeSchema,
  /** Issued with no end time, so `expires` is only the earliest that it could end. */
  openEnded: z.boolean().optional(),
  severity: z.string(),
  /** From the VTEC code, where the alert has one. */
  significance: z.enum(['warning', 'watch', 'advisory', 'statement']).optional(),
  /** The spot's zone that the alert names, a marine one first. Absent counts as marine. */
  zoneId: z.string().optional(),
});
export type Alert = z.infer<typeof alertSchema>;
