import { findSpot } from '@marine/core/catalogue/spots';
import { GREEN_WAITS_MS } from '@marine/core/horizons';
import { FEED_NAMES } from '@marine/core/shapes/answers';
import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import { foldOutcome, mergeSpotData, startLoad, markLoadSlow } from '@marine/core/sources/fold';
import { etagOf, isLoading, needsRefresh } from '@marine/core/sources/state';
import { isSampleData } from '@marine/core/sources/values';
import PQueue from 'p-queue';

import { fetchFeed } from '@/forecast/fetchFeed';
import { noteSampleData } from '@/forecast/sampleData';
import { readCopies, readCopy, writeRecentCopy } from '@/forecast/savedCopies';
import { setSpotData, spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { createTabChannel } from '@/platform/otherTabs';
import { reportStorageProblem } from '@/platform/storageProblems';

/** Takes up whatever `found` knows that is newer. The demo's answers never mix with real ones. */
function takeUp(spotId: string, found: SpotData | null): void {
  const data = spotDataState[spotId];
  if (found && data && isSampleData(found) === isSampleData(data)) {
    setSpotData(spotId, mergeSpotData(data, found));
  }
}

/** Another browser tab may have saved it. Rejects when the disk cannot be read. */
const mergeRecentCopy = async (spot: Spot): Promise<void> =>
  takeUp(spot.id, await readCopy('recent', spot));

// Without this, one tab would go on showing Green after another had learned of a gale.
const tellOtherTabs = createTabChannel('refreshed-spots', (spotId) => {
  const spot = spotDataState[spotId] && findSpot(spotId);
  if (spot) mergeRecentCopy(spot).catch(() => reportStorageProblem('unreadable'));
});

const writes = new PQueue({ concurrency: 1 });

async function saveRecentCopy(spot: Spot, hasNews: boolean): Promise<void> {
  const before = spotDataOf(spot.id);
  // What the backend has not just confirmed must not replace something newer on disk.
  if (isLoading(before) || needsRefresh(before, Date.now())) await mergeRecentCopy(spot);
  const data = spotDataState[spot.id];
  if (!data || !hasNews) return;
  await writeRecentCopy(spot.id, data);
  tellOtherTabs(spot.id);
}

/** Both sides of an entrance share a screen, so news of one's alerts casts doubt on the other's. */
function shareAlertNews({ otherSideId }: Spot, before: SpotData, { alerts }: SpotData): void {
  const other = otherSideId && spotDataState[otherSideId];
  if (!other || isLoading(other) || !other.alerts.attempt?.worked) return;
  const known = [before, other].flatMap((data) => data.alerts.value ?? []).map(({ id }) => id);
  const isNews = alerts.attempt?.worked
    ? alerts.readAt! > other.alerts.readAt! && alerts.value?.some(({ id }) => !known.includes(id))
    : alerts.attempt !== before.alerts.attempt;
  if (isNews) sendRequests(findSpot(otherSideId)!, other, Date.now());
}

type RunningLoad = { startedAt: number; done: Promise<unknown> };

/** Each spot's latest load. */
const loads = new Map<string, RunningLoad>();

function sendRequests(
  spot: Spot,
  known: SpotData,
  startedAt: number,
  onAlerts?: typeof shareAlertNews,
): void {
  const isCurrent = () => loads.get(spot.id) === load && spot.id in spotDataState;
  const save = () =>
    writes.add(() => saveRecentCopy(spot, answered)).catch(() => reportStorageProblem('notSaved'));

  let own = startLoad(known);
  setSpotData(spot.id, own);
  // A quick load is saved once, at its end. A slow one is saved as it goes, lest a warning be lost.
  let slow = false;
  let answered = false;
  const timer = setTimeout(
    () => {
      if (!isCurrent()) return;
      slow = true;
      setSpotData(spot.id, markLoadSlow(spotDataOf(spot.id)));
      if (answered) save();
    },
    Math.min(GREEN_WAITS_MS, startedAt + GREEN_WAITS_MS - Date.now()),
  );

  const requests = FEED_NAMES.map(async (feed) => {
    const outcome = await fetchFeed(feed, spot.id, etagOf(known, feed));
    answered ||= outcome.reply !== null;
    const held = spotDataOf(spot.id);
    if (isCurrent()) {
      own = foldOutcome(held, spot, outcome, Date.now());
      setSpotData(spot.id, own);
    } else {
      // The load that replaced this one may find no signal. Dated by its start, this one yields to it.
      own = foldOutcome(own, spot, outcome, startedAt);
      if (!answered) return;
      takeUp(spot.id, own);
    }
    const data = spotDataOf(spot.id);
    if (isSampleData(data)) noteSampleData();
    if (!isLoading(data)) clearTimeout(timer);
    if (data.alerts !== held.alerts) onAlerts?.(spot, held, data);
    if (!isLoading(data) || (slow && answered)) await save();
  });
  const load: RunningLoad = { startedAt, done: Promise.all(requests) };
  loads.set(spot.id, load);
}

async function loadIf(spotId: string, isDue: (data: SpotData) => boolean): Promise<void> {
  const spot = findSpot(spotId);
  if (!spot) return;
  const startedAt = Date.now();
  const saved = spotDataState[spotId] ?? (await readCopies(spot));
  // Another screen may have got there while the disk was being read.
  const known = spotDataState[spotId] ?? saved;
  // One step, so that old data never shows for a moment as if nothing were being checked.
  if (isDue(known)) sendRequests(spot, known, startedAt, shareAlertNews);
  else setSpotData(spotId, known);
}

async function whenLoaded(spotId: string): Promise<SpotData> {
  const load = loads.get(spotId);
  if (!load || !spotDataState[spotId]?.load) return spotDataOf(spotId);
  await load.done;
  return loads.get(spotId) === load ? spotDataOf(spotId) : whenLoaded(spotId);
}

/** What is saved for a spot. It sends no request, and never rejects. */
export async function readSavedData(spotId: string): Promise<SpotData> {
  await loadIf(spotId, () => false);
  return spotDataOf(spotId);
}

/** Shows what is saved, and loads it again if it has failed or is over 30 minutes old. Never rejects. */
export async function openSpotData(spotId: string): Promise<SpotData> {
  await loadIf(spotId, (data) => !isLoading(data) && needsRefresh(data, Date.now()));
  return whenLoaded(spotId);
}

/** Requests that have only just gone out are shared. Older ones may be hanging on a lost signal. */
export const retrySpotData = (spotId: string): Promise<void> =>
  loadIf(
    spotId,
    (data) => !isLoading(data) || Date.now() - loads.get(spotId)!.startedAt >= GREEN_WAITS_MS,
  );

/** Asks again whatever the age, and for the other side of the entrance if it has been shown. */
export async function refreshSpotData(spotId: string): Promise<SpotData> {
  const otherSideId = findSpot(spotId)?.otherSideId;
  if (otherSideId && spotDataState[otherSideId]) retrySpotData(otherSideId);
  await retrySpotData(spotId);
  return whenLoaded(spotId);
}
