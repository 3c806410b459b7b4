import { insertSorted, upperMedian } from '../conditions/combine';
import type { Column } from '../shapes/trackRecord';
import { HOUR_MS, pacificDaysBetween, pacificHour } from '../time';

export type RecordField = 'windKn' | 'gustKn' | 'waveM';

export type RecordOf<Field extends RecordField> = {
  readonly start: string;
  readonly measured: Record<Field, Column>;
  readonly models: readonly ({ model: string } & Record<Field, Column>)[];
};

/** An hour of a record that has both a forecast and a reading. */
export type Pair = {
  /** Its place in the record's columns. */
  readonly index: number;
  /** Counted from the record's first day. */
  readonly day: number;
  readonly hourOfDay: number;
  readonly forecast: number;
  readonly measured: number;
};

/** The value that the verdict would have judged, from these models' columns. */
export function judgedAt(columns: readonly Column[], index: number): number | null {
  const values: number[] = [];
  for (const column of columns) insertSorted(values, column[index] ?? null);
  return upperMedian(values);
}

export function pairsOf<Field extends RecordField>(record: RecordOf<Field>, field: Field): Pair[] {
  const start = Date.parse(record.start);
  const columns = record.models.map((model): Column => model[field]);
  const pairs: Pair[] = [];
  record.measured[field].forEach((measured, index) => {
    const forecast = judgedAt(columns, index);
    if (measured === null || forecast === null) return;
    const time = start + index * HOUR_MS;
    const day = pacificDaysBetween(start, time);
    pairs.push({ index, day, hourOfDay: pacificHour(time), forecast, measured });
  });
  return pairs;
}

/** 24 lists, from midnight on. */
export function byHourOfDay(pairs: readonly Pair[]): Pair[][] {
  const hours = Array.from({ length: 24 }, (): Pair[] => []);
  for (const pair of pairs) hours[pair.hourOfDay]!.push(pair);
  return hours;
}
