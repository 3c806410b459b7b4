import { ActivityIndicator, StyleSheet } from 'react-native';

import { Box } from '@/ui/elements/Box';
import { Text } from '@/ui/Text';
import { SPACE, useColors } from '@/ui/theme';

export function Waiting({ children }: { children: string }) {
  const colors = useColors();
  return (
    <Box role="status" style={styles.waiting}>
      <ActivityIndicator aria-hidden color={colors.muted} />
      <Text color="muted" style={styles.words}>
        {children}
      </Text>
    </Box>
  );
}

const styles = StyleSheet.create({
  waiting: { flexDirection: 'row', alignItems: 'center', gap: SPACE.m, padding: SPACE.l },
  words: { flex: 1 },
});
