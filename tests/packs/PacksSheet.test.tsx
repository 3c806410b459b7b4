import { HOUR_MS } from '@marine/core/time';
import { act, fireEvent, screen } from 'expo-router/testing-library';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { renderApp, serveAnswers } from '../support/app';
import { COVE, freshInstall, goOffline, NOW, restartWithPacksAlone } from './support';

import { savePack } from '@/packs/packFiles';
import { writeFile } from '@/platform/files';

const settle = () => act(() => jest.advanceTimersByTimeAsync(100));
const row = () => screen.getByTestId(`pack-${COVE.id}`);

async function press(element) {
  fireEvent.press(element);
  await settle();
}

async function open(path, now = NOW) {
  await renderApp(path, { now });
  await settle();
}

async function saveCove(changes = {}) {
  jest.useFakeTimers({ now: NOW });
  const answers = buildAnswers({ now: NOW });
  serveAnswers({ ...answers, forecast: { ...answers.forecast, ...changes } });
  await savePack(COVE);
  goOffline();
}

beforeEach(freshInstall);

test('Acceptance check 7: Offline pack', async () => {
  serveAnswers(buildAnswers({ now: NOW, weather: { windKn: 7 } }));
  await open(`/spot/${COVE.id}`);
  await press(screen.getByTestId('save-pack'));
  expect(screen.getByText(/^Offline pack saved/)).toBeOnTheScreen();
  screen.unmount();

  restartWithPacksAlone();
  goOffline();
  await open('/packs', NOW + 7 * HOUR_MS);
  await press(row());
  expect(screen.getByTestId('lane-wind')).toHaveTextContent(/7 kn/);
  expect(screen.getByTestId('freshness')).toHaveTextContent(/Updated 7 h ago/);
  expect(screen.getByText('Forecast may be out of date.')).toBeOnTheScreen();
});

test('Acceptance check 8: No offline data', async () => {
  await open(`/spot/${COVE.id}`);
  expect(
    screen.getByText('No saved forecast for this spot. Connect to load one.'),
  ).toBeOnTheScreen();
});

test('a pack past 72 hours is flagged and kept until the user confirms its deletion', async () => {
  await saveCove();
  await open('/packs', NOW + 73 * HOUR_MS);
  expect(row()).toHaveTextContent(/Expired.*3 days ago.*Saved: Sat, Jun 12, 6:20 AM/);
  await press(screen.getByLabelText('Delete the pack for Shelter Cove'));
  await press(screen.getByText('Delete'));
  expect(screen.getByText('No offline packs')).toBeOnTheScreen();
});

test('a damaged pack says so when it is opened', async () => {
  await saveCove();
  await writeFile('packs', COVE.id, 'not a pack');
  await open('/packs');
  await press(row());
  expect(row()).toHaveTextContent(/missing or damaged/);
  expect(screen).toHavePathname('/packs');
});

test('a pack of sample data is marked', async () => {
  await saveCove({ sampleData: true });
  await open('/packs');
  expect(row()).toHaveTextContent(/Sample data/);
});
