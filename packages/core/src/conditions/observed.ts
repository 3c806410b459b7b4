import { isReadingStale } from '../freshness';
import { maxBy } from '../lists';
import type { Spot } from '../shapes/spot';
import type { BuoyObs, HistoryQuantity } from '../shapes/weather';
import { isUnder } from '../thresholds';
import { HOUR_MS } from '../time';
import { buoyReading, differenceFromModel, NOTABLE_STEP } from './buoys';
import type { HourConditions } from './hours';

// A rise from calm to a light air is no news.
const LEAST_WORTH_TELLING = { windKn: 7, waveM: 0.5 };
const TREND_MS = 3 * HOUR_MS;

/** What one station has measured of one quantity. It is shown beside the forecast, and never changes it. */
export type Observed = {
  readonly buoy: BuoyObs;
  readonly quantity: HistoryQuantity;
  /** Oldest first. */
  readonly readings: readonly { time: number; value: number }[];
  /** By how much a fresh reading is well above the forecast; otherwise null. */
  readonly overForecast: number | null;
  readonly rising: boolean;
};

/** From the nearest station that measures `quantity`, one that is still reporting first. */
export function observedNear(
  { water }: Pick<Spot, 'water'>,
  buoys: readonly BuoyObs[],
  quantity: HistoryQuantity,
  hours: readonly HourConditions[],
  now: number,
): Observed | null {
  // A wave buoy lies in the ocean, and says nothing of a bay.
  if (quantity === 'waveM' && water === 'sheltered') return null;
  const all = buoys.flatMap((buoy) => buoyReading(buoy, quantity) ?? []);
  const fresh = all.filter(({ observedAt }) => !isReadingStale(observedAt, now));
  const latest = maxBy(fresh.length ? fresh : all, ({ buoy }) => -(buoy.distanceKm ?? Infinity));
  if (!latest) return null;

  const { buoy, value, observedAt } = latest;
  const earlier = (buoy.history?.[quantity] ?? [])
    .map((reading) => ({ time: Date.parse(reading.time), value: reading.value }))
    .filter(({ time }) => time < observedAt);
  const recent = earlier.filter(({ time }) => observedAt - time <= TREND_MS).map((r) => r.value);
  const isNews = (step: number) =>
    fresh.length > 0 &&
    value >= LEAST_WORTH_TELLING[quantity] &&
    !isUnder(step, NOTABLE_STEP[quantity]);
  const over = differenceFromModel(buoy, quantity, hours) ?? 0;
  return {
    buoy,
    quantity,
    readings: [...earlier, { time: observedAt, value }],
    overForecast: isNews(over) ? over : null,
    rising: isNews(value - (recent[0] ?? value)) && value >= Math.max(...recent),
  };
}
