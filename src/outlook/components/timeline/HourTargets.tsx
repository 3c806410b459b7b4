import { toIso } from '@marine/core/time';
import { Pressable, StyleSheet, View } from 'react-native';

import type { Chart } from '@/outlook/chart';
import { spokenVerdict } from '@/outlook/spokenHour';

type Props = { chart: Chart; onPick: (time: number) => void };

/** An unseen button over each hour's bar, which names its verdict to a screen reader. */
export function HourTargets({ chart: { day, format }, onPick }: Props) {
  return (
    <View style={styles.targets}>
      {day.hours.map((hour) => (
        <Pressable
          role="button"
          key={hour.time}
          testID={`hour-${toIso(hour.time).slice(0, 13)}`}
          tabIndex={-1}
          aria-label={spokenVerdict(day, hour, format)}
          onPress={() => onPick(hour.time)}
          style={styles.target}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  targets: { ...StyleSheet.absoluteFill, flexDirection: 'row' },
  target: { flex: 1 },
});
