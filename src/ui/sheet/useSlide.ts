import { useEffect, useMemo, useState } from 'react';
import { Animated, type ViewStyle } from 'react-native';

import { SLIDE_MS } from '@/ui/sheet/sheetLayout';

export type Slide = {
  style: Animated.WithAnimatedObject<ViewStyle>;
  /** Holds the sheet this many points down, under a finger. */
  hold: (points: number) => void;
  release: () => void;
};

/** Slides the sheet to `rest` points down, whenever that changes or a finger lets go. */
export function useSlide(rest: number): Slide {
  const [offset] = useState(() => new Animated.Value(rest));
  const slide = useMemo(
    (): Slide => ({
      style: { transform: [{ translateY: offset }] },
      hold: (points) => offset.setValue(points),
      release: () =>
        Animated.timing(offset, {
          toValue: rest,
          duration: SLIDE_MS,
          useNativeDriver: true,
        }).start(),
    }),
    [offset, rest],
  );
  useEffect(() => slide.release(), [slide]);
  return slide;
}
