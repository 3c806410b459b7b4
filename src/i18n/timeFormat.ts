import {
  DAY_MS,
  HOUR_MS,
  MINUTE_MS,
  pacificClock,
  pacificDaysBetween,
  pacificOffsetMin,
} from '@marine/core/time';

import { CALENDAR_NAMES, formatMessages } from '@/i18n/locales/formatMessages';
import type { Language } from '@/preferences/preferences';

type FormatKey = Parameters<typeof formatMessages.en>[0];

const NEAR_DAYS: Record<number, FormatKey> = { [-1]: 'yesterday', 0: 'today', 1: 'tomorrow' };
const DAYS_NAMED_BY_WEEKDAY = 6;

/** Every time is epoch ms, and is shown in Pacific time whatever the phone's zone. */
export function createTimeFormat(language: Language) {
  const t = formatMessages[language];
  const { weekdays, months } = CALENDAR_NAMES[language];

  /** "8:18" or "20:12", for beside an axis that already says which half of the day it is. */
  function bareTime(at: number): string {
    const { hour, minute } = pacificClock(at);
    return `${language === 'en' ? hour % 12 || 12 : hour}:${String(minute).padStart(2, '0')}`;
  }

  /** "7 AM", "8:18 AM", "20:12". */
  function time(at: number): string {
    if (language !== 'en') return bareTime(at);
    return `${bareTime(at).replace(':00', '')} ${pacificClock(at).hour < 12 ? 'AM' : 'PM'}`;
  }

  const weekday = (at: number): string => weekdays[pacificClock(at).weekday]!.slice(0, 3);

  /** "Sat, Jun 12". */
  function date(at: number, form: 'date' | 'monthDay' = 'date'): string {
    const { month, day } = pacificClock(at);
    return t(form, { weekday: weekday(at), month: months[month - 1]!, day });
  }

  /** "Today", "Tomorrow", "Mon", or the date when a weekday would be ambiguous. */
  function day(at: number, now: number): string {
    const daysAway = pacificDaysBetween(now, at);
    const near = NEAR_DAYS[daysAway];
    if (near) return t(near);
    return daysAway > 0 && daysAway <= DAYS_NAMED_BY_WEEKDAY ? weekday(at) : date(at);
  }

  /** "45 min", "2 h", "2 h 30 min". */
  function duration(ms: number): string {
    const minutes = Math.floor(ms / MINUTE_MS);
    const hoursPart = t('hours', { count: Math.floor(minutes / 60) });
    const minutesPart = t('minutes', { count: minutes % 60 });
    return minutes < 60 ? minutesPart : minutes % 60 ? `${hoursPart} ${minutesPart}` : hoursPart;
  }

  /** "just now", "12 min ago", "9 h ago", "3 days ago". */
  function ago(at: number, now: number): string {
    const ms = now - at;
    if (ms < MINUTE_MS) return t('justNow');
    const span =
      ms >= 2 * DAY_MS
        ? t('days', { count: Math.floor(ms / DAY_MS) })
        : duration(ms < HOUR_MS ? ms : ms - (ms % HOUR_MS));
    return t('ago', { span });
  }

  return {
    time,
    bareTime,
    weekday,
    date,
    day,
    duration,
    ago,
    /** "Today", "Tomorrow" or "Saturday", for a day of this week. */
    dayInFull(at: number, now: number): string {
      const near = NEAR_DAYS[pacificDaysBetween(now, at)];
      return near ? t(near) : weekdays[pacificClock(at).weekday]!;
    },
    /** "Sat, Jun 12, 7 AM". */
    dateAndTime: (at: number): string => t('dateAndTime', { date: date(at), time: time(at) }),
    /** "Tomorrow 7 AM", "Sat, Jun 19, 7 AM". */
    dayAndTime(at: number, now: number): string {
      const name = day(at, now);
      return `${name}${/\d$/.test(name) ? ',' : ''} ${time(at)}`;
    },
    /** For the middle of a sentence: "7 AM" on the day of `reference`, otherwise "Sat 7 AM". */
    timeFrom: (at: number, reference: number): string =>
      pacificDaysBetween(reference, at) === 0 ? time(at) : `${weekday(at)} ${time(at)}`,
    pacificTime: t('pacificTime'),
    /** "Pacific time" when the phone's clock shows another time, otherwise null. */
    zoneLabel: (now: number): string | null =>
      -new Date(now).getTimezoneOffset() === pacificOffsetMin(now) ? null : t('pacificTime'),
  };
}
