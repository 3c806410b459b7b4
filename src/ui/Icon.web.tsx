import { createElement, type ElementType } from 'react';
import { Circle, Line, Path, Polyline, Rect, Svg } from 'react-native-svg';

import type { IconProps } from '@/ui/Icon';
import * as OUTLINES from '@/ui/outlines';
import { useColors } from '@/ui/theme';

const SHAPES: Record<string, ElementType> = {
  circle: Circle,
  line: Line,
  path: Path,
  polyline: Polyline,
  rect: Rect,
};

/** A browser has neither Apple's symbols nor Android's. */
export function Icon({ name, size = 22, color = 'text' }: IconProps) {
  const ink = useColors()[color];
  return (
    <Svg
      aria-hidden
      strokeWidth={2}
      strokeLinecap="round"
      strokeLinejoin="round"
      style={{ flexShrink: 0 }}
      width={size}
      height={size}
      viewBox="0 0 24 24"
      fill={name === 'starFilled' ? ink : 'none'}
      stroke={ink}
    >
      {OUTLINES[name].map(([tag, attributes], key) =>
        createElement(SHAPES[tag]!, { key, ...attributes }),
      )}
    </Svg>
  );
}
