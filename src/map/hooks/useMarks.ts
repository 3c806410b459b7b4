import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { useDeferredValue, useEffect, useEffectEvent, useMemo } from 'react';

import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import {
  mapCamera,
  centreOn,
  EDGE_CLEARANCE,
  MAX_MAP_ZOOM,
  MID_COAST,
  NEIGHBOURHOOD_ZOOM,
  wholeZoom,
  useCurrentCamera,
} from '@/map/camera';
import { offsetOf, type Size } from '@/map/geometry';
import { useTablePins } from '@/map/hooks/useTablePins';
import { useUserPosition } from '@/map/location';
import { useMapChoices } from '@/map/mapChoices';
import { toMark, type Mark } from '@/map/mark';
import { layOutMarks } from '@/map/markLayout';
import { choosePins, indexPins, type PinIndex } from '@/map/pinIndex';
import { useNow } from '@/platform/clock';
import { usePreferences } from '@/preferences/preferences';
import { useSavedSpots } from '@/spots/savedSpots';
import { useSpotNamer } from '@/spots/spotWords';
import { useTextScale } from '@/ui/textScale';
import { usePinLevels } from '@/verdict/hooks/usePinLevels';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { useTableDay } from '@/windows/components/WeekTable';
import { useDayLevels } from '@/windows/hooks/useDayLevels';

export type DrawingProps = {
  size: Size;
  /** The spot in the sheet. */
  active?: Spot;
  /** The sheet is over the whole map. */
  covered: boolean;
};

const SAVED_ONLY = { boating: false, beach: false, saved: true };
/** In points. Pins this near overlap, but each level can still be read. */
const TABLE_CLUSTER_RADIUS = 20;

function usePinIndex(active?: Spot, tablePins?: Spot[]): PinIndex {
  const { boating, beach, saved } = useMapChoices();
  const records = useSavedSpots();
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
  return useMemo(() => {
    if (!tablePins) {
      return indexPins(
        choosePins({ boating, beach, saved }, savedSpots, ...(extra ? [extra] : [])),
      );
    }
    // Beside their table, its spots stand clear of the clusters that would hide their levels.
    const starred = savedSpots.filter((spot) => tablePins.some(({ id }) => id === spot.id));
    return indexPins(choosePins(SAVED_ONLY, starred, ...tablePins), TABLE_CLUSTER_RADIUS);
  }, [boating, beach, saved, savedSpots, extra, tablePins]);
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

/** Behind a table, every pin has its level for the table's day. Otherwise stars have theirs for now. */
function useMarksWithLevels(marks: Mark[], tablePins?: Spot[]): Mark[] {
  const t = useMessages(verdictMessages);
  const day = useTableDay(tablePins?.[0] ?? MID_COAST.center);
  const dayName = useFormat().day(day, useNow());
  const pinIdOf = ({ look, target }: Mark) =>
    (tablePins ? look !== 'name' : look === 'saved') && target && 'spotId' in target
      ? target.spotId
      : '';
  const ids = marks.map(pinIdOf).filter(Boolean);
  const forNow = usePinLevels(tablePins ? [] : ids);
  const forDay = useDayLevels(tablePins ? ids : [], day);
  return marks.map((mark) => {
    const level = (tablePins ? forDay : forNow)[ids.indexOf(pinIdOf(mark))];
    if (!level) return mark;
    const ariaLabel = dotted(mark.ariaLabel, tablePins && dayName, t(level));
    return toMark({ ...mark, level, ariaLabel, behindTable: Boolean(tablePins) });
  });
}

/** What to draw for the camera, the filters and the saved spots as they are now. */
export function useMarks({ size, active, covered }: DrawingProps, withTowns: boolean): Mark[] {
  const tablePins = useTablePins();
  const index = usePinIndex(active, tablePins);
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
  const assessed = useMarksWithLevels(covered ? [] : marks, tablePins);
  // Under the sheet the pins stay and the names go, so that a name is on the page only once.
  return covered ? marks.filter(({ label }) => !label) : assessed;
}
