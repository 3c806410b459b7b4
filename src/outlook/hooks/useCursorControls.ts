import { HOUR_MS } from '@marine/core/time';
import { verdictAt } from '@marine/core/verdict/assess';
import { selectionAsync } from 'expo-haptics';
import { use, useEffect, useMemo } from 'react';

import { CursorContext, holdCursor, moveCursor, timeUnder } from '@/outlook/cursor';
import type { Judged } from '@/verdict/hooks/useAssessment';

export type CursorControls = {
  moveTo: (time: number) => void;
  step: (hours: number) => void;
  setDragging: (dragging: boolean) => void;
};

/** Moves the cursor, with a tick under the finger when the verdict's colour changes. */
export function useCursorControls({ spot, assessment, now }: Judged): CursorControls {
  const cursor = use(CursorContext);
  // A failed load can take the timeline from under a finger, whose lifting is then never seen.
  useEffect(() => () => holdCursor(cursor, false), [cursor]);
  return useMemo(() => {
    const level = () => verdictAt(assessment, timeUnder(cursor, now)).level;
    function moveTo(time: number) {
      const before = level();
      moveCursor(cursor, time, now);
      if (spot.kind !== 'beach' && level() !== before) selectionAsync();
    }
    return {
      moveTo,
      step: (hours) => moveTo(timeUnder(cursor, now) + hours * HOUR_MS),
      setDragging: (dragging) => holdCursor(cursor, dragging),
    };
  }, [cursor, spot, assessment, now]);
}
