import type { SavedSpot } from '../shapes/spot';
import { toIso } from '../time';

/**
 * A record as text, equal only for equal records. Between two with the same `updatedAt` and
 * `deleted`, the greater text wins: arbitrary, but the same on every device and in the database.
 */
export const fingerprint = (spot: SavedSpot): string =>
  JSON.stringify([
    spot.spotId,
    spot.deleted,
    spot.order,
    spot.customName ?? null,
    spot.id,
    spot.createdAt,
    spot.updatedAt,
  ]);

/** The later edit wins, and a tombstone wins a tie. */
export function supersedes(incoming: SavedSpot, existing: SavedSpot): boolean {
  const lead = Date.parse(incoming.updatedAt) - Date.parse(existing.updatedAt);
  if (lead !== 0) return lead > 0;
  if (incoming.deleted !== existing.deleted) return incoming.deleted;
  return fingerprint(incoming) > fingerprint(existing);
}

const compareText = (a: string, b: string): number => Number(a > b) - Number(a < b);

/** The winning record for each `spotId`, tombstones included, by `order` and then `spotId`. */
export function mergeSavedSpots(...lists: readonly (readonly SavedSpot[])[]): SavedSpot[] {
  const winners = new Map<string, SavedSpot>();
  for (const spot of lists.flat()) {
    const existing = winners.get(spot.spotId);
    if (!existing || supersedes(spot, existing)) winners.set(spot.spotId, spot);
  }
  return [...winners.values()].sort((a, b) => a.order - b.order || compareText(a.spotId, b.spotId));
}

/** Far more than the milliseconds that a record gains by making room for moved spots. */
const SLOW_CLOCK_LEAD_MS = 1000;

/** The `updatedAt` for an edit. It beats the record that it replaces even on a slow clock. */
export function stampEdit(now: number, previous?: SavedSpot): string {
  const last = previous ? Date.parse(previous.updatedAt) : -Infinity;
  return toIso(now > last ? now : last + SLOW_CLOCK_LEAD_MS);
}

/** Keeps a fast clock from beating every later edit. */
export const clampToNow = (spot: SavedSpot, now: number): SavedSpot =>
  Date.parse(spot.updatedAt) > now ? { ...spot, updatedAt: toIso(now) } : spot;

/** Each list is whole, tombstones included. */
export type SyncRound = {
  /** The device's list when the PUT began. */
  sent: readonly SavedSpot[];
  /** The server's answer to it. */
  answered: readonly SavedSpot[];
  /** The device's list now. */
  current: readonly SavedSpot[];
};

export const bySpotId = (list: readonly SavedSpot[]): Map<string, SavedSpot> =>
  new Map(list.map((spot) => [spot.spotId, spot]));

/**
 * The device's list after a PUT, and whether it still holds edits that the server lacks.
 * The answer replaces what was sent outright: a merge would keep a future stamp that the server
 * has clamped, and that record would then undo other devices' edits at every sync.
 */
export function reconcile({ sent, answered, current }: SyncRound): {
  savedSpots: SavedSpot[];
  pending: boolean;
} {
  const seenByServer = new Set([...sent, ...answered].map(fingerprint));
  const [sentById, answeredById] = [bySpotId(sent), bySpotId(answered)];

  const unsent = current.flatMap((spot) => {
    const answer = answeredById.get(spot.spotId);
    if (!answer) return spot;
    if (seenByServer.has(fingerprint(spot))) return [];
    if (supersedes(spot, answer)) return spot;
    // A reorder alone must not overwrite another device's rename or removal.
    const before = sentById.get(spot.spotId);
    if (before?.deleted === spot.deleted && before.customName === spot.customName) return [];
    // Edited during the request, so it is the newest whatever this device's clock says.
    return { ...spot, updatedAt: stampEdit(Date.parse(spot.updatedAt), answer) };
  });

  return { savedSpots: mergeSavedSpots(answered, unsent), pending: unsent.length > 0 };
}
