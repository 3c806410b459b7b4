import { View } from 'react-native';

import { Tappable, type TappableProps } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { FLOATING_SHADOW, RADIUS, SPACE, themedStyles, TOUCH_SIZE } from '@/ui/theme';

type Props = Omit<TappableProps, 'children'> & {
  label: string;
  chosen: boolean;
  /** Over the map. */
  floating?: boolean;
};

export function Chip({ label, chosen, floating, ...props }: Props) {
  const styles = useChipStyles();
  const ink = chosen ? 'card' : 'text';
  return (
    <Tappable {...props}>
      <View style={[styles.chip, chosen && styles.chosen, floating && styles.floating]}>
        <Text variant={chosen ? 'label' : 'note'} color={ink} numberOfLines={1}>
          {label}
        </Text>
      </View>
    </Tappable>
  );
}

/** Keeps the height of a row of chips that is still to be drawn. */
export function ChipSpace({ style }: Pick<Props, 'style'>) {
  const styles = useChipStyles();
  return (
    <View style={[styles.chip, styles.space, style]}>
      <Text> </Text>
    </View>
  );
}

const useChipStyles = themedStyles((colors) => ({
  chip: {
    maxWidth: 260,
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.s,
    borderRadius: RADIUS.round,
    backgroundColor: colors.card,
  },
  space: { minHeight: TOUCH_SIZE, opacity: 0 },
  chosen: { backgroundColor: colors.text },
  floating: { boxShadow: FLOATING_SHADOW },
}));
