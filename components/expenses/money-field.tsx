import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { CurrencySelect } from '@/components/budget/currency-select';
import { Field } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFieldValue, type FieldOfType } from '@/components/ui/forms/use-field';
import { layout, SPACE, TYPE, useCramped } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { formatAmount } from '@/libs/money/format-amount';
import type { TripMoney } from '@/libs/money/local-budget';
import { money } from '@/libs/money/money';
import { readSum } from '@/libs/money/read-sum';
import { typedCurrency } from '@/libs/money/typed-currency';
import { routeCurrencies } from '@/libs/trips/route';

import { MoneyInput } from './money-input';

type Props<Values> = {
  form: EditorForm<Values>;
  name: FieldOfType<Values, string>;
  currencyName: FieldOfType<Values, string>;
  /** Shown while the currency's field is empty, and stored once an amount is typed. */
  likelyCurrency?: string;
  trip: TripMoney;
  label: string;
  /** Shown until there is an amount. The line then shows how that was read. */
  hint?: string;
  optional?: boolean;
  autoFocus?: boolean;
};

/** An amount and its currency, for a form in which it is one field among others. */
export function MoneyField<Values>(props: Props<Values>): ReactElement {
  const { form, name, currencyName, likelyCurrency = '', trip, label, hint } = props;
  const { locale } = useRegion();
  const today = useToday();
  const cramped = useCramped();
  const { value, error, onChange } = useField(form, name);
  const stored = useFieldValue(form, currencyName) as string;
  const currency = stored || likelyCurrency;
  const setCurrency = (code: string): void => form.set({ [currencyName]: code } as Partial<Values>);

  function type(text: string): void {
    const typed = typedCurrency(text, currency, routeCurrencies(trip, today), locale);
    if (typed !== stored) setCurrency(typed);
    onChange(text as typeof value);
  }

  const reading = readSum(value as string, currency, locale);
  const read =
    'problem' in reading ? hint : formatAmount(money(reading.amountMinor, currency), locale);
  return (
    <Field label={label} error={error} hint={read}>
      <View style={cramped ? layout.stack : styles.line}>
        <MoneyInput
          label={label}
          autoFocus={props.autoFocus}
          placeholder={props.optional ? t`Optional` : '0'}
          value={value as string}
          onChangeText={type}
          onSubmitEditing={form.submit}
          style={!props.optional && TYPE.section}
        />
        <CurrencySelect
          trip={trip}
          label={t`Currency (${label})`}
          value={currency}
          onChange={setCurrency}
        />
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({ line: { flexDirection: 'row', gap: SPACE.chip } });
