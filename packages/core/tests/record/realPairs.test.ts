import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';

import { DAY_MS, HOUR_MS, pacificHour, startOfPacificDay } from '../../src/time';
import { verdictAt } from '../../src/verdict/assess';
import { buildWindRecord } from '../support/answers';
import { scene } from '../support/scene';

const samples = process.env.UPSTREAM_SAMPLES;
const skip = !samples && 'UPSTREAM_SAMPLES names no folder of captures';
const NO_WIND = { windKn: null, gustKn: null };

/** Each station's pairs by time, moved so that its own clock reads as the Pacific one. */
function stationsOf(wanted) {
  const stations = {};
  for (const line of readFileSync(join(samples, 'wind-pairs.csv'), 'utf8').split(/\r?\n/)) {
    const [set, station, stamp, ...cells] = line.split(',');
    if (set !== wanted) continue;
    const [hour, ...knots] = cells.map((cell) => (cell === '' ? null : Number(cell)));
    const time = Date.parse(stamp);
    (stations[station] ??= new Map()).set(time + ((hour - pacificHour(time) + 24) % 24) * HOUR_MS, {
      forecast: { windKn: knots[0], gustKn: knots[1] },
      measured: { windKn: knots[2], gustKn: knots[3] },
    });
  }
  return Object.values(stations);
}

/** The daytime hours forecast as Green from the sixteenth day, each judged with the days before it. */
function greenHours(pairs) {
  const firstDay = startOfPacificDay(Math.min(...pairs.keys()));
  const days = new Map();
  function assessedOn(now) {
    const wind = buildWindRecord(now, {
      forecast: (time) => pairs.get(time)?.forecast ?? NO_WIND,
      measured: (time) => pairs.get(time)?.measured ?? NO_WIND,
    });
    return scene({ now, hoursAhead: 24, record: { wind } }).assessed;
  }
  return [...pairs].flatMap(([time, { forecast, measured }]) => {
    const [day, hour] = [startOfPacificDay(time), pacificHour(time)];
    if (day < firstDay + 15 * DAY_MS || hour < 6 || hour >= 20) return [];
    if (forecast.windKn >= 9.6 || forecast.gustKn >= 14.4) return [];
    if (!days.has(day)) days.set(day, assessedOn(day));
    return {
      wrong: measured.windKn > 12 || measured.gustKn > 18,
      kept: verdictAt(days.get(day), time).level === 'green',
    };
  });
}

function sharesOf(set, t) {
  const hours = stationsOf(set).flatMap(greenHours);
  function share(name, among, field) {
    const count = among.filter((hour) => hour[field]).length;
    t.diagnostic(`${set}, ${name}: ${count} of ${among.length}`);
    return count / among.length;
  }
  return {
    wrongBefore: share('wrong Greens', hours, 'wrong'),
    wrongAfter: share(
      'with the rule',
      hours.filter(({ kept }) => kept),
      'wrong',
    ),
    rightKept: share(
      'right Greens kept',
      hours.filter(({ wrong }) => !wrong),
      'kept',
    ),
  };
}

test(
  'the record about halves the wrong Greens of a forecast that misses the Bay’s wind',
  { skip },
  (t) => {
    const { wrongBefore, wrongAfter, rightKept } = sharesOf('bay', t);
    assert.ok(wrongBefore > 0.25);
    assert.ok(wrongAfter <= 0.14);
    assert.ok(rightKept >= 0.78);
  },
);

test('the record keeps the right Greens of a good forecast', { skip }, (t) => {
  assert.ok(sharesOf('at-buoy', t).rightKept >= 0.95);
});
