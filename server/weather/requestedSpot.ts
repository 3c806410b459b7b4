import { resolveSpotId, type SpotIdProblem } from '@marine/core/catalogue/customSpots';
import type { Spot } from '@marine/core/shapes/spot';
import { findPassage } from '@marine/core/ways/passages';

import { Refusal } from '../refusal';

const PROBLEMS: Record<SpotIdProblem, [status: 400 | 404, code: string, message: string]> = {
  unknown: [404, 'unknown_spot', 'There is no spot with that id. GET /spots lists them.'],
  malformed: [
    400,
    'malformed_spot_id',
    'spotId must be an id from GET /spots, or a position with three decimals such as at_37.812_-122.457.',
  ],
  'outside-california': [
    400,
    'outside_california',
    'That position is not on the California coast.',
  ],
  'too-far-from-spots': [
    400,
    'too_far_from_spots',
    'That position is over 25 km from every bundled spot.',
  ],
  'too-far-inland': [400, 'too_far_from_shore', 'That position is over 10 km from the shore.'],
};

export function requestedSpot(spotId = ''): Spot {
  const id = spotId.trim();
  if (!id)
    throw new Refusal(400, 'missing_spot_id', 'spotId is required. GET /spots lists the ids.');
  const passage = findPassage(id);
  if (passage) return passage;
  const resolved = resolveSpotId(id);
  if ('problem' in resolved) throw new Refusal(...PROBLEMS[resolved.problem]);
  return resolved.spot;
}
