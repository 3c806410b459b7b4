import type { HourConditions } from '@marine/core/conditions/hours';
import { maxBy } from '@marine/core/lists';
import type { HistoryQuantity } from '@marine/core/shapes/weather';
import { HOUR_MS } from '@marine/core/time';
import { scaleLinear } from 'd3-scale';
import { area, curveMonotoneX } from 'd3-shape';
import { useId } from 'react';
import { Circle, ClipPath, Path, Rect, type PathProps } from 'react-native-svg';

import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Chart, Scale } from '@/outlook/timeline/chart';
import type { Label, Point } from '@/outlook/timeline/labels';
import { Backdrop, Plot, type PlotProps } from '@/outlook/timeline/Plot';
import { useColors } from '@/ui/theme';

type ValueOf = (hour: HourConditions) => number | null | undefined;
/** The boat's limit for a line or a shade. A beach has no limits. */
type Limit = { limit?: number; limitName?: 'limit' | 'gustLimit' | 'chopLimit' };
type Line = Limit & { of: 'windKn' | 'gustKn' | 'waveM' };
type Value = { time: number; value: number };
type Shade = Limit & { low?: ValueOf; high: ValueOf; opacity: number };
type Drawing = { chart: Chart; y: Scale; ink: string };

/** A day has a peak when its highest value is over this many times its lowest. */
const PEAK_RATIO = 1.15;

// `leastTop` keeps a light breeze, or a small sea, looking small where there is no limit to show.
const LOOKS = {
  windKn: { ink: 'wind', measure: 'wind', leastTop: 15 },
  waveM: { ink: 'waves', measure: 'height', leastTop: 1.5 },
} as const;

/** Breaks at every hour with no value: a gap is never bridged. */
const shapeOf = ({ x }: Chart, y: Scale, high: ValueOf, low?: ValueOf) =>
  area<Chart['points'][number]>()
    .defined(({ conditions }) => conditions !== null && high(conditions) != null)
    .x(({ time }) => x(time))
    .y0(({ conditions }) => y(low?.(conditions!) ?? 0))
    .y1(({ conditions }) => y(high(conditions!)!))
    .curve(curveMonotoneX);

const valuesOf = ({ points }: Chart, pick: ValueOf) =>
  points.flatMap(({ time, conditions }) => {
    const value = conditions && pick(conditions);
    return value == null ? [] : { time, value };
  });

/** The day's highest value, in the middle of the hours that share it. A flat day has none. */
function peakOf(values: Value[]): Value | undefined {
  const highest = maxBy(values, ({ value }) => value)?.value ?? 0;
  if (values.every(({ value }) => value * PEAK_RATIO >= highest)) return undefined;
  const tied = values.filter(({ value }) => value === highest);
  return tied[Math.floor(tied.length / 2)];
}

/** The part of a path that is above `level`. */
function PartAbove({ level, width, ...path }: PathProps & { level: number; width: number }) {
  const clipId = useId().replace(/\W/g, '');
  return (
    <>
      <ClipPath id={clipId}>
        <Rect width={width} height={level} />
      </ClipPath>
      <Path {...path} clipPath={`url(#${clipId})`} />
    </>
  );
}

/** A shade that turns red where it passes its limit. */
function LimitedShade({ chart, y, high, low, opacity, limit, ink }: Shade & Drawing) {
  const { red } = useColors();
  const shape = { d: shapeOf(chart, y, high, low)(chart.points) ?? '', opacity };
  return (
    <>
      <Path {...shape} fill={ink} />
      {limit !== undefined && (
        <PartAbove level={y(limit)} width={chart.width} {...shape} fill={red} />
      )}
    </>
  );
}

/** A line that turns red where it passes its limit. */
function LimitedLine({ chart, y, of, limit, ink }: Line & Drawing) {
  const { red } = useColors();
  const stroke = {
    d: shapeOf(chart, y, (hour) => hour[of]).lineY1()(chart.points) ?? '',
    fill: 'none',
    strokeLinecap: 'round',
    ...(of === 'gustKn' ? { strokeWidth: 1.8, strokeDasharray: '0.1 4' } : { strokeWidth: 2.5 }),
  } as const;
  return (
    <>
      <Path testID={of === 'windKn' ? 'wind-line' : undefined} {...stroke} stroke={ink} />
      {limit !== undefined && (
        <PartAbove level={y(limit)} width={chart.width} {...stroke} stroke={red} />
      )}
    </>
  );
}

type Props = PlotProps & { quantity: HistoryQuantity; lines: Line[]; shades: Shade[] };

/** Forecast lines with their limits, the first line's peak, and a station's readings. */
function ForecastPlot({ chart, height, quantity, lines, shades }: Props) {
  const colors = useColors();
  const { day, x, width, format, textScale } = chart;
  const t = laneMessages[format.language];
  const { ink, measure, leastTop } = LOOKS[quantity];
  const inDay = ({ time }: { time: number }) => time >= day.start && time < day.end;
  const readings = chart.observed[quantity]?.readings.filter(inDay) ?? [];
  const values = lines.map(({ of }) => valuesOf(chart, (hour) => hour[of]));
  const drawn = [readings, ...values, ...shades.map(({ high }) => valuesOf(chart, high))].flat();
  const top = Math.max(
    ...drawn.map(({ value }) => value),
    ...lines.map(({ limit }) => limit ?? leastTop),
  );
  // Half a label of room, for a limit at the very top.
  const y = scaleLinear([0, top], [height - 1, 8 * textScale]);
  const pointOf = ({ time, value }: Value): Point => ({ x: x(time), y: y(value) });

  const limits = [...lines, ...shades].flatMap(({ limit, limitName = 'limit' }) =>
    limit ? { limit, limitName } : [],
  );
  const levels = limits.map(({ limit }) => y(limit));
  // A label on another limit's line would pass for that limit.
  const limitLines = (except?: number) =>
    levels
      .filter((level) => level !== except)
      .map((level) => [0, width].map((edge) => ({ x: edge, y: level })));
  const labels = limits.map(({ limit, limitName }): Label => ({
    text: t(limitName, { limit: format.figure(measure, limit) }),
    color: 'redInk',
    at: { x: 0, y: y(limit) },
    reach: { x: width, y: 12 * textScale },
    avoids: limitLines(y(limit)),
  }));
  const peak = peakOf(values[0]!.filter(inDay));
  if (peak) {
    // Placed first, since a limit's label can stand anywhere along its line.
    labels.unshift({
      text: t('peak', { value: format.figure(measure, peak.value) }),
      color: 'text',
      bold: true,
      // Away from the gusts above the wind, and from the chop below the waves.
      at: { x: x(peak.time), y: y(peak.value) + (quantity === 'windKn' ? 12 : -8) * textScale },
      reach: { x: 30 * textScale, y: 36 * textScale },
      mayBreak: limitLines(),
    });
  }
  // The night's readings stand close together.
  const radiusAt = (time: number) => Math.min(2.6, (x(time + HOUR_MS) - x(time)) / 3.5);
  const obstacles = [...values, readings].map((line) => line.map(pointOf));

  return (
    <Plot chart={chart} height={height} labels={labels} lines={obstacles} limits={levels}>
      <Backdrop chart={chart} height={height} />
      {shades.map((shade, index) => (
        <LimitedShade key={index} {...shade} chart={chart} y={y} ink={colors[ink]} />
      ))}
      {lines.map((line) => (
        <LimitedLine key={line.of} {...line} chart={chart} y={y} ink={colors[ink]} />
      ))}
      {readings.map(({ time, value }) => (
        <Circle
          key={time}
          testID="reading"
          cx={x(time)}
          cy={y(value)}
          r={radiusAt(time)}
          fill={colors.card}
          stroke={colors.text}
          strokeWidth={1.2}
        />
      ))}
    </Plot>
  );
}

export function WindPlot(plot: PlotProps) {
  const { boat } = plot.chart;
  const lines: Line[] = [
    { of: 'windKn', limit: boat?.maxWindKn },
    { of: 'gustKn', limit: boat?.maxGustKn, limitName: 'gustLimit' },
  ];
  const modelRange: Shade = {
    low: (hour) => hour.windSpread?.min,
    high: (hour) => hour.windSpread?.max,
    opacity: 0.16,
  };
  return <ForecastPlot {...plot} quantity="windKn" lines={lines} shades={[modelRange]} />;
}

export function WavesPlot(plot: PlotProps) {
  const { boat, spot } = plot.chart;
  // In a bay all of the sea is chop, so only the lower limit matters.
  const lines: Line[] =
    spot.water === 'sheltered' && boat?.maxChopM
      ? [{ of: 'waveM', limit: boat.maxChopM, limitName: 'chopLimit' }]
      : [{ of: 'waveM', limit: boat?.maxWaveM }];
  const shades: Shade[] = [{ high: (hour) => hour.waveM, opacity: 0.16 }];
  if (spot.water === 'open') {
    shades.push({
      high: (hour) => hour.chopM,
      opacity: 0.34,
      limit: boat?.maxChopM,
      limitName: 'chopLimit',
    });
  }
  return <ForecastPlot {...plot} quantity="waveM" lines={lines} shades={shades} />;
}
