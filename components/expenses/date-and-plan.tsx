import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { tripDayLabel } from '@/components/itinerary/day-words';
import { Text } from '@/components/ui/display/text';
import { Select } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldValue } from '@/components/ui/forms/use-field';
import { DayPicker } from '@/components/ui/pickers/day-picker';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { layout, SPACE, useCramped } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useLinkablePlans, type LinkablePlan } from '@/hooks/use-expense-editing';
import { dateLabel, weekdayLabel } from '@/libs/days/day-labels';
import { isTripDay, type Day, type TripDates } from '@/libs/days/days';
import type { ExpenseForm } from '@/libs/forms/expense';

import type { ExpenseDefaults } from './use-expense-defaults';

type OfTrip = { trip: TripDates & { id: string } };

type PlanPickerProps = OfTrip &
  PickerProps<LinkablePlan | null> & { date: Day; selected: string | null };

/** The trip's plans are read only when this opens. */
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
    detail: tripDayLabel(trip, dayDate, locale),
  }));
  return (
    <OptionPicker<string | null>
      title={t`Linked plan`}
      selected={selected}
      options={[{ value: null, label: t`No plan` }, ...options]}
      onClosed={(picked) =>
        onClosed(picked === null ? null : plans.find(({ id }) => id === picked))
      }
    />
  );
}

type Props = OfTrip & {
  form: EditorForm<ExpenseForm>;
  defaults: ExpenseDefaults;
  hasPlans: boolean;
};

export function DateAndPlan({ form, trip, defaults, hasPlans }: Props): ReactElement {
  const { locale } = useRegion();
  const cramped = useCramped();
  const date = useFieldValue(form, 'date');
  const isThisYear = date.slice(0, 4) === useToday().slice(0, 4);
  const { plan, pickDate, pickPlan } = defaults;
  return (
    <View style={layout.stack}>
      <View style={cramped ? layout.stack : styles.line}>
        <Select<Day | null>
          label={t`Date`}
          shown={(isThisYear ? weekdayLabel : dateLabel)(date, locale)}
          onPick={(day) => day && pickDate(day)}
          picker={(props) => <DayPicker {...props} title={t`Date`} value={date} range={trip} />}
        />
        {hasPlans && (
          <View style={!cramped && layout.fill}>
            <Select<LinkablePlan | null>
              label={t`Linked plan`}
              shown={plan?.title ?? t`No plan`}
              empty={!plan}
              onPick={pickPlan}
              picker={(props) => (
                <PlanPicker {...props} trip={trip} date={date} selected={plan?.id ?? null} />
              )}
            />
          </View>
        )}
      </View>
      {!isTripDay(trip, date) && (
        <Text kind="meta">{t`This is outside trip dates. It still counts.`}</Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ line: { flexDirection: 'row', gap: SPACE.chip } });
