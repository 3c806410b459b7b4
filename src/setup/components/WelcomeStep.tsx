import { Image, StyleSheet, View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { PreferenceControls } from '@/setup/components/PreferenceControls';
import { setupMessages } from '@/setup/locales/setupMessages';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

const APP_MARK = require('../../../assets/favicon.png');

export function WelcomeStep() {
  const t = useMessages(setupMessages);
  return (
    <>
      <View style={styles.greeting}>
        <Image aria-hidden source={APP_MARK} style={styles.mark} />
        <Text variant="body" style={styles.words}>
          {t('welcome')}
        </Text>
      </View>
      <PreferenceControls />
    </>
  );
}

const styles = StyleSheet.create({
  greeting: { flexDirection: 'row', alignItems: 'center', gap: SPACE.m, paddingVertical: SPACE.s },
  mark: { width: 48, height: 48 },
  words: { flex: 1 },
});
