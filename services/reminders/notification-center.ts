import type { Reminder, ReminderTarget } from '@/libs/reminders/schedule';

export type ReminderPermission = 'granted' | 'undecided' | 'denied';

export type PendingReminder = Pick<Reminder, 'id' | 'fireAt' | 'title' | 'body'>;

/** The system's notifications: expo-notifications on a phone, the Notification API in a browser. */
export type NotificationCenter = {
  getPermission(): Promise<ReminderPermission>;
  /** Only Android has a channel, which its settings list by `channelName`. */
  askPermission(channelName: string): Promise<ReminderPermission>;
  /** False where the app cannot open them. */
  openSettings(): Promise<boolean>;
  listPending(): Promise<PendingReminder[]>;
  /** Replaces a pending reminder that has the same id. */
  schedule(reminder: Reminder, channelName: string): Promise<void>;
  cancel(id: string): Promise<void>;
  /** Those that have been delivered and are still on show. */
  listShown(): Promise<Pick<Reminder, 'id' | 'tripId' | 'itemId'>[]>;
  dismiss(id: string): Promise<void>;
  /** Returns the function that unsubscribes. */
  onTap(listener: (target: ReminderTarget) => void): () => void;
};
