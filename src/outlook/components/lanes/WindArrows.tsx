import { Path, Svg } from 'react-native-svg';

import type { Chart } from '@/outlook/chart';
import { useColors } from '@/ui/theme';

const HEIGHT = 15;
// Tip first, pointing south: the way that a wind from 0° blows.
const OUTLINE = [
  [0, 6],
  [-4.2, -5],
  [0, -2.6],
  [4.2, -5],
] as const;

function arrowPath(centre: number, fromDeg: number): string {
  const [sin, cos] = [Math.sin, Math.cos].map((of) => of((fromDeg * Math.PI) / 180)) as [
    number,
    number,
  ];
  const corners = OUTLINE.map(
    ([x, y]) =>
      `${(centre + x * cos - y * sin).toFixed(1)} ${(HEIGHT / 2 + 1 + x * sin + y * cos).toFixed(1)}`,
  );
  return `M${corners.join('L')}z`;
}

/** An arrow every other hour, flying with the wind. */
export function WindArrows({ chart: { day, x, width } }: { chart: Chart }) {
  const colors = useColors();
  const arrows = day.hours.map(({ time, conditions }, index) =>
    index % 2 && conditions?.windDirDeg != null ? arrowPath(x(time), conditions.windDirDeg) : '',
  );
  return (
    <Svg width={width} height={HEIGHT}>
      <Path testID="wind-arrows" d={arrows.join('')} fill={colors.muted} />
    </Svg>
  );
}
