import { findCatalogueEntry, nearestSpots } from '../catalogue/bundledSpots';
import { coastalWaters } from '../catalogue/shoreline';
import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { bayNameAt, entranceLabel } from './labels';
import { between, closestApproach, crossingShare, flatKm, lengthKm, type Step } from './line';
import { bayMouths, isOcean } from './shore';
import type { Stop } from './way';

/** The outline has no breakwaters, so a harbor is taken to end after its own length, or this. */
const LONGEST_HARBOR_KM = 3;
const OVER_BAR_KM = 0.6;
const IN_ENTRANCE_KM = 0.3;
/** From the forecast point outside a bay to the far edge of its bar: the Golden Gate's is widest. */
const BAR_REACH_KM = 8;

/** The catalogue's entry for the sea outside a bay's mouth. */
function outsideOf(mouth: Position): Spot {
  const isBayHarbor = (spot: Spot) => spot.water === 'sheltered' && Boolean(spot.otherSideId);
  return findCatalogueEntry(nearestSpots(mouth, 1, isBayHarbor)[0]!.spot.otherSideId!)!;
}

/** The bays whose mouth a line crosses, or whose bar it runs over on its way past. */
function bayEntrances(line: Position[], steps: Step[]): Stop[] {
  const overBars = steps.filter(
    (step) => coastalWaters().bars.nearestEdge(step, OVER_BAR_KM) && isOcean(step),
  );
  return bayMouths().flatMap(([a, b]) => {
    const middle = between(a!, b!, 0.5);
    const share = line
      .slice(1)
      .map((to, index) => crossingShare(a!, b!, line[index]!, to))
      .find((each) => each !== null);
    if (share === undefined && overBars.length === 0) return [];

    const spot = outsideOf(middle);
    const passed =
      share === undefined
        ? overBars.find((step) => spot.bar && flatKm(step, spot.forecastPoint) <= BAR_REACH_KM)
        : closestApproach(line, between(a!, b!, share));
    return passed ? { spot, label: entranceLabel(spot, bayNameAt(middle)), atKm: passed.atKm } : [];
  });
}

/** The coastal harbor whose entrance an end lies behind, unless the end is judged for it already. */
function harborOf(end: Spot, steps: Step[]): Spot | undefined {
  if (end.side === 'inside-harbor') return findCatalogueEntry(end.otherSideId!);
  if (end.side || end.bayId) return undefined;
  const isHarbor = (spot: Spot) => spot.kind === 'boating' && !spot.bayId;
  const { spot: harbor, distanceKm } = nearestSpots(end, 1, isHarbor)[0]!;
  if (distanceKm > LONGEST_HARBOR_KM) return undefined;
  if (end.water === 'sheltered') return harbor;

  const { bars, inlets, shoals } = coastalWaters();
  const isPassed = (step: Step) =>
    [bars, inlets, shoals].some((ways) => ways.nearestEdge(step, IN_ENTRANCE_KM));
  const addsHazard = (harbor.bar && !end.bar) || (harbor.shoals && !end.shoals);
  return addsHazard && steps.some(isPassed) ? harbor : undefined;
}

/** The entrances and bars between two ends, as the catalogue's spots for the sea outside them. */
export function entrancesAlong(line: Position[], steps: Step[], ends: Stop[]): Stop[] {
  let stops = bayEntrances(line, steps);
  for (const end of ends) {
    const nearEnd = steps.filter(({ atKm }) => Math.abs(atKm - end.atKm) <= LONGEST_HARBOR_KM);
    const harbor = harborOf(end.spot, nearEnd);
    if (!harbor || [...ends, ...stops].some(({ spot }) => spot.id === harbor.id)) continue;
    const harborKm = Math.min(LONGEST_HARBOR_KM, Math.max(1, ...(end.spot.fetchKm ?? [])));
    // Elkhorn Slough opens into a harbor, so a boat goes between them without putting to sea.
    const inHarbor = stops.find(
      ({ spot, atKm }) => spot.side && Math.abs(atKm - end.atKm) <= harborKm,
    );
    if (inHarbor) {
      stops = stops.filter((stop) => stop !== inHarbor);
    } else {
      const fromEndKm = Math.min(harborKm, lengthKm(line) / 3);
      stops.push({
        spot: harbor,
        label: entranceLabel(harbor, harbor),
        atKm: Math.abs(end.atKm - fromEndKm),
      });
    }
  }
  return stops;
}
