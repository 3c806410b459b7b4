import { createContext, use, useEffect, useState, type ReactNode } from 'react';
import { subscribe } from 'valtio';

import { CursorContext, timeUnder, useCursor } from '@/outlook/cursor';

// Just over a frame.
const LAG_MS = 20;

const WordedHour = createContext<number | null>(null);

/**
 * During a drag the cursor moves in one frame and the words follow in the next, since both do not fit
 * in one on a slow phone. The verdict and the readouts always change together.
 */
export function WordsFollowCursor({ children }: { children: ReactNode }) {
  const cursor = use(CursorContext);
  const [following, setFollowing] = useState(cursor.hour);

  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    const stop = subscribe(cursor, () => {
      timer ??= setTimeout(() => {
        timer = undefined;
        setFollowing(cursor.hour);
      }, LAG_MS);
    });
    return () => {
      stop();
      clearTimeout(timer);
    };
  }, [cursor]);

  const hour = useCursor((current) => (current.dragging ? following : current.hour));
  return <WordedHour value={hour}>{children}</WordedHour>;
}

/** The time that the verdict and the readouts describe. */
export const useWordedTime = (now: number): number => timeUnder({ hour: use(WordedHour) }, now);
