import type { Spot } from '@marine/core/shapes/spot';

import { preferences } from '@/preferences/preferences';
import { spotMessages } from '@/spots/locales/spotMessages';
import { isSaved, restoreSpot, savedSpotsState, saveSpot, unsaveSpot } from '@/spots/savedSpots';
import { pinIdOf } from '@/spots/spotNavigation';
import { spotNamer } from '@/spots/spotWords';
import { hideToast, showUndo } from '@/ui/toast';

export function removeWithUndo(spotId: string, name: string): void {
  const t = spotMessages[preferences.language];
  unsaveSpot(spotId);
  showUndo(t('removed', { name }), t('undo'), () => restoreSpot(spotId));
}

/** What a spot's star does. Both sides of a bay or harbor share one. */
export function toggleSaved(spot: Spot): void {
  const spotId = pinIdOf(spot);
  if (isSaved(spotId)) {
    removeWithUndo(spotId, spotNamer(preferences.language, savedSpotsState.records)(spot));
  } else {
    saveSpot(spotId);
    hideToast();
  }
}
