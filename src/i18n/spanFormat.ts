import type { Span } from '@marine/core/span';
import { fromPacificClock, pacificDaysBetween } from '@marine/core/time';

import { formatMessages } from '@/i18n/locales/formatMessages';
import { createTimeFormat } from '@/i18n/timeFormat';
import type { Language } from '@/preferences/preferences';

const onAnyDay = (hour: number): number =>
  fromPacificClock({ year: 2001, month: 1, day: 1, hour, minute: 0 });

/** Every range of times that the app shows or sends is worded here. */
export function createSpanFormat(language: Language) {
  const t = formatMessages[language];
  const { time, timeFrom, weekday, day } = createTimeFormat(language);

  /** AM or PM is said once where both ends have the same. */
  function range(form: 'dashRange' | 'toRange', { start, end }: Span): string {
    const [first, last] = [time(start), timeFrom(end, start)];
    if (first === last) return first;
    const sameDay = pacificDaysBetween(start, end) === 0;
    const shortened = first.replace(/\s[AP]M$/, (half) =>
      sameDay && last.endsWith(half) ? '' : half,
    );
    return t(form, { first: shortened, last });
  }

  const hourOfDay = (hour: number): string => time(onAnyDay(hour));

  return {
    hourOfDay,
    /** Of no day in particular: "1 to 6 PM", "10 PM to 2 AM". */
    hoursOfDay: (from: number, to: number): string =>
      from < to
        ? range('toRange', { start: onAnyDay(from), end: onAnyDay(to) })
        : t('toRange', { first: hourOfDay(from), last: hourOfDay(to) }),
    /** "5:30 – 11:30 AM", "9 PM – Sun 1 AM". */
    timeRange: (span: Span): string => range('dashRange', span),
    /** For a sentence: "7:20 to 10 AM". */
    timesBetween: (span: Span): string => range('toRange', span),
    /** "Tomorrow 8 – 11 AM". Without `now`, for text that may be read on any day: "Sat 8 – 11 AM". */
    dayAndTimes(span: Span, now?: number): string {
      const name = now === undefined ? weekday(span.start) : day(span.start, now);
      return `${name}${/\d$/.test(name) ? ',' : ''} ${range('dashRange', span)}`;
    },
    /** A part of `whole`: "until 9 AM", "from 12 PM", "9 – 11 AM" or "throughout". */
    timesWithin(part: Span, whole: Span): string {
      const [fromStart, toEnd] = [part.start <= whole.start, part.end >= whole.end];
      if (fromStart && toEnd) return t('throughout');
      if (fromStart) return t('until', { time: timeFrom(part.end, whole.start) });
      if (toEnd) return t('from', { time: timeFrom(part.start, whole.start) });
      const laterDay = pacificDaysBetween(whole.start, part.start) > 0;
      return `${laterDay ? `${weekday(part.start)} ` : ''}${range('dashRange', part)}`;
    },
  };
}
