import type { BoatProfile } from '@marine/core/shapes/boat';
import type { Spot } from '@marine/core/shapes/spot';
import { NOT_LOADED, type SpotData } from '@marine/core/shapes/spotData';
import { assessSpot } from '@marine/core/verdict/assess';
import { planDepartures, type DeparturePlan } from '@marine/core/windows/plan';
import { compareBestWindows } from '@marine/core/windows/window';
import { useMemo } from 'react';
import { useSnapshot } from 'valtio';

import { useActiveBoat } from '@/boats/boats';
import { spotDataState } from '@/forecast/spotDataStore';
import { useNow } from '@/platform/clock';
import { useSavedSpots } from '@/spots/savedSpots';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { useOpenSpots } from '@/windows/hooks/useOpenSpots';
import { otherSpotsFor, type OtherSpot } from '@/windows/otherSpots';
import { useTripHours } from '@/windows/tripLength';

export type OtherPlan = OtherSpot & { judged: Judged; plan: DeparturePlan };

/** Plans a spot again only when its own data changes, not each time that another's arrives. */
function createPlanner(boat: BoatProfile, now: number, tripHours: number) {
  const planned = new Map<OtherSpot, OtherPlan>();
  return (other: OtherSpot, data: SpotData): OtherPlan => {
    const known = planned.get(other);
    if (known?.judged.data === data) return known;
    const query = { spot: other.spot, data, boat, now };
    const judged = { ...query, assessment: assessSpot(query) };
    const result = { ...other, judged, plan: planDepartures({ ...judged, tripHours }) };
    planned.set(other, result);
    return result;
  };
}

/** The spots worth comparing with `here`, nearest first, each pending until it has loaded. */
export function useOtherPlans(here: Spot): OtherPlan[] {
  const boat = useActiveBoat();
  const now = useNow();
  const tripHours = useTripHours();
  const saved = useSavedSpots();
  const others = useMemo(
    () =>
      otherSpotsFor(
        here,
        saved.map(({ spotId }) => spotId),
      ),
    [here, saved],
  );
  const opened = useOpenSpots(useMemo(() => others.map(({ spot }) => spot.id), [others]));
  const held = useSnapshot(spotDataState, { sync: true }) as Record<string, SpotData>;
  const planFor = useMemo(() => createPlanner(boat, now, tripHours), [boat, now, tripHours]);

  // Data left from an earlier visit does not count until the refresh rule has seen it.
  return others.map((other) =>
    planFor(other, (opened.has(other.spot.id) && held[other.spot.id]) || NOT_LOADED),
  );
}

const DAY_TRIP_KM = 100;

const hasWindowNearby = ({ plan, distanceKm }: OtherPlan): boolean =>
  Boolean(plan.best?.fitsTrip) && distanceKm <= DAY_TRIP_KM;

/** A saved spot at the other end of the coast is no alternative while a near one has a window. */
export const byBestWindow = (a: OtherPlan, b: OtherPlan): number =>
  Number(hasWindowNearby(b)) - Number(hasWindowNearby(a)) ||
  compareBestWindows(a.plan.best, b.plan.best);
