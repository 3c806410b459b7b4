import { AGING_AFTER_MS } from '@marine/core/horizons';
import type { SpotData } from '@marine/core/shapes/spotData';
import { sourceState, type SourceState } from '@marine/core/sources/state';
import { changesColour, type SourceName } from '@marine/core/sources/table';
import { forecastTimeOf } from '@marine/core/sources/values';

import { dataMessages } from '@/forecast/locales/dataMessages';
import { dotted, type Format } from '@/i18n/format';

export const lastTriedText = (lastAttemptAt: number | null, now: number, format: Format): string =>
  lastAttemptAt === null
    ? ''
    : dataMessages[format.language]('lastTried', { time: format.timeFrom(lastAttemptAt, now) });

/** "Last tried 6:20 AM", the age of any copy that stands in, and whether more is on its way. */
export function failureDetail(state: SourceState, now: number, format: Format): string {
  const t = dataMessages[format.language];
  const notes = [
    ...(state.readAt === null ? [] : [t('savedCopy', { ago: format.ago(state.readAt, now) })]),
    ...(state.waiting ? [t('waiting')] : []),
  ];
  return dotted(lastTriedText(state.attemptedAt, now, format), format.sentences(notes));
}

/** "Unavailable · Last tried 6:20 AM", for a lane or a card that names the source itself. */
export const unavailableText = (state: SourceState, now: number, format: Format): string =>
  `${dataMessages[format.language]('unavailable')} · ${failureDetail(state, now, format)}`;

/**
 * What to say beside a source's own values: "Unavailable", or the age of one that only informs and
 * has fallen behind the forecast, since the screen's "Updated" does not speak for it.
 */
export function sourceNote(
  data: SpotData,
  source: SourceName,
  now: number,
  format: Format,
): string | null {
  const t = dataMessages[format.language];
  const state = sourceState(data, source, now);
  if (state.status === 'unavailable') {
    if (changesColour(source)) return unavailableText(state, now, format);
    // The backend answers without waiting for such a source, so being late is not yet a failure.
    if (state.waiting) return t('sourceLoading', { source: t(source) });
    return `${t('sourceDown', { source: t(source) })} · ${failureDetail(state, now, format)}`;
  }
  if (changesColour(source) || state.readAt === null) return null;
  const isBehind =
    state.refreshFailedAt || (forecastTimeOf(data) ?? now) - state.readAt >= AGING_AFTER_MS;
  return isBehind
    ? t('sourceAge', { source: t(source), ago: format.ago(state.readAt, now) })
    : null;
}
