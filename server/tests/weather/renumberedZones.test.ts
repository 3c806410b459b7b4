import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';
import { DAY_MS, HOUR_MS } from '@marine/core/time';

import { pointInZone } from '../../weather/alertAreas';
import { alertFeature, alertsBody } from '../support/providerBodies';
import { startScriptedProvider } from '../support/scriptedProvider';
import { startWeather } from '../support/weatherRig';

const hasGale = ({ alerts, sources }) =>
  sources[0].ok && alerts.some(({ event }) => event === 'Gale Warning');

describe('a zone that the NWS renumbers', () => {
  for (const id of [
    'pillar-point-harbor',
    'newport-harbor',
    'at_36.810_-121.885',
    'sea_38.2_-123.4',
  ]) {
    it(`is noticed within the hour, and keeps its warning at ${id}`, async (t) => {
      const rig = await startWeather(t, { scenario: 'gale' });
      const spot = findSpot(id);
      assert.ok(hasGale(await rig.get('alerts', spot)));
      rig.renumberZone(spot.marineZoneId, 'PZZ999');
      rig.advance(HOUR_MS);
      assert.ok(hasGale(await rig.get('alerts', spot)));
      rig.restart();
      assert.ok(hasGale(await rig.get('alerts', spot)));
    });
  }

  it('stays known when its code is refused, and the list then comes empty', async (t) => {
    const spot = findSpot('pillar-point-harbor');
    let listed = spot.alertZoneIds.map((id) => (id === spot.marineZoneId ? 'PZZ999' : id));
    const origin = await startScriptedProvider(t, ({ pathname, searchParams }) => {
      const features = listed.map((id) => ({ properties: { id, type: 'public' } }));
      if (pathname === '/zones') return JSON.stringify({ features });
      if (searchParams.has('point'))
        return alertsBody(alertFeature('Gale Warning', ['PZZ999'], { ends: null }));
      return searchParams.get('zone').includes(spot.marineZoneId) ? [400, '{}'] : alertsBody();
    });
    const rig = await startWeather(t, { env: { NWS_URL: origin } });
    assert.ok(hasGale(await rig.get('alerts', spot)));
    listed = [];
    rig.advance(2 * DAY_MS);
    assert.ok(hasGale(await rig.get('alerts', spot)));
    assert.match(rig.logged.join(), /Could not read nws-zones/);
  });

  const gale = alertsBody(alertFeature('Gale Warning', ['PZZ999'], { ends: null }));
  async function startWithList(t, list, byPosition = () => gale) {
    const origin = await startScriptedProvider(t, ({ pathname, searchParams }) => {
      if (pathname === '/zones') return list();
      return searchParams.has('point') ? byPosition(searchParams.get('point')) : alertsBody();
    });
    return startWeather(t, { env: { NWS_URL: origin } });
  }

  for (const [fault, answer] of Object.entries({
    refused: [404, ''],
    empty: '{"features":[]}',
    'a page': '<html>',
  })) {
    it(`keeps its warning when the list is ${fault}, from the start or later`, async (t) => {
      const spot = findSpot('pillar-point-harbor');
      assert.ok(hasGale(await (await startWithList(t, () => answer)).get('alerts', spot)));

      const features = spot.alertZoneIds.map((id) => ({ properties: { id, type: 'public' } }));
      let list = JSON.stringify({ features });
      const rig = await startWithList(t, () => list);
      assert.deepEqual((await rig.get('alerts', spot)).alerts, []);
      list = answer;
      rig.advance(HOUR_MS);
      assert.ok(hasGale(await rig.get('alerts', spot)));
    });
  }

  it('is a failed read when neither the list nor a position can be asked', async (t) => {
    const refuse = () => [404, ''];
    const rig = await startWithList(t, refuse, refuse);
    const ask = (id) => rig.get('alerts', findSpot(id));
    await Promise.all(['newport-harbor', 'monterey-harbor', 'santa-barbara-harbor'].map(ask));
    const { status, sources } = await ask('pillar-point-harbor');
    assert.deepEqual([status, sources[0].ok], [200, false]);
  });

  it('is asked for once for near custom spots, and not at their positions', async (t) => {
    const asked = [];
    const rig = await startWithList(
      t,
      () => [404, ''],
      (point) => (asked.push(point), gale),
    );
    for (const id of ['at_36.810_-121.885', 'at_36.811_-121.884']) {
      assert.ok(hasGale(await rig.get('alerts', findSpot(id))));
    }
    assert.deepEqual(
      asked.filter((point) => /,-121\.8[78]/.test(point)),
      ['36.825,-121.875'],
    );
  });

  it('has a position to ask by, for every zone of every bundled spot', () => {
    const without = BUNDLED_SPOTS.flatMap((spot) =>
      spot.alertZoneIds.filter((id) => !pointInZone(id, spot)),
    );
    assert.deepEqual([...new Set(without)], []);
  });
});
