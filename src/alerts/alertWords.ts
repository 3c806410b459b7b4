import { topicOf, significanceOf } from '@marine/core/alerts/classify';
import type { CurrentAlert } from '@marine/core/alerts/current';
import type { Alert } from '@marine/core/shapes/weather';

import { alertMessages, CHINESE_NAMES } from '@/alerts/locales/alertMessages';
import type { Format } from '@/i18n/format';
import type { Language } from '@/preferences/preferences';

/** The official name in English. An event that we do not know keeps it in Chinese too. */
export function eventName(alert: Alert, language: Language): string {
  const hazard = topicOf(alert);
  if (language === 'en' || hazard === 'other') return alert.event;
  const strongerThanGale = hazard === 'gale' && !/^gale/i.test(alert.event);
  const stronger = /^storm/i.test(alert.event) ? 'storm' : 'hurricane-force';
  return CHINESE_NAMES[strongerThanGale ? stronger : hazard] + CHINESE_NAMES[significanceOf(alert)];
}

/** "Until 9 PM", or "Sun 11 AM to 7 PM" for one that has not begun. */
export function alertTiming(
  { start, end, inEffect }: CurrentAlert,
  now: number,
  format: Format,
): string {
  const t = alertMessages[format.language];
  const begins = format.timeFrom(start, now);
  if (end === null) return inEffect ? t('untilFurtherNotice') : t('from', { start: begins });
  return inEffect
    ? t('until', { end: format.timeFrom(end, now) })
    : t('fromTo', { start: begins, end: format.timeFrom(end, start) });
}
