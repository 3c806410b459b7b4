import type { ReactNode } from 'react';

import { usePainted } from '@/ui/firstPaint';
import { useSlidingIn } from '@/ui/sheet/SheetFrame';

/** Holds back what is unseen or below the first screenful, until all of that has been painted. */
export function AfterFirstPaint({ children }: { children: ReactNode }) {
  return usePainted(!useSlidingIn()) ? children : null;
}
