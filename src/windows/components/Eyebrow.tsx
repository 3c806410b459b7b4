import type { Level } from '@marine/core/verdict/factor';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';

type Props = { level?: Level; aside?: string; children: string };

/** The small line at the top of a card. */
export function Eyebrow({ level, aside, children }: Props) {
  return (
    <View style={styles.line}>
      <View style={styles.name}>
        {level && <LevelMark level={level} size={18} />}
        <Text variant="label" color={level ? `${level}Ink` : 'muted'} style={styles.words}>
          {children}
        </Text>
      </View>
      {aside ? <Text color="muted">{aside}</Text> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: SPACE.s,
  },
  name: { flexDirection: 'row', alignItems: 'center', flexShrink: 1, gap: 6 },
  words: { flexShrink: 1, textTransform: 'uppercase' },
});
