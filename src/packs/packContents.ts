import { findSpot } from '@marine/core/catalogue/spots';
import { spotsOn, type Outing } from '@marine/core/outings/outing';
import { changesColour, SOURCES, type SourceName } from '@marine/core/sources/table';
import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import { isUnreached, tideCoverage } from '@marine/core/sources/state';
import { forecastTimeOf, hoursOf, isSampleData, recordsOf } from '@marine/core/sources/values';
import { HOUR_MS, toIso } from '@marine/core/time';
import type { Snapshot } from 'valtio';

import { PACK_ESSENTIALS, type Pack, type PackEssential } from '@/packs/packIndex';
import { knownWay } from '@/spots/tripEnds';

/** One side of a bay's or harbor's entrance, or a spot or place with only one. Each is a file. */
export type Side = { spot: Spot; data: SpotData };

/** What a pack should hold. The pin comes last: its file is written last, and completes the pack. */
export function spotsToPack(pin: Spot, outing?: Outing): Spot[] {
  const own = [findSpot(pin.otherSideId ?? '') ?? [], pin].flat();
  const way = outing && knownWay(pin, outing.to);
  const passed = way ? spotsOn(way) : [];
  return [...passed.filter(({ id }) => own.every((side) => side.id !== id)), ...own];
}

/** The ids of the spots that a listed pack holds. */
export function filesOf({ spotId, lacks, placeBytes }: Snapshot<Pack>): string[] {
  if (placeBytes) return Object.keys(placeBytes);
  const other = !lacks.includes('other-side') && findSpot(spotId)?.otherSideId;
  return other ? [other, spotId] : [spotId];
}

/** A file that several packs share counts once. */
export function bytesOf(packs: readonly Snapshot<Pack>[]): number {
  const spotPacks = packs.filter(({ placeBytes }) => !placeBytes);
  const places = new Map(packs.flatMap(({ placeBytes = {} }) => Object.entries(placeBytes)));
  for (const id of spotPacks.flatMap(filesOf)) places.delete(id);
  const sizes = [...spotPacks.map(({ sizeBytes }) => sizeBytes), ...places.values()];
  return sizes.reduce((sum, size) => sum + size, 0);
}

/** When a part runs out; 0 when there is none of it. */
function endOf(data: SpotData, part: PackEssential): number {
  if (part === 'alerts') return data.alerts.value ? Infinity : 0;
  if (part === 'tides') return tideCoverage(data)?.end ?? 0;
  const quantity = part === 'weather' ? 'windKn' : 'waveM';
  const last = hoursOf(data)
    .filter((hour) => hour[quantity] !== null)
    .at(-1);
  return last ? last.time + HOUR_MS : 0;
}

export const hasForecastAt = (data: SpotData, time: number): boolean =>
  endOf(data, 'weather') > time || endOf(data, 'marine') > time;

/** What the list says of sides that were saved at `savedAt`. */
export function describeSides(
  sides: Side[],
  savedAt: number,
): Omit<Pack, 'id' | 'spotId' | 'sizeBytes'> {
  const all = sides.map(({ data }) => data);
  const lacks = PACK_ESSENTIALS.filter((part) => all.some((data) => endOf(data, part) <= savedAt));
  const ends = all
    .flatMap((data) => PACK_ESSENTIALS.map((part) => endOf(data, part)))
    .filter((end) => end > savedAt && end < Infinity);
  const wasNotRenewed = (source: SourceName) =>
    !lacks.some((part) => part === source) &&
    all.some(
      (data) =>
        isUnreached(data) ||
        recordsOf(data, source).some(
          ({ attempt, refreshFailedAt }) =>
            attempt?.worked === false || attempt?.droppedAt || refreshFailedAt,
        ),
    );
  return {
    createdAt: toIso(savedAt),
    fetchedAt: toIso(Math.min(...all.map((data) => forecastTimeOf(data) ?? 0))),
    coversUntil: toIso(ends.length > 0 ? Math.min(...ends) : savedAt),
    lacks,
    notRenewed: SOURCES.filter(changesColour).filter(wasNotRenewed),
    sampleData: all.some(isSampleData),
  };
}
