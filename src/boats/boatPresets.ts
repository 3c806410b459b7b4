import { DEFAULT_BOAT, type BoatProfile, type BoatType } from '@marine/core/shapes/boat';

export type Limits = Omit<BoatProfile, 'id' | 'name' | 'type' | 'active'>;

/** Where a new boat's limits start: our own cautious judgment, for a small boat of each type. */
export const BOAT_PRESETS: Record<BoatType, Limits> = {
  kayak: DEFAULT_BOAT,
  sup: { maxWindKn: 10, maxGustKn: 14, maxWaveM: 0.6, minPeriodS: 0, maxCurrentKn: 1.5 },
  dinghy: {
    maxWindKn: 15,
    maxGustKn: 20,
    maxWaveM: 0.9,
    minPeriodS: 0,
    maxCurrentKn: 2,
    wantedWindKn: 8,
  },
  sailboat: { maxWindKn: 20, maxGustKn: 25, maxWaveM: 1.8, minPeriodS: 7, wantedWindKn: 8 },
  powerboat: { maxWindKn: 17, maxGustKn: 23, maxWaveM: 1.5, minPeriodS: 7 },
};
