import { summarizeHours, withoutZeroWave } from '../conditions/hours';
import type { HourConditions, ModelRow } from '../conditions/hours';
import { RECORD_USABLE_MS } from '../horizons';
import { maxBy } from '../lists';
import type { Lender, ModelStatus } from '../shapes/answers';
import type { ModelRows, SourceRecord, SpotData } from '../shapes/spotData';
import type { TrackRecord } from '../shapes/trackRecord';
import type { BuoyObs } from '../shapes/weather';
import { HOUR_MS } from '../time';
import { changesColour, SOURCES, type SourceName } from './table';

/** A source's record; for the buoys, each station's. None where the spot has no such source. */
export function recordsOf(data: SpotData, source: SourceName): SourceRecord[] {
  if (source === 'buoys') return Object.values(data.buoys);
  const record = data[source];
  return record ? [record] : [];
}

/** The records of every source that can change a colour. */
export const verdictRecordsOf = (data: SpotData): SourceRecord[] =>
  SOURCES.filter(changesColour).flatMap((source) => recordsOf(data, source));

export const MODEL_SOURCES = ['weather', 'marine'] as const;
export type ModelSource = (typeof MODEL_SOURCES)[number];

/** The farthest spot whose wind or waves stand in for this one's; null when both are its own. */
export const lenderOf = (data: SpotData): Lender | null =>
  maxBy(
    MODEL_SOURCES.flatMap((source) => data[source]?.value?.borrowedFrom ?? []),
    ({ distanceKm }) => distanceKm,
  );

/** Rises with every load that reaches the backend; 0 before the first. */
export const revisionOf = (data: SpotData): number =>
  Math.max(...verdictRecordsOf(data).map(({ attempt }) => attempt?.order ?? 0));

export const isSampleData = (data: SpotData): boolean =>
  SOURCES.some((source) => recordsOf(data, source).some(({ sampleData }) => sampleData));

/** Each station's last reading, nearest first. */
export const buoysOf = (data: SpotData): BuoyObs[] =>
  Object.values(data.buoys)
    .flatMap(({ value }) => value ?? [])
    .sort((a, b) => (a.distanceKm ?? 0) - (b.distanceKm ?? 0));

export function usableRecord(record: TrackRecord | null, now: number): TrackRecord {
  const usable = <Part extends { madeAt: string }>(part?: Part | null) =>
    part && now - Date.parse(part.madeAt) <= RECORD_USABLE_MS ? part : null;
  return { wind: usable(record?.wind), waves: usable(record?.waves) };
}

/** What can be judged of the spot's record. Each part is the same object until a new one arrives. */
export const trackRecordOf = (data: SpotData, now: number): TrackRecord =>
  usableRecord(data.record.value, now);

const STALLED_AFTER_INTERVALS = 3;

export const hasStalled = ({ run }: ModelStatus, readAt: number): boolean =>
  run !== undefined &&
  readAt - Date.parse(run.arrivedAt) > STALLED_AFTER_INTERVALS * run.intervalS * 1000;

/** Whether a model gives the same wind and waves in both, for every hour that they share. */
function repeatsItself(model: string, before: ModelRows, after: ModelRows): boolean {
  const rowsOf = ({ hourly }: ModelRows) => hourly.filter((row) => row.model === model);
  const earlier = new Map(rowsOf(before).map((row) => [row.time, row]));
  return rowsOf(after).every((row) => {
    const { windKn, waveM } = earlier.get(row.time) ?? row;
    return windKn === row.windKn && waveM === row.waveM;
  });
}

/** Run times are read apart from the forecast and can go missing, which must not end a stall. */
export function keepStalledRuns(value: ModelRows, held: SourceRecord<ModelRows>): ModelRows {
  const models = value.models.map((status) => {
    const known = held.value?.models.find(({ model }) => model === status.model);
    if (status.run || !known || !hasStalled(known, held.readAt!)) return status;
    return repeatsItself(status.model, held.value!, value) ? { ...status, run: known.run } : status;
  });
  return { ...value, models };
}

export type ModelState = {
  readonly model: string;
  readonly source: ModelSource;
  /** It was asked for and gave no forecast. */
  readonly empty: boolean;
  /** When its newest run started; null when that is not known. */
  readonly runAt: number | null;
  /** When the forecast was read, that run was long overdue to be replaced. */
  readonly stalled: boolean;
};

export const modelsOf = (data: SpotData): ModelState[] =>
  MODEL_SOURCES.flatMap((source) =>
    (data[source]?.value?.models ?? []).map((status) => ({
      model: status.model,
      source,
      empty: status.empty ?? false,
      runAt: status.run ? Date.parse(status.run.startedAt) : null,
      stalled: hasStalled(status, data[source]!.readAt!),
    })),
  );

const NO_HOURS: readonly HourConditions[] = [];
const summaries = new WeakMap<ModelRows, { inputs: unknown[]; hours: readonly HourConditions[] }>();

/** The weather, waves and sky, hour by hour. It is the same array until one of them changes. */
export function hoursOf(data: SpotData): readonly HourConditions[] {
  const [weather, marine, sky] = [data.weather.value, data.marine?.value, data.sky.value];
  const key = weather ?? marine;
  if (!key) return NO_HOURS;
  const known = summaries.get(key);
  if (known && known.inputs[0] === marine && known.inputs[1] === sky) return known.hours;

  const stalled = modelsOf(data).flatMap((state) => (state.stalled ? state.model : []));
  const marked = (row: ModelRow) => (stalled.includes(row.model) ? { ...row, stalled: true } : row);
  const rows = (weather?.hourly ?? []).concat(marine?.hourly.map(withoutZeroWave) ?? []);
  const hours = summarizeHours(stalled.length ? rows.map(marked) : rows, sky ?? []);
  summaries.set(key, { inputs: [marine, sky], hours });
  return hours;
}

/** When the wind or the waves were read, whichever is older, unless it had run out by the other's time. */
export function forecastTimeOf(data: SpotData): number | null {
  const [weather, marine] = [data.weather.readAt, data.marine?.readAt ?? null];
  if (weather === null || marine === null) return weather ?? marine;
  const [older, newer] = [Math.min(weather, marine), Math.max(weather, marine)];
  const quantity = weather < marine ? 'windKn' : 'waveM';
  const inUse = hoursOf(data).some(
    (hour) => hour.time + HOUR_MS > newer && hour[quantity] !== null,
  );
  return inUse ? older : newer;
}
