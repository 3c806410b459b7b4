import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import { assessSpot, type SpotQuery, type AssessedSpot } from '@marine/core/verdict/assess';
import { planDepartures, type DeparturePlan } from '@marine/core/windows/plan';
import { useMemo } from 'react';

import { useActiveBoat } from '@/boats/boats';
import { useNow } from '@/platform/clock';
import { useTripMinutes } from '@/windows/chosenTrip';

/** The spot's departure windows, for the remembered trip length. */
export function usePlan(assessed: AssessedSpot): DeparturePlan {
  const tripMinutes = useTripMinutes();
  return useMemo(() => planDepartures(assessed, tripMinutes), [assessed, tripMinutes]);
}

export type Planner = (
  spot: Spot,
  data: SpotData,
) => { assessed: AssessedSpot; plan: DeparturePlan };

function createPlanner(common: Pick<SpotQuery, 'boat' | 'now'>, tripMinutes: number): Planner {
  const planned = new Map<string, ReturnType<Planner>>();
  return (spot, data) => {
    if (planned.get(spot.id)?.assessed.data !== data) {
      const assessed = assessSpot({ ...common, spot, data });
      planned.set(spot.id, { assessed, plan: planDepartures(assessed, tripMinutes) });
    }
    return planned.get(spot.id)!;
  };
}

/** For many spots. Each is planned again when its own data changes, not when another's arrives. */
export function usePlanner(): Planner {
  const boat = useActiveBoat();
  const now = useNow();
  const tripMinutes = useTripMinutes();
  return useMemo(() => createPlanner({ boat, now }, tripMinutes), [boat, now, tripMinutes]);
}
