import { findSpot } from '@marine/core/catalogue/spots';
import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { MINUTE_MS, toIso } from '@marine/core/time';
import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';

import { asSpotData, buildAnswers } from '../../packages/core/tests/support/answers';

import * as plotFrame from '@/charts/plotFrame';
import { SpotTabs } from '@/outlook/components/SpotTabs';
import { changePreferences } from '@/preferences/preferences';

const now = Date.parse('2027-06-12T13:20:00Z');
const ago = (minutes) => toIso(now - minutes * MINUTE_MS);
const HIDDEN = { includeHiddenElements: true };
const drawnText = () =>
  screen.UNSAFE_root.findAll(({ type }) => type === 'RNSVGTSpan').map(({ props }) => props.content);
const OFFSHORE = {
  buoyId: '46053',
  name: 'East Santa Barbara',
  distanceKm: 23,
  time: ago(10),
  windKn: 10.3 * (3600 / 1852),
  waveM: 1.9,
  periodS: 12,
  observedAt: { waveM: ago(30), periodS: ago(130) },
};

function show(tab, { spotId = 'santa-barbara-harbor', answers = {} } = {}) {
  const data = asSpotData({ ...buildAnswers({ now }), ...answers }, now, findSpot(spotId));
  const judged = { spot: findSpot(spotId), data, boat: DEFAULT_BOAT, now };
  render(<SpotTabs judged={judged} inView={false} />);
  if (tab) fireEvent.press(screen.getByRole('tab', { name: tab }));
  return judged;
}

const buoysAnswer = (buoys, ...stationIds) => ({
  buoys: {
    fetchedAt: ago(0),
    sources: stationIds.map((id) => ({
      name: `ndbc:${id}`,
      ok: true,
      fetchedAt: ago(0),
      lastAttemptAt: ago(0),
    })),
    buoys,
  },
});

beforeEach(() => changePreferences({ language: 'en', units: 'imperial', temp: 'F' }));
afterEach(() => jest.restoreAllMocks());

test('charts are drawn once in view, and not again when a minute passes', async () => {
  const judged = show(null);
  expect(screen.queryByTestId('chart-wind', HIDDEN)).toBeNull();
  const drawings = jest.spyOn(plotFrame, 'valueAxis');
  screen.rerender(<SpotTabs judged={judged} inView />);
  await waitFor(() => expect(drawnText()).toContain('Sat'), { timeout: 60_000 });
  screen.rerender(<SpotTabs judged={{ ...judged, now: now + MINUTE_MS }} inView />);
  expect(drawings).toHaveBeenCalledTimes(4);
  expect(screen.UNSAFE_root.findAll(({ props }) => props.onMoveShouldSetResponder)).toEqual([]);
});

test('Acceptance check 11: No buoy', () => {
  show('Buoy', { spotId: 'shelter-cove' });
  expect(screen.getByText('No buoy within 50 km.')).toBeOnTheScreen();
});

test('each buoy value has its own age and its difference from the model', () => {
  show('Buoy', { answers: buoysAnswer([OFFSHORE], '46053') });
  const reading = (quantity) => screen.getByTestId(`buoy-46053-${quantity}`);
  expect(screen.getByText('Station 46053 · 14 mi away')).toBeOnTheScreen();
  expect(reading('windKn')).toHaveTextContent(/20 kn10 min ago16 kn above the model/);
  expect(reading('waveM')).toHaveTextContent(/6.2 ft30 min ago4.9 ft above the model/);
  expect(reading('periodS')).toHaveTextContent(/12 sStale · 2 h agoSame as the model/);
  expect(reading('waterTempC')).toHaveTextContent('Water temperature–');
});

test("an ocean buoy's waves are not compared with a bay's", () => {
  show('Buoy', { spotId: 'santa-barbara-harbor-inside', answers: buoysAnswer([OFFSHORE]) });
  expect(screen.getByText(/^An ocean buoy does not describe a bay/)).toBeOnTheScreen();
  expect(screen.getByTestId('buoy-46053-waveM')).not.toHaveTextContent(/model/);
});

test.each([
  ['Not reporting', { answers: buoysAnswer([], '46053') }],
  ['Buoys: Unavailable', { answers: { buoys: null } }],
  ['Loading…', { answers: { buoys: 'hang' } }],
])('"%s" is not taken for having no buoy', (words, changes) => {
  show('Buoy', changes);
  expect(screen.getByText(words)).toBeOnTheScreen();
  expect(screen.queryByText('No buoy within 50 km.')).toBeNull();
});
