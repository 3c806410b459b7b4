import type { VerdictSource } from '../sources/table';
import type { Lender } from '../shapes/answers';
import type { Alert, BuoyObs } from '../shapes/weather';

export const LEVELS = ['green', 'yellow', 'red'] as const;
export type Level = (typeof LEVELS)[number];

/** What a boat has an upper limit for. Wind and gust are in knots, wave and chop in metres. */
export type LimitedQuantity = 'wind' | 'gust' | 'wave' | 'chop';
/** Current is in knots and surf in metres. For period (s) and visibility (km), lower is worse. */
export type Quantity = LimitedQuantity | 'current' | 'surf' | 'period' | 'visibility';

type Measured<Rule, Of = LimitedQuantity, At = 'yellow'> = {
  rule: Rule;
  level: At;
  quantity: Of;
  value: number;
  limit: number;
};

/** A value set against a limit. */
export type MeasuredFactor = Readonly<
  | Measured<'over-limit', LimitedQuantity, 'red'>
  | Measured<'near-limit'>
  | Measured<'short-period', 'period'>
  | Measured<'low-visibility', 'visibility'>
  /** The next hour, which starts at `by`, is over the limit with `value`. */
  | (Measured<'rising', 'wind' | 'wave' | 'chop'> & { by: number })
  /** The judged value is within the limit, but this model, the highest, is not. */
  | (Measured<'model-over'> & { model: string })
  /** With `breakersM`, the limit is the height from which such waves break too high here. */
  | (Measured<'buoy-over'> & { buoy: BuoyObs; observedAt: number; breakersM?: number })
  | (Measured<'current', 'current'> & { type: 'flood' | 'ebb'; station: string })
  | Measured<'surf', 'surf'>
  /** Over the limit, and blowing onto the shore where the boat is berthed. */
  | Measured<'onshore', 'wind' | 'gust'>
>;

/** An ebb against waves. `start` and `end` are those of the whole run of such hours. */
export type BarFactor = Readonly<{
  rule: 'bar';
  level: 'yellow';
  waveM: number;
  /** Null where there is no station, and the ebb is told from the fall of the tide. */
  ebbKn: number | null;
  start: number;
  /** Null when the data stops first. */
  end: number | null;
}>;

/** Swell that can break across a bar or a shoaling entrance at any tide. */
export type BreakersFactor = Readonly<{ rule: 'breakers'; level: 'yellow'; heightM: number }>;

export type ReadingFactor = Extract<MeasuredFactor, { rule: 'buoy-over' }>;

/** Of the record's `hours` that were forecast like this one, `over` were measured over a limit. */
export type RecordFactor = Readonly<{
  rule: 'often-worse';
  level: 'yellow';
  quantity: 'wind' | 'wave';
  over: number;
  hours: number;
}>;

/** A current that leaves the boat under 1 kn along its way. */
export type HeadwayFactor = Readonly<{
  rule: 'no-headway';
  level: 'yellow';
  quantity: 'current';
  againstKn: number;
  speedKn: number;
}>;

export type ThunderFactor = Readonly<{
  rule: 'thunder';
  level: 'yellow';
  models: readonly string[];
}>;

/** Something that the verdict needs and does not have. */
export type GapFactor = Readonly<
  | { rule: 'missing'; level: 'yellow'; quantity: Exclude<Quantity, 'chop'> }
  | { rule: 'unavailable'; level: 'yellow'; source: VerdictSource }
  | { rule: 'loading'; level: 'yellow'; source: VerdictSource | 'record' }
  /** Only stalled models have one of the hour's values. `runAt` is the newest of their runs. */
  | { rule: 'stalled'; level: 'yellow'; source: 'weather' | 'marine'; runAt: number }
  /** The forecast is that of a spot too far away to speak for this one. */
  | { rule: 'borrowed'; level: 'yellow'; lender: Lender }
  /** The hour is over, though the phone's clock says that it is not. */
  | { rule: 'slow-clock'; level: 'yellow' }
>;

export type AlertFactor = Readonly<{ rule: 'alert'; level: 'yellow' | 'red'; alert: Alert }>;

export type Factor =
  | MeasuredFactor
  | BarFactor
  | BreakersFactor
  | RecordFactor
  | HeadwayFactor
  | ThunderFactor
  | AlertFactor
  | GapFactor;

export const isGap = (factor: Factor): factor is GapFactor =>
  factor.rule === 'missing' ||
  factor.rule === 'borrowed' ||
  factor.rule === 'slow-clock' ||
  'source' in factor;

export const isReading = (factor: Factor): factor is ReadingFactor => factor.rule === 'buoy-over';

/** 1 at the limit and more beyond it, whichever way the quantity gets worse. */
export function shareOfLimit(quantity: Quantity, value: number, limit: number): number {
  return quantity === 'period' || quantity === 'visibility' ? limit / value : value / limit;
}

export type HazardKind = Quantity | 'alert' | 'bar' | 'thunder' | 'missing-data';

export function kindOf(factor: Factor): HazardKind {
  if (factor.rule === 'breakers') return 'bar';
  return isGap(factor) ? 'missing-data' : 'quantity' in factor ? factor.quantity : factor.rule;
}

/** The same for all the factors that a boater would call one thing. */
export function hazardIdOf(factor: Factor): string {
  if (factor.rule === 'alert') return `alert ${factor.alert.event}`;
  if (factor.rule === 'missing') return `missing ${factor.quantity}`;
  if (factor.rule === 'borrowed') return factor.rule;
  // Apart from the ebb, whose times a trip must still name.
  if (factor.rule === 'breakers') return factor.rule;
  return 'source' in factor ? `${factor.rule} ${factor.source}` : kindOf(factor);
}

const KIND_WEIGHTS: Partial<Record<HazardKind, number>> = {
  thunder: 4,
  bar: 3,
  alert: 2.5,
  visibility: 1,
};
const RED_WEIGHT = 5;

/** Orders factors of one kind. */
function strengthOf(factor: Exclude<Factor, GapFactor>): number {
  if (factor.rule === 'alert') return 0;
  if (factor.rule === 'thunder') return factor.models.length;
  if (factor.rule === 'breakers') return factor.heightM;
  if (factor.rule === 'no-headway') return (factor.againstKn + 1) / factor.speedKn;
  // It ranks among values that are near their limit, and below any that is over.
  if (factor.rule === 'often-worse') return 0.8 + (0.2 * factor.over) / factor.hours;
  if (factor.rule === 'bar') return (factor.ebbKn ?? 1) * factor.waveM;
  return shareOfLimit(factor.quantity, factor.value, factor.limit);
}

/** Orders factors: Red, then thunder, a bar, an alert, fog, other values by their share, and gaps. */
export function weightOf(factor: Factor): number {
  if (isGap(factor)) return factor.rule === 'loading' ? -1 : 0;
  const base = (factor.level === 'red' ? RED_WEIGHT : 0) + (KIND_WEIGHTS[kindOf(factor)] ?? 0);
  // Maps any strength, even the infinite one of zero visibility, to between 0 and 1.
  return base + 1 - 1 / (1 + strengthOf(factor));
}

export const worstFirst = (a: Factor, b: Factor): number => weightOf(b) - weightOf(a);
