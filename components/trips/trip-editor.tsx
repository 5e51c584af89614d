import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { NotesInput } from '@/components/notes/notes-input';
import { ReminderToggles } from '@/components/reminders/reminder-toggles';
import { LoadedOnce } from '@/components/ui/display/loaded';
import { Notice } from '@/components/ui/display/notice';
import { Field } from '@/components/ui/forms/field';
import { FormTextField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm, type EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFieldError, useFieldValue } from '@/components/ui/forms/use-field';
import type { Outcome } from '@/components/ui/forms/use-finish';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { useRegion, useToday } from '@/hooks/use-clock';
import { loadSuggestions } from '@/hooks/use-places';
import {
  useCoverPicker,
  useTripOpening,
  useTripWrites,
  type TripOpening,
} from '@/hooks/use-trip-editing';
import { changedFields, fieldsOf, formOf, tripForm, type TripForm } from '@/libs/forms/trip';
import { planShift } from '@/libs/itinerary/itinerary';
import { notesCounter } from '@/libs/notes/long-notes';
import { staysProblem } from '@/libs/records/destination';
import { routeCurrencies } from '@/libs/trips/route';
import { movedWithTrip } from '@/libs/trips/stays';

import { askAboutPlans } from './ask-about-plans';
import { CoverField } from './cover-field';
import { CurrencyField } from './currency-field';
import { DateRangeField } from './date-range-field';
import { DestinationsField } from './destinations-field';

type FieldProps = { form: EditorForm<TripForm> };

const DATE_LABELS = { startDate: 'Start date', endDate: 'End date' };

function DatesField({ form }: FieldProps): ReactElement {
  const dates = {
    startDate: useFieldValue(form, 'startDate'),
    endDate: useFieldValue(form, 'endDate'),
  };
  return (
    <DateRangeField
      dates={dates}
      labels={DATE_LABELS}
      error={useFieldError(form, 'endDate')}
      firstAim={dates.startDate ? undefined : 'range'}
      onChange={form.set}
    />
  );
}

function HomeCurrencyField({ form }: FieldProps): ReactElement {
  const { value, onChange } = useField(form, 'homeCurrency');
  const today = useToday();
  return (
    <CurrencyField
      label="Home currency"
      value={value}
      preferred={() => routeCurrencies(form.getValues(), today)}
      onChange={onChange}
    />
  );
}

function NotesField({ form }: FieldProps): ReactElement {
  const { value, error, onChange } = useField(form, 'notes');
  return (
    <Field label="Notes" error={error} hint={notesCounter(value)}>
      <NotesInput value={value} onChangeText={onChange} style={styles.notes} />
    </Field>
  );
}

function TripSheet({ trip, notes, draft }: TripOpening): ReactElement {
  const { locale } = useRegion();
  const writes = useTripWrites(trip?.id ?? null);
  const coverPicker = useCoverPicker();

  async function save(
    values: TripForm,
    changed: Partial<TripForm>,
    form: EditorForm<TripForm>,
  ): Promise<Outcome> {
    const fields = fieldsOf(values);
    if (changed.destinations || changed.typedDestination) {
      fields.destinations = (await loadSuggestions())(fields.destinations);
    }
    if (!trip) {
      const id = await writes.create(fields);
      return () => router.replace(links.trip(id));
    }
    const newDates = 'startDate' in changed || 'endDate' in changed;
    const answer = newDates
      ? await askAboutPlans(await writes.countPlans(trip.id), trip, fields)
      : 'keep';
    if (answer === null) return false;
    const moved = movedWithTrip(
      fields.destinations,
      trip.destinations,
      planShift(trip, fields, answer === 'move'),
    );
    if (staysProblem(moved)) {
      // They have run into dates that were set in this edit, and the field now says where.
      form.set({ destinations: moved, typedDestination: '' });
      return false;
    }
    await writes.update(trip.id, changedFields(fields, changed), answer === 'move');
  }

  const form: EditorForm<TripForm> = useEditorForm({
    initial: formOf(trip, notes, locale),
    restored: draft,
    rules: tripForm(notes),
    parent: trip ? links.trip(trip.id) : '/',
    onChange: writes.keepDraft,
    onDiscard: writes.discardDraft,
    save: (values, changed) => save(values, changed, form),
  });

  return (
    <FormSheet
      title={trip ? 'Edit trip' : 'New trip'}
      form={form}
      saveDisabled={coverPicker.picking}
    >
      {Object.keys(draft).length > 0 && (
        <Notice
          title="Your unsaved changes are back"
          detail="Save to keep them, or Cancel to discard them."
        />
      )}
      <FormTextField
        form={form}
        name="title"
        label="Title"
        placeholder="Where to?"
        autoFocus={!trip && !draft.title}
      />
      <DatesField form={form} />
      <DestinationsField form={form} />
      <HomeCurrencyField form={form} />
      <CoverField form={form} tripId={trip?.id ?? ''} picker={coverPicker} />
      <NotesField form={form} />
      <ReminderToggles form={form} />
    </FormSheet>
  );
}

export function TripEditor(): ReactElement {
  const { tripId = null } = useParams();
  return (
    <LoadedOnce from={[useTripOpening(tripId)]}>
      {(opening) => <TripSheet {...opening} />}
    </LoadedOnce>
  );
}

const styles = StyleSheet.create({ notes: { maxHeight: 200 } });
