// A browser cannot schedule a notification, so reminders come only while the page is open.
import type { Reminder, ReminderTarget } from '@/libs/reminders/schedule';

import type { NotificationCenter, ReminderPermission } from './notification-center';

// A timer overflows after 24 days and stands still while a laptop sleeps, so the clock is read often.
const LONGEST_WAIT_MS = 30_000;

const pending = new Map<string, Reminder>();
const shown = new Map<string, { tripId: string; itemId?: string; notification: Notification }>();
const listeners = new Set<(target: ReminderTarget) => void>();
let timer: ReturnType<typeof setTimeout> | undefined;
/** Closing the prompt leaves the browser's own answer at "default". */
let refused = false;

function permission(): ReminderPermission {
  if (typeof Notification === 'undefined') return 'denied';
  if (Notification.permission !== 'default') return Notification.permission;
  return refused ? 'denied' : 'undecided';
}

function dismiss(id: string): void {
  const notification = shown.get(id)?.notification;
  shown.delete(id);
  notification?.close();
}

function show({ id, tripId, day, itemId, title, body }: Reminder): void {
  try {
    const notification = new Notification(title, { body, tag: id });
    notification.onclick = () => {
      window.focus();
      listeners.forEach((listener) => listener({ tripId, day, itemId }));
      dismiss(id);
    };
    shown.set(id, { tripId, itemId, notification });
  } catch {
    // Phones' browsers have the constructor, but let only a service worker notify.
  }
}

function showDue(): void {
  const now = Date.now();
  for (const reminder of [...pending.values()].filter(({ fireAt }) => fireAt <= now)) {
    pending.delete(reminder.id);
    if (now < reminder.staleAt && permission() === 'granted') show(reminder);
  }
  waitForNext();
}

function waitForNext(): void {
  clearTimeout(timer);
  if (pending.size === 0) return;
  const waits = [...pending.values()].map(({ fireAt }) => fireAt - Date.now());
  timer = setTimeout(showDue, Math.max(0, Math.min(LONGEST_WAIT_MS, ...waits)));
}

export const notifications: NotificationCenter = {
  getPermission: async () => permission(),

  async askPermission() {
    if (typeof Notification === 'undefined') return 'denied';
    refused = (await Notification.requestPermission()) !== 'granted';
    return refused ? 'denied' : 'granted';
  },

  openSettings: async () => false,

  listPending: async () => [...pending.values()],

  async schedule(reminder) {
    pending.set(reminder.id, reminder);
    waitForNext();
  },

  async cancel(id) {
    pending.delete(id);
    waitForNext();
  },

  listShown: async () => [...shown].map(([id, { tripId, itemId }]) => ({ id, tripId, itemId })),

  dismiss: async (id) => dismiss(id),

  onTap(listener) {
    listeners.add(listener);
    return () => void listeners.delete(listener);
  },
};
