import { createContext, use, useMemo, type ReactNode } from 'react';
import {
  Animated,
  KeyboardAvoidingView,
  PanResponder,
  Platform,
  useWindowDimensions,
  type GestureResponderHandlers,
} from 'react-native';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';

import { usePainted } from '@/ui/firstPaint';
import { useSheetOpen, useSheetSize } from '@/ui/sheet/sheetLayout';
import { closeSheets } from '@/ui/sheet/sheetNavigation';
import { useSlide } from '@/ui/sheet/useSlide';
import { FLOATING_SHADOW, RADIUS, SPACE, themedStyles } from '@/ui/theme';

const DISMISS_DISTANCE = 120;
const DISMISS_POINTS_PER_MS = 0.8;
const LEAST_TOP_GAP = 12;
const MAP_LOGO_HEIGHT = 40;

/** Spread on a sheet's header, so that dragging it down closes the sheet. */
export const SheetDragContext = createContext<GestureResponderHandlers>({});

const SlidingInContext = createContext(false);

/** True as the sheet starts up from below the screen, when controls and small labels can wait. */
export const useSlidingIn = (): boolean => use(SlidingInContext);

/** The one sheet over the map. Every route but the map is a screen inside it. */
export function SheetFrame({ children }: { children: ReactNode }) {
  const styles = useFrameStyles();
  const open = useSheetOpen();
  // A link finds the sheet already up.
  const slidingIn = !usePainted(open, open);
  const { beside, width } = useSheetSize();
  const { height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const { style: slid, hold, release } = useSlide(open ? 0 : height);

  const drag = useMemo(
    () =>
      PanResponder.create({
        onMoveShouldSetPanResponder: (_, { dx, dy }) => dy > 8 && dy > Math.abs(dx),
        onPanResponderMove: (_, { dy }) => hold(Math.max(0, dy)),
        onPanResponderRelease: (_, { dy, vy }) => {
          // A form may refuse to close, so the sheet returns until the route really changes.
          release();
          if (dy > DISMISS_DISTANCE || vy > DISMISS_POINTS_PER_MS) closeSheets();
        },
        onPanResponderTerminate: release,
      }).panHandlers,
    [hold, release],
  );

  const top = Math.max(insets.top, LEAST_TOP_GAP);
  const place = beside
    ? { top, left: insets.left + SPACE.m, width }
    : { top, left: insets.left, right: insets.right };
  // Google's and Apple's terms keep their logo, at the map's bottom left, in sight.
  const lifted = beside &&
    Platform.OS !== 'web' && {
      bottom: insets.bottom + MAP_LOGO_HEIGHT,
      borderRadius: RADIUS.sheet,
    };
  return (
    <Animated.View
      role="main"
      aria-hidden={!open}
      style={[styles.frame, place, lifted, !open && styles.closed, slid]}
    >
      <KeyboardAvoidingView behavior="padding" keyboardVerticalOffset={top} style={styles.fill}>
        <SafeAreaInsetsContext value={lifted ? { ...insets, bottom: 0 } : insets}>
          <SheetDragContext value={drag}>
            <SlidingInContext value={slidingIn}>{children}</SlidingInContext>
          </SheetDragContext>
        </SafeAreaInsetsContext>
      </KeyboardAvoidingView>
    </Animated.View>
  );
}

const useFrameStyles = themedStyles((colors) => ({
  frame: {
    position: 'absolute',
    bottom: 0,
    overflow: 'hidden',
    borderTopLeftRadius: RADIUS.sheet,
    borderTopRightRadius: RADIUS.sheet,
    backgroundColor: colors.sheet,
    boxShadow: FLOATING_SHADOW,
  },
  closed: { pointerEvents: 'none' },
  fill: { flex: 1 },
}));
