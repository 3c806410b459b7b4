import { FOG_VISIBILITY_KM } from '../conditions/fog';
import { launchesThroughSurf, surfHeightM } from '../conditions/surf';
import { maxBy } from '../lists';
import { surfLimitOf } from '../shapes/boat';
import { lengthOf } from '../span';
import type { Span } from '../span';
import { isUnder } from '../thresholds';
import { strongestCurrent } from '../tides/currents';
import { MINUTE_MS, pacificDaysBetween } from '../time';
import { verdictAt, verdictsWithin } from '../verdict/assess';
import type { AssessedSpot } from '../verdict/assess';
import { isGap, shareOfLimit } from '../verdict/factor';
import type { Factor, GapFactor, Quantity } from '../verdict/factor';
import { LIMITED } from '../verdict/limits';
import { agreementOn } from './agreement';
import type { WindowAgreement } from './agreement';
import { cautionsFor } from './cautions';
import type { Caution } from './cautions';
import { findRuns } from './runs';
import type { Run } from './runs';

export type PlanQuery = AssessedSpot & {
  tripHours: number;
};

/** `conditions` is an hour that turns Green. */
export type WindowOpening = 'now' | 'sunrise' | 'conditions';

export type WindowEnding = Readonly<
  /** The worst factor of the hour that follows. */
  { cause: 'factor'; factor: Factor } | { cause: 'sunset' | 'forecast-end' }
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

/** When to cross a bar on the way out, and when on the way back. */
export type BarCrossing = { readonly out: Span; readonly back: Span };

/** `start` and `end` are whole minutes. `end` is the time to be back by. */
export type DepartureWindow = Span & {
  readonly opening: WindowOpening;
  /** Data that is missing now sets the start, which may move with the clock and is no promise. */
  readonly gapBefore: GapFactor | null;
  readonly ending: WindowEnding;
  readonly limiting: LimitingFactor;
  readonly agreement: WindowAgreement;
  readonly fitsTrip: boolean;
  /** The latest start for the trip; null when the window is too short for it. */
  readonly leaveBy: number | null;
  readonly cautions: readonly Caution[];
  /** Null for a boat that wants none. */
  readonly wantedWind: WantedWind | null;
  /** Only the bar is Yellow between these two windows, and this is one of them. */
  readonly barCrossing: BarCrossing | null;
};

const spanOf = ({ start, end }: Span): Span => ({ start, end });

// To the minute, since typed times give lengths such as 2⅓ hours.
export const tripLengthMs = (hours: number): number => Math.round(hours * 60) * MINUTE_MS;

function limitingFactor(run: Run, { spot, data, boat }: PlanQuery): LimitingFactor {
  let nearest: LimitingFactor | undefined;
  function consider(quantity: Quantity, time: number, value: number | null, limit?: number) {
    if (value === null || limit === undefined) return;
    const share = shareOfLimit(quantity, value, limit);
    if (!nearest || share > nearest.share) nearest = { quantity, time, value, limit, share };
  }

  for (const { time, conditions } of run.hours) {
    // A Green hour always has wind, gust, wave and visibility values.
    const hour = conditions!;
    for (const { quantity, field, limitField } of LIMITED) {
      consider(quantity, time, hour[field], boat[limitField]);
    }
    consider('period', time, hour.wavePeriodS, boat.minPeriodS);
    consider('visibility', time, hour.visibilityKm, FOG_VISIBILITY_KM);
    if (launchesThroughSurf(spot)) consider('surf', time, surfHeightM(hour), surfLimitOf(boat));
  }
  const current = strongestCurrent(data.tides.value?.currents, run);
  if (current) consider('current', current.time, current.speedKn, boat.maxCurrentKn);
  return nearest!;
}

function endingOf(run: Run, assessed: AssessedSpot): WindowEnding {
  if (run.end === run.sun.end) return { cause: 'sunset' };
  const { level, factors } = verdictAt(assessed, run.end);
  return level ? { cause: 'factor', factor: factors[0]! } : { cause: 'forecast-end' };
}

function wantedWindIn(run: Run, assessed: PlanQuery): WantedWind | null {
  const { boat, tripHours } = assessed;
  const wanted = boat.wantedWindKn;
  if (!wanted) return null;
  const breezes = findRuns(
    assessed,
    [run],
    ({ conditions }) => !isUnder(conditions!.windKn!, wanted),
    0,
  );
  const longest = maxBy(breezes, lengthOf);
  return {
    span: longest && spanOf(longest),
    share: longest ? Math.min(1, lengthOf(longest) / tripLengthMs(tripHours)) : 0,
  };
}

/** Null unless the bar is all that keeps the hours between these two from Green. */
export function barCrossing(out: Span, back: Span, assessed: AssessedSpot): BarCrossing | null {
  const onlyTheBar = verdictsWithin(assessed, { start: out.end, end: back.start }).every(
    ({ level, factors }) => level !== null && factors.every(({ rule }) => rule === 'bar'),
  );
  return onlyTheBar ? { out: spanOf(out), back: spanOf(back) } : null;
}

/** Everything that a skipper needs to know of each run of Green hours. They come in time order. */
export function describeWindows(runs: readonly Run[], query: PlanQuery): DepartureWindow[] {
  const assessed = query;
  const { boat, now, tripHours } = query;
  const blindNow = verdictAt(assessed, now).factors.some(isGap);
  const crossing = (out?: Run, back?: Run) =>
    out && back?.sun.start === out.sun.start ? barCrossing(out, back, assessed) : null;
  return runs.map((run, index) => {
    const { start, end } = run;
    const opening = start <= now ? 'now' : start === run.sun.start ? 'sunrise' : 'conditions';
    const [before] = verdictAt(assessed, start - 1).factors;
    const leaveBy = end - tripLengthMs(tripHours);
    return {
      start,
      end,
      opening,
      gapBefore: opening === 'conditions' && blindNow && before && isGap(before) ? before : null,
      ending: endingOf(run, assessed),
      limiting: limitingFactor(run, query),
      agreement: agreementOn(run, assessed, boat),
      fitsTrip: leaveBy >= start,
      leaveBy: leaveBy >= start ? leaveBy : null,
      cautions: cautionsFor(run, query),
      wantedWind: wantedWindIn(run, query),
      barCrossing: crossing(run, runs[index + 1]) ?? crossing(runs[index - 1], run),
    };
  });
}

type Order = (a: DepartureWindow, b: DepartureWindow) => number;

const turnsRedAfter = ({ cautions }: DepartureWindow): boolean =>
  cautions.some(({ kind }) => kind === 'red-after');

// Counted in place of agreement, because bays and later days have fewer models.
const dissenting = ({ agreement: { weather, wave } }: DepartureWindow): number =>
  weather.dissenting.length + wave.dissenting.length;

const betterOrSoonerFirst: Order = (a, b) =>
  Number(b.fitsTrip) - Number(a.fitsTrip) ||
  Number(turnsRedAfter(a)) - Number(turnsRedAfter(b)) ||
  (b.wantedWind?.share ?? 0) - (a.wantedWind?.share ?? 0) ||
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
