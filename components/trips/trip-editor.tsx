import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { CurrencyPicker } from '@/components/budget/currency-picker';
import { EditorSheet } from '@/components/ui/forms/editor-sheet';
import { SelectField, TextField } from '@/components/ui/forms/field';
import { links } from '@/components/ui/navigation/links';
import { Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { Notice } from '@/components/ui/display/notice';
import { useEditor } from '@/components/ui/forms/use-editor';
import { useRegion } from '@/hooks/use-clock';
import { useTripEditing, useTripOpening, type TripOpening } from '@/hooks/use-trip-editing';
import { currencyOf, localCurrency } from '@/libs/money/currencies';
import { tripForm, type TripForm } from '@/libs/forms/trip';
import type { Trip, TripFields } from '@/libs/records';

import { askAboutPlans } from './ask-about-plans';
import { CoverField } from './cover-field';
import { DatesField } from './dates-field';
import { DestinationsField } from './destinations-field';
import { notesCounter } from './notes-counter';
import { ReminderToggles } from './reminder-toggles';

function formOf(trip: Trip | null, locale: string): TripForm {
  return {
    title: trip?.title ?? '',
    startDate: trip?.startDate ?? '',
    endDate: trip?.endDate ?? '',
    destinations: trip?.destinations ?? [],
    typedDestination: '',
    homeCurrency: trip?.homeCurrency ?? localCurrency(locale),
    coverFile: trip?.coverFile ?? null,
    notes: trip?.notesDraft ?? trip?.notes ?? '',
    weeklyReminder: trip?.weeklyReminder ?? false,
    nightlyReminder: trip?.nightlyReminder ?? false,
  };
}

function onlyChanged(fields: TripFields, changed: Partial<TripForm>): Partial<TripFields> {
  return Object.fromEntries(
    Object.entries(fields).filter(
      ([name]) => name in changed || (name === 'destinations' && 'typedDestination' in changed),
    ),
  );
}

function TripSheet({ trip, draft, items, currencies }: TripOpening): ReactElement {
  const { locale } = useRegion();
  const editing = useTripEditing(trip?.id ?? null);
  const initial = formOf(trip, locale);
  const editor = useEditor({
    initial,
    restored: draft,
    rules: tripForm(initial.notes),
    parent: trip ? links.trip(trip.id) : '/',
    onChange: editing.keepDraft,
    onDiscard: editing.discardDraft,
    async save(fields, changed) {
      if (!trip) {
        const id = await editing.create(fields);
        return () => router.replace(links.trip(id));
      }
      const plans = await askAboutPlans(items, trip, fields);
      return (
        plans !== null && editing.update(trip.id, onlyChanged(fields, changed), plans === 'move')
      );
    },
  });
  const { values, set } = editor;

  return (
    <EditorSheet
      title={trip ? 'Edit trip' : 'New trip'}
      editor={{ ...editor, canSave: editor.canSave && !editing.picking }}
    >
      {Object.keys(draft).length > 0 && (
        <Notice
          title="Your unsaved changes are back"
          detail="Save to keep them, or Cancel to discard them."
        />
      )}
      <TextField
        label="Title"
        placeholder="Where to?"
        autoFocus={!values.title}
        {...editor.text('title')}
      />
      <DatesField dates={values} error={editor.errorOf('endDate')} onChange={set} />
      <DestinationsField editor={editor} />
      <SelectField
        label="Home currency"
        shown={`${values.homeCurrency} · ${currencyOf(values.homeCurrency).name}`}
        onPick={(homeCurrency: string) => set({ homeCurrency })}
        picker={(props) => (
          <CurrencyPicker {...props} selected={values.homeCurrency} preferred={currencies} />
        )}
      />
      <CoverField
        file={values.coverFile}
        picking={editing.picking}
        pick={editing.pickCover}
        onChange={(coverFile) => set({ coverFile })}
      />
      <TextField
        multiline
        label="Notes"
        hint={notesCounter(values.notes)}
        style={{ maxHeight: 200 }}
        {...editor.text('notes')}
      />
      <ReminderToggles editor={editor} />
    </EditorSheet>
  );
}

export function TripEditor(): ReactElement {
  const { tripId } = useParams();
  return <Loaded from={[useTripOpening(tripId)]}>{(opening) => <TripSheet {...opening} />}</Loaded>;
}
