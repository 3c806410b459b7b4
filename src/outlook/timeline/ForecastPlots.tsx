import { conditionsAt, type HourConditions } from '@marine/core/conditions/hours';
import { maxBy } from '@marine/core/lists';
import type { HistoryQuantity } from '@marine/core/shapes/weather';
import { HOUR_MS } from '@marine/core/time';
import { scaleLinear } from 'd3-scale';
import { area, curveMonotoneX } from 'd3-shape';
import { useId } from 'react';
import { Circle, ClipPath, Path, Rect } from 'react-native-svg';

import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Chart, Scale } from '@/outlook/timeline/chart';
import { along, beside, near, type Label, type Point } from '@/outlook/timeline/labels';
import { Plot } from '@/outlook/timeline/Plot';
import { stationName } from '@/outlook/timeline/readouts';
import { WindArrows } from '@/outlook/timeline/WindArrows';
import { useColors } from '@/ui/theme';

type ValueOf = (hour: HourConditions) => number | null | undefined;
type Line = { of: 'windKn' | 'gustKn' | 'waveM'; limit: number | undefined };
type Value = { time: number; value: number };
type Peak = Value & { text: string };
type Shade = { low?: ValueOf; high: ValueOf; opacity: number };

/** A peak this many times another gets a number of its own. */
const WELL_ABOVE = 1.2;

// `leastTop` keeps a light breeze, or a small sea, looking small where there is no limit to show.
const LOOKS = {
  windKn: { ink: 'wind', measure: 'wind', height: 74, leastTop: 15 },
  waveM: { ink: 'waves', measure: 'height', height: 38, leastTop: 1.5 },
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

/** The highest value in daylight, and the night's too where that is well above it. */
function peaksOf(chart: Chart, of: Line['of']) {
  const values = valuesOf(chart, (hour) => hour[of]);
  const { sunrise, sunset } = chart.sun;
  const lit = values.filter(({ time }) => time + HOUR_MS > sunrise && time < sunset);
  const [byDay, highest] = [lit, values].map((some) => maxBy(some, ({ value }) => value));
  const atNight = highest && highest.value > WELL_ABOVE * (byDay?.value ?? 0) ? highest : null;
  return [byDay, atNight].flatMap((peak) => peak ?? []);
}

const wavePeaks = (chart: Chart): Peak[] =>
  peaksOf(chart, 'waveM').map((peak) => ({
    ...peak,
    text: laneMessages[chart.format.language]('wavePeak', {
      height: chart.format.figure('height', peak.value),
    }),
  }));

/** "17, gusts 22" where the two peak together, since a bare number could belong to either line. */
function windPeaks(chart: Chart): Peak[] {
  const t = laneMessages[chart.format.language];
  const figure = ({ value }: Value) => chart.format.figure('wind', value);
  const together = (wind: Value, gust: Value) =>
    (conditionsAt(chart.forecast, wind.time)?.gustKn ?? 0) * WELL_ABOVE >= gust.value;
  const [winds, gusts] = [peaksOf(chart, 'windKn'), peaksOf(chart, 'gustKn')];
  return [
    ...winds.map((wind) => {
      const gust = maxBy(
        gusts.filter((each) => together(wind, each)),
        ({ value }) => value,
      );
      return {
        ...wind,
        text: gust ? t('windAlone', { speed: figure(wind), gust: figure(gust) }) : figure(wind),
      };
    }),
    ...gusts
      .filter((gust) => !winds.some((wind) => together(wind, gust)))
      .map((gust) => ({ ...gust, text: t('gustPeak', { gust: figure(gust) }) })),
  ];
}

/** A line that turns red where it passes its limit. */
function LimitedLine({ chart, y, of, limit, ink }: Line & { chart: Chart; y: Scale; ink: string }) {
  const { red } = useColors();
  const clipId = useId().replace(/\W/g, '');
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
        <>
          <ClipPath id={clipId}>
            <Rect width={chart.width} height={y(limit)} />
          </ClipPath>
          <Path {...stroke} stroke={red} clipPath={`url(#${clipId})`} />
        </>
      )}
    </>
  );
}

type Props = {
  chart: Chart;
  quantity: HistoryQuantity;
  lines: Line[];
  shades: Shade[];
  peaks: Peak[];
};

/** Forecast lines with their limits and peaks, a station's readings, and a mark where a model ends. */
function ForecastPlot({ chart, quantity, lines, shades, peaks }: Props) {
  const colors = useColors();
  const { day, x, width, format, textScale } = chart;
  const t = laneMessages[format.language];
  const { ink, measure, leastTop } = LOOKS[quantity];
  const height = Math.round(LOOKS[quantity].height * chart.stretch);
  const inDay = ({ time }: { time: number }) => time >= day.start && time < day.end;
  const observed = chart.observed[quantity];
  const readings = observed?.readings.filter(inDay) ?? [];
  const values = lines.map(({ of }) => valuesOf(chart, (hour) => hour[of]));
  const drawn = [readings, ...values, ...shades.map(({ high }) => valuesOf(chart, high))].flat();
  const top = Math.max(
    ...drawn.map(({ value }) => value),
    ...lines.map(({ limit }) => limit ?? leastTop),
  );
  // Half a label of room, for a limit at the very top.
  const y = scaleLinear([0, top], [height - 1, 7 * textScale]);
  const pointOf = ({ time, value }: Value): Point => [x(time), y(value)];

  // A peak's number on a limit's line would pass for that limit.
  const levels = lines.flatMap(({ limit }) => (limit === undefined ? [] : y(limit)));
  const limitLines = levels.map((level): Point[] => [
    [0, level],
    [width, level],
  ]);
  const numbers = peaks.map((peak): Label => ({
    text: peak.text,
    color: 'text',
    bold: true,
    // The peak of a calm day is not worth covering a line for.
    optional: peak.value < (lines[0]!.limit ?? leastTop) / 2,
    avoids: limitLines,
    places: beside(pointOf(peak), 'below'),
  }));
  const limits = lines.flatMap(({ of, limit }): Label | [] =>
    limit === undefined
      ? []
      : {
          text: t(of === 'gustKn' ? 'gustLimit' : 'limit', {
            limit: format.figure(measure, limit),
          }),
          color: 'redInk',
          places: along(y(limit), width),
        },
  );
  const station = readings.slice(-1).map((latest): Label => ({
    text: `○ ${stationName(observed!.buoy, format)}`,
    color: 'muted',
    optional: true,
    avoids: limitLines,
    places: near([x(latest.time) / 2, y(latest.value)], { width, height }),
  }));
  // The night's readings stand close together.
  const radiusAt = (time: number) => Math.min(2.6, (x(time + HOUR_MS) - x(time)) / 3.5);
  const dots = readings.map(pointOf).map(([across, down]): Point[] => [
    [across, down - 2],
    [across, down + 2],
  ]);
  const endMarks = chart.ended[quantity]
    .filter(inDay)
    .map(({ time }) => `M${x(time)} ${height - 7}l4.5 7h-9z`);

  return (
    <Plot
      chart={chart}
      height={height}
      labels={[...limits, ...numbers, ...station]}
      lines={[...values.map((line) => line.map(pointOf)), ...dots]}
      limits={levels}
    >
      {shades.map(({ high, low, opacity }, index) => (
        <Path
          key={index}
          d={shapeOf(chart, y, high, low)(chart.points) ?? ''}
          fill={colors[ink]}
          opacity={opacity}
        />
      ))}
      {lines.map((line) => (
        <LimitedLine key={line.of} {...line} chart={chart} y={y} ink={colors[ink]} />
      ))}
      <Path testID="model-ends" d={endMarks.join('')} fill={colors.muted} />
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

export function WindPlot({ chart }: { chart: Chart }) {
  const lines: Line[] = [
    { of: 'windKn', limit: chart.boat?.maxWindKn },
    { of: 'gustKn', limit: chart.boat?.maxGustKn },
  ];
  const models: Shade = {
    low: (hour) => hour.windSpread?.min,
    high: (hour) => hour.windSpread?.max,
    opacity: 0.16,
  };
  return (
    <>
      <ForecastPlot
        chart={chart}
        quantity="windKn"
        lines={lines}
        shades={[models]}
        peaks={windPeaks(chart)}
      />
      <WindArrows chart={chart} />
    </>
  );
}

export function WavesPlot({ chart }: { chart: Chart }) {
  const lines: Line[] = [{ of: 'waveM', limit: chart.boat?.maxWaveM }];
  const shades: Shade[] = [{ high: (hour) => hour.waveM, opacity: 0.16 }];
  if (chart.spot.water === 'open') shades.push({ high: (hour) => hour.windWaveM, opacity: 0.34 });
  return (
    <ForecastPlot
      chart={chart}
      quantity="waveM"
      lines={lines}
      shades={shades}
      peaks={wavePeaks(chart)}
    />
  );
}
