import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { HOUR_MS, toIso } from '@marine/core/time';
import { fireEvent, screen, within } from 'expo-router/testing-library';
import { Share } from 'react-native';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { buildAlert } from '../../packages/core/tests/support/answers';
import { calmOnly, june, NOW, oneMorning, open, press, settle } from './support';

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

async function type(id, text) {
  fireEvent.changeText(byId(id), text);
  await settle();
}

async function shared() {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await press('Share plan');
  return share.mock.lastCall[0].message;
}

test('the times to leave are the same everywhere, until the user picks a start', async () => {
  await open('/spot/shelter-cove', { weather: oneMorning }, { hours: 3 });
  expect(byId('best-window')).toHaveTextContent(/Leave 8 to 9 AM, back by 12 PM.*Red from 12 PM/);

  await press(byId('best-window'));
  expect(byId('window-2027-06-12T15:00_2027-06-12T19:00')).toHaveTextContent(
    /Leave 8 to 9 AM, back by 12 PM/,
  );
  expect(await shared()).toContain('Leave: 8 to 9 AM\nBack by: 12 PM\nTrip length: 3 h');

  await press(byId('type-times'));
  await type('trip-start', '1145');
  expect(byId('trip-level')).toHaveTextContent(/Red from 12 PM\. Gusts 25 kn exceed/);
  expect(await shared()).toMatch(/Leave: 11:45 AM\nBack by: 2:45 PM.*Red from 12 PM/s);
  await press(screen.getByRole('button', { name: 'Back' }));
  expect(byId('best-window')).toHaveTextContent(/Leave 11:45 AM, back 2:45 PM.*Red from 12 PM/);
});

test('the outlook keeps every caution beside another remark, and a picked trip its own', async () => {
  const weather = (time, model) => ({
    ...calmOnly([13, '04:00', '12:00'])(time),
    ...(model === 'ecmwf_ifs' && time === june(13, '07:00') && { visibilityKm: 1 }),
  });
  const boats = [{ ...DEFAULT_BOAT, id: 'wren', type: 'sailboat', wantedWindKn: 8 }];
  await open('/spot/avalon-harbor', { weather }, { boats });
  expect(byId('best-window')).toHaveTextContent(
    /Tomorrow · Red from 12 PM · Fog possible · Too little wind/,
  );

  await press(byId('best-window'));
  await press(byId('type-times'));
  await type('trip-start', '5');
  await type('trip-end', '11');
  await press(screen.getByRole('button', { name: 'Back' }));
  expect(byId('best-window')).toHaveTextContent(
    /Green all the way · Red from 12 PM · Fog possible · In the dark/,
  );
});

test('a typed trip goes to Remind with no need to leave the field, and a bad time changes nothing', async () => {
  await open(`/spot/port-san-luis/windows?day=${toIso(june(16, '00:00'))}`);
  await press(byId('type-times'));
  await type('trip-start', '5am');
  await type('trip-end', '1');
  fireEvent(byId('trip-end'), 'blur');
  expect(byId('trip-level')).toHaveTextContent(
    /Green all the way\. Dark until sunrise at 5:4\d AM/,
  );

  await type('trip-end', '2');
  await type('trip-end', '25');
  fireEvent(byId('trip-end'), 'blur');
  expect(screen.getByText('Type a time, such as 6:30 AM.')).toBeOnTheScreen();
  await press('Remind me');
  expect(screen).toHaveSearchParams({
    spotId: 'port-san-luis',
    profileId: 'default-kayak',
    tripAt: toIso(june(16, '05:00')),
    tripMinutes: '480',
    windowStart: toIso(june(16, '05:48')),
    windowEnd: toIso(june(16, '20:19')),
  });
});

test('a trip slides by quarter hours, never into the past, by finger or screen reader', async () => {
  await open('/spot/trinidad-harbor/windows', { weather: oneMorning });
  // Nineteen hours from 3 AM, at 20 points each.
  fireEvent(byId('trip-slider'), 'layout', { nativeEvent: { layout: { width: 380 } } });
  async function drag(from, to) {
    await settle();
    fireGestureHandler(getByGestureTestId('trip-drag'), [{ x: from }, { x: to }, { x: to }]);
    await settle();
    return byId('trip-start').props.value;
  }
  expect(await drag(110, 141)).toBe('9:30 AM');
  fireEvent(byId('trip-slider'), 'accessibilityAction', {
    nativeEvent: { actionName: 'increment' },
  });
  expect(byId('trip-end')).toHaveDisplayValue('11:45 AM');
  expect(await drag(150, 0)).toBe('6:20 AM');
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
  await open('/spot/dana-point-harbor/windows');
  expect(windows()[0]).toHaveTextContent(/Now – 8:0\d PM/);
  jest.setSystemTime(NOW + 4 * HOUR_MS);
  await settle(60_000);
  expect(windows()[0]).toHaveTextContent(/as of 6:20 AM.*Until 8:0\d PM.*Leave by 6:0\d PM/);
  expect(windows()[0]).not.toHaveTextContent(/now/i);
});

test('Acceptance check 4: No window, whatever comes later', async () => {
  await open('/spot/pillar-point-harbor/windows', { weather: calmOnly([16, '08:00', '12:00']) });
  expect(screen.getByText(NO_WINDOW)).toBeOnTheScreen();
  expect(windows()).toEqual([]);
  expect(screen.queryByTestId('closest-miss')).toBeNull();

  const later = byId('later-2027-06-16T15:00_2027-06-16T19:00');
  await press(within(later).getByText('Wed 8 AM – 12 PM'));
  expect(later).toHaveTextContent(/Leave 8 to 10 AM/);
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
    /Tomorrow 7 AM – 10 AM.*Waves 2.6 ft are near the 3.0 ft limit/,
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
