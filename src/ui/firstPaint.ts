import { startTransition, useEffect, useState } from 'react';

/** Calls `run` once the next frame has been painted. Returns the way to cancel. */
export function afterPaint(run: () => void): () => void {
  let frame = requestAnimationFrame(() => (frame = requestAnimationFrame(run)));
  return () => cancelAnimationFrame(frame);
}

/** False until a frame has been painted with the caller `shown`. */
export function usePainted(shown = true, atFirst = false): boolean {
  const [painted, setPainted] = useState(atFirst);
  if (painted && !shown) setPainted(false);
  useEffect(() => {
    if (shown) return afterPaint(() => startTransition(() => setPainted(true)));
  }, [shown]);
  return painted;
}
