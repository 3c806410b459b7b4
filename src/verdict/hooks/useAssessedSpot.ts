import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import { assessSpot, verdictNow, type AssessedSpot } from '@marine/core/verdict/assess';
import type { Verdict } from '@marine/core/verdict/verdict';
import { useMemo } from 'react';

import { useActiveBoat } from '@/boats/boats';
import { useSavedData, useStableIds } from '@/forecast/hooks/useSpotData';
import { useNow } from '@/platform/clock';

/** The spot's hours judged for the active boat. */
export function useAssessedSpot(spot: Spot, data: SpotData): AssessedSpot {
  const boat = useActiveBoat();
  const now = useNow();
  return useMemo(() => assessSpot({ spot, data, boat, now }), [spot, data, boat, now]);
}

/** This hour's level at each spot, by id, from what is saved. It sends no request. */
export function useCurrentLevels(spotIds: readonly string[]): Record<string, Verdict> {
  const boat = useActiveBoat();
  const now = useNow();
  const ids = useStableIds(spotIds);
  const saved = useSavedData(ids);
  return useMemo(() => {
    const levels: Record<string, Verdict> = {};
    ids.forEach((id, index) => {
      const spot = findSpot(id);
      if (spot) levels[id] = verdictNow({ spot, data: saved[index]!, boat, now });
    });
    return levels;
  }, [ids, saved, boat, now]);
}
