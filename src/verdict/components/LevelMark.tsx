import type { Level } from '@marine/core/verdict/factor';
import { memo } from 'react';
import { Path, Svg } from 'react-native-svg';

import { THEMES, useColors } from '@/ui/theme';

const DISC = 'M12 1a11 11 0 1 0 0 22a11 11 0 1 0 0-22z';

// A browser would shrink it beside a long name.
const KEEP_SIZE = { flexShrink: 0 };

const SHAPES = {
  green: { ground: DISC, sign: 'M7 12.5l3.5 3.5L17 8.5' },
  yellow: {
    ground: 'M10.3 2.5a2 2 0 0 1 3.4 0l9.6 17a2 2 0 0 1-1.7 3H2.4a2 2 0 0 1-1.7-3z',
    sign: 'M12 9v5M12 18.4v.1',
  },
  red: { ground: 'M7.4 1h9.2L23 7.4v9.2L16.6 23H7.4L1 16.6V7.4z', sign: 'M8 8l8 8M16 8l-8 8' },
  none: { ground: DISC, sign: 'M7.5 12h9' },
};

/** A disc, a triangle or a stop sign, so that a level never rests on colour alone. */
export const LevelMark = memo(function LevelMark({
  level,
  size = 22,
}: {
  level: Level | null;
  size?: number;
}) {
  const colors = useColors();
  const { ground, sign } = SHAPES[level ?? 'none'];
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 24 24" style={KEEP_SIZE}>
      <Path d={ground} fill={colors[level ?? 'outline']} />
      <Path
        d={sign}
        fill="none"
        stroke={level === 'yellow' ? THEMES.light.text : colors.card}
        strokeWidth={2.6}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </Svg>
  );
});
