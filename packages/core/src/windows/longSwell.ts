import { firstBy } from '../lists';
import { longSwellLimits } from '../shapes/boat';
import { assessSpot, verdictAt, type AssessedSpot } from '../verdict/assess';
import { worstFirst, type Factor } from '../verdict/factor';
import type { HourVerdict } from '../verdict/verdict';
import type { NoWindow } from './obstacles';
import { findStretches } from './stretches';

/** The daylight that long swell alone rules out, with the worst of it. */
export type LongSwell = {
  readonly hours: number;
  readonly worst: Factor;
  readonly periodS: number;
};

const isGreen = ({ level }: HourVerdict): boolean => level === 'green';

/** Null unless allowing long swell would give a window. It judges the spot a second time. */
export function longSwellInTheWay(assessed: AssessedSpot, noWindow: NoWindow): LongSwell | null {
  const limits = longSwellLimits(assessed.boat);
  if (!limits || !noWindow.blockers.some(({ cause }) => cause === 'wave')) return null;
  const allowed = assessSpot({ ...assessed, boat: { ...assessed.boat, ...limits } });
  if (findStretches(allowed, noWindow.daylight, isGreen).length === 0) return null;

  const gained = findStretches(allowed, noWindow.daylight, isGreen, 0)
    .flatMap(({ hours }) => hours.map(({ time }) => verdictAt(assessed, time)))
    .filter((hour) => !isGreen(hour));
  const highest = firstBy(gained, (a, b) => worstFirst(a.factors[0]!, b.factors[0]!));
  if (!highest) return null;
  const { wavePeriodS, swellPeriodS } = highest.conditions!;
  const periodS = Math.max(wavePeriodS ?? 0, swellPeriodS ?? 0);
  return { hours: gained.length, worst: highest.factors[0]!, periodS };
}
