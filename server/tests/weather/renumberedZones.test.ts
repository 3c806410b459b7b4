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

  it('has a position to ask by, for every zone of every bundled spot', () => {
    const without = BUNDLED_SPOTS.flatMap((spot) =>
      spot.alertZoneIds.filter((id) => !pointInZone(id, spot)),
    );
    assert.deepEqual([...new Set(without)], []);
  });
});
