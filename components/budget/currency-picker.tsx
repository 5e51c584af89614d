import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { Input } from '@/components/ui/forms/field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { useRegion } from '@/hooks/use-clock';
import { usePlaces } from '@/hooks/use-places';
import { localCurrency, OFFERED_CURRENCIES } from '@/libs/money/currencies';
import { currencyName } from '@/libs/money/currency-name';
import { byPreference } from '@/libs/money/currency-search-order';

type Props = PickerProps<string> & { selected: string; preferred: string[] };

export function CurrencyPicker({ selected, preferred, onClosed }: Props): ReactElement {
  const { locale } = useRegion();
  const [text, setText] = useState('');
  const leading = [...preferred, selected, localCurrency(locale)];
  const search = usePlaces(text !== '')?.searchCurrencies;
  const found = search?.(text, leading) ?? [...OFFERED_CURRENCIES].sort(byPreference(leading));
  const options = found.map(({ code, countries }) => ({
    value: code,
    label: `${code} · ${currencyName(code)}`,
    detail:
      countries.length > 3
        ? plural(countries.length, {
            one: '# country or territory',
            other: '# countries and territories',
          })
        : countries.join(', ') || undefined,
  }));
  return (
    <OptionPicker
      title={t`Currency`}
      options={options}
      selected={selected}
      onClosed={onClosed}
      whenEmpty={t`No currency matches. Try its code, its name or a place.`}
      above={
        <Input
          label={t`Search currencies`}
          placeholder={t`Code, name, country or city`}
          autoCorrect={false}
          autoCapitalize="none"
          value={text}
          onChangeText={setText}
        />
      }
    />
  );
}
