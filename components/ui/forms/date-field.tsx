import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { DayPicker } from '@/components/ui/pickers/day-picker';
import { useRegion } from '@/hooks/use-clock';
import { fullDateLabel } from '@/libs/days/day-labels';
import type { Day, TripDates } from '@/libs/days/days';

import { SelectField, type Captions } from './field';

type Props<Value> = Captions & {
  value: Value;
  onChange(day: Value): void;
  /** Drawn as a band. */
  range?: TripDates;
  earliest?: Day;
  /** Shown while there is no day. With it, the day can be cleared to null. */
  emptyLabel?: string;
};

/** The calendar is mounted only while it is open. */
export function DateField<Value extends Day | null>({
  value,
  onChange,
  range,
  earliest,
  emptyLabel,
  ...captions
}: Props<Value>): ReactElement {
  const { locale } = useRegion();
  return (
    <SelectField<Day | null>
      {...captions}
      shown={value ? fullDateLabel(value, locale) : (emptyLabel ?? t`Not set`)}
      empty={!value}
      onPick={(day) => onChange(day as Value)}
      picker={(props) => (
        <DayPicker
          {...props}
          title={captions.label}
          value={value || null}
          range={range}
          earliest={earliest}
          optional={emptyLabel !== undefined}
        />
      )}
    />
  );
}
