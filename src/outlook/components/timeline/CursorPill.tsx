import { HOUR_MS } from '@marine/core/time';
import { useState } from 'react';
import { View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import type { Chart } from '@/outlook/chart';
import { Follower } from '@/outlook/components/timeline/Follower';
import { PillTime } from '@/outlook/components/timeline/PillTime';
import { timeUnder, useCursor } from '@/outlook/cursor';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { spokenHour } from '@/outlook/spokenHour';
import { RADIUS, themedStyles } from '@/ui/theme';

const PILL_WIDTH = 58;
const PILL_HEIGHT = 22;
const ADJUSTMENTS = [{ name: 'increment' }, { name: 'decrement' }];

export function pillCentre({ x, width, textScale }: Chart, time: number): number {
  const half = (PILL_WIDTH * textScale) / 2;
  return Math.max(half, Math.min(x(time), width - half));
}

type Props = { chart: Chart; now: number; onStep: (hours: number) => void };

/** To a screen reader, the pill is a slider that speaks every lane. */
function HourSlider({ chart, now, onStep }: Props) {
  const t = useMessages(outlookMessages);
  const styles = usePillStyles();
  const { day, format, textScale } = chart;
  // Nobody can listen at the speed of a drag, so the value waits for the finger to lift.
  const time = useCursor((cursor) => (cursor.dragging ? null : timeUnder(cursor, now)));
  const [spokenTime, setSpokenTime] = useState(time ?? day.start);
  if (time !== null && time !== spokenTime) setSpokenTime(time);
  return (
    <View
      testID="hour-slider"
      accessible
      role="slider"
      tabIndex={0}
      aria-label={t('hour')}
      aria-valuemin={0}
      aria-valuemax={day.hours.length - 1}
      aria-valuenow={Math.floor((spokenTime - day.start) / HOUR_MS)}
      aria-valuetext={time === null ? undefined : spokenHour(day, time, format)}
      accessibilityActions={ADJUSTMENTS}
      onAccessibilityAction={({ nativeEvent }) =>
        onStep(nativeEvent.actionName === 'increment' ? 1 : -1)
      }
      style={[styles.pill, { maxHeight: PILL_HEIGHT * textScale }]}
    >
      <PillTime chart={chart} now={now} />
    </View>
  );
}

/** Names the cursor's hour. */
export function CursorPill(props: Props) {
  const styles = usePillStyles();
  const { chart, now } = props;
  const width = PILL_WIDTH * chart.textScale;
  const place = (time: number) => ({
    transform: `translateX(${(pillCentre(chart, time) - width / 2).toFixed(1)}px)`,
  });
  return (
    <Follower day={chart.day} now={now} place={place} style={[styles.place, { width }]}>
      <HourSlider {...props} />
    </Follower>
  );
}

const usePillStyles = themedStyles((colors) => ({
  place: { position: 'absolute' },
  pill: {
    overflow: 'hidden',
    borderRadius: RADIUS.round,
    backgroundColor: colors.text,
  },
}));
