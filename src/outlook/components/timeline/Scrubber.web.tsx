import { Fragment, useEffect, useEffectEvent, useRef, type PointerEvent } from 'react';

import type { ScrubberProps } from '@/outlook/components/timeline/Scrubber';
import { DRAG_SLOP, useDragging } from '@/outlook/cursor';

const STYLE = {
  touchAction: 'pan-y',
  userSelect: 'none',
  WebkitUserSelect: 'none',
  cursor: 'ew-resize',
} as const;

const MOVES = ['pointermove', 'mousemove', 'touchmove'];

type Pointer = Pick<PointerEvent, 'buttons' | 'clientX' | 'pointerId'>;

export const ScrubberRoot = Fragment;

/** Takes a drag's moves before React and react-native-web, which would each search the tree for takers. */
function useDragMoves(onMove: (event: Pointer) => void): void {
  const dragging = useDragging();
  const take = useEffectEvent((event: Event) => {
    event.stopPropagation();
    if (event.type === 'pointermove') onMove(event as globalThis.PointerEvent);
  });
  useEffect(() => {
    if (!dragging) return;
    const listening = new AbortController();
    const options = { capture: true, passive: true, signal: listening.signal };
    for (const type of MOVES) window.addEventListener(type, (event) => take(event), options);
    return () => listening.abort();
  }, [dragging]);
}

export function Scrubber({ onPoint, onDragging, children }: ScrubberProps) {
  // The edge is measured once a touch: measuring on each move would force a layout.
  const touch = useRef<{ pointerId: number; startX: number; left: number }>(null);

  function begin({ button, clientX, currentTarget, isPrimary, pointerId }: PointerEvent) {
    if (button !== 0 || !isPrimary) return;
    touch.current = {
      pointerId,
      startX: clientX,
      left: currentTarget.getBoundingClientRect().left,
    };
  }

  function point({ clientX, pointerId }: Pointer) {
    if (touch.current?.pointerId === pointerId) onPoint(clientX - touch.current.left);
  }

  function startDrag(event: PointerEvent) {
    const { buttons, clientX, currentTarget, pointerId } = event;
    if (touch.current?.pointerId !== pointerId || buttons === 0) return;
    if (Math.abs(clientX - touch.current.startX) < DRAG_SLOP) return;
    currentTarget.setPointerCapture(pointerId);
    onDragging(true);
    point(event);
  }

  function end({ pointerId }: Pointer) {
    if (touch.current?.pointerId !== pointerId) return;
    touch.current = null;
    onDragging(false);
  }

  function lift(event: PointerEvent) {
    point(event);
    end(event);
  }

  // A button can come up unseen, as over a context menu.
  useDragMoves((event) => (event.buttons === 0 ? end(event) : point(event)));
  return (
    <div
      style={STYLE}
      onPointerDown={begin}
      onPointerMove={startDrag}
      onPointerUp={lift}
      onPointerCancel={end}
    >
      {children}
    </div>
  );
}
