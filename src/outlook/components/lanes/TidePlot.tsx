import { turnsWithin } from '@marine/core/tides/events';
import { curveAround } from '@marine/core/tides/height';
import { scaleLinear } from 'd3-scale';
import { curveMonotoneX, line } from 'd3-shape';
import { Circle, Path } from 'react-native-svg';

import type { Chart } from '@/outlook/chart';
import { ChartLabel, spreadLabels } from '@/outlook/components/lanes/ChartLabel';
import { Plot } from '@/outlook/components/lanes/Plot';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { Text } from '@/ui/Text';
import { useColors } from '@/ui/theme';

const HEIGHT = 44;
const DOT_RADIUS = 3.5;
const LABEL_HEIGHT = 16;
// Turns come about a quarter of a day apart; with less room than this their labels collide.
const LEAST_WIDTH_FOR_LABELS = 220;

export function TidePlot({ chart }: { chart: Chart }) {
  const colors = useColors();
  const { day, x, format } = chart;
  const t = laneMessages[format.language];
  const height = Math.round(HEIGHT * chart.stretch);
  const tides = day.data.tides.value;
  const curve = curveAround(tides, day).map(({ time, heightM }): [number, number] => [
    Date.parse(time),
    heightM,
  ]);
  const heights = curve.map(([, heightM]) => heightM);
  const y = scaleLinear(
    [Math.min(0, ...heights), Math.max(1, ...heights)],
    [height - DOT_RADIUS - 1, DOT_RADIUS + 1],
  );
  const path = line()
    .x(([time]) => x(time))
    .y(([, heightM]) => y(heightM))
    .curve(curveMonotoneX)
    .digits(1)(curve);
  const crowded = chart.width / chart.textScale < LEAST_WIDTH_FOR_LABELS;
  const turns = turnsWithin(tides, day).map(({ time, type, heightM }) => ({
    left: x(time),
    top: y(heightM),
    label: t(type, { time: crowded ? format.time(time) : format.bareTime(time) }),
  }));
  const centres = spreadLabels(
    chart,
    turns.map(({ left }) => left),
  );

  return (
    <>
      <Plot chart={chart} height={height}>
        <Path d={path ?? ''} fill="none" stroke={colors.tide} strokeWidth={2.2} />
        {turns.map(({ left, top }) => (
          <Circle key={left} cx={left} cy={top} r={DOT_RADIUS} fill={colors.tide} />
        ))}
      </Plot>
      {crowded ? (
        <Text variant="axis" color="muted">
          {format.list(turns.map(({ label }) => label))}
        </Text>
      ) : (
        <>
          {turns.map(({ left, top, label }, index) => (
            <ChartLabel
              key={left}
              chart={chart}
              centre={centres[index]!}
              top={top > height / 2 ? top - 6 - LABEL_HEIGHT * chart.textScale : top + 6}
              text={label}
            />
          ))}
        </>
      )}
    </>
  );
}
