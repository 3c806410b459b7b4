import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';
import { FEED_NAMES } from '@marine/core/shapes/answers';
import { DAY_MS } from '@marine/core/time';
import { coastPointId } from '@marine/core/ways/passages';
import { renderHook, screen } from 'expo-router/testing-library';

import { buildAlert } from '../../packages/core/tests/support/answers';
import { COVE, freshInstall } from '../packs/support';
import { renderApp } from '../support/app';
import { NOW, press, serve, settle } from '../windows/support';
import { respond } from './support';

import { useOpenSpots } from '@/forecast/hooks/useSpotData';
import { SPOTS_AT_ONCE, TURN_MS } from '@/forecast/loadOrder';
import { loadInBackground } from '@/forecast/loadQueue';
import { openSpotData } from '@/forecast/loadSpot';
import { MOST_PASSAGE_COPIES } from '@/forecast/savedCopies';
import { listFiles } from '@/platform/files';
import { saveSpot } from '@/spots/savedSpots';

const REFUSAL = { error: { code: 'provider_timeout', message: '' } };
const STILL_READING = respond(504, REFUSAL, { 'Retry-After': '2' });
const OTHERS = BUNDLED_SPOTS.filter((spot) => spot !== COVE && !spot.otherSideId);
const idsOf = (spots) => spots.map(({ id }) => id);
const pause = (ms) => new Promise((resolve) => setTimeout(resolve, ms));
const asked = () => fetch.mock.calls.map(([url]) => url);
const askedSpots = () => [...new Set(asked().map((url) => /spotId=([^&]*)/.exec(url)[1]))];

/** `intercept` may answer a request, or only delay it. */
function serveThrough(intercept) {
  const backend = fetch;
  globalThis.fetch = jest.fn(async (url) => (await intercept(url)) ?? backend(url));
}

beforeEach(() => {
  jest.useFakeTimers({ now: NOW });
  freshInstall();
  serve({ hoursAhead: 12 });
});
afterEach(() => settle(TURN_MS));

test.each([
  ['/saved', /Could not load/],
  ['/nearby', /Could not load/],
  ['/spot/shelter-cove/elsewhere', /Could not load/],
  ['/spot/shelter-cove/windows?out=3', /Unavailable/],
])(
  '%s fills in by itself after Open-Meteo has hung, and can be refreshed',
  async (path, failure) => {
    saveSpot(COVE.id);
    let isDown = true;
    // The backend answers a hang after 6 s, and promises nothing once its own request has timed out.
    serveThrough(async (url) => {
      if (!isDown || !url.startsWith('/forecast?')) return;
      return Date.now() < NOW + 4000
        ? pause(6000).then(() => STILL_READING)
        : respond(504, REFUSAL);
    });
    await renderApp(path, { now: NOW });
    for (let second = 0; second < 20; second++) await settle(1000);
    expect(screen.queryAllByText(failure).length).toBeGreaterThan(0);

    isDown = false;
    for (let second = 0; second < 20; second++) await settle(1000);
    expect(screen.queryAllByText(failure).length).toBe(0);
    expect(screen.queryAllByText(/Checking/).length).toBe(0);

    serve({ hoursAhead: 12, alerts: [buildAlert('Gale Warning', NOW, NOW + DAY_MS)] });
    await press(screen.getByTestId('refresh'));
    expect(screen.queryAllByText(/Gale/).length).toBeGreaterThan(0);
  },
);

test('a constant Retry-After has only its own endpoint asked again, less and less often', async () => {
  serveThrough((url) => (url.startsWith(`/alerts?spotId=${COVE.id}`) ? STILL_READING : undefined));
  renderHook(() => useOpenSpots([...idsOf(OTHERS.slice(0, 3)), COVE.id]));
  await settle(1000);
  fetch.mockClear();
  for (let second = 0; second < 60; second++) await settle(1000);
  expect(asked()).toEqual(Array(5).fill(`/alerts?spotId=${COVE.id}`));
});

test('70 spots load a few at a time, and a screen that opens meanwhile goes first', async () => {
  serveThrough(() => pause(1000));
  const watched = idsOf(OTHERS.slice(0, 70));
  const shown = [COVE.id, ...idsOf(OTHERS.slice(70, 72))];
  const loading = loadInBackground(watched);
  await settle(500);
  expect(fetch).toHaveBeenCalledTimes(SPOTS_AT_ONCE * FEED_NAMES.length);

  fetch.mockClear();
  renderHook(() => useOpenSpots(shown));
  await settle(900);
  expect(askedSpots()).toEqual([COVE.id]);
  await settle(30_000);
  expect(askedSpots()).toEqual([...shown, ...watched.slice(SPOTS_AT_ONCE)]);
  expect((await loading).every(({ weather }) => weather.value)).toBe(true);
});

describe('a long way', () => {
  const passed = BUNDLED_SPOTS.filter(({ water }) => water === 'open')
    .slice(0, 100)
    .map(coastPointId)
    .filter((id) => findSpot(id))
    .slice(0, MOST_PASSAGE_COPIES + 1);

  test('is drawn a few times a second, and not for each answer', async () => {
    let delay = 0;
    serveThrough(() => pause(100 + (delay++ % 50)));
    const draw = jest.fn(useOpenSpots);
    const { result } = renderHook(() => draw(passed.slice(0, 30)));
    for (let step = 0; step < 400; step++) await settle(5);
    expect(result.current.every(({ weather, load }) => weather.value && !load)).toBe(true);
    expect(draw.mock.calls.length).toBeLessThan(8);
  });

  test('asks for no record, and pushes out no spot’s saved copy', async () => {
    await openSpotData(COVE.id);
    fetch.mockClear();
    for (const id of [...passed, ...passed]) await openSpotData(id);
    expect(fetch).toHaveBeenCalledTimes(passed.length * 4);
    expect(asked().join()).not.toContain('/record');
    expect((await listFiles('recent')).sort()).toEqual([COVE.id, ...passed.slice(1)].sort());
  });
});
