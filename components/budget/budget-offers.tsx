import { t } from '@lingui/core/macro';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { Heading, Text } from '@/components/ui/display/text';
import { haptic } from '@/components/ui/feedback/haptics';
import { toastFailure } from '@/components/ui/feedback/toast';
import { Field, Input } from '@/components/ui/forms/field';
import { explainProblem } from '@/components/ui/forms/problem-words';
import { layout, SPACE, useCramped } from '@/components/ui/theme';
import { useBudgetWrites } from '@/hooks/use-budget';
import { useBusy } from '@/hooks/use-busy';
import { useRegion, useToday } from '@/hooks/use-clock';
import { budgetForm } from '@/libs/forms/budget';
import { currencyName } from '@/libs/money/currency-name';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import { typedCurrency } from '@/libs/money/typed-currency';
import type { BudgetLine, Trip } from '@/libs/records';
import { routeCurrencies } from '@/libs/trips/route';

import { CurrencySelect } from './currency-select';

type OfferProps = {
  trip: Trip;
  lines: BudgetLine[];
  /** The currency that the field starts in. */
  offered: string;
  next?: string;
  attach(currency: string, input: TextInput | null): void;
  focus(currency: string): void;
};

function BudgetOffer({ trip, lines, offered, next, attach, focus }: OfferProps): ReactElement {
  const cramped = useCramped();
  const { locale } = useRegion();
  const today = useToday();
  const { save } = useBudgetWrites(trip.id);
  const { run } = useBusy();
  const [text, setText] = useState('');
  const [currency, setCurrency] = useState(offered);
  const [refusedEmpty, setRefusedEmpty] = useState(false);
  const reading =
    text !== '' || refusedEmpty
      ? budgetForm(lines, locale).safeParse({ amount: text, currency })
      : undefined;
  const problem = reading?.error?.issues[0]?.message;

  function type(typed: string): void {
    setText(typed);
    setCurrency(typedCurrency(typed, currency, routeCurrencies(trip, today), locale));
  }

  function submit(): void {
    const amount = reading?.data;
    if (!amount) return setRefusedEmpty(true);
    run(async () => {
      await save({ amount });
      haptic('save');
      // The field stays if the budget was set in another currency than the one offered.
      setText('');
      setCurrency(offered);
      setRefusedEmpty(false);
      if (next && amount.currency === offered) focus(next);
    }).catch(toastFailure());
  }

  return (
    <Field
      label={currencyName(currency)}
      error={problem && explainProblem(problem)}
      hint={reading?.data && formatAmount(moneyOf(reading.data), locale)}
    >
      <View style={cramped ? layout.stack : layout.row}>
        <Input
          ref={(input) => attach(offered, input)}
          label={t`${currency} budget amount`}
          inputMode="decimal"
          placeholder={t`Amount`}
          value={text}
          onChangeText={type}
          onSubmitEditing={submit}
          style={styles.input}
        />
        <CurrencySelect
          trip={trip}
          label={t`Budget currency`}
          value={currency}
          onChange={setCurrency}
        />
        <Button
          look="tinted"
          label={t`Set`}
          aria-label={t`Set ${currency} budget`}
          onPress={submit}
        />
      </View>
    </Field>
  );
}

type Props = { trip: Trip; currencies: string[]; lines: BudgetLine[] };

/** A field for each of the trip's currencies that has no budget. Setting one moves on to the next. */
export function BudgetOffers({ trip, currencies, lines }: Props): ReactElement {
  const isFirst = lines.length === 0;
  const inputs = useRef(new Map<string, TextInput | null>());
  const attach = (currency: string, input: TextInput | null): void =>
    void inputs.current.set(currency, input);
  const focus = (currency: string): void => inputs.current.get(currency)?.focus();
  return (
    <Card style={styles.card}>
      <View style={layout.lines}>
        <Heading kind="strong">{isFirst ? t`No budget yet` : t`Also on this trip`}</Heading>
        {isFirst && (
          <Text kind="meta">
            {t`Set one to see what you can spend each day. Currencies are never converted or added together.`}
          </Text>
        )}
      </View>
      {currencies.map((currency, index) => (
        <BudgetOffer
          key={currency}
          trip={trip}
          lines={lines}
          offered={currency}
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
