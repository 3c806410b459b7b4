import type { Span } from '@marine/core/span';
import { DAY_MS, HOUR_MS, MINUTE_MS, PACIFIC_ZONE } from '@marine/core/time';
import { toDisplayUnit } from '@marine/core/units';
import { DateTime } from 'luxon';

import { findTideStation, type TideStation } from '../server/data/tideStations';
import type { TideHeight } from '../server/providers/coops';
import { computeExtremes, sampleTide } from '../server/weather/harmonicTides';
import { htmlReply, jsonReply, type StandInRequest, type Reply } from './exchange';

const ZONES = new Map([
  ['gmt', 'UTC'],
  ['lst', 'UTC-8'],
  ['lst_ldt', PACIFIC_ZONE],
]);
const INTERVALS = ['hilo', 'h', '1', '5', '6', '10', '15', '30', '60'];
const MAX_SPAN_MS = 366 * DAY_MS;

const failure = (status: number, message: string) => jsonReply(status, { error: { message } });

// The real service blames the datum whatever the cause.
const NO_PREDICTIONS = failure(
  200,
  'No Predictions data was found. Please make sure the Datum input is valid.',
);

/** First and last instant, both included; NaN where the request does not say. */
function spanOf(query: URLSearchParams, zone: string, now: number): Span {
  function read(name: string, timeOfDay: string): number | undefined {
    const text = query.get(name);
    if (text === null) return undefined;
    const full = text.includes(' ') ? text : `${text} ${timeOfDay}`;
    return DateTime.fromFormat(full, 'yyyyMMdd HH:mm', { zone }).toMillis();
  }
  const [begin, end] = [read('begin_date', '00:00'), read('end_date', '23:59')];
  const range = Number(query.get('range') ?? NaN) * HOUR_MS;
  // With no beginning, a range looks backwards.
  if (begin === undefined) return { start: (end ?? now) - range, end: end ?? now };
  return { start: begin, end: end ?? begin + range };
}

function predict(station: TideStation, { start, end }: Span, interval: string): TideHeight[] {
  const stepMs = interval === 'h' ? HOUR_MS : Number(interval) * MINUTE_MS;
  const levels =
    interval === 'hilo'
      ? computeExtremes(station, { start, end })
      : sampleTide(station, { start, end }, stepMs).map(({ time, value }) => ({
          time,
          heightM: value,
        }));
  return levels.filter(({ time }) => time >= start && time <= end);
}

export function answerAsCoops({ url, now, fault }: StandInRequest): Reply {
  if (fault === '429') return jsonReply(429, { message: 'Too Many Requests' });
  if (fault === '500') return htmlReply(500, '500 Internal Server Error');
  if (fault === 'error-200') return NO_PREDICTIONS;
  if (url.pathname !== '/api/prod/datagetter') return htmlReply(404, '404 Not Found');

  const query = url.searchParams;
  const wrong = (name: string) => failure(400, `Wrong ${name}: ${query.get(name) ?? 'missing'}`);
  const zone = ZONES.get(query.get('time_zone') ?? '');
  const units = query.get('units');
  const interval = query.get('interval') ?? '6';
  if (query.get('product') !== 'predictions') return wrong('product');
  if (query.get('format') !== 'json') return wrong('format');
  if (units !== 'metric' && units !== 'english') return wrong('units');
  if (!zone) return wrong('time_zone');
  if (!INTERVALS.includes(interval)) return wrong('interval');
  const span = spanOf(query, zone, now);
  if (!(span.start <= span.end && span.end - span.start <= MAX_SPAN_MS)) {
    return failure(400, 'Wrong Date: the dates or the range are not valid');
  }

  const station = findTideStation(query.get('station') ?? '');
  if (!station || query.get('datum')?.toUpperCase() !== 'MLLW') return NO_PREDICTIONS;
  if (station.type === 'subordinate' && interval !== 'hilo') return NO_PREDICTIONS;

  // Only highs and lows carry a `type`.
  const predictions = predict(station, span, interval).map(({ time, heightM, ...turn }) => ({
    t: DateTime.fromMillis(time, { zone }).toFormat('yyyy-MM-dd HH:mm'),
    v: fault === 'nulls' ? '' : toDisplayUnit(heightM, units === 'metric' ? 'm' : 'ft').toFixed(3),
    ...turn,
  }));
  return jsonReply(200, { predictions });
}
