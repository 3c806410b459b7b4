import { lengthOf, type Span } from '@marine/core/span';
import { daylightOn } from '@marine/core/sun/times';
import {
  HOUR_MS,
  MINUTE_MS,
  pacificClock,
  startOfHour,
  startOfPacificDay,
} from '@marine/core/time';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { useState } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { RADIUS, themedStyles } from '@/ui/theme';
import { VerdictStrip, type RatedHour } from '@/verdict/components/VerdictStrip';
import { windowMessages } from '@/windows/locales/windowMessages';

const QUARTER_HOUR_MS = 15 * MINUTE_MS;
/** How much of the dark is drawn at each end, for a start at dawn or a return after dusk. */
const DARK_MARGIN_MS = 2 * HOUR_MS;
const KEY_STEPS: Record<string, number> = { ArrowLeft: -1, ArrowRight: 1 };

/** The whole hours that hold the day and the trip. They never shrink, so none moves under a finger. */
function useAxis(sun: Span, trip: Span): Span {
  const [widest, setWidest] = useState({ start: Infinity, end: -Infinity });
  const start = Math.min(
    widest.start,
    startOfHour(Math.min(sun.start - DARK_MARGIN_MS, trip.start)),
  );
  const last = Math.max(startOfHour(sun.end) + DARK_MARGIN_MS, trip.end);
  const end = Math.max(widest.end, Math.ceil(last / HOUR_MS) * HOUR_MS);
  if (start !== widest.start || end !== widest.end) setWidest({ start, end });
  return { start, end };
}

type Props = {
  query: SpotQuery;
  /** The trip, or the hour in which it leaves. */
  handle: Span;
  stepMs?: number;
  /** What is not shaded. By default, the daylight. */
  lit?: Span;
  hoursWithin: (axis: Span) => readonly RatedHour[];
  spoken: string;
  onMove: (start: number) => void;
};

/** One day's levels with a handle beneath them. A sideways drag or a tap moves it. */
export function TripSlider(props: Props) {
  const { query, handle, stepMs = QUARTER_HOUR_MS, hoursWithin, spoken, onMove } = props;
  const t = useMessages(windowMessages);
  const format = useFormat();
  const styles = useSliderStyles();
  const scale = useTextScale();
  const [width, setWidth] = useState(0);
  const { start } = handle;
  const length = lengthOf(handle);
  const sun = daylightOn(query.spot, start);
  const lit = props.lit ?? sun;
  const axis = useAxis(sun, handle);
  const hours = hoursWithin(axis);

  const pointsPerMs = width / lengthOf(axis);
  const earliest = Math.max(axis.start, query.now - (query.now % MINUTE_MS));
  const latest = Math.min(axis.end - length, startOfPacificDay(start, 1) - stepMs);
  const allowed = (time: number) => {
    'worklet';
    return Math.max(earliest, Math.min(latest, time));
  };
  const moveTo = (time: number) => onMove(allowed(Math.round(time / stepMs) * stepMs));

  // The trip follows the finger on the UI thread, and the words follow it a step at a time.
  const grabbedAt = useSharedValue(0);
  const dragged = useSharedValue<number | null>(null);
  function drop(time: number) {
    moveTo(time);
    requestAnimationFrame(() => dragged.set(null));
  }
  const drag = Gesture.Pan()
    .withTestId('trip-drag')
    .activeOffsetX([-5, 5])
    .failOffsetY([-12, 12])
    .onBegin(({ x }) => {
      const touched = axis.start + x / pointsPerMs;
      const onTrip = touched > start - HOUR_MS && touched < start + length + HOUR_MS;
      grabbedAt.set(onTrip ? touched - start : length / 2);
    })
    .onUpdate(({ x }) => {
      const time = allowed(axis.start + x / pointsPerMs - grabbedAt.get());
      const stepped = Math.round(time / stepMs) !== Math.round((dragged.get() ?? 0) / stepMs);
      dragged.set(time);
      if (stepped) scheduleOnRN(moveTo, time);
    })
    .onEnd(() => scheduleOnRN(drop, dragged.get() ?? start));
  const tap = Gesture.Tap()
    .maxDistance(5)
    .onStart(({ x }) => scheduleOnRN(moveTo, axis.start + x / pointsPerMs - length / 2));
  const position = useAnimatedStyle(() => ({
    transform: [{ translateX: ((dragged.get() ?? start) - axis.start) * pointsPerMs }],
  }));

  const xOf = (time: number) => Math.max(0, Math.min(width, (time - axis.start) * pointsPerMs));
  const hoursPerLabel = scale > 1 || hours.length > 21 ? 6 : 3;
  const labelWidth = hoursPerLabel * HOUR_MS * pointsPerMs;
  const labelled = hours
    .slice(1)
    .filter(({ time }) => pacificClock(time).hour % hoursPerLabel === 0);
  const step = (steps = 0) => steps && moveTo(start + steps * stepMs);
  // React Native's types lack it, and a browser has no accessibility actions.
  const keys = { onKeyDown: ({ key }: { key: string }) => step(KEY_STEPS[key]) };

  return (
    <GestureDetector gesture={Gesture.Race(drag, tap)} touchAction="pan-y">
      <View
        {...keys}
        testID="trip-slider"
        accessible
        tabIndex={0}
        accessibilityRole="adjustable"
        aria-label={t('yourTrip')}
        aria-valuemin={0}
        aria-valuemax={lengthOf(axis) / MINUTE_MS}
        aria-valuenow={(start - axis.start) / MINUTE_MS}
        aria-valuetext={spoken}
        accessibilityActions={[{ name: 'increment' }, { name: 'decrement' }]}
        onAccessibilityAction={({ nativeEvent }) =>
          step(nativeEvent.actionName === 'increment' ? 1 : -1)
        }
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
        style={styles.slider}
      >
        <View>
          <View style={[styles.dark, { left: 0, width: xOf(lit.start) }]} />
          <View style={[styles.dark, { right: 0, left: xOf(lit.end) }]} />
          <View style={styles.bars}>
            <VerdictStrip hours={hours} height={22} />
          </View>
          <View style={[styles.past, { width: xOf(query.now) }]} />
        </View>
        <View style={styles.track}>
          <Animated.View style={[styles.trip, { width: length * pointsPerMs }, position]}>
            <View style={styles.grip} />
          </Animated.View>
        </View>
        <View style={styles.labels}>
          {labelled.map(({ time }) => (
            <Text
              key={time}
              variant="axis"
              color="muted"
              numberOfLines={1}
              style={[
                styles.label,
                { width: labelWidth, marginRight: -labelWidth, left: xOf(time) - labelWidth / 2 },
              ]}
            >
              {format.time(time)}
            </Text>
          ))}
        </View>
      </View>
    </GestureDetector>
  );
}

const useSliderStyles = themedStyles((colors) => ({
  slider: { gap: 3 },
  bars: { paddingTop: 3 },
  dark: { position: 'absolute', top: 0, bottom: 0, borderRadius: 4, backgroundColor: colors.fill },
  past: { position: 'absolute', top: 0, bottom: 0, backgroundColor: colors.card, opacity: 0.7 },
  track: { borderRadius: RADIUS.round, backgroundColor: colors.sheet },
  trip: {
    alignItems: 'center',
    paddingVertical: 8,
    borderRadius: RADIUS.round,
    backgroundColor: colors.text,
  },
  grip: { width: '40%', maxWidth: 24, height: 4, borderRadius: 2, backgroundColor: colors.card },
  labels: { flexDirection: 'row' },
  label: { textAlign: 'center' },
}));
