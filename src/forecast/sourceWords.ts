import type { SourceState } from '@marine/core/sources/state';

import { dataMessages } from '@/forecast/locales/dataMessages';
import type { Format } from '@/i18n/format';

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
  const tried = lastTriedText(state.attemptedAt, now, format);
  return [tried, format.sentences(notes)].filter(Boolean).join(' · ');
}

/** "Unavailable · Last tried 6:20 AM", for a lane or a card that names the source itself. */
export const unavailableText = (state: SourceState, now: number, format: Format): string =>
  `${dataMessages[format.language]('unavailable')} · ${failureDetail(state, now, format)}`;
