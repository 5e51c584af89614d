import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { EditorSheet } from '@/components/ui/forms/editor-sheet';
import { Field } from '@/components/ui/forms/field';
import { Loaded } from '@/components/ui/display/loaded';
import { layout } from '@/components/ui/theme';
import { TimeField } from '@/components/ui/forms/time-field';
import { useEditor } from '@/components/ui/forms/use-editor';
import { useRegion } from '@/hooks/use-clock';
import { useSaveReminderTimes, useSettings } from '@/hooks/use-settings';
import { WEEKDAYS } from '@/libs/days/day-labels';
import { reminderTimesForm } from '@/libs/form-rules';
import type { ReminderTimes } from '@/libs/records';
import { timeLabel } from '@/libs/days/times';

function TimesSheet({ nightlyTime, weeklyDay, weeklyTime }: ReminderTimes): ReactElement {
  const { uses24Hours } = useRegion();
  const editor = useEditor({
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
    <EditorSheet title="Reminder times" editor={editor}>
      <TimeField label="Nightly reminder time" {...editor.text('nightlyTime')} />
      <Field label="Weekly countdown day">
        <View role="radiogroup" aria-label="Weekly countdown day" style={layout.wrap}>
          {WEEKDAYS.map((name, day) => (
            <Chip
              key={name}
              role="radio"
              label={name}
              selected={day === editor.values.weeklyDay}
              onPress={() => editor.set({ weeklyDay: day })}
            />
          ))}
        </View>
      </Field>
      <TimeField label="Weekly countdown time" {...editor.text('weeklyTime')} />
    </EditorSheet>
  );
}

export function ReminderTimesEditor(): ReactElement {
  return <Loaded from={[useSettings()]}>{(settings) => <TimesSheet {...settings} />}</Loaded>;
}
