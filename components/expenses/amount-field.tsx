import { t } from '@lingui/core/macro';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, View, type TextInput } from 'react-native';

import { CurrencySelect } from '@/components/budget/currency-select';
import { Text } from '@/components/ui/display/text';
import { Field } from '@/components/ui/forms/field';
import { explainAmount } from '@/components/ui/forms/problem-words/money';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFieldError, useFieldValue } from '@/components/ui/forms/use-field';
import { layout, SPACE, TYPE, useCramped } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import type { AmountForm } from '@/libs/forms/amount';
import { formatAmount } from '@/libs/money/format-amount';
import type { TripMoney } from '@/libs/money/local-budget';
import { money } from '@/libs/money/money';
import { readSum, withOperator, type Operator } from '@/libs/money/read-sum';
import { typedCurrency } from '@/libs/money/typed-currency';
import { routeCurrencies } from '@/libs/trips/route';

import { MoneyInput } from './money-input';
import { SumKeys } from './sum-keys';

type Props = {
  form: EditorForm<AmountForm>;
  trip: TripMoney;
  autoFocus: boolean;
  /** Called when a currency is picked, or typed with the amount. */
  onCurrency(code: string): void;
};

/** The text stays as typed and is read again for each currency. The line underneath shows how. */
export function AmountField({ form, trip, autoFocus, onCurrency }: Props): ReactElement {
  const { locale } = useRegion();
  const { value, error, onChange } = useField(form, 'amount');
  const currency = useFieldValue(form, 'currency');
  const currencyError = useFieldError(form, 'currency');
  const cramped = useCramped();
  const today = useToday();
  const [showsKeys, setShowsKeys] = useState(autoFocus);
  const input = useRef<TextInput>(null);
  const [afterKey, setAfterKey] = useState<{ caret: number } | null>(null);

  useEffect(() => {
    if (!afterKey) return;
    input.current?.focus();
    // A browser's input has no such call, and moves its caret to the end by itself.
    input.current?.setSelection?.(afterKey.caret, afterKey.caret);
  }, [afterKey]);

  function type(text: string): void {
    onChange(text);
    const typed = typedCurrency(text, currency, routeCurrencies(trip, today), locale);
    if (typed !== currency) onCurrency(typed);
  }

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
    <Field label={t`Amount`} error={currencyError ?? (error && !waiting ? problem : undefined)}>
      <View style={cramped ? layout.stack : styles.line}>
        <MoneyInput
          ref={input}
          autoFocus={autoFocus}
          selectTextOnFocus={!afterKey}
          label={t`Amount`}
          value={value}
          onChangeText={type}
          onFocus={() => setShowsKeys(true)}
          // In a browser, pressing a sum key takes the focus, so there the keys stay.
          onBlur={() => setShowsKeys(Platform.OS === 'web')}
          onSubmitEditing={form.submit}
          style={styles.input}
        />
        <CurrencySelect trip={trip} value={currency} onChange={onCurrency} />
      </View>
      <View style={cramped ? layout.stack : layout.row}>
        <Text kind={waiting ? 'meta' : 'row'} tone="secondary" style={!cramped && layout.fill}>
          {waiting ? problem : result}
        </Text>
        {showsKeys && <SumKeys onPress={pressKey} />}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: SPACE.chip },
  input: TYPE.section,
});
