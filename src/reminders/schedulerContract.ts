import { z } from 'zod';

import { reminderSchema, type Reminder } from '@/reminders/reminderStore';

/** `inexact`: notifications are allowed, but Android may deliver them up to an hour late. */
export type PermissionState = 'granted' | 'inexact' | 'undetermined' | 'denied' | 'unsupported';

/** What a notification carries, so that a tap shows what it said even after an edit. */
export const tapTargetSchema = reminderSchema
  .pick({ spotId: true, profileId: true, tripAt: true })
  .extend({ outing: z.string().optional() });
export type TapTarget = z.infer<typeof tapTargetSchema>;

export type TripNotification = { title: string; body: string; opens: TapTarget };

/** Shown after `lateAt` (epoch ms), a reminder says `plainBody`, which names no colour. */
export type ReminderText = TripNotification & { plainBody: string; lateAt: number };

export type ReminderScheduler = {
  /** How many the system keeps scheduled, where it has a limit. */
  mostPending?: number;
  /** Replaces this reminder's earlier notification, if any. Resolves to the notification's id. */
  schedule(reminder: Reminder & ReminderText, fireAt: number): Promise<string>;
  cancel(notificationId: string): Promise<void>;
  /** Whether it has yet to show. A browser forgets its own when the page closes. */
  isPending?(notificationId: string): Promise<boolean>;
  /** Shows a notification at once, in place of an earlier one with this id. */
  showNow(id: string, notification: TripNotification): Promise<void>;
  permissionState(): Promise<PermissionState>;
  /** Shows the system's question, where it can still be asked. */
  requestPermission(): Promise<void>;
  /** Opens the system's page that can lift this state. A browser has none to open. */
  openSettings?(state: PermissionState): Promise<void>;
  /** Also reports the tap that started the app. Returns the way to stop. */
  onTap(listener: (trip: TapTarget) => void): () => void;
};

export const canNotify = (state: PermissionState): boolean =>
  state === 'granted' || state === 'inexact';
