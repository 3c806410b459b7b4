import { endOfForecastWeek } from '../horizons';
import type { BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import type { SpotData } from '../shapes/spotData';
import { asOfTime, hasFailed, isOutOfDate, isSourceLoading } from '../sources/state';
import { forecastTimeOf, hoursOf } from '../sources/values';
import { hoursIn, type Span } from '../span';
import { HOUR_MS, pacificDaysBetween, startOfHour, startOfPacificDay } from '../time';
import { hazardIdOf, isGap, isReading, worstFirst } from './factor';
import type { Factor, ReadingFactor } from './factor';
import { forecastFactors } from './limits';
import { recordFactors } from './recordFactors';
import { modelGaps, timedFactors } from './sourceFactors';
import { hazardsOfHour, type HourVerdict, type Verdict } from './verdict';
import { waterFactors } from './water';

/** A spot's hours judged for one boat, with everything that they were judged from. */
export type AssessedSpot = SpotQuery & {
  /** Every hour from the start of today to the end of the seventh day, or of the forecast if later. */
  readonly hours: readonly HourVerdict[];
  /** The end of the forecast's last hour, which may be past; null with no forecast. */
  readonly forecastEnd: number | null;
  /** A request is under way whose answer the verdict is waiting for. */
  readonly loading: boolean;
  /** Set when nothing has been confirmed since: a Green names this time, and nothing says "Leave now". */
  readonly asOf: number | null;
};

export type SpotQuery = { spot: Spot; data: SpotData; boat: BoatProfile; now: number };

// Bounds the work when the phone's clock is years behind the forecast.
const MOST_DAYS = 45;

/** An event often arrives once for each of a spot's zones, and of several readings the first is the worst. */
const repeats = (factors: Factor[], factor: Factor): boolean =>
  (factor.rule === 'alert' || isReading(factor)) &&
  factors.some(
    (other) =>
      other.rule === factor.rule &&
      other.level === factor.level &&
      hazardIdOf(other) === hazardIdOf(factor),
  );

const NO_FORECAST: Factor[] = [
  { rule: 'missing', level: 'yellow', quantity: 'wind' },
  { rule: 'missing', level: 'yellow', quantity: 'wave' },
];

const isLoadingFactor = ({ rule }: Factor): boolean => rule === 'loading';

function forecastEndOf(data: SpotData): number | null {
  const forecast = hoursOf(data);
  return forecast.length ? forecast[forecast.length - 1]!.time + HOUR_MS : null;
}

/** `span` starts on the hour, and holds `now`. */
function assessHours(query: SpotQuery, span: Span): AssessedSpot {
  const { spot, data, boat, now } = query;
  const byTime = new Map(hoursOf(data).map((hour) => [hour.time, hour]));
  const timed = timedFactors(query);
  const gapsOf = modelGaps(data, now);
  const missesOf = recordFactors(query);
  const water = { spot, boat, tides: data.tides.value, hours: byTime };
  const asOf = asOfTime(data, now);
  const weatherFailed = hasFailed(data, 'weather');
  const outOfDate = isOutOfDate(data, now);

  const hours: HourVerdict[] = [];
  for (let time = span.start; time < span.end; time += HOUR_MS) {
    const conditions = byTime.get(time) ?? null;
    const factors = conditions
      ? forecastFactors(conditions, byTime.get(time + HOUR_MS), boat, spot.water)
      : [];
    for (const { start, end, factor } of timed) {
      const covered = start < time + HOUR_MS && time < end;
      if (covered && (conditions || factor.rule === 'alert') && !repeats(factors, factor)) {
        factors.push(factor);
      }
    }
    if (conditions) {
      factors.push(
        ...waterFactors(water, conditions),
        ...missesOf(conditions),
        ...gapsOf(conditions),
      );
    } else if (factors.length || weatherFailed) factors.push(...NO_FORECAST);
    if (factors.length > 1) factors.sort(worstFirst);

    const loading = factors.length
      ? factors.every(isLoadingFactor)
      : !conditions && isSourceLoading(data, 'weather');
    const level = loading ? null : (factors[0]?.level ?? (conditions && 'green'));
    hours.push({
      time,
      level,
      loading,
      hazards: hazardsOfHour(spot, time, factors),
      // A saved Yellow or Red is still a fair warning, until the forecast is out of date.
      asOf: level === 'green' || (level && outOfDate) ? asOf : null,
      factors,
      conditions,
    });
  }

  const current = hours.find(({ time }) => time === startOfHour(now))!;
  return {
    ...query,
    hours,
    forecastEnd: forecastEndOf(data),
    loading: current.conditions
      ? current.factors.some(isLoadingFactor)
      : isSourceLoading(data, 'weather'),
    asOf,
  };
}

export function assessSpot(query: SpotQuery): AssessedSpot {
  const { data, now } = query;
  const end = Math.max(
    endOfForecastWeek(now),
    Math.min(forecastEndOf(data) ?? 0, startOfHour(now) + MOST_DAYS * 24 * HOUR_MS),
  );
  return assessHours(query, { start: startOfPacificDay(now), end });
}

const indexAt = ({ hours }: AssessedSpot, time: number): number =>
  Math.floor((time - hours[0]!.time) / HOUR_MS);

/** The hour that holds `time`. Outside the assessed hours, it has no rating. */
export const verdictAt = (assessed: AssessedSpot, time: number): HourVerdict =>
  assessed.hours[indexAt(assessed, time)] ?? {
    time: startOfHour(time),
    level: null,
    loading: false,
    hazards: [],
    asOf: null,
    factors: [],
    conditions: null,
  };

/** Every hour that `span` overlaps. */
export const verdictsWithin = (assessed: AssessedSpot, span: Span): HourVerdict[] =>
  hoursIn(span).map((time) => verdictAt(assessed, time));

/** The verdict for now, without the cost of judging the rest of the week. */
export function verdictNow(query: SpotQuery): HourVerdict {
  const start = startOfHour(query.now);
  return assessHours(query, { start, end: start + HOUR_MS }).hours[0]!;
}

/** The "as of" for text that is read long after it is written. Null only when nothing was read. */
export function asOfForLater({ asOf }: Verdict, places: readonly AssessedSpot[]): number | null {
  const readTimes = places.flatMap(({ data }) => forecastTimeOf(data) ?? data.alerts.readAt ?? []);
  return readTimes.length ? Math.min(...readTimes, asOf ?? Infinity) : null;
}

/** Whether missing data is all that keeps the hour from Green. */
export const isGapOnly = ({ factors }: HourVerdict): boolean =>
  factors.length > 0 && factors.every(isGap);

/** The worst reading that holds the present hour. It casts doubt on the rest of today, and no other `time`. */
export function readingAgainst(assessed: AssessedSpot, time: number): ReadingFactor | null {
  const { now } = assessed;
  if (time < startOfHour(now) || pacificDaysBetween(now, time) > 0) return null;
  return verdictAt(assessed, now).factors.find(isReading) ?? null;
}

/**
 * The first later hour with another level. That level is null where the forecast stops. Nobody knows
 * when a gap in data will end, or when a station will read under the limit again.
 */
export function nextChange(assessed: AssessedSpot, time: number): HourVerdict | 'unknown' | null {
  const current = verdictAt(assessed, time);
  const change = assessed.hours.find((hour) => hour.time > time && hour.level !== current.level);
  if (change?.level === 'red') return change;
  if (isGapOnly(current) || (current.level && !current.conditions)) return 'unknown';
  if (!change) {
    return assessed.hours.some((hour) => hour.time > time && isGapOnly(hour)) ? 'unknown' : null;
  }
  const before = verdictAt(assessed, change.time - HOUR_MS);
  const endsReading =
    current.level !== 'green' &&
    (before.factors.some(isReading) || readingAgainst(assessed, change.time));
  return change.loading || isGapOnly(before) || endsReading ? 'unknown' : change;
}
