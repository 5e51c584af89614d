import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/controls/button';
import { SelectField } from '@/components/ui/forms/field';
import { explainProblem } from '@/components/ui/forms/problem-words';
import { TimeField } from '@/components/ui/forms/time-field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldError, useFieldValue } from '@/components/ui/forms/use-field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { useRegion } from '@/hooks/use-clock';
import { weekdayLabel } from '@/libs/days/day-labels';
import { MAX_TRIP_DAYS, shiftDay, type Day } from '@/libs/days/days';
import { readTime, timeLabel } from '@/libs/days/times';
import { endProblem, type ItemForm } from '@/libs/forms/item';
import { kindOf } from '@/libs/itinerary/kinds';

import { countsDays } from './plan-words';

type Ending = Pick<ItemForm, 'endTime' | 'nights'>;

function lengthLabel(nights: number, inDays: boolean): string {
  if (nights === 0) return t`The same day`;
  if (nights === 1) return t`The next day`;
  return inDays
    ? plural(nights + 1, { one: 'Lasts # day', other: 'Lasts # days' })
    : plural(nights, { one: 'After # night', other: 'After # nights' });
}

function EndsPicker({ plan, onClosed }: PickerProps<Ending> & { plan: ItemForm }): ReactElement {
  const { locale, uses24Hours } = useRegion();
  const [endTime, setEndTime] = useState(plan.endTime);
  const { dayDate, nights } = plan;
  const problem = endProblem({ ...plan, endTime }, uses24Hours);
  const inDays = countsDays(kindOf({ ...plan, endDay: dayDate }));
  return (
    <OptionPicker<number>
      title={t`Ends`}
      selected={nights}
      above={
        <TimeField
          optional
          label={t`End time`}
          value={endTime}
          error={problem && explainProblem(problem)}
          onChangeText={setEndTime}
        />
      }
      options={Array.from({ length: MAX_TRIP_DAYS + 1 }, (_, value) => ({
        value,
        label: lengthLabel(value, inDays),
        detail: dayDate ? weekdayLabel(shiftDay(dayDate, value), locale) : undefined,
      }))}
      action={(pick) => <Button label={t`Done`} onPress={() => pick(nights)} />}
      onClosed={(picked) => onClosed(picked === undefined ? picked : { endTime, nights: picked })}
    />
  );
}

function endDayLabel(day: Day | null, nights: number, locale: string): string {
  if (nights === 0) return '';
  return day ? weekdayLabel(shiftDay(day, nights), locale) : lengthLabel(nights, false);
}

/** The one control for when a plan ends: its time, its last day, or both. */
export function EndsField({ form }: { form: EditorForm<ItemForm> }): ReactElement {
  const { locale, uses24Hours } = useRegion();
  const day = useFieldValue(form, 'dayDate');
  const nights = useFieldValue(form, 'nights');
  const typed = useFieldValue(form, 'endTime');
  const reading = readTime(typed, uses24Hours);
  const time = 'time' in reading ? timeLabel(reading.time, uses24Hours) : typed.trim();
  const shown = [endDayLabel(day, nights, locale), time].filter(Boolean).join(' · ');
  return (
    <SelectField<Ending>
      label={t`Ends`}
      shown={shown || t`Not set`}
      empty={!shown}
      error={useFieldError(form, 'endTime')}
      onPick={form.set}
      picker={(props) => <EndsPicker {...props} plan={form.getValues()} />}
    />
  );
}
