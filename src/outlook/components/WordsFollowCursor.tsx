import { createContext, use, useEffect, useState, type ReactNode } from 'react';
import { subscribe } from 'valtio';

import { CursorContext, timeUnder, useCursor } from '@/outlook/cursor';

// Just over a frame.
const LAG_MS = 20;
const LONGEST_LAG_MS = 400;

const WordedHour = createContext<number | null>(null);

/**
 * During a drag the cursor moves in one frame and the words follow in the next, since both do not fit
 * in one on a slow phone. A sweep too fast to read is worded only now and then.
 * The verdict and the readouts always change together.
 */
export function WordsFollowCursor({ children }: { children: ReactNode }) {
  const cursor = use(CursorContext);
  const [following, setFollowing] = useState(cursor.hour);

  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    let behindSince: number | undefined;
    function catchUp() {
      behindSince = undefined;
      setFollowing(cursor.hour);
    }
    const stop = subscribe(cursor, () => {
      behindSince ??= performance.now();
      if (performance.now() - behindSince > LONGEST_LAG_MS) return;
      clearTimeout(timer);
      timer = setTimeout(catchUp, LAG_MS);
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
