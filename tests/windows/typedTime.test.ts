import { withTypedEnd, withTypedStart } from '@/windows/typedTime';

const june = (day, time) => Date.parse(`2027-06-${day}T${time}:00-07:00`);

const SUNDAY = {
  sun: { start: june(13, '05:46'), end: june(13, '20:12') },
  now: june(12, '06:20'),
};
const TRIP = { start: june(13, '09:00'), end: june(13, '12:00') };
const start = (text, changes = {}) =>
  withTypedStart(text, TRIP, { ...SUNDAY, language: 'en', ...changes });
const end = (text, trip = TRIP) => withTypedEnd(text, trip, { ...SUNDAY, language: 'en' });

test.each([
  [
    '05:30',
    ['5:30', ' 530 ', '0530', '5.30', '5 30', '5:30a', '530am', '5:30 A.M.', '5:30\u202FAM'],
  ],
  ['05:30', ['５：３０', '5点半', '早上五点半', '凌晨5点30分', '上午 5:30', '五点三十', '5。30']],
  ['05:30', ['0530 hrs', '5;30', '5:30.', '5:30 AM PDT']],
  ['01:00', ['晚上1点', '夜里一点']],
  ['05:00', ['5', '5am', '5 o’clock', '五点钟', '5点整']],
  ['05:05', ['五点零五分', '5点5分']],
  [
    '14:15',
    ['2:15pm', '215p', '14:15', '1415', '02:15 PM', '下午两点一刻', '两点一刻', '十四时十五分'],
  ],
  ['12:00', ['12', 'noon', '12 PM', '12 noon', '中午', '中午12点']],
  ['13:00', ['1', '中午一点']],
  ['11:30', ['1130', '中午11点半']],
  ['00:30', ['12:30 am', '0:30', '凌晨12点半', '晚上12点半']],
  ['03:00', ['03:00', '3am', '凌晨三点']],
  ['19:45', ['晚上七点三刻', '傍晚7:45']],
  ['05:46', ['Sunrise', '日出']],
])('a start at %s can be typed as %j, in either language', (time, texts) => {
  for (const language of ['en', 'zh-Hans']) {
    const trip = { start: june(13, time), end: june(13, time) + 3 * 3_600_000 };
    for (const text of texts) expect([text, start(text, { language })]).toEqual([text, trip]);
  }
});

test('3:00 follows the clock that the language shows', () => {
  expect(start('3:00').start).toBe(june(13, '15:00'));
  expect(start('3:00', { language: 'zh-Hans' }).start).toBe(june(13, '03:00'));
  expect(withTypedEnd('3:00', TRIP, { ...SUNDAY, language: 'zh-Hans' }).end).toBe(
    june(13, '15:00'),
  );
});

test('a start that has passed is the evening one, or is refused', () => {
  const now = june(13, '10:00') + 20_000;
  expect(start('6', { now }).start).toBe(june(13, '18:00'));
  expect(start('now', { now }).start).toBe(june(13, '10:00'));
  expect(start('now')).toBe('notTime');
  expect(start('6am', { now })).toBe('passed');
});

test.each(['', 'soon', '25:00', '5:60', '5:3', '5.5', '14am', '12345', '-5', '点'])(
  '"%s" is not a time',
  (text) => expect([start(text), end(text)]).toEqual(['notTime', 'notTime']),
);

test.each([
  ['13:00', ['1', '1pm', '13', '4h', '4 hours', '四个小时']],
  ['10:30', ['1030', '90 min', '1.5 h', '1,5h', '1h 30m', '一个半小时', '90分钟']],
  ['13:00', ['1300h', '4 hrs.', '四个钟头']],
  ['10:30', ['1h30', '1 hour and 30 minutes']],
  ['09:30', ['.5h', '半个小时']],
  ['20:00', ['8']],
  ['21:00', ['9 pm']],
  ['20:12', ['sunset', '日落']],
])('from 9 AM, an end at %s can be typed as %j', (time, texts) => {
  for (const text of texts) expect([text, end(text).end]).toEqual([text, june(13, time)]);
});

test('a trip lasts from 30 minutes to 12 hours, and may pass midnight', () => {
  expect(['9:29', '9', '9:01 pm', '8 am', '13 h', 'sunrise'].map((text) => end(text))).toEqual([
    ...Array(2).fill('tooShort'),
    ...Array(4).fill('tooLong'),
  ]);
  expect(end('1', { start: june(13, '20:00') }).end).toBe(june(14, '01:00'));
  expect(end('24:00', { start: june(13, '20:00') }).end).toBe(june(14, '00:00'));
});
