import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { CurrencyPicker } from '@/components/budget/currency-picker';
import { SelectField } from '@/components/ui/forms/field';
import { currencyName } from '@/libs/money/currency-name';

type Props = {
  label: string;
  value: string | null;
  /** Asked only when the picker opens. */
  preferred(): string[];
  onChange(code: string): void;
};

export function CurrencyField({ label, value, preferred, onChange }: Props): ReactElement {
  return (
    <SelectField
      label={label}
      shown={value ? `${value} · ${currencyName(value)}` : t`Not set`}
      empty={!value}
      onPick={onChange}
      picker={(props) => (
        <CurrencyPicker {...props} selected={value ?? ''} preferred={preferred()} />
      )}
    />
  );
}
