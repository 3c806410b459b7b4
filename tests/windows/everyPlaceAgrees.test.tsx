import { findSpot } from '@marine/core/catalogue/spots';
import { GREEN_WAITS_MS } from '@marine/core/horizons';
import { roundInward } from '@marine/core/span';
import { daylightOn } from '@marine/core/sun/times';
import { HOUR_MS, MINUTE_MS, startOfHour, startOfPacificDay, toIso } from '@marine/core/time';
import { tripSpan } from '@marine/core/trips/trip';
import { router } from 'expo-router';
import { act, screen, within } from 'expo-router/testing-library';
import fc from 'fast-check';

import { centreOn, MAX_MAP_ZOOM } from '@/map/camera';
import { reminderText } from '@/reminders/reminderText';
import { savedSpotsState } from '@/spots/savedSpots';
import { VerdictStrip } from '@/verdict/components/VerdictStrip';
import { tripState } from '@/windows/chosenTrip';
import { buildAlert } from '../../packages/core/tests/support/answers';
import { savedRecords } from '../../packages/core/tests/support/savedRecords';
import { renderApp } from '../support/app';
import { CHINESE, ENGLISH, pickTime, press, serve, settle, shared } from './support';

jest.mock('expo-constants', () => {
  const actual = jest.requireActual('expo-constants');
  const expoConfig = { extra: { googleMaps: { ios: true, android: true } } };
  return { ...actual, __esModule: true, default: { ...actual.default, expoConfig } };
});

const SPOT = findSpot('shelter-cove');
const GUSTS = { Green: 6, Yellow: 15, Red: 25 };
const ALERTS = { Yellow: 'Marine Weather Statement', Red: 'Gale Warning' };
// In time order, so that each load is newer than the last. Two weeks hold a change of the clocks.
const WEEKS = [
  { date: '01-06' },
  { date: '02-10', fails: 'buoys' },
  { date: '03-12' },
  { date: '05-01', fails: 'alerts' },
  { date: '06-19', offlineHours: 2 },
  { date: '08-02', fails: 'tides', offlineHours: 3 },
  { date: '09-08', fails: 'buoys', offlineHours: 4 },
  { date: '11-05' },
];

const spells = fc.array(
  fc.tuple(fc.constantFrom('Green', 'Green', 'Yellow', 'Red'), fc.integer({ min: 1, max: 8 })),
  { minLength: 40, maxLength: 40 },
);
const alert = fc.record({
  level: fc.constantFrom('Yellow', 'Red'),
  startMinute: fc.nat(7 * 24 * 60),
  minutes: fc.integer({ min: 1, max: 12 * 60 }),
});
const weeks = WEEKS.map(({ offlineHours = 0, ...week }, index) => {
  const anyWeek = fc.record({
    levels: spells.map((all) => all.flatMap(([level, hours]) => Array(hours).fill(level))),
    alerts: fc.array(alert, { minLength: 3, maxLength: 3 }),
    ebbHour: fc.nat(11),
    minuteOfToday: fc.integer({ min: offlineHours * 60, max: 24 * 60 - 5 }),
    day: fc.integer({ min: 1, max: 6 }),
    tripStart: fc.integer({ min: 4 * 60, max: 11 * 60 }),
    tripMinutes: fc.integer({ min: 30, max: 12 * 60 }),
  });
  const [sampled] = fc.sample(anyWeek, { seed: 16 + index, numRuns: 1, unbiased: true });
  return { ...week, offlineHours, ...sampled };
});

const byId = (id) => screen.getByTestId(id);
const { time, timeRange } = ENGLISH;
const clock24 = CHINESE.time;

function hoursOf({ start, end }) {
  const hours = [];
  for (let hour = startOfHour(start); hour < end; hour += HOUR_MS) hours.push(hour);
  return hours;
}

test.each(weeks)(
  'the table, chip, pin, outlook, trip, reminder and float plan agree: $date',
  async ({ date, fails, offlineHours, levels, ebbHour, day, ...week }) => {
    const today = startOfPacificDay(Date.parse(`2027-${date}T20:00Z`));
    const now = today + week.minuteOfToday * MINUTE_MS;
    const loadedAt = now - offlineHours * HOUR_MS;
    const asOf = `as of ${time(loadedAt)}`;
    const midnight = startOfPacificDay(today, day);
    const alerts = week.alerts.map(({ level, startMinute, minutes }) => ({
      level,
      start: today + startMinute * MINUTE_MS,
      end: today + (startMinute + minutes) * MINUTE_MS,
    }));
    const indexOf = (at) => Math.floor((at - today) / HOUR_MS);
    const gustLevelAt = (at) => levels[indexOf(at) % levels.length];
    function levelAt(at) {
      const inForce = alerts.filter((each) => hoursOf(each).includes(startOfHour(at)));
      const all = [
        gustLevelAt(at),
        ...(fails === 'alerts' ? [] : inForce).map(({ level }) => level),
      ];
      const isBlind = fails === 'buoys' ? indexOf(at) < indexOf(now) + 2 : fails;
      if (isBlind || indexOf(at) % 12 === ebbHour) all.push('Yellow');
      return ['Red', 'Yellow', 'Green'].find((level) => all.includes(level));
    }
    function expectBars(id, atLeast) {
      const bars = within(byId(id))
        .UNSAFE_getAllByType(VerdictStrip.type)
        .flatMap(({ props }) => props.hours)
        .filter((hour) => hour.time >= startOfHour(now));
      expect(bars.length).toBeGreaterThanOrEqual(atLeast);
      expect(bars.map(({ level }) => level)).toEqual(
        bars.map((hour) => levelAt(hour.time).toLowerCase()),
      );
    }

    serve(
      {
        now: loadedAt,
        weather: (at) => ({ gustKn: GUSTS[gustLevelAt(at)] }),
        alerts: alerts.map(({ level, start, end }) => buildAlert(ALERTS[level], start, end)),
        // Over a kayak's 2 kn only within the hour of each peak.
        currents: { ebbKn: 2.06, ebbAt: today + (ebbHour + 0.5) * HOUR_MS },
      },
      fails && { [fails]: 502 },
    );
    await renderApp('/', { now: loadedAt });
    act(() => {
      savedSpotsState.records = savedRecords([SPOT.id]);
      Object.assign(tripState, { hours: 2, picked: null });
      router.push('/saved');
    });
    await settle();
    if (offlineHours) fetch.mockRejectedValue(new TypeError('Network request failed'));
    act(() => router.dismissTo('/'));
    await settle();
    act(() => centreOn(SPOT, MAX_MAP_ZOOM));
    jest.setSystemTime(now);
    await settle(MINUTE_MS);
    const suffix = offlineHours && levelAt(now) === 'Green' ? '' : ` · ${levelAt(now)}`;
    for (const pinOrChip of ['Shelter Cove, saved', 'Shelter Cove']) {
      expect(screen.getByRole('button', { name: pinOrChip + suffix })).toBeOnTheScreen();
    }

    act(() => router.push('/saved'));
    await settle(GREEN_WAITS_MS);
    await press(byId(`day-${day}`));
    expectBars(`week-${SPOT.id}`, 6 * 10);
    const rowWords = byId(`week-${SPOT.id}`).props.accessibilityLabel;

    await press(byId(`week-${SPOT.id}`));
    for (const hour of hoursOf({ start: midnight, end: startOfPacificDay(midnight, 1) })) {
      expect(byId(`hour-${toIso(hour).slice(0, 13)}`).props.accessibilityLabel).toContain(
        levelAt(hour),
      );
    }
    const [, end] = /– (.*?M)/.exec(rowWords) ?? [];
    function expectAnswer(element, times) {
      const answer = end ? times : 'none|no window|not confirmed';
      expect(element).toHaveTextContent(new RegExp(answer, 'i'));
      const dated = within(element).queryAllByText(asOf, { exact: false });
      if (end) expect(dated.length > 0).toBe(offlineHours > 0);
    }
    expect(rowWords.includes(asOf)).toBe(Boolean(end && offlineHours));
    const backBy = hoursOf({ start: midnight, end: startOfPacificDay(midnight, 1) })
      .flatMap((hour) => Array.from({ length: 12 }, (_, step) => hour + step * 5 * MINUTE_MS))
      .find((at) => time(at) === end);
    expectAnswer(byId('best-window'), end && `leave .*${time(backBy - 2 * HOUR_MS)}`);

    await press(byId('best-window'));
    const [card] = screen.getAllByTestId(/^(window-\d|later-|ruled-out-)/);
    expectAnswer(card, `back by ${end}`);
    const trips = [tripSpan(midnight + week.tripStart * MINUTE_MS, week.tripMinutes)];
    if (end) {
      const [start, stop] = card.props.testID
        .match(/\d{4}[^_]+/g)
        .map((iso) => Date.parse(`${iso}Z`));
      const sun = daylightOn(SPOT, midnight);
      expect(rowWords).toContain(timeRange(roundInward({ start, end: stop })));
      expect(new Set(hoursOf({ start, end: stop }).map(levelAt))).toEqual(new Set(['Green']));
      expect(start === sun.start || levelAt(start - 1) !== 'Green').toBe(true);
      expect(stop === sun.end || levelAt(stop) !== 'Green').toBe(true);
      trips.push(tripSpan(stop - HOUR_MS, 60));
    }

    await press(byId('pick-times'));
    for (const { start, end: back } of trips) {
      await pickTime('trip-start', clock24(start));
      await pickTime('trip-end', clock24(back));
      expectBars('trip-slider', 12);

      const touched = hoursOf({ start, end: back });
      const worst = ['Red', 'Yellow'].flatMap((level) =>
        touched.filter((hour) => levelAt(hour) === level),
      )[0];
      const green = offlineHours ? `Green ${asOf}` : 'Green all the way';
      const from = worst > start ? ` from ${time(worst)}` : '';
      const verdict = worst ? levelAt(worst) + from : green;
      expect(byId('trip-level')).toHaveTextContent(new RegExp(`^${verdict}`));

      const plan = await shared();
      expect(plan).toContain(`Leave: ${time(start)}\nBack by: ${time(back)}`);
      expect(plan).toContain(verdict);

      await press('Remind me');
      const params = screen.getSearchParams();
      const { body } = reminderText(
        { ...params, tripMinutes: Number(params.tripMinutes) },
        Date.now(),
      );
      expect(body).toContain(timeRange({ start, end: back }));
      const dated = `Green as of ${ENGLISH.weekday(loadedAt)} ${time(loadedAt)}`;
      expect(body).toContain(worst ? verdict : dated);
      act(() => router.back());
      await settle();
    }
  },
);
