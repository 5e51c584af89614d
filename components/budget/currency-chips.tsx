import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { layout } from '@/components/ui/theme';
import type { Spending } from '@/libs/money/budget';

type Props = { entries: Spending[]; selected: Spending; onChange(currency: string): void };

/** Switches between the currencies that have spending. With only one, it shows nothing. */
export function CurrencyChips({ entries, selected, onChange }: Props): ReactElement | null {
  if (entries.length < 2) return null;
  return (
    <View role="radiogroup" aria-label={t`Currency`} style={layout.wrap}>
      {entries.map(({ total: { currency } }) => (
        <Chip
          key={currency}
          onPage
          role="radio"
          label={currency}
          selected={currency === selected.total.currency}
          onPress={() => onChange(currency)}
        />
      ))}
    </View>
  );
}
