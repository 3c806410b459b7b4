import { Pressable, StyleSheet, type PressableProps } from 'react-native';

import type { BoxProps } from '@/ui/elements/Box';

export type PressProps = Omit<BoxProps, 'accessible'> &
  Pick<
    PressableProps,
    'accessibilityHint' | 'aria-busy' | 'aria-checked' | 'aria-expanded' | 'aria-selected'
  > & {
    'aria-current'?: boolean;
    disabled?: boolean;
    onPress?: () => void;
    /** A press may follow. */
    onPressIn?: () => void;
    tabIndex?: 0 | -1;
  };

/** A button with no look of its own, dimmed while it is pressed or disabled. */
export function Press({ style, ...props }: PressProps) {
  return (
    <Pressable
      role="button"
      {...props}
      style={({ pressed }) => [style, (pressed || props.disabled) && styles.dimmed]}
    />
  );
}

const styles = StyleSheet.create({ dimmed: { opacity: 0.55 } });
