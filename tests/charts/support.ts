import { DEFAULT_BOAT } from '@marine/core/shapes/boat';
import { hoursOf } from '@marine/core/sources/values';
import { DAY_MS } from '@marine/core/time';

import { asSpotData, buildAnswers } from '../../packages/core/tests/support/answers';

import { formatFor } from '@/i18n/format';

export const june12 = (time) => Date.parse(`2027-06-12T${time}:00-07:00`);

/** What a chart is built from, for a calm forecast with these changes. */
export function viewOf(changes = {}, units = 'imperial') {
  const now = june12('06:20');
  const hours = hoursOf(asSpotData(buildAnswers({ now, ...changes }), now));
  return {
    hours,
    span: { start: hours[0].time, end: hours[0].time + DAY_MS },
    water: 'open',
    boat: DEFAULT_BOAT,
    format: formatFor({ language: 'en', units, temp: 'F', boatingWind: 'auto' }),
  };
}
