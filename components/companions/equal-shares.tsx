import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { Field } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFormValue } from '@/components/ui/forms/use-field';
import { layout } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { equalShares, previewShares, type SharedAmountForm } from '@/libs/forms/sharing';
import { formatAmount } from '@/libs/money/format-amount';
import type { Companion } from '@/libs/records';

import { labelOf } from './names';

type Props = { form: EditorForm<SharedAmountForm>; companions: Companion[] };

function eachShare(values: SharedAmountForm, locale: string): string {
  const shares = previewShares(values, locale);
  if (shares.length < 2) return '';
  const [amount = '', otherAmount] = new Set(
    shares.map((each) => formatAmount(each.amount, locale)),
  );
  return otherAmount ? t`${amount} or ${otherAmount} each.` : t`${amount} each.`;
}

export function EqualShares({ form, companions }: Props): ReactElement {
  const { locale } = useRegion();
  const { value, error, onChange } = useField(form, 'shares');
  const hint = useFormValue(form, (values) => eachShare(values, locale));
  const isIn = (id: string): boolean => Boolean(value?.some((each) => each.companionId === id));
  const toggle = (toggled: string): void =>
    onChange(equalShares(companions.filter(({ id }) => isIn(id) !== (id === toggled))));
  return (
    <Field label={t`Shared by`} error={error} hint={hint || undefined}>
      <View role="group" aria-label={t`Shared by`} style={layout.wrap}>
        {companions.map(({ id }) => (
          <Chip
            key={id}
            role="checkbox"
            aria-checked={isIn(id)}
            icon={isIn(id) ? 'check' : 'plus'}
            label={labelOf(id, companions)}
            selected={isIn(id)}
            onPress={() => toggle(id)}
          />
        ))}
      </View>
    </Field>
  );
}
