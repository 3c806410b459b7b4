import { findSpot } from '@marine/core/catalogue/spots';
import { wayFor } from '@marine/core/outings/outing';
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
import { TRIP_MINUTES } from '@marine/core/trips/trip';
import { z } from 'zod';

import { boatsState } from '@/boats/boats';
import type { Format } from '@/i18n/format';
import { readTypedAmount } from '@/i18n/typedAmount';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { boatWithId, minutesOf, readOuting } from '@/reminders/remindedTrip';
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
import { wayKey } from '@/spots/tripEnds';
import { tripMinutes as usualTripMinutes } from '@/windows/chosenTrip';
import { refusalText } from '@/windows/outingWords';

const USUAL_LEAD_HOURS = 2;
const USUAL_TRIP_HOUR = 8;
const FARTHEST_TRIP_MS = 366 * DAY_MS;

const linkedMinutesSchema = z.int().min(TRIP_MINUTES.min).max(TRIP_MINUTES.max);

// Times are epoch ms, and null while half typed. Of `homeAt`, only the time of day counts.
const valuesSchema = z.object({
  spotId: z.string(),
  profileId: z.string(),
  tripAt: z.number().nullable(),
  tripMinutes: z.number(),
  outing: reminderSchema.shape.outing,
  homeAt: z.number().nullable(),
  leadHours: z.string(),
});
export type ReminderFormValues = z.infer<typeof valuesSchema>;

export type ReminderLink = Partial<
  Record<Exclude<keyof ReminderChoices, 'leadHours'> | 'id' | 'windowStart' | 'windowEnd', string>
>;

/** The start home keeps its time of day, and moves with the day of leaving. */
function outingLeavingAt(
  start: number,
  outing: Reminder['outing'],
  homeAt: number | null = null,
): Reminder['outing'] {
  if (!outing) return undefined;
  const { to, back } = outing;
  if (back.kind !== 'later-day') return { to, back };
  const { hour, minute } = pacificClock(homeAt ?? start);
  const day = pacificClock(startOfPacificDay(start, back.days));
  return { to, back, homeStart: fromPacificClock({ ...day, hour, minute }) };
}

const withLength = (choices: ReminderChoices): ReminderChoices => ({
  ...choices,
  tripMinutes: minutesOf(choices),
});

/** The reminder that a link asks for. What it leaves out, or gets wrong, takes its usual value. */
export function linkedChoices(
  link: ReminderLink & { profileId: string },
  now: number,
): ReminderChoices {
  const tripAt =
    isoTimeSchema.safeParse(link.tripAt).data ??
    toIso(fromPacificClock({ ...pacificClock(startOfPacificDay(now, 1)), hour: USUAL_TRIP_HOUR }));
  const minutes = linkedMinutesSchema.safeParse(Number(link.tripMinutes)).data;
  const outing = readOuting(link.outing);
  const usualLeadFits = fireTimeOf({ tripAt, leadHours: USUAL_LEAD_HOURS }) > now;
  return withLength({
    spotId: findSpot(link.spotId ?? '')?.id ?? '',
    profileId: link.profileId,
    tripAt,
    outing: outingLeavingAt(Date.parse(tripAt), outing, outing?.homeStart),
    tripMinutes: minutes ?? usualTripMinutes(),
    leadHours: usualLeadFits ? USUAL_LEAD_HOURS : LEAD_HOURS.min,
  });
}

/** This way and boat's reminder for the same trip, or for one that overlaps it or the link's window. */
export function existingReminder(
  reminders: readonly Reminder[],
  asked: ReminderChoices,
  { windowStart = '', windowEnd = '' }: ReminderLink,
  now: number,
): Reminder | undefined {
  const candidates = reminders.filter(
    (each) =>
      wayKey(each.spotId, each.outing?.to) === wayKey(asked.spotId, asked.outing?.to) &&
      each.profileId === asked.profileId &&
      !isOver(each, now),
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
  outing: choices.outing,
  homeAt: choices.outing?.homeStart ?? Date.parse(choices.tripAt),
  leadHours: String(choices.leadHours),
});

export const choicesOf = (
  { outing, homeAt, ...typed }: ReminderFormValues,
  start: number,
  leadHours: number,
): ReminderChoices =>
  withLength({
    ...typed,
    tripAt: toIso(start),
    outing: outingLeavingAt(start, outing, homeAt),
    leadHours,
  });

/** Another spot or boat may not reach the destination. */
function wayProblem({ spotId, profileId, outing }: ReminderFormValues, format: Format) {
  const [spot, boat] = [findSpot(spotId), boatWithId(boatsState.boats, profileId)];
  const found = outing && spot && boat && wayFor(spot, outing.to, boat);
  return found && 'refusal' in found && format.paragraph([refusalText(found.refusal, format)]);
}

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
    const noWay = wayProblem(typed, format);
    if (noWay) refuse('outing', noWay);
    if (typed.homeAt === null) refuse('homeAt', t('noHomeTime'));
    if (timeProblem) refuse('tripAt', t(timeProblem));
    if (!leadHours) refuse('leadHours', t('badLead', LEAD_HOURS));
    if (timeProblem || !leadHours) return z.NEVER;

    const choices = choicesOf(typed, typed.tripAt!, leadHours);
    if (!fired && fireTimeOf(choices) <= now) {
      const time = format.timeFrom(fireTimeOf(choices), now);
      const longest = Math.ceil((typed.tripAt! - now) / HOUR_MS) - 1;
      refuse('leadHours', t('firePassed', { time, longest }));
    }
    return choices;
  });
