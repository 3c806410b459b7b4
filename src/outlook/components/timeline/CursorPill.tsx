import { HOUR_MS } from '@marine/core/time';
import { View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import type { Chart } from '@/outlook/chart';
import { useCursorTime, useDragging } from '@/outlook/cursor';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { spokenHour } from '@/outlook/spokenHour';
import { usePainted } from '@/ui/firstPaint';
import { Text } from '@/ui/Text';
import { RADIUS, themedStyles } from '@/ui/theme';

const PILL_WIDTH = 58;
const ADJUSTMENTS = [{ name: 'increment' }, { name: 'decrement' }];

export function pillCentre({ x, width, textScale }: Chart, time: number): number {
  const half = (PILL_WIDTH * textScale) / 2;
  return Math.max(half, Math.min(x(time), width - half));
}

type Props = { chart: Chart; now: number; onStep: (hours: number) => void };

/** Names the cursor's hour. To a screen reader it is a slider that speaks every lane. */
export function CursorPill({ chart, now, onStep }: Props) {
  const t = useMessages(outlookMessages);
  const styles = usePillStyles();
  const { day, format, textScale } = chart;
  const time = useCursorTime(now);
  const dragging = useDragging();
  const spoken = usePainted() && !dragging;
  const width = PILL_WIDTH * textScale;
  const left = pillCentre(chart, time) - width / 2;
  return (
    <View
      testID="hour-slider"
      accessible
      role="slider"
      tabIndex={0}
      aria-label={t('hour')}
      aria-valuemin={0}
      aria-valuemax={day.hours.length - 1}
      aria-valuenow={Math.floor((time - day.start) / HOUR_MS)}
      aria-valuetext={spoken ? spokenHour(day, time, format) : undefined}
      accessibilityActions={ADJUSTMENTS}
      onAccessibilityAction={({ nativeEvent }) =>
        onStep(nativeEvent.actionName === 'increment' ? 1 : -1)
      }
      style={[styles.pill, { width, transform: [{ translateX: left }] }]}
    >
      <Text variant="label" color="card" numberOfLines={1}>
        {time === now ? t('now') : format.time(time)}
      </Text>
    </View>
  );
}

const usePillStyles = themedStyles((colors) => ({
  pill: {
    position: 'absolute',
    alignItems: 'center',
    paddingVertical: 1,
    borderRadius: RADIUS.round,
    backgroundColor: colors.text,
  },
}));
