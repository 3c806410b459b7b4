import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { coastalWaters } from '@marine/core/catalogue/shoreline';
import { findSpot } from '@marine/core/catalogue/spots';
import { answerSchemas } from '@marine/core/shapes/answers';
import { HOUR_MS, MINUTE_MS, toIso } from '@marine/core/time';

import { parseAlerts } from '../../providers/nws/parseAlerts';
import { alertsFor } from '../../weather/alertRelevance';
import { alertFeature, alertsBody, NOW } from '../support/providerBodies';
import { startScriptedAlerts } from '../support/scriptedProvider';
import { OPEN_SPOT } from '../support/spots';
import { startWeather } from '../support/weatherRig';

describe('which alerts a spot gets', () => {
  const place = { lat: 37.5, lon: -122.48 };
  const spot = { ...place, forecastPoint: place, alertZoneIds: ['CAC081', 'CAZ509', 'PZZ545'] };
  const shown = (features, now = NOW) =>
    alertsFor(spot, { byZone: parseAlerts(alertsBody(...features), NOW), byPoint: [] }, now).map(
      ({ event, zoneId }) => `${event} ${zoneId}`,
    );
  const onLand = (event) => alertFeature(event, ['CAZ509']);

  it('both those on its land zone and those on its marine zone', () => {
    const features = [
      onLand('High Surf Warning'),
      alertFeature('Small Craft Advisory', ['PZZ540', 'PZZ545']),
      alertFeature('Tsunami Warning', ['CAZ509', 'PZZ545']),
      alertFeature('Gale Warning', ['PZZ571']),
    ];
    assert.deepEqual(shown(features), [
      'High Surf Warning CAZ509',
      'Small Craft Advisory PZZ545',
      'Tsunami Warning PZZ545',
    ]);
  });

  it('none about heat, fire, frost, snow, air or rivers', () => {
    const events = [
      'Extreme Heat Warning',
      'Red Flag Warning',
      'Fire Weather Watch',
      'Frost Advisory',
      'Freeze Warning',
      'Air Quality Alert',
      'Winter Storm Warning',
      'Wind Chill Advisory',
      'Flood Watch',
    ];
    assert.deepEqual(shown(events.map(onLand)), []);
  });

  it('every other land event, known or not, and anything at sea', () => {
    const events = [
      'Coastal Flood Warning',
      'Wind Advisory',
      'Dense Fog Advisory',
      'Sneaker Wave Notice',
    ];
    assert.equal(shown(events.map(onLand)).length, 4);
    assert.equal(shown([alertFeature('Snow Squall Warning', ['PZZ545'])]).length, 1);
  });

  it('one whose zones cannot be read', () => {
    assert.deepEqual(shown([alertFeature('Gale Warning', null)]), ['Gale Warning undefined']);
  });

  it('a county warning only when its polygon is within 10 km', () => {
    const storm = (west, east) => {
      const ring = [
        [west, 37],
        [east, 37],
        [east, 38],
        [west, 38],
        [west, 37],
      ];
      return alertFeature(
        'Tornado Warning',
        ['CAC081'],
        {},
        { type: 'Polygon', coordinates: [ring] },
      );
    };
    const features = [
      storm(-123, -122),
      storm(-122.38, -122),
      storm(-122.35, -122),
      alertFeature('Tornado Warning', ['CAC081']),
    ];
    assert.deepEqual(
      features.map((feature) => shown([feature]).length),
      [1, 1, 0, 1],
    );
  });

  it('one whose message has expired, until its hazard ends', () => {
    const gale = [alertFeature('Gale Warning', ['PZZ545'])];
    assert.deepEqual(
      [6, 12].map((hours) => shown(gale, NOW + hours * HOUR_MS).length),
      [1, 0],
    );
  });

  it('a warning with no end for as long as it is listed, but not a statement', () => {
    const features = ['Tsunami Warning', 'Marine Weather Statement'].map((event) =>
      alertFeature(event, ['PZZ545'], { ends: null }),
    );
    assert.equal(shown(features).length, 2);
    assert.deepEqual(shown(features, NOW + 9 * HOUR_MS), ['Tsunami Warning PZZ545']);
  });
});

describe('GET /alerts', () => {
  it('asks for every zone of the spot, naming the app and its contact', async (t) => {
    const asked = [];
    const origin = await startScriptedAlerts(t, (url, headers) => {
      asked.push([url.searchParams.get('zone').split(','), headers['user-agent']]);
      return alertsBody();
    });
    const rig = await startWeather(t, { env: { NWS_URL: origin, NWS_CONTACT: 'ops@example.org' } });
    assert.deepEqual((await rig.get('alerts', OPEN_SPOT)).alerts, []);
    assert.deepEqual(asked, [
      [[...OPEN_SPOT.alertZoneIds].sort(), 'marine-weather (ops@example.org)'],
    ]);
  });

  it('shows a new warning two minutes after the last check', async (t) => {
    const rig = await startWeather(t, { scenario: 'calm' });
    assert.deepEqual((await rig.get('alerts', OPEN_SPOT)).alerts, []);
    rig.setScenario('gale');
    rig.advance(2 * MINUTE_MS);
    const { alerts, fetchedAt } = answerSchemas.alerts.parse(await rig.get('alerts', OPEN_SPOT));
    assert.ok(alerts.some(({ significance }) => significance === 'warning'));
    assert.equal(fetchedAt, toIso(rig.now()));
  });

  it('finishes a slow read after the request, and says when to ask for it', async (t) => {
    let answer;
    const reply = new Promise((resolve) => (answer = resolve));
    const nws = t.mock.fn(() => reply);
    const rig = await startWeather(t, { env: { NWS_URL: await startScriptedAlerts(t, nws) } });
    rig.timers.expireUpTo(7000);
    const { status, retryAfter, sources } = await rig.get('alerts', OPEN_SPOT);
    assert.deepEqual([status, retryAfter, sources[0].waiting], [504, '2', 'reading']);

    rig.timers.expireUpTo(0);
    answer(alertsBody(alertFeature('Gale Warning', OPEN_SPOT.alertZoneIds)));
    const next = await rig.get('alerts', OPEN_SPOT);
    assert.ok(next.alerts.some(({ event }) => event === 'Gale Warning'));
    assert.deepEqual([next.retryAfter, nws.mock.callCount()], [null, 1]);
  });

  it('says that more is to come when it answers from a copy during a slow read', async (t) => {
    let reply = alertsBody();
    let answer;
    const origin = await startScriptedAlerts(t, () => reply);
    const rig = await startWeather(t, { env: { NWS_URL: origin } });
    await rig.get('alerts', OPEN_SPOT);
    reply = new Promise((resolve) => (answer = resolve));
    rig.advance(1.5 * MINUTE_MS);
    rig.timers.expireUpTo(1500);
    const { alerts, retryAfter } = await rig.get('alerts', OPEN_SPOT);
    assert.deepEqual([alerts, retryAfter], [[], '2']);

    answer(alertsBody(alertFeature('Gale Warning', OPEN_SPOT.alertZoneIds)));
    rig.timers.expireUpTo(0);
    const next = await rig.get('alerts', OPEN_SPOT);
    assert.equal(next.alerts.length, 1);
  });

  it('never names a retired zone, and asks for a point ashore in its place', async (t) => {
    const points = [];
    const origin = await startScriptedAlerts(t, ({ searchParams }) => {
      if (searchParams.has('point')) points.push(searchParams.get('point'));
      return searchParams.get('zone')?.includes('CAZ018') ? [400, '{}'] : alertsBody();
    });
    const ids = ['vallejo-marina', 'benicia-marina-outside', 'at_38.060_-122.250'];
    for (const id of ids) {
      // A server for each, since spots with the same zones share one request.
      const rig = await startWeather(t, { env: { NWS_URL: origin } });
      assert.equal((await rig.get('alerts', { id })).status, 200);
    }

    assert.equal(points.length, ids.length);
    for (const [lat, lon] of points.map((point) => point.split(',').map(Number))) {
      const { bays } = coastalWaters();
      assert.ok(!bays.contains({ lat, lon }) && !bays.nearestEdge({ lat, lon }, 0.5));
    }
  });

  it('asks by point too where a zone is retired, and needs both answers', async (t) => {
    let pointReply = alertsBody(alertFeature('Wind Advisory', ['CAZ999']));
    const origin = await startScriptedAlerts(t, (url) =>
      url.searchParams.has('point') ? pointReply : alertsBody(),
    );
    const rig = await startWeather(t, { env: { NWS_URL: origin } });
    const spot = findSpot('benicia-marina');
    assert.deepEqual(
      (await rig.get('alerts', spot)).alerts.map(({ zoneId }) => zoneId),
      ['CAZ999'],
    );

    pointReply = [404, '{}'];
    rig.advance(2 * MINUTE_MS);
    const { alerts, sources } = await rig.get('alerts', spot);
    assert.deepEqual([alerts.length, sources[0].ok], [1, false]);
  });
});
