import { endOfForecastWeek, FORECAST_DAYS, WINDOW_LIST_MS } from '../horizons';
import { firstBy } from '../lists';
import type { BoatProfile } from '../shapes/boat';
import { intersect, lengthOf, overlaps } from '../span';
import type { Span } from '../span';
import { daylightOn } from '../sun/times';
import { MINUTE_MS, pacificDaysBetween, startOfPacificDay } from '../time';
import { assessSpot, verdictsWithin, type AssessedSpot } from '../verdict/assess';
import { hazardIdOf } from '../verdict/factor';
import { explainNoWindow } from './obstacles';
import type { NoWindow } from './obstacles';
import { daylightWithin, findStretches, SHORTEST_WINDOW_MS } from './stretches';
import { bestFirst, describeWindows } from './window';
import type { DepartureWindow } from './window';

export type DeparturePlan = {
  /** Of the next 48 hours. Only `none` means that a forecast was judged and has no window. */
  readonly status: 'found' | 'none' | 'loading' | 'no-forecast';
  readonly tripMinutes: number;
  /** Data is still loading, so even windows that were found may change. */
  readonly loading: boolean;
  /** Every window to the end of the seventh day, in time order: `windows`, then `later`. */
  readonly week: readonly DepartureWindow[];
  /** Those that have 2 h within the next 48. Each runs to its real end. */
  readonly windows: readonly DepartureWindow[];
  readonly later: readonly DepartureWindow[];
  /** One of `windows`. It is too short for the trip only when they all are. */
  readonly best: DepartureWindow | null;
  /** The next 48 hours. */
  readonly searched: Span;
  readonly forecastEnd: number | null;
  /** The forecast ends while the 48 hours still have daylight. */
  readonly stopsEarly: boolean;
  /** Set when the status is `none`. */
  readonly noWindow: NoWindow | null;
};

export function planDepartures(assessed: AssessedSpot, tripMinutes: number): DeparturePlan {
  const { spot, now, loading, forecastEnd } = assessed;
  const start = Math.floor(now / MINUTE_MS) * MINUTE_MS;
  const searched = { start, end: start + WINDOW_LIST_MS };
  const days = daylightWithin(spot, { start, end: endOfForecastWeek(now) });
  const stretches = findStretches(assessed, days, ({ level }) => level === 'green');
  const week = describeWindows(stretches, assessed, tripMinutes);
  const windows = week.filter((each) => lengthOf(intersect(each, searched)) >= SHORTEST_WINDOW_MS);

  const daylight = days
    .filter((day) => overlaps(day, searched))
    .map((day) => ({ ...day, ...intersect(day, searched) }));
  const hasForecast = daylight.some((day) =>
    verdictsWithin(assessed, day).some(({ conditions }) => conditions),
  );
  const whyNone = loading ? 'loading' : hasForecast ? 'none' : 'no-forecast';
  const status = windows.length ? 'found' : whyNone;
  return {
    status,
    tripMinutes,
    loading,
    week,
    windows,
    later: week.slice(windows.length),
    best: firstBy(windows, bestFirst),
    searched,
    forecastEnd,
    stopsEarly: hasForecast && daylight.some(({ end }) => end > forecastEnd!),
    noWindow: status === 'none' ? explainNoWindow(assessed, daylight) : null,
  };
}

/** The midnight that starts each of the seven days. */
export const daysOfWeek = (now: number): number[] =>
  Array.from({ length: FORECAST_DAYS }, (_, index) => startOfPacificDay(now, index));

export type DayPlan = Readonly<
  { /** What is left of the day's daylight. */ daylight: Span } & (
    | { status: 'found'; best: DepartureWindow }
    | { status: 'none'; best: null; noWindow: NoWindow }
    /** `over` is a day with too little daylight left for any window. */
    | { status: 'loading' | 'no-forecast' | 'over'; best: null }
  )
>;

/** The best window of the Pacific day that holds `day`, or what rules that day out. */
export function planDay(assessed: AssessedSpot, plan: DeparturePlan, day: number): DayPlan {
  const sun = daylightOn(assessed.spot, day);
  const daylight = intersect(sun, { start: plan.searched.start, end: Infinity });
  if (plan.loading) return { status: 'loading', best: null, daylight };
  if (lengthOf(daylight) < SHORTEST_WINDOW_MS) return { status: 'over', best: null, daylight };

  const windows = plan.week.filter((window) => overlaps(window, sun));
  if (windows.length) return { status: 'found', best: firstBy(windows, bestFirst)!, daylight };

  const noWindow = explainNoWindow(assessed, [{ ...daylight, sun }]);
  if (!noWindow.reason) return { status: 'no-forecast', best: null, daylight };
  return { status: 'none', best: null, daylight, noWindow };
}

/** One window, or one day that has none. `later` is outside the list for the next 48 hours. */
export type WeekEntry = DayPlan & { readonly later: boolean };

/** The whole week in time order. */
export function weekEntries(assessed: AssessedSpot, plan: DeparturePlan): WeekEntry[] {
  return daysOfWeek(plan.searched.start).flatMap((midnight): WeekEntry[] => {
    const day = planDay(assessed, plan, midnight);
    const { daylight } = day;
    const windows = plan.week.filter((window) => overlaps(window, daylight));
    return windows.length
      ? windows.map((best) => ({
          status: 'found',
          best,
          daylight,
          later: plan.later.includes(best),
        }))
      : [{ ...day, later: daylight.start + SHORTEST_WINDOW_MS > plan.searched.end }];
  });
}

function shareReason(first: WeekEntry, next: WeekEntry): boolean {
  if (first.status !== 'none' || next.status !== 'none') return false;
  const [one, other] = [first.noWindow.reason!, next.noWindow.reason!];
  return (
    pacificDaysBetween(first.daylight.end, next.daylight.end) === 1 &&
    one.level === other.level &&
    hazardIdOf(one) === hazardIdOf(other)
  );
}

export type EntryRun = [WeekEntry, ...WeekEntry[]];

/** Days in a row that one reason rules out go together. Every other entry stands alone. */
export function joinRuledOutDays(entries: readonly WeekEntry[]): EntryRun[] {
  const runs: EntryRun[] = [];
  for (const entry of entries) {
    const run = runs.at(-1);
    if (run && shareReason(run.at(-1)!, entry)) run.push(entry);
    else runs.push([entry]);
  }
  return runs;
}

/** The window that holds `time` or, failing that, the best entry of its day. */
export function entryAt(entries: readonly WeekEntry[], time: number): WeekEntry | null {
  const sameDay = entries.filter(({ daylight }) => pacificDaysBetween(time, daylight.end) === 0);
  return (
    sameDay.find(({ best }) => best && best.start <= time && time < best.end) ??
    // A day has several entries only when they are all windows.
    firstBy(sameDay, (a, b) => bestFirst(a.best!, b.best!))
  );
}

export type BoatWindow = { readonly boat: BoatProfile; readonly best: DepartureWindow };

/** Those of `boats` that do better than `plan`: a window where it has none, or one that fits. */
export function boatsWithBetterWindows(
  boats: readonly BoatProfile[],
  assessed: AssessedSpot,
  plan: DeparturePlan,
): BoatWindow[] {
  if (plan.loading || plan.best?.leave) return [];
  return boats.flatMap((boat) => {
    const { best } = planDepartures(assessSpot({ ...assessed, boat }), plan.tripMinutes);
    return best && (best.leave || !plan.best) ? [{ boat, best }] : [];
  });
}
