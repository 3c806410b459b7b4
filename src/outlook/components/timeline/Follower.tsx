import type { ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { useCursorTime } from '@/outlook/cursor';
import { Box } from '@/ui/elements/Box';

export type FollowerProps = {
  now: number;
  /** Where the box stands, and whether it shows, with the cursor at `time`. */
  place: (time: number) => { transform?: string; width?: number; opacity?: number };
  style?: StyleProp<ViewStyle>;
  testID?: string;
  children?: ReactNode;
};

/** A box that keeps up with the cursor on every frame. */
export function Follower({ now, place, style, ...props }: FollowerProps) {
  return <Box {...props} style={[style, place(useCursorTime(now))]} />;
}
