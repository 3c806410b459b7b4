import { HOUR_MS } from '../time';
import type { HourConditions } from './hours';

/** `time` is the first hour without the model, where the judged value may step. */
export type ModelEnd = { readonly model: string; readonly time: number };

/** The models whose wind, or waves, stop while another model's go on. Soonest first. */
export function modelEnds(
  hours: readonly HourConditions[],
  quantity: 'windKn' | 'waveM',
): ModelEnd[] {
  const ends = new Map<string, number>();
  for (const { time, rows } of hours) {
    for (const row of rows) if (row[quantity] !== null) ends.set(row.model, time + HOUR_MS);
  }
  const last = Math.max(...ends.values());
  return Array.from(ends, ([model, time]) => ({ model, time }))
    .filter(({ time }) => time < last)
    .sort((a, b) => a.time - b.time);
}
