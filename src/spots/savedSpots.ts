import { savedSpotSchema, type SavedSpot } from '@marine/core/shapes/spot';
import { stampEdit } from '@marine/core/sync/stamps';
import { useMemo } from 'react';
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

const inOrder = (records: readonly SavedSpot[]): SavedSpot[] =>
  records
    .filter((record) => !record.deleted)
    .sort((a, b) => a.order - b.order || (a.spotId < b.spotId ? -1 : 1));

export function useSavedSpots(): readonly SavedSpot[] {
  const { records } = usePlainSnapshot(savedSpotsState);
  return useMemo(() => inOrder(records), [records]);
}

const recordOf = (spotId: string): SavedSpot | undefined =>
  savedSpotsState.records.find((record) => record.spotId === spotId);

function edit(record: SavedSpot | undefined, changes: Partial<SavedSpot>): void {
  if (record) Object.assign(record, changes, { updatedAt: stampEdit(Date.now(), record) });
}

export function saveSpot(spotId: string, customName?: string): void {
  const order = (inOrder(savedSpotsState.records).at(-1)?.order ?? -1) + 1;
  const known = recordOf(spotId);
  if (known) {
    edit(known, {
      deleted: false,
      order: known.deleted ? order : known.order,
      customName: customName ?? known.customName,
    });
    return;
  }
  const now = stampEdit(Date.now());
  savedSpotsState.records.push({
    id: newRecordId(),
    spotId,
    customName,
    order,
    createdAt: now,
    updatedAt: now,
    deleted: false,
  });
}

export const unsaveSpot = (spotId: string): void => edit(recordOf(spotId), { deleted: true });

export const renameSavedSpot = (spotId: string, customName: string | undefined): void =>
  edit(recordOf(spotId), { customName });

export function moveSavedSpot(spotId: string, step: number): void {
  const list = inOrder(savedSpotsState.records);
  const from = list.findIndex((record) => record.spotId === spotId);
  if (from < 0 || !list[from + step]) return;
  list.splice(from + step, 0, ...list.splice(from, 1));
  list.forEach((record, order) => {
    if (record.order !== order) edit(record, { order });
  });
}
