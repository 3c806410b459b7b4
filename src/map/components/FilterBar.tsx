import { View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { mapMessages } from '@/map/locales/mapMessages';
import { PIN_KINDS, setFilter, useMapChoices } from '@/map/mapChoices';
import { KindDisc } from '@/spots/components/KindDisc';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { FLOATING_SHADOW, SPACE, themedStyles } from '@/ui/theme';

/** The three filters, which are also the key to the pins. */
export function FilterBar() {
  const t = useMessages(mapMessages);
  const styles = useFilterStyles();
  const shown = useMapChoices();
  return (
    <View role="group" aria-label={t('filters')} style={styles.bar}>
      {PIN_KINDS.map((kind) => (
        <Tappable
          key={kind}
          role="checkbox"
          aria-checked={shown[kind]}
          onPress={() => setFilter(kind, !shown[kind])}
          style={styles.filter}
        >
          <KindDisc kind={kind} size={26} hollow={!shown[kind]} />
          <Text variant="label" color={shown[kind] ? 'text' : 'muted'}>
            {t(kind)}
          </Text>
        </Tappable>
      ))}
    </View>
  );
}

const useFilterStyles = themedStyles((colors) => ({
  bar: {
    alignSelf: 'center',
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'center',
    maxWidth: '98%',
    paddingHorizontal: SPACE.xs,
    paddingVertical: 3,
    borderRadius: 25,
    backgroundColor: colors.card,
    boxShadow: FLOATING_SHADOW,
  },
  filter: { flexDirection: 'row', alignItems: 'center', gap: 5, paddingHorizontal: 7 },
}));
