import { withoutEmphasis } from '@/ui/RichText';
import { cautionText } from '@/verdict/cautionWords';
import { factsOf, momentLines } from '@/windows/conditionWords';
import { floatPlanText } from '@/windows/floatPlan';
import { agreementText } from '@/windows/windowWords';
import { WAVE_MODELS, WEATHER_MODELS } from '../../packages/core/tests/support/answers';
import { calmOnly, ENGLISH, june, oneMorning, planned } from './support';

const facts = ({ assessed, plan: { best } }) =>
  Object.fromEntries(factsOf(best, assessed, ENGLISH).map(({ label, text }) => [label, text]));

test('the current is given through a window, at a moment, and as the limit', () => {
  const currents = { ebbKn: 1.4, floodKn: 1, ebbAt: june(12, '08:00') };
  const scene = planned({ weather: oneMorning, currents });
  expect(facts(scene)).toMatchObject({
    Current: 'Ebb up to 1.4 kn, slack at 11 AM (Point Cavallo)',
    Limit: 'Current 1.4 kn, under your 2 kn. Then Red for gusts.',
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

test('a current too weak to notice has no row', () => {
  const currents = { ebbKn: 0.3, floodKn: 0.3, ebbAt: june(12, '08:00') };
  expect(Object.keys(facts(planned({ currents })))).toEqual(['Wind', 'Waves', 'Tide', 'Limit']);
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
  [{ gustKn: 12.5 }, 'Gusts 13 kn, under your 18 kn. Ends at sunset.'],
  [{ visibilityKm: 2.5 }, 'Visibility 1.6 mi, over the 1.2 mi minimum. Ends at sunset.'],
])('the limiting factor of %j', (weather, text) => {
  expect(facts(planned({ weather })).Limit).toBe(text);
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

  expect(floatPlanText(plan.best, assessed, 'Home', ENGLISH)).toMatch(/^Float plan/);
  expect(floatPlanText(plan.best, sample, 'Shelter Cove', ENGLISH).split('\n')).toEqual([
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
    'Overdue if not back by Sat, Jun 12, 12:30 PM',
    expect.stringMatching(/call 911, or the Coast Guard on VHF channel 16/),
    '',
    'Green as of Fri 10 PM',
    'Red from 12 PM. Gusts 25 kn exceed 18 kn limit.',
    'Wind: 4 kn from W, gusts to 6 kn',
    'Waves: 1.3 ft at 12 s',
    expect.stringMatching(/^Tide: .* ft/),
    'Limit: Waves 1.3 ft, under your 3 ft. Then Red for gusts.',
    '',
    'Forecast from Fri, Jun 11, 10 PM.',
    'Forecast may be out of date.',
    expect.stringMatching(/^For reference only/),
    expect.stringContaining('Open-Meteo.com'),
  ]);
});

test('a float plan for a window that follows missing data gives its first start, and no Green', () => {
  const { assessed, plan } = planned({
    weather: calmOnly([12, '05:00', '12:00']),
    feeds: { buoys: { answer: null } },
    spotId: 'santa-barbara-harbor',
  });
  const text = floatPlanText(plan.best, assessed, 'Home', ENGLISH);
  expect(text).toMatch(/Leave: 8 to 10 AM.*Uncertain: /s);
  expect(text).not.toContain('Green');
});
