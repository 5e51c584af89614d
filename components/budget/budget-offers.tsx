import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { Heading, Text } from '@/components/ui/display/text';
import { haptic } from '@/components/ui/feedback/haptics';
import { toastFailure } from '@/components/ui/feedback/toast';
import { Field, Input } from '@/components/ui/forms/field';
import { layout, SPACE, useCramped } from '@/components/ui/theme';
import { useBudgetWrites } from '@/hooks/use-budget';
import { useRegion } from '@/hooks/use-clock';
import { budgetForm } from '@/libs/forms/budget';
import { currencyOf } from '@/libs/money/currencies';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import type { Trip } from '@/libs/records';

type OfferProps = {
  trip: Trip;
  currency: string;
  next?: string;
  attach(currency: string, input: TextInput | null): void;
  focus(currency: string): void;
};

function BudgetOffer({ trip, currency, next, attach, focus }: OfferProps): ReactElement {
  const cramped = useCramped();
  const { locale } = useRegion();
  const { save } = useBudgetWrites(trip.id);
  const [text, setText] = useState('');
  const [refusedEmpty, setRefusedEmpty] = useState(false);
  const saving = useRef(false);
  const reading =
    text !== '' || refusedEmpty
      ? budgetForm([], locale).safeParse({ amount: text, currency })
      : undefined;

  function submit(): void {
    const amount = reading?.data;
    if (!amount) return setRefusedEmpty(true);
    if (saving.current) return;
    saving.current = true;
    save({ amount }).then(
      () => {
        haptic('save');
        if (next) focus(next);
      },
      (error: unknown) => {
        saving.current = false;
        toastFailure()(error);
      },
    );
  }

  return (
    <Field
      label={`${currency} · ${currencyOf(currency).name}`}
      error={reading?.error?.issues[0]?.message}
      hint={reading?.data && formatAmount(moneyOf(reading.data), locale)}
    >
      <View style={cramped ? layout.stack : layout.row}>
        <Input
          ref={(input) => attach(currency, input)}
          label={`${currency} budget amount`}
          inputMode="decimal"
          placeholder="Amount"
          value={text}
          onChangeText={setText}
          onSubmitEditing={submit}
          style={styles.input}
        />
        <Button look="tinted" label="Set" aria-label={`Set ${currency} budget`} onPress={submit} />
      </View>
    </Field>
  );
}

type Props = { trip: Trip; currencies: string[]; isFirst: boolean };

/** A field for each of the trip's currencies that has no budget. Setting one moves on to the next. */
export function BudgetOffers({ trip, currencies, isFirst }: Props): ReactElement {
  const inputs = useRef(new Map<string, TextInput | null>());
  const attach = (currency: string, input: TextInput | null): void =>
    void inputs.current.set(currency, input);
  const focus = (currency: string): void => inputs.current.get(currency)?.focus();
  return (
    <Card style={styles.card}>
      <View style={layout.lines}>
        <Heading kind="strong">{isFirst ? 'No budget yet' : 'Also on this trip'}</Heading>
        {isFirst && (
          <Text kind="meta">
            Set one to see what you can spend each day. Currencies are never converted or added
            together.
          </Text>
        )}
      </View>
      {currencies.map((currency, index) => (
        <BudgetOffer
          key={currency}
          trip={trip}
          currency={currency}
          next={currencies[index + 1]}
          attach={attach}
          focus={focus}
        />
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACE.inset },
  input: { flexGrow: 1, flexShrink: 1 },
});
