import { maxBy } from '@marine/core/lists';
import { Path, Svg } from 'react-native-svg';

import type { Chart } from '@/outlook/timeline/chart';
import { useColors } from '@/ui/theme';

const ARROWS_HEIGHT = 14;
const ARROW_SPACING = 34;
// Tip first, pointing south: the way that a wind from 0° blows.
const ARROW: [x: number, y: number][] = [
  [0, 5.5],
  [-3.8, -4.5],
  [0, -2.4],
  [3.8, -4.5],
];

function arrowPath(centre: number, fromDeg: number): string {
  const angle = (fromDeg * Math.PI) / 180;
  const [sin, cos] = [Math.sin(angle), Math.cos(angle)];
  const corners = ARROW.map(([x, y]) =>
    [centre + x * cos - y * sin, ARROWS_HEIGHT / 2 + 1 + x * sin + y * cos].map((n) =>
      n.toFixed(1),
    ),
  );
  return `M${corners.join('L')}z`;
}

/** Evenly spaced arrows that fly with the wind. */
export function WindArrows({ chart: { points, x, width } }: { chart: Chart }) {
  const colors = useColors();
  const count = Math.round(width / ARROW_SPACING);
  const arrows = Array.from({ length: count }, (_, index) => {
    const centre = ((index + 0.5) * width) / count;
    const from = maxBy(points, ({ time }) => -Math.abs(x(time) - centre))?.conditions?.windDirDeg;
    return from == null ? '' : arrowPath(centre, from);
  });
  return (
    <Svg aria-hidden width={width} height={ARROWS_HEIGHT}>
      <Path testID="wind-arrows" d={arrows.join('')} fill={colors.muted} />
    </Svg>
  );
}
