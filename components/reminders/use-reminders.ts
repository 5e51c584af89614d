// Reminders are scheduled below components/, so their wording is handed down from here.
import { i18n } from '@lingui/core';
import { useSyncExternalStore } from 'react';

import { useAskAboutReminders as useAskWith } from '@/hooks/use-reminder-access';
import { useUpkeep as useUpkeepWith } from '@/hooks/use-upkeep';
import type { ReminderTarget, ReminderWords } from '@/libs/reminders/schedule';
import { memoByKey } from '@/libs/memo';

import { reminderWords } from './reminder-words';

const wordsIn = memoByKey(reminderWords);
const onLanguageChange = (listener: () => void): (() => void) => i18n.on('change', listener);

/** Returns a new object when the language changes, which reschedules the reminders. */
export function useReminderWords(): ReminderWords {
  return useSyncExternalStore(onLanguageChange, () => wordsIn(i18n.locale));
}

export function useUpkeep(openTrip: (target: ReminderTarget) => void): void {
  useUpkeepWith(openTrip, useReminderWords());
}

export function useAskAboutReminders(): () => Promise<void> {
  return useAskWith(useReminderWords());
}
