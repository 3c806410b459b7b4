import { verdictAt, type Assessment } from '@marine/core/verdict/assess';
import { proxy, ref, subscribe } from 'valtio';

import { timeUnder, type Cursor } from '@/outlook/cursor';

// Just over a frame: on a slow phone, the cursor's move and new words do not fit in one.
const LAG_MS = 20;
// Nobody reads figures that change faster, and the cursor needs the time.
const PACE_MS = 80;
// For a sweep so quick that it passes hours between one wording and the next.
const SWEEP_PACE_MS = 160;

export type WordedVerdict = { assessment: Assessment; now: number };

/** The hour that the verdicts and the readouts describe. They always change together. */
export type Wording = { hour: Cursor['hour']; verdicts: Set<WordedVerdict> };

export const createWording = (hour: Cursor['hour']): Wording =>
  proxy({ hour, verdicts: ref(new Set<WordedVerdict>()) });

const levelAt = ({ assessment, now }: WordedVerdict, place: Pick<Cursor, 'hour'>) =>
  verdictAt(assessment, timeUnder(place, now)).level;

/**
 * Keeps the words with the cursor: at once after a tap, and at a reader's pace during a drag. A change
 * of level never waits for that pace, so no Green lingers over Red hours. Returns the way to stop.
 */
export function followCursor(cursor: Cursor, wording: Wording): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  let dueAt = Infinity;
  let wordedAt = -Infinity;

  function catchUp() {
    clearTimeout(timer);
    dueAt = Infinity;
    wordedAt = performance.now();
    wording.hour = cursor.hour;
  }

  function nextDue(now: number): number {
    const levelChanged = [...wording.verdicts].some(
      (verdict) => levelAt(verdict, cursor) !== levelAt(verdict, wording),
    );
    if (levelChanged) return Math.min(dueAt, now + LAG_MS);
    if (dueAt === Infinity) return Math.max(now + LAG_MS, wordedAt + PACE_MS);
    return Math.max(dueAt, wordedAt + SWEEP_PACE_MS);
  }

  function onMove() {
    if (!cursor.dragging) return catchUp();
    if (cursor.hour === wording.hour) return;
    const now = performance.now();
    const due = nextDue(now);
    if (due === dueAt) return;
    clearTimeout(timer);
    dueAt = due;
    timer = setTimeout(catchUp, due - now);
  }

  catchUp();
  const stop = subscribe(cursor, onMove, true);
  return () => {
    stop();
    clearTimeout(timer);
  };
}
