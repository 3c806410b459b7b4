import { sessionSchema, type Account, type Session } from '@marine/core/shapes/account';
import { proxy, ref, useSnapshot } from 'valtio';

import { setListAside } from '@/account/listOwner';
import { secrets } from '@/account/secrets';
import { reportStorageProblem } from '@/platform/storageProblems';
import { savedSpotsState } from '@/spots/savedSpots';

export const SESSION_KEY = 'session';

/** `session` is undefined until the keychain has been read. */
const sessionState = proxy<{ session?: Session | null }>({});

// The keychain and the list are written apart, and iOS keeps the keychain through a reinstall.
// So a session counts only while the list is its own account's.
const ifOwner = (session: Session | null | undefined, ownerUid: string | undefined) =>
  session && (session.account.uid === ownerUid ? session : null);

/** A new object after every sign-in, so a request can tell that its session has ended. */
export const currentSession = (): Session | null =>
  ifOwner(sessionState.session, savedSpotsState.owner?.uid) ?? null;

/** Null when signed out; undefined until the keychain has been read. */
export function useAccount(): Account | null | undefined {
  const session = ifOwner(
    useSnapshot(sessionState).session,
    useSnapshot(savedSpotsState).owner?.uid,
  );
  return session && session.account;
}

export async function restoreSession(): Promise<void> {
  try {
    const text = await secrets.getItem(SESSION_KEY);
    sessionState.session = text === null ? null : ref(sessionSchema.parse(JSON.parse(text)));
  } catch {
    sessionState.session = null;
  }
}

const reportNotSaved = () => reportStorageProblem('notSaved');

export function saveSession(session: Session): void {
  sessionState.session = ref(session);
  secrets.setItem(SESSION_KEY, JSON.stringify(session)).catch(reportNotSaved);
}

export function forgetSession(): void {
  const session = currentSession();
  if (session) setListAside(session.account);
  sessionState.session = null;
  secrets.removeItem(SESSION_KEY).catch(reportNotSaved);
}
