import assert from 'node:assert/strict';
import { test } from 'node:test';

import { DAY_MS, HOUR_MS, MINUTE_MS } from '@marine/core/time';

import { jsonReply } from '../exchange';
import { createAllowance } from '../openMeteo/allowance';
import { json, NOW, standInsFor } from './support';

const allNull = (values) => values.length > 0 && values.every((value) => value === null);
const near = (actual, expected, margin) =>
  assert.ok(Math.abs(actual - expected) <= margin, `${actual} is not about ${expected}`);

test('keys gain a suffix only when several models cover the place', async (t) => {
  const { weather } = await standInsFor(t);
  const keys = async (models) =>
    Object.keys((await json(weather(`hourly=visibility&models=${models}`))).hourly);
  assert.deepEqual(await keys('ecmwf_ifs,gfs_global'), [
    'time',
    'visibility_ecmwf_ifs',
    'visibility_gfs_global',
  ]);
  assert.deepEqual(await keys('ecmwf_ifs,gem_hrdps_continental'), ['time', 'visibility']);
});

test('what a model lacks, hours past its reach and a retired model are null', async (t) => {
  const { weather } = await standInsFor(t);
  const { hourly } = await json(
    weather('hourly=visibility&models=dwd_icon_seamless,ncep_rrfs_conus,ncep_hrrr_conus'),
  );
  assert.ok(allNull(hourly.visibility_dwd_icon_seamless));
  assert.ok(allNull(hourly.visibility_ncep_hrrr_conus));
  assert.equal(hourly.visibility_ncep_rrfs_conus.indexOf(null), 6 + 84 + 1);
});

test('units default to km/h and metres, and follow the request', async (t) => {
  const { weather } = await standInsFor(t);
  const query = 'hourly=wind_speed_10m,visibility';
  const plain = await json(weather(query));
  const asked = await json(weather(`${query}&wind_speed_unit=kn&precipitation_unit=inch`));
  assert.deepEqual(Object.values(plain.hourly_units), ['iso8601', 'km/h', 'm']);
  assert.deepEqual(Object.values(asked.hourly_units), ['iso8601', 'kn', 'ft']);
  near(plain.hourly.wind_speed_10m[0], asked.hourly.wind_speed_10m[0] * 1.852, 0.2);
  near(plain.hourly.visibility[0], asked.hourly.visibility[0] * 0.3048, 0.1);
});

test('the default cell is on land, with less wind than the sea', async (t) => {
  const { weather } = await standInsFor(t, { scenario: 'gale' });
  const wind = async (extra) =>
    (await json(weather(`hourly=wind_speed_10m${extra}`))).hourly.wind_speed_10m[0];
  assert.ok((await wind('')) < 0.7 * (await wind('&cell_selection=sea')));
});

test('each way of naming the hours gives those hours', async (t) => {
  const { weather } = await standInsFor(t);
  const unix = (iso) => Date.parse(iso) / 1000;
  for (const [query, first, count] of [
    ['', '2027-06-12T00:00', 168],
    ['past_hours=6&forecast_hours=84', '2027-06-12T08:00', 90],
    ['past_days=1&forecast_days=2', '2027-06-11T00:00', 72],
    ['start_date=2027-06-13&end_date=2027-06-14', '2027-06-13T00:00', 48],
    ['start_hour=2027-06-12T07:00&end_hour=2027-06-12T09:00', '2027-06-12T07:00', 3],
    ['timezone=America/Los_Angeles&timeformat=unixtime', unix('2027-06-12T07:00Z'), 168],
  ]) {
    const { time } = (await json(weather(`hourly=visibility&${query}`))).hourly;
    assert.deepEqual([time[0], time.length], [first, count], query);
  }
});

test('a bad request is a 400 that names the cause and costs one call', async (t) => {
  const { weather, requests } = await standInsFor(t);
  for (const [query, cause] of [
    ['hourly=wave_height', /wave_height/],
    ['models=ecmwf_ifs,made_up', /made_up/],
    ['forecast_days=17', /forecast_days/],
    ['past_hours=1&start_date=2027-06-12&end_date=2027-06-13', /mutually exclusive/],
  ]) {
    assert.match((await json(weather(query))).reason, cause);
    assert.deepEqual([requests.at(-1).status, requests.at(-1).cost], [400, 1]);
  }
});

test('wave models differ in their periods and parts, and none reaches the South Bay', async (t) => {
  const { marine } = await standInsFor(t, { scenario: 'calm' });
  const query =
    'hourly=wave_height,wave_period,wave_peak_period,swell_wave_height&models=ecmwf_wam,ncep_gfswave016';
  const { hourly } = await json(marine(query));
  assert.ok(allNull(hourly.swell_wave_height_ecmwf_wam));
  assert.ok(allNull(hourly.wave_peak_period_ncep_gfswave016));
  assert.ok(hourly.wave_period_ecmwf_wam[0] < hourly.wave_peak_period_ecmwf_wam[0]);
  const bay = await json(marine(query, 'latitude=37.54&longitude=-122.2'));
  assert.ok(allNull(bay.hourly.wave_height_ecmwf_wam));
});

test('the free allowance runs out by the minute, hour and day', async (t) => {
  const { marine, clock, requests } = await standInsFor(t);
  const places = `latitude=${Array(100).fill(34)}&longitude=${Array(100).fill(-120)}`;
  const models = 'meteofrance_wave,ncep_gfswave016,ecmwf_wam,dwd_gwam,ecmwf_wam025';
  const query = `forecast_hours=1&hourly=wave_height,wave_period,wave_direction,wind_wave_height&models=${models}`;
  async function spendUntilRefused(stepMs) {
    for (let served = 0; ; served++, clock.now += stepMs) {
      const { reason } = await json(marine(query, places));
      if (reason) return [served, reason.split(' ')[0]];
    }
  }
  assert.deepEqual(await spendUntilRefused(0), [3, 'Minutely']);
  assert.equal(requests[0].cost, 200);
  clock.now += DAY_MS;
  assert.deepEqual(await spendUntilRefused(MINUTE_MS), [25, 'Hourly']);
  clock.now += DAY_MS;
  assert.deepEqual(await spendUntilRefused(HOUR_MS / 10), [50, 'Daily']);
  assert.equal((await marine(`${query}&apikey=paid`)).status, 200);
});

// Over sockets, whether requests overlap would depend on the machine's speed.
test('more than five requests at once are refused', async () => {
  const respond = createAllowance()(() => jsonReply(200, {}));
  const ask = () => respond({ url: new URL('http://localhost/'), headers: {}, now: NOW });
  const replies = await Promise.all(Array.from({ length: 6 }, ask));
  assert.deepEqual(
    replies.map(({ status }) => status),
    [200, 200, 200, 200, 200, 429],
  );
  assert.equal(JSON.parse(replies[5].body).reason, 'Too many concurrent requests');
  assert.equal((await ask()).status, 200);
});
