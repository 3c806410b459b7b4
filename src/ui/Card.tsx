import { View, type ViewProps } from 'react-native';

import { RADIUS, SPACE, themedStyles } from '@/ui/theme';

/** `flush` is for content that brings its own padding, such as rows. */
export function Card({ flush, style, ...props }: ViewProps & { flush?: boolean }) {
  const styles = useCardStyles();
  return <View {...props} style={[styles.card, !flush && styles.padded, style]} />;
}

const useCardStyles = themedStyles((colors) => ({
  card: { backgroundColor: colors.card, borderRadius: RADIUS.card, overflow: 'hidden' },
  padded: { padding: SPACE.m, gap: SPACE.s },
}));
