import type { Reminder, TappedTrip } from '@/reminders/reminder';

/** `inexact`: notifications are allowed, but Android may deliver them up to an hour late. */
export type PermissionState = 'granted' | 'inexact' | 'undetermined' | 'denied' | 'unsupported';

/** Shown after `lateAt` (epoch ms), a notification says `plainBody`, which names no colour. */
export type ReminderText = { title: string; body: string; plainBody: string; lateAt: number };

export type ReminderScheduler = {
  /** Replaces this reminder's earlier notification, if any. Resolves to the notification's id. */
  schedule(reminder: Reminder & ReminderText, fireAt: number): Promise<string>;
  cancel(notificationId: string): Promise<void>;
  permissionState(): Promise<PermissionState>;
  /** Shows the system's question, where it can still be asked. */
  requestPermission(): Promise<void>;
  /** Opens the system's page that can lift this state. A browser has none to open. */
  openSettings?(state: PermissionState): Promise<void>;
  /** Also reports the tap that started the app. Returns the way to stop. */
  onTap(listener: (trip: TappedTrip) => void): () => void;
};

export const canNotify = (state: PermissionState): boolean =>
  state === 'granted' || state === 'inexact';
