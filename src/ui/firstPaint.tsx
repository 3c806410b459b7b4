import { startTransition, useEffect, useState, type ReactNode } from 'react';

/** False until the caller has been on screen once. */
export function usePainted(): boolean {
  const [painted, setPainted] = useState(false);
  useEffect(() => {
    // The first callback runs just before the frame that shows the caller.
    let frame = requestAnimationFrame(() => {
      frame = requestAnimationFrame(() => startTransition(() => setPainted(true)));
    });
    return () => cancelAnimationFrame(frame);
  }, []);
  return painted;
}

/** Holds back what is unseen or below the first screenful, so that the answer is painted sooner. */
export function AfterFirstPaint({ children }: { children: ReactNode }) {
  return usePainted() ? children : null;
}
