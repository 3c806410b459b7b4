import { findSpot } from '@marine/core/catalogue/spots';
import { FORECAST_USABLE_MS } from '@marine/core/horizons';
import { DEFAULT_BOAT, type BoatProfile } from '@marine/core/shapes/boat';
import type { Spot } from '@marine/core/shapes/spot';
import { isLoading } from '@marine/core/sources/state';
import { forecastTimeOf, isSampleData } from '@marine/core/sources/values';
import type { Span } from '@marine/core/span';
import { MINUTE_MS, toIso } from '@marine/core/time';
import { assessSpot, type AssessedSpot } from '@marine/core/verdict/assess';
import { darknessOf, judgeTrip, tripCautions, type TripVerdict } from '@marine/core/windows/trip';
import type { TripChange } from '@marine/core/windows/tripChange';

import { boatsState } from '@/boats/boats';
import { boatName } from '@/boats/boatWords';
import { spotDataOf } from '@/forecast/spotDataStore';
import { formatFor, type Format } from '@/i18n/format';
import { preferences, type Language } from '@/preferences/preferences';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { spanOf, type Trip } from '@/reminders/reminderStore';
import type { ReminderText, TripNotification } from '@/reminders/schedulerContract';
import { savedSpotsState } from '@/spots/savedSpots';
import { spotNamer, waterName } from '@/spots/spotWords';
import { factorText, levelName } from '@/verdict/verdictWords';
import { cautionName, pressing } from '@/windows/conditionWords';
import { darknessText, sentence, tripLevelText } from '@/windows/windowWords';

const LATE_AFTER_MS = 5 * MINUTE_MS;

/** Undefined once the boat has been deleted. No other boat's limits stand in for it. */
export const boatWithId = (
  boats: readonly BoatProfile[],
  id: string | undefined,
): BoatProfile | undefined => [...boats, DEFAULT_BOAT].find((boat) => boat.id === id);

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

/** "Tomorrow 8 AM – 11 AM". A notification may be read on any day, so it gives no `now`. */
export function tripDayAndTimes({ start, end }: Span, format: Format, now?: number): string {
  const first =
    now === undefined
      ? `${format.weekday(start)} ${format.time(start)}`
      : format.dayAndTime(start, now);
  return withZone(`${first} – ${format.timeFrom(end, start)}`, start, format);
}

/** The trip's spot, judged for its own boat. Null while no screen would give it a level either. */
export function judgeSpotOf({ spotId, profileId }: Trip): AssessedSpot | null {
  const spot = findSpot(spotId);
  const boat = boatWithId(boatsState.boats, profileId);
  const data = spotDataOf(spotId);
  if (!spot || !boat || !preferences.safetyAcknowledged || isLoading(data)) return null;
  const query = { spot, data, boat: { ...boat }, now: Date.now() };
  return assessSpot(query);
}

const readTimeOf = ({ data }: AssessedSpot): number | null =>
  forecastTimeOf(data) ?? data.alerts.readAt;

function conditionSentences(
  verdict: TripVerdict,
  assessed: AssessedSpot,
  shownAt: number,
): string[] {
  const format = formatFor(preferences);
  const t = reminderMessages[format.language];
  const readAt = readTimeOf(assessed) ?? assessed.now;
  // A notification is read long after it is written, so its Green is always "as of".
  const asOf = Math.min(readAt, assessed.asOf ?? readAt);
  const asRead = { ...assessed, now: shownAt, asOf };
  const level = tripLevelText(verdict, asRead, format);
  return [
    isSampleData(assessed.data) ? t('sampleData', { level }) : level,
    ...(verdict.worst
      ? [
          factorText(verdict.worst.factor, format),
          t('forecastOf', { time: format.timeFrom(readAt, shownAt) }),
        ]
      : [t('withinLimits')]),
    ...pressing(tripCautions(verdict, assessed)).map((caution) => cautionName(caution, format)),
  ];
}

function notificationFor(trip: Trip, news: string[], verdict?: TripVerdict): TripNotification {
  const format = formatFor(preferences);
  const { language } = format;
  const t = reminderMessages[language];
  const { spotId, profileId } = trip;
  const [spot, span] = [findSpot(spotId), spanOf(trip)];
  const time = tripDayAndTimes(span, format);
  const boat = boatWithId(boatsState.boats, profileId);
  const plan = boat
    ? t('plan', { time, boat: boatName(boat, format) })
    : t('planWithoutBoat', { time });
  const darkness = spot ? darknessText(darknessOf(spot, span), format) : '';
  return {
    title: placeWords(spotId, spotNamer(language, savedSpotsState.records), language).join(' · '),
    body: format.sentences(
      [plan, ...news, darkness].filter(Boolean).map((text) => sentence(text, format)),
    ),
    // The first hour of a Red trip can be Green.
    opens: { spotId, profileId, tripAt: toIso(verdict?.worst?.time ?? span.start) },
  };
}

/** A reminder's words, from what the app holds now. `shownBy` is the latest that it may fire. */
export function reminderText(
  trip: Trip,
  shownBy: number,
  assessed = judgeSpotOf(trip),
): ReminderText {
  const plain = notificationFor(trip, [reminderMessages[preferences.language]('checkConditions')]);
  const ifLate = { plainBody: plain.body, lateAt: shownBy + LATE_AFTER_MS };
  const verdict = assessed && judgeTrip(assessed, spanOf(trip));
  if (!assessed || !verdict?.level || shownBy - (readTimeOf(assessed) ?? 0) >= FORECAST_USABLE_MS) {
    return { ...plain, ...ifLate };
  }
  const conditions = conditionSentences(verdict, assessed, shownBy);
  return { ...notificationFor(trip, conditions, verdict), ...ifLate };
}

export function changeText(
  trip: Trip,
  { kind, was, cause }: TripChange,
  verdict: TripVerdict,
  assessed: AssessedSpot,
): TripNotification {
  const format = formatFor(preferences);
  const t = reminderMessages[format.language];
  const byWeather = { ...verdict, worst: cause };
  const [level = '', ...reasons] = conditionSentences(byWeather, assessed, assessed.now);
  const change = was ? t('levelWas', { level, was: levelName(was, format) }) : level;
  const notification = notificationFor(trip, [change, ...reasons], byWeather);
  return { ...notification, title: t(kind, { place: notification.title }) };
}
