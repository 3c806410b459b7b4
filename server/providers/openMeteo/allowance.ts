import { maxBy } from '@marine/core/lists';
import { DAY_MS, HOUR_MS, MINUTE_MS, toIso } from '@marine/core/time';
import type { Logger } from 'pino';

import type { CopyStore } from '../../cache/copyStore';
import { AllowanceError } from '../providerError';

type Limit = { name: string; windowMs: number; calls: number; onlyFor?: string };

// A little under the free plan's 600, 5,000 and 10,000. Thirty-one such days also fit its 300,000 a month.
const MINUTE: Limit = { name: 'minute', windowMs: MINUTE_MS, calls: 550 };
const HOUR: Limit = { name: 'hour', windowMs: HOUR_MS, calls: 4800 };
const DAY: Limit = { name: 'day', windowMs: DAY_MS, calls: 9600 };

/** What a request is for, most urgent first. A custom point was chosen by a caller. */
export const SHARES = ['bundled', 'custom', 'record'] as const;
export type Share = (typeof SHARES)[number];

/** What each may take. By the hour too, so that one flood or outage does not cost it the day. */
const SHARE_LIMITS: Record<Share, Limit[]> = {
  bundled: [],
  custom: [
    { name: 'custom-hour', windowMs: HOUR_MS, calls: 150, onlyFor: 'custom spots' },
    { name: 'custom-day', windowMs: DAY_MS, calls: 1200, onlyFor: 'custom spots' },
  ],
  record: [
    { name: 'record-hour', windowMs: HOUR_MS, calls: 100, onlyFor: 'records' },
    { name: 'record-day', windowMs: DAY_MS, calls: 250, onlyFor: 'records' },
  ],
};

/** Spare calls are released evenly through the day, after this many at its start. */
const OPENING_CALLS = 1000;
/** Never spare: enough to load every bundled forecast point once more. */
const CLOSING_CALLS = 900;

/** A record can wait, so it leaves this much of each limit to forecasts. */
const KEPT_FROM_RECORDS = new Map([
  [MINUTE, 100],
  [HOUR, CLOSING_CALLS],
  [DAY, CLOSING_CALLS],
]);

const ceilingOf = (limit: Limit, share: Share): number =>
  limit.calls - ((share === 'record' && KEPT_FROM_RECORDS.get(limit)) || 0);

/** Counters are whole numbers, so weights are counted in tenths. */
const TENTHS = 10;

export type Allowance = {
  /** Whether a refresh that could wait can be afforded. */
  hasSpare(share: Share): boolean;
  /** The calls that can be made now, as far as this instance knows. */
  left(share: Share): number;
  /** Throws when a limit is reached, by this instance or another. */
  spend(weight: number, share: Share): Promise<void>;
};

export const UNLIMITED: Allowance = {
  hasSpare: () => true,
  left: () => Infinity,
  async spend() {},
};

/** Open-Meteo's own formula, for one location. */
export const requestWeight = (variables: number, models: number, days: number): number =>
  Math.max(1, ((variables * models) / 10) * Math.max(1, days / 14));

export const windowEnd = (time: number, windowMs: number): number =>
  (Math.floor(time / windowMs) + 1) * windowMs;

/** The free plan's limits, which reset on the UTC minute, hour and day. */
export function createFreeAllowance(store: CopyStore, now: () => number, log: Logger): Allowance {
  const counts = new Map<Limit, { endsAt: number; tenths: number; logged?: boolean }>();
  const limitsFor = (share: Share) => [MINUTE, HOUR, DAY, ...SHARE_LIMITS[share]];
  let firstCounted: Promise<unknown> | undefined;

  function countOf(limit: Limit) {
    const endsAt = windowEnd(now(), limit.windowMs);
    if (counts.get(limit)?.endsAt !== endsAt) counts.set(limit, { endsAt, tenths: 0 });
    return counts.get(limit)!;
  }
  const used = (limit: Limit) => countOf(limit).tenths / TENTHS;

  function refuseWithoutRoom(tenths: number, share: Share): void {
    const full = maxBy(
      limitsFor(share).filter(
        (limit) => countOf(limit).tenths + tenths > ceilingOf(limit, share) * TENTHS,
      ),
      ({ windowMs }) => windowMs,
    );
    if (!full) return;
    const count = countOf(full);
    const whose = full.onlyFor ? ` for ${full.onlyFor}` : '';
    const error = new AllowanceError(`the free allowance${whose}`, count.endsAt);
    if (!count.logged) {
      log.warn({ limit: full.name, until: toIso(count.endsAt) }, `Open-Meteo: ${error.message}`);
      count.logged = true;
    }
    throw error;
  }

  async function add(limit: Limit, tenths: number): Promise<void> {
    const count = countOf(limit);
    count.tenths += tenths;
    const counter = `open-meteo:${limit.name}:${count.endsAt}`;
    const total = await store.addUsage(counter, tenths, count.endsAt);
    count.tenths = Math.max(count.tenths, total);
  }

  return {
    left: (share) =>
      Math.min(...limitsFor(share).map((limit) => ceilingOf(limit, share) - used(limit))),
    hasSpare(share) {
      const dayGone = (now() % DAY_MS) / DAY_MS;
      const released = OPENING_CALLS + (DAY.calls - OPENING_CALLS - CLOSING_CALLS) * dayGone;
      return limitsFor(share).every((limit) =>
        limit === DAY ? used(DAY) < released : used(limit) < limit.calls / 2,
      );
    },
    async spend(weight, share) {
      const tenths = Math.round(weight * TENTHS);
      refuseWithoutRoom(tenths, share);
      const firstThisMinute = used(MINUTE) === 0;
      const counted = Promise.all(limitsFor(share).map((limit) => add(limit, tenths)));
      // Later requests do not queue behind the database, and hear of other instances one request late.
      if (firstThisMinute) firstCounted = counted;
      await firstCounted;
      refuseWithoutRoom(0, share);
    },
  };
}
