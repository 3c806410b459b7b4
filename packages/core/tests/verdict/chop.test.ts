import assert from 'node:assert/strict';
import { test } from 'node:test';

import { findSpot } from '../../src/catalogue/spots';
import { summarizeHours } from '../../src/conditions/hours';
import { boatProfileSchema, DEFAULT_BOAT, longSwellLimits } from '../../src/shapes/boat';
import { hourlyForecastSchema } from '../../src/shapes/weather';
import { longSwellInTheWay } from '../../src/windows/longSwell';
import { BAY_SPOT, during, scene, together } from '../support/scene';

const OCEAN_KAYAK = longSwellLimits(DEFAULT_BOAT);
const MONTEREY = findSpot('monterey-harbor');
const LA_JOLLA = findSpot('la-jolla-shores');
const UNSPLIT = { swellM: null, swellPeriodS: null, windWaveM: null };

const swell = (waveM, periodS) => ({
  waveM,
  wavePeriodS: periodS,
  swellM: waveM,
  swellPeriodS: periodS,
  windWaveM: 0,
});
const LONG = swell(1.6, 13);

function offer(changes) {
  const { assessed, plan } = scene(changes);
  return longSwellInTheWay(assessed, plan.noWindow);
}

function chopOfModels(...seas) {
  const blank = hourlyForecastSchema.parse({ time: '2027-06-12T16:00:00Z', model: '' });
  return summarizeHours(seas.map((sea) => ({ ...blank, ...sea })))[0].chopM;
}

test('a week of long swell is Red, with the offer to allow it, and Green once it is allowed', () => {
  const week = { spot: MONTEREY, sea: LONG };
  assert.deepEqual(scene(week).brief(9), ['red', 'over-limit wave']);
  const { hours, worst, periodS } = offer(week);
  assert.deepEqual(
    [hours, worst.value, periodS],
    [scene(week).plan.noWindow.daylightHours, 1.6, 13],
  );
  const allowed = scene({ ...week, boat: OCEAN_KAYAK });
  assert.deepEqual([allowed.brief(9), allowed.plan.week.length], [['green'], 7]);
});

test('the same boat is Red for chop in 1.5 m at 6 s', () => {
  assert.deepEqual(scene({ boat: OCEAN_KAYAK, sea: swell(1.5, 6) }).brief(9), [
    'red',
    'over-limit chop',
  ]);
});

test('two long swells are not chop', () => {
  const sea = { ...swell(1.3, 13), secondSwellM: 0.8, secondSwellPeriodS: 16, waveM: 1.53 };
  assert.deepEqual(scene({ boat: OCEAN_KAYAK, sea }).brief(9), ['green']);
});

test('a higher wave limit lets no more surf pass', () => {
  for (const boat of [{ maxWaveM: 2.1 }, OCEAN_KAYAK]) {
    const { brief, hour } = scene({ spot: LA_JOLLA, boat, sea: swell(0.9, 13) });
    assert.deepEqual([brief(9), hour(9).factors[0].limit], [['yellow', 'surf surf'], 0.9]);
  }
});

test('chop is all of the sea that is not known to be long swell', () => {
  for (const [seas, chopM] of [
    [[swell(1, 10)], 0],
    [[swell(1, 9.9)], 1],
    [[{ ...swell(1, 8), swellPeriodIsMean: true }], 0],
    [[{ ...swell(1, 7.9), swellPeriodIsMean: true }], 1],
    [[swell(1, null)], 1],
    [[{ ...swell(1, 13), swellM: 0.8 }], 0.6],
    [[{ ...swell(1, 13), swellM: -1 }], 1],
    [[{ ...swell(1, 13), swellM: 1.2, windWaveM: 0.5 }], 0.5],
    [[{ ...swell(1, 13), windWaveM: 1.1 }], 1],
    [[{ ...LONG, ...UNSPLIT }], 1.6],
    [[{ ...LONG, ...UNSPLIT }, LONG], 0],
    [
      [
        { ...LONG, ...UNSPLIT },
        { ...LONG, stalled: true },
      ],
      1.6,
    ],
    [[LONG, swell(1, 6)], 1],
    [[swell(0.5, 6), { ...swell(0.8, 6), ...UNSPLIT }], 0.8],
    [[LONG, swell(0.8, 6), { ...swell(0.5, 6), ...UNSPLIT }], 0.8],
  ]) {
    assert.equal(chopOfModels(...seas), chopM, JSON.stringify(seas));
  }
});

test('chop is near, rising, limiting and dissented on as waves are', () => {
  const sea = together(
    () => ({ ...swell(1.2, 13), windWaveM: 0.6 }),
    during(8, 9, { windWaveM: 0.8 }, 'ncep_gfswave016'),
    during(10, 11, { windWaveM: 1 }, 'ncep_gfswave016'),
    during(11, 12, { windWaveM: 0.72 }),
    during(13, 14, { windWaveM: 1 }),
  );
  const { brief, plan } = scene({ boat: OCEAN_KAYAK, sea });
  assert.deepEqual([10, 11, 12].map(brief), [
    ['yellow', 'model-over chop'],
    ['yellow', 'near-limit chop'],
    ['yellow', 'rising chop'],
  ]);
  const { limiting, agreement } = plan.windows[0];
  assert.deepEqual([limiting.quantity, limiting.value], ['chop', 0.6]);
  assert.deepEqual(
    agreement.wave.dissenting.map(({ model, factor }) => [model, factor.quantity]),
    [['ncep_gfswave016', 'chop']],
  );
});

test('a model without partitions warns of a short sea that the others take for swell', () => {
  const briefWith = (own) =>
    scene({
      boat: OCEAN_KAYAK,
      sea: together(() => LONG, during(0, 24, { ...own, ...UNSPLIT }, 'ecmwf_wam')),
    }).brief(9);
  assert.deepEqual(briefWith(LONG), ['green']);
  assert.deepEqual(briefWith(swell(1.6, 6)), ['yellow', 'model-over chop']);
});

test('missing waves are one gap, not two', () => {
  assert.deepEqual(scene({ boat: OCEAN_KAYAK, sea: during(9, 10, { waveM: null }) }).brief(9), [
    'yellow',
    'missing wave',
  ]);
});

test('long swell is not offered where it would give no window', () => {
  for (const changes of [
    { sea: swell(1.5, 6) },
    { sea: swell(1.8, 13) },
    { sea: LONG, weather: { windKn: 10 } },
    { sea: LONG, spot: LA_JOLLA },
    { sea: together(() => swell(2.5, 13), during(9, 11, LONG)) },
    { sea: swell(2.5, 13), boat: OCEAN_KAYAK },
    { spot: BAY_SPOT, sea: { ...LONG, ...UNSPLIT }, weather: { waveM: 1, windWaveM: 1 } },
  ]) {
    assert.equal(offer(changes), null, JSON.stringify(changes));
  }
});

test('allowing long swell keeps the limits for chop and surf where they were', () => {
  for (const [boat, limits] of [
    [{}, [2.1, 0.9, 0.9]],
    [{ type: 'sup', maxWaveM: 0.6 }, [1.2, 0.6, 0.6]],
    [{ type: 'dinghy', maxChopM: 0.5, maxSurfM: 0.4 }, [1.5, 0.5, 0.4]],
    [{ type: 'powerboat', maxWaveM: 1.5 }, [2.4, 1.5, 0.9]],
    [{ type: 'sailboat', maxWaveM: 1.8 }, [2.7, 1.8, 0.9]],
  ]) {
    assert.deepEqual(Object.values(longSwellLimits({ ...DEFAULT_BOAT, ...boat })), limits);
  }
  assert.equal(longSwellLimits({ ...DEFAULT_BOAT, maxWaveM: 3 }), null);
  assert.ok(!boatProfileSchema.safeParse({ ...DEFAULT_BOAT, maxChopM: 0.9 }).success);
});
