import { degreesApart } from '../bearings';
import { waterTemperature } from '../conditions/buoys';
import type { BuoyReading } from '../conditions/buoys';
import { firstBy, maxBy } from '../lists';
import type { BoatType } from '../shapes/boat';
import { sourceState } from '../sources/state';
import { buoysOf } from '../sources/values';
import { intersect } from '../span';
import { daylightOn } from '../sun/times';
import { isUnder } from '../thresholds';
import { strongestCurrent } from '../tides/currents';
import { HOUR_MS } from '../time';
import { readingAgainst, verdictAt, verdictsWithin } from '../verdict/assess';
import { isReading, weightOf, type Factor, type ReadingFactor } from '../verdict/factor';
import type { WayPlace } from '../ways/way';
import { isBerthed, type Leg } from './leg';
import type { Visit } from './trip';

export type Caution = Readonly<
  /** A station reads over a limit now, and the trip is later today than the hours that this holds. */
  | { kind: 'measured-over'; factor: ReadingFactor }
  | {
      kind: 'red-after';
      /** The first Red hour, and its worst factor. */
      time: number;
      factor: Factor;
      /** How far that factor's quantity climbs while it stays Red. Null for an alert. */
      peak: Readonly<{ time: number; value: number; windDirDeg: number | null }> | null;
      /** Where, on a trip to somewhere. */
      onWay?: WayPlace;
    }
  /** Wind or waves are over a limit during a stay at a launch, where we cannot know the berth. */
  | { kind: 'rough-at-berth'; time: number; factor: Factor }
  | { kind: 'offshore-wind'; time: number; windKn: number; windDirDeg: number }
  | {
      kind: 'wind-against-current';
      time: number;
      windKn: number;
      way: 'flood' | 'ebb';
      currentKn: number;
    }
  | { kind: 'fog-in-some-models'; time: number; models: readonly string[] }
  /** `time` is the sunrise that the trip starts before, or the sunset that it ends after. */
  | { kind: 'dark-until' | 'dark-from'; time: number }
  | { kind: 'cold-water'; reading: BuoyReading }
>;

const RED_AFTER_WITHIN_MS = 2 * HOUR_MS;
const OFFSHORE_WIND_KN = 6;
const OFFSHORE_WITHIN_DEG = 67.5;
const BLOWN_OFFSHORE: BoatType[] = ['kayak', 'sup', 'dinghy'];
const OPPOSED = { windKn: 10, currentKn: 1.5, withinDeg: 60 };
const COLD_WATER_C = 15.5;

type Check = (visit: Visit) => Caution | null;

const measuredOver: Check = ({ start, hours, place }) => {
  const factor = readingAgainst(place, start);
  if (!factor || hours.some(({ factors }) => factors.some(isReading))) return null;
  return { kind: 'measured-over', factor };
};

function redAfter({ end, place, onWay }: Visit): (Caution & { kind: 'red-after' }) | null {
  const soon = verdictsWithin(place, { start: end, end: end + RED_AFTER_WITHIN_MS + 1 });
  const first = soon.find(({ level }) => level === 'red');
  if (!first) return null;
  const factor = first.factors[0]!;
  let peak = null;
  if (factor.rule === 'over-limit') {
    for (let hour = first; ; hour = verdictAt(place, hour.time + HOUR_MS)) {
      const same = hour.factors.find(
        (other) => other.rule === 'over-limit' && other.quantity === factor.quantity,
      );
      if (same?.rule !== 'over-limit') break;
      if (peak && same.value <= peak.value) continue;
      peak = { time: hour.time, value: same.value, windDirDeg: hour.conditions!.windDirDeg };
    }
  }
  return { kind: 'red-after', time: first.time, factor, peak, ...(onWay && { onWay }) };
}

/** The soonest on the last leg, since a harbor stays calm while the sea outside it turns Red. */
function redAfterTrip(visits: readonly Visit[]): Caution | null {
  const last = visits.filter(({ stage }) => stage === visits.at(-1)!.stage);
  if (last.some(({ hours }) => hours.some(({ level }) => level === 'red'))) return null;
  return firstBy(
    last.flatMap((visit) => redAfter(visit) ?? []),
    (a, b) => a.time - b.time,
  );
}

const offshoreWind: Check = ({ start, hours, spot: { shoreBearingDeg }, place: { boat } }) => {
  if (shoreBearingDeg === undefined || !BLOWN_OFFSHORE.includes(boat.type)) return null;
  const offshore = hours.flatMap(({ time, conditions }) => {
    const { windKn = null, windDirDeg = null } = conditions ?? {};
    if (windKn === null || windDirDeg === null || isUnder(windKn, OFFSHORE_WIND_KN)) return [];
    // Wind is named for where it comes from, so offshore wind comes from behind the shore.
    if (degreesApart(windDirDeg, shoreBearingDeg + 180) > OFFSHORE_WITHIN_DEG) return [];
    return [{ kind: 'offshore-wind', time: Math.max(time, start), windKn, windDirDeg } as const];
  });
  return maxBy(offshore, ({ windKn }) => windKn);
};

const windAgainstCurrent: Check = ({ start, end, hours, place: { data } }) => {
  const opposed = hours.flatMap(({ time, conditions }) => {
    const { windKn = null, windDirDeg = null } = conditions ?? {};
    if (windKn === null || windDirDeg === null || isUnder(windKn, OPPOSED.windKn)) return [];
    const underWay = intersect({ start: time, end: time + HOUR_MS }, { start, end });
    return (['flood', 'ebb'] as const).flatMap((way) => {
      const current = strongestCurrent(data.tides.value?.currents, underWay, way);
      if (current?.type !== way || isUnder(current.speedKn, OPPOSED.currentKn)) return [];
      const { setDeg, speedKn: currentKn } = current;
      // Wind is named for where it comes from, and a current for where it goes.
      if (setDeg === null || degreesApart(windDirDeg, setDeg) > OPPOSED.withinDeg) return [];
      return [
        { kind: 'wind-against-current', time: underWay.start, windKn, way, currentKn } as const,
      ];
    });
  });
  return maxBy(opposed, ({ windKn, currentKn }) => windKn * currentKn);
};

const fogInSomeModels: Check = ({ start, hours }) => {
  if (hours.some(({ hazards }) => hazards.some(({ kind }) => kind === 'visibility'))) return null;
  const foggy = hours.filter(({ conditions }) => conditions?.foggyModels.length);
  if (!foggy.length) return null;
  const models = [...new Set(foggy.flatMap(({ conditions }) => conditions!.foggyModels))];
  return { kind: 'fog-in-some-models', time: Math.max(foggy[0]!.time, start), models };
};

const coldWater: Check = ({ place: { data, now } }) => {
  const { readAt } = sourceState(data, 'buoys', now);
  // Aged as of when it was saved, so that the caution stays with an offline forecast.
  const reading = waterTemperature(buoysOf(data), Math.min(now, readAt ?? now));
  return reading && isUnder(reading.value, COLD_WATER_C) ? { kind: 'cold-water', reading } : null;
};

const roughAtBerth: Check = ({ start, hours, place }) => {
  const over = hours.flatMap(({ time, factors: counted }) =>
    verdictAt(place, time).factors.flatMap((factor) =>
      factor.rule === 'over-limit' && !counted.some(({ rule }) => rule === 'onshore')
        ? ({ kind: 'rough-at-berth', time: Math.max(time, start), factor } as const)
        : [],
    ),
  );
  return maxBy(over, ({ factor }) => weightOf(factor));
};

/** A spell afloat is set against the daylight of the day on which it starts. */
function darknessBetween(first: Leg, last: Leg): Caution[] {
  const sunrise = daylightOn(first.spot, first.start).start;
  const sunset = daylightOn(last.spot, first.start).end;
  const cautions: Caution[] = [];
  if (first.start < sunrise) cautions.push({ kind: 'dark-until', time: sunrise });
  if (last.end > sunset) cautions.push({ kind: 'dark-from', time: sunset });
  return cautions;
}

/** It needs no forecast, so a reminder can say it when there is none. */
export function darknessOf(legs: readonly Leg[]): Caution[] {
  const berth = legs.findIndex(isBerthed);
  const last = legs.length - 1;
  const before = berth > 0 ? darknessBetween(legs[0]!, legs[berth - 1]!) : [];
  const after = berth < last ? darknessBetween(legs[berth + 1]!, legs[last]!) : [];
  return before.concat(after.filter(({ kind }) => before.every((said) => said.kind !== kind)));
}

/** Most serious first, and each from the first place that has it. */
export function cautionsFor(visits: readonly Visit[]): Caution[] {
  const afloat = visits.filter((visit) => !isBerthed(visit));
  function anywhere(check: Check, among: readonly Visit[] = afloat): Caution | [] {
    for (const visit of among) {
      const caution = check(visit);
      if (caution) return caution;
    }
    return [];
  }
  return [
    anywhere(measuredOver, visits),
    redAfterTrip(visits) ?? [],
    anywhere(roughAtBerth, visits.filter(isBerthed)),
    anywhere(offshoreWind),
    anywhere(windAgainstCurrent),
    anywhere(fogInSomeModels),
    darknessOf(visits),
    anywhere(coldWater),
  ].flat();
}
