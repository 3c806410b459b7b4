import { ageLevel } from '@marine/core/freshness';
import { forecastTimeOf, isSampleData } from '@marine/core/sources/values';
import { lengthOf } from '@marine/core/span';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Outing } from '@marine/core/windows/trip';

import { boatName } from '@/boats/boatWords';
import { dataMessages } from '@/forecast/locales/dataMessages';
import type { Format } from '@/i18n/format';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { waterName } from '@/spots/spotWords';
import { withoutEmphasis } from '@/ui/RichText';
import { factorText } from '@/verdict/verdictWords';
import { barText, cautionText, factsOf } from '@/windows/conditionWords';
import { tripMessages } from '@/windows/locales/tripMessages';
import { darknessText, dotted, leaveTimes, tripLevelText } from '@/windows/windowWords';

/** For someone ashore, who may read it on another day and in another zone: no "today", no "now". */
export function floatPlanText(
  { trip, barCrossing, anyStartIn, cautions }: Outing,
  assessed: AssessedSpot,
  spotName: string,
  format: Format,
): string {
  const { language } = format;
  const t = tripMessages[language];
  const { spot, boat, data, now } = assessed;
  const span = anyStartIn ?? trip;
  const cause = trip.worst?.factor ?? anyStartIn?.gapBefore;
  const forecastTime = forecastTimeOf(data);
  const paragraphs = [
    [isSampleData(data) && t('plan.sample')],
    [
      t('plan.place', { name: spotName, water: waterName(spot, language) }),
      t('plan.position', { lat: spot.lat.toFixed(3), lon: spot.lon.toFixed(3) }),
      t('plan.boat', { name: boatName(boat, format) }),
      t('plan.day', { date: format.date(span.start), zone: format.pacificTime }),
      t('plan.leave', {
        time: anyStartIn ? leaveTimes(anyStartIn, format) : format.time(trip.start),
      }),
      t('plan.back', { time: format.timeFrom(span.end, span.start) }),
      t('plan.length', { length: format.duration(lengthOf(trip)) }),
    ],
    [
      dotted(tripLevelText(trip, assessed, format), cause && factorText(cause, format)),
      darknessText(trip, format),
      ...factsOf(span, null, assessed, format).map((fact) => t('plan.fact', fact)),
      barCrossing && barText(barCrossing, format),
      ...cautions.map((caution) => cautionText(caution, format)),
    ],
    [
      forecastTime &&
        t('plan.forecast', { date: format.date(forecastTime), time: format.time(forecastTime) }),
      forecastTime && ageLevel(forecastTime, now) === 'old' && dataMessages[language]('outOfDate'),
      safetyMessages[language]('disclaimer'),
      dataMessages[language]('openMeteo'),
    ],
  ];
  const texts = paragraphs.map((lines) => lines.filter(Boolean).join('\n'));
  return withoutEmphasis(texts.filter(Boolean).join('\n\n'));
}
