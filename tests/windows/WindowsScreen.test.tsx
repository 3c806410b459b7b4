import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { HOUR_MS, toIso } from '@marine/core/time';
import { fireEvent, screen, within } from 'expo-router/testing-library';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { buildAlert } from '../../packages/core/tests/support/answers';
import { calmOnly, june, NOW, oneMorning, open, pickTime, press, settle, shared } from './support';

const NO_WINDOW = 'No window fits this boat profile in the next 48 hours.';
const SKIFF = {
  ...DEFAULT_BOAT,
  id: 'skiff',
  name: 'Skiff',
  type: 'powerboat',
  maxWaveM: 1.8,
  maxCurrentKn: undefined,
};
const byId = (id) => screen.getByTestId(id);
const windows = () => screen.queryAllByTestId(/^window-\d/);

const back = () => press(screen.getByRole('button', { name: 'Back' }));

test('the times to leave are the same everywhere, until the user picks a start', async () => {
  await open('/spot/shelter-cove', { weather: oneMorning }, { hours: 3 });
  expect(byId('best-window')).toHaveTextContent(/leave 8 to 9 AM.*Red from 12 PM/);

  await press(byId('best-window'));
  expect(byId('window-2027-06-12T15:00_2027-06-12T19:00')).toHaveTextContent(
    /Leave 8 to 9 AMBack by 12 PM/,
  );
  expect(await shared()).toContain('Leave: 8 to 9 AM\nBack by: 12 PM\nTrip length: 3 h');

  await press('Pick times');
  await pickTime('trip-start', '11:45');
  expect(byId('picked-trip')).toHaveTextContent(/Red from 12 PM.*Gusts 25 kn exceed/);
  expect(await shared()).toMatch(/Leave: 11:45 AM\nBack by: 2:45 PM.*Red from 12 PM/s);
  await back();
  expect(byId('best-window')).toHaveTextContent(/11:45 AM.*2:45 PM.*Red from 12 PM/);
});

test('a trip through morning fog and afternoon thunder names both, with their times', async () => {
  const weather = (time) =>
    time < june(12, '09:00') ? { visibilityKm: 0.8 } : { thunder: time >= june(12, '12:00') };
  await open('/spot/dana-point-harbor/windows', { weather });
  await press('Pick times');
  await pickTime('trip-start', '8:00');
  await pickTime('trip-end', '16:00');
  expect(byId('picked-trip')).toHaveTextContent(/8 AM – 4 PM.*FogUntil 9 AM.*ThunderFrom 12 PM/s);
  expect(await shared()).toMatch(/Fog until 9 AM.*\nThunder from 12 PM/);
});

test('with two windows and a trip in a day, each shows and shares the times that it prints', async () => {
  const weather = calmOnly([12, '08:00', '11:00'], [12, '14:00', '18:00']);
  await open('/spot/avalon-harbor/windows', { weather });
  await press('Pick times');
  await pickTime('trip-start', '14:30');

  await press('Today 8 – 11 AM');
  expect(windows()[0]).toHaveTextContent(/Leave 8 to 9 AM/);
  expect(await shared()).toContain('Leave: 8 to 9 AM\nBack by: 11 AM');
  await press('Today 2 – 6 PM');
  expect(await shared()).toContain('Leave: 2 to 4 PM\nBack by: 6 PM');
  await press('Today 2:30 – 4:30 PM');
  expect(await shared()).toContain('Leave: 2:30 PM\nBack by: 4:30 PM');
  await press('Remind me');
  expect(screen).toHaveSearchParams({
    spotId: 'avalon-harbor',
    profileId: 'default-kayak',
    tripAt: toIso(june(12, '14:30')),
    tripMinutes: '120',
    windowStart: toIso(june(12, '14:00')),
    windowEnd: toIso(june(12, '18:00')),
  });
});

test('Saturday, once chosen, leads the windows, and a day chosen there holds after Back', async () => {
  await open('/spot/port-san-luis', { now: june(10, '06:20') });
  await press(byId('day-2'));
  await press(byId('open-windows'));
  expect(screen.getAllByTestId(/^(window|later)-\d/)[0]).toHaveTextContent(/Saturday.*Leave/);

  await press(byId(/^later-2027-06-14/));
  await back();
  expect(byId('best-window')).toHaveTextContent(/Monday/);
});

test('a window 50 h ahead is outside the list for 48 h, and only those past 72 h are less certain', async () => {
  const weather = calmOnly([14, '08:00', '12:00'], [15, '08:00', '12:00']);
  await open('/spot/channel-islands-harbor/windows?day=2027-06-14', { weather });
  expect(byId(/^later-2027-06-14/)).toHaveTextContent(/Monday.*Leave 8 to 10 AM/);
  expect(byId(/^later-2027-06-14/)).not.toHaveTextContent(/Less certain/);
  expect(screen.getByText('Later this week')).toBeOnTheScreen();
  expect(byId(/^later-2027-06-15/)).toHaveTextContent(/Less certain/);
});

test('a window that ends before 72 h is not less certain, though its evening is', async () => {
  const weather = calmOnly([15, '08:00', '11:00'], [15, '15:00', '19:00']);
  await open('/spot/channel-islands-harbor/windows', { weather, now: june(12, '13:00') });
  const [morning, afternoon] = screen.getAllByTestId(/^later-2027-06-15/);
  expect(morning).not.toHaveTextContent(/Less certain/);
  expect(afternoon).toHaveTextContent(/Less certain/);
});

test('a trip slides by quarter hours, never into the past, by finger or screen reader', async () => {
  await open('/spot/trinidad-harbor/windows', { weather: oneMorning });
  // Nineteen hours from 3 AM, at 20 points each.
  fireEvent(byId('trip-slider'), 'layout', { nativeEvent: { layout: { width: 380 } } });
  async function drag(from, to) {
    await settle();
    fireGestureHandler(getByGestureTestId('trip-drag'), [{ x: from }, { x: to }, { x: to }]);
    await settle();
    return byId('picked-trip');
  }
  expect(await drag(110, 141)).toHaveTextContent(/9:30 – 11:30 AM/);
  fireEvent(byId('trip-slider'), 'accessibilityAction', {
    nativeEvent: { actionName: 'increment' },
  });
  expect(byId('picked-trip')).toHaveTextContent(/9:45 – 11:45 AM/);
  expect(await drag(150, 0)).toHaveTextContent(/6:20 – 8:20 AM/);
});

test('a window that is already open is reminded of by its last time to leave', async () => {
  await open('/spot/arena-cove/windows', { weather: calmOnly([12, '00:00', '12:00']) });
  await press('Remind me');
  expect(screen).toHaveSearchParams({
    spotId: 'arena-cove',
    profileId: 'default-kayak',
    tripAt: toIso(june(12, '10:00')),
    tripMinutes: '120',
    windowStart: toIso(NOW),
    windowEnd: toIso(june(12, '12:00')),
  });
});

test('once a Green needs "as of", no window says "Now"', async () => {
  await open('/spot/crescent-city-harbor/windows');
  expect(windows()[0]).toHaveTextContent(/Now – 8:\d[05] PM/);
  jest.setSystemTime(NOW + 4 * HOUR_MS);
  await settle(60_000);
  expect(windows()[0]).toHaveTextContent(/Until 8:\d[05] PM.*Leave by 6:\d[05] PM.*as of 6:20 AM/);
  expect(windows()[0]).not.toHaveTextContent(/Now|\bnow/);
});

test('Acceptance check 4: No window, whatever comes later', async () => {
  await open('/spot/pillar-point-harbor/windows', { weather: calmOnly([16, '08:00', '12:00']) });
  expect(screen.getByText(NO_WINDOW)).toBeOnTheScreen();
  expect(windows()).toEqual([]);
  expect(screen.queryByTestId('closest-miss')).toBeNull();

  expect(byId('ruled-out-0')).toHaveTextContent(/Today, TomorrowNo window · Gusts/);
  expect(screen.getAllByTestId(/^ruled-out/)).toHaveLength(3);

  await press('Wed 8 AM – 12 PM');
  expect(byId('later-2027-06-16T15:00_2027-06-16T19:00')).toHaveTextContent(/Leave 8 to 10 AM/);
});

test('when every window is too short, the default Kayak is offered if it has one that fits', async () => {
  const sea = (time) => (new Date(time).getUTCHours() % 4 ? {} : { waveM: 0.55 });
  const board = { ...DEFAULT_BOAT, id: 'board', name: 'Board', maxWaveM: 0.6 };
  await open('/spot/ventura-harbor/windows', { sea }, { boats: [board], hours: 8 });
  expect(screen.getByText('No window is long enough for your 8 h trip.')).toBeOnTheScreen();
  expect(screen.queryByText(/^Best/)).toBeNull();

  await press(within(byId('other-boats')).getByText('Kayak (default)'));
  expect(windows()[0]).toHaveTextContent(/Best · Today/);
});

test('with no window come the closest miss and another boat', async () => {
  const sea = (time) => ({
    waveM: time >= june(13, '07:00') && time <= june(13, '10:00') ? 0.8 : 1.2,
  });
  await open('/spot/oceanside-harbor/windows', { sea }, { boats: [{ ...SKIFF, active: false }] });
  expect(byId('closest-miss')).toHaveTextContent(
    /Tomorrow 7 – 10 AM.*Waves 2.6 ft are near the 3 ft limit/,
  );
  await press('Skiff');
  expect(windows()).toHaveLength(2);
});

test('a beach has windows, and surf that alone rules them out leads to that limit', async () => {
  await open('/spot/la-jolla-shores/windows', { sea: { waveM: 0.7, wavePeriodS: 16 } });
  expect(byId('no-window')).toHaveTextContent(/There would be a window but for the surf/);
  await press('Change your limit for surf');
  expect(screen).toHavePathname('/boats/edit');
});

test('failed buoys are named, and promise no start', async () => {
  await open(
    '/spot/santa-barbara-harbor/windows',
    { weather: calmOnly([12, '00:00', '12:00']) },
    { failures: { buoys: 502 } },
  );
  expect(windows()[0]).toHaveTextContent(/Start unknown, until 12 PM.*buoy/);
  expect(windows()[0]).not.toHaveTextContent(/\b8 AM/);
});

test.each([
  [
    'failed alerts',
    'monterey-harbor',
    {},
    { alerts: 500 },
    /No window can be confirmed.*alerts could not be checked.*No window fits/,
  ],
  [
    'a short forecast',
    'santa-cruz-harbor',
    { hoursAhead: 8, weather: { windKn: 25 } },
    {},
    /No window before the forecast ends/,
  ],
])('%s: the cause is named, not the boat', async (_, id, changes, failures, words) => {
  await open(`/spot/${id}/windows`, changes, { failures });
  expect(byId('no-window')).toHaveTextContent(words);
  expect(Boolean(screen.queryByText(/The forecast ends/))).toBe('hoursAhead' in changes);
});

test('failed weather during an advisory is named, and is not the end of the forecast', async () => {
  const alerts = [buildAlert('Small Craft Advisory', NOW, june(13, '00:00'))];
  await open('/spot/moss-landing-harbor/windows', { alerts }, { failures: { forecast: 502 } });
  expect(screen.getByText('No forecast to plan with')).toBeOnTheScreen();
  expect(screen.getAllByText(/Unavailable/)).not.toEqual([]);
  expect(byId('ruled-out-0')).toHaveTextContent(/Small Craft Advisory/);
  expect(screen.queryByText(/forecast ends|No window fits/)).toBeNull();
});

test('while alerts load there is neither a window nor the lack of one', async () => {
  await open('/spot/marina-del-rey/windows', {}, { failures: { alerts: 'hang' } });
  expect(screen.getByText('Checking the forecast and alerts…')).toBeOnTheScreen();
  expect(screen.queryAllByTestId(/^(window-|later-|no-window|ruled-out)/)).toEqual([]);
});
