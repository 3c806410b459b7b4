import type { Position } from '@marine/core/shapes/common';
import type { Level } from '@marine/core/verdict/factor';

import { boxOf, type LabelPlace } from '@/map/labelLayout';
import type { PinKind } from '@/map/mapChoices';
import { TOUCH_SIZE } from '@/ui/theme';

/** Something drawn at a position. Every drawing of the map shows the same marks. */
export type Mark = {
  /** Changes whenever the mark would look different, so a drawing never updates one. */
  key: string;
  position: Position;
  look: PinKind | 'cluster' | 'user' | 'town' | 'name';
  /** What a screen reader says. A name repeats its pin, so it has none. */
  ariaLabel?: string;
  label?: LabelPlace & { text: string };
  active?: boolean;
  /** A saved spot's level for now, or any pin's for the day that its table shows. */
  level?: Level;
  /** Pins behind a table may touch, so they go without the star that would cover a level. */
  behindTable?: boolean;
  cluster?: { count: number; hasSaved: boolean };
  /** What a tap does: opens a spot, or zooms in until a cluster splits. */
  target?: { spotId: string } | { splitZoom: number };
};

export const toMark = (mark: Omit<Mark, 'key'>): Mark => ({ ...mark, key: JSON.stringify(mark) });

/** Half of a town's dot, in points. */
export const DOT_RADIUS = 3;

/** The box that a mark is drawn in; `x` and `y` are where its position falls in that box. */
export function frameOf({ label }: Mark) {
  if (!label)
    return { width: TOUCH_SIZE, height: TOUCH_SIZE, x: TOUCH_SIZE / 2, y: TOUCH_SIZE / 2 };
  const box = boxOf(label, { x: 0, y: 0 });
  const [x, y] = [Math.max(DOT_RADIUS, -box.left), Math.max(DOT_RADIUS, -box.top)];
  return {
    width: x + Math.max(DOT_RADIUS, box.left + box.width),
    height: y + Math.max(DOT_RADIUS, box.top + box.height),
    x,
    y,
  };
}

// The user's dot is under the pins, so that it never takes a tap meant for one.
const LAYERS = { town: 0, name: 0, user: 1, beach: 2, boating: 2, cluster: 2, saved: 3 };
const TOP_LAYER = 4;

export const layerOf = ({ look, active }: Mark): number => (active ? TOP_LAYER : LAYERS[look]);
