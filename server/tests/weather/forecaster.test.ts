import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';
import { launchesThroughSurf } from '@marine/core/conditions/surf';
import { answerSchemas } from '@marine/core/shapes/answers';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@marine/core/time';

import { FAULTS } from '../../../stand-ins/exchange';
import { sample, WITH_SAMPLES } from '../support/samples';
import { startScriptedProvider } from '../support/scriptedProvider';
import { startWeather } from '../support/weatherRig';

const MORNING = Date.parse('2027-01-06T09:00-08:00');
const HARBOR = findSpot('monterey-harbor');
const BEACH = findSpot('seal-beach');
const okByName = ({ sources }) => Object.fromEntries(sources.map(({ name, ok }) => [name, ok]));

/** `textFor(code, office)` gives a text, or a status. */
async function startOnTexts(t, textFor, at = MORNING) {
  const NWS_URL = await startScriptedProvider(t, ({ pathname }) => {
    const [, , , code, , office] = pathname.split('/');
    const productText = textFor(code, office);
    if (typeof productText === 'number') return [productText, '{}'];
    return JSON.stringify({ issuanceTime: '2027-01-06T16:40:00+00:00', productText });
  });
  return startWeather(t, { at, env: { NWS_URL } });
}

const zoneText = (zoneId, body = '.TODAY...Calm.') =>
  `${zoneId}-070530-\nSomewhere-\n840 AM PST Wed Jan 6 2027\n\n${body}\n\n$$\n`;

describe('/forecaster', () => {
  it("answers for every spot from one read of each office's texts", async (t) => {
    const rig = await startWeather(t, { at: MORNING });
    for (const spot of [...BUNDLED_SPOTS, findSpot('at_37.812_-122.457')]) {
      const { waters, surf } = answerSchemas.forecaster.parse(await rig.get('forecaster', spot));
      assert.equal(waters.zoneId, spot.marineZoneId.replace(/PZZ41\d/, 'PZZ450'), spot.id);
      assert.equal(waters.periods.length, 10, spot.id);
      assert.equal(surf?.periods.length, launchesThroughSurf(spot) ? 2 : undefined, spot.id);
    }
    // Five offices forecast the waters, and four the surf.
    assert.equal(rig.requestsTo('nws').length, 9);
  });

  it('follows each new issue round the clock, with a period for the coming hours', async (t) => {
    const rig = await startWeather(t, { at: Date.parse('2026-10-31T09:00-07:00') });
    for (let step = 0; step < 12; step++, rig.advance(3 * HOUR_MS)) {
      const { waters, surf } = await rig.get('forecaster', BEACH);
      for (const { issuedAt, expiresAt, periods } of [waters, surf]) {
        assert.ok(Date.parse(issuedAt) <= rig.now() && rig.now() < Date.parse(expiresAt));
        assert.ok(Date.parse(periods[0].start) <= rig.now() + 4 * HOUR_MS);
      }
    }
  });

  it("says what the scenario's weather and alerts say", async (t) => {
    const rig = await startWeather(t, { at: MORNING, scenario: 'calm' });
    const calm = await rig.get('forecaster', BEACH);
    assert.deepEqual([calm.waters.headlines, calm.surf.periods[0].ripRisk], [[], 'low']);
    rig.setScenario('gale');
    rig.advance(HOUR_MS);
    const { waters, surf } = await rig.get('forecaster', BEACH);
    assert.equal(waters.headlines[0], 'GALE WARNING IN EFFECT THROUGH THURSDAY');
    assert.match(waters.periods[0].text, /wind 3\d to/);
    assert.equal(surf.periods[0].ripRisk, 'high');
  });

  it('gives the San Francisco Bar to the Golden Gate alone, and marks Humboldt', async (t) => {
    const rig = await startWeather(t, { at: MORNING });
    const watersAt = async (id) => (await rig.get('forecaster', findSpot(id))).waters;
    for (const id of ['san-francisco-marina-outside', 'kirby-cove']) {
      assert.match((await watersAt(id)).bar[1], /^ACROSS THE BAR/, id);
    }
    for (const id of ['pillar-point-harbor', 'berkeley-marina', 'pescadero-state-beach']) {
      const { bar, atHumboldt } = await watersAt(id);
      assert.deepEqual([bar, atHumboldt], [undefined, undefined], id);
    }
    for (const id of ['woodley-island-marina', 'woodley-island-marina-outside']) {
      assert.equal((await watersAt(id)).atHumboldt, true, id);
    }
  });

  it('finds the surf under the code that the office uses, and prefers our own', async (t) => {
    const surf = (zoneId) => zoneText(zoneId, '.TODAY...\nSurf Height...2 feet.');
    let text = surf('CAZ364');
    const rig = await startOnTexts(t, () => text);
    const zoneQuoted = async () =>
      (await rig.get('forecaster', findSpot('venice-beach'))).surf.zoneId;
    assert.equal(await zoneQuoted(), 'CAZ364');
    text += surf('CAZ366');
    rig.advance(HOUR_MS);
    assert.equal(await zoneQuoted(), 'CAZ366');
  });

  it("gives nothing for a missing zone or surf forecast, and never a neighbour's", async (t) => {
    const rig = await startOnTexts(t, (code) => (code === 'CWF' ? zoneText('PZZ650') : 404));
    const answer = await rig.get('forecaster', BEACH);
    assert.deepEqual([answer.waters, answer.surf], [null, null]);
    assert.deepEqual(okByName(answer), { 'nws-cwf': true, 'nws-srf': true });
  });

  it('gives an old text its own times, however lately it was read', async (t) => {
    const rig = await startOnTexts(t, () => zoneText('PZZ535'), MORNING + 40 * DAY_MS);
    const { waters } = await rig.get('forecaster', HARBOR);
    assert.equal(waters.expiresAt, '2027-01-07T05:30:00.000Z');
    assert.equal(waters.periods[0].start, '2027-01-06T14:00:00.000Z');
  });

  it('gives the waters when only the surf fails', async (t) => {
    const rig = await startOnTexts(t, (code) => (code === 'CWF' ? zoneText('PZZ655') : 'Gone'));
    const answer = await rig.get('forecaster', BEACH);
    assert.equal(answer.waters.periods[0].text, 'Calm.');
    assert.deepEqual(okByName(answer), { 'nws-cwf': true, 'nws-srf': false });
  });

  for (const fault of FAULTS.filter((each) => each !== 'hang')) {
    it(`keeps its copy through ${fault}, and refuses where it has none`, async (t) => {
      const rig = await startWeather(t, { at: MORNING });
      const before = await rig.get('forecaster', HARBOR);
      rig.setFault('nws-text', fault);
      rig.advance(11 * MINUTE_MS);
      const after = await rig.get('forecaster', HARBOR);
      assert.deepEqual([after.waters, after.fetchedAt], [before.waters, before.fetchedAt]);
      assert.deepEqual(okByName(after), { 'nws-cwf': false });
      assert.equal((await rig.get('forecaster', BEACH)).status, 502);
    });
  }

  for (const fault of ['hang', '429', 'html']) {
    it(`holds up no alerts while every text meets ${fault}`, async (t) => {
      const rig = await startWeather(t, { at: MORNING });
      rig.setFault('nws-text', fault);
      if (fault === 'hang') rig.timers.expireUpTo(Infinity);
      const [first] = await Promise.all(BUNDLED_SPOTS.map((spot) => rig.get('forecaster', spot)));
      assert.equal(first.status, fault === 'hang' ? 504 : 502);
      rig.timers.expireUpTo(0);
      assert.deepEqual(okByName(await rig.get('alerts', HARBOR)), { nws: true });
    });
  }

  it('sends at most 2 KB of the real texts for any spot', WITH_SAMPLES, async (t) => {
    const texts = {
      CWFEKA: JSON.parse(sample('nws-text/cwf-EKA-20260517T1603Z.product.json')).productText,
      CWFMTR: sample('nws-text/cwf-MTR-PZZ535-20261014T0333Z.tgftp.txt'),
      CWFLOX: sample('nws-text/cwf-LOX-20261015T1404Z.txt'),
      CWFSGX: sample('nws-text/cwf-SGX-20261015T0901Z.txt'),
      SRFMTR: sample('nws-text/srf-MTR-20261111T2006Z.excerpt.txt'),
      SRFLOX: sample('nws-text/srf-LOX-20260629T2035Z.excerpt.txt'),
      SRFSGX: sample('nws-text/srf-SGX-20260901T1920Z.txt'),
    };
    const rig = await startOnTexts(t, (code, office) => texts[code + office] ?? 404);
    for (const encoding of ['br', 'gzip']) {
      let most = 0;
      for (const { id } of BUNDLED_SPOTS) {
        const reply = await rig.request(`/forecaster?spotId=${id}`, {
          'Accept-Encoding': encoding,
        });
        const headers = [...reply.headers].map((header) => `${header.join(': ')}\r\n`).join('');
        most = Math.max(most, headers.length + (await reply.arrayBuffer()).byteLength);
      }
      t.diagnostic(`${encoding}: ${most} bytes with headers`);
      assert.ok(most > 1000 && most <= 2000, `${most} bytes`);
    }
  });
});
