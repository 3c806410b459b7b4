import type { Span } from '@marine/core/span';
import { HOUR_MS, pacificDaysBetween, startOfPacificDay } from '@marine/core/time';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { DAYS_SHOWN, timeUnder, useCursor } from '@/outlook/cursor';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { Button } from '@/ui/Button';
import { Segmented } from '@/ui/Segmented';
import { RADIUS, SPACE } from '@/ui/theme';

const MID_MORNING_MS = 9 * HOUR_MS;

type Props = {
  now: number;
  dayStart: number;
  windows: readonly Span[];
  moveTo: (time: number) => void;
};

export const DayTabs = memo(function DayTabs({ now, dayStart, windows, moveTo }: Props) {
  const t = useMessages(outlookMessages);
  const format = useFormat();
  // The button would blink as a drag passes the present hour.
  const atNow = useCursor((cursor) => !cursor.dragging && timeUnder(cursor, now) === now);
  const days = Array.from({ length: DAYS_SHOWN }, (_, index) => ({
    value: startOfPacificDay(now, index),
    label: format.day(startOfPacificDay(now, index), now),
    testID: `day-${index}`,
  }));

  // A later day opens at the hour that a trip would start.
  function showDay(start: number) {
    const firstWindow = windows.find((window) => pacificDaysBetween(start, window.start) === 0);
    moveTo(start <= now ? now : (firstWindow?.start ?? start + MID_MORNING_MS));
  }

  return (
    <View style={styles.row}>
      <Segmented
        tabs
        label={t('days')}
        options={days}
        value={dayStart}
        onChange={showDay}
        style={styles.days}
      />
      <Button
        testID="back-to-now"
        label={t('now')}
        aria-label={t('backToNow')}
        disabled={atNow}
        onPress={() => moveTo(now)}
        style={styles.now}
      />
    </View>
  );
});

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.xs },
  days: { flexGrow: 1, maxWidth: '100%' },
  now: { paddingHorizontal: SPACE.s, borderRadius: RADIUS.control + 3 },
});
