import { isOver, isUnder } from '../thresholds';
import type { HourConditions, Spread } from './hours';

/** Low spread is high agreement. */
export type SpreadLevel = 'low' | 'medium' | 'high' | 'one-model';

export const SPREAD_BOUNDS = { wind: { low: 4, high: 8 }, wave: { low: 0.3, high: 0.6 } };

/** Null when no model has the quantity. */
export function spreadLevel(spread: Spread | null, quantity: 'wind' | 'wave'): SpreadLevel | null {
  if (!spread) return null;
  if (spread.models < 2) return 'one-model';
  const width = spread.max - spread.min;
  if (isOver(width, SPREAD_BOUNDS[quantity].high)) return 'high';
  return isUnder(width, SPREAD_BOUNDS[quantity].low) ? 'low' : 'medium';
}

/** Wind and waves together: high if either is, and low only if both are. Null if that is not known. */
export function jointSpreadLevel({ windSpread, waveSpread }: HourConditions): SpreadLevel | null {
  const levels = [spreadLevel(windSpread, 'wind'), spreadLevel(waveSpread, 'wave')];
  if (levels.every((level) => level === 'low')) return 'low';
  return (['high', 'medium', 'one-model'] as const).find((level) => levels.includes(level)) ?? null;
}
