import type { Position } from '@marine/core/shapes/common';
import PQueue from 'p-queue';
import pTimeout from 'p-timeout';

import type { Timers } from '../../timers';
import { AllowanceError, isOutage, ProviderError, toProviderError } from '../providerError';
import { isCallersChoice, type Share, SHARES } from './allowance';

/** About 1 MB of JSON, and a tenth of a minute's free allowance. */
const MAX_BATCH_POINTS = 25;
/** For each share whose points callers choose. */
const MAX_WAITING = 500;
/** A request that takes longer no longer holds up the other kinds, so one host cannot stall both. */
const MAX_QUEUE_HOLD_MS = 1500;

/** Points of different shares are never mixed, and the more urgent share goes first. */
export type Batch = { points: Position[]; share: Share };

type Waiter<Value> = {
  point: Position;
  resolve: (value: Value) => void;
  reject: (error: ProviderError) => void;
};

export type RequestQueue = {
  concurrency: number;
  /** Runs `send` when a slot is free. `point` is the point whose forecast caused the request. */
  add(point: Position, share: Share, send: () => Promise<void>): Promise<void>;
};

type BatcherOptions<Value> = {
  requestQueue: RequestQueue;
  /** How many points the allowance has room for. */
  room: (share: Share) => number;
  /** One result for each point, in order. */
  send: (batch: Batch) => Promise<(Value | ProviderError)[]>;
};

/** Shared by every kind of request, since the free plan serves one at a time across its hosts. */
export function createRequestQueue(concurrency: number, timers: Timers): RequestQueue {
  const queue = new PQueue({ concurrency });
  const hold = { milliseconds: MAX_QUEUE_HOLD_MS, customTimers: timers, message: false } as const;
  let firstInLine: Position | undefined;
  return {
    concurrency,
    async add(point, share, send) {
      // A point needs up to three requests. When the queue is idle, the first two go at once, which
      // saves a round trip. The third is queued, so that later points can join its batch.
      if (queue.pending === 0) firstInLine = point;
      let sent = point === firstInLine && queue.size === 0 ? send() : undefined;
      await queue.add(() => pTimeout((sent ??= send()), hold), {
        priority: share === 'record' ? -1 : 0,
      });
      await sent;
    },
  };
}

const mayBeOnePoint = (error: ProviderError): boolean =>
  error.kind === 'failed' && !isOutage(error) && !(error instanceof AllowanceError);

/** Gathers the points that are wanted while a request waits its turn, and asks for them together. */
export function createBatcher<Value>({ requestQueue, room, send }: BatcherOptions<Value>) {
  const underWay = new PQueue({ concurrency: requestQueue.concurrency });
  const waiting: Record<Share, Waiter<Value>[]> = {
    bundled: [],
    passage: [],
    custom: [],
    record: [],
  };
  const nextShare = () => SHARES.find((share) => waiting[share].length > 0);

  /** One bad point can fail a whole request, so a batch that fails is halved until it stands alone. */
  async function settle(waiters: Waiter<Value>[], share: Share): Promise<void> {
    try {
      const results = await send({ points: waiters.map(({ point }) => point), share });
      for (const [index, { resolve, reject }] of waiters.entries()) {
        const result = results[index]!;
        if (result instanceof ProviderError) reject(result);
        else resolve(result);
      }
    } catch (thrown) {
      const error = toProviderError(thrown);
      if (waiters.length === 1 || !mayBeOnePoint(error)) {
        return waiters.forEach(({ reject }) => reject(error));
      }
      await settle(waiters.slice(0, waiters.length >> 1), share);
      await settle(waiters.slice(waiters.length >> 1), share);
    }
  }

  async function sendNext(): Promise<void> {
    const share = nextShare();
    if (!share) return;
    // With no room, a point is still passed on, to be refused with the reason.
    const size = Math.min(Math.max(room(share), 1), MAX_BATCH_POINTS);
    await settle(waiting[share].splice(0, size), share);
  }

  async function queueNextBatch(point: Position): Promise<void> {
    const share = nextShare();
    if (share) await requestQueue.add(point, share, sendNext);
  }

  return (point: Position, share: Share): Promise<Value> =>
    new Promise((resolve, reject) => {
      if (isCallersChoice(share) && waiting[share].length >= MAX_WAITING) {
        throw new ProviderError('too many requests are waiting for it', 'held-back');
      }
      waiting[share].push({ point, resolve, reject });
      void underWay.add(() => queueNextBatch(point));
    });
}
