import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { toastFailure } from '@/components/ui/feedback/toast';
import { PremiumMark } from '@/components/ui/display/premium-mark';
import { SelectField } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFormValue } from '@/components/ui/forms/use-field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import { useRegion } from '@/hooks/use-clock';
import { useAllowance } from '@/hooks/use-premium';
import { useReminderAccess } from '@/hooks/use-reminder-access';
import { isTripDay, type TripDates } from '@/libs/days/days';
import { withTitleTime, type ItemForm } from '@/libs/forms/item';

import { ObstacleNotice } from './obstacle-notice';
import { leadLabel } from './reminder-words';
import { useReminderWords } from './use-reminders';

const HOUR = 60;
const DAY = 24 * HOUR;
const LEADS = [0, 10, 30, HOUR, 2 * HOUR, 3 * HOUR, 4 * HOUR, DAY, 2 * DAY, 7 * DAY];

type Props = { form: EditorForm<ItemForm>; trip: TripDates };

/** How long before its start a plan reminds. */
export function RemindField({ form, trip }: Props): ReactElement {
  const { uses24Hours } = useRegion();
  const allow = useAllowance();
  const { ask } = useReminderAccess(useReminderWords());
  const { value, onChange } = useField(form, 'remindBefore');
  const hasStart = useFormValue(form, (plan) => {
    const { dayDate, startTime } = withTitleTime(plan, '', uses24Hours) ?? plan;
    return dayDate !== null && isTripDay(trip, dayDate) && startTime.trim() !== '';
  });
  const isOn = value !== null;
  const labelOf = (minutes: number | null): string =>
    minutes === null ? t`No reminder` : leadLabel(minutes);

  async function change(minutes: number | null): Promise<void> {
    if (minutes !== null && !isOn && !(await allow('reminders'))) return;
    onChange(minutes);
    if (minutes !== null) await ask().catch(toastFailure(t`Could not ask`));
  }

  return (
    <>
      <SelectField<number | null>
        label={t`Reminder`}
        shown={labelOf(value)}
        empty={!isOn}
        hint={isOn && !hasStart ? t`To remind, it needs a trip day and a start time.` : undefined}
        onPick={(minutes) => void change(minutes)}
        picker={(props) => (
          <OptionPicker
            {...props}
            title={t`Reminder`}
            selected={value}
            options={[null, ...LEADS].map((each) => ({ value: each, label: labelOf(each) }))}
            action={() => <PremiumMark />}
          />
        )}
      />
      {isOn && <ObstacleNotice />}
    </>
  );
}
