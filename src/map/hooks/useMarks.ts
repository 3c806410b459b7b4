import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { usePathname } from 'expo-router';
import { useDeferredValue, useEffect, useEffectEvent, useMemo } from 'react';

import { useMessages } from '@/i18n/messages';
import {
  mapCamera,
  centreOn,
  EDGE_CLEARANCE,
  MAX_MAP_ZOOM,
  NEIGHBOURHOOD_ZOOM,
  wholeZoom,
  useCurrentCamera,
} from '@/map/camera';
import { offsetOf, type Size } from '@/map/geometry';
import { useUserPosition } from '@/map/location';
import { useMapChoices } from '@/map/mapChoices';
import { toMark, type Mark } from '@/map/mark';
import { layOutMarks } from '@/map/markLayout';
import { choosePins, indexPins, type PinIndex } from '@/map/pinIndex';
import { usePreferences } from '@/preferences/preferences';
import { useSavedSpots } from '@/spots/savedSpots';
import { useSpotNamer } from '@/spots/spotWords';
import { useTextScale } from '@/ui/textScale';
import { usePinLevels } from '@/verdict/hooks/usePinLevels';
import { verdictMessages } from '@/verdict/locales/verdictMessages';

export type DrawingProps = {
  size: Size;
  /** The spot in the sheet. */
  active?: Spot;
  /** The sheet is over the whole map. */
  covered: boolean;
};

const SAVED_ONLY = { boating: false, beach: false, saved: true };

function usePinIndex(active?: Spot): PinIndex {
  const filters = useMapChoices();
  const records = useSavedSpots();
  const onTable = usePathname() === '/saved' && records.length > 0;
  // Beside their table, saved spots stand clear of the clusters that would hide their levels.
  const { boating, beach, saved } = onTable ? SAVED_ONLY : filters;
  // As text, so that a rename or a new order leaves the index alone.
  const savedIds = records
    .map(({ spotId }) => spotId)
    .sort()
    .join();
  const savedSpots = useMemo(
    () => savedIds.split(',').flatMap((id) => findSpot(id) ?? []),
    [savedIds],
  );
  const unpinned = active && !{ boating, beach, custom: false, passage: false }[active.kind];
  const extra = unpinned ? active : undefined;
  return useMemo(
    () => indexPins(choosePins({ boating, beach, saved }, savedSpots, extra)),
    [boating, beach, saved, savedSpots, extra],
  );
}

/** Moves the map only if the spot's own pin cannot be seen already. */
function reveal(spot: Spot, index: PinIndex, { width, height }: Size): void {
  const standsAlone = (zoom: number) =>
    index({ center: spot, zoom }, { width: 2, height: 2 }).some(
      ({ count, lead }) => count === 1 && lead.spot.id === spot.id,
    );
  const { current, hidden } = mapCamera;
  const { x, y } = offsetOf(spot, current);
  const inSight =
    Math.abs(x - hidden.left / 2) < (width - hidden.left) / 2 - EDGE_CLEARANCE &&
    Math.abs(y + hidden.bottom / 2) < (height - hidden.bottom) / 2 - EDGE_CLEARANCE;
  if (inSight && standsAlone(wholeZoom(current.zoom))) return;

  let zoom = Math.max(NEIGHBOURHOOD_ZOOM, wholeZoom(current.zoom));
  while (zoom < MAX_MAP_ZOOM && !standsAlone(zoom)) zoom++;
  centreOn(spot, zoom);
}

function useMarksWithLevels(marks: Mark[]): Mark[] {
  const t = useMessages(verdictMessages);
  const savedIdOf = ({ look, target }: Mark) =>
    look === 'saved' && target && 'spotId' in target ? target.spotId : '';
  const ids = marks.map(savedIdOf).filter(Boolean);
  const levels = usePinLevels(ids);
  return marks.map((mark) => {
    const level = levels[ids.indexOf(savedIdOf(mark))];
    return level ? toMark({ ...mark, level, ariaLabel: `${mark.ariaLabel} · ${t(level)}` }) : mark;
  });
}

/** What to draw for the camera, the filters and the saved spots as they are now. */
export function useMarks({ size, active, covered }: DrawingProps, withTowns: boolean): Mark[] {
  const index = usePinIndex(active);
  // Deferred, so that drawing new pins does not delay a drag.
  const { center, zoom } = useDeferredValue(useCurrentCamera());
  const { language } = usePreferences();
  const textScale = useTextScale();
  const nameOf = useSpotNamer();
  const user = useUserPosition();

  const revealActive = useEffectEvent(() => active && reveal(active, index, size));
  useEffect(() => void revealActive(), [active, covered]);
  const activeId = covered ? undefined : active?.id;

  const marks = useMemo(
    () =>
      layOutMarks({
        index,
        camera: { center, zoom: wholeZoom(zoom) },
        size,
        language,
        textScale,
        nameOf,
        activeId,
        user,
        withTowns,
      }),
    [index, center, zoom, size, language, textScale, nameOf, activeId, user, withTowns],
  );
  const assessed = useMarksWithLevels(covered ? [] : marks);
  // Under the sheet the pins stay and the names go, so that a name is on the page only once.
  return covered ? marks.filter(({ label }) => !label) : assessed;
}
