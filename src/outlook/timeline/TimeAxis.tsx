import { HOUR_MS, pacificClock, toIso } from '@marine/core/time';
import { useRef } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import Animated, { clamp, useAnimatedStyle } from 'react-native-reanimated';

import { useCursorTime } from '@/spots/chosenTime';
import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Chart } from '@/outlook/timeline/chart';
import { spokenHour, spokenVerdict } from '@/outlook/timeline/readouts';
import { CursorLine, DRAG_SLOP, useCursorX } from '@/outlook/timeline/Scrubber';
import { Text } from '@/ui/Text';
import { RADIUS, themedStyles } from '@/ui/theme';
import { useMeasuredSize } from '@/ui/useMeasuredSize';
import { VerdictStrip } from '@/verdict/components/VerdictStrip';
import { isDayLessCertain } from '@/windows/components/DayStrip';

const PILL = { width: 58, height: 20 };
const BARS_HEIGHT = 16;
const ADJUSTMENTS = [{ name: 'increment' }, { name: 'decrement' }];

/** Round hours from 6 AM to dusk, each with a box to centre its text in. The night is too narrow. */
function ticksOf({ hours, x, sun, width, narrow }: Chart) {
  return hours
    .filter(({ time }) => {
      const { hour } = pacificClock(time);
      return hour >= 6 && hour % (narrow ? 6 : 3) === 0 && time < sun.dusk + HOUR_MS;
    })
    .map((hour) => ({ hour, box: { left: x(hour.time) - width / 6, width: width / 3 } }));
}

type LabelProps = { chart: Chart; text: string; box: { left: number; width: number } };

/** An hour on the axis, which gives way to the cursor's pill. */
function HourLabel({ chart: { width, textScale }, text, box }: LabelProps) {
  const styles = useAxisStyles();
  const cursorX = useCursorX();
  const half = (PILL.width * textScale) / 2;
  const [size, measure] = useMeasuredSize();
  const clearance = half + (size?.width ?? 0) / 2;
  const clearOfPill = useAnimatedStyle(() => {
    const pill = clamp(cursorX.get(), half, width - half);
    return { opacity: Math.abs(pill - box.left - box.width / 2) < clearance ? 0 : 1 };
  });
  return (
    <Animated.View aria-hidden style={[styles.tick, box, clearOfPill]}>
      <Text variant="axis" color="muted" onLayout={measure}>
        {text}
      </Text>
    </Animated.View>
  );
}

type Props = { chart: Chart; onPick: (time: number) => void };

/** Names the cursor's hour. To a screen reader, it is a slider that speaks every lane. */
function HourSlider({ chart, onPick }: Props) {
  const styles = useAxisStyles();
  const { day, now, format } = chart;
  const t = laneMessages[format.language];
  const time = useCursorTime(now);
  return (
    <View
      testID="hour-slider"
      accessible
      // VoiceOver adjusts only this role, and `role="slider"` does not give it.
      accessibilityRole="adjustable"
      accessibilityActions={ADJUSTMENTS}
      onAccessibilityAction={({ nativeEvent }) =>
        onPick(time + (nativeEvent.actionName === 'increment' ? HOUR_MS : -HOUR_MS))
      }
      tabIndex={0}
      aria-label={t('hour')}
      aria-valuemin={0}
      aria-valuemax={chart.hours.length - 1}
      aria-valuenow={Math.floor((time - day.start) / HOUR_MS)}
      aria-valuetext={spokenHour(chart, time)}
      style={styles.pill}
    >
      <Text variant="label" color="card" numberOfLines={1}>
        {time === now ? t('now') : format.time(time)}
      </Text>
    </View>
  );
}

/** An unseen button over each hour's bar, which names its verdict to a screen reader. */
function HourButtons({ chart, onPick }: Props) {
  const styles = useAxisStyles();
  const pressedAt = useRef<number>(undefined);
  return (
    <View style={styles.buttons}>
      {chart.hours.map((hour, index) => (
        <Pressable
          key={index}
          testID={`hour-${toIso(hour.time).slice(0, 13)}`}
          role="button"
          tabIndex={-1}
          aria-label={spokenVerdict(chart, hour)}
          onPointerDown={({ nativeEvent }) => (pressedAt.current = nativeEvent.pageX)}
          onPress={(event) => {
            // A mouse that is let go after a drag clicks the hour where it went down.
            const from = pressedAt.current;
            pressedAt.current = undefined;
            if (!from || Math.abs(event.nativeEvent.pageX - from) <= DRAG_SLOP) onPick(hour.time);
          }}
          style={{ width: chart.x(hour.time + HOUR_MS) - chart.x(hour.time) }}
        />
      ))}
    </View>
  );
}

/** The hours and the cursor's pill, over each hour's verdict or, at a beach, its temperature. */
export function TimeAxis({ chart, onPick }: Props) {
  const styles = useAxisStyles();
  const cursorX = useCursorX();
  const { hours, x, width, textScale, format } = chart;
  const pillWidth = PILL.width * textScale;
  const pillPlace = useAnimatedStyle(() => ({
    transform: [{ translateX: clamp(cursorX.get() - pillWidth / 2, 0, width - pillWidth) }],
  }));
  const row = { height: PILL.height * textScale };
  return (
    <View>
      <View style={row}>
        {ticksOf(chart).map(({ hour, box }, index) => (
          <HourLabel key={index} chart={chart} text={format.time(hour.time)} box={box} />
        ))}
        <Animated.View style={[{ width: pillWidth }, pillPlace]}>
          <HourSlider chart={chart} onPick={onPick} />
        </Animated.View>
      </View>
      {chart.boat ? (
        <View style={styles.bars}>
          <View style={isDayLessCertain(chart, chart.day.start) && styles.pale}>
            <VerdictStrip hours={hours} x={x} height={BARS_HEIGHT} />
          </View>
          <CursorLine height={BARS_HEIGHT} labels={[]} />
        </View>
      ) : (
        <View testID="temperatures" aria-hidden style={row}>
          {ticksOf(chart).map(({ hour: { time, conditions }, box }) => (
            <View key={time} style={[styles.tick, box]}>
              {conditions?.tempC != null && <Text>{format.figure('temp', conditions.tempC)}°</Text>}
            </View>
          ))}
        </View>
      )}
      <HourButtons chart={chart} onPick={onPick} />
    </View>
  );
}

const useAxisStyles = themedStyles((colors) => ({
  tick: { position: 'absolute', top: 0, bottom: 0, alignItems: 'center', justifyContent: 'center' },
  pill: { alignItems: 'center', borderRadius: RADIUS.round, backgroundColor: colors.text },
  bars: { marginTop: 2, overflow: 'hidden' },
  pale: { opacity: 0.65 },
  buttons: { ...StyleSheet.absoluteFill, flexDirection: 'row' },
}));
