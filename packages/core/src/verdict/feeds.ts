import { countsForSpot, isWarning } from '../alerts/classify';
import { alertSpan } from '../alerts/timing';
import { buoyReading } from '../conditions/buoys';
import { ageOf, isReadingStale } from '../freshness';
import { REFRESH_AFTER_MS } from '../horizons';
import { maxBy } from '../lists';
import { FEED_NAMES } from '../shapes/answers';
import type { BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import type { SpotData } from '../shapes/spotData';
import type { Span } from '../span';
import { isOver } from '../thresholds';
import { HOUR_MS, startOfHour } from '../time';
import type { CheckedFeed, Factor } from './factor';
import { LIMITED } from './limits';

/** A factor for every hour that its span overlaps. */
export type TimedFactor = Span & { readonly factor: Factor };

const ALWAYS: Span = { start: -Infinity, end: Infinity };
const BUOY_RANGE_KM = { open: 25, sheltered: 10 };

const gap = (feed: CheckedFeed, loading: boolean): Factor => ({
  rule: loading ? 'loading' : 'unavailable',
  level: 'yellow',
  feed,
});

/** When the backend last answered. Its own times count too, in case the phone's clock is behind. */
function lastHeardAt({ lastAnswerAt, forecast, alerts }: SpotData): number {
  const attempts = [forecast, alerts].flatMap(({ answer }) => answer?.sources ?? []);
  return Math.max(lastAnswerAt ?? 0, ...attempts.map((entry) => Date.parse(entry.lastAttemptAt)));
}

/** Why the alerts at hand cannot be trusted to be all of them; null when they can. */
export function alertsGap(data: SpotData, now: number): Factor | null {
  const { answer } = data.alerts;
  const isOldAt = (time: number) =>
    !answer ||
    answer.sources.some(({ ok, fetchedAt }) => !ok && !fetchedAt) ||
    ageOf(Date.parse(answer.fetchedAt), time) > REFRESH_AFTER_MS;
  if (isOldAt(lastHeardAt(data))) return gap('alerts', data.alerts.loading);
  // Offline, the copy is judged as it was saved. While any request is out, the phone may be online.
  return isOldAt(now) && FEED_NAMES.some((name) => data[name].loading) ? gap('alerts', true) : null;
}

function alertFactors(spot: Spot, data: SpotData, now: number): TimedFactor[] {
  const factors = (data.alerts.answer?.alerts ?? [])
    .filter((alert) => countsForSpot(alert, spot))
    .map((alert): TimedFactor => ({
      ...alertSpan(alert),
      factor: { rule: 'alert', level: isWarning(alert) ? 'red' : 'yellow', alert },
    }));
  const unchecked = alertsGap(data, now);
  return unchecked ? [...factors, { ...ALWAYS, factor: unchecked }] : factors;
}

function tideFactors(data: SpotData): TimedFactor[] {
  const curve = data.tides.answer?.curve ?? [];
  const factor = gap('tides', data.tides.loading);
  if (!curve.length) return [{ ...ALWAYS, factor }];
  return [
    { start: -Infinity, end: Date.parse(curve[0]!.time), factor },
    { start: Date.parse(curve[curve.length - 1]!.time), end: Infinity, factor },
  ];
}

function buoysAreMissing(spot: Spot, data: SpotData, now: number): boolean {
  const { answer, loading, failed } = data.buoys;
  if (!spot.buoyIds.length) return false;
  if (!answer) return true;
  // With no feed answering, the phone is offline and the copy is judged as it was saved.
  const offline = !loading && FEED_NAMES.every((name) => data[name].failed);
  const asOf = offline ? lastHeardAt(data) : now;
  const isOld = ({ fetchedAt }: { fetchedAt: string | null }) =>
    !fetchedAt || isReadingStale(Date.parse(fetchedAt), asOf);
  // One failed station is enough, as it may be the only one with waves. A retired one is `ok`.
  return ((loading || failed) && isOld(answer)) || answer.sources.some((s) => !s.ok && isOld(s));
}

function buoyFactors(spot: Spot, data: SpotData, boat: BoatProfile, now: number): TimedFactor[] {
  const nearby = (data.buoys.answer?.buoys ?? []).filter(
    ({ distanceKm = 0 }) => distanceKm <= BUOY_RANGE_KM[spot.water],
  );
  const factors: Factor[] = buoysAreMissing(spot, data, now)
    ? [gap('buoys', data.buoys.loading)]
    : [];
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

/** Every factor that comes from alerts, tides and buoys, or from their absence. */
export function feedFactors(
  spot: Spot,
  data: SpotData,
  boat: BoatProfile,
  now: number,
): TimedFactor[] {
  return [
    ...alertFactors(spot, data, now),
    ...tideFactors(data),
    ...buoyFactors(spot, data, boat, now),
  ];
}
