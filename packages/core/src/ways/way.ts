import { z } from 'zod';

import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';

export const KM_PER_NM = 1.852;
export const MAX_WAY_KM = 100 * KM_PER_NM;
export const MAX_OUT_KM = 30 * KM_PER_NM;

/** Another spot, or the nearest point by water that lies so far off the coast. */
export const destinationSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('spot'), spotId: z.string() }),
  z.object({ kind: z.literal('out'), km: z.number().positive() }),
]);
export type Destination = z.infer<typeof destinationSchema>;

export type Named = Pick<Spot, 'name' | 'nameZh'>;

/** What a boater would call a place. */
export type PlaceLabel =
  /** An end of the way, which goes by its spot's name. */
  | { kind: 'launch' }
  /** "The Humboldt Bay bar", "the Newport Harbor entrance". */
  | ({ kind: 'bar' | 'entrance' } & Named)
  /** "Raccoon Strait". Current stations have English names only. */
  | ({ kind: 'station' } & Named)
  /** "Off Point Vicente". */
  | ({ kind: 'off' } & Named)
  | { kind: 'mid-channel' }
  /** "10 nm out". */
  | { kind: 'out'; km: number };

/** A place to judge. Its distances are along the way, from the start. */
export interface WayPlace {
  /** `findSpot` resolves its id, on the phone and on the server. */
  spot: Spot;
  label: PlaceLabel;
  /** Where the boat passes it. */
  atKm: number;
  /** The stretch on which it is the nearest place. The stretches join up, and cover the way. */
  fromKm: number;
  toKm: number;
  /** From the start of the stretch to its end, degrees true. Never shown. */
  bearingDeg: number;
}

/** A place whose stretch is not yet known. */
export type Stop = Pick<WayPlace, 'spot' | 'label' | 'atKm'>;

export interface Way {
  km: number;
  /** In order, with both ends. The last is at sea unless its label is `launch`. */
  places: WayPlace[];
  /** It grazes headlands and knows no depths, so it is never drawn or worded as a course. */
  line: Position[];
}

export type WayRefusal =
  | { reason: 'too-far' | 'too-far-out'; limitKm: number }
  | { reason: 'no-way-by-water' | 'same-place' | 'unknown-spot' };

/** The same places, for the leg home. */
export function reverseWay({ km, places, line }: Way): Way {
  const turned = places.map((place) => ({
    ...place,
    atKm: km - place.atKm,
    fromKm: km - place.toKm,
    toKm: km - place.fromKm,
    bearingDeg: (place.bearingDeg + 180) % 360,
  }));
  return { km, places: turned.reverse(), line: [...line].reverse() };
}
