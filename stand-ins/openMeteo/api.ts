import type { Position } from '@marine/core/shapes/common';

import type { Conditions } from '../climate/conditions';
import { jsonReply, type Reply } from '../exchange';

export type Model = {
  /** Ids that serve the same data share a seed, and so agree exactly. */
  seed: number;
  gridDeg: number;
  /** Counted from the start of a run. 0 for a retired model. */
  reachH: number;
  /** How far back its past runs are kept, where that may be less than is asked for. */
  keptDays?: number;
  lacks?: string[];
  /** Variables that stop before the model does. */
  shorterReachH?: Record<string, number>;
  /** What sets this model apart from the truth, besides its random error. */
  quirks?: (conditions: Conditions, cell: Position) => Partial<Conditions>;
  /** The gust stamped T is the worst of the hour before T. */
  gustLooksBack?: boolean;
};

export type Variable = {
  field: keyof Conditions;
  unit: 'kn' | 'm' | '°C' | '°' | '%' | 's' | 'mm' | 'wmo code';
  digits: number;
  /** The steps that it is stored in, where they are coarser than its digits. */
  stepsPerUnit?: number;
};

/** What differs between the weather host and the marine host. */
export type Api = {
  path: string;
  /** Null for a known model that does not cover California. */
  models: Record<string, Model | null>;
  variables: Record<string, Variable>;
  bestMatchSuffix: string;
  /** The names under which runs are described, which are not always a model's id. */
  runFiles: string[];
  /** A model's forecast of `truth`, or null where it has no cell. */
  forecast(truth: Conditions, view: ModelView): Conditions | null;
};

export type ModelView = { model: Model; place: Position; time: number; query: URLSearchParams };

/** Answered with 400. */
export class BadRequest extends Error {}

export const unknownValue = (type: string, value: string): BadRequest =>
  new BadRequest(`Invalid value: Cannot initialize ${type} from invalid String value ${value}`);

/** A refused request still costs one call. */
export const refusal = (status: number, reason: string): Reply => ({
  ...jsonReply(status, { error: true, reason }),
  cost: 1,
});

export function lookUp<Value>(table: Record<string, Value>, type: string, name: string): Value {
  if (!Object.hasOwn(table, name)) throw unknownValue(type, name);
  return table[name]!;
}

export const underIds = (ids: string[], model: Model | null): Api['models'] =>
  Object.fromEntries(ids.map((id) => [id, model]));
