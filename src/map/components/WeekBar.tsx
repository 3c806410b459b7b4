import { StyleSheet, View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { useUserPosition } from '@/map/location';
import { FloatingSurface } from '@/ui/FloatingSurface';
import { Icon } from '@/ui/Icon';
import { openOverMap } from '@/ui/sheet/sheetNavigation';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { RADIUS, ROW, SPACE } from '@/ui/theme';
import { useSavedPins } from '@/windows/hooks/useWeekSpots';
import { tableMessages } from '@/windows/locales/tableMessages';

// Above this, the second line would take too much of the map.
const LARGEST_SCALE_WITH_DETAIL = 1.4;

/** Raises the week at the saved spots or, with none, at the nearest. It loads nothing itself. */
export function WeekBar() {
  const t = useMessages(tableMessages);
  const count = useSavedPins().length;
  const around = useUserPosition() ? 'aroundUser' : 'aroundMap';
  const hasRoom = useTextScale() <= LARGEST_SCALE_WITH_DETAIL;
  return (
    <FloatingSurface style={styles.surface}>
      <Tappable
        testID="open-week"
        onPress={() => openOverMap(count ? '/saved' : '/nearby')}
        style={styles.bar}
      >
        <View style={styles.words}>
          <Text variant="heading">{t(count ? 'yourWeek' : 'nearYou')}</Text>
          {hasRoom && <Text color="muted">{count ? t('savedCount', { count }) : t(around)}</Text>}
        </View>
        <Icon name="up" color="muted" />
      </Tappable>
    </FloatingSurface>
  );
}

const styles = StyleSheet.create({
  surface: {
    alignSelf: 'center',
    width: '94%',
    maxWidth: 430,
    marginTop: SPACE.s,
    borderRadius: RADIUS.card,
  },
  bar: { ...ROW, gap: SPACE.s, paddingHorizontal: SPACE.l, paddingVertical: 10 },
  words: { flex: 1 },
});
