// What an open screen asks for again by itself, and when.
import { REFRESH_AFTER_MS } from '../horizons';
import { earliest } from '../lists';
import { FEED_NAMES, type FeedName } from '../shapes/answers';
import type { SourceRecord, SpotData } from '../shapes/spotData';
import { MINUTE_MS } from '../time';
import { isAttemptOlderThan, isLoading, isSourceLoading, isUnreached } from './state';
import { changesColour, sourcesIn, type SourceName } from './table';
import { recordsOf, verdictRecordsOf } from './values';

/** The backend leaves a provider that has failed alone for as long. */
const PAUSE_AFTER_FAILURE_MS = 15_000;
const LONGEST_PAUSE_MS = 2 * MINUTE_MS;

/** After a break, such as a closed screen, the pauses start short again. */
export function startOfTrying(held: SourceRecord, now: number): number {
  const isUnbroken = !isAttemptOlderThan(2 * LONGEST_PAUSE_MS, held, now);
  return (isUnbroken && held.attempt?.tryingSince) || now;
}

function retryTimeFor(source: SourceName, { attempt }: SourceRecord): number | null {
  if (!attempt) return null;
  const { at, worked, retryAt, tryingSince = at } = attempt;
  if (!retryAt && (worked || !changesColour(source))) return null;
  // Waiting as long again as it has been trying doubles each pause.
  const pauseMs = Math.min(at - tryingSince, LONGEST_PAUSE_MS);
  return Math.max(retryAt ?? at + PAUSE_AFTER_FAILURE_MS, at + pauseMs);
}

/** When to ask again for what the backend has promised, or a verdict lacks; null when never. */
export function retryTimeOf(
  data: SpotData,
  feeds: readonly FeedName[] = FEED_NAMES,
): number | null {
  if (isLoading(data) || isUnreached(data)) return null;
  const times = feeds
    .flatMap(sourcesIn)
    .filter((source) => !isSourceLoading(data, source))
    .flatMap((source) =>
      recordsOf(data, source).flatMap((each) => retryTimeFor(source, each) ?? []),
    );
  return earliest(times);
}

/** Only the endpoints whose time has come, unless the rest of the spot is too old to go with them. */
export function feedsToRetry(data: SpotData, now: number): readonly FeedName[] {
  const due = FEED_NAMES.filter((feed) => (retryTimeOf(data, [feed]) ?? Infinity) <= now);
  const isRestOld = verdictRecordsOf(data).some(
    (record) => !record.attempt || isAttemptOlderThan(REFRESH_AFTER_MS, record, now),
  );
  // Alone, a request that is dropped again would pass for a lost signal.
  const wasDropped = due.some((feed) => data.droppedFeeds?.includes(feed));
  return due.length && (isRestOld || wasDropped) ? FEED_NAMES : due;
}
