import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { LoadedOnce } from '@/components/ui/display/loaded';
import { FormChoiceField, FormTimeField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm } from '@/components/ui/forms/use-editor-form';
import { useRegion } from '@/hooks/use-clock';
import { useSaveReminderTimes, useSettings } from '@/hooks/use-settings';
import { weekdayName } from '@/libs/days/day-labels';
import { reminderTimesForm } from '@/libs/forms/reminder-times';
import type { ReminderTimes } from '@/libs/records';
import { timeLabel } from '@/libs/days/times';

const weekdays = (): { label: string; value: number }[] =>
  Array.from({ length: 7 }, (_, value) => ({ label: weekdayName(value, 'long'), value }));

function TimesForm({ nightlyTime, weeklyDay, weeklyTime }: ReminderTimes): ReactElement {
  const { uses24Hours } = useRegion();
  const form = useEditorForm({
    initial: {
      nightlyTime: timeLabel(nightlyTime, uses24Hours),
      weeklyDay,
      weeklyTime: timeLabel(weeklyTime, uses24Hours),
    },
    rules: reminderTimesForm(uses24Hours),
    parent: '/settings',
    save: useSaveReminderTimes(),
  });
  return (
    <FormSheet title={t`Reminder times`} form={form}>
      <FormTimeField form={form} name="nightlyTime" label={t`Nightly reminder time`} />
      <FormChoiceField
        form={form}
        name="weeklyDay"
        label={t`Weekly countdown day`}
        choices={weekdays()}
      />
      <FormTimeField form={form} name="weeklyTime" label={t`Weekly countdown time`} />
    </FormSheet>
  );
}

export function ReminderTimesEditor(): ReactElement {
  return <LoadedOnce from={[useSettings()]}>{(times) => <TimesForm {...times} />}</LoadedOnce>;
}
