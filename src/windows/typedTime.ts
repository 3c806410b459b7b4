import { lengthOf, type Span } from '@marine/core/span';
import {
  fromPacificClock,
  MINUTE_MS,
  pacificClock,
  pacificDaysBetween,
  startOfPacificDay,
} from '@marine/core/time';
import { TRIP_MINUTES } from '@marine/core/windows/trip';

import type { Language } from '@/preferences/preferences';

const CHINESE_DIGITS = '零一二三四五六七八九';

/** "二十三" is 23, and "零五" is 05. */
function arabic(numeral: string): string {
  const digits = (part: string) => [...part].map((one) => CHINESE_DIGITS.indexOf(one)).join('');
  const [tens, ones] = numeral.split('十') as [string, string?];
  return ones === undefined ? digits(tens) : (digits(tens) || '1') + (digits(ones) || '0');
}

const plainForm = (text: string): string =>
  text
    .normalize('NFKC')
    .toLowerCase()
    .replace('钟头', '小时')
    .replace(/o['’]?\s?clock|\b(and|p[sd]?t)\b|[钟整]/g, '')
    .replaceAll('。', '.')
    .replace(';', ':')
    .replaceAll('两', '二')
    .replace(/[零一二三四五六七八九十]+/g, arabic)
    .replace(/个半小时/, '.5小时')
    .replace(/半(个?小时)?/, '30分')
    .replace(/([13])刻/, (_, quarters) => `${quarters * 15}分`)
    .trim()
    .replace(/\.$/, '')
    .replace(/^(\d{4}|\d\d:\d\d) ?(h|hrs?|hours)$/, '$1')
    .replace(/^((12 ?)?noon|midday|中午|正午)$/, '12pm')
    .replace(/^((12 ?)?midnight|午夜|半夜)$/, '12am');

const MORNING = /a|凌晨|清晨|早|上午/;
const AFTERNOON = /p|下午/;
const NIGHT = /晚|夜/;
const CLOCK =
  /^(?:凌晨|清晨|早[上晨]?|[上中下]午|傍晚|晚上?|夜[里间]|[半深]夜)?\s*(\d\d?)(?:\s*[:.点时]?\s*(\d\d|\d(?=分))分?|\s*[点时])?\s*(?:[ap]\.?\s?(?:m\.?)?)?$/;
const LENGTH =
  /^\+?(?:(\d\d?|\d?\d?[.,]\d+)\s*(?:h|hrs?|hours?|个?小时))?\s*(?:(\d+)\s*(?:m|mins?|minutes?|分))?$/;

/** Nobody sets out at 3 in the morning as often as at 3 in the afternoon. */
const EARLIEST_LIKELY_HOUR = 4;

type Day = { sun: Span; now: number; language: Language };

/** The moments that the text could mean on the day of `sun` or a later one, likeliest first. */
function readings(text: string, { sun, now, language }: Day, daysAhead = 0): number[] {
  const isToday = pacificDaysBetween(now, sun.start) === 0;
  if (isToday && /^(now|现在)$/.test(text)) return [now - (now % MINUTE_MS)];
  if (/^(sunrise|dawn|日出|天亮)$/.test(text)) return [sun.start];
  if (/^(sunset|dusk|日落|天黑)$/.test(text)) return [sun.end];

  const [, typedHour, typedMinute = '0'] = CLOCK.exec(text) ?? [];
  const [hour, minute] = [Number(typedHour), Number(typedMinute)];
  if (!typedHour || hour * 60 + minute > 24 * 60 || minute > 59) return [];

  const [morning, afternoon] = [hour % 12, (hour % 12) + 12];
  const isSmallHour = morning < EARLIEST_LIKELY_HOUR;
  // The Chinese screens show a 24-hour clock, so there "3:00" is what it says, where it can be.
  const isLiteral = language !== 'en' && hour < 12 && /^\d+:/.test(text);
  let hours = isSmallHour && !isLiteral ? [afternoon, morning] : [morning, afternoon];
  if (hour > 12 || typedHour.startsWith('0')) hours = [hour % 24];
  if (NIGHT.test(text)) hours = [isSmallHour ? morning : afternoon];
  if (MORNING.test(text)) hours = hour > 12 ? [] : [morning];
  if (AFTERNOON.test(text)) hours = [afternoon];

  const date = pacificClock(startOfPacificDay(sun.start, daysAhead));
  return hours.map((each) => fromPacificClock({ ...date, hour: each, minute }));
}

export type TimeProblem = 'notTime' | 'passed' | 'tooShort' | 'tooLong';

/** The trip moved to a typed start, such as "5:30", "530a", "17:00", "sunrise" or "早上五点半". */
export function withTypedStart(text: string, trip: Span, day: Day): Span | TimeProblem {
  const times = readings(plainForm(text), day);
  const start = times.find((time) => time > day.now - MINUTE_MS);
  if (start === undefined) return times.length ? 'passed' : 'notTime';
  return { start, end: start + lengthOf(trip) };
}

/** Reads "3 h", "1 h 30 min" or "两个半小时". */
export function readTypedMinutes(text: string): number | null {
  const [length, hours = '0', minutes = '0'] =
    LENGTH.exec(plainForm(text).replace(/(h|hr|小时) ?[0-5]\d$/, '$&m')) ?? [];
  return length ? Math.round(Number(hours.replace(',', '.')) * 60) + Number(minutes) : null;
}

/** The trip ended at a typed time, the first such after its start, or after a length such as "3 h". */
export function withTypedEnd(text: string, { start }: Span, day: Day): Span | TimeProblem {
  const length = readTypedMinutes(text);
  const lengths =
    length !== null
      ? [length]
      : [0, 1]
          .flatMap((daysAhead) => readings(plainForm(text), day, daysAhead))
          .map((time) => (time - start) / MINUTE_MS);
  if (!lengths.length) return 'notTime';

  const shortest = Math.min(...lengths.filter((each) => each >= 0));
  if (shortest < TRIP_MINUTES.min) return 'tooShort';
  return shortest > TRIP_MINUTES.max ? 'tooLong' : { start, end: start + shortest * MINUTE_MS };
}
