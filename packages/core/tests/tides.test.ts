import assert from 'node:assert/strict';
import { test } from 'node:test';

import { daylightMinusTides, nextTurns, turnsWithin } from '../src/tides/events';
import { curveAround, tideAt } from '../src/tides/height';

const GOLDEN_GATE = { lat: 37.806, lon: -122.466 };
const pst = (clock) => Date.parse(`2027-01-06T${clock}:00-08:00`);
const point = (clock, heightM) => ({ time: new Date(pst(clock)).toISOString(), heightM });

const TIDES = {
  tides: [
    { ...point('03:50', -0.1), type: 'L' },
    { ...point('09:44', 1.89), type: 'H' },
    { ...point('16:57', -0.2), type: 'L' },
  ],
  curve: [
    point('08:00', 1.6),
    point('09:00', 1.84),
    point('10:00', 1.88),
    point('17:00', -0.2),
    point('18:00', -0.1),
  ],
};

test('the next turns come in order, and a low keeps its minus sign', () => {
  assert.deepEqual(nextTurns(TIDES, pst('08:00'), 2), [
    { time: pst('09:44'), type: 'H', heightM: 1.89 },
    { time: pst('16:57'), type: 'L', heightM: -0.2 },
  ]);
});

test('a span holds a turn at its start and not one at its end', () => {
  const turns = turnsWithin(TIDES, { start: pst('09:44'), end: pst('16:57') });
  assert.deepEqual(
    turns.map(({ type }) => type),
    ['H'],
  );
});

test('the curve around a span reaches one point past each end, where there is one', () => {
  const around = (from, to) => curveAround(TIDES, { start: pst(from), end: pst(to) });
  assert.deepEqual(around('09:30', '16:00'), TIDES.curve.slice(1, 4));
  assert.deepEqual(around('00:00', '23:00'), TIDES.curve);
  assert.deepEqual(curveAround(null, { start: pst('00:00'), end: pst('23:00') }), []);
});

test('the height lies between the points, and the trend changes at the turn', () => {
  assert.equal(tideAt(TIDES, pst('08:15')).heightM.toFixed(2), '1.66');
  assert.deepEqual(
    ['09:43', '09:45'].map((clock) => tideAt(TIDES, pst(clock)).trend),
    ['rising', 'falling'],
  );
});

test('after the last turn the curve gives the trend', () => {
  assert.equal(tideAt(TIDES, pst('17:30')).trend, 'rising');
});

test('outside the curve, or with no copy, there is no tide', () => {
  assert.deepEqual(
    [tideAt(TIDES, pst('07:59')), tideAt(TIDES, pst('18:01')), tideAt(null, 0)],
    [null, null, null],
  );
  assert.deepEqual(nextTurns(null, 0, 2), []);
});

test('a minus tide counts only in daylight', () => {
  assert.deepEqual(
    daylightMinusTides(TIDES, GOLDEN_GATE, pst('08:00')).map(({ time }) => time),
    [pst('16:57')],
  );
});
