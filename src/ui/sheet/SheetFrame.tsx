import BottomSheet, { useBottomSheetInternal } from '@gorhom/bottom-sheet';
import { useSegments } from 'expo-router';
import {
  useEffect,
  useEffectEvent,
  useLayoutEffect,
  useRef,
  useState,
  type ReactNode,
} from 'react';
import { KeyboardAvoidingView, Platform, View, type LayoutRectangle } from 'react-native';
import Animated, {
  Easing,
  useAnimatedReaction,
  useAnimatedStyle,
  useSharedValue,
} from 'react-native-reanimated';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { scheduleOnRN } from 'react-native-worklets';

import {
  DETENTS,
  FullHeightContext,
  moveSheet,
  useSheetDetent,
  useSheetSize,
} from '@/ui/sheet/sheetLayout';
import { closeSheets, hasUnsavedForm } from '@/ui/sheet/sheetNavigation';
import { FLOATING_SHADOW, RADIUS, SPACE, themedStyles } from '@/ui/theme';

// As shares: heights in points would lag a turn of the phone, and land on the wrong detent.
const SNAP_POINTS = ['50%', '100%'];
const SLIDE = { duration: 250, easing: Easing.out(Easing.cubic) };
const AT_ONCE = { duration: 1 };
const LEAST_TOP_GAP = 12;
const MAP_LOGO_HEIGHT = 40;

/**
 * Reports each height that the library measures. It cannot be moved to a detent before that.
 * This reads the library's internals, so package.json pins its version.
 */
function MeasurementListener({ onMeasured }: { onMeasured: (height?: number) => void }) {
  const { animatedDetentsState } = useBottomSheetInternal();
  useAnimatedReaction(
    () => animatedDetentsState.get().closedDetentPosition,
    (height) => scheduleOnRN(onMeasured, height),
  );
  return null;
}

type Props = {
  /** The part of the screen that the map and the sheet share, below any banner. */
  area: LayoutRectangle;
  children: ReactNode;
};

/**
 * The one sheet over the map. Every route but the map is a screen inside it.
 * The router's `formSheet` is experimental on the web, and cannot stand beside the map.
 */
export function SheetFrame({ area, children }: Props) {
  const styles = useFrameStyles();
  const sheet = useRef<BottomSheet>(null);
  const detent = useSheetDetent();
  const { beside, width } = useSheetSize();
  const insets = useSafeAreaInsets();
  const screen = useSegments().join('/');
  useLayoutEffect(() => moveSheet(), [screen]);

  // Google's and Apple's terms keep their logo, at the map's bottom left, in sight.
  const lift = beside && Platform.OS !== 'web' ? insets.bottom + MAP_LOGO_HEIGHT : 0;
  const top = Math.max(insets.top, LEAST_TOP_GAP);
  const full = area.height - top - lift;
  const closed = detent === 'closed';
  const index = closed ? -1 : DETENTS.indexOf(detent);

  // The library follows every `index` but -1. A frame's wait lets one screen replace another.
  useEffect(() => {
    if (!closed) return;
    const frame = requestAnimationFrame(() => sheet.current?.close());
    return () => cancelAnimationFrame(frame);
  }, [closed]);

  // Screens fit the part in sight, so at half height a list still scrolls to its end.
  const position = useSharedValue(area.height);
  const inSight = useAnimatedStyle(() => ({
    height: Math.max(full / 2, full + top - position.get()),
  }));

  // A link finds the sheet already up, and a turn of the phone leaves a closed one out of sight.
  const [measured, setMeasured] = useState<number>();
  const jump = useEffectEvent(() =>
    closed ? sheet.current?.close(AT_ONCE) : sheet.current?.snapToIndex(index, AT_ONCE),
  );
  useEffect(() => jump(), [measured]);

  function settle(reached: number) {
    if (reached === index) return;
    if (reached >= 0) return moveSheet(DETENTS[reached]);
    // The form is about to ask whether to discard its text.
    if (hasUnsavedForm()) sheet.current?.snapToIndex(index);
    closeSheets();
  }

  const { left, right } = insets;
  return (
    <View style={[styles.column, beside ? { left: left + SPACE.m, width } : { left, right }]}>
      <BottomSheet
        ref={sheet}
        index={index}
        snapPoints={SNAP_POINTS}
        onChange={settle}
        animatedPosition={position}
        animationConfigs={measured ? SLIDE : AT_ONCE}
        animateOnMount={false}
        detached
        topInset={top}
        bottomInset={lift}
        enablePanDownToClose
        enableDynamicSizing={false}
        // It must give a little at the top: the library reports no drag that ends exactly on a detent.
        overDragResistanceFactor={0.5}
        // At full height, drags on the content scroll, scrub and refresh. See `useSheetDrag`.
        enableContentPanningGesture={false}
        handleComponent={null}
        backgroundComponent={null}
        // By default VoiceOver would read the whole sheet as one slider.
        accessible={false}
        accessibilityRole={null}
        accessibilityLabel={null}
      >
        <MeasurementListener onMeasured={setMeasured} />
        <Animated.View
          role="main"
          aria-hidden={closed}
          style={[styles.frame, lift > 0 && styles.lifted, closed && styles.closed, inSight]}
        >
          <KeyboardAvoidingView
            behavior="padding"
            keyboardVerticalOffset={area.y + top}
            style={styles.fill}
          >
            <SafeAreaInsetsContext value={lift > 0 ? { ...insets, bottom: 0 } : insets}>
              <FullHeightContext value={full}>{children}</FullHeightContext>
            </SafeAreaInsetsContext>
          </KeyboardAvoidingView>
        </Animated.View>
      </BottomSheet>
    </View>
  );
}

const useFrameStyles = themedStyles((colors) => ({
  column: { position: 'absolute', top: 0, bottom: 0, pointerEvents: 'box-none' },
  frame: {
    overflow: 'hidden',
    borderTopLeftRadius: RADIUS.sheet,
    borderTopRightRadius: RADIUS.sheet,
    backgroundColor: colors.sheet,
    boxShadow: FLOATING_SHADOW,
  },
  lifted: { borderRadius: RADIUS.sheet },
  closed: { pointerEvents: 'none', boxShadow: 'none' },
  fill: { flex: 1 },
}));
