import type { Point, Size } from '@/map/geometry';

// The land is mostly to the right, which leaves the water free for a long-press.
const SIDES = ['right', 'left', 'above', 'below'] as const;

/** Where a label stands: on which side of its point, how far from it, and how large. */
export type LabelPlace = Size & { side: (typeof SIDES)[number]; gap: number; scale: number };

type Box = Size & { left: number; top: number };

// A label wraps inside a box of fixed size, so no font can make two of them overlap.
export const LABEL_LINES = 2;
export const LABEL_LINE_HEIGHT = 17;
export const LABEL_FONT_SIZE = 15;
/** Larger names would leave a phone room for only one or two. */
const LARGEST_SCALE = 1.4;
const PIN_RADIUS = 19;

export function boxOf({ side, gap, width, height }: LabelPlace, { x, y }: Point): Box {
  const left = side === 'right' ? gap : side === 'left' ? -gap - width : -width / 2;
  const top = side === 'below' ? gap : side === 'above' ? -gap - height : -height / 2;
  return { left: x + left, top: y + top, width, height };
}

const overlap = (a: Box, b: Box): boolean =>
  a.left < b.left + b.width &&
  b.left < a.left + a.width &&
  a.top < b.top + b.height &&
  b.top < a.top + a.height;

function squareAround({ x, y }: Point, radius: number): Box {
  return { left: x - radius, top: y - radius, width: 2 * radius, height: 2 * radius };
}

/**
 * Places labels in the order asked, each on the first side where it is clear of the pins, the other
 * labels and the view's edges. Points are measured from the middle of the view.
 */
export function createLabelLayout(pins: Point[], viewWidth: number, textScale: number) {
  const taken = pins.map((point) => squareAround(point, PIN_RADIUS));
  const inView = (x: number) => Math.abs(x) <= viewWidth / 2;
  const isFree = (box: Box) => !taken.some((other) => overlap(box, other));
  const scale = Math.min(textScale, LARGEST_SCALE);
  const height = LABEL_LINES * LABEL_LINE_HEIGHT * scale;

  return (point: Point, width: number, gap: number, withDot: boolean): LabelPlace | undefined => {
    if (withDot && !isFree(squareAround(point, 0))) return undefined;
    for (const side of SIDES) {
      const place = { width: width * scale, height, side, gap, scale };
      const box = boxOf(place, point);
      const cut = [box.left, box.left + box.width].some((x) => inView(x) !== inView(point.x));
      if (cut || !isFree(box)) continue;
      taken.push(box);
      return place;
    }
    return undefined;
  };
}
