import { StyleSheet, View } from 'react-native';

import { Icon } from '@/ui/Icon';
import { RADIUS, useColors } from '@/ui/theme';

// Not green, yellow or red, which would be mistaken for a verdict.
const KIND_LOOKS = {
  boating: { icon: 'boat', color: 'accent' },
  beach: { icon: 'beach', color: 'waves' },
  saved: { icon: 'starFilled', color: 'text' },
} as const;

type Props = { kind: keyof typeof KIND_LOOKS; size: number; hollow?: boolean };

/** A boat, an umbrella or a star on its colour, the same on the map and in lists. */
export function KindDisc({ kind, size, hollow }: Props) {
  const colors = useColors();
  const { icon, color } = KIND_LOOKS[kind];
  const paint = hollow
    ? { borderWidth: 1, borderColor: colors.outline }
    : { backgroundColor: colors[color] };
  return (
    <View style={[styles.disc, paint, { width: size, height: size }]}>
      <Icon name={icon} size={Math.round(size * 0.6)} color={hollow ? 'muted' : 'card'} />
    </View>
  );
}

const styles = StyleSheet.create({
  disc: { alignItems: 'center', justifyContent: 'center', borderRadius: RADIUS.round },
});
