import { hoursIn, lengthOf, type Span } from '@marine/core/span';
import { pacificClock } from '@marine/core/time';
import { scaleLinear } from 'd3-scale';

import { valuesOf, type ChartSpec } from '@/charts/chartSpec';
import type { Format } from '@/i18n/format';

const AXIS_FONT_SIZE = 13;
// Larger axis text would leave no room for the plot.
const MOST_TEXT_SCALE = 1.5;
const PLOT_HEIGHT = 120;
const BARS_HEIGHT = 16;
const VALUE_TICKS = 4;

/** Where a chart's parts go, in points. */
export function plotFrame({ span, bars }: ChartSpec, width: number, textScale: number) {
  const fontSize = AXIS_FONT_SIZE * Math.min(textScale, MOST_TEXT_SCALE);
  const barsHeight = bars ? BARS_HEIGHT : 0;
  const padding = {
    top: barsHeight + fontSize * 0.7,
    right: 2,
    bottom: fontSize * 1.3 + 8,
    left: fontSize * 2 + 7,
  };
  const plotWidth = width - padding.left - padding.right;
  return {
    width,
    height: padding.top + PLOT_HEIGHT + padding.bottom,
    padding,
    fontSize,
    barsHeight,
    xOf: (time: number): number =>
      padding.left + (plotWidth * (time - span.start)) / lengthOf(span),
  };
}

export type PlotFrame = ReturnType<typeof plotFrame>;

/** In the display unit, from zero or below, with round ends. */
export function valueAxis({ lines, limits = [], measure }: ChartSpec, format: Format) {
  const values = [
    ...lines.flatMap(({ samples }) => valuesOf(samples)),
    ...limits.map(({ value }) => value),
  ].map((value) => format.convert(measure, value));
  const scale = scaleLinear()
    .domain([Math.min(0, ...values), Math.max(measure === 'height' ? 0.5 : 4, ...values)])
    .nice(VALUE_TICKS);
  const ticks = scale.ticks(VALUE_TICKS);
  const digits = ticks.every(Number.isInteger) ? 0 : 1;
  return {
    domain: scale.domain() as [number, number],
    ticks,
    label: (tick: number): string => format.number(tick, digits),
  };
}

/** The moments within `span` at which a Pacific clock shows 12 or 6. */
export const clockTicks = (span: Span): number[] =>
  hoursIn(span).filter((time) => pacificClock(time).hour % 6 === 0);
