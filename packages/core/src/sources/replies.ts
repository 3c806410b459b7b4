import { type Answers, type FeedName, type SourceStatus } from '../shapes/answers';
import { SOURCE_TABLE } from './table';
import type { Spot } from '../shapes/spot';
import type { ModelRows, SourceRecord, TidesValue } from '../shapes/spotData';
import { hourlyForecastSchema } from '../shapes/weather';
import type { Alert, BuoyObs, HourlyForecast } from '../shapes/weather';
import { startOfHour } from '../time';
import { keepStalledRuns } from './values';

/** An answer in the backend's own format. `serverTime` is its clock. */
export type Reply<Answer = Answers[FeedName]> = {
  readonly serverTime?: number;
  readonly retryAfterMs?: number;
} & Readonly<
  { kind: 'answer'; answer: Answer; etag?: string } | { kind: 'unchanged' } | { kind: 'refusal' }
>;

/** How one request ended. No signal, a timeout and a Wi-Fi or proxy page all have no `reply`. */
export type Outcome = {
  [Name in FeedName]: { feed: Name; reply: Reply<Answers[Name]> | null };
}[FeedName];

/** What an answer holds of one source. */
export type Part<Value> = {
  value: Value | null;
  status: SourceStatus | undefined;
  /** It lacks something that `held` has, and that can make an hour worse. */
  isShortOf?: (held: Value) => boolean;
  /** The value, with whatever it leaves out that `held` knows to be still true. */
  complete?: (value: Value, held: SourceRecord<Value>) => Value;
  /** What to take of a copy that is short, or too old to use. It must make no hour better. */
  salvage?: (held: Value, now: number) => Value | null;
};

const statusIn = ({ sources }: { sources: SourceStatus[] }, name: string) =>
  sources.find((status) => status.name === name);

const NO_SEA = {
  waveM: null,
  wavePeriodS: null,
  swellM: null,
  swellPeriodS: null,
  swellDirDeg: null,
  windWaveM: null,
};
const NO_WEATHER = Object.fromEntries(
  Object.keys(hourlyForecastSchema.omit({ time: true, model: true, periodIsMean: true }).shape)
    .filter((field) => !(field in NO_SEA))
    .map((field) => [field, null]),
);

/** The rows that have any of the fields of `own`, without those of `other`: a row may hold both. */
function rowsWith(hourly: HourlyForecast[], own: object, other: object): HourlyForecast[] {
  const hasAnyOf = (blank: object) => {
    const fields = Object.keys(blank) as (keyof HourlyForecast)[];
    return (row: HourlyForecast) => fields.some((field) => row[field] !== null);
  };
  const isMixed = hasAnyOf(other);
  return hourly.filter(hasAnyOf(own)).map((row) => (isMixed(row) ? { ...row, ...other } : row));
}

function modelPart(
  hourly: HourlyForecast[],
  needed: ('windKn' | 'gustKn' | 'waveM')[],
  status: SourceStatus | undefined,
): Part<ModelRows> {
  const isShortOf = (held: ModelRows) =>
    needed.some(
      (field) =>
        hourly.every((row) => row[field] === null) &&
        held.hourly.some((row) => row[field] !== null),
    );
  const value = hourly.length ? { hourly, models: status?.models ?? [] } : null;
  const salvage = (held: ModelRows, now: number) =>
    held.hourly.some(({ time }) => Date.parse(time) >= startOfHour(now)) ? null : value;
  return { value, status, isShortOf, salvage, complete: keepStalledRuns };
}

export const weatherIn = (answer: Answers['forecast'], water: Spot['water']): Part<ModelRows> =>
  modelPart(
    water === 'open' ? rowsWith(answer.hourly, NO_WEATHER, NO_SEA) : answer.hourly,
    ['windKn', 'gustKn'],
    statusIn(answer, SOURCE_TABLE.weather.statusName),
  );

export const wavesIn = (answer: Answers['forecast']): Part<ModelRows> =>
  modelPart(
    rowsWith(answer.hourly, NO_SEA, NO_WEATHER),
    ['waveM'],
    statusIn(answer, SOURCE_TABLE.marine.statusName),
  );

export function tidesIn(answer: Answers['tides']): Part<TidesValue> {
  const { fetchedAt: _fetchedAt, sources: _sources, sampleData: _sampleData, ...value } = answer;
  return {
    value: value.curve.length ? value : null,
    status: statusIn(answer, SOURCE_TABLE.tides.statusName),
  };
}

export function alertsIn(answer: Answers['alerts']): Part<Alert[]> {
  const status = statusIn(answer, SOURCE_TABLE.alerts.statusName);
  const salvage = (held: Alert[]) => [
    ...held,
    ...answer.alerts.filter(({ id }) => !held.some((known) => known.id === id)),
  ];
  // An empty list with no copy behind it does not say that there are none.
  return { value: status?.fetchedAt === null ? null : answer.alerts, status, salvage };
}

const STATION_PREFIX = `${SOURCE_TABLE.buoys.statusName}:`;

export const stationIdsIn = ({ buoys, sources }: Answers['buoys']): string[] => [
  ...buoys.map(({ buoyId }) => buoyId),
  ...sources.flatMap(({ name }) => name.split(STATION_PREFIX)[1] ?? []),
];

export function stationIn(answer: Answers['buoys'], id: string): Part<BuoyObs> {
  const value = answer.buoys.find(({ buoyId }) => buoyId === id) ?? null;
  const status = statusIn(answer, STATION_PREFIX + id);
  if (!value || !status?.notReporting) return { value, status };
  // A server repeats the last reading that it saw, and another may have seen a later one.
  return { value, status, isShortOf: (held) => Date.parse(held.time) > Date.parse(value.time) };
}
