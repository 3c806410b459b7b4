import type { ComponentType } from 'react';
import { View, type ViewProps } from 'react-native';

export type BoxProps = Pick<
  ViewProps,
  'accessible' | 'aria-hidden' | 'aria-label' | 'children' | 'role' | 'style' | 'testID'
>;

/**
 * A `View` that is never measured or touched, which lets the web draw it in half the time.
 * To hold absolute children there, it needs `position: 'relative'`.
 */
export const Box: ComponentType<BoxProps> = View;
