import type { BoatProfile } from '../shapes/boat';
import type { Column, WaveRecord, WindRecord } from '../shapes/trackRecord';
import { isUnder } from '../thresholds';
import { HOUR_MS } from '../time';
import { ENOUGH_HOURS, oftenRougher, oftenWindier, together, windMisses } from './misses';
import type { Misses } from './misses';
import { byHourOfDay, pairsOf, type Pair, type RecordOf } from './pairs';

/** An hour of the day is drawn only from this many days. */
const LEAST_DAYS_DRAWN = 3;
/** The forecast has held when no more than this share of its Green hours went over. */
const HELD_SHARE = 0.1;
/** In kn and m: an average this far from the forecast's is worth saying. */
const NOTABLE_BIAS = { windKn: 2, waveM: 0.15 };
const PARTS_OF_DAY = { mornings: [6, 12], afternoons: [12, 18] } as const;

type Means = { readonly forecast: number; readonly measured: number };
export type ModelError = { readonly model: string; readonly error: number };

export type Review = Readonly<{
  field: 'windKn' | 'waveM';
  record: WindRecord | WaveRecord;
  /** How many days have a reading beside a forecast, and the last such hour. */
  days: number;
  lastAt: number;
  /** From midnight on. */
  byHour: readonly (Means | null)[];
  means: Means;
  /** Which way the readings have run from the forecast, when that is notable. */
  bias: 'lower' | 'higher' | null;
  /** Each model's mean absolute error, least first. */
  errors: readonly ModelError[];
  /** Null with one model, or a tie. */
  closestModel: string | null;
}>;

const meanOf = <Item>(items: readonly Item[], valueOf: (item: Item) => number): number =>
  items.reduce((sum, item) => sum + valueOf(item), 0) / items.length;

const meansOf = (pairs: readonly Pair[]): Means => ({
  forecast: meanOf(pairs, ({ forecast }) => forecast),
  measured: meanOf(pairs, ({ measured }) => measured),
});

/** On the hours that they all have, so that a model cannot win by missing the windy days. */
function errorsOf(models: { model: string; column: Column }[], pairs: Pair[]): ModelError[] {
  const has = (column: Column) => (pair: Pair) => column[pair.index] != null;
  const rivals = models.filter(
    ({ column }) => pairs.filter(has(column)).length >= pairs.length / 2,
  );
  const shared = pairs.filter((pair) => rivals.every(({ column }) => has(column)(pair)));
  if (shared.length < ENOUGH_HOURS) return [];
  return rivals
    .map(({ model, column }) => ({
      model,
      error: meanOf(shared, ({ index, measured }) => Math.abs(column[index]! - measured)),
    }))
    .sort((a, b) => a.error - b.error);
}

function reviewOf<Field extends Review['field']>(
  record: Review['record'] & RecordOf<NoInfer<Field>>,
  field: Field,
): Review | null {
  const { models }: RecordOf<Field> = record;
  const pairs = pairsOf<Field>(record, field);
  if (pairs.length < ENOUGH_HOURS) return null;
  const means = meansOf(pairs);
  const excess = means.measured - means.forecast;
  const errors = errorsOf(
    models.map((each) => ({ model: each.model, column: each[field] })),
    pairs,
  );
  const [first, second] = errors;
  return {
    field,
    record,
    days: new Set(pairs.map(({ day }) => day)).size,
    lastAt: Date.parse(record.start) + pairs.at(-1)!.index * HOUR_MS,
    byHour: byHourOfDay(pairs).map((hour) =>
      hour.length < LEAST_DAYS_DRAWN ? null : meansOf(hour),
    ),
    means,
    bias: isUnder(Math.abs(excess), NOTABLE_BIAS[field]) ? null : excess < 0 ? 'lower' : 'higher',
    errors,
    closestModel: first && second && isUnder(first.error, second.error) ? first.model : null,
  };
}

/** Hours on the clock. It passes midnight when `to` is not after `from`. */
export type TimeOfDay = { readonly from: number; readonly to: number };

/** What became of the hours that were forecast as Green for a boat. */
export type Finding = Readonly<
  | {
      kind: 'often-over';
      /** The hours that the record makes Yellow, and their misses. No times means all day. */
      times: readonly TimeOfDay[];
      misses: Misses;
      held: keyof typeof PARTS_OF_DAY | null;
    }
  | { kind: 'held' | 'sometimes-over'; misses: Misses }
  | { kind: 'too-few' }
>;

function timesOf(chosen: readonly boolean[]): TimeOfDay[] {
  return chosen.flatMap((isChosen, from) => {
    if (!isChosen || chosen.at(from - 1)) return [];
    return { from, to: [...chosen, ...chosen].indexOf(false, from) % 24 };
  });
}

const hasHeld = ({ hours, overOnDays }: Misses): boolean =>
  hours >= ENOUGH_HOURS && overOnDays.length <= hours * HELD_SHARE;

function windFinding(byHour: readonly Misses[]): Finding {
  const yellow = oftenWindier(byHour).map(Boolean);
  if (yellow.includes(true)) {
    const held = (['mornings', 'afternoons'] as const).find((part) => {
      const hours = PARTS_OF_DAY[part];
      return !yellow.slice(...hours).includes(true) && hasHeld(together(byHour.slice(...hours)));
    });
    const misses = together(byHour.filter((_, hour) => yellow[hour]));
    return { kind: 'often-over', times: timesOf(yellow), misses, held: held ?? null };
  }
  const misses = together(byHour);
  if (misses.hours < ENOUGH_HOURS) return { kind: 'too-few' };
  return { kind: hasHeld(misses) ? 'held' : 'sometimes-over', misses };
}

export type WindReview = Review & { readonly finding: Finding };
/** `often` is set when the record makes some heights Yellow. */
export type WaveReview = Review & { readonly often: Misses | null };

/** Null with too few hours to say anything. */
export function reviewWind(record: WindRecord, boat: BoatProfile): WindReview | null {
  const review = reviewOf(record, 'windKn');
  return review && { ...review, finding: windFinding(windMisses(record, boat)) };
}

export function reviewWaves(record: WaveRecord, boat: BoatProfile): WaveReview | null {
  const review = reviewOf(record, 'waveM');
  return review && { ...review, often: oftenRougher(record, boat)[0] ?? null };
}
