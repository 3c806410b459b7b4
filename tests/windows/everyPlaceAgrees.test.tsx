import { findSpot } from '@marine/core/catalogue/spots';
import { daylightOn } from '@marine/core/sun/times';
import { HOUR_MS, MINUTE_MS, startOfHour, startOfPacificDay, toIso } from '@marine/core/time';
import { router } from 'expo-router';
import { act, fireEvent, screen, within } from 'expo-router/testing-library';
import fc from 'fast-check';
import { Share } from 'react-native';

import { reminderText } from '@/reminders/reminderText';
import { savedSpotsState } from '@/spots/savedSpots';
import { VerdictStrip } from '@/verdict/components/VerdictStrip';
import { tripState } from '@/windows/chosenTrip';
import { savedRecords } from '../../packages/core/tests/support/savedRecords';
import { renderApp } from '../support/app';
import { ENGLISH, press, serve, settle } from './support';

jest.mock('expo-constants', () => {
  const actual = jest.requireActual('expo-constants');
  const expoConfig = { extra: { googleMaps: { ios: true, android: true } } };
  return { ...actual, __esModule: true, default: { ...actual.default, expoConfig } };
});

const SPOT = findSpot('shelter-cove');
const GUSTS = { Green: 6, Yellow: 15, Red: 25 };
// In time order, so that each load is newer than the last. Two weeks hold a change of the clocks.
const FIRST_DAYS = ['01-06', '03-12', '05-01', '06-19', '09-08', '11-05'];

const spells = fc.array(
  fc.tuple(fc.constantFrom('Green', 'Green', 'Yellow', 'Red'), fc.integer({ min: 1, max: 8 })),
  { minLength: 40, maxLength: 40 },
);
const weeks = fc
  .sample(
    fc.record({
      levels: spells.map((all) => all.flatMap(([level, hours]) => Array(hours).fill(level))),
      minuteOfToday: fc.nat(24 * 60 - 5),
      day: fc.integer({ min: 1, max: 6 }),
      tripStart: fc.integer({ min: 4 * 60, max: 11 * 60 }),
      tripMinutes: fc.integer({ min: 30, max: 12 * 60 }),
    }),
    { seed: 16, numRuns: FIRST_DAYS.length, unbiased: true },
  )
  .map((week, index) => ({ ...week, date: `2027-${FIRST_DAYS[index]}` }));

const byId = (id) => screen.getByTestId(id);
const { time, timeRange } = ENGLISH;

function hoursOf({ start, end }) {
  const hours = [];
  for (let hour = startOfHour(start); hour < end; hour += HOUR_MS) hours.push(hour);
  return hours;
}

test.each(weeks)(
  'the table, chip, pin, outlook, trip, reminder and float plan agree: $date',
  async ({ date, levels, minuteOfToday, day, tripStart, tripMinutes }) => {
    const today = startOfPacificDay(Date.parse(`${date}T20:00Z`));
    const now = today + minuteOfToday * MINUTE_MS;
    const midnight = startOfPacificDay(today, day);
    const levelAt = (at) => levels[Math.floor((at - today) / HOUR_MS) % levels.length];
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

    serve({ now, weather: (at) => ({ gustKn: GUSTS[levelAt(at)] }) });
    await renderApp('/', { now });
    act(() => {
      savedSpotsState.records = savedRecords([SPOT.id]);
      Object.assign(tripState, { hours: 2, picked: null });
      router.push('/saved');
    });
    await settle();
    await press(byId(`day-${day}`));
    expectBars(`week-${SPOT.id}`, 6 * 10);
    const rowWords = byId(`week-${SPOT.id}`).props.accessibilityLabel;

    await press(byId(`week-${SPOT.id}`));
    for (const hour of hoursOf({ start: midnight, end: startOfPacificDay(midnight, 1) })) {
      expect(byId(`hour-${toIso(hour).slice(0, 13)}`).props.accessibilityLabel).toContain(
        levelAt(hour),
      );
    }
    const [, end] = /– (.*M)/.exec(rowWords) ?? [];
    const answer = new RegExp(end ? `back by ${end}` : 'No window');
    expect(byId('best-window')).toHaveTextContent(answer);

    await press(byId('best-window'));
    const [card] = screen.getAllByTestId(/^(window-\d|later-|ruled-out-)/);
    expect(card).toHaveTextContent(answer);
    if (end) {
      const [start, stop] = card.props.testID
        .match(/\d{4}[^_]+/g)
        .map((iso) => Date.parse(`${iso}Z`));
      const sun = daylightOn(SPOT, midnight);
      expect(rowWords).toContain(timeRange(start, stop));
      expect(new Set(hoursOf({ start, end: stop }).map(levelAt))).toEqual(new Set(['Green']));
      expect(start === sun.start || levelAt(start - 1) !== 'Green').toBe(true);
      expect(stop === sun.end || levelAt(stop) !== 'Green').toBe(true);
    }

    const start = midnight + tripStart * MINUTE_MS;
    const back = start + tripMinutes * MINUTE_MS;
    await press(byId('type-times'));
    fireEvent.changeText(byId('trip-start'), time(start));
    fireEvent.changeText(byId('trip-end'), time(back));
    expectBars('trip-slider', 12);

    const touched = hoursOf({ start, end: back });
    const worst = ['Red', 'Yellow'].flatMap((level) =>
      touched.filter((hour) => levelAt(hour) === level),
    )[0];
    const verdict = worst ? `${levelAt(worst)} from ${time(Math.max(worst, start))}` : 'Green ';
    expect(byId('trip-level')).toHaveTextContent(new RegExp(`^${verdict}`));

    const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
    await press('Share plan');
    expect(share.mock.lastCall[0].message).toContain(
      `Leave: ${time(start)}\nBack by: ${time(back)}`,
    );
    expect(share.mock.lastCall[0].message).toContain(verdict);

    await press('Remind me');
    const params = screen.getSearchParams();
    const { body } = reminderText(
      { ...params, tripMinutes: Number(params.tripMinutes) },
      Date.now(),
    );
    expect(body).toContain(timeRange(start, back));
    expect(body).toContain(verdict);
  },
);
