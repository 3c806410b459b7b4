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
import { linesPerRow } from '@/ui/textRoom';
import type { Chart } from '@/outlook/timeline/chart';
import { beside, nearestTo, type Label, type Point } from '@/outlook/timeline/labels';
import { Band, bandHeight, Plot } from '@/outlook/timeline/Plot';
import { currentsOfDay } from '@/outlook/timeline/readouts';
import { useColors } from '@/ui/theme';

const HEIGHT = 46;
const DOT_RADIUS = 3.5;
/** The speed at which the current's band is at its darkest. */
const STRONG_CURRENT_KN = 3;
/** Points that a label may move to make room. A peak is broad, so it may go further than a slack. */
const NUDGES = [0, 5, -5, 10, -10, 15, -15, 20, -20, 25, -25, 30, -30];

/** The events to label, from the middle of the day outwards. The night is too narrow for words. */
function toLabel<Event extends { time: number }>(events: Event[], { sun }: Chart): Event[] {
  const distance = ({ time }: Event) => Math.abs(time - (sun.sunrise + sun.sunset) / 2);
  return events
    .filter(({ time }) => time > sun.dawn - HOUR_MS && time < sun.dusk + HOUR_MS)
    .sort((a, b) => distance(a) - distance(b));
}

export function TidePlot({ chart }: { chart: Chart }) {
  const colors = useColors();
  const { day, tides, sun, x, format } = chart;
  const height = Math.round(HEIGHT * chart.stretch);
  const curve = curveAround(tides, day);
  const heights = curve.map(({ heightM }) => heightM);
  const y = scaleLinear(
    [Math.min(0, ...heights), Math.max(1, ...heights)],
    [height - DOT_RADIUS - 1, DOT_RADIUS + 1],
  );
  const points = curve.map(({ time, heightM }): Point => [x(Date.parse(time)), y(heightM)]);
  const turns = turnsWithin(tides, day);
  const dots = turns.map(({ time, heightM }): Point => [x(time), y(heightM)]);
  const clock = linesPerRow(chart) > 1 ? format.bareTime : format.time;
  const labels = toLabel(turns, chart).map(({ time, type, heightM }): Label => ({
    text: `${format.figure('height', heightM)} · ${clock(time)}`,
    color: 'muted',
    places: beside([x(time), y(heightM)], type === 'H' ? 'below' : 'above'),
    suits: nearestTo([x(time), y(heightM)], dots),
    optional: time < sun.dawn || time > sun.dusk,
  }));
  const path = line<Point>().curve(curveMonotoneX).digits(1)(points) ?? '';
  return (
    <Plot chart={chart} height={height} labels={labels} lines={[points]}>
      <Path d={path} fill="none" stroke={colors.tide} strokeWidth={2.2} />
      {dots.map(([cx, cy]) => (
        <Circle key={cx} cx={cx} cy={cy} r={DOT_RADIUS} fill={colors.tide} />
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
  const labels = toLabel(events, chart).map(({ time, type, speedKn }): Label => ({
    text: t(`${type}Label`, {
      time: format.bareTime(time),
      speed: format.figure('current', speedKn),
    }),
    color: 'text',
    bold: speedKn > (chart.boat?.maxCurrentKn ?? Infinity),
    places: () =>
      NUDGES.slice(0, type === 'slack' ? 9 : undefined).map((nudge) => [
        x(time) + nudge,
        height / 2,
      ]),
  }));
  return (
    <View testID="lane-current" accessible role="img" aria-label={currentsOfDay(chart)}>
      <Band chart={chart} labels={labels}>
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
      </Band>
    </View>
  );
}
