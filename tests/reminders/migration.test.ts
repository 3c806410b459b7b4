import { RELEASE_STORES } from '../fixtures/release-0.1.0';

async function open(stored) {
  jest.resetModules();
  const storage = jest.requireMock('@react-native-async-storage/async-storage');
  await (storage.default ?? storage).setItem('reminders', JSON.stringify(stored));
  const { remindersState } = jest.requireActual('@/reminders/reminderStore');
  await jest.requireActual('@/platform/storedState').storesOpened();
  return remindersState.reminders;
}

const [FIRST] = RELEASE_STORES.reminders.data.reminders;

test('a version 1 reminder opens whole, as a trip of two hours', async () => {
  expect(await open(RELEASE_STORES.reminders)).toEqual([
    { ...FIRST, tripMinutes: 120, known: null },
  ]);
});

test('version 2 reminders open whole, with what was known of their trips', async () => {
  const known = { level: 'yellow', revision: 12, models: 8 };
  const fired = { ...FIRST, tripMinutes: 200, passed: true, known };
  const unjudged = { ...FIRST, id: 'other', tripMinutes: 360, known: null };
  expect(await open({ version: 2, data: { reminders: [fired, unjudged] } })).toEqual([
    { ...fired, known: { around: { ...known, hazardIds: [] } } },
    unjudged,
  ]);
});
