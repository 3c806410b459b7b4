import { endOfForecastWeek, FORECAST_USABLE_MS } from '@marine/core/horizons';
import { forecastTimeOf, revisionOf } from '@marine/core/sources/values';
import { intersect } from '@marine/core/span';
import { HOUR_MS } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { judgeTrip } from '@marine/core/windows/trip';
import { followTrip } from '@marine/core/windows/tripChange';
import { getCalendars } from 'expo-localization';
import PQueue from 'p-queue';
import { proxy, useSnapshot } from 'valtio';

import { openSpotData, readSavedData } from '@/forecast/loadSpot';
import { spotDataOf } from '@/forecast/spotDataStore';
import { log } from '@/platform/logger';
import {
  changeReminder,
  findReminder,
  fireTimeOf,
  hasFired,
  isOn,
  isOver,
  remindersState,
  spanOf,
  tripKey,
  watchedReminders,
  type Reminder,
  type ReminderChoices,
} from '@/reminders/reminderStore';
import { changeText, judgeSpotOf, reminderText } from '@/reminders/reminderText';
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

async function schedule(reminder: Reminder, assessed: AssessedSpot | null, inexact: boolean) {
  const fireAt = fireTimeOf(reminder);
  const text = reminderText(reminder, fireAt + (inexact ? INEXACT_DELAY_MS : 0), assessed);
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

async function tellOfChange(reminder: Reminder, assessed: AssessedSpot): Promise<void> {
  const { now } = assessed;
  const revision = revisionOf(assessed.data);
  if (!revision) return;
  const trip = judgeTrip(assessed, intersect(spanOf(reminder), { start: now, end: Infinity }));
  const { known, change } = followTrip(reminder.known, trip, { revision, now });
  if (known.level === reminder.known?.level && known.revision === reminder.known.revision) return;

  const key = tripKey(reminder);
  if (change) await scheduler.showNow(key, changeText(reminder, change, trip, assessed));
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
  const assessed = isOver(reminder, Date.now()) ? null : judgeSpotOf(reminder);
  try {
    // A fired one's notification is left alone: an inexact one may still be on its way.
    if (hasFired(reminder, Date.now())) changeReminder(id, { passed: true });
    else await schedule(reminder, assessed, inexact);
  } finally {
    if (assessed) await tellOfChange(reminder, assessed);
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
  const fresh = { ...saved, passed: false, known: null };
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
