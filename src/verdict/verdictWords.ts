import { placeOnTrip } from '@marine/core/outings/stages';
import type { Spot } from '@marine/core/shapes/spot';
import { roundOutward } from '@marine/core/span';
import { pacificDaysBetween } from '@marine/core/time';
import type { AssessedTrip } from '@marine/core/trips/trip';
import { isReading, type Level } from '@marine/core/verdict/factor';
import { gravest, levelFromOf, type Hazard, type Verdict } from '@marine/core/verdict/verdict';

import { capitalized, type Format } from '@/i18n/format';
import { whereText } from '@/spots/placeWords';
import { factorName, factorText } from '@/verdict/factorWords';
import { verdictMessages } from '@/verdict/locales/verdictMessages';

export const levelName = (level: Level | null, format: Format): string =>
  verdictMessages[format.language](level ?? 'unrated');

/** "Red from 1 PM". */
export const levelFromText = (level: Level | null, time: string, format: Format): string =>
  verdictMessages[format.language]('levelFrom', { level: levelName(level, format), time });

/** "as of 7:10 AM", or null for a verdict that needs none. */
export function asOfText(
  { asOf }: Pick<Verdict, 'asOf'>,
  now: number,
  format: Format,
): string | null {
  if (asOf === null) return null;
  // After a week, a weekday alone would pass for the coming one.
  const recent = pacificDaysBetween(asOf, now) < 6;
  const time = recent ? format.timeFrom(asOf, now) : format.dateAndTime(asOf);
  return verdictMessages[format.language]('asOf', { time });
}

export function withAsOf(level: string, verdict: Verdict, now: number, format: Format): string {
  const t = verdictMessages[format.language];
  if (verdict.loading) return t('loading');
  const asOf = asOfText(verdict, now, format);
  return asOf ? t('levelAsOf', { level, asOf }) : level;
}

/** "Green", "Green as of 7:10 AM" or "Checking…". */
export const verdictText = (verdict: Verdict, now: number, format: Format): string =>
  withAsOf(levelName(verdict.level, format), verdict, now, format);

/** "Red from 12 PM", "Yellow", "Green all the way" or "Green as of 7:10 AM". */
export function tripVerdictText(trip: AssessedTrip, now: number, format: Format): string {
  const t = verdictMessages[format.language];
  const { level, start, asOf } = trip;
  const from = roundOutward({
    ...trip,
    start: levelFromOf(trip) ?? trip.unratedFrom ?? start,
  }).start;
  const time = format.timeFrom(Math.max(from, start), start);
  if (level === null) return withAsOf(t('unratedFrom', { time }), trip, now, format);
  if (from > start) return withAsOf(levelFromText(level, time, format), trip, now, format);
  const doubt = doubtText(trip, now, format);
  if (doubt) return doubt;
  return level === 'green' && asOf === null ? t('allGreen') : verdictText(trip, now, format);
}

/** The level for a trip's mark and ink. A Green has none while a station reads over a limit. */
export const markedLevel = ({ level, cautions }: AssessedTrip): Level | null =>
  level === 'green' && cautions.some(({ kind }) => kind === 'measured-over') ? null : level;

/** Stands in place of a trip's Green while a station reads over a limit. */
export const doubtText = (trip: AssessedTrip, now: number, format: Format): string | null =>
  markedLevel(trip) !== trip.level
    ? withAsOf(verdictMessages[format.language]('greenInDoubt'), trip, now, format)
    : null;

/** The one hazard to name where no more fit. */
export function gravestName({ hazards }: Verdict, format: Format): string | null {
  const hazard = gravest(hazards);
  return hazard && capitalized(factorName(hazard.factors[0], format));
}

export function crossingText(
  { crossingTimes = [], start: ebbAt }: Hazard,
  format: Format,
): string | null {
  const t = verdictMessages[format.language];
  const times = crossingTimes.map(({ start, end }) => {
    if (start === null) return t('by', { time: format.timeFrom(end!, ebbAt) });
    if (end === null) return t('after', { time: format.timeFrom(start, ebbAt) });
    return t('between', { times: format.timesBetween({ start, end }) });
  });
  return times.length ? t('cross', { times: times.join(t('or')) }) : null;
}

export type HazardWords = {
  /** Null for the hours that have no forecast. */
  level: Level | null;
  /** "Fog", "Until 9 AM", and both as "Fog until 9 AM". */
  name: string;
  times: string;
  title: string;
  /** "Mid-channel", on a trip to somewhere. The title has it too. */
  where: string | null;
  /** The worst of it, with its numbers. */
  text: string | null;
  /** "Cross by 8 AM, or after 3 PM". */
  advice: string | null;
};

/** Nobody knows when a station will read under the limit again, so such a hazard is given no end. */
export function hazardTimes(hazard: Hazard, trip: AssessedTrip, format: Format): string {
  const t = verdictMessages[format.language];
  const { factors, end } = hazard;
  if (end >= trip.end || !factors.some(isReading))
    return format.timesWithin(roundOutward(hazard), trip);
  return t(factors.length > 1 ? 'untilAtLeast' : 'forNow', {
    time: format.timeFrom(end, trip.start),
  });
}

/** Every hazard of a trip, in the order that they come. The card, plan and reminder all list these. */
export function hazardWords(trip: AssessedTrip, format: Format): HazardWords[] {
  const t = verdictMessages[format.language];
  function named(name: string, times: string, spot: Spot, spots: readonly Spot[] = [spot]) {
    const place = placeOnTrip(trip, spot);
    const where = place ? whereText(place, format, spots.length - 1) : '';
    return {
      name: capitalized(name),
      times: capitalized(times),
      title: capitalized(t(where ? 'hazardOnWay' : 'hazardAndTimes', { name, times, where })),
      where: capitalized(where) || null,
    };
  }

  const words = trip.hazards.map((hazard): HazardWords => ({
    ...named(
      factorName(hazard.factors[0], format),
      hazardTimes(hazard, trip, format),
      hazard.spot,
      hazard.spots,
    ),
    level: hazard.level,
    text: factorText(hazard.factors[0], format),
    advice: hazard.factors.some(isReading) ? t('checkAgain') : crossingText(hazard, format),
  }));
  // A trip with no level says this in its verdict.
  if (trip.level && trip.unratedFrom !== null && !trip.hours.some(({ loading }) => loading)) {
    const times = format.timesWithin({ start: trip.unratedFrom, end: trip.end }, trip);
    const unrated = named(t('noForecast'), times, trip.unratedAt!);
    words.push({ ...unrated, level: null, text: null, advice: null });
  }
  return words;
}
