import { View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { setupMessages } from '@/setup/locales/setupMessages';
import { Text } from '@/ui/Text';
import { RADIUS, SPACE, themedStyles } from '@/ui/theme';

const STEPS = [1, 2, 3];

export function StepIndicator({ step }: { step: number }) {
  const t = useMessages(setupMessages);
  const styles = useIndicatorStyles();
  const progress = t('progress', { step, steps: STEPS.length });
  useAnnouncement(progress);
  return (
    <View style={styles.row}>
      <View aria-hidden style={styles.bars}>
        {STEPS.map((each) => (
          <View key={each} style={[styles.bar, each <= step && styles.reached]} />
        ))}
      </View>
      <Text color="muted" role="status">
        {progress}
      </Text>
    </View>
  );
}

const useIndicatorStyles = themedStyles((colors) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: SPACE.s },
  bars: { flexDirection: 'row', gap: SPACE.xs },
  bar: { width: 22, height: 5, borderRadius: RADIUS.round, backgroundColor: colors.line },
  reached: { backgroundColor: colors.accent },
}));
