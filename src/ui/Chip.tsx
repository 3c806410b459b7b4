import { Box } from '@/ui/elements/Box';
import { Tappable, type TappableProps } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { FLOATING_SHADOW, RADIUS, SPACE, themedStyles } from '@/ui/theme';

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
      <Box style={[styles.chip, chosen && styles.chosen, floating && styles.floating]}>
        <Text variant={chosen ? 'label' : 'note'} color={ink} numberOfLines={1}>
          {label}
        </Text>
      </Box>
    </Tappable>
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
  chosen: { backgroundColor: colors.text },
  floating: { boxShadow: FLOATING_SHADOW },
}));
