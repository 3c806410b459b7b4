import { currentAt, currentEventsWithin } from '@marine/core/tides/currents';
import { turnsWithin } from '@marine/core/tides/events';
import { curveAround } from '@marine/core/tides/height';
import { HOUR_MS } from '@marine/core/time';
import { scaleLinear } from 'd3-scale';
import { curveMonotoneX, line } from 'd3-shape';
import { useId } from 'react';
import { View } from 'react-native';
import { Circle, Defs, LinearGradient, Path, Rect, Stop } from 'react-native-svg';

import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Chart } from '@/outlook/timeline/chart';
import type { Label, Point } from '@/outlook/timeline/labels';
import { Backdrop, bandHeight, Plot, type PlotProps } from '@/outlook/timeline/Plot';
import { currentsOfDay } from '@/outlook/timeline/readouts';
import { useColors } from '@/ui/theme';

const DOT_RADIUS = 3.5;
/** The speed at which the current's band is at its darkest. */
const STRONG_CURRENT_KN = 3;
/** A flood or ebb that peaks under this gets no label. */
const WEAK_CURRENT_KN = 0.5;

/** The events to label, from the middle of the day outwards. The night is too narrow for words. */
function daytimeEvents<Event extends { time: number }>(events: Event[], { sun }: Chart): Event[] {
  const distance = ({ time }: Event) => Math.abs(time - (sun.sunrise + sun.sunset) / 2);
  return events
    .filter(({ time }) => time > sun.dawn - HOUR_MS && time < sun.dusk + HOUR_MS)
    .sort((a, b) => distance(a) - distance(b));
}

export function TidePlot({ chart, height }: PlotProps) {
  const colors = useColors();
  const { day, tides, x, format, textScale } = chart;
  const curve = curveAround(tides, day);
  const heights = curve.map(({ heightM }) => heightM);
  const y = scaleLinear(
    [Math.min(0, ...heights), Math.max(1, ...heights)],
    [height - DOT_RADIUS - 1, DOT_RADIUS + 1],
  );
  const points = curve.map(({ time, heightM }) => ({ x: x(Date.parse(time)), y: y(heightM) }));
  const turns = turnsWithin(tides, day);
  const labels = daytimeEvents(turns, chart).map(({ time, heightM }): Label => ({
    text: `${format.figure('height', heightM)} · ${format.bareTime(time)}`,
    color: 'text',
    at: { x: x(time), y: y(heightM) },
    reach: { x: 45 * textScale, y: 36 * textScale },
    avoids: turns.map((turn) =>
      [-DOT_RADIUS, DOT_RADIUS].map((edge) => ({ x: x(turn.time), y: y(turn.heightM) + edge })),
    ),
  }));
  const path = line<Point>((point) => point.x).y((point) => point.y);
  return (
    <Plot chart={chart} height={height} labels={labels} lines={[points]}>
      <Backdrop chart={chart} height={height} />
      <Path
        d={path.curve(curveMonotoneX)(points) ?? ''}
        fill="none"
        stroke={colors.tide}
        strokeWidth={2.2}
      />
      {turns.map(({ time, heightM }) => (
        <Circle key={time} cx={x(time)} cy={y(heightM)} r={DOT_RADIUS} fill={colors.tide} />
      ))}
    </Plot>
  );
}

/** Flood, slack and ebb: the faster the water, the darker the band. */
export function CurrentBand({ chart }: { chart: Chart }) {
  const colors = useColors();
  const gradientId = useId().replace(/\W/g, '');
  const { day, x, width, format } = chart;
  const t = laneMessages[format.language];
  const height = bandHeight(chart);
  const currents = chart.tides?.currents;
  const events = currentEventsWithin(currents, day);
  const stops = [...events, ...chart.points.flatMap(({ time }) => currentAt(currents, time) ?? [])];
  const notable = events.filter(
    ({ type, speedKn }) => type === 'slack' || speedKn >= WEAK_CURRENT_KN,
  );
  const labels = daytimeEvents(notable, chart).map(({ time, type, speedKn }): Label => ({
    text: t(`${type}Label`, {
      time: format.bareTime(time),
      speed: format.figure('current', speedKn),
    }),
    color: 'text',
    bold: speedKn > (chart.boat?.maxCurrentKn ?? Infinity),
    at: { x: x(time), y: height / 2 },
    // A peak is broad, so its label may move further than a slack's.
    reach: { x: type === 'slack' ? 20 : 30, y: 0 },
  }));
  return (
    <View testID="lane-current" accessible role="img" aria-label={currentsOfDay(chart)}>
      <Plot chart={chart} height={height} labels={labels}>
        <Defs>
          <LinearGradient id={gradientId} x1="0" y1="0" x2="1" y2="0">
            {stops
              .sort((a, b) => a.time - b.time)
              .map(({ time, type, speedKn }, index) => (
                <Stop
                  key={index}
                  offset={x(time) / width}
                  stopColor={type === 'ebb' ? colors.waves : colors.tide}
                  stopOpacity={0.45 * Math.min(1, speedKn / STRONG_CURRENT_KN)}
                />
              ))}
          </LinearGradient>
        </Defs>
        <Rect width={width} height={height} fill={colors.tide} opacity={0.06} />
        {stops.length > 0 && <Rect width={width} height={height} fill={`url(#${gradientId})`} />}
      </Plot>
    </View>
  );
}
