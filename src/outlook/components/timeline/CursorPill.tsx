import { HOUR_MS } from '@marine/core/time';
import { View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import type { Chart } from '@/outlook/chart';
import { Follower } from '@/outlook/components/timeline/Follower';
import { PillTime } from '@/outlook/components/timeline/PillTime';
import { useWordedTime } from '@/outlook/components/WordsFollowCursor';
import { useDragging } from '@/outlook/cursor';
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

/** Names the cursor's hour. To a screen reader it is a slider that speaks every lane. */
export function CursorPill({ chart, now, onStep }: Props) {
  const t = useMessages(outlookMessages);
  const styles = usePillStyles();
  const { day, format, textScale } = chart;
  const time = useWordedTime(now);
  const dragging = useDragging();
  const width = PILL_WIDTH * textScale;
  const place = (at: number) => ({
    width,
    transform: `translateX(${(pillCentre(chart, at) - width / 2).toFixed(1)}px)`,
  });
  return (
    <Follower now={now} place={place} style={styles.place}>
      <View
        testID="hour-slider"
        accessible
        role="slider"
        tabIndex={0}
        aria-label={t('hour')}
        aria-valuemin={0}
        aria-valuemax={day.hours.length - 1}
        aria-valuenow={Math.floor((time - day.start) / HOUR_MS)}
        aria-valuetext={dragging ? undefined : spokenHour(day, time, format)}
        accessibilityActions={ADJUSTMENTS}
        onAccessibilityAction={({ nativeEvent }) =>
          onStep(nativeEvent.actionName === 'increment' ? 1 : -1)
        }
        style={[styles.pill, { maxHeight: PILL_HEIGHT * textScale }]}
      >
        <PillTime chart={chart} now={now} />
      </View>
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
