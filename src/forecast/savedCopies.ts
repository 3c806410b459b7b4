import type { Spot } from '@marine/core/shapes/spot';
import { emptySpotData, type SpotData } from '@marine/core/shapes/spotData';
import { mergeSpotData } from '@marine/core/sources/fold';
import { isSampleData } from '@marine/core/sources/values';
import { isPassageId } from '@marine/core/ways/passages';
import { z } from 'zod';

import { askIfDemo, noteSampleData } from '@/forecast/sampleData';
import { fromSavedText, toSavedText } from '@/forecast/savedFormat';
import {
  fileSizeBytes,
  listFiles,
  readFile,
  removeFile,
  writeFile,
  type Folder,
} from '@/platform/files';
import { reportStorageProblem } from '@/platform/storageProblems';
import { storedState, storesOpened } from '@/platform/storedState';

export const MOST_RECENT_COPIES = 40;
/** The points that trips pass are counted apart, so that a long way pushes out no spot. */
export const MOST_PASSAGE_COPIES = 60;
const DAMAGED = '.damaged';

export const writeCopy = (folder: Folder, spotId: string, data: SpotData): Promise<void> =>
  writeFile(folder, spotId, toSavedText(data));

/** Null when there is none, or it is damaged and has been set aside. Rejects on a disk error. */
export async function readCopy(folder: Folder, spot: Spot): Promise<SpotData | null> {
  const text = await readFile(folder, spot.id);
  if (text === null) return null;
  try {
    return fromSavedText(text, spot);
  } catch {
    reportStorageProblem('damaged');
    await writeFile(folder, spot.id + DAMAGED, text);
    await removeFile(folder, spot.id);
    return null;
  }
}

/** With any damaged copy that was set aside. */
export async function removeCopy(folder: Folder, spotId: string): Promise<void> {
  await Promise.all([spotId, spotId + DAMAGED].map((name) => removeFile(folder, name)));
}

/** The newest of what a spot's recent copy and its pack hold. Never rejects. */
export async function readCopies(spot: Spot): Promise<SpotData> {
  const read = (folder: Folder) =>
    readCopy(folder, spot).catch(() => (reportStorageProblem('unreadable'), null));
  const copies = (await Promise.all([read('recent'), read('packs')])).filter((copy) => !!copy);
  const real = copies.filter((copy) => !isSampleData(copy));
  // The demo once ran at this address, and perhaps still does.
  const showSample = !real.length && copies.length > 0 && (await askIfDemo(1000)) !== false;
  if (showSample) noteSampleData();
  return (showSample ? copies : real).reduce(mergeSpotData, emptySpotData(spot));
}

/** The spots that have a recent copy, last written first. */
const recentCopies = storedState({
  key: 'recent-copies',
  version: 1,
  fields: { spotIds: z.array(z.string()) },
  defaults: { spotIds: [] },
});

/** Makes room by removing the copies that were written longest ago. Rejects on a full disk. */
export async function writeRecentCopy(spotId: string, data: SpotData): Promise<void> {
  await storesOpened();
  const onDisk = (await listFiles('recent')).map((name) => name.replace(DAMAGED, ''));
  const spotIds = [...new Set([spotId, ...recentCopies.spotIds, ...onDisk])];
  const kept = [
    ...spotIds.filter((id) => !isPassageId(id)).slice(0, MOST_RECENT_COPIES),
    ...spotIds.filter(isPassageId).slice(0, MOST_PASSAGE_COPIES),
  ];
  recentCopies.spotIds = kept;
  // A spot's copy may hold a warning that came after its pack was saved.
  const packed = await listFiles('packs');
  const surplus = spotIds.filter((id) => !kept.includes(id) && !packed.includes(id));
  await Promise.all(surplus.map((id) => removeCopy('recent', id)));
  await writeCopy('recent', spotId, data);
}

export async function recentCopiesBytes(): Promise<number> {
  const names = await listFiles('recent');
  const sizes = await Promise.all(names.map((name) => fileSizeBytes('recent', name)));
  return sizes.reduce((sum, size) => sum + size, 0);
}
