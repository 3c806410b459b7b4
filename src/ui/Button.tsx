import { ActivityIndicator } from 'react-native';

import { Icon } from '@/ui/Icon';
import type { IconName } from '@/ui/symbols';
import { Tappable, type TappableProps } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { RADIUS, ROW, SPACE, themedStyles, useColors } from '@/ui/theme';

type Props = Omit<TappableProps, 'children'> & {
  label: string;
  kind?: 'primary' | 'quiet' | 'plain' | 'link' | 'danger';
  icon?: IconName;
  busy?: boolean;
};

export function Button({ label, kind = 'quiet', icon, busy, disabled, style, ...props }: Props) {
  const styles = useButtonStyles();
  const colors = useColors();
  const ink = kind === 'primary' ? 'onAccent' : kind === 'danger' ? 'redInk' : 'accent';
  return (
    <Tappable {...props} disabled={disabled || busy} style={[styles.button, styles[kind], style]}>
      {busy && <ActivityIndicator aria-hidden color={colors[ink]} />}
      {!busy && icon && <Icon name={icon} size={18} color={ink} />}
      <Text variant={kind === 'primary' ? 'heading' : 'label'} color={ink} style={styles.label}>
        {label}
      </Text>
    </Tappable>
  );
}

const useButtonStyles = themedStyles((colors) => ({
  button: {
    ...ROW,
    gap: SPACE.s,
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.s,
    borderRadius: RADIUS.sheet,
  },
  primary: { backgroundColor: colors.accent, minHeight: 50, borderRadius: 25 },
  quiet: { backgroundColor: colors.fill },
  plain: {},
  link: { alignSelf: 'flex-start', paddingHorizontal: 0 },
  danger: { backgroundColor: colors.redWash },
  label: { flexShrink: 1, textAlign: 'center' },
}));
