import { HOUR_MS } from '@marine/core/time';
import { screen } from 'expo-router/testing-library';

import { withEnd, withStart } from '@/windows/pickedTimes';
import { open, pickTime, press, shared } from './support';

const card = () => screen.getByTestId('picked-trip');

test('4 at night and midnight are read as picked, and a refused return is never sent', async () => {
  await open('/spot/shelter-cove/windows?day=2027-06-16');
  await press('Pick times');
  await pickTime('trip-start', '4:00');
  expect(card()).toHaveTextContent(/Wednesday4 – 6 AM/);
  await pickTime('trip-start', '20:00');
  await pickTime('trip-end', '0:00');
  expect(card()).toHaveTextContent(/8 PM – Thu 12 AM.*Leave · Wed.*Back · Thu/s);

  await pickTime('trip-end', '9:00');
  expect(screen.getByText('Come back within 12 hours after you leave.')).toBeOnTheScreen();
  expect(await shared()).toBeUndefined();
  await press('Remind me');
  expect(screen).toHavePathname('/spot/shelter-cove/windows');

  await pickTime('trip-end', '23:00');
  expect(await shared()).toContain('Leave: 8 PM\nBack by: 11 PM');
});

test('the 1:30 AM that comes twice says which it is', async () => {
  await open('/spot/arena-cove/windows?day=2027-11-07', {
    now: Date.parse('2027-11-06T12:00-07:00'),
  });
  await press('Pick times');
  await pickTime('trip-start', '1:30');
  await pickTime('trip-end', '1:30');
  expect(card()).toHaveTextContent(/Before the clocks go back.*After the clocks go back/s);
  expect(await shared()).toContain('Leave: 1:30 AM\nBack by: 1:30 AM\nTrip length: 1 h');
});

test.each([
  ['skipped', withStart, '02:30', '2027-03-14T01:00-08:00'],
  ['skipped', withEnd, '02:30', '2027-03-14T01:00-08:00'],
  ['passed', withStart, '07:55', '2027-06-12T08:00-07:00'],
  ['tooShort', withEnd, '08:20', '2027-06-12T08:00-07:00'],
  ['tooLong', withEnd, '20:01', '2027-06-12T08:00-07:00'],
])('a time is refused as %s (%#)', (problem, change, clock, leaves) => {
  const now = Date.parse(leaves);
  const trip = { start: now, end: now + HOUR_MS };
  expect(change(Date.parse(`2020-01-15T${clock}-08:00`), trip, now)).toBe(problem);
});
