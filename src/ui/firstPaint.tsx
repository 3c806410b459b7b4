import { startTransition, useEffect, useState, type ReactNode } from 'react';

/** False until a frame has been painted with the caller `shown`. */
export function usePainted(shown = true): boolean {
  const [painted, setPainted] = useState(false);
  if (painted && !shown) setPainted(false);
  useEffect(() => {
    if (!shown) return;
    // The first callback runs just before the frame that shows the caller.
    let frame = requestAnimationFrame(() => {
      frame = requestAnimationFrame(() => startTransition(() => setPainted(true)));
    });
    return () => cancelAnimationFrame(frame);
  }, [shown]);
  return painted;
}

/** Holds back what is unseen or below the first screenful, so that the answer is painted sooner. */
export function AfterFirstPaint({ children }: { children: ReactNode }) {
  return usePainted() ? children : null;
}
