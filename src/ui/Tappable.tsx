import { Pressable, StyleSheet, type PressableProps, type ViewProps } from 'react-native';

import { TOUCH_SIZE } from '@/ui/theme';

export type TappableProps = Omit<PressableProps, 'children' | 'onPress' | 'style'> &
  Pick<ViewProps, 'children' | 'style'> & { 'aria-current'?: boolean; onPress?: () => void };

/** The base of every control: large enough for a thumb, and dimmed while pressed or disabled. */
export function Tappable({ style, onPress, ...props }: TappableProps) {
  return (
    <Pressable
      role="button"
      {...props}
      onPress={() => onPress?.()}
      style={({ pressed }) => [styles.target, style, (pressed || props.disabled) && styles.dimmed]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_SIZE, minWidth: TOUCH_SIZE, justifyContent: 'center' },
  dimmed: { opacity: 0.55 },
});
