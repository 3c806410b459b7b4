import { topicOf, type AlertTopic } from '../alerts/classify';
import { alertSpan } from '../alerts/timing';
import type { SourceName } from '../sources/table';
import type { Spot } from '../shapes/spot';
import type { SpotData } from '../shapes/spotData';
import type { Alert } from '../shapes/weather';
import { sourceState } from '../sources/state';
import { hoursOf } from '../sources/values';
import { hoursIn, overlaps } from '../span';
import { daylightOn } from '../sun/times';
import { HOUR_MS } from '../time';
import { conditionsAt, type HourConditions } from './hours';

const GRAVITY = 9.81;

/** Breakers on an exposed beach, by Komar and Gaughan's formula from the waves in deep water. */
export const breakerHeightM = (waveM: number, periodS: number): number =>
  0.39 * GRAVITY ** 0.2 * (periodS * waveM ** 2) ** 0.4;

/** The height of the waves that make breakers of `heightM`. */
export const wavesBreakingAtM = (heightM: number, periodS: number): number =>
  (heightM / breakerHeightM(1, periodS)) ** 1.25;

export const surfHeightM = ({ waveM, longestPeriodS }: HourConditions): number | null =>
  waveM !== null && longestPeriodS !== null ? breakerHeightM(waveM, longestPeriodS) : null;

/** From sunrise to sunset on the Pacific day that holds `day`. Null with no waves forecast. */
export function daylightSurfM(
  hours: readonly HourConditions[],
  spot: Spot,
  day: number,
): { min: number; max: number } | null {
  const times = hoursIn(daylightOn(spot, day));
  const heights = hours
    .filter(({ time }) => times.includes(time))
    .flatMap((hour) => surfHeightM(hour) ?? []);
  return heights.length ? { min: Math.min(...heights), max: Math.max(...heights) } : null;
}

export const launchesThroughSurf = (spot: Spot): boolean =>
  spot.water === 'open' && (spot.kind === 'beach' || Boolean(spot.onBeach));

/** Breakers of this height wash over a reef at low tide. */
const HEAVY_SURF_M = 2;
/** People are on the rocks this long before and after the low. */
const TIDE_POOL_VISIT_MS = HOUR_MS;
// Sneaker waves are warned of in a Beach Hazards Statement.
const SHORE_HAZARDS: AlertTopic[] = ['tsunami', 'surf', 'beach', 'tropical', 'coastal-flood'];

/** Whether to suggest tide pools at a minus tide. Surf or alerts that are not known count against. */
export function isGoodForTidePools(
  { spot, data, now }: { spot: Spot; data: SpotData; now: number },
  lowAt: number,
): boolean {
  const isOpen = spot.water === 'open';
  const isRead = (source: SourceName) => sourceState(data, source, now).status === 'ok';
  if (!spot.tidePools || !isRead('alerts') || !isRead(isOpen ? 'marine' : 'weather')) return false;
  const visit = { start: lowAt - TIDE_POOL_VISIT_MS, end: lowAt + TIDE_POOL_VISIT_MS };
  const isWarnedOf = (alert: Alert) =>
    SHORE_HAZARDS.includes(topicOf(alert)) && overlaps(alertSpan(alert), visit);
  if (data.alerts.value?.some(isWarnedOf)) return false;
  return hoursIn(visit).every((time) => {
    const hour = conditionsAt(hoursOf(data), time);
    if (!hour || hour.withoutStalled?.waveM === null) return false;
    const surfM = isOpen ? surfHeightM(hour) : hour.waveM;
    return surfM !== null && surfM < HEAVY_SURF_M;
  });
}
