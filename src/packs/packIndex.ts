import { outingSchema } from '@marine/core/outings/outing';
import { isoTimeSchema } from '@marine/core/shapes/common';
import { SOURCES } from '@marine/core/sources/table';
import { proxy } from 'valtio';
import { z } from 'zod';

import { migrateEach } from '@/platform/storedFormat';
import { storedState } from '@/platform/storedState';
import { wayKey } from '@/spots/tripEnds';

/** A pack says when it lacks one of these. Buoy readings are left out: they go stale in two hours. */
export const PACK_ESSENTIALS = ['weather', 'marine', 'tides', 'alerts'] as const;
export type PackEssential = (typeof PACK_ESSENTIALS)[number];

const packSchema = z.object({
  id: z.string(),
  /** The spot with the pin. A bay's or harbor's other side is in the same pack. */
  spotId: z.string(),
  /** Set for a trip's pack, which also holds every place on its way. */
  outing: outingSchema.optional(),
  /** For a trip's pack, the size of each of its files, by spot id. Packs share a place's file. */
  placeBytes: z.record(z.string(), z.number()).optional(),
  createdAt: isoTimeSchema,
  /** When its forecast was read from the provider. */
  fetchedAt: isoTimeSchema,
  coversUntil: isoTimeSchema,
  sizeBytes: z.number(),
  lacks: z.array(z.enum([...PACK_ESSENTIALS, 'other-side', 'places'])),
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

type PackName = Pick<Pack, 'spotId' | 'outing'>;

/** A spot has one pack of its own, under its id, and one for each destination. */
export const packKey = ({ spotId, outing }: PackName): string => wayKey(spotId, outing?.to);

/** By `packKey`. A pack is `lost` when one of its files is missing or damaged. */
export const packStatus = proxy<Record<'busy' | 'lost', Record<string, boolean>>>({
  busy: {},
  lost: {},
});

export const packOf = (key: string): Pack | undefined =>
  packIndex.packs.find((pack) => packKey(pack) === key);

/** A refreshed pack keeps its place in the list. */
export function listPack(pack: Pack): void {
  const listed = packOf(packKey(pack));
  if (listed) Object.assign(listed, pack);
  else packIndex.packs.unshift(pack);
  delete packStatus.lost[packKey(pack)];
}

export function unlistPack(key: string): void {
  packIndex.packs = packIndex.packs.filter((pack) => packKey(pack) !== key);
  delete packStatus.lost[key];
}
