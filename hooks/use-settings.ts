import type { UseQueryResult } from '@tanstack/react-query';

import { getSettings, hideBackupHint, saveReminderTimes, type Settings } from '@/db';
import type { ReminderTimes } from '@/libs/records';

import { useRead } from './use-read';
import { useWrite, type Write } from './use-write';

export const useSettings = (): UseQueryResult<Settings> => useRead(getSettings);
export const useSaveReminderTimes = (): Write<[ReminderTimes]> => useWrite(saveReminderTimes);
export const useHideBackupHint = (): Write => useWrite(hideBackupHint);
