import { useState, type ReactElement } from 'react';

import { CurrencyPicker } from '@/components/budget/currency-picker';
import { SelectField, TextField } from '@/components/ui/forms/field';
import { Pair } from '@/components/ui/forms/pair';
import { explainAmount } from '@/components/ui/forms/problem-words/money';
import { useRegion } from '@/hooks/use-clock';
import { editableAmount } from '@/libs/money/format-amount';
import { moneyOf, type StoredAmount } from '@/libs/money/money';
import { readSum } from '@/libs/money/read-sum';

type TypedAmount = {
  text: string;
  currency: string;
  setText(text: string): void;
  setCurrency(currency: string): void;
  /** Null while there is an `error`. */
  amount: StoredAmount | null;
  error: string | undefined;
  isCorrected: boolean;
};

export function useTypedAmount(read: StoredAmount | null, startingCurrency: string): TypedAmount {
  const { locale } = useRegion();
  const written = read ? editableAmount(moneyOf(read), locale) : '';
  const [text, setText] = useState(written);
  const [currency, setCurrency] = useState(read?.currency ?? startingCurrency);
  const reading = readSum(text, currency, locale);
  return {
    text,
    currency,
    setText,
    setCurrency,
    amount: 'problem' in reading ? null : { amountMinor: reading.amountMinor, currency },
    error: 'problem' in reading ? explainAmount(reading, currency, locale) : undefined,
    isCorrected: text !== written || currency !== read?.currency,
  };
}

type Props = {
  label: string;
  currencyLabel: string;
  typed: TypedAmount;
  error: string | undefined;
  currencies: string[];
};

export function AmountPair({
  label,
  currencyLabel,
  typed,
  error,
  currencies,
}: Props): ReactElement {
  return (
    <Pair>
      <TextField
        label={label}
        inputMode="decimal"
        value={typed.text}
        onChangeText={typed.setText}
        error={error}
      />
      <SelectField<string>
        label={currencyLabel}
        shown={typed.currency}
        onPick={typed.setCurrency}
        picker={(picker) => (
          <CurrencyPicker
            {...picker}
            selected={typed.currency}
            preferred={[...new Set(currencies)]}
          />
        )}
      />
    </Pair>
  );
}
