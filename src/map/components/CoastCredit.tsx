import { Pressable } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { mapMessages } from '@/map/locales/mapMessages';
import { CREDIT_LINKS } from '@/safety/creditLinks';
import { openLink } from '@/ui/ExternalLink';
import { Text } from '@/ui/Text';
import { SPACE, themedStyles } from '@/ui/theme';

export function CoastCredit() {
  const t = useMessages(mapMessages);
  const styles = useCreditStyles();
  return (
    <Pressable role="link" onPress={() => openLink(CREDIT_LINKS.osm)}>
      <Text variant="axis" color="muted" allowFontScaling={false} style={styles.credit}>
        {t('credit')}
      </Text>
    </Pressable>
  );
}

const useCreditStyles = themedStyles((colors) => ({
  // It keeps its size under large text, which would take the room from the map.
  credit: {
    fontSize: 13,
    lineHeight: 18,
    paddingHorizontal: SPACE.s,
    borderRadius: 9,
    backgroundColor: `${colors.card}D9`,
  },
}));
