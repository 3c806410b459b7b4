import { isoTimeSchema } from '@marine/core/shapes/common';
import { SOURCES } from '@marine/core/sources/table';
import { proxy } from 'valtio';
import { z } from 'zod';

import { migrateEach } from '@/platform/storedFormat';
import { storedState } from '@/platform/storedState';

/** A pack says when it lacks one of these. Buoy readings are left out: they go stale in two hours. */
export const PACK_ESSENTIALS = ['weather', 'marine', 'tides', 'alerts'] as const;
export type PackEssential = (typeof PACK_ESSENTIALS)[number];

const packSchema = z.object({
  id: z.string(),
  /** The spot with the pin. A bay's or harbor's other side is in the same pack. */
  spotId: z.string(),
  createdAt: isoTimeSchema,
  /** When its forecast was read from the provider. */
  fetchedAt: isoTimeSchema,
  coversUntil: isoTimeSchema,
  sizeBytes: z.number(),
  lacks: z.array(z.enum([...PACK_ESSENTIALS, 'other-side'])),
  /** The last load did not bring these, so whatever the pack has of them is older. */
  notRenewed: z.array(z.enum(SOURCES)),
  sampleData: z.boolean(),
});
export type Pack = z.infer<typeof packSchema>;

/** Describes the packs, newest first, so that listing them reads none. */
export const packIndex = storedState({
  key: 'packs',
  version: 2,
  migrations: { 2: migrateEach('packs', (pack) => ({ notRenewed: [], ...pack })) },
  fields: { packs: z.array(packSchema) },
  defaults: { packs: [] },
});

/** By spot id. A pack is `lost` when one of its files is missing or damaged. */
export const packStatus = proxy<Record<'busy' | 'lost', Record<string, boolean>>>({
  busy: {},
  lost: {},
});

export const packOf = (spotId: string): Pack | undefined =>
  packIndex.packs.find((pack) => pack.spotId === spotId);

/** A refreshed pack keeps its place in the list. */
export function listPack(pack: Pack): void {
  const listed = packOf(pack.spotId);
  if (listed) Object.assign(listed, pack);
  else packIndex.packs.unshift(pack);
  delete packStatus.lost[pack.spotId];
}

export function unlistPack(spotId: string): void {
  packIndex.packs = packIndex.packs.filter((pack) => pack.spotId !== spotId);
  delete packStatus.lost[spotId];
}
