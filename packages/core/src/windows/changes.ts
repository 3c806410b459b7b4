import { maxBy } from '../lists';
import { intersect, lengthOf, overlaps } from '../span';
import type { Span } from '../span';
import { HOUR_MS, pacificDaysBetween, startOfPacificDay } from '../time';
import { worsenedBy } from '../trips/change';
import { verdictsWithin, type AssessedSpot } from '../verdict/assess';
import { gravest, hazardsOver, type Hazard, type HourVerdict } from '../verdict/verdict';
import { daylightWithin, findStretches } from './stretches';
import { startOf } from './window';

/** A window that the user was shown. */
export type SeenWindow = Span & {
  /** When it was first shown to have changed. From then on, passing time takes nothing from it. */
  readonly changedAt?: number;
};

export type WindowChange = Readonly<
  { previous: Span; cause: Hazard } & (
    | { kind: 'shrank' | 'moved'; current: Span; startUnknown: boolean }
    /** `closed` is a window that was under way. */
    | { kind: 'vanished' | 'closed'; current: null }
  )
>;

/** A window was Green when it was seen. */
const spoiledBy = (hazards: readonly Hazard[]): Hazard | null =>
  gravest(worsenedBy(hazards, { level: 'green', hazardIds: [] }));

function changeOf(
  seen: SeenWindow,
  all: readonly Span[],
  assessed: AssessedSpot,
): WindowChange | null {
  const { spot, now } = assessed;
  const previous = { start: seen.start, end: seen.end };
  const from = Math.max(seen.changedAt ?? now, startOfPacificDay(seen.start));
  const left = intersect(previous, { start: from, end: Infinity });
  if (lengthOf(left) <= 0) return null;
  const cause = spoiledBy(hazardsOver(verdictsWithin(assessed, left), left));
  if (!cause) return null;

  // A gap in data is not weather, so the window keeps the hours that only a gap has taken.
  const stillCounts = (hour: HourVerdict) =>
    overlaps(previous, { start: hour.time, end: hour.time + HOUR_MS })
      ? !spoiledBy(hour.hazards)
      : hour.level === 'green';
  const day = daylightWithin(spot, { start: from, end: startOfPacificDay(seen.start, 1) });
  const stretches = findStretches(assessed, day, stillCounts);
  const heir =
    maxBy(stretches, (stretch) =>
      overlaps(stretch, left) ? lengthOf(intersect(stretch, left)) : null,
    ) ?? stretches.find((stretch) => !all.some((known) => overlaps(known, stretch)));
  if (!heir) {
    return { kind: seen.start <= from ? 'closed' : 'vanished', previous, cause, current: null };
  }
  const gained = heir.start < seen.start || heir.end > seen.end;
  const current = { start: heir.start, end: heir.end };
  const startUnknown = startOf(heir, assessed).opening === 'unknown';
  return { kind: gained ? 'moved' : 'shrank', previous, cause, current, startUnknown };
}

/**
 * How the weather has made each seen window worse. Time passing, windows growing and missing data
 * are not changes. `seen` must be for the same boat.
 */
export const windowChanges = (
  seen: readonly SeenWindow[],
  assessed: AssessedSpot,
): WindowChange[] => seen.flatMap((window) => changeOf(window, seen, assessed) ?? []);

/**
 * What to remember once `shown` is on screen. A window that has changed keeps its old times, so
 * that its note outlives later refreshes. One that is only out of sight, being nearly over or short
 * of data, is kept in case it closes.
 */
export function rememberWindows(
  seen: readonly SeenWindow[],
  shown: readonly Span[],
  assessed: AssessedSpot,
): SeenWindow[] {
  const kept = seen.flatMap((window): SeenWindow[] => {
    const { start, end, changedAt = assessed.now } = window;
    if (pacificDaysBetween(assessed.now, start) < 0) return [];
    if (changeOf(window, seen, assessed)) return [{ start, end, changedAt }];
    const left = intersect(window, { start: assessed.now, end: Infinity });
    const replaced = shown.some((other) => other.start <= left.start && other.end >= left.end);
    return replaced || lengthOf(left) <= 0 ? [] : [{ start, end }];
  });
  const added = shown
    .filter((window) => !kept.some((other) => overlaps(other, window)))
    .map(({ start, end }) => ({ start, end }));
  return [...kept, ...added].sort((a, b) => a.start - b.start);
}

/** `seen` without the windows whose notes the user has dismissed. */
export const forgetChanged = (seen: readonly SeenWindow[], assessed: AssessedSpot): SeenWindow[] =>
  seen.filter((window) => !changeOf(window, seen, assessed));
