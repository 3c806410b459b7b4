import { Platform, View, type TextStyle } from 'react-native';

import { boxOf, LABEL_FONT_SIZE, LABEL_LINE_HEIGHT, LABEL_LINES } from '@/map/labelLayout';
import { DOT_RADIUS, frameOf, type Mark } from '@/map/mark';
import { KindDisc } from '@/spots/components/KindDisc';
import { Text } from '@/ui/Text';
import { RADIUS, themedStyles } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';

const LABEL_ALIGNMENT = {
  right: { alignItems: 'flex-start', justifyContent: 'center' },
  left: { alignItems: 'flex-end', justifyContent: 'center' },
  above: { alignItems: 'center', justifyContent: 'flex-end' },
  below: { alignItems: 'center', justifyContent: 'flex-start' },
} as const;
const TEXT_ALIGN = { right: 'left', left: 'right', above: 'center', below: 'center' } as const;

/** What a mark looks like, filling `frameOf(mark)`. */
export function MarkFace({ mark }: { mark: Mark }) {
  const styles = useFaceStyles();
  const { width, height, x, y } = frameOf(mark);
  const { label } = mark;
  const town = mark.look === 'town';
  return (
    // Not collapsable: Android snapshots a marker's first view, which must be this size.
    <View aria-hidden collapsable={false} style={[styles.frame, { width, height }]}>
      {town && <View style={[styles.dot, { left: x - DOT_RADIUS, top: y - DOT_RADIUS }]} />}
      {label ? (
        <View style={[styles.label, boxOf(label, { x, y }), LABEL_ALIGNMENT[label.side]]}>
          <Text
            variant={town ? 'note' : 'label'}
            color={town ? 'muted' : 'text'}
            numberOfLines={LABEL_LINES}
            // The text and its box grow by one scale, so that no word outgrows the box.
            allowFontScaling={false}
            style={[
              styles.words,
              {
                fontSize: LABEL_FONT_SIZE * label.scale,
                lineHeight: LABEL_LINE_HEIGHT * label.scale,
                textAlign: TEXT_ALIGN[label.side],
              },
            ]}
          >
            {label.text}
          </Text>
        </View>
      ) : (
        <MarkSymbol mark={mark} />
      )}
    </View>
  );
}

/** The round part of a mark. */
function MarkSymbol({ mark: { look, cluster, active, level, behindTable } }: { mark: Mark }) {
  const styles = useFaceStyles();
  const star = (
    <View style={styles.star}>
      <KindDisc kind="saved" size={17} />
    </View>
  );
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
        {level ? (
          <>
            <View style={styles.level}>
              <LevelMark level={level} size={active ? 28 : 25} />
            </View>
            {look === 'saved' && !behindTable && star}
          </>
        ) : (
          <KindDisc kind={look} size={active ? 34 : 29} />
        )}
      </View>
    );
  }
  return (
    <View style={[styles.rim, styles.cluster]}>
      <Text variant="label" allowFontScaling={false} style={styles.count}>
        {cluster?.count}
      </Text>
      {cluster?.hasSaved && star}
    </View>
  );
}

const CENTRED = {
  alignItems: 'center',
  justifyContent: 'center',
  borderRadius: RADIUS.round,
} as const;

// A phone draws one shadow for a text, and a browser several, which makes a firmer edge.
const halo = (color: string): TextStyle =>
  Platform.OS === 'web'
    ? ({ textShadow: Array(4).fill(`0 0 2px ${color}`).join() } as TextStyle)
    : { textShadowColor: color, textShadowRadius: 3, textShadowOffset: { width: 0, height: 0.5 } };

const useFaceStyles = themedStyles((colors) => ({
  frame: { alignItems: 'center', justifyContent: 'center' },
  dot: {
    position: 'absolute',
    width: 2 * DOT_RADIUS,
    height: 2 * DOT_RADIUS,
    borderRadius: DOT_RADIUS,
    backgroundColor: colors.muted,
  },
  label: { position: 'absolute' },
  words: {
    flexShrink: 0,
    paddingHorizontal: 1,
    ...halo(colors.land),
  },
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
  level: { padding: 3 },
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
