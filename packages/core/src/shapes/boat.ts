import { z } from 'zod';

import { isUnder } from '../thresholds';

export const BOAT_TYPES = ['kayak', 'sup', 'dinghy', 'sailboat', 'powerboat'] as const;
export type BoatType = (typeof BOAT_TYPES)[number];

export const BOAT_RANGES = {
  nameLength: { min: 1, max: 40 },
  maxWindKn: { min: 1, max: 60 },
  maxGustKn: { min: 1, max: 70 },
  maxWaveM: { min: 0.2, max: 6 },
  maxChopM: { min: 0.1, max: 5.9 },
  minPeriodS: { min: 0, max: 20 },
  maxCurrentKn: { min: 0.2, max: 10 },
  maxSurfM: { min: 0.2, max: 6 },
  wantedWindKn: { min: 1, max: 40 },
  speedKn: { min: 1, max: 50 },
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
    /** For all of the sea that is not long swell. Absent means that only the wave limit counts. */
    maxChopM: within(BOAT_RANGES.maxChopM).optional(),
    minPeriodS: within(BOAT_RANGES.minPeriodS),
    /** Absent means no limit. */
    maxCurrentKn: within(BOAT_RANGES.maxCurrentKn).optional(),
    /** Absent means the default of `surfLimitOf`. */
    maxSurfM: within(BOAT_RANGES.maxSurfM).optional(),
    /** The least wind that makes a good day under sail. It never changes a colour. */
    wantedWindKn: within(BOAT_RANGES.wantedWindKn).optional(),
    /** Through the water. Absent means the usual speed of its type. */
    speedKn: within(BOAT_RANGES.speedKn).optional(),
    active: z.boolean(),
  })
  .refine((boat) => boat.maxGustKn >= boat.maxWindKn, { path: ['maxGustKn'] })
  .refine((boat) => (boat.maxChopM ?? 0) < boat.maxWaveM, { path: ['maxChopM'] });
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

export const USUAL_SPEED_KN: Record<BoatType, number> = {
  kayak: 3,
  sup: 2.5,
  dinghy: 4,
  sailboat: 5,
  powerboat: 18,
};

export const speedOf = (boat: BoatProfile): number => boat.speedKn ?? USUAL_SPEED_KN[boat.type];

export const DEFAULT_SURF_M = 0.9;

export type SeaLimits = Pick<BoatProfile, 'maxWaveM' | 'maxChopM' | 'maxSurfM'>;

export const surfLimitOf = (boat: SeaLimits): number =>
  boat.maxSurfM ?? Math.min(boat.maxWaveM, DEFAULT_SURF_M);

/** The wave limit that we suggest for someone who is at home in ocean swell. */
export const LONG_SWELL_M: Record<BoatType, number> = {
  kayak: 2.1,
  sup: 1.2,
  dinghy: 1.5,
  sailboat: 2.7,
  powerboat: 2.4,
};

export type SwellLimits = Required<SeaLimits>;

/** Allows more long swell, and no more chop or surf. Null when the boat allows that much already. */
export function longSwellLimits(boat: SeaLimits & { type: BoatType }): SwellLimits | null {
  const maxWaveM = LONG_SWELL_M[boat.type];
  // A smaller rise would show as the same height.
  if (isUnder(maxWaveM - boat.maxWaveM, 0.1)) return null;
  return { maxWaveM, maxChopM: boat.maxChopM ?? boat.maxWaveM, maxSurfM: surfLimitOf(boat) };
}
