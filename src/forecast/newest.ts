import { FEED_NAMES, type FeedName } from '@marine/core/shapes/answers';

import type { SavedCopy } from '@/forecast/savedCopy';

type SavedFeed = SavedCopy[FeedName];

// `fetchedAt` alone will not do: it is the oldest source's, and stands still while one is down.
const lastLookedAt = ({ answer }: Pick<SavedFeed, 'answer'>): number =>
  answer
    ? Math.max(
        Date.parse(answer.fetchedAt),
        ...answer.sources.map(({ lastAttemptAt }) => Date.parse(lastAttemptAt)),
      )
    : 0;

/** Whether the backend asked its providers for `one` after it did for `other`. */
export const hasLaterAnswer = (one: SavedFeed, other: Pick<SavedFeed, 'answer'>): boolean =>
  lastLookedAt(one) > lastLookedAt(other);

function newestFeed(first: SavedFeed, second: SavedFeed): SavedFeed {
  const secondTriedLast = (second.lastAttemptAt ?? 0) > (first.lastAttemptAt ?? 0);
  const [earlier, later] = secondTriedLast ? [first, second] : [second, first];
  const { failed, lastAttemptAt } = later;
  return hasLaterAnswer(earlier, later) ? { ...earlier, failed, lastAttemptAt } : later;
}

/** For each feed, the later answer and the outcome of the later request. `first` wins a tie. */
export function newestOf(first: SavedCopy, second: SavedCopy): SavedCopy {
  return {
    ...first,
    ...Object.fromEntries(FEED_NAMES.map((name) => [name, newestFeed(first[name], second[name])])),
    lastAnswerAt: Math.max(first.lastAnswerAt ?? 0, second.lastAnswerAt ?? 0) || null,
  };
}
