import { FOG_VISIBILITY_KM } from '../conditions/fog';
import { launchesThroughSurf, surfHeightM } from '../conditions/surf';
import { maxBy } from '../lists';
import { surfLimitOf } from '../shapes/boat';
import { lengthOf, roundInward } from '../span';
import type { Span } from '../span';
import { isUnder } from '../thresholds';
import { strongestCurrent } from '../tides/currents';
import { HOUR_MS, MINUTE_MS, pacificDaysBetween } from '../time';
import { assessTripAt, tripSpan, type AssessedTrip } from '../trips/trip';
import { readingAgainst, verdictAt, type AssessedSpot } from '../verdict/assess';
import { isGap, isReading, shareOfLimit } from '../verdict/factor';
import type { GapFactor, Quantity, ReadingFactor } from '../verdict/factor';
import { FORECAST_LIMITS } from '../verdict/limits';
import { gravest, type Hazard } from '../verdict/verdict';
import { agreementOver, type WindowAgreement } from './agreement';
import { findStretches, type Stretch } from './stretches';

/** `conditions` is an hour that turns Green. An `unknown` start may move on with the clock. */
export type WindowOpening = 'now' | 'sunrise' | 'conditions' | 'unknown';

export type WindowEnding = Readonly<
  /** The gravest hazard of the hour that follows. */
  { cause: 'hazard'; hazard: Hazard } | { cause: 'sunset' | 'forecast-end' }
>;

/** The quantity that comes nearest to its limit, at the hour when it does. */
export type LimitingFactor = {
  readonly quantity: Quantity;
  readonly time: number;
  readonly value: number;
  readonly limit: number;
  /** 1 is at the limit. For period and visibility, the limit over the value. */
  readonly share: number;
};

export type WantedWind = {
  /** The longest stretch of the window that has it. */
  readonly span: Span | null;
  /** The share of the trip that this stretch can hold, from 0 to 1. */
  readonly share: number;
};

/** The longest trip that is Green and in daylight, in whole minutes. `end` is the time to be back by. */
export type DepartureWindow = AssessedTrip & {
  readonly opening: WindowOpening;
  /** Why the start is no promise: a station reads over a limit now, or data that is missing now sets it. */
  readonly unconfirmedBy: ReadingFactor | GapFactor | null;
  readonly ending: WindowEnding;
  readonly limiting: LimitingFactor;
  readonly agreement: WindowAgreement;
  /** From the first start for the trip to the last, as they are shown. Null when it is too short. */
  readonly leave: Span | null;
  /** The trip to suggest: as early as the wanted wind allows. */
  readonly suggested: Span;
  /** Null for a boat that wants none. */
  readonly wantedWind: WantedWind | null;
  /** On a trip to somewhere: the current cuts the time under way. */
  readonly fairCurrent?: boolean;
};

const spanOf = ({ start, end }: Span): Span => ({ start, end });

export function limitingFactor(
  stretch: Omit<Stretch, 'sun'>,
  { spot, data, boat }: AssessedSpot,
): LimitingFactor {
  let nearest: LimitingFactor | undefined;
  function consider(quantity: Quantity, time: number, value: number | null, limit?: number) {
    if (value === null || limit === undefined) return;
    const share = shareOfLimit(quantity, value, limit);
    if (!nearest || share > nearest.share) nearest = { quantity, time, value, limit, share };
  }

  for (const { time, conditions } of stretch.hours) {
    // A Green hour always has wind, gust, wave and visibility values.
    const hour = conditions!;
    for (const { quantity, field, limitField } of FORECAST_LIMITS) {
      if (boat[limitField]) consider(quantity, time, hour[field], boat[limitField]);
    }
    consider('period', time, hour.wavePeriodS, boat.minPeriodS);
    consider('visibility', time, hour.visibilityKm, FOG_VISIBILITY_KM);
    if (launchesThroughSurf(spot)) consider('surf', time, surfHeightM(hour), surfLimitOf(boat));
  }
  const current = strongestCurrent(data.tides.value?.currents, stretch);
  if (current) consider('current', current.time, current.speedKn, boat.maxCurrentKn);
  return nearest!;
}

function endingOf(stretch: Stretch, assessed: AssessedSpot): WindowEnding {
  if (stretch.end === stretch.sun.end) return { cause: 'sunset' };
  const overrun = assessTripAt(assessed, { start: stretch.start, end: stretch.end + HOUR_MS });
  const hazard = gravest(overrun.hazards);
  return hazard ? { cause: 'hazard', hazard } : { cause: 'forecast-end' };
}

function wantedWindIn(stretch: Stretch, assessed: AssessedSpot, tripMs: number): WantedWind | null {
  const wanted = assessed.boat.wantedWindKn;
  if (!wanted) return null;
  const breezes = findStretches(
    assessed,
    [stretch],
    ({ conditions }) => !isUnder(conditions!.windKn!, wanted),
    0,
  );
  const longest = maxBy(breezes, lengthOf);
  return {
    span: longest && spanOf(longest),
    share: longest ? Math.min(1, lengthOf(longest) / tripMs) : 0,
  };
}

export function startOf(
  { start, sun }: Pick<Stretch, 'start'> & { sun?: Span },
  assessed: AssessedSpot,
): Pick<DepartureWindow, 'opening' | 'unconfirmedBy'> {
  const { now } = assessed;
  if (start <= now) return { opening: 'now', unconfirmedBy: null };
  const reading = readingAgainst(assessed, start);
  if (start === sun?.start) return { opening: 'sunrise', unconfirmedBy: reading };

  const before = verdictAt(assessed, start - 1).factors;
  const blindNow = verdictAt(assessed, now).factors.some(isGap);
  const gap = blindNow && before[0] && isGap(before[0]) ? before[0] : null;
  const opening = gap || before.some(isReading) ? 'unknown' : 'conditions';
  return { opening, unconfirmedBy: gap ?? reading };
}

/** Everything that a skipper needs to know of each stretch of Green hours. They come in time order. */
export function describeWindows(
  stretches: readonly Stretch[],
  assessed: AssessedSpot,
  tripMinutes: number,
): DepartureWindow[] {
  const tripMs = tripMinutes * MINUTE_MS;
  return stretches.map((stretch) => {
    const { start, end } = stretch;
    const leaveBy = end - tripMs;
    const leave = leaveBy >= start ? roundInward({ start, end: leaveBy }) : null;
    const wantedWind = wantedWindIn(stretch, assessed, tripMs);
    const starts = leave ?? roundInward(stretch);
    const leavesAt = Math.min(
      roundInward(wantedWind?.span ?? starts).start,
      leave?.end ?? starts.start,
    );
    return {
      ...assessTripAt(assessed, stretch),
      ...startOf(stretch, assessed),
      ending: endingOf(stretch, assessed),
      limiting: limitingFactor(stretch, assessed),
      agreement: agreementOver([{ hours: stretch.hours, place: assessed }]),
      leave,
      suggested: tripSpan(leavesAt, tripMinutes),
      wantedWind,
    };
  });
}

type Order = (a: DepartureWindow, b: DepartureWindow) => number;

const turnsRedAfter = ({ cautions }: DepartureWindow): boolean =>
  cautions.some(({ kind }) => kind === 'red-after');

// An answer on its way must not make the best window jump to another day and back.
const isInDoubt = ({ unconfirmedBy }: DepartureWindow): boolean =>
  unconfirmedBy !== null && unconfirmedBy.rule !== 'loading';

// Counted in place of agreement, because bays and later days have fewer models.
const dissenting = ({ agreement: { weather, wave } }: DepartureWindow): number =>
  weather.dissenting.length + wave.dissenting.length;

const betterOrSoonerFirst: Order = (a, b) =>
  Number(!a.leave) - Number(!b.leave) ||
  Number(isInDoubt(a)) - Number(isInDoubt(b)) ||
  Number(turnsRedAfter(a)) - Number(turnsRedAfter(b)) ||
  (b.wantedWind?.share ?? 0) - (a.wantedWind?.share ?? 0) ||
  Number(!a.fairCurrent) - Number(!b.fairCurrent) ||
  dissenting(a) - dissenting(b) ||
  pacificDaysBetween(b.start, a.start);

/** Orders one spot's windows. */
export const bestFirst: Order = (a, b) =>
  betterOrSoonerFirst(a, b) || a.limiting.share - b.limiting.share || a.start - b.start;

/**
 * Orders spots by their best windows, those with none last. A wider margin is not worth a longer
 * drive, so the rest tie: list the spots nearest first.
 */
export const compareBestWindows = (a: DepartureWindow | null, b: DepartureWindow | null): number =>
  a && b ? betterOrSoonerFirst(a, b) : Number(!a) - Number(!b);
