import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { AttachmentsField } from '@/components/attachments/attachments-field';
import { AttachmentsRow } from '@/components/attachments/attachments-row';
import { Button } from '@/components/ui/controls/button';
import { DateField } from '@/components/ui/forms/date-field';
import { Field } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFieldValue, useFormValue } from '@/components/ui/forms/use-field';
import { layout, useCramped } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { useHeldFiles } from '@/hooks/use-held-files';
import { shiftDay, type Day, type TripDates } from '@/libs/days/days';
import { daysCovered } from '@/libs/expenses/expenses';
import { readRefund, type ExpenseForm } from '@/libs/forms/expense';
import { editableAmount, formatAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import { readSum } from '@/libs/money/read-sum';

import { MoneyInput } from './money-input';

type Props = {
  form: EditorForm<ExpenseForm>;
  trip: TripDates & { id: string };
  onLastDay(day: Day | null): void;
};

function LastDayField({ form, trip, onLastDay }: Props): ReactElement {
  const date = useFieldValue(form, 'date');
  const { value, error } = useField(form, 'lastDay');
  const days = daysCovered({ date, lastDay: value });
  return (
    <DateField
      label={t`Last day`}
      emptyLabel={t`One day only`}
      value={value}
      range={trip}
      earliest={shiftDay(date, 1)}
      error={error}
      hint={
        value
          ? plural(days, { one: 'Spread over # day.', other: 'Spread over # days.' })
          : t`For a hotel or a pass, so that it does not use up one day’s allowance.`
      }
      onChange={onLastDay}
    />
  );
}

function RefundField({ form }: Pick<Props, 'form'>): ReactElement {
  const { locale } = useRegion();
  const { value, error, onChange } = useField(form, 'refund');
  const currency = useFieldValue(form, 'currency');
  const paid = readSum(useFieldValue(form, 'amount'), currency, locale);
  const refund = readRefund({ refund: value, currency }, locale);
  const paidMinor = 'problem' in paid ? 0 : paid.amountMinor;
  const refundedMinor = 'problem' in refund ? 0 : refund.amountMinor;
  const net =
    refundedMinor > 0 &&
    refundedMinor <= paidMinor &&
    formatAmount(money(paidMinor - refundedMinor, currency), locale);
  const cramped = useCramped();
  return (
    <Field
      label={t`Refunded`}
      error={error}
      hint={net ? t`It counts as ${net}.` : t`How much came back, in ${currency}.`}
    >
      <View style={cramped ? layout.stack : layout.row}>
        <MoneyInput
          label={t`Refunded`}
          value={value}
          onChangeText={onChange}
          onSubmitEditing={form.submit}
        />
        <Button
          look="tinted"
          label={t`All of it`}
          disabled={paidMinor === 0}
          onPress={() => onChange(editableAmount(money(paidMinor, currency), locale))}
        />
      </View>
    </Field>
  );
}

function NewReceipts({ form }: Pick<Props, 'form'>): ReactElement {
  return <AttachmentsField form={form} held={useHeldFiles()} />;
}

type RarerProps = Props & { expenseId?: string; hasReceipt: boolean };

/** Most expenses have no receipt, last day or refund, so these wait until they are asked for. */
export function RarerFields({
  form,
  trip,
  expenseId,
  hasReceipt,
  onLastDay,
}: RarerProps): ReactElement {
  const inUse = useFormValue(form, ({ lastDay, refund }) => lastDay !== null || refund !== '');
  const [shown, setShown] = useState(inUse || hasReceipt);
  if (inUse && !shown) setShown(true);
  if (!shown) {
    return (
      <Button
        icon="more-horizontal"
        label={t`Receipt, several days or a refund`}
        onPress={() => setShown(true)}
      />
    );
  }
  return (
    <>
      {expenseId ? (
        <AttachmentsRow inForm tripId={trip.id} expenseId={expenseId} />
      ) : (
        <NewReceipts form={form} />
      )}
      <LastDayField form={form} trip={trip} onLastDay={onLastDay} />
      <RefundField form={form} />
    </>
  );
}
