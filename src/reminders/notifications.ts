import { HOUR_MS } from '@marine/core/time';
import { followTrip } from '@marine/core/trips/change';
import { getCalendars } from 'expo-localization';
import PQueue from 'p-queue';
import { proxy, useSnapshot } from 'valtio';

import { log } from '@/platform/logger';
import { assessReminder, minutesOf, type Assessment } from '@/reminders/remindedTrip';
import {
  changeReminder,
  findReminder,
  fireTimeOf,
  hasFired,
  isOn,
  isOver,
  remindersState,
  spanOf,
  staysFired,
  tripKey,
  watchedReminders,
  type Reminder,
  type ReminderChoices,
} from '@/reminders/reminderStore';
import { changeText, LATE_AFTER_MS, missedText, reminderText } from '@/reminders/reminderText';
import { scheduler } from '@/reminders/scheduler';

const INEXACT_DELAY_MS = HOUR_MS;

/** What the system was given for each reminder since the app started. */
const scheduled = new Map<string, { notificationId: string; content: string }>();
const refused = proxy<Record<string, boolean>>({});
// One change at a time, each reading the store afresh, so that a slow rewrite cannot undo a deletion.
const queue = new PQueue({ concurrency: 1 });

/** The reminders whose places are being loaded. A change is told of once, when all are in. */
export const beingLoaded = new Set<string>();

/** Whether the system refused this reminder's last change. It is tried again at every update. */
export const useRefused = (id: string): boolean => useSnapshot(refused)[id] ?? false;

async function cancel(id: string): Promise<void> {
  const notificationId = scheduled.get(id)?.notificationId ?? findReminder(id)?.notificationId;
  if (notificationId) await scheduler.cancel(notificationId);
  scheduled.delete(id);
  changeReminder(id, { notificationId: '' });
}

async function schedule(reminder: Reminder, assessment: Assessment | null, delayMs: number) {
  const fireAt = fireTimeOf(reminder);
  const text = reminderText(reminder, fireAt + delayMs, assessment);
  // iOS keeps a wall-clock time, so a new zone needs a new notification. Its intervals always repeat.
  const content = JSON.stringify([fireAt, getCalendars()[0].timeZone, delayMs, text]);
  if (scheduled.get(reminder.id)?.content === content) return;
  try {
    const notificationId = await scheduler.schedule({ ...reminder, ...text }, fireAt);
    scheduled.set(reminder.id, { notificationId, content });
    changeReminder(reminder.id, { notificationId });
  } catch (error) {
    // The earlier text may name a colour that no longer holds.
    if (fireAt > Date.now()) await cancel(reminder.id);
    throw error;
  }
}

async function notifyOfChange(reminder: Reminder, assessment: Assessment): Promise<void> {
  const { parts, revision } = assessment;
  if (!revision || beingLoaded.has(reminder.id)) return;
  const followed = parts.map((part) => ({
    part,
    ...followTrip(reminder.known?.[part.stage] ?? null, part, { revision, now: Date.now() }),
  }));
  const known = Object.fromEntries(followed.map((each) => [each.part.stage, each.known]));
  if (JSON.stringify(known) === JSON.stringify(reminder.known)) return;

  const key = tripKey(reminder);
  if (followed.some(({ change }) => change)) {
    await scheduler.showNow(key, changeText(reminder, followed, assessment));
  }
  // A trip with two reminders is still told of once.
  for (const each of watchedReminders()) if (tripKey(each) === key) each.known = { ...known };
}

/** Until it is overdue, a fired reminder's notification is left alone: it may still be on its way. */
async function tellIfMissed(reminder: Reminder, delayMs: number): Promise<void> {
  const { id, notificationId } = reminder;
  const isOverdue = Date.now() > fireTimeOf(reminder) + delayMs + LATE_AFTER_MS;
  if (!notificationId || !isOverdue || !scheduler.isPending) return;
  if (await scheduler.isPending(notificationId)) {
    await scheduler.showNow(notificationId, missedText(reminder));
  }
  await cancel(id);
}

async function update(id: string, hasRoom: boolean): Promise<void> {
  const delayMs = (await scheduler.permissionState()) === 'inexact' ? INEXACT_DELAY_MS : 0;
  const stored = findReminder(id);
  if (!stored || !isOn(stored)) {
    changeReminder(id, { known: null });
    return cancel(id);
  }
  const now = Date.now();
  if (!isOver(stored, now)) stored.tripMinutes = minutesOf(stored);
  stored.passed = hasFired(stored, now);
  const reminder = { ...stored };
  const assessment = isOver(reminder, now) ? null : assessReminder(reminder, now);
  try {
    if (reminder.passed) await tellIfMissed(reminder, delayMs);
    else await (hasRoom ? schedule(reminder, assessment, delayMs) : cancel(id));
  } finally {
    if (assessment) await notifyOfChange(reminder, assessment);
  }
}

/** Those past the system's limit, which wait until sooner ones have fired. */
const remindersWithoutRoom = (): Reminder[] =>
  watchedReminders()
    .filter((each) => !hasFired(each, Date.now()))
    .slice(scheduler.mostPending ?? Infinity);

/** Makes these reminders' notifications match the store and the data at hand. Never rejects. */
export const updateReminders = (ids: readonly string[]): Promise<void> =>
  queue.add(async () => {
    const surplus = remindersWithoutRoom();
    // Room is made first, or the system would choose which to drop.
    const makingRoom = surplus.filter((each) => each.notificationId).map((each) => each.id);
    for (const id of new Set([...makingRoom, ...ids])) {
      try {
        await update(id, !surplus.some((each) => each.id === id));
        refused[id] = false;
      } catch (error) {
        log.warn('The system refused a reminder', error);
        refused[id] = true;
      }
    }
  });

// Another tab may have deleted one that this tab scheduled.
export const allReminderIds = (): string[] => [
  ...remindersState.reminders.map(({ id }) => id),
  ...scheduled.keys(),
];

export const updateNotifications = (): Promise<void> => updateReminders(allReminderIds());

/** Rejects, and keeps the reminder, when its notification cannot be cancelled. */
export const deleteReminder = (id: string): Promise<void> =>
  queue.add(async () => {
    await cancel(id);
    remindersState.reminders = remindersState.reminders.filter((each) => each.id !== id);
  });

/** Adds a reminder, or replaces the one with this id. Resolves to whether the system took it. */
export async function saveReminder(
  saved: ReminderChoices & Pick<Reminder, 'id' | 'enabled'>,
): Promise<boolean> {
  const times = { tripAt: spanOf(saved).start, leadHours: saved.leadHours };
  const passed = staysFired(findReminder(saved.id), times, Date.now());
  const fresh = { ...saved, tripMinutes: minutesOf(saved), passed, known: null };
  const twin = remindersState.reminders.find(
    (each) =>
      each.id !== saved.id &&
      each.leadHours === saved.leadHours &&
      tripKey(each) === tripKey(saved),
  );
  if (findReminder(saved.id)) changeReminder(saved.id, fresh);
  else remindersState.reminders.push({ ...fresh, notificationId: '' });
  // One that cannot be cancelled stays in the list, where it can be deleted.
  if (twin) await deleteReminder(twin.id).catch(log.warn);
  await updateNotifications();
  return !refused[saved.id];
}
