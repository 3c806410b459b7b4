import { startOfHour, startOfPacificDay } from '@marine/core/time';
import { createContext, use } from 'react';
import { proxy } from 'valtio';

import { useSelected } from '@/platform/useSelected';

export const DAYS_SHOWN = 3;
/** Points that a finger moves sideways before a touch becomes a drag. */
export const DRAG_SLOP = 6;

/** Outside React state, so that a drag redraws only what reads it. */
export type Cursor = {
  /** The start of the hour that was touched; null follows the clock. */
  hour: number | null;
  dragging: boolean;
};

export const createCursor = (): Cursor => proxy({ hour: null, dragging: false });

export const CursorContext = createContext<Cursor>(createCursor());

const isOnTimeline = (time: number, now: number): boolean =>
  time >= startOfPacificDay(now) && time < startOfPacificDay(now, DAYS_SHOWN);

/** The time that the screen describes. An hour that midnight has taken off the timeline is now. */
export const timeUnder = ({ hour }: Pick<Cursor, 'hour'>, now: number): number =>
  hour !== null && hour !== startOfHour(now) && isOnTimeline(hour, now) ? hour : now;

/** Where the cursor is drawn. Under a finger it keeps to whole hours, the present one included. */
export function markedTime(cursor: Cursor, now: number): number {
  const time = timeUnder(cursor, now);
  return cursor.dragging ? startOfHour(time) : time;
}

/** Redraws the caller only when what it picks from the cursor changes. */
export const useCursor = <Value>(select: (cursor: Cursor) => Value): Value =>
  useSelected(use(CursorContext), select);

export const useMarkedTime = (now: number): number =>
  useCursor((cursor) => markedTime(cursor, now));

export const useDragging = (): boolean => useCursor((cursor) => cursor.dragging);

export function moveCursor(cursor: Cursor, time: number, now: number): void {
  if (!isOnTimeline(time, now)) return;
  const hour = startOfHour(time);
  cursor.hour = hour === startOfHour(now) ? null : hour;
}

export function holdCursor(cursor: Cursor, dragging: boolean): void {
  cursor.dragging = dragging;
}
