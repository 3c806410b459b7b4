import { findSpot } from '@marine/core/catalogue/spots';
import { HOUR_MS } from '@marine/core/time';
import { act, fireEvent, screen } from 'expo-router/testing-library';

import { asSamples, buildAnswers } from '../../packages/core/tests/support/answers';
import { renderApp, serveAnswers } from '../support/app';
import { COVE, freshInstall, goOffline, NOW, restartWithPacksAlone } from './support';

import { openSpotData } from '@/forecast/loadSpot';
import { savePack } from '@/packs/packFiles';
import { fileSizeBytes, writeFile } from '@/platform/files';
import { savedSpotsState, saveSpot } from '@/spots/savedSpots';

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

async function saveCove(answers = buildAnswers({ now: NOW })) {
  jest.useFakeTimers({ now: NOW });
  serveAnswers(answers);
  await savePack(COVE);
  goOffline();
}

beforeEach(freshInstall);

test('a pack that ends at midnight a week on names its last day, and not the weekday of today', async () => {
  await saveCove();
  await open('/packs');
  expect(row()).toHaveTextContent(/Runs to Fri, Jun 18 ·/);
});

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
  await saveCove(asSamples(buildAnswers({ now: NOW })));
  await open('/packs');
  expect(row()).toHaveTextContent(/Sample data/);
});

test('the storage figure counts the recent copies, with or without a pack', async () => {
  jest.useFakeTimers({ now: NOW });
  serveAnswers(buildAnswers({ now: NOW, hoursAhead: 40 }));
  await openSpotData(COVE.id);
  const kilobytes = (await fileSizeBytes('recent', COVE.id)) / 1000;
  await open('/packs');
  expect(
    screen.getByText(new RegExp(`^0 packs · ${Math.round(kilobytes)} KB used`)),
  ).toBeOnTheScreen();
  await act(() => savePack(COVE));
  expect(
    screen.getByText(new RegExp(`^1 pack · ${Math.round(2 * kilobytes)} KB used`)),
  ).toBeOnTheScreen();
});

test('the toolbar says when a pack’s forecast has run out', async () => {
  const { forecast } = buildAnswers({ now: NOW, hoursAhead: 20 });
  await saveCove({ ...buildAnswers({ now: NOW }), forecast });
  await open(`/spot/${COVE.id}`, NOW + 20 * HOUR_MS);
  expect(screen.getByTestId('save-pack')).toHaveTextContent(/Offline$/);
  jest.setSystemTime(NOW + 21 * HOUR_MS);
  await act(() => jest.advanceTimersByTimeAsync(60_000));
  expect(screen.getByTestId('save-pack')).toHaveTextContent(/Refresh pack$/);
  expect(screen.getByTestId('save-pack')).toHaveAccessibleName(/needs a refresh/);
});

test('a custom spot’s pack is hidden with its account’s spots, and a harbor’s is not', async () => {
  const custom = findSpot('at_37.812_-122.457');
  await saveCove();
  serveAnswers(buildAnswers({ now: NOW }));
  await savePack(custom);
  await open('/packs');
  await act(async () => [custom, COVE].forEach(({ id }) => saveSpot(id)));
  const records = JSON.parse(JSON.stringify(savedSpotsState.records));
  async function rowsWith(lists) {
    await act(async () => void Object.assign(savedSpotsState, lists));
    return screen.getAllByTestId(/^pack-/).map(({ props }) => props.testID);
  }
  const setAside = [{ uid: 'first', records }];
  expect(await rowsWith({ setAside })).toHaveLength(2);
  expect(await rowsWith({ records: [] })).toEqual([`pack-${COVE.id}`]);
  expect(await rowsWith({ records, setAside: [] })).toHaveLength(2);
});
