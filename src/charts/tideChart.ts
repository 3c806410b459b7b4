import type { TidesValue } from '@marine/core/shapes/spotData';

import type { ChartSpec } from '@/charts/chartSpec';
import { tideMessages } from '@/charts/locales/tideMessages';
import type { Format } from '@/i18n/format';

/** The curve from `start` on, or nothing where it has run out. */
export function tideChart(tides: TidesValue, start: number, format: Format): ChartSpec[] {
  const t = tideMessages[format.language];
  const samples = tides.curve
    .map(({ time, heightM }) => ({ time: Date.parse(time), value: heightM }))
    .filter(({ time }) => time >= start);
  if (samples.length < 2) return [];
  return [
    {
      id: 'tide',
      title: t('tide'),
      measure: 'height',
      span: { start, end: samples.at(-1)!.time },
      lines: [{ label: t('predicted'), color: 'tide', samples }],
    },
  ];
}
