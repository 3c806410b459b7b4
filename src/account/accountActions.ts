import type { Credentials } from '@marine/core/shapes/account';

import {
  fetchAccountSpots,
  requestDeletion,
  requestSession,
  requestSignOut,
  type SignInMode,
  type Reply,
} from '@/account/accountRequests';
import { failureText } from '@/account/failureWords';
import { askWhichSpotsToBring, transferListTo } from '@/account/listOwner';
import { accountMessages } from '@/account/locales/accountMessages';
import { currentSession, forgetSession, saveSession } from '@/account/session';
import {
  changeSyncStatus,
  expireSession,
  finishDeletion,
  NEVER_SYNCED,
  syncNow,
  syncStatus,
} from '@/account/sync';
import { preferences } from '@/preferences/preferences';
import { savedSpotsState } from '@/spots/savedSpots';
import { showProblem } from '@/ui/toast';

export async function signIn(
  mode: SignInMode,
  credentials: Credentials,
): Promise<Reply<'signed-in' | 'cancelled'>> {
  const opened = await requestSession(mode, credentials);
  if (!opened.ok) return opened;
  const session = opened.value;
  const remote = mode === 'login' ? await fetchAccountSpots(session) : undefined;
  if (remote && !remote.ok) return remote;

  const askedAbout = savedSpotsState.owner?.uid;
  const bringSpots = await askWhichSpotsToBring(session.account);
  // Another tab can change accounts while the question is open.
  if (bringSpots === undefined || savedSpotsState.owner?.uid !== askedAbout) {
    requestSignOut(session);
    return { ok: true, value: 'cancelled' };
  }

  transferListTo(session.account, remote?.value ?? [], bringSpots);
  saveSession(session);
  changeSyncStatus({ ...NEVER_SYNCED, pending: true });
  syncNow();
  return { ok: true, value: 'signed-in' };
}

/** Needs no network: a token that the server is not told about expires unused. */
export function signOut(): void {
  const session = currentSession();
  forgetSession();
  if (session) requestSignOut(session);
}

/** Tells the user how it went. A 401 on a second attempt means that the first one succeeded. */
export async function deleteAccount(): Promise<void> {
  const session = currentSession();
  if (!session) return;
  const askedBefore = syncStatus.deletionAskedAt !== null;
  // Noted first, since the app may be closed before the reply.
  changeSyncStatus({ deletionAskedAt: Date.now() });
  const reply = await requestDeletion(session);
  if (reply.ok || (reply.code === 'unauthorized' && askedBefore)) {
    return finishDeletion(session.account);
  }
  if (session !== currentSession()) return;

  const { language } = preferences;
  const refused = reply.code === 'unauthorized';
  if (refused) expireSession();
  const reason = failureText(reply, language);
  showProblem(
    accountMessages[language](refused ? 'notDeleted' : 'deletionUnconfirmed', { reason }),
  );
}
