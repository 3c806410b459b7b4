import { checkCustomPosition, customSpotId } from '@marine/core/catalogue/customSpots';
import type { Position } from '@marine/core/shapes/common';
import * as Haptics from 'expo-haptics';
import { Platform } from 'react-native';

import { formatFor } from '@/i18n/format';
import { mapCamera, centreOn, wholeZoom } from '@/map/camera';
import { dismissHint, setFilter } from '@/map/mapChoices';
import type { Mark } from '@/map/mark';
import { preferences } from '@/preferences/preferences';
import { isSaved } from '@/spots/savedSpots';
import { rememberedSideOf } from '@/spots/spotNavigation';
import { spotProblemText } from '@/spots/spotWords';
import { openOverMap } from '@/ui/sheet/sheetNavigation';
import { ignoreSecondTap } from '@/ui/Tappable';
import { hideRefusal, showRefusal } from '@/ui/toast';

/** One step would often split a cluster only in two. */
const MIN_CLUSTER_STEP = 2;

export const openSpot = (spotId: string): void => openOverMap(`/spot/${spotId}`);

export function pressMark({ target, position }: Mark): void {
  if (!target) return;
  if ('spotId' in target) {
    ignoreSecondTap();
    return openSpot(rememberedSideOf(target.spotId));
  }
  const zoom = wholeZoom(mapCamera.current.zoom) + MIN_CLUSTER_STEP;
  centreOn(position, Math.max(target.splitZoom, zoom));
}

/** A long-press: says why a point is refused, or asks for the new spot's name. */
export function startCustomSpot(position: Position): void {
  if (Platform.OS !== 'web') Haptics.selectionAsync();
  const problem = checkCustomPosition(position);
  if (problem) return showRefusal(spotProblemText(problem, formatFor(preferences)));

  hideRefusal();
  dismissHint();
  // Otherwise the new spot would be saved and not appear.
  setFilter('saved', true);
  const id = customSpotId(position);
  if (isSaved(id)) openSpot(id);
  else openOverMap(`/saved/new?id=${id}`);
}
