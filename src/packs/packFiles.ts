import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { mergeSpotData } from '@marine/core/sources/fold';
import { isUnreached } from '@marine/core/sources/state';
import { forecastTimeOf, isSampleData } from '@marine/core/sources/values';
import PQueue from 'p-queue';

import { refreshWholeSpot } from '@/forecast/loadSpot';
import { readCopy, removeCopy, writeCopy } from '@/forecast/savedCopies';
import { describeSides, hasForecastAt, type Side } from '@/packs/packContents';
import { listPack, packIndex, packOf, packStatus, unlistPack, type Pack } from '@/packs/packIndex';
import { fileSizeBytes, listFiles } from '@/platform/files';
import { newRecordId } from '@/platform/recordId';
import { reportStorageProblem } from '@/platform/storageProblems';

// One job at a time, so that none sees another's half-written pack.
const jobs = new PQueue({ concurrency: 1 });
const enqueue = <Result>(job: () => Promise<Result>): Promise<Result> =>
  jobs.add(job, { throwOnTimeout: true });

/** The pin comes last: its file is written last, and completes the pack. */
function spotsInPack(pin: Spot, pack?: Pack): Spot[] {
  const other = pin.otherSideId && !pack?.lacks.includes('other-side') && findSpot(pin.otherSideId);
  return other ? [other, pin] : [pin];
}

async function readSides(spots: Spot[]): Promise<Side[]> {
  const copies = await Promise.all(spots.map((spot) => readCopy('packs', spot).catch(() => null)));
  return copies.flatMap((data, index) => (data ? { spot: spots[index]!, data } : []));
}

const removeSides = (spots: Spot[]): Promise<unknown> =>
  Promise.all(spots.map(({ id }) => removeCopy('packs', id)));

async function entryFor(pin: Spot, sides: Side[], savedAt: number): Promise<Pack> {
  const sizes = await Promise.all(sides.map(({ spot }) => fileSizeBytes('packs', spot.id)));
  return {
    id: packOf(pin.id)?.id ?? newRecordId(),
    spotId: pin.id,
    sizeBytes: sizes.reduce((sum, size) => sum + size),
    ...describeSides(pin, sides, savedAt),
  };
}

export type SaveOutcome =
  { kind: 'saved'; pack: Pack } | { kind: 'noForecast' | 'diskFull'; keptOld: boolean };

async function writePack(pin: Spot, loaded: Side[]): Promise<SaveOutcome> {
  const now = Date.now();
  const old = await readSides(spotsInPack(pin));
  const keptOld = old.some(({ spot }) => spot === pin) && !packStatus.lost[pin.id];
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
    if (!packOf(pin.id)) await removeSides(spotsInPack(pin));
    return { kind: 'diskFull', keptOld };
  }
  await removeSides(spotsInPack(pin).filter(({ id }) => !sides.some(({ spot }) => spot.id === id)));
  const pack = await entryFor(pin, sides, now);
  listPack(pack);
  return { kind: 'saved', pack };
}

/** Refreshes a spot and saves it. A source that fails keeps what the old pack had of it. */
export async function savePack(pin: Spot): Promise<SaveOutcome> {
  packStatus.busy[pin.id] = true;
  try {
    const loaded = await Promise.all(
      spotsInPack(pin).map(async (spot) => ({ spot, data: await refreshWholeSpot(spot.id) })),
    );
    return await enqueue(() => writePack(pin, loaded));
  } finally {
    delete packStatus.busy[pin.id];
  }
}

export const discardPack = (pin: Spot): Promise<void> =>
  enqueue(async () => {
    await removeSides(spotsInPack(pin));
    unlistPack(pin.id);
  });

async function rebuildEntry(pin: Spot): Promise<boolean> {
  const listed = packOf(pin.id);
  const spots = spotsInPack(pin, listed);
  const sides = await readSides(spots);
  const own = sides.find(({ spot }) => spot === pin);
  if (!own || (listed && sides.length < spots.length)) {
    packStatus.lost[pin.id] = true;
    return false;
  }
  const savedAt = listed ? Date.parse(listed.createdAt) : (forecastTimeOf(own.data) ?? 0);
  listPack(await entryFor(pin, sides, savedAt));
  return true;
}

/** Reads a pack's files and corrects its entry from them. False when one is missing or damaged. */
export const verifyPack = (pin: Spot): Promise<boolean> => enqueue(() => rebuildEntry(pin));

async function matchIndexToFiles(): Promise<void> {
  const names = new Set(await listFiles('packs'));
  const listed = new Map(packIndex.packs.map((pack) => [pack.spotId, pack]));
  for (const [spotId, pack] of listed) {
    const pin = findSpot(spotId);
    if (!pin || !spotsInPack(pin, pack).every(({ id }) => names.has(id))) {
      packStatus.lost[spotId] = true;
    }
  }
  // An interrupted first save is finished if the pin's file was written, and otherwise undone.
  for (const name of names) {
    const spot = listed.has(name) ? undefined : findSpot(name);
    if (spot && !spot.side) await rebuildEntry(spot);
    else if (spot && !names.has(spot.otherSideId!) && !listed.has(spot.otherSideId!)) {
      await removeCopy('packs', name);
    }
  }
}

/** Compares the index with the names of the files. It reads only packs that are not listed. */
export const checkPacks = (): Promise<void> =>
  enqueue(matchIndexToFiles).catch(() => reportStorageProblem('unreadable'));
