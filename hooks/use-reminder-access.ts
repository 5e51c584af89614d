import { useQuery, useQueryClient } from '@tanstack/react-query';

import { exactAlarmsAllowed, openExactAlarmSettings } from '@/modules/exact-alarms';
import {
  askReminderPermission,
  getReminderPermission,
  openNotificationSettings,
  syncReminders,
  type ReminderPermission,
} from '@/services/reminders';

import { useRepository } from './app-context';
import { useRegion } from './use-clock';

export const REMINDER_ACCESS = ['reminder-access'];

type ReminderAccess = {
  permission: ReminderPermission | undefined;
  /** Android may deliver a reminder up to an hour late without this. */
  exact: boolean;
  ask(): Promise<unknown>;
  /** Resolves to false in a browser, whose settings no page can open. */
  openSettings(): Promise<boolean>;
  openAlarmSettings(): void;
};

export function useReminderAccess(): ReminderAccess {
  const cache = useQueryClient();
  const repository = useRepository();
  const { zone } = useRegion();
  const { data } = useQuery({
    queryKey: REMINDER_ACCESS,
    queryFn: async () => ({
      permission: await getReminderPermission(),
      exact: exactAlarmsAllowed(),
    }),
    gcTime: 0,
  });
  return {
    permission: data?.permission,
    exact: data?.exact ?? true,
    async ask() {
      await askReminderPermission();
      void syncReminders(repository, zone);
      await cache.invalidateQueries({ queryKey: REMINDER_ACCESS });
    },
    openSettings: openNotificationSettings,
    openAlarmSettings: openExactAlarmSettings,
  };
}
