import type { Account } from '@marine/core/shapes/account';
import type { SavedSpot } from '@marine/core/shapes/spot';
import { fingerprint, mergeSavedSpots, reconcile } from '@marine/core/sync/merge';
import { MINUTE_MS } from '@marine/core/time';
import { subscribe, useSnapshot } from 'valtio';
import { z } from 'zod';

import { sendAccountSpots } from '@/account/accountRequests';
import { copyDeviceList, markOwnerDeleted } from '@/account/listOwner';
import { accountMessages } from '@/account/locales/accountMessages';
import { currentSession, forgetSession, restoreSession, SESSION_KEY } from '@/account/session';
import { onReconnect } from '@/platform/connection';
import { onForeground } from '@/platform/foreground';
import { onChangeInAnotherTab } from '@/platform/otherTabs';
import { storedState } from '@/platform/storedState';
import { preferences } from '@/preferences/preferences';
import { savedSpotsState } from '@/spots/savedSpots';
import { showDone, showProblem } from '@/ui/toast';

export const NEVER_SYNCED = {
  pending: false,
  problem: null,
  syncedAt: null,
  expired: false,
  deletionAskedAt: null,
};

export const syncStatus = storedState({
  key: 'sync-status',
  version: 1,
  fields: {
    /** The list holds edits that the server lacks, or the last sync failed. */
    pending: z.boolean(),
    /** The code of the last sync's failure. */
    problem: z.string().nullable(),
    syncedAt: z.number().nullable(),
    /** The server, not the user, ended the last session. */
    expired: z.boolean(),
    /** When a deletion of the account was asked for, while its outcome is unknown. */
    deletionAskedAt: z.number().nullable(),
  },
  // A copy, since the store mutates its defaults.
  defaults: { ...NEVER_SYNCED },
});

export const useSyncStatus = (): Readonly<typeof syncStatus> => useSnapshot(syncStatus);

export function changeSyncStatus(changes: Partial<typeof syncStatus>): void {
  Object.assign(syncStatus, changes);
}

/** Lets a run of edits, such as reordering, go in one request. */
const EDIT_DEBOUNCE_MS = 800;

const listFingerprint = (records: SavedSpot[]): string =>
  mergeSavedSpots(records).map(fingerprint).join();

/** The list after the last sync, so that the sync's own write is not mistaken for an edit. */
let syncedFingerprint: string | undefined;
let running: Promise<void> | undefined;
let syncQueued = false;

export function finishDeletion(account: Account): void {
  markOwnerDeleted(account);
  if (currentSession()?.account.uid === account.uid) forgetSession();
  showDone(accountMessages[preferences.language]('deleted'));
}

/** For a 401. The saved spots stay. */
export function expireSession(): void {
  forgetSession();
  changeSyncStatus({ expired: true });
  showProblem(accountMessages[preferences.language]('expired'));
}

async function syncOnce(): Promise<void> {
  const session = currentSession();
  if (!session) return;
  const sent = copyDeviceList();
  const reply = await sendAccountSpots(session, sent);
  if (session !== currentSession()) return;
  if (!reply.ok) {
    if (reply.code !== 'unauthorized') changeSyncStatus({ pending: true, problem: reply.code });
    else if (syncStatus.deletionAskedAt) finishDeletion(session.account);
    else expireSession();
    return;
  }
  // If the account still syncs a minute after its deletion was requested, the deletion failed.
  if (Date.now() - (syncStatus.deletionAskedAt ?? 0) > MINUTE_MS) {
    changeSyncStatus({ deletionAskedAt: null });
  }

  const current = copyDeviceList();
  const { savedSpots, pending } = reconcile({ sent, answered: reply.value, current });
  syncedFingerprint = listFingerprint(savedSpots);
  if (syncedFingerprint !== listFingerprint(current)) savedSpotsState.records = savedSpots;
  changeSyncStatus({ pending, problem: null, syncedAt: Date.now() });
}

async function runQueuedSyncs(): Promise<void> {
  try {
    while (syncQueued) {
      syncQueued = false;
      await syncOnce();
    }
  } finally {
    running = undefined;
  }
}

/** One sync runs at a time; calls during it queue one more. Resolves when all are done. */
export function syncNow(): Promise<void> {
  syncQueued = true;
  return (running ??= runQueuedSyncs());
}

/** Syncs now, after each edit, on return to the app and on reconnecting. Returns a cleanup. */
export function keepSpotsInSync(): () => void {
  const resume = () => restoreSession().then(syncNow);
  let pause: ReturnType<typeof setTimeout> | undefined;

  function syncAfterEdit(): void {
    if (!currentSession() || listFingerprint(copyDeviceList()) === syncedFingerprint) return;
    changeSyncStatus({ pending: true });
    clearTimeout(pause);
    pause = setTimeout(syncNow, EDIT_DEBOUNCE_MS);
  }

  resume();
  onChangeInAnotherTab(SESSION_KEY, resume);
  const stops = [
    subscribe(savedSpotsState, syncAfterEdit),
    onForeground(syncNow),
    onReconnect(syncNow),
    () => clearTimeout(pause),
  ];
  return () => stops.forEach((stop) => stop());
}
