import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/ui/Text';
import { SPACE, WRAP } from '@/ui/theme';

/** A line of a card, with a quiet aside at its far end. */
export function CardLine({ aside, children }: { aside?: string | null; children: ReactNode }) {
  return (
    <View style={styles.line}>
      {children}
      {aside ? <Text color="muted">{aside}</Text> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { ...WRAP, alignItems: 'center', justifyContent: 'space-between', columnGap: SPACE.s },
});
