import { boatProfileSchema, DEFAULT_BOAT, type BoatProfile } from '@marine/core/shapes/boat';
import { z } from 'zod';

import { storedState } from '@/platform/storedState';
import { usePlainSnapshot } from '@/platform/useSelected';

export const boatsState = storedState({
  key: 'boats',
  version: 1,
  fields: { boats: z.array(boatProfileSchema) },
  defaults: { boats: [] },
});

export const useBoats = (): readonly BoatProfile[] => usePlainSnapshot(boatsState).boats;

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
