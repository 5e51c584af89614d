import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';

import { SelectField } from '@/components/ui/forms/field';
import { MonthCalendar } from '@/components/ui/pickers/month-calendar';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import { PickerSheet } from '@/components/ui/pickers/picker-sheet';
import { SPACE } from '@/components/ui/theme';
import type { Editor } from '@/components/ui/forms/use-editor';
import { useRegion } from '@/hooks/use-clock';
import { useItems } from '@/hooks/use-items';
import { fullDateLabel, tripDayLabel } from '@/libs/days/day-labels';
import { isTripDay, type Day } from '@/libs/days/days';
import type { ExpenseForm } from '@/libs/forms/expense';
import type { Trip } from '@/libs/records';

const CALENDAR_HEIGHT = 350;

type Props = { trip: Trip; editor: Editor<ExpenseForm> };

export function ExpenseDateField({ trip, editor }: Props): ReactElement {
  const { locale } = useRegion();
  const { date } = editor.values;
  return (
    <SelectField
      label="Date"
      shown={fullDateLabel(date, locale)}
      hint={isTripDay(trip, date) ? undefined : 'This is outside trip dates. It still counts.'}
      onPick={(picked: Day) => editor.set({ date: picked })}
      picker={(props) => (
        <PickerSheet {...props} title="Date" contentHeight={CALENDAR_HEIGHT}>
          {(pick) => (
            <ScrollView contentContainerStyle={{ paddingHorizontal: SPACE.gutter }}>
              <MonthCalendar showing={date} range={trip} chosen={[date]} onPick={pick} />
            </ScrollView>
          )}
        </PickerSheet>
      )}
    />
  );
}

export function LinkedPlanField({ trip, editor }: Props): ReactElement | null {
  const { locale } = useRegion();
  const items = useItems(trip.id).data ?? [];
  const { date, itemId } = editor.values;
  if (items.length === 0) return null;
  return (
    <SelectField
      label="Linked plan"
      shown={items.find(({ id }) => id === itemId)?.title ?? 'None'}
      onPick={(picked: string | null) => editor.set({ itemId: picked })}
      picker={(props) => {
        const sameDayFirst = [...items].sort(
          (a, b) => Number(b.dayDate === date) - Number(a.dayDate === date),
        );
        const options = sameDayFirst.map(({ id, title, dayDate }) => ({
          value: id,
          label: title,
          detail: dayDate ? tripDayLabel(trip, dayDate, locale) : 'Unscheduled',
        }));
        return (
          <OptionPicker
            {...props}
            title="Linked plan"
            selected={itemId}
            options={[{ value: null, label: 'None' }, ...options]}
          />
        );
      }}
    />
  );
}
