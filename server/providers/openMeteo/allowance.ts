import { maxBy } from '@marine/core/lists';
import { DAY_MS, HOUR_MS, MINUTE_MS, toIso } from '@marine/core/time';
import type { Logger } from 'pino';

import type { CopyStore } from '../../cache/copyStore';
import { AllowanceError } from '../providerError';

type Limit = { name: string; windowMs: number; calls: number };

// A little under the free plan's 600, 5,000 and 10,000. Thirty-one such days also fit its 300,000 a month.
const MINUTE: Limit = { name: 'minute', windowMs: MINUTE_MS, calls: 550 };
const HOUR: Limit = { name: 'hour', windowMs: HOUR_MS, calls: 4800 };
const DAY: Limit = { name: 'day', windowMs: DAY_MS, calls: 9600 };

/** What custom spots may take. By the hour too, so that one flood does not cost them the day. */
const CUSTOM_SHARE: Limit[] = [
  { name: 'custom-hour', windowMs: HOUR_MS, calls: 150 },
  { name: 'custom-day', windowMs: DAY_MS, calls: 1200 },
];

/** Spare calls are released evenly through the day, after this many at its start. */
const OPENING_CALLS = 1000;
/** Never spare: enough to load every bundled forecast point once more. */
const CLOSING_CALLS = 900;

/** Counters are whole numbers, and a request's weight has one decimal. */
const TENTHS = 10;

export type Allowance = {
  /** Whether a refresh that could wait can be afforded. */
  hasSpare(custom: boolean): boolean;
  /** The calls that can be made now, as far as this instance knows. */
  left(custom: boolean): number;
  /** Throws when a limit is reached, by this instance or another. */
  spend(weight: number, custom: boolean): Promise<void>;
};

export const UNLIMITED: Allowance = {
  hasSpare: () => true,
  left: () => Infinity,
  async spend() {},
};

/** Open-Meteo's own formula, for up to 14 days of one location. */
export const requestWeight = (variables: number, models: number): number =>
  Math.max(1, (variables * models) / 10);

export const windowEnd = (time: number, windowMs: number): number =>
  (Math.floor(time / windowMs) + 1) * windowMs;

/** The free plan's limits, which reset on the UTC minute, hour and day. */
export function createFreeAllowance(store: CopyStore, now: () => number, log: Logger): Allowance {
  const counts = new Map<Limit, { endsAt: number; tenths: number; logged?: boolean }>();
  const limitsFor = (custom: boolean) => [MINUTE, HOUR, DAY, ...(custom ? CUSTOM_SHARE : [])];
  let firstCounted: Promise<unknown> | undefined;

  function countOf(limit: Limit) {
    const endsAt = windowEnd(now(), limit.windowMs);
    if (counts.get(limit)?.endsAt !== endsAt) counts.set(limit, { endsAt, tenths: 0 });
    return counts.get(limit)!;
  }
  const used = (limit: Limit) => countOf(limit).tenths / TENTHS;

  function refuseWithoutRoom(tenths: number, custom: boolean): void {
    const full = maxBy(
      limitsFor(custom).filter((limit) => countOf(limit).tenths + tenths > limit.calls * TENTHS),
      ({ windowMs }) => windowMs,
    );
    if (!full) return;
    const count = countOf(full);
    const whose = CUSTOM_SHARE.includes(full) ? ' for custom spots' : '';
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
    left: (custom) => Math.min(...limitsFor(custom).map((limit) => limit.calls - used(limit))),
    hasSpare(custom) {
      const dayGone = (now() % DAY_MS) / DAY_MS;
      const released = OPENING_CALLS + (DAY.calls - OPENING_CALLS - CLOSING_CALLS) * dayGone;
      return limitsFor(custom).every((limit) =>
        limit === DAY ? used(DAY) < released : used(limit) < limit.calls / 2,
      );
    },
    async spend(weight, custom) {
      const tenths = Math.round(weight * TENTHS);
      refuseWithoutRoom(tenths, custom);
      const firstThisMinute = used(MINUTE) === 0;
      const counted = Promise.all(limitsFor(custom).map((limit) => add(limit, tenths)));
      // Later requests do not queue behind the database, and hear of other instances one request late.
      if (firstThisMinute) firstCounted = counted;
      await firstCounted;
      refuseWithoutRoom(0, custom);
    },
  };
}
