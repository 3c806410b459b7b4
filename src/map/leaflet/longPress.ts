const HOLD_MS = 500;
const SLOP_PX = 10;

/**
 * Calls back once for a held finger, a held mouse button or a right-click, away from the pins.
 * Android sends `contextmenu` for a held finger and iOS Safari does not, so a timer covers both.
 */
export function onLongPress(element: HTMLElement, callback: (at: MouseEvent) => void): () => void {
  const listening = new AbortController();
  const options = { signal: listening.signal, capture: true };
  let timer: ReturnType<typeof setTimeout> | undefined;
  let start: PointerEvent | undefined;
  let fired = false;

  const cancel = () => clearTimeout(timer);
  function fire(event: MouseEvent) {
    cancel();
    if (fired || (event.target as Element).closest('[role="button"]')) return;
    fired = true;
    callback(event);
  }

  function press(event: PointerEvent) {
    cancel();
    fired = false;
    start = event;
    // A second finger means a pinch.
    if (event.isPrimary && event.button === 0) timer = setTimeout(() => fire(event), HOLD_MS);
  }

  function move({ clientX, clientY }: PointerEvent) {
    if (start && Math.hypot(clientX - start.clientX, clientY - start.clientY) > SLOP_PX) cancel();
  }

  function openMenu(event: MouseEvent) {
    event.preventDefault();
    fire(event);
  }

  // The lifted finger must not tap the sheet that has just opened under it.
  function lift(event: TouchEvent) {
    if (fired && event.cancelable) event.preventDefault();
  }

  element.addEventListener('pointerdown', press, options);
  element.addEventListener('contextmenu', openMenu, options);
  element.addEventListener('touchend', lift, options);
  // Nor may a mouse that was held on a name go on to open its spot.
  element.addEventListener('click', (event) => fired && event.stopPropagation(), options);
  window.addEventListener('pointermove', move, options);
  window.addEventListener('pointerup', cancel, options);
  window.addEventListener('pointercancel', cancel, options);
  return () => {
    cancel();
    listening.abort();
  };
}
