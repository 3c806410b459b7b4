import assert from 'node:assert/strict';
import { test } from 'node:test';

import { observedNear } from '@marine/core/conditions/observed';
import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { buoysOf, hoursOf, trackRecordOf } from '@marine/core/sources/values';
import { DAY_MS, HOUR_MS, pacificClock } from '@marine/core/time';
import { assessTripAt } from '@marine/core/trips/trip';

import { NOW, standInsFor } from './support';
import { isOverOn, judgeThroughServer } from './throughServer';

const SPOTS = [
  'santa-barbara-harbor',
  'mission-bay',
  'pillar-point-harbor',
  'crescent-city-harbor',
];
const SAILBOAT = { ...DEFAULT_BOAT, maxWindKn: 20, maxGustKn: 26, maxWaveM: 2 };

async function worldOf(t, scenario) {
  const { env, clock, requests } = await standInsFor(t, { scenario });
  return { clock, requests, judge: await judgeThroughServer(t, env, () => clock.now) };
}

/** Today and the next two days, between two hours of the Pacific clock. */
function hoursBetween({ assessed }, from, to) {
  const hours = assessed.hours.slice(0, 72).filter(({ time }) => {
    const { hour } = pacificClock(time);
    return hour >= from && hour < to;
  });
  assert.equal(hours.length, 3 * (to - from));
  return hours;
}
const levelsOf = (hours) => [...new Set(hours.map(({ level }) => level))];

test('calm is Green throughout, and every request of the server is accepted', async (t) => {
  const { judge, requests } = await worldOf(t, 'calm');
  for (const id of SPOTS) {
    const judged = await judge(id);
    assert.deepEqual(levelsOf(hoursBetween(judged, 0, 24)), ['green'], id);
    assert.deepEqual(judged.data.alerts.value, [], id);
    assert.ok(!judged.data.tides.value.computed, id);
  }
  assert.deepEqual([...new Set(requests.map(({ status }) => status))], [200]);
});

test('sea-breeze is Green each morning and Red each afternoon', async (t) => {
  const { judge } = await worldOf(t, 'sea-breeze');
  for (const id of SPOTS) {
    const judged = await judge(id);
    assert.deepEqual(levelsOf(hoursBetween(judged, 0, 11)), ['green'], id);
    assert.ok(hoursBetween(judged, 14, 18).every(isOverOn('wind')), id);
  }
});

test('fog is Yellow on visibility alone', async (t) => {
  const { judge } = await worldOf(t, 'fog');
  for (const id of SPOTS) {
    const rules = hoursBetween(await judge(id), 0, 24).map(({ factors }) =>
      factors.map(({ rule }) => rule).join(),
    );
    assert.deepEqual([...new Set(rules)], ['low-visibility'], id);
  }
});

const rulesAt = (judged, from, to) => [
  ...new Set(
    hoursBetween(judged, from, to).flatMap(({ factors }) => factors.map(({ rule }) => rule)),
  ),
];

test('thunder is Yellow in the early afternoon, on one model, with rain', async (t) => {
  const judged = await (await worldOf(t, 'thunder')).judge(SPOTS[0]);
  assert.deepEqual([rulesAt(judged, 0, 12), rulesAt(judged, 13, 15)], [[], ['thunder']]);
  const { thunderModels, precipMm } = hoursBetween(judged, 14, 15)[0].conditions;
  assert.deepEqual([thunderModels, precipMm > 2], [['ecmwf_ifs'], true]);
});

test('swell is surf at a southern beach, and a rough ebb on a northern bar', async (t) => {
  const { judge } = await worldOf(t, 'swell');
  assert.deepEqual(rulesAt(await judge('la-jolla-shores'), 0, 24), ['surf']);
  const anyCurrent = { ...SAILBOAT, maxCurrentKn: undefined };
  assert.deepEqual(rulesAt(await judge('samoa-boat-ramp-outside', anyCurrent), 0, 24), ['bar']);
});

test('rising has a buoy well above the forecast', async (t) => {
  const { data } = await (await worldOf(t, 'rising')).judge(SPOTS[0]);
  const observed = observedNear({ water: 'open' }, buoysOf(data), 'windKn', hoursOf(data), NOW);
  assert.ok(observed.overForecast > 4 && observed.rising);
});

test('the wave models give two swells, as means or peaks, or none', async (t) => {
  const { data } = await (await worldOf(t, 'swell')).judge('pillar-point-harbor');
  const [france, gfs, ecmwf] = hoursOf(data)[30].rows.filter((row) => row.waveM);
  assert.ok(france.swellPeriodIsMean && france.secondSwellPeriodS < gfs.secondSwellPeriodS);
  assert.ok(!gfs.swellPeriodIsMean);
  assert.ok(Math.abs(Math.hypot(gfs.swellM, gfs.secondSwellM, gfs.windWaveM) - gfs.waveM) < 0.03);
  assert.deepEqual([ecmwf.swellM, ecmwf.secondSwellM, ecmwf.waveDirDeg > 200], [null, null, true]);
});

/** The mean of what was measured less what the last model gave, between two hours of the clock. */
function biasOf({ start, measured, models }, quantity, from = 0, to = 24) {
  const errors = measured[quantity].flatMap((value, index) => {
    const { hour } = pacificClock(Date.parse(start) + index * HOUR_MS);
    return hour >= from && hour < to ? value - models.at(-1)[quantity][index] : [];
  });
  return errors.reduce((sum, error) => sum + error) / errors.length;
}

for (const scenario of ['typical', 'record']) {
  test(`${scenario} has a windier bay, a forecast that held, and waves that ran lower`, async (t) => {
    const { judge } = await worldOf(t, scenario);
    const recordAt = async (id) => trackRecordOf((await judge(id)).data, NOW);
    const { wind } = await recordAt('berkeley-marina');
    assert.ok(biasOf(wind, 'windKn', 14, 17) > 5 && Math.abs(biasOf(wind, 'windKn', 6, 10)) < 1);
    assert.ok(Math.abs(biasOf((await recordAt('santa-barbara-harbor')).wind, 'windKn')) < 1);
    assert.ok(biasOf((await recordAt('monterey-harbor')).waves, 'waveM') < -0.3);
  });
}

test('breakers close a shoaling harbor, bring a beach alert, and leave Horseshoe Cove its current', async (t) => {
  const { judge } = await worldOf(t, 'breakers');
  const seaworthy = { ...SAILBOAT, maxWaveM: 2.7 };
  assert.deepEqual(rulesAt(await judge('ventura-harbor', seaworthy), 0, 24), ['breakers']);
  // An alert that has begun is dated from its latest message, which was sent this morning.
  assert.deepEqual(rulesAt(await judge('la-jolla-shores', seaworthy), 7, 24), ['alert', 'surf']);
  assert.deepEqual(rulesAt(await judge('horseshoe-cove-fort-baker'), 0, 24), ['current']);
});

test('the sea breeze blows against an afternoon spring ebb off Aquatic Park', async (t) => {
  const { judge, clock } = await worldOf(t, 'sea-breeze');
  clock.now = Date.parse('2027-12-14T08:00-08:00');
  const { assessed } = await judge('aquatic-park', SAILBOAT);
  const { cautions } = assessTripAt(assessed, { start: clock.now, end: clock.now + DAY_MS });
  assert.equal(cautions.find(({ kind }) => kind === 'wind-against-current').way, 'ebb');
});

test('gale is Red, with its four alerts', async (t) => {
  const { judge } = await worldOf(t, 'gale');
  for (const id of SPOTS) {
    const judged = await judge(id, SAILBOAT);
    assert.ok(hoursBetween(judged, 0, 24).every(isOverOn('wind')), id);
    assert.deepEqual([...new Set(judged.data.alerts.value.map(({ event }) => event))].sort(), [
      'Gale Warning',
      'High Surf Advisory',
      'Rip Current Statement',
      'Small Craft Advisory',
    ]);
  }
});

test('typical weather varies by day, place and boat', async (t) => {
  const { judge, clock } = await worldOf(t, 'typical');
  const south = [];
  const north = [];
  const northUnderSail = [];
  for (let day = 0; day < 24; day += 2) {
    clock.now = NOW + day * DAY_MS;
    south.push(await judge('santa-barbara-harbor'));
    north.push(await judge('crescent-city-harbor'));
    northUnderSail.push(await judge('crescent-city-harbor', SAILBOAT));
  }
  const shareWithWindow = (days) => days.filter(({ plan }) => plan.best).length / days.length;
  const rulesIn = (days) =>
    days
      .flatMap((day) => hoursBetween(day, 6, 18).flatMap(({ factors }) => factors))
      .map(({ rule }) => rule);

  assert.ok(shareWithWindow(south) > 0.8);
  assert.equal(shareWithWindow(north), 0);
  assert.ok(shareWithWindow(northUnderSail) > 0.5);
  for (const rule of ['over-limit', 'low-visibility', 'model-over']) {
    assert.ok(rulesIn(south).includes(rule), rule);
  }
  assert.ok(rulesIn(north).includes('alert'));
});
