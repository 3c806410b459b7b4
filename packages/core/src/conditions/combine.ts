import type { HourlyForecast } from '../shapes/weather';

export type ModelQuantity = Exclude<
  keyof HourlyForecast,
  'time' | 'model' | 'thunder' | 'periodIsMean' | 'swellPeriodIsMean'
>;
type Rows = readonly HourlyForecast[];

/** Leaves out a null. Sorting by insertion is several times faster for a handful of models. */
export function insertSorted(values: number[], value: number | null): void {
  if (value === null) return;
  let slot = values.length;
  for (; slot > 0 && values[slot - 1]! > value; slot--) values[slot] = values[slot - 1]!;
  values[slot] = value;
}

/** The models' values, lowest first. */
export function sortedValues<Quantity extends ModelQuantity>(
  rows: readonly Record<NoInfer<Quantity>, number | null>[],
  quantity: Quantity,
): number[] {
  const values: number[] = [];
  for (let row = 0; row < rows.length; row++) insertSorted(values, rows[row]![quantity]);
  return values;
}

/** With an even count, the higher of the middle two. */
export const upperMedian = (sorted: readonly number[]): number | null =>
  sorted.length ? sorted[sorted.length >> 1]! : null;

/** With an even count, the lower of the middle two. */
export const lowerMedian = (sorted: readonly number[]): number | null =>
  sorted.length ? sorted[(sorted.length - 1) >> 1]! : null;

const RADIANS = Math.PI / 180;
const LEAST_WEIGHT = 0.01;

/** Adds the directions as vectors, so that 350° and 10° make 0°. Null when they cancel out. */
export function meanDirection(
  rows: Rows,
  direction: 'windDirDeg' | 'waveDirDeg' | 'swellDirDeg',
  strength: 'windKn' | 'waveM' | 'swellM',
): number | null {
  let east = 0;
  let north = 0;
  for (let row = 0; row < rows.length; row++) {
    const degrees = rows[row]![direction];
    if (degrees === null) continue;
    const weight = rows[row]![strength] || LEAST_WEIGHT;
    east += weight * Math.sin(degrees * RADIANS);
    north += weight * Math.cos(degrees * RADIANS);
  }
  if (Math.abs(east) + Math.abs(north) < LEAST_WEIGHT / 10) return null;
  return (Math.round(Math.atan2(east, north) / RADIANS) + 360) % 360;
}
