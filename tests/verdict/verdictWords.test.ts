import { formatFor } from '@/i18n/format';
import { factorBrief, factorText } from '@/verdict/verdictWords';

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
  surf: measured('surf', 'surf', 1.4, 0.9),
  bar: { rule: 'bar', waveM: 1.1, ebbKn: 3.9, end: Date.parse('2027-01-22T18:00-08:00') },
  barByTide: { rule: 'bar', waveM: 1.1, ebbKn: null, end: null },
  thunder: { rule: 'thunder', models: ['ecmwf_ifs'] },
  moreThunder: { rule: 'thunder', models: ['ecmwf_ifs', 'ncep_gfs_global'] },
  noCurrent: { rule: 'missing', quantity: 'current' },
  wind: measured('over-limit', 'wind', 20, 12),
  fog: measured('low-visibility', 'visibility', 0.4, 2),
};

const plain = (text) => text.replace(/\s/g, ' ');

test.each([
  ['ebb', 'kn', 'Ebb 3.8 kn at Point Cavallo is over your 2 kn limit'],
  ['ebb', 'mph', 'Ebb 4.4 mph at Point Cavallo is over your 2.3 mph limit'],
  ['ebb', 'metric', 'Ebb 7.0 km/h at Point Cavallo is over your 3.7 km/h limit'],
  ['ebb', '节', 'Point Cavallo 落潮流 3.8 节，超过上限 2 节'],
  ['ebb', '公制', 'Point Cavallo 落潮流 7.0 公里/小时，超过上限 3.7 公里/小时'],
  ['barelyOver', 'kn', 'Flood 2.02 kn at Army Point is over your 2 kn limit'],
  ['surf', 'kn', 'Estimated surf of 4.6 ft is over your 3.0 ft limit; a sheltered cove gets less'],
  ['surf', '公制', '估计碎浪高 1.4 米，超过上限 0.9 米；有遮挡的小湾里浪会小些'],
  ['bar', 'kn', 'Ebb 3.9 kn meets 3.6 ft waves on the bar until 6 PM'],
  ['bar', '节', '拦门沙处有 3.9 节的落潮流顶着 3.6 英尺的浪，持续到 18:00'],
  ['barByTide', 'metric', 'The falling tide meets 1.1 m waves on the bar'],
  ['thunder', 'kn', 'Thunder is forecast by the ECMWF model'],
  ['moreThunder', 'kn', 'Thunder is forecast by several models: ECMWF, GFS'],
  ['moreThunder', '节', 'ECMWF、GFS 预报模型显示有雷雨'],
  ['noCurrent', 'kn', 'Uncertain: tidal current data missing'],
])('the sentence for %s in %s', (factor, format, text) => {
  expect(plain(factorText(FACTORS[factor], FORMATS[format]))).toBe(text);
});

test.each([
  ['wind', 'kn', 'Wind 20 over 12 kn'],
  ['wind', '公制', '风速 37 超过 22 公里/小时'],
  ['ebb', 'kn', 'Ebb 3.8 over 2 kn'],
  ['surf', 'metric', 'Est. surf 1.4 over 0.9 m'],
  ['surf', '节', '碎浪约 4.6 超过 3.0 英尺'],
  ['bar', 'kn', 'Ebb on the bar until 6 PM'],
  ['fog', 'kn', 'Fog'],
  ['thunder', '节', '雷雨'],
])('the brief form of %s in %s', (factor, format, text) => {
  expect(plain(factorBrief(FACTORS[factor], FORMATS[format]))).toBe(text);
});
