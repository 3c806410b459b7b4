import { ageLevel } from '@marine/core/freshness';
import { forecastTimeOf, isSampleData } from '@marine/core/sources/values';
import { lengthOf, roundInward } from '@marine/core/span';
import type { AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';

import { boatName } from '@/boats/boatWords';
import { dataMessages } from '@/forecast/locales/dataMessages';
import type { Format } from '@/i18n/format';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { waterName } from '@/spots/spotWords';
import { withoutEmphasis } from '@/ui/RichText';
import { cautionText } from '@/verdict/cautionWords';
import { hazardWords, tripVerdictText } from '@/verdict/verdictWords';
import { factsOf, isWindow } from '@/windows/conditionWords';
import { tripMessages } from '@/windows/locales/tripMessages';
import { leaveTimes, unconfirmedText } from '@/windows/windowWords';

/** For someone ashore, who may read it on another day and in another zone: no "today", no "now". */
export function floatPlanText(
  trip: AssessedTrip,
  assessed: AssessedSpot,
  spotName: string,
  format: Format,
): string {
  const { language } = format;
  const t = tripMessages[language];
  const { spot, boat, data, now } = assessed;
  const window = isWindow(trip) ? trip : null;
  const span = window ? roundInward(window) : trip;
  const forecastTime = forecastTimeOf(data);
  const paragraphs = [
    [isSampleData(data) && t('plan.sample')],
    [
      t('plan.place', { name: spotName, water: waterName(spot, language) }),
      t('plan.position', { lat: spot.lat.toFixed(3), lon: spot.lon.toFixed(3) }),
      t('plan.boat', { name: boatName(boat, format) }),
      t('plan.day', { date: format.date(span.start), zone: format.pacificTime }),
      t('plan.leave', {
        time: window ? leaveTimes(window, format) : format.time(trip.start),
      }),
      t('plan.back', { time: format.timeFrom(span.end, span.start) }),
      t('plan.length', { length: format.duration(lengthOf(window?.suggested ?? trip)) }),
    ],
    [
      (window && unconfirmedText(window, format)) ?? tripVerdictText(trip, now, format),
      ...hazardWords(trip, format).map(({ title, text, advice }) =>
        format.paragraph([title, text, advice]),
      ),
      ...trip.cautions.map((caution) => cautionText(caution, format)),
      ...factsOf(trip, assessed, format).map((fact) => t('plan.fact', fact)),
    ],
    [
      forecastTime &&
        t('plan.forecast', { date: format.date(forecastTime), time: format.time(forecastTime) }),
      forecastTime && ageLevel(forecastTime, now) === 'old' && dataMessages[language]('outOfDate'),
      safetyMessages[language]('disclaimer'),
      dataMessages[language]('credit'),
    ],
  ];
  const texts = paragraphs.map((lines) => lines.filter(Boolean).join('\n'));
  return withoutEmphasis(texts.filter(Boolean).join('\n\n'));
}
