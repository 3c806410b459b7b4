import { View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { mapMessages } from '@/map/locales/mapMessages';
import { dismissHint, useMapChoices } from '@/map/mapChoices';
import { RoundButton } from '@/ui/RoundButton';
import { Text } from '@/ui/Text';
import { FLOATING_SHADOW, RADIUS, SPACE, themedStyles } from '@/ui/theme';

/** Shown until it is closed or followed. */
export function LongPressHint() {
  const t = useMessages(mapMessages);
  const styles = useHintStyles();
  if (useMapChoices().hintSeen) return null;
  return (
    <View style={styles.hint}>
      <Text style={styles.words}>{t('hint')}</Text>
      <RoundButton icon="close" color="muted" label={t('hideHint')} onPress={dismissHint} />
    </View>
  );
}

const useHintStyles = themedStyles((colors) => ({
  hint: {
    flexShrink: 1,
    maxWidth: 256,
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SPACE.m,
    paddingVertical: 3,
    borderRadius: RADIUS.card,
    backgroundColor: colors.card,
    boxShadow: FLOATING_SHADOW,
  },
  words: { flexShrink: 1 },
}));
