import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { LoadedOnce } from '@/components/ui/display/loaded';
import { Text } from '@/components/ui/display/text';
import { showToast } from '@/components/ui/feedback/toast';
import { Field } from '@/components/ui/forms/field';
import { FormTextField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm, type EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField } from '@/components/ui/forms/use-field';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { MonthCalendar } from '@/components/ui/pickers/month-calendar';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useTripCopyWrites } from '@/hooks/use-trip-editing';
import { useTrip } from '@/hooks/use-trips';
import { rangeLabel } from '@/libs/days/day-labels';
import { shiftDay, tripLength } from '@/libs/days/days';
import { copyForm, type CopyForm } from '@/libs/forms/trip';
import type { Trip } from '@/libs/records';

function StartField({ form, days }: { form: EditorForm<CopyForm>; days: number }): ReactElement {
  const { value, onChange } = useField(form, 'startDate');
  const today = useToday();
  const { locale } = useRegion();
  const range = value ? { startDate: value, endDate: shiftDay(value, days - 1) } : undefined;
  return (
    <Field label={t`Start date`}>
      <Text aria-live="polite" tone={range ? 'text' : 'secondary'}>
        {range ? rangeLabel(range, locale) : t`Tap the first day.`}
      </Text>
      <MonthCalendar showing={value || today} range={range} chosen={[value]} onPick={onChange} />
    </Field>
  );
}

function CopySheet({ trip }: { trip: Trip }): ReactElement {
  const { duplicate } = useTripCopyWrites();
  const form = useEditorForm<CopyForm, CopyForm>({
    initial: { title: trip.title, startDate: '' },
    rules: copyForm,
    parent: links.trip(trip.id),
    async save(copy) {
      const id = await duplicate(trip, copy);
      return () => {
        router.dismissTo('/');
        router.push(links.trip(id));
        showToast('success', t`Trip duplicated`, t`This is the copy.`);
      };
    },
  });
  return (
    <FormSheet title={t`Duplicate trip`} form={form}>
      <FormTextField form={form} name="title" label={t`Title`} />
      <StartField form={form} days={tripLength(trip)} />
      <Text kind="meta">
        {t`The copy has this trip’s destinations, plans, budgets, notes and cover, with nothing ticked and no expenses.`}
      </Text>
    </FormSheet>
  );
}

export function DuplicateTrip(): ReactElement {
  const { tripId = '' } = useParams();
  return <LoadedOnce from={[useTrip(tripId)]}>{(trip) => <CopySheet trip={trip} />}</LoadedOnce>;
}
