import { t } from '@lingui/core/macro';
import { DateTimePicker } from '@expo/ui/community/datetime-picker';
import { useState, type ReactElement } from 'react';
import { Platform, View } from 'react-native';

import { Button, IconButton } from '@/components/ui/controls/button';
import { PickerSheet, type PickerProps } from '@/components/ui/pickers/picker-sheet';
import { layout, usePalette } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import type { Time } from '@/libs/days/days';
import { readTime, timeLabel } from '@/libs/days/times';
import { instantOf, timeAt } from '@/libs/days/zone';

import { Field, Select } from './field';

export type TimeFieldProps = {
  label: string;
  /** The time as it is shown, or nothing. A browser's field holds whatever was typed. */
  value: string;
  error?: string;
  /** It can be emptied again. */
  optional?: boolean;
  onChangeText(text: string): void;
};

// The pickers deal in instants. No clocks changed on this day, so it has every time once.
const PLAIN_DAY = '2025-01-15';
const DEFAULT_TIME = '09:00';
const WHEEL_HEIGHT = 216;

function TimePicker({
  title,
  time,
  onClosed,
}: PickerProps<Time> & { title: string; time: Time }): ReactElement {
  const { zone, uses24Hours } = useRegion();
  const { accent } = usePalette();
  const [selected, setSelected] = useState(time);
  const value = instantOf(PLAIN_DAY, selected, zone);
  // Android's picker is a dialog with its own buttons. The iPhone's is a bare wheel.
  if (Platform.OS === 'android') {
    return (
      <DateTimePicker
        mode="time"
        value={value}
        is24Hour={uses24Hours}
        accentColor={accent}
        onValueChange={(_, picked) => onClosed(timeAt(picked, zone))}
        onDismiss={() => onClosed()}
      />
    );
  }
  return (
    <PickerSheet
      title={title}
      contentHeight={WHEEL_HEIGHT}
      onClosed={onClosed}
      action={(pick) => <Button label={t`Done`} onPress={() => pick(selected)} />}
    >
      {() => (
        <DateTimePicker
          mode="time"
          display="spinner"
          value={value}
          timeZoneName={zone}
          onValueChange={(_, picked) => setSelected(timeAt(picked, zone))}
        />
      )}
    </PickerSheet>
  );
}

/** Opens the phone's own time picker. */
export function TimeField({
  label,
  value,
  error,
  optional,
  onChangeText,
}: TimeFieldProps): ReactElement {
  const { uses24Hours } = useRegion();
  const reading = readTime(value, uses24Hours);
  const time = 'time' in reading ? reading.time : DEFAULT_TIME;
  return (
    <Field label={label} error={error}>
      <View style={{ flexDirection: 'row' }}>
        <View style={layout.fill}>
          <Select
            label={label}
            shown={value || t`Not set`}
            empty={!value}
            onPick={(picked: Time) => onChangeText(timeLabel(picked, uses24Hours))}
            picker={(props) => <TimePicker {...props} title={label} time={time} />}
          />
        </View>
        {optional && value !== '' && (
          <IconButton
            icon="x"
            tone="secondary"
            label={t`Clear time`}
            accessibilityHint={label}
            onPress={() => onChangeText('')}
          />
        )}
      </View>
    </Field>
  );
}
