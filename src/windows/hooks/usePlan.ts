import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { planDepartures, type DeparturePlan } from '@marine/core/windows/plan';
import { useMemo } from 'react';

import { useAssessor, type Assessor } from '@/verdict/hooks/useAssessedSpot';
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

function createPlanner(assess: Assessor, tripMinutes: number): Planner {
  const planned = new Map<string, ReturnType<Planner>>();
  return (spot, data) => {
    const assessed = assess(spot, data);
    if (planned.get(spot.id)?.assessed !== assessed) {
      planned.set(spot.id, { assessed, plan: planDepartures(assessed, tripMinutes) });
    }
    return planned.get(spot.id)!;
  };
}

/** As `useAssessor`, with each spot's windows. */
export function usePlanner(): Planner {
  const assess = useAssessor();
  const tripMinutes = useTripMinutes();
  return useMemo(() => createPlanner(assess, tripMinutes), [assess, tripMinutes]);
}
