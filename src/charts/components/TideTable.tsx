import type { TideTurn } from '@marine/core/tides/events';
import { pacificDaysBetween } from '@marine/core/time';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { tideMessages } from '@/charts/locales/tideMessages';
import { daysOf } from '@/charts/timeAxis';
import type { Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Group } from '@/ui/Group';
import { Icon } from '@/ui/Icon';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

type Props = { turns: TideTurn[]; today: number; format: Format };

/** Highs and lows by Pacific day. `turns` is in time order and not empty. */
export const TideTable = memo(function TideTable({ turns, today, format }: Props) {
  const t = useMessages(tideMessages);
  const days = daysOf({ start: today, end: turns.at(-1)!.time + 1 });
  return (
    <Group testID="tide-table">
      {days.map(({ start }, index) => (
        <View key={start} style={styles.day}>
          <Text role="heading" aria-level={3} variant="label">
            {index < 2 ? `${format.day(start, today)} · ${format.date(start)}` : format.date(start)}
          </Text>
          {turns
            .filter(({ time }) => pacificDaysBetween(start, time) === 0)
            .map(({ time, type, heightM }) => (
              <View key={time} accessible testID="tide-turn" style={styles.turn}>
                <Icon name={type === 'H' ? 'up' : 'down'} size={16} color="tide" />
                <Text style={styles.type}>{t(type)}</Text>
                <Text style={styles.time}>{format.time(time)}</Text>
                <Text variant="label" style={styles.height}>
                  {format.amount('height', heightM)}
                </Text>
              </View>
            ))}
        </View>
      ))}
    </Group>
  );
});

const styles = StyleSheet.create({
  day: { padding: SPACE.m, gap: SPACE.xs },
  turn: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  type: { flexGrow: 1 },
  time: { flexShrink: 1, textAlign: 'right' },
  height: { minWidth: '33%', textAlign: 'right' },
});
