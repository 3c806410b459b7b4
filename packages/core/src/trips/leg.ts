import type { Spot } from '../shapes/spot';
import type { Span } from '../span';
import type { WayPlace } from '../ways/way';

export const STAGES = ['out', 'stay', 'home'] as const;
export type Stage = (typeof STAGES)[number];

/** A place, from the first moment that the boat may be there to the last. */
export type Leg = Span & {
  readonly spot: Spot;
  /** The rest is set on a trip to somewhere. */
  readonly stage?: Stage;
  readonly onWay?: WayPlace;
  /** When the boat moves on if it keeps its speed. `end` allows for a slower day. */
  readonly due?: number;
};

export type WayLeg = Required<Leg>;

const barNameOf = ({ onWay }: Leg): string | null =>
  onWay?.label.kind === 'bar' ? onWay.label.name : null;

/** A way passes several stations on one bar. The first stands for them all. */
export const barSpotOf = (leg: Leg, legs: readonly Leg[]): Spot =>
  (legs.find((each) => barNameOf(each) && barNameOf(each) === barNameOf(leg)) ?? leg).spot;

/** The boat is tied up or ashore. */
export const isBerthed = ({ stage, onWay }: Leg): boolean =>
  stage === 'stay' && onWay?.label.kind === 'launch';
