import { HOUR_MS } from '@marine/core/time';
import { getCalendars } from 'expo-localization';
import { proxy, useSnapshot } from 'valtio';

import { fireTimeOf, hasPassed, tappedTripSchema, type Reminder } from '@/reminders/reminder';
import { changeReminder, findReminder, remindersState } from '@/reminders/reminderStore';
import { reminderText } from '@/reminders/reminderText';
import { scheduler } from '@/reminders/scheduler';

const INEXACT_DELAY_MS = HOUR_MS;

/** What the system was given for each reminder since the app started. */
const given = new Map<string, { notificationId: string; content: string }>();
const refused = proxy<Record<string, boolean>>({});

/** Whether the system refused this reminder's last change. It is tried again at every update. */
export const useRefused = (id: string): boolean => useSnapshot(refused)[id] ?? false;

let lastTurn: Promise<unknown> = Promise.resolve();

// One at a time, each reading the store afresh, so that a slow rewrite cannot undo a deletion.
function inTurn(work: () => Promise<void>): Promise<void> {
  const turn = lastTurn.then(work);
  lastTurn = turn.catch(() => {});
  return turn;
}

async function withdraw(id: string): Promise<void> {
  const notificationId = given.get(id)?.notificationId ?? findReminder(id)?.notificationId;
  if (notificationId) await scheduler.cancel(notificationId);
  given.delete(id);
  changeReminder(id, { notificationId: '' });
}

async function arm(reminder: Reminder, inexact: boolean): Promise<void> {
  const fireAt = fireTimeOf(reminder);
  const text = reminderText(reminder, fireAt + (inexact ? INEXACT_DELAY_MS : 0));
  // iOS keeps a wall-clock time, so a new zone needs a new notification. Its intervals always repeat.
  const { timeZone } = getCalendars()[0];
  const content = JSON.stringify([
    tappedTripSchema.parse(reminder),
    fireAt,
    timeZone,
    inexact,
    text,
  ]);
  if (given.get(reminder.id)?.content === content) return;
  try {
    const notificationId = await scheduler.schedule({ ...reminder, ...text }, fireAt);
    given.set(reminder.id, { notificationId, content });
    changeReminder(reminder.id, { notificationId });
  } catch (error) {
    // The earlier text may name a colour that no longer holds.
    if (fireAt > Date.now()) await withdraw(reminder.id);
    throw error;
  }
}

async function update(id: string): Promise<void> {
  const inexact = (await scheduler.permissionState()) === 'inexact';
  const reminder = findReminder(id);
  if (!reminder?.enabled) return withdraw(id);
  // Its notification is left alone: an inexact one may still be on its way.
  if (hasPassed(reminder, Date.now())) return changeReminder(id, { passed: true });
  return arm({ ...reminder }, inexact);
}

/** Makes the system's notifications match the stored reminders and the data at hand. Never rejects. */
export const updateNotifications = (): Promise<void> =>
  inTurn(async () => {
    // Another tab may have deleted one that this tab scheduled.
    for (const id of new Set([
      ...remindersState.reminders.map((each) => each.id),
      ...given.keys(),
    ])) {
      refused[id] = await update(id).then(
        () => false,
        () => true,
      );
    }
  });

/** Rejects, and keeps the reminder, when its notification cannot be cancelled. */
export const deleteReminder = (id: string): Promise<void> =>
  inTurn(async () => {
    await withdraw(id);
    remindersState.reminders = remindersState.reminders.filter((each) => each.id !== id);
  });

/** Adds a reminder, or replaces the one with this id. Resolves to whether the system took it. */
export async function saveReminder(
  saved: Omit<Reminder, 'notificationId' | 'passed'>,
): Promise<boolean> {
  if (findReminder(saved.id)) changeReminder(saved.id, { ...saved, passed: false });
  else remindersState.reminders.push({ ...saved, notificationId: '', passed: false });
  await updateNotifications();
  return !refused[saved.id];
}
