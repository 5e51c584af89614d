import type { ReactElement } from 'react';
import { View } from 'react-native';

import { LoadedOnce } from '@/components/ui/display/loaded';
import { Notice } from '@/components/ui/display/notice';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useCategories } from '@/hooks/use-categories';
import { useRegion } from '@/hooks/use-clock';
import { useImportExpenses, useStoredKeys } from '@/hooks/use-imports';
import { usePremium } from '@/hooks/use-premium';
import { dateLabel } from '@/libs/days/day-labels';
import { isTripDay, type TripDates } from '@/libs/days/days';
import { netAmount } from '@/libs/expenses/expenses';
import { sumByCurrency, totalsLabel } from '@/libs/expenses/totals';
import type { ExpenseReading } from '@/libs/imports/expenses/read-expenses';
import { MAX_NEW_CATEGORIES, newCategoriesOf } from '@/libs/imports/expenses/categories';
import { alreadyThere, expenseKey, type OfferedExpense } from '@/libs/imports/offers';
import { formatAmount } from '@/libs/money/format-amount';
import { money, moneyOf } from '@/libs/money/money';
import { FREE_EXPENSES, mayAdd } from '@/libs/premium/premium';
import type { Category } from '@/libs/records';
import { countOf } from '@/libs/text/text';

import { ImportPreview } from './import-preview';
import type { RowWords } from './preview-rows';
import { ReadingChoices, type ExpenseChoices } from './reading-choices';
import { useReading, type OpenFile } from './use-reading';
import { useTicks } from './use-ticks';

export type ExpenseFile = OpenFile<ExpenseChoices, ExpenseReading>;

type Props = {
  trip: TripDates & { id: string };
  currencies: string[];
  file: ExpenseFile;
  onBack(): void;
  onAdded(): void;
};

function Expenses({
  trip,
  currencies,
  file,
  storedKeys,
  categories,
  ...frame
}: Props & { storedKeys: string[]; categories: Category[] }): ReactElement {
  const { locale } = useRegion();
  const premium = usePremium();
  const importExpenses = useImportExpenses(trip.id);
  const [{ name, choices, reading }, choose] = useReading(file);
  const { expenses } = reading;
  const there = alreadyThere(expenses.map(expenseKey), storedKeys);
  const ticks = useTicks(
    there.map((isThere) => !isThere),
    reading,
  );
  const chosen = expenses.filter((_, index) => ticks.ticked[index]);
  const newCategories = newCategoriesOf(chosen, categories);
  const tooManyCategories = newCategories.length > MAX_NEW_CATEGORIES;
  const room = Math.max(0, FREE_EXPENSES - storedKeys.length);

  function describe(index: number): RowWords {
    const expense = expenses[index] as OfferedExpense;
    const { description, category, date, refundedMinor, currency } = expense;
    const refund =
      refundedMinor > 0 && `${formatAmount(money(refundedMinor, currency), locale)} refunded`;
    const outside = !isTripDay(trip, date) && 'outside trip dates';
    return {
      title: description || category,
      value: formatAmount(moneyOf(expense), locale),
      detail: [dateLabel(date, locale), description && category, refund, outside]
        .filter(Boolean)
        .join(' · '),
      remarks: [
        there[index] && 'Already in the trip',
        expense.shortened && 'Its text is cut to fit',
      ],
    };
  }

  return (
    <ImportPreview
      fullScreen
      title="Add expenses"
      tripId={trip.id}
      noun="expense"
      ticks={ticks}
      describe={describe}
      leftOut={reading.leftOut}
      held={tooManyCategories}
      add={() => importExpenses(chosen)}
      {...frame}
    >
      <Text kind="meta">{name}</Text>
      <ReadingChoices
        reading={reading}
        currency={choices.currency}
        currencies={currencies}
        choose={choose}
      />
      {chosen.length > 0 && (
        <View style={layout.lines}>
          <Text kind="label">To be added</Text>
          <Text kind="strong">{totalsLabel(sumByCurrency(chosen.map(netAmount)), locale)}</Text>
          {newCategories.length > 0 && !tooManyCategories && (
            <Text kind="meta">
              {countOf(newCategories.length, 'new category', 'new categories')}:{' '}
              {newCategories.join(', ')}
            </Text>
          )}
        </View>
      )}
      {tooManyCategories && (
        <Notice
          alarming
          title={`This would make ${newCategories.length} categories`}
          detail={`One file can add ${MAX_NEW_CATEGORIES}. Under Columns, check which one holds the category.`}
        />
      )}
      {chosen.length > 0 && !mayAdd('expenses', premium, storedKeys.length + chosen.length - 1) && (
        <Notice
          title={
            room > 0
              ? `This trip has room for ${countOf(room, 'more expense')}`
              : 'This trip’s free expenses are used'
          }
          detail={`${room > 0 ? 'Untick some, or tap' : 'Tap'} Add to see Premium, which has no limit.`}
        />
      )}
    </ImportPreview>
  );
}

export function ExpensePreview(props: Props): ReactElement {
  return (
    <LoadedOnce from={[useStoredKeys(props.trip.id), useCategories()]}>
      {(keys, categories) => <Expenses {...props} storedKeys={keys} categories={categories} />}
    </LoadedOnce>
  );
}
