import { z } from 'zod';

import { isoTimeSchema, positionSchema } from './common';

export const spotSchema = z.object({
  id: z.string(),
  /** A `passage` is a point that a trip to somewhere passes. */
  kind: z.enum(['boating', 'beach', 'custom', 'passage']),
  name: z.string(),
  nameZh: z.string().optional(),
  county: z.string().optional(),
  lat: z.number(),
  lon: z.number(),
  /** Who published the position. */
  source: z.enum(['coastal-commission', 'water-board', 'noaa', 'openstreetmap']).optional(),
  bundled: z.boolean(),
  marineZoneId: z.string().optional(),
  /** Every marine (PZZ), land (CAZ) and county (CAC) code whose alerts may apply. */
  alertZoneIds: z.array(z.string()),
  tideStationId: z.string().optional(),
  currentStationId: z.string().optional(),
  buoyIds: z.array(z.string()),
  /** On the water. Neighbours on the same water share one, to spare the provider allowance. */
  forecastPoint: positionSchema,
  water: z.enum(['open', 'sheltered']),
  /** The bay whose stations speak for it. Absent on the open coast. */
  bayId: z.string().optional(),
  /** Open water: the direction that the shore faces, degrees true. */
  shoreBearingDeg: z.number().optional(),
  /** Sheltered water: km of water upwind, for 16 directions clockwise from north. */
  fetchKm: z.array(z.number()).optional(),
  /** Set only on the pinless entry for a bay's or harbor's other side. */
  side: z.enum(['outside-entrance', 'inside-harbor']).optional(),
  /** Links a bay or harbor and its other side, both ways. */
  otherSideId: z.string().optional(),
  /** Trips from here cross a bar. */
  bar: z.boolean().optional(),
  /** Trips from here pass a harbor entrance that sands up, and breaks in a large swell. */
  shoals: z.boolean().optional(),
  /** Sheltered though the open sea is close, as is a custom spot right beside it. */
  enclosed: z.boolean().optional(),
  /** In a bay or at its mouth, where the tide makes a current. */
  bayOrMouth: z.boolean().optional(),
  tidePools: z.boolean().optional(),
  /** Custom spots: on the shore beside a beach, so that a trip starts through the surf. */
  onBeach: z.boolean().optional(),
  /** Custom spots: the bundled spot whose forecast point is used. */
  borrowedFromId: z.string().optional(),
});
export type Spot = z.infer<typeof spotSchema>;

export const MAX_SPOT_NAME_LENGTH = 100;

export const savedSpotSchema = z.object({
  id: z.string().min(1).max(100),
  spotId: z.string().min(1).max(100),
  customName: z.string().max(MAX_SPOT_NAME_LENGTH).optional(),
  order: z.int(),
  createdAt: isoTimeSchema,
  updatedAt: isoTimeSchema,
  deleted: z.boolean(),
});
export type SavedSpot = z.infer<typeof savedSpotSchema>;
