import { endOfForecastWeek, FORECAST_USABLE_MS } from '@marine/core/horizons';
import { forecastTimeOf } from '@marine/core/sources/values';
import { HOUR_MS } from '@marine/core/time';
import { followTrip } from '@marine/core/trips/change';
import { getCalendars } from 'expo-localization';
import PQueue from 'p-queue';
import { proxy, useSnapshot } from 'valtio';

import { openSpotData, readSavedData } from '@/forecast/loadSpot';
import { spotDataOf } from '@/forecast/spotDataStore';
import { log } from '@/platform/logger';
import { assessReminder, type Assessment } from '@/reminders/remindedTrip';
import {
  changeReminder,
  findReminder,
  fireTimeOf,
  hasFired,
  isOn,
  remindersState,
  spanOf,
  staysFired,
  tripKey,
  watchedReminders,
  type Reminder,
  type ReminderChoices,
} from '@/reminders/reminderStore';
import { changeText, reminderText } from '@/reminders/reminderText';
import { scheduler } from '@/reminders/scheduler';

export const REFRESH_EVERY_MINUTES = 15;
const FAR_TRIP_REFRESH_MS = 3 * HOUR_MS;
const INEXACT_DELAY_MS = HOUR_MS;

/** What the system was given for each reminder since the app started. */
const scheduled = new Map<string, { notificationId: string; content: string }>();
const refused = proxy<Record<string, boolean>>({});
// One change at a time, each reading the store afresh, so that a slow rewrite cannot undo a deletion.
const queue = new PQueue({ concurrency: 1 });

/** Whether the system refused this reminder's last change. It is tried again at every update. */
export const useRefused = (id: string): boolean => useSnapshot(refused)[id] ?? false;

async function cancel(id: string): Promise<void> {
  const notificationId = scheduled.get(id)?.notificationId ?? findReminder(id)?.notificationId;
  if (notificationId) await scheduler.cancel(notificationId);
  scheduled.delete(id);
  changeReminder(id, { notificationId: '' });
}

async function schedule(reminder: Reminder, assessment: Assessment | null, inexact: boolean) {
  const fireAt = fireTimeOf(reminder);
  const text = reminderText(reminder, fireAt + (inexact ? INEXACT_DELAY_MS : 0), assessment);
  // iOS keeps a wall-clock time, so a new zone needs a new notification. Its intervals always repeat.
  const content = JSON.stringify([fireAt, getCalendars()[0].timeZone, inexact, text]);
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
  const { trip, revision } = assessment;
  if (!revision) return;
  const now = Date.now();
  const { known, change } = followTrip(reminder.known, trip, { revision, now });
  // Every write to the store starts another update.
  if (JSON.stringify(known) === JSON.stringify(reminder.known)) return;

  const key = tripKey(reminder);
  if (change) await scheduler.showNow(key, changeText(reminder, change, assessment, now));
  // A trip with two reminders is still told of once.
  for (const each of watchedReminders()) if (tripKey(each) === key) each.known = { ...known };
}

async function update(id: string): Promise<void> {
  const inexact = (await scheduler.permissionState()) === 'inexact';
  const stored = findReminder(id);
  if (!stored || !isOn(stored)) {
    changeReminder(id, { known: null });
    return cancel(id);
  }
  const reminder = { ...stored };
  const assessment = assessReminder(reminder, Date.now());
  try {
    // A fired one's notification is left alone: an inexact one may still be on its way.
    if (hasFired(reminder, Date.now())) changeReminder(id, { passed: true });
    else await schedule(reminder, assessment, inexact);
  } finally {
    if (assessment) await notifyOfChange(reminder, assessment);
  }
}

/** Makes the system's notifications match the stored reminders and the data at hand. Never rejects. */
export const updateNotifications = (): Promise<void> =>
  queue.add(async () => {
    // Another tab may have deleted one that this tab scheduled.
    const ids = new Set([...remindersState.reminders.map(({ id }) => id), ...scheduled.keys()]);
    for (const id of ids) {
      try {
        await update(id);
        refused[id] = false;
      } catch (error) {
        log.warn('The system refused a reminder', error);
        refused[id] = true;
      }
    }
  });

function isWorthLoading(reminder: Reminder): boolean {
  const now = Date.now();
  const { start } = spanOf(reminder);
  const neededAt = hasFired(reminder, now) ? start : fireTimeOf(reminder);
  if (neededAt - now < FORECAST_USABLE_MS) return true;
  const age = now - (forecastTimeOf(spotDataOf(reminder.spotId)) ?? 0);
  return start < endOfForecastWeek(now) && age >= FAR_TRIP_REFRESH_MS;
}

/** Loads the watched trips' spots, by the usual refresh rule when they are near and seldom before. */
export async function refreshReminders(): Promise<void> {
  await Promise.all(watchedReminders().map(({ spotId }) => readSavedData(spotId)));
  await updateNotifications();
  const due = watchedReminders().filter(isWorthLoading);
  await Promise.all(due.map(({ spotId }) => openSpotData(spotId)));
  await updateNotifications();
}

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
  const fresh = { ...saved, passed, known: null };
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
