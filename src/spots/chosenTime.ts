import { endOfForecastWeek } from '@marine/core/horizons';
import type { Span } from '@marine/core/span';
import { HOUR_MS, startOfHour, startOfPacificDay } from '@marine/core/time';
import { useMemo } from 'react';
import { proxy } from 'valtio';

import { useSelected } from '@/platform/useSelected';

/**
 * The hour that the user chose, which gives every screen its day and the outlook its cursor.
 * 'now' is a choice of today that follows the clock; null is no choice yet.
 */
export const chosenTime = proxy<{ hour: number | 'now' | null }>({ hour: null });

const isInWeek = (time: number, now: number): boolean =>
  time >= startOfPacificDay(now) && time < endOfForecastWeek(now);

/** The time that the outlook describes. Once the chosen day has passed, that is now. */
export function cursorTime(now: number): number {
  const { hour } = chosenTime;
  return typeof hour === 'number' && hour !== startOfHour(now) && isInWeek(hour, now) ? hour : now;
}

export function chooseTime(time: number, now: number): void {
  if (!isInWeek(time, now)) return;
  const hour = startOfHour(time);
  chosenTime.hour = hour === startOfHour(now) ? 'now' : hour;
}

/** Takes any time in the day. A cursor on another day moves to noon, or to now if it is today. */
export function chooseDay(day: number, now: number): void {
  const isThatDay = (time: number) => startOfPacificDay(time) === startOfPacificDay(day);
  // Counted back from midnight, because clocks change in the morning.
  const noon = startOfPacificDay(day, 1) - 12 * HOUR_MS;
  chooseTime([cursorTime(now), now].find(isThatDay) ?? noon, now);
}

export function clearChosenTime(): void {
  chosenTime.hour = null;
}

/** The start of the chosen Pacific day, or null while nothing is chosen. */
export const useChosenDay = (now: number): number | null =>
  useSelected(chosenTime, ({ hour }) =>
    hour === null ? null : startOfPacificDay(cursorTime(now)),
  );

export const useCursorTime = (now: number): number =>
  useSelected(chosenTime, () => cursorTime(now));

/** The Pacific day that the cursor is in. A move within the day does not redraw the caller. */
export function useCursorDay(now: number): Span {
  const start = useSelected(chosenTime, () => startOfPacificDay(cursorTime(now)));
  return useMemo(() => ({ start, end: startOfPacificDay(start, 1) }), [start]);
}
