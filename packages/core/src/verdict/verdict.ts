import type { HourConditions } from '../conditions/hours';
import { earliest, firstBy } from '../lists';
import type { Spot } from '../shapes/spot';
import { intersect, type Span } from '../span';
import { HOUR_MS } from '../time';
import { hazardIdOf, kindOf, worstFirst } from './factor';
import type { Factor, HazardKind, Level } from './factor';

/** One of its ends may be open: "by 8 AM", "after 3 PM". */
export type CrossingTime = { readonly start: number | null; readonly end: number | null };

/** One thing to beware of, for as long as it lasts without a break. */
export type Hazard = Span & {
  /** The same for every spell of it, such as two ebbs on one bar. */
  readonly id: string;
  readonly kind: HazardKind;
  /** Where it is worst. */
  readonly spot: Spot;
  /** Set when a trip meets it at several places in a row. */
  readonly spots?: readonly Spot[];
  /** Its worst level, and when it first reaches that. */
  readonly level: Factor['level'];
  readonly levelFrom: number;
  /** The worst of each rule that it triggers, worst first. */
  readonly factors: readonly [Factor, ...Factor[]];
  /** On a trip's bar: when it can be crossed, before this ebb and after it. */
  readonly crossingTimes?: readonly CrossingTime[];
};

/** What every badge, row, chip, pin, plan and reminder shows, for an hour, a window or a trip. */
export type Verdict = {
  /** Null while `loading`, and where no forecast, alert or failure speaks for all of the time. */
  readonly level: Level | null;
  /** Nothing but a request under way keeps it from having a level. */
  readonly loading: boolean;
  /** In the order that they come, the gravest first of those that come together. Empty when Green. */
  readonly hazards: readonly Hazard[];
  /** The time that must stand beside the level: "Green as of 7:10 AM". */
  readonly asOf: number | null;
};

export type HourVerdict = Verdict & {
  readonly time: number;
  /** Every rule that the hour triggers, worst first. */
  readonly factors: readonly Factor[];
  readonly conditions: HourConditions | null;
};

export const gravestFirst = (a: Hazard, b: Hazard): number =>
  worstFirst(a.factors[0], b.factors[0]);

/** The one to name where only one fits. */
export const gravest = (hazards: readonly Hazard[]): Hazard | null =>
  firstBy(hazards, gravestFirst);

export const isWeather = ({ kind }: Hazard): boolean => kind !== 'missing-data';

/** When the verdict first reaches its level. Null unless that is Yellow or Red. */
export const levelFromOf = ({ level, hazards }: Verdict): number | null =>
  earliest(hazards.flatMap((hazard) => (hazard.level === level ? hazard.levelFrom : [])));

/** `factors` come worst first. A quantity that is both forecast and measured is one hazard. */
export function hazardsOfHour(spot: Spot, time: number, factors: readonly Factor[]): Hazard[] {
  const hazards: (Hazard & { factors: [Factor, ...Factor[]] })[] = [];
  for (const factor of factors) {
    const id = hazardIdOf(factor);
    const known = hazards.find((hazard) => hazard.id === id);
    if (known) known.factors.push(factor);
    else {
      hazards.push({
        id,
        kind: kindOf(factor),
        spot,
        start: time,
        end: time + HOUR_MS,
        level: factor.level,
        levelFrom: time,
        factors: [factor],
      });
    }
  }
  return hazards;
}

export function extended(spell: Hazard, next: Hazard): Hazard {
  const all = [...spell.factors, ...next.factors].sort(worstFirst);
  const [worst, ...others] = all.filter(
    ({ rule }, index) => all.findIndex((factor) => factor.rule === rule) === index,
  );
  const { level, levelFrom } = worst!.level === spell.level ? spell : next;
  return { ...spell, end: next.end, level, levelFrom, factors: [worst!, ...others] };
}

/** The hazards of one place's hours, each joined into spells and cut to `span`. */
export function hazardsOver(hours: readonly HourVerdict[], span: Span): Hazard[] {
  const spells: Hazard[] = [];
  for (const whole of hours.flatMap(({ hazards, loading }) => (loading ? [] : hazards))) {
    const { start, end } = intersect(whole, span);
    const hazard = { ...whole, start, end, levelFrom: start };
    const open = spells.findIndex((spell) => spell.id === hazard.id && spell.end === start);
    if (open < 0) spells.push(hazard);
    else spells[open] = extended(spells[open]!, hazard);
  }
  return spells;
}
