import { buoyReading, differenceFromModel, NOTABLE_STEP } from '../conditions/buoys';
import { isLongPeriod } from '../conditions/chop';
import { isReadingStale } from '../freshness';
import { buoysOf, hoursOf } from '../sources/values';
import type { Span } from '../span';
import { isOver, isUnder } from '../thresholds';
import { HOUR_MS, startOfHour } from '../time';
import type { SpotQuery } from './assess';
import { worstFirst, type ReadingFactor } from './factor';
import { FORECAST_LIMITS } from './limits';

const BUOY_RANGE_KM = { open: 25, sheltered: 10 };
/** From the start of its own hour. Wind that the models missed is often still there three hours on. */
const UNFORECAST_HOLDS_MS = 4 * HOUR_MS;

/** The hours that a station's present state speaks for. */
export function thisHourAndNext(now: number): Span {
  const start = startOfHour(now);
  return { start, end: start + 2 * HOUR_MS };
}

type Hold = Span & { readonly factor: ReadingFactor };

/** Each nearby station's latest reading that is over a limit, worst first, with the hours that it holds. */
export function readingFactors({ spot, data, boat, now }: SpotQuery): Hold[] {
  const present = thisHourAndNext(now);
  const holds: Hold[] = [];
  for (const buoy of buoysOf(data)) {
    if ((buoy.distanceKm ?? 0) > BUOY_RANGE_KM[spot.water]) continue;
    const isChop = Boolean(buoy.periodS && !isLongPeriod(buoy.periodS));
    for (const { quantity, field, limitField } of FORECAST_LIMITS) {
      if (field === 'chopM' && !isChop) continue;
      const measured = field === 'chopM' ? 'waveM' : field;
      // A buoy near a bay measures the ocean's waves, not the bay's.
      if (measured === 'waveM' && spot.water === 'sheltered') continue;
      const [reading, limit] = [buoyReading(buoy, measured), boat[limitField]];
      if (!reading || limit === undefined || !isOver(reading.value, limit)) continue;

      const factor = { rule: 'buoy-over', level: 'yellow', quantity, limit, ...reading } as const;
      if (!isReadingStale(reading.observedAt, now)) holds.push({ ...present, factor });
      const overForecast = differenceFromModel(buoy, measured, hoursOf(data), field) ?? Infinity;
      if (!isUnder(overForecast, NOTABLE_STEP[measured])) {
        const start = startOfHour(reading.observedAt);
        holds.push({ start, end: start + UNFORECAST_HOLDS_MS, factor });
      }
    }
  }
  return holds.sort((a, b) => worstFirst(a.factor, b.factor));
}
