import { endOfForecastWeek, RECORD_DAYS } from '../../src/horizons';
import { HOUR_MS, MINUTE_MS, startOfHour, startOfPacificDay, toIso } from '../../src/time';
import { FEED_NAMES } from '../../src/shapes/answers';
import { SOURCE_TABLE } from '../../src/sources/table';
import { emptySpotData } from '../../src/shapes/spotData';
import { foldOutcome, startLoad } from '../../src/sources/fold';
import { hourlyForecastSchema } from '../../src/shapes/weather';

export const WEATHER_MODELS = [
  'ncep_nbm_conus',
  'ncep_rrfs_conus',
  'ecmwf_ifs',
  'ncep_gfs_global',
  'dwd_icon_seamless',
];
export const WAVE_MODELS = ['meteofrance_wave', 'ncep_gfswave016', 'ecmwf_wam'];

const CALM_WEATHER = {
  windKn: 4,
  gustKn: 6,
  windDirDeg: 270,
  visibilityKm: 20,
  cloudPct: 10,
  cloudLowPct: 5,
  cloudMidPct: 5,
  cloudHighPct: 10,
  tempC: 18,
  precipMm: 0,
  thunder: false,
};
const CALM_SEA = {
  waveM: 0.4,
  wavePeriodS: 12,
  swellM: 0.3,
  swellPeriodS: 13,
  swellDirDeg: 280,
  windWaveM: 0.1,
};
const TIDE_HALF_CYCLE_MS = 372 * MINUTE_MS;

const times = (from, to, step) =>
  Array.from({ length: Math.floor((to - from) / step) + 1 }, (_, index) => from + index * step);

const envelope = (fetchedAt, ...names) => ({
  fetchedAt: toIso(fetchedAt),
  sources: names.map((name) => ({
    name,
    ok: true,
    fetchedAt: toIso(fetchedAt),
    lastAttemptAt: toIso(fetchedAt),
  })),
});

/** Slack, ebb, slack and flood in turn, 3 h apart, with a peak of the ebb at `ebbAt`. */
export function buildCurrents(
  from,
  to,
  { floodKn = 0.3, ebbKn = 0.3, ebbAt = from + 3 * HOUR_MS, ...station } = {},
) {
  const cycle = [
    { type: 'ebb', speedKn: ebbKn },
    { type: 'slack', speedKn: 0 },
    { type: 'flood', speedKn: floodKn },
    { type: 'slack', speedKn: 0 },
  ];
  const first = ebbAt - Math.ceil((ebbAt - from) / (12 * HOUR_MS)) * 12 * HOUR_MS;
  return {
    stationId: 'PCT0556',
    stationName: 'Point Cavallo',
    distanceKm: 2.8,
    floodSetDeg: 87,
    ebbSetDeg: 256,
    events: times(first, to + 6 * HOUR_MS, 3 * HOUR_MS).map((time, index) => ({
      time: toIso(time),
      ...cycle[index % 4],
    })),
    ...station,
  };
}

const valuesAt = (changes, ...args) => (typeof changes === 'function' ? changes(...args) : changes);

const stationRecordBuilder =
  (station, calm, allModels) =>
  (madeAt, { measured = {}, forecast = {}, models = allModels, ...changes } = {}) => {
    const start = startOfPacificDay(madeAt, -RECORD_DAYS);
    const hours = times(start, startOfPacificDay(madeAt) - HOUR_MS, HOUR_MS);
    const columns = (values, model?) => {
      const rows = hours.map((time) => ({ ...calm, ...valuesAt(values, time, model) }));
      return Object.fromEntries(Object.keys(calm).map((key) => [key, rows.map((row) => row[key])]));
    };
    return {
      ...station,
      madeAt: toIso(madeAt),
      start: toIso(start),
      measured: columns(measured),
      models: models.map((model) => ({ model, ...columns(forecast, model) })),
      ...changes,
    };
  };

/** Calm unless changed. `measured` and `forecast` are changes, as `weather` is in `buildAnswers`. */
export const buildWindRecord = stationRecordBuilder(
  { stationId: 'NTBC1', stationName: 'Santa Barbara', distanceKm: 3 },
  { windKn: 4, gustKn: 6 },
  WEATHER_MODELS,
);
export const buildWaveRecord = stationRecordBuilder(
  { stationId: '46053', stationName: 'East Santa Barbara', distanceKm: 22 },
  { waveM: 0.4 },
  WAVE_MODELS,
);

/**
 * The backend's answers, calm unless changed. `weather` and `sea` are an object of changes,
 * or a function of the hour (epoch ms) and model id that returns one. The forecast runs to the end
 * of the seventh day, or for `hoursAhead`. By model id, `modelEnds` gives the first hour that a model
 * lacks, and `runArrivals` when its newest run arrived. `emptyModels` were asked for and gave nothing.
 * `record` may hold `wind` and `waves`, and `forecaster` may hold `waters` and `surf`.
 */
export function buildAnswers({
  now,
  fetchedAt = now,
  hoursAhead = (endOfForecastWeek(fetchedAt) - startOfHour(fetchedAt)) / HOUR_MS - 1,
  weather = {},
  sea = {},
  weatherModels = WEATHER_MODELS,
  waveModels = WAVE_MODELS,
  modelEnds = {},
  runArrivals = {},
  emptyModels = [],
  alerts = [],
  buoys = [],
  currents = undefined,
  record = {},
  forecaster = {},
}) {
  const from = startOfPacificDay(fetchedAt);
  const to = startOfHour(fetchedAt) + hoursAhead * HOUR_MS;
  const reaches = (time) => (model) =>
    !emptyModels.includes(model) && time < (modelEnds[model] ?? Infinity);
  const modelStatus = (model) => {
    const arrivedAt = runArrivals[model] ?? startOfHour(fetchedAt) - HOUR_MS;
    const startedAt = toIso(arrivedAt - 4 * HOUR_MS);
    return {
      model,
      ...(emptyModels.includes(model) && { empty: true }),
      run: { startedAt, arrivedAt: toIso(arrivedAt), intervalS: 6 * 3600 },
    };
  };
  const forecast = envelope(
    fetchedAt,
    SOURCE_TABLE.weather.statusName,
    SOURCE_TABLE.marine.statusName,
  );
  forecast.sources[0].models = weatherModels.map(modelStatus);
  forecast.sources[1].models = waveModels.map(modelStatus);
  const rows = (time, models, calm, changes) =>
    models.filter(reaches(time)).map((model) =>
      hourlyForecastSchema.parse({
        time: toIso(time),
        model,
        ...calm,
        ...valuesAt(changes, time, model),
      }),
    );
  const tideAt = (time) => ({
    time: toIso(time),
    heightM: Math.round(70 + 80 * Math.cos((Math.PI * (time - from)) / TIDE_HALF_CYCLE_MS)) / 100,
  });
  return {
    forecast: {
      ...forecast,
      hourly: times(from, to, HOUR_MS).flatMap((time) => [
        ...rows(time, weatherModels, CALM_WEATHER, weather),
        ...rows(time, waveModels, CALM_SEA, sea),
      ]),
    },
    tides: {
      ...envelope(fetchedAt, SOURCE_TABLE.tides.statusName),
      tides: times(from, to + 7 * HOUR_MS, TIDE_HALF_CYCLE_MS).map((time, index) => ({
        ...tideAt(time),
        type: index % 2 ? 'L' : 'H',
      })),
      curve: times(from, to + HOUR_MS, 30 * MINUTE_MS).map(tideAt),
      ...(currents !== undefined && { currents: currents && buildCurrents(from, to, currents) }),
    },
    buoys: { ...envelope(fetchedAt, SOURCE_TABLE.buoys.statusName), buoys },
    alerts: { ...envelope(fetchedAt, SOURCE_TABLE.alerts.statusName), alerts },
    record: {
      ...envelope(fetchedAt, ...Object.keys(record).map((part) => `record:${part}`)),
      wind: null,
      waves: null,
      ...record,
    },
    forecaster: {
      ...envelope(fetchedAt, SOURCE_TABLE.watersText.statusName, SOURCE_TABLE.surfText.statusName),
      waters: null,
      surf: null,
      ...forecaster,
    },
  };
}

/** The same answers, with one source served from a copy because its provider failed at `failedAt`. */
export function withFailedRefresh(answers, source, readAt, failedAt) {
  const { feed, statusName: name } = SOURCE_TABLE[source];
  const failure = { name, ok: false, fetchedAt: toIso(readAt), lastAttemptAt: toIso(failedAt) };
  const { sources } = answers[feed];
  const changed = sources.some((status) => status.name === name)
    ? {
        sources: sources.map((status) =>
          status.name === name ? { ...status, ...failure } : status,
        ),
      }
    : { extraSources: [failure] };
  return { ...answers, [feed]: { ...answers[feed], ...changed } };
}

/** The same answers, from the demo. */
export const asSamples = (answers) =>
  Object.fromEntries(FEED_NAMES.map((feed) => [feed, { ...answers[feed], sampleData: true }]));

const OPEN_WATER = { water: 'open', buoyIds: ['46053'] };

/**
 * `data` after one more load. In place of an answer, null is the backend's refusal, 'silent' is a
 * request that got no answer, and 'hang' is one that is still open.
 */
export function afterLoad(data, answers, answeredAt, spot = OPEN_WATER) {
  const replyOf = (answer) =>
    answer === 'silent' ? null : answer ? { kind: 'answer', answer } : { kind: 'refusal' };
  return FEED_NAMES.filter((feed) => answers[feed] !== 'hang').reduce(
    (held, feed) => foldOutcome(held, spot, { feed, reply: replyOf(answers[feed]) }, answeredAt),
    startLoad(data, answeredAt),
  );
}

/** The phone's view of answers that it has just loaded. */
export const asSpotData = (answers, answeredAt, spot = OPEN_WATER) =>
  afterLoad(emptySpotData(spot), answers, answeredAt, spot);

export const buildAlert = (event, onset, expires, changes = {}) => ({
  id: `${event}-${onset}`,
  event,
  headline: `${event} issued by NWS`,
  description: `${event} for the coastal waters.`,
  onset: toIso(onset),
  expires: toIso(expires),
  severity: 'Moderate',
  ...changes,
});
