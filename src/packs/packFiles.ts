import { findSpot } from '@marine/core/catalogue/spots';
import type { Outing } from '@marine/core/outings/outing';
import type { Spot } from '@marine/core/shapes/spot';
import { mergeSpotData } from '@marine/core/sources/fold';
import { isUnreached } from '@marine/core/sources/state';
import { forecastTimeOf, isSampleData } from '@marine/core/sources/values';
import PQueue from 'p-queue';

import { loadForScreen } from '@/forecast/loadOrder';
import { refreshWholeSpot } from '@/forecast/loadSpot';
import { readCopy, removeCopy, writeCopy } from '@/forecast/savedCopies';
import {
  describeSides,
  filesOf,
  hasForecastAt,
  spotsToPack,
  type Side,
} from '@/packs/packContents';
import {
  listPack,
  packIndex,
  packKey,
  packOf,
  packStatus,
  unlistPack,
  type Pack,
} from '@/packs/packIndex';
import { fileSizeBytes, listFiles } from '@/platform/files';
import { newRecordId } from '@/platform/recordId';
import { reportStorageProblem } from '@/platform/storageProblems';
import { wayKey } from '@/spots/tripEnds';

// One job at a time, so that none sees another's half-written pack.
const jobs = new PQueue({ concurrency: 1 });
const enqueue = <Result>(job: () => Promise<Result>): Promise<Result> =>
  jobs.add(job, { throwOnTimeout: true });

/** One file at a time, so that parsing a long way's leaves room for frames. */
async function readSides(spots: Spot[]): Promise<Side[]> {
  const sides: Side[] = [];
  for (const spot of spots) {
    const data = await readCopy('packs', spot).catch(() => null);
    if (data) sides.push({ spot, data });
  }
  return sides;
}

const otherPacks = (key: string): Pack[] => packIndex.packs.filter((pack) => packKey(pack) !== key);

/** Removes a pack's files, except those that another holds too. */
function releaseFiles(key: string, spotIds: string[]): Promise<unknown> {
  const held = new Set(otherPacks(key).flatMap(filesOf));
  return Promise.all(spotIds.filter((id) => !held.has(id)).map((id) => removeCopy('packs', id)));
}

const idsOf = (spots: Spot[]): string[] => spots.map(({ id }) => id);

type Contents = { sides: Side[]; savedAt: number; whole: boolean };

async function entryFor(pin: Spot, outing: Outing | undefined, contents: Contents): Promise<Pack> {
  const { sides, savedAt, whole } = contents;
  const sizes = await Promise.all(
    sides.map(async ({ spot }) => [spot.id, await fileSizeBytes('packs', spot.id)] as const),
  );
  const { lacks, ...facts } = describeSides(sides, savedAt);
  return {
    id: packOf(wayKey(pin.id, outing?.to))?.id ?? newRecordId(),
    spotId: pin.id,
    ...(outing && { outing, placeBytes: Object.fromEntries(sizes) }),
    sizeBytes: sizes.reduce((sum, [, size]) => sum + size, 0),
    lacks: whole ? lacks : [...lacks, outing ? 'places' : 'other-side'],
    ...facts,
  };
}

async function rebuildEntry(pin: Spot, outing?: Outing): Promise<boolean> {
  const key = wayKey(pin.id, outing?.to);
  const listed = packOf(key);
  const ids = listed ? filesOf(listed) : idsOf(spotsToPack(pin));
  const sides = await readSides(ids.flatMap((id) => findSpot(id) ?? []));
  const own = sides.find(({ spot }) => spot.id === pin.id);
  if (!own || (listed && sides.length < ids.length)) {
    packStatus.lost[key] = true;
    return false;
  }
  const savedAt = listed ? Date.parse(listed.createdAt) : (forecastTimeOf(own.data) ?? 0);
  const whole = outing
    ? !listed?.lacks.includes('places')
    : sides.length === spotsToPack(pin).length;
  listPack(await entryFor(pin, listed?.outing, { sides, savedAt, whole }));
  return true;
}

/** Packs that share one of the files just written are now newer than their entries say. */
async function rebuildSharers(saved: Pack): Promise<void> {
  const written = filesOf(saved);
  for (const pack of otherPacks(packKey(saved))) {
    const pin = findSpot(pack.spotId);
    if (pin && filesOf(pack).some((id) => written.includes(id)))
      await rebuildEntry(pin, pack.outing);
  }
}

export type SaveOutcome =
  { kind: 'saved'; pack: Pack } | { kind: 'noForecast' | 'diskFull'; keptOld: boolean };

async function writePack(
  pin: Spot,
  outing: Outing | undefined,
  loaded: Side[],
): Promise<SaveOutcome> {
  const now = Date.now();
  const key = wayKey(pin.id, outing?.to);
  const listed = packOf(key);
  const wanted = loaded.map(({ spot }) => spot);
  const old = await readSides(wanted);
  const keptOld = !!listed && old.some(({ spot }) => spot === pin) && !packStatus.lost[key];
  const sides = loaded
    .map(({ spot, data }) => {
      const saved = old.find((side) => side.spot.id === spot.id)?.data;
      const mergeable = saved && isSampleData(saved) === isSampleData(data);
      return { spot, data: mergeable ? mergeSpotData(data, saved) : data };
    })
    .filter(({ data }) => hasForecastAt(data, now));
  const nothingNew = keptOld && loaded.every(({ data }) => isUnreached(data));
  if (nothingNew || !sides.some(({ spot }) => spot === pin)) return { kind: 'noForecast', keptOld };

  try {
    for (const { spot, data } of sides) await writeCopy('packs', spot.id, data);
  } catch {
    // An old pack stays whole, and a new one leaves nothing behind.
    if (!listed) await releaseFiles(key, idsOf(wanted));
    return { kind: 'diskFull', keptOld };
  }
  const before = [...idsOf(wanted), ...(listed ? filesOf(listed) : [])];
  await releaseFiles(
    key,
    before.filter((id) => sides.every(({ spot }) => spot.id !== id)),
  );
  const whole = sides.length === wanted.length;
  const pack = await entryFor(pin, outing, { sides, savedAt: now, whole });
  listPack(pack);
  await rebuildSharers(pack);
  return { kind: 'saved', pack };
}

/** Refreshes a spot, or a trip's places, and saves them. A source that fails keeps what it had. */
export async function savePack(pin: Spot, outing?: Outing): Promise<SaveOutcome> {
  const key = wayKey(pin.id, outing?.to);
  packStatus.busy[key] = true;
  try {
    const spots = spotsToPack(pin, outing);
    const all = await loadForScreen(idsOf(spots), refreshWholeSpot);
    const loaded = spots.map((spot, index) => ({ spot, data: all[index]! }));
    return await enqueue(() => writePack(pin, outing, loaded));
  } finally {
    delete packStatus.busy[key];
  }
}

export const discardPack = (pin: Spot, outing?: Outing): Promise<void> =>
  enqueue(async () => {
    const key = wayKey(pin.id, outing?.to);
    const listed = packOf(key);
    await releaseFiles(key, outing && listed ? filesOf(listed) : idsOf(spotsToPack(pin)));
    unlistPack(key);
  });

/** Reads a pack's files and corrects its entry from them. False when one is missing or damaged. */
export const verifyPack = (pin: Spot, outing?: Outing): Promise<boolean> =>
  enqueue(() => rebuildEntry(pin, outing));

async function matchIndexToFiles(): Promise<void> {
  const names = new Set(await listFiles('packs'));
  for (const pack of packIndex.packs) {
    if (!findSpot(pack.spotId) || !filesOf(pack).every((id) => names.has(id))) {
      packStatus.lost[packKey(pack)] = true;
    }
  }
  function unlisted(): Spot[] {
    const held = new Set(packIndex.packs.flatMap(filesOf));
    return [...names].flatMap((name) => (!held.has(name) && findSpot(name)) || []);
  }
  // An interrupted first save is finished if a pin's file was written, and otherwise undone.
  for (const spot of unlisted())
    if (!spot.side && spot.kind !== 'passage') await rebuildEntry(spot);
  for (const { id, side, kind, otherSideId = '' } of unlisted()) {
    const hasPin = names.has(otherSideId) || packOf(otherSideId);
    if (side ? !hasPin : kind === 'passage') await removeCopy('packs', id);
  }
}

/** Compares the index with the names of the files. It reads only packs that are not listed. */
export const checkPacks = (): Promise<void> =>
  enqueue(matchIndexToFiles).catch(() => reportStorageProblem('unreadable'));
