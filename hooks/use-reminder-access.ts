import { useQuery, useQueryClient } from '@tanstack/react-query';

import { anyReminderOn } from '@/db';
import type { ReminderWords } from '@/libs/reminders/schedule';
import { exactAlarmsAllowed, openExactAlarmSettings } from '@/modules/exact-alarms';
import {
  askReminderPermission,
  getReminderPermission,
  openNotificationSettings,
  syncReminders,
} from '@/services/reminders';

import { useRepository } from './app-context';
import { useRegion, useToday } from './use-clock';
import { usePremium } from './use-premium';
import { useRead } from './use-read';

export const REMINDER_ACCESS = ['reminder-access'];

/** Android may deliver a reminder up to an hour late while its alarms are `inexact`. */
export type ReminderObstacle = 'lapsed' | 'denied' | 'undecided' | 'inexact';

async function systemObstacle(): Promise<ReminderObstacle | null> {
  const permission = await getReminderPermission();
  if (permission !== 'granted') return permission;
  return exactAlarmsAllowed() ? null : 'inexact';
}

/** What keeps reminders that are on from coming as they should, if anything does. */
export function useReminderObstacle(): ReminderObstacle | null {
  const { data = null } = useQuery({ queryKey: REMINDER_ACCESS, queryFn: systemObstacle });
  return usePremium() ? data : 'lapsed';
}

/** Whether a trip that has not ended has a reminder on. */
export function useAnyReminderOn(): boolean {
  return useRead(anyReminderOn, useToday()).data ?? false;
}

type ReminderAccess = {
  ask(): Promise<void>;
  /** Resolves to false in a browser, whose settings no page can open. */
  openSettings(): Promise<boolean>;
  openAlarmSettings(): void;
};

export function useReminderAccess(words: ReminderWords): ReminderAccess {
  const cache = useQueryClient();
  const repository = useRepository();
  const region = useRegion();
  return {
    async ask() {
      await askReminderPermission(words.channelName);
      void syncReminders(repository, { ...region, words });
      await cache.invalidateQueries({ queryKey: REMINDER_ACCESS });
    },
    openSettings: openNotificationSettings,
    openAlarmSettings: openExactAlarmSettings,
  };
}

/** For after a restore, whose trips can have reminders on before this phone has ever been asked. */
export function useAskAboutReminders(words: ReminderWords): () => Promise<void> {
  const { read } = useRepository();
  const { ask } = useReminderAccess(words);
  const today = useToday();
  async function askIfNeeded(): Promise<void> {
    if ((await read(anyReminderOn, today)) && (await getReminderPermission()) === 'undecided') {
      await ask();
    }
  }
  // If the prompt fails, the notice on the trip offers it again.
  return () => askIfNeeded().catch(() => undefined);
}
