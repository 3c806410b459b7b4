import { isLessCertain } from '@marine/core/horizons';
import { HOUR_MS } from '@marine/core/time';
import type { HourVerdict } from '@marine/core/verdict/assess';
import { Path, Svg } from 'react-native-svg';

import type { Scale } from '@/outlook/timeline/chart';
import { useColors } from '@/ui/theme';

const BARS = [
  { level: 'green', share: 0.4 },
  { level: 'yellow', share: 0.7 },
  { level: 'red', share: 1 },
  { level: null, share: 0.12 },
] as const;

type Props = { hours: readonly HourVerdict[]; x: Scale; height: number; gap: number; now: number };

/** One bar an hour. The worse the hour, the taller its bar; a less certain one is paler. */
export function VerdictBars({ hours, x, height, gap, now }: Props) {
  const colors = useColors();

  function bar(time: number, tall: number): string {
    const slot = x(time + HOUR_MS) - x(time);
    const wide = slot - Math.min(gap, slot / 6);
    const r = Math.min(1.5 * gap, tall / 2, wide / 3);
    const [across, up] = [wide - 2 * r, tall - 2 * r];
    const corner = (dx: number, dy: number) => `a${r} ${r} 0 0 1 ${dx} ${dy}`;
    return `M${x(time)} ${height - r}v${-up}${corner(r, -r)}h${across}${corner(r, r)}v${up}${corner(-r, r)}h${-across}${corner(-r, -r)}z`;
  }

  return (
    <Svg aria-hidden width={x.range().at(-1)} height={height}>
      {BARS.flatMap(({ level, share }) =>
        [false, true].map((pale) => {
          const d = hours
            .filter((hour) => hour.level === level && isLessCertain(hour.time, now) === pale)
            .map(({ time }) => bar(time, Math.round(height * share)))
            .join('');
          const fill = colors[level ?? 'outline'];
          return d ? (
            <Path key={`${level} ${pale}`} d={d} fill={fill} opacity={pale ? 0.6 : 1} />
          ) : null;
        }),
      )}
    </Svg>
  );
}
