import { findSpot } from '@marine/core/catalogue/spots';
import { toIso } from '@marine/core/time';
import { router } from 'expo-router';
import { act, screen } from 'expo-router/testing-library';

import { nearOtherSide } from '@/outlook/components/OtherSide';
import { nextChangeText } from '@/outlook/hourWords';
import { changePreferences } from '@/preferences/preferences';
import { pickTrip } from '@/windows/chosenTrip';
import { buildAlert } from '../../packages/core/tests/support/answers';
import {
  calmOnly,
  ENGLISH,
  june,
  NOW,
  oneMorning,
  open,
  planned,
  press,
  settle,
} from '../windows/support';

const byId = (id) => screen.getByTestId(id);

test('six factors are one sentence and five names, and a tap gives every sentence', async () => {
  await open('/spot/shelter-cove', {
    weather: { windKn: 14, gustKn: 30, visibilityKm: 0.4, thunder: true },
    sea: { waveM: 1.2 },
    alerts: [buildAlert('Small Craft Advisory', NOW, june(12, '18:00'))],
  });
  expect(byId('reason')).toHaveTextContent('Gusts 30 kn exceed 18 kn limit');
  expect(byId('factors')).toHaveTextContent(
    /Also: waves, wind, thunder, Small Craft Advisory, fog$/,
  );
  await press(byId('factors'));
  expect(screen.getByText(/^•/).props.children.split('\n')).toEqual(
    [/Gusts 30/, /Waves 3\.9/, /Wind 14/, /Thunder/, /Small Craft/, /Visibility/, /No change/].map(
      (words) => expect.stringMatching(words),
    ),
  );
  await press('Done');

  act(() => changePreferences({ language: 'zh-Hans' }));
  await settle();
  expect(byId('factors')).toHaveTextContent(/^阵风 30.*另有：浪高.风速.雷雨.小型船只注意通告.雾$/);
});

test('a Green hour says what ends it, and when it is dark or has passed', async () => {
  await open('/spot/arena-cove', { weather: calmOnly([12, '00:00', '12:00']) });
  expect(byId('reason')).toHaveTextContent('Light wind, and a long 1.3 ft swell');
  expect(byId('next-change')).toHaveTextContent('Until 12 PM, then Red for gusts');
  await press(byId('hour-2027-06-12T11'));
  expect(byId('reason')).toHaveTextContent(/, but the sun is down$/);
  expect(byId('next-change')).toHaveTextContent('This hour has passed');
});

test('a Green under a beach alert says that the alert is not counted', async () => {
  await open('/spot/king-harbor', {
    alerts: [buildAlert('Beach Hazards Statement', NOW, june(12, '18:00'), { zoneId: 'CAZ366' })],
  });
  expect(byId('verdict')).toHaveTextContent(/Green/);
  expect(byId('factors')).toHaveTextContent(/Not counted here: Beach Hazards Statement$/);
});

test('a coming Red is shown however many hazards the hour has', async () => {
  await open('/spot/crescent-city-harbor', {
    weather: (time) => ({ gustKn: time < june(12, '10:00') ? 15 : 30, visibilityKm: 0.4 }),
    alerts: [buildAlert('Small Craft Advisory', NOW, june(12, '18:00'))],
    sea: { waveM: 0.8 },
  });
  expect(byId('next-change')).toHaveTextContent('Red from 10 AM');
});

test('a later Green from an unconfirmed forecast says as of when', () => {
  const { assessed } = planned({ weather: oneMorning, answeredAt: june(12, '03:00') });
  expect(nextChangeText(assessed, NOW, ENGLISH)).toBe('Green from 8 AM as of 3 AM');
});

test('the window row is about the chosen day, even when tomorrow is better', async () => {
  const weather = calmOnly([12, '08:00', '12:00'], [13, '00:00', '23:00'], [15, '07:00', '11:00']);
  await open('/spot/trinidad-harbor', { weather });
  expect(byId('best-window')).toHaveTextContent('Today: leave 8 to 10 AM · Red from 12 PM');
  await press(byId('day-2'));
  expect(byId('best-window')).toHaveTextContent('Monday: none. Next: Tuesday 7 AM');
  await press(byId('day-4'));
  expect(byId('best-window')).toHaveTextContent('Wednesday: no window · See why');
});

test('with no window today, the row names the next that is long enough', async () => {
  const weather = calmOnly([14, '07:00', '09:00'], [17, '07:00', '12:00']);
  await open('/spot/ocean-cove', { weather }, { hours: 3 });
  expect(byId('best-window')).toHaveTextContent('None today. Next: Thursday 7 AM');
});

test('Remind offers the picked trip, and then its reminder', async () => {
  await open('/spot/monterey-harbor', { weather: oneMorning });
  const trip = { start: june(14, '05:30'), end: june(14, '11:30') };
  act(() => pickTrip(findSpot('monterey-harbor'), trip));
  await settle();
  await press(byId('set-reminder'));
  expect(screen.getSearchParams()).toMatchObject({ tripAt: toIso(trip.start), tripMinutes: '360' });
  await press('Save reminder');
  act(() => router.dismissTo('/spot/monterey-harbor'));
  await settle();

  await press(byId('day-2'));
  expect(byId('best-window')).toHaveTextContent(
    /^Monday: your trip, 5:30 to 11:30 AM · Red · Gusts · /,
  );
  await press(byId('set-reminder'));
  expect(screen.getByText(/already/)).toBeOnTheScreen();
  expect(screen.queryByText(/^Move/)).toBeNull();
});

test('far from its entrance, the other side is a choice under the title and is not loaded', async () => {
  await open('/spot/berkeley-marina');
  expect(byId('other-side')).toHaveTextContent('In the bay');
  expect(fetch.mock.calls.filter(([url]) => url.includes('outside'))).toEqual([]);
  await press(byId('other-side'));
  expect(screen).toHavePathname('/spot/berkeley-marina-outside');
  expect(byId('other-side')).toHaveTextContent('Outside the entrance');
});

test.each([
  'pillar-point-harbor',
  'mission-bay-outside',
  'sausalito-clipper-yacht-harbor',
  'tomales-bay-miller-park',
])('%s is near enough to its entrance to show the other side', (id) => {
  expect(nearOtherSide(findSpot(id)).otherSideId).toBe(id);
});
