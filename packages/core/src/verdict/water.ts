import type { HourConditions } from '../conditions/hours';
import { launchesThroughSurf, surfHeightM } from '../conditions/surf';
import { surfLimitOf, type BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import type { Span } from '../span';
import { isOver, isUnder } from '../thresholds';
import { strongestCurrent } from '../tides/currents';
import type { Tides } from '../tides/events';
import { fastestFallMPerHour } from '../tides/height';
import { HOUR_MS } from '../time';
import type { BarFactor, Factor } from './factor';

const BAR_WAVE_M = 1;
const BAR_EBB_KN = 1;
const BAR_FALL_M_PER_HOUR = 0.15;
const ENTRANCE_BREAKERS_M = 2.5;

const NO_CURRENT: Factor = { rule: 'missing', level: 'yellow', quantity: 'current' };
const NO_SURF: Factor = { rule: 'missing', level: 'yellow', quantity: 'surf' };

type Water = {
  spot: Spot;
  boat: BoatProfile;
  tides: Tides;
  /** The forecast, by the start of each hour. */
  hours: ReadonlyMap<number, HourConditions>;
};

const hourFrom = (start: number): Span => ({ start, end: start + HOUR_MS });

function currentFactor({ spot, boat, tides }: Water, time: number): Factor | null {
  const limit = boat.maxCurrentKn;
  // Currents come with the tides, whose absence is a factor of its own.
  if (limit === undefined || !tides || !(tides.currents ?? spot.currentStationId)) return null;
  const current = strongestCurrent(tides.currents, hourFrom(time));
  if (!current) return NO_CURRENT;
  const { type, speedKn: value } = current;
  if (type === 'slack' || !isOver(value, limit)) return null;
  const station = tides.currents!.stationName;
  return { rule: 'current', level: 'yellow', quantity: 'current', value, limit, type, station };
}

/** Whether waves meet an ebb in the hour. It is `unknown` unless both are known, or one rules it out. */
function barAt(
  { spot, tides, hours }: Water,
  time: number,
): Pick<BarFactor, 'waveM' | 'ebbKn'> | 'quiet' | 'unknown' {
  const waveM = hours.get(time)?.waveM ?? null;
  if (waveM !== null && isUnder(waveM, BAR_WAVE_M)) return 'quiet';

  let ebbKn = null;
  if (tides?.currents ?? spot.currentStationId) {
    const current = strongestCurrent(tides?.currents, hourFrom(time), 'ebb');
    if (!current) return 'unknown';
    if (current.type !== 'ebb' || isUnder(current.speedKn, BAR_EBB_KN)) return 'quiet';
    ebbKn = current.speedKn;
  } else {
    const fall = fastestFallMPerHour(tides, hourFrom(time));
    if (fall === null) return 'unknown';
    if (isUnder(fall, BAR_FALL_M_PER_HOUR)) return 'quiet';
  }
  return waveM === null ? 'unknown' : { waveM, ebbKn };
}

function barFactor(water: Water, { time, waveM }: HourConditions): Factor | null {
  const { spot, tides } = water;
  const state = spot.bar ? barAt(water, time) : 'quiet';
  if (state === 'quiet') return null;
  // Missing waves and tides are factors already.
  if (state === 'unknown') return waveM && tides && spot.currentStationId ? NO_CURRENT : null;

  const isRough = (hour: number) => typeof barAt(water, hour) === 'object';
  let { start, end } = hourFrom(time);
  while (isRough(start - HOUR_MS)) start -= HOUR_MS;
  while (isRough(end)) end += HOUR_MS;
  const endIsKnown = barAt(water, end) === 'quiet';
  return { rule: 'bar', level: 'yellow', ...state, start, end: endIsKnown ? end : null };
}

const entranceCanBreak = (spot: Spot): boolean => Boolean(spot.bar || spot.shoals);

/** The lowest breakers that are a factor here. Infinity where a boat meets none. */
export const breakersLimitM = (spot: Spot, boat: BoatProfile): number =>
  Math.min(
    launchesThroughSurf(spot) ? surfLimitOf(boat) : Infinity,
    entranceCanBreak(spot) ? ENTRANCE_BREAKERS_M : Infinity,
  );

function breakersFactor({ spot }: Water, hour: HourConditions): Factor | null {
  if (!entranceCanBreak(spot) || hour.waveM === null) return null;
  const heightM = surfHeightM(hour);
  // No swell is long enough to build such breakers from lower waves.
  if (heightM === null) return isUnder(hour.waveM, BAR_WAVE_M) ? null : NO_SURF;
  return isUnder(heightM, ENTRANCE_BREAKERS_M)
    ? null
    : { rule: 'breakers', level: 'yellow', heightM };
}

function surfFactor({ spot, boat }: Water, hour: HourConditions): Factor | null {
  if (!launchesThroughSurf(spot) || hour.waveM === null) return null;
  const value = surfHeightM(hour);
  if (value === null) return NO_SURF;
  const limit = surfLimitOf(boat);
  return isOver(value, limit)
    ? { rule: 'surf', level: 'yellow', quantity: 'surf', value, limit }
    : null;
}

const thunderFactor = ({ thunderModels: models }: HourConditions): Factor | null =>
  models.length > 0 ? { rule: 'thunder', level: 'yellow', models } : null;

/** What the current, a bar, surf and thunder mean for one hour. */
export function waterFactors(water: Water, hour: HourConditions): Factor[] {
  const factors = [
    currentFactor(water, hour.time),
    barFactor(water, hour),
    breakersFactor(water, hour),
    surfFactor(water, hour),
    thunderFactor(hour),
  ].filter((factor) => factor !== null);
  // Two rules can miss the same current, or the same surf.
  return factors.filter((factor, index) => factors.indexOf(factor) === index);
}
