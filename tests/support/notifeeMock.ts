import { DateTime } from 'luxon';
import { AppRegistry, DeviceEventEmitter, NativeModules, Platform } from 'react-native';

const onAndroid = Platform.OS === 'android';
const EVENT = 'app.notifee.notification-event';
const [DISMISSED, PRESS, DELIVERED] = [0, 1, 3];

const newPhone = () => ({
  /** Undefined until the user has been asked, and then `answer`. */
  allowed: true,
  answer: true,
  exactAlarms: true,
  channelBlocked: false,
  timeZone: 'America/Los_Angeles',
  appInFront: true,
  /** On Android, what the activity's intent holds. It outlasts the process, in Recents. */
  startedBy: undefined,
  channels: new Map(),
  pending: new Map(),
  shown: new Map(),
});

/** The system's side of notifications, for a test to set and read. */
export const phone = newPhone();
export const resetPhone = () => Object.assign(phone, newPhone());

let headlessTask;

async function send(type, notification) {
  const event = { type, detail: { notification } };
  if (phone.appInFront) DeviceEventEmitter.emit(EVENT, event);
  else if (onAndroid) await headlessTask()(event);
  else DeviceEventEmitter.emit(`${EVENT}-background`, event);
}

async function display(notification) {
  if (onAndroid && !phone.channels.has(notification.android.channelId)) return;
  if (phone.allowed) phone.shown.set(notification.id, notification);
  // iOS runs none of an app's code for a notification, unless the app is in front.
  if (onAndroid || phone.appInFront) await send(DELIVERED, notification);
}

// iOS is given a date and a time with no zone, and Android an instant.
const clockReading = (at) =>
  onAndroid ? at : at + DateTime.fromMillis(at, { zone: phone.timeZone }).offset * 60_000;

/** Shows what is due, however long overdue, as Android does after a reboot. */
export async function deliverDue() {
  for (const [id, { notification, dueAt }] of phone.pending) {
    if (dueAt > clockReading(Date.now())) continue;
    phone.pending.delete(id);
    await display(notification);
  }
}

export const tap = (notification) => send(PRESS, notification);
export const dismiss = (notification) => send(DISMISSED, notification);

const getNotificationSettings = async () => ({
  // Android has no "not determined".
  authorizationStatus: phone.allowed ? 1 : phone.allowed === false || onAndroid ? 0 : -1,
  android: { alarm: Number(phone.exactAlarms) },
});

const nativeModule = {
  ANDROID_API_LEVEL: 35,
  addListener() {},
  removeListeners() {},
  getNotificationSettings,
  requestPermission() {
    phone.allowed ??= phone.answer;
    return getNotificationSettings();
  },
  createChannel: async (channel) => void phone.channels.set(channel.id, channel),
  isChannelBlocked: async () => phone.channelBlocked,
  async createTriggerNotification(notification, trigger) {
    const exact = trigger.alarmManager?.type >= 2;
    // Android's code only logs this.
    if (onAndroid && exact && !phone.exactAlarms) return;
    // iOS holds 64, and says nothing of the rest.
    if (!onAndroid && phone.pending.size === 64 && !phone.pending.has(notification.id)) return;
    phone.pending.set(notification.id, {
      notification,
      trigger,
      dueAt: clockReading(trigger.timestamp),
    });
  },
  getTriggerNotificationIds: async () => [...phone.pending.keys()],
  cancelTriggerNotification: async (id) => void phone.pending.delete(id),
  cancelDisplayedNotification: async (id) => void phone.shown.delete(id),
  // Android's one method for both: 1 is displayed, and 2 is trigger.
  async cancelAllNotificationsWithIds(ids, kind) {
    for (const id of ids) (kind === 1 ? phone.shown : phone.pending).delete(id);
  },
  displayNotification: display,
  getInitialNotification: async () => (phone.startedBy ? { notification: phone.startedBy } : null),
};

/** Notifee's own JavaScript and checks, over a native module written from its Java and Objective-C. */
export function loadNotifee() {
  NativeModules.NotifeeApiModule = nativeModule;
  const register = jest.spyOn(AppRegistry, 'registerHeadlessTask');
  const notifee = jest.requireActual('@notifee/react-native');
  headlessTask = register.mock.calls.find(([name]) => name === EVENT)?.[1];
  register.mockRestore();
  return notifee;
}
