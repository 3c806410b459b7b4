import { maxBy } from '../lists';
import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { flatKm, type Step } from './line';
import { bayPointId, coastPointId, findPassage, forecastPointSearch, seaPointId } from './passages';
import { seaZoneAt } from './seaZones';
import { isInSight, isOcean } from './shore';
import type { PlaceLabel, Stop } from './way';

export const MAX_GAP_KM = 15;
/** No position is farther than this from the grid, unless land has taken a point of it. */
const HALF_CELL_KM = 7.5;
const GRID_STEPS = [-0.1, 0, 0.1];
const COAST_POINTS_TRIED = 8;
/** How far a place may move from an even spacing, to be nearer to its forecast point. */
const LEEWAY_KM = 3;

/**
 * The shared point that stands for a position on the ocean: the nearest in sight, in the same zone
 * if there is one. Where land leaves a hole in the grid, the catalogue's forecast points fill it.
 */
export function seaPointFor(position: Position, exceptIds: string[] = []): Spot | undefined {
  const zoneId = seaZoneAt(position);
  function bestOf(points: (Position & { id: string })[]): Spot | undefined {
    let inOtherZone: Spot | undefined;
    for (const point of points.sort((a, b) => flatKm(position, a) - flatKm(position, b))) {
      if (flatKm(position, point) > MAX_GAP_KM) break;
      if (exceptIds.includes(point.id)) continue;
      const spot = isInSight(position, point) ? findPassage(point.id) : undefined;
      if (spot && spot.marineZoneId === zoneId) return spot;
      inOtherZone ??= spot;
    }
    return inOtherZone;
  }

  const snap = (degrees: number) => Math.round(degrees * 10) / 10;
  const grid = GRID_STEPS.flatMap((north) =>
    GRID_STEPS.map((east) => {
      const point = { lat: snap(position.lat + north), lon: snap(position.lon + east) };
      return { ...point, id: seaPointId(point) };
    }),
  );
  const onGrid = bestOf(grid);
  if (onGrid && onGrid.marineZoneId === zoneId && flatKm(position, onGrid) <= HALF_CELL_KM) {
    return onGrid;
  }
  const coast = forecastPointSearch()(
    position,
    COAST_POINTS_TRIED,
    ({ spot }) => spot.water === 'open',
  );
  return bestOf([
    ...grid,
    ...coast.map(({ lat, lon, spot }) => ({ lat, lon, id: coastPointId(spot) })),
  ]);
}

function pointFor(position: Position, exceptIds?: string[]): Spot | undefined {
  if (isOcean(position)) return seaPointFor(position, exceptIds);
  const spot = findPassage(bayPointId(position));
  return spot && isInSight(position, spot) ? spot : undefined;
}

/** Adds points to ordered stops, until none are over 15 km apart and no zone on the way lacks one. */
export function withPointsBetween(
  known: Stop[],
  steps: Step[],
  labelAt: (position: Position) => PlaceLabel,
): Stop[] {
  const stops = [...known];
  const zoneIds = new Map(steps.map((step) => [step, seaZoneAt(step)]));

  /** The step that comes nearest to a point not yet on the way. */
  function bestAmong(among: Step[], find: (step: Step) => Spot | undefined = pointFor) {
    const choices = among.flatMap((step) => {
      const spot = find(step);
      return spot && !stops.some((stop) => stop.spot === spot) ? { spot, step } : [];
    });
    return maxBy(choices, ({ spot, step }) => -flatKm(step, spot));
  }

  function forGap(from: Stop, to: Stop, inside: Step[]) {
    const parts = Math.ceil((to.atKm - from.atKm) / MAX_GAP_KM);
    if (parts < 2) return null;
    const evenKm = from.atKm + (to.atKm - from.atKm) / parts;
    const inReach = inside.filter(({ atKm }) => atKm - from.atKm <= MAX_GAP_KM);
    const nearEven = inReach.filter(({ atKm }) => Math.abs(atKm - evenKm) <= LEEWAY_KM);
    const needingFewest = nearEven.filter(({ atKm }) => to.atKm - atKm <= (parts - 1) * MAX_GAP_KM);
    return (
      bestAmong(needingFewest) ??
      bestAmong(nearEven) ??
      bestAmong(inReach) ??
      bestAmong(inReach, (step) =>
        pointFor(
          step,
          stops.map(({ spot }) => spot.id),
        ),
      )
    );
  }

  function forZone(from: Stop, to: Stop, inside: Step[]) {
    const heard = [...from.spot.alertZoneIds, ...to.spot.alertZoneIds];
    const unheard = inside.filter((step) => {
      const zoneId = zoneIds.get(step);
      return zoneId && !heard.includes(zoneId);
    });
    return bestAmong(unheard, (step) => {
      const spot = pointFor(step);
      return spot?.marineZoneId === zoneIds.get(step) ? spot : undefined;
    });
  }

  for (let index = 1; index < stops.length;) {
    const from = stops[index - 1]!;
    const to = stops[index]!;
    const inside = steps.filter(({ atKm }) => atKm > from.atKm && atKm < to.atKm);
    const added = forGap(from, to, inside) ?? forZone(from, to, inside);
    if (added) {
      stops.splice(index, 0, {
        spot: added.spot,
        label: labelAt(added.step),
        atKm: added.step.atKm,
      });
    } else {
      index++;
    }
  }
  return stops;
}
