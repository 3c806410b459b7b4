import { findSpot } from '@marine/core/catalogue/spots';
import { spotsOn, wayFor } from '@marine/core/outings/outing';
import { pacificClock, toIso } from '@marine/core/time';
import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';

import { BOAT_PRESETS } from '@/boats/boatPresets';
import { boatsState } from '@/boats/boats';
import { afterScreens, SPOTS_AT_ONCE, TURN_MS } from '@/forecast/loadOrder';
import { Timeline } from '@/outlook/timeline/Timeline';
import { storesOpened } from '@/platform/storedState';
import { reminderText } from '@/reminders/reminderText';
import { clearChosenTime } from '@/spots/chosenTime';
import { saveSpot } from '@/spots/savedSpots';
import { tripState } from '@/windows/chosenTrip';
import { TripCard } from '@/windows/components/TripCard';
import { TripSlider } from '@/windows/components/TripSlider';
import { buildAlert, buildAnswers } from '../../packages/core/tests/support/answers';
import { buildBuoy } from '../../packages/core/tests/support/scene';
import { renderApp, serveAnswers } from '../support/app';
import { june, NOW, pickTime, press, settle, shared } from './support';

const POWERBOAT = { ...BOAT_PRESETS.powerboat, id: 'petrel', name: 'Petrel', type: 'powerboat' };
const toSpot = (spotId) => ({ kind: 'spot', spotId });
const byId = (id) => screen.getByTestId(id);
const shows = (id, text) => expect(byId(id)).toHaveTextContent(text, { exact: false });
const spoken = (leg) =>
  byId(`leg-${leg}`).props['aria-label'] ?? byId(`leg-${leg}`).props.accessibilityLabel;
const midChannel =
  (changes) =>
  ({ label }) =>
    label.kind === 'mid-channel' ? changes : {};
const GALE = { windKn: 25, gustKn: 30 };
const AFTERNOON_WIND = midChannel({
  weather: (time) => (pacificClock(time).hour >= 13 ? GALE : {}),
});

/** `changesAt` gives a place's changes for `buildAnswers`, and any `failures`. */
function serveWay(from, to, changesAt = () => ({})) {
  const { way } = wayFor(findSpot(from), to, POWERBOAT);
  const answers = {};
  for (const place of way.places) {
    const { failures, ...changes } = changesAt(place);
    answers[place.spot.id] = { ...buildAnswers({ now: NOW, ...changes }), ...failures };
  }
  serveAnswers((spotId) => answers[spotId] ?? {});
  return way;
}

/** What a place loads is kept between tests, so each takes another way. */
async function open(path, boats = [{ ...POWERBOAT, active: true }]) {
  await storesOpened();
  Object.assign(tripState, { hours: 2, picked: null, outings: [] });
  clearChosenTime();
  boatsState.boats = boats;
  await renderApp(path, { now: NOW, preferences: { units: 'imperial' } });
  await settle();
}

async function goTo(path) {
  act(() => router.replace(path));
  await settle();
}

test('a weekend at Avalon is planned from the pickers, and stays with its launch', async () => {
  serveWay('alamitos-bay', toSpot('avalon-harbor'), AFTERNOON_WIND);
  await open('/spot/alamitos-bay/windows');
  expect(screen.queryByTestId('leg-out')).toBeNull();
  await press('Around here');
  await press('Avalon Harbor');
  await press('Stay 1 h');
  await press('Overnight…');
  await press('1 night');
  shows('back-picker', 'Back Sun');
  expect(spoken('out')).toMatch(/^Out, Sat 6:30 – 8 AM, Green\. Roughest/);
  expect(spoken('stay')).toMatch(/^At Avalon Harbor, .*Green/);
  expect(spoken('home')).toMatch(
    /^Home, Sun .*Leave by 1[01](:\d\d)? AM\. Later is \w+ for \w+ mid-channel\. Roughest [^:]+: \d+ \w+, seas [\d.]+ ft a(head|beam|stern)\.$/,
  );

  await press('Pick times');
  await pickTime('trip-home', '14:00');
  expect(spoken('out')).toMatch(/Green/);
  expect(spoken('home')).toMatch(/Sun 2 – 3:30 PM, Red for wind\. Green if you leave/);
  shows('trip-level', 'Red from Sun');
  const { hoursWithin } = screen.UNSAFE_getByType(TripSlider).props;
  const morning = hoursWithin({ start: june(12, '07:00'), end: june(12, '10:00') });
  expect(morning.map(({ level }) => level)).toEqual(['red', 'red', 'red']);

  await goTo('/spot/alamitos-bay');
  shows('verdict', 'Green');
  shows('best-window', /To Avalon Harbor.*Red from Sun/);
  await goTo('/spot/king-harbor/windows');
  shows('where-picker', 'Around here');
  await goTo('/spot/alamitos-bay/windows');
  shows('trip-level', 'Red from Sun');
  await press('To Avalon Harbor');
  await press('In the bay');
  expect(screen.queryByTestId('leg-out')).toBeNull();
  shows('trip-picker', '2 h trip');
});

test('a refresh asks for every place, and one at sea can rule out the week or leave it unconfirmed', async () => {
  const serve = (changes) =>
    serveWay('santa-barbara-harbor', toSpot('prisoners-harbor'), ({ label }) =>
      label.kind === 'out' ? changes : {},
    );
  const way = serve({ failures: { forecast: 500 } });
  await open('/spot/santa-barbara-harbor/windows?to=prisoners-harbor');
  shows('no-window', /Not confirmed.*missing \d+ nm out/);
  expect(spoken('out')).not.toMatch(/Green/);

  serve({});
  await press(byId('refresh'));
  const asked = fetch.mock.calls.map(([url]) => url);
  for (const { id } of spotsOn(way)) expect(asked.join()).toContain(id);
  shows('outing-window', /Best · Today.*Green all the way/);
  expect(
    screen.getByText(`Judged at ${spotsOn(way).length} places. This is not a course to steer.`),
  ).toBeTruthy();

  serve({ weather: GALE });
  await press(byId('refresh'));
  shows('no-window', /No window this week.*Ruled out by wind \d+ nm out/);
  expect(['out', 'stay', 'home'].map((leg) => /Green|Red/.exec(spoken(leg))[0])).toEqual([
    'Red',
    'Green',
    'Red',
  ]);
  expect(screen.queryByText('Remind me')).toBeNull();
});

test('a hazard that only a late boat would meet says so', async () => {
  const fog = (time) => (time >= june(12, '09:00') ? { visibilityKm: 0.5 } : {});
  serveWay('dana-point-harbor', toSpot('oceanside-harbor'), () => ({ weather: fog }));
  await open('/spot/dana-point-harbor/windows?to=oceanside-harbor');
  await press(byId('day-0'));
  await press('Pick times');
  await pickTime('trip-start', '07:40');
  expect(spoken('out')).toMatch(
    /^Out, 7:40 – 8:\d\d AM, Yellow for fog\. That is only if you run late/,
  );
  await pickTime('trip-start', '08:30');
  expect(spoken('out')).toMatch(/Yellow for fog\. Roughest/);
});

test('on the way home, "only if you run late" follows the hazard and not the advice', async () => {
  const fog = (time) => (time >= june(12, '12:00') ? { visibilityKm: 0.5 } : {});
  serveWay('morro-bay', { kind: 'out', km: 20 * 1.852 }, () => ({ weather: fog }));
  await open('/spot/morro-bay/windows?out=20');
  await press(byId('day-0'));
  await press('Pick times');
  await pickTime('trip-start', '08:15');
  expect(spoken('home')).toMatch(/Yellow for fog\. That is only if you run late.*Green if you/);
});

test('on Sunday with no signal, the way home still shows, as of Saturday', async () => {
  serveWay('channel-islands-harbor', toSpot('anacapa-island'));
  await open('/spot/channel-islands-harbor/windows?to=anacapa-island');
  await press('Pick times');
  await press('Stay 1 h');
  await press('Overnight…');
  await press('1 night');

  globalThis.fetch = jest.fn(() => Promise.reject(new Error('no signal')));
  jest.setSystemTime(june(13, '07:00'));
  await settle(60_000);
  await press(byId('refresh'));
  expect(spoken('out')).toMatch(/Passed/);
  expect(spoken('home')).toMatch(/^Home, Sun 7:15.*Green as of Sat 6:20 AM/);
  shows('age-notice', 'may be out of date');
});

test('a skipper held past the picked return is led to plan the way home', async () => {
  serveWay('marina-del-rey', toSpot('king-harbor'));
  await open('/spot/marina-del-rey/windows?to=king-harbor');
  await press(byId('day-0'));
  await press('Pick times');
  expect(screen.queryByText('Plan the way home')).toBeNull();

  jest.setSystemTime(june(13, '07:00'));
  await settle(60_000);
  await press('Plan the way home');
  shows('where-picker', 'To Marina del Rey');
  shows('back-picker', 'One way');
  expect(spoken('out')).toMatch(/Roughest/);

  jest.setSystemTime(june(16, '07:00'));
  await settle(60_000);
  await goTo('/spot/marina-del-rey/windows');
  shows('where-picker', 'To King Harbor');
  expect(screen.queryByText('Plan the way home')).toBeNull();
});

test('an alert in an outer zone alone is named with its place, and opens', async () => {
  const alerts = [buildAlert('Gale Warning', NOW, june(13, '00:00'))];
  serveWay('bodega-harbor', { kind: 'out', km: 20 * 1.852 }, ({ spot }) =>
    spot.marineZoneId === 'PZZ570' ? { alerts } : {},
  );
  await open('/spot/bodega-harbor/windows?out=20');
  shows('outing-window', 'Best · Tomorrow');
  await press(byId('day-0'));
  shows('no-window', /Ruled out by Gale Warning \d+ nm out/);
  await press(byId('alert-banner'));
  shows('alert', 'Gale Warning');
});

test.each([
  ['to=avalon-harbor', 'Too far: over 100 nm by water.'],
  ['out=31', /^Too far out: we judge up to 30 nm/],
  ['to=crescent-city-harbor', 'That is where you start.'],
  ['to=woodley-island-marina', /^Too long: \d+ h each way/],
  ['to=atlantis', /not a spot that we know/],
  ['out=far', /must be a number of nautical miles/],
  ['out=0', /must be a number of nautical miles/],
  ['out=5&to=trinidad-harbor', /both a spot and a distance/],
])('?%s says what is wrong with it', async (query, message) => {
  serveAnswers({});
  await open(`/spot/crescent-city-harbor/windows?${query}`, []);
  expect(screen.getByText(message)).toBeTruthy();
  expect(screen.queryByTestId('leg-out')).toBeNull();
});

test('a spot that the short list lacks is found by name, and a link no longer overrules it', async () => {
  serveWay('monterey-harbor', toSpot('pillar-point-harbor'));
  await open('/spot/monterey-harbor/windows?out=31');
  await press('31 nm out');
  await press('Another spot…');
  fireEvent.changeText(screen.getByLabelText('Find a spot by name'), 'pillar point');
  await press('Pillar Point Harbor');
  await press('Stay 1 h');
  await press('One way');
  shows('where-picker', 'To Pillar Point Harbor');
  expect(spoken('out')).toMatch(/Green/);
  expect(screen.queryByTestId('leg-home')).toBeNull();
});

test('picking a start that a reading puts in doubt does not make it "Leave", or plain Green', async () => {
  serveWay('santa-cruz-harbor', { kind: 'out', km: 5 * 1.852 }, ({ atKm }) =>
    atKm === 0 ? { buoys: [buildBuoy(NOW, { windKn: 24 })] } : {},
  );
  await open('/spot/santa-cruz-harbor/windows?out=5');
  await press(byId('day-0'));
  expect(await shared()).toMatch(/^Leave: Not confirmed$/m);
  await press('Pick times');
  await pickTime('trip-start', '13:00');
  shows('trip-level', 'Not confirmed');
  shows('leg-out', 'Not confirmed');
  expect(screen.UNSAFE_getByType(TripCard).props.heading.level).toBeNull();
  expect(byId('picked-trip')).not.toHaveTextContent(/Leave \d/);
  const plan = await shared();
  expect(plan).toMatch(/^Not confirmed.*\nMeasured wind/m);
  expect(plan).not.toMatch(/Green all the way|^Out, .*: Green/m);

  const times = { tripAt: toIso(june(12, '13:00')), tripMinutes: 120, leadHours: 6 };
  const reminder = { spotId: 'santa-cruz-harbor', profileId: 'petrel', ...times };
  const { body } = reminderText(reminder, june(12, '07:00'));
  expect(body).toMatch(/Not confirmed.*Measured wind/);
  expect(body).not.toMatch(/Within your limits/);
});

test('places that wait their turn to load show an old Green "as of"', async () => {
  serveWay('newport-harbor', { kind: 'out', km: 3 * 1.852 });
  await open('/spot/newport-harbor/windows?out=3');
  shows('outing-window', 'Green all the way');
  await goTo('/settings');
  jest.setSystemTime(june(12, '07:05'));
  await settle(60_000);
  for (let turn = 0; turn < SPOTS_AT_ONCE; turn++) afterScreens(() => new Promise(() => {}));
  await goTo('/spot/newport-harbor/windows');
  shows('outing-window', 'Green as of 6:20 AM');
  await settle(TURN_MS);
});

test('the launch’s own windows do not pass for those of its trip', async () => {
  serveWay('ventura-harbor', { kind: 'out', km: 3 * 1.852 });
  await open('/spot/ventura-harbor');
  const shaded = () => screen.UNSAFE_getByType(Timeline).props.windows.length;
  expect(shaded()).toBeGreaterThan(0);
  act(() => void saveSpot('ventura-harbor'));
  await goTo('/spot/ventura-harbor/windows?out=3');
  await goTo('/spot/ventura-harbor');
  expect(shaded()).toBe(0);
  await goTo('/saved');
  shows('week-ventura-harbor', 'Around here, not your trip');
});
