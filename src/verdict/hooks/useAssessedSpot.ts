import { findSpot } from '@marine/core/catalogue/spots';
import type { BoatProfile } from '@marine/core/shapes/boat';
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

export type Assessor = (spot: Spot, data: SpotData) => AssessedSpot;

function createAssessor(boat: BoatProfile, now: number): Assessor {
  const assessed = new Map<string, AssessedSpot>();
  return (spot, data) => {
    if (assessed.get(spot.id)?.data !== data) {
      assessed.set(spot.id, assessSpot({ spot, data, boat, now }));
    }
    return assessed.get(spot.id)!;
  };
}

/** For many spots. Each is judged again when its own data changes, not when another's arrives. */
export function useAssessor(): Assessor {
  const boat = useActiveBoat();
  const now = useNow();
  return useMemo(() => createAssessor(boat, now), [boat, now]);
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
