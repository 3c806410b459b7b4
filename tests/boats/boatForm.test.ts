import { boatProfileSchema, BOAT_TYPES, DEFAULT_BOAT } from '@marine/core/shapes/boat';

import {
  boatFormSchema,
  LIMIT_NAMES,
  limitField,
  toFormValues,
  presetValues,
} from '@/boats/boatForm';
import { BOAT_PRESETS } from '@/boats/boatPresets';
import { formatFor } from '@/i18n/format';

const formatOf = (units, boatingWind = 'auto', language = 'en') =>
  formatFor({ language, units, temp: 'C', boatingWind });
const FORMATS = {
  kn: formatOf('imperial'),
  mph: formatOf('imperial', 'system'),
  'km/h': formatOf('metric'),
};
const storable = (details) =>
  boatProfileSchema.safeParse({ ...details, id: 'id', active: true }).success;

function submit(changes, format = FORMATS.kn, saved = DEFAULT_BOAT) {
  const { data, error } = boatFormSchema(format, saved).safeParse({
    ...toFormValues(saved, format),
    ...changes,
  });
  return data ?? Object.fromEntries(error.issues.map(({ path, message }) => [path[0], message]));
}

describe.each(Object.entries(FORMATS))('in %s', (_, format) => {
  test('limits left untouched are stored unchanged, even at the ends of their ranges', () => {
    for (const limits of [
      { maxWindKn: 1, maxGustKn: 1, maxWaveM: 0.2, minPeriodS: 0 },
      { maxWindKn: 60, maxGustKn: 70, maxWaveM: 6, minPeriodS: 20 },
      { maxWindKn: 12.3456, maxGustKn: 17.7777, maxWaveM: 0.9144, minPeriodS: 7.25 },
    ]) {
      expect(submit({ name: 'Renamed' }, format, { ...DEFAULT_BOAT, ...limits })).toMatchObject(
        limits,
      );
    }
  });

  test.each([0, 1])('the printed ends of every range are accepted (end %i)', (end) => {
    const ends = LIMIT_NAMES.map((name) => [
      name,
      limitField(name, format)
        .hint('kayak')
        .match(/\d+(\.\d+)?/g)[end],
    ]);
    expect(storable(submit(Object.fromEntries(ends), format))).toBe(true);
  });

  test.each(BOAT_TYPES)('a new %s is saved with its exact starting limits', (type) => {
    const details = boatFormSchema(format).parse(presetValues(type, format));
    for (const name of LIMIT_NAMES) expect(details[name]).toBe(BOAT_PRESETS[type][name]);
    expect(storable(details)).toBe(true);
  });
});

test.each([
  '1,5',
  '１．５',
  '１，５',
  '1。5',
  ' 1.5 ',
  '1.5m',
  '1,5 M',
  '1.5 metres',
  '1.5米',
  '\u30001.5',
])('"%s" is 1.5 m', (maxWaveM) => {
  expect(submit({ maxWaveM }, FORMATS['km/h']).maxWaveM).toBe(1.5);
});

test('a typed value is converted, and shows as typed when the form is opened again', () => {
  const saved = submit({ maxWindKn: '25 km/h', maxWaveM: '.75' }, FORMATS['km/h']);
  expect(saved.maxWindKn).toBeCloseTo(13.499, 3);
  expect(toFormValues(saved, FORMATS['km/h'])).toMatchObject({ maxWindKn: '25', maxWaveM: '0.75' });
});

test.each([
  ['maxWindKn', '', 'Enter a number from 1 to 60 kn.'],
  ['maxWindKn', '1 5', 'Enter a number from 1 to 60 kn.'],
  ['maxWindKn', '1e1', 'Enter a number from 1 to 60 kn.'],
  ['maxWindKn', '1,000', 'Enter a number from 1 to 60 kn.'],
  ['maxWindKn', '15 mph', 'Enter this in kn. You can change units in Settings.'],
  ['maxWindKn', '60.1', 'Must be from 1 to 60 kn.'],
  ['maxGustKn', '11', 'Must be at least the wind limit, 12 kn.'],
  ['maxWaveM', '20', 'Must be from 0.7 to 19.6 ft.'],
  ['minPeriodS', '-1', 'Must be from 0 to 20 s.'],
  ['maxCurrentKn', '0', 'Must be from 0.2 to 10 kn, or empty.'],
  ['maxSurfM', '1 m', 'Enter this in ft. You can change units in Settings.'],
  ['name', '  ', 'Enter a name.'],
  ['name', 'x'.repeat(41), 'Use 40 characters or fewer.'],
])('%s "%s" is refused with the cause', (name, text, message) => {
  expect(submit({ [name]: text })).toEqual({ [name]: message });
});

test('a gust limit that reads the same as the wind limit is accepted, and the untouched one is kept', () => {
  expect(submit({ maxGustKn: '22' }, FORMATS['km/h'])).toMatchObject({
    maxWindKn: 12,
    maxGustKn: 12,
  });
  expect(submit({ maxWindKn: '21' }, FORMATS.mph)).toMatchObject({ maxWindKn: 18, maxGustKn: 18 });
});

test('messages follow the language and the units', () => {
  const { maxWindKn } = submit({ maxWindKn: '200' }, formatOf('metric', 'auto', 'zh-Hans'));
  expect(maxWindKn).toContain('1.9 至 111.1 公里/小时');
});

test('current and surf are read in the user’s units, and an empty field sets no limit of its own', () => {
  const set = submit({ maxCurrentKn: '3.7 km/h', maxSurfM: '1,2' }, FORMATS['km/h']);
  expect(set).toMatchObject({ maxCurrentKn: expect.closeTo(2, 2), maxSurfM: 1.2 });
  expect(submit({ maxCurrentKn: ' ', maxSurfM: '' }, FORMATS.kn, set)).toMatchObject({
    maxCurrentKn: undefined,
    maxSurfM: undefined,
  });
});

test('only a boat that sails keeps a wanted wind, and it must leave room for Green', () => {
  expect(submit({ type: 'dinghy', wantedWindKn: '6 kts' }).wantedWindKn).toBe(6);
  expect(submit({ type: 'powerboat', wantedWindKn: 'plenty' })).toMatchObject({
    type: 'powerboat',
    wantedWindKn: undefined,
  });
  expect(submit({ type: 'sailboat', wantedWindKn: '9.6' })).toEqual({
    wantedWindKn: 'Must be under 9.6 kn, where wind turns Yellow for this boat.',
  });
});

test('the chop limit is optional, and must be under the wave limit', () => {
  expect(submit({ maxChopM: '' }).maxChopM).toBeUndefined();
  expect(submit({ maxChopM: '0,6' }, FORMATS['km/h']).maxChopM).toBe(0.6);
  // The wave limit shows as 3.0 ft, and is 2.95.
  for (const maxChopM of ['2.98', '3', '4']) {
    expect(submit({ maxChopM })).toEqual({
      maxChopM: 'Must be under the wave limit, 3 ft, or empty.',
    });
  }
});
