import type { HourlyForecast, SkyRow } from '../shapes/weather';
import { startOfHour } from '../time';
import { chopOf, hasPartitions, isLongPeriod } from './chop';
import { lowerMedian, meanDirection, sortedValues, upperMedian } from './combine';
import type { ModelQuantity } from './combine';
import { isFog } from './fog';

export type ModelRow = HourlyForecast & { readonly stalled?: boolean };

/** The lowest and highest value of any model. A stalled one does not count among `models`. */
export type Spread = { readonly min: number; readonly max: number; readonly models: number };

/** The open ocean is never flat, so a wave model's 0 means that it has no value there. */
export const isZeroWave = (waveM: number | null): boolean => waveM === 0;

const NO_SEA = {
  waveM: null,
  waveDirDeg: null,
  swellM: null,
  swellDirDeg: null,
  secondSwellM: null,
  windWaveM: null,
};

/** For a wave model's row. Sheltered water has none, and its estimated waves may really be 0. */
export const withoutZeroWave = (row: ModelRow): ModelRow =>
  isZeroWave(row.waveM) ? { ...row, ...NO_SEA } : row;

const isNegative = (value: number | null): boolean => value !== null && value < 0;

/** A negative number or a period of 0 stands for "no data", and must not pass for a value. */
function withoutFillValues(row: ModelRow): ModelRow {
  const { windKn, gustKn, waveM, wavePeriodS, swellPeriodS } = row;
  const negative = isNegative(windKn) || isNegative(gustKn) || isNegative(waveM);
  if (!negative && wavePeriodS !== 0 && swellPeriodS !== 0) return row;
  return {
    ...row,
    windKn: isNegative(windKn) ? null : windKn,
    gustKn: isNegative(gustKn) ? null : gustKn,
    ...(isNegative(waveM) && NO_SEA),
    wavePeriodS: wavePeriodS || null,
    swellPeriodS: swellPeriodS || null,
  };
}

const hasPeakPeriod = (row: ModelRow): boolean => row.wavePeriodS !== null && !row.periodIsMean;

const isRunning = (row: ModelRow): boolean => !row.stalled;

/**
 * One hour, with the judged value of each quantity: null when no model has one. What the rules never
 * read is worked out only when it is shown.
 */
class HourConditions implements Readonly<Record<ModelQuantity, number | null>> {
  readonly time: number;
  /** Each model's own values. */
  readonly rows: readonly ModelRow[];
  /** The hour without its stalled models; null when none has stalled. */
  readonly withoutStalled: HourConditions | null;
  readonly windKn: number | null;
  readonly gustKn: number | null;
  readonly waveM: number | null;
  readonly wavePeriodS: number | null;
  /** No model has a peak period, so `wavePeriodS` is a mean. */
  readonly periodIsMean: boolean;
  readonly visibilityKm: number | null;
  private readonly skyRows: readonly SkyRow[];

  constructor(time: number, rows: readonly ModelRow[], skyRows: readonly SkyRow[] = []) {
    this.time = time;
    this.rows = rows;
    this.skyRows = skyRows;
    this.withoutStalled = rows.every(isRunning)
      ? null
      : new HourConditions(time, rows.filter(isRunning));
    this.windKn = this.upper('windKn');
    this.gustKn = this.upper('gustKn');
    this.waveM = this.upper('waveM');
    const peakRows = rows.filter(hasPeakPeriod);
    this.wavePeriodS = this.lower('wavePeriodS', peakRows.length ? peakRows : rows);
    this.periodIsMean = peakRows.length === 0 && this.wavePeriodS !== null;
    this.visibilityKm = this.lower('visibilityKm');
  }

  private spread(quantity: ModelQuantity): Spread | null {
    const sorted = sortedValues(this.rows, quantity);
    const running = this.withoutStalled ? sortedValues(this.withoutStalled.rows, quantity) : sorted;
    return sorted.length
      ? { min: sorted[0]!, max: sorted[sorted.length - 1]!, models: running.length }
      : null;
  }
  // In both medians, a stalled model can worsen the judged value, and never improves it.
  private upper(quantity: ModelQuantity): number | null {
    const value = upperMedian(sortedValues(this.rows, quantity));
    return value === null ? null : Math.max(value, this.withoutStalled?.[quantity] ?? value);
  }
  private lower(quantity: ModelQuantity, rows = this.rows): number | null {
    const value = lowerMedian(sortedValues(rows, quantity));
    return value === null ? null : Math.min(value, this.withoutStalled?.[quantity] ?? value);
  }

  /** A model without partitions can worsen it, and never improves it. With none, the whole sea is chop. */
  get chopM(): number | null {
    if (this.waveM === null) return null;
    const medianOf = (rows: readonly ModelRow[]) =>
      upperMedian(rows.flatMap((row) => this.chopBy(row) ?? []).sort((a, b) => a - b)) ?? 0;
    const split = this.rows.filter(hasPartitions);
    return Math.max(medianOf(split), medianOf(this.rows), this.withoutStalled?.chopM ?? 0);
  }
  /** One model's own chop. Beside models with partitions, one without speaks only of a short sea. */
  chopBy(row: ModelRow): number | null {
    if (row.waveM === null) return null;
    const isShort = row.wavePeriodS !== null && !isLongPeriod(row.wavePeriodS, row.periodIsMean);
    return hasPartitions(row) || isShort || !this.rows.some(hasPartitions) ? chopOf(row) : null;
  }

  get windDirDeg(): number | null {
    return meanDirection(this.rows, 'windDirDeg', 'windKn');
  }
  /** Of any model, for surf. A mean hides a long swell, so without a peak the swell's counts too. */
  get longestPeriodS(): number | null {
    const periods = sortedValues(this.rows, 'wavePeriodS');
    if (this.periodIsMean || this.withoutStalled?.periodIsMean)
      periods.push(...sortedValues(this.rows, 'swellPeriodS'));
    return periods.length ? Math.max(...periods) : null;
  }
  get waveDirDeg(): number | null {
    return meanDirection(this.rows, 'waveDirDeg', 'waveM');
  }
  get swellM(): number | null {
    return this.upper('swellM');
  }
  get swellPeriodS(): number | null {
    return this.lower('swellPeriodS');
  }
  get swellDirDeg(): number | null {
    return meanDirection(this.rows, 'swellDirDeg', 'swellM');
  }
  get secondSwellM(): number | null {
    return this.upper('secondSwellM');
  }
  get secondSwellPeriodS(): number | null {
    return this.lower('secondSwellPeriodS');
  }
  get windWaveM(): number | null {
    return this.upper('windWaveM');
  }
  get cloudPct(): number | null {
    return upperMedian(sortedValues(this.skyRows, 'cloudPct'));
  }
  get cloudLowPct(): number | null {
    return upperMedian(sortedValues(this.skyRows, 'cloudLowPct'));
  }
  get cloudMidPct(): number | null {
    return upperMedian(sortedValues(this.skyRows, 'cloudMidPct'));
  }
  get cloudHighPct(): number | null {
    return upperMedian(sortedValues(this.skyRows, 'cloudHighPct'));
  }
  get tempC(): number | null {
    return upperMedian(sortedValues(this.skyRows, 'tempC'));
  }
  get precipMm(): number | null {
    return this.upper('precipMm');
  }
  get thunderModels(): readonly string[] {
    return this.rows.filter((row) => row.thunder).map((row) => row.model);
  }
  get windSpread(): Spread | null {
    return this.spread('windKn');
  }
  get waveSpread(): Spread | null {
    return this.spread('waveM');
  }
  /** The models that see fog, out of `visibilityModels` that forecast visibility. */
  get foggyModels(): readonly string[] {
    return this.rows.filter((row) => isFog(row.visibilityKm)).map((row) => row.model);
  }
  get visibilityModels(): number {
    return sortedValues(this.rows, 'visibilityKm').length;
  }
}
export type { HourConditions };

const hasForecast = (hour: HourConditions): boolean =>
  (hour.windKn ?? hour.gustKn ?? hour.waveM ?? hour.visibilityKm) !== null;

function groupByHour<Row extends { time: string }>(hourly: readonly Row[]): Map<number, Row[]> {
  const groups = new Map<number, Row[]>();
  // Every model repeats the same times, so each is parsed once.
  const byStamp = new Map<string, Row[]>();
  for (const row of hourly) {
    let group = byStamp.get(row.time);
    if (!group) {
      const time = startOfHour(Date.parse(row.time));
      groups.set(time, (group = groups.get(time) ?? []));
      byStamp.set(row.time, group);
    }
    group.push(row);
  }
  return groups;
}

/** In time order. An hour needs wind, waves or visibility: the sky alone gives nothing to judge. */
export function summarizeHours(
  hourly: readonly ModelRow[],
  sky: readonly SkyRow[] = hourly,
): readonly HourConditions[] {
  const skyByHour = groupByHour(sky);
  return [...groupByHour(hourly.map(withoutFillValues))]
    .map(([time, rows]) => new HourConditions(time, rows, skyByHour.get(time)))
    .filter(hasForecast)
    .sort((a, b) => a.time - b.time);
}

export function conditionsAt(
  hours: readonly HourConditions[],
  time: number,
): HourConditions | null {
  const start = startOfHour(time);
  return hours.find((hour) => hour.time === start) ?? null;
}
