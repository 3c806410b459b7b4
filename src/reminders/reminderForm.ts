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
import { z } from 'zod';

import type { Format } from '@/i18n/format';
import { readTypedAmount } from '@/i18n/typedAmount';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import {
  fireTimeOf,
  isOver,
  LEAD_HOURS,
  reminderSchema,
  spanOf,
  staysFired,
  tripKey,
  type Reminder,
  type ReminderChoices,
} from '@/reminders/reminderStore';
import { tripMinutes as usualTripMinutes } from '@/windows/chosenTrip';

const USUAL_LEAD_HOURS = 2;
const USUAL_TRIP_HOUR = 8;
const FARTHEST_TRIP_MS = 366 * DAY_MS;

// `tripAt` is epoch ms, and null while the date is half typed.
const valuesSchema = z.object({
  spotId: z.string(),
  profileId: z.string(),
  tripAt: z.number().nullable(),
  tripMinutes: z.number(),
  leadHours: z.string(),
});
export type ReminderFormValues = z.infer<typeof valuesSchema>;

export type ReminderLink = Partial<
  Record<Exclude<keyof ReminderChoices, 'leadHours'> | 'id' | 'windowStart' | 'windowEnd', string>
>;

/** The reminder that a link asks for. What it leaves out, or gets wrong, takes its usual value. */
export function linkedChoices(link: ReminderLink, now: number): Omit<ReminderChoices, 'profileId'> {
  const tripAt =
    isoTimeSchema.safeParse(link.tripAt).data ??
    toIso(fromPacificClock({ ...pacificClock(startOfPacificDay(now, 1)), hour: USUAL_TRIP_HOUR }));
  const minutes = reminderSchema.shape.tripMinutes.safeParse(Number(link.tripMinutes)).data;
  const usualLeadFits = fireTimeOf({ tripAt, leadHours: USUAL_LEAD_HOURS }) > now;
  return {
    spotId: findSpot(link.spotId ?? '')?.id ?? '',
    tripAt,
    tripMinutes: minutes ?? usualTripMinutes(),
    leadHours: usualLeadFits ? USUAL_LEAD_HOURS : LEAD_HOURS.min,
  };
}

/** This spot and boat's reminder for the same trip, or for one that overlaps it or the link's window. */
export function existingReminder(
  reminders: readonly Reminder[],
  asked: ReminderChoices,
  { windowStart = '', windowEnd = '' }: ReminderLink,
  now: number,
): Reminder | undefined {
  const candidates = reminders.filter(
    (each) =>
      each.spotId === asked.spotId && each.profileId === asked.profileId && !isOver(each, now),
  );
  const window = { start: Date.parse(windowStart), end: Date.parse(windowEnd) };
  return (
    candidates.find((each) => tripKey(each) === tripKey(asked)) ??
    candidates.find((each) => overlaps(spanOf(each), spanOf(asked))) ??
    candidates.find((each) => overlaps(spanOf(each), window))
  );
}

export const formValuesOf = (choices: ReminderChoices): ReminderFormValues => ({
  spotId: findSpot(choices.spotId)?.id ?? '',
  profileId: choices.profileId,
  tripAt: Date.parse(choices.tripAt),
  tripMinutes: choices.tripMinutes,
  leadHours: String(choices.leadHours),
});

export const readLeadHours = (text: string): number | undefined =>
  reminderSchema.shape.leadHours.safeParse(readTypedAmount(text, 'h')).data;

function tripTimeProblem(tripAt: number | null, now: number) {
  if (tripAt === null) return 'noTime';
  if (tripAt <= now) return 'tripPassed';
  if (tripAt <= now + LEAD_HOURS.min * HOUR_MS) return 'tripTooSoon';
  return tripAt > now + FARTHEST_TRIP_MS ? 'tripTooFar' : undefined;
}

/** Refuses a reminder in the past, unless it is the `saved` one and has fired already. */
export const reminderFormSchema = (format: Format, saved: Reminder | undefined) =>
  valuesSchema.transform((typed, context): ReminderChoices => {
    const t = reminderMessages[format.language];
    const now = Date.now();
    const refuse = (name: keyof ReminderFormValues, message: string) =>
      context.addIssue({ code: 'custom', path: [name], message });

    const leadHours = readLeadHours(typed.leadHours);
    const fired = staysFired(saved, { ...typed, leadHours }, now);
    const timeProblem = !fired && tripTimeProblem(typed.tripAt, now);
    if (!typed.spotId) refuse('spotId', t('noSpot'));
    if (timeProblem) refuse('tripAt', t(timeProblem));
    if (!leadHours) refuse('leadHours', t('badLead', LEAD_HOURS));
    if (timeProblem || !leadHours) return z.NEVER;

    const choices = { ...typed, tripAt: toIso(typed.tripAt!), leadHours };
    if (!fired && fireTimeOf(choices) <= now) {
      const time = format.timeFrom(fireTimeOf(choices), now);
      const longest = Math.ceil((typed.tripAt! - now) / HOUR_MS) - 1;
      refuse('leadHours', t('firePassed', { time, longest }));
    }
    return choices;
  });
