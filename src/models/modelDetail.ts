import type { HourConditions } from '@marine/core/conditions/hours';
import { SPREAD_BOUNDS, spreadLevel, type SpreadLevel } from '@marine/core/conditions/spread';
import { joinHours } from '@marine/core/span';

import { DASH, hasValues, hourlySamples } from '@/charts/chartSpec';
import type { Bars, ChartSpec, Line, TableSpec } from '@/charts/chartSpec';
import type { DayDetail, ForecastView } from '@/charts/components/ForecastPanel';
import { chartMessages } from '@/charts/locales/chartMessages';
import { modelName } from '@/forecast/modelNames';
import { modelMessages } from '@/models/locales/modelMessages';

const COMPARED = {
  wind: { field: 'windKn', spread: 'windSpread', measure: 'wind' },
  wave: { field: 'waveM', spread: 'waveSpread', measure: 'height' },
} as const;
type Compared = keyof typeof COMPARED;

// Five colours against six patterns, so that thirty models would still differ.
const COLORS = ['wind', 'sun', 'text', 'waves', 'tide'] as const;
const PATTERNS = [undefined, DASH.long, DASH.dotted, DASH.short, DASH.dashDot, DASH.dashDotDot];

// Green, yellow and red are kept for the verdict.
const LEVEL_BARS = [
  { level: 'low', color: 'wind', height: 0.25 },
  { level: 'medium', color: 'outline', height: 0.6 },
  { level: 'high', color: 'sun', height: 1 },
  { level: 'one-model', color: 'line', height: 1 },
] as const;

/** Each level of agreement that the day has, with its runs of hours. */
export function agreementBars(
  { hours, span, format }: Pick<ForecastView, 'hours' | 'span' | 'format'>,
  levelOf: (hour: HourConditions) => SpreadLevel | null,
): Bars[] {
  const t = modelMessages[format.language];
  const day = hours.filter(({ time }) => time >= span.start && time < span.end);
  const someStalled = hours.some(({ withoutStalled }) => withoutStalled);
  return LEVEL_BARS.map(({ level, ...look }) => ({
    ...look,
    label: t(level === 'one-model' && someStalled ? 'fewRunning' : level),
    spans: joinHours(day.filter((hour) => levelOf(hour) === level)),
  })).filter(({ spans }) => spans.length > 0);
}

/** Strokes are dealt out over the whole week, so that a model keeps its own from day to day. */
function modelLines({ hours, span, format }: ForecastView, quantity: Compared): Line[] {
  const { field } = COMPARED[quantity];
  const rows = hours.flatMap((hour) => hour.rows).filter((row) => row[field] !== null);
  const models = new Map(rows.map(({ model, stalled }) => [model, stalled]));
  return Array.from(models, ([model, stalled], index): Line => {
    const name = modelName(model);
    return {
      label: stalled ? modelMessages[format.language]('stalledName', { name }) : name,
      samples: hourlySamples(
        hours,
        span,
        (hour) => hour.rows.find((row) => row.model === model)?.[field],
      ),
      color: COLORS[index % COLORS.length]!,
      dash: PATTERNS[index % PATTERNS.length],
      width: 1.5,
    };
  }).filter(hasValues);
}

function modelChart(view: ForecastView, quantity: Compared): ChartSpec {
  const { hours, span, water, format } = view;
  const t = modelMessages[format.language];
  const { measure } = COMPARED[quantity];
  const lines = modelLines(view, quantity);
  const chart = { id: `models-${quantity}`, title: t(quantity), measure, span, lines };
  if (lines.length === 0) return chart;

  const estimated = quantity === 'wave' && water === 'sheltered';
  const noted = (note: string) =>
    estimated ? format.sentences([note, chartMessages[format.language]('estimated')]) : note;
  if (lines.length === 1) return { ...chart, note: noted(t('alone')) };

  const edge = (end: 'min' | 'max') =>
    hourlySamples(hours, span, (hour) => hour[COMPARED[quantity].spread]?.[end]);
  const { low, high } = SPREAD_BOUNDS[quantity];
  return {
    ...chart,
    band: { label: t('spread'), low: edge('min'), high: edge('max') },
    bars: agreementBars(view, (hour) => spreadLevel(hour[COMPARED[quantity].spread], quantity)),
    note: noted(
      t('howToRead', { low: format.amount(measure, low), high: format.amount(measure, high) }),
    ),
  };
}

/** A line for each model, the band between them, and how well they agree in each hour. */
export function modelDetail(view: ForecastView): DayDetail {
  const charts = [modelChart(view, 'wind'), modelChart(view, 'wave')];
  const tables = charts.map(({ id, title, measure, lines }): TableSpec => ({
    id,
    title: modelMessages[view.format.language]('hourByHour', { title }),
    columns: lines.map(({ label, samples }) => ({ label, measure, samples })),
    folded: true,
  }));
  return { charts, tables };
}
