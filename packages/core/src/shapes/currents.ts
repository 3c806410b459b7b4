import { z } from 'zod';

import { isoTimeSchema } from './common';

/** A slack, or the peak of a flood or an ebb. Two peaks can follow with no slack between. */
export const currentEventSchema = z.object({
  time: isoTimeSchema,
  type: z.enum(['slack', 'flood', 'ebb']),
  speedKn: z.number().min(0),
});
export type CurrentEvent = z.infer<typeof currentEventSchema>;

/** The tidal current at a spot's station. */
export const currentsSchema = z.object({
  stationId: z.string(),
  stationName: z.string(),
  distanceKm: z.number(),
  /** The way that the water flows toward, degrees true. */
  floodSetDeg: z.number().optional(),
  ebbSetDeg: z.number().optional(),
  events: z.array(currentEventSchema),
  /** Harmonic stations only: evenly spaced speeds, with flood positive and ebb negative. */
  curve: z
    .object({
      start: isoTimeSchema,
      stepMin: z.number().positive(),
      velocitiesKn: z.array(z.number()),
    })
    .optional(),
});
export type Currents = z.infer<typeof currentsSchema>;
