export { useAskAboutReminders } from '@/hooks/use-reminder-access';
export { useUpkeep } from '@/hooks/use-upkeep';
