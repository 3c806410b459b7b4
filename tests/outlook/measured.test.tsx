import { findSpot } from '@marine/core/catalogue/spots';
import { pacificHour } from '@marine/core/time';
import { assessTripAt } from '@marine/core/trips/trip';
import { act, screen } from 'expo-router/testing-library';

import { changePreferences } from '@/preferences/preferences';
import { floatPlanText } from '@/windows/floatPlan';
import { buildWaveRecord, buildWindRecord } from '../../packages/core/tests/support/answers';
import { buildBuoy } from '../../packages/core/tests/support/scene';
import {
  CHINESE,
  ENGLISH,
  june,
  NOW,
  open,
  planned,
  press,
  settle,
  shared,
} from '../windows/support';

const byId = (id) => screen.getByTestId(id);
const plain = (text) => text.replace(/[^\S\n]/g, ' ');

test('windy afternoons are Yellow with their counts, and the card says how the forecast has done', async () => {
  const wind = buildWindRecord(NOW, {
    forecast: (time, model) => ({ windKn: model === 'ncep_rrfs_conus' ? 8 : 7 }),
    measured: (time) => ({ windKn: pacificHour(time) >= 13 && pacificHour(time) < 18 ? 16 : 8 }),
  });
  const waves = buildWaveRecord(NOW, { forecast: { waveM: 0.7 } });
  await open('/spot/santa-barbara-harbor', { weather: { windKn: 7 }, record: { wind, waves } });
  await press(byId('hour-2027-06-12T22'));
  expect(byId('verdict')).toHaveTextContent(/Yellow/);
  expect(byId('reason')).toHaveTextContent(
    'Often windier than forecast at this hour: over your limit 63 of 63 times',
  );
  for (const words of [
    'Santa Barbara, 1.9 mi away, 21 days to',
    'Mornings have held. From 12 to 7 PM, 105 of 147 hours forecast as Green went over your limit.',
    'At Buoy 46053, 14 mi away, waves have run 1.0 ft lower than forecast.',
  ]) {
    expect(byId('record')).toHaveTextContent(words, { exact: false });
  }
  await press('Closest model: RRFS');
  expect(screen.getByText(/RRFS: 1\.7 kn.*cannot tell how wrong later days/s)).toBeTruthy();
  await press('Done');

  act(() => changePreferences({ language: 'zh-Hans', units: 'metric' }));
  await settle();
  expect(byId('reason')).toHaveTextContent(/63 次中有 63 次超过上限/);
  expect(byId('record')).toHaveTextContent(/12:00.*19:00.*105 小时超过上限.*比预报低 0\.3 米/);
});

const blowingAt = (spotId) => ({
  now: june(12, '08:30'),
  buoys: [buildBuoy(june(12, '08:24'), { buoyId: findSpot(spotId).buoyIds[0], windKn: 33 })],
});

test('while a station reads 33 kn, no screen and no plan gives a time to leave', async () => {
  await open('/spot/arena-cove', blowingAt('arena-cove'));
  expect(byId('reason')).toHaveTextContent(/^At 8:24 AM, .* measured wind of 33 kn/);
  expect(byId('next-change')).toHaveTextContent('Check again before you go');
  expect(byId('best-window')).toHaveTextContent(
    /^Today: Start unknown, until .* Measured wind 33 kn: check again$/,
  );
  await press(byId('best-window'));
  const [card] = screen.getAllByTestId(/^window-2027-06-12/);
  expect(card).toHaveTextContent(/Start unknown.*Not confirmed.*33 kn: check again/);
  expect(card).not.toHaveTextContent(/Leave/);
  const plan = plain(await shared());
  expect(plan).toMatch(/Leave: Not confirmed.*measured wind of 33 kn/s);
  expect(plan).not.toMatch(/Green/);
});

test('a picked trip gives the measured wind no end, and a later one says to check again', () => {
  const { assessed } = planned(blowingAt('shelter-cove'));
  const planFrom = (time, format = ENGLISH) => {
    const trip = assessTripAt(assessed, { start: june(12, time), end: june(12, '16:00') });
    return plain(floatPlanText(trip, assessed, 'Cove', format));
  };
  expect(planFrom('10:00')).toMatch(/Wind for now\. At 8:24 AM.*Check again before you go\./);
  expect(planFrom('14:00')).toMatch(/Measured wind 33 kn: check again\. At 8:24 AM/);
  expect(planFrom('14:00', CHINESE)).toMatch(/实测风速 33 节，请再查看/);
});
