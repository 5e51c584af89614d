import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { useRef, useState, type ReactElement } from 'react';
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
import { loadPlaceRules, usePlaces } from '@/hooks/use-places';
import {
  useCoverPicker,
  useTripOpening,
  useTripEditorWrites,
  type TripOpening,
} from '@/hooks/use-trip-editing';
import { datesProblem, type TripDates } from '@/libs/days/days';
import {
  changedFields,
  fieldsOf,
  formOf,
  hasNoDestination,
  tripForm,
  type TripForm,
} from '@/libs/forms/trip';
import { planShift } from '@/libs/itinerary/itinerary';
import { notesCounter } from '@/libs/notes/long-notes';
import type { TripFields } from '@/libs/records';
import { destinationsProblem, type Destination } from '@/libs/records/destination';
import { isDated } from '@/libs/records/stay-dates';
import { routeCurrencies } from '@/libs/trips/route';
import { followingDates, movedWithTrip } from '@/libs/trips/stays';

import { askAboutDates, NOTHING_MOVES } from './ask-about-dates';
import { CoverField } from './cover-field';
import { CurrencyField } from './currency-field';
import { DateRangeField } from './date-range-field';
import { DestinationsField } from './destinations-field';
import { TitlePlaces } from './title-places';

type FieldProps = { form: EditorForm<TripForm> };

function DatesField({ form, isNew }: FieldProps & { isNew: boolean }): ReactElement {
  const dates = {
    startDate: useFieldValue(form, 'startDate'),
    endDate: useFieldValue(form, 'endDate'),
  };
  // Picking a range passes through a one-day trip. Destinations are therefore fitted from where they
  // stood when the traveller last edited them, and not from the step before.
  const fitted = useRef<{ original: TripForm; result: string } | null>(null);

  function change(changes: Partial<TripDates>): void {
    const trip = { ...form.getValues() };
    form.set(changes);
    if (!isNew || !trip.destinations.some(isDated)) return;
    const last = fitted.current;
    const unedited = last?.result === JSON.stringify(trip.destinations);
    const original = last && unedited && !datesProblem(last.original) ? last.original : trip;
    const destinations = followingDates(original.destinations, original, { ...dates, ...changes });
    fitted.current = { original, result: JSON.stringify(destinations) };
    form.set({ destinations });
  }

  return (
    <DateRangeField
      dates={dates}
      labels={{ startDate: t`Start date`, endDate: t`End date` }}
      error={useFieldError(form, 'endDate')}
      startsOpen={!dates.startDate}
      onChange={change}
    />
  );
}

function HomeCurrencyField({ form }: FieldProps): ReactElement {
  const { value, onChange } = useField(form, 'homeCurrency');
  const today = useToday();
  const destinations = useFieldValue(form, 'destinations');
  const located = usePlaces(destinations.length > 0)?.locate(destinations) ?? destinations;
  return (
    <CurrencyField
      label={t`Home currency`}
      value={value}
      preferred={() => routeCurrencies({ ...form.getValues(), destinations: located }, today)}
      onChange={onChange}
    />
  );
}

function NotesField({ form }: FieldProps): ReactElement {
  const { value, error, onChange } = useField(form, 'notes');
  return (
    <Field label={t`Notes`} error={error} hint={notesCounter(value)}>
      <NotesInput value={value} onChangeText={onChange} style={styles.notes} />
    </Field>
  );
}

function TripSheet({ trip, notes, draft }: TripOpening): ReactElement {
  const { locale } = useRegion();
  const writes = useTripEditorWrites(trip?.id ?? null);
  const coverPicker = useCoverPicker();
  const [declinedPlaces, setDeclinedPlaces] = useState<string[]>([]);

  /** Adds what is still typed, or else the places offered from the title, and suggests currencies. */
  async function completed(values: TripForm): Promise<TripFields> {
    const places = await loadPlaceRules();
    const offered = !trip && hasNoDestination(values) ? places.placesInTitle(values.title) : [];
    const typedDestination = [
      places.onePlacePerLine(values.typedDestination),
      ...offered.filter((name) => !declinedPlaces.includes(name)),
    ].join('\n');
    const fields = fieldsOf({ ...values, typedDestination });
    return { ...fields, destinations: places.withCurrencies(fields.destinations) };
  }

  async function save(
    values: TripForm,
    changed: Partial<TripForm>,
    form: EditorForm<TripForm>,
  ): Promise<Outcome> {
    /** Puts destinations that break a rule into the form, whose field then gives the reason. */
    function refuses(destinations: Destination[]): boolean {
      if (!destinationsProblem(destinations)) return false;
      form.set({ destinations, typedDestination: '' });
      return true;
    }

    const fields = await completed(values);
    if (refuses(fields.destinations)) return false;
    if (!trip) {
      const id = await writes.create(fields);
      return () => router.replace(links.trip(id));
    }
    const moves =
      'startDate' in changed || 'endDate' in changed
        ? await askAboutDates(await writes.readDatedContents(trip.id), trip, fields)
        : NOTHING_MOVES;
    if (!moves) return false;
    // Moved destinations can run into dates that were set in this edit.
    const shift = planShift(trip, fields, moves.plans);
    if (refuses(movedWithTrip(fields.destinations, trip.destinations, shift))) return false;
    await writes.update(trip.id, changedFields(fields, changed), moves.plans, moves.costs);
  }

  const form: EditorForm<TripForm> = useEditorForm({
    initial: formOf(trip, notes, locale),
    restored: draft,
    rules: tripForm(notes),
    parent: trip ? links.trip(trip.id) : '/',
    onChange: writes.saveDraft,
    onDiscard: writes.discardDraft,
    save: (values, changed) => save(values, changed, form),
  });

  return (
    <FormSheet
      title={trip ? t`Edit trip` : t`New trip`}
      form={form}
      saveDisabled={coverPicker.picking}
    >
      {Object.keys(draft).length > 0 && (
        <Notice
          title={t`Your unsaved changes are back`}
          detail={t`Save to keep them, or Cancel to discard them.`}
        />
      )}
      <FormTextField
        form={form}
        name="title"
        label={t`Title`}
        placeholder={t`Where to?`}
        autoFocus={!trip && !draft.title}
      />
      {!trip && <TitlePlaces form={form} declined={declinedPlaces} onChange={setDeclinedPlaces} />}
      <DatesField form={form} isNew={!trip} />
      <DestinationsField form={form} isNew={!trip} />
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
