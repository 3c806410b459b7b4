import { getRhumbLineBearing } from 'geolib';

import { resolveSpotId } from '../catalogue/customSpots';
import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { lineOut } from './distanceOut';
import { afloatAt, launchSpotOf, refusalOf, TOO_FAR } from './ends';
import { entrancesAlong } from './entrances';
import { bayNameAt, entranceLabel, labelAt } from './labels';
import { flatKm, lengthKm, positionAt, stepsAlong } from './line';
import { stationPointId } from './passages';
import { seaPointFor, withPointsBetween } from './pointsBetween';
import { searchFrom } from './shortestLine';
import { stationsAlong } from './stations';
import {
  MAX_OUT_KM,
  MAX_WAY_KM,
  type Destination,
  type PlaceLabel,
  type Stop,
  type Way,
  type WayRefusal,
} from './way';

export type FoundWay = { way: Way } | { refusal: WayRefusal };

const STEP_KM = 0.5;
const LAUNCH: PlaceLabel = { kind: 'launch' };

function wayAlong(line: Position[], from: Spot, to: Destination, end: Omit<Stop, 'atKm'>): Way {
  const km = lengthKm(line);
  const steps = stepsAlong(line, STEP_KM);
  const first = { spot: from, label: LAUNCH, atKm: 0 };
  const last = { ...end, atKm: km };
  const entrances = entrancesAlong(line, steps, [first, last]);
  // An entrance already speaks for its own station.
  const stations = stationsAlong(line, steps).filter(
    ({ spot }) => !entrances.some((each) => spot.id === stationPointId(each.spot.currentStationId)),
  );
  const passed = [...entrances, ...stations]
    .filter(({ atKm }) => atKm > 0 && atKm < km)
    .sort((a, b) => a.atKm - b.atKm);
  const stops = withPointsBetween([first, ...passed, last], steps, (at) => labelAt(at, line, to));

  const places = stops.map((stop, index) => {
    const fromKm = (stop.atKm + (stops[index - 1] ?? stop).atKm) / 2;
    const toKm = (stop.atKm + (stops[index + 1] ?? stop).atKm) / 2;
    const bearingDeg = getRhumbLineBearing(positionAt(line, fromKm), positionAt(line, toKm));
    return { ...stop, fromKm, toKm, bearingDeg };
  });
  return { km, places, line };
}

function wayOut(from: Spot, to: Destination & { kind: 'out' }): FoundWay {
  if (to.km > MAX_OUT_KM) return { refusal: { reason: 'too-far-out', limitKm: MAX_OUT_KM } };
  const line = lineOut(afloatAt(from), to.km);
  const refusal = refusalOf(line);
  const spot = line && seaPointFor(line[line.length - 1]!);
  if (refusal || !spot) return { refusal: refusal ?? { reason: 'no-way-by-water' } };
  return { way: wayAlong(line, from, to, { spot, label: to }) };
}

function wayToSpot(from: Spot, to: Destination & { kind: 'spot' }): FoundWay {
  const found = resolveSpotId(to.spotId);
  if ('problem' in found) return { refusal: { reason: 'unknown-spot' } };
  const { spot } = found;
  const start = afloatAt(from);
  const end = afloatAt(spot);
  if (flatKm(start, end) > MAX_WAY_KM) return { refusal: TOO_FAR };

  const line = searchFrom(start)([end]);
  const refusal = refusalOf(line);
  if (refusal) return { refusal };
  const label = spot.side === 'outside-entrance' ? entranceLabel(spot, bayNameAt(end)) : LAUNCH;
  return { way: wayAlong(line!, from, to, { spot, label }) };
}

/** The shortest way by water from a spot, with the places at which to judge it. */
export function findWay(from: Spot, to: Destination): FoundWay {
  const launch = launchSpotOf(from);
  return to.kind === 'out' ? wayOut(launch, to) : wayToSpot(launch, to);
}
