import { DEFAULT_BOAT } from '../../src/shapes/boat';
import { hourlyForecastSchema } from '../../src/shapes/weather';
import { DAY_MS, HOUR_MS, MINUTE_MS, startOfPacificDay, toIso } from '../../src/time';
import { asSpotData, buildAlert, buildWaveRecord, buildWindRecord } from './answers';
import { buildBuoy, OPEN_SPOT } from './scene';

const BLANK_ROW = hourlyForecastSchema.parse({ time: toIso(0), model: '' });
const EVENTS = ['Small Craft Advisory', 'Gale Warning', 'Gale Watch', 'Special Marine Warning'];
// Two days before each clock change, so that the 23 and 25 hour days come up often.
export const CLOCK_CHANGES = [Date.UTC(2027, 2, 12), Date.UTC(2027, 10, 5)];

const WEEK_HOURS = 170;
const TIDE_CYCLE_HOURS = 12.4;

/** A Lehmer generator: the same seed always gives the same numbers. */
export function dice(seed) {
  let state = seed + 1;
  const next = () => (state = (state * 48271) % 2147483647) / 2147483647;
  next();
  next();
  const between = (low, high) => low + next() * (high - low);
  return {
    between,
    chance: (share) => next() < share,
    whole: (low, high) => Math.floor(between(low, high + 1)),
  };
}

const roundTo = (value, steps) => Math.max(1, Math.round(value * steps)) / steps;

/** Mostly long swell, in parts that need not add up to the whole, as a real model's do not. */
const randomPartitions = ({ between, chance, whole }, waveM, swellPeriodIsMean) => ({
  swellM: roundTo(waveM * between(0.6, 1.02), 100),
  swellPeriodS: chance(0.9) ? whole(10, 16) : whole(7, 9),
  secondSwellM: chance(0.8) ? roundTo(waveM * between(0.1, 0.5), 100) : null,
  secondSwellPeriodS: whole(6, 18),
  windWaveM: roundTo(waveM * between(0, 0.7), 100),
  ...(swellPeriodIsMean && { swellPeriodIsMean }),
});

/** Weather that wanders around the boat's limits, with holes, dissenters and fog. */
function randomHourly(random, from, hours, boat) {
  const { between, chance, whole } = random;
  const splitModels = boat.maxChopM ? whole(0, 2) : 0;
  const [weatherModels, waveModels] = [whole(1, 4), whole(1, 3)];
  const wander = (share) => Math.min(1.15, Math.max(0.2, share + between(-0.16, 0.13)));
  const orNull = (value) => (chance(0.01) ? null : value);
  const near = (value, steps) =>
    orNull(roundTo(value * (chance(0.005) ? 2.5 : between(0.88, 1.12)), steps));
  let [wind, wave, foggy] = [between(0.2, 1.1), between(0.2, 1.1), false];
  const rows = [];
  for (let hour = 0; hour < hours; hour++) {
    [wind, wave, foggy] = [wander(wind), wander(wave), chance(foggy ? 0.6 : 0.03)];
    if (chance(0.01)) continue;
    const time = toIso(from + hour * HOUR_MS);
    for (let model = 0; model < weatherModels; model++) {
      rows.push({
        ...BLANK_ROW,
        time,
        model: `weather-${model}`,
        windKn: near(wind * boat.maxWindKn, 10),
        gustKn: near(wind * boat.maxGustKn, 10),
        windDirDeg: whole(0, 360),
        thunder: chance(0.002),
        visibilityKm: near(foggy ? 1.9 : 15, 10),
      });
    }
    for (let model = 0; model < waveModels; model++) {
      const sea = chance(0.005)
        ? { waveM: 0, wavePeriodS: 0 }
        : { waveM: near(wave * boat.maxWaveM, 100), wavePeriodS: near(9, 10) };
      const parts = model < splitModels && randomPartitions(random, sea.waveM, model === 0);
      rows.push({ ...BLANK_ROW, time, model: `wave-${model}`, ...sea, ...parts });
    }
  }
  return rows;
}

/** Stations that read over the limits about as often as the record's rule allows. */
function randomRecord({ between, chance }, now, boat, spot) {
  const upTo = (share, limit, steps) =>
    chance(0.05) ? null : roundTo(between(0.2, share) * limit, steps);
  const winds = (share) => () => ({
    windKn: upTo(share, boat.maxWindKn, 1),
    gustKn: upTo(share, boat.maxGustKn, 1),
  });
  const seas = (share) => () => ({ waveM: upTo(share, boat.maxWaveM, 20) });
  const wind = buildWindRecord(now, {
    models: ['weather-0', 'weather-1', 'weather-2'],
    forecast: winds(0.95),
    measured: winds(between(1.05, 1.2)),
  });
  const waves = buildWaveRecord(now, {
    models: ['wave-0', 'wave-1'],
    forecast: seas(0.95),
    measured: seas(between(1.1, 1.3)),
  });
  return { wind, waves: spot.water === 'open' ? waves : null };
}

/** A spot, a boat, a moment and its just-loaded answers, all decided by `seed`. */
export function randomQuery(seed, recordChance = 0.05) {
  const random = dice(seed);
  const { between, chance, whole } = random;
  const now = chance(0.1)
    ? CLOCK_CHANGES[whole(0, 1)] + whole(0, 3 * DAY_MS)
    : Date.UTC(2027, 0, 1) + whole(0, 365 * DAY_MS);
  const from = startOfPacificDay(now);
  const boat = chance(0.5)
    ? DEFAULT_BOAT
    : {
        ...DEFAULT_BOAT,
        maxWindKn: 20,
        maxGustKn: 25,
        maxWaveM: 1.5,
        maxChopM: chance(0.5) ? 1 : undefined,
        minPeriodS: whole(0, 8),
        maxCurrentKn: chance(0.5) ? 3 : undefined,
        maxSurfM: chance(0.5) ? 1.2 : undefined,
        wantedWindKn: chance(0.5) ? whole(5, 12) : undefined,
      };
  const spot = {
    ...OPEN_SPOT,
    lat: between(32.5, 42),
    lon: between(-124.4, -117.1),
    water: chance(0.2) ? 'sheltered' : 'open',
    kind: chance(0.15) ? 'beach' : 'custom',
    onBeach: chance(0.05),
    currentStationId: chance(0.3) ? 'SFB1201' : undefined,
  };
  spot.bar = spot.water === 'open' && chance(0.35);
  const alerts = Array.from({ length: chance(0.3) ? whole(1, 3) : 0 }, () => {
    const onset = from + whole(0, WEEK_HOURS * 4) * 15 * MINUTE_MS;
    const expires = onset + whole(1, 40) * 15 * MINUTE_MS;
    return buildAlert(EVENTS[whole(0, 3)], onset, expires, { openEnded: chance(0.1) });
  });
  const buoys = [
    buildBuoy(now - whole(0, 200) * MINUTE_MS - 1, {
      distanceKm: whole(1, 40),
      windKn: whole(0, 16),
      waveM: whole(2, 12) / 10,
      periodS: whole(6, 12),
    }),
  ];
  const hourlyWave = (size) => {
    const phase = between(0, TIDE_CYCLE_HOURS);
    return Array.from(
      { length: chance(0.05) ? whole(10, 90) : WEEK_HOURS },
      (_, hour) =>
        Math.round(100 * size * Math.sin((2 * Math.PI * (hour + phase)) / TIDE_CYCLE_HOURS)) / 100,
    );
  };
  const curve = hourlyWave(between(0.2, 1)).map((heightM, hour) => ({
    time: toIso(from + hour * HOUR_MS),
    heightM,
  }));
  const flow = { start: toIso(from), stepMin: 60, velocitiesKn: hourlyWave(between(0.5, 3.5)) };
  const currents = spot.currentStationId
    ? { stationName: 'The Narrows', events: [], curve: flow }
    : null;
  const envelope = { fetchedAt: toIso(now), sources: [] };
  const hourly = randomHourly(random, from, chance(0.15) ? whole(0, 70) : WEEK_HOURS, boat);
  const answers = {
    forecast: { ...envelope, hourly },
    tides: { ...envelope, tides: [], curve, currents },
    buoys: { ...envelope, buoys },
    alerts: chance(0.02) ? null : { ...envelope, alerts },
    record: {
      ...envelope,
      ...(chance(recordChance)
        ? randomRecord(random, now, boat, spot)
        : { wind: null, waves: null }),
    },
  };
  return {
    spot,
    boat,
    now,
    answers,
    data: asSpotData(answers, now, spot),
    tripHours: whole(1, 24) / 2,
  };
}
