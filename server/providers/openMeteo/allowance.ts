import { maxBy } from '@marine/core/lists';
import { DAY_MS, HOUR_MS, MINUTE_MS, toIso } from '@marine/core/time';
import type { Logger } from 'pino';

import type { CopyStore } from '../../cache/copyStore';
import { AllowanceError, hasStatus, StatusError } from '../providerError';
import { type CallerLimit, createCallerLimit } from './callerLimit';

type Limit = { name: string; windowMs: number; calls: number; onlyFor?: string };

// A little under the free plan's 600, 5,000 and 10,000. Thirty-one such days also fit its 300,000 a month.
const MINUTE: Limit = { name: 'minute', windowMs: MINUTE_MS, calls: 550 };
const HOUR: Limit = { name: 'hour', windowMs: HOUR_MS, calls: 4800 };
const DAY: Limit = { name: 'day', windowMs: DAY_MS, calls: 9600 };

/** What a request is for, most urgent first. A passage is a trip's point at sea. */
export const SHARES = ['bundled', 'passage', 'custom', 'record'] as const;
export type Share = (typeof SHARES)[number];

/** Bundled points are few, but anyone can ask for any number of these. */
export const isCallersChoice = (share: Share): boolean => share === 'passage' || share === 'custom';

/** What each may take. By the hour too, so that one flood or outage does not cost it the day. */
const SHARE_LIMITS: Record<Share, Limit[]> = {
  bundled: [],
  passage: [
    { name: 'passage-hour', windowMs: HOUR_MS, calls: 700, onlyFor: 'points at sea' },
    { name: 'passage-day', windowMs: DAY_MS, calls: 3400, onlyFor: 'points at sea' },
  ],
  custom: [
    { name: 'custom-hour', windowMs: HOUR_MS, calls: 150, onlyFor: 'custom spots' },
    { name: 'custom-day', windowMs: DAY_MS, calls: 1200, onlyFor: 'custom spots' },
  ],
  record: [
    { name: 'record-hour', windowMs: HOUR_MS, calls: 100, onlyFor: 'records' },
    { name: 'record-day', windowMs: DAY_MS, calls: 250, onlyFor: 'records' },
  ],
};

/** How many points one address may have fetched in six hours. A trip of 40 nm needs about eight. */
const POINTS_PER_CALLER = { passage: 40, custom: 10 };

/** A share's own limit is kept for what is missing or overdue, but for this part of it. */
const SPARE_PART_OF_SHARE = 0.1;
/** Spare calls are released evenly through the day, after this many at its start. */
const OPENING_CALLS = 1000;
/** Never spare: enough to load every bundled forecast point once more. */
const CLOSING_CALLS = 900;

/** How much of the plan's limits, by name, a share leaves to those that are more urgent. */
const KEPT_FROM: Record<Share, Record<string, number>> = {
  bundled: {},
  passage: { day: CLOSING_CALLS / 2 },
  custom: { day: CLOSING_CALLS / 2 },
  record: { minute: 100, hour: CLOSING_CALLS, day: CLOSING_CALLS },
};

const ceilingOf = ({ name, calls }: Limit, share: Share): number =>
  calls - (KEPT_FROM[share][name] ?? 0);

/** Counters are whole numbers, so weights are counted in tenths. */
const TENTHS = 10;

/** In tenths. Both only rise, so the greater of this instance's and the store's is the newer. */
type Count = { endsAt: number; spent: number; refunded: number; logged?: boolean };

/** For a request that failed, so that an outage does not use up the allowance. */
type Refund = (failure: unknown) => void;

export type Allowance = {
  /** Whether a refresh that could wait can be afforded. */
  hasSpare(share: Share): boolean;
  /** The calls that can be made now, as far as this instance knows. */
  left(share: Share): number;
  /** Counts a point against the address that wants it fetched, and gives the refusal, if any. */
  admit(share: Share, caller: string | undefined, pointKey: string): AllowanceError | undefined;
  /** Throws when a limit is reached, by this instance or another. */
  spend(weight: number, share: Share): Promise<Refund>;
};

export const UNLIMITED: Allowance = {
  hasSpare: () => true,
  left: () => Infinity,
  admit: () => undefined,
  spend: async () => () => {},
};

/** Open-Meteo's own formula, for one location. */
export const requestWeight = (variables: number, models: number, days: number): number =>
  Math.max(1, ((variables * models) / 10) * Math.max(1, days / 14));

export const windowEnd = (time: number, windowMs: number): number =>
  (Math.floor(time / windowMs) + 1) * windowMs;

/** The free plan's limits, which reset on the UTC minute, hour and day. */
export function createFreeAllowance(store: CopyStore, now: () => number, log: Logger): Allowance {
  const counts = new Map<Limit, Count>();
  const callerLimits: Partial<Record<Share, CallerLimit>> = {
    passage: createCallerLimit(POINTS_PER_CALLER.passage, now),
    custom: createCallerLimit(POINTS_PER_CALLER.custom, now),
  };
  const limitsFor = (share: Share) => [MINUTE, HOUR, DAY, ...SHARE_LIMITS[share]];
  let firstCounted: Promise<unknown> | undefined;

  function countOf(limit: Limit) {
    const endsAt = windowEnd(now(), limit.windowMs);
    if (counts.get(limit)?.endsAt !== endsAt) counts.set(limit, { endsAt, spent: 0, refunded: 0 });
    return counts.get(limit)!;
  }
  const usedTenths = (limit: Limit) => countOf(limit).spent - countOf(limit).refunded;
  const used = (limit: Limit) => usedTenths(limit) / TENTHS;

  function refuseWithoutRoom(tenths: number, share: Share): void {
    const full = maxBy(
      limitsFor(share).filter(
        (limit) => usedTenths(limit) + tenths > ceilingOf(limit, share) * TENTHS,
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

  async function add(limit: Limit, to: 'spent' | 'refunded', tenths: number): Promise<void> {
    const count = countOf(limit);
    count[to] += tenths;
    const counter = `open-meteo:${limit.name}:${count.endsAt}${to === 'spent' ? '' : `:${to}`}`;
    const total = await store.addUsage(counter, tenths, count.endsAt);
    count[to] = Math.max(count[to], total);
  }

  /** Open-Meteo charges one call for a refusal, and may charge in full for an answer that was lost. */
  function refund(tenths: number, share: Share, spentAt: number, failure: unknown): void {
    const uncharged = failure instanceof StatusError ? tenths - TENTHS : 0;
    for (const limit of limitsFor(share)) {
      if (windowEnd(spentAt, limit.windowMs) !== countOf(limit).endsAt) continue;
      // A share pays only for a failure that its own request caused.
      void add(limit, 'refunded', limit.onlyFor && !hasStatus(failure, 400) ? tenths : uncharged);
    }
  }

  return {
    left: (share) =>
      Math.min(...limitsFor(share).map((limit) => ceilingOf(limit, share) - used(limit))),
    hasSpare(share) {
      const dayGone = (now() % DAY_MS) / DAY_MS;
      const released = OPENING_CALLS + (DAY.calls - OPENING_CALLS - CLOSING_CALLS) * dayGone;
      return limitsFor(share).every((limit) =>
        limit === DAY
          ? used(DAY) < released
          : used(limit) < limit.calls * (limit.onlyFor ? SPARE_PART_OF_SHARE : 0.5),
      );
    },
    admit: (share, caller, pointKey) =>
      caller === undefined ? undefined : callerLimits[share]?.(caller, pointKey),
    async spend(weight, share) {
      const spentAt = now();
      const tenths = Math.round(weight * TENTHS);
      refuseWithoutRoom(tenths, share);
      const firstThisMinute = countOf(MINUTE).spent === 0;
      // Adding nothing reads what has been refunded, before a restart or by another instance.
      const counted = Promise.all(
        limitsFor(share).flatMap((limit) => [
          add(limit, 'refunded', 0),
          add(limit, 'spent', tenths),
        ]),
      );
      // Later requests do not queue behind the database, and hear of other instances one request late.
      if (firstThisMinute) firstCounted = counted;
      await firstCounted;
      refuseWithoutRoom(0, share);
      return (failure) => refund(tenths, share, spentAt, failure);
    },
  };
}
