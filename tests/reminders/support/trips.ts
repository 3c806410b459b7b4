import { toIso } from '@marine/core/time';
import { act } from '@testing-library/react-native';

import { boatsState } from '@/boats/boats';
import { spotDataState } from '@/forecast/spotDataStore';
import { removeFile } from '@/platform/files';
import { storesOpened } from '@/platform/storedState';
import { changePreferences } from '@/preferences/preferences';
import { updateNotifications } from '@/reminders/notifications';
import { remindersState } from '@/reminders/reminderStore';
import { savedSpotsState } from '@/spots/savedSpots';

export const SPOT_ID = 'santa-barbara-harbor';
export const BEACH_ID = 'la-jolla-shores';

/** Epoch ms of a Pacific time in June 2027, when the 12th is a Saturday. */
export const june = (day, time) => Date.parse(`2027-06-${day}T${time}:00-07:00`);

/** Fires on Sunday at 06:00. */
export const SUNDAY_TRIP = {
  id: 'sunday',
  spotId: SPOT_ID,
  profileId: 'default-kayak',
  tripAt: toIso(june(13, '08:00')),
  tripMinutes: 120,
  leadHours: 2,
  enabled: true,
};

export const SKIFF = {
  id: 'skiff',
  name: 'Skiff',
  type: 'powerboat',
  maxWindKn: 25,
  maxGustKn: 35,
  maxWaveM: 2,
  minPeriodS: 0,
  active: false,
};

export const settle = () => act(() => jest.advanceTimersByTimeAsync(0));

export async function forgetEverything() {
  await storesOpened();
  changePreferences({ safetyAcknowledged: true, language: 'en', units: 'imperial' });
  Object.assign(remindersState, { reminders: [], permissionAsked: false, openedTaps: [] });
  boatsState.boats = [];
  savedSpotsState.records = [];
  delete spotDataState[SPOT_ID];
  await removeFile('recent', SPOT_ID);
  await updateNotifications();
}
