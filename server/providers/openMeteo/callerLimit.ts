import { HOUR_MS } from '@marine/core/time';
import { LRUCache } from 'lru-cache';

import { AllowanceError } from '../providerError';

const WINDOW_MS = 6 * HOUR_MS;
const MAX_CALLERS = 10_000;

export type CallerLimit = (caller: string, pointKey: string) => AllowanceError | undefined;

/**
 * Counts the points that are fetched for each address, and gives the refusal past `maxPoints`.
 * A point counts once, so its other requests, and retries in an outage, are free.
 */
export function createCallerLimit(maxPoints: number, now: () => number): CallerLimit {
  const windows = new LRUCache<string, { start: number; points: Set<string> }>({
    max: MAX_CALLERS,
  });

  return (caller, pointKey) => {
    let window = windows.get(caller);
    if (!window || Math.abs(now() - window.start) >= WINDOW_MS) {
      windows.set(caller, (window = { start: now(), points: new Set() }));
    }
    if (window.points.size < maxPoints) window.points.add(pointKey);
    return window.points.has(pointKey)
      ? undefined
      : new AllowanceError('the free allowance for one address', window.start + WINDOW_MS);
  };
}
