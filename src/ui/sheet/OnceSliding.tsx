import type { ReactNode } from 'react';

import { useSlidingIn } from '@/ui/sheet/SheetFrame';

/** Leaves its children out of the frame that starts the sheet's slide. */
export const OnceSliding = ({ children }: { children: ReactNode }): ReactNode =>
  useSlidingIn() ? null : children;
