import { StyleSheet } from 'react-native';

import { Icon } from '@/ui/Icon';
import type { IconName } from '@/ui/symbols';
import { Tappable, type TappableProps } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { ROW, SPACE } from '@/ui/theme';

export type InlineButtonProps = Omit<TappableProps, 'children'> & { value: string; lines?: number };
type Props = InlineButtonProps & { icon: IconName; iconSize?: number; variant?: 'label' };

/** Words in the accent colour and an icon after them, with no ground. */
export function InlineButton({ value, lines, icon, iconSize = 16, variant, ...props }: Props) {
  return (
    <Tappable {...props} style={[styles.button, props.style]}>
      <Text variant={variant} color="accent" numberOfLines={lines} style={styles.value}>
        {value}
      </Text>
      <Icon name={icon} size={iconSize} color="accent" />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: { ...ROW, maxWidth: '100%', gap: SPACE.xs },
  value: { flexShrink: 1 },
});
