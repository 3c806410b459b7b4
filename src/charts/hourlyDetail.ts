import type { ModelQuantity } from '@marine/core/conditions/combine';

import {
  DASH,
  hasValues,
  hourlySamples,
  type ChartSpec,
  type Limit,
  type Line,
  type Stroke,
} from '@/charts/chartSpec';
import type { DayDetail, ForecastView } from '@/charts/components/ForecastPanel';
import { chartMessages } from '@/charts/locales/chartMessages';
import type { Measure } from '@/i18n/measureFormat';

type Key = Parameters<typeof chartMessages.en>[0];

const COLUMNS: [Key, ModelQuantity, Measure][] = [
  ['wind', 'windKn', 'wind'],
  ['gusts', 'gustKn', 'wind'],
  ['waves', 'waveM', 'height'],
  ['period', 'wavePeriodS', 'period'],
  ['swell', 'swellM', 'height'],
  ['windWaves', 'windWaveM', 'height'],
];

/** The judged value of each quantity, against the boat's limits where there is a boat. */
export function hourlyDetail({ hours, span, water, boat, format }: ForecastView): DayDetail {
  const t = chartMessages[format.language];
  const inBay = (key: Key) => (water === 'sheltered' ? t(key) : undefined);

  const series = (label: Key, quantity: ModelQuantity) => ({
    label: t(label),
    samples: hourlySamples(hours, span, (hour) => hour[quantity]),
  });
  const line = (label: Key, quantity: ModelQuantity, stroke: Stroke): Line => ({
    ...stroke,
    ...series(label, quantity),
  });
  const limit = (label: Key, measure: Measure, value?: number, dash = DASH.long): Limit[] => {
    if (!value) return [];
    const words = t(label, { limit: format.readout.amount(measure, value) });
    return [{ label: words, value, color: 'red', dash, width: 1.5 }];
  };
  const hasMeanPeriod = hours.some(
    ({ time, periodIsMean }) => periodIsMean && time >= span.start && time < span.end,
  );
  const meanNote = hasMeanPeriod ? t('meanPeriod') : undefined;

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
      note: inBay('notInBays') ?? meanNote,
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
  const specs = charts.map(({ lines, note, ...chart }) => {
    const missing = lines.filter((each) => !hasValues(each));
    const gaps = missing.length < lines.length ? missing : [];
    const gapNote = format.sentences(gaps.map(({ label }) => t('lineMissing', { label })));
    return { ...chart, span, lines: lines.filter(hasValues), note: note ?? (gapNote || undefined) };
  });
  const columns = COLUMNS.map(([label, quantity, measure]) => ({
    ...series(label, quantity),
    measure,
    directions:
      quantity === 'windKn' ? hourlySamples(hours, span, (hour) => hour.windDirDeg) : undefined,
  })).filter(hasValues);
  const table = {
    id: 'hourly',
    title: t('hourByHour'),
    columns,
    note: meanNote,
    withLevels: boat !== null,
  };
  return { charts: specs, tables: [table] };
}
