import { maxBy } from '../lists';
import type { Answers, FeedName, Lender, SourceStatus } from '../shapes/answers';
import type { Spot } from '../shapes/spot';
import type { ModelRows, SourceRecord, TidesValue } from '../shapes/spotData';
import type { TrackRecord } from '../shapes/trackRecord';
import type { Alert, BuoyObs, HourlyForecast, SkyRow } from '../shapes/weather';
import { startOfHour } from '../time';
import { SOURCE_TABLE, type SourceName } from './table';
import { keepStalledRuns, usableRecord } from './values';

/** An answer in the backend's own format. `serverTime` is its clock. */
export type Reply<Answer = Answers[FeedName]> = {
  readonly serverTime?: number;
  readonly retryAfterMs?: number;
} & Readonly<
  { kind: 'answer'; answer: Answer; etag?: string } | { kind: 'unchanged' } | { kind: 'refusal' }
>;

/** How one request ended. No signal, a timeout and a Wi-Fi or proxy page all have no `reply`. */
export type Outcome = {
  [Name in FeedName]: {
    feed: Name;
    reply: Reply<Answers[Name]> | null;
    /** A 5xx page in another format. If other requests get through, the signal is not to blame. */
    serverError?: boolean;
  };
}[FeedName];

/** What an answer holds of one source. */
export type SourceUpdate<Value> = {
  value: Value | null;
  /** Whether replacing `held` would lose something that can make an hour worse. */
  wouldLose?: (held: Value) => boolean;
  /** Adds what the answer leaves out and `held` knows to be still true. */
  fillGaps?: (value: Value, held: SourceRecord<Value>) => Value;
  /** What to keep when the update is too old, or would lose something. It makes no hour better. */
  salvage?: (held: Value, now: number) => Value | null;
};

type Context = { status: SourceStatus | undefined; water: Spot['water']; stationId?: string };
export type Extractor<Feed extends FeedName, Value> = (
  answer: Answers[Feed],
  context: Context,
) => SourceUpdate<Value>;

type Field = keyof HourlyForecast;
const WEATHER: Field[] = ['windKn', 'gustKn', 'windDirDeg', 'visibilityKm', 'precipMm', 'thunder'];
const SEA: Field[] = [
  'waveM',
  'wavePeriodS',
  'waveDirDeg',
  'swellM',
  'swellPeriodS',
  'swellDirDeg',
  'secondSwellM',
  'secondSwellPeriodS',
  'windWaveM',
];
const SKY: Field[] = ['cloudPct', 'cloudLowPct', 'cloudMidPct', 'cloudHighPct', 'tempC'];

const hasAny = (row: HourlyForecast, fields: Field[]) => fields.some((key) => row[key] !== null);

/** One row can hold several sources. These are the rows with any of `own`, and `others` blanked. */
function rowsWith(hourly: HourlyForecast[], own: Field[], others: Field[]): HourlyForecast[] {
  const blanks = Object.fromEntries(others.map((field) => [field, null]));
  return hourly
    .filter((row) => hasAny(row, own))
    .map((row) => (hasAny(row, others) ? { ...row, ...blanks } : row));
}

function modelUpdate(
  hourly: HourlyForecast[],
  needed: Field[],
  status: SourceStatus | undefined,
  borrowedFrom: Lender | undefined,
): SourceUpdate<ModelRows> {
  const has = (rows: HourlyForecast[], field: Field) => rows.some((row) => row[field] !== null);
  const value = hourly.length
    ? { hourly, models: status?.models ?? [], ...(borrowedFrom && { borrowedFrom }) }
    : null;
  return {
    value,
    wouldLose: (held) => needed.some((field) => has(held.hourly, field) && !has(hourly, field)),
    fillGaps: keepStalledRuns,
    salvage: (held, now) =>
      held.hourly.some(({ time }) => Date.parse(time) >= startOfHour(now)) ? null : value,
  };
}

// The waves of sheltered water are estimated from the wind, and so belong to the weather.
const weather: Extractor<'forecast', ModelRows> = ({ hourly, borrowedFrom }, { status, water }) =>
  modelUpdate(
    water === 'open'
      ? rowsWith(hourly, WEATHER, [...SEA, ...SKY])
      : rowsWith(hourly, [...WEATHER, ...SEA], SKY),
    ['windKn', 'gustKn'],
    status,
    borrowedFrom,
  );

const marine: Extractor<'forecast', ModelRows> = ({ hourly, borrowedFrom }, { status }) =>
  modelUpdate(rowsWith(hourly, SEA, [...WEATHER, ...SKY]), ['waveM'], status, borrowedFrom);

const sky: Extractor<'forecast', SkyRow[]> = ({ hourly }) => {
  const kept: Field[] = ['time', 'model', ...SKY];
  const rows = hourly
    .filter((row) => hasAny(row, SKY))
    .map((row) => Object.fromEntries(kept.map((field) => [field, row[field]])) as SkyRow);
  return { value: rows.length ? rows : null };
};

const tides: Extractor<'tides', TidesValue> = (answer) => {
  const { fetchedAt: _fetchedAt, sources: _sources, sampleData: _sampleData, ...value } = answer;
  return { value: value.curve.length ? value : null };
};

const alerts: Extractor<'alerts', Alert[]> = (answer, { status }) => ({
  // An empty list with no copy behind it does not say that there are none.
  value: status?.fetchedAt === null ? null : answer.alerts,
  salvage: (held) => [
    ...held,
    ...answer.alerts.filter(({ id }) => !held.some((known) => known.id === id)),
  ],
});

const buoys: Extractor<'buoys', BuoyObs> = (answer, { status, stationId }) => {
  const value = answer.buoys.find(({ buoyId }) => buoyId === stationId) ?? null;
  if (!value || !status?.notReporting) return { value };
  // A server repeats the last reading that it saw, and another may have seen a later one.
  return { value, wouldLose: (held) => Date.parse(held.time) > Date.parse(value.time) };
};

/** A part that the backend cannot make today leaves the saved one in place, until that expires. */
const record: Extractor<'record', TrackRecord> = ({ wind, waves, fetchedAt }) => ({
  value: { wind, waves },
  fillGaps(_value, held) {
    const saved = usableRecord(held.value, Date.parse(fetchedAt));
    return { wind: wind ?? saved.wind, waves: waves ?? saved.waves };
  },
});

const forecasterPart =
  (part: 'waters' | 'surf'): Extractor<'forecaster', unknown> =>
  (answer, { status }) => ({
    value: status?.fetchedAt === null ? null : { forecast: answer[part] },
  });

/** How each source is taken out of its endpoint's answer. */
export const EXTRACTORS = {
  weather,
  marine,
  sky,
  tides,
  alerts,
  buoys,
  record,
  watersText: forecasterPart('waters'),
  surfText: forecasterPart('surf'),
};

/** The record's parts as one source: it has failed if either has, and is as new as the newer. */
function recordStatus({ sources }: Answers[FeedName]): SourceStatus | undefined {
  const newest = maxBy(sources, ({ fetchedAt }) => (fetchedAt ? Date.parse(fetchedAt) : null));
  const unsettled = sources.find(({ ok }) => !ok) ?? sources.find(({ waiting }) => waiting);
  return newest ? { ...(unsettled ?? newest), fetchedAt: newest.fetchedAt } : undefined;
}

export function statusIn(answer: Answers[FeedName], source: SourceName, stationId?: string) {
  if (source === 'record') return recordStatus(answer);
  const wanted = SOURCE_TABLE[source].statusName + (stationId ? `:${stationId}` : '');
  return answer.sources.concat(answer.extraSources ?? []).find(({ name }) => name === wanted);
}

export const stationIdsIn = ({ buoys, sources }: Answers['buoys']): string[] => [
  ...buoys.map(({ buoyId }) => buoyId),
  ...sources.flatMap(({ name }) => name.split(`${SOURCE_TABLE.buoys.statusName}:`)[1] ?? []),
];
