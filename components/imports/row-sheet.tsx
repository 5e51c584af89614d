import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { CurrencyPicker } from '@/components/budget/currency-picker';
import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { DateField } from '@/components/ui/forms/date-field';
import { SelectField, TextField } from '@/components/ui/forms/field';
import { useKeyboardHeight } from '@/components/ui/forms/keyboard';
import { Pair } from '@/components/ui/forms/pair';
import { explainAmount } from '@/components/ui/forms/problem-words/money';
import { PickerSheet, type PickerProps } from '@/components/ui/pickers/picker-sheet';
import { SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import type { TripDates } from '@/libs/days/days';
import { purchasesFor, type Line, type RowChoice, type Use } from '@/libs/imports/expenses/outcome';
import type { Purchase } from '@/libs/imports/expenses/refunds';
import { editableAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import { readSum } from '@/libs/money/read-sum';
import { checkLength, MAX_LENGTH, tidy } from '@/libs/text/text';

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

/** Makes one row spending, a refund or left out, and corrects what was read from it. */
export function RowSheet({
  line,
  startsAs,
  purchases,
  trip,
  currencies,
  onClosed,
}: Props): ReactElement {
  const { entry, fate } = line;
  const { locale } = useRegion();
  const keyboardHeight = useKeyboardHeight();
  const written = entry.amount ? editableAmount(moneyOf(entry.amount), locale) : '';
  const [use, setUse] = useState(startsAs);
  const [text, setText] = useState(written);
  const [currency, setCurrency] = useState(entry.amount?.currency ?? currencies[0]);
  const [date, setDate] = useState(entry.date);
  const [description, setDescription] = useState(entry.description);
  const matched = 'of' in fate ? fate.of : undefined;
  const [purchaseId, setPurchaseId] = useState(matched?.id);
  const [tried, setTried] = useState(false);

  const reading = readSum(text, currency, locale);
  const amount = 'problem' in reading ? null : { amountMinor: reading.amountMinor, currency };
  const isCorrected = text !== written || currency !== entry.amount?.currency;
  const candidates = use === 'refund' && amount ? purchasesFor(line, amount, purchases) : [];
  // A refund that was matched in another currency, or to several purchases, stays as it is.
  const keepsMatch = matched !== undefined && purchaseId === matched.id && !isCorrected;
  const purchase = keepsMatch ? matched : candidates.find(({ id }) => id === purchaseId);
  const most = MAX_LENGTH.description;
  const errors = {
    amount: 'problem' in reading ? explainAmount(reading, currency, locale) : undefined,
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
      ...(isCorrected && { amount }),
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
              ['left-out', t`Left out`],
            ]}
            onChange={setUse}
          />
          {use !== 'left-out' && (
            <>
              <Pair>
                <TextField
                  label={t`Amount`}
                  inputMode="decimal"
                  value={text}
                  onChangeText={setText}
                  error={shown.amount}
                />
                <SelectField<string>
                  label={t`Currency`}
                  shown={currency}
                  onPick={setCurrency}
                  picker={(picker) => (
                    <CurrencyPicker
                      {...picker}
                      selected={currency}
                      preferred={[...new Set(currencies)]}
                    />
                  )}
                />
              </Pair>
              {use === 'spending' ? (
                <TextField
                  label={t`Description`}
                  value={description}
                  onChangeText={setDescription}
                  error={shown.description}
                />
              ) : (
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
