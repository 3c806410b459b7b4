import { floatPlanText } from '@/windows/floatPlan';
import { summarizePlan } from '@/windows/planSummary';
import { agreementText, limitingText } from '@/windows/windowWords';
import { WAVE_MODELS, WEATHER_MODELS } from '../../packages/core/tests/support/answers';
import { ENGLISH, june, NOW, oneMorning, planned } from './support';

const FAILED = null;
const LOADING = 'hang';

test.each([
  ['a window', { weather: oneMorning }, 'Leave 8 AM, back by 12 PM'],
  [
    'windows found while buoys load',
    { spotId: 'santa-barbara-harbor', feeds: { buoys: LOADING } },
    'Checking…',
  ],
  ['rough water', { sea: { waveM: 2 } }, 'No window in the next 48 h'],
  ['calm water and failed alerts', { feeds: { alerts: FAILED } }, 'No window can be confirmed'],
  [
    'rough water and failed alerts',
    { sea: { waveM: 2 }, feeds: { alerts: FAILED } },
    'No window in the next 48 h',
  ],
  ['no forecast', { feeds: { forecast: FAILED } }, 'No forecast to plan with'],
])('the summary of %s', (_, scene, answer) => {
  expect(summarizePlan(planned(scene).plan, NOW, ENGLISH).answer).toBe(answer);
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

test('a float plan names the water, the cautions and an old forecast', () => {
  const scene = { spotId: 'berkeley-marina', weather: oneMorning, fetchedAt: june(11, '22:00') };
  const { judged, plan } = planned({ ...scene, tripHours: 3 });

  expect(floatPlanText(plan.best, judged, 'Berkeley Marina', ENGLISH).split('\n')).toEqual([
    'Float plan: Berkeley Marina (In the bay)',
    expect.stringMatching(/^Launch: 37\.8\d\d, -122\.3\d\d$/),
    'Boat: Kayak (default)',
    'Day: Sat, Jun 12 (Pacific time)',
    'Leave: 8 AM – 9 AM',
    'Back by: 12 PM',
    'Conditions: wind 4 kn, gusts to 6 kn, waves 1.3 ft (estimated from wind)',
    'Red as soon as it ends. Gusts build to 25 kn by 12 PM.',
    'Strong currents. Check the current tables.',
    '',
    'Forecast from Fri, Jun 11, 10 PM.',
    'Forecast may be out of date.',
    expect.stringMatching(/^For reference only/),
    'Weather data by Open-Meteo.com',
  ]);
});
