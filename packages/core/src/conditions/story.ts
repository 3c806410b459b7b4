import { isUnder } from '../thresholds';
import { isFog } from './fog';
import { conditionsAt } from './hours';
import type { HourConditions } from './hours';
import { rangeOf } from './range';

export const LIGHT_WIND_UNDER_KN = 7;
const WIND_CHANGE_KN = 4;
const WAVE_CHANGE_M = 0.3;
/** In an hour. Less than this hardly wets a deck. */
const LEAST_RAIN_MM = 0.2;

type Weather = 'fog' | 'rain' | 'thunder';

export const HAS_WEATHER: Record<Weather, (hour: HourConditions) => boolean> = {
  fog: ({ visibilityKm }) => isFog(visibilityKm),
  rain: ({ precipMm }) => (precipMm ?? 0) >= LEAST_RAIN_MM,
  thunder: ({ thunderModels }) => thunderModels.length > 0,
};

/** One sentence of a day's outlook, as data. */
export type StoryPart = Readonly<
  | { kind: 'all-day'; weather: Weather }
  | { kind: 'until' | 'from'; weather: Weather; time: number }
  | { kind: 'between'; weather: Weather; start: number; end: number }
  | { kind: 'wind-light'; maxKn: number }
  | { kind: 'wind-steady'; minKn: number; maxKn: number; windDirDeg: number | null }
  /** From `fromKn` to `toKn` by `time`. The direction is that of the stronger wind. */
  | {
      kind: 'wind-builds' | 'wind-eases';
      fromKn: number;
      toKn: number;
      time: number;
      windDirDeg: number | null;
    }
  | { kind: 'waves-build' | 'waves-ease'; fromM: number; toM: number; time: number }
>;

type Hours = readonly HourConditions[];

function spellStory(hours: Hours, weather: Weather): StoryPart[] {
  const present = hours.map(HAS_WEATHER[weather]);
  if (!present.includes(true)) return [];
  const clears = present.indexOf(false);
  if (clears < 0) return [{ kind: 'all-day', weather }];

  const parts: StoryPart[] =
    clears > 0 ? [{ kind: 'until', weather, time: hours[clears]!.time }] : [];
  // Later patches are told as one, from the first to the last.
  const comes = hours[present.indexOf(true, clears)];
  const leaves = hours[present.lastIndexOf(true) + 1];
  if (comes && leaves)
    parts.push({ kind: 'between', weather, start: comes.time, end: leaves.time });
  else if (comes) parts.push({ kind: 'from', weather, time: comes.time });
  return parts;
}

/** A rise to the day's peak, which matters more, or else a fall from it. */
function trendOf(hours: Hours, quantity: 'windKn' | 'waveM', leastChange: number) {
  const day = rangeOf(hours, quantity);
  if (!day) return null;
  const peak = hours.findIndex(({ time }) => time === day.maxAt);
  const before = rangeOf(hours.slice(0, peak + 1), quantity)!;
  if (!isUnder(day.max - before.min, leastChange)) {
    return { rising: true, from: before.min, to: day.max, time: day.maxAt };
  }
  const after = rangeOf(hours.slice(peak), quantity)!;
  if (isUnder(day.max - after.min, leastChange)) return null;
  return { rising: false, from: day.max, to: after.min, time: after.minAt };
}

function windStory(hours: Hours): StoryPart[] {
  const wind = rangeOf(hours, 'windKn');
  if (!wind) return [];
  if (wind.max < LIGHT_WIND_UNDER_KN) return [{ kind: 'wind-light', maxKn: wind.max }];
  const { windDirDeg } = conditionsAt(hours, wind.maxAt)!;
  const trend = trendOf(hours, 'windKn', WIND_CHANGE_KN);
  if (!trend) return [{ kind: 'wind-steady', minKn: wind.min, maxKn: wind.max, windDirDeg }];
  const kind = trend.rising ? 'wind-builds' : 'wind-eases';
  return [{ kind, fromKn: trend.from, toKn: trend.to, time: trend.time, windDirDeg }];
}

function waveStory(hours: Hours): StoryPart[] {
  const trend = trendOf(hours, 'waveM', WAVE_CHANGE_M);
  if (!trend) return [];
  const kind = trend.rising ? 'waves-build' : 'waves-ease';
  return [{ kind, fromM: trend.from, toM: trend.to, time: trend.time }];
}

export function storyOf(hours: Hours): StoryPart[] {
  // An hour with no value must not read as the end of a spell.
  const having = (quantity: 'visibilityKm' | 'precipMm') =>
    hours.filter((hour) => hour[quantity] !== null);
  return [
    ...spellStory(having('visibilityKm'), 'fog'),
    ...spellStory(having('precipMm'), 'rain'),
    ...spellStory(hours, 'thunder'),
    ...windStory(hours),
    ...waveStory(hours),
  ];
}
