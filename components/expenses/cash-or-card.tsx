import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldValue } from '@/components/ui/forms/use-field';
import { layout } from '@/components/ui/theme';
import type { ExpenseForm } from '@/libs/forms/expense';
import { meAmong, type Companion } from '@/libs/records/companion';

type Props = {
  form: EditorForm<ExpenseForm>;
  cashCurrencies: string[];
  companions: Companion[];
  onPick(paidInCash: boolean): void;
};

/** Shown while the expense is in a currency that has cash, unless a companion paid it. */
export function CashOrCard({
  form,
  cashCurrencies,
  companions,
  onPick,
}: Props): ReactElement | null {
  const paidInCash = useFieldValue(form, 'paidInCash');
  const currency = useFieldValue(form, 'currency');
  const paidBy = useFieldValue(form, 'paidBy');
  const me = meAmong(companions);
  const isMine = !paidBy || !me || paidBy === me.id;
  if (!isMine || !cashCurrencies.includes(currency)) return null;
  return (
    <View role="radiogroup" aria-label={t`Paid with`} style={layout.wrap}>
      <Chip
        role="radio"
        icon="pocket"
        label={t`Cash`}
        selected={paidInCash}
        onPress={() => onPick(true)}
      />
      <Chip
        role="radio"
        icon="credit-card"
        label={t`Card`}
        selected={!paidInCash}
        onPress={() => onPick(false)}
      />
    </View>
  );
}
