import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { HOUR_MS, toIso } from '@marine/core/time';

import { parseAlerts } from '../../providers/nws/parseAlerts';
import { alertFeature, alertsBody, NOW } from '../support/providerBodies';
import { sample, WITH_SAMPLES } from '../support/samples';

const parse = (...features) => parseAlerts(alertsBody(...features), NOW).map(({ alert }) => alert);
const gale = (properties) => alertFeature('Gale Warning', ['PZZ545'], properties);
const vtec = (...heads) => ({
  parameters: { VTEC: heads.map((head) => `/${head}.0001.000000T0000Z-270107T0400Z/`) },
});

describe('NWS responses', () => {
  it('ends an alert when its hazard ends, and classes it by its code', () => {
    const [alert] = parse(gale(vtec('O.NEW.KMTR.GL.W')));
    assert.deepEqual(
      [alert.expires, alert.significance, alert.severity, alert.openEnded],
      [toIso(NOW + 12 * HOUR_MS), 'warning', 'Moderate', undefined],
    );
  });

  it('keeps a watch for tomorrow whose message expires today', () => {
    const [onset, ends] = [toIso(NOW + 27 * HOUR_MS), toIso(NOW + 35 * HOUR_MS)];
    const [alert] = parse(alertFeature('Gale Watch', ['PZZ545'], { onset, ends }));
    assert.deepEqual([alert.onset, alert.expires], [onset, ends]);
  });

  it('falls back to the message times, and marks the end as open', () => {
    const [alert] = parse(gale({ onset: null, ends: null, headline: null }));
    assert.deepEqual(
      [alert.onset, alert.expires, alert.openEnded, alert.headline],
      [toIso(NOW - HOUR_MS), toIso(NOW + 3 * HOUR_MS), true, 'Gale Warning'],
    );
  });

  it('reads an end that is left out as a null one', () => {
    assert.deepEqual(parse(gale({ ends: undefined })), parse(gale({ ends: null })));
  });

  it('drops tests, cancellations and upgrades', () => {
    const dead = [
      { status: 'Test' },
      { status: 'Exercise' },
      { messageType: 'Cancel' },
      { urgency: 'Past' },
      vtec('O.CAN.KMTR.GL.W'),
      vtec('O.UPG.KMTR.GL.A'),
      vtec('T.NEW.PAAQ.TS.W'),
    ];
    assert.deepEqual(parse(...dead.map(gale)), []);
  });

  it('keeps updates, one running out, and the live half of an upgrade', () => {
    const alerts = parse(
      gale({ messageType: 'Update', ...vtec('O.CON.KMTR.GL.A') }),
      gale({ urgency: 'Past', ...vtec('O.EXP.KMTR.SC.Y') }),
      gale(vtec('O.UPG.KMTR.GL.A', 'O.NEW.KMTR.GL.W')),
    );
    assert.deepEqual(
      alerts.map((alert) => alert.significance),
      ['watch', 'advisory', 'warning'],
    );
  });

  it('lets an update or a cancellation replace the alert that it names, and a test none', () => {
    const idsAfter = (newer) =>
      parse(
        gale({ id: 'old' }),
        gale({ id: 'new', references: [{ identifier: 'old' }], ...newer }),
      ).map(({ id }) => id);
    assert.deepEqual(idsAfter({ messageType: 'Update' }), ['new']);
    assert.deepEqual(idsAfter({ messageType: 'Cancel' }), []);
    assert.deepEqual(idsAfter(vtec('O.CAN.KMTR.GL.W')), []);
    assert.deepEqual(idsAfter({ messageType: 'Cancel', status: 'Test' }), ['old']);
    assert.deepEqual(idsAfter(vtec('T.CAN.KMTR.GL.W')), ['old']);
  });

  it('keeps an alert in the zones that its cancellation does not name', () => {
    const body = alertsBody(
      alertFeature('Gale Warning', ['PZZ540', 'PZZ545'], { id: 'old' }),
      gale({ messageType: 'Cancel', references: [{ identifier: 'old' }] }),
    );
    assert.deepEqual(
      parseAlerts(body, NOW).map(({ zoneIds }) => zoneIds),
      [['PZZ540']],
    );
  });

  it('keeps a damaged alert in force through the whole forecast', () => {
    const alerts = parse(gale({ ends: 'soon', status: 7, description: null }), null);
    assert.deepEqual(
      alerts.map(({ event, expires }) => [event, Date.parse(expires) > NOW + 169 * HOUR_MS]),
      [
        ['Gale Warning', true],
        ['Unreadable NWS Alert', true],
      ],
    );
  });

  it('refuses a body in which nothing can be read', () => {
    assert.throws(() => parse({ properties: null }, gale({ event: null })), /could be read/);
    assert.throws(() => parseAlerts('{"features":null}', NOW), /features/);
  });
});

describe('captured NWS responses', WITH_SAMPLES, () => {
  const read = (name) => parseAlerts(sample(`nws/${name}.json`), NOW);
  const summary = ({ alert }) => [alert.event, alert.significance, alert.onset, alert.expires];

  it('an update whose message expires before its onset', () => {
    assert.deepEqual(read('pzz545-small-craft-20261112').map(summary), [
      ['Small Craft Advisory', 'advisory', '2026-11-13T11:00:00.000Z', '2026-11-13T17:00:00.000Z'],
    ]);
  });

  it('a new advisory off San Diego', () => {
    const [issued] = read('pzz745-small-craft-20261102');
    assert.deepEqual(summary(issued).slice(2), [
      '2026-11-03T21:00:00.000Z',
      '2026-11-04T12:00:00.000Z',
    ]);
    assert.deepEqual(issued.zoneIds, ['PZZ745']);
    assert.match(issued.alert.instruction, /^Inexperienced mariners/);
  });

  it('land alerts at Half Moon Bay', () => {
    const kinds = read('half-moon-bay-land-point-20261112').map((issued) =>
      summary(issued).slice(0, 2),
    );
    assert.deepEqual(Object.fromEntries(kinds), {
      'High Surf Warning': 'warning',
      'Coastal Flood Advisory': 'advisory',
      'Beach Hazards Statement': 'statement',
    });
  });

  it('California waters, with one polygon', () => {
    const issued = read('california-marine-20250317.excerpt');
    assert.equal(issued.length, 25);
    const drawn = issued.filter(({ outlines }) => outlines.length > 0);
    assert.deepEqual(
      drawn.map(({ alert }) => alert.event),
      ['Special Marine Warning'],
    );
    assert.ok(drawn[0].outlines[0].every(({ lat, lon }) => lat > 32 && lon < -117));
  });

  it('the whole country, less its dead alerts', () => {
    const dead = JSON.parse(sample('nws/cancelled-upgraded-test-20250317.excerpt.json')).features;
    assert.deepEqual(read('cancelled-upgraded-test-20250317.excerpt'), []);
    const live = read('national-active-20250317T1709Z');
    assert.equal(live.length, 622 - dead.length);
    assert.ok(live.every(({ zoneIds }) => zoneIds.length > 0));
  });

  it('tells no alerts from an error', () => {
    assert.deepEqual(read('empty-point-20260120'), []);
    assert.throws(() => read('error-404-invalid-point'), /features/);
  });
});
