import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { useAnnouncement } from '@/platform/useAnnouncement';
import { Text } from '@/ui/Text';
import { SPACE, useColors } from '@/ui/theme';

export function Waiting({ children }: { children: string }) {
  const colors = useColors();
  useAnnouncement(children);
  return (
    <View role="status" style={styles.waiting}>
      <ActivityIndicator aria-hidden color={colors.muted} />
      <Text color="muted" style={styles.words}>
        {children}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  waiting: { flexDirection: 'row', alignItems: 'center', gap: SPACE.m, padding: SPACE.l },
  words: { flex: 1 },
});
