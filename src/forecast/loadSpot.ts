import { needsRefresh } from '@marine/core/freshness';
import { FEED_NAMES, type FeedName } from '@marine/core/shapes/answers';

import { fetchFeed } from '@/forecast/fetchFeed';
import { keepRecent } from '@/forecast/keepRecent';
import { hasLaterAnswer } from '@/forecast/newest';
import { readSaved } from '@/forecast/readSaved';
import { noteSampleData } from '@/forecast/sampleData';
import {
  heldDataOf,
  holdData,
  NOT_LOADED,
  spotDataState,
  withLoading,
  type HeldData,
} from '@/forecast/spotDataStore';

type FeedRequest = { arrived: Promise<void>; kept: Promise<void> };

const requests = new Map<string, FeedRequest>();
const refreshListeners = new Set<(spotId: string) => void>();

/** Calls `listener` after each round of requests for a spot has settled. */
export function onSpotRefreshed(listener: (spotId: string) => void): () => void {
  refreshListeners.add(listener);
  return () => refreshListeners.delete(listener);
}

async function requestFeed(spotId: string, name: FeedName): Promise<void> {
  const before = heldDataOf(spotId)[name];
  const result = await fetchFeed(name, spotId, before.etag);
  const now = Date.now();
  const held = heldDataOf(spotId);
  const arrived = result.kind === 'new' && { answer: result.answer, etag: result.etag };
  if (arrived && arrived.answer.sampleData) noteSampleData();
  // Another tab may have brought a later answer while this one was on its way.
  const overtaken =
    arrived && hasLaterAnswer(held[name], before) && hasLaterAnswer(held[name], arrived);
  const failed = result.kind === 'refused' || result.kind === 'unreachable';
  holdData(spotId, {
    ...held,
    [name]: {
      ...held[name],
      ...(!overtaken && arrived),
      loading: false,
      failed,
      lastAttemptAt: now,
    },
    lastAnswerAt: result.kind === 'unreachable' ? held.lastAnswerAt : now,
  });
  requests.delete(`${spotId}/${name}`);
}

function shareRequest(spotId: string, name: FeedName): FeedRequest {
  const key = `${spotId}/${name}`;
  if (!requests.has(key)) {
    const arrived = requestFeed(spotId, name);
    requests.set(key, { arrived, kept: arrived.then(() => keepRecent(spotId)) });
  }
  return requests.get(key)!;
}

async function load(
  spotId: string,
  isDue: (data: HeldData) => boolean,
  onHeld?: () => void,
): Promise<HeldData> {
  const saved = spotDataState[spotId] ? null : await readSaved(spotId);
  const known = spotDataState[spotId] ?? withLoading(saved ?? NOT_LOADED, []);
  const due = isDue(known);
  const names = FEED_NAMES.filter((name) => due || known[name].loading);
  // One step, so that old data never shows for a moment as if nothing were being checked.
  if (names.some((name) => !known[name].loading) || !spotDataState[spotId]) {
    holdData(spotId, withLoading(known, names));
  }
  onHeld?.();

  const underWay = names.map((name) => shareRequest(spotId, name));
  await Promise.all(underWay.map(({ arrived }) => arrived));
  if (names.length > 0) refreshListeners.forEach((listener) => listener(spotId));
  await Promise.all(underWay.map(({ kept }) => kept));
  return heldDataOf(spotId);
}

/** Holds the saved copy, calls `onHeld`, and asks again if it is over 30 minutes old. Never rejects. */
export const openSpotData = (spotId: string, onHeld?: () => void): Promise<HeldData> =>
  load(spotId, (data) => needsRefresh(data, Date.now()), onHeld);

/** Asks again for all four, whatever their age. Never rejects. */
export const refreshSpotData = (spotId: string): Promise<HeldData> => load(spotId, () => true);
