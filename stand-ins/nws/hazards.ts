import { HOUR_MS, startOfPacificDay } from '@marine/core/time';

import { conditionsAt } from '../climate/conditions';
import type { ScenarioName } from '../climate/scenarios';
import * as products from './products';
import type { Zone } from './zones';

export type Hazard = {
  product: products.Product;
  onset: number;
  ends: number;
  /** A message that is in the feed but not in force. */
  dead?: 'cancelled' | 'test';
};

const ADVISORY_WIND_KN = 22;

/** An advisory for each of today and tomorrow, over the hours when the wind is strong enough. */
function windAdvisories(zone: Zone, scenario: ScenarioName, now: number): Hazard[] {
  return [0, 1].flatMap((day) => {
    const midnight = startOfPacificDay(now, day);
    const windy = Array.from({ length: 8 }, (_, step) => midnight + 3 * step * HOUR_MS).filter(
      (time) => conditionsAt(scenario, zone, time + 1.5 * HOUR_MS).windKn >= ADVISORY_WIND_KN,
    );
    if (!windy[0]) return [];
    const ends = windy.at(-1)! + 3 * HOUR_MS;
    return [{ product: products.SMALL_CRAFT_ADVISORY, onset: windy[0], ends }];
  });
}

export function hazardsIn(zone: Zone, scenario: ScenarioName, now: number): Hazard[] {
  const days = (product: products.Product, from: number, to: number): Hazard => ({
    product,
    onset: startOfPacificDay(now, from),
    ends: startOfPacificDay(now, to),
  });
  const gale = scenario === 'gale';

  // Every scenario includes messages that the server must ignore.
  const byKind: Record<Zone['kind'], () => Hazard[]> = {
    marine: () => [
      { ...days(products.GALE_WARNING, -1, 3), dead: 'cancelled' },
      ...(gale
        ? [days(products.GALE_WARNING, 0, 2), days(products.SMALL_CRAFT_ADVISORY, 2, 4)]
        : windAdvisories(zone, scenario, now)),
    ],
    land: () => [
      { ...days(products.TSUNAMI_TEST, 0, 1), dead: 'test' },
      days(products.RED_FLAG_WARNING, 0, 2),
      ...(scenario === 'breakers' ? [days(products.BEACH_HAZARDS_STATEMENT, 0, 3)] : []),
      ...(gale
        ? [days(products.HIGH_SURF_ADVISORY, 0, 3), days(products.RIP_CURRENT_STATEMENT, 0, 3)]
        : []),
    ],
    county: () => [],
  };
  return byKind[zone.kind]().filter(({ ends }) => ends > now);
}
