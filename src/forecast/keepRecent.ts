import { FEED_NAMES, type FeedName } from '@marine/core/shapes/answers';

import { isLoading } from '@/forecast/dataState';
import { hasLaterAnswer, newestOf } from '@/forecast/newest';
import { isSampleCopy, readCopy, writeCopy, type SavedCopy } from '@/forecast/savedCopy';
import {
  heldDataOf,
  holdData,
  spotDataState,
  withLoading,
  type HeldData,
} from '@/forecast/spotDataStore';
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

const unconfirmed = (held: HeldData): FeedName[] =>
  FEED_NAMES.filter((name) => held[name].loading || held[name].failed);

async function takeUpLaterAnswers(spotId: string): Promise<void> {
  const saved = await readRecent(spotId);
  if (!saved) return;
  for (const name of unconfirmed(heldDataOf(spotId))) {
    const held = heldDataOf(spotId);
    const { answer, etag } = saved[name];
    if (hasLaterAnswer(saved[name], held[name])) {
      holdData(spotId, { ...held, [name]: { ...held[name], answer, etag } });
    }
  }
}

/** Writes what is held for a spot to disk. */
export async function keepRecent(spotId: string): Promise<void> {
  // An answer that the backend has not just confirmed must not replace a later one from another tab.
  if (unconfirmed(heldDataOf(spotId)).length > 0) await takeUpLaterAnswers(spotId);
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
