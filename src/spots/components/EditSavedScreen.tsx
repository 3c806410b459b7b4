import { findSpot } from '@marine/core/catalogue/spots';
import type { SavedSpot, Spot } from '@marine/core/shapes/spot';
import { router } from 'expo-router';
import { useMemo } from 'react';
import { FlatList } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { SpotRow } from '@/spots/components/SpotRow';
import { spotMessages } from '@/spots/locales/spotMessages';
import { moveSavedSpot, useSavedSpots } from '@/spots/savedSpots';
import { useSpotNamer } from '@/spots/spotWords';
import { removeSaved } from '@/spots/starActions';
import { Button } from '@/ui/Button';
import { askToChoose } from '@/ui/dialog';
import { EmptyState } from '@/ui/EmptyState';
import { RoundButton } from '@/ui/RoundButton';
import { Sheet, useSheetContentStyle } from '@/ui/sheet/Sheet';
import { useTextScale } from '@/ui/textScale';

/** Above this the arrows would leave the name no room, so the menu alone moves a spot. */
const LARGEST_SCALE_WITH_ARROWS = 1.4;

type Props = { record: SavedSpot; nameOf: (spot: Spot) => string; index: number; last: boolean };

function SavedRow({ record: { spotId, customName }, nameOf, index, last }: Props) {
  const t = useMessages(spotMessages);
  const withArrows = useTextScale() <= LARGEST_SCALE_WITH_ARROWS;
  // A newer version on another device may have saved a spot that this one does not know.
  const spot = useMemo(() => findSpot(spotId), [spotId]);
  const name = spot ? nameOf(spot) : (customName ?? spotId);
  const first = index === 0;

  const remove = () => removeSaved(spotId, name);
  const up = () => moveSavedSpot(spotId, -1);
  const down = () => moveSavedSpot(spotId, 1);

  async function offerMore() {
    const choices = [
      spot && { label: t('rename'), value: () => router.push(`/saved/rename?id=${spotId}`) },
      !first && { label: t('toTop'), value: () => moveSavedSpot(spotId, -index) },
      !first && !withArrows && { label: t('up'), value: up },
      !last && !withArrows && { label: t('down'), value: down },
      { label: t('remove'), value: remove, destructive: true },
    ].filter((choice) => !!choice);
    (await askToChoose<() => void>({ title: name, choices }))?.();
  }

  const controls = (
    <>
      {withArrows && (
        <>
          <RoundButton icon="up" label={t('moveUp', { name })} disabled={first} onPress={up} />
          <RoundButton icon="down" label={t('moveDown', { name })} disabled={last} onPress={down} />
        </>
      )}
      <RoundButton icon="more" label={t('more', { name })} onPress={offerMore} />
    </>
  );
  return <SpotRow spot={spot} name={name} first={first} last={last} controls={controls} />;
}

export function NoSavedSpots() {
  const t = useMessages(spotMessages);
  return (
    <EmptyState icon="star" title={t('noneSaved')} text={t('noneSavedText')}>
      <Button icon="search" label={t('find')} onPress={() => router.push('/places')} />
    </EmptyState>
  );
}

export function EditSavedScreen() {
  const t = useMessages(spotMessages);
  const contentStyle = useSheetContentStyle();
  const nameOf = useSpotNamer();
  const saved = useSavedSpots();
  return (
    <Sheet title={t('editTitle')} ownScrolling>
      <FlatList
        testID="saved-list"
        data={saved}
        keyExtractor={({ spotId }) => spotId}
        contentContainerStyle={contentStyle}
        windowSize={7}
        renderItem={({ item, index }) => (
          <SavedRow record={item} nameOf={nameOf} index={index} last={index === saved.length - 1} />
        )}
        ListEmptyComponent={NoSavedSpots}
      />
    </Sheet>
  );
}
