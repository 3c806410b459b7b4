import { FEED_NAMES, type FeedName } from '../shapes/answers';
import type { Spot } from '../shapes/spot';
import { NO_RECORD } from '../shapes/spotData';
import type { Load, ModelRows, SourceRecord, SpotData } from '../shapes/spotData';
import { MINUTE_MS } from '../time';
import { EXTRACTORS, stationIdsIn, statusIn } from './replies';
import type { Extractor, Outcome, Reply } from './replies';
import { startOfTrying } from './retries';
import { isRecordWorthWaitingFor, isUnreached, isVerdictFeedLoading } from './state';
import { feedOf, isVerdictFeed, SOURCE_TABLE, SOURCES, sourcesIn, type SourceName } from './table';
import { recordsOf } from './values';

/** How far the clocks of two server instances, or an answer and its arrival, may be apart. */
const CLOCK_SLACK_MS = 5 * MINUTE_MS;

type RecordKey = { source: SourceName; stationId?: string };

/** An old value that can make an hour worse outlives failures. One that only informs does not. */
function withoutExpired(record: SourceRecord, source: SourceName): SourceRecord {
  const { changesColour, usableMs } = SOURCE_TABLE[source];
  const { readAt, attempt } = record;
  if (changesColour || readAt === null || attempt?.worked !== false) return record;
  return (attempt.serverTime ?? attempt.at) - readAt > usableMs
    ? { ...NO_RECORD, attempt }
    : record;
}

/** Changes every record of a spot, and adds one for each new station. */
function mapRecords(
  data: SpotData,
  change: (record: SourceRecord, key: RecordKey) => SourceRecord,
  newStationIds: string[] = [],
): SpotData {
  const changed = SOURCES.map((source) => {
    if (source !== 'buoys') {
      return [source, data[source] && withoutExpired(change(data[source], { source }), source)];
    }
    const stations = Array.from(new Set([...Object.keys(data.buoys), ...newStationIds]), (id) => [
      id,
      change(data.buoys[id] ?? NO_RECORD, { source, stationId: id }),
    ]);
    return [source, Object.fromEntries(stations)];
  });
  return { ...data, ...Object.fromEntries(changed) };
}

const isBorrowed = ({ value }: SourceRecord): boolean =>
  (value as Partial<ModelRows> | null)?.borrowedFrom !== undefined;

/** The newer value, and the later attempt. `first` wins a tie. */
function mergeRecords(first: SourceRecord, second: SourceRecord): SourceRecord {
  const secondIsLater = (second.attempt?.order ?? 0) > (first.attempt?.order ?? 0);
  const [earlier, later] = secondIsLater ? [first, second] : [second, first];
  if (earlier.readAt === null) return later;
  // A spot's own forecast ends a loan, even if the neighbour's was read after it.
  if (isBorrowed(earlier) && !isBorrowed(later) && later.attempt?.worked) return later;
  // A value dated by a server clock that was wrong would otherwise never give way.
  const misdated = earlier.readAt > (later.attempt?.serverTime ?? Infinity) + CLOCK_SLACK_MS;
  if (later.readAt !== null && (later.readAt >= earlier.readAt || misdated)) return later;
  const { attempt, refreshFailedAt } = later;
  return { ...earlier, attempt, ...(refreshFailedAt && { refreshFailedAt }) };
}

/** Takes into `data` whatever is newer in a recent copy or a pack, source by source. */
export const mergeSpotData = (data: SpotData, saved: SpotData): SpotData =>
  mapRecords(
    data,
    (record, { source, stationId }) =>
      mergeRecords(
        record,
        (source === 'buoys' ? saved.buoys[stationId!] : saved[source]) ?? NO_RECORD,
      ),
    Object.keys(saved.buoys),
  );

type Arrival = { reply: Reply | null; water: Spot['water']; now: number; retryAt?: number };

function foldRecord(
  held: SourceRecord,
  { source, stationId }: RecordKey,
  { reply, water, now, retryAt }: Arrival,
): SourceRecord {
  if (!reply && held.attempt?.worked) {
    return { ...held, attempt: { ...held.attempt, retryAt: undefined, droppedAt: now } };
  }
  const { usableMs } = SOURCE_TABLE[source];
  const serverTime = reply?.serverTime;
  const isUsable = (readAt: number) => (serverTime ?? now) - readAt <= usableMs;
  const attempted = (received: Omit<SourceRecord, 'attempt'>, worked: boolean) => {
    const order = Math.max(now, (held.attempt?.order ?? 0) + 1);
    const tryingSince = worked && !retryAt ? undefined : startOfTrying(held, now);
    return mergeRecords(held, {
      ...received,
      attempt: { at: now, order, worked, serverTime, retryAt, tryingSince },
    });
  };

  if (reply?.kind === 'unchanged') return attempted(held, isUsable(held.readAt ?? -Infinity));
  if (reply?.kind !== 'answer') return attempted(NO_RECORD, false);

  const { answer, etag } = reply;
  const status = statusIn(answer, source, stationId);
  const extract = EXTRACTORS[source] as Extractor<FeedName, unknown>;
  const { value, wouldLose, fillGaps, salvage } = extract(answer, { status, water, stationId });
  // A station may have nothing to report. Only the backend can tell that from a broken address.
  if (value === null) return attempted(NO_RECORD, source === 'buoys' && status?.ok !== false);
  const readAt = Date.parse(status?.fetchedAt ?? answer.fetchedAt);
  const received = {
    value: fillGaps?.(value, held) ?? value,
    readAt,
    sampleData: answer.sampleData,
  };
  const isLoss = held.value !== null && wouldLose?.(held.value);
  if (status?.notReporting) return attempted(isLoss ? NO_RECORD : received, status.ok);
  if (isUsable(readAt) && !isLoss) {
    const failed = status?.ok === false && usableMs < Infinity;
    const refreshFailedAt = failed ? Date.parse(status.lastAttemptAt) : undefined;
    return attempted({ ...received, etag, refreshFailedAt }, true);
  }
  const kept = salvage && held.value !== null ? salvage(held.value, now) : value;
  return attempted(kept === null ? NO_RECORD : { ...received, value: kept }, false);
}

/** The demo's answers never stand beside real ones, or fill a gap in them. */
const withoutSample = (record: SourceRecord): SourceRecord =>
  record.sampleData
    ? { ...NO_RECORD, attempt: record.attempt?.worked ? null : record.attempt }
    : record;

/** The sources that a reply's `Retry-After` is about: those that say so, or else all of its feed's. */
function promisedSources(data: SpotData, { feed, reply }: Outcome): SourceName[] {
  if (reply?.retryAfterMs === undefined) return [];
  const named = sourcesIn(feed).filter((source) =>
    reply.kind === 'answer'
      ? statusIn(reply.answer, source)?.waiting
      : reply.kind === 'unchanged' && recordsOf(data, source)[0]?.attempt?.retryAt,
  );
  return named.length ? named : sourcesIn(feed);
}

type Water = Pick<Spot, 'water'>;

/** Takes in the outcome of a request, when the backend is known to have been reached. */
export function foldFeed(
  held: SpotData,
  { water }: Water,
  outcome: Outcome,
  now: number,
): SpotData {
  const { feed, reply } = outcome;
  if (!reply && outcome.serverError)
    return foldFeed(held, { water }, { feed, reply: { kind: 'refusal' } }, now);
  const isReal = reply?.kind === 'answer' && !reply.answer.sampleData;
  const promised = promisedSources(held, outcome);
  const data = mapRecords(
    isReal ? mapRecords(held, withoutSample) : held,
    (record, key) => {
      if (feedOf(key.source) !== feed) return record;
      const retryAt = promised.includes(key.source) ? now + reply!.retryAfterMs! : undefined;
      return foldRecord(record, key, { reply, water, now, retryAt });
    },
    feed === 'buoys' && reply?.kind === 'answer' ? stationIdsIn(reply.answer) : [],
  );
  const dropped = FEED_NAMES.filter((each) =>
    each === feed ? !reply : held.droppedFeeds?.includes(each),
  );
  return { ...data, droppedFeeds: dropped.length ? dropped : undefined };
}

/** These requests go out. A Green that has waited once in vain does not wait again. */
export function startLoad(
  data: SpotData,
  now: number,
  feeds: readonly FeedName[] = FEED_NAMES,
): SpotData {
  const waitedBefore = data.load?.slow && isVerdictFeedLoading(data);
  const slow = waitedBefore || isUnreached(data);
  const waitsForRecord = isRecordWorthWaitingFor(data, now);
  return {
    ...data,
    ...(data.queued && { queued: false }),
    load: { loading: feeds, unanswered: [], reached: false, waitsForRecord, slow },
  };
}

export const markLoadSlow = (data: SpotData): SpotData =>
  data.load ? { ...data, load: { ...data.load, slow: true } } : data;

const withLoad = (data: SpotData, load: Load): SpotData => ({
  ...data,
  load: load.loading.length ? load : undefined,
});

/** Takes in how one of a load's requests ended. */
export function foldOutcome(data: SpotData, spot: Water, outcome: Outcome, now: number): SpotData {
  const { feed, reply } = outcome;
  if (!data.load?.loading.includes(feed)) return data;
  const load = { ...data.load, loading: data.load.loading.filter((each) => each !== feed) };
  if (!reply && !load.reached) {
    if (load.loading.some(isVerdictFeed)) {
      return withLoad(data, { ...load, unanswered: [...load.unanswered, { ...outcome, reply }] });
    }
    if (isVerdictFeed(feed)) {
      const unreached = { ...data, unreachedAt: now, droppedFeeds: undefined };
      return withLoad(unreached, { ...load, unanswered: [], waitsForRecord: false });
    }
    if (isUnreached(data)) return withLoad(data, load);
  }
  // Whether the backend was reached bears on colours, so only the verdict's own requests decide it.
  if (!isVerdictFeed(feed)) return withLoad(foldFeed(data, spot, outcome, now), load);

  const folded = [...load.unanswered, outcome].reduce(
    (held, each) => foldFeed(held, spot, each, now),
    data,
  );
  return withLoad(
    { ...folded, unreachedAt: undefined },
    { ...load, unanswered: [], reached: true },
  );
}
