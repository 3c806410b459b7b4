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
      <Text>{safety('disclaimer')}</Text>
      <Text color="muted">{t('incomplete')}</Text>
      <Text color="muted">{t('credit')}</Text>
      <View style={styles.links}>
        <ExternalLink label={t('openMeteo')} url="https://open-meteo.com/" />
        <ExternalLink label="CC BY 4.0" url="https://creativecommons.org/licenses/by/4.0/" />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { gap: SPACE.s, padding: SPACE.xs },
  links: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.m, marginTop: -SPACE.s },
});
