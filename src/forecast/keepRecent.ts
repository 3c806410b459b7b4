import { FEED_NAMES, type FeedName } from '@marine/core/shapes/answers';

import { readSaved } from '@/forecast/readSaved';
import { newestOf, onCopyChanged, writeCopy } from '@/forecast/savedCopy';
import { heldDataOf, holdData, spotDataState } from '@/forecast/spotDataStore';
import { reportStorageProblem } from '@/platform/storageProblems';

async function takeUpNewerCopy(spotId: string, names: readonly FeedName[]): Promise<void> {
  const saved = await readSaved(spotId);
  if (!saved) return;
  const held = heldDataOf(spotId);
  const newest = newestOf(held, saved);
  const newer = names.filter((name) => newest[name].answer !== held[name].answer);
  if (newer.length === 0) return;
  const feeds = newer.map((name) => [name, { ...newest[name], loading: held[name].loading }]);
  holdData(spotId, { ...held, ...Object.fromEntries(feeds), lastAnswerAt: newest.lastAnswerAt });
}

// Without this, one tab would go on showing Green after another had learned of a gale.
onCopyChanged((spotId, by) => {
  if (by === 'anotherTab' && spotDataState[spotId]) takeUpNewerCopy(spotId, FEED_NAMES);
});

/** Writes what is held for a spot to disk, once the request for `settled` has ended. */
export async function keepRecent(spotId: string, settled: FeedName): Promise<void> {
  // What outlives a failure may be older than the disk's copy, which it must not replace.
  if (heldDataOf(spotId)[settled].failed) await takeUpNewerCopy(spotId, [settled]);
  const held = heldDataOf(spotId);
  // Failures alone are not worth a copy that may be on disk but could not be read.
  if (!FEED_NAMES.some((name) => held[name].answer)) return;
  try {
    await writeCopy('recent', spotId, held);
  } catch {
    reportStorageProblem('notSaved');
  }
}
