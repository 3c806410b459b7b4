import { SERVER_TIME_HEADER } from '@marine/core/shapes/answers';
import { MINUTE_MS, toIso } from '@marine/core/time';
import { act, fireEvent, screen } from 'expo-router/testing-library';

import {
  buildAlert,
  buildAnswers,
  withFailedRefresh,
} from '../../packages/core/tests/support/answers';
import { at, buildBuoy, everyFeed } from '../../packages/core/tests/support/scene';
import { COVE, freshInstall, goOffline, HARBOR, restartWithPacksAlone } from '../packs/support';
import { renderApp, serveAnswers } from '../support/app';
import { respond } from './support';

import { savePack } from '@/packs/packFiles';

const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const shown = (testID) => expect(screen.getByTestId(testID));
const HANGING = everyFeed('hang');

function serveAt(now, { feeds, ...changes } = {}) {
  jest.setSystemTime(now);
  serveAnswers({ ...buildAnswers({ now, hoursAhead: 40, ...changes }), ...feeds });
}

/** One feed is refused, with a promise of more in `seconds`. */
function promiseMore(feed, status, seconds) {
  const others = fetch;
  const refusal = { error: { code: 'provider_unavailable', message: '' } };
  globalThis.fetch = jest.fn(async (url) =>
    url.startsWith(`/${feed}`)
      ? respond(status, refusal, { 'Retry-After': `${seconds}` })
      : others(url),
  );
}

async function open(path) {
  await renderApp(path, { now: Date.now() });
  await wait(100);
}

async function press(testID) {
  fireEvent.press(screen.getByTestId(testID));
  await wait(1000);
}

beforeEach(() => {
  jest.useFakeTimers();
  freshInstall();
  serveAt(at(7));
});

test('alerts that fail at a refresh are Unavailable above a Yellow', async () => {
  await open(`/spot/${COVE.id}`);
  serveAt(at(7, 15), { feeds: { alerts: 502 } });
  await press('refresh');
  shown('unavailable-alerts').toHaveTextContent(/^Alerts: Unavailable.*Last tried 7:15 AM/);
  shown('verdict').toHaveTextContent(/^Yellow/);
  shown('factors').toHaveTextContent(/alerts could not be checked/);
});

test('left open for four hours, Green is dated, nothing says to leave now, and a tap checks again', async () => {
  await open(`/spot/${COVE.id}`);
  shown('best-window').not.toHaveTextContent(/as of/);
  serveAt(at(10, 59));
  await wait(MINUTE_MS);
  expect(fetch).not.toHaveBeenCalled();
  shown('verdict').toHaveTextContent(/^Green as of 7 AM/);
  expect(screen.queryByText(/Leave now/)).toBeNull();
  shown('best-window').toHaveTextContent(/as of 7 AM/);
  await press('check-again');
  shown('verdict').toHaveTextContent('Green now');
});

test('a phone whose clock is three hours slow says so, and does not say to leave now', async () => {
  const served = buildAnswers({ now: at(10), hoursAhead: 40 });
  globalThis.fetch = async (url) =>
    respond(200, served[/\w+/.exec(url)[0]], { [SERVER_TIME_HEADER]: toIso(at(10)) });
  await open(`/spot/${COVE.id}`);
  shown('clock-notice').toHaveTextContent(/clock is behind.*already 10 AM/);
  shown('verdict').toHaveTextContent(/^Yellow/);
  shown('factors').toHaveTextContent(/clock is behind/);
  expect(screen.queryByText(/Leave now/)).toBeNull();
  jest.setSystemTime(at(10));
  await wait(MINUTE_MS);
  expect(screen.queryByTestId('clock-notice')).toBeNull();
});

test('the other side’s row learns of a gale from a retry that follows a failed refresh', async () => {
  await open(`/spot/${HARBOR.otherSideId}`);
  shown('other-side').toHaveTextContent(/Green/);
  jest.setSystemTime(at(7, 15));
  goOffline();
  await press('refresh');
  serveAt(Date.now(), { alerts: [buildAlert('Gale Warning', at(7), at(20))] });
  await press('refresh');
  shown('other-side').toHaveTextContent(/Red/);
});

test('a buoy’s 27 kn still counts after its file has gone', async () => {
  serveAt(at(7), { buoys: [buildBuoy(at(7), { windKn: 27 })] });
  await open(`/spot/${HARBOR.id}`);
  serveAt(at(7, 15));
  await press('refresh');
  shown('verdict').toHaveTextContent(/^Yellow/);
  shown('factors').toHaveTextContent(/27 kn/);
});

test('a pack stays Red on its waves when only wind arrives, and is asked for at the next opening', async () => {
  serveAt(at(7), { sea: { waveM: 2 } });
  await savePack(COVE);
  restartWithPacksAlone();
  serveAt(at(9), { waveModels: [] });
  await open(`/spot/${COVE.id}`);
  shown('verdict').toHaveTextContent(/^Red/);
  expect(screen.getAllByTestId('unavailable-marine')[0]).toHaveTextContent(/copy from 2 h ago/);
  screen.unmount();
  serveAt(at(9, 1));
  await open(`/spot/${COVE.id}`);
  shown('verdict').toHaveTextContent('Green now');
});

test('a Wi-Fi sign-in page, and then no signal, leave a pack Green as of its time', async () => {
  await savePack(COVE);
  jest.setSystemTime(at(9));
  globalThis.fetch = async () => respond(200, '<html>Marina Wi-Fi</html>');
  await open(`/spot/${COVE.id}`);
  shown('verdict').toHaveTextContent(/^Green as of 7 AM/);
  goOffline();
  await press('refresh');
  shown('verdict').toHaveTextContent(/^Green as of 7 AM/);
  shown('age-notice').toHaveTextContent(/may differ from current conditions/);
  expect(screen.queryByText(/Unavailable/)).toBeNull();
});

test('with requests that hang, a pack’s Green shows within 2 s, and at once on the next screen', async () => {
  await savePack(COVE);
  restartWithPacksAlone();
  serveAt(at(9), { feeds: HANGING });
  await open(`/spot/${COVE.id}`);
  shown('verdict').toHaveTextContent(/^Checking/);
  await wait(1900);
  shown('verdict').toHaveTextContent(/^Green as of 7 AM/);
  screen.unmount();
  await open(`/spot/${COVE.id}/windows`);
  expect(screen.getAllByTestId(/^window-\d/)).not.toEqual([]);
  expect(screen.queryByText(/Leave now/)).toBeNull();
});

test('buoys that are down give the cause, and promise no Green', async () => {
  serveAt(at(8), { feeds: { buoys: 502 } });
  await open(`/spot/${HARBOR.id}`);
  shown('factors').toHaveTextContent(/buoy wave data missing/);
  shown('unavailable-buoys').toHaveTextContent(/^Buoys: Unavailable/);
  expect(screen.queryByText(/Green from/)).toBeNull();
});

test('with the weather down, an advisory’s hours are Yellow and the failure is named', async () => {
  const alerts = [buildAlert('Small Craft Advisory', at(11), at(19))];
  serveAt(at(7), { alerts, feeds: { forecast: 502 } });
  await open(`/spot/${COVE.id}?at=${toIso(at(12))}`);
  shown('verdict').toHaveTextContent('Yellow at 12 PM');
  shown('factors').toHaveTextContent(/Small Craft Advisory/);
  expect(screen.getAllByText('Weather: Unavailable')).not.toEqual([]);
  expect(screen.queryByText(/forecast ends/i)).toBeNull();
});

test('a beach’s day cards say that a provider is down, and since when', async () => {
  serveAt(at(7), { feeds: { forecast: 502 } });
  await open('/spot/usal-beach');
  for (const card of ['day-card-0', 'day-card-1']) {
    shown(card).toHaveTextContent(/Unavailable · Last tried 7 AM/);
  }
});

test('a tsunami advisory in effect leads four warnings that start tomorrow', async () => {
  const alerts = ['Gale', 'Storm', 'High Surf', 'Hazardous Seas']
    .map((hazard) => buildAlert(`${hazard} Warning`, at(30), at(40)))
    .concat(buildAlert('Tsunami Advisory', at(6), at(12)));
  serveAt(at(7), { alerts });
  await open(`/spot/${COVE.id}`);
  shown('alert-banner').toHaveTextContent(/^\W*Tsunami Advisory/);
});

test('when the allowance is used up, the screen says that it is waiting, and fills in by itself', async () => {
  promiseMore('forecast', 502, 40);
  await open(`/spot/${COVE.id}`);
  expect(screen.getAllByText(/Waiting for the provider/)).not.toEqual([]);
  serveAt(Date.now());
  await wait(39_000);
  expect(fetch).not.toHaveBeenCalled();
  await wait(1100);
  shown('verdict').toHaveTextContent('Green now');
  expect(screen.queryByText(/Waiting|Unavailable/)).toBeNull();
});

test('a warning that NWS is slow to give arrives unasked, but not once the screen is closed', async () => {
  promiseMore('alerts', 504, 2);
  await open(`/spot/${COVE.id}`);
  shown('verdict').toHaveTextContent(/^Yellow/);
  serveAt(Date.now(), { alerts: [buildAlert('Gale Warning', at(7), at(20))] });
  await wait(2100);
  shown('verdict').toHaveTextContent(/^Red/);

  promiseMore('alerts', 504, 2);
  await press('refresh');
  screen.unmount();
  await wait(10_000);
  expect(fetch).toHaveBeenCalledTimes(5);
});

test('a Green pack whose forecast request is dropped is Yellow, and with no signal Green as of', async () => {
  await savePack(COVE);
  restartWithPacksAlone();
  serveAt(at(7, 40));
  const others = fetch;
  globalThis.fetch = (url) =>
    url.startsWith('/forecast')
      ? Promise.reject(new TypeError('Network request failed'))
      : others(url);
  await open(`/spot/${COVE.id}`);
  shown('verdict').toHaveTextContent(/^Yellow/);
  shown('unavailable-weather').toHaveTextContent(/Last tried 7:40 AM/);
  goOffline();
  await press('refresh');
  shown('verdict').toHaveTextContent(/^Green as of 7 AM/);
  expect(screen.queryByText(/Unavailable/)).toBeNull();
});

test('waves that fail behind a usable copy say so, and date the Green', async () => {
  jest.setSystemTime(at(12));
  serveAnswers(withFailedRefresh(buildAnswers({ now: at(12) }), 'marine', at(8, 10), at(12)));
  await open(`/spot/${COVE.id}`);
  shown('not-refreshed-marine').toHaveTextContent(
    /^Waves: Could not refresh at (noon|12 PM). Showing 8:10 AM/,
  );
  shown('verdict').toHaveTextContent(/^Green as of 8:10 AM/);
});

test('a sky that fails shows its own age, then Unavailable, beside a fresh Green', async () => {
  await open(`/spot/${COVE.id}`);
  for (const [now, note] of [
    [at(10), /Good.*Cloud and temperature: updated 3 h ago/],
    [at(79), /^(?!.*Good).*Unavailable/],
  ]) {
    jest.setSystemTime(now);
    await wait(MINUTE_MS);
    serveAnswers(withFailedRefresh(buildAnswers({ now }), 'sky', at(7), now));
    await press('refresh');
    shown('lane-sunset').toHaveTextContent(note);
    shown('verdict').toHaveTextContent(/^Green now/);
    expect(screen.queryByTestId(/^(unavailable|not-refreshed)-/)).toBeNull();
  }
});

test('a borrowed forecast names its spot, and is Yellow from far away', async () => {
  const { forecast } = buildAnswers({ now: at(7), hoursAhead: 40 });
  const borrowedFrom = { spotId: 'monterey-harbor', distanceKm: 16.1 };
  serveAt(at(7), { feeds: { forecast: { ...forecast, borrowedFrom } } });
  await open('/spot/at_36.810_-121.885');
  expect(screen.getByText(/the water off Monterey Harbor/)).toBeOnTheScreen();
  shown('verdict').toHaveTextContent(/^Yellow/);
  shown('factors').toHaveTextContent(/the forecast is for water 10\smi away/);
});
