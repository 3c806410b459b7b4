import { endOfForecastWeek, FORECAST_USABLE_MS } from '@marine/core/horizons';
import { forecastTimeOf } from '@marine/core/sources/values';
import { HOUR_MS } from '@marine/core/time';

import { loadInBackground, readInTurn } from '@/forecast/loadQueue';
import { spotDataOf } from '@/forecast/spotDataStore';
import { allReminderIds, beingLoaded, updateReminders } from '@/reminders/notifications';
import { spotsOf } from '@/reminders/remindedTrip';
import {
  fireTimeOf,
  hasFired,
  spanOf,
  watchedReminders,
  type Reminder,
} from '@/reminders/reminderStore';

export const REFRESH_EVERY_MINUTES = 15;
const FAR_TRIP_REFRESH_MS = 3 * HOUR_MS;

function isWorthLoading(reminder: Reminder, spotId: string): boolean {
  const now = Date.now();
  const { start } = spanOf(reminder);
  const neededAt = hasFired(reminder, now) ? start : fireTimeOf(reminder);
  if (neededAt - now < FORECAST_USABLE_MS) return true;
  const age = now - (forecastTimeOf(spotDataOf(spotId)) ?? 0);
  return start < endOfForecastWeek(now) && age >= FAR_TRIP_REFRESH_MS;
}

/** One file and one reminder at a time, which leaves room for frames. */
async function updateFromSavedData(): Promise<void> {
  const watched = watchedReminders();
  await updateReminders(allReminderIds().filter((id) => watched.every((each) => each.id !== id)));
  for (const reminder of watched) {
    await readInTurn(spotsOf(reminder).map(({ id }) => id));
    await updateReminders([reminder.id]);
  }
}

async function loadTrip(reminder: Reminder): Promise<void> {
  const due = spotsOf(reminder).filter(({ id }) => isWorthLoading(reminder, id));
  if (!due.length) return;
  beingLoaded.add(reminder.id);
  await loadInBackground(due.map(({ id }) => id));
  beingLoaded.delete(reminder.id);
  await updateReminders([reminder.id]);
}

/**
 * Loads the watched trips' places, by the usual refresh rule when they are near and seldom before.
 * They go a few at a time, soonest first, after whatever a screen is waiting for.
 */
export async function refreshReminders(): Promise<void> {
  await updateFromSavedData();
  await Promise.all(watchedReminders().map(loadTrip));
}
