import type { ComponentProps } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';

type Props = Omit<ComponentProps<typeof Tappable>, 'children'> & { value: string; lines?: number };

/** The value that is chosen, which a tap changes in place. */
export function PickerButton({ value, lines, style, ...props }: Props) {
  return (
    <Tappable {...props} style={[styles.picker, style]}>
      <Text variant="label" color="accent" numberOfLines={lines} style={styles.value}>
        {value}
      </Text>
      <Icon name="down" size={16} color="accent" />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  picker: { flexDirection: 'row', alignItems: 'center', flexShrink: 1, maxWidth: '100%', gap: 2 },
  value: { flexShrink: 1 },
});
