import type { Spot } from '@marine/core/shapes/spot';
import { useCallback } from 'react';
import { z } from 'zod';

import { useFormat, type Format } from '@/i18n/format';
import { storedState } from '@/platform/storedState';
import { usePlainSnapshot, useSelected } from '@/platform/useSelected';

/** The beaches that the user launches from. */
export const launchesState = storedState({
  key: 'launches',
  version: 1,
  fields: { beachIds: z.array(z.string()) },
  defaults: { beachIds: [] },
});

/** Whether the spot shows the boat's verdict. A beach does only if the user launches there. */
export const isLaunch = (spot: Spot, beachIds: readonly string[] = launchesState.beachIds) =>
  spot.kind !== 'beach' || beachIds.includes(spot.id);

export const useIsLaunch = (spot: Spot): boolean =>
  useSelected(launchesState, ({ beachIds }) => isLaunch(spot, beachIds));

export const useSpotFormat = (spot: Spot): Format =>
  useFormat(useIsLaunch(spot) ? 'boating' : 'beach');

/** `isLaunch` for lists: a new function whenever the choice changes. */
export function useLaunchFilter(): (spot: Spot) => boolean {
  const { beachIds } = usePlainSnapshot(launchesState);
  return useCallback((spot) => isLaunch(spot, beachIds), [beachIds]);
}

export function setLaunchHere(beach: Spot, launch: boolean): void {
  const others = launchesState.beachIds.filter((id) => id !== beach.id);
  launchesState.beachIds = launch ? [...others, beach.id] : others;
}
