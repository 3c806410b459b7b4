import { ActivityIndicator } from 'react-native';

import { Icon } from '@/ui/Icon';
import type { IconName } from '@/ui/symbols';
import { Tappable, type TappableProps } from '@/ui/Tappable';
import { RADIUS, themedStyles, useColors, type ColorRole } from '@/ui/theme';

type Props = Omit<TappableProps, 'children'> & {
  icon: IconName;
  label: string;
  color?: ColorRole;
  busy?: boolean;
  iconSize?: number;
};

export function RoundButton({ icon, label, color, busy, iconSize = 20, style, ...props }: Props) {
  const styles = useRoundStyles();
  const colors = useColors();
  return (
    <Tappable {...props} aria-label={label} aria-busy={busy} style={[styles.round, style]}>
      {busy ? (
        <ActivityIndicator aria-hidden color={colors.muted} />
      ) : (
        <Icon name={icon} color={color} size={iconSize} />
      )}
    </Tappable>
  );
}

const useRoundStyles = themedStyles((colors) => ({
  round: { alignItems: 'center', borderRadius: RADIUS.round, backgroundColor: colors.card },
}));
