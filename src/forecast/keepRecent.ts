import { FEED_NAMES, type FeedName } from '@marine/core/shapes/answers';

import { isLoading } from '@/forecast/dataState';
import { hasLaterAnswer, newestOf } from '@/forecast/newest';
import { isSampleCopy, readCopy, writeCopy, type SavedCopy } from '@/forecast/savedCopy';
import { heldDataOf, holdData, spotDataState, withLoading } from '@/forecast/spotDataStore';
import { openLineToOtherTabs } from '@/platform/otherTabs';
import { reportStorageProblem } from '@/platform/storageProblems';

/** Null unless it can be merged with what is held: the demo's answers never mix with real ones. */
async function readRecent(spotId: string): Promise<SavedCopy | null> {
  const saved = await readCopy('recent', spotId).catch(() => null);
  return saved && isSampleCopy(saved) === isSampleCopy(heldDataOf(spotId)) ? saved : null;
}

// Without this, one tab would go on showing Green after another had learned of a gale.
const tellOtherTabs = openLineToOtherTabs('refreshed-spots', async (spotId) => {
  const saved = spotDataState[spotId] && (await readRecent(spotId));
  if (!saved) return;
  const held = heldDataOf(spotId);
  const underWay = FEED_NAMES.filter((name) => held[name].loading);
  holdData(spotId, withLoading(newestOf(held, saved), underWay));
});

async function takeUpLaterAnswer(spotId: string, name: FeedName): Promise<void> {
  const saved = (await readRecent(spotId))?.[name];
  const held = heldDataOf(spotId);
  if (!saved || !hasLaterAnswer(saved, held[name])) return;
  holdData(spotId, { ...held, [name]: { ...held[name], answer: saved.answer, etag: saved.etag } });
}

/** Writes what is held for a spot to disk, once the request for `settled` has ended. */
export async function keepRecent(spotId: string, settled: FeedName): Promise<void> {
  // What outlives a failure may be older than the disk's copy, which it must not replace.
  if (heldDataOf(spotId)[settled].failed) await takeUpLaterAnswer(spotId, settled);
  const held = heldDataOf(spotId);
  // Failures alone are not worth a copy that may be on disk but could not be read.
  if (!FEED_NAMES.some((name) => held[name].answer)) return;
  try {
    await writeCopy('recent', spotId, held);
    // Half a refresh could pass for Green where the rest will not.
    if (!isLoading(held)) tellOtherTabs(spotId);
  } catch {
    reportStorageProblem('notSaved');
  }
}
