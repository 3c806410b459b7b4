import { degreesApart } from '../bearings';
import type { HourConditions } from '../conditions/hours';
import { maxBy } from '../lists';
import { speedOf, type BoatProfile } from '../shapes/boat';
import type { Spot } from '../shapes/spot';
import type { Span } from '../span';
import { MINUTE_MS } from '../time';
import { isBerthed, STAGES, type Stage, type WayLeg } from '../trips/leg';
import { assessTrip, visitsOf, type AssessedTrip } from '../trips/trip';
import type { AssessedSpot } from '../verdict/assess';
import type { WayPlace } from '../ways/way';
import { stillWaterMs } from './legs';

/** A current is fair or foul when it changes the time under way by this share. */
const CURRENT_MATTERS_FROM = 0.15;
const SHOWN_STEP_MS = 5 * MINUTE_MS;

/** The place and hour whose wind and waves together come nearest to the boat's limits. */
export type Roughest = {
  readonly place: WayPlace;
  readonly time: number;
  readonly conditions: HourConditions;
  /** Null on a stay, and where their direction is not known. */
  readonly seas: 'ahead' | 'abeam' | 'astern' | null;
};

/** Out, the stay or Home, judged as a trip of its own. */
export type AssessedStage = AssessedTrip & {
  readonly stage: Stage;
  /** The times to show: at the boat's own speed, to 5 minutes. `end` allows for a slower day. */
  readonly planned: Span;
  /** Null with no forecast. */
  readonly roughest: Roughest | null;
  readonly current: 'fair' | 'foul' | null;
};

/** The time under way, as a share of what it would be in still water. */
export function shareOfStillWater(legs: readonly WayLeg[], boat: BoatProfile): number {
  let [ms, km] = [0, 0];
  for (const { stage, start, due, onWay } of legs) {
    if (stage === 'stay') continue;
    ms += due - start;
    km += onWay.toKm - onWay.fromKm;
  }
  const stillMs = stillWaterMs(km, speedOf(boat));
  // Legs are timed to the minute, which on a short hop would pass for a current.
  return Math.abs(ms - stillMs) <= 2 * MINUTE_MS ? 1 : ms / stillMs;
}

export const isFair = (share: number): boolean => share <= 1 - CURRENT_MATTERS_FROM;

function seasOn({ spot, bearingDeg }: WayPlace, hour: HourConditions): Roughest['seas'] {
  // A bay's waves are made by its wind.
  const fromDeg =
    spot.water === 'sheltered' ? hour.windDirDeg : (hour.waveDirDeg ?? hour.swellDirDeg);
  if (fromDeg === null || !hour.waveM) return null;
  const offBowDeg = degreesApart(fromDeg, bearingDeg);
  return offBowDeg <= 45 ? 'ahead' : offBowDeg < 135 ? 'abeam' : 'astern';
}

function roughestOn(legs: readonly WayLeg[], places: readonly AssessedSpot[]): Roughest | null {
  const met = visitsOf(legs, places).flatMap((visit) =>
    visit.hours.flatMap(({ conditions }) => (conditions ? { visit, conditions } : [])),
  );
  const worst = maxBy(met, ({ visit, conditions: { windKn, gustKn, waveM } }) => {
    const { maxWindKn, maxGustKn, maxWaveM } = visit.place.boat;
    const wind = Math.max((windKn ?? 0) / maxWindKn, (gustKn ?? 0) / maxGustKn);
    return isBerthed(visit) ? wind : wind + (waveM ?? 0) / maxWaveM;
  });
  if (!worst) return null;
  const { visit, conditions } = worst;
  const place = visit.onWay!;
  const seas = visit.stage === 'stay' ? null : seasOn(place, conditions);
  return { place, time: Math.max(conditions.time, visit.start), conditions, seas };
}

const shown = (time: number): number => Math.round(time / SHOWN_STEP_MS) * SHOWN_STEP_MS;

/** Out alone for a trip one way, and none for a trip around one spot. */
export function stagesOf(trip: AssessedTrip, places: readonly AssessedSpot[]): AssessedStage[] {
  const { boat } = trip;
  return STAGES.flatMap((stage): AssessedStage | [] => {
    const legs = trip.legs.filter((leg): leg is WayLeg => leg.stage === stage);
    if (!legs.length) return [];
    const share = shareOfStillWater(legs, boat);
    return {
      ...assessTrip({ boat, legs }, places, trip),
      stage,
      planned: { start: shown(legs[0]!.start), end: shown(legs.at(-1)!.due) },
      roughest: roughestOn(legs, places),
      current: isFair(share) ? 'fair' : share >= 1 + CURRENT_MATTERS_FROM ? 'foul' : null,
    };
  });
}

/** Where a hazard's spot lies on a trip, with its label. Undefined on a trip around one spot. */
export const placeOnTrip = ({ legs }: AssessedTrip, { id }: Spot): WayPlace | undefined =>
  legs.find(({ spot }) => spot.id === id)?.onWay;
