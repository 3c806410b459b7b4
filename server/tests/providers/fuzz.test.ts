import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { alertSchema, buoyObsSchema, hourlyForecastSchema } from '@marine/core/shapes/weather';
import { DAY_MS } from '@marine/core/time';
import fc from 'fast-check';
import { ZodError } from 'zod';

import { parseExtremes } from '../../providers/coops';
import { parseBuoyFile } from '../../providers/ndbc';
import { parseAlerts } from '../../providers/nws/parseAlerts';
import { parseLocations } from '../../providers/openMeteo/parseHourly';
import { MARINE, WEATHER } from '../../providers/openMeteo/products';
import { ProviderError } from '../../providers/providerError';
import { forecastRows } from '../../weather/forecastRows';
import {
  alertFeature,
  alertsBody,
  buoyFile,
  hourlyBody,
  NOW,
  tidesBody,
} from '../support/providerBodies';

const RUNS = { seed: 20270106, numRuns: 2000 };
const TOKEN = /"[^"]*"(?!:)|(?<![\w"])(-?[\d.]+|null|MM)/g;

const junk = fc.oneof(
  fc.json({ maxDepth: 1 }),
  fc.constantFrom('null', '""', '-1', '0', '1e999', '9e15', 'nan', 'MM', '99', '[]', '"__proto__"'),
);

/** The text with a few values replaced by junk, and now and then cut short. */
const damaged = (text) => {
  const count = text.match(TOKEN).length;
  const swaps = fc.array(fc.tuple(fc.nat(count - 1), junk), { minLength: 1, maxLength: 4 });
  const cut = fc.oneof({ weight: 9, arbitrary: fc.constant(undefined) }, fc.nat(text.length));
  return fc.tuple(swaps, cut).map(([pairs, end]) => {
    const byIndex = new Map(pairs);
    let index = 0;
    return text.replace(TOKEN, (token) => byIndex.get(index++) ?? token).slice(0, end);
  });
};

/** A parser either refuses a body on purpose, or gives something that passes `check`. */
function fuzz(text, parse, check) {
  let accepted = 0;
  const holds = fc.property(damaged(text), (body) => {
    let result;
    try {
      result = parse(body);
    } catch (error) {
      if ([ProviderError, ZodError, SyntaxError].some((kind) => error instanceof kind)) return;
      throw error;
    }
    accepted++;
    check(result);
  });
  fc.assert(holds, RUNS);
  assert.ok(accepted > 0 && accepted < RUNS.numRuns, `${accepted} bodies were accepted`);
}

const assertNoneNegative = (...values) => assert.ok(values.every((value) => !(value < 0)));

describe('damaged provider responses', () => {
  const body = hourlyBody({
    wind_speed_10m: ['m/s', [3, 4, 5]],
    wind_gusts_10m: ['kn', [9, 10, 11]],
    wind_direction_10m: ['°', [0, 180, 360]],
    visibility: ['m', [200, 9000, 24140]],
    wave_height: ['m', [1, 1.2, 1.4]],
    wave_period: ['s', [9, 10, 11]],
  });

  for (const [product, water] of [
    [WEATHER, 'sheltered'],
    [MARINE, 'open'],
  ]) {
    it(`Open-Meteo ${product.path}`, () => {
      fuzz(
        body,
        (text) => product.parse(parseLocations(text, [{}])[0], ['a']),
        (runs) => {
          for (const row of forecastRows(
            runs,
            { water, fetchKm: Array(16).fill(5) },
            { start: NOW, end: NOW + DAY_MS },
          )) {
            hourlyForecastSchema.parse(row);
            assertNoneNegative(row.windKn, row.gustKn, row.waveM, row.visibilityKm);
            assert.notEqual(row.wavePeriodS, 0);
          }
        },
      );
    });
  }

  it('NWS, where damage never makes an alert vanish', () => {
    const outline = [
      [-122, 37],
      [-122, 38],
      [-123, 38],
      [-122, 37],
    ];
    const features = [
      alertFeature('Gale Warning', ['PZZ545']),
      alertFeature('Tornado Warning', ['CAC081'], {}, { type: 'Polygon', coordinates: [outline] }),
    ];
    fuzz(
      alertsBody(...features),
      (text) => parseAlerts(text, NOW),
      (issued) => {
        assert.equal(issued.length, 2);
        for (const { alert } of issued)
          assert.ok(Date.parse(alertSchema.parse(alert).expires) > NOW);
      },
    );
  });

  it('NDBC', () => {
    const file = buoyFile(
      { at: '2027 01 06 15 40', wind: '5.0', water: '12.5' },
      { at: '2027 01 06 15 20', wind: '4.0', wave: '1.9', period: '12' },
    );
    const parse = (text) => parseBuoyFile(text, NOW);
    fuzz(file, parse, (reading) => {
      buoyObsSchema.parse({ buoyId: '46026', ...reading });
      assertNoneNegative(reading.windKn, reading.gustKn, reading.waveM, reading.periodS);
    });
  });

  it('CO-OPS', () => {
    const text = tidesBody(['2027-01-06 01:00', '-0.2', 'L'], ['2027-01-06 07:10', '1.5', 'H']);
    const withTextJunk = (damagedText) => damagedText.replace(/"v":(-?\d+)/, '"v":"$1"');
    fuzz(
      text,
      (damagedText) => parseExtremes(withTextJunk(damagedText)),
      ([first, second]) => {
        assert.ok(first.time < second.time);
        assert.ok(Math.abs(first.heightM) <= 10 && Math.abs(second.heightM) <= 10);
      },
    );
  });
});
