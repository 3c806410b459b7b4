import { createContext, use, useLayoutEffect, useMemo, type ReactNode } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, {
  useAnimatedStyle,
  useDerivedValue,
  useSharedValue,
  type DerivedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { useCursorTime } from '@/spots/chosenTime';
import type { Chart } from '@/outlook/timeline/chart';
import type { Box } from '@/outlook/timeline/labels';
import { themedStyles } from '@/ui/theme';

/** Points that a finger moves sideways before a touch becomes a drag. */
export const DRAG_SLOP = 6;
/** Points past an edge at which a drag turns the day. The screen's own edge is 24 away. */
const TURN_AFTER = 8;

const CursorXContext = createContext<DerivedValue<number> | null>(null);

/** Where the cursor is drawn, in points from the left, on the UI thread. */
export const useCursorX = (): DerivedValue<number> => use(CursorXContext)!;

type Props = { chart: Chart; onPick: (time: number) => void; children: ReactNode };

/**
 * A tap or a sideways drag moves the cursor, and an upright drag is left to the sheet. The line follows
 * the finger on the UI thread; React hears only of a change of hour.
 */
export function Scrubber({ chart, onPick, children }: Props) {
  const restingAt = chart.x(useCursorTime(chart.now));
  const resting = useSharedValue(restingAt);
  const finger = useSharedValue<number | null>(null);
  const picked = useSharedValue<number | null>(null);
  const turned = useSharedValue(false);
  const cursorX = useDerivedValue(() => finger.get() ?? resting.get());
  useLayoutEffect(() => resting.set(restingAt), [resting, restingAt]);

  const gesture = useMemo(() => {
    const { day, width } = chart;
    const hours = chart.hours.map(({ time }) => ({ time, left: chart.x(time) })).reverse();

    const hourAt = (x: number) => {
      'worklet';
      return hours.find(({ left }) => left <= x)?.time ?? day.start;
    };

    const drag = Gesture.Pan()
      .withTestId('scrub')
      .maxPointers(1)
      .activeOffsetX([-DRAG_SLOP, DRAG_SLOP])
      .failOffsetY([-2 * DRAG_SLOP, 2 * DRAG_SLOP])
      .onUpdate(({ x }) => {
        const inside = Math.max(0, Math.min(x, width));
        // One day for each trip past the edge, however long the finger stays there.
        if (turned.get() && x !== inside) return;
        const turning = Math.abs(x - inside) > TURN_AFTER;
        const time = !turning ? hourAt(x) : x < 0 ? day.start - 1 : day.end;
        turned.set(turning);
        finger.set(turning ? null : inside);
        if (time !== picked.get()) scheduleOnRN(onPick, time);
        picked.set(time);
      })
      .onFinalize(() => {
        finger.set(null);
        picked.set(null);
        turned.set(false);
      });
    const tap = Gesture.Tap()
      .maxDistance(DRAG_SLOP)
      .onStart(({ x }) => scheduleOnRN(onPick, hourAt(x)));
    return Gesture.Race(drag, tap);
  }, [chart, onPick, finger, picked, turned]);

  return (
    <CursorXContext value={cursorX}>
      <GestureDetector gesture={gesture} touchAction="pan-y">
        <View collapsable={false} style={{ flexGrow: 1 }}>
          {children}
        </View>
      </GestureDetector>
    </CursorXContext>
  );
}

/** The cursor's part in one plot, in two pieces that part around the labels under it. */
export function CursorLine({ height, labels }: { height: number; labels: Box[] }) {
  const styles = useLineStyles();
  const cursorX = useCursorX();
  const labelsAt = (x: number) => {
    'worklet';
    return labels.filter(({ left, width }) => x > left && x < left + width);
  };
  const upper = useAnimatedStyle(() => {
    const x = cursorX.get();
    const end = Math.min(height, ...labelsAt(x).map(({ top }) => top));
    return { transform: [{ translateX: x }, { translateY: end - height }] };
  });
  const lower = useAnimatedStyle(() => {
    const x = cursorX.get();
    const start = Math.max(0, ...labelsAt(x).map((box) => box.top + box.height));
    return { transform: [{ translateX: start && x }, { translateY: start || height }] };
  });
  return (
    <>
      <Animated.View testID="cursor-line" style={[styles.line, upper]} />
      <Animated.View style={[styles.line, lower]} />
    </>
  );
}

const useLineStyles = themedStyles((colors) => ({
  line: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    left: -1,
    width: 2,
    backgroundColor: colors.text,
  },
}));
