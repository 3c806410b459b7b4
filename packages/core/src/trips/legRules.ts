// How a place's hours differ for a boat that passes through it, or is berthed there.
import { degreesApart } from '../bearings';
import { speedOf } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import { isUnder } from '../thresholds';
import { knotsToward, strongestCurrent } from '../tides/currents';
import { HOUR_MS } from '../time';
import type { AssessedSpot } from '../verdict/assess';
import { worstFirst, type Factor } from '../verdict/factor';
import { hazardsOfHour, type HourVerdict } from '../verdict/verdict';
import { isBerthed, type Leg } from './leg';

const LEAST_HEADWAY_KN = 1;
/** No station on this coast predicts more. */
const FASTEST_CURRENT_KN = 6;
/** In a bay, wind blows onto a shore when it has crossed this much water. */
const ONSHORE_FETCH_KM = 1;

/** Where the wind's direction or the shore's is not known, it may. */
function blowsOnto({ shoreBearingDeg, fetchKm }: Spot, windDirDeg: number | null): boolean {
  if (windDirDeg === null) return true;
  if (shoreBearingDeg !== undefined) return degreesApart(windDirDeg, shoreBearingDeg) <= 90;
  const upwindKm = fetchKm?.[Math.round((windDirDeg / 360) * fetchKm.length) % fetchKm.length];
  return (upwindKm ?? Infinity) >= ONSHORE_FETCH_KM;
}

function countsAtBerth(factor: Factor): boolean {
  if (factor.rule === 'missing') return factor.quantity === 'wind' || factor.quantity === 'gust';
  if ('source' in factor) return factor.source === 'alerts' || factor.source === 'weather';
  return factor.rule === 'alert' || factor.rule === 'thunder' || factor.rule === 'borrowed';
}

const berthFactors = ({ spot }: AssessedSpot, hour: HourVerdict): readonly Factor[] =>
  hour.factors.every(countsAtBerth)
    ? hour.factors
    : hour.factors.flatMap((factor): Factor | [] => {
        if (factor.rule !== 'over-limit') return countsAtBerth(factor) ? factor : [];
        const { quantity, value, limit } = factor;
        const isWind = quantity === 'wind' || quantity === 'gust';
        return isWind && blowsOnto(spot, hour.conditions!.windDirDeg)
          ? { rule: 'onshore', level: 'yellow', quantity, value, limit }
          : [];
      });

function passingFactors(
  { spot, data, boat }: AssessedSpot,
  { time, factors, conditions }: HourVerdict,
  bearingDeg: number,
): readonly Factor[] {
  const speedKn = speedOf(boat);
  // In an hour with no factor, the current is within the boat's limit.
  const mostKn = (factors.length === 0 && boat.maxCurrentKn) || FASTEST_CURRENT_KN;
  if (speedKn - mostKn >= LEAST_HEADWAY_KN) return factors;
  const tides = data.tides.value;
  // Missing tides are a factor already.
  if (!conditions || !tides || !(tides.currents ?? spot.currentStationId)) return factors;
  const hour = { start: time, end: time + HOUR_MS };
  const strongest = strongestCurrent(tides.currents, hour);
  if (!strongest) {
    const isSaid = factors.some((each) => each.rule === 'missing' && each.quantity === 'current');
    return isSaid
      ? factors
      : [...factors, { rule: 'missing', level: 'yellow', quantity: 'current' }];
  }
  if (speedKn - strongest.speedKn >= LEAST_HEADWAY_KN) return factors;
  const foulest = (way: 'flood' | 'ebb') =>
    knotsToward(strongestCurrent(tides.currents, hour, way), bearingDeg);
  const againstKn = -Math.min(foulest('flood'), foulest('ebb'));
  return isUnder(speedKn - againstKn, LEAST_HEADWAY_KN)
    ? [...factors, { rule: 'no-headway', level: 'yellow', quantity: 'current', againstKn, speedKn }]
    : factors;
}

function withFactors(place: AssessedSpot, hour: HourVerdict, all: readonly Factor[]): HourVerdict {
  if (all === hour.factors) return hour;
  const { time, conditions } = hour;
  const factors = all.slice().sort(worstFirst);
  const loading = factors[0]?.rule === 'loading';
  const level = loading ? null : (factors[0]?.level ?? 'green');
  const hazards = hazardsOfHour(place.spot, time, factors);
  const asOf = level === 'green' ? place.asOf : hour.asOf;
  return { time, level, loading, hazards, asOf, factors, conditions };
}

/** One of the place's hours, as it counts on this leg. */
export function hourOnLeg(leg: Leg, place: AssessedSpot, hour: HourVerdict): HourVerdict {
  if (isBerthed(leg)) return withFactors(place, hour, berthFactors(place, hour));
  if (!leg.onWay || leg.stage === 'stay') return hour;
  return withFactors(place, hour, passingFactors(place, hour, leg.onWay.bearingDeg));
}
