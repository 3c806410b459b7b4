import { toIso } from '@marine/core/time';
import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { boatsState } from '@/boats/boats';
import { saveReminder, updateNotifications } from '@/reminders/notifications';
import { refreshReminders } from '@/reminders/refreshReminders';
import { remindersState, spanOf, watchedReminders } from '@/reminders/reminderStore';
import { chooseOuting, tripState } from '@/windows/chosenTrip';

import { buildAlert } from '../../packages/core/tests/support/answers';
import { POWERBOAT } from '../../packages/core/tests/support/outingScene';
import { restartWithPacksAlone } from '../packs/support';
import { renderApp } from '../support/app';
import { ALAMITOS, MID_CHANNEL_ID, serveChannel, WEEKEND } from '../support/avalon';
import { deliverDue, phone, resetPhone, tap } from '../support/notifeeMock';
import { june, pickTime, press, settle } from '../windows/support';
import { forgetEverything, SUNDAY_TRIP } from './support/trips';

// The server's tide library does not load under jest.
jest.mock('../../server/weather/harmonicCurrents', () => ({ currentsFor: () => null }));

const NOW = june(12, '05:00');
const { start, ...outing } = WEEKEND;
const REMINDER = {
  ...SUNDAY_TRIP,
  ...{ id: 'avalon', spotId: ALAMITOS.id, profileId: POWERBOAT.id, tripAt: toIso(start), outing },
};
const midChannel = (onSaturday, onSunday) => ({
  [MID_CHANNEL_ID]: { weather: (time) => (time < june(13, '00:00') ? onSaturday : onSunday) },
});
const [CALM, WINDY, FOGGY] = [{}, { windKn: 22, gustKn: 22 }, { visibilityKm: 0.4 }];

async function remindOn(changes) {
  serveChannel(changes);
  await saveReminder(REMINDER);
  await refreshReminders();
  return phone.pending.get('avalon').notification;
}

/** What a refresh at this time tells the user. */
async function toldAt(time, changes) {
  jest.setSystemTime(time);
  await deliverDue();
  await settle(0);
  phone.shown.clear();
  serveChannel(changes);
  await refreshReminders();
  return [...phone.shown.values()];
}

beforeEach(async () => {
  jest.useFakeTimers({ now: NOW });
  await forgetEverything();
  restartWithPacksAlone();
  resetPhone();
  tripState.outings = [];
  boatsState.boats = [{ ...POWERBOAT, active: true }];
});

test('the text names the destination, and the leg and place of a hazard on the way home', async () => {
  const { title, body } = await remindOn(midChannel(CALM, WINDY));
  expect(title).toMatch(/^Alamitos Bay.* · To Avalon/);
  expect(body).toMatch(/^Trip Sat 8 AM – Sun 11(:\d\d)? AM.*, Skiff\. Red from Sun 9:\d\d AM\. /);
  expect(body).toMatch(/Home, Sun 9 – 10:\d\d AM: Red\. Wind [^.]*, mid-channel\. Wind 22 kn/);
  expect(body).toMatch(/Forecast as of Sat 5 AM\.$/);
  expect(body).not.toContain('Out,');
});

test('a place that fails to load keeps the text from Green', async () => {
  const { body } = await remindOn({ [MID_CHANNEL_ID]: { feeds: { forecast: { answer: 500 } } } });
  expect(body).not.toContain('Green');
});

test('overnight at Avalon, a gale there and wind on the way home are each told of once', async () => {
  expect((await remindOn()).body).toContain('Green as of Sat 5 AM.');
  expect(await toldAt(june(12, '20:00'))).toEqual([]);

  restartWithPacksAlone();
  const windy = midChannel(CALM, WINDY);
  expect(await toldAt(june(12, '22:00'), windy)).toMatchObject([
    {
      title: expect.stringMatching(/^Your trip looks worse: .* To Avalon/),
      body: expect.stringMatching(
        /^Home, Sun 9 .*: Red from .* \(was Green\)\. Wind .*mid-channel/,
      ),
    },
  ]);
  expect(await toldAt(june(12, '23:00'), windy)).toEqual([]);

  const alerts = [buildAlert('Gale Warning', june(13, '02:00'), june(13, '06:00'))];
  const [gale] = await toldAt(june(13, '01:00'), { ...windy, 'avalon-harbor': { alerts } });
  expect(gale.body).toMatch(
    /^At Avalon.*: Red from 2 AM \(was Green\)\. Gale Warning.*Home, .*: Red/,
  );
  expect(await toldAt(june(13, '12:00'))).toEqual([]);
  expect(watchedReminders()).toEqual([]);
});

test('fog on the way out does not hide new fog on the way home', async () => {
  await remindOn(midChannel(FOGGY, CALM));
  const [{ body }] = await toldAt(june(12, '07:00'), midChannel(FOGGY, FOGGY));
  expect(body).toMatch(/^Home, .*Yellow.*\(was Green\)\. Fog .*mid-channel.*Out, .*: Yellow/);
});

test('a trip is not called better while another of its legs stays Red', async () => {
  await remindOn(midChannel(WINDY, WINDY));
  const [{ title, body }] = await toldAt(june(12, '07:00'), midChannel(CALM, WINDY));
  expect(title).toMatch(/^Your trip has changed/);
  expect(body).toMatch(/^Out, .*Green as of Sat 7 AM \(was Red\)\. Home, .*: Red/);
});

test('a slower boat is watched for longer', async () => {
  await remindOn();
  boatsState.boats[0].speedKn = 6;
  await updateNotifications();
  expect(spanOf(watchedReminders()[0]).end).toBeGreaterThan(june(13, '14:00'));
});

test('Remind me keeps the trip, which an edit moves whole and a tap opens', async () => {
  serveChannel();
  chooseOuting(ALAMITOS, WEEKEND);
  await renderApp('/spot/alamitos-bay/windows', { now: NOW });
  await settle();
  await press('Remind me');
  expect(screen.getByTestId('reminder-destination')).toHaveTextContent(/To Avalon.*1 night/);
  await pickTime('home-time', '10:15');
  await press('Save reminder');
  const [{ id }] = remindersState.reminders;
  expect(remindersState.reminders).toMatchObject([
    { tripAt: toIso(start), outing: { ...outing, homeStart: june(13, '10:15') } },
  ]);

  act(() => (chooseOuting(ALAMITOS, null), router.push('/reminders')));
  await settle();
  await press(screen.getByText(/^To Avalon.* · Skiff/));
  fireEvent.changeText(screen.getByLabelText(/^Lead time/), '3');
  if (Platform.OS === 'android')
    await press(screen.getByRole('button', { name: /^Trip date.*[AP]M$/ }));
  const picker =
    Platform.OS === 'android'
      ? DateTimePickerAndroid.open.mock.lastCall[0]
      : screen.getByTestId('trip-time').props;
  await act(async () => picker.onValueChange({}, new Date(june(14, '07:00'))));
  await press('Save reminder');
  const moved = { ...outing, homeStart: june(15, '10:15') };
  expect(remindersState.reminders).toMatchObject([{ id, leadHours: 3, outing: moved }]);

  await act(() => tap(phone.pending.get(id).notification));
  await settle();
  expect(screen).toHavePathname('/spot/alamitos-bay/windows');
  expect(screen.getByTestId('leg-home')).toHaveTextContent(/Tue 10:15/);
});

test('a reminder around the launch does not take the place of the trip’s', async () => {
  await remindOn();
  await renderApp(`/reminders/edit?spotId=alamitos-bay&tripAt=${toIso(start)}`, { now: NOW });
  await press('Save reminder');
  expect(remindersState.reminders.map((each) => each.outing)).toEqual([outing, undefined]);
});

test('the form refuses a boat that cannot get there, and says why', async () => {
  await remindOn();
  boatsState.boats[0].speedKn = 1.5;
  await renderApp('/reminders/edit?id=avalon', { now: NOW });
  await press('Save reminder');
  expect(screen.getByTestId('reminder-destination')).toHaveTextContent(/Too long: \d+ h each way/);
});
