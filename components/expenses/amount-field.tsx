import { useEffect, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';

import { CurrencyPicker } from '@/components/budget/currency-picker';
import { Text } from '@/components/ui/display/text';
import { Field, Select } from '@/components/ui/forms/field';
import { explainAmount } from '@/components/ui/forms/problem-words/money';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFieldError, useFieldValue } from '@/components/ui/forms/use-field';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { layout, SPACE, TYPE, useCramped } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import type { AmountForm } from '@/libs/forms/amount';
import { tripCurrencies } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import { readSum, withOperator, type Operator } from '@/libs/money/read-sum';
import { routeCurrencies, type Route } from '@/libs/trips/route';

import { MoneyInput } from './money-input';
import { SumKeys } from './sum-keys';

type TripMoney = Route & { id: string; homeCurrency: string };

type PickerOfTrip = PickerProps<string> & { trip: TripMoney; selected: string };

function TripCurrencyPicker({ trip, ...picker }: PickerOfTrip): ReactElement {
  const ledger = useLedger(trip.id).data;
  const used = ledger && tripCurrencies(trip.homeCurrency, ledger);
  return <CurrencyPicker {...picker} preferred={routeCurrencies(trip, useToday(), used)} />;
}

type Props = { form: EditorForm<AmountForm>; trip: TripMoney; autoFocus: boolean };

/** The text stays as typed and is read again for each currency. The line underneath shows how. */
export function AmountField({ form, trip, autoFocus }: Props): ReactElement {
  const { locale } = useRegion();
  const { value, error, onChange } = useField(form, 'amount');
  const currency = useFieldValue(form, 'currency');
  const currencyError = useFieldError(form, 'currency');
  const cramped = useCramped();
  const input = useRef<TextInput>(null);
  const [afterKey, setAfterKey] = useState<{ caret: number } | null>(null);

  useEffect(() => {
    if (!afterKey) return;
    input.current?.focus();
    // A browser's input has no such call, and moves its caret to the end by itself.
    input.current?.setSelection?.(afterKey.caret, afterKey.caret);
  }, [afterKey]);

  function pressKey(operator: Operator): void {
    const amount = withOperator(form.getValues().amount, operator);
    form.set({ amount });
    setAfterKey({ caret: amount.length });
  }

  const reading = readSum(value, currency, locale);
  const problem = 'problem' in reading ? explainAmount(reading, currency, locale) : undefined;
  // A sum that waits for its next number is no mistake.
  const waiting = 'cause' in reading && reading.cause === 'unfinished';
  const result =
    'problem' in reading ? '' : formatAmount(money(reading.amountMinor, currency), locale);
  return (
    <Field label="Amount" error={currencyError ?? (error && !waiting ? problem : undefined)}>
      <View style={cramped ? layout.stack : styles.line}>
        <MoneyInput
          ref={input}
          autoFocus={autoFocus}
          selectTextOnFocus={!afterKey}
          label="Amount"
          value={value}
          onChangeText={onChange}
          onSubmitEditing={form.submit}
          style={styles.input}
        />
        <Select
          label="Currency"
          shown={currency}
          onPick={(code: string) => form.set({ currency: code })}
          picker={(props) => <TripCurrencyPicker {...props} trip={trip} selected={currency} />}
        />
      </View>
      <View style={cramped ? layout.stack : layout.row}>
        <Text kind={waiting ? 'meta' : 'row'} tone="secondary" style={!cramped && layout.fill}>
          {waiting ? problem : result}
        </Text>
        <SumKeys onPress={pressKey} />
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: SPACE.chip },
  input: TYPE.section,
});
