import { maxBy } from '@marine/core/lists';

import { textWidth } from '@/ui/textRoom';
import type { ColorRole } from '@/ui/theme';

export type Point = readonly [x: number, y: number];
type Size = { width: number; height: number };
export type Box = Size & { left: number; top: number };

export type Label = {
  text: string;
  color: ColorRole;
  bold?: boolean;
  /** Where its middle may go, best first. */
  places: (size: Size) => Point[];
  /** Rules out a place where it would be misread. */
  suits?: (box: Box) => boolean;
  /** Left out rather than laid over a line. */
  optional?: boolean;
  /** Lines that it keeps off where it can, and that otherwise make way for it. */
  avoids?: Point[][];
};

/** `crossed` when there was no place clear of the lines. */
export type PlacedLabel = Label & { box: Box; crossed: boolean };

const FONT_SIZE = 13;
const LETTER_HEIGHT = 13;
const LINE_HEIGHT = 16;
const PADDING = 4;
const CLEARANCE = 5;
const HALF_STROKE = 1;
const SAMPLE_STEP = 3;

export const labelSize = (text: string, textScale: number, bold = false): Size => ({
  width: Math.ceil(textWidth(text, FONT_SIZE * textScale * (bold ? 1.07 : 1))) + PADDING,
  height: LETTER_HEIGHT * textScale,
});

/** The line of text around a box that holds only its letters. */
export function withLeading(box: Box): Box {
  const height = (box.height * LINE_HEIGHT) / LETTER_HEIGHT;
  return { ...box, height, top: box.top - (height - box.height) / 2 };
}

/** Just above or below a point, and failing that a little further off or to one side. */
export const beside =
  ([x, y]: Point, first: 'above' | 'below'): Label['places'] =>
  ({ width, height }) => {
    const dy = (first === 'above' ? -1 : 1) * (height / 2 + CLEARANCE);
    const dx = width / 2 + CLEARANCE;
    const grid = (acrosses: number[], ups: number[]) =>
      ups.flatMap((up) => acrosses.map((across): Point => [x + across * dx, y + up * dy]));
    return [
      ...grid([0, 0.3, -0.3, 0.6, -0.6], [1, 0.8, 1.25, 1.5, -1, -1.25, 1.75, -1.5]),
      ...grid([0, 0.3, -0.3, 1, -1, 1.3, -1.3], [2, 2.4, -1.9, -2.2, 0, 1, -1, -2.5]),
    ];
  };

/** Anywhere in the plot, and the nearer to a point the better. */
export const near =
  ([x, y]: Point, plot: Size): Label['places'] =>
  (size) =>
    Array.from({ length: Math.ceil(plot.height / 2) }, (_, row) => along(row * 2, plot.width)(size))
      .flat()
      .map((place) => ({ place, distance: Math.hypot(place[0] - x, 2 * (place[1] - y)) }))
      .sort((a, b) => a.distance - b.distance)
      .map(({ place }) => place);

/** On a level line, as far to the left as it is clear. */
export const along =
  (y: number, length: number): Label['places'] =>
  () =>
    Array.from({ length: 25 }, (_, index) => [(index * length) / 24, y]);

/** For a label that must not pass for that of one of `others`. */
export const nearestTo =
  (own: Point, others: readonly Point[]): Label['suits'] =>
  ({ left, top, width, height }) => {
    const distance = ([x, y]: Point) =>
      Math.hypot(Math.max(left - x, 0, x - left - width), Math.max(top - y, 0, y - top - height));
    return others.every((other) => distance(other) >= distance(own));
  };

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
    const clearOf = (points: Point[]) => (box: Box) => !points.some((point) => holds(box, point));
    const covered = (box: Box) => inTheWay.filter((point) => holds(box, point)).length;
    const size = labelSize(label.text, textScale, label.bold);
    const free = label
      .places(size)
      .map(([x, y]) => ({
        ...size,
        left: Math.max(0, Math.min(x - size.width / 2, plot.width - size.width)),
        top: Math.max(0, Math.min(y - size.height / 2, plot.height - size.height)),
      }))
      .filter(
        (box) => (label.suits?.(box) ?? true) && !placed.some((other) => collide(box, other.box)),
      );
    const clear = free.find(clearOf(inTheWay)) ?? free.find(clearOf(ink));
    const box = clear ?? (label.optional ? null : maxBy(free, (each) => -covered(each)));
    if (box) placed.push({ ...label, box, crossed: !clear });
  }
  return placed;
}

/** An SVG path of a level line, which breaks for each label in its way. */
export function levelPath(y: number, length: number, labels: readonly Box[]): string {
  const gaps = labels
    .filter(({ top, height }) => y > top && y < top + height)
    .sort((a, b) => a.left - b.left)
    .map(({ left, width }) => `H${left}M${left + width} ${y}`);
  return `M0 ${y}${gaps.join('')}H${length}`;
}
