import { earliest } from '@marine/core/lists';
import type { SpotData } from '@marine/core/shapes/spotData';
import { retryTimeOf } from '@marine/core/sources/retries';
import { isLoading } from '@marine/core/sources/state';
import {
  useEffect,
  useLayoutEffect,
  useMemo,
  useReducer,
  useState,
  useSyncExternalStore,
} from 'react';
import { subscribe } from 'valtio';

import { loadForScreen } from '@/forecast/loadOrder';
import { readInTurn } from '@/forecast/loadQueue';
import { openSpotData, readWhileQueued, retrySpotData } from '@/forecast/loadSpot';
import { spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { onReconnect } from '@/platform/connection';
import { onForeground } from '@/platform/foreground';

/** A long way has over a hundred answers, and each would have its whole week planned again. */
const GATHER_MS = 500;

/** The same array for as long as it holds the same ids. */
export function useStableIds(spotIds: readonly string[]): string[] {
  const key = spotIds.join();
  return useMemo(() => (key ? key.split(',') : []), [key]);
}

/** While several spots load, their answers are told together. The last is told at once. */
function createWatcher(spotIds: string[]) {
  let selected = spotIds.map(spotDataOf);

  /** The same array until one of these spots changes. */
  function select(): SpotData[] {
    const changed = spotIds.some((id, index) => spotDataOf(id) !== selected[index]);
    return changed ? (selected = spotIds.map(spotDataOf)) : selected;
  }

  function watch(onChange: () => void): () => void {
    let timer: ReturnType<typeof setTimeout> | undefined;
    function tell() {
      clearTimeout(timer);
      timer = undefined;
      onChange();
    }
    function gather() {
      if (spotIds.length > 1 && select().some(isLoading)) timer ??= setTimeout(tell, GATHER_MS);
      else tell();
    }
    const stop = subscribe(spotDataState, gather, true);
    return () => (stop(), clearTimeout(timer));
  }
  return { select, watch };
}

function useStoredData(spotIds: string[]): SpotData[] {
  const { watch, select } = useMemo(() => createWatcher(spotIds), [spotIds]);
  return useSyncExternalStore(watch, select);
}

/** What is saved for these spots, and whatever other screens load. It sends no request. */
export function useSavedData(spotIds: readonly string[]): SpotData[] {
  const ids = useStableIds(spotIds);
  useEffect(() => {
    const closing = new AbortController();
    readInTurn(ids, closing.signal);
    return () => closing.abort();
  }, [ids]);
  return useStoredData(ids);
}

/** Opens those that are not yet in `opened`, and all of them on a return to the app or to a signal. */
function keepOpen(
  spotIds: string[],
  opened: Set<string>,
  inOrder: typeof loadForScreen,
): () => void {
  const closing = new AbortController();
  for (const id of opened) if (!spotIds.includes(id)) opened.delete(id);

  function open() {
    inOrder(spotIds, async (id) => {
      if (closing.signal.aborted || opened.has(id)) return;
      opened.add(id);
      await openSpotData(id);
    });
    const waiting = spotIds.filter((id) => !opened.has(id));
    const unread = waiting.filter((id) => !spotDataState[id]);
    for (const id of waiting) if (spotDataState[id]) readWhileQueued(id);
    readInTurn(unread, closing.signal, readWhileQueued);
  }
  open();

  const again = () => (opened.clear(), open());
  const stops = [onForeground(again), onReconnect(again), () => closing.abort()];
  return () => stops.forEach((stop) => stop());
}

/** These spots' data, kept by the refresh rule. What has failed or is promised is asked for again. */
export function useOpenSpots(spotIds: readonly string[], inOrder = loadForScreen): SpotData[] {
  const ids = useStableIds(spotIds);
  const all = useStoredData(ids);
  const [opened] = useState(() => new Set<string>());
  const [, redraw] = useReducer((count: number) => count + 1, 0);

  useLayoutEffect(() => {
    const before = ids.map(spotDataOf);
    const close = keepOpen(ids, opened, inOrder);
    // Before the first paint, or an old Green would show for a frame and then start to wait.
    if (ids.some((id, index) => spotDataOf(id) !== before[index])) redraw();
    return close;
  }, [opened, ids, inOrder]);

  const retryAt = earliest(all.flatMap((data) => retryTimeOf(data) ?? []));
  useEffect(() => {
    if (retryAt === null) return;
    const retry = () => loadForScreen(ids, (id) => retrySpotData(id, retryAt));
    const timer = setTimeout(retry, retryAt - Date.now());
    return () => clearTimeout(timer);
  }, [ids, retryAt]);

  return all;
}

export const useOpenSpot = (spotId: string): SpotData => useOpenSpots([spotId])[0]!;
