import { boatProfileSchema, DEFAULT_BOAT, type BoatProfile } from '@marine/core/shapes/boat';
import { snapshot } from 'valtio';
import { z } from 'zod';

import { storedState } from '@/platform/storedState';
import { useSelected } from '@/platform/useSelected';

export const boatsState = storedState({
  key: 'boats',
  version: 1,
  fields: { boats: z.array(boatProfileSchema) },
  defaults: { boats: [] },
});

// A plain snapshot: the rules read a boat's limits thousands of times, which `useSnapshot` would track.
export const useBoats = (): readonly BoatProfile[] =>
  useSelected(boatsState, (state) => snapshot(state).boats);

export const activeBoatOf = (boats: readonly BoatProfile[]): BoatProfile =>
  boats.find((boat) => boat.active) ?? DEFAULT_BOAT;

export const useActiveBoat = (): BoatProfile => activeBoatOf(useBoats());

/** The default kayak's id leaves no profile active. */
export function activateBoat(id: string): void {
  for (const boat of boatsState.boats) boat.active = boat.id === id;
}

export function saveBoat(boat: BoatProfile): void {
  const index = boatsState.boats.findIndex(({ id }) => id === boat.id);
  boatsState.boats[index < 0 ? boatsState.boats.length : index] = boat;
  if (boat.active) activateBoat(boat.id);
}

export function deleteBoat(id: string): void {
  boatsState.boats = boatsState.boats.filter((boat) => boat.id !== id);
}
