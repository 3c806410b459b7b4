import { ageLevel } from '@marine/core/freshness';
import { earliest } from '@marine/core/lists';
import type { OutingTrip } from '@marine/core/outings/home';
import type { AssessedWay } from '@marine/core/outings/outing';
import { stagesOf, type AssessedStage } from '@marine/core/outings/stages';
import type { Spot } from '@marine/core/shapes/spot';
import { forecastTimeOf, isSampleData } from '@marine/core/sources/values';
import { lengthOf, roundInward } from '@marine/core/span';
import { MINUTE_MS } from '@marine/core/time';
import type { AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';

import { boatName } from '@/boats/boatWords';
import { dataMessages } from '@/forecast/locales/dataMessages';
import type { Format } from '@/i18n/format';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { destinationText, whereText } from '@/spots/placeWords';
import { waterName } from '@/spots/spotWords';
import { withoutEmphasis } from '@/ui/RichText';
import { cautionText } from '@/verdict/cautionWords';
import { hazardWords, tripVerdictText } from '@/verdict/verdictWords';
import { factsOf, isWindow } from '@/windows/conditionWords';
import { floatPlanMessages } from '@/windows/locales/floatPlanMessages';
import { outingMessages } from '@/windows/locales/outingMessages';
import { paceText, stageWords } from '@/windows/outingWords';
import { heldText, leaveTimes, unconfirmedText } from '@/windows/windowWords';

/** Time to tie up and send word, after the latest that the boat should be in. */
const OVERDUE_AFTER_MS = 30 * MINUTE_MS;
const OVERDUE_STEP_MS = 15 * MINUTE_MS;

type Lines = (string | false | null)[];

const positionOf = ({ lat, lon }: Spot) => ({ lat: lat.toFixed(3), lon: lon.toFixed(3) });

const dated = (time: number, format: Format) => ({
  date: format.date(time),
  time: format.time(time),
});

const overdueAfter = (latest: number, format: Format) =>
  dated(Math.ceil((latest + OVERDUE_AFTER_MS) / OVERDUE_STEP_MS) * OVERDUE_STEP_MS, format);

const verdictLine = (trip: AssessedTrip, now: number, format: Format): string =>
  (isWindow(trip) && unconfirmedText(trip, format)) || tripVerdictText(trip, now, format);

const hazardLines = (trip: AssessedTrip, format: Format): Lines =>
  hazardWords(trip, format).map(({ title, text, advice }) =>
    format.paragraph([title, text, advice]),
  );

const cautionLines = ({ cautions }: AssessedTrip, format: Format): Lines =>
  cautions.map((caution) => cautionText(caution, format));

/** For someone ashore, who may read it on another day and in another zone: no "today", no "now". */
function planOf(body: Lines[], places: readonly AssessedSpot[], format: Format): string {
  const { language } = format;
  const t = floatPlanMessages[language];
  const forecastTime = earliest(places.flatMap(({ data }) => forecastTimeOf(data) ?? []));
  const isOld = forecastTime !== null && ageLevel(forecastTime, places[0]!.now) === 'old';
  const paragraphs = [
    [places.some(({ data }) => isSampleData(data)) && t('sample')],
    ...body,
    [
      forecastTime !== null && t('forecast', dated(forecastTime, format)),
      isOld && dataMessages[language]('outOfDate'),
      safetyMessages[language]('disclaimer'),
      dataMessages[language]('credit'),
    ],
  ];
  const texts = paragraphs.map((lines) => lines.filter(Boolean).join('\n'));
  return withoutEmphasis(texts.filter(Boolean).join('\n\n'));
}

/** The float plan of a trip around one spot. */
export function floatPlanText(
  trip: AssessedTrip,
  assessed: AssessedSpot,
  spotName: string,
  format: Format,
): string {
  const t = floatPlanMessages[format.language];
  const { spot, boat, now } = assessed;
  const window = isWindow(trip) ? trip : null;
  const span = window ? roundInward(window) : trip;
  const body = [
    [
      t('place', { name: spotName, water: waterName(spot, format.language) }),
      t('position', positionOf(spot)),
      t('boat', { name: boatName(boat, format) }),
      t('day', { date: format.date(span.start), zone: format.pacificTime }),
      t('leave', { time: window ? leaveTimes(window, format) : format.time(trip.start) }),
      t('back', { time: format.timeFrom(span.end, span.start) }),
      t('length', { length: format.duration(lengthOf(window?.suggested ?? trip)) }),
    ],
    [t('overdueHome', overdueAfter(span.end, format)), t('whomToCall')],
    [
      verdictLine(trip, now, format),
      ...hazardLines(trip, format),
      ...cautionLines(trip, format),
      ...factsOf(trip, assessed, format).map((fact) => t('fact', fact)),
    ],
  ];
  return planOf(body, [assessed], format);
}

function legLines(stage: AssessedStage, trip: AssessedTrip, now: number, format: Format): Lines {
  const t = floatPlanMessages[format.language];
  const { text, ifSlow, ...words } = stageWords(stage, trip, now, format);
  return stage.end > now
    ? [t('leg', words), ifSlow, ...hazardLines(stage, format), text]
    : [t('leg', { ...words, verdict: outingMessages[format.language]('passed') })];
}

/** The float plan of a trip to somewhere. It gives both ends, and nothing to steer by. */
export function outingPlanText(
  trip: OutingTrip,
  along: AssessedWay,
  spotName: string,
  format: Format,
): string {
  const t = floatPlanMessages[format.language];
  const { way, boat, places } = along;
  const { spot, now } = places[0]!;
  const { to, back } = trip.outing;
  const stages = stagesOf(trip, places);
  const far = way.places.at(-1)!;
  const returns = back.kind !== 'one-way';
  const body = [
    [
      t('placeAndDestination', { name: spotName, destination: destinationText(to, format) }),
      t('position', positionOf(spot)),
      // A distance out is judged at a point that the boat need not visit.
      to.kind === 'spot' && t('destination', positionOf(far.spot)),
      t('boat', { name: boatName(boat, format) }),
      t(returns ? 'eachWay' : 'distance', { pace: paceText(along, format) }),
      t('day', { date: format.date(trip.start), zone: format.pacificTime }),
      t('leave', { time: (isWindow(trip) && heldText(trip, format)) || format.time(trip.start) }),
    ],
    [
      // Or nobody would miss a boat lost on the way out until the day of its return.
      back.kind !== 'after-stay' &&
        t('overdueThere', {
          where: whereText(far, format),
          ...overdueAfter(stages[0]!.end, format),
        }),
      returns && t('overdueHome', overdueAfter(trip.end, format)),
      t('whomToCall'),
    ],
    [verdictLine(trip, now, format), ...cautionLines(trip, format)],
    ...stages.map((stage) => legLines(stage, trip, now, format)),
  ];
  return planOf(body, places, format);
}
