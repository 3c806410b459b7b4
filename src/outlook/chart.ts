import type { HourConditions } from '@marine/core/conditions/hours';
import { scaleLinear, type ScaleLinear } from 'd3-scale';
import { area, curveMonotoneX, line } from 'd3-shape';

import type { Format } from '@/i18n/format';
import type { TimelineDay } from '@/outlook/timelineDay';

export type Scale = ScaleLinear<number, number>;

/** What every lane is drawn from. It keeps its identity while the cursor moves within a day. */
export type Chart = {
  day: TimelineDay;
  /** Time to points from the left. */
  x: Scale;
  width: number;
  /** Multiplies the plots' heights, for tall screens and large text. */
  stretch: number;
  textScale: number;
  format: Format;
};

type Point = TimelineDay['points'][number];
export type ValueOf = (hour: HourConditions) => number | null | undefined;

const valueAt = ({ conditions }: Point, pick: ValueOf): number | null =>
  (conditions && pick(conditions)) ?? null;

export const highestOf = ({ day }: Chart, pick: ValueOf): number =>
  Math.max(0, ...day.points.map((point) => valueAt(point, pick) ?? 0));

/** From zero at the bottom to `top`, with room above it for a line's width. */
export const heightScale = (top: number, height: number): Scale =>
  scaleLinear([0, top], [height - 1, 3]);

/** Breaks at every hour with no value: a gap is never bridged. */
export const linePath = ({ day, x }: Chart, y: Scale, pick: ValueOf): string =>
  line<Point>()
    .defined((point) => valueAt(point, pick) !== null)
    .x((point) => x(point.time))
    .y((point) => y(valueAt(point, pick)!))
    .curve(curveMonotoneX)
    .digits(1)(day.points) ?? '';

/** The area between a line and the height `floor`, with the same gaps. */
export const pathUnder = (line: string, floor: number): string =>
  line.replace(/M([^,]+)[^M]+/g, (stretch, left: string) => `${stretch}V${floor}H${left}z`);

export const bandPath = ({ day, x }: Chart, y: Scale, high: ValueOf, low: ValueOf): string =>
  area<Point>()
    .defined((point) => valueAt(point, high) !== null)
    .x((point) => x(point.time))
    .y0((point) => y(valueAt(point, low)!))
    .y1((point) => y(valueAt(point, high)!))
    .curve(curveMonotoneX)
    .digits(1)(day.points) ?? '';

export const rectPath = (left: number, top: number, right: number, bottom: number): string =>
  `M${left.toFixed(1)} ${top}H${right.toFixed(1)}V${bottom}H${left.toFixed(1)}z`;
