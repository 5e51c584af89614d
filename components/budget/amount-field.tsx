import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Field, Input, Select } from '@/components/ui/forms/field';
import { layout, SPACE, TYPE, useCramped } from '@/components/ui/theme';
import type { Editor } from '@/components/ui/forms/use-editor';
import { useRegion } from '@/hooks/use-clock';
import type { AmountForm } from '@/libs/forms/amount';
import { formatAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import { readAmount } from '@/libs/money/read-amount';

import { CurrencyPicker } from './currency-picker';

type Props = {
  editor: Pick<Editor<AmountForm>, 'values' | 'set' | 'errorOf' | 'text' | 'submit'>;
  currencies: string[];
  autoFocus: boolean;
};

/** The text stays as typed and is read again for each currency. The hint shows how it was read. */
export function AmountField({ editor, currencies, autoFocus }: Props): ReactElement {
  const { locale } = useRegion();
  const { error, ...text } = editor.text('amount');
  const { currency } = editor.values;
  const reading = readAmount(text.value, currency, locale);
  return (
    <Field
      label="Amount"
      error={editor.errorOf('currency') ?? error}
      hint={'problem' in reading ? ' ' : formatAmount(money(reading.amountMinor, currency), locale)}
    >
      <View style={useCramped() ? layout.stack : styles.line}>
        <Input
          autoFocus={autoFocus}
          selectTextOnFocus
          label="Amount"
          inputMode="decimal"
          placeholder="0"
          onSubmitEditing={editor.submit}
          style={styles.input}
          {...text}
        />
        <Select
          label="Currency"
          shown={currency}
          onPick={(code: string) => editor.set({ currency: code })}
          picker={(props) => (
            <CurrencyPicker {...props} selected={currency} preferred={currencies} />
          )}
        />
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: SPACE.chip },
  input: { flexGrow: 1, flexShrink: 1, ...TYPE.section, fontVariant: ['tabular-nums'] },
});
