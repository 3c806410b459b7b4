import { maxBy } from '@marine/core/lists';

import type { ColorRole } from '@/ui/theme';

export type Point = readonly [x: number, y: number];
type Size = { width: number; height: number };
type Box = Size & { left: number; top: number };

export type Label = {
  text: string;
  color: ColorRole;
  bold?: boolean;
  /** Where its middle may go, best first. */
  places: (size: Size) => Point[];
  /** Left out rather than laid over a line. */
  optional?: boolean;
  /** More lines that this label alone keeps off. */
  avoids?: Point[][];
};

export type PlacedLabel = Label & { box: Box };

const FONT_SIZE = 13;
const LINE_HEIGHT = 16;
const PADDING = 4;
const CLEARANCE = 3;
const HALF_STROKE = 1.5;
const SAMPLE_STEP = 2;

/** A slightly generous width for `text`, so that words can be laid out before they are measured. */
export function textWidth(text: string, fontSize: number): number {
  const count = (pattern: RegExp) => text.match(pattern)?.length ?? 0;
  const ems =
    0.57 * text.length +
    0.45 * count(/[\u2E80-\uFFEF]/g) +
    0.36 * count(/[MWmw↑]/g) +
    0.1 * count(/[\dA-LN-VX-Z−]/g) -
    0.26 * count(/[ .,:·'’ilftr]/g);
  return Math.ceil(ems * fontSize);
}

export const labelSize = (text: string, textScale: number, bold = false): Size => ({
  width: textWidth(text, FONT_SIZE * textScale * (bold ? 1.07 : 1)) + PADDING,
  height: LINE_HEIGHT * textScale,
});

/** Just above or below a point, and failing that to one side. */
export const beside =
  ([x, y]: Point, first: 'above' | 'below'): Label['places'] =>
  ({ width, height }) => {
    const dy = (first === 'above' ? -1 : 1) * (height / 2 + CLEARANCE);
    const dx = width / 2 + CLEARANCE;
    return [0, 0.5, -0.5, 1, -1].flatMap((across) =>
      [1, -1, 0.87, -0.87, 1.4, -1.4, 1.8, -1.8].map((up): Point => [x + across * dx, y + up * dy]),
    );
  };

/** On a level line, as far to the left as it is clear. */
export const along =
  (y: number, length: number): Label['places'] =>
  () =>
    Array.from({ length: 25 }, (_, index) => [(index * length) / 24, y]);

/** Points close enough together that a line cannot pass through a label between two of them. */
function samples(line: readonly Point[]): Point[] {
  return line.flatMap(([x, y], index) => {
    const [toX, toY] = line[index + 1] ?? [x, y];
    const steps = Math.max(1, Math.ceil(Math.hypot(toX - x, toY - y) / SAMPLE_STEP));
    return Array.from({ length: steps }, (_, step): Point => [
      x + ((toX - x) * step) / steps,
      y + ((toY - y) * step) / steps,
    ]);
  });
}

// Babel unpacks an array with an iterator, which here took most of the time of drawing a lane.
const holds = ({ left, top, width, height }: Box, { 0: x, 1: y }: Point): boolean =>
  x > left && x < left + width && y > top - HALF_STROKE && y < top + height + HALF_STROKE;

const collide = (a: Box, b: Box): boolean =>
  a.left < b.left + b.width &&
  b.left < a.left + a.width &&
  a.top < b.top + b.height &&
  b.top < a.top + a.height;

/**
 * Gives each label, in turn, the place inside the plot where it covers least of `lines`. One that
 * would cover an earlier label wherever it went is left out.
 */
export function placeLabels(
  labels: readonly Label[],
  lines: readonly (readonly Point[])[],
  plot: Size,
  textScale: number,
): PlacedLabel[] {
  const ink = lines.flatMap(samples);
  const placed: PlacedLabel[] = [];
  for (const label of labels) {
    const inTheWay = ink.concat(...(label.avoids ?? []).map(samples));
    const covered = (box: Box) => inTheWay.filter((point) => holds(box, point)).length;
    const size = labelSize(label.text, textScale, label.bold);
    const free = label
      .places(size)
      .map(([x, y]) => ({
        ...size,
        left: Math.max(0, Math.min(x - size.width / 2, plot.width - size.width)),
        top: Math.max(0, Math.min(y - size.height / 2, plot.height - size.height)),
      }))
      .filter((box) => !placed.some((other) => collide(box, other.box)));
    const box = free.find((each) => !covered(each)) ?? maxBy(free, (each) => -covered(each));
    if (box && !(label.optional && covered(box))) placed.push({ ...label, box });
  }
  return placed;
}
