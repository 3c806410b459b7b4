import type { BoatProfile } from '../shapes/boat';
import { isOver, isUnder } from '../thresholds';
import { NEAR_LIMIT_SHARE } from '../verdict/limits';
import { byHourOfDay, judgedAt, pairsOf, type Pair, type RecordOf } from './pairs';

/** Fewer hours than this support no claim about a whole record. */
export const ENOUGH_HOURS = 48;
const OFTEN_SHARE = 0.25;
// One blow can last two days, and says nothing of the place.
const OFTEN_DAYS = 3;

/** Of `hours` that were forecast as Green, the day of each that was measured over a limit. */
export type Misses = { readonly hours: number; readonly overOnDays: readonly number[] };

export const together = (parts: readonly Misses[]): Misses => ({
  hours: parts.reduce((sum, { hours }) => sum + hours, 0),
  overOnDays: parts.flatMap(({ overOnDays }) => overOnDays),
});

const isOften = ({ hours, overOnDays }: Misses): boolean =>
  overOnDays.length >= hours * OFTEN_SHARE && new Set(overOnDays).size >= OFTEN_DAYS;

const isGreen = (forecast: number, limit: number): boolean =>
  isUnder(forecast, limit * NEAR_LIMIT_SHARE);

const missesAmong = (green: readonly Pair[], wasOver: (pair: Pair) => boolean): Misses => ({
  hours: green.length,
  overOnDays: green.filter(wasOver).map(({ day }) => day),
});

/** For each hour of the day. Wind and gusts are tested together, and gusts only where they are known. */
export function windMisses(record: RecordOf<'windKn' | 'gustKn'>, boat: BoatProfile): Misses[] {
  const gusts = record.models.map(({ gustKn }) => gustKn);
  const green = pairsOf<'windKn'>(record, 'windKn').filter(
    ({ forecast, index }) =>
      isGreen(forecast, boat.maxWindKn) && isGreen(judgedAt(gusts, index) ?? 0, boat.maxGustKn),
  );
  const wasOver = ({ measured, index }: Pair) =>
    isOver(measured, boat.maxWindKn) || isOver(record.measured.gustKn[index] ?? 0, boat.maxGustKn);
  return byHourOfDay(green).map((pairs) => missesAmong(pairs, wasOver));
}

/** Each hour of the day taken with the hours beside it, or null where misses were not frequent. */
export const oftenWindier = (byHour: readonly Misses[]): (Misses | null)[] =>
  byHour.map((own, hour) => {
    const around = together([byHour.at(hour - 1)!, own, byHour[(hour + 1) % 24]!]);
    return isOften(around) ? around : null;
  });

/** The forecast heights up to which misses were frequent, highest first. */
export function oftenRougher(
  record: RecordOf<'waveM'>,
  { maxWaveM }: BoatProfile,
): (Misses & { readonly upToM: number })[] {
  const green = pairsOf(record, 'waveM')
    .filter(({ forecast }) => isGreen(forecast, maxWaveM))
    .sort((a, b) => a.forecast - b.forecast);
  const overOnDays: number[] = [];
  return green
    .flatMap(({ forecast, measured, day }, index) => {
      if (isOver(measured, maxWaveM)) overOnDays.push(day);
      if (green[index + 1]?.forecast === forecast) return [];
      return { upToM: forecast, hours: index + 1, overOnDays: [...overOnDays] };
    })
    .filter((misses) => misses.hours >= ENOUGH_HOURS && isOften(misses))
    .reverse();
}
