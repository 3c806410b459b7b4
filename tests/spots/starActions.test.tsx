import { act, fireEvent, screen } from 'expo-router/testing-library';

import { isSaved, ownNameOf, savedSpotsState, saveSpot } from '@/spots/savedSpots';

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
const button = (name) => () => screen.getByRole('button', { name });
const undo = () => screen.queryByText('Undo');

beforeEach(() => {
  savedSpotsState.records = [];
});

test.each([
  ['Undo', undo],
  ['the star', star],
])('%s brings a removed custom spot back with its name', async (_, control) => {
  serveAnswers(buildAnswers({ now }));
  await renderApp(`/spot/${OWN}`, { now });
  await act(async () => saveSpot(OWN, 'Kelp bed'));
  await press(star);
  await press(button('Remove'));
  expect(isSaved(OWN)).toBe(false);
  expect(screen.getByText('Removed Kelp bed')).toBeOnTheScreen();

  await press(control);
  expect(savedSpotsState.records).toMatchObject([{ customName: 'Kelp bed', deleted: false }]);
  expect(undo()).toBeNull();
});

test.each([
  [OWN, undefined],
  ['shelter-cove', 'Home'],
])('a slip on the star of %s, named %s, removes nothing', async (id, name) => {
  serveAnswers(buildAnswers({ now }));
  await renderApp(`/spot/${id}`, { now });
  await act(async () => saveSpot(id, name));
  await press(star);
  await press(button('Cancel'));
  expect(isSaved(id)).toBe(true);
});

test('going back to the original name asks first', async () => {
  saveSpot('shelter-cove', 'Home');
  await renderApp('/saved/rename?id=shelter-cove', { now });
  await press(button('Use the original name'));
  expect(ownNameOf('shelter-cove')).toBe('Home');
  await press(button('Delete'));
  expect(ownNameOf('shelter-cove')).toBeUndefined();
});

test('a point that is added again starts from the name that it has', async () => {
  saveSpot(OWN, 'Kelp bed');
  await renderApp(`/saved/new?id=${OWN}`, { now });
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Kelp bed');
});
