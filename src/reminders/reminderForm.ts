import { findSpot } from '@marine/core/catalogue/spots';
import { isoTimeSchema } from '@marine/core/shapes/common';
import { overlaps } from '@marine/core/span';
import {
  DAY_MS,
  fromPacificClock,
  HOUR_MS,
  pacificClock,
  startOfPacificDay,
  toIso,
} from '@marine/core/time';
import { TRIP_MINUTES } from '@marine/core/windows/trip';
import { z } from 'zod';

import type { Format } from '@/i18n/format';
import { readTypedAmount } from '@/i18n/typedAmount';
import { reminderFormMessages } from '@/reminders/locales/reminderFormMessages';
import {
  fireTimeOf,
  LEAD_HOURS,
  reminderSchema,
  spanOf,
  type Reminder,
  type ReminderChoices,
  type Trip,
} from '@/reminders/reminderStore';
import { tripMinutes as usualTripMinutes } from '@/windows/chosenTrip';
import { readTypedMinutes } from '@/windows/typedTime';

const USUAL_LEAD_HOURS = 2;
const USUAL_TRIP_HOUR = 8;
export const TRIP_HOURS = { min: TRIP_MINUTES.min / 60, max: TRIP_MINUTES.max / 60 };
const FARTHEST_TRIP_MS = 366 * DAY_MS;

// `tripAt` is epoch ms, and null while the date is half typed.
const typedSchema = z.object({
  spotId: z.string(),
  profileId: z.string(),
  tripAt: z.number().nullable(),
  tripLength: z.string(),
  leadHours: z.string(),
});
export type TypedTrip = z.infer<typeof typedSchema>;

export type ReminderLink = Partial<Record<keyof Trip | 'id' | 'windowStart' | 'windowEnd', string>>;

const asTripMinutes = (minutes: unknown) =>
  reminderSchema.shape.tripMinutes.safeParse(minutes).data;

/** The trip that a link asks for. What it leaves out, or gets wrong, takes its usual value. */
export const linkedTrip = (link: ReminderLink, now: number): Omit<Trip, 'profileId'> => ({
  spotId: findSpot(link.spotId ?? '')?.id ?? '',
  tripAt:
    isoTimeSchema.safeParse(link.tripAt).data ??
    toIso(fromPacificClock({ ...pacificClock(startOfPacificDay(now, 1)), hour: USUAL_TRIP_HOUR })),
  tripMinutes: asTripMinutes(Number(link.tripMinutes)) ?? usualTripMinutes(),
});

/** This spot and boat's reminder for a trip in the link's window, or for one at the same time. */
export function earlierReminder(
  reminders: readonly Reminder[],
  trip: Trip,
  { windowStart = '', windowEnd = '' }: ReminderLink,
  now: number,
): Reminder | undefined {
  const ahead = reminders.filter(
    (each) =>
      each.spotId === trip.spotId && each.profileId === trip.profileId && spanOf(each).start > now,
  );
  const window = { start: Date.parse(windowStart), end: Date.parse(windowEnd) };
  return (
    ahead.find((each) => spanOf(each).start === spanOf(trip).start) ??
    ahead.find((each) => overlaps(spanOf(each), window))
  );
}

export function typedValues(trip: Trip & { leadHours?: number }, now: number): TypedTrip {
  const tripAt = Date.parse(trip.tripAt);
  const usualLeadFits = tripAt - USUAL_LEAD_HOURS * HOUR_MS > now;
  return {
    spotId: findSpot(trip.spotId)?.id ?? '',
    profileId: trip.profileId,
    tripAt,
    // Two decimals read back as the same minute.
    tripLength: String(Number((trip.tripMinutes / 60).toFixed(2))),
    leadHours: String(trip.leadHours ?? (usualLeadFits ? USUAL_LEAD_HOURS : LEAD_HOURS.min)),
  };
}

/** Reads "3", "2,5", "2:30", "90 min" or "两个半小时". */
export function readTripMinutes(text: string): number | undefined {
  const hours = readTypedAmount(text, 'h');
  if (typeof hours === 'number') return asTripMinutes(Math.round(hours * 60));
  return asTripMinutes(readTypedMinutes(text.replace(/[:：]([0-5]\d)\s*$/, 'h$1min')));
}

export const readLeadHours = (text: string): number | undefined =>
  reminderSchema.shape.leadHours.safeParse(readTypedAmount(text, 'h')).data;

function tripTimeProblem(tripAt: number | null, now: number) {
  if (tripAt === null) return 'noTime';
  if (tripAt <= now) return 'tripPassed';
  if (tripAt <= now + LEAD_HOURS.min * HOUR_MS) return 'tripTooSoon';
  return tripAt > now + FARTHEST_TRIP_MS ? 'tripTooFar' : undefined;
}

/** Turns the form's values into a trip whose reminder is still ahead. */
export const reminderFormSchema = (format: Format) =>
  typedSchema.transform((typed, context): ReminderChoices => {
    const t = reminderFormMessages[format.language];
    const now = Date.now();
    const refuse = (name: keyof TypedTrip, message: string) =>
      context.addIssue({ code: 'custom', path: [name], message });

    const timeProblem = tripTimeProblem(typed.tripAt, now);
    const leadHours = readLeadHours(typed.leadHours);
    const tripMinutes = readTripMinutes(typed.tripLength);
    if (!typed.spotId) refuse('spotId', t('noSpot'));
    if (timeProblem) refuse('tripAt', t(timeProblem));
    if (!tripMinutes) refuse('tripLength', t('badLength', TRIP_HOURS));
    if (!leadHours) refuse('leadHours', t('badLead', LEAD_HOURS));
    if (timeProblem || !tripMinutes || !leadHours) return z.NEVER;

    const { spotId, profileId } = typed;
    const trip = { spotId, profileId, tripAt: toIso(typed.tripAt!), tripMinutes, leadHours };
    if (fireTimeOf(trip) <= now) {
      const time = format.timeFrom(fireTimeOf(trip), now);
      const longest = Math.ceil((typed.tripAt! - now) / HOUR_MS) - 1;
      refuse('leadHours', t('firePassed', { time, longest }));
    }
    return trip;
  });
