import { GlassView, isLiquidGlassAvailable } from 'expo-glass-effect';
import type { ViewProps } from 'react-native';

import { FLOATING_SHADOW, themedStyles } from '@/ui/theme';

/** The ground of a control over the map: glass from iOS 26, and elsewhere a card with a shadow. */
export function FloatingSurface({ style, ...props }: ViewProps) {
  const styles = useSurfaceStyles();
  return <GlassView {...props} style={[!isLiquidGlassAvailable() && styles.card, style]} />;
}

const useSurfaceStyles = themedStyles((colors) => ({
  card: { backgroundColor: colors.card, boxShadow: FLOATING_SHADOW },
}));
