import { formatFor } from '@/i18n/format';
import { cautionText } from '@/verdict/cautionWords';
import { factorName, factorText, longSwellText } from '@/verdict/factorWords';

const formatOf = (language, units, boatingWind = 'auto') =>
  formatFor({ language, units, temp: 'C', boatingWind });
const FORMATS = {
  kn: formatOf('en', 'imperial'),
  mph: formatOf('en', 'imperial', 'system'),
  metric: formatOf('en', 'metric'),
  节: formatOf('zh-Hans', 'imperial'),
  公制: formatOf('zh-Hans', 'metric'),
};

const measured = (rule, quantity, value, limit, more = {}) => ({
  rule,
  quantity,
  value,
  limit,
  ...more,
});
const FACTORS = {
  ebb: measured('current', 'current', 3.8, 2, { type: 'ebb', station: 'Point Cavallo' }),
  barelyOver: measured('current', 'current', 2.02, 2, { type: 'flood', station: 'Army Point' }),
  chop: measured('over-limit', 'chop', 1.5, 0.9),
  surf: measured('surf', 'surf', 1.4, 0.9),
  bar: { rule: 'bar', waveM: 1.1, ebbKn: 3.9, end: Date.parse('2027-01-22T18:00-08:00') },
  barByTide: { rule: 'bar', waveM: 1.1, ebbKn: null, end: null },
  breakers: { rule: 'breakers', heightM: 2.56 },
  thunder: { rule: 'thunder', models: ['ecmwf_ifs'] },
  moreThunder: { rule: 'thunder', models: ['ecmwf_ifs', 'ncep_gfs_global'] },
  noCurrent: { rule: 'missing', quantity: 'current' },
  wind: measured('over-limit', 'wind', 20, 12),
  atLimit: measured('near-limit', 'gust', 17.8, 18),
  justOver: measured('over-limit', 'wave', 0.91, 0.9),
  buoy: measured('buoy-over', 'wave', 1.2, 0.9, {
    buoy: { buoyId: '46026' },
    observedAt: Date.parse('2027-01-22T08:24-08:00'),
  }),
  buoyBreaking: measured('buoy-over', 'wave', 1.5, 0.4, {
    buoy: { buoyId: '46026' },
    observedAt: Date.parse('2027-01-22T08:24-08:00'),
    breakersM: 2.58,
  }),
  fog: measured('low-visibility', 'visibility', 0.4, 2),
};

const plain = (text) => text.replace(/\s/g, ' ');

test.each([
  ['wind', 'kn', 'Wind 20 kn exceeds 12 kn limit'],
  ['wind', '公制', '风速 37 公里/小时，超过上限 22 公里/小时'],
  ['atLimit', 'kn', 'Gusts are at the 18 kn limit'],
  ['justOver', 'kn', 'Waves are just over the 3 ft limit'],
  ['justOver', '公制', '浪高略超上限 0.9 米'],
  ['buoy', 'kn', 'At 8:24 AM, Buoy 46026 measured waves of 3.9 ft, over 3 ft'],
  [
    'buoyBreaking',
    'kn',
    'At 8:24 AM, Buoy 46026 measured waves of 4.9 ft, which can break to about 8.5 ft',
  ],
  ['ebb', 'kn', 'Ebb 3.8 kn exceeds 2 kn limit at Point Cavallo'],
  ['ebb', 'mph', 'Ebb 4.4 mph exceeds 2.3 mph limit at Point Cavallo'],
  ['ebb', '公制', '落潮流 7.0 公里/小时，超过上限 3.7 公里/小时（Point Cavallo）'],
  ['barelyOver', 'kn', 'Flood is just over the 2 kn limit at Army Point'],
  ['chop', 'kn', 'Chop 4.9 ft exceeds 3 ft limit'],
  ['chop', 'metric', 'Chop 1.5 m exceeds 0.9 m limit'],
  ['chop', '节', '风浪 4.9 英尺，超过上限 3 英尺'],
  ['chop', '公制', '风浪 1.5 米，超过上限 0.9 米'],
  ['surf', '公制', '估计碎浪高 1.4 米，超过上限 0.9 米'],
  ['surf', 'kn', 'Estimated surf 4.6 ft exceeds 3 ft limit'],
  ['bar', 'kn', 'Ebb 3.9 kn meets 3.6 ft waves on the bar'],
  ['bar', '节', '拦门沙处有 3.9 节的落潮流顶着 3.6 英尺的浪'],
  ['barByTide', 'metric', 'The ebb meets 1.1 m waves on the bar'],
  ['breakers', 'kn', 'The entrance can break at any tide, to about 8.4 ft'],
  ['breakers', '公制', '无论涨落潮，入口处都可能有约 2.6 米的碎浪'],
  ['thunder', 'kn', 'Thunder is forecast by the ECMWF model'],
  ['moreThunder', 'kn', 'Thunder is forecast by 2 models'],
  ['noCurrent', 'kn', 'Uncertain: tidal current data missing'],
])('the sentence for %s in %s', (factor, format, text) => {
  expect(plain(factorText(FACTORS[factor], FORMATS[format]))).toBe(text);
});

test.each([
  ['kn', 'Swell 5.2 ft exceeds 3 ft limit'],
  ['metric', 'Swell 1.6 m exceeds 0.9 m limit'],
  ['节', '涌浪 5.2 英尺，超过上限 3 英尺'],
  ['公制', '涌浪 1.6 米，超过上限 0.9 米'],
])('the sentence for long swell in %s', (format, text) => {
  expect(plain(longSwellText(measured('over-limit', 'wave', 1.6, 0.9), FORMATS[format]))).toBe(
    text,
  );
});

test.each([
  ['buoy', 'kn', 'waves'],
  ['ebb', 'kn', 'current'],
  ['fog', 'kn', 'fog'],
  ['noCurrent', 'kn', 'tidal current data missing'],
  ['thunder', '节', '雷雨'],
])('the name of %s in %s', (factor, format, text) => {
  expect(plain(factorName(FACTORS[factor], FORMATS[format]))).toBe(text);
});

test.each([
  ['kn', 'Steep chop at 2 PM, when 12 kn of wind meets an ebb of 2.5 kn'],
  ['mph', '14 mph of wind meets an ebb of 2.9 mph'],
  ['metric', '22 km/h of wind meets an ebb of 4.6 km/h'],
  ['节', '有 12 节的风顶着 2.5 节的落潮流，浪会变陡'],
])('wind against current in %s', (format, text) => {
  const time = Date.parse('2027-01-22T14:00-08:00');
  const caution = { kind: 'wind-against-current', time, windKn: 12, way: 'ebb', currentKn: 2.5 };
  expect(plain(cautionText(caution, FORMATS[format]))).toContain(text);
});
