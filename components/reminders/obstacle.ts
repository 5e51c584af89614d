import { tell } from '@/components/ui/feedback/confirm';
import { toastFailure } from '@/components/ui/feedback/toast';
import { useOpenPaywall } from '@/hooks/use-premium';
import { useReminderAccess, useReminderObstacle } from '@/hooks/use-reminder-access';

type Obstacle = { title: string; remedy: string; onPress(): void };

/** What keeps reminders from coming, in words, with the way to lift it. */
export function useObstacle(): Obstacle | null {
  const obstacle = useReminderObstacle();
  const access = useReminderAccess();
  const openPaywall = useOpenPaywall();

  async function openSettings(): Promise<void> {
    if (await access.openSettings()) return;
    await tell(
      'Allow notifications',
      'Open this site’s settings from the browser’s address bar, and allow notifications there.',
    );
  }

  switch (obstacle) {
    case null:
      return null;
    case 'lapsed':
      return {
        title: 'Reminders are paused',
        remedy: 'Resume with Premium',
        onPress: () => void openPaywall('reminders'),
      };
    case 'denied':
      return {
        title: 'Notifications off in system settings',
        remedy: 'Open settings',
        onPress: openSettings,
      };
    case 'undecided':
      return {
        title: 'Reminders need your permission',
        remedy: 'Allow notifications',
        onPress: () => access.ask().catch(toastFailure('Could not ask')),
      };
    case 'inexact':
      return {
        title: 'Reminders may come up to an hour late',
        remedy: 'Allow exact alarms',
        onPress: access.openAlarmSettings,
      };
  }
}
