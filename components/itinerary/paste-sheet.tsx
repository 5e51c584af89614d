import { t } from '@lingui/core/macro';
import { getStringAsync } from 'expo-clipboard';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { LoadedOnce } from '@/components/ui/display/loaded';
import { Notice } from '@/components/ui/display/notice';
import { showToast } from '@/components/ui/feedback/toast';
import { SelectField } from '@/components/ui/forms/field';
import { FormTextField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm, type EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField } from '@/components/ui/forms/use-field';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { SIZE } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useHandedText } from '@/hooks/use-items';
import { useTrip } from '@/hooks/use-trips';
import type { Day } from '@/libs/days/days';
import { pasteForm, type PasteForm } from '@/libs/forms/item-lines';
import type { Correction, Corrections } from '@/libs/itinerary/paste/corrections';
import { readPlans, type PastedPlan } from '@/libs/itinerary/paste/read-plans';
import { openingDay } from '@/libs/itinerary/timeline';
import type { ItemFields } from '@/libs/records';

import { bookingDrafts, laterJourneyLabel } from './booking-draft';
import { tripDayLabel } from './day-words';
import { PlanEditor } from './item-editor';
import { PastePreview } from './paste-preview';
import { TripDayPicker, type PlannedTrip } from './trip-day-picker';

const example = (): string =>
  t`Day 1\n9:00 Grand Palace\nLunch by the river\n18:40 – 07:15 Night train`;

function FirstDayField({
  form,
  trip,
}: {
  form: EditorForm<PasteForm>;
  trip: PlannedTrip;
}): ReactElement {
  const { locale } = useRegion();
  const { value, onChange } = useField(form, 'day');
  return (
    <SelectField<Day | null>
      label={t`Day`}
      shown={tripDayLabel(trip, value, locale)}
      hint={t`For the lines before the first day or date in the text.`}
      onPick={(day) => onChange(day ?? value)}
      picker={(props) => <TripDayPicker {...props} title={t`Day`} trip={trip} selected={value} />}
    />
  );
}

function Paste({ trip, day }: { trip: PlannedTrip; day: Day }): ReactElement {
  const region = useRegion();
  const handedText = useHandedText();
  const [plans, setPlans] = useState<PastedPlan[] | null>(null);
  const [corrections, setCorrections] = useState<Corrections>({});
  const [bookings, setBookings] = useState<ItemFields[]>([]);
  // Lines that come from the plan editor were sent here to be separate plans.
  const [isList] = useState(() => handedText.get() !== '');

  function showAsList(pasted: PasteForm): void {
    const read = readPlans(pasted.text, trip, pasted.day, region);
    setBookings([]);
    if (read.length > 0) setPlans(read);
    else showToast('info', t`No plans in this text`, t`Write each plan on a line under its day.`);
  }

  const form = useEditorForm({
    initial: { text: '', day },
    restored: { text: handedText.get() },
    rules: pasteForm,
    parent: links.trip(trip.id),
    async save(pasted) {
      const read = isList ? [] : bookingDrafts(pasted.text, trip, pasted.day, region.locale);
      if (read.length > 0) setBookings(read);
      else showAsList(pasted);
      return false;
    },
  });
  useEffect(() => handedText.set(''), [handedText]);

  async function pasteClipboard(): Promise<void> {
    const copied = await getStringAsync().catch(() => '');
    if (copied) form.set({ text: [form.getValues().text, copied].filter(Boolean).join('\n') });
    else
      showToast('info', t`Nothing was pasted`, t`Copy your plans, then paste them into the field.`);
  }

  const correct = (key: string, change: Correction): void =>
    setCorrections((all) => ({ ...all, [key]: { ...all[key], ...change } }));

  const [booking, later] = bookings;
  if (booking) {
    const notice = (
      <>
        {' '}
        <Notice
          title={t`Read as one booking`}
          detail={t`Check it before you save. The whole text is in the note.`}
        >
          <Button
            label={t`Read it as a list of plans`}
            onPress={() => showAsList(form.getValues())}
          />
        </Notice>
        {later && (
          <Notice
            title={laterJourneyLabel(later, region.locale)}
            detail={t`It comes up next, once you save this one.`}
          />
        )}
      </>
    );
    return (
      <PlanEditor
        key={bookings.length}
        trip={trip}
        day={day}
        draft={booking}
        notice={notice}
        onSaved={later && (() => setBookings(bookings.slice(1)))}
      />
    );
  }
  if (plans) {
    return (
      <PastePreview
        trip={trip}
        read={plans}
        corrections={corrections}
        onCorrect={correct}
        onBack={() => setPlans(null)}
      />
    );
  }
  return (
    <FormSheet title={t`Paste plans`} saveLabel={t`Preview`} form={form}>
      <Button
        look="tinted"
        icon="clipboard"
        label={t`Paste from clipboard`}
        onPress={() => void pasteClipboard()}
      />
      <FormTextField
        multiline
        form={form}
        name="text"
        label={t`Plans`}
        placeholder={example()}
        hint={t`One plan on each line, from a message, a document or a spreadsheet. Or one booking’s confirmation.`}
        autoCorrect={false}
        style={styles.text}
      />
      <FirstDayField form={form} trip={trip} />
    </FormSheet>
  );
}

export function PasteSheet(): ReactElement {
  const { tripId = '', day } = useParams();
  const today = useToday();
  return (
    <LoadedOnce from={[useTrip(tripId)]}>
      {(trip) => <Paste trip={trip} day={openingDay(trip, day ?? today)} />}
    </LoadedOnce>
  );
}

const styles = StyleSheet.create({ text: { height: 4 * SIZE.target } });
