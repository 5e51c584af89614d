import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { DateField } from '@/components/ui/forms/date-field';
import { SelectField, TextField } from '@/components/ui/forms/field';
import { useKeyboardHeight } from '@/components/ui/forms/keyboard';
import { PickerSheet, type PickerProps } from '@/components/ui/pickers/picker-sheet';
import { SPACE } from '@/components/ui/theme';
import type { TripDates } from '@/libs/days/days';
import { purchasesFor, type Line, type RowChoice, type Use } from '@/libs/imports/expenses/outcome';
import type { Purchase } from '@/libs/imports/expenses/refunds';
import { checkLength, MAX_LENGTH, tidy } from '@/libs/text/text';

import { AmountPair, useTypedAmount } from './amount-pair';
import { ChoiceRow } from './choice-row';
import { rowText } from './expense-words';
import { PurchasePicker } from './purchase-picker';

type Props = PickerProps<RowChoice> & {
  line: Line;
  startsAs: Use;
  purchases: Purchase[];
  trip: TripDates;
  /** Led by the one for a row that names none. */
  currencies: [string, ...string[]];
};

/** Makes one row spending, a refund, cash or left out, and corrects what was read from it. */
export function RowSheet({
  line,
  startsAs,
  purchases,
  trip,
  currencies,
  onClosed,
}: Props): ReactElement {
  const { entry, fate } = line;
  const keyboardHeight = useKeyboardHeight();
  const [use, setUse] = useState(startsAs);
  // An account's statement has each side of an exchange in a row of its own.
  const hasOnlyGiven = entry.kind === 'exchange' && !entry.billed && entry.direction === 'out';
  const other = currencies.find((code) => code !== entry.amount?.currency) ?? currencies[0];
  const written = useTypedAmount(entry.amount, currencies[0]);
  const counterpart = useTypedAmount(entry.billed, other);
  const [main, given] =
    use === 'exchange' && hasOnlyGiven ? [counterpart, written] : [written, counterpart];
  const [date, setDate] = useState(entry.date);
  const [description, setDescription] = useState(entry.description);
  const matched = 'of' in fate ? fate.of : undefined;
  const [purchaseId, setPurchaseId] = useState(matched?.id);
  const [tried, setTried] = useState(false);

  const { amount, isCorrected } = main;
  const candidates = use === 'refund' && amount ? purchasesFor(line, amount, purchases) : [];
  // A refund that was matched in another currency, or to several purchases, stays as it is.
  const keepsMatch = matched !== undefined && purchaseId === matched.id && !isCorrected;
  const purchase = keepsMatch ? matched : candidates.find(({ id }) => id === purchaseId);
  const most = MAX_LENGTH.description;
  const errors = {
    amount: main.error,
    given:
      use === 'exchange'
        ? (given.error ??
          (given.currency === main.currency ? t`Choose two different currencies.` : undefined))
        : undefined,
    date: date ? undefined : t`Choose the date.`,
    description:
      checkLength('description', description) === 'ok'
        ? undefined
        : t`Use at most ${most} characters.`,
    purchase: use === 'refund' && !purchase ? t`Choose the expense that it belongs to.` : undefined,
  };
  const shown: Partial<typeof errors> = tried ? errors : {};

  function finish(pick: (choice: RowChoice) => void): void {
    if (use === 'left-out') return pick({ use });
    if (!amount || !date || Object.values(errors).some(Boolean)) return setTried(true);
    // Only what was changed is kept, so the rest still follows the file's currency and columns.
    pick({
      use,
      purchaseId: use === 'refund' ? purchase?.id : undefined,
      given: (use === 'exchange' && given.amount) || undefined,
      ...((isCorrected || use === 'exchange') && { amount }),
      ...(date !== entry.date && { date }),
      ...(description !== entry.description && { description: tidy(description) }),
    });
  }

  const { row } = entry;
  return (
    <PickerSheet<RowChoice>
      title={t`Row ${row}`}
      onClosed={onClosed}
      action={(pick) => <Button label={t`Done`} onPress={() => finish(pick)} />}
    >
      {() => (
        <ScrollView
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[
            styles.content,
            { paddingBottom: SPACE.section + keyboardHeight },
          ]}
        >
          <Text kind="meta" numberOfLines={3}>
            {rowText(entry.cells)}
          </Text>
          <ChoiceRow<Use>
            label={t`This row is`}
            value={use}
            options={[
              ['spending', t`Spending`],
              ['refund', t`A refund`],
              ['cash', t`Cash`],
              ['exchange', t`A cash exchange`],
              ...(entry.transfer ? [['payment', t`A payment`] as [Use, string]] : []),
              ['left-out', t`Left out`],
            ]}
            onChange={setUse}
          />
          {use !== 'left-out' && (
            <>
              {use === 'exchange' && (
                <AmountPair
                  label={t`Given`}
                  currencyLabel={t`Given in`}
                  typed={given}
                  error={shown.given}
                  currencies={currencies}
                />
              )}
              <AmountPair
                label={use === 'exchange' ? t`Received` : t`Amount`}
                currencyLabel={use === 'exchange' ? t`Received in` : t`Currency`}
                typed={main}
                error={shown.amount}
                currencies={currencies}
              />
              {use !== 'refund' && use !== 'payment' && (
                <TextField
                  label={t`Description`}
                  value={description}
                  onChangeText={setDescription}
                  error={shown.description}
                />
              )}
              {use === 'refund' && (
                <SelectField<string>
                  label={t`Refund of`}
                  shown={purchase ? purchase.description || t`Expense` : t`Choose an expense`}
                  empty={!purchase}
                  error={shown.purchase}
                  onPick={setPurchaseId}
                  picker={(picker) => (
                    <PurchasePicker
                      {...picker}
                      purchases={candidates}
                      near={date ?? trip.startDate}
                      selected={purchase?.id}
                    />
                  )}
                />
              )}
              <DateField
                label={t`Date`}
                value={date}
                onChange={setDate}
                range={trip}
                error={shown.date}
              />
            </>
          )}
        </ScrollView>
      )}
    </PickerSheet>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACE.gutter, paddingHorizontal: SPACE.gutter },
});
