import { FOG_VISIBILITY_KM, isFog } from '../conditions/fog';
import type { HourConditions, ModelRow } from '../conditions/hours';
import type { BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import { isOver, isUnder } from '../thresholds';
import { HOUR_MS } from '../time';
import type { Factor, MeasuredFactor } from './factor';

/** A value is near its limit from this share of it. */
export const NEAR_LIMIT_SHARE = 0.8;

/** Each quantity that every boat has an upper limit for: where its value and its limit are kept. */
export const LIMITED = [
  { quantity: 'wind', field: 'windKn', limitField: 'maxWindKn' },
  { quantity: 'gust', field: 'gustKn', limitField: 'maxGustKn' },
  { quantity: 'wave', field: 'waveM', limitField: 'maxWaveM' },
] as const;

/** With chop, which no station measures and a boat need not limit. */
export const FORECAST_LIMITS = [
  ...LIMITED,
  { quantity: 'chop', field: 'chopM', limitField: 'maxChopM' },
] as const;

/** An hour's judged values, or one model's own. */
type Values = Pick<
  HourConditions,
  'windKn' | 'gustKn' | 'waveM' | 'wavePeriodS' | 'visibilityKm'
> & { readonly chopM?: number | null };

/** One model's values in `hour`. Its chop is worked out only for a boat that limits it. */
export const modelValues = (hour: HourConditions, row: ModelRow, boat: BoatProfile): Values =>
  boat.maxChopM === undefined || row.waveM === null ? row : { ...row, chopM: hour.chopBy(row) };

/** What the values of the hour at `time`, and those of the hour after, mean for the boat. */
export function valueFactors(
  time: number,
  values: Values,
  next: Values | null | undefined,
  boat: BoatProfile,
): MeasuredFactor[] {
  const factors: MeasuredFactor[] = [];
  for (const { quantity, field, limitField } of FORECAST_LIMITS) {
    const limit = boat[limitField];
    if (limit === undefined) continue;
    const value = values[field] ?? null;
    if (value !== null && isOver(value, limit)) {
      factors.push({ rule: 'over-limit', level: 'red', quantity, value, limit });
      continue;
    }
    if (value !== null && !isUnder(value, limit * NEAR_LIMIT_SHARE)) {
      factors.push({ rule: 'near-limit', level: 'yellow', quantity, value, limit });
    }
    // A gust is already the worst of its whole hour.
    const coming = next?.[field] ?? null;
    if (quantity !== 'gust' && coming !== null && isOver(coming, limit)) {
      const by = time + HOUR_MS;
      factors.push({ rule: 'rising', level: 'yellow', quantity, value: coming, limit, by });
    }
  }
  const { wavePeriodS, visibilityKm } = values;
  if (wavePeriodS !== null && isUnder(wavePeriodS, boat.minPeriodS)) {
    factors.push({
      rule: 'short-period',
      level: 'yellow',
      quantity: 'period',
      value: wavePeriodS,
      limit: boat.minPeriodS,
    });
  }
  if (visibilityKm !== null && isFog(visibilityKm)) {
    factors.push({
      rule: 'low-visibility',
      level: 'yellow',
      quantity: 'visibility',
      value: visibilityKm,
      limit: FOG_VISIBILITY_KM,
    });
  }
  return factors;
}

/** Every factor that the forecast alone gives an hour. */
export function forecastFactors(
  hour: HourConditions,
  next: HourConditions | undefined,
  boat: BoatProfile,
  water: Spot['water'],
): Factor[] {
  const factors: Factor[] = valueFactors(hour.time, hour, next, boat);
  for (const { quantity, field, limitField } of FORECAST_LIMITS) {
    const limit = boat[limitField];
    if (limit === undefined) continue;
    const judged = hour[field];
    // Chop is missing only when the waves are.
    if (judged === null && quantity !== 'chop')
      factors.push({ rule: 'missing', level: 'yellow', quantity });
    if (judged === null || isOver(judged, limit)) continue;
    let value = judged;
    let model = '';
    for (const row of hour.rows) {
      const own = field === 'chopM' ? hour.chopBy(row) : row[field];
      if (own !== null && own > value) {
        value = own;
        model = row.model;
      }
    }
    if (isOver(value, limit)) {
      factors.push({ rule: 'model-over', level: 'yellow', quantity, value, limit, model });
    }
  }
  if (hour.visibilityKm === null) {
    factors.push({ rule: 'missing', level: 'yellow', quantity: 'visibility' });
  }
  if (hour.wavePeriodS === null && boat.minPeriodS > 0 && water === 'open') {
    factors.push({ rule: 'missing', level: 'yellow', quantity: 'period' });
  }
  return factors;
}
