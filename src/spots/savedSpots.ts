import { findSpot } from '@marine/core/catalogue/spots';
import { savedSpotSchema, type SavedSpot } from '@marine/core/shapes/spot';
import { liveSpots, withEdit, withMove, withSpot } from '@marine/core/sync/edits';
import { useMemo } from 'react';
import type { Snapshot } from 'valtio';
import { z } from 'zod';

import { newRecordId } from '@/platform/recordId';
import { storedState } from '@/platform/storedState';
import { usePlainSnapshot } from '@/platform/useSelected';

/** Removed spots stay as tombstones, so that a removal syncs. */
export const savedSpotsState = storedState({
  key: 'saved-spots',
  version: 1,
  fields: {
    records: z.array(savedSpotSchema),
    /**
     * The account that `records` last synced with; a deleted one has no email. It is stored with
     * them so that no interrupted write can hand them to another.
     */
    owner: z.object({ uid: z.string(), email: z.string().nullable() }).nullable(),
    /** Each account's list as it was at sign-out, hidden until that account signs in again. */
    setAside: z.array(z.object({ uid: z.string(), records: z.array(savedSpotSchema) })),
  },
  defaults: { records: [], owner: null, setAside: [] },
});

export function useSavedSpots(): readonly SavedSpot[] {
  const { records } = usePlainSnapshot(savedSpotsState);
  return useMemo(() => liveSpots(records), [records]);
}

/** Whether this is a signed-out account's custom spot, whose position must stay private. */
export function isAnotherAccounts(
  spotId: string,
  { records, setAside }: Snapshot<typeof savedSpotsState>,
): boolean {
  const holdsSpot = (list: typeof records) => list.some((record) => record.spotId === spotId);
  return (
    setAside.some((list) => holdsSpot(list.records)) &&
    !holdsSpot(records) &&
    findSpot(spotId)?.kind === 'custom'
  );
}

export const isSaved = (spotId: string): boolean =>
  savedSpotsState.records.some((record) => record.spotId === spotId && !record.deleted);

/** The user's name for a spot, which outlasts its removal. */
export const ownNameOf = (spotId: string): string | undefined =>
  savedSpotsState.records.find((record) => record.spotId === spotId)?.customName;

export function saveSpot(spotId: string, customName?: string): void {
  const spot = { id: newRecordId(), spotId, customName };
  savedSpotsState.records = withSpot(savedSpotsState.records, spot, Date.now());
}

function edit(spotId: string, changes: Partial<SavedSpot>): void {
  savedSpotsState.records = withEdit(savedSpotsState.records, spotId, changes, Date.now());
}

export const unsaveSpot = (spotId: string): void => edit(spotId, { deleted: true });

/** Puts a removed spot back in its old place. */
export const restoreSpot = (spotId: string): void => edit(spotId, { deleted: false });

export const renameSavedSpot = (spotId: string, customName: string | undefined): void =>
  edit(spotId, { customName });

export function moveSavedSpot(spotId: string, step: number): void {
  savedSpotsState.records = withMove(savedSpotsState.records, spotId, step, Date.now());
}
