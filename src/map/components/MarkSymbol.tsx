import { View } from 'react-native';

import type { Mark } from '@/map/mark';
import { KindDisc } from '@/spots/components/KindDisc';
import { Text } from '@/ui/Text';
import { RADIUS, themedStyles } from '@/ui/theme';

/** The round part of a mark. */
export function MarkSymbol({ mark: { look, cluster, active } }: { mark: Mark }) {
  const styles = useSymbolStyles();
  if (look === 'user') {
    return (
      <View style={styles.userGlow}>
        <View style={[styles.rim, styles.user]} />
      </View>
    );
  }
  if (look === 'boating' || look === 'beach' || look === 'saved') {
    return (
      <View style={[styles.rim, active && styles.active]}>
        <KindDisc kind={look} size={active ? 34 : 29} />
      </View>
    );
  }
  return (
    <View style={[styles.rim, styles.cluster]}>
      <Text variant="label" allowFontScaling={false} style={styles.count}>
        {cluster?.count}
      </Text>
      {cluster?.hasSaved && (
        <View style={styles.star}>
          <KindDisc kind="saved" size={17} />
        </View>
      )}
    </View>
  );
}

const CENTRED = {
  alignItems: 'center',
  justifyContent: 'center',
  borderRadius: RADIUS.round,
} as const;

const useSymbolStyles = themedStyles((colors) => ({
  rim: {
    ...CENTRED,
    padding: 2,
    backgroundColor: colors.card,
    boxShadow: '0 1px 3px rgba(8, 14, 24, 0.4)',
  },
  active: { borderWidth: 3, borderColor: colors.text },
  cluster: {
    width: 36,
    height: 36,
    padding: 0,
    borderWidth: 2,
    borderColor: colors.accent,
  },
  // The disc does not grow with the text size, so neither may its number.
  count: { fontSize: 15, lineHeight: 20 },
  star: { position: 'absolute', top: -6, right: -6 },
  userGlow: { ...CENTRED, width: 36, height: 36, backgroundColor: `${colors.accent}33` },
  user: {
    width: 18,
    height: 18,
    borderWidth: 3,
    borderColor: colors.card,
    backgroundColor: colors.accent,
  },
}));
