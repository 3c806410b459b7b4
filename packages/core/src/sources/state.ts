import { ageLevel } from '../freshness';
import { AGING_AFTER_MS, REFRESH_AFTER_MS } from '../horizons';
import { earliest } from '../lists';
import { FEED_NAMES, type FeedName } from '../shapes/answers';
import type { SourceRecord, SpotData } from '../shapes/spotData';
import type { Span } from '../span';
import { MINUTE_MS } from '../time';
import { changesColour, feedOf, isVerdictFeed, SOURCE_TABLE, SOURCES, sourcesIn } from './table';
import type { SourceName } from './table';
import { forecastTimeOf, recordsOf, verdictRecordsOf } from './values';

/** The record could turn a Green to Yellow, so a Green waits for it as for any refresh. */
export const isAwaitingRecord = ({ load }: SpotData): boolean =>
  load !== undefined && load.waitsForRecord && !load.slow && load.loading.includes('record');

export const isVerdictFeedLoading = ({ load }: SpotData): boolean =>
  load?.loading.some(isVerdictFeed) ?? false;

/** A request that verdicts wait for is open. One that only informs does not count. */
export const isLoading = (data: SpotData): boolean =>
  isVerdictFeedLoading(data) || isAwaitingRecord(data);

export const isSourceLoading = ({ load }: SpotData, source: SourceName): boolean =>
  load !== undefined &&
  [...load.loading, ...load.unanswered.map(({ feed }) => feed)].includes(feedOf(source));

/** None of the last load's requests got an answer from the backend. */
export const isUnreached = (data: SpotData): boolean => data.unreachedAt !== undefined;

/** Nothing is saved, and the backend cannot be reached. */
export const hasNothingToShow = (data: SpotData): boolean =>
  isUnreached(data) && verdictRecordsOf(data).every(({ value }) => value === null);

/** One failed station is enough, as it may be the only one with waves. */
export const hasFailed = (data: SpotData, source: SourceName): boolean =>
  recordsOf(data, source).some(
    ({ attempt }) =>
      attempt?.worked === false ||
      (attempt?.droppedAt && data.droppedFeeds?.includes(feedOf(source))),
  );

const goesStale = (source: SourceName): boolean => SOURCE_TABLE[source].usableMs < Infinity;

// A clock that has been set back says nothing of how long ago it was.
export const isAttemptOlderThan = (ms: number, { attempt }: SourceRecord, now: number): boolean =>
  attempt !== null && Math.abs(now - attempt.at) > ms;

/** The record is too old to go unchecked, and its replacement is on the way. */
const isReloading = (data: SpotData, source: SourceName, record: SourceRecord, now: number) =>
  goesStale(source) &&
  isSourceLoading(data, source) &&
  isAttemptOlderThan(REFRESH_AFTER_MS, record, now);

/** There is no record that can be used, and none has just failed to come. */
export function isRecordWorthWaitingFor({ record }: SpotData, now: number): boolean {
  if (record.readAt !== null && now - record.readAt <= SOURCE_TABLE.record.usableMs) return false;
  return !record.attempt || isAttemptOlderThan(REFRESH_AFTER_MS, record, now);
}

export function tideCoverage(data: SpotData): Span | null {
  const curve = data.tides.value?.curve;
  if (!curve?.length) return null;
  return { start: Date.parse(curve[0]!.time), end: Date.parse(curve[curve.length - 1]!.time) };
}

export type SourceState = {
  /**
   * A saved value may stand behind `loading` and `unavailable`. Offline, a source stays as it was
   * saved. `unused` is for wave models in a bay, and for buoys where none is near.
   */
  readonly status: 'ok' | 'loading' | 'unavailable' | 'unused';
  /** When the value at hand was read from its provider; null with none. */
  readonly readAt: number | null;
  readonly attemptedAt: number | null;
  /** The status is `ok` on an older copy, because the provider failed at this time. */
  readonly refreshFailedAt: number | null;
  /** The backend has promised more, and an open screen will ask for it. */
  readonly waiting: boolean;
};

function statusOf(data: SpotData, source: SourceName, now: number): SourceState['status'] {
  const tides = source === 'tides' && tideCoverage(data);
  if (tides && tides.start <= now && now < tides.end) return 'ok';
  if (hasFailed(data, source)) return 'unavailable';

  const records = recordsOf(data, source);
  const loading = isSourceLoading(data, source);
  if (records.some(({ attempt }) => !attempt)) return loading ? 'loading' : 'unavailable';
  if (!records.length) return loading && source === 'buoys' ? 'loading' : 'unused';
  const reloading = records.some((record) => isReloading(data, source, record, now));
  return reloading && !data.load?.slow ? 'loading' : 'ok';
}

/** How one source stands. The verdict and every notice read this, so they cannot disagree. */
export function sourceState(data: SpotData, source: SourceName, now: number): SourceState {
  const status = statusOf(data, source, now);
  const records = recordsOf(data, source);
  // Of several stations, the times are those of the ones that failed.
  const failed = records.filter((each) =>
    status === 'ok' ? each.refreshFailedAt : !each.attempt?.worked,
  );
  const attempt = (failed[0] ?? records[0])?.attempt;
  return {
    status,
    readAt: earliest((failed.length ? failed : records).flatMap(({ readAt }) => readAt ?? [])),
    attemptedAt: attempt?.droppedAt ?? attempt?.at ?? data.unreachedAt ?? null,
    refreshFailedAt: (status === 'ok' && failed[0]?.refreshFailedAt) || null,
    waiting: attempt?.retryAt !== undefined && !isUnreached(data),
  };
}

export function isOutOfDate(data: SpotData, now: number): boolean {
  const readAt = forecastTimeOf(data);
  return readAt !== null && ageLevel(readAt, now) === 'old';
}

const latestAttemptTime = (data: SpotData, clock: 'at' | 'serverTime'): number =>
  Math.max(...verdictRecordsOf(data).map(({ attempt }) => attempt?.[clock] ?? 0));

const CLOCK_TOLERANCE_MS = 15 * MINUTE_MS;

/** The backend's last known time, while the phone's clock is well behind it. Otherwise null. */
export function timeAheadOfClock(data: SpotData, now: number): number | null {
  const latest = latestAttemptTime(data, 'serverTime');
  return latest - now > CLOCK_TOLERANCE_MS ? latest : null;
}

/**
 * The time in "Green as of 7:10 AM"; null while every source that can change a colour is current.
 * It is decided here alone, and everything else reads it as `AssessedSpot.asOf`.
 */
export function asOfTime(data: SpotData, now: number): number | null {
  const times: number[] = [];
  // A copy saved halfway through a load has records that are much older than the rest.
  const leftBehindBefore = latestAttemptTime(data, 'at') - REFRESH_AFTER_MS;
  for (const source of SOURCES.filter(changesColour).filter(goesStale)) {
    for (const record of recordsOf(data, source)) {
      if (record.refreshFailedAt) times.push(record.readAt!);
      if (!record.attempt) continue;
      const { at, droppedAt } = record.attempt;
      const waitsItsTurn = data.queued && isAttemptOlderThan(REFRESH_AFTER_MS, record, now);
      if (
        droppedAt ||
        at < leftBehindBefore ||
        waitsItsTurn ||
        isReloading(data, source, record, now)
      )
        times.push(at);
    }
  }
  const { alerts } = data;
  const alertsMayHaveChanged =
    isAttemptOlderThan(AGING_AFTER_MS, alerts, now) ||
    now - (alerts.readAt ?? now) > AGING_AFTER_MS ||
    isUnreached(data) ||
    timeAheadOfClock(data, now) !== null;
  if (alerts.readAt !== null && alertsMayHaveChanged) times.push(alerts.readAt);
  else if (isOutOfDate(data, now)) times.push(forecastTimeOf(data)!);
  return earliest(times);
}

function isDue(data: SpotData, source: SourceName, now: number): boolean {
  return recordsOf(data, source).some(({ attempt, readAt, refreshFailedAt }) => {
    if ((attempt?.retryAt ?? Infinity) <= now) return true;
    // Asking for the sky again would reload the wind and waves that share its endpoint.
    if (!changesColour(source) && isVerdictFeed(feedOf(source))) return false;
    if (!attempt?.worked || attempt.droppedAt || refreshFailedAt || attempt.at > now) return true;
    // Tide predictions do not age, a stopped station has no newer reading, and a record is made daily.
    const ageless = !goesStale(source) || source === 'buoys' || source === 'record';
    return now - (ageless ? attempt.at : Math.min(readAt!, attempt.at)) > REFRESH_AFTER_MS;
  });
}

/** Whether opening the spot should load all of it again. */
export const needsRefresh = (data: SpotData, now: number): boolean =>
  isUnreached(data) || SOURCES.some((source) => changesColour(source) && isDue(data, source, now));

/** What opening the spot should ask for. A source that only informs reloads no other endpoint. */
export const dueFeeds = (data: SpotData, now: number): readonly FeedName[] =>
  needsRefresh(data, now)
    ? FEED_NAMES
    : FEED_NAMES.filter((feed) =>
        sourcesIn(feed).some(
          (source) => isDue(data, source, now) && !isSourceLoading(data, source),
        ),
      );

/** The forecaster's text is due like any source, and also once the spot has been loaded without it. */
export const isTextDue = (data: SpotData, now: number): boolean =>
  sourcesIn('forecaster').some((source) => isDue(data, source, now)) ||
  (data.alerts.attempt?.at ?? 0) - (data.watersText.attempt?.at ?? 0) > MINUTE_MS;

/** The tag to send with a request, when one answer brought all that is held of its sources. */
export function etagOf(data: SpotData, feed: FeedName): string | undefined {
  const [first, ...others] = sourcesIn(feed)
    .flatMap((source) =>
      recordsOf(data, source).filter(({ value }) => value || changesColour(source)),
    )
    .map(({ etag }) => etag);
  return others.every((etag) => etag === first) ? first : undefined;
}
