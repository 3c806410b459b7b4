import { isLoading } from '@marine/core/sources/state';
import { windowChanges, type WindowChange } from '@marine/core/windows/changes';
import type { DeparturePlan } from '@marine/core/windows/plan';
import { useIsFocused } from 'expo-router';
import { useEffect, useMemo } from 'react';

import type { Judged } from '@/verdict/hooks/useAssessment';
import { isConclusive } from '@/windows/planSummary';
import { noteWindowsSeen, windowsSeenBefore } from '@/windows/seenWindows';

/** How the windows have got worse since the user last saw them, with this boat. */
export function useWindowChanges(judged: Judged, plan: DeparturePlan): WindowChange[] {
  const shown = useIsFocused();
  const conclusive = isConclusive(plan);

  useEffect(() => {
    // The four feeds of a refresh arrive one by one, and only the whole of it counts as seen.
    if (shown && conclusive && !isLoading(judged.data)) noteWindowsSeen(judged, plan.windows);
  }, [shown, conclusive, judged, plan]);

  return useMemo(
    () => (conclusive ? windowChanges(windowsSeenBefore(judged), judged) : []),
    [conclusive, judged],
  );
}
