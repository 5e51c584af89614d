import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useEffectEvent } from 'react';

import type { ReminderTarget } from '@/libs/reminders/schedule';
import { onReminderTap, syncReminders } from '@/services/reminders';

import { useOpenApp } from './app-context';
import { cached, invalidate } from './cache';
import { useAppStateChange, useRegion, useRunningClock, useToday } from './use-clock';
import { usePremium, useRefreshPremium } from './use-premium';

/** Keeps the clock, the entitlement and the reminders current for as long as the app is open. */
export function useUpkeep(openTrip: (target: ReminderTarget) => void): void {
  const { storage, subscription } = useOpenApp();
  const cache = useQueryClient();
  const { zone } = useRegion();
  const today = useToday();
  const premium = usePremium();
  const refreshPremium = useRefreshPremium();
  const onTap = useEffectEvent(openTrip);

  useRunningClock();

  useEffect(() => {
    void refreshPremium();
    return subscription.onChange(() => void refreshPremium());
  }, [subscription, refreshPremium]);

  useEffect(() => {
    void syncReminders(storage.repository, zone);
  }, [storage, zone, today, premium]);

  useAppStateChange('active', () => {
    void refreshPremium();
    void invalidate(cache, [cached.reminderAccess]);
    void syncReminders(storage.repository, zone);
  });

  useEffect(() => onReminderTap((target) => onTap(target)), []);
}
