import { MINUTE_MS } from '@marine/core/time';
import PQueue from 'p-queue';

import { PROVIDER_TIMEOUT_MS } from './http';
import {
  AllowanceError,
  hasStatus,
  isOutage,
  ProviderError,
  type StatusError,
  toProviderError,
} from './providerError';

/** This many different resources failing in a row mean that the provider itself is down. */
const FAILURES_FOR_OUTAGE = 3;
const OUTAGE_PAUSE_MS = 30_000;
const MAX_PAUSE_MS = 5 * MINUTE_MS;

type BreakerOptions = {
  concurrency: number;
  now: () => number;
  /** When to ask again after a 429. */
  resumeAt?: (error: StatusError, now: number) => number;
};

type GuardedRequest = {
  key: string;
  /** If set, an error that may be the request's fault does not count towards an outage. */
  mayBeBadRequest?: boolean;
};

export type CircuitBreaker = <Value>(
  request: GuardedRequest,
  job: () => Promise<Value>,
) => Promise<Value>;

const afterRetryHeader = ({ retryAfter }: StatusError, now: number): number =>
  now + Math.min(Number(retryAfter) * 1000 || MINUTE_MS, MAX_PAUSE_MS);

/** Queues the work for one provider, and holds it back after a 429 or during an outage. */
export function createCircuitBreaker({
  concurrency,
  now,
  resumeAt = afterRetryHeader,
}: BreakerOptions): CircuitBreaker {
  const queue = new PQueue({ concurrency });
  const failing = new Set<string>();
  let outagePauses = 0;
  let pause: { from: number; until: number; reason: ProviderError } | undefined;

  function currentPause() {
    // A clock that is set back ends the pause, which it would otherwise stretch.
    if (pause && (now() < pause.from || now() >= pause.until)) pause = undefined;
    return pause;
  }

  function refuseWhilePaused(): void {
    const reason = currentPause()?.reason;
    if (reason) throw reason;
  }

  function recordSuccess(): void {
    failing.clear();
    outagePauses = 0;
  }

  /** Gives the error as the caller should see it. */
  function recordFailure(
    { key, mayBeBadRequest }: GuardedRequest,
    error: ProviderError,
  ): ProviderError {
    if (hasStatus(error, 429)) {
      const until = Math.max(currentPause()?.until ?? 0, resumeAt(error, now()));
      pause = { from: now(), until, reason: new AllowanceError('its allowance', until) };
      return new AllowanceError('its allowance', until, error);
    }
    const isProvidersFault = isOutage(error) || (error.kind === 'failed' && !mayBeBadRequest);
    if (error.kind === 'absent') recordSuccess();
    else if (isProvidersFault && !currentPause()) {
      if (failing.add(key).size < FAILURES_FOR_OUTAGE) return error;
      const until = now() + Math.min(OUTAGE_PAUSE_MS * 2 ** outagePauses++, MAX_PAUSE_MS);
      const reason = new ProviderError('it is failing, so requests are paused', 'held-back');
      pause = { from: now(), until, reason };
    }
    return error;
  }

  return async (request, job) => {
    refuseWhilePaused();
    const queuedAt = performance.now();
    const run = async () => {
      refuseWhilePaused();
      if (performance.now() - queuedAt > PROVIDER_TIMEOUT_MS) {
        throw new ProviderError('too many requests are waiting for it', 'held-back');
      }
      try {
        const value = await job();
        recordSuccess();
        return value;
      } catch (error) {
        throw recordFailure(request, toProviderError(error));
      }
    };
    return queue.add(run, { throwOnTimeout: true });
  };
}
