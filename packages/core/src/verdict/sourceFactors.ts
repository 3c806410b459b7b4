import { isWarning } from '../alerts/classify';
import { countsForSpot } from '../alerts/counting';
import { alertSpan } from '../alerts/timing';
import { buoyReading } from '../conditions/buoys';
import type { HourConditions } from '../conditions/hours';
import { isReadingStale } from '../freshness';
import { maxBy } from '../lists';
import type { VerdictSource } from '../sources/table';
import type { BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import type { SpotData } from '../shapes/spotData';
import { isAwaitingRecord, sourceState, tideCoverage, timeAheadOfClock } from '../sources/state';
import { buoysOf, MODEL_SOURCES, modelsOf } from '../sources/values';
import type { Span } from '../span';
import { isOver } from '../thresholds';
import { HOUR_MS, startOfHour } from '../time';
import type { SpotQuery } from './assess';
import type { Factor, GapFactor } from './factor';
import { LIMITED } from './limits';

/** A factor for every hour that its span overlaps. */
export type TimedFactor = Span & { readonly factor: Factor };

const ALWAYS: Span = { start: -Infinity, end: Infinity };
const AWAITED_RECORD: TimedFactor = {
  ...ALWAYS,
  factor: { rule: 'loading', level: 'yellow', source: 'record' },
};
const BUOY_RANGE_KM = { open: 25, sheltered: 10 };

function gapOf(data: SpotData, source: VerdictSource, now: number): GapFactor | null {
  const { status } = sourceState(data, source, now);
  return status === 'ok' || status === 'unused' ? null : { rule: status, level: 'yellow', source };
}

function alertFactors(spot: Spot, data: SpotData, now: number): TimedFactor[] {
  const factors = (data.alerts.value ?? [])
    .filter((alert) => countsForSpot(alert, spot))
    .map((alert): TimedFactor => ({
      ...alertSpan(alert),
      factor: { rule: 'alert', level: isWarning(alert) ? 'red' : 'yellow', alert },
    }));
  const unchecked = gapOf(data, 'alerts', now);
  return unchecked ? [...factors, { ...ALWAYS, factor: unchecked }] : factors;
}

function tideFactors(data: SpotData, now: number): TimedFactor[] {
  const covered = tideCoverage(data);
  const factor: Factor = gapOf(data, 'tides', now) ?? {
    rule: 'unavailable',
    level: 'yellow',
    source: 'tides',
  };
  if (!covered) return [{ ...ALWAYS, factor }];
  return [
    { start: -Infinity, end: covered.start, factor },
    { start: covered.end, end: Infinity, factor },
  ];
}

function buoyFactors(spot: Spot, data: SpotData, boat: BoatProfile, now: number): TimedFactor[] {
  const nearby = buoysOf(data).filter(
    ({ distanceKm = 0 }) => distanceKm <= BUOY_RANGE_KM[spot.water],
  );
  const gap = spot.buoyIds.length > 0 && gapOf(data, 'buoys', now);
  const factors: Factor[] = gap ? [gap] : [];
  for (const { quantity, field, limitField } of LIMITED) {
    // A buoy near a bay measures the ocean's waves, not the bay's.
    if (quantity === 'wave' && spot.water === 'sheltered') continue;
    const limit = boat[limitField];
    const highest = maxBy(
      nearby.flatMap((buoy) => buoyReading(buoy, field) ?? []),
      ({ value, observedAt }) => (isReadingStale(observedAt, now) ? null : value),
    );
    if (highest && isOver(highest.value, limit)) {
      factors.push({ rule: 'buoy-over', level: 'yellow', quantity, limit, ...highest });
    }
  }
  const start = startOfHour(now);
  return factors.map((factor) => ({ start, end: start + 2 * HOUR_MS, factor }));
}

function clockFactors(data: SpotData, now: number): TimedFactor[] {
  const serverTime = timeAheadOfClock(data, now);
  const factor: Factor = { rule: 'slow-clock', level: 'yellow' };
  return serverTime ? [{ start: startOfHour(now), end: startOfHour(serverTime), factor }] : [];
}

/** Every factor that comes from alerts, tides and buoys, from their absence, or from the clock. */
export const timedFactors = ({ spot, data, boat, now }: SpotQuery): TimedFactor[] => [
  ...clockFactors(data, now),
  ...alertFactors(spot, data, now),
  ...tideFactors(data, now),
  ...buoyFactors(spot, data, boat, now),
  ...(isAwaitingRecord(data) ? [AWAITED_RECORD] : []),
];

/** What the verdict needs of each. The first is what marks an hour as having that source. */
const NEEDED = {
  weather: ['windKn', 'gustKn', 'visibilityKm'],
  marine: ['waveM', 'wavePeriodS'],
} as const;

/** Gives the factors of an hour whose wind or waves are loading, unavailable or stalled. */
export function modelGaps(data: SpotData, now: number): (hour: HourConditions) => GapFactor[] {
  const stalled = modelsOf(data).filter((model) => model.stalled);
  const withGaps = MODEL_SOURCES.map((source) => ({
    source,
    gap: gapOf(data, source, now),
    runAt: maxBy(stalled, (model) => (model.source === source ? model.runAt : null))?.runAt,
  })).filter(({ gap, runAt }) => gap || runAt);

  return (hour) => {
    const factors: GapFactor[] = [];
    for (const { source, gap, runAt } of withGaps) {
      // An hour with nothing saved already says that its values are missing.
      if (gap && hour[NEEDED[source][0]] !== null) factors.push(gap);
      const onlyStalled = NEEDED[source].some(
        (quantity) => hour[quantity] !== null && hour.withoutStalled?.[quantity] === null,
      );
      if (runAt && onlyStalled) factors.push({ rule: 'stalled', level: 'yellow', source, runAt });
    }
    return factors;
  };
}
