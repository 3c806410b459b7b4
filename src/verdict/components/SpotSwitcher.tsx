import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { useMemo, type ComponentProps } from 'react';
import { FlatList, StyleSheet } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { useRevealedItem } from '@/spots/hooks/useRevealedItem';
import { spotMessages } from '@/spots/locales/spotMessages';
import { useSavedSpots } from '@/spots/savedSpots';
import { rememberedSideOf, useActiveSpotId } from '@/spots/spotNavigation';
import { useSpotNamer } from '@/spots/spotWords';
import { Chip } from '@/ui/Chip';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { usePinLevels } from '@/verdict/hooks/usePinLevels';
import { verdictMessages } from '@/verdict/locales/verdictMessages';

function SpotChip({ pinId, ...chip }: ComponentProps<typeof Chip> & { pinId: string }) {
  const t = useMessages(verdictMessages);
  const [level] = usePinLevels([pinId]);
  if (!level) return <Chip {...chip} />;
  return (
    <Chip
      {...chip}
      aria-label={`${chip.label} · ${t(level)}`}
      mark={<LevelMark level={level} size={18} />}
    />
  );
}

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
        <SpotChip
          pinId={item.id}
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
