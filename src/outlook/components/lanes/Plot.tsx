import type { Span } from '@marine/core/span';
import type { ReactNode } from 'react';
import { Path, Svg } from 'react-native-svg';

import { rectPath, type Chart } from '@/outlook/chart';
import { useColors } from '@/ui/theme';

type Props = { chart: Chart; height: number; children: ReactNode };

/** A lane's canvas, with the night shaded and the windows marked. */
export function Plot({ chart: { day, x, width }, height, children }: Props) {
  const colors = useColors();
  const boxes = (spans: readonly Span[], bottom: number) =>
    spans.map(({ start, end }) => rectPath(x(start), 0, x(end), bottom)).join('');
  const nights = [
    { start: day.start, end: day.sun.sunrise },
    { start: day.sun.sunset, end: day.end },
  ];
  return (
    <Svg width={width} height={height}>
      <Path d={boxes(nights, height)} fill={colors.night} />
      <Path d={boxes(day.windows, height)} fill={colors.greenWash} />
      <Path d={boxes(day.windows, 1.5)} fill={colors.green} />
      {children}
    </Svg>
  );
}
