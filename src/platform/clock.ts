import { MINUTE_MS } from '@marine/core/time';
import { useSyncExternalStore } from 'react';

import { onForeground } from '@/platform/foreground';

const minuteOf = (time: number): number => Math.floor(time / MINUTE_MS);
let lastReading = Date.now();

function readOncePerMinute(): number {
  const now = Date.now();
  if (minuteOf(now) !== minuteOf(lastReading)) lastReading = now;
  return lastReading;
}

const listeners = new Set<() => void>();
let stopTicking = (): void => {};

function tickEachMinute(tick: () => void): () => void {
  let timer: ReturnType<typeof setTimeout>;
  const waitForNextMinute = () => {
    timer = setTimeout(
      () => {
        waitForNextMinute();
        tick();
      },
      MINUTE_MS - (Date.now() % MINUTE_MS),
    );
  };
  waitForNextMinute();
  // Timers stand still while the app is suspended.
  const stopWatching = onForeground(tick);
  return () => {
    clearTimeout(timer);
    stopWatching();
  };
}

function subscribeToMinutes(listener: () => void): () => void {
  if (listeners.size === 0) stopTicking = tickEachMinute(() => listeners.forEach((tell) => tell()));
  listeners.add(listener);
  return () => {
    listeners.delete(listener);
    if (listeners.size === 0) stopTicking();
  };
}

/** The time in epoch ms. It changes once a minute, so it can key a memo. */
export const useNow = (): number => useSyncExternalStore(subscribeToMinutes, readOncePerMinute);
