import { t } from '@lingui/core/macro';
import { showAlert } from '@/components/ui/feedback/confirm';
import { toastFailure } from '@/components/ui/feedback/toast';
import { useOpenPaywall } from '@/hooks/use-premium';
import { useReminderAccess, useReminderObstacle } from '@/hooks/use-reminder-access';

import { useReminderWords } from './use-reminders';

type Obstacle = { title: string; remedy: string; onPress(): void };

/** Why reminders cannot be delivered, and the action that fixes it. */
export function useObstacle(): Obstacle | null {
  const obstacle = useReminderObstacle();
  const access = useReminderAccess(useReminderWords());
  const openPaywall = useOpenPaywall();

  async function openSettings(): Promise<void> {
    if (await access.openSettings()) return;
    await showAlert(
      t`Allow notifications`,
      t`Open this site’s settings from the browser’s address bar, and allow notifications there.`,
    );
  }

  switch (obstacle) {
    case null:
      return null;
    case 'lapsed':
      return {
        title: t`Reminders are paused`,
        remedy: t`Resume with Premium`,
        onPress: () => void openPaywall('reminders'),
      };
    case 'denied':
      return {
        title: t`Notifications off in system settings`,
        remedy: t`Open settings`,
        onPress: openSettings,
      };
    case 'undecided':
      return {
        title: t`Reminders need your permission`,
        remedy: t`Allow notifications`,
        onPress: () => access.ask().catch(toastFailure(t`Could not ask`)),
      };
    case 'inexact':
      return {
        title: t`Reminders may come up to an hour late`,
        remedy: t`Allow exact alarms`,
        onPress: access.openAlarmSettings,
      };
  }
}
