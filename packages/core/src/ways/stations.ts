import currentSites from '../catalogue/data/currentSites.json' with { type: 'json' };
import { coastalWaters } from '../catalogue/shoreline';
import { launchPoint } from '../catalogue/waterAround';
import { maxBy } from '../lists';
import type { Position } from '../shapes/common';
import { bayNameAt, entranceLabel } from './labels';
import { closestApproach, flatKm, type Step } from './line';
import { findPassage, stationPointId } from './passages';
import { isInSight } from './shore';
import type { PlaceLabel, Stop } from './way';

const STATION_WITHIN_KM = 1.5;

/**
 * The current stations beside a line. One behind land is left out, and so is one that would have no
 * stretch, because an end or another station is always nearer to the boat.
 */
export function stationsAlong(line: Position[], steps: Step[]): Stop[] {
  const first = steps[0]!;
  const last = steps[steps.length - 1]!;
  const inReach = currentSites.filter(
    (site) => flatKm(first, site) + flatKm(site, last) <= last.atKm + 3 * STATION_WITHIN_KM,
  );
  const beside = inReach.flatMap((site) => {
    const passed = closestApproach(line, site);
    const spot = passed.offKm <= STATION_WITHIN_KM && findPassage(stationPointId(site.id));
    if (!spot || !isInSight(passed, launchPoint(coastalWaters().sea, site))) return [];
    const label: PlaceLabel = spot.bar
      ? entranceLabel(spot, bayNameAt(site))
      : { kind: 'station', name: spot.name };
    return { spot, label, atKm: passed.atKm };
  });
  const rivals = [first, last, ...beside.map(({ spot }) => spot)];
  const everNearest = new Set(steps.map((step) => maxBy(rivals, (rival) => -flatKm(step, rival))));
  return beside.filter(({ spot }) => everNearest.has(spot));
}
