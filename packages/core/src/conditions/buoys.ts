import { ageOf } from '../freshness';
import type { BuoyObs, BuoyQuantity, PeakQuantity } from '../shapes/weather';
import { maxBy } from '../lists';
import { HOUR_MS } from '../time';
import { conditionsAt } from './hours';
import type { HourConditions } from './hours';

// The sea warms and cools slowly, so its temperature outlasts a wind or wave reading.
const WATER_TEMP_MAX_AGE_MS = 24 * HOUR_MS;

/** A reading this far from the forecast is notable: the steps by which models count as disagreeing. */
export const NOTABLE_STEP = { windKn: 4, gustKn: 4, waveM: 0.3 };

export type BuoyReading = {
  readonly buoy: BuoyObs;
  readonly value: number;
  readonly observedAt: number;
};

/** One value with its own time; null when the station does not report it. */
export function buoyReading(buoy: BuoyObs, quantity: BuoyQuantity): BuoyReading | null {
  const value = buoy[quantity];
  if (value === null || value === undefined) return null;
  return { buoy, value, observedAt: Date.parse(buoy.observedAt?.[quantity] ?? buoy.time) };
}

/** The station with its newest reading of `quantity`, and with each recent peak in place of that. */
export const nowAndAtPeaks = (buoy: BuoyObs, quantity: PeakQuantity): BuoyObs[] => [
  buoy,
  ...(buoy.peaks?.[quantity] ?? []).map(({ time, value }) => ({
    ...buoy,
    [quantity]: value,
    observedAt: { ...buoy.observedAt, [quantity]: time },
  })),
];

/** From the nearest station that has read it in the last day. */
export function waterTemperature(buoys: readonly BuoyObs[], now: number): BuoyReading | null {
  const recent = buoys
    .flatMap((buoy) => buoyReading(buoy, 'waterTempC') ?? [])
    .filter(({ observedAt }) => ageOf(observedAt, now) <= WATER_TEMP_MAX_AGE_MS);
  return maxBy(recent, ({ buoy }) => -(buoy.distanceKm ?? Infinity));
}

/** How far a reading is above the judged value, or that of `against`, at the forecast hour nearest to it. */
export function differenceFromModel(
  buoy: BuoyObs,
  quantity: BuoyQuantity,
  hours: readonly HourConditions[],
  against?: 'windKn' | 'gustKn' | 'waveM' | 'chopM',
): number | null {
  const reading = buoyReading(buoy, quantity);
  if (!reading || quantity === 'waterTempC') return null;
  // A forecast gust covers the hour that starts at its time; the other values are for that instant.
  const time = reading.observedAt + (quantity === 'gustKn' ? 0 : HOUR_MS / 2);
  const hour = conditionsAt(hours, time);
  // A buoy gives the peak period, which a mean says nothing of.
  if (quantity === 'periodS' && hour?.periodIsMean) return null;
  const modelled = hour?.[against ?? (quantity === 'periodS' ? 'wavePeriodS' : quantity)] ?? null;
  return modelled === null ? null : reading.value - modelled;
}
