import { currentsFor } from '../../../../server/weather/harmonicCurrents';
import { findSpot } from '../../src/catalogue/spots';
import { endOfForecastWeek } from '../../src/horizons';
import { assessOuting } from '../../src/outings/home';
import { spotsOn, wayFor } from '../../src/outings/outing';
import { planOuting } from '../../src/outings/plan';
import { DEFAULT_BOAT } from '../../src/shapes/boat';
import { startOfPacificDay } from '../../src/time';
import { assessSpot } from '../../src/verdict/assess';
import { KM_PER_NM } from '../../src/ways/way';
import { asSpotData, buildAnswers, WAVE_MODELS, WEATHER_MODELS } from './answers';
import { at } from './scene';

export const POWERBOAT = {
  ...DEFAULT_BOAT,
  id: 'skiff',
  name: 'Skiff',
  type: 'powerboat',
  maxWindKn: 17,
  maxGustKn: 23,
  maxWaveM: 1.6,
  maxCurrentKn: undefined,
};

export const toSpot = (spotId) => ({ kind: 'spot', spotId });
export const milesOut = (nm) => ({ kind: 'out', km: nm * KM_PER_NM });
export const afterHours = (hours) => ({ kind: 'after-stay', minutes: hours * 60 });
export const daysLater = (days) => ({ kind: 'later-day', days });
export const ONE_WAY = { kind: 'one-way' };

/**
 * The backend's answers by spot id: calm, with each place's real currents. `everywhere`, and what
 * `byPlace` returns for a place of the way, are changes for `buildAnswers`. Their `feeds` replaces
 * whole answers, as in `scene`.
 */
export function answersAlong(way, { now, everywhere = {}, byPlace = (_place) => ({}) }) {
  const week = { start: startOfPacificDay(now), end: endOfForecastWeek(now) };
  const few = { weatherModels: WEATHER_MODELS.slice(0, 2), waveModels: WAVE_MODELS.slice(0, 1) };
  return Object.fromEntries(
    way.places.map((place) => {
      const { feeds = {}, ...changes } = { ...everywhere, ...byPlace(place) };
      const answers = buildAnswers({ now, ...few, ...changes });
      if (!('currents' in changes)) answers.tides.currents = currentsFor(place.spot, week);
      for (const [name, { answer }] of Object.entries(feeds)) answers[name] = answer;
      return [place.spot.id, answers];
    }),
  );
}

/** A trip on the real catalogue, planned on `answersAlong`. */
export function outingScene({
  from,
  to,
  back = ONE_WAY,
  boat = DEFAULT_BOAT,
  now = at(4),
  ...changes
}) {
  const { way } = wayFor(findSpot(from), to, boat);
  const answers = answersAlong(way, { now, ...changes });
  const places = spotsOn(way).map((spot) =>
    assessSpot({ spot, boat, now, data: asSpotData(answers[spot.id], now, spot) }),
  );
  const [along, outing] = [
    { way, boat, places },
    { to, back },
  ];
  return {
    along,
    outing,
    plan: planOuting(along, outing),
    tripAt: (start, homeStart?) => assessOuting(along, { ...outing, start, homeStart }),
  };
}
