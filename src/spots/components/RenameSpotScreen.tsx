import { findSpot } from '@marine/core/catalogue/spots';
import { Redirect, useLocalSearchParams } from 'expo-router';
import { useMemo } from 'react';

import { useMessages } from '@/i18n/messages';
import { SpotNameForm } from '@/spots/components/SpotNameForm';
import { spotMessages } from '@/spots/locales/spotMessages';
import { renameSavedSpot, useSavedSpots } from '@/spots/savedSpots';
import { useSpotNamer } from '@/spots/spotWords';
import { Sheet } from '@/ui/sheet/Sheet';
import { goBack } from '@/ui/sheet/sheetNavigation';

export function RenameSpotScreen() {
  const t = useMessages(spotMessages);
  const nameOf = useSpotNamer();
  const { id = '' } = useLocalSearchParams<{ id?: string }>();
  const record = useSavedSpots().find(({ spotId }) => spotId === id);
  const spot = useMemo(() => findSpot(id), [id]);
  if (!record || !spot) return <Redirect href="/saved" />;

  const name = nameOf(spot);
  const bundled = spot.kind !== 'custom';

  function rename(newName?: string) {
    // Saving the catalogue's name as the user's own would stop it following the language.
    if (newName !== name) renameSavedSpot(id, newName);
    goBack();
  }

  return (
    <Sheet title={t('rename')} subtitle={bundled ? spot.name : undefined}>
      <SpotNameForm
        name={name}
        action={t('save')}
        onSave={rename}
        onRestore={bundled && record.customName ? rename : undefined}
      />
    </Sheet>
  );
}
