import { findSpot } from '@marine/core/catalogue/spots';
import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { MINUTE_MS, toIso } from '@marine/core/time';
import { assessSpot } from '@marine/core/verdict/assess';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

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
  const assessed = assessSpot({ spot: findSpot(spotId), data, boat: DEFAULT_BOAT, now });
  render(<SpotTabs assessed={assessed} inView={false} />);
  if (tab) fireEvent.press(screen.getByRole('tab', { name: tab }));
  return assessed;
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

jest.useFakeTimers({ now });
beforeEach(() => changePreferences({ language: 'en', units: 'imperial', temp: 'F' }));
afterEach(() => jest.restoreAllMocks());

test('charts are drawn once in view, and not again when a minute passes', async () => {
  const assessed = show(null);
  expect(screen.queryByTestId('chart-wind', HIDDEN)).toBeNull();
  const drawings = jest.spyOn(plotFrame, 'valueAxis');
  screen.rerender(<SpotTabs assessed={assessed} inView />);
  await act(() => jest.advanceTimersByTimeAsync(1000));
  expect(drawnText()).toContain('12 PM');
  screen.rerender(<SpotTabs assessed={{ ...assessed, now: now + MINUTE_MS }} inView />);
  expect(drawings).toHaveBeenCalledTimes(4);
  expect(screen.UNSAFE_root.findAll(({ props }) => props.onMoveShouldSetResponder)).toEqual([]);
});

test('Hourly and Models are read hour by hour, on the day that is chosen', async () => {
  const sunday3pm = Date.parse('2027-06-13T15:00-07:00');
  const weather = (time, model) =>
    time === sunday3pm ? { windKn: model === 'ecmwf_ifs' ? 21 : 15, gustKn: null } : {};
  show('Hourly', { answers: buildAnswers({ now, weather }) });
  expect(
    screen.getByLabelText(/^3 PM, Green, Wind W 4 kn, Gusts 6 kn, Waves 1.3 ft, Period 12 s/),
  ).toBeOnTheScreen();
  expect(screen.getAllByLabelText(/^\d+ [AP]M, /)[0]).toHaveTextContent(/^6 AM/);
  expect(screen.getByLabelText('Previous day')).toBeDisabled();

  fireEvent.press(screen.getByLabelText('Next day'));
  expect(await screen.findByLabelText(/^3 PM, Red, Wind W 15 kn, Gusts no data/)).toBeOnTheScreen();
  fireEvent.press(screen.getByTestId('tab-models'));
  expect(screen.getByTestId('detail-day')).toHaveTextContent('Sun, Jun 13');
  expect(screen.queryByLabelText(/^3 PM, NBM/)).toBeNull();
  fireEvent.press(screen.getByTestId('unfold-models-wind'));
  expect(screen.getByLabelText(/^3 PM, NBM 15 kn, RRFS 15 kn, ECMWF 21 kn/)).toBeOnTheScreen();
});

test('wind models that agree and wave models 0.7 m apart are Low agreement together', () => {
  const sea = (_, model) => ({ waveM: model === 'ecmwf_wam' ? 1.1 : 0.4 });
  show('Models', { answers: buildAnswers({ now, sea }) });
  expect(screen.getByTestId('model-agreement')).toHaveTextContent(/Low agreementAll day$/);
});

test('Models says when each ran, and which has ended, stalled or given nothing', () => {
  const answers = buildAnswers({
    now,
    modelEnds: { ncep_rrfs_conus: Date.parse('2027-06-15T12:00-07:00') },
    runArrivals: { ncep_gfswave016: Date.parse('2027-06-08T09:00-07:00') },
    emptyModels: ['ecmwf_wam'],
  });
  show('Models', { answers });
  for (const words of [
    /RRFSRan Sat, Jun 12, 1 AM Ends Tue, Jun 15, 12 PM/,
    /GFS-WaveRan Tue, Jun 8, 5 AMStalled/,
    /ECMWF WAM.*Gave no forecast/,
  ]) {
    expect(screen.getByTestId('model-runs')).toHaveTextContent(words);
  }
  expect(screen.getByTestId('chart-models-wave')).toHaveTextContent(/GFS-Wave \(stalled\)/);
});

test("a spot links to its zone's official forecast", () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  show(null);
  fireEvent.press(screen.getByText('Official NWS forecast for zone PZZ650'));
  expect(openURL).toHaveBeenCalledWith('https://forecast.weather.gov/MapClick.php?zoneid=PZZ650');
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

test('a station that the spot no longer has is not listed with its last reading', () => {
  const former = { buoyId: 'RTYC1', time: '2026-12-01T16:00:00.000Z', windKn: 5 };
  show('Buoy', { answers: buoysAnswer([OFFSHORE, former]) });
  expect(screen.getByTestId('buoy-46053')).toBeOnTheScreen();
  expect(screen.queryByTestId('buoy-RTYC1')).toBeNull();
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
  expect(screen.getAllByText(words)[0]).toBeOnTheScreen();
  expect(screen.queryByText('No buoy within 50 km.')).toBeNull();
});
