import { MINUTE_MS } from '@marine/core/time';
import { LRUCache } from 'lru-cache';
import pTimeout from 'p-timeout';
import type { Logger } from 'pino';

import { AllowanceError, ProviderError, toProviderError } from '../providers/providerError';
import type { Timers } from '../timers';
import { CLOCK_SLACK_MS, type CopyStore } from './copyStore';

/** Something read from a provider, which any number of spots may share. */
type Resource<Value> = {
  /** The source's name, for the log. The key may hold someone's position. */
  name: string;
  key: string;
  /** Throws rather than give a value that should not replace a good one. */
  load: () => Promise<Value>;
  refreshAfterMs: number;
  /** From this age it is refreshed even when the allowance is low, and callers wait for it. */
  overdueAfterMs: number;
  hasSpare?: () => boolean;
  /** Asked before this caller starts a read of what is overdue. It gives the refusal, if any. */
  admit?: () => AllowanceError | undefined;
  /** The answer can go without this resource, and waits only a moment for it once `rest` is ready. */
  optional?: { rest: Promise<unknown> };
};

export type Reading<Value> = {
  /** The last good value. It outlives failed attempts. */
  copy?: { value: Value; fetchedAt: number };
  lastAttemptAt: number;
  /** Why the last attempt failed. */
  error?: ProviderError;
  /** More is to come, so it is worth asking again after `ms`. */
  waiting?: { on: 'reading' | 'allowance'; ms: number };
};

export type ResourceCache = <Value>(resource: Resource<Value>) => Promise<Reading<Value>>;

type Entry = Reading<unknown> & { failures: number; jsonLength: number };

/** After this the caller is answered, and the read continues in the background. */
const LONGEST_WAIT_MS = 6000;
/** The wait when there is a recent copy to serve, or the provider has just failed. */
const SHORT_WAIT_MS = 1000;
const OPTIONAL_WAIT_MS = 500;
const STILL_READING = { on: 'reading', ms: 2000 } as const;
const JUST_FAILED_MS = 2 * MINUTE_MS;
const FIRST_PAUSE_MS = 15_000;
const LONGEST_PAUSE_MS = 15 * MINUTE_MS;
/** Counted as JSON. Every bundled spot together needs about three quarters of it. */
const MAX_CACHED_BYTES = 20_000_000;
const ENTRY_OVERHEAD_BYTES = 2000;

type CacheOptions = { store: CopyStore; now: () => number; log: Logger; timers: Timers };

/** Memory, then the store, then the provider: one request however many callers ask at once. */
export function createResourceCache({ store, now, log, timers }: CacheOptions): ResourceCache {
  const entries = new LRUCache<string, Entry>({
    maxSize: MAX_CACHED_BYTES,
    sizeCalculation: (entry) => ENTRY_OVERHEAD_BYTES + entry.jsonLength,
  });
  const inFlight = new Map<string, { startedAt: number; result: Promise<Entry> }>();

  // After the clock is set back, a copy has no known age and would pass for fresh.
  const isInFuture = (time: number) => time > now() + CLOCK_SLACK_MS;
  function fromMemory(key: string): Entry | undefined {
    const entry = entries.get(key);
    return entry && !isInFuture(entry.lastAttemptAt) ? entry : undefined;
  }

  const since = (time: number) => now() - time;
  const isOverdue = ({ overdueAfterMs }: Resource<unknown>, entry?: Entry) =>
    !entry?.copy || since(entry.copy.fetchedAt) >= overdueAfterMs;

  function pauseAfter({ error, failures, lastAttemptAt }: Entry): number {
    if (!error) return Infinity;
    if (error instanceof AllowanceError) return error.renewedAt - lastAttemptAt;
    return Math.min(FIRST_PAUSE_MS * 2 ** Math.max(0, failures - 1), LONGEST_PAUSE_MS);
  }

  function isDue(resource: Resource<unknown>, entry: Entry): boolean {
    const { refreshAfterMs, hasSpare } = resource;
    if (since(entry.lastAttemptAt) < Math.min(pauseAfter(entry), refreshAfterMs)) return false;
    return isOverdue(resource, entry) || (hasSpare?.() ?? true);
  }

  function remember(key: string, value: unknown, fetchedAt: number, json: string): Entry {
    const copy = { value, fetchedAt };
    const entry = { copy, lastAttemptAt: fetchedAt, failures: 0, jsonLength: json.length };
    entries.set(key, entry);
    return entry;
  }

  /** The store may be ahead of memory, after a restart or through another instance. */
  async function newestKnown(key: string): Promise<Entry | undefined> {
    const stored = await store.read(key);
    const entry = fromMemory(key);
    return stored &&
      !isInFuture(stored.fetchedAt) &&
      stored.fetchedAt > (entry?.copy?.fetchedAt ?? 0)
      ? remember(key, JSON.parse(stored.value), stored.fetchedAt, stored.value)
      : entry;
  }

  async function refresh(resource: Resource<unknown>, startedAt: number): Promise<Entry> {
    const { name, key } = resource;
    let known = fromMemory(key);
    try {
      known = await newestKnown(key);
      if (known && !isDue(resource, known)) return known;
      const value = await resource.load();
      const json = JSON.stringify(value);
      const entry = remember(key, value, startedAt, json);
      await store.write(key, { value: json, fetchedAt: startedAt });
      return entry;
    } catch (thrown) {
      const error = toProviderError(thrown);
      const wasSent = error.kind !== 'held-back';
      const level = wasSent && error.kind !== 'absent' ? 'warn' : 'debug';
      log[level]({ detail: error.detail }, `Could not read ${name}: ${error.message}`);
      const failures = (known?.failures ?? 0) + Number(wasSent);
      const entry = { jsonLength: 0, ...known, lastAttemptAt: now(), error, failures };
      // Otherwise a flood of new custom spots would push out good copies.
      if (wasSent || known) entries.set(key, entry);
      return entry;
    }
  }

  function awaitRefresh(resource: Resource<unknown>, entry: Entry | undefined): Promise<Entry> {
    const { key } = resource;
    let request = inFlight.get(key);
    if (!request) {
      const startedAt = now();
      const result = refresh(resource, startedAt).finally(() => inFlight.delete(key));
      inFlight.set(key, (request = { startedAt, result }));
    }
    const { startedAt, result } = request;
    const justFailed = entry?.error && since(entry.lastAttemptAt) < JUST_FAILED_MS;
    if (entry?.copy && (justFailed || !isOverdue(resource, entry))) {
      const fallback = () => ({ ...entry, waiting: STILL_READING });
      return pTimeout(result, { milliseconds: SHORT_WAIT_MS, customTimers: timers, fallback });
    }
    return pTimeout(result, {
      milliseconds: LONGEST_WAIT_MS,
      customTimers: timers,
      fallback: () => ({
        failures: 0,
        jsonLength: 0,
        ...fromMemory(key),
        lastAttemptAt: startedAt,
        error: new ProviderError('it did not answer in time', 'timeout'),
        waiting: STILL_READING,
      }),
    });
  }

  async function awaitOptional(resource: Resource<unknown>, entry?: Entry): Promise<Entry> {
    const reading = awaitRefresh(resource, entry);
    await resource.optional?.rest;
    const unread = { failures: 0, jsonLength: 0, lastAttemptAt: now() };
    const fallback = () => ({ ...unread, ...fromMemory(resource.key), waiting: STILL_READING });
    return pTimeout(reading, { milliseconds: OPTIONAL_WAIT_MS, customTimers: timers, fallback });
  }

  async function awaitDue(resource: Resource<unknown>, entry?: Entry): Promise<Reading<unknown>> {
    const error = isOverdue(resource, entry) && !inFlight.has(resource.key) && resource.admit?.();
    if (!error) return (resource.optional ? awaitOptional : awaitRefresh)(resource, entry);
    // The refusal is this caller's alone, so it is neither shared nor remembered.
    const known = await newestKnown(resource.key);
    return known && !isOverdue(resource, known) ? known : { ...known, lastAttemptAt: now(), error };
  }

  return async <Value>(resource: Resource<Value>) => {
    const entry = fromMemory(resource.key);
    const current = entry && !isDue(resource, entry) ? entry : await awaitDue(resource, entry);
    const ms = current.error instanceof AllowanceError ? current.error.renewedAt - now() : 0;
    return (ms > 0 ? { ...current, waiting: { on: 'allowance', ms } } : current) as Reading<Value>;
  };
}
