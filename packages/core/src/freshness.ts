import {
  AGING_AFTER_MS,
  BUOY_USABLE_MS,
  FORECAST_USABLE_MS,
  PACK_EXPIRES_AFTER_MS,
} from './horizons';

/** A time in the future, from a clock that runs behind, has age 0. */
export const ageOf = (time: number, now: number): number => Math.max(0, now - time);

export type AgeLevel = 'fresh' | 'aging' | 'old';

/** Exactly 1 h and exactly 6 h are both aging. */
export function ageLevel(fetchedAt: number, now: number): AgeLevel {
  const age = ageOf(fetchedAt, now);
  return age < AGING_AFTER_MS ? 'fresh' : age <= FORECAST_USABLE_MS ? 'aging' : 'old';
}

export const isReadingStale = (observedAt: number, now: number): boolean =>
  ageOf(observedAt, now) > BUOY_USABLE_MS;

export const isPackExpired = (fetchedAt: number, now: number): boolean =>
  ageOf(fetchedAt, now) > PACK_EXPIRES_AFTER_MS;
