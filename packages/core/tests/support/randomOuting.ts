import { DEFAULT_BOAT } from '../../src/shapes/boat';
import { DAY_MS, HOUR_MS, startOfPacificDay, toIso } from '../../src/time';
import { assessSpot } from '../../src/verdict/assess';
import { asSpotData, buildAlert, buildAnswers, WAVE_MODELS, WEATHER_MODELS } from './answers';
import { CLOCK_CHANGES, dice } from './randomQuery';
import { OPEN_SPOT } from './scene';

const WEEK_HOURS = 170;

/** Mostly calm, so that trips past several places are often Green. */
function randomAnswers({ between, chance, whole }, now, spot) {
  const from = startOfPacificDay(now);
  const rarely = (share, changes) => chance(share) && changes;
  const [phase, topKn, floodSetDeg] = [between(0, 12), between(0.5, 3), whole(0, 359)];
  const velocitiesKn = Array.from(
    { length: chance(0.1) ? 90 : WEEK_HOURS },
    (_, hour) => topKn * Math.sin((hour + phase) / 2),
  );
  const onset = from + whole(0, WEEK_HOURS) * HOUR_MS;
  const answers = buildAnswers({
    now,
    ...rarely(0.1, { hoursAhead: whole(20, 100) }),
    weatherModels: WEATHER_MODELS.slice(0, 1),
    waveModels: WAVE_MODELS.slice(0, 1),
    weather: () => ({
      windKn: whole(2, 9),
      windDirDeg: whole(0, 359),
      ...rarely(0.02, { windKn: whole(10, 16) }),
      ...rarely(0.01, { gustKn: 25 }),
      ...rarely(0.02, { visibilityKm: 1 }),
      ...rarely(0.003, { thunder: true }),
      ...rarely(0.003, { windKn: null }),
    }),
    sea: () => ({ ...rarely(0.01, { waveM: between(0.7, 1.1) }) }),
    alerts: chance(0.3)
      ? [buildAlert(chance(0.5) ? 'Gale Warning' : 'Gale Watch', onset, onset + 5 * HOUR_MS)]
      : [],
    currents: spot.currentStationId && {
      floodSetDeg,
      ebbSetDeg: (floodSetDeg + whole(150, 210)) % 360,
      events: [],
      curve: { start: toIso(from), stepMin: 60, velocitiesKn },
    },
  });
  return chance(0.02) ? { ...answers, alerts: null } : answers;
}

/** A made-up way, a boat, a return and each place's answers, all decided by `seed`. */
export function randomOuting(seed) {
  const random = dice(seed);
  const { between, chance, whole } = random;
  const now = chance(0.2)
    ? CLOCK_CHANGES[whole(0, 1)] + whole(0, 2 * DAY_MS)
    : Date.UTC(2027, 0, 1) + whole(0, 365 * DAY_MS);
  const speedKn = [2.5, 3, 5, 18][whole(0, 3)];
  const boat = {
    ...DEFAULT_BOAT,
    speedKn,
    maxCurrentKn: chance(0.3) ? 2 : undefined,
    wantedWindKn: chance(0.3) ? 6 : undefined,
  };
  let km = 0;
  const stops = Array.from({ length: whole(2, 5) }, (_, index) => {
    const fromKm = km;
    km += between(0.2, 1.2) * speedKn;
    const spot = {
      ...OPEN_SPOT,
      id: `place-${index}`,
      shoreBearingDeg: whole(0, 359),
      currentStationId: chance(0.4) ? 'SFB1201' : undefined,
    };
    const label = { kind: chance(0.7) ? 'launch' : 'mid-channel' };
    return { spot, label, fromKm, atKm: between(fromKm, km), toKm: km, bearingDeg: whole(0, 359) };
  });
  const answers = stops.map(({ spot }) => randomAnswers(random, now, spot));
  const back = [
    { kind: 'one-way' },
    { kind: 'after-stay', minutes: 30 * whole(0, 8) },
    { kind: 'later-day', days: whole(1, 2) },
  ][whole(0, 2)];

  /** `change` is given each place's answers and its index. */
  const alongWith = (change) => ({
    way: { km, places: stops, line: [] },
    boat,
    places: stops.map(({ spot }, index) =>
      assessSpot({ spot, boat, now, data: asSpotData(change(answers[index], index), now, spot) }),
    ),
  });
  const outing = { to: { kind: 'spot', spotId: stops.at(-1).spot.id }, back };
  return { outing, along: alongWith((same) => same), alongWith };
}
