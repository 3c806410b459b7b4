import { conditionsAt, type HourConditions } from '@marine/core/conditions/hours';
import { hoursIn, type Span } from '@marine/core/span';

import type { Measure } from '@/i18n/measureFormat';
import type { ColorRole, Colors } from '@/ui/theme';

/** In the inside unit. A null value is a gap. */
export type Sample = { time: number; value: number | null };

export type Stroke = { color: ColorRole; dash?: string; width?: number };
export type Line = Stroke & { label: string; samples: Sample[] };
export type Limit = Stroke & { label: string; value: number };
export type Band = { label: string; low: Sample[]; high: Sample[] };

/** One kind of bar in a row above the plot. `height` is a share of the row's. */
export type Bars = { label: string; color: ColorRole; height: number; spans: Span[] };

/** Everything that a chart shows, free of any drawing library. */
export type ChartSpec = {
  id: string;
  title: string;
  measure: Measure;
  /** One Pacific day. */
  span: Span;
  /** Empty when there is nothing to draw. */
  lines: Line[];
  limits?: Limit[];
  band?: Band;
  bars?: Bars[];
  note?: string;
};

export type Column = {
  label: string;
  measure: Measure;
  samples: Sample[];
  /** Where each sample comes from, in degrees. */
  directions?: Sample[];
};
export type TableSpec = {
  id: string;
  title: string;
  columns: Column[];
  note?: string;
  /** Each hour has its verdict's level. */
  withLevels?: boolean;
  /** Only the title shows until it is tapped. */
  folded?: boolean;
};

/** A sample for every hour of `span`, so that an hour with no forecast is a gap too. */
export function hourlySamples(
  hours: readonly HourConditions[],
  span: Span,
  pick: (hour: HourConditions) => number | null | undefined,
): Sample[] {
  return hoursIn(span).map((time) => {
    const hour = conditionsAt(hours, time);
    return { time, value: (hour && pick(hour)) ?? null };
  });
}

export const valuesOf = (samples: Sample[]): number[] =>
  samples.flatMap(({ value }) => value ?? []);

export const hasValues = ({ samples }: Pick<Line, 'samples'>): boolean =>
  samples.some(({ value }) => value !== null);

export const DASH = {
  dotted: '0.5 4',
  short: '4 4',
  long: '10 4',
  dashDot: '8 4 0.5 4',
  dashDotDot: '8 3 0.5 3 0.5 3',
};

export const BAND_OPACITY = 0.18;

/** For a line and its sample in the key. Round ends turn a lone hour between two gaps into a dot. */
export const strokeProps = ({ color, dash, width = 2 }: Stroke, colors: Colors) =>
  ({
    fill: 'none',
    stroke: colors[color],
    strokeWidth: width,
    strokeDasharray: dash,
    strokeLinecap: 'round',
    strokeLinejoin: 'round',
  }) as const;
