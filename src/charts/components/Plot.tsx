import { memo } from 'react';
import Svg, { G, Rect } from 'react-native-svg';
// One by one, since the package's index would double the size of the chunk.
import { VictoryArea } from 'victory-native/lib/components/victory-area';
import { VictoryAxis } from 'victory-native/lib/components/victory-axis';
import { VictoryLine } from 'victory-native/lib/components/victory-line';

import { BAND_OPACITY, strokeProps, type ChartSpec, type Sample } from '@/charts/chartSpec';
import { clockTicks, valueAxis, type PlotFrame } from '@/charts/plotFrame';
import type { Format } from '@/i18n/format';
import { TYPE } from '@/ui/Text';
import { useColors } from '@/ui/theme';

const NO_THEME = {};

export type PlotProps = { spec: ChartSpec; frame: PlotFrame; format: Format };

/** Drawn in an Svg of our own, because Victory's container takes every touch and stops scrolling. */
export const Plot = memo(function Plot({ spec, frame, format }: PlotProps) {
  const colors = useColors();
  const { span, lines, limits = [], band, bars = [] } = spec;
  const { width, height, padding, fontSize, barsHeight, xOf } = frame;
  const values = valueAxis(spec, format);
  const domain = { x: [span.start, span.end] as [number, number], y: values.domain };
  const shared = {
    standalone: false,
    theme: NO_THEME,
    groupComponent: <G />,
    width,
    height,
    padding,
    domain,
  };
  const fontFamily = TYPE.axis.fontFamily ?? 'System';
  const axisStyle = {
    axis: { stroke: colors.line },
    grid: { stroke: colors.line },
    tickLabels: { fontSize, fontFamily, fill: colors.muted, stroke: 'none', padding: 7 },
  };
  const axis = { ...shared, crossAxis: false, style: axisStyle };

  const shown = (value: number | null) =>
    value === null ? null : format.convert(spec.measure, value);
  const points = (samples: Sample[]) =>
    samples.map(({ time, value }) => ({ x: time, y: shown(value) }));
  const level = (value: number) => [span.start, span.end].map((time) => ({ time, value }));
  const drawn = [...limits.map((limit) => ({ ...limit, samples: level(limit.value) })), ...lines];

  return (
    <Svg width={width} height={height}>
      <VictoryAxis
        {...axis}
        dependentAxis
        orientation="left"
        offsetX={padding.left}
        tickValues={values.ticks}
        tickFormat={values.label}
      />
      <VictoryAxis
        {...axis}
        orientation="bottom"
        offsetY={padding.bottom}
        tickValues={clockTicks(span)}
        tickFormat={format.time}
      />
      {bars.flatMap((kind) =>
        kind.spans.map(({ start, end }) => (
          <Rect
            key={start}
            x={xOf(start)}
            y={barsHeight * (1 - kind.height)}
            width={xOf(end) - xOf(start)}
            height={barsHeight * kind.height}
            fill={colors[kind.color]}
          />
        )),
      )}
      {band && (
        <VictoryArea
          {...shared}
          data={points(band.high).map((point, index) => ({
            ...point,
            y0: shown(band.low[index]!.value) ?? 0,
          }))}
          style={{ data: { fill: colors.fog, fillOpacity: BAND_OPACITY, stroke: 'none' } }}
        />
      )}
      {drawn.map((line, index) => (
        <VictoryLine
          {...shared}
          key={index}
          data={points(line.samples)}
          style={{ data: strokeProps(line, colors) }}
        />
      ))}
    </Svg>
  );
});
