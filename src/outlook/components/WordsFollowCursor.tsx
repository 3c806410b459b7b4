import { createContext, use, useLayoutEffect, useState, type ReactNode } from 'react';
import { proxy, subscribe } from 'valtio';

import { CursorContext, timeUnder, type Cursor } from '@/outlook/cursor';
import { useSelected } from '@/platform/useSelected';

// Just over a frame.
const LAG_MS = 20;

type Worded = Pick<Cursor, 'hour'>;

// A store, since a context that changed would send React through the whole outlook at each hour.
const WordedContext = createContext<Worded>(proxy({ hour: null }));

function follow(cursor: Cursor, worded: Worded): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  function catchUp() {
    clearTimeout(timer);
    timer = undefined;
    worded.hour = cursor.hour;
  }
  catchUp();
  const onMove = () => (cursor.dragging ? (timer ??= setTimeout(catchUp, LAG_MS)) : catchUp());
  const stop = subscribe(cursor, onMove, true);
  return () => {
    stop();
    clearTimeout(timer);
  };
}

/**
 * During a drag the cursor moves in one frame and the words follow in the next, since both do not fit
 * in one on a slow phone. The verdict and the readouts always change together.
 */
export function WordsFollowCursor({ children }: { children: ReactNode }) {
  const cursor = use(CursorContext);
  const [worded] = useState(() => proxy({ hour: cursor.hour }));
  useLayoutEffect(() => follow(cursor, worded), [cursor, worded]);
  return <WordedContext value={worded}>{children}</WordedContext>;
}

/** The time that the verdict and the readouts describe. */
export const useWordedTime = (now: number): number =>
  useSelected(use(WordedContext), (worded) => timeUnder(worded, now));
