import { useState, type ReactElement } from 'react';

import { Input } from '@/components/ui/forms/field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { useRegion } from '@/hooks/use-clock';
import { localCurrency } from '@/libs/money/currencies';
import { searchCurrencies } from '@/libs/money/currency-search';

type Props = PickerProps<string> & { selected: string; preferred: string[] };

export function CurrencyPicker({ selected, preferred, onClosed }: Props): ReactElement {
  const { locale } = useRegion();
  const [text, setText] = useState('');
  const options = searchCurrencies(text, [...preferred, selected, localCurrency(locale)]).map(
    ({ code, name, countries }) => ({
      value: code,
      label: `${code} · ${name}`,
      detail:
        countries.length > 3
          ? `${countries.length} countries and territories`
          : countries.join(', ') || undefined,
    }),
  );
  return (
    <OptionPicker
      title="Currency"
      options={options}
      selected={selected}
      onClosed={onClosed}
      whenEmpty="No currency matches. Try its code, its name or a country."
      above={
        <Input
          label="Search currencies"
          placeholder="Code, name or country"
          autoCorrect={false}
          autoCapitalize="none"
          value={text}
          onChangeText={setText}
        />
      }
    />
  );
}
