import { june12, viewOf } from '../charts/support';

import { describeChart } from '@/charts/chartWords';
import { modelDetail } from '@/models/modelDetail';

const modelCharts = (view) => modelDetail(view).charts;

test('each model has a pattern of its own', () => {
  const [wind, waves] = modelCharts(viewOf());
  expect(wind.lines.map(({ label }) => label)).toEqual(['NBM', 'RRFS', 'ECMWF', 'GFS', 'ICON']);
  expect(new Set(wind.lines.map(({ dash }) => dash)).size).toBe(5);
  expect(waves.lines).toHaveLength(3);
});

test('a low spread is high agreement, and exactly 4 or 8 kn is medium', () => {
  const winds = { [june12('10:00')]: 8, [june12('11:00')]: 12, [june12('12:00')]: 34 };
  const view = viewOf({
    weather: (time, model) => (model === 'ecmwf_ifs' ? { windKn: winds[time] ?? 7.9 } : {}),
  });
  const [wind] = modelCharts(view);
  expect(describeChart(wind, view.format)).toContain(
    'High agreement: 12 – 10 AM, 1 PM – Sun 12 AM. Medium agreement: 10 AM – 12 PM. Low agreement: 12 – 1 PM.',
  );
  expect([wind.band.low[12].value, wind.band.high[12].value]).toEqual([4, 34]);
});

test('with one wave model null and the other at 1.2 m, there is no spread', () => {
  const [, waves] = modelCharts(
    viewOf({
      waveModels: ['meteofrance_wave', 'ecmwf_wam'],
      sea: (_, model) => ({ waveM: model === 'ecmwf_wam' ? 1.2 : null }),
    }),
  );
  expect(waves.note).toMatch(/^One model only/);
  expect([waves.lines.length, waves.band, waves.bars]).toEqual([1, undefined, undefined]);
});

test('hours that one model alone reaches do not count as agreement', () => {
  const noon = june12('12:00');
  const view = viewOf({
    sea: (time, model) => (time >= noon && model !== 'ecmwf_wam' ? { waveM: null } : {}),
  });
  expect(modelCharts(view)[1].bars).toMatchObject([
    { label: 'High agreement', spans: [{ end: noon }] },
    { label: 'One model only', spans: [{ start: noon, end: view.span.end }] },
  ]);
});

test('a model that has ended leaves the later days, and the rest keep their strokes', () => {
  const view = viewOf({ modelEnds: { ncep_rrfs_conus: june12('20:00') } });
  const strokesOn = (span) =>
    modelCharts({ ...view, span })[0].lines.map(({ label, color, dash }) => [label, color, dash]);
  const tomorrow = { start: view.span.end, end: 2 * view.span.end - view.span.start };
  expect(strokesOn(view.span)).toHaveLength(5);
  expect(strokesOn(tomorrow)).toEqual(strokesOn(view.span).filter(([name]) => name !== 'RRFS'));
});
