import assert from 'node:assert/strict';
import { test } from 'node:test';

import { topicOf, significanceOf } from '../src/alerts/classify';
import { currentAlerts } from '../src/alerts/current';
import { buildAlert } from './support/answers';
import { at, BAY_SPOT, OPEN_SPOT, scene } from './support/scene';

const levels = (alert, hours) => {
  const { hour } = scene({ alerts: [alert] });
  return hours.map((number) => hour(number).level);
};

// The event, its zone, its hazard, and the level that it gives on open and on sheltered water.
for (const [event, zoneId, hazard, open, sheltered] of [
  ['Small Craft Advisory for Hazardous Seas', 'PZZ650', 'small-craft', 'yellow', 'yellow'],
  ['Gale Warning', 'PZZ650', 'gale', 'red', 'red'],
  ['Storm Watch', 'PZZ650', 'gale', 'yellow', 'yellow'],
  ['Hurricane Force Wind Warning', undefined, 'gale', 'red', 'red'],
  ['Hazardous Seas Warning', 'PZZ650', 'seas', 'red', 'red'],
  ['Special Marine Warning', 'PZZ650', 'thunderstorm', 'red', 'red'],
  ['Marine Weather Statement', 'PZZ650', 'other', 'yellow', 'yellow'],
  ['Beach Hazards Statement', 'PZZ650', 'beach', 'yellow', 'yellow'],
  ['Tsunami Advisory', 'CAZ350', 'tsunami', 'yellow', 'yellow'],
  ['Tropical Storm Warning', 'CAZ350', 'tropical', 'red', 'red'],
  ['Severe Thunderstorm Warning', 'CAC083', 'thunderstorm', 'red', 'red'],
  ['Tornado Warning', 'CAC083', 'tornado', 'red', 'red'],
  ['Wind Advisory', 'CAZ350', 'wind', 'yellow', 'yellow'],
  ['Dense Fog Advisory', 'CAZ350', 'fog', 'yellow', 'yellow'],
  ['High Surf Advisory', 'CAZ350', 'surf', 'yellow', 'green'],
  ['High Surf Warning', 'CAZ350', 'surf', 'red', 'green'],
  ['Beach Hazards Statement', 'CAZ350', 'beach', 'green', 'green'],
  ['Rip Current Statement', 'CAZ350', 'rip-current', 'green', 'green'],
  ['Coastal Flood Advisory', 'CAZ350', 'coastal-flood', 'green', 'green'],
  ['Coastal Flood Warning', 'CAZ350', 'coastal-flood', 'red', 'red'],
  ['Something New', 'CAZ350', 'other', 'yellow', 'yellow'],
]) {
  test(`${event} on ${zoneId ?? 'no zone'} is ${open} on the coast and ${sheltered} in a bay`, () => {
    const alert = buildAlert(event, at(9), at(12), { zoneId });
    const levelAt = (spot) => scene({ spot, alerts: [alert] }).hour(10).level;
    assert.deepEqual(
      [topicOf(alert), levelAt(OPEN_SPOT), levelAt(BAY_SPOT)],
      [hazard, open, sheltered],
    );
  });
}

test('the VTEC code or the name decides what is a warning, never the severity', () => {
  const of = (event, changes) => significanceOf(buildAlert(event, at(9), at(12), changes));
  assert.equal(of('Storm Watch', { severity: 'Extreme' }), 'watch');
  assert.equal(of('Something New', { significance: 'warning' }), 'warning');
  assert.equal(of('Gale Warning', { significance: 'advisory', severity: 'Minor' }), 'warning');
});

test('an alert covers every hour that it overlaps and no other', () => {
  const gale = buildAlert('Gale Warning', at(9), at(21));
  assert.deepEqual(levels(gale, [8, 9, 15, 20, 21]), ['green', 'red', 'red', 'red', 'green']);
  const squall = buildAlert('Special Marine Warning', at(9, 50), at(10, 16));
  assert.deepEqual(levels(squall, [8, 9, 10, 11]), ['green', 'red', 'red', 'green']);
  const watch = buildAlert('Gale Watch', at(35), at(43));
  assert.deepEqual(levels(watch, [34, 35, 42, 43]), ['green', 'yellow', 'yellow', 'green']);
});

test('with no end time, a statement stops when it expires and a warning does not', () => {
  const openEnded = (event) => buildAlert(event, at(3), at(17), { openEnded: true });
  assert.deepEqual(levels(openEnded('Marine Weather Statement'), [16, 17]), ['yellow', 'green']);
  assert.deepEqual(levels(openEnded('Tsunami Warning'), [17, 70]), ['red', 'red']);
  assert.deepEqual(levels(openEnded('Tsunami Advisory'), [17, 70]), ['yellow', 'yellow']);
  const [banner] = currentAlerts([openEnded('Tsunami Warning')], at(18));
  assert.deepEqual([banner.inEffect, banner.end], [true, null]);
});

test('an alert that expires before its onset still marks that hour', () => {
  assert.deepEqual(levels(buildAlert('Gale Watch', at(11), at(6)), [10, 11]), ['green', 'yellow']);
});

test('the same event on two zones is one factor', () => {
  const alerts = ['PZZ650', 'CAZ350'].map((zoneId) =>
    buildAlert('Dense Fog Advisory', at(9), at(12), { id: zoneId, zoneId }),
  );
  assert.deepEqual(scene({ alerts }).brief(10), ['yellow', 'alert Dense Fog Advisory']);
});

test('the banner lists current and coming alerts of every zone, those in effect first', () => {
  const alerts = [
    buildAlert('Rip Current Statement', at(0), at(20), { zoneId: 'CAZ350' }),
    buildAlert('Gale Warning', at(0), at(10)),
    buildAlert('Small Craft Advisory', at(0), at(20), { zoneId: 'PZZ650' }),
    buildAlert('Tsunami Advisory', at(9), at(20), { zoneId: 'CAZ350' }),
    buildAlert('High Surf Warning', at(15), at(30), { zoneId: 'CAZ350' }),
  ];
  assert.deepEqual(
    currentAlerts(alerts, at(10)).map(({ hazard, inEffect }) => [hazard, inEffect]),
    [
      ['tsunami', true],
      ['small-craft', true],
      ['rip-current', true],
      ['surf', false],
    ],
  );
});
