import { useCallback, useState } from 'react';

import { SLIDE_MS } from '@/ui/sheet/sheetLayout';
import type { Slide } from '@/ui/sheet/useSlide';

// `Animated` moves by script here, and would stall while the screen inside is drawn.
export function useSlide(rest: number): Slide {
  const [held, hold] = useState<number | null>(null);
  const release = useCallback(() => hold(null), []);
  const style = {
    transform: [{ translateY: held ?? rest }],
    transition: held === null ? `transform ${SLIDE_MS}ms ease-out` : 'none',
  };
  return { style, hold, release };
}
