import type { HourVerdict } from '@marine/core/verdict/assess';
import { memo } from 'react';
import { Path, Svg } from 'react-native-svg';

import { useColors } from '@/ui/theme';

const FULL_HEIGHT = 20;
// An hour's width before the strip is stretched to fit.
const SLOT = 16;
const BARS = [
  { level: 'green', share: 0.38 },
  { level: 'yellow', share: 0.68 },
  { level: 'red', share: 1 },
  { level: null, share: 0.1 },
] as const;

/** A rounded bar, drawn from the bottom left of its slot. */
function barOutline(height: number): string {
  const r = Math.min(3, height / 2);
  const [across, up] = [SLOT - 2 - 2 * r, height - 2 * r];
  const corner = (dx: number, dy: number) => `a${r} ${r} 0 0 1 ${dx} ${dy}`;
  return `m1 ${-r}v${-up}${corner(r, -r)}h${across}${corner(r, r)}v${up}${corner(-r, r)}h${-across}${corner(-r, -r)}z`;
}

type Props = {
  hours: readonly HourVerdict[];
  height?: number;
  /** With no gaps between the bars, for a strip too small to show them. */
  joined?: boolean;
};

/** One bar an hour, of equal widths. The worse the hour, the taller its bar. */
export const VerdictStrip = memo(function VerdictStrip({
  hours,
  height = FULL_HEIGHT,
  joined,
}: Props) {
  const colors = useColors();
  return (
    <Svg
      aria-hidden
      width="100%"
      height={height}
      viewBox={`0 0 ${hours.length * SLOT} ${height}`}
      preserveAspectRatio="none"
    >
      {BARS.map(({ level, share }) => {
        const tall = Math.round(height * share);
        const outline = joined ? `v${-tall}h${SLOT}v${tall}z` : barOutline(tall);
        const bars = hours.map((hour, index) =>
          hour.level === level ? `M${index * SLOT} ${height}${outline}` : '',
        );
        return <Path key={level} d={bars.join('')} fill={colors[level ?? 'outline']} />;
      })}
    </Svg>
  );
});
