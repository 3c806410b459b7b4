import type { Span } from '@marine/core/span';

import { valuesOf, type ChartSpec, type Line } from '@/charts/chartSpec';
import { chartMessages } from '@/charts/locales/chartMessages';
import type { Format } from '@/i18n/format';

export const timesOf = (spans: Span[], day: Span, format: Format): string =>
  spans.some(({ start, end }) => start === day.start && end === day.end)
    ? chartMessages[format.language]('allDay')
    : format.list(spans.map(format.timeRange));

/** The chart in words, for a screen reader and for when it cannot be drawn. */
export function describeChart(
  { span, measure, lines, bars = [] }: ChartSpec,
  format: Format,
): string {
  const t = chartMessages[format.language];

  function describeLine({ label, samples }: Line): string {
    const values = valuesOf(samples);
    const high = Math.max(...values);
    return t(values.length < samples.length ? 'lineWithGaps' : 'line', {
      label,
      low: format.figure(measure, Math.min(...values)),
      high: format.amount(measure, high),
      time: format.time(samples.find(({ value }) => value === high)!.time),
    });
  }

  const barFacts = bars.map(({ label, spans }) =>
    t('bars', { label, times: timesOf(spans, span, format) }),
  );
  const facts = format.sentences([...lines.map(describeLine), ...barFacts]);
  return t('day', { day: format.date(span.start), facts });
}
