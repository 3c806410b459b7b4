import type { Span } from '@marine/core/span';
import type { ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { useMarkedTime } from '@/outlook/cursor';
import { Box } from '@/ui/elements/Box';

export type FollowerProps = {
  /** A drag stays within it. */
  day: Span;
  now: number;
  /** Where the box stands, or whether it shows, with the cursor at `time`. */
  place: (time: number) => { transform: string } | { opacity: number };
  style?: StyleProp<ViewStyle>;
  testID?: string;
  children?: ReactNode;
};

/** A box that keeps up with the cursor on every frame. */
export function Follower({ now, place, style, testID, children }: FollowerProps) {
  return (
    <Box testID={testID} style={[style, place(useMarkedTime(now))]}>
      {children}
    </Box>
  );
}
