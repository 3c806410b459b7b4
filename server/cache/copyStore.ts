import { MINUTE_MS } from '@marine/core/time';
import pTimeout, { TimeoutError } from 'p-timeout';
import type { Logger } from 'pino';

import type { Timers } from '../timers';

type StoredCopy = { value: string; fetchedAt: number };

/** The layer behind the memory cache. It outlives restarts and is shared by instances. */
export interface CopyStore {
  read(key: string): Promise<StoredCopy | undefined>;
  write(key: string, copy: StoredCopy): Promise<void>;
  /** Adds to a counter that may be dropped after `expiresAt`, and gives its new total. */
  addUsage(counter: string, amount: number, expiresAt: number): Promise<number>;
}

/** How far apart the clocks of two instances may be. */
export const CLOCK_SLACK_MS = MINUTE_MS;
const STORE_TIMEOUT_MS = 1000;

/** Keeps its keys under `scope`, and lets weather be served when the database is down or slow. */
export function guardStore(
  store: CopyStore,
  scope: string,
  log: Logger,
  timers: Timers,
): CopyStore {
  let hanging = false;

  async function ask<Result>(work: () => Promise<Result>, fallback: Result): Promise<Result> {
    try {
      const result = await pTimeout(work(), {
        milliseconds: STORE_TIMEOUT_MS,
        customTimers: timers,
      });
      hanging = false;
      return result;
    } catch (err) {
      hanging = err instanceof TimeoutError;
      log.warn({ err }, 'The database could not be used for weather copies');
      return fallback;
    }
  }

  // A database that hangs is still asked, but is not waited for until it answers in time again.
  async function attempt<Result>(work: () => Promise<Result>, fallback: Result): Promise<Result> {
    const answer = ask(work, fallback);
    return hanging ? fallback : answer;
  }

  return {
    read: (key) => attempt(() => store.read(`${scope}:${key}`), undefined),
    write: (key, copy) => attempt(() => store.write(`${scope}:${key}`, copy), undefined),
    addUsage: (counter, amount, expiresAt) =>
      attempt(() => store.addUsage(`${scope}:${counter}`, amount, expiresAt), 0),
  };
}
