import type { HourlyForecast } from '../shapes/weather';
import { startOfHour } from '../time';
import { lowerMedian, meanDirection, sortedValues, upperMedian } from './combine';
import type { ModelQuantity } from './combine';
import { isFog } from './fog';

/** The lowest and highest value among `models` models. */
export type Spread = { readonly min: number; readonly max: number; readonly models: number };

/** One hour, with the judged value of each quantity: null when no model has one. */
export type HourConditions = { readonly [Quantity in ModelQuantity]: number | null } & {
  readonly time: number;
  /** Each model's own values. */
  readonly rows: readonly HourlyForecast[];
  readonly windSpread: Spread | null;
  readonly waveSpread: Spread | null;
  /** The models that see fog, out of `visibilityModels` that forecast visibility. */
  readonly foggyModels: readonly string[];
  readonly visibilityModels: number;
};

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

const spreadOf = (sorted: number[]): Spread | null =>
  sorted.length
    ? { min: sorted[0]!, max: sorted[sorted.length - 1]!, models: sorted.length }
    : null;

function summarizeHour(time: number, rows: HourlyForecast[]): HourConditions {
  const winds = sortedValues(rows, 'windKn');
  const waves = sortedValues(rows, 'waveM');
  const visibilities = sortedValues(rows, 'visibilityKm');
  const anyFog = visibilities.length > 0 && isFog(visibilities[0]!);
  return {
    time,
    windKn: upperMedian(winds),
    gustKn: upperMedian(sortedValues(rows, 'gustKn')),
    windDirDeg: meanDirection(rows, 'windDirDeg', 'windKn'),
    waveM: upperMedian(waves),
    wavePeriodS: lowerMedian(sortedValues(rows, 'wavePeriodS')),
    swellM: upperMedian(sortedValues(rows, 'swellM')),
    swellPeriodS: lowerMedian(sortedValues(rows, 'swellPeriodS')),
    swellDirDeg: meanDirection(rows, 'swellDirDeg', 'swellM'),
    windWaveM: upperMedian(sortedValues(rows, 'windWaveM')),
    visibilityKm: lowerMedian(visibilities),
    cloudPct: upperMedian(sortedValues(rows, 'cloudPct')),
    cloudLowPct: upperMedian(sortedValues(rows, 'cloudLowPct')),
    cloudMidPct: upperMedian(sortedValues(rows, 'cloudMidPct')),
    cloudHighPct: upperMedian(sortedValues(rows, 'cloudHighPct')),
    tempC: upperMedian(sortedValues(rows, 'tempC')),
    rows,
    windSpread: spreadOf(winds),
    waveSpread: spreadOf(waves),
    foggyModels: anyFog ? rows.filter((r) => isFog(r.visibilityKm)).map((r) => r.model) : [],
    visibilityModels: visibilities.length,
  };
}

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
    hours = Array.from(groupByHour(hourly), ([time, rows]) => summarizeHour(time, rows))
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
