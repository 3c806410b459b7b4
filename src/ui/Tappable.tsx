import { StyleSheet } from 'react-native';

import { Press, type PressProps } from '@/ui/elements/Press';
import { TOUCH_SIZE } from '@/ui/theme';

export type TappableProps = PressProps;

/** The base of every control: large enough for a thumb, and dimmed while pressed. */
export function Tappable(props: TappableProps) {
  return <Press {...props} style={[styles.target, props.style]} />;
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_SIZE, minWidth: TOUCH_SIZE, justifyContent: 'center' },
});
