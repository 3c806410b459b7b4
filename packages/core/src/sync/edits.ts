import type { SavedSpot } from '../shapes/spot';
import { toIso } from '../time';
import { bySpotId, mergeSavedSpots, stampEdit, supersedes } from './merge';

/** A device's whole list, tombstones included. Each edit gives a new one. */
type Records = readonly SavedSpot[];

/** `order` is a whole number, so gaps are left for a moved spot to land in. */
const ORDER_GAP = 1024;

/** The spots that the user sees, in the user's order. */
export const liveSpots = (records: Records): SavedSpot[] =>
  mergeSavedSpots(records).filter((record) => !record.deleted);

export const withEdit = (
  records: Records,
  spotId: string,
  changes: Partial<SavedSpot>,
  now: number,
): SavedSpot[] =>
  records.map((record) =>
    record.spotId === spotId
      ? { ...record, ...changes, updatedAt: stampEdit(now, record) }
      : record,
  );

/** Adds a spot at the end. One that was saved before keeps its name, unless it is given another. */
export function withSpot(
  records: Records,
  { id, spotId, customName }: Pick<SavedSpot, 'id' | 'spotId' | 'customName'>,
  now: number,
): SavedSpot[] {
  const last = liveSpots(records).at(-1);
  const known = records.find((record) => record.spotId === spotId);
  const atEnd = last ? last.order + ORDER_GAP : 0;
  const fields = {
    customName: customName ?? known?.customName,
    order: known && !known.deleted ? known.order : atEnd,
    deleted: false,
  };
  if (known) return withEdit(records, spotId, fields, now);
  return [...records, { id, spotId, ...fields, createdAt: toIso(now), updatedAt: toIso(now) }];
}

/**
 * Moves a spot by `step` places. Only that spot takes the time of the move. One that must make room
 * gains a millisecond: enough to sync, and too little to undo an edit made on another device.
 */
export function withMove(records: Records, spotId: string, step: number, now: number): SavedSpot[] {
  const list = liveSpots(records);
  const from = list.findIndex((record) => record.spotId === spotId);
  const to = from + step;
  if (from < 0 || step === 0 || !list[to]) return [...records];

  list.splice(from, 1);
  const above = list[to - 1]?.order ?? list[to]!.order - 2 * ORDER_GAP;
  const below = list[to]?.order ?? above + 2 * ORDER_GAP;
  const order = Math.max(above + 1, Math.floor((above + below) / 2));

  const shifted: SavedSpot[] = [];
  for (const record of list.slice(to)) {
    const free = order + 1 + shifted.length;
    if (record.order >= free) break;
    shifted.push({ ...record, order: free, updatedAt: toIso(Date.parse(record.updatedAt) + 1) });
  }
  return mergeSavedSpots(withEdit(records, spotId, { order }, now), shifted);
}

/**
 * An account's list, joined at sign-in by a device's spots. They come as fresh saves, so that no old
 * stamp removes or renames a spot. Any name beats none, and of two names the newer wins.
 */
export function withDeviceSpots(account: Records, device: Records, now: number): SavedSpot[] {
  const held = bySpotId(liveSpots(account));
  return liveSpots(device)
    .filter((spot) => {
      const own = held.get(spot.spotId);
      return !own || (spot.customName && (!own.customName || supersedes(spot, own)));
    })
    .reduce((records, spot) => withSpot(records, spot, now), [...account]);
}
