import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { companionChoices } from '@/components/companions/names';
import { AmountField } from '@/components/expenses/amount-field';
import { Gone, LoadedOnce } from '@/components/ui/display/loaded';
import { Text } from '@/components/ui/display/text';
import { DateField } from '@/components/ui/forms/date-field';
import { FormDeleteButton } from '@/components/ui/forms/form-delete-button';
import { FormChoiceField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm, type EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField } from '@/components/ui/forms/use-field';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { usePayments } from '@/hooks/use-balances';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useCompanions } from '@/hooks/use-companions';
import { useTrip } from '@/hooks/use-trips';
import { formOfPayment, newPaymentForm, paymentForm, type PaymentForm } from '@/libs/forms/payment';
import type { Companion, Payment, Trip } from '@/libs/records';

import { usePaymentActions } from './use-payment-actions';

function PaymentDate({ form, trip }: { form: EditorForm<PaymentForm>; trip: Trip }): ReactElement {
  const { value, onChange } = useField(form, 'date');
  return <DateField label={t`Date`} value={value} range={trip} onChange={onChange} />;
}

type Props = { trip: Trip; companions: Companion[]; editing?: Payment };

function PaymentSheet({ trip, companions, editing }: Props): ReactElement {
  const suggested = useParams();
  const { locale } = useRegion();
  const today = useToday();
  const { save, remove } = usePaymentActions(trip.id, companions);
  const form = useEditorForm({
    initial: editing
      ? formOfPayment(editing, locale)
      : newPaymentForm(suggested, { companions, currency: trip.homeCurrency, today }, locale),
    rules: paymentForm(locale),
    parent: links.balances(trip.id),
    save: (fields) => save(fields, editing),
  });
  const choices = companionChoices(companions);
  return (
    <FormSheet title={editing ? t`Edit payment` : t`Settle up`} form={form}>
      <AmountField
        form={form}
        trip={trip}
        autoFocus={!editing && !suggested.minor}
        onCurrency={(currency) => form.set({ currency })}
      />
      <FormChoiceField form={form} name="fromId" label={t`Paid by`} choices={choices} />
      <FormChoiceField form={form} name="toId" label={t`Paid to`} choices={choices} />
      <PaymentDate form={form} trip={trip} />
      <Text kind="meta">
        {t`A payment is not spending. It changes only the balances in its own currency.`}
      </Text>
      {editing && (
        <FormDeleteButton form={form} label={t`Delete payment`} remove={() => remove(editing)} />
      )}
    </FormSheet>
  );
}

export function PaymentEditor(): ReactElement {
  const { tripId = '', id } = useParams();
  return (
    <LoadedOnce from={[useTrip(tripId), useCompanions(tripId), usePayments(tripId)]}>
      {(trip, companions, payments) => {
        const editing = payments.find((each) => each.id === id);
        if (id && !editing) return <Gone title={t`This payment is not here`} />;
        return <PaymentSheet trip={trip} companions={companions} editing={editing} />;
      }}
    </LoadedOnce>
  );
}
