import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { findSpot } from '@marine/core/catalogue/spots';

import seaZones from '../../../packages/core/src/ways/data/seaZones.json' with { type: 'json' };
import { ALL_ZONES } from '../../../stand-ins/nws/zones';
import { requestedSpot } from '../../weather/requestedSpot';
import { alertFeature, alertsBody } from '../support/providerBodies';
import { startScriptedAlerts } from '../support/scriptedProvider';
import { startWeather } from '../support/weatherRig';

const OFF_BODEGA = { id: 'sea_38.2_-123.4' };

describe('a point that a trip passes', () => {
  it('has a warning for its outer zone, which the harbor lacks', async (t) => {
    const gale = alertsBody(alertFeature('Gale Warning', ['PZZ570']));
    const rig = await startWeather(t, {
      env: { NWS_URL: await startScriptedAlerts(t, () => gale) },
    });
    const { alerts } = await rig.get('alerts', OFF_BODEGA);
    assert.deepEqual(
      alerts.map(({ event, zoneId }) => [event, zoneId]),
      [['Gale Warning', 'PZZ570']],
    );
    assert.deepEqual((await rig.get('alerts', findSpot('bodega-harbor'))).alerts, []);
  });

  it('has alerts from the stand-in, which knows every zone', async (t) => {
    const rig = await startWeather(t, { scenario: 'gale' });
    assert.equal((await rig.get('alerts', OFF_BODEGA)).alerts[0].zoneId, 'PZZ570');
    const known = ALL_ZONES.map(({ id }) => id);
    assert.deepEqual(
      seaZones.map(({ id }) => id).filter((id) => !known.includes(id)),
      [],
    );
  });

  it('is served by every feed, whatever its kind', async (t) => {
    const rig = await startWeather(t);
    for (const id of [
      OFF_BODEGA.id,
      'off_monterey-harbor',
      'bay_38.15_-122.90',
      'current_SFB1212',
    ]) {
      for (const feed of ['forecast', 'tides', 'buoys', 'alerts']) {
        assert.equal((await rig.get(feed, { id })).status, 200, `${feed} of ${id}`);
      }
    }
  });

  it('has the directions of flood and ebb at a current station', async (t) => {
    const { currents } = await (await startWeather(t)).get('tides', { id: 'current_SFB1212' });
    assert.equal(currents.stationName, 'Raccoon Strait');
    assert.ok(currents.floodSetDeg < 90 && currents.ebbSetDeg > 180);
  });

  it('is refused where no trip goes', () => {
    assert.throws(() => requestedSpot('sea_36.0_-124.0'), { status: 400 });
  });
});
