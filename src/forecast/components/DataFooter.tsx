import { StyleSheet, View } from 'react-native';

import { dataMessages } from '@/forecast/locales/dataMessages';
import { useMessages } from '@/i18n/messages';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { ExternalLink } from '@/ui/ExternalLink';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

/** The disclaimer, and the credit that the forecast's licence asks for wherever its data shows. */
export function DataFooter() {
  const t = useMessages(dataMessages);
  const safety = useMessages(safetyMessages);
  return (
    <View testID="data-footer" style={styles.footer}>
      <Text color="muted">{safety('disclaimer')}</Text>
      <ExternalLink label={t('credit')} url="https://open-meteo.com/" />
    </View>
  );
}

const styles = StyleSheet.create({ footer: { padding: SPACE.xs } });
