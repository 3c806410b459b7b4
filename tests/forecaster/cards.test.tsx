import { HOUR_MS, MINUTE_MS } from '@marine/core/time';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Linking } from 'react-native';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { buildSurf, buildWaters } from '../../packages/core/tests/support/forecaster';
import { respond } from '../forecast/support';
import { COVE, freshInstall, goOffline, NOW, restartWithPacksAlone } from '../packs/support';
import { renderApp, serveAnswers } from '../support/app';

import { openSpotData, refreshSpotData } from '@/forecast/loadSpot';
import { spotDataState } from '@/forecast/spotDataStore';
import { savePack } from '@/packs/packFiles';
import { clearChosenTime } from '@/spots/chosenTime';

// It is 6:20 AM on a Saturday.
const ISSUED = NOW - 3 * HOUR_MS;
const HIGH = { ripRisk: 'high', heightM: { min: 0.91, max: 1.83 } };
const answersWith = (changes, surf = null) =>
  buildAnswers({ now: NOW, forecaster: { waters: buildWaters(ISSUED, changes), surf } });

const card = () => screen.getByTestId('forecaster');
const surfCard = () => screen.getByTestId('rip-risk');
const pass = (ms = 100) => act(() => jest.advanceTimersByTimeAsync(ms));
const asked = (feed) => fetch.mock.calls.filter(([url]) => url.startsWith(`/${feed}?`)).length;

async function press(testID) {
  fireEvent.press(screen.getByTestId(testID));
  await pass();
}

async function open(answers, { spotId = COVE.id, now = NOW, language = 'en' } = {}) {
  if (answers) serveAnswers(answers);
  await renderApp(`/spot/${spotId}`, { now, preferences: { units: 'imperial', language } });
  await pass();
}

beforeEach(() => {
  jest.useFakeTimers({ now: NOW });
  freshInstall();
  clearChosenTime();
});

test('the card follows the chosen day, changes no colour, and keeps the rest a tap away', async () => {
  await open(answersWith({ headlines: ['GALE WATCH'], bar: ['Seas 9 ft.'] }));
  expect(card()).toHaveTextContent(
    /NWS, 3:20 AM.*GALE WATCHToday\. Wind 0 kt\.Tonight\. Wind 1 kt/,
  );
  expect(card()).toHaveTextContent(/San Francisco Bar.*Seas 9 ft/);
  const order = screen.getAllByTestId(/^(timeline|forecaster|chart-notes)$/);
  expect(order.map(({ props }) => props.testID)).toEqual(['timeline', 'forecaster', 'chart-notes']);
  expect(screen.getByTestId('verdict')).toHaveTextContent('Green now');

  await press('day-2');
  expect(card()).toHaveTextContent(/Monday\. Wind 4 kt\.Monday night\. Wind 5 kt/);
  expect(card()).not.toHaveTextContent(/Wind 0|ridge|Bar/);
  await press('day-6');
  expect(card()).toHaveTextContent(/does not reach Fri, Jun 18/);
  await press('forecaster-more');
  expect(card()).toHaveTextContent(/Synopsis\. A ridge holds\.Today.*Wednesday night\. Wind 9 kt/);
  expect(asked('forecaster')).toBe(1);
});

test('in Chinese, it is quoted in English under Chinese headings', async () => {
  await open(answersWith(), { language: 'zh-Hans' });
  expect(card()).toHaveTextContent(/预报员怎么说.*官方英文原文.*今天白天：Wind 0 kt/);
});

test('a text with no periods is shown whole on any day, with its markup as text', async () => {
  const words = '<b>Wind</b> <5 kt, **calm** %{day}';
  await open(answersWith({ periods: [], notes: [words], atHumboldt: true }));
  await press('day-3');
  expect(screen.getByText(words)).toBeOnTheScreen();
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  fireEvent.press(screen.getByText(/Humboldt Bay and its bar/));
  expect(openURL).toHaveBeenCalledWith('https://www.weather.gov/eka/marine');
});

test('a hanging text leaves the verdict whole', async () => {
  await open({ ...answersWith(), forecaster: 'hang' }, { spotId: 'trinidad-harbor' });
  expect(screen.getByTestId('verdict')).toHaveTextContent('Green now');
  expect(screen.getByTestId('refresh')).not.toBeBusy();
  expect(card()).toHaveTextContent(/Loading…/);
});

test('the text is not asked for while a verdict waits, nor by a table or reminder', async () => {
  serveAnswers(answersWith());
  await openSpotData('noyo-harbor');
  await refreshSpotData('noyo-harbor');
  expect([asked('forecast'), asked('forecaster')]).toEqual([2, 0]);
  await open({ ...answersWith(), alerts: 'hang' });
  expect([asked('forecast'), asked('forecaster')]).toEqual([1, 0]);
});

test('a failed text says so, reloads nothing else, and comes with the next refresh', async () => {
  await open({ ...answersWith(), forecaster: 500 });
  await pass(MINUTE_MS);
  expect(card()).toHaveTextContent(/Unavailable · Last tried 6:20 AM/);
  expect(screen.getByTestId('verdict')).toHaveTextContent('Green now');
  expect([asked('forecast'), asked('forecaster')]).toEqual([1, 1]);

  serveAnswers(answersWith());
  await press('refresh');
  expect(card()).toHaveTextContent(/Wind 0 kt/);
  expect(card()).not.toHaveTextContent(/Unavailable/);

  await pass(2 * MINUTE_MS);
  serveAnswers(buildAnswers({ now: Date.now() }));
  await press('refresh');
  expect(card()).toHaveTextContent(/has nothing for these waters/);
});

test('a text that the backend has promised fills in by itself', async () => {
  serveAnswers(answersWith());
  const usual = fetch.getMockImplementation();
  const refusal = { error: { code: 'provider_timeout', message: '' } };
  fetch.mockImplementation(async (url) =>
    url.startsWith('/forecaster') && asked('forecaster') === 1
      ? respond(504, refusal, { 'Retry-After': '2' })
      : usual(url),
  );
  await open();
  expect(card()).toHaveTextContent(/Loading…/);
  await pass(2000);
  expect(card()).toHaveTextContent(/Wind 0 kt/);
  expect([asked('forecast'), asked('forecaster')]).toEqual([1, 2]);
});

test('a pack keeps the text, and a day later it has expired and its days have moved on', async () => {
  serveAnswers(answersWith({ bar: ['Seas 9 ft.'] }));
  await savePack(COVE);
  restartWithPacksAlone();
  goOffline();
  await open(null, { now: NOW + 24 * HOUR_MS });
  expect(card()).toHaveTextContent(/NWS, Sat 3:20 AM.*expired 14 h ago\.Today\. Wind 2 kt/);
  await press('forecaster-more');
  expect(card()).not.toHaveTextContent(/Seas 9 ft/);
});

test("a beach has the day's official surf beside our estimate, and no risk is not a low one", async () => {
  const surf = buildSurf(ISSUED, [HIGH, { heightNotes: ['West Facing Beaches - 9 feet.'] }]);
  await open(answersWith({}, surf), { spotId: 'leadbetter-beach' });
  expect(surfCard()).toHaveTextContent(
    /Surf 3 to 6 ftNWS, 3:20 AMHigh rip current risk.*estimate 3 ft/,
  );
  await press('day-1');
  expect(surfCard()).toHaveTextContent(/Tomorrow.*9 feet\.Rip current risk not given/);
  await press('day-2');
  expect(surfCard()).toHaveTextContent(/Our estimateNo NWS surf forecast for this day$/);
});

test('a beach that the NWS does not cover has no surf card, and one that failed says so', async () => {
  const answers = answersWith();
  const [, surfStatus] = answers.forecaster.sources;
  Object.assign(surfStatus, { ok: false, fetchedAt: null });
  await open(answers, { spotId: 'leadbetter-beach' });
  expect(surfCard()).toHaveTextContent(/NWS surf forecast: Unavailable/);
  expect(card()).not.toHaveTextContent(/Unavailable/);

  serveAnswers(answersWith());
  await press('refresh');
  expect(screen.queryByTestId('rip-risk')).toBeNull();
});

test('an expired surf text keeps a high risk, and withdraws a low one', async () => {
  const surf = buildSurf(ISSUED - 24 * HOUR_MS, [HIGH, { ...HIGH, ripRisk: 'low' }, HIGH]);
  await open(answersWith({}, surf), { spotId: 'leadbetter-beach' });
  expect(surfCard()).toHaveTextContent(/Rip current risk unknown.*The NWS forecast expired 14 h/);
  expect(surfCard()).not.toHaveTextContent(/Low/);
  await press('day-1');
  expect(surfCard()).toHaveTextContent(/High rip current risk.*The NWS forecast expired/);
});

test('offline, a spot that only a table has loaded says that its texts need a connection', async () => {
  serveAnswers(answersWith());
  await openSpotData('leadbetter-beach');
  delete spotDataState['leadbetter-beach'];
  goOffline();
  await open(null, { spotId: 'leadbetter-beach', now: NOW + HOUR_MS });
  expect(card()).toHaveTextContent(/Connect to load the NWS forecast\.$/);
  expect(surfCard()).toHaveTextContent(/Connect to load the rip current risk\.$/);
});

test('heights by the way that a beach faces take one line, under the highest', async () => {
  const byFacing = [
    { facingDeg: 180, heightM: HIGH.heightM },
    { facingDeg: 270, heightM: { min: 3.05, max: 4.27 } },
  ];
  await open(answersWith({}, buildSurf(ISSUED, [{ byFacing }])), { spotId: 'stinson-beach' });
  expect(surfCard()).toHaveTextContent(/^Surf up to 14 ft.*Rip current risk not given/);
  expect(screen.getByText('S-facing 3 to 6 ft · W-facing 10 to 14 ft')).toBeOnTheScreen();
});
