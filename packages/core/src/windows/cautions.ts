import { waterTemperature } from '../conditions/buoys';
import type { BuoyReading } from '../conditions/buoys';
import { maxBy } from '../lists';
import type { BoatType } from '../shapes/boat';
import { sourceState } from '../sources/state';
import { buoysOf } from '../sources/values';
import { isUnder } from '../thresholds';
import { HOUR_MS } from '../time';
import { verdictAt, verdictsWithin } from '../verdict/assess';
import type { AssessedSpot } from '../verdict/assess';
import type { Factor } from '../verdict/factor';
import type { Run } from './runs';

export type Caution = Readonly<
  | {
      kind: 'red-after';
      /** The first Red hour, and its worst factor. */
      time: number;
      factor: Factor;
      /** How far that factor's quantity climbs while it stays Red. Null for an alert. */
      peak: Readonly<{ time: number; value: number; windDirDeg: number | null }> | null;
    }
  | { kind: 'offshore-wind'; time: number; windKn: number; windDirDeg: number }
  | { kind: 'fog-in-some-models'; time: number; models: readonly string[] }
  | { kind: 'cold-water'; reading: BuoyReading }
>;

const RED_AFTER_WITHIN_MS = 2 * HOUR_MS;
const OFFSHORE_WIND_KN = 6;
const OFFSHORE_WITHIN_DEG = 67.5;
const BLOWN_OFFSHORE: BoatType[] = ['kayak', 'sup', 'dinghy'];
const COLD_WATER_C = 15.5;

type Query = AssessedSpot;
type Stretch = Omit<Run, 'sun'>;
type Check = (run: Stretch, query: Query) => Caution | null;

const redAfter: Check = ({ end }, assessed) => {
  const soon = verdictsWithin(assessed, { start: end, end: end + RED_AFTER_WITHIN_MS + 1 });
  const first = soon.find(({ level }) => level === 'red');
  if (!first) return null;
  const factor = first.factors[0]!;
  let peak = null;
  if (factor.rule === 'over-limit') {
    for (let hour = first; ; hour = verdictAt(assessed, hour.time + HOUR_MS)) {
      const same = hour.factors.find(
        (other) => other.rule === 'over-limit' && other.quantity === factor.quantity,
      );
      if (same?.rule !== 'over-limit') break;
      if (peak && same.value <= peak.value) continue;
      peak = { time: hour.time, value: same.value, windDirDeg: hour.conditions!.windDirDeg };
    }
  }
  return { kind: 'red-after', time: first.time, factor, peak };
};

const degreesApart = (a: number, b: number): number => Math.abs(((a - b + 900) % 360) - 180);

const offshoreWind: Check = (run, { spot: { shoreBearingDeg }, boat }) => {
  if (shoreBearingDeg === undefined || !BLOWN_OFFSHORE.includes(boat.type)) return null;
  const offshore = run.hours.flatMap(({ time, conditions }) => {
    const { windKn = null, windDirDeg = null } = conditions ?? {};
    if (windKn === null || windDirDeg === null || isUnder(windKn, OFFSHORE_WIND_KN)) return [];
    // Wind is named for where it comes from, so offshore wind comes from behind the shore.
    if (degreesApart(windDirDeg, shoreBearingDeg + 180) > OFFSHORE_WITHIN_DEG) return [];
    return [
      { kind: 'offshore-wind', time: Math.max(time, run.start), windKn, windDirDeg } as const,
    ];
  });
  return maxBy(offshore, ({ windKn }) => windKn);
};

const fogInSomeModels: Check = (run) => {
  const foggy = run.hours.filter(({ conditions }) => conditions?.foggyModels.length);
  if (!foggy.length) return null;
  const models = [...new Set(foggy.flatMap(({ conditions }) => conditions!.foggyModels))];
  return { kind: 'fog-in-some-models', time: Math.max(foggy[0]!.time, run.start), models };
};

const coldWater: Check = (_, { data, now }) => {
  const { readAt } = sourceState(data, 'buoys', now);
  // Aged as of when it was saved, so that the caution stays with an offline forecast.
  const reading = waterTemperature(buoysOf(data), Math.min(now, readAt ?? now));
  return reading && isUnder(reading.value, COLD_WATER_C) ? { kind: 'cold-water', reading } : null;
};

const CHECKS = [redAfter, offshoreWind, fogInSomeModels, coldWater];

/** For a window or a trip, most serious first. */
export const cautionsFor = (run: Stretch, query: Query): Caution[] =>
  CHECKS.flatMap((check) => check(run, query) ?? []);
