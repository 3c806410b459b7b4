import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { parseBuoyFile } from '../../providers/ndbc';
import { buoyFile, NOW } from '../support/providerBodies';
import { sample, WITH_SAMPLES } from '../support/samples';

const parse = (text) => parseBuoyFile(text, NOW);

describe('NDBC files', () => {
  it('takes each value from the newest row that has it, with that time', () => {
    const reading = parse(
      buoyFile(
        { at: '2027 01 06 15 40', wind: '10.3' },
        { at: '2027 01 06 15 20', wind: '2.0', wave: '1.9' },
      ),
    );
    assert.deepEqual(reading, {
      time: '2027-01-06T15:40:00.000Z',
      windKn: 20.03,
      gustKn: null,
      waveM: 1.9,
      periodS: null,
      waterTempC: null,
      observedAt: { windKn: '2027-01-06T15:40:00.000Z', waveM: '2027-01-06T15:20:00.000Z' },
      history: {
        windKn: [{ time: '2027-01-06T15:40:00.000Z', value: 20.03 }],
        waveM: [{ time: '2027-01-06T15:20:00.000Z', value: 1.9 }],
      },
    });
  });

  it('keeps the last reading of each of the past eight hours', () => {
    const file = buoyFile(
      { at: '2027 01 06 15 40', wave: '1.9' },
      { at: '2027 01 06 14 50', wind: '3.0' },
      { at: '2027 01 06 14 40', wave: '1.6' },
      { at: '2027 01 06 14 10', wave: '1.5' },
      { at: '2027 01 06 07 40', wave: '1.1' },
      { at: '2027 01 06 06 40', wave: '1.0' },
    );
    assert.deepEqual(
      parse(file).history.waveM.map(({ time, value }) => `${time.slice(11, 16)} ${value}`),
      ['07:40 1.1', '14:40 1.6', '15:40 1.9'],
    );
  });

  it('keeps the peak of each of four hours behind a lull, or a sensor that has stopped', () => {
    const { windKn, gustKn, peaks } = parse(
      buoyFile(
        { at: '2027 01 06 15 40', wind: '4.0' },
        { at: '2027 01 06 15 30', wind: '10.3' },
        { at: '2027 01 06 15 20', wind: '9.0' },
        { at: '2027 01 06 14 20', wind: '3.0' },
        { at: '2027 01 06 12 00', gust: '10.3' },
        { at: '2027 01 06 11 50', wind: '20.0', gust: '25.0' },
      ),
    );
    assert.deepEqual([windKn, gustKn], [7.78, null]);
    assert.deepEqual(peaks, {
      windKn: [{ time: '2027-01-06T15:30:00.000Z', value: 20.03 }],
      gustKn: [{ time: '2027-01-06T12:00:00.000Z', value: 20.03 }],
    });
  });

  it('does not reach back more than three hours for a value', () => {
    const file = buoyFile(
      { at: '2027 01 06 15 40', wind: '3.0' },
      { at: '2027 01 06 12 30', wave: '1.9' },
    );
    assert.equal(parse(file).waveM, null);
  });

  for (const mark of ['99', '99.0', '99.00', '99.9', '999', '999.0', '9999.0']) {
    it(`takes ${mark} as missing in every column, and keeps the reading before it`, () => {
      const file = buoyFile(
        { at: '2027 01 06 15 40' },
        { at: '2027 01 06 15 30', wind: '9.9', period: '9' },
      ).replace(/(?<=^2027.*)MM/gm, mark);
      const { windKn, gustKn, waveM, periodS, waterTempC } = parse(file);
      assert.deepEqual([windKn, gustKn, waveM, periodS, waterTempC], [19.25, null, null, 9, null]);
    });
  }

  it('takes absurd values as missing', () => {
    const file = buoyFile({ at: '2027 01 06 15 40', wind: '-3.0', wave: '99.0', water: '12.5' });
    assert.deepEqual(Object.keys(parse(file).observedAt), ['waterTempC']);
  });

  it('skips a row that is cut short', () => {
    const file =
      buoyFile({ at: '2027 01 06 15 40', wind: '3.0' }) + '2027 01 06 15 30 270 3.0 4.0 1';
    assert.equal(parse(file).waveM, null);
  });

  it('refuses an error page, an empty file and one with no values', () => {
    for (const text of [
      '<html>\n<h1>Not Found</h1>\n</html>',
      '',
      buoyFile({ at: '2027 01 06 15 40' }),
    ]) {
      assert.throws(() => parse(text), /no readings/);
    }
  });
});

describe('captured NDBC files', WITH_SAMPLES, () => {
  for (const [name, expected] of Object.entries({
    '46026-20261113': ['2026-11-13T20:40', 1.95, 7.78, 3.8, 15, 18.5],
    '46244-20260517': ['2026-05-17T17:26', null, null, 3.1, 13, 10],
    '46258-20261102': ['2026-11-02T22:26', null, null, 1.4, 15, 24.9],
    'LJAC1-20260819': ['2026-08-19T02:30', 7, 8.95, null, null, 18.2],
    '44013-full-20220605': ['2022-06-05T13:00', 5.84, 7.78, 0.5, 7, 13.9],
  })) {
    it(name, () => {
      const { time, windKn, gustKn, waveM, periodS, waterTempC } = parse(
        sample(`ndbc/${name}.txt`),
      );
      assert.deepEqual([time.slice(0, 16), windKn, gustKn, waveM, periodS, waterTempC], expected);
    });
  }

  it('dates a period that is 110 minutes older than the wave height', () => {
    const { observedAt } = parse(sample('ndbc/46026-20261113.txt'));
    assert.equal(observedAt.waveM, '2026-11-13T20:40:00.000Z');
    assert.equal(observedAt.periodS, '2026-11-13T18:50:00.000Z');
  });
});
