// The rules for just-loaded answers with marine alerts, written a second time in the plainest way
// and sharing no code with src/. It compares whole hundredths, so it needs no tolerance.
import { getTimes } from 'suncalc';

const MINUTE = 60_000;
const HOUR = 60 * MINUTE;
const DAY = 24 * HOUR;

const hundredths = (value) => Math.round(value * 100);

function worstFirst(rows, field, lowIsWorse = false) {
  return rows
    .filter((row) => !(row.waveM === 0 && row.wavePeriodS === 0) && row[field] !== null)
    .map((row) => hundredths(row[field]))
    .sort((a, b) => (lowIsWorse ? a - b : b - a));
}

const judged = (values) => values[Math.ceil(values.length / 2) - 1];

function isGreen(hour, rowsByHour, { spot, data, boat, now }) {
  const rows = rowsByHour.get(hour) ?? [];
  const limits = { windKn: boat.maxWindKn, gustKn: boat.maxGustKn, waveM: boat.maxWaveM };
  const sheltered = spot.water === 'sheltered';
  for (const field of Object.keys(limits)) {
    const limit = hundredths(limits[field]);
    const values = worstFirst(rows, field);
    if (!values.length || values[0] > limit || judged(values) * 5 >= limit * 4) return false;
    const next = judged(worstFirst(rowsByHour.get(hour + HOUR) ?? [], field));
    if (field !== 'gustKn' && next > limit) return false;

    const buoyOver = Object.values(data.buoys).some(
      ({ value: buoy }) =>
        now - Date.parse(buoy.time) < 2 * HOUR &&
        buoy.distanceKm <= (sheltered ? 10 : 25) &&
        !(sheltered && field === 'waveM') &&
        hundredths(buoy[field]) > limit,
    );
    if (buoyOver && hour <= now + HOUR) return false;
  }
  if (!(judged(worstFirst(rows, 'visibilityKm', true)) >= 200)) return false;
  const period = judged(worstFirst(rows, 'wavePeriodS', true));
  if (period === undefined ? boat.minPeriodS > 0 && !sheltered : period < boat.minPeriodS * 100) {
    return false;
  }

  const { curve } = data.tides.value;
  if (Date.parse(curve[curve.length - 1].time) < hour + HOUR || !data.alerts.value) return false;
  return !data.alerts.value.some(
    ({ event, onset, expires, openEnded }) =>
      Date.parse(onset) < hour + HOUR &&
      (Date.parse(expires) > hour || (openEnded && event.endsWith('Warning'))),
  );
}

/** Each window's `[start, end]`, found by looking at every minute of the next `hours`. */
export function bruteForceWindows(query, hours = 48) {
  const { spot, data, now } = query;
  const rowsByHour = new Map();
  for (const row of [data.weather, data.marine].flatMap((source) => source?.value?.hourly ?? [])) {
    const hour = Date.parse(row.time);
    rowsByHour.set(hour, [...(rowsByHour.get(hour) ?? []), row]);
  }
  const suns = [];
  for (let day = now - DAY; day <= now + hours * HOUR + DAY; day += DAY) {
    const { sunrise, sunset } = getTimes(new Date(day), spot.lat, spot.lon);
    suns.push([sunrise, sunset].map((date) => Math.round(date.getTime() / MINUTE) * MINUTE));
  }

  const windows = [];
  const first = now - (now % MINUTE);
  let start = null;
  let green = false;
  for (let step = 0; step <= hours * 60; step++) {
    const minute = first + step * MINUTE;
    if (step === 0 || minute % HOUR === 0) {
      green = isGreen(minute - (minute % HOUR), rowsByHour, query);
    }
    const usable =
      step < hours * 60 && green && suns.some((sun) => sun[0] <= minute && minute < sun[1]);
    if (usable && start === null) start = minute;
    if (!usable && start !== null) {
      if (minute - start >= 2 * HOUR) windows.push([start, minute]);
      start = null;
    }
  }
  return windows;
}
