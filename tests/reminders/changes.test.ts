import { toIso } from '@marine/core/time';
import { defineTask } from 'expo-task-manager';

import { saveBoat } from '@/boats/boats';
import { refreshSpotData } from '@/forecast/loadSpot';
import { spotDataState } from '@/forecast/spotDataStore';
import { changePreferences } from '@/preferences/preferences';
import { saveReminder, updateNotifications } from '@/reminders/notifications';
import { changeReminder, findReminder } from '@/reminders/reminderStore';
import { scheduler } from '@/reminders/scheduler';
import { startReminders } from '@/reminders/startReminders';

import { buildAlert, buildAnswers } from '../../packages/core/tests/support/answers';
import { serveAnswers } from '../support/app';
import { deliverDue, phone, resetPhone } from '../support/notifeeMock';
import { forgetEverything, june, settle, SKIFF, SPOT_ID, SUNDAY_TRIP } from './support/trips';

const runBackgroundTask = defineTask.mock.calls[0][1];
const gustsAt = (hour, gustKn) => ({ weather: (at) => (at === june(13, hour) ? { gustKn } : {}) });
const GALE = [buildAlert('Gale Warning', june(13, '09:00'), june(13, '20:00'))];
const FORECASTS = {
  calm: [],
  breezy: [gustsAt('09:00', 16)],
  gusty: [gustsAt('09:00', 25)],
  'breezy, fog and thunder': [
    {
      weather: (at) =>
        at === june(13, '09:00') ? { gustKn: 16, thunder: true } : { visibilityKm: 0.4 },
    },
  ],
  gale: [{ alerts: GALE }],
  'no alerts': [{}, { alerts: 500 }],
  'gusty, no alerts': [gustsAt('09:00', 25), { alerts: 500 }],
  'no gusts': [gustsAt('09:00', null)],
  'no forecast': [{}, { forecast: 500 }],
  'gusty after': [gustsAt('10:00', 25)],
  'gusty early': [gustsAt('08:00', 25)],
};
const showNow = jest.spyOn(scheduler, 'showNow');
const told = () => showNow.mock.calls.map(([, { title }]) => /better|worse/.exec(title)[0]);
let stop;

function serve(name) {
  const [changes, replaced] = FORECASTS[name];
  serveAnswers({ ...buildAnswers({ now: Date.now(), ...changes }), ...replaced });
}

async function refresh(name, time = Date.now() + 60_000) {
  jest.setSystemTime(time);
  serve(name);
  await refreshSpotData(SPOT_ID);
  await settle();
}

async function remindOn(name, changes = {}) {
  serve(name);
  await saveReminder({ ...SUNDAY_TRIP, ...changes });
  await settle();
}

async function restart() {
  stop();
  delete spotDataState[SPOT_ID];
  stop = startReminders();
  await settle();
}

beforeEach(async () => {
  jest.useFakeTimers({ now: june(11, '12:00') });
  await forgetEverything();
  resetPhone();
  showNow.mockClear();
  stop = startReminders();
});
afterEach(() => stop());

test('a trip that turns Red says when and why, and its return to Green takes that place', async () => {
  await remindOn('calm');
  await refresh('gusty');
  expect([...phone.shown.values()]).toMatchObject([
    {
      title: 'Your trip looks worse: Santa Barbara Harbor · Open coast',
      body: expect.stringContaining(
        'Red from 9 AM (was Green). Gusts 25 kn exceed 18 kn limit (from 9 AM).',
      ),
      data: { spotId: SPOT_ID, tripAt: toIso(june(13, '09:00')) },
    },
  ]);
  await refresh('calm');
  expect([...phone.shown.values()]).toMatchObject([
    {
      body: expect.stringMatching(
        /^Green as of Fri 12:02 PM \(was Red\)\. Trip Sun.*Within your limits/,
      ),
    },
  ]);
});

test('a trip that is Green again still names the Red that follows it', async () => {
  await remindOn('gusty');
  await refresh('gusty after');
  expect(showNow.mock.lastCall[1].body).toMatch(/Green as of .* \(was Red\).* Red from 10 AM\./);
});

test('a Yellow trip that gains thunder and fog brings one notice, which leads with them', async () => {
  await remindOn('breezy');
  await refresh('breezy, fog and thunder');
  expect(showNow.mock.lastCall[1].body).toMatch(
    /^Fog until 9 AM\. Thunder .* \(from 9 AM\)\. Still Yellow\. Gusts from 9 AM\. Trip Sun .* Forecast as of Fri 12:01 PM\.$/,
  );
  await refresh('breezy, fog and thunder');
  await restart();
  await refresh('breezy, fog and thunder');
  expect(told()).toEqual(['worse']);
});

test('a trip that leaves Red as it gains thunder is called neither better nor worse', async () => {
  await remindOn('gusty');
  await refresh('breezy, fog and thunder');
  expect(showNow.mock.lastCall[1].title).toMatch(/^Your trip has changed/);
});

test('the hazards that a migrated reminder already had are not news', async () => {
  await remindOn('breezy, fog and thunder');
  stop();
  findReminder('sunday').known.around.hazardIds = [];
  await restart();
  await refresh('breezy, fog and thunder');
  expect(told()).toEqual([]);
});

test.each([
  [['gusty'], []],
  [
    ['calm', 'gusty', 'gusty', 'gale', 'gale'],
    ['worse', 'worse'],
  ],
  [
    ['calm', 'breezy', 'gusty', 'breezy', 'calm'],
    ['worse', 'worse', 'better', 'better'],
  ],
  [['calm', 'no alerts', 'no forecast', 'no gusts', 'calm'], []],
  [['gusty', 'no gusts', 'gusty'], []],
  [['gale', 'no alerts', 'gale'], []],
  [['gusty', 'no alerts', 'calm'], ['better']],
  [['no alerts', 'calm'], []],
  [['no alerts', 'gale'], ['worse']],
  [['calm', 'gusty, no alerts', 'gusty'], ['worse']],
])('the refreshes %j tell of %j', async ([first, ...later], changes) => {
  await remindOn(first);
  for (const name of later) await refresh(name);
  expect(told()).toEqual(changes);
});

test('a closed app tells of a change once, from the background task', async () => {
  await remindOn('calm');
  stop();
  phone.appInFront = false;
  for (const time of ['16:00', '20:00']) {
    delete spotDataState[SPOT_ID];
    jest.setSystemTime(june(11, time));
    serve('gale');
    await runBackgroundTask();
    expect(told()).toEqual(['worse']);
  }
  stop = startReminders();
  await settle();
  expect(told()).toEqual(['worse']);
});

test('a trip with two reminders is told of once', async () => {
  await remindOn('calm');
  await remindOn('calm', { id: 'the day before', leadHours: 24 });
  await refresh('gusty');
  expect([phone.pending.size, told()]).toEqual([2, ['worse']]);
});

test('a trip is watched after its reminder and while under way, but not once it is over', async () => {
  await remindOn('calm', { leadHours: 24 });
  jest.setSystemTime(june(12, '08:00'));
  await deliverDue();
  await refresh('gusty early');
  await refresh('gusty early', june(13, '09:10'));
  expect(told()).toEqual(['worse']);
  await refresh('gale', june(13, '09:20'));
  expect(showNow.mock.lastCall[1].body).toMatch(/^Red \(was Green\)\. Gale Warning/);
  await refresh('calm');
  await refresh('gale', june(13, '10:00'));
  expect(told()).toEqual(['worse', 'worse']);
});

test('new limits, a new time or a new language are not news', async () => {
  saveBoat(SKIFF);
  await remindOn('gusty', { profileId: 'skiff' });
  saveBoat({ ...SKIFF, maxWindKn: 15, maxGustKn: 20 });
  changePreferences({ language: 'zh-Hans' });
  await settle();
  await refresh('gusty');
  await remindOn('gusty', { profileId: 'skiff', tripAt: toIso(june(13, '14:00')) });
  await refresh('gusty');
  expect(showNow).not.toHaveBeenCalled();
});

test('a reminder that is off tells nothing, then or once it is on again', async () => {
  await remindOn('calm');
  changeReminder('sunday', { enabled: false });
  await refresh('gusty');
  changeReminder('sunday', { enabled: true });
  await settle();
  expect(told()).toEqual([]);
});

test('a change that the system refuses to show is tried again', async () => {
  await remindOn('calm');
  showNow.mockRejectedValueOnce(new Error('refused'));
  await refresh('gusty');
  await updateNotifications();
  expect([told(), phone.shown.size]).toEqual([['worse', 'worse'], 1]);
});

test('a source that stays down is asked once, not again for each write to the store', async () => {
  jest.setSystemTime(june(13, '05:00'));
  await remindOn('no alerts');
  await jest.advanceTimersByTimeAsync(60_000);
  expect(fetch.mock.calls.filter(([url]) => url.startsWith('/alerts'))).toHaveLength(1);
});
