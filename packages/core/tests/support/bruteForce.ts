// The rules for just-loaded answers with marine alerts, written a second time in the plainest way
// and sharing no code with src/. It compares whole hundredths, so it needs no tolerance.
import { getTimes } from 'suncalc';

const MINUTE = 60_000;
const HOUR = 60 * MINUTE;
const DAY = 24 * HOUR;

const hundredths = (value) => Math.round(value * 100);

function worstFirst(rows, field, lowIsWorse = false) {
  return rows
    .filter((row) => row[field] !== null)
    .map((row) => hundredths(row[field]))
    .sort((a, b) => (lowIsWorse ? a - b : b - a));
}

const limitsOf = (boat) => ({
  windKn: boat.maxWindKn,
  gustKn: boat.maxGustKn,
  waveM: boat.maxWaveM,
  ...(boat.maxChopM && { chopM: boat.maxChopM }),
});

const judged = (values) => values[Math.ceil(values.length / 2) - 1];

const isSplit = (row) => row.waveM !== null && (row.swellM !== null || row.windWaveM !== null);

/** Gives each row the `chopM` that the hour is judged by, and the `ownChopM` that it votes with. */
function withChop(row, _index, rows) {
  if (!rows.some(isSplit)) return { ...row, chopM: row.waveM, ownChopM: row.waveM };
  if (!isSplit(row)) {
    return { ...row, chopM: null, ownChopM: (row.wavePeriodS ?? 10) < 10 ? row.waveM : null };
  }
  const longFrom = row.swellPeriodIsMean ? 8 : 10;
  let energy = hundredths(row.waveM) ** 2;
  if (row.swellPeriodS >= longFrom) energy -= hundredths(row.swellM) ** 2;
  if (row.secondSwellPeriodS >= longFrom) energy -= hundredths(row.secondSwellM) ** 2;
  const rest = energy > 0 ? Math.sqrt(energy) / 100 : 0;
  const chopM = Math.min(row.waveM, Math.max(row.windWaveM, rest));
  return { ...row, chopM, ownChopM: chopM };
}

const withOwnChop = (row) => (row.chopM === row.ownChopM ? row : { ...row, chopM: row.ownChopM });

/** The current, the bar, the surf and thunder. The random tides and currents have a point an hour. */
function waterIsGreen(hour, rows, { spot, answers, boat }) {
  const { curve, currents } = answers.tides;
  const index = (hour - Date.parse(curve[0].time)) / HOUR;
  if (!curve[index + 1] || rows.some((row) => row.thunder)) return false;

  const [from, to] = currents?.curve.velocitiesKn.slice(index, index + 2).map(hundredths) ?? [];
  const flows = [];
  for (let minute = 0; to !== undefined && minute <= 60; minute++)
    flows.push(from + ((to - from) * minute) / 60);
  if (spot.currentStationId && boat.maxCurrentKn) {
    if (!flows.length || flows.some((flow) => Math.abs(flow) > boat.maxCurrentKn * 100))
      return false;
  }

  const wave = judged(worstFirst(rows, 'waveM'));
  const fall = hundredths(curve[index].heightM) - hundredths(curve[index + 1].heightM);
  const ebbing = spot.currentStationId
    ? !flows.length || flows.some((flow) => flow <= -100)
    : fall >= 15;
  if (spot.bar && wave >= 100 && ebbing) return false;

  const [period] = worstFirst(rows, 'wavePeriodS');
  if (period === undefined) return !hasSurf(spot) && !(spot.bar && wave >= 100);
  return !breaksTooHigh(wave, period, spot, boat);
}

const hasSurf = (spot) => (spot.kind === 'beach' || spot.onBeach) && spot.water === 'open';

function breaksTooHigh(wave, period, spot, boat) {
  const breakers = 0.39 * 9.81 ** 0.2 * ((period / 100) * (wave / 100) ** 2) ** 0.4;
  if (spot.bar && breakers >= 2.5) return true;
  return hasSurf(spot) && breakers > (boat.maxSurfM ?? Math.min(boat.maxWaveM, 0.9));
}

function isHeldByReading(hour, rowsByHour, { spot, answers, boat, now }) {
  const sheltered = spot.water === 'sheltered';
  return answers.buoys.buoys.some((buoy) =>
    ['windKn', 'waveM', 'chopM'].some((field) => {
      if (buoy.distanceKm > (sheltered ? 10 : 25) || (sheltered && field !== 'windKn'))
        return false;
      const value = hundredths({ ...buoy, chopM: buoy.periodS < 10 ? buoy.waveM : 0 }[field]);
      const isOver = value > hundredths(limitsOf(boat)[field]);
      const breaks = field === 'waveM' && breaksTooHigh(value, buoy.periodS * 100, spot, boat);
      if (!isOver && !breaks) return false;
      const readAt = Date.parse(buoy.time);
      if (isOver && now - readAt < 2 * HOUR && hour <= now + HOUR) return true;
      const rows = rowsByHour.get(Math.round(readAt / HOUR) * HOUR) ?? [];
      const asForecast = value - judged(worstFirst(rows, field)) < (field === 'windKn' ? 400 : 30);
      return !asForecast && hour <= readAt + 3 * HOUR;
    }),
  );
}

let clock;
const clockHours = new Map();
function clockHour(time) {
  // Made on first use, because the benchmark's Hermes VM has no Intl.
  clock ??= new Intl.DateTimeFormat('en', {
    timeZone: 'America/Los_Angeles',
    hour: 'numeric',
    hourCycle: 'h23',
  });
  if (!clockHours.has(time)) clockHours.set(time, Number(clock.format(time)));
  return clockHours.get(time);
}

const pastHours = new WeakMap();

/** The record's hours that the models of `rows` forecast under 80% of each limit. */
function pastGreenHours(record, fields, rows, boat) {
  if (!record) return [];
  const limits = limitsOf(boat);
  const models = record.models.filter(({ model }) =>
    rows.some((row) => row.model === model && row[fields[0]] !== null),
  );
  if (!pastHours.has(record)) pastHours.set(record, {});
  const start = Date.parse(record.start);
  let day = 0;
  function pastHour(measured, index) {
    const hour = clockHour(start + index * HOUR);
    if (hour === 0) day++;
    const forecast = (field) =>
      judged(
        worstFirst(
          models.map((model) => model[field]),
          index,
        ),
      );
    if (measured === null || forecast(fields[0]) === undefined) return [];
    if (fields.some((field) => forecast(field) * 5 >= hundredths(limits[field]) * 4)) return [];
    const over = fields.some(
      (field) => hundredths(record.measured[field][index]) > hundredths(limits[field]),
    );
    return [{ day, hour, over, forecast: forecast(fields[0]) }];
  }
  const names = models.map(({ model }) => model).join();
  return (pastHours.get(record)[names] ??= record.measured[fields[0]].flatMap(pastHour));
}

function wasOftenWorse(time, rows, { answers: { record }, boat }) {
  function isOften(hours) {
    const days = hours.filter(({ over }) => over).map(({ day }) => day);
    return days.length * 4 >= hours.length && new Set(days).size >= 3;
  }
  const winds = pastGreenHours(record.wind, ['windKn', 'gustKn'], rows, boat);
  const isNear = ({ hour }) => [0, 1, 23].includes(Math.abs(hour - clockHour(time)));
  if (isOften(winds.filter(isNear))) return true;

  const seas = pastGreenHours(record.waves, ['waveM'], rows, boat);
  // The record's heights come in steps of 5 cm.
  for (let top = judged(worstFirst(rows, 'waveM')) + 10; ; top -= 5) {
    const like = seas.filter(({ forecast }) => forecast <= top);
    if (like.length < 48) return false;
    if (isOften(like)) return true;
  }
}

function isGreen(hour, rowsByHour, query) {
  const { spot, answers, boat } = query;
  const rows = rowsByHour.get(hour) ?? [];
  const limits = limitsOf(boat);
  const sheltered = spot.water === 'sheltered';
  for (const field of Object.keys(limits)) {
    const limit = hundredths(limits[field]);
    const values = worstFirst(rows, field);
    if (!values.length || values[0] > limit || judged(values) * 5 >= limit * 4) return false;
    const next = judged(worstFirst(rowsByHour.get(hour + HOUR) ?? [], field));
    if (field !== 'gustKn' && next > limit) return false;
  }
  if (boat.maxChopM && worstFirst(rows, 'ownChopM')[0] > hundredths(boat.maxChopM)) return false;
  if (isHeldByReading(hour, rowsByHour, query) || wasOftenWorse(hour, rows, query)) return false;
  if (!(judged(worstFirst(rows, 'visibilityKm', true)) >= 200)) return false;
  const period = judged(worstFirst(rows, 'wavePeriodS', true));
  if (period === undefined ? boat.minPeriodS > 0 && !sheltered : period < boat.minPeriodS * 100) {
    return false;
  }

  if (!waterIsGreen(hour, rows, query) || !answers.alerts) return false;
  return alertsAt(hour, answers).length === 0;
}

const alertsAt = (hour, answers) =>
  answers.alerts.alerts.filter(
    ({ event, onset, expires, openEnded }) =>
      Date.parse(onset) < hour + HOUR &&
      (Date.parse(expires) > hour || (openEnded && event.endsWith('Warning'))),
  );

const isRed = (hour, rowsByHour, { answers, boat }) =>
  alertsAt(hour, answers).some(({ event }) => event.endsWith('Warning')) ||
  Object.entries(limitsOf(boat)).some(
    ([field, limit]) => judged(worstFirst(rowsByHour.get(hour) ?? [], field)) > hundredths(limit),
  );

function dissents(row, nextRows, boat) {
  const next = nextRows.filter(({ model }) => model === row.model).map(withOwnChop);
  const self = [withOwnChop(row)];
  const own = (field) => worstFirst(self, field)[0];
  if (row.model.startsWith('wave') && own('waveM') === undefined) return false;
  return (
    own('visibilityKm') < 200 ||
    own('wavePeriodS') < boat.minPeriodS * 100 ||
    Object.entries(limitsOf(boat)).some(
      ([field, limit]) =>
        own(field) * 5 >= hundredths(limit) * 4 ||
        (field !== 'gustKn' && worstFirst(next, field)[0] > hundredths(limit)),
    )
  );
}

/** A window's score in each test for the best but the last, the margin. Lower is better. */
function scoresOf([start, end], rowsByHour, query) {
  const { boat, tripHours } = query;
  const dissenters = new Set();
  let [windy, stretch, longest] = [false, 0, 0];
  for (let minute = start; minute < end; minute += MINUTE) {
    const hour = minute - (minute % HOUR);
    if (minute === start || minute === hour) {
      const rows = rowsByHour.get(hour);
      windy = judged(worstFirst(rows, 'windKn')) >= boat.wantedWindKn * 100;
      for (const row of rows) {
        if (dissents(row, rowsByHour.get(hour + HOUR) ?? [], boat)) dissenters.add(row.model);
      }
    }
    stretch = windy ? stretch + 1 : 0;
    longest = Math.max(longest, stretch);
  }
  let redAfter = false;
  for (let minute = end; minute <= end + 2 * HOUR; minute += MINUTE) {
    redAfter ||= minute % HOUR === 0 && isRed(minute, rowsByHour, query);
  }
  return {
    fit: Number(end - start < tripHours * HOUR),
    redAfter: Number(redAfter),
    wantedWind: -Math.min(longest, tripHours * 60),
    dissent: dissenters.size,
    day: dayOf(start),
  };
}

// Standard time all year, which gives the right day for any minute of daylight.
const dayOf = (time) => Math.floor((time - 8 * HOUR) / DAY);

/** Each window's `[start, end]`, found by looking at every minute of the seven days. */
function windowsOf(rowsByHour, query) {
  const { spot, answers, now } = query;
  const firstNoon = Date.parse(answers.tides.curve[0].time) + 12 * HOUR;
  const windows = [];
  for (let day = 0; day < 7; day++) {
    const { sunrise, sunset } = getTimes(new Date(firstNoon + day * DAY), spot.lat, spot.lon);
    const [light, dark] = [sunrise, sunset].map((date) => Math.round(date / MINUTE) * MINUTE);
    const first = Math.max(light, now - (now % MINUTE));
    let [start, green] = [null, false];
    for (let minute = first; minute <= dark; minute += MINUTE) {
      if (minute === first || minute % HOUR === 0) {
        green = isGreen(minute - (minute % HOUR), rowsByHour, query);
      }
      const usable = green && minute < dark;
      if (usable) start ??= minute;
      if (!usable && start !== null) {
        if (minute - start >= 2 * HOUR) windows.push([start, minute]);
        start = null;
      }
    }
  }
  return windows;
}

/** The week's windows, those of the list, and those of them that only the margin can separate. */
export function bruteForcePlan(query, unconfirmedStarts = []) {
  const rowsByHour = new Map();
  for (const row of query.answers.forecast.hourly) {
    const hour = Date.parse(row.time);
    // Only sheltered water can be flat.
    const waveM = row.waveM === 0 && query.spot.water === 'open' ? null : row.waveM;
    const known = { ...row, waveM, wavePeriodS: row.wavePeriodS || null };
    rowsByHour.set(hour, [...(rowsByHour.get(hour) ?? []), known]);
  }
  for (const [hour, plain] of query.boat.maxChopM ? rowsByHour : []) {
    const rows = plain.map(withChop);
    const [bySplit, byAll] = ['chopM', 'ownChopM'].map((field) => judged(worstFirst(rows, field)));
    rowsByHour.set(hour, byAll > bySplit ? rows.map(withOwnChop) : rows);
  }
  const week = windowsOf(rowsByHour, query);
  const listed = week.filter(([start]) => start + 2 * HOUR <= query.now + 48 * HOUR);

  let leaders = listed.map((window) => ({
    window,
    scores: {
      ...scoresOf(window, rowsByHour, query),
      unconfirmed: Number(unconfirmedStarts.includes(window[0])),
    },
  }));
  const decidedBy = [];
  for (const name of ['fit', 'unconfirmed', 'redAfter', 'wantedWind', 'dissent', 'day']) {
    const lowest = Math.min(...leaders.map(({ scores }) => scores[name]));
    if (leaders.some(({ scores }) => scores[name] > lowest)) decidedBy.push(name);
    leaders = leaders.filter(({ scores }) => scores[name] === lowest);
  }
  return { week, listed, leaders: leaders.map(({ window }) => window), decidedBy };
}
