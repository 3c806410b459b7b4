import { planOuting } from '@marine/core/windows/trip';

import { withoutEmphasis } from '@/ui/RichText';
import { barText, cautionText, factsOf, limitingText, momentLines } from '@/windows/conditionWords';
import { floatPlanText } from '@/windows/floatPlan';
import { agreementText, leaveText } from '@/windows/windowWords';
import { WAVE_MODELS, WEATHER_MODELS } from '../../packages/core/tests/support/answers';
import { CHINESE, ENGLISH, june, oneMorning, planned } from './support';

const facts = ({ assessed, plan: { best } }) =>
  Object.fromEntries(
    factsOf(best, best, assessed, ENGLISH).map(({ label, text }) => [label, text]),
  );

test.each([
  ['11:05', ENGLISH, 'Leave 7:41 to 11:05 AM, back by 5:05 PM'],
  ['15:05', ENGLISH, 'Leave 7:41 AM to 3:05 PM, back by 5:05 PM'],
  ['07:41', ENGLISH, 'Leave 7:41 AM, back by 5:05 PM'],
  ['11:05', CHINESE, '7:41 至 11:05 出发，17:05 前返回'],
])('the times to leave, when the last is %s', (last, format, text) => {
  const window = { start: june(12, '07:41'), end: june(12, '17:05'), leaveBy: june(12, last) };
  expect(withoutEmphasis(leaveText(window, format))).toBe(text);
});

test('the current is given through a window, at a moment, and as the limit', () => {
  const currents = { ebbKn: 1.4, floodKn: 1, ebbAt: june(12, '08:00') };
  const scene = planned({ weather: oneMorning, currents });
  expect(facts(scene)).toMatchObject({
    Current: 'Ebb up to 1.4 kn, slack at 11 AM (Point Cavallo)',
    Limit: 'Current 1.4 kn, 0.6 kn under your limit',
  });
  expect(momentLines(june(12, '14:00'), scene.assessed, ENGLISH)).toEqual([
    '4 kn from W',
    'Flood 1.0 kn',
  ]);
});

test('a sailor is told when the wanted wind blows, or that it does not', () => {
  const boat = { wantedWindKn: 8 };
  const weather = (time) =>
    time >= june(12, '13:00') && time < june(12, '17:00') ? { windKn: 9 } : {};
  expect(facts(planned({ boat, weather })).Sailing).toBe('8 kn or more, 1 to 5 PM');
  expect(facts(planned({ boat })).Sailing).toBe('Under the 8 kn that you want');
});

test('the Red after a window says how far it builds', () => {
  const weather = (time) => (time === june(12, '15:00') ? { gustKn: 30 } : oneMorning(time));
  const [caution] = planned({ weather }).plan.best.cautions;
  expect(withoutEmphasis(cautionText(caution, ENGLISH))).toBe(
    'Red from 12 PM. Gusts build to 30 kn by 3 PM.',
  );
});

test('the bar advice says when to be across and when to come back', () => {
  const span = (from, to) => ({ start: june(12, from), end: june(12, to) });
  const barCrossing = { out: span('06:00', '09:00'), back: span('13:00', '20:12') };
  expect(withoutEmphasis(barText(barCrossing, ENGLISH))).toBe(
    'Only the bar is Yellow 9 AM to 1 PM. To stay out through it, be across by 9 AM and come back 1 to 8:12 PM.',
  );
});

test.each([
  [{ waveModels: WAVE_MODELS.slice(0, 1) }, '5 of 5 weather models agree · One wave model only'],
  [{ waveModels: [], weather: { waveM: 0.2 } }, '5 of 5 models agree'],
  [
    { waveModels: [], weather: { waveM: 0.2 }, weatherModels: WEATHER_MODELS.slice(0, 1) },
    'One model only',
  ],
])('one model alone is not agreement: %#', (scene, text) => {
  expect(agreementText(planned(scene).plan.best.agreement, ENGLISH)).toBe(text);
});

test.each([
  [{ gustKn: 12.5 }, 'Gusts 13 kn, 5 kn under your limit'],
  [{ visibilityKm: 2.5 }, 'Visibility 1.6 mi, Yellow under 1.2 mi'],
])('the limiting factor of %j', (weather, text) => {
  expect(limitingText(planned({ weather }).plan.best.limiting, ENGLISH)).toBe(text);
});

test('a float plan has the trip length, the cautions, an old forecast and the sample mark', () => {
  const { assessed, plan } = planned({
    weather: oneMorning,
    answeredAt: june(11, '22:00'),
    tripHours: 3,
  });
  const sample = {
    ...assessed,
    data: { ...assessed.data, weather: { ...assessed.data.weather, sampleData: true } },
  };
  const outing = planOuting(assessed, plan.best, null);

  expect(floatPlanText(outing, assessed, 'Home', ENGLISH)).toMatch(/^Float plan/);
  expect(floatPlanText(outing, sample, 'Shelter Cove', ENGLISH).split('\n')).toEqual([
    'SAMPLE DATA, not a real forecast.',
    '',
    'Float plan: Shelter Cove (Open coast)',
    expect.stringMatching(/^Launch: 40\.0\d\d, -124\.0\d\d$/),
    'Boat: Kayak (default)',
    'Day: Sat, Jun 12 (Pacific time)',
    'Leave: 8 to 9 AM',
    'Back by: 12 PM',
    'Trip length: 3 h',
    '',
    'Green as of Fri 10 PM',
    'Wind: 4 kn from W, gusts to 6 kn',
    'Waves: 1.3 ft',
    expect.stringMatching(/^Tide: .* ft/),
    'Red from 12 PM. Gusts 25 kn exceed 18 kn limit.',
    '',
    'Forecast from Fri, Jun 11, 10 PM.',
    'Forecast may be out of date.',
    expect.stringMatching(/^For reference only/),
    'Weather data by Open-Meteo.com',
  ]);
});
