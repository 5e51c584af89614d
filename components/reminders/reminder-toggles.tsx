import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { Toggle } from '@/components/ui/controls/toggle';
import { PremiumMark } from '@/components/ui/display/premium-mark';
import { toastFailure } from '@/components/ui/feedback/toast';
import { Field } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldValue } from '@/components/ui/forms/use-field';
import { useAllowance } from '@/hooks/use-premium';
import { useReminderAccess } from '@/hooks/use-reminder-access';
import type { TripForm } from '@/libs/forms/trip';

import { ObstacleNotice } from './obstacle-notice';
import { useReminderWords } from './use-reminders';

export function ReminderToggles({ form }: { form: EditorForm<TripForm> }): ReactElement {
  const allow = useAllowance();
  const { ask } = useReminderAccess(useReminderWords());
  const weekly = useFieldValue(form, 'weeklyReminder');
  const nightly = useFieldValue(form, 'nightlyReminder');
  const [switchedOn, setSwitchedOn] = useState(false);

  async function change(name: 'weeklyReminder' | 'nightlyReminder', on: boolean): Promise<void> {
    if (on && !(await allow('reminders'))) return;
    form.set({ [name]: on });
    if (!on) return;
    setSwitchedOn(true);
    await ask().catch(toastFailure(t`Could not ask`));
  }

  return (
    <Field label={t`Reminders`}>
      <Toggle
        label={t`Weekly countdown`}
        detail={t`How many days are left until the trip`}
        trailing={<PremiumMark />}
        value={weekly}
        onChange={(on) => change('weeklyReminder', on)}
      />
      <Toggle
        label={t`Nightly reminder`}
        detail={t`The next day’s plans, the evening before`}
        trailing={<PremiumMark />}
        value={nightly}
        onChange={(on) => change('nightlyReminder', on)}
      />
      {(weekly || nightly) && <ObstacleNotice reveal={switchedOn} />}
    </Field>
  );
}
