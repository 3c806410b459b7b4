import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { useMemo } from 'react';

import { useSavedSpots } from '@/spots/savedSpots';
import { useWhereabouts } from '@/spots/whereabouts';
import { spotsAround } from '@/windows/otherSpots';

/** The pins of "Your week", in the user's order. */
export function useSavedPins(): Spot[] {
  const saved = useSavedSpots();
  return useMemo(() => saved.flatMap(({ spotId }) => findSpot(spotId) ?? []), [saved]);
}

/** The pins of "Near you". */
export function useNearbyPins(needed = true): Spot[] {
  const here = useWhereabouts(needed);
  return useMemo(() => (here ? spotsAround(here) : []), [here]);
}
