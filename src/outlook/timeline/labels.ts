import type { ColorRole } from '@/ui/theme';
import type { Size } from '@/ui/useMeasuredSize';

export type Point = { x: number; y: number };
/** Its points run from left to right. */
export type Polyline = readonly Point[];
export type Box = Size & { left: number; top: number };

export type Label = {
  text: string;
  color: ColorRole;
  bold?: boolean;
  /** The best place for its centre. */
  at: Point;
  /** How far it may move from there, each way, to find a clear place. */
  reach: Point;
  /** Lines that this label must keep off, besides the plot's own. */
  avoids?: Polyline[];
  /** Lines that it keeps off where it can, and that otherwise break for it. */
  mayBreak?: Polyline[];
};

// Moves as shares of a label's reach, shortest first.
const STEPS = Array.from({ length: 21 }, (_, index) => (index - 10) / 10);
const MOVES = STEPS.flatMap((x) => STEPS.map((y) => ({ x, y }))).sort(
  (a, b) => Math.hypot(a.x, a.y) - Math.hypot(b.x, b.y),
);

const crosses = (line: Polyline, { left, top, width, height }: Box): boolean =>
  line.some((from, index) => {
    const to = line[index + 1] ?? from;
    if (to.x < left || from.x > left + width) return false;
    const yAt = (x: number) => from.y + ((to.y - from.y) * (x - from.x)) / (to.x - from.x);
    const enters = from.x < left ? yAt(left) : from.y;
    const leaves = to.x > left + width ? yAt(left + width) : to.y;
    return Math.max(enters, leaves) >= top && Math.min(enters, leaves) <= top + height;
  });

const overlap = (a: Box, b: Box): boolean =>
  a.left < b.left + b.width &&
  b.left < a.left + a.width &&
  a.top < b.top + b.height &&
  b.top < a.top + a.height;

/**
 * For each label, the nearest box in the plot that is clear of the lines and of earlier labels.
 * It is null where there is none, or where `sizes` does not have the label's text yet.
 */
export function placeLabels(
  labels: readonly Label[],
  sizes: Record<string, Size>,
  lines: readonly Polyline[],
  plot: Size,
): (Box | null)[] {
  const boxes: (Box | null)[] = [];
  function place({ text, at, reach, avoids = [] }: Label, more: Polyline[] = []): Box | null {
    if (!sizes[text]) return null;
    const { width, height } = sizes[text];
    const obstacles = [...avoids, ...more, ...lines];
    for (const move of MOVES) {
      const left = Math.max(0, Math.min(at.x + move.x * reach.x - width / 2, plot.width - width));
      const top = Math.max(0, Math.min(at.y + move.y * reach.y - height / 2, plot.height - height));
      const box = { left, top, width, height };
      const taken = boxes.some((other) => other && overlap(box, other));
      if (!taken && !obstacles.some((line) => crosses(line, box))) return box;
    }
    return null;
  }
  for (const label of labels)
    boxes.push((label.mayBreak && place(label, label.mayBreak)) ?? place(label));
  return boxes;
}

/** An SVG path of a limit's line, which breaks for each label in its way. */
export function limitPath(y: number, length: number, labels: readonly Box[]): string {
  const gaps = labels
    .filter(({ top, height }) => y > top && y < top + height)
    .sort((a, b) => a.left - b.left)
    .map(({ left, width }) => `H${left}M${left + width} ${y}`);
  return `M0 ${y}${gaps.join('')}H${length}`;
}
