import type { HourConditions } from '../conditions/hours';
import { endOfForecastWeek } from '../horizons';
import type { BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import type { SpotData } from '../shapes/spotData';
import { isSourceLoading, isOutOfDate, asOfTime } from '../sources/state';
import { hoursOf } from '../sources/values';
import type { Span } from '../span';
import { HOUR_MS, startOfHour, startOfPacificDay } from '../time';
import { isGap, worstFirst } from './factor';
import type { Factor, Level } from './factor';
import { forecastFactors } from './limits';
import { modelGaps, timedFactors } from './sourceFactors';
import { waterFactors } from './water';

export type HourVerdict = {
  readonly time: number;
  /** Null while `checking`, and for an hour that no forecast, alert or failure speaks for. */
  readonly level: Level | null;
  /** Nothing but a request under way stands between this hour and a verdict. */
  readonly checking: boolean;
  /** Worst first. Empty when Green. */
  readonly factors: readonly Factor[];
  readonly conditions: HourConditions | null;
};

/** A spot's hours judged for one boat, with everything that they were judged from. */
export type AssessedSpot = SpotQuery & {
  /** Every hour from the start of today to the end of the seventh day, or of the forecast if later. */
  readonly hours: readonly HourVerdict[];
  /** The end of the forecast's last hour, which may be past; null with no forecast. */
  readonly forecastEnd: number | null;
  /** A request is under way whose answer the verdict is waiting for. */
  readonly pending: boolean;
  /** Set when nothing has been confirmed since: a Green names this time, and nothing says "Leave now". */
  readonly asOf: number | null;
  /** The forecast is so old that every level names that time. */
  readonly outOfDate: boolean;
};

export type SpotQuery = { spot: Spot; data: SpotData; boat: BoatProfile; now: number };

// Bounds the work when the phone's clock is years behind the forecast.
const MOST_DAYS = 45;

// The same event often arrives once for each of a spot's zones.
const repeats = (factors: Factor[], factor: Factor): boolean =>
  factor.rule === 'alert' &&
  factors.some(
    (other) =>
      other.rule === 'alert' &&
      other.level === factor.level &&
      other.alert.event === factor.alert.event,
  );

const NO_FORECAST: Factor[] = [
  { rule: 'missing', level: 'yellow', quantity: 'wind' },
  { rule: 'missing', level: 'yellow', quantity: 'wave' },
];

const isLoadingFactor = ({ rule }: Factor): boolean => rule === 'loading';

function withForecast(conditions: HourConditions, factors: Factor[]): HourVerdict {
  const checking = factors.length > 0 && factors.every(isLoadingFactor);
  const level = checking ? null : (factors[0]?.level ?? 'green');
  return { time: conditions.time, level, checking, factors, conditions };
}

function withoutForecast(time: number, alerts: Factor[], data: SpotData): HourVerdict {
  const rated = alerts.length > 0 || data.weather.attempt?.worked === false;
  const factors = rated ? [...alerts, ...NO_FORECAST] : [];
  const checking = !rated && isSourceLoading(data, 'weather');
  return { time, level: factors[0]?.level ?? null, checking, factors, conditions: null };
}

function forecastEndOf(data: SpotData): number | null {
  const forecast = hoursOf(data);
  return forecast.length ? forecast[forecast.length - 1]!.time + HOUR_MS : null;
}

/** `span` starts on the hour, and holds `now`. */
function assessHours(query: SpotQuery, span: Span): AssessedSpot {
  const { spot, data, boat, now } = query;
  const byTime = new Map(hoursOf(data).map((hour) => [hour.time, hour]));
  const timed = timedFactors(spot, data, boat, now);
  const gapsOf = modelGaps(data, now);
  const water = { spot, boat, tides: data.tides.value, hours: byTime };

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
    if (conditions) factors.push(...waterFactors(water, conditions), ...gapsOf(conditions));
    if (factors.length > 1) factors.sort(worstFirst);
    hours.push(
      conditions ? withForecast(conditions, factors) : withoutForecast(time, factors, data),
    );
  }

  const current = hours.find(({ time }) => time === startOfHour(now))!;
  return {
    ...query,
    hours,
    forecastEnd: forecastEndOf(data),
    pending: current.conditions
      ? current.factors.some(isLoadingFactor)
      : isSourceLoading(data, 'weather'),
    asOf: asOfTime(data, now),
    outOfDate: isOutOfDate(data, now),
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
    checking: false,
    factors: [],
    conditions: null,
  };

/** The hours that `span` overlaps. */
export const verdictsWithin = (assessed: AssessedSpot, { start, end }: Span): HourVerdict[] =>
  assessed.hours.slice(
    Math.max(0, indexAt(assessed, start)),
    Math.max(0, indexAt(assessed, end - 1) + 1),
  );

export type ShownLevel = Pick<HourVerdict, 'level' | 'checking'> & {
  /** The time that must stand beside the level: "Green as of 7:10 AM". */
  readonly asOf: number | null;
};

/** What every badge, row, chip, pin and reminder shows for the hour that holds `time`. */
export function shownLevel(assessed: AssessedSpot, time: number): ShownLevel {
  const { level, checking } = verdictAt(assessed, time);
  const dated = level === 'green' || (level !== null && assessed.outOfDate);
  return { level, checking, asOf: dated ? assessed.asOf : null };
}

/** The level shown for now, without the cost of judging the rest of the week. */
export function currentLevel(query: SpotQuery): ShownLevel {
  const start = startOfHour(query.now);
  return shownLevel(assessHours(query, { start, end: start + HOUR_MS }), query.now);
}

/** Whether missing data is all that keeps the hour from Green. */
export const isGapOnly = ({ factors }: HourVerdict): boolean =>
  factors.length > 0 && factors.every(isGap);

/**
 * The first later hour with another level. That level is null where the forecast stops. A gap in
 * data is not weather, so nobody knows when it will end.
 */
export function nextChange(assessed: AssessedSpot, time: number): HourVerdict | 'unknown' | null {
  const current = verdictAt(assessed, time);
  const change = assessed.hours.find((hour) => hour.time > time && hour.level !== current.level);
  if (change?.level === 'red') return change;
  if (isGapOnly(current) || (current.level && !current.conditions)) return 'unknown';
  if (!change) {
    return assessed.hours.some((hour) => hour.time > time && isGapOnly(hour)) ? 'unknown' : null;
  }
  const endsGap = isGapOnly(verdictAt(assessed, change.time - HOUR_MS));
  return change.checking || endsGap ? 'unknown' : change;
}
