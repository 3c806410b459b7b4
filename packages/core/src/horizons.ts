import { DAY_MS, HOUR_MS, MINUTE_MS, startOfPacificDay } from './time';

/** The outlook, the tides and a pack cover this many Pacific days, today included. */
export const FORECAST_DAYS = 7;

/** Midnight at the end of the seventh Pacific day. */
export const endOfForecastWeek = (now: number): number => startOfPacificDay(now, FORECAST_DAYS);

/** How far ahead the list of departure windows looks. */
export const WINDOW_LIST_MS = 48 * HOUR_MS;

/** From this far ahead the forecast is called less certain. */
export const LESS_CERTAIN_AFTER_MS = 72 * HOUR_MS;

export const isLessCertain = (time: number, now: number): boolean =>
  time - now >= LESS_CERTAIN_AFTER_MS;

export const PACK_EXPIRES_AFTER_MS = 72 * HOUR_MS;

/** Opening a spot whose data is older than this loads it again. */
export const REFRESH_AFTER_MS = 30 * MINUTE_MS;

/** From this age the freshness chip is amber, and a Green says when its alerts were read. */
export const AGING_AFTER_MS = HOUR_MS;

/** Past this age a forecast is out of date. */
export const FORECAST_USABLE_MS = 6 * HOUR_MS;

/** Past this age a buoy's reading is stale. */
export const BUOY_USABLE_MS = 2 * HOUR_MS;

/** A station's record covers this many Pacific days, up to yesterday. */
export const RECORD_DAYS = 21;

/** Past this age a record is not used. */
export const RECORD_USABLE_MS = 7 * DAY_MS;

/** How long a saved Green waits for its refresh. With reading and drawing it, that is under 2 s. */
export const GREEN_WAITS_MS = 1500;

/** From the start of a reading's hour. Wind that the models missed is often still there three hours on. */
export const READING_HOLDS_MS = 4 * HOUR_MS;
