import { assessOuting } from '@marine/core/outings/home';
import { HOUR_MS, startOfHour } from '@marine/core/time';
import { visitsOf } from '@marine/core/trips/trip';
import { kindOf } from '@marine/core/verdict/factor';

import { capitalized } from '@/i18n/format';
import { factorName } from '@/verdict/factorWords';
import { outingPlanText } from '@/windows/floatPlan';
import {
  afterHours,
  daysLater,
  milesOut,
  ONE_WAY,
  outingScene,
  POWERBOAT,
  toSpot,
} from '../../packages/core/tests/support/outingScene';
import { randomOuting } from '../../packages/core/tests/support/randomOuting';
import { CHINESE, ENGLISH, june, NOW } from './support';

// The server's tide library does not load under jest.
jest.mock('../../server/weather/harmonicCurrents', () => ({ currentsFor: () => null }));

function planFor(choices) {
  const { along, tripAt } = outingScene({
    ...{ from: 'alamitos-bay', to: toSpot('avalon-harbor'), boat: POWERBOAT, now: NOW },
    ...choices,
  });
  const trip = tripAt(june(12, '08:00'), june(13, '09:00'));
  return outingPlanText(trip, along, 'Alamitos Bay', ENGLISH);
}

test('a weekend’s float plan has both ends, each leg, and when and whom to call', () => {
  const foggySunday = {
    weather: (time) => (time > june(13, '00:00') ? { visibilityKm: 0.4 } : {}),
  };
  const plan = planFor({
    back: daysLater(1),
    byPlace: ({ label }) => (label.kind === 'mid-channel' ? foggySunday : {}),
  });
  expect(plan).toMatch(/^Float plan: Alamitos Bay · To Avalon/);
  expect(plan.match(/^\w+(?=: 33\.\d+, -118\.\d+$)/gm)).toEqual(['Launch', 'Destination']);
  expect(plan).toMatch(/^Overdue if not checked in at Avalon.* by Sat, Jun 12, 10:\d\d AM$/m);
  expect(plan).toMatch(/^Overdue if not back by Sun, Jun 13, 11:\d\d AM\n.*911.*VHF channel 16/m);
  expect(plan).toMatch(/^Out, Sat 8 – 9:\d\d AM: Green$/m);
  expect(plan).toMatch(/^At Avalon.*, Sat 9:\d\d AM – Sun 9 AM: Green$/m);
  expect(plan).toMatch(/^Home, Sun 9 – 10:\d\d AM: Yellow for fog\nFog .*mid-channel/m);
  expect(plan).not.toMatch(/course|heading|bearing|steer|°[^FC]|today|tomorrow/i);
});

test('a trip one way is overdue only at its destination, and a day at sea only at home', () => {
  expect(planFor({ back: ONE_WAY }).match(/^Overdue if not \w+/gm)).toEqual([
    'Overdue if not checked',
  ]);
  const atSea = planFor({ to: milesOut(8), back: afterHours(3) });
  expect(atSea.match(/^Overdue if not \w+/gm)).toEqual(['Overdue if not back']);
  expect(atSea).not.toContain('Destination:');
});

test.each([ENGLISH, CHINESE])('it names every hazard of 60 random trips in $language', (format) => {
  const kindsMet = new Set();
  for (let seed = 0; seed < 60; seed++) {
    const { along, outing } = randomOuting(seed);
    const start = startOfHour(along.places[0].now) + (1 + (seed % 50)) * HOUR_MS;
    const trip = assessOuting(along, { ...outing, start });
    const plan = outingPlanText(trip, along, 'Home', format);
    const hours = visitsOf(trip.legs, along.places).flatMap((visit) => visit.hours);
    for (const factor of hours.flatMap(({ factors }) => factors)) {
      expect(plan).toMatch(new RegExp(`^${capitalized(factorName(factor, format))}[ （]`, 'm'));
      kindsMet.add(kindOf(factor));
    }
  }
  expect([...kindsMet]).toEqual(
    expect.arrayContaining(['alert', 'current', 'missing-data', 'thunder', 'visibility', 'wind']),
  );
});
