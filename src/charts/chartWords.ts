import { valuesOf, type ChartSpec, type Line } from '@/charts/chartSpec';
import { chartMessages } from '@/charts/locales/chartMessages';
import type { Format } from '@/i18n/format';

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

  const barFacts = bars.map(({ label, spans }) => {
    const times = format.list(spans.map(format.timeRange));
    return t('bars', { label, times });
  });
  const facts = format.sentences([...lines.map(describeLine), ...barFacts]);
  return t('day', { day: format.date(span.start), facts });
}
