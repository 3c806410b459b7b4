import { formatFor } from '@/i18n/format';

const imperial = { language: 'en', units: 'imperial', temp: 'F', boatingWind: 'auto' };
const en = formatFor(imperial);
const zh = formatFor({ language: 'zh-Hans', units: 'metric', temp: 'C', boatingWind: 'auto' });
const at = Date.parse;
const MINUTE = 60_000;

test('times are Pacific, on a 12-hour clock in English and a 24-hour one in Chinese', () => {
  const times = ['2026-11-01T18:00Z', '2027-06-12T07:00Z', '2027-06-12T19:05Z'].map(at);
  expect(times.map(en.time)).toEqual(['10 AM', '12 AM', '12:05 PM']);
  expect(times.map(zh.time)).toEqual(['10:00', '0:00', '12:05']);
});

test('days are named by their distance from today', () => {
  const now = at('2027-06-13T06:30Z');
  const days = [-2, -1, 0, 1, 2, 7].map((ahead) => now + ahead * 1440 * MINUTE);
  expect(days.map((day) => en.day(day, now))).toEqual([
    'Thu, Jun 10',
    'Yesterday',
    'Today',
    'Tomorrow',
    'Mon',
    'Sat, Jun 19',
  ]);
  expect(zh.date(now)).toBe('6月12日 周六');
});

test('ages need none of the Intl parts that Hermes lacks', () => {
  const { RelativeTimeFormat, PluralRules } = Intl;
  Object.assign(Intl, { RelativeTimeFormat: undefined, PluralRules: undefined });
  const ages = [-5, 0.5, 12, 60, 9 * 60 + 40, 72 * 60].map((minutes) =>
    en.ago(0, minutes * MINUTE),
  );
  Object.assign(Intl, { RelativeTimeFormat, PluralRules });
  expect(ages).toEqual(['just now', 'just now', '12 min ago', '1 h ago', '9 h ago', '3 days ago']);
  expect(zh.ago(0, 12 * MINUTE)).toBe('12 分钟前');
});

test('wind is in knots for boats, mph at beaches and km/h in metric', () => {
  const formats = [en, formatFor(imperial, 'beach'), zh];
  expect(formats.map((format) => format.readout.amount('wind', 20.02))).toEqual([
    '20 kn',
    '23 mph',
    '37 km/h',
  ]);
});

test('a Chinese sentence spells its units out, and a readout keeps the symbol', () => {
  const beach = formatFor({ ...imperial, language: 'zh-Hans' }, 'beach');
  const amounts = (format) => [format.range('wind', 10, 20), format.amount('temp', 20)];
  expect(amounts(zh)).toEqual(['19–37 公里/小时', '20 摄氏度']);
  expect(amounts(beach)).toEqual(['12–23 英里/小时', '68 华氏度']);
  expect(amounts(zh.readout)).toEqual(['19–37 km/h', '20°C']);
  expect(amounts(en)).toEqual(amounts(en.readout));
});

test('a half is rounded up, also by a formatter that rounds to even as iOS does', () => {
  const { NumberFormat } = Intl;
  const toEven = jest
    .spyOn(Intl, 'NumberFormat')
    .mockImplementation(
      (locale, options) => new NumberFormat(locale, { ...options, roundingMode: 'halfEven' }),
    );
  const { number } = formatFor({ ...imperial, boatingWind: 'knots' });
  expect(new Intl.NumberFormat('en', { maximumFractionDigits: 0 }).format(12.5)).toBe('12');
  expect([number(12.5), number(0.25, 1), number(-2.5)]).toEqual(['13', '0.3', '−3']);
  toEven.mockRestore();
});

test('a missing value is a dash, and a low tide keeps its minus sign', () => {
  expect([null, -0.2, -0.01].map((height) => zh.amount('height', height))).toEqual([
    '–',
    '−0.2 米',
    '0.0 米',
  ]);
});

test('a value that prints as its limit does is marked, and a whole limit has no decimal', () => {
  expect(en.againstLimit('height', 0.92, 0.9)).toEqual({
    value: '3.0 ft',
    limit: '3 ft',
    alike: true,
  });
  expect(en.againstLimit('wind', 12.6, 12)).toEqual({
    value: '13 kn',
    limit: '12 kn',
    alike: false,
  });
});
