import { View } from 'react-native';

import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Chart } from '@/outlook/timeline/chart';
import { Text } from '@/ui/Text';
import { SPACE, themedStyles } from '@/ui/theme';
import { stationName } from '@/verdict/factorWords';

/** The stations whose readings are dots on this day. */
function stationKeys({ observed, day, format }: Chart): string[] {
  return Object.values(observed).flatMap((station) =>
    station?.readings.some(({ time }) => time >= day.start)
      ? laneMessages[format.language](`key.${station.quantity}`, {
          station: stationName(station.buoy, format),
        })
      : [],
  );
}

/** What the marks in the lanes stand for. */
export function ChartKey({ chart }: { chart: Chart }) {
  const styles = useKeyStyles();
  const { spot, windows, format } = chart;
  const t = laneMessages[format.language];
  const marks = [
    { swatch: styles.gusts, name: t('key.gusts') },
    { swatch: styles.models, name: t('key.models') },
    ...(spot.water === 'open' ? [{ swatch: styles.chop, name: t('key.chop') }] : []),
    ...(windows.length ? [{ swatch: styles.window, name: t('key.window') }] : []),
    ...stationKeys(chart).map((name) => ({ swatch: styles.reading, name })),
  ];
  return (
    <View testID="chart-key" style={styles.key}>
      {marks.map(({ swatch, name }) => (
        <View key={name} style={styles.entry}>
          <View style={[styles.swatch, swatch]} />
          <Text variant="axis" color="muted" style={styles.name}>
            {name}
          </Text>
        </View>
      ))}
    </View>
  );
}

const useKeyStyles = themedStyles((colors) => ({
  key: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.m, paddingHorizontal: SPACE.m },
  entry: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs, maxWidth: '100%' },
  name: { flexShrink: 1 },
  swatch: { width: 14, height: 10 },
  gusts: { height: 2, borderWidth: 1, borderStyle: 'dotted', borderColor: colors.wind },
  models: { backgroundColor: colors.wind, opacity: 0.25 },
  chop: { backgroundColor: colors.waves, opacity: 0.5 },
  window: { backgroundColor: colors.greenWash },
  reading: { width: 7, height: 7, borderRadius: 4, borderWidth: 1.4, borderColor: colors.text },
}));
