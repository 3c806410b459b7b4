import { isOver, isUnder } from '../thresholds';
import type { Spread } from './hours';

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
