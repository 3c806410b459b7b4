import { FEED_NAMES } from '@marine/core/shapes/answers';
import { changesColour, feedOf, isVerdictFeed, SOURCES } from '@marine/core/sources/table';
import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { sourceState } from '@marine/core/sources/state';
import { buoysOf, recordsOf } from '@marine/core/sources/values';
import { HOUR_MS, MINUTE_MS, toIso } from '@marine/core/time';
import { assessSpot, verdictAt, verdictsWithin } from '@marine/core/verdict/assess';
import { planDepartures } from '@marine/core/windows/plan';
import { renderHook } from '@testing-library/react-native';
import { act, screen } from 'expo-router/testing-library';
import fc from 'fast-check';

import {
  buildAlert,
  buildAnswers,
  WAVE_MODELS,
  WEATHER_MODELS,
} from '../../packages/core/tests/support/answers';
import { buildBuoy } from '../../packages/core/tests/support/scene';
import { freshInstall, HARBOR, NOW, restartWithPacksAlone } from '../packs/support';
import { renderApp } from '../support/app';
import { respond } from './support';

import { openSpotData, readSavedData, refreshSpotData } from '@/forecast/loadSpot';
import { spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { savePack } from '@/packs/packFiles';
import { storesOpened } from '@/platform/storedState';
import { changePreferences } from '@/preferences/preferences';
import { reminderText } from '@/reminders/reminderText';
import { useCurrentLevels } from '@/verdict/hooks/useAssessedSpot';

const { id } = HARBOR;
const JUDGED = SOURCES.filter(changesColour);
const TIMEOUT_MS = 15_000;
const SILENT = ['no signal', 'sign-in page', 'hang'];
const BADNESS = { green: 0, null: 1, yellow: 1, red: 2 };

const mostly = (usual, ...others) =>
  fc.oneof(
    { arbitrary: fc.constant(usual), weight: 4 },
    { arbitrary: fc.constantFrom(...others), weight: 1 },
  );

const loads = fc.record({
  by: fc.constantFrom('opening', 'refresh', 'pack'),
  world: fc.record({
    windKn: mostly(4, 11, 20),
    waveM: mostly(0.4, 2),
    buoyKn: mostly(4, 27),
    alert: mostly(null, 'Gale Warning', 'Small Craft Advisory'),
  }),
  faults: fc.oneof(
    {
      weight: 3,
      arbitrary: fc.record({
        forecast: mostly('none', 'no weather', 'no marine', 'stale', 'refused', ...SILENT),
        tides: mostly('none', 'refused', ...SILENT),
        buoys: mostly('none', 'no file', 'refused', ...SILENT),
        alerts: mostly('none', 'stale', 'refused', ...SILENT),
        record: mostly('none', 'refused', ...SILENT),
      }),
    },
    {
      weight: 1,
      arbitrary: fc
        .constantFrom(...SILENT)
        .map((fault) => Object.fromEntries(FEED_NAMES.map((feed) => [feed, fault]))),
    },
  ),
});
const steps = fc.record({
  minutesLater: fc.constantFrom(0, 5, 15, 45, 130, 420, 1800),
  restart: mostly('no', 'yes', 'with the cache cleared'),
  load: loads,
});

function serve({ world: { windKn, waveM, buoyKn, alert }, faults }) {
  globalThis.fetch = async (url) => {
    const feed = /\w+/.exec(url)[0];
    const fault = faults[feed] ?? 'no signal';
    if (fault === 'hang') await new Promise((timedOut) => setTimeout(timedOut, TIMEOUT_MS));
    if (fault === 'sign-in page') return respond(200, '<html>');
    if (SILENT.includes(fault)) throw new TypeError('Network request failed');
    if (fault === 'refused')
      return respond(502, { error: { code: 'provider_unavailable', message: '' } });
    const now = Date.now();
    const lacks = (source) => feed !== 'forecast' || fault === `no ${source}`;
    const answers = buildAnswers({
      now,
      fetchedAt: fault === 'stale' ? now - 6.5 * HOUR_MS : now,
      hoursAhead: 40,
      weather: { windKn },
      sea: { waveM },
      weatherModels: lacks('weather') ? [] : [WEATHER_MODELS[0]],
      waveModels: lacks('marine') ? [] : [WAVE_MODELS[0]],
      buoys: fault === 'no file' ? [] : [buildBuoy(now, { windKn: buoyKn })],
      alerts: alert ? [buildAlert(alert, now, now + 12 * HOUR_MS)] : [],
    });
    return respond(200, answers[feed]);
  };
}

const hasFailed = (source, faults) =>
  ['stale', 'refused', `no ${source}`, ...SILENT].includes(faults[feedOf(source)]);

function judge(data) {
  const query = { spot: HARBOR, data, boat: DEFAULT_BOAT, now: Date.now() };
  return assessSpot(query);
}
const levelsOf = (data) => judge(data).hours.map(({ level }) => level);
/** A dropped request is forgotten at a restart, and once nothing gets through. */
const savedLevelsOf = (data) => levelsOf({ ...data, droppedFeeds: undefined });
const isUnavailable = (source) =>
  sourceState(spotDataOf(id), source, Date.now()).status === 'unavailable';
const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

function expectNoGreenBesideUnavailable() {
  const assessed = judge(spotDataOf(id));
  const { now } = assessed;
  for (const source of JUDGED.filter(isUnavailable)) {
    const end = now + (source === 'buoys' ? 1 : 100) * HOUR_MS + 1;
    expect(verdictsWithin(assessed, { start: now, end }).map(({ level }) => level)).not.toContain(
      'green',
    );
  }
}

/** Against what would be held had the sources that failed not been asked for at all. */
function expectNothingGainedOrLost(before, faults) {
  const after = spotDataOf(id);
  const failed = JUDGED.filter((source) => hasFailed(source, faults));
  const unasked = {
    ...after,
    load: undefined,
    ...Object.fromEntries(failed.map((source) => [source, before[source]])),
  };
  const from = judge(after).hours.findIndex(({ time }) => time + HOUR_MS > Date.now());
  const without = levelsOf(unasked);
  expect(
    levelsOf(after).filter(
      (level, hour) => hour >= from && BADNESS[level] < BADNESS[without[hour]],
    ),
  ).toEqual([]);
  if (faults.buoys === 'no file') expect(buoysOf(after)).toEqual(buoysOf(before));
  for (const source of JUDGED) {
    recordsOf(before, source).forEach(({ readAt }, index) => {
      expect(recordsOf(after, source)[index].readAt ?? 0).toBeGreaterThanOrEqual(readAt ?? 0);
    });
  }
}

async function restart(how) {
  const levels = savedLevelsOf(spotDataOf(id));
  if (how === 'yes') Object.keys(spotDataState).forEach((spotId) => delete spotDataState[spotId]);
  else restartWithPacksAlone();
  const [data] = await Promise.all([id, HARBOR.otherSideId].map(readSavedData));
  if (how === 'yes') expect(levelsOf(data)).toEqual(levels);
}

async function play(sequence, expectPlacesAgree) {
  for (const { minutesLater, restart: how, load } of sequence) {
    jest.setSystemTime(Date.now() + minutesLater * MINUTE_MS);
    // Screens read the clock once a minute.
    await wait(2 * MINUTE_MS - (Date.now() % MINUTE_MS));
    if (how !== 'no') await act(() => restart(how));
    const before = spotDataOf(id);
    expectPlacesAgree(judge(before));

    serve(load);
    await act(async () => {
      if (load.by === 'pack') savePack(HARBOR);
      else (load.by === 'opening' ? openSpotData : refreshSpotData)(id);
    });
    for (const ms of [100, 1900, TIMEOUT_MS]) {
      await wait(ms);
      expectNoGreenBesideUnavailable();
      expectNothingGainedOrLost(before, load.faults);
      expectPlacesAgree(judge(spotDataOf(id)));
    }

    const reached = FEED_NAMES.filter(isVerdictFeed).some(
      (feed) => !SILENT.includes(load.faults[feed]),
    );
    if (!reached) expect(levelsOf(spotDataOf(id))).toEqual(savedLevelsOf(before));
    else if (spotDataOf(id).weather !== before.weather) {
      const checked = JUDGED.filter((source) => source !== 'tides');
      expect(checked.filter(isUnavailable)).toEqual(
        checked.filter((source) => hasFailed(source, load.faults)),
      );
    }
  }
}

function check(numRuns, run) {
  const property = fc.asyncProperty(fc.array(steps, { minLength: 6, maxLength: 10 }), run);
  const reset = async () => {
    jest.useFakeTimers({ now: NOW });
    await storesOpened();
    changePreferences({ safetyAcknowledged: true, language: 'en' });
    freshInstall();
    await readSavedData(id);
  };
  return fc.assert(property.beforeEach(reset), { seed: 20270612, numRuns, endOnFailure: true });
}

const levelIn = (text) => /Green|Yellow|Red/.exec(text)?.[0].toLowerCase() ?? null;

test('through any run of answers, faults and restarts, chips, windows and reminders agree', async () => {
  const seen = new Set();
  await check(30, async (sequence) => {
    const chips = renderHook(() => useCurrentLevels([id]));
    await play(sequence, (assessed) => {
      const { now } = assessed;
      const { level } = verdictAt(assessed, now);
      expect(chips.result.current[id].level).toBe(level);
      const underWay = planDepartures(assessed, 120).week.some(({ start }) => start <= now);
      if (underWay) expect(level).toBe('green');
      // A reminder names no colour where one could mislead by the time that it fires.
      const trip = { spotId: id, profileId: DEFAULT_BOAT.id, tripAt: toIso(now), tripMinutes: 0.5 };
      const reminded = levelIn(reminderText(trip, now).body);
      if (reminded) expect(reminded).toBe(level);
      seen.add(reminded);
    }).finally(chips.unmount);
  });
  expect(seen).toEqual(new Set(['green', 'yellow', 'red', null]));
}, 120_000);

const textOf = (node) =>
  typeof node === 'string' ? node : (node?.children ?? []).map(textOf).join('');

test.each([
  ['verdict', id],
  ['other-side', HARBOR.otherSideId],
])(
  'and so does the outlook’s %s',
  (testID, spotId) =>
    check(1, async (sequence) => {
      serve(sequence[0].load);
      await renderApp(`/spot/${spotId}`, { now: NOW });
      await wait(TIMEOUT_MS + 1000);
      await play(sequence, (assessed) => {
        const { now } = assessed;
        const place = screen.queryByTestId(testID);
        if (!place) return expect(screen.getByText(/^No saved forecast/)).toBeOnTheScreen();
        expect(levelIn(textOf(place))).toBe(verdictAt(assessed, now).level);
        if (spotId === id && screen.queryAllByTestId(/^unavailable-/).length > 0) {
          expect(textOf(place)).not.toContain('Green');
        }
      }).finally(screen.unmount);
    }),
  120_000,
);
