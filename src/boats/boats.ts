import { boatProfileSchema, DEFAULT_BOAT, type BoatProfile } from '@marine/core/shapes/boat';
import { router } from 'expo-router';
import { z } from 'zod';

import { migrateEach } from '@/platform/storedFormat';
import { storedState } from '@/platform/storedState';
import { usePlainSnapshot } from '@/platform/useSelected';

export const boatsState = storedState({
  key: 'boats',
  version: 2,
  migrations: {
    // From version 2 on, a boat with no current limit is one whose owner wants none.
    2: migrateEach('boats', (boat) => ({
      maxCurrentKn: { kayak: 2, sup: 1.5, dinghy: 2 }[String(boat.type)],
      ...boat,
    })),
  },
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

/** Opens the form at one limit. The default kayak cannot be changed, so it starts a kayak of one's own. */
export function editLimit({ id }: BoatProfile, quantity: 'current' | 'surf' | 'speed'): void {
  const limit = { current: 'maxCurrentKn', surf: 'maxSurfM', speed: 'speedKn' }[quantity];
  router.push({
    pathname: '/boats/edit',
    params: id === DEFAULT_BOAT.id ? { limit } : { id, limit },
  });
}
