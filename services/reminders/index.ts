import { notifications } from './notifications';

export type { ReminderPermission } from './notification-center';
export { affectsReminders, syncReminders } from './sync';

export const {
  getPermission: getReminderPermission,
  askPermission: askReminderPermission,
  openSettings: openNotificationSettings,
  onTap: onReminderTap,
} = notifications;
