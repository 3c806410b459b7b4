import type { Span } from '@marine/core/span';
import type { ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';

import { useMarkedTime } from '@/outlook/cursor';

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
    <View testID={testID} style={[style, place(useMarkedTime(now))]}>
      {children}
    </View>
  );
}
