import { HOUR_MS, MINUTE_MS, startOfHour } from '@marine/core/time';
import { assessTripAt, tripSpan } from '@marine/core/trips/trip';
import { assessSpot, verdictsWithin } from '@marine/core/verdict/assess';
import { kindOf } from '@marine/core/verdict/factor';
import { entryAt, planDepartures, weekEntries } from '@marine/core/windows/plan';
import { render, screen } from 'expo-router/testing-library';

import { capitalized, formatFor } from '@/i18n/format';
import { storesOpened } from '@/platform/storedState';
import { preferences } from '@/preferences/preferences';
import { factorName } from '@/verdict/factorWords';
import { WindowCard } from '@/windows/components/WindowCard';
import { floatPlanText } from '@/windows/floatPlan';
import { randomQuery } from '../../packages/core/tests/support/randomQuery';

const KINDS = 'alert bar chop current gust missing-data period surf thunder visibility wave wind';

test.each(['en', 'zh-Hans'])(
  'the card and the float plan name every hazard of 150 random trips in %s',
  async (language) => {
    await storesOpened();
    preferences.language = language;
    const format = formatFor(preferences);
    const kindsMet = new Set();
    for (let seed = 0; seed < 150; seed++) {
      const assessed = assessSpot(randomQuery(seed));
      const minutes = 30 * (24 - (seed % 12));
      const start =
        startOfHour(assessed.now) + (1 + (seed % 60)) * HOUR_MS + (seed % 4) * 15 * MINUTE_MS;
      const span = tripSpan(start, minutes);
      const trip = assessTripAt(assessed, span);
      const entry = entryAt(weekEntries(assessed, planDepartures(assessed, minutes)), start);
      render(<WindowCard entry={entry} picked={trip} assessed={assessed} />);
      const plan = floatPlanText(trip, assessed, 'Home', format);

      for (const factor of verdictsWithin(assessed, span).flatMap(({ factors }) => factors)) {
        const name = capitalized(factorName(factor, format));
        const named = {
          card: screen.queryAllByText(name).length > 0,
          plan: new RegExp(`^${name}[ （]`, 'm').test(plan),
        };
        expect({ seed, name, ...named }).toEqual({ seed, name, card: true, plan: true });
        kindsMet.add(kindOf(factor));
      }
      screen.unmount();
    }
    expect([...kindsMet].sort().join(' ')).toBe(KINDS);
  },
);
