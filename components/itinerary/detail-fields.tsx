import { t } from '@lingui/core/macro';
import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { ExpectedCostField } from '@/components/expenses/expected-cost-field';
import { RemindField } from '@/components/reminders/remind-field';
import { Button } from '@/components/ui/controls/button';
import { SelectField } from '@/components/ui/forms/field';
import { FormTextField } from '@/components/ui/forms/form-fields';
import { Pair } from '@/components/ui/forms/pair';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFormValue } from '@/components/ui/forms/use-field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import { cutToFit } from '@/libs/imports/fit-text';
import { hasDetails, type ItemForm } from '@/libs/forms/item';
import { kindOf } from '@/libs/itinerary/kinds';
import { PLAN_KINDS, type PlanKind } from '@/libs/records/item';
import { checkLength } from '@/libs/text/text';

import { KindIcon } from './kind-icon';
import { kindLabel } from './plan-words';
import type { PlannedTrip } from './trip-day-picker';

type Props = { form: EditorForm<ItemForm> };

/** A pasted confirmation can be over the limit. It is cut only when the traveller asks. */
export function NoteField({ form }: Props): ReactElement {
  const isTooLong = useFormValue(form, ({ note }) => checkLength('itemNote', note) === 'too-long');
  return (
    <>
      <FormTextField multiline form={form} name="note" label={t`Note`} style={styles.note} />
      {isTooLong && (
        <Button
          look="tinted"
          icon="scissors"
          label={t`Cut the end of the note`}
          onPress={() => form.set({ note: cutToFit('itemNote', form.getValues().note)[0] })}
        />
      )}
    </>
  );
}

function KindField({ form }: Props): ReactElement {
  const { value, onChange } = useField(form, 'kind');
  const kind = useFormValue(form, (plan) =>
    kindOf({ ...plan, endDay: plan.nights > 0 ? plan.dayDate : null }),
  );
  return (
    <SelectField<PlanKind>
      label={t`Kind`}
      shown={kindLabel(kind)}
      hint={value ? undefined : t`Follows the title`}
      onPick={onChange}
      picker={(props) => (
        <OptionPicker
          {...props}
          title={t`Kind`}
          selected={kind}
          options={PLAN_KINDS.map((each) => ({
            value: each,
            label: kindLabel(each),
            leading: <KindIcon kind={each} tone="accent" />,
          }))}
        />
      )}
    />
  );
}

/** What most plans do without. It is one row until it is opened, or until one of them has a value. */
export function DetailFields({
  form,
  trip,
  children,
}: Props & { trip: PlannedTrip; children?: ReactNode }): ReactElement {
  const isUsed = useFormValue(form, hasDetails);
  const [isOpen, setIsOpen] = useState(isUsed);
  if (isUsed && !isOpen) setIsOpen(true);
  if (!isOpen) {
    return (
      <Button
        icon="chevron-down"
        label={children ? t`Ticket, booking, reminder and cost` : t`Booking, reminder and cost`}
        onPress={() => setIsOpen(true)}
      />
    );
  }
  return (
    <>
      <Pair>
        <KindField form={form} />
        <FormTextField
          form={form}
          name="bookingCode"
          label={t`Booking code`}
          autoCapitalize="characters"
          autoCorrect={false}
        />
      </Pair>
      {children}
      <RemindField form={form} trip={trip} />
      <ExpectedCostField form={form} tripId={trip.id} />
    </>
  );
}

// A phone's field grows with its text, which would push everything below a long note out of reach.
const styles = StyleSheet.create({ note: { maxHeight: 220 } });
