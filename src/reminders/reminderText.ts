import { findSpot } from '@marine/core/catalogue/spots';
import { FORECAST_USABLE_MS } from '@marine/core/horizons';
import type { Spot } from '@marine/core/shapes/spot';
import { MINUTE_MS, toIso } from '@marine/core/time';
import { darknessOf, type Caution } from '@marine/core/trips/cautions';
import type { TripChange } from '@marine/core/trips/change';
import type { AssessedTrip } from '@marine/core/trips/trip';
import { gravest, levelFromOf, type Hazard } from '@marine/core/verdict/verdict';

import { boatsState } from '@/boats/boats';
import { boatName } from '@/boats/boatWords';
import { dotted, formatFor, type Format } from '@/i18n/format';
import { preferences, type Language } from '@/preferences/preferences';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { assessReminder, boatWithId, tripOf, type Assessment } from '@/reminders/remindedTrip';
import { spanOf, type ReminderChoices } from '@/reminders/reminderStore';
import type { ReminderText, TripNotification } from '@/reminders/schedulerContract';
import { savedSpotsState } from '@/spots/savedSpots';
import { spotNamer, waterName } from '@/spots/spotWords';
import { cautionName, urgentCautions } from '@/verdict/cautionWords';
import {
  asOfText,
  hazardTimes,
  hazardWords,
  levelName,
  tripVerdictText,
} from '@/verdict/verdictWords';

const LATE_AFTER_MS = 5 * MINUTE_MS;

type Sentences = Parameters<Format['paragraph']>[0];

/** A reminder's spot and its water: "Mission Bay", "In the bay". */
export function placeWords(
  spotId: string,
  nameOf: (spot: Spot) => string,
  language: Language,
): string[] {
  const spot = findSpot(spotId);
  return spot
    ? [nameOf(spot), waterName(spot, language)]
    : [reminderMessages[language]('unknownSpot')];
}

/** Adds "Pacific time" to a time on a phone whose clock shows another. */
export function withZone(time: string, at: number, format: Format): string {
  const zone = format.zoneLabel(at);
  return zone ? reminderMessages[format.language]('inZone', { time, zone }) : time;
}

/** "Tomorrow 8 – 11 AM". A notification may be read on any day, so it gives no `now`. */
export function tripTimes(reminder: ReminderChoices, format: Format, now?: number): string {
  const span = spanOf(reminder);
  return withZone(format.dayAndTimes(span, now), span.start, format);
}

const placeTitle = ({ spotId }: ReminderChoices, { language }: Format): string =>
  dotted(...placeWords(spotId, spotNamer(language, savedSpotsState.records), language));

/** "Trip Sun 8 – 11 AM, Skiff". */
function planText(reminder: ReminderChoices, format: Format): string {
  const t = reminderMessages[format.language];
  const time = tripTimes(reminder, format);
  const boat = boatWithId(boatsState.boats, reminder.profileId);
  return boat ? t('plan', { time, boat: boatName(boat, format) }) : t('planWithoutBoat', { time });
}

/** "Red from 12 PM as of 8 AM" reads badly, so only Green has its time here. The rest close with it. */
const levelText = (trip: AssessedTrip, shownAt: number, format: Format): string =>
  tripVerdictText(trip.level === 'green' ? trip : { ...trip, asOf: null }, shownAt, format);

/** The card's hazards, or those that `include` picks. Only the gravest has its numbers. */
function hazardSentences(
  trip: AssessedTrip,
  format: Format,
  include: (hazard: Hazard | undefined) => boolean = () => true,
): Sentences {
  const t = reminderMessages[format.language];
  return hazardWords(trip, format).flatMap(({ name, title, text, advice }, index) => {
    const hazard = trip.hazards[index];
    if (!include(hazard)) return [];
    if (hazard !== gravest(trip.hazards)) return [title, advice];
    if (!text?.toLowerCase().includes(name.toLowerCase())) return [title, text, advice];
    return [t('textAndTimes', { text, times: hazardTimes(hazard, trip, format) }), advice];
  });
}

const cautionNames = (cautions: readonly Caution[], format: Format): string[] =>
  urgentCautions(cautions).map((caution) => cautionName(caution, format));

function closingSentences(trip: AssessedTrip, shownAt: number, format: Format): Sentences {
  const t = reminderMessages[format.language];
  const asOf = asOfText(trip, shownAt, format);
  return [
    ...cautionNames(trip.cautions, format),
    trip.level === 'green' ? t('withinLimits') : asOf && t('forecastAsOf', { asOf }),
  ];
}

const tapTarget = ({ spotId, profileId, tripAt }: ReminderChoices, time: number | null) => ({
  spotId,
  profileId,
  tripAt: toIso(time ?? Date.parse(tripAt)),
});

/** A reminder's words, from what the app holds now. `shownBy` is the latest that it may fire. */
export function reminderText(
  reminder: ReminderChoices,
  shownBy: number,
  assessment = assessReminder(reminder, Date.now()),
): ReminderText {
  const format = formatFor(preferences);
  const t = reminderMessages[format.language];
  const plan = planText(reminder, format);
  const legs = tripOf(reminder)?.legs;
  const darkness = legs ? cautionNames(darknessOf(legs), format) : [];
  const plainBody = format.paragraph([plan, t('checkConditions'), ...darkness]);
  const text = { title: placeTitle(reminder, format), plainBody, lateAt: shownBy + LATE_AFTER_MS };
  const { trip, sampleData } = assessment ?? {};
  if (!trip?.level || trip.asOf === null || shownBy - trip.asOf >= FORECAST_USABLE_MS) {
    return { ...text, body: plainBody, opens: tapTarget(reminder, null) };
  }
  const body = format.paragraph([
    sampleData && t('sampleData'),
    plan,
    levelText(trip, shownBy, format),
    ...hazardSentences(trip, format),
    ...closingSentences(trip, shownBy, format),
  ]);
  // The first hour of a Red trip can be Green.
  return { ...text, body, opens: tapTarget(reminder, levelFromOf(trip)) };
}

/** Leads with what is new: the level if it has changed, then the hazards that the trip has gained. */
export function changeText(
  reminder: ReminderChoices,
  { kind, was, causes }: TripChange,
  { trip, sampleData }: Assessment,
  now: number,
): TripNotification {
  const format = formatFor(preferences);
  const t = reminderMessages[format.language];
  const level = levelText(trip, now, format);
  const isNew = (hazard: Hazard | undefined) => causes.some((cause) => cause === hazard);
  // No longer Red, but with a new hazard.
  const isMixed = kind === 'worse' && was === 'red' && trip.level !== 'red';
  return {
    title: t(isMixed ? 'mixed' : kind, { place: placeTitle(reminder, format) }),
    body: format.paragraph([
      sampleData && t('sampleData'),
      was !== trip.level && (was ? t('levelWas', { level, was: levelName(was, format) }) : level),
      ...hazardSentences(trip, format, isNew),
      was === trip.level && t('stillLevel', { level: levelName(was, format) }),
      ...hazardSentences(trip, format, (hazard) => !isNew(hazard)),
      planText(reminder, format),
      ...closingSentences(trip, now, format),
    ]),
    opens: tapTarget(reminder, levelFromOf({ ...trip, hazards: causes }) ?? levelFromOf(trip)),
  };
}
