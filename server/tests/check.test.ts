import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { DAY_MS } from '@marine/core/time';

import { FAULT_TARGETS, FAULTS, ORIGIN_SETTINGS } from '../../stand-ins/exchange';
import { runCheck } from '../check/runCheck';
import { readSettings } from '../settings';
import { NOW } from './support/providerBodies';
import { standInsForTest } from './support/providers';
import { startScriptedProvider } from './support/scriptedProvider';
import { createTestTimers } from './support/timers';

async function startCheck(t, scenario) {
  const now = () => NOW;
  const standIns = await standInsForTest(t, { scenario, now });
  const timers = createTestTimers();
  const env = { ...standIns.env };
  return {
    ...standIns,
    timers,
    /** Puts `change(url, ask)` between the check and a stand-in, which `ask` reads. */
    async alter(setting, change) {
      const ask = (url) =>
        fetch(standIns.env[setting] + url.pathname + url.search, {
          headers: { 'User-Agent': 'test' },
        }).then((response) => response.text());
      env[setting] = await startScriptedProvider(t, (url) => change(url, () => ask(url)));
    },
    async run(more) {
      const result = await runCheck({ settings: readSettings({ ...env, ...more }), now, timers });
      const weighted = standIns.requests.reduce((sum, { cost }) => sum + cost, 0);
      assert.ok(standIns.requests.length < 50, `${standIns.requests.length} requests`);
      assert.ok(weighted < 50, `${weighted} weighted calls`);
      return result;
    },
  };
}

function assertResult({ passed, report }, expected, ...patterns) {
  assert.equal(passed, expected, report);
  for (const pattern of patterns) assert.match(report, pattern);
}

describe('the check passes', () => {
  for (const scenario of ['typical', 'gale']) {
    it(`healthy providers in ${scenario} weather, with what their models never have`, async (t) => {
      assertResult(
        await (await startCheck(t, scenario)).run(),
        true,
        /ok +dwd_icon_seamless wind .* lacks visibilityKm\n/,
        /ok +ecmwf_wam wave .* lacks swellM/,
        /ok +ecmwf_ifs run +started 4.0 h ago/,
        /ok +batch +2 points in one request/,
        /ok +past hours +ncep_rrfs_conus 14 d, ecmwf_ifs 21 d/,
        /ok +MFR waters text/,
        /ok +SGX surf text/,
        /ok +9414906 highs and lows +0 min and 0 cm/,
      );
    });
  }

  it('a buoy out of the water, and an office with no surf text', async (t) => {
    const rig = await startCheck(t);
    for (const setting of ['NDBC_URL', 'NWS_URL']) {
      await rig.alter(setting, (url, ask) =>
        /46237|SRF.*EKA/.test(url.pathname) ? [404, ''] : ask(),
      );
    }
    assertResult(await rig.run(), true, /note +46237 +silent/, /note +EKA surf text/);
  });
});

describe('the check fails, and names what to change,', () => {
  for (const target of FAULT_TARGETS) {
    for (const fault of FAULTS.filter((each) => each !== 'hang')) {
      it(`on ${fault} from ${target}`, async (t) => {
        const rig = await startCheck(t);
        rig.setFault(target, fault);
        const { passed, report } = await rig.run();
        assert.equal(passed, false);
        assert.deepEqual(
          [...new Set(report.match(/\w+_URL/g))],
          [ORIGIN_SETTINGS[target] ?? 'NWS_URL'],
        );
      });
    }
  }

  it('within a minute when every provider hangs', async (t) => {
    const rig = await startCheck(t);
    for (const target of FAULT_TARGETS) rig.setFault(target, 'hang');
    rig.timers.expireUpTo(55_000);
    const named = Object.values(ORIGIN_SETTINGS).map((name) => RegExp(`not all in.*\n.*${name}`));
    assertResult(await rig.run(), false, ...named);
  });

  it('on stalled models and a renumbered zone', async (t) => {
    const rig = await startCheck(t);
    rig.setFault('marine', 'stalled');
    rig.renumberZone('PZZ545', 'PZZ546');
    assertResult(
      await rig.run(),
      false,
      /FAIL +ecmwf_wam run +stalled.*\n.*WAVE_MODELS/,
      /no longer lists PZZ545\n.*alertAreas\.ts/,
    );
  });

  for (const [WEATHER_MODELS, problem] of [
    ['ecmwf_ifs,ncep_hrrr_conus', /FAIL +ncep_hrrr_conus wind +refused, or has no forecast/],
    [
      'ncep_rrfs_conus,ecmwf_ifs,ncep_gfs_global,mistyped',
      /FAIL +mistyped wind +refused.*\n1 failed/s,
    ],
    ['ecmwf_ifs,ncep_gfs013', /FAIL +ncep_gfs013 wind .* lacks gustKn/],
    ['ecmwf_ifs,knmi_seamless', /FAIL +knmi_seamless wind +repeats ecmwf_ifs/],
    ['dwd_icon_seamless', /none gives visibilityKm/],
    ['ncep_rrfs_conus', /none gives the whole week/],
  ]) {
    it(`with the models ${WEATHER_MODELS}`, async (t) => {
      const rig = await startCheck(t);
      assertResult(await rig.run({ WEATHER_MODELS }), false, problem, /Look at WEATHER_MODELS/);
    });
  }

  const replacing = (from, to) => async (_, ask) => (await ask()).replaceAll(from, to);
  const asking = (name, value) => (url, ask) => {
    if (url.searchParams.has(name)) url.searchParams.set(name, value);
    return ask();
  };
  const reversing = async (_, ask) => {
    const body = JSON.parse(await ask());
    return JSON.stringify(body.reverse?.() ?? body);
  };

  for (const [name, setting, change, problem] of [
    ['a batch out of order', 'OPEN_METEO_URL', reversing, /FAIL +batch.*\n.*parseHourly\.ts/],
    [
      'an unknown unit',
      'OPEN_METEO_URL',
      replacing('"m"', '"yd"'),
      /FAIL +ecmwf_ifs wind .* lacks visibilityKm\n.*products\.ts/,
    ],
    ['no run times', 'OPEN_METEO_URL', replacing('last_run', 'run'), /no run time.*\n.*RUN_FILES/],
    ['few past hours', 'OPEN_METEO_MARINE_URL', asking('past_days', 2), /FAIL +past hours/],
    [
      'a text with other zones',
      'NWS_URL',
      replacing('PZZ535-', 'PZZ536-'),
      /no forecast for PZZ535\n.*forecasterZones\.ts/,
    ],
    ['a renamed column', 'NDBC_URL', replacing('WSPD', 'WIND'), /none gives windKn\n.*ndbc\.ts/],
    ['no station files', 'NDBC_URL', () => [404, ''], /none gives windKn or waveM\n.*NDBC_URL/],
    ['tides in feet', 'COOPS_URL', asking('units', 'english'), /FAIL +9411340 .* \d{3} cm/],
    ['tides in local time', 'COOPS_URL', asking('time_zone', 'lst'), /FAIL +9418767 curve/],
  ]) {
    it(`on ${name}`, async (t) => {
      const rig = await startCheck(t);
      await rig.alter(setting, change);
      assertResult(await rig.run(), false, problem);
    });
  }

  it('on a text that has expired', async (t) => {
    const { env } = await standInsForTest(t, { now: () => NOW - 2 * DAY_MS });
    const rig = await startCheck(t);
    assertResult(await rig.run({ NWS_URL: env.NWS_URL }), false, /FAIL +MTR waters text +expired/);
  });

  for (const status of [200, 400, 401]) {
    it(`with no secret, when providers quote them with status ${status}`, async (t) => {
      const origin = await startScriptedProvider(t, (_, headers) => [
        status,
        `hunter2 ${JSON.stringify(headers)}`,
      ]);
      const secretOrigin = origin.replace('//', '//skipper:hunter2@');
      const origins = Object.values(ORIGIN_SETTINGS).map((name) => [name, secretOrigin]);
      const rig = await startCheck(t);
      const result = await rig.run({
        ...Object.fromEntries(origins),
        OPEN_METEO_API_KEY: 'sesame',
      });
      assertResult(result, false, /OPEN_METEO_API_KEY/);
      assert.doesNotMatch(result.report, /skipper|hunter2|sesame|Basic/);
    });
  }
});
