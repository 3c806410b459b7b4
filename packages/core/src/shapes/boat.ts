import { z } from 'zod';

export const BOAT_TYPES = ['kayak', 'sup', 'dinghy', 'sailboat', 'powerboat'] as const;
export type BoatType = (typeof BOAT_TYPES)[number];

export const BOAT_RANGES = {
  nameLength: { min: 1, max: 40 },
  maxWindKn: { min: 1, max: 60 },
  maxGustKn: { min: 1, max: 70 },
  maxWaveM: { min: 0.2, max: 6 },
  minPeriodS: { min: 0, max: 20 },
  maxCurrentKn: { min: 0.2, max: 10 },
  maxSurfM: { min: 0.2, max: 6 },
  wantedWindKn: { min: 1, max: 40 },
} as const;

const within = ({ min, max }: { min: number; max: number }) => z.number().min(min).max(max);

export const boatProfileSchema = z
  .object({
    id: z.string(),
    name: z.string().trim().min(BOAT_RANGES.nameLength.min).max(BOAT_RANGES.nameLength.max),
    type: z.enum(BOAT_TYPES),
    maxWindKn: within(BOAT_RANGES.maxWindKn),
    maxGustKn: within(BOAT_RANGES.maxGustKn),
    maxWaveM: within(BOAT_RANGES.maxWaveM),
    minPeriodS: within(BOAT_RANGES.minPeriodS),
    /** Absent means no limit. */
    maxCurrentKn: within(BOAT_RANGES.maxCurrentKn).optional(),
    /** Absent means the wave limit. */
    maxSurfM: within(BOAT_RANGES.maxSurfM).optional(),
    /** The least wind that makes a good day under sail. It never changes a colour. */
    wantedWindKn: within(BOAT_RANGES.wantedWindKn).optional(),
    active: z.boolean(),
  })
  .refine((boat) => boat.maxGustKn >= boat.maxWindKn, { path: ['maxGustKn'] });
export type BoatProfile = z.infer<typeof boatProfileSchema>;

/** Judged against when no profile is active. */
export const DEFAULT_BOAT: BoatProfile = {
  id: 'default-kayak',
  name: 'Kayak',
  type: 'kayak',
  maxWindKn: 12,
  maxGustKn: 18,
  maxWaveM: 0.9,
  minPeriodS: 0,
  maxCurrentKn: 2,
  active: true,
};

export const surfLimitOf = (boat: BoatProfile): number => boat.maxSurfM ?? boat.maxWaveM;
