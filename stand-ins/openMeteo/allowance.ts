import { setTimeout as pause } from 'node:timers/promises';

import { DAY_MS, HOUR_MS, MINUTE_MS } from '@marine/core/time';
import PQueue from 'p-queue';

import type { Responder } from '../exchange';
import { refusal } from './api';

export const LIMIT_REASONS = {
  minute: 'Minutely API request limit exceeded. Please try again in one minute.',
  hour: 'Hourly API request limit exceeded. Please try again in the next hour.',
  day: 'Daily API request limit exceeded. Please try again tomorrow.',
};

const MAX_IN_FLIGHT = 5;
// Without some time in service, requests would never overlap.
const SERVICE_MS = 2;

/**
 * The free tier's limits for one caller, counted across the hosts that it wraps. The counters
 * follow the injected clock and reset on the UTC minute, hour and day.
 */
export function createAllowance(serviceMs = SERVICE_MS): (respond: Responder) => Responder {
  const queue = new PQueue({ concurrency: 1 });
  const counters = [
    { spanMs: DAY_MS, limit: 10_000, reason: LIMIT_REASONS.day },
    { spanMs: HOUR_MS, limit: 5_000, reason: LIMIT_REASONS.hour },
    { spanMs: MINUTE_MS, limit: 600, reason: LIMIT_REASONS.minute },
  ].map((counter) => ({ ...counter, period: NaN, spent: 0 }));

  const metered: (respond: Responder) => Responder = (respond) => async (asked) => {
    const served = pause(serviceMs);
    for (const counter of counters) {
      const period = Math.floor(asked.now / counter.spanMs);
      if (period !== counter.period) Object.assign(counter, { period, spent: 0 });
    }
    const exhausted = counters.find(({ spent, limit }) => spent >= limit);
    const reply = exhausted ? refusal(429, exhausted.reason) : await respond(asked);
    for (const counter of counters) counter.spent += reply.cost ?? 0;
    await served;
    return reply;
  };

  return (respond) => (asked) => {
    const paid = asked.url.searchParams.has('apikey') || 'x-api-key' in asked.headers;
    if (paid || asked.url.pathname.endsWith('/meta.json')) return respond(asked);
    if (queue.size + queue.pending >= MAX_IN_FLIGHT) {
      return refusal(429, 'Too many concurrent requests');
    }
    return queue.add(async () => metered(respond)(asked), { throwOnTimeout: true });
  };
}
