import type { ReactNode } from 'react';
import { View } from 'react-native';

import { FloatingSurface } from '@/ui/FloatingSurface';
import { Tappable, type TappableProps } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { RADIUS, ROW, SPACE, themedStyles } from '@/ui/theme';

type Props = Omit<TappableProps, 'children'> & {
  label: string;
  chosen: boolean;
  /** Stands before the label. */
  mark?: ReactNode;
  /** Over the map. */
  floating?: boolean;
};

export function Chip({ label, chosen, mark, floating, ...props }: Props) {
  const styles = useChipStyles();
  const Ground = floating ? FloatingSurface : View;
  return (
    <Tappable {...props}>
      <Ground style={[styles.chip, !floating && styles.card, chosen && styles.chosen]}>
        {mark}
        <Text
          variant={chosen ? 'label' : 'note'}
          color={chosen ? 'card' : 'text'}
          numberOfLines={1}
          style={styles.label}
        >
          {label}
        </Text>
      </Ground>
    </Tappable>
  );
}

const useChipStyles = themedStyles((colors) => ({
  chip: {
    ...ROW,
    gap: 6,
    maxWidth: 260,
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.s,
    borderRadius: RADIUS.round,
  },
  card: { backgroundColor: colors.card },
  chosen: { backgroundColor: colors.text },
  label: { flexShrink: 1 },
}));
