import { findBuoyStation } from '@marine/core/catalogue/stations';
import { DAY_MS, MINUTE_MS } from '@marine/core/time';
import { LRUCache } from 'lru-cache';

import type { ScenarioName } from '../climate/scenarios';
import { htmlReply, type StandInRequest, type Reply } from '../exchange';
import { HEADER, rowsBetween, type Station } from './rows';

const HISTORY_DAYS = 45;
const UPDATE_MS = 10 * MINUTE_MS;
const REPORTING_DELAY_MS = 20 * MINUTE_MS;
const DEAD_STATION_DELAY_MS = 25 * DAY_MS;

// A file is up to 10,000 rows, nearly all of them the same as in the one before.
const pastDays = new LRUCache<string, string>({ max: 100 * HISTORY_DAYS });
const files = new LRUCache<string, Reply>({ max: 100 });

function cached<Value extends object | string>(
  cache: LRUCache<string, Value>,
  key: unknown[],
  make: () => Value,
): Value {
  const value = cache.get(key.join()) ?? make();
  cache.set(key.join(), value);
  return value;
}

function fileUpTo(end: number, station: Station, scenario: ScenarioName, blank: boolean): Reply {
  const today = Math.floor(end / DAY_MS) * DAY_MS;
  const history = Array.from({ length: HISTORY_DAYS }, (_, daysBack) => {
    const dayEnd = today - daysBack * DAY_MS;
    // Its wind is a surprise, which a record of the same on every day would spoil.
    const past = scenario === 'rising' && daysBack > 0 ? 'calm' : scenario;
    return cached(pastDays, [station.id, past, dayEnd, blank], () =>
      rowsBetween(station, past, [dayEnd - DAY_MS, dayEnd], blank),
    );
  });
  const body = [HEADER, rowsBetween(station, scenario, [today, end], blank), ...history].join('');
  return { status: 200, type: 'text/plain; charset=ISO-8859-1', body };
}

export const NDBC_NOT_FOUND = htmlReply(404, '404 Not Found');

/** The station whose weather and waves file a path names. */
export const stationIdIn = (url: URL): string | undefined =>
  /^\/data\/realtime2\/(\w+)\.txt$/.exec(url.pathname)?.[1];

export function answerAsNdbc({ url, now, scenario, fault }: StandInRequest): Reply {
  if (fault === '429') return htmlReply(429, '429 Too Many Requests');
  if (fault === '500') return htmlReply(500, '500 Internal Server Error');
  const station = findBuoyStation(stationIdIn(url) ?? '');
  if (!station) return NDBC_NOT_FOUND;

  // A dead station goes on answering 200 with its last rows.
  const delay = fault === 'error-200' ? DEAD_STATION_DELAY_MS : REPORTING_DELAY_MS;
  const end = Math.floor((now - delay) / UPDATE_MS) * UPDATE_MS;
  const blank = fault === 'nulls';
  return cached(files, [station.id, scenario, end, blank], () =>
    fileUpTo(end, station, scenario, blank),
  );
}
