import { findSpot } from '@marine/core/catalogue/spots';
import { spotsOn, wayFor } from '@marine/core/outings/outing';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import {
  answersAlong,
  daysLater,
  POWERBOAT,
  toSpot,
} from '../../packages/core/tests/support/outingScene';
import { june } from '../windows/support';
import { serveAnswers } from './app';

export const ALAMITOS = findSpot('alamitos-bay');

/** Out on Saturday at 8, and home on Sunday at 9. */
export const WEEKEND = {
  to: toSpot('avalon-harbor'),
  back: daysLater(1),
  start: june(12, '08:00'),
  homeStart: june(13, '09:00'),
};

const { way } = wayFor(ALAMITOS, WEEKEND.to, POWERBOAT);
export const PLACE_IDS = spotsOn(way).map(({ id }) => id);
export const MID_CHANNEL_ID = way.places.find(({ label }) => label.kind === 'mid-channel').spot.id;

/** Calm everywhere, but for these changes by spot id. */
export function serveChannel(changes = {}) {
  const now = Date.now();
  const answers = answersAlong(way, { now, byPlace: ({ spot }) => changes[spot.id] });
  const elsewhere = buildAnswers({ now });
  serveAnswers((spotId) => answers[spotId] ?? elsewhere);
}
