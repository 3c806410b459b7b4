import { isFog } from '../conditions/fog';
import { conditionsAt } from '../conditions/hours';
import type { HourConditions } from '../conditions/hours';
import type { Position } from '../shapes/common';
import { HOUR_MS } from '../time';
import { sunTimes } from './times';

const CLEAR_UNDER_PCT = 30;
const OVERCAST_FROM_PCT = 70;
const COLOURFUL_HIGH_CLOUD_PCT = { min: 20, max: 70 };

export type SunsetRating = {
  readonly rating: 'good' | 'fair' | 'poor';
  readonly reason: 'clear-horizon' | 'some-cloud' | 'overcast' | 'fog';
  /** Enough high cloud to catch colour, above a horizon that lets the light through. */
  readonly promisingColour: boolean;
};

export type SunsetOutlook = {
  readonly time: number;
  /** Null with no cloud forecast. */
  readonly outlook: SunsetRating | null;
};

function rateSunset(hour: HourConditions): SunsetRating | null {
  const { cloudLowPct: low, cloudMidPct: mid, cloudPct: all } = hour;
  const horizonCloudPct = low !== null && mid !== null ? Math.max(low, mid) : (all ?? low ?? mid);
  if (horizonCloudPct === null) return null;
  const foggy = isFog(hour.visibilityKm);
  if (foggy || horizonCloudPct >= OVERCAST_FROM_PCT) {
    const reason = foggy ? 'fog' : 'overcast';
    return { rating: 'poor', reason, promisingColour: false };
  }
  const high = hour.cloudHighPct ?? 0;
  const promisingColour =
    high >= COLOURFUL_HIGH_CLOUD_PCT.min && high <= COLOURFUL_HIGH_CLOUD_PCT.max;
  return horizonCloudPct < CLEAR_UNDER_PCT
    ? { rating: 'good', reason: 'clear-horizon', promisingColour }
    : { rating: 'fair', reason: 'some-cloud', promisingColour };
}

/** The sunset of the Pacific day that holds `day`, rated from the forecast hour nearest to it. */
export function sunsetOutlook(
  hours: readonly HourConditions[],
  position: Position,
  day: number,
): SunsetOutlook {
  const time = sunTimes(position, day).sunset;
  const hour = conditionsAt(hours, time + HOUR_MS / 2);
  return { time, outlook: hour && rateSunset(hour) };
}
