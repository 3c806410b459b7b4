import { act, fireEvent, screen } from 'expo-router/testing-library';

import { isSaved, savedSpotsState, saveSpot } from '@/spots/savedSpots';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { renderApp, serveAnswers } from '../support/app';

const OWN = 'at_36.940_-122.060';
const now = Date.parse('2027-06-12T06:20-07:00');

async function press(element) {
  await act(() => jest.advanceTimersByTimeAsync(1000));
  fireEvent.press(element());
  await act(() => jest.advanceTimersByTimeAsync(0));
}
const star = () => screen.getByTestId('save-spot');
const undo = () => screen.queryByText('Undo');

test.each([
  ['Undo', undo],
  ['the star', star],
])('%s brings a removed custom spot back with its name', async (_, control) => {
  serveAnswers(buildAnswers({ now }));
  await renderApp(`/spot/${OWN}`, { now });
  await act(async () => saveSpot(OWN, 'Kelp bed'));
  await press(star);
  expect(isSaved(OWN)).toBe(false);
  expect(screen.getByText('Removed Kelp bed')).toBeOnTheScreen();

  await press(control);
  expect(savedSpotsState.records).toMatchObject([{ customName: 'Kelp bed', deleted: false }]);
  expect(undo()).toBeNull();
});
