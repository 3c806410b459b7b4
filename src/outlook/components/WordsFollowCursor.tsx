import { createContext, use, useEffect, useState, type ReactNode } from 'react';

import { CursorContext, timeUnder, useCursor } from '@/outlook/cursor';
import { paceWords } from '@/outlook/wordPacing';

const WordedHour = createContext<number | null>(null);

/** During a drag the words lag the cursor. The verdict and the readouts always change together. */
export function WordsFollowCursor({ children }: { children: ReactNode }) {
  const cursor = use(CursorContext);
  const [following, setFollowing] = useState(cursor.hour);
  useEffect(() => paceWords(cursor, setFollowing), [cursor]);

  const hour = useCursor((current) => (current.dragging ? following : current.hour));
  return <WordedHour value={hour}>{children}</WordedHour>;
}

/** The time that the verdict and the readouts describe. */
export const useWordedTime = (now: number): number => timeUnder({ hour: use(WordedHour) }, now);
