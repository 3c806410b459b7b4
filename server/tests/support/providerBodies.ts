// Synthetic provider responses, for cases of which there is no capture.
import { HOUR_MS, toIso } from '@marine/core/time';

export const NOW = Date.parse('2027-01-06T16:00Z');

/** `columns` maps each key to its unit and values, hour by hour from NOW. */
export function hourlyBody(columns, extra = {}) {
  const entries = Object.entries(columns);
  return JSON.stringify({
    latitude: 37.75,
    longitude: -122.55,
    utc_offset_seconds: 0,
    hourly_units: Object.fromEntries(entries.map(([key, [unit]]) => [key, unit])),
    hourly: {
      time: entries[0][1][1].map((_, i) => (NOW + i * HOUR_MS) / 1000),
      ...Object.fromEntries(entries.map(([key, [, values]]) => [key, values])),
    },
    ...extra,
  });
}

export const alertFeature = (event, zones, properties = {}, geometry = null) => ({
  type: 'Feature',
  geometry,
  properties: {
    id: `${event} ${zones}`,
    event,
    headline: `${event} issued`,
    description: 'Text.',
    instruction: null,
    severity: 'Moderate',
    status: 'Actual',
    messageType: 'Alert',
    urgency: 'Expected',
    effective: toIso(NOW - HOUR_MS),
    onset: toIso(NOW),
    expires: toIso(NOW + 3 * HOUR_MS),
    ends: toIso(NOW + 12 * HOUR_MS),
    geocode: { UGC: zones },
    parameters: {},
    ...properties,
  },
});

export const alertsBody = (...features) => JSON.stringify({ type: 'FeatureCollection', features });

export const buoyFile = (...rows) =>
  [
    '#YY  MM DD hh mm WDIR WSPD GST  WVHT   DPD   APD MWD   PRES  ATMP  WTMP  DEWP  VIS PTDY  TIDE',
    '#yr  mo dy hr mn degT m/s  m/s     m   sec   sec degT   hPa  degC  degC  degC  nmi  hPa    ft',
    ...rows.map(
      ({ at, wind = 'MM', gust = 'MM', wave = 'MM', period = 'MM', water = 'MM' }) =>
        `${at} 270 ${wind} ${gust} ${wave} ${period} MM MM 1015.0 MM ${water} MM MM MM MM`,
    ),
    '',
  ].join('\n');

export const tidesBody = (...rows) =>
  JSON.stringify({ predictions: rows.map(([t, v, type]) => ({ t, v, type })) });
