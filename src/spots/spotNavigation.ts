import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { router } from 'expo-router';
import { useCallback } from 'react';
import { useSnapshot } from 'valtio';
import { z } from 'zod';

import { activeBoatOf, boatsState, useActiveBoat } from '@/boats/boats';
import { storedState } from '@/platform/storedState';
import { useSelected } from '@/platform/useSelected';

const viewingState = storedState({
  key: 'viewing',
  version: 1,
  fields: {
    activeSpotId: z.string().nullable(),
    /** The bays and harbors that were last looked at from their other side. */
    onOtherSide: z.array(z.string()),
    /** Those that were last switched to their pin's own side. */
    onOwnSide: z.array(z.string()),
  },
  defaults: { activeSpotId: null, onOtherSide: [], onOwnSide: [] },
});

/** The id of the spot on the map: a bay's or harbor's other side has no pin of its own. */
export const pinIdOf = (spot: Spot): string => (spot.side && spot.otherSideId) || spot.id;

/** The pin of the spot that was opened last. */
export const useActiveSpotId = (): string | null => useSnapshot(viewingState).activeSpotId;

export function setActiveSpot(spot: Spot): void {
  viewingState.activeSpotId = pinIdOf(spot);
}

/**
 * What to open for a pin or a chip: the side last chosen, and until then a harbor's inside for a SUP.
 * A link or reminder names its water, and skips this.
 */
export function rememberedSideOf(
  pinId: string,
  { onOtherSide, onOwnSide }: Record<'onOtherSide' | 'onOwnSide', string[]> = viewingState,
  boatType = activeBoatOf(boatsState.boats).type,
): string {
  const otherId = findSpot(pinId)?.otherSideId;
  if (!otherId || onOwnSide.includes(pinId)) return pinId;
  const startsInside = boatType === 'sup' && findSpot(otherId)?.side === 'inside-harbor';
  return startsInside || onOtherSide.includes(pinId) ? otherId : pinId;
}

/** Switches the current spot screen to the other side of a bay or harbor, and remembers it. */
export function switchSide(spot: Spot): void {
  const pinId = pinIdOf(spot);
  const chosen = spot.side ? 'onOwnSide' : 'onOtherSide';
  for (const side of ['onOwnSide', 'onOtherSide'] as const) {
    const others = viewingState[side].filter((id) => id !== pinId);
    viewingState[side] = side === chosen ? [...others, pinId] : others;
  }
  router.setParams({ id: spot.otherSideId });
}

/** `rememberedSideOf` for lists: a new function whenever a side or the type of boat changes. */
export function useRememberedSides(): (pinId: string) => string {
  const onOtherSide = useSelected(viewingState, (state) => state.onOtherSide);
  const onOwnSide = useSelected(viewingState, (state) => state.onOwnSide);
  const { type } = useActiveBoat();
  return useCallback(
    (pinId) => rememberedSideOf(pinId, { onOtherSide, onOwnSide }, type),
    [onOtherSide, onOwnSide, type],
  );
}
