import { findSpot } from '@marine/core/catalogue/spots';
import { fromPacificClock, pacificClock } from '@marine/core/time';
import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Platform, Share } from 'react-native';

import { boatsState } from '@/boats/boats';
import { formatFor } from '@/i18n/format';
import { storesOpened } from '@/platform/storedState';
import { tripState } from '@/windows/chosenTrip';
import { buildAnswers } from '../../packages/core/tests/support/answers';
import { scene } from '../../packages/core/tests/support/scene';
import { renderApp, serveAnswers } from '../support/app';

export const june = (day, time) => Date.parse(`2027-06-${day}T${time}:00-07:00`);
export const NOW = june(12, '06:20');
const UNITS = { units: 'imperial', temp: 'F', boatingWind: 'auto' };
export const ENGLISH = formatFor({ language: 'en', ...UNITS });
export const CHINESE = formatFor({ language: 'zh-Hans', ...UNITS });

/** Green only between these times on these days, as `[12, '08:00', '12:00']`, and Red otherwise. */
export const calmOnly =
  (...spans) =>
  (time) =>
    spans.some(([day, from, to]) => time >= june(day, from) && time < june(day, to))
      ? {}
      : { gustKn: 25 };

export const oneMorning = calmOnly([12, '08:00', '12:00']);

export function planned({ spotId = 'shelter-cove', ...changes } = {}) {
  const { assessed, plan } = scene({ now: NOW, spot: findSpot(spotId), ...changes });
  return { assessed, plan };
}

/** Long enough for the next press not to count as a double tap. */
export const settle = (ms = 600) => act(() => jest.advanceTimersByTimeAsync(ms));

export async function press(target) {
  fireEvent.press(typeof target === 'string' ? screen.getByText(target) : target);
  await settle();
}

/** Sets `trip-start` or `trip-end` as the system's picker does: on the date that it was given. */
export async function pickTime(id, clock) {
  let picker = screen.getByTestId(id).props;
  if (Platform.OS === 'android') {
    await press(screen.getByTestId(id));
    [picker] = DateTimePickerAndroid.open.mock.lastCall;
  }
  const [hour, minute] = clock.split(':').map(Number);
  const time = fromPacificClock({ ...pacificClock(picker.value.getTime()), hour, minute });
  act(() => picker.onValueChange({}, new Date(time)));
  await settle();
}

/** The text that "Share plan" sends, if any. */
export async function shared() {
  const share = jest
    .spyOn(Share, 'share')
    .mockClear()
    .mockResolvedValue({ action: 'sharedAction' });
  await press('Share plan');
  return share.mock.lastCall?.[0].message;
}

export const serve = (changes, failures = {}) =>
  serveAnswers({ ...buildAnswers({ now: NOW, ...changes }), ...failures });

/** What a spot loads is kept between tests, so each opens another. */
export async function open(path, changes = {}, { boats = [], hours = 2, failures } = {}) {
  await storesOpened();
  Object.assign(tripState, { hours, picked: null, outings: [] });
  boatsState.boats = boats;
  serve(changes, failures);
  await renderApp(path, { now: changes.now ?? NOW, preferences: UNITS });
  await settle();
}
