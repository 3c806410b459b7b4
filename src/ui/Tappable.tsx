import { useEffect, useRef } from 'react';
import {
  Platform,
  Pressable,
  StyleSheet,
  View,
  type GestureResponderEvent,
  type PressableProps,
  type ViewProps,
} from 'react-native';
import { proxy, ref, useSnapshot } from 'valtio';

import { TOUCH_SIZE } from '@/ui/theme';

/** The longest that any system waits for the second half of a double tap. */
const DOUBLE_TAP_MS = 500;

type Tap = { x: number; y: number } | 'anywhere';

const recent = proxy<{ tap: Tap | null }>({ tap: null });

/** For a tap that a map reports, which has no place on the screen. */
export function ignoreSecondTap(): void {
  recent.tap = 'anywhere';
}

function isSecondTap(x: number, y: number): boolean {
  const { tap } = recent;
  return tap !== null && (tap === 'anywhere' || Math.hypot(x - tap.x, y - tap.y) < TOUCH_SIZE / 2);
}

/**
 * Covers the place of the last tap for a moment, so that the second half of a double tap cannot
 * reach whatever the first half put there. It also ends that moment, so it goes last in every root:
 * the app, a modal and the crash screen.
 */
export function DoubleTapShield() {
  const { tap } = useSnapshot(recent, { sync: true });
  // Timed from when the tap's result is drawn, however slow the phone.
  useEffect(() => {
    if (!tap) return;
    const timer = setTimeout(() => (recent.tap = null), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [tap]);

  if (!tap) return null;
  const place =
    tap === 'anywhere' ? StyleSheet.absoluteFill : [styles.shield, { left: tap.x, top: tap.y }];
  return <View onStartShouldSetResponder={() => true} style={[styles.unselectable, place]} />;
}

export type TappableProps = Omit<PressableProps, 'children' | 'onPress' | 'style'> &
  Pick<ViewProps, 'children' | 'style'> & {
    'aria-current'?: boolean;
    onPress?: () => void;
    /** Every quick tap counts, as on a stepper. */
    repeatable?: boolean;
  };

/** The base of every control: large enough for a thumb, and dimmed while pressed or disabled. */
export function Tappable({ style, onPress, repeatable, ...props }: TappableProps) {
  const downAtY = useRef<number>(undefined);

  function press(event?: GestureResponderEvent) {
    // A press by keyboard or screen reader has no place.
    const { pageX: x, pageY: y } = event?.nativeEvent ?? {};
    if (x && y) {
      // A mouse that drags the sheet by a control takes it along, and so ends in a click on it.
      if (Math.abs(y - (downAtY.current ?? y)) > TOUCH_SIZE / 2) return;
      // A busy phone queues the second tap before the shield is up.
      if (isSecondTap(x, y)) return;
      if (!repeatable) recent.tap = ref({ x, y });
    }
    onPress?.();
  }

  // A browser gives the space bar to buttons alone.
  function onKeyDown(event: KeyboardEvent) {
    if (event.key !== ' ') return;
    event.preventDefault();
    press();
  }

  return (
    <Pressable
      role="button"
      {...(Platform.OS === 'web' && 'aria-checked' in props && { onKeyDown })}
      {...props}
      onPointerDown={({ nativeEvent }) => (downAtY.current = nativeEvent.pageY)}
      onPress={press}
      style={({ pressed }) => [styles.target, style, (pressed || props.disabled) && styles.dimmed]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_SIZE, minWidth: TOUCH_SIZE, justifyContent: 'center' },
  dimmed: { opacity: 0.55 },
  shield: { position: 'absolute', width: TOUCH_SIZE, height: TOUCH_SIZE, margin: -TOUCH_SIZE / 2 },
  unselectable: { userSelect: 'none' },
});
