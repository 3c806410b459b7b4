import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';

import { preferences } from '@/preferences/preferences';
import { spotMessages } from '@/spots/locales/spotMessages';
import {
  isSaved,
  ownNameOf,
  restoreSpot,
  savedSpotsState,
  saveSpot,
  unsaveSpot,
} from '@/spots/savedSpots';
import { pinIdOf } from '@/spots/spotNavigation';
import { spotNamer } from '@/spots/spotWords';
import { askToConfirm } from '@/ui/dialog';
import { hideToast, showUndo } from '@/ui/toast';

/** Asks first about a spot that the user added or named, since the next toast takes Undo away. */
export async function removeSaved(spotId: string, name: string): Promise<void> {
  const t = spotMessages[preferences.language];
  const custom = findSpot(spotId)?.kind === 'custom';
  const question = {
    title: t('removeTitle', { name }),
    text: t(custom ? 'removeText' : 'removeNamedText'),
    action: t('remove'),
  };
  if ((custom || ownNameOf(spotId)) && !(await askToConfirm(question))) return;
  unsaveSpot(spotId);
  showUndo(t('removed', { name }), t('undo'), () => restoreSpot(spotId));
}

/** What a spot's star does. Both sides of a bay or harbor share one. */
export function toggleSaved(spot: Spot): void {
  const spotId = pinIdOf(spot);
  if (isSaved(spotId)) {
    removeSaved(spotId, spotNamer(preferences.language, savedSpotsState.records)(spot));
  } else {
    saveSpot(spotId);
    hideToast();
  }
}
