import { HOUR_MS, MINUTE_MS } from '@marine/core/time';
import { selectionAsync } from 'expo-haptics';
import { router } from 'expo-router';
import { act, fireEvent, screen, within } from 'expo-router/testing-library';
import { AppState, RefreshControl } from 'react-native';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { buildAlert, buildAnswers } from '../../packages/core/tests/support/answers';
import { renderApp, serveAnswers } from '../support/app';

import { chooseDay } from '@/spots/chosenTime';
import { closeSheets } from '@/ui/sheet/sheetNavigation';

jest.mock('expo-haptics', () => ({ selectionAsync: jest.fn() }));

const now = Date.parse('2027-06-12T13:20:00Z');
const TEN = Date.parse('2027-06-12T17:00:00Z');
const gustAtTen = buildAnswers({ now, weather: (time) => (time === TEN ? { gustKn: 25 } : {}) });
const verdict = () => screen.getByTestId('verdict');
const settle = () => act(() => jest.advanceTimersByTimeAsync(100));

async function open(spotId, answers = gustAtTen, preferences = {}) {
  serveAnswers(answers);
  await renderApp(`/spot/${spotId}`, { now, preferences: { units: 'imperial', ...preferences } });
  await settle();
  selectionAsync.mockClear();
}

test('Acceptance check 3: Red factor', async () => {
  await open('shelter-cove');
  expect(verdict()).toHaveTextContent('Green now');
  fireEvent.press(screen.getByTestId('hour-2027-06-12T17'));
  expect(verdict()).toHaveTextContent('Red at 10 AM');
  expect(screen.getByTestId('reason')).toHaveTextContent('Gusts 25 kn exceed 18 kn limit');
});

test('a drag ticks once for each change of colour', async () => {
  await open('noyo-harbor');
  const finger = [40, 60, 80, 100, 120, 140, 160].map((x) => ({ x }));
  act(() => fireGestureHandler(getByGestureTestId('scrub'), finger));
  await settle();
  expect(verdict()).toHaveTextContent('Green at 12 PM');
  expect(screen.getByTestId('hour-slider')).toHaveTextContent('12 PM');
  expect(selectionAsync).toHaveBeenCalledTimes(2);
});

test('a screen reader steps through the hours and hears each lane', async () => {
  await open('trinidad-harbor');
  const slider = () => screen.getByTestId('hour-slider');
  expect(slider()).toHaveProp('accessibilityRole', 'adjustable');
  fireEvent(slider(), 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });
  expect(slider()).toHaveAccessibilityValue({
    text: /^Sat 7 AM: Green\. Wind 4 kn from W.*Waves.*Tide.*Visibility.*Sunset.*Daylight\.$/,
  });
});

test('pulling down refreshes, and so does returning after 30 minutes', async () => {
  await open('ocean-cove');
  const asked = () => fetch.mock.calls.filter(([url]) => url.startsWith('/forecast?')).length;
  const comeBack = async () => {
    act(() =>
      AppState.addEventListener.mock.calls.forEach(
        ([type, on]) => type === 'change' && on('active'),
      ),
    );
    await settle();
  };
  await act(() => screen.UNSAFE_getByType(RefreshControl).props.onRefresh());
  expect(asked()).toBe(2);
  jest.setSystemTime(now + 31 * 60_000);
  await comeBack();
  expect(
    fetch.mock.calls.filter(([url]) => url.startsWith('/forecast?spotId=ocean-cove')),
  ).toHaveLength(3);
});

test('a beach renders in Chinese, with its alert translated', async () => {
  const alerts = [buildAlert('Rip Current Statement', now, TEN, { zoneId: 'CAZ350' })];
  await open('leadbetter-beach', buildAnswers({ now, alerts }), {
    language: 'zh-Hans',
    units: 'metric',
    temp: 'C',
  });
  expect(within(screen.getByTestId('alert-banner')).getByText('离岸流提示')).toBeOnTheScreen();
  expect(screen.getByTestId('day-card-0')).toHaveTextContent(/7 km\/h.*18°C/);
  expect(screen.queryByTestId('verdict')).toBeNull();
});

test('the same link, followed again, brings the cursor back', async () => {
  await open('arena-cove');
  for (let visit = 0; visit < 2; visit++) {
    act(() => router.setParams({ at: '2027-06-13T12:50:00.000Z' }));
    await settle();
    expect(verdict()).toHaveTextContent('Green at Sun 5 AM');
    fireEvent.press(screen.getByTestId('day-0'));
    await settle();
    expect(verdict()).toHaveTextContent('Green now');
  }
});

test('the chosen day holds through another spot, Windows and Back, until the sheet closes', async () => {
  const go = async (step) => {
    act(step);
    await settle();
  };
  await open('shelter-cove');
  await go(() => router.setParams({ at: '2027-06-13T16:00:00.000Z' }));
  await go(() => router.push('/spot/shelter-cove/windows'));
  await go(() => chooseDay(now + 72 * HOUR_MS, now));
  await go(() => router.back());
  expect(screen.getByTestId('day-3')).toBeSelected();
  await go(() => router.setParams({ id: 'arena-cove' }));
  expect(screen.getByTestId('day-3')).toBeSelected();
  await go(closeSheets);
  await go(() => router.push('/spot/arena-cove'));
  expect(screen.getByTestId('day-0')).toBeSelected();
});

test('a beach names its best evening, and its cards follow the chosen day', async () => {
  const tuesday = (hour) => Date.parse('2027-06-15T00:00-07:00') + hour * HOUR_MS;
  const weather = (time) => ({
    ...(time >= tuesday(18) && time < tuesday(22) && { cloudHighPct: 50 }),
    ...(time >= tuesday(39) && time < tuesday(48) && { precipMm: 2 }),
    ...(time >= tuesday(40) && time < tuesday(42) && { thunder: true }),
  });
  await open('stinson-beach', buildAnswers({ now, weather }));
  const cards = () => screen.getAllByTestId(/^day-card-/).map(({ props }) => props.testID);
  expect(screen.getByTestId('best-evening')).toHaveTextContent(
    /^Best evening: Tuesday\. High cloud may/,
  );
  expect(screen.getByTestId('day-0')).toHaveAccessibleName(/Good · Low −0\.3 ft at 6:36 PM/);
  expect(cards()).toEqual(['day-card-0', 'day-card-1']);

  fireEvent.press(screen.getByTestId('day-3'));
  await settle();
  expect(cards()).toEqual(['day-card-3', 'day-card-4']);
  expect(screen.getByTestId('day-card-3')).toHaveTextContent(/^Tuesday.*high cloud.*RainDry/);
  expect(screen.getByTestId('day-card-4')).toHaveTextContent(/RainFrom 3 PMThunder4\s–\s6\sPM/);
});

test('a launch has a row of two sunsets in place of the cards', async () => {
  await open('shelter-cove');
  expect(screen.getByTestId('sunset-row')).toHaveTextContent(/Today · Good.*Tomorrow · Good/);
  expect(screen.queryByTestId('day-card-0')).toBeNull();
});

describe('a minus tide', () => {
  const LOW_ALONE = /Low tide −0\.3\sft at 6:36\sPM\./;
  const INVITATION = /Low tide −0\.3\sft at 6:36\sPM, good for tide pools\./;

  const story = () => screen.getByTestId('day-story');

  async function refresh(changes, failures = {}) {
    jest.setSystemTime(Date.now() + 15 * MINUTE_MS);
    serveAnswers({ ...buildAnswers({ now: Date.now(), ...changes }), ...failures });
    await act(() => screen.UNSAFE_getByType(RefreshControl).props.onRefresh());
    await settle();
  }

  test('stands alone at a beach with no tide pools', async () => {
    await open('mission-beach', buildAnswers({ now }));
    expect(story()).toHaveTextContent(LOW_ALONE);
  });

  test('suggests tide pools at a reef, until heavy surf, a tsunami alert or a failed check', async () => {
    await open('fitzgerald-marine-reserve', buildAnswers({ now }));
    expect(story()).toHaveTextContent(INVITATION);
    for (const [changes, failures] of [
      [{ sea: { waveM: 3, wavePeriodS: 14 } }],
      [{ alerts: [buildAlert('Tsunami Advisory', now, now + 14 * HOUR_MS)] }],
      [{}, { alerts: 500 }],
    ]) {
      await refresh(changes, failures);
      expect(story()).toHaveTextContent(LOW_ALONE);
      await refresh({});
      expect(story()).toHaveTextContent(INVITATION);
    }
  });
});
