import type { ReactElement } from 'react';

import { Button } from '@/components/ui/controls/button';
import { useObstacle } from '@/components/reminders/obstacle';
import { Field } from '@/components/ui/forms/field';
import { Notice } from '@/components/ui/display/notice';
import { toastFailure } from '@/components/ui/feedback/toast';
import { Toggle } from '@/components/ui/controls/toggle';
import type { Editor } from '@/components/ui/forms/use-editor';
import { useAllowance } from '@/hooks/use-premium';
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

function WhatHoldsThemBack(): ReactElement | null {
  const obstacle = useObstacle();
  return (
    obstacle && (
      <Notice title={obstacle.title}>
        <Button label={obstacle.remedy} onPress={obstacle.onPress} />
      </Notice>
    )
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
      {TOGGLES.some(({ name }) => editor.values[name]) && <WhatHoldsThemBack />}
    </Field>
  );
}
