import { HOUR_MS, startOfHour } from '@marine/core/time';
import { Platform, StyleSheet } from 'react-native';

import { useMessages } from '@/i18n/messages';
import type { Chart } from '@/outlook/chart';
import { Follower } from '@/outlook/components/timeline/Follower';
import { useDragging, useMarkedTime } from '@/outlook/cursor';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { Text } from '@/ui/Text';

type Props = { chart: Chart; now: number };

function useHourName({ chart, now }: Props): (time: number) => string {
  const t = useMessages(outlookMessages);
  return (time) => (startOfHour(time) === startOfHour(now) ? t('now') : chart.format.time(time));
}

function OneHour(props: Props) {
  const name = useHourName(props)(useMarkedTime(props.now));
  return (
    <Text variant="label" color="card" numberOfLines={1} style={styles.name}>
      {name}
    </Text>
  );
}

/** The day's hours in a column that slides behind the pill: new text would cost a browser a paint. */
function HourReel(props: Props) {
  const nameOf = useHourName(props);
  const { start, hours } = props.chart.day;
  const place = (time: number) => ({
    transform: `translateY(${(-100 * Math.floor((time - start) / HOUR_MS)) / hours.length}%)`,
  });
  return (
    <Follower day={props.chart.day} now={props.now} place={place}>
      {hours.map(({ time }) => (
        <Text key={time} variant="label" color="card" numberOfLines={1} style={styles.name}>
          {nameOf(time)}
        </Text>
      ))}
    </Follower>
  );
}

export function PillTime(props: Props) {
  return useDragging() && Platform.OS === 'web' ? <HourReel {...props} /> : <OneHour {...props} />;
}

const styles = StyleSheet.create({ name: { paddingVertical: 1, textAlign: 'center' } });
