import { FOG_VISIBILITY_KM } from '@marine/core/conditions/fog';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { supportMessages } from '@/safety/locales/supportMessages';
import { Group } from '@/ui/Group';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { verdictMessages } from '@/verdict/locales/verdictMessages';

const LEVELS = ['green', 'yellow', 'red'] as const;

export function ColorKey() {
  const t = useMessages(supportMessages);
  const levelName = useMessages(verdictMessages);
  const visibility = useFormat().amount('distance', FOG_VISIBILITY_KM);
  return (
    <Group title={t('colors')}>
      {LEVELS.map((level) => (
        <View key={level} style={styles.row}>
          <LevelMark level={level} />
          <View style={styles.words}>
            <Text variant="body">{levelName(level)}</Text>
            <Text color="muted">{t(level, { visibility })}</Text>
          </View>
        </View>
      ))}
    </Group>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.m,
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.s,
  },
  words: { flex: 1 },
});
