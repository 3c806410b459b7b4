import { createContext, use, useLayoutEffect, useState, type ReactNode } from 'react';

import { CursorContext, timeUnder } from '@/outlook/cursor';
import { createWording, followCursor, type WordedVerdict } from '@/outlook/wording';
import { useSelected } from '@/platform/useSelected';

// A store, since a context that changed would send React through the whole outlook at each hour.
const WordingContext = createContext(createWording(null));

export function WordsFollowCursor({ children }: { children: ReactNode }) {
  const cursor = use(CursorContext);
  const [wording] = useState(() => createWording(cursor.hour));
  useLayoutEffect(() => followCursor(cursor, wording), [cursor, wording]);
  return <WordingContext value={wording}>{children}</WordingContext>;
}

/** The time that the readouts describe. */
export const useWordedTime = (now: number): number =>
  useSelected(use(WordingContext), (wording) => timeUnder(wording, now));

/** The same time, for a part that names the level of `verdict`. */
export function useVerdictTime(verdict: WordedVerdict): number {
  const { verdicts } = use(WordingContext);
  useLayoutEffect(() => {
    verdicts.add(verdict);
    return () => void verdicts.delete(verdict);
  }, [verdicts, verdict]);
  return useWordedTime(verdict.now);
}
