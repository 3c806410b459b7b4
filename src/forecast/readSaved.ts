import { summarizeHours } from '@marine/core/conditions/hours';

import { newestOf } from '@/forecast/newest';
import { askIfDemo, noteSampleData } from '@/forecast/sampleData';
import { isSampleCopy, onCopyChanged, readCopy, type SavedCopy } from '@/forecast/savedCopy';
import { spotDataState } from '@/forecast/spotDataStore';
import type { Shelf } from '@/platform/shelf';
import { reportStorageProblem } from '@/platform/storageProblems';

const SHELVES: Shelf[] = ['recent', 'packs'];

// Apart from the held data, so that nothing is shown before the refresh rule has seen it.
// A read that failed gives null, and is tried again on opening.
const earlyReads = new Map<string, Promise<(SavedCopy | null)[] | null>>();

onCopyChanged((spotId) => earlyReads.delete(spotId));

/** Reads and summarizes, one by one, the copies of spots that may be opened next. */
export async function readEarly(spotIds: readonly string[]): Promise<void> {
  for (const spotId of spotIds) {
    if (spotDataState[spotId] || earlyReads.has(spotId)) continue;
    const reading = Promise.all(SHELVES.map((shelf) => readCopy(shelf, spotId))).catch(() => null);
    earlyReads.set(spotId, reading);
    const forecast = (await reading)?.[0]?.forecast.answer;
    if (forecast) summarizeHours(forecast.hourly);
  }
}

/** A spot's copy as read early, which is left for the spot's opening. */
export async function earlyCopyOf(spotId: string): Promise<SavedCopy | undefined> {
  await readEarly([spotId]);
  return (await earlyReads.get(spotId))?.find((copy) => copy !== null);
}

const readShelf = (shelf: Shelf, spotId: string): Promise<SavedCopy | null> =>
  readCopy(shelf, spotId).catch(() => (reportStorageProblem('unreadable'), null));

/** The newest of what is saved for a spot. Never rejects. */
export async function readSaved(spotId: string): Promise<SavedCopy | null> {
  const found =
    (await earlyReads.get(spotId)) ??
    (await Promise.all(SHELVES.map((shelf) => readShelf(shelf, spotId))));
  earlyReads.delete(spotId);
  const copies = found.filter((copy) => copy !== null);
  const real = copies.filter((copy) => !isSampleCopy(copy));
  // The pack is the newer one when the recent copy could not be written.
  if (real.length > 0) return real.reduce(newestOf);
  // The demo once ran at this address, and perhaps still does.
  if (copies.length === 0 || (await askIfDemo()) === false) return null;
  noteSampleData();
  return copies.reduce(newestOf);
}
