import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { pacificHour } from '@marine/core/time';
import { router } from 'expo-router';
import { act, screen } from 'expo-router/testing-library';

import { saveBoat } from '@/boats/boats';
import { refreshSpotData } from '@/forecast/loadSpot';
import { seenState } from '@/windows/seenWindows';
import { buildAnswers, buildWindRecord } from '../../packages/core/tests/support/answers';
import { calmOnly, june, NOW, open, press, serve, settle } from './support';

const TODAY = [12, '08:00', '12:00'];
const TOMORROW = [13, '08:00', '12:00'];
const note = () => screen.queryByTestId('window-changes');

async function refresh(spotId, weather, failures) {
  await settle(60_000);
  serve({ now: Date.now(), weather }, failures);
  act(() => void refreshSpotData(spotId));
  await settle();
}

test('a change that a background refresh saw first stays through later ones, until it is dismissed', async () => {
  await open('/spot/shelter-cove/windows', { weather: calmOnly(TODAY, TOMORROW) });
  act(() => router.dismissTo('/'));
  const worse = calmOnly([12, '08:00', '11:00']);
  await refresh('shelter-cove', worse);

  act(() => router.push('/spot/shelter-cove'));
  await refresh('shelter-cove', worse);
  expect(screen.getByTestId('best-window')).toHaveTextContent(/Red from 11 AM · 2 windows changed/);
  await press(screen.getByTestId('best-window'));
  await refresh('shelter-cove', worse);
  expect(note()).toHaveTextContent(/Today 8 AM – 12 PM is shorter: 8 – 11 AM\. Gusts 25 kn/);
  expect(note()).toHaveTextContent(/Tomorrow 8 AM – 12 PM is gone/);

  await press('Dismiss');
  await refresh('shelter-cove', worse);
  expect(note()).toBeNull();
  await refresh('shelter-cove', calmOnly([12, '09:00', '14:00']));
  expect(note()).toHaveTextContent(/Today 8 – 11 AM has moved to 9 AM – 2 PM/);
});

test('a window under way that closes says so', async () => {
  await open('/spot/arena-cove/windows', { weather: calmOnly([12, '00:00', '12:00']) });
  await refresh('arena-cove', calmOnly([12, '00:00', '07:00']));
  expect(note()).toHaveTextContent(/6:2\d AM – 12 PM closes early\. Red from 7 AM/);
});

test('other limits, a refresh under way and a failed source are not changes', async () => {
  const weather = calmOnly([12, '00:00', '12:00']);
  await open('/spot/santa-barbara-harbor/windows', { weather });
  for (const failures of [{ buoys: 502 }, { alerts: 502 }, { forecast: 502 }, { alerts: 'hang' }]) {
    await refresh('santa-barbara-harbor', weather, failures);
    expect(note()).toBeNull();
  }
  act(() => saveBoat({ ...DEFAULT_BOAT, id: 'board', maxWaveM: 0.3 }));
  await settle();
  expect(note()).toBeNull();
});

test('a record that comes late on a first visit changes no window', async () => {
  let arrive;
  const record = new Promise((resolve) => (arrive = resolve));
  seenState.records = [];
  await open('/spot/dana-point-harbor/windows', {}, { failures: { record } });
  await settle(3000);
  const measured = (time) => (pacificHour(time) >= 13 ? { windKn: 16 } : {});
  arrive(buildAnswers({ now: NOW, record: { wind: buildWindRecord(NOW, { measured }) } }).record);
  await settle();
  expect(note()).toBeNull();
  expect(seenState.records[0].windows[0].end).toBe(june(12, '12:00'));
});

test('the oldest records make way for new ones', async () => {
  seenState.records = Array.from({ length: 50 }, (_, key) => ({
    key: `${key}`,
    waterLimits: [],
    windows: [],
  }));
  await open('/spot/ventura-harbor/windows');
  expect(seenState.records).toHaveLength(50);
  expect([seenState.records[0].key, seenState.records[49].key]).toEqual([
    'ventura-harbor,12,18,0.9,0',
    '48',
  ]);
});
