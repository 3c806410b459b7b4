import { findSpot } from '@marine/core/catalogue/spots';
import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { assessSpot } from '@marine/core/verdict/assess';
import { planDepartures } from '@marine/core/windows/plan';

import { formatFor } from '@/i18n/format';
import { asSpotData, buildAnswers } from '../../packages/core/tests/support/answers';

export const june = (day, time) => Date.parse(`2027-06-${day}T${time}:00-07:00`);
export const NOW = june(12, '06:20');
export const ENGLISH = formatFor({
  language: 'en',
  units: 'imperial',
  temp: 'F',
  boatingWind: 'auto',
});

/** Green from 8 AM to noon on the first day alone, with Red straight after. */
export const oneMorning = (time) =>
  time >= june(12, '08:00') && time < june(12, '12:00') ? {} : { gustKn: 25 };

export function planned({
  spotId = 'shelter-cove',
  boat = DEFAULT_BOAT,
  tripHours = 2,
  feeds,
  ...changes
} = {}) {
  const answers = buildAnswers({ now: NOW, ...changes });
  const data = asSpotData({ ...answers, ...feeds }, changes.fetchedAt ?? NOW, findSpot(spotId));
  const query = { spot: findSpot(spotId), data, boat, now: NOW };
  const judged = { ...query, assessment: assessSpot(query) };
  return { judged, plan: planDepartures({ ...judged, tripHours }) };
}
