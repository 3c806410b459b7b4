import type { SpotData } from '@marine/core/shapes/spotData';
import { retryTimeOf } from '@marine/core/sources/state';
import PQueue from 'p-queue';
import { useEffect, useLayoutEffect, useMemo, useReducer, useState } from 'react';

import { loadDueFeeds, openSpotData, readSavedData } from '@/forecast/loadSpot';
import { spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { onReconnect } from '@/platform/connection';
import { onForeground } from '@/platform/foreground';
import { useSelected } from '@/platform/useSelected';

const SPOTS_AT_ONCE = 3;
const QUEUE_TIMEOUT_MS = 2000;

/** The same array for as long as it holds the same ids. */
export function useStableIds(spotIds: readonly string[]): string[] {
  const key = spotIds.join();
  return useMemo(() => (key ? key.split(',') : []), [key]);
}

/** Gives the same array until one of these spots changes. */
function createSelector(spotIds: string[]): () => SpotData[] {
  let selected = spotIds.map(spotDataOf);
  return () => {
    const changed = spotIds.some((id, index) => spotDataOf(id) !== selected[index]);
    return changed ? (selected = spotIds.map(spotDataOf)) : selected;
  };
}

function useStoredData(spotIds: string[]): SpotData[] {
  const select = useMemo(() => createSelector(spotIds), [spotIds]);
  return useSelected(spotDataState, select);
}

/** What is saved for these spots, and whatever other screens load. It sends no request. */
export function useSavedData(spotIds: readonly string[]): SpotData[] {
  const ids = useStableIds(spotIds);
  useEffect(() => {
    // One file at a time, so that parsing them leaves room for frames.
    const queue = new PQueue({ concurrency: 1 });
    queue.addAll(ids.map((id) => () => readSavedData(id)));
    return () => queue.clear();
  }, [ids]);
  return useStoredData(ids);
}

/** Loads the first spot alone and then a few at a time. One that hangs stops blocking the rest. */
function createOpener() {
  const queue = new PQueue({ concurrency: 1, timeout: QUEUE_TIMEOUT_MS });
  let opened = new Set<string>();

  function open(spotIds: string[], which: 'new' | 'all'): void {
    queue.clear();
    opened = new Set(spotIds.filter((id) => which === 'new' && opened.has(id)));
    for (const id of spotIds.filter((each) => !opened.has(each))) {
      const load = () => (opened.add(id), openSpotData(id));
      if (spotIds.length === 1) return void load();
      queue.add(load).then(() => (queue.concurrency = SPOTS_AT_ONCE));
      // While it waits its turn, it shows what is saved.
      if (!opened.has(id)) readSavedData(id);
    }
  }
  return { open, stop: () => queue.clear() };
}

/**
 * These spots' data, kept by the refresh rule and loaded a few at a time. Returning to the app or
 * to a signal counts as opening them, and so does asking for what the backend has promised.
 */
export function useOpenSpots(spotIds: readonly string[]): SpotData[] {
  const ids = useStableIds(spotIds);
  const all = useStoredData(ids);
  const [opener] = useState(createOpener);
  const [, redraw] = useReducer((count: number) => count + 1, 0);

  useLayoutEffect(() => {
    const { open, stop } = opener;
    const again = () => open(ids, 'all');
    const before = ids.map(spotDataOf);
    open(ids, 'new');
    // Before the first paint, or an old Green would show for a frame and then start to wait.
    if (ids.some((id, index) => spotDataOf(id) !== before[index])) redraw();
    const stops = [onForeground(again), onReconnect(again), stop];
    return () => stops.forEach((each) => each());
  }, [opener, ids]);

  useEffect(() => {
    const timers = ids.flatMap((id, index) => {
      const retryAt = retryTimeOf(all[index]!);
      return retryAt === null
        ? []
        : setTimeout(() => loadDueFeeds(id, retryAt), retryAt - Date.now());
    });
    return () => timers.forEach(clearTimeout);
  }, [ids, all]);

  return all;
}

export const useOpenSpot = (spotId: string): SpotData => useOpenSpots([spotId])[0]!;
