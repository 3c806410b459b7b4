import { endOfForecastWeek } from '@marine/core/horizons';
import type { Span } from '@marine/core/span';
import { fromIso, startOfHour, startOfPacificDay } from '@marine/core/time';
import { router, useLocalSearchParams } from 'expo-router';
import { createContext, use, useLayoutEffect, useMemo, useState } from 'react';
import { proxy, subscribe } from 'valtio';

import { useSelected } from '@/platform/useSelected';

/**
 * The start of the hour that was chosen; null follows the clock. It is a store, so that a drag
 * redraws only the words that read it.
 */
export type Cursor = { hour: number | null };

const createCursor = (): Cursor => proxy({ hour: null });

export const CursorContext = createContext(createCursor());

const isInWeek = (time: number, now: number): boolean =>
  time >= startOfPacificDay(now) && time < endOfForecastWeek(now);

/** The time that the screen describes. An hour that midnight has taken out of the week is now. */
export const timeUnder = ({ hour }: Cursor, now: number): number =>
  hour !== null && hour !== startOfHour(now) && isInWeek(hour, now) ? hour : now;

export function moveCursor(cursor: Cursor, time: number, now: number): void {
  if (!isInWeek(time, now)) return;
  const hour = startOfHour(time);
  cursor.hour = hour === startOfHour(now) ? null : hour;
}

export const useCursorTime = (now: number): number =>
  useSelected(use(CursorContext), (cursor) => timeUnder(cursor, now));

/** The Pacific day that the cursor is in. A move within the day does not redraw the caller. */
export function useCursorDay(now: number): Span {
  const start = useSelected(use(CursorContext), (cursor) =>
    startOfPacificDay(timeUnder(cursor, now)),
  );
  return useMemo(() => ({ start, end: startOfPacificDay(start, 1) }), [start]);
}

/** A cursor that starts at the hour which a window or a link names in `?at=`. */
export function useLinkedCursor(): Cursor {
  const [cursor] = useState(createCursor);
  const { at } = useLocalSearchParams<{ at?: string }>();
  useLayoutEffect(() => {
    if (!at) return;
    moveCursor(cursor, fromIso(at), Date.now());
    const linked = cursor.hour;
    // Kept any longer, it would pull the cursor back on return, and the same link would not move it.
    return subscribe(cursor, () => {
      if (cursor.hour !== linked) router.setParams({ at: undefined });
    });
  }, [cursor, at]);
  return cursor;
}
