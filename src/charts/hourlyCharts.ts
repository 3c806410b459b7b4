import type { ModelQuantity } from '@marine/core/conditions/combine';

import {
  hasValues,
  hourlySamples,
  type ChartSpec,
  type Limit,
  type Line,
  type Stroke,
} from '@/charts/chartSpec';
import type { ForecastView } from '@/charts/components/ForecastCharts';
import { chartMessages } from '@/charts/locales/chartMessages';
import { DASH } from '@/charts/strokes';
import type { Measure } from '@/i18n/measureFormat';

type Key = Parameters<typeof chartMessages.en>[0];

/** The judged value of each quantity, against the boat's limits where there is a boat. */
export function hourlyCharts({ hours, span, water, boat, format }: ForecastView): ChartSpec[] {
  const t = chartMessages[format.language];
  const inBay = (key: Key) => (water === 'sheltered' ? t(key) : undefined);

  const line = (label: Key, quantity: ModelQuantity, stroke: Stroke): Line => ({
    ...stroke,
    label: t(label),
    samples: hourlySamples(hours, span, (hour) => hour[quantity]),
  });
  const limit = (label: Key, measure: Measure, value?: number, dash = DASH.long): Limit[] => {
    if (!value) return [];
    const words = t(label, { limit: format.readout.amount(measure, value) });
    return [{ label: words, value, color: 'red', dash, width: 1.5 }];
  };

  const charts: Omit<ChartSpec, 'span'>[] = [
    {
      id: 'wind',
      title: t('windAndGusts'),
      measure: 'wind',
      lines: [
        line('wind', 'windKn', { color: 'wind' }),
        line('gusts', 'gustKn', { color: 'wind', dash: DASH.dotted }),
      ],
      limits: [
        ...limit('windLimit', 'wind', boat?.maxWindKn),
        ...limit('gustLimit', 'wind', boat?.maxGustKn, DASH.dotted),
      ],
    },
    {
      id: 'waves',
      title: t('waveHeight'),
      measure: 'height',
      lines: [line('waveHeight', 'waveM', { color: 'waves' })],
      limits: limit('waveLimit', 'height', boat?.maxWaveM),
      note: inBay('estimated'),
    },
    {
      id: 'period',
      title: t('wavePeriod'),
      measure: 'period',
      lines: [
        line('wavePeriod', 'wavePeriodS', { color: 'waves' }),
        line('swellPeriod', 'swellPeriodS', { color: 'tide', dash: DASH.short }),
      ],
      limits: limit('periodLimit', 'period', boat?.minPeriodS),
      note: inBay('notInBays'),
    },
    {
      id: 'swell',
      title: t('swellAndWindWaves'),
      measure: 'height',
      lines: [
        line('swell', 'swellM', { color: 'tide', dash: DASH.short }),
        line('windWaves', 'windWaveM', { color: 'waves' }),
      ],
      note: inBay('noSwellInBays'),
    },
  ];
  return charts.map(({ lines, note, ...chart }) => {
    const missing = lines.filter((each) => !hasValues(each));
    const gaps = missing.length < lines.length ? missing : [];
    const gapNote = format.sentences(gaps.map(({ label }) => t('lineMissing', { label })));
    return { ...chart, span, lines: lines.filter(hasValues), note: note ?? (gapNote || undefined) };
  });
}
