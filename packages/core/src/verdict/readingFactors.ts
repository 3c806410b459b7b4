import { buoyReading, differenceFromModel, NOTABLE_STEP, nowAndAtPeaks } from '../conditions/buoys';
import { isLongPeriod } from '../conditions/chop';
import { conditionsAt } from '../conditions/hours';
import { breakerHeightM, wavesBreakingAtM } from '../conditions/surf';
import { isReadingStale } from '../freshness';
import { READING_HOLDS_MS } from '../horizons';
import type { BuoyObs } from '../shapes/weather';
import { buoysOf, hoursOf } from '../sources/values';
import type { Span } from '../span';
import { isOver, isUnder } from '../thresholds';
import { HOUR_MS, startOfHour } from '../time';
import type { SpotQuery } from './assess';
import { worstFirst, type ReadingFactor } from './factor';
import { FORECAST_LIMITS } from './limits';
import { breakersLimitM } from './water';

const BUOY_RANGE_KM = { open: 25, sheltered: 10 };

/** The hours that a station's present state speaks for. */
export function thisHourAndNext(now: number): Span {
  const start = startOfHour(now);
  return { start, end: start + 2 * HOUR_MS };
}

type Hold = Span & { readonly factor: ReadingFactor };
type Limit = Pick<(typeof FORECAST_LIMITS)[number], 'quantity' | 'field'> & { limit: number };

const measuredAs = (field: Limit['field']) => (field === 'chopM' ? 'waveM' : field);

function readingOver(buoy: BuoyObs, { quantity, field, limit }: Limit): ReadingFactor | null {
  const reading = buoyReading(buoy, measuredAs(field));
  return reading && isOver(reading.value, limit)
    ? { rule: 'buoy-over', level: 'yellow', quantity, limit, ...reading }
    : null;
}

/** Readings over `limit` that the forecast missed. A lull does not end their hours. */
const unforecastHolds = (station: BuoyObs, limit: Limit, { data }: SpotQuery): Hold[] =>
  nowAndAtPeaks(station, measuredAs(limit.field)).flatMap((buoy) => {
    const factor = readingOver(buoy, limit);
    if (!factor) return [];
    const measured = measuredAs(limit.field);
    const excess = differenceFromModel(buoy, measured, hoursOf(data), limit.field) ?? Infinity;
    if (isUnder(excess, NOTABLE_STEP[measured])) return [];
    const start = startOfHour(factor.observedAt);
    return { start, end: start + READING_HOLDS_MS, factor };
  });

/** Swell that the forecast missed can be within a boat's wave limit, and still break too high. */
function breakerHolds(buoy: BuoyObs, query: SpotQuery): Hold[] {
  const { spot, data, boat, now } = query;
  const highestM = breakersLimitM(spot, boat);
  if (highestM === Infinity) return [];
  const periodS = buoy.periodS || conditionsAt(hoursOf(data), now)?.longestPeriodS;
  if (!periodS) return [];
  const limit = wavesBreakingAtM(highestM, periodS);
  return unforecastHolds(buoy, { quantity: 'wave', field: 'waveM', limit }, query)
    .filter(({ factor }) => !isOver(factor.value, boat.maxWaveM))
    .map(({ factor, ...span }) => ({
      ...span,
      factor: { ...factor, breakersM: breakerHeightM(factor.value, periodS) },
    }));
}

/** The nearby stations' readings that are over a limit, worst first, with the hours that they hold. */
export function readingFactors(query: SpotQuery): Hold[] {
  const { spot, data, boat, now } = query;
  // A buoy near a bay measures the ocean's waves, not the bay's.
  const wavesCount = spot.water === 'open';
  const holds: Hold[] = [];
  for (const buoy of buoysOf(data)) {
    if ((buoy.distanceKm ?? 0) > BUOY_RANGE_KM[spot.water]) continue;
    for (const { quantity, field, limitField } of FORECAST_LIMITS) {
      const limit = boat[limitField];
      if (limit === undefined || (measuredAs(field) === 'waveM' && !wavesCount)) continue;
      if (field === 'chopM' && isLongPeriod(buoy.periodS ?? null)) continue;

      const newest = readingOver(buoy, { quantity, field, limit });
      if (newest && !isReadingStale(newest.observedAt, now)) {
        holds.push({ ...thisHourAndNext(now), factor: newest });
      }
      holds.push(...unforecastHolds(buoy, { quantity, field, limit }, query));
    }
    if (wavesCount) holds.push(...breakerHolds(buoy, query));
  }
  return holds.sort((a, b) => worstFirst(a.factor, b.factor));
}
