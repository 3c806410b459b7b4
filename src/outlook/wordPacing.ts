import { subscribe } from 'valtio';

import type { Cursor } from '@/outlook/cursor';

// Just over a frame: on a slow phone, moving the cursor and wording its hour do not fit in one.
const LAG_MS = 20;
// Hours that pass faster than this cannot be read.
const SWEEP_HOUR_MS = 60;
const LONGEST_LAG_MS = 1000;

/**
 * Calls `word` with the cursor's hour a frame after it moves. During a sweep it waits for the finger
 * to slow, but never long. Returns the way to stop.
 */
export function paceWords(cursor: Cursor, word: (hour: number | null) => void): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  let movedAt = -Infinity;
  let dueAt = Infinity;

  function catchUp() {
    dueAt = Infinity;
    word(cursor.hour);
  }

  const stop = subscribe(cursor, () => {
    const now = performance.now();
    const lag = now - movedAt < SWEEP_HOUR_MS ? SWEEP_HOUR_MS : LAG_MS;
    movedAt = now;
    dueAt = Math.min(dueAt, now + LONGEST_LAG_MS);
    clearTimeout(timer);
    timer = setTimeout(catchUp, Math.min(lag, dueAt - now));
  });
  return () => {
    stop();
    clearTimeout(timer);
  };
}
