import notifee, {
  AlarmType,
  AndroidImportance,
  AndroidNotificationSetting,
  AndroidStyle,
  AuthorizationStatus,
  EventType,
  TriggerType,
  type Event,
  type Notification,
} from '@notifee/react-native';
import { Linking, Platform } from 'react-native';

import { preferences } from '@/preferences/preferences';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { remindersState } from '@/reminders/reminderStore';
import {
  tapTargetSchema,
  type PermissionState,
  type ReminderScheduler,
  type TapTarget,
} from '@/reminders/schedulerContract';

const CHANNEL_ID = 'trip-reminders';
const REMEMBERED_TAPS = 20;
const MOST_PENDING_ON_IOS = 64;
const onAndroid = Platform.OS === 'android';

// Android reads a notification's text as HTML, and names are the user's own.
const asText = (text: string): string =>
  onAndroid ? text.replaceAll('&', '&amp;').replaceAll('<', '&lt;') : text;

async function permissionState(): Promise<PermissionState> {
  const { authorizationStatus, android } = await notifee.getNotificationSettings();
  if (authorizationStatus === AuthorizationStatus.NOT_DETERMINED) return 'undetermined';
  if (authorizationStatus === AuthorizationStatus.DENIED) {
    // Android also says "denied" before it has ever asked.
    return onAndroid && !remindersState.permissionAsked ? 'undetermined' : 'denied';
  }
  if (await notifee.isChannelBlocked(CHANNEL_ID)) return 'denied';
  return onAndroid && android.alarm === AndroidNotificationSetting.DISABLED ? 'inexact' : 'granted';
}

let tapListener: ((trip: TapTarget) => void) | undefined;
let tapBeforeScreens: Notification | undefined;

// One tap can arrive both as an event and as the notification that started the app, and Android
// reports the latter again at every start from Recents. So the taps already opened are stored.
function reportTap(notification: Notification | undefined): void {
  const trip = tapTargetSchema.safeParse(notification?.data).data;
  const occasion = String(notification?.data?.occasion);
  if (!trip || remindersState.openedTaps.includes(occasion)) return;
  tapBeforeScreens = tapListener ? undefined : notification;
  if (!tapListener) return;
  remindersState.openedTaps = [...remindersState.openedTaps, occasion].slice(-REMEMBERED_TAPS);
  tapListener(trip);
}

function buildNotification(id: string, title: string, body: string, data: Notification['data']) {
  return {
    id,
    title: asText(title),
    body: asText(body),
    data,
    ios: { sound: 'default' },
    android: {
      channelId: CHANNEL_ID,
      smallIcon: 'notification_icon',
      pressAction: { id: 'default' },
      style: { type: AndroidStyle.BIGTEXT, text: asText(body) },
    },
  } satisfies Notification;
}

// After a reboot, Android shows a missed alarm at once. Notifee may fail to wake the app for this,
// so the text itself gives its forecast's day and time.
async function dropColourIfLate({ id, data }: Notification = {}): Promise<void> {
  const { lateAt, title, plainBody, ...tap } = data ?? {};
  if (!id || !lateAt || Date.now() <= Number(lateAt)) return;
  const plain = buildNotification(id, String(title), String(plainBody), tap);
  await notifee.displayNotification({
    ...plain,
    ios: {},
    android: { ...plain.android, onlyAlertOnce: true },
  });
}

async function noteEvent({ type, detail }: Event): Promise<void> {
  if (type === EventType.PRESS) reportTap(detail.notification);
  if (type === EventType.DELIVERED) await dropColourIfLate(detail.notification);
}

notifee.onBackgroundEvent(noteEvent);
notifee.onForegroundEvent(noteEvent);

const createChannel = (): Promise<string> =>
  notifee.createChannel({
    id: CHANNEL_ID,
    name: reminderMessages[preferences.language]('channel'),
    importance: AndroidImportance.HIGH,
    sound: 'default',
  });

export const scheduler: ReminderScheduler = {
  mostPending: onAndroid ? undefined : MOST_PENDING_ON_IOS,

  async schedule({ id, opens, title, body, plainBody, lateAt }, fireAt) {
    await createChannel();
    // Without the permission, an exact alarm is dropped in silence.
    const exact = (await permissionState()) === 'granted';
    // An alarm clock is the one kind that Android never puts off to save power.
    const type = exact ? AlarmType.SET_ALARM_CLOCK : AlarmType.SET_AND_ALLOW_WHILE_IDLE;
    const tap = { ...opens, occasion: `${id}/${fireAt}` };
    return notifee.createTriggerNotification(
      buildNotification(id, title, body, { ...tap, title, plainBody, lateAt: String(lateAt) }),
      { type: TriggerType.TIMESTAMP, timestamp: fireAt, alarmManager: { type } },
    );
  },

  cancel: (notificationId) => notifee.cancelTriggerNotification(notificationId),

  // On Android, Notifee keeps a trigger until it has shown, also when its alarm was lost.
  isPending: async (id) => (await notifee.getTriggerNotificationIds()).includes(id),

  async showNow(id, { title, body, opens }) {
    await createChannel();
    const tap = { ...opens, occasion: `${id}/${Date.now()}` };
    await notifee.displayNotification(buildNotification(id, title, body, tap));
  },

  permissionState,

  async requestPermission() {
    await notifee.requestPermission({ badge: false, carPlay: false });
    remindersState.permissionAsked = true;
  },

  openSettings(state) {
    if (state === 'inexact') return notifee.openAlarmPermissionSettings();
    return onAndroid ? notifee.openNotificationSettings() : Linking.openSettings();
  },

  onTap(listener) {
    tapListener = listener;
    reportTap(tapBeforeScreens);
    // iOS sends that tap as an event.
    if (onAndroid) notifee.getInitialNotification().then((first) => reportTap(first?.notification));
    return () => (tapListener = undefined);
  },
};
