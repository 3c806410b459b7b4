import { chooseCurrentSite, type CurrentSite } from '@marine/core/catalogue/currentChoice';
import {
  FETCH_DIRECTIONS,
  isInInlet,
  isOnBar,
  launchPoint,
  measureFetch,
} from '@marine/core/catalogue/waterAround';
import { createOutline, type Outline } from '@marine/core/catalogue/outline';
import { maxBy } from '@marine/core/lists';
import type { Position } from '@marine/core/shapes/common';
import type { Spot } from '@marine/core/shapes/spot';

import { nearestOf, toRing } from './geometry';
import { BARS, BAYS, MOUTH_COVES, wayOutOf, type Bay } from './labels/bays';
import { SHORE_BEARINGS, TIDAL_HARBOR_IDS } from './labels/coast';
import { HARBOR_BEACHES, HARBORS, type Harbor } from './labels/harbors';
import { INLETS, SHOALS } from './labels/inlets';
import { chooseOpenPoints, type FacingPlace } from './openPoints';
import type { Place } from './places';
import { measureShoreBearing } from './shoreBearing';

interface Surroundings {
  sea: Outline;
  ocean: Outline;
  marineZonesAt: (position: Position) => string[];
  chooseBuoyIds: (spot: Draft) => string[];
  currentSites: CurrentSite[];
}

type Draft = Omit<Spot, 'buoyIds'>;

const bays = Object.values(BAYS);

/** How far to each side of the way out a station is still in the entrance. */
const ENTRANCE_HALF_WIDTH_KM = 1;

const outlineOfWayOut = (bay: Bay) => createOutline([toRing(wayOutOf(bay))]);

/** The alert zones of the entrance whose bar a launch is on. */
const barZoneIds = (launch: Position): string[] =>
  bays.find((bay) => bay.bar && isOnBar(outlineOfWayOut(bay), launch))?.entrance.zoneIds ?? [];

function entranceStationId(bay: Bay, sites: CurrentSite[]): string | undefined {
  const wayOut = outlineOfWayOut(bay);
  const passed = sites.filter((site) => wayOut.nearestEdge(site, ENTRANCE_HALF_WIDTH_KM));
  return maxBy(passed, (site) => site.topSpeedKn)?.id;
}

function atEntrance(place: Place, { entrance, bar, shoals }: Bay): Draft {
  return {
    ...place,
    alertZoneIds: [...place.alertZoneIds, ...entrance.zoneIds],
    forecastPoint: entrance.forecastPoint,
    water: 'open',
    bar,
    shoals,
    bayOrMouth: true,
  };
}

function inBay(
  place: Place,
  bay: Bay,
  { sea, marineZonesAt, currentSites }: Surroundings,
): Draft[] {
  const forecastPoint = MOUTH_COVES[place.id] ?? nearestOf(place, bay.forecastPoints)!;
  const fetchKm = measureFetch(sea, [forecastPoint, launchPoint(sea, place)]);
  const spot: Draft = { ...place, forecastPoint, water: 'sheltered', fetchKm, bayOrMouth: true };
  if (place.kind !== 'boating') return [spot];

  const outside: Draft = {
    ...atEntrance(place, bay),
    id: `${place.id}-outside`,
    side: 'outside-entrance',
    bayId: undefined,
    otherSideId: place.id,
    marineZoneId: marineZonesAt(bay.entrance.forecastPoint)[0],
    tideStationId: bay.entrance.tideStationId,
    shoreBearingDeg: bay.entrance.bearingDeg,
    currentStationId: entranceStationId(bay, currentSites),
  };
  return [{ ...spot, otherSideId: outside.id }, outside];
}

function inHarbor(place: Place, harbor: Harbor): Draft {
  return {
    ...place,
    tideStationId: harbor.tideStationId ?? place.tideStationId,
    forecastPoint: harbor.forecastPoint,
    water: 'sheltered',
    bayId: harbor.bayId,
    bar: undefined,
    shoals: undefined,
    fetchKm: Array(FETCH_DIRECTIONS).fill(harbor.reachKm),
  };
}

function onCoast(place: Place, shoreBearingDeg: number, forecastPoint: Position): Draft[] {
  const spot: Draft = { ...place, forecastPoint, water: 'open', shoreBearingDeg };
  const harbor = HARBORS[place.id];
  if (!harbor) return [spot];

  const inside: Draft = {
    ...inHarbor(place, harbor),
    id: `${place.id}-inside`,
    side: 'inside-harbor',
    otherSideId: place.id,
  };
  return [{ ...spot, otherSideId: inside.id }, inside];
}

function finish(draft: Draft, { marineZonesAt, chooseBuoyIds }: Surroundings): Spot {
  return {
    ...draft,
    alertZoneIds: [...new Set([...draft.alertZoneIds, ...marineZonesAt(draft.forecastPoint)])]
      .sort()
      .reverse(),
    buoyIds: chooseBuoyIds(draft),
  };
}

function checkLabels(places: Place[]): void {
  const labelledIds = [
    ...bays.flatMap((bay) => [...bay.shelteredIds, ...(bay.mouthIds ?? [])]),
    ...Object.keys({ ...HARBORS, ...HARBOR_BEACHES, ...MOUTH_COVES, ...SHORE_BEARINGS }),
    ...TIDAL_HARBOR_IDS,
  ];
  const strays = labelledIds.filter((id) => !places.some((place) => place.id === id));
  if (strays.length > 0) throw new Error(`Labels name no spot: ${strays.join(', ')}`);
}

/** Every bundled spot, each followed by its other side if it has one. */
export function buildSpots(places: Place[], surroundings: Surroundings): Spot[] {
  checkLabels(places);
  const { ocean, sea, currentSites } = surroundings;
  const shelterOf = ({ id }: Place) => bays.find((bay) => bay.shelteredIds.includes(id));
  const mouthOf = ({ id }: Place) => bays.find((bay) => bay.mouthIds?.includes(id));
  const bearingOf = (place: Place) =>
    SHORE_BEARINGS[place.id] ?? measureShoreBearing(mouthOf(place) ? sea : ocean, place);
  const launchOf = (place: Place) =>
    launchPoint(shelterOf(place) || mouthOf(place) ? sea : ocean, place);
  const bars = createOutline(BARS.map(toRing));
  const inlets = createOutline(Object.values(INLETS).map(toRing));
  const shoals = createOutline(Object.values(SHOALS).map(toRing));
  const passes = (ways: Outline, place: Place) =>
    [place, launchOf(place)].some((each) => isInInlet(ways, each)) || undefined;
  const barOf = (place: Place) => isOnBar(bars, launchOf(place)) || passes(inlets, place);

  const coastal: FacingPlace[] = places
    .filter((place) => !shelterOf(place) && !mouthOf(place))
    .map((place) => ({ ...place, shoreBearingDeg: bearingOf(place) }));
  const entrances = bays.map((bay) => bay.entrance);
  const openPoints = chooseOpenPoints(ocean, coastal, entrances);

  return places
    .map((place) => ({
      ...place,
      currentStationId: chooseCurrentSite(
        currentSites,
        sea,
        { ...place, bar: barOf(place) },
        launchOf(place),
      )?.id,
      bayId: Object.keys(BAYS).find((id) => BAYS[id] === (shelterOf(place) ?? mouthOf(place))),
      enclosed: place.id in MOUTH_COVES || place.id in HARBOR_BEACHES || undefined,
      bayOrMouth: TIDAL_HARBOR_IDS.includes(place.id) || undefined,
    }))
    .flatMap((place) => {
      const shelter = shelterOf(place);
      if (shelter) return inBay(place, shelter, surroundings);
      const harbor = HARBOR_BEACHES[place.id];
      if (harbor) return inHarbor(place, harbor);
      const mouth = mouthOf(place);
      if (mouth) return { ...atEntrance(place, mouth), shoreBearingDeg: bearingOf(place) };
      const alertZoneIds = [...place.alertZoneIds, ...barZoneIds(launchOf(place))];
      return onCoast(
        { ...place, alertZoneIds, bar: barOf(place), shoals: passes(shoals, place) },
        bearingOf(place),
        openPoints.get(place.id)!,
      );
    })
    .map((draft) => finish(draft, surroundings));
}
