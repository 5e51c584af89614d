import type { ReactElement } from 'react';

import { Button } from '@/components/ui/controls/button';
import { tell } from '@/components/ui/feedback/confirm';
import { Field } from '@/components/ui/forms/field';
import { Notice } from '@/components/ui/display/notice';
import { toastFailure } from '@/components/ui/feedback/toast';
import { Toggle } from '@/components/ui/controls/toggle';
import type { Editor } from '@/components/ui/forms/use-editor';
import { useAllowance, usePremium } from '@/hooks/use-premium';
import { useReminderAccess } from '@/hooks/use-reminder-access';
import type { TripForm } from '@/libs/forms/trip';

const TOGGLES = [
  {
    name: 'weeklyReminder',
    label: 'Weekly countdown',
    detail: 'How many days are left until the trip',
  },
  {
    name: 'nightlyReminder',
    label: 'Nightly reminder',
    detail: 'The next day’s plans, the evening before',
  },
] as const;

function WhatHoldsThemBack({
  access,
}: {
  access: ReturnType<typeof useReminderAccess>;
}): ReactElement | null {
  const premium = usePremium();

  async function openSettings(): Promise<void> {
    if (await access.openSettings()) return;
    await tell(
      'Allow notifications',
      'Open this site’s settings from the browser’s address bar, and allow notifications there.',
    );
  }

  if (!premium)
    return <Notice title="Reminders are paused" detail="They start again with Premium." />;
  if (access.permission === 'denied') {
    return (
      <Notice title="Notifications off in system settings">
        <Button label="Open settings" onPress={openSettings} />
      </Notice>
    );
  }
  // A trip restored from a backup can have reminders on before this phone has ever been asked.
  if (access.permission === 'undecided') {
    return (
      <Notice title="Reminders need your permission">
        <Button
          label="Allow notifications"
          onPress={() => access.ask().catch(toastFailure('Could not ask'))}
        />
      </Notice>
    );
  }
  if (access.exact) return null;
  return (
    <Notice title="Reminders may come up to an hour late">
      <Button label="Allow exact alarms" onPress={access.openAlarmSettings} />
    </Notice>
  );
}

export function ReminderToggles({ editor }: { editor: Editor<TripForm> }): ReactElement {
  const allow = useAllowance();
  const access = useReminderAccess();

  async function change(name: (typeof TOGGLES)[number]['name'], on: boolean): Promise<void> {
    if (on && !(await allow('reminders'))) return;
    editor.set({ [name]: on });
    if (on) access.ask().catch(toastFailure('Could not ask'));
  }

  return (
    <Field label="Reminders">
      {TOGGLES.map(({ name, ...words }) => (
        <Toggle
          key={name}
          {...words}
          value={editor.values[name]}
          onChange={(on) => change(name, on)}
        />
      ))}
      {TOGGLES.some(({ name }) => editor.values[name]) && <WhatHoldsThemBack access={access} />}
    </Field>
  );
}
