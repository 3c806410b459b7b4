import type { ModelQuantity } from './combine';
import type { HourConditions } from './hours';

/** The lowest and highest judged value, each with the first hour that has it. */
export type Range = Readonly<Record<'min' | 'minAt' | 'max' | 'maxAt', number>>;

export function rangeOf(
  hours: readonly HourConditions[],
  quantity: ModelQuantity | 'chopM',
): Range | null {
  const known = hours.filter((hour) => hour[quantity] !== null);
  if (!known.length) return null;
  const values = known.map((hour) => hour[quantity]!);
  const min = Math.min(...values);
  const max = Math.max(...values);
  const timeOf = (value: number) => known[values.indexOf(value)]!.time;
  return { min, minAt: timeOf(min), max, maxAt: timeOf(max) };
}
