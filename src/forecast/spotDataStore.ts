import { FEED_NAMES, type FeedName } from '@marine/core/shapes/answers';
import type { SpotData } from '@marine/core/shapes/spotData';
import { proxy, ref } from 'valtio';

import type { SavedCopy } from '@/forecast/savedCopy';
import { useSelected } from '@/platform/useSelected';

export type HeldData = SpotData & SavedCopy;

const NOTHING_YET = { answer: null, etag: null, loading: true, failed: false, lastAttemptAt: null };

/** A spot whose saved copy has not been read yet. */
export const NOT_LOADED: HeldData = {
  forecast: NOTHING_YET,
  tides: NOTHING_YET,
  buoys: NOTHING_YET,
  alerts: NOTHING_YET,
  lastAnswerAt: null,
};

// Entries are replaced whole and held by `ref`: a proxy over 800 forecast rows would be slow.
export const spotDataState = proxy<Record<string, HeldData>>({});

export const heldDataOf = (spotId: string): HeldData => spotDataState[spotId] ?? NOT_LOADED;

export function holdData(spotId: string, data: HeldData): void {
  spotDataState[spotId] = ref(data);
}

/** Marks exactly these feeds as under way. */
export function withLoading(copy: SavedCopy, names: readonly FeedName[]): HeldData {
  const feeds = FEED_NAMES.map((name) => [name, { ...copy[name], loading: names.includes(name) }]);
  return { ...copy, ...Object.fromEntries(feeds) };
}

/** What is held for a spot. It loads nothing: see `useOpenSpot`. */
export const useSpotData = (spotId: string): SpotData =>
  useSelected(spotDataState, () => heldDataOf(spotId));
