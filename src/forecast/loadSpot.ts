import { findSpot } from '@marine/core/catalogue/spots';
import { GREEN_WAITS_MS } from '@marine/core/horizons';
import { FEED_NAMES, type FeedName } from '@marine/core/shapes/answers';
import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import {
  foldFeed,
  foldOutcome,
  mergeSpotData,
  startLoad,
  markLoadSlow,
} from '@marine/core/sources/fold';
import { feedsToRetry } from '@marine/core/sources/retries';
import {
  dueFeeds,
  etagOf,
  hasFailed,
  isLoading,
  isUnreached,
  isVerdictFeedLoading,
  needsRefresh,
} from '@marine/core/sources/state';
import { isAskedOf, isVerdictFeed } from '@marine/core/sources/table';
import { isSampleData } from '@marine/core/sources/values';
import PQueue from 'p-queue';

import { fetchFeed } from '@/forecast/fetchFeed';
import { noteSampleData } from '@/forecast/sampleData';
import { readCopies, readCopy, writeRecentCopy } from '@/forecast/savedCopies';
import { setSpotData, spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { createTabChannel } from '@/platform/otherTabs';
import { reportStorageProblem } from '@/platform/storageProblems';

/** Takes whatever is newer in `found`. The demo's answers never mix with real ones. */
function mergeIntoStore(spotId: string, found: SpotData | null): void {
  const data = spotDataState[spotId];
  if (found && data && isSampleData(found) === isSampleData(data)) {
    setSpotData(spotId, mergeSpotData(data, found));
  }
}

/** Another browser tab may have saved it. Rejects when the disk cannot be read. */
const mergeRecentCopy = async (spot: Spot): Promise<void> =>
  mergeIntoStore(spot.id, await readCopy('recent', spot));

// Without this, one tab would go on showing Green after another had learned of a gale.
const tellOtherTabs = createTabChannel('refreshed-spots', (spotId) => {
  const spot = spotDataState[spotId] && findSpot(spotId);
  if (spot) mergeRecentCopy(spot).catch(() => reportStorageProblem('unreadable'));
});

const writes = new PQueue({ concurrency: 1 });

async function saveRecentCopy(spot: Spot, wasAnswered: boolean): Promise<void> {
  const before = spotDataOf(spot.id);
  // What the backend has not just confirmed must not replace something newer on disk.
  if (isLoading(before) || needsRefresh(before, Date.now())) await mergeRecentCopy(spot);
  const data = spotDataState[spot.id];
  if (!data || !wasAnswered) return;
  await writeRecentCopy(spot.id, data);
  tellOtherTabs(spot.id);
}

const queueSave = (spot: Spot, wasAnswered: () => boolean) =>
  writes
    .add(() => saveRecentCopy(spot, wasAnswered()))
    .catch(() => reportStorageProblem('notSaved'));

/** Both sides of an entrance share a screen, so a new or failed alert on one reloads the other. */
function reloadOtherSide({ otherSideId }: Spot, before: SpotData, after: SpotData): void {
  const other = otherSideId && spotDataState[otherSideId];
  if (!other || isVerdictFeedLoading(other) || !other.alerts.attempt || hasFailed(other, 'alerts'))
    return;
  const { alerts } = after;
  const known = [before, other].flatMap((data) => data.alerts.value ?? []).map(({ id }) => id);
  const hasChanged = !hasFailed(after, 'alerts')
    ? alerts.readAt! > other.alerts.readAt! && alerts.value?.some(({ id }) => !known.includes(id))
    : alerts.attempt !== before.alerts.attempt;
  if (hasChanged) sendRequests(findSpot(otherSideId)!, other, FEED_NAMES, Date.now());
}

type RunningLoad = {
  isWhole: boolean;
  startedAt: number;
  /** Verdicts have nothing more to wait for. */
  done: Promise<unknown>;
  /** Every request has ended, even those that only inform. */
  ended: Promise<unknown>;
};

/** Each spot's latest load. */
const loads = new Map<string, RunningLoad>();

function sendRequests(
  spot: Spot,
  known: SpotData,
  wanted: readonly FeedName[],
  startedAt: number,
  onAlerts?: typeof reloadOtherSide,
): void {
  const feeds = wanted.filter((feed) => isAskedOf(spot, feed));
  if (!feeds.length) return setSpotData(spot.id, known);
  const isCurrent = () => loads.get(spot.id) === load && spot.id in spotDataState;
  const save = () => queueSave(spot, () => answered);

  let own = startLoad(known, startedAt, feeds);
  setSpotData(spot.id, own);
  // A quick load is saved once, at its end. A slow one is saved as it goes, to lose no warning.
  let slow = false;
  let answered = false;
  let stopWaiting = () => {};
  const waited = new Promise<void>((resolve) => (stopWaiting = resolve));
  const timer = setTimeout(
    () => {
      stopWaiting();
      if (!isCurrent()) return;
      slow = true;
      setSpotData(spot.id, markLoadSlow(spotDataOf(spot.id)));
      if (answered) save();
    },
    Math.min(GREEN_WAITS_MS, startedAt + GREEN_WAITS_MS - Date.now()),
  );

  const requests = feeds.map(async (feed) => {
    const outcome = await fetchFeed(feed, spot.id, etagOf(known, feed));
    answered ||= outcome.reply !== null;
    const held = spotDataOf(spot.id);
    if (isCurrent()) {
      own = foldOutcome(held, spot, outcome, Date.now());
      setSpotData(spot.id, own);
    } else {
      // A newer load may find no signal, so this answer is kept, dated so that a newer one wins.
      own = foldOutcome(own, spot, outcome, startedAt);
      if (!answered) return;
      mergeIntoStore(spot.id, own);
    }
    const data = spotDataOf(spot.id);
    if (isSampleData(data)) noteSampleData();
    if (!isLoading(data)) clearTimeout(timer);
    if (data.alerts !== held.alerts) onAlerts?.(spot, held, data);
    if (!isLoading(data) || (slow && answered)) await save();
    if (!isLoading(data)) stopWaiting();
  });
  const ended = Promise.all(requests);
  const needed = requests.filter((_, index) => isVerdictFeed(feeds[index]!));
  const done = Promise.all([...needed, Promise.race([waited, ended])]);
  const load: RunningLoad = { isWhole: wanted === FEED_NAMES, startedAt, done, ended };
  loads.set(spot.id, load);
}

async function loadFeeds(
  spotId: string,
  choose: (data: SpotData) => readonly FeedName[],
): Promise<void> {
  const spot = findSpot(spotId);
  if (!spot) return;
  const startedAt = Date.now();
  const saved = spotDataState[spotId] ?? (await readCopies(spot));
  // Another screen may have got there while the disk was being read.
  const known = spotDataState[spotId] ?? saved;
  // One step, so that old data never shows for a moment as if nothing were being checked.
  sendRequests(spot, known, choose(known), startedAt, reloadOtherSide);
}

async function whenLoaded(spotId: string): Promise<SpotData> {
  const load = loads.get(spotId);
  if (!load || !(spotId in spotDataState) || !isLoading(spotDataOf(spotId)))
    return spotDataOf(spotId);
  await load.done;
  return loads.get(spotId) === load ? spotDataOf(spotId) : whenLoaded(spotId);
}

/** What is saved for a spot. It sends no request, and never rejects. */
export async function readSavedData(spotId: string): Promise<SpotData> {
  await loadFeeds(spotId, () => []);
  return spotDataOf(spotId);
}

/** What is saved for a spot that waits its turn to load. Meanwhile an old Green says "as of". */
export async function readWhileQueued(spotId: string): Promise<void> {
  if (!spotDataState[spotId]) await readSavedData(spotId);
  const data = spotDataOf(spotId);
  if (data.load || data.queued || !data.weather.attempt || !needsRefresh(data, Date.now())) return;
  setSpotData(spotId, { ...data, queued: true });
}

/** Shows what is saved, and loads it again if it has failed or is over 30 minutes old. Never rejects. */
export async function openSpotData(spotId: string): Promise<SpotData> {
  await loadFeeds(spotId, (data) => (isLoading(data) ? [] : dueFeeds(data, Date.now())));
  return whenLoaded(spotId);
}

/** Asks for what is to be tried again by now, or by `time` if a timer has fired a little before it. */
export async function retrySpotData(spotId: string, time: number): Promise<SpotData> {
  await loadFeeds(spotId, (data) => feedsToRetry(data, Math.max(time, Date.now())));
  return whenLoaded(spotId);
}

/** Requests that have only just gone out are shared. Older ones may be hanging on a lost signal. */
const loadAllFeeds = (spotId: string): Promise<void> =>
  loadFeeds(spotId, (data) => {
    const load = isLoading(data) && loads.get(spotId);
    const isShared = load && load.isWhole && Date.now() - load.startedAt < GREEN_WAITS_MS;
    return isShared ? [] : FEED_NAMES;
  });

/** Asks again whatever the age, and for the other side of the entrance if it has been shown. */
export async function refreshSpotData(spotId: string): Promise<SpotData> {
  const otherSideId = findSpot(spotId)?.otherSideId;
  if (otherSideId && spotDataState[otherSideId]) loadAllFeeds(otherSideId);
  await loadAllFeeds(spotId);
  return whenLoaded(spotId);
}

const textLoads = new Map<string, Promise<void>>();

async function requestText(spot: Spot): Promise<void> {
  const outcome = await fetchFeed('forecaster', spot.id, etagOf(spotDataOf(spot.id), 'forecaster'));
  textLoads.delete(spot.id);
  if (!(spot.id in spotDataState)) return;
  setSpotData(spot.id, foldFeed(spotDataOf(spot.id), spot, outcome, Date.now()));
  if (outcome.reply) await queueSave(spot, () => true);
}

/** For a spot that is loaded. It is no part of a load, so tables and reminders go without it. */
export function loadForecasterText(spotId: string): Promise<void> | undefined {
  const spot = findSpot(spotId);
  if (spot && !textLoads.has(spotId)) textLoads.set(spotId, requestText(spot));
  return textLoads.get(spotId);
}

/** For a pack, which must hold even what no verdict waits for. */
export async function refreshWholeSpot(spotId: string): Promise<SpotData> {
  if (!isUnreached(await refreshSpotData(spotId))) await loadForecasterText(spotId);
  await loads.get(spotId)?.ended;
  return whenLoaded(spotId);
}
