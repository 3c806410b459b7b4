import { earliest, maxBy } from '../lists';
import { extended, gravestFirst, type CrossingTime, type Hazard } from '../verdict/verdict';

// Each bar has its own times for crossing.
const runsInto = (spell: Hazard, next: Hazard): boolean =>
  spell.id === next.id &&
  next.start <= spell.end &&
  (spell.kind !== 'bar' || spell.spot.id === next.spot.id);

/** A bar's stations turn at different times, and a crossing must suit them all. */
const timesInBoth = (a: readonly CrossingTime[], b: readonly CrossingTime[]): CrossingTime[] =>
  a.flatMap((first) =>
    b.flatMap((second) => {
      const start = maxBy([first.start, second.start], (time) => time);
      const end = earliest([first.end ?? [], second.end ?? []].flat());
      return (start ?? -Infinity) < (end ?? Infinity) ? { start, end } : [];
    }),
  );

function joined(spell: Hazard, next: Hazard): Hazard {
  const both = extended(spell, next);
  const spots = spell.spots ?? [spell.spot];
  return {
    ...both,
    end: Math.max(spell.end, next.end),
    levelFrom: Math.min(both.levelFrom, next.level === both.level ? next.levelFrom : Infinity),
    spot: gravestFirst(next, spell) < 0 ? next.spot : spell.spot,
    ...(spell.crossingTimes && {
      crossingTimes: timesInBoth(spell.crossingTimes, next.crossingTimes ?? []),
    }),
    ...(spots.every(({ id }) => id !== next.spot.id) && { spots: [...spots, next.spot] }),
  };
}

const soonestFirst = (a: Hazard, b: Hazard): number => a.start - b.start || gravestFirst(a, b);

/** In the order that they come. One that lasts from place to place is named once. */
export function joinHazards(hazards: readonly Hazard[]): Hazard[] {
  const spells: Hazard[] = [];
  for (const hazard of hazards.slice().sort(soonestFirst)) {
    const open = spells.findIndex((spell) => runsInto(spell, hazard));
    if (open < 0) spells.push(hazard);
    else spells[open] = joined(spells[open]!, hazard);
  }
  return spells.sort(soonestFirst);
}
