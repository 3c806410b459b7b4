import { isLoading } from '@marine/core/sources/state';
import { forecastTimeOf, isSampleData } from '@marine/core/sources/values';
import { findSpot } from '@marine/core/catalogue/spots';
import { ageLevel } from '@marine/core/freshness';
import type { BoatProfile } from '@marine/core/shapes/boat';
import { MINUTE_MS } from '@marine/core/time';
import { assessSpot, verdictAt } from '@marine/core/verdict/assess';

import { boatsState } from '@/boats/boats';
import { boatName } from '@/boats/boatWords';
import { spotDataOf } from '@/forecast/spotDataStore';
import { formatFor, type Format } from '@/i18n/format';
import { preferences } from '@/preferences/preferences';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import type { Trip } from '@/reminders/reminder';
import { boatWithId, placeWords, withZone } from '@/reminders/reminderWords';
import type { ReminderText } from '@/reminders/schedulerContract';
import { savedSpotsState } from '@/spots/savedSpots';
import { spotNamer } from '@/spots/spotWords';
import { factorText, levelName } from '@/verdict/verdictWords';

const LATE_AFTER_MS = 5 * MINUTE_MS;

/** Whether a forecast read at `fetchedAt` will still be under 6 h old at `shownAt`. */
export const isFreshWhenShown = (fetchedAt: number, shownAt: number): boolean =>
  // The chip allows exactly 6 h; a reminder does not.
  ageLevel(fetchedAt, shownAt + 1) !== 'old';

const weekdayAndTime = (at: number, format: Format): string =>
  `${format.weekday(at)} ${format.time(at)}`;

/** The colour of the trip's hour, or null wherever it could mislead. */
function verdictText(
  trip: Trip,
  boat: BoatProfile,
  shownBy: number,
  format: Format,
): string | null {
  const spot = findSpot(trip.spotId);
  const data = spotDataOf(trip.spotId);
  const fetchedAt = forecastTimeOf(data);
  if (!spot || !preferences.safetyAcknowledged || isLoading(data)) return null;
  if (fetchedAt === null || !isFreshWhenShown(fetchedAt, shownBy)) return null;

  const assessment = assessSpot({ spot, data, boat, now: Date.now() });
  const {
    level,
    factors: [worst],
  } = verdictAt(assessment, Date.parse(trip.tripAt));
  if (!level) return null;

  const t = reminderMessages[format.language];
  const verdict = t('verdict', {
    level: levelName(level, format),
    time: weekdayAndTime(fetchedAt, format),
    reason: worst ? factorText(worst, format) : t('withinLimits'),
  });
  const sample = isSampleData(data);
  return sample ? format.sentences([t('sampleData'), verdict]) : verdict;
}

/** A notification's words, from what the app holds now. `shownBy` is the latest that it may fire. */
export function reminderText(trip: Trip, shownBy: number): ReminderText {
  const { language } = preferences;
  const format = formatFor(preferences);
  const t = reminderMessages[language];
  const tripAt = Date.parse(trip.tripAt);
  const time = withZone(weekdayAndTime(tripAt, format), tripAt, format);
  // Another boat's limits never stand in for those of a deleted one.
  const boat = boatWithId(boatsState.boats, trip.profileId);
  const plan = boat
    ? t('plan', { time, boat: boatName(boat, format) })
    : t('planWithoutBoat', { time });
  const verdict = boat && verdictText(trip, boat, shownBy, format);
  return {
    title: placeWords(trip.spotId, spotNamer(language, savedSpotsState.records), language).join(
      ' · ',
    ),
    body: format.sentences([plan, verdict ?? t('checkConditions')]),
    plainBody: format.sentences([plan, t('checkConditions')]),
    lateAt: shownBy + LATE_AFTER_MS,
  };
}
