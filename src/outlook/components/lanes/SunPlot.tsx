import { MINUTE_MS } from '@marine/core/time';
import { useId } from 'react';
import { StyleSheet } from 'react-native';
import { Circle, Defs, LinearGradient, Rect, Stop, Svg } from 'react-native-svg';

import type { Chart } from '@/outlook/chart';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { Text } from '@/ui/Text';
import { THEMES, useColors } from '@/ui/theme';

const HEIGHT = 18;
const GLOW_MS = 55 * MINUTE_MS;

export function SunPlot({ chart: { day, x, width, textScale, format } }: { chart: Chart }) {
  const colors = useColors();
  const gradientId = useId().replace(/\W/g, '');
  const height = Math.round(HEIGHT * textScale);
  const { dawn, sunrise, sunset, dusk } = day.sun;
  const sky: [number, string][] = [
    [dawn, colors.skyNight],
    [sunrise, colors.skyGlow],
    [sunrise + GLOW_MS, colors.skyDay],
    [sunset - GLOW_MS, colors.skyDay],
    [sunset, colors.skyGlow],
    [dusk, colors.skyNight],
  ];
  return (
    <>
      <Svg width={width} height={height}>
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
          r={HEIGHT / 2 - 2}
          fill={day.sunset.outlook?.rating === 'poor' ? colors.outline : colors.skyGlow}
          stroke={THEMES.light.card}
          strokeWidth={2}
        />
      </Svg>
      <Text variant="axis" style={[styles.sunrise, { left: x(sunrise + GLOW_MS) + 4 }]}>
        {laneMessages[format.language](textScale > 1.2 ? 'sunriseShort' : 'sunrise', {
          time: format.time(sunrise),
        })}
      </Text>
    </>
  );
}

// The daytime sky is light in both themes.
const styles = StyleSheet.create({
  sunrise: { position: 'absolute', top: 1, color: THEMES.light.text },
});
