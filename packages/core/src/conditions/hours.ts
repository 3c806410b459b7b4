import type { HourlyForecast } from '../shapes/weather';
import { startOfHour } from '../time';
import { lowerMedian, meanDirection, sortedValues, upperMedian } from './combine';
import type { ModelQuantity } from './combine';
import { isFog } from './fog';

/** The lowest and highest value among `models` models. */
export type Spread = { readonly min: number; readonly max: number; readonly models: number };

const NO_SEA = { waveM: null, swellM: null, swellDirDeg: null, windWaveM: null };

const isNegative = (value: number | null): boolean => value !== null && value < 0;

/** Wave models write zeros over land, and a negative stand-in for "no data" would pass for calm. */
function withoutFillValues(row: HourlyForecast): HourlyForecast {
  const { windKn, gustKn, waveM, wavePeriodS, swellPeriodS } = row;
  const negative = isNegative(windKn) || isNegative(gustKn) || isNegative(waveM);
  if (!negative && wavePeriodS !== 0 && swellPeriodS !== 0) return row;
  return {
    ...row,
    windKn: isNegative(windKn) ? null : windKn,
    gustKn: isNegative(gustKn) ? null : gustKn,
    ...((isNegative(waveM) || (waveM === 0 && wavePeriodS === 0)) && NO_SEA),
    wavePeriodS: wavePeriodS || null,
    swellPeriodS: swellPeriodS || null,
  };
}

const hasPeakPeriod = (row: HourlyForecast): boolean =>
  row.wavePeriodS !== null && !row.periodIsMean;

const spreadOf = (sorted: number[]): Spread | null =>
  sorted.length
    ? { min: sorted[0]!, max: sorted[sorted.length - 1]!, models: sorted.length }
    : null;

/**
 * One hour, with the judged value of each quantity: null when no model has one. What the rules never
 * read is worked out only when it is shown.
 */
class HourConditions implements Readonly<Record<ModelQuantity, number | null>> {
  readonly time: number;
  /** Each model's own values. */
  readonly rows: readonly HourlyForecast[];
  readonly windKn: number | null;
  readonly gustKn: number | null;
  readonly waveM: number | null;
  readonly wavePeriodS: number | null;
  /** No model has a peak period, so `wavePeriodS` is a mean. */
  readonly periodIsMean: boolean;
  readonly visibilityKm: number | null;

  constructor(time: number, rows: readonly HourlyForecast[]) {
    this.time = time;
    this.rows = rows;
    this.windKn = this.upper('windKn');
    this.gustKn = this.upper('gustKn');
    this.waveM = this.upper('waveM');
    const peakPeriodS = lowerMedian(sortedValues(rows.filter(hasPeakPeriod), 'wavePeriodS'));
    this.wavePeriodS = peakPeriodS ?? this.lower('wavePeriodS');
    this.periodIsMean = this.wavePeriodS !== peakPeriodS;
    this.visibilityKm = this.lower('visibilityKm');
  }

  private upper(quantity: ModelQuantity): number | null {
    return upperMedian(sortedValues(this.rows, quantity));
  }
  private lower(quantity: ModelQuantity): number | null {
    return lowerMedian(sortedValues(this.rows, quantity));
  }

  get windDirDeg(): number | null {
    return meanDirection(this.rows, 'windDirDeg', 'windKn');
  }
  /** Of any model, for surf. A mean hides a long swell, so without a peak the swell's counts too. */
  get longestPeriodS(): number | null {
    const periods = sortedValues(this.rows, 'wavePeriodS');
    if (this.periodIsMean) periods.push(...sortedValues(this.rows, 'swellPeriodS'));
    return periods.length ? Math.max(...periods) : null;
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
  get windWaveM(): number | null {
    return this.upper('windWaveM');
  }
  get cloudPct(): number | null {
    return this.upper('cloudPct');
  }
  get cloudLowPct(): number | null {
    return this.upper('cloudLowPct');
  }
  get cloudMidPct(): number | null {
    return this.upper('cloudMidPct');
  }
  get cloudHighPct(): number | null {
    return this.upper('cloudHighPct');
  }
  get tempC(): number | null {
    return this.upper('tempC');
  }
  get precipMm(): number | null {
    return this.upper('precipMm');
  }
  get thunderModels(): readonly string[] {
    return this.rows.filter((row) => row.thunder).map((row) => row.model);
  }
  get windSpread(): Spread | null {
    return spreadOf(sortedValues(this.rows, 'windKn'));
  }
  get waveSpread(): Spread | null {
    return spreadOf(sortedValues(this.rows, 'waveM'));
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
  (hour.windKn ?? hour.gustKn ?? hour.waveM ?? hour.visibilityKm ?? hour.cloudPct ?? hour.tempC) !==
  null;

function groupByHour(hourly: readonly HourlyForecast[]): Map<number, HourlyForecast[]> {
  const groups = new Map<number, HourlyForecast[]>();
  // Every model repeats the same times, so each is parsed once.
  const byStamp = new Map<string, HourlyForecast[]>();
  for (const row of hourly) {
    let group = byStamp.get(row.time);
    if (!group) {
      const time = startOfHour(Date.parse(row.time));
      groups.set(time, (group = groups.get(time) ?? []));
      byStamp.set(row.time, group);
    }
    group.push(withoutFillValues(row));
  }
  return groups;
}

const summaries = new WeakMap<readonly HourlyForecast[], readonly HourConditions[]>();

/** In time order, leaving out hours with no forecast. Worked out once for each input array. */
export function summarizeHours(hourly: readonly HourlyForecast[]): readonly HourConditions[] {
  let hours = summaries.get(hourly);
  if (!hours) {
    hours = Array.from(groupByHour(hourly), ([time, rows]) => new HourConditions(time, rows))
      .filter(hasForecast)
      .sort((a, b) => a.time - b.time);
    summaries.set(hourly, hours);
  }
  return hours;
}

export function conditionsAt(
  hours: readonly HourConditions[],
  time: number,
): HourConditions | null {
  const start = startOfHour(time);
  return hours.find((hour) => hour.time === start) ?? null;
}
