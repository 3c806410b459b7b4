import { isLoading } from '@marine/core/sources/state';
import type { Spot } from '@marine/core/shapes/spot';
import { usePathname } from 'expo-router';
import { useState } from 'react';

import { spotDataState } from '@/forecast/spotDataStore';
import { useSelected } from '@/platform/useSelected';
import { usePreferences } from '@/preferences/preferences';

/**
 * After a link straight to a spot, its forecast loads first. So this is false until the map can be
 * seen and the spot's data is in. Once true, it stays true.
 */
export function useShouldLoadMap(covered: boolean, active?: Spot): boolean {
  const [shouldLoad, setWanted] = useState(false);
  const onSpot = usePathname().startsWith('/spot/');
  const { safetyAcknowledged } = usePreferences();
  const noneLoaded = useSelected(
    spotDataState,
    (held) => !shouldLoad && Object.values(held).every(isLoading),
  );

  const spotIsLoading = active && safetyAcknowledged && noneLoaded;
  if (!shouldLoad && !(onSpot && (covered || spotIsLoading))) setWanted(true);
  return shouldLoad;
}
