import { memo } from 'react';
import { View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import type { Chart } from '@/outlook/chart';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { Text } from '@/ui/Text';
import { SPACE, themedStyles } from '@/ui/theme';

/** What the marks without a label of their own mean. */
export const ChartKey = memo(function ChartKey({ chart: { day } }: { chart: Chart }) {
  const t = useMessages(laneMessages);
  const styles = useKeyStyles();
  const marks = [
    'keyGusts',
    'keyModels',
    ...(day.spot.water === 'open' ? (['keyChop'] as const) : []),
    ...(day.boat ? (['keyWindow'] as const) : []),
  ] as const;
  return (
    <View aria-hidden style={styles.key}>
      {marks.map((mark) => (
        <View key={mark} style={styles.entry}>
          <View style={[styles.swatch, styles[mark]]}>
            {mark === 'keyGusts' &&
              [0, 1, 2, 3].map((dot) => <View key={dot} style={styles.dot} />)}
          </View>
          <Text variant="axis" color="muted">
            {t(mark)}
          </Text>
        </View>
      ))}
    </View>
  );
});

const useKeyStyles = themedStyles((colors) => ({
  key: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.m, paddingTop: 2 },
  entry: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  swatch: { width: 14, height: 10 },
  keyGusts: { height: 2, flexDirection: 'row', justifyContent: 'space-between' },
  dot: { width: 2, height: 2, borderRadius: 1, backgroundColor: colors.wind },
  keyModels: { backgroundColor: colors.wind, opacity: 0.25 },
  keyChop: { backgroundColor: colors.waves, opacity: 0.5 },
  keyWindow: { backgroundColor: colors.greenWash, borderTopWidth: 2, borderColor: colors.green },
}));
