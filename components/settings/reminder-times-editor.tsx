import type { ReactElement } from 'react';

import { LoadedOnce } from '@/components/ui/display/loaded';
import { FormChoiceField, FormTimeField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm } from '@/components/ui/forms/use-editor-form';
import { useRegion } from '@/hooks/use-clock';
import { useSaveReminderTimes, useSettings } from '@/hooks/use-settings';
import { WEEKDAYS } from '@/libs/days/day-labels';
import { reminderTimesForm } from '@/libs/forms/reminder-times';
import type { ReminderTimes } from '@/libs/records';
import { timeLabel } from '@/libs/days/times';

const DAYS = WEEKDAYS.map((label, value) => ({ label, value }));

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
    <FormSheet title="Reminder times" form={form}>
      <FormTimeField form={form} name="nightlyTime" label="Nightly reminder time" />
      <FormChoiceField form={form} name="weeklyDay" label="Weekly countdown day" choices={DAYS} />
      <FormTimeField form={form} name="weeklyTime" label="Weekly countdown time" />
    </FormSheet>
  );
}

export function ReminderTimesEditor(): ReactElement {
  return <LoadedOnce from={[useSettings()]}>{(times) => <TimesForm {...times} />}</LoadedOnce>;
}
