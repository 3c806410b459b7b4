import { findSpot } from '@marine/core/catalogue/spots';
import { FORECAST_USABLE_MS } from '@marine/core/horizons';
import type { Spot } from '@marine/core/shapes/spot';
import { MINUTE_MS, startOfPacificDay, toIso } from '@marine/core/time';
import { darknessOf, type Caution } from '@marine/core/trips/cautions';
import type { TripChange } from '@marine/core/trips/change';
import type { AssessedTrip } from '@marine/core/trips/trip';
import { gravest, levelFromOf, type Hazard } from '@marine/core/verdict/verdict';

import { boatsState } from '@/boats/boats';
import { boatName } from '@/boats/boatWords';
import { dotted, formatFor, type Format } from '@/i18n/format';
import { preferences } from '@/preferences/preferences';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import {
  assessReminder,
  boatWithId,
  tripOf,
  type Assessment,
  type TripPart,
} from '@/reminders/remindedTrip';
import { fireTimeOf, outingOf, spanOf, type ReminderChoices } from '@/reminders/reminderStore';
import type { ReminderText, TapTarget, TripNotification } from '@/reminders/schedulerContract';
import { destinationText } from '@/spots/placeWords';
import { savedSpotsState } from '@/spots/savedSpots';
import { spotNamer, waterName } from '@/spots/spotWords';
import { cautionName, urgentCautions } from '@/verdict/cautionWords';
import {
  asOfText,
  hazardTimes,
  hazardWords,
  levelName,
  markedLevel,
  tripVerdictText,
} from '@/verdict/verdictWords';
import { stageWords } from '@/windows/outingWords';

export const LATE_AFTER_MS = 5 * MINUTE_MS;

type Sentences = Parameters<Format['paragraph']>[0];

/** A reminder's spot, and its water or its destination: "Mission Bay", "In the bay". */
export function placeWords(
  { spotId, outing }: Pick<ReminderChoices, 'spotId' | 'outing'>,
  nameOf: (spot: Spot) => string,
  format: Format,
): string[] {
  const spot = findSpot(spotId);
  if (!spot) return [reminderMessages[format.language]('unknownSpot')];
  return [
    nameOf(spot),
    outing ? destinationText(outing.to, format) : waterName(spot, format.language),
  ];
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

const placeTitle = (reminder: ReminderChoices, format: Format): string =>
  dotted(...placeWords(reminder, spotNamer(format.language, savedSpotsState.records), format));

/** "Trip Sun 8 – 11 AM, Skiff". */
function planText(reminder: ReminderChoices, format: Format): string {
  const t = reminderMessages[format.language];
  const time = tripTimes(reminder, format);
  const boat = boatWithId(boatsState.boats, reminder.profileId);
  return boat ? t('plan', { time, boat: boatName(boat, format) }) : t('planWithoutBoat', { time });
}

/** A notification may be shown or read on any day, so its "as of" always names one. */
const dayAfter = ({ asOf }: AssessedTrip): number => startOfPacificDay(asOf ?? Date.now(), 1);

/** "Red from 12 PM as of 8 AM" reads badly, so only Green has its time here. The rest close with it. */
const levelText = (trip: AssessedTrip, format: Format): string =>
  tripVerdictText(trip.level === 'green' ? trip : { ...trip, asOf: null }, dayAfter(trip), format);

/** "Home, Sun 9 – 10:30 AM: Red". A trip around one spot has no leg to name. */
function onLeg(text: string, part: TripPart, reminder: ReminderChoices, format: Format): string {
  if (part.stage === 'around') return text;
  const { name, times } = stageWords(part, { ...part, ...spanOf(reminder) }, Date.now(), format);
  return reminderMessages[format.language]('onLeg', { name, times, text });
}

/** The card's hazards, or those that `include` picks. Only the gravest has its numbers. */
function hazardSentences(
  trip: AssessedTrip,
  format: Format,
  include: (hazard: Hazard | undefined) => boolean = () => true,
): Sentences {
  const t = reminderMessages[format.language];
  return hazardWords(trip, format).flatMap(({ name, title, text, advice, where }, index) => {
    const hazard = trip.hazards[index];
    if (!include(hazard)) return [];
    if (hazard !== gravest(trip.hazards)) return [title, advice];
    if (where || !text?.toLowerCase().includes(name.toLowerCase())) return [title, text, advice];
    return [t('textAndTimes', { text, times: hazardTimes(hazard, trip, format) }), advice];
  });
}

/** A leg with its level and its hazards. A Green one needs no words. */
function legSentences(part: TripPart, reminder: ReminderChoices, format: Format): Sentences {
  if (part.level === 'green') return [];
  return [
    part.stage !== 'around' && onLeg(levelName(part.level, format), part, reminder, format),
    ...hazardSentences(part, format),
  ];
}

const cautionNames = (cautions: readonly Caution[], format: Format): string[] =>
  urgentCautions(cautions).map((caution) => cautionName(caution, format));

function closingSentences(trip: AssessedTrip, format: Format): Sentences {
  const t = reminderMessages[format.language];
  const asOf = asOfText(trip, dayAfter(trip), format);
  return [
    ...cautionNames(trip.cautions, format),
    markedLevel(trip) === 'green' && t('withinLimits'),
    trip.level !== 'green' && asOf && t('forecastAsOf', { asOf }),
  ];
}

const tapTarget = (reminder: ReminderChoices, time: number | null): TapTarget => ({
  spotId: reminder.spotId,
  profileId: reminder.profileId,
  tripAt: toIso(time ?? spanOf(reminder).start),
  ...(reminder.outing && { outing: JSON.stringify(outingOf(reminder)) }),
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
  const { trip, parts = [], sampleData } = assessment ?? {};
  if (!trip?.level || trip.asOf === null || shownBy - trip.asOf >= FORECAST_USABLE_MS) {
    return { ...text, body: plainBody, opens: tapTarget(reminder, null) };
  }
  const body = format.paragraph([
    sampleData && t('sampleData'),
    plan,
    levelText(trip, format),
    ...parts.flatMap((part) => legSentences(part, reminder, format)),
    ...closingSentences(trip, format),
  ]);
  // The first hour of a Red trip can be Green.
  return { ...text, body, opens: tapTarget(reminder, levelFromOf(trip)) };
}

export function missedText(reminder: ReminderChoices): TripNotification {
  const format = formatFor(preferences);
  const t = reminderMessages[format.language];
  const fireAt = fireTimeOf(reminder);
  return {
    title: t('missed', { place: placeTitle(reminder, format) }),
    body: format.paragraph([
      t('missedAt', { time: withZone(format.dateAndTime(fireAt), fireAt, format) }),
      planText(reminder, format),
      spanOf(reminder).end > Date.now() && t('checkConditions'),
    ]),
    opens: tapTarget(reminder, null),
  };
}

type FollowedPart = { part: TripPart; change: TripChange | null };

/** Leads with what is new: the level if it has changed, then the hazards that have been gained. */
function changeSentences(
  { part, change }: FollowedPart,
  reminder: ReminderChoices,
  format: Format,
): Sentences {
  if (!change) return legSentences(part, reminder, format);
  const t = reminderMessages[format.language];
  const { was, causes } = change;
  const level = levelText(part, format);
  const isNew = (hazard: Hazard | undefined) => causes.some((cause) => cause === hazard);
  const gained = hazardSentences(part, format, isNew);
  const rest = hazardSentences(part, format, (hazard) => !isNew(hazard));
  const still = was === part.level && t('stillLevel', { level: levelName(was, format) });
  if (still && part.stage === 'around') return [...gained, still, ...rest];
  const lead = still || (was ? t('levelWas', { level, was: levelName(was, format) }) : level);
  return [onLeg(lead, part, reminder, format), ...gained, ...rest];
}

/** At least one part has changed. Those that have worsened come first. */
export function changeText(
  reminder: ReminderChoices,
  followed: readonly FollowedPart[],
  { trip, sampleData }: Assessment,
): TripNotification {
  const format = formatFor(preferences);
  const t = reminderMessages[format.language];
  const ordered = ['worse', 'better', undefined].flatMap((kind) =>
    followed.filter(({ change }) => change?.kind === kind),
  );
  const { part, change } = ordered[0]!;
  const { kind, was, causes } = change!;
  // No longer Red, but with a new hazard; or better on one leg, while another is worse than that.
  const isMixed =
    kind === 'worse' ? was === 'red' && trip.level !== 'red' : part.level !== trip.level;
  return {
    title: t(isMixed ? 'mixed' : kind, { place: placeTitle(reminder, format) }),
    body: format.paragraph([
      sampleData && t('sampleData'),
      ...ordered.flatMap((each) => changeSentences(each, reminder, format)),
      planText(reminder, format),
      ...closingSentences(trip, format),
    ]),
    opens: tapTarget(reminder, levelFromOf({ ...part, hazards: causes }) ?? levelFromOf(trip)),
  };
}
