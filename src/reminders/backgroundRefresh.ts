import { BackgroundTaskResult, registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';
import { defineTask } from 'expo-task-manager';

import { log } from '@/platform/logger';
import { storesOpened } from '@/platform/storedState';
import { REFRESH_EVERY_MINUTES, refreshReminders } from '@/reminders/refreshReminders';
import { watchedReminders } from '@/reminders/reminderStore';

const TASK_NAME = 'refresh-reminders';

// The system runs this with no screen mounted, so the app's entry file imports this module.
defineTask(TASK_NAME, async () => {
  await storesOpened();
  await refreshReminders();
  if (watchedReminders().length === 0) await unregisterTaskAsync(TASK_NAME);
  return BackgroundTaskResult.Success;
});

/** Has the system wake the app now and then, until no trip is left to watch. */
export function startBackgroundRefresh(): void {
  // Where the system refuses, reminders still fire, with the text that they have.
  registerTaskAsync(TASK_NAME, { minimumInterval: REFRESH_EVERY_MINUTES }).catch(log.warn);
}
