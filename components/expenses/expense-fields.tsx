import { useState, type ReactElement } from 'react';

import { CategoryChooser } from '@/components/categories/category-chooser';
import { DateField } from '@/components/ui/forms/date-field';
import { SelectField } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldValue } from '@/components/ui/forms/use-field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { useRegion } from '@/hooks/use-clock';
import { useLinkablePlans, type LinkablePlan } from '@/hooks/use-expense-editing';
import { tripDayLabel } from '@/libs/days/day-labels';
import { isTripDay, type Day, type TripDates } from '@/libs/days/days';
import type { ExpenseForm } from '@/libs/forms/expense';
import type { Category } from '@/libs/records';

type Form = { form: EditorForm<ExpenseForm> };
type OfTrip = { trip: TripDates & { id: string } };

export function CategoryField({
  form,
  categories,
}: Form & { categories: Category[] }): ReactElement {
  return (
    <CategoryChooser
      categories={categories}
      value={useFieldValue(form, 'categoryId')}
      onChange={(categoryId) => form.set({ categoryId })}
    />
  );
}

export function ExpenseDateField({ form, trip }: Form & OfTrip): ReactElement {
  const date = useFieldValue(form, 'date');
  return (
    <DateField
      label="Date"
      value={date}
      range={trip}
      hint={isTripDay(trip, date) ? undefined : 'This is outside trip dates. It still counts.'}
      onChange={(picked) => form.set({ date: picked })}
    />
  );
}

type PlanPickerProps = OfTrip &
  PickerProps<LinkablePlan | null> & { date: Day; selected: string | null };

function PlanPicker({ trip, date, selected, onClosed }: PlanPickerProps): ReactElement | null {
  const { locale } = useRegion();
  const { data: plans = [], isPending } = useLinkablePlans(trip.id);
  if (isPending) return null;
  const sameDayFirst = [...plans].sort(
    (a, b) => Number(b.dayDate === date) - Number(a.dayDate === date),
  );
  const options = sameDayFirst.map(({ id, title, dayDate }) => ({
    value: id,
    label: title,
    detail: dayDate ? tripDayLabel(trip, dayDate, locale) : 'Unscheduled',
  }));
  return (
    <OptionPicker<string | null>
      title="Linked plan"
      selected={selected}
      options={[{ value: null, label: 'None' }, ...options]}
      onClosed={(picked) =>
        onClosed(picked === null ? null : plans.find(({ id }) => id === picked))
      }
    />
  );
}

/** The trip's plans are read only when the picker opens. */
export function LinkedPlanField({
  form,
  trip,
  initial,
}: Form & OfTrip & { initial: LinkablePlan | null }): ReactElement {
  const [plan, setPlan] = useState(initial);
  return (
    <SelectField<LinkablePlan | null>
      label="Linked plan"
      shown={plan?.title ?? 'None'}
      empty={!plan}
      onPick={(picked) => {
        setPlan(picked);
        form.set({ itemId: picked?.id ?? null });
      }}
      picker={(props) => (
        <PlanPicker
          {...props}
          trip={trip}
          date={form.getValues().date}
          selected={plan?.id ?? null}
        />
      )}
    />
  );
}
