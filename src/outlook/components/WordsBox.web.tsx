import { useLayoutEffect, useRef } from 'react';

import { useDragging } from '@/outlook/cursor';
import { Box, type BoxProps } from '@/ui/elements/Box';

/**
 * During a drag it has a set height, which grows with its words and never shrinks, so the browser lays
 * out these words alone. That takes two plain blocks: an item of a flex box is never laid out alone.
 */
export function WordsBox(props: BoxProps) {
  const dragging = useDragging();
  const frame = useRef<HTMLDivElement>(null);

  useLayoutEffect(() => {
    if (!dragging) return;
    const { style, firstElementChild: words } = frame.current!;
    let tallest = 0;
    const observer = new ResizeObserver(([entry]) => {
      tallest = Math.max(tallest, entry!.borderBoxSize[0]!.blockSize);
      Object.assign(style, { height: `${tallest}px`, contain: 'strict' });
    });
    observer.observe(words!);
    return () => {
      observer.disconnect();
      Object.assign(style, { height: '', contain: '' });
    };
  }, [dragging]);

  const className = dragging ? undefined : 'no-box';
  return (
    <div className={className}>
      <div ref={frame} className={className}>
        <Box {...props} />
      </div>
    </div>
  );
}
