import { HOUR_MS } from '@marine/core/time';
import { use, useLayoutEffect, useRef } from 'react';
import { subscribe } from 'valtio';

import type { FollowerProps } from '@/outlook/components/timeline/Follower';
import { CursorContext, markedTime, useCursor } from '@/outlook/cursor';
import { boxClasses } from '@/ui/elements/Box.web';

/**
 * A drag winds a paused animation that has a keyframe for each hour. Unlike a new style, that costs
 * the browser no painting and no sorting of its layers.
 */
export function Follower({ day, now, place, style, testID, children }: FollowerProps) {
  const cursor = use(CursorContext);
  const restingAt = useCursor(() => (cursor.dragging ? null : markedTime(cursor, now)));
  const box = useRef<HTMLDivElement>(null);

  useLayoutEffect(() => {
    if (restingAt !== null) return;
    const hours = (day.end - day.start) / HOUR_MS;
    const places = Array.from({ length: hours }, (_, hour) => place(day.start + hour * HOUR_MS));
    const animation = box.current!.animate(places, { duration: hours - 1, fill: 'both' });
    animation.pause();
    const wind = () => (animation.currentTime = (markedTime(cursor, now) - day.start) / HOUR_MS);
    wind();
    const stop = subscribe(cursor, wind, true);
    return () => {
      stop();
      animation.cancel();
    };
  }, [cursor, restingAt, day, now, place]);

  const [className, inline] = boxClasses(style);
  return (
    <div
      ref={box}
      className={className}
      style={{ ...inline, ...(restingAt !== null && place(restingAt)) }}
      data-testid={testID}
    >
      {children}
    </div>
  );
}
