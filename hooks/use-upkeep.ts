import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useEffectEvent } from 'react';

import { recordPastAllowances } from '@/db';
import type { ReminderTarget, ReminderWords } from '@/libs/reminders/schedule';
import { affectsReminders, onReminderTap, syncReminders } from '@/services/reminders';

import { useOpenApp } from './app-context';
import { useAppStateChange, useNow, useRegion, useRunningClock, useToday } from './use-clock';
import { usePremium } from './use-premium';
import { REMINDER_ACCESS } from './use-reminder-access';

/** Keeps the clock, the entitlement and the reminders current for as long as the app is open. */
export function useUpkeep(openTrip: (target: ReminderTarget) => void, words: ReminderWords): void {
  const { storage, subscription } = useOpenApp();
  const { repository } = storage;
  const cache = useQueryClient();
  const region = useRegion();
  const now = useNow();
  const today = useToday();
  const premium = usePremium();
  const onTap = useEffectEvent(openTrip);
  const retryWaitingWrites = (): void => void repository.flush().catch(() => undefined);
  const eachMinute = useEffectEvent(() => {
    subscription.checkExpiry();
    retryWaitingWrites();
  });

  useRunningClock();
  // The clock also moves on each return to the app.
  useEffect(() => eachMinute(), [now]);
  useAppStateChange('away', retryWaitingWrites);

  // If this fails, the charts work those days out instead.
  useEffect(
    () => void repository.write(recordPastAllowances, today).catch(() => undefined),
    [repository, today],
  );

  useEffect(() => {
    void subscription.refresh();
    return subscription.onChange(() => void subscription.refresh());
  }, [subscription]);

  useEffect(() => {
    const sync = (): void => void syncReminders(repository, { ...region, words });
    sync();
    return repository.onWrite((report) => {
      if (affectsReminders(repository, report)) sync();
    });
  }, [repository, region, words, today, premium]);

  useAppStateChange('active', () => {
    void subscription.refresh();
    void cache.invalidateQueries({ queryKey: REMINDER_ACCESS });
    void syncReminders(repository, { ...region, words });
  });

  useEffect(() => onReminderTap((target) => onTap(target)), []);
}
