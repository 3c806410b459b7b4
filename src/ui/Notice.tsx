import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { useAnnouncement } from '@/platform/useAnnouncement';
import { Icon } from '@/ui/Icon';
import type { IconName } from '@/ui/symbols';
import { Text } from '@/ui/Text';
import { RADIUS, ROW, SPACE, useColors } from '@/ui/theme';

const TONES = {
  neutral: { wash: 'fill', ink: 'muted', icon: 'info' },
  yellow: { wash: 'yellowWash', ink: 'yellowInk', icon: 'warning' },
  red: { wash: 'redWash', ink: 'redInk', icon: 'warning' },
} as const;

type Props = ViewProps & {
  tone?: keyof typeof TONES;
  icon?: IconName;
  title?: string;
  text?: string;
  trailing?: ReactNode;
};

/** A line or two on a tinted ground, with an icon so that the tint is not the only signal. */
export function Notice({
  tone = 'neutral',
  icon,
  title,
  text,
  trailing,
  children,
  style,
  ...props
}: Props) {
  const colors = useColors();
  const { wash, ink, icon: usualIcon } = TONES[tone];
  useAnnouncement(props.role === 'alert' && [title, text].filter(Boolean).join('\n'));
  return (
    <View {...props} style={[styles.notice, { backgroundColor: colors[wash] }, style]}>
      <Icon name={icon ?? usualIcon} color={ink} size={20} />
      <View style={styles.words}>
        {title ? <Text variant="label">{title}</Text> : null}
        {text ? <Text>{text}</Text> : null}
        {children}
      </View>
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    ...ROW,
    gap: 10,
    paddingHorizontal: SPACE.m,
    paddingVertical: 10,
    borderRadius: RADIUS.control + 2,
  },
  words: { flex: 1 },
});
