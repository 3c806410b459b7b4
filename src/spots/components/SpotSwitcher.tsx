import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { useMemo } from 'react';
import { FlatList, StyleSheet } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { useRevealedItem } from '@/spots/hooks/useRevealedItem';
import { spotMessages } from '@/spots/locales/spotMessages';
import { useSavedSpots } from '@/spots/savedSpots';
import { rememberedSideOf, useActiveSpotId } from '@/spots/spotNavigation';
import { useSpotNamer } from '@/spots/spotWords';
import { Chip } from '@/ui/Chip';
import { SPACE } from '@/ui/theme';

type Props = { onPick: (spotId: string) => void; floating?: boolean; shownId?: string };

/** The saved spots as a row of chips that runs to the edges of a sheet or of the map. */
export function SpotSwitcher({ onPick, floating, shownId }: Props) {
  const t = useMessages(spotMessages);
  const nameOf = useSpotNamer();
  const lastOpenedId = useActiveSpotId();
  const activeId = shownId ?? lastOpenedId;
  const saved = useSavedSpots();
  const spots = useMemo(() => saved.flatMap(({ spotId }) => findSpot(spotId) ?? []), [saved]);
  const list = useRevealedItem<Spot>(spots.findIndex(({ id }) => id === activeId));
  if (spots.length === 0) return null;

  return (
    <FlatList
      {...list}
      testID={floating ? 'map-switcher' : 'spot-switcher'}
      role="navigation"
      aria-label={t('savedSpots')}
      horizontal
      showsHorizontalScrollIndicator={false}
      style={floating ? styles.overMap : styles.inSheet}
      contentContainerStyle={styles.chips}
      data={spots}
      keyExtractor={(spot) => spot.id}
      renderItem={({ item }) => (
        <Chip
          label={nameOf(item)}
          chosen={item.id === activeId}
          aria-current={item.id === activeId}
          floating={floating}
          onPress={() => onPick(rememberedSideOf(item.id))}
        />
      )}
    />
  );
}

const styles = StyleSheet.create({
  overMap: { flexGrow: 0 },
  inSheet: { flexGrow: 0, marginHorizontal: -SPACE.m, marginVertical: -SPACE.xs },
  chips: { gap: 6, paddingHorizontal: SPACE.m },
});
