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

/** The boat is tied up or ashore. */
export const isBerthed = ({ stage, onWay }: Leg): boolean =>
  stage === 'stay' && onWay?.label.kind === 'launch';
