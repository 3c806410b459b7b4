import { toIso } from '@marine/core/time';

import { june12, viewOf } from './support';

import { describeChart } from '@/charts/chartWords';
import { hourlyDetail } from '@/charts/hourlyDetail';
import { clockTicks, valueAxis } from '@/charts/plotFrame';

const hourlyCharts = (view) => hourlyDetail(view).charts;
const TEN = june12('10:00');

test('a metric gust of 25 kn is 46 km/h against a limit of 33 km/h', () => {
  const view = viewOf({ weather: (time) => (time === TEN ? { gustKn: 25 } : {}) }, 'metric');
  const [wind] = hourlyCharts(view);
  expect(describeChart(wind, view.format)).toContain('Gusts: 11 to 46 km/h, highest at 10 AM.');
  expect(wind.limits[1].label).toBe('Gust limit 33 km/h');
  expect(valueAxis(wind, view.format).domain).toEqual([0, 50]);
});

test('an hour that is absent from the forecast is a gap', () => {
  const view = viewOf();
  const [wind] = hourlyCharts({ ...view, hours: view.hours.filter(({ time }) => time !== TEN) });
  expect(wind.lines[0].samples.filter(({ value }) => value === null)).toEqual([
    { time: TEN, value: null },
  ]);
  expect(describeChart(wind, view.format)).toContain('with hours missing');
});

test('waves of height 0 and period 0 are not drawn as calm', () => {
  const [, waves] = hourlyCharts(viewOf({ sea: { waveM: 0, wavePeriodS: 0 } }));
  expect(waves.lines).toEqual([]);
});

test('a missing swell is named, and wind waves are still drawn', () => {
  const swell = hourlyCharts(viewOf({ sea: { swellM: null } })).at(-1);
  expect(swell).toMatchObject({ lines: [{ label: 'Wind waves' }], note: 'Swell: no data.' });
});

test('a mean period says so, and a peak does not', () => {
  const notes = (sea) => {
    const { charts, tables } = hourlyDetail(viewOf({ sea }));
    return [charts[2].note, tables[0].note];
  };
  expect(notes({ periodIsMean: true })).toEqual(Array(2).fill(expect.stringMatching(/the mean/)));
  expect(notes({})).toEqual([undefined, undefined]);
});

test('the 25-hour day has 25 rows, and ticks that keep to the Pacific clock', () => {
  const span = { start: Date.parse('2026-11-01T07:00Z'), end: Date.parse('2026-11-02T08:00Z') };
  const { tables } = hourlyDetail({ ...viewOf({ now: span.start }), span });
  expect(tables[0].columns[0].samples.map(({ value }) => value)).toEqual(Array(25).fill(4));
  expect(clockTicks(span).map((time) => toIso(time).slice(11, 16))).toEqual([
    '07:00',
    '14:00',
    '20:00',
    '02:00',
  ]);
});
