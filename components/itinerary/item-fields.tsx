import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, type TextInputProps, type TextStyle } from 'react-native';

import { SelectField } from '@/components/ui/forms/field';
import { FormTextField, FormTimeField } from '@/components/ui/forms/form-fields';
import { Pair } from '@/components/ui/forms/pair';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFormValue } from '@/components/ui/forms/use-field';
import { SIZE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import type { Day } from '@/libs/days/days';
import { withTitleTime, type ItemForm } from '@/libs/forms/item';

import { tripDayLabel } from './day-words';
import { EndsField } from './ends-field';
import { TripDayPicker, type PlannedTrip } from './trip-day-picker';

type Props = { form: EditorForm<ItemForm> };

/** It takes several lines, as a single line would run pasted ones together. Return still submits. */
export function TitleField({
  form,
  savedTitle,
  ...input
}: Props & TextInputProps & { savedTitle: string }): ReactElement {
  const { uses24Hours } = useRegion();
  const hint = useFormValue(form, (values) => {
    const read = withTitleTime(values, savedTitle, uses24Hours);
    if (!read) return undefined;
    const time = [read.startTime, read.endTime].filter(Boolean).join(' – ');
    const [title = ''] = read.title.split('\n');
    return t`Saves as “${title}” at ${time}.`;
  });
  return (
    <FormTextField
      multiline
      blurOnSubmit
      {...input}
      form={form}
      name="title"
      label={t`Title`}
      placeholder={t`What’s the plan?`}
      returnKeyType="done"
      hint={hint}
      style={styles.title}
    />
  );
}

function DayField({ form, trip }: Props & { trip: PlannedTrip }): ReactElement {
  const { locale } = useRegion();
  const { value, error, onChange } = useField(form, 'dayDate');
  return (
    <SelectField<Day | null>
      label={t`Day`}
      shown={tripDayLabel(trip, value, locale)}
      error={error}
      onPick={onChange}
      picker={(props) => (
        <TripDayPicker {...props} optional title={t`Day`} trip={trip} selected={value} />
      )}
    />
  );
}

/** A plan's day, its times and the day on which it ends. */
export function WhenFields({ form, trip }: Props & { trip: PlannedTrip }): ReactElement {
  return (
    <>
      <DayField form={form} trip={trip} />
      <Pair>
        <FormTimeField optional form={form} name="startTime" label={t`Start time`} />
        <EndsField form={form} />
      </Pair>
    </>
  );
}

const styles = StyleSheet.create({
  // A phone's field grows with its text by itself, and a browser's has to be told to.
  title: {
    minHeight: SIZE.target,
    maxHeight: 3 * SIZE.target,
    fieldSizing: 'content',
  } as TextStyle,
});
