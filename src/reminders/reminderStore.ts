import { useSnapshot } from 'valtio';
import { z } from 'zod';

import { storedState } from '@/platform/storedState';
import { hasPassed, reminderSchema, type Reminder } from '@/reminders/reminder';

export const remindersState = storedState({
  key: 'reminders',
  version: 1,
  fields: {
    reminders: z.array(reminderSchema),
    permissionAsked: z.boolean(),
    openedTaps: z.array(z.string()),
  },
  defaults: { reminders: [], permissionAsked: false, openedTaps: [] },
});

export const useReminders = (): readonly Reminder[] => useSnapshot(remindersState).reminders;

export const findReminder = (id: string): Reminder | undefined =>
  remindersState.reminders.find((reminder) => reminder.id === id);

/** Switched on, and still to fire. */
export const waitingReminders = (): Reminder[] =>
  remindersState.reminders.filter((each) => each.enabled && !hasPassed(each, Date.now()));

export function changeReminder(id: string, changes: Partial<Reminder>): void {
  const reminder = findReminder(id);
  if (reminder) Object.assign(reminder, changes);
}
