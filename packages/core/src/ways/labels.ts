import { nearestSpots } from '../catalogue/bundledSpots';
import { maxBy } from '../lists';
import type { Position } from '../shapes/common';
import type { Spot } from '../shapes/spot';
import { distanceOutFrom } from './distanceOut';
import { BAY_MOUTHS, HEADLANDS, type Landmark } from './landmarks';
import { flatKm } from './line';
import { isOcean, landMasses, nearestLand } from './shore';
import { MAX_WAY_KM, type Destination, type Named, type PlaceLabel } from './way';

/** This near, a boat is off a headland or a harbor. */
const OFF_WITHIN_KM = 10;
/** Any nearer to land, a boat is following the shore. */
const OPEN_WATER_KM = 3;

function nearestLandmark(landmarks: Landmark[], position: Position) {
  const measured = landmarks.map(([name, nameZh, lat, lon]) => ({
    named: { name, nameZh },
    km: flatKm(position, { lat, lon }),
  }));
  return maxBy(measured, ({ km }) => -km)!;
}

export const bayNameAt = (mouth: Position): Named => nearestLandmark(BAY_MOUTHS, mouth).named;

export const entranceLabel = (spot: Spot, { name, nameZh }: Named): PlaceLabel => ({
  kind: spot.bar ? 'bar' : 'entrance',
  name,
  nameZh,
});

const off = ({ name, nameZh }: Named): PlaceLabel => ({ kind: 'off', name, nameZh });

/** In the middle third of the water between the land that a line leaves and the land it reaches. */
function isMidChannel(position: Position, line: Position[]): boolean {
  const lands = [line[0]!, line[line.length - 1]!].map((end) => nearestLand(end).land);
  const kms = lands.map((land) => land.nearestEdge(position, MAX_WAY_KM)?.km ?? Infinity);
  return lands[0] !== lands[1] && Math.max(...kms) <= 2 * Math.min(...kms);
}

/** Names where the boat is on its line, which can be some way from the point that is forecast. */
export function labelAt(position: Position, line: Position[], to: Destination): PlaceLabel {
  const nearest = (filter: (spot: Spot) => boolean) => nearestSpots(position, 1, filter)[0]!;
  if (!isOcean(position)) return off(nearest((spot) => Boolean(spot.bayOrMouth)).spot);

  const { land, km: shoreKm } = nearestLand(position);
  if (shoreKm >= OPEN_WATER_KM) {
    if (to.kind === 'out') return { kind: 'out', km: distanceOutFrom(line[0]!)(position, to.km) };
    if (isMidChannel(position, line)) return { kind: 'mid-channel' };
  }
  const headland = nearestLandmark(HEADLANDS, position);
  if (headland.km <= OFF_WITHIN_KM) return off(headland.named);
  const harbor = nearest((spot) => spot.kind === 'boating' && spot.water === 'open');
  if (harbor.distanceKm <= OFF_WITHIN_KM) return off(harbor.spot);
  if (shoreKm <= OFF_WITHIN_KM) return off(nearest((spot) => spot.water === 'open').spot);
  // A distance out would be read as counting from the mainland.
  if (land === landMasses()[0]) return { kind: 'out', km: shoreKm };
  return off(headland.km <= harbor.distanceKm ? headland.named : harbor.spot);
}
