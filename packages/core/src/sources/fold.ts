import { FEED_NAMES, type Answers, type FeedName } from '../shapes/answers';
import { SOURCE_TABLE, type SourceName } from './table';
import type { Spot } from '../shapes/spot';
import { NO_RECORD, type SourceRecord, type SpotData } from '../shapes/spotData';
import { MINUTE_MS } from '../time';
import { alertsIn, stationIdsIn, stationIn, tidesIn, wavesIn, weatherIn } from './replies';
import type { Outcome, Part, Reply } from './replies';

/** How far the clocks of two server instances, or an answer and its arrival, may be apart. */
const CLOCK_SLACK_MS = 5 * MINUTE_MS;

/** The newer value, and the later attempt. `first` wins a tie. */
function mergeRecords<Value>(
  first: SourceRecord<Value>,
  second: SourceRecord<Value>,
): SourceRecord<Value> {
  const secondIsLater = (second.attempt?.order ?? 0) > (first.attempt?.order ?? 0);
  const [earlier, later] = secondIsLater ? [first, second] : [second, first];
  if (earlier.readAt === null) return later;
  // A value dated by a server clock that was wrong would otherwise never give way.
  const misdated = earlier.readAt > (later.attempt?.serverTime ?? Infinity) + CLOCK_SLACK_MS;
  const earlierStands = later.readAt === null || (earlier.readAt > later.readAt && !misdated);
  return earlierStands ? { ...earlier, attempt: later.attempt } : later;
}

const byStation = <Value>(ids: string[], recordOf: (id: string) => Value) =>
  Object.fromEntries(ids.map((id) => [id, recordOf(id)]));

/** Takes into `data` whatever is newer in a recent copy or a pack, source by source. */
export const mergeSpotData = (data: SpotData, saved: SpotData): SpotData => ({
  ...data,
  weather: mergeRecords(data.weather, saved.weather),
  marine: data.marine && mergeRecords(data.marine, saved.marine ?? NO_RECORD),
  tides: mergeRecords(data.tides, saved.tides),
  alerts: mergeRecords(data.alerts, saved.alerts),
  buoys: byStation(Object.keys({ ...data.buoys, ...saved.buoys }), (id) =>
    mergeRecords(data.buoys[id] ?? NO_RECORD, saved.buoys[id] ?? NO_RECORD),
  ),
});

function foldSource<Answer extends Answers[FeedName], Value>(
  source: SourceName,
  held: SourceRecord<Value>,
  { reply, now }: { reply: Reply<Answer> | null; now: number },
  partOf: (answer: Answer) => Part<Value>,
): SourceRecord<Value> {
  const { serverTime, retryAfterMs } = reply ?? {};
  const isUsable = (readAt: number) =>
    (serverTime ?? now) - readAt <= SOURCE_TABLE[source].usableMs;
  const attempted = (brought: Omit<SourceRecord<Value>, 'attempt'>, worked: boolean) => {
    const order = Math.max(now, (held.attempt?.order ?? 0) + 1);
    const retryAt = retryAfterMs === undefined ? undefined : now + retryAfterMs;
    const attempt = { at: now, order, worked, serverTime, retryAt };
    return mergeRecords(held, { ...brought, attempt });
  };

  if (reply?.kind === 'unchanged') return attempted(held, isUsable(held.readAt ?? -Infinity));
  if (reply?.kind !== 'answer') return attempted(NO_RECORD, false);

  const { answer, etag } = reply;
  const { value, status, isShortOf, salvage, complete } = partOf(answer);
  // A station may have nothing to report. Only the backend can tell that from a broken address.
  if (value === null) return attempted(NO_RECORD, source === 'buoys' && status?.ok !== false);
  const readAt = Date.parse(status?.fetchedAt ?? answer.fetchedAt);
  const brought = {
    value: complete?.(value, held) ?? value,
    readAt,
    sampleData: answer.sampleData,
  };
  const short = held.value !== null && isShortOf?.(held.value);
  if (status?.notReporting) return attempted(short ? NO_RECORD : brought, status.ok);
  if (isUsable(readAt) && !short) return attempted({ ...brought, etag }, true);
  const kept = salvage && held.value !== null ? salvage(held.value, now) : value;
  return attempted(kept === null ? NO_RECORD : { ...brought, value: kept }, false);
}

const withoutSample = <Value>(record: SourceRecord<Value>): SourceRecord<Value> =>
  record.sampleData
    ? { ...NO_RECORD, attempt: record.attempt?.worked ? null : record.attempt }
    : record;

/** The demo's answers never stand beside real ones, or fill a gap in them. */
const withoutSamples = (data: SpotData): SpotData => ({
  ...data,
  weather: withoutSample(data.weather),
  marine: data.marine && withoutSample(data.marine),
  tides: withoutSample(data.tides),
  alerts: withoutSample(data.alerts),
  buoys: byStation(Object.keys(data.buoys), (id) => withoutSample(data.buoys[id]!)),
});

type Water = Pick<Spot, 'water'>;

/** Takes in the outcome of a request, when the backend is known to have been reached. */
export function foldFeed(
  held: SpotData,
  spot: Water,
  { feed, reply }: Outcome,
  now: number,
): SpotData {
  const data = reply?.kind === 'answer' && !reply.answer.sampleData ? withoutSamples(held) : held;
  switch (feed) {
    case 'forecast':
      return {
        ...data,
        weather: foldSource('weather', data.weather, { reply, now }, (answer) =>
          weatherIn(answer, spot.water),
        ),
        marine: data.marine && foldSource('marine', data.marine, { reply, now }, wavesIn),
      };
    case 'tides':
      return { ...data, tides: foldSource(feed, data.tides, { reply, now }, tidesIn) };
    case 'alerts':
      return { ...data, alerts: foldSource(feed, data.alerts, { reply, now }, alertsIn) };
    case 'buoys': {
      const named = reply?.kind === 'answer' ? stationIdsIn(reply.answer) : [];
      const buoys = byStation([...Object.keys(data.buoys), ...named], (id) =>
        foldSource(feed, data.buoys[id] ?? NO_RECORD, { reply, now }, (answer) =>
          stationIn(answer, id),
        ),
      );
      return { ...data, buoys };
    }
  }
}

/** All four requests go out. A Green that has waited once in vain does not wait again. */
export function startLoad(data: SpotData): SpotData {
  const holdsGreen = data.load?.holdsGreen ?? data.unreachedAt === undefined;
  return { ...data, load: { pending: FEED_NAMES, unanswered: [], holdsGreen } };
}

export const markLoadSlow = (data: SpotData): SpotData =>
  data.load ? { ...data, load: { ...data.load, holdsGreen: false } } : data;

/** Takes in how one of a load's requests ended. */
export function foldOutcome(data: SpotData, spot: Water, outcome: Outcome, now: number): SpotData {
  const { load } = data;
  if (!load?.pending.includes(outcome.feed)) return data;
  const pending = load.pending.filter((feed) => feed !== outcome.feed);
  const reachedBefore = load.pending.length + load.unanswered.length < FEED_NAMES.length;

  if (!outcome.reply && !reachedBefore) {
    return pending.length
      ? { ...data, load: { ...load, pending, unanswered: [...load.unanswered, outcome.feed] } }
      : { ...data, load: undefined, unreachedAt: now };
  }
  const failures = load.unanswered.map((feed): Outcome => ({ feed, reply: null }));
  return {
    ...[...failures, outcome].reduce((folded, each) => foldFeed(folded, spot, each, now), data),
    load: pending.length ? { ...load, pending, unanswered: [] } : undefined,
    unreachedAt: undefined,
  };
}
