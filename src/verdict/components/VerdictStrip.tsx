import { HOUR_MS } from '@marine/core/time';
import type { HourVerdict } from '@marine/core/verdict/verdict';
import { memo } from 'react';
import { Path, Svg } from 'react-native-svg';

import { useColors } from '@/ui/theme';

// An hour's width before the strip is stretched to fit.
const SLOT = 16;
const BARS = [
  { level: 'green', share: 0.38 },
  { level: 'yellow', share: 0.68 },
  { level: 'red', share: 1 },
  { level: null, share: 0.1 },
] as const;

/** A rounded bar, drawn from the bottom left of its slot. */
function barOutline(slot: number, height: number): string {
  const gap = Math.min(2, slot / 6);
  const r = Math.min(3, height / 2, slot / 4);
  const [across, up] = [slot - gap - 2 * r, height - 2 * r];
  const corner = (dx: number, dy: number) => `a${r} ${r} 0 0 1 ${dx} ${dy}`;
  return `m${gap / 2} ${-r}v${-up}${corner(r, -r)}h${across}${corner(r, r)}v${up}${corner(-r, r)}h${-across}${corner(-r, -r)}z`;
}

export type RatedHour = Pick<HourVerdict, 'time' | 'level'>;

type Props = {
  hours: readonly RatedHour[];
  height?: number;
  /** With no gaps between the bars, for a strip too small to show them. */
  joined?: boolean;
  /** Time to points from the left, where the hours are not all as wide. */
  x?: (time: number) => number;
};

/** One bar an hour. The worse the hour, the taller its bar. */
export const VerdictStrip = memo(function VerdictStrip({ hours, height = 20, joined, x }: Props) {
  const colors = useColors();
  const edge = (index: number) => (x ? x(hours[0]!.time + index * HOUR_MS) : index * SLOT);

  function bar(index: number, tall: number): string {
    const slot = edge(index + 1) - edge(index);
    return `M${edge(index)} ${height}${joined ? `v${-tall}h${slot}v${tall}z` : barOutline(slot, tall)}`;
  }

  return (
    <Svg
      aria-hidden
      width="100%"
      height={height}
      viewBox={`0 0 ${edge(hours.length)} ${height}`}
      preserveAspectRatio="none"
    >
      {BARS.map(({ level, share }) => {
        const bars = hours.map((hour, index) =>
          hour.level === level ? bar(index, Math.round(height * share)) : '',
        );
        return <Path key={level} d={bars.join('')} fill={colors[level ?? 'outline']} />;
      })}
    </Svg>
  );
});
