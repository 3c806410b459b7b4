import { getGreatCircleBearing } from 'geolib';

import { once } from '../once';
import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { nearestSpots } from './bundledSpots';
import { chooseBuoyIds } from './buoyChoice';
import { chooseCurrentSite } from './currentChoice';
import currentSites from './data/currentSites.json' with { type: 'json' };
import type { Outline } from './outline';
import { coastalWaters } from './shoreline';
import { isInInlet, isOnBar, launchPoint, measureFetch } from './waterAround';

/** Covers the outline's error, the reach of swell, and the spits that part a bay from the surf. */
const SHELTER_CLEARANCE_KM = 1;
const SHORE_SEARCH_KM = 10;
const ON_SHORE_KM = 0.001;
/** The outline can put a beach this far out to sea. */
const SHORE_ERROR_KM = 0.3;
/** This near a boating spot, a spot ashore is taken to use its ramp. */
const HARBOR_KM = 1;
const SAME_BAR_KM = 4;
const SAME_COVE_KM = 0.2;

const nearest = (position: Position, filter?: (spot: Spot) => boolean) =>
  nearestSpots(position, 1, filter)[0]!;

const isOpen = (spot: Spot) => spot.water === 'open';
const isReachedBySwell = (spot: Spot) => isOpen(spot) && Boolean(spot.bayOrMouth);

const isClearOfSwell = (position: Position): boolean =>
  !coastalWaters().mouths.nearestEdge(position, SHELTER_CLEARANCE_KM) &&
  nearest(position, isReachedBySwell).distanceKm > SHELTER_CLEARANCE_KM;

/** Builds the spot for a position that has passed `checkCustomPosition`. */
export function buildCustomSpot(id: string, position: Position): Spot {
  const { sea, ocean, bays, bars, inlets, shoals } = coastalWaters();
  const launch = launchPoint(sea, position);
  const afloat = launch === position;
  const inBay = bays.contains(launch) || Boolean(bays.nearestEdge(launch, ON_SHORE_KM));
  const { spot: closest, distanceKm: closestKm } = nearest(position);
  const cove = closest.enclosed && closestKm <= SAME_COVE_KM ? closest : undefined;
  const sheltered =
    Boolean(cove) ||
    (inBay &&
      [position, launch].every(isClearOfSwell) &&
      (afloat || !ocean.nearestEdge(position, SHELTER_CLEARANCE_KM)));

  const closestOpen = nearest(position, isOpen).spot;
  // Wave models are blind in a bay, so a spot judged as open never borrows a bay's point.
  const forecastSpot = sheltered ? nearest(launch, (spot) => !isOpen(spot)).spot : closestOpen;
  const neighbour =
    inBay && afloat ? nearest(launch, (spot) => Boolean(spot.bayOrMouth)).spot : forecastSpot;

  const shore = afloat && !inBay ? ocean.nearestEdge(position, SHORE_SEARCH_KM) : undefined;
  const onBeach =
    !sheltered &&
    (!afloat || Math.min(shore?.km ?? Infinity, closestKm) <= SHORE_ERROR_KM) &&
    !(closest.kind === 'boating' && closestKm <= HARBOR_KM);
  const passes = (ways: Outline) => [position, launch].some((each) => isInInlet(ways, each));
  const bar =
    !sheltered && (isOnBar(bars, launch) || passes(inlets) || (inBay && Boolean(forecastSpot.bar)));
  const alertZoneSpots = [closest, neighbour, closestOpen];
  // A bar can have an alert zone of its own, which the beaches beside it lack.
  const barSpot = bar && nearest(launch, (spot) => Boolean(spot.bar));
  if (barSpot && barSpot.distanceKm <= SAME_BAR_KM) alertZoneSpots.push(barSpot.spot);

  const site = {
    ...position,
    forecastPoint: afloat ? position : forecastSpot.forecastPoint,
    water: forecastSpot.water,
    bayId: inBay ? nearest(launch, (spot) => Boolean(spot.bayId)).spot.bayId : undefined,
  };

  // Computed on first use: each takes milliseconds, and a list of spots needs neither.
  const fetchKm = once(() =>
    sheltered
      ? (cove?.fetchKm ??
        measureFetch(sea, afloat ? [launch] : [launch, forecastSpot.forecastPoint]))
      : undefined,
  );
  const currentSite = once(() =>
    chooseCurrentSite(currentSites, sea, { ...position, bar }, launch),
  );

  return {
    id,
    kind: 'custom',
    name: `${position.lat}, ${position.lon}`,
    county: closest.county,
    ...site,
    bundled: false,
    marineZoneId: neighbour.marineZoneId,
    alertZoneIds: [...new Set(alertZoneSpots.flatMap((spot) => spot.alertZoneIds))],
    tideStationId: neighbour.tideStationId,
    get currentStationId() {
      return currentSite()?.id;
    },
    buoyIds: chooseBuoyIds(site),
    shoreBearingDeg: shore
      ? Math.round(getGreatCircleBearing(shore, position)) % 360
      : forecastSpot.shoreBearingDeg,
    get fetchKm() {
      return fetchKm();
    },
    bar,
    shoals: !sheltered && passes(shoals),
    bayOrMouth: inBay || !isClearOfSwell(launch),
    onBeach,
    borrowedFromId: afloat ? undefined : forecastSpot.id,
  };
}
