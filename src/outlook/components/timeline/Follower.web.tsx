import { use, useLayoutEffect, useRef } from 'react';
import { subscribe } from 'valtio';

import type { FollowerProps } from '@/outlook/components/timeline/Follower';
import { CursorContext, timeUnder } from '@/outlook/cursor';
import { boxClasses } from '@/ui/elements/Box.web';

// Moved without React, and during a drag on a layer of its own, so that a move paints nothing.
export function Follower({ now, place, style, testID, children }: FollowerProps) {
  const cursor = use(CursorContext);
  const box = useRef<HTMLDivElement>(null);

  useLayoutEffect(() => {
    const { style: own } = box.current!;
    function follow() {
      const { transform = '', width, opacity = '' } = place(timeUnder(cursor, now));
      own.transform = transform;
      own.opacity = `${opacity}`;
      own.willChange = cursor.dragging ? (transform ? 'transform' : 'opacity') : '';
      if (width !== undefined) own.width = `${width}px`;
    }
    follow();
    return subscribe(cursor, follow, true);
  }, [cursor, now, place]);

  const [className, inline] = boxClasses(style);
  return (
    <div ref={box} className={className} style={inline} data-testid={testID}>
      {children}
    </div>
  );
}
