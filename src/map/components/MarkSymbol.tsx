import type { Mark } from '@/map/mark';
import { KindDisc } from '@/spots/components/KindDisc';
import { Box } from '@/ui/elements/Box';
import { Text } from '@/ui/Text';
import { RADIUS, themedStyles } from '@/ui/theme';

/** The round part of a mark. */
export function MarkSymbol({ mark: { look, cluster, active } }: { mark: Mark }) {
  const styles = useSymbolStyles();
  if (look === 'user') {
    return (
      <Box style={styles.userGlow}>
        <Box style={[styles.rim, styles.user]} />
      </Box>
    );
  }
  if (look === 'boating' || look === 'beach' || look === 'saved') {
    return (
      <Box style={[styles.rim, active && styles.active]}>
        <KindDisc kind={look} size={active ? 34 : 29} />
      </Box>
    );
  }
  return (
    <Box style={[styles.rim, styles.cluster]}>
      <Text variant="label" allowFontScaling={false} style={styles.count}>
        {cluster?.count}
      </Text>
      {cluster?.hasSaved && (
        <Box style={styles.star}>
          <KindDisc kind="saved" size={17} />
        </Box>
      )}
    </Box>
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
    position: 'relative',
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
