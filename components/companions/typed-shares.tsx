import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { MoneyInput } from '@/components/expenses/money-input';
import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { Field, FieldError } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFieldValue } from '@/components/ui/forms/use-field';
import { layout, useCramped } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { leftToShare, type SharedAmountForm } from '@/libs/forms/sharing';
import { editableAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import type { Companion } from '@/libs/records';

import { labelOf } from './names';

type Props = { form: EditorForm<SharedAmountForm>; companions: Companion[] };

/** An amount for each companion. What is left to share is shown as they are typed. */
export function TypedShares({ form, companions }: Props): ReactElement {
  const { locale } = useRegion();
  const cramped = useCramped();
  const { value: shares, error, onChange } = useField(form, 'shares');
  const amount = useFieldValue(form, 'amount');
  const currency = useFieldValue(form, 'currency');
  const hasRefund = useFieldValue(form, 'refund') !== '';
  const left = leftToShare({ paidBy: '', shares, amount, currency }, locale);
  const rest = left !== null && left > 0 && editableAmount(money(left, currency), locale);
  const typedFor = (id: string): string =>
    shares?.find(({ companionId }) => companionId === id)?.amount ?? '';
  const type = (typedId: string, text: string): void =>
    onChange(
      companions.map(({ id }) => ({
        companionId: id,
        amount: id === typedId ? text : typedFor(id),
      })),
    );
  const whenWhole = hasRefund
    ? t`Nothing is left to share. The refund lowers each share in proportion.`
    : t`Nothing is left to share.`;
  return (
    <Field label={t`Shares in ${currency}`} hint={left !== null && !error ? whenWhole : undefined}>
      {companions.map(({ id, name }) => (
        <View key={id} style={cramped ? layout.stack : layout.row}>
          <Text style={!cramped && layout.fill}>{labelOf(id, companions)}</Text>
          {rest && typedFor(id) === '' && (
            <Button
              label={t`Rest`}
              aria-label={t`Rest to ${name}`}
              onPress={() => type(id, rest)}
            />
          )}
          <MoneyInput
            label={t`Share of ${name}`}
            value={typedFor(id)}
            onChangeText={(text) => type(id, text)}
            style={!cramped && styles.input}
          />
        </View>
      ))}
      {error && <FieldError error={error} tone={rest ? 'text' : 'red'} />}
    </Field>
  );
}

const styles = StyleSheet.create({ input: { flexGrow: 0, width: '38%', textAlign: 'right' } });
