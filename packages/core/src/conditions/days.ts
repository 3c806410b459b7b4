import { FORECAST_DAYS } from '../horizons';
import type { Position } from '../shapes/common';
import { hoursIn } from '../span';
import { daylightOn } from '../sun/times';
import { pacificDaysBetween, startOfPacificDay } from '../time';
import type { HourConditions } from './hours';
import { rangeOf } from './range';
import type { Range } from './range';
import { HAS_WEATHER, storyOf } from './story';
import type { StoryPart } from './story';

/** One day from sunrise to sunset. A range is null when no hour has that value. */
export type DaySummary = {
  readonly wind: Range | null;
  readonly visibility: Range | null;
  readonly temp: Range | null;
  /** Fog, rain and thunder, then wind, then waves. Empty with no forecast. */
  readonly story: readonly StoryPart[];
  /** False when the forecast lacks some of the daylight hours, so the ranges may be too narrow. */
  readonly complete: boolean;
  /** Every daylight hour is known to have neither rain nor thunder. */
  readonly dry: boolean;
};

const isDry = (hour: HourConditions): boolean =>
  hour.precipMm !== null && !HAS_WEATHER.rain(hour) && !HAS_WEATHER.thunder(hour);

/** Sums up the daylight of the Pacific day that holds `day`. */
export function summarizeDay(
  hours: readonly HourConditions[],
  position: Position,
  day: number,
): DaySummary {
  const times = hoursIn(daylightOn(position, day));
  const lit = hours.filter(({ time }) => times.includes(time));
  const complete = lit.length === times.length;
  return {
    wind: rangeOf(lit, 'windKn'),
    visibility: rangeOf(lit, 'visibilityKm'),
    temp: rangeOf(lit, 'tempC'),
    story: storyOf(lit),
    complete,
    dry: complete && lit.every(isDry),
  };
}

/** The starts of the chosen day and the next. The week's last day is paired with the one before. */
export function pairOfDays(chosen: number, now: number): number[] {
  const first = Math.min(pacificDaysBetween(now, chosen), FORECAST_DAYS - 2);
  return [startOfPacificDay(now, first), startOfPacificDay(now, first + 1)];
}
