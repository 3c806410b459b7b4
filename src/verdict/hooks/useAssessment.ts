import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import {
  assessSpot,
  currentLevel,
  type Assessment,
  type ShownLevel,
  type SpotQuery,
} from '@marine/core/verdict/assess';
import { useMemo } from 'react';

import { useActiveBoat } from '@/boats/boats';
import { useSavedData, useStableIds } from '@/forecast/hooks/useSpotData';
import { useNow } from '@/platform/clock';

export type Judged = SpotQuery & { assessment: Assessment };

/** The spot's hours judged for the active boat, with everything that they were judged from. */
export function useAssessment(spot: Spot, data: SpotData): Judged {
  const boat = useActiveBoat();
  const now = useNow();
  return useMemo(() => {
    const query = { spot, data, boat, now };
    return { ...query, assessment: assessSpot(query) };
  }, [spot, data, boat, now]);
}

/** This hour's level at each spot, by id, from what is saved. It sends no request. */
export function useCurrentLevels(spotIds: readonly string[]): Record<string, ShownLevel> {
  const boat = useActiveBoat();
  const now = useNow();
  const ids = useStableIds(spotIds);
  const saved = useSavedData(ids);
  return useMemo(() => {
    const levels: Record<string, ShownLevel> = {};
    ids.forEach((id, index) => {
      const spot = findSpot(id);
      if (spot) levels[id] = currentLevel({ spot, data: saved[index]!, boat, now });
    });
    return levels;
  }, [ids, saved, boat, now]);
}
