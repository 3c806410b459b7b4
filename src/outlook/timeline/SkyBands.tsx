import { isFog } from '@marine/core/conditions/fog';
import type { HourConditions } from '@marine/core/conditions/hours';
import { HAS_WEATHER } from '@marine/core/conditions/story';
import { joinHours, type Span } from '@marine/core/span';
import { MINUTE_MS } from '@marine/core/time';
import { useId } from 'react';
import { Circle, Defs, LinearGradient, Path, Rect, Stop } from 'react-native-svg';

import { laneMessages } from '@/outlook/locales/laneMessages';
import { boxesPath, type Chart } from '@/outlook/timeline/chart';
import type { Label } from '@/outlook/timeline/labels';
import { bandHeight, Plot } from '@/outlook/timeline/Plot';
import { useColors, type ColorRole } from '@/ui/theme';

const HAZE_UNDER_KM = 8;
/** In an hour. Where the weather service's "moderate" starts. */
const HEAVY_RAIN_MM = 2.5;
const GLOW_MS = 55 * MINUTE_MS;
const BOLT = 'm2 -8l-7 9h4l-2 7l8 -10h-4z';

type Test = (hour: HourConditions) => boolean | null;

// The thicker the air, the darker the band. Fog in some models only fills its lower half.
const AIR: { ink?: ColorRole; opacity: number; from: number; covers: Test }[] = [
  { ink: 'wind', opacity: 0.12, from: 0, covers: ({ visibilityKm }) => visibilityKm !== null },
  {
    opacity: 0.2,
    from: 0,
    covers: ({ visibilityKm }) => (visibilityKm ?? Infinity) < HAZE_UNDER_KM,
  },
  { opacity: 0.4, from: 0.5, covers: ({ foggyModels }) => foggyModels.length > 0 },
  { opacity: 1, from: 0, covers: ({ visibilityKm }) => isFog(visibilityKm) },
];

/** The stretches of the day whose hours pass `test`. */
const spansWhere = ({ hours }: Chart, test: Test): Span[] =>
  joinHours(hours.filter(({ conditions }) => conditions && test(conditions)));

/** Haze and fog as shades, rain as strokes that crowd when it is heavy, and thunder as bolts. */
export function VisibilityBand({ chart }: { chart: Chart }) {
  const colors = useColors();
  const { x } = chart;
  const height = bandHeight(chart);
  const { rain, thunder } = HAS_WEATHER;
  const heavy: Test = ({ precipMm }) => (precipMm ?? 0) >= HEAVY_RAIN_MM;

  const repeat = (shape: string, spacing: number, test: Test): string =>
    spansWhere(chart, test)
      .flatMap(({ start, end }) => {
        const room = x(end) - x(start);
        const count = Math.max(1, Math.round(room / spacing));
        const centre = (index: number) => x(start) + ((index + 0.5) * room) / count;
        return Array.from({ length: count }, (_, i) => `M${centre(i)} ${height / 2}${shape}`);
      })
      .join('');
  const drops =
    repeat('m1.5 -4l-3 8', 9, (hour) => rain(hour) && !heavy(hour)) +
    repeat('m2 -6l-4 12', 5, heavy);

  return (
    <Plot chart={chart} height={height}>
      {AIR.map(({ ink = 'fog', opacity, from, covers }) => (
        <Path
          key={opacity}
          d={boxesPath(x, spansWhere(chart, covers), from * height, height)}
          fill={colors[ink]}
          opacity={opacity}
        />
      ))}
      <Path d={drops} stroke={colors.card} strokeWidth={3} strokeLinecap="round" opacity={0.7} />
      <Path testID="rain" d={drops} stroke={colors.wind} strokeWidth={1.6} strokeLinecap="round" />
      <Path
        testID="thunder"
        d={repeat(BOLT, 20, thunder)}
        fill={colors.yellow}
        stroke={colors.onSkyDay}
        strokeLinejoin="round"
      />
    </Plot>
  );
}

/** Night, twilight and day, with the sun where it sets. */
export function SunBand({ chart }: { chart: Chart }) {
  const colors = useColors();
  const gradientId = useId().replace(/\W/g, '');
  const { x, width, format } = chart;
  const height = bandHeight(chart);
  const { dawn, sunrise, sunset, dusk } = chart.sun;
  const glow = chart.sunset.outlook?.rating === 'poor' ? colors.outline : colors.skyGlow;
  const sky: [number, string][] = [
    [dawn, colors.skyNight],
    [sunrise, colors.skyGlow],
    [sunrise + GLOW_MS, colors.skyDay],
    [sunset - GLOW_MS, colors.skyDay],
    [sunset, glow],
    [dusk, colors.skyNight],
  ];
  const daylightX = x(sunrise + GLOW_MS / 2);
  const label: Label = {
    text: laneMessages[format.language](chart.narrow ? 'sunriseShort' : 'sunrise', {
      time: format.time(sunrise),
    }),
    color: 'onSkyDay',
    at: { x: daylightX, y: height / 2 },
    reach: { x: width / 3, y: 0 },
    avoids: [[0, daylightX].map((edge) => ({ x: edge, y: height / 2 }))],
  };
  return (
    <Plot chart={chart} height={height} labels={[label]}>
      <Defs>
        <LinearGradient id={gradientId} x1="0" y1="0" x2="1" y2="0">
          {sky.map(([time, color]) => (
            <Stop key={time} offset={x(time) / width} stopColor={color} />
          ))}
        </LinearGradient>
      </Defs>
      <Rect width={width} height={height} fill={`url(#${gradientId})`} />
      <Circle
        cx={x(sunset)}
        cy={height / 2}
        r={7}
        fill={glow}
        stroke={colors.onSunset}
        strokeWidth={2}
      />
    </Plot>
  );
}
