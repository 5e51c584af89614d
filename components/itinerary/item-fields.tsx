import type { ReactElement } from 'react';
import { StyleSheet, type TextInputProps, type TextStyle } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { SelectField } from '@/components/ui/forms/field';
import { FormTextField, FormTimeField } from '@/components/ui/forms/form-fields';
import { Pair } from '@/components/ui/forms/pair';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFieldValue, useFormValue } from '@/components/ui/forms/use-field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import { SIZE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { weekdayLabel } from '@/libs/days/day-labels';
import { MAX_TRIP_DAYS, shiftDay, type Day } from '@/libs/days/days';
import { mayEndNextDay, withTitleTime, type ItemForm } from '@/libs/forms/item';
import { countOf } from '@/libs/text/text';

import { planDayLabel, TripDayPicker, type PlannedTrip } from './trip-day-picker';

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
    const times = [read?.startTime, read?.endTime].filter(Boolean).join(' – ');
    return read ? `Saves as “${read.title.split('\n')[0]}” at ${times}.` : undefined;
  });
  return (
    <FormTextField
      multiline
      blurOnSubmit
      {...input}
      form={form}
      name="title"
      label="Title"
      placeholder="What’s the plan?"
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
      label="Day"
      shown={planDayLabel(trip, value, locale)}
      error={error}
      onPick={onChange}
      picker={(props) => (
        <TripDayPicker {...props} optional title="Day" trip={trip} selected={value} />
      )}
    />
  );
}

function endsLabel(nights: number, day: Day | null, locale: string): string {
  if (nights === 0) return 'The same day';
  const length = nights === 1 ? 'The next day' : `After ${countOf(nights, 'night')}`;
  return day ? `${length} · ${weekdayLabel(shiftDay(day, nights), locale)}` : length;
}

function EndsField({ form }: Props): ReactElement {
  const { locale, uses24Hours } = useRegion();
  const { value, onChange } = useField(form, 'nights');
  const day = useFieldValue(form, 'dayDate');
  const offersNextDay = useFormValue(form, (values) => mayEndNextDay(values, uses24Hours));
  if (offersNextDay) {
    return (
      <Button look="tinted" icon="moon" label="Ends the next day" onPress={() => onChange(1)} />
    );
  }
  return (
    <SelectField<number>
      label="Ends"
      shown={endsLabel(value, day, locale)}
      onPick={onChange}
      picker={(props) => (
        <OptionPicker
          {...props}
          title="Ends"
          selected={value}
          options={Array.from({ length: MAX_TRIP_DAYS + 1 }, (_, nights) => ({
            value: nights,
            label: endsLabel(nights, day, locale),
          }))}
        />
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
        <FormTimeField optional form={form} name="startTime" label="Start time" />
        <FormTimeField optional form={form} name="endTime" label="End time" />
      </Pair>
      <EndsField form={form} />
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
