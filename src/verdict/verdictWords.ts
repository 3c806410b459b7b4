import { pacificDaysBetween } from '@marine/core/time';
import type { ShownLevel } from '@marine/core/verdict/assess';
import {
  isGap,
  type Factor,
  type GapFactor,
  type Level,
  type MeasuredFactor,
  type Quantity,
} from '@marine/core/verdict/factor';

import { eventName } from '@/alerts/alertWords';
import { modelName } from '@/forecast/modelNames';
import type { Format } from '@/i18n/format';
import type { Measure } from '@/i18n/measureFormat';
import { briefMessages } from '@/verdict/locales/briefMessages';
import { verdictMessages } from '@/verdict/locales/verdictMessages';

export const MEASURE_OF: Record<Quantity, Measure> = {
  wind: 'wind',
  gust: 'wind',
  wave: 'height',
  current: 'current',
  surf: 'height',
  period: 'period',
  visibility: 'distance',
};

export const levelName = (level: Level | null, format: Format): string =>
  verdictMessages[format.language](level ?? 'unrated');

const dateAndTime = (at: number, format: Format): string =>
  verdictMessages[format.language]('dateAndTime', { date: format.date(at), time: format.time(at) });

/** "as of 7:10 AM". A weekday alone would pass for the coming one after a week. */
export function asOfText(asOf: number, now: number, format: Format): string {
  const recent = pacificDaysBetween(asOf, now) < 6;
  const time = recent ? format.timeFrom(asOf, now) : dateAndTime(asOf, format);
  return verdictMessages[format.language]('asOf', { time });
}

/** "Green", "Green as of 7:10 AM" or "Checking…". */
export function shownLevelText(shown: ShownLevel, now: number, format: Format): string {
  const t = verdictMessages[format.language];
  if (shown.checking) return t('checking');
  const level = levelName(shown.level, format);
  return shown.asOf === null
    ? level
    : t('levelAsOf', { level, asOf: asOfText(shown.asOf, now, format) });
}

function gapKey(gap: GapFactor) {
  if (gap.rule === 'missing') return `missing.${gap.quantity}` as const;
  if (gap.rule === 'slow-clock') return gap.rule;
  if (gap.rule === 'stalled') return `stalled.${gap.source}` as const;
  return `${gap.rule}.${gap.source}` as const;
}

const gapTime = (gap: GapFactor, format: Format) => ({
  time: gap.rule === 'stalled' ? dateAndTime(gap.runAt, format) : '',
});

function amountsOf({ quantity, value, limit }: MeasuredFactor, format: Format) {
  const amounts = format.againstLimit(MEASURE_OF[quantity], value, limit);
  // A current has a decimal, but a limit that was typed as 2 should read as 2.
  return quantity === 'current'
    ? { ...amounts, limit: amounts.limit.replace(/\.0+\b/, '') }
    : amounts;
}

/** "Gusts 22 kn exceed 18 kn limit". */
export function factorText(factor: Factor, format: Format): string {
  const t = verdictMessages[format.language];
  if (isGap(factor)) return t(gapKey(factor), gapTime(factor, format));
  if (factor.rule === 'alert')
    return t('alert', { event: eventName(factor.alert, format.language) });
  if (factor.rule === 'thunder') {
    const { models } = factor;
    return t('thunder', { models: format.list(models.map(modelName)), count: models.length });
  }
  if (factor.rule === 'bar') {
    const { waveM, ebbKn, end } = factor;
    const text = t(ebbKn === null ? 'bar.tide' : 'bar.ebb', {
      ebb: format.amount('current', ebbKn),
      wave: format.amount('height', waveM),
    });
    return end === null ? text : t('bar.until', { text, time: format.time(end) });
  }

  const amounts = amountsOf(factor, format);
  switch (factor.rule) {
    case 'over-limit':
    case 'near-limit':
      return t(`${factor.rule}.${factor.quantity}`, amounts);
    case 'short-period':
    case 'low-visibility':
    case 'surf':
      return t(factor.rule, amounts);
    case 'current':
      return t(`current.${factor.type}`, { ...amounts, station: factor.station });
    case 'rising':
      return t(`rising.${factor.quantity}`, { time: format.time(factor.by) });
    case 'model-over':
      return t(factor.rule, {
        ...amounts,
        quantity: t(factor.quantity),
        model: modelName(factor.model),
      });
    case 'buoy-over':
      return t(factor.rule, {
        ...amounts,
        quantity: t(factor.quantity),
        buoy: factor.buoy.name ?? factor.buoy.buoyId,
        time: format.time(factor.observedAt),
      });
  }
}

/** "Gusts 22 over 18 kn", for a line that names several factors. */
export function factorBrief(factor: Factor, format: Format): string {
  const t = briefMessages[format.language];
  if (isGap(factor)) return t(gapKey(factor), gapTime(factor, format));
  if (factor.rule === 'alert') return eventName(factor.alert, format.language);
  if (factor.rule === 'thunder' || factor.rule === 'low-visibility') return t(factor.rule);
  if (factor.rule === 'bar') {
    return factor.end === null ? t('bar') : t('barUntil', { time: format.time(factor.end) });
  }

  const { value, limit } = amountsOf(factor, format);
  const what = t(factor.rule === 'current' ? factor.type : factor.quantity);
  const form = factor.rule === 'current' || factor.rule === 'surf' ? 'over-limit' : factor.rule;
  // The unit is said once, after the limit.
  return t(form, { what, value: value.split(/\s/)[0]!, limit });
}
