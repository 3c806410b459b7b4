import { ageLevel } from '../freshness';
import { AGING_AFTER_MS, REFRESH_AFTER_MS } from '../horizons';
import { type FeedName } from '../shapes/answers';
import { feedOf, SOURCES, type SourceName } from './table';
import type { SourceRecord, SpotData } from '../shapes/spotData';
import type { Span } from '../span';
import { MINUTE_MS } from '../time';
import { forecastTimeOf, oldestReadOf, recordsOf } from './values';

export const isLoading = (data: SpotData): boolean => data.load !== undefined;

/** None of the last load's requests got an answer from the backend. */
export const isUnreached = (data: SpotData): boolean => data.unreachedAt !== undefined;

const allRecordsOf = (data: SpotData): SourceRecord[] =>
  SOURCES.flatMap((source) => recordsOf(data, source));

/** Nothing is saved, and the backend cannot be reached. */
export const hasNothingToShow = (data: SpotData): boolean =>
  isUnreached(data) && allRecordsOf(data).every(({ value }) => value === null);

export const isSourceLoading = ({ load }: SpotData, source: SourceName): boolean =>
  load !== undefined && [...load.pending, ...load.unanswered].includes(feedOf(source));

// A clock that has been set back says nothing of how long ago it was.
const wasAskedOver = (ms: number, { attempt }: SourceRecord, now: number): boolean =>
  attempt !== null && Math.abs(now - attempt.at) > ms;

/** The saved records, too old to go unchecked, whose answers are on their way. Tides do not age. */
const awaitedRecords = (data: SpotData, source: SourceName, now: number): SourceRecord[] =>
  source !== 'tides' && isSourceLoading(data, source)
    ? recordsOf(data, source).filter((record) => wasAskedOver(REFRESH_AFTER_MS, record, now))
    : [];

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
  /** The backend has promised more, and an open screen will ask for it. */
  readonly waiting: boolean;
};

function statusOf(data: SpotData, source: SourceName, now: number): SourceState['status'] {
  const tides = source === 'tides' && tideCoverage(data);
  if (tides && tides.start <= now && now < tides.end) return 'ok';

  const records = recordsOf(data, source);
  const asking = isSourceLoading(data, source);
  // One failed station is enough, as it may be the only one with waves.
  if (records.some(({ attempt }) => attempt?.worked === false)) return 'unavailable';
  if (records.some(({ attempt }) => !attempt)) return asking ? 'loading' : 'unavailable';
  if (!records.length) return asking && source === 'buoys' ? 'loading' : 'unused';
  return data.load?.holdsGreen && awaitedRecords(data, source, now).length ? 'loading' : 'ok';
}

/** How one source stands. The verdict and every notice read this, so they cannot disagree. */
export function sourceState(data: SpotData, source: SourceName, now: number): SourceState {
  const records = recordsOf(data, source);
  const failed = records.filter(({ attempt }) => !attempt?.worked);
  const concerned = failed.length ? failed : records;
  const attempt = concerned[0]?.attempt;
  return {
    status: statusOf(data, source, now),
    readAt: oldestReadOf(concerned),
    attemptedAt: attempt?.at ?? data.unreachedAt ?? null,
    waiting: attempt?.retryAt !== undefined && !isUnreached(data),
  };
}

export function isOutOfDate(data: SpotData, now: number): boolean {
  const readAt = forecastTimeOf(data);
  return readAt !== null && ageLevel(readAt, now) === 'old';
}

const latestOfAttempts = (data: SpotData, clock: 'at' | 'serverTime'): number =>
  Math.max(...allRecordsOf(data).map(({ attempt }) => attempt?.[clock] ?? 0));

const CLOCK_TOLERANCE_MS = 15 * MINUTE_MS;

/** The backend's last known time, while the phone's clock is well short of it. Otherwise null. */
export function timeAheadOfClock(data: SpotData, now: number): number | null {
  const latest = latestOfAttempts(data, 'serverTime');
  return latest - now > CLOCK_TOLERANCE_MS ? latest : null;
}

/** The old records in a copy that was saved halfway through a load. */
function skippedRecords(data: SpotData, source: SourceName): SourceRecord[] {
  const cutoff = latestOfAttempts(data, 'at') - REFRESH_AFTER_MS;
  const records = source === 'tides' ? [] : recordsOf(data, source);
  return records.filter(({ attempt }) => attempt && attempt.at < cutoff);
}

/** The time that a Green must name, because it has not been confirmed since. Null while it has. */
export function asOfTime(data: SpotData, now: number): number | null {
  const { alerts } = data;
  const alertsAreInDoubt =
    wasAskedOver(AGING_AFTER_MS, alerts, now) ||
    now - (alerts.readAt ?? now) > AGING_AFTER_MS ||
    isUnreached(data) ||
    timeAheadOfClock(data, now) !== null;
  const times = SOURCES.flatMap((source) => [
    ...awaitedRecords(data, source, now),
    ...skippedRecords(data, source),
  ]).map(({ attempt }) => attempt!.at);
  if (alerts.readAt !== null && alertsAreInDoubt) times.push(alerts.readAt);
  else if (isOutOfDate(data, now)) times.push(forecastTimeOf(data)!);
  return times.length ? Math.min(...times) : null;
}

/** When an open screen should ask again for what the backend has promised; null when never. */
export function retryTimeOf(data: SpotData): number | null {
  const times = allRecordsOf(data).flatMap(({ attempt }) => attempt?.retryAt ?? []);
  return times.length && !isLoading(data) && !isUnreached(data) ? Math.min(...times) : null;
}

/** Whether opening the spot should load it again. */
export const needsRefresh = (data: SpotData, now: number): boolean =>
  isUnreached(data) ||
  SOURCES.some((source) =>
    recordsOf(data, source).some(({ attempt, readAt }) => {
      if (!attempt?.worked || attempt.at > now || (attempt.retryAt ?? Infinity) <= now) return true;
      // Tide predictions do not age, and nor does the last reading of a station that has stopped.
      const ageless = source === 'tides' || source === 'buoys';
      return now - (ageless ? attempt.at : Math.min(readAt!, attempt.at)) > REFRESH_AFTER_MS;
    }),
  );

/** The tag to send with a request, when one answer brought all that is held of its sources. */
export function etagOf(data: SpotData, feed: FeedName): string | undefined {
  const [first, ...others] = SOURCES.filter((source) => feedOf(source) === feed)
    .flatMap((source) => recordsOf(data, source))
    .map(({ etag }) => etag);
  return others.every((etag) => etag === first) ? first : undefined;
}
