import type { Account } from '@marine/core/shapes/account';
import type { SavedSpot } from '@marine/core/shapes/spot';
import { liveSpots, withDeviceSpots } from '@marine/core/sync/edits';
import { mergeSavedSpots } from '@marine/core/sync/merge';

import { handoverMessages } from '@/account/locales/handoverMessages';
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

/** Anyone may edit the device's list from here on, so the account's own is kept as it stands. */
export const noteSignOut = ({ uid }: Account): void => putAside(uid, copyDeviceList());

// A session that was lost, not ended, set nothing aside.
const ownersList = (): SavedSpot[] =>
  listSetAsideFor(savedSpotsState.owner?.uid) ?? copyDeviceList();

function spotsSavedSinceSignOut(): SavedSpot[] {
  const owned = new Set(liveSpots(ownersList()).map(({ spotId }) => spotId));
  return liveSpots(copyDeviceList()).filter(({ spotId }) => !owned.has(spotId));
}

/**
 * Makes the device's list that of `account`, whose records on the server are `remote`.
 * The last owner's stays set aside, with any edits that it never synced and new spots left behind.
 */
export function handListTo(account: Account, remote: SavedSpot[], bring: SpotsToBring): void {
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

/** The list's account was deleted: here, or elsewhere if `newcomer` has since taken its email. */
function ownerIsGone(newcomer: Account): boolean {
  const email = savedSpotsState.owner?.email;
  return email === null || email === newcomer.email;
}

/** The spots stay, and still go to no other account without a question. */
export function noteOwnerDeleted({ uid }: Account): void {
  if (savedSpotsState.owner?.uid === uid) savedSpotsState.owner.email = null;
}

/** Which spots on this device go to `account`, or undefined to call the sign-in off. */
export async function decideToBringSpots(account: Account): Promise<SpotsToBring | undefined> {
  const { owner, records } = savedSpotsState;
  const count = liveSpots(records).length;
  if (!owner || owner.uid === account.uid || count === 0) return 'all';

  const t = handoverMessages[preferences.language];
  const previous = owner.email ?? '';
  const gone = ownerIsGone(account);
  const newCount = spotsSavedSinceSignOut().length;
  const onlyNew = {
    value: 'new' as const,
    label: t('addNew', { count: newCount }),
    detail: t('addNewDetail'),
  };
  return askToChoose<SpotsToBring>({
    title: t('title', { count }),
    text: gone ? t('fromDeleted') : t('from', { previous }),
    choices: [
      { value: 'all', label: t('add'), detail: account.email },
      ...(newCount > 0 && newCount < count ? [onlyNew] : []),
      gone
        ? { value: 'none', label: t('remove'), detail: t('removeDetail'), destructive: true }
        : { value: 'none', label: t('leave'), detail: t('leaveDetail', { previous }) },
    ],
  });
}
