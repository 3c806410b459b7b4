import { outingSchema, type PickedOuting } from '@marine/core/outings/outing';
import { isoTimeSchema } from '@marine/core/shapes/common';
import type { Span } from '@marine/core/span';
import { HOUR_MS } from '@marine/core/time';
import { STAGES } from '@marine/core/trips/leg';
import { tripSpan } from '@marine/core/trips/trip';
import { knownTripSchema } from '@marine/core/trips/change';
import { useSnapshot } from 'valtio';
import { z } from 'zod';

import { migrateEach } from '@/platform/storedFormat';
import { storedState } from '@/platform/storedState';
import { savedSpotsState } from '@/spots/savedSpots';
import { hasHiddenEnd, wayKey } from '@/spots/tripEnds';

export const LEAD_HOURS = { min: 1, max: 24 } as const;

export const reminderSchema = z.object({
  id: z.string(),
  spotId: z.string(),
  profileId: z.string(),
  tripAt: isoTimeSchema,
  /** With an `outing` it is worked out, and kept so that a list searches for no way. */
  tripMinutes: z.int().positive(),
  /** Set for a trip to somewhere, which starts at `tripAt`. */
  outing: outingSchema.omit({ start: true }).optional(),
  leadHours: z.int().min(LEAD_HOURS.min).max(LEAD_HOURS.max),
  /** Empty while nothing is scheduled. */
  notificationId: z.string(),
  enabled: z.boolean(),
  /** Its time has come. Kept, so that setting the clock back cannot fire it again. */
  passed: z.boolean(),
  /** For each leg, so that a rough way out cannot hide a change on the way home. */
  known: z.partialRecord(z.enum(['around', ...STAGES]), knownTripSchema).nullable(),
});
export type Reminder = z.infer<typeof reminderSchema>;

/** What the user chooses in the form. */
export type ReminderChoices = Pick<
  Reminder,
  'spotId' | 'profileId' | 'tripAt' | 'tripMinutes' | 'outing' | 'leadHours'
>;

export const remindersState = storedState({
  key: 'reminders',
  version: 3,
  migrations: {
    // Version 1 stored no length. Two hours was its default trip.
    2: migrateEach('reminders', (reminder) => ({
      tripMinutes: 120,
      passed: false,
      known: null,
      ...reminder,
    })),
    // The saved forecast fills the list at the next start, with no notice.
    3: migrateEach('reminders', ({ known, ...reminder }) => ({
      ...reminder,
      known: known ? { around: { ...known, hazardIds: [] } } : null,
    })),
  },
  fields: {
    reminders: z.array(reminderSchema),
    permissionAsked: z.boolean(),
    openedTaps: z.array(z.string()),
  },
  defaults: { reminders: [], permissionAsked: false, openedTaps: [] },
});

export function useReminders(): Reminder[] {
  const savedSpots = useSnapshot(savedSpotsState);
  const reminders = useSnapshot(remindersState).reminders as Reminder[];
  return reminders.filter((reminder) => !hasHiddenEnd(reminder, savedSpots));
}

export const findReminder = (id: string): Reminder | undefined =>
  remindersState.reminders.find((reminder) => reminder.id === id);

export function changeReminder(id: string, changes: Partial<Reminder>): void {
  const reminder = findReminder(id);
  if (reminder) Object.assign(reminder, changes);
}

export const spanOf = ({ tripAt, tripMinutes }: ReminderChoices): Span =>
  tripSpan(Date.parse(tripAt), tripMinutes);

export const outingOf = ({ outing, tripAt }: ReminderChoices): PickedOuting | undefined =>
  outing && { ...outing, start: Date.parse(tripAt) };

/** The same for every reminder of one trip, whatever their lead times. */
export function tripKey({
  spotId,
  profileId,
  tripAt,
  tripMinutes,
  outing,
}: ReminderChoices): string {
  const back = outing ? [Object.values(outing.back).sort(), outing.homeStart] : tripMinutes;
  return [wayKey(spotId, outing?.to), profileId, Date.parse(tripAt), back].join('/');
}

export const fireTimeOf = ({ tripAt, leadHours }: Pick<Reminder, 'tripAt' | 'leadHours'>): number =>
  Date.parse(tripAt) - leadHours * HOUR_MS;

export const hasFired = (reminder: Reminder, now: number): boolean =>
  reminder.passed || fireTimeOf(reminder) <= now;

/** An edit that keeps a fired reminder's times does not set it again. */
export const staysFired = (
  saved: Reminder | undefined,
  edited: { tripAt: number | null; leadHours?: number },
  now: number,
): boolean =>
  saved !== undefined &&
  hasFired(saved, now) &&
  edited.tripAt === spanOf(saved).start &&
  edited.leadHours === saved.leadHours;

export const isOver = (reminder: Reminder, now: number): boolean => spanOf(reminder).end <= now;

/** One for another account's custom spot is silent, as it would show that position. */
export const isOn = (reminder: Reminder): boolean =>
  reminder.enabled && !hasHiddenEnd(reminder, savedSpotsState);

/** Soonest first. A trip is watched for changes until it ends, also once its reminder has fired. */
export const watchedReminders = (): Reminder[] =>
  remindersState.reminders
    .filter((each) => isOn(each) && !isOver(each, Date.now()))
    .sort((a, b) => fireTimeOf(a) - fireTimeOf(b));

export const countRemindersForBoat = (boatId: string): number =>
  watchedReminders().filter(({ profileId }) => profileId === boatId).length;
