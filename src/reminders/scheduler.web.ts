import { MINUTE_MS } from '@marine/core/time';

import type { ReminderScheduler, TapTarget } from '@/reminders/schedulerContract';

// A timer stands still while the computer sleeps, so the clock is read again at least this often.
const LONGEST_WAIT_MS = MINUTE_MS;

const timers = new Map<string, ReturnType<typeof setTimeout>>();
let tapListener: ((trip: TapTarget) => void) | undefined;

function show(
  title: string,
  options: NotificationOptions & { data: TapTarget; renotify?: boolean },
): void {
  try {
    const notification = new Notification(title, options);
    notification.onclick = () => {
      window.focus();
      notification.close();
      tapListener?.(options.data);
    };
  } catch {
    // Phone browsers show one only through the service worker: see public/notificationTap.js.
    navigator.serviceWorker?.ready.then((worker) => worker.showNotification(title, options));
  }
}

/** A page has no alarm clock: these timers last only while it is open. */
export const scheduler: ReminderScheduler = {
  async schedule({ id, opens, title, body, plainBody, lateAt }, fireAt) {
    const showWhenDue = () => {
      const wait = fireAt - Date.now();
      if (wait > 0) {
        timers.set(id, setTimeout(showWhenDue, Math.min(wait, LONGEST_WAIT_MS)));
        return;
      }
      timers.delete(id);
      // The tag makes one notification of those from several tabs.
      const tag = `${id}/${fireAt}`;
      show(title, { body: Date.now() > lateAt ? plainBody : body, tag, data: opens });
    };
    clearTimeout(timers.get(id));
    showWhenDue();
    return id;
  },

  async cancel(notificationId) {
    clearTimeout(timers.get(notificationId));
    timers.delete(notificationId);
  },

  async showNow(id, { title, body, opens }) {
    if (window.Notification?.permission !== 'granted') return;
    show(title, { body, tag: id, renotify: true, data: opens });
  },

  async permissionState() {
    if (!window.isSecureContext || !('Notification' in window)) return 'unsupported';
    return Notification.permission === 'default' ? 'undetermined' : Notification.permission;
  },

  async requestPermission() {
    await window.Notification?.requestPermission();
  },

  onTap(listener) {
    tapListener = listener;
    return () => (tapListener = undefined);
  },
};
