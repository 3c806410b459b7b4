import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { router } from 'expo-router';
import { useCallback } from 'react';
import { useSnapshot } from 'valtio';
import { z } from 'zod';

import { storedState } from '@/platform/storedState';
import { useSelected } from '@/platform/useSelected';

const viewingState = storedState({
  key: 'viewing',
  version: 1,
  fields: {
    activeSpotId: z.string().nullable(),
    /** The bays and harbors that were last looked at from their other side. */
    onOtherSide: z.array(z.string()),
  },
  defaults: { activeSpotId: null, onOtherSide: [] },
});

/** The id of the spot on the map: a bay's or harbor's other side has no pin of its own. */
export const pinIdOf = (spot: Spot): string => (spot.side && spot.otherSideId) || spot.id;

/** The pin of the spot that was opened last. */
export const useActiveSpotId = (): string | null => useSnapshot(viewingState).activeSpotId;

export function setActiveSpot(spot: Spot): void {
  viewingState.activeSpotId = pinIdOf(spot);
}

/** What to open for a pin or a chip. A link or reminder names its water, and skips this. */
export const rememberedSideOf = (pinId: string, onOtherSide = viewingState.onOtherSide): string =>
  (onOtherSide.includes(pinId) && findSpot(pinId)?.otherSideId) || pinId;

/** Switches the current spot screen to the other side of a bay or harbor, and remembers it. */
export function switchSide(spot: Spot): void {
  const others = viewingState.onOtherSide.filter((id) => id !== pinIdOf(spot));
  viewingState.onOtherSide = spot.side ? others : [...others, spot.id];
  router.setParams({ id: spot.otherSideId });
}

/** `rememberedSideOf` for lists: a new function whenever a side is switched. */
export function useRememberedSides(): (pinId: string) => string {
  const onOtherSide = useSelected(viewingState, (state) => state.onOtherSide);
  return useCallback((pinId) => rememberedSideOf(pinId, onOtherSide), [onOtherSide]);
}
