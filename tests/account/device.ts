import { signIn } from '@/account/accountActions';
import { forgetSession } from '@/account/session';
import { changeSyncStatus } from '@/account/sync';
import { storesOpened } from '@/platform/storedState';
import { savedSpotsState } from '@/spots/savedSpots';
import { dialogState } from '@/ui/dialog';

export const [ANA, BEN] = ['ana@example.com', 'ben@example.com'];
export const PUT = 'PUT /saved-spots';

/** Long enough for the pause after an edit. */
export const settle = (ms = 1000) => jest.advanceTimersByTimeAsync(ms);

export async function wipeDevice() {
  await storesOpened();
  forgetSession();
  Object.assign(savedSpotsState, { records: [], owner: null, setAside: [] });
  changeSyncStatus({ pending: false, problem: null, syncedAt: null, expired: false });
}

export const record = (spotId, changes = {}) => ({
  id: spotId,
  spotId,
  order: 0,
  createdAt: '2020-01-01T00:00:00Z',
  updatedAt: '2020-01-01T00:00:00Z',
  deleted: false,
  ...changes,
});

export const liveIds = (records = savedSpotsState.records) =>
  records
    .filter(({ deleted }) => !deleted)
    .map(({ spotId }) => spotId)
    .sort();

/** Picks the choice labelled `pick` if a question opens, and gives that question. */
export async function signInAs(email, { mode = 'login', pick } = {}) {
  const done = signIn(mode, { email, password: 'slack water' });
  await settle(0);
  const { question } = dialogState;
  question?.answer(question.choices.find(({ label }) => label === pick)?.value);
  await done;
  await settle();
  return question;
}
