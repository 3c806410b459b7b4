import type { SunsetRating } from '@marine/core/sun/sunset';
import { useId } from 'react';
import { StyleSheet, View } from 'react-native';
import { Circle, Defs, LinearGradient, Path, Rect, Stop, Svg } from 'react-native-svg';

import { SUNSET_SKIES, useColors } from '@/ui/theme';

const SCENE = { width: 56, height: 36 };
const SWATCH = { width: 38, height: 24 };

// Strokes in the scene's box, over a sun in its middle.
const CLOUDS = {
  'clear-horizon': { d: '', width: 0 },
  colour: { d: 'M5 11h12M9 17h6M38 8h12M42 14h7', width: 2 },
  'some-cloud': { d: 'M11 23h19M25 28h20', width: 5 },
  overcast: { d: 'M20 15h16M11 22h34', width: 10 },
  fog: { d: 'M14 12h32M8 18h38M16 24h32', width: 3.5 },
};

type Props = { outlook: SunsetRating | null };

function gradientOf(outlook: SunsetRating | null): string[] {
  const isVivid = outlook?.rating === 'good' && outlook.promisingColour;
  return SUNSET_SKIES[isVivid ? 'vivid' : (outlook?.rating ?? 'unrated')];
}

/** Fills its parent with the sky that the rating promises, its sun and cloud in the corner. */
export function Sky({ outlook, scene = SCENE }: Props & { scene?: typeof SCENE }) {
  const colors = useColors();
  const gradientId = useId().replace(/\W/g, '');
  const clouds = outlook && CLOUDS[outlook.promisingColour ? 'colour' : outlook.reason];
  return (
    <View aria-hidden style={StyleSheet.absoluteFill}>
      <Svg width="100%" height="100%">
        <Defs>
          <LinearGradient id={gradientId} x1="0" y1="0" x2="0" y2="1">
            {gradientOf(outlook).map((color, index) => (
              <Stop key={index} offset={index / 2} stopColor={color} />
            ))}
          </LinearGradient>
        </Defs>
        <Rect width="100%" height="100%" fill={`url(#${gradientId})`} />
      </Svg>
      {clouds && (
        <Svg {...scene} viewBox={`0 0 ${SCENE.width} ${SCENE.height}`} style={styles.scene}>
          <Circle
            cx={SCENE.width / 2}
            cy={SCENE.height / 2}
            r={8}
            fill={colors.sunDisc}
            opacity={outlook.rating === 'poor' ? 0.3 : 1}
          />
          <Path
            d={clouds.d}
            stroke={colors.onSunset}
            strokeWidth={clouds.width}
            strokeLinecap="round"
            opacity={0.6}
          />
        </Svg>
      )}
    </View>
  );
}

/** The same sky, small enough for a day's tab. */
export function SkySwatch({ outlook }: Props) {
  const colors = useColors();
  return (
    <View style={[styles.swatch, { backgroundColor: colors.line }]}>
      {outlook && <Sky outlook={outlook} scene={SWATCH} />}
    </View>
  );
}

const styles = StyleSheet.create({
  scene: { position: 'absolute', top: 0, right: 0 },
  swatch: { ...SWATCH, borderRadius: 7, overflow: 'hidden' },
});
