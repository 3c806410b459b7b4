import { isWarning } from '../alerts/classify';
import { countsForSpot } from '../alerts/counting';
import { alertSpan } from '../alerts/timing';
import type { HourConditions } from '../conditions/hours';
import { maxBy } from '../lists';
import type { VerdictSource } from '../sources/table';
import type { Spot } from '../shapes/spot';
import type { SpotData } from '../shapes/spotData';
import { isAwaitingRecord, sourceState, tideCoverage, timeAheadOfClock } from '../sources/state';
import { lenderOf, MODEL_SOURCES, modelsOf } from '../sources/values';
import type { Span } from '../span';
import { startOfHour } from '../time';
import type { SpotQuery } from './assess';
import type { Factor, GapFactor } from './factor';
import { readingFactors, thisHourAndNext } from './readingFactors';

/** A factor for every hour that its span overlaps. */
export type TimedFactor = Span & { readonly factor: Factor };

/** A forecast borrowed from farther away than this, by water, is never Green. */
export const FAR_LENDER_KM = 10;

const ALWAYS: Span = { start: -Infinity, end: Infinity };
const AWAITED_RECORD: TimedFactor = {
  ...ALWAYS,
  factor: { rule: 'loading', level: 'yellow', source: 'record' },
};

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

function buoyGaps(spot: Spot, data: SpotData, now: number): TimedFactor[] {
  const factor = spot.buoyIds.length > 0 && gapOf(data, 'buoys', now);
  return factor ? [{ ...thisHourAndNext(now), factor }] : [];
}

function clockFactors(data: SpotData, now: number): TimedFactor[] {
  const serverTime = timeAheadOfClock(data, now);
  const factor: Factor = { rule: 'slow-clock', level: 'yellow' };
  return serverTime ? [{ start: startOfHour(now), end: startOfHour(serverTime), factor }] : [];
}

function lenderFactors(data: SpotData): TimedFactor[] {
  const lender = lenderOf(data);
  return lender && lender.distanceKm > FAR_LENDER_KM
    ? [{ ...ALWAYS, factor: { rule: 'borrowed', level: 'yellow', lender } }]
    : [];
}

/** Every factor that comes from alerts, tides and buoys, from a gap in data, or from the clock. */
export const timedFactors = ({ spot, data, boat, now }: SpotQuery): TimedFactor[] => [
  ...clockFactors(data, now),
  ...lenderFactors(data),
  ...alertFactors(spot, data, now),
  ...tideFactors(data, now),
  ...buoyGaps(spot, data, now),
  ...readingFactors({ spot, data, boat, now }),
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
