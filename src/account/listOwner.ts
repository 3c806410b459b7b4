import type { Account } from '@marine/core/shapes/account';
import type { SavedSpot } from '@marine/core/shapes/spot';
import { liveSpots, withDeviceSpots } from '@marine/core/sync/edits';
import { mergeSavedSpots } from '@marine/core/sync/merge';

import { accountMessages } from '@/account/locales/accountMessages';
import { preferences } from '@/preferences/preferences';
import { savedSpotsState } from '@/spots/savedSpots';
import { askToChoose } from '@/ui/dialog';

const copyOf = (records: readonly SavedSpot[]): SavedSpot[] =>
  records.map((record) => ({ ...record }));

/** The device's list at this moment, tombstones included. Later edits leave it as it is. */
export const copyDeviceList = (): SavedSpot[] => copyOf(savedSpotsState.records);

/** Which of the device's spots join an account: `new` ones were saved while signed out. */
type SpotsToBring = 'all' | 'new' | 'none';

function listSetAsideFor(uid: string | undefined): SavedSpot[] | undefined {
  const list = savedSpotsState.setAside.find((entry) => entry.uid === uid);
  return list && copyOf(list.records);
}

function putAside(uid: string, records: SavedSpot[] | undefined): void {
  const others = savedSpotsState.setAside.filter((entry) => entry.uid !== uid);
  savedSpotsState.setAside = records ? [...others, { uid, records }] : others;
}

/** Keeps a copy of the account's list at sign-out, since someone else may then edit the device's. */
export const setListAside = ({ uid }: Account): void => putAside(uid, copyDeviceList());

// If the session was lost without a sign-out, there is no copy, so the device's list is used.
const ownersList = (): SavedSpot[] =>
  listSetAsideFor(savedSpotsState.owner?.uid) ?? copyDeviceList();

function spotsSavedSinceSignOut(): SavedSpot[] {
  const owned = new Set(liveSpots(ownersList()).map(({ spotId }) => spotId));
  return liveSpots(copyDeviceList()).filter(({ spotId }) => !owned.has(spotId));
}

/**
 * Makes the device's list that of `account`, whose records on the server are `remote`.
 * The previous account's list is set aside, with its unsynced edits and any new spots not brought.
 */
export function transferListTo(account: Account, remote: SavedSpot[], bring: SpotsToBring): void {
  const { owner } = savedSpotsState;
  if (owner?.uid !== account.uid) {
    const spots = { all: copyDeviceList(), new: spotsSavedSinceSignOut(), none: [] };
    const staying = mergeSavedSpots(ownersList(), bring === 'none' ? spots.new : []);
    if (owner) putAside(owner.uid, ownerIsGone(account) ? undefined : staying);
    const accountList = mergeSavedSpots(remote, listSetAsideFor(account.uid) ?? []);
    savedSpotsState.records = withDeviceSpots(accountList, spots[bring], Date.now());
  }
  putAside(account.uid, undefined);
  savedSpotsState.owner = { ...account };
}

/** The list's account was deleted: here, or elsewhere if `newAccount` has since taken its email. */
function ownerIsGone(newAccount: Account): boolean {
  const email = savedSpotsState.owner?.email;
  return email === null || email === newAccount.email;
}

/** The spots stay, and the user is still asked before they join another account. */
export function markOwnerDeleted({ uid }: Account): void {
  if (savedSpotsState.owner?.uid === uid) savedSpotsState.owner.email = null;
}

/** Which spots on this device go to `account`, or undefined if the user cancels. */
export async function askWhichSpotsToBring(account: Account): Promise<SpotsToBring | undefined> {
  const { owner, records } = savedSpotsState;
  const count = liveSpots(records).length;
  if (!owner || owner.uid === account.uid || count === 0) return 'all';

  const t = accountMessages[preferences.language];
  const previous = owner.email ?? '';
  const gone = ownerIsGone(account);
  const newCount = spotsSavedSinceSignOut().length;
  const onlyNew = {
    value: 'new' as const,
    label: t('addNew', { count: newCount }),
    detail: t('addNewDetail'),
  };
  return askToChoose<SpotsToBring>({
    title: t('addTitle', { count }),
    text: gone ? t('fromDeleted') : t('fromAccount', { previous }),
    choices: [
      { value: 'all', label: t('add'), detail: account.email },
      ...(newCount > 0 && newCount < count ? [onlyNew] : []),
      gone
        ? { value: 'none', label: t('remove'), detail: t('removeDetail'), destructive: true }
        : { value: 'none', label: t('leave'), detail: t('leaveDetail', { previous }) },
    ],
  });
}
