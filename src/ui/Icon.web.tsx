import { createElement } from 'react';

import type { IconProps } from '@/ui/Icon';
import * as OUTLINES from '@/ui/outlines';
import { useColors } from '@/ui/theme';

/** A browser has neither Apple's symbols nor Android's. */
export function Icon({ name, size = 22, color = 'text' }: IconProps) {
  const ink = useColors()[color];
  return (
    <svg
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
      {OUTLINES[name].map(([tag, attributes], key) => createElement(tag, { key, ...attributes }))}
    </svg>
  );
}
