import AsyncStorage from '@react-native-async-storage/async-storage';

import { RELEASE_STORES } from '../fixtures/release-0.1.0';

test('a reminder of release 0.1.0 opens whole, as long as the trips that its user plans', async () => {
  for (const key of ['trip', 'reminders']) {
    await AsyncStorage.setItem(key, JSON.stringify(RELEASE_STORES[key]));
  }
  const { remindersState } = jest.requireActual('@/reminders/reminderStore');
  await jest.requireActual('@/platform/storedState').storesOpened();
  const [released] = RELEASE_STORES.reminders.data.reminders;
  expect(remindersState.reminders).toEqual([{ ...released, tripMinutes: 240, known: null }]);
});
