import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Notice } from '@/components/ui/display/notice';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { usePremium } from '@/hooks/use-premium';
import { sumByCurrency, totalsLabel } from '@/libs/expenses/totals';
import { MAX_NEW_CATEGORIES } from '@/libs/imports/expenses/categories';
import { withFeesInCash } from '@/libs/imports/expenses/fees';
import type { LeftOutCause, Line, Outcome } from '@/libs/imports/expenses/outcome';
import { peopleOf } from '@/libs/imports/offers';
import { cashGot } from '@/libs/money/cash';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf, type StoredAmount } from '@/libs/money/money';
import { FREE_EXPENSES, mayAdd } from '@/libs/premium/premium';

const NEEDS_CORRECTING: LeftOutCause[] = [
  'bad-amount',
  'too-large',
  'no-date',
  'bad-date',
  'bad-currency',
  'several-currencies',
  'bad-refund',
  'extra-cells',
];

/** What the ticked rows become. The button counts all but the refunds, which add no entry. */
function countsOf({ lines }: Outcome): string[] {
  const countOf = (is: Line['fate']['is'], isFee = false): number =>
    lines.filter(({ fate, entry }) => fate.is === is && entry.isFee === isFee).length;
  const [expenses, fees, cash] = [countOf('added'), countOf('added', true), countOf('cash')];
  const [payments, refunds] = [countOf('payment'), countOf('refund')];
  return [
    expenses > 0 && plural(expenses, { one: '# expense', other: '# expenses' }),
    fees > 0 && plural(fees, { one: '# fee', other: '# fees' }),
    cash > 0 && plural(cash, { one: '# cash entry', other: '# cash entries' }),
    payments > 0 && plural(payments, { one: '# payment', other: '# payments' }),
    refunds > 0 && plural(refunds, { one: '# refund taken off', other: '# refunds taken off' }),
  ].filter((words) => words !== false);
}

type Props = {
  outcome: Outcome;
  ownTotals: StoredAmount[];
  newCategories: string[];
  /** How many expenses the trip has. */
  storedCount: number;
};

/** What adding would do to the trip, and what stands in its way. */
export function ExpenseSummary({
  outcome,
  ownTotals,
  newCategories,
  storedCount,
}: Props): ReactElement {
  const { locale } = useRegion();
  const premium = usePremium();
  const { growth, cash, sharings } = outcome;
  const counts = countsOf(outcome);
  const { expenses } = withFeesInCash(outcome);
  const received = totalsLabel(sumByCurrency(cash.flatMap((move) => cashGot(move) ?? [])), locale);
  const people = peopleOf([...expenses, ...sharings]).join(', ');
  const room = Math.max(0, FREE_EXPENSES - storedCount);
  const ownTotal = totalsLabel(ownTotals.map(moneyOf), locale);
  const unreadable = outcome.lines.filter(
    ({ fate }) => fate.is === 'left-out' && NEEDS_CORRECTING.includes(fate.cause),
  ).length;
  const names = newCategories.join(', ');
  const categoryCount = newCategories.length;
  return (
    <>
      <View style={layout.lines}>
        <Text kind="label">
          {growth.some(({ minor }) => minor < 0) ? t`Spending changes by` : t`Spending grows by`}
        </Text>
        {growth.map((total) => (
          <Text key={total.currency} kind="cover">
            {formatAmount(total, locale)}
          </Text>
        ))}
        {growth.length === 0 && <Text kind="cover">{t`Nothing`}</Text>}
        {ownTotal !== '' && <Text kind="meta">{t`The file’s own total is ${ownTotal}`}</Text>}
        {counts.length > 0 && <Text kind="meta">{counts.join(' · ')}</Text>}
        {received !== '' && (
          <Text kind="meta">{t`Cash received, apart from spending: ${received}`}</Text>
        )}
        {people !== '' && <Text kind="meta">{t`Shared by ${people}`}</Text>}
        {categoryCount > 0 && categoryCount <= MAX_NEW_CATEGORIES && (
          <Text kind="meta">
            {plural(categoryCount, {
              one: `# new category: ${names}`,
              other: `# new categories: ${names}`,
            })}
          </Text>
        )}
      </View>
      {unreadable > 0 && (
        <Notice
          title={plural(unreadable, {
            one: '# row could not be read',
            other: '# rows could not be read',
          })}
          detail={t`Tap a row below to correct it and take it in.`}
        />
      )}
      {categoryCount > MAX_NEW_CATEGORIES && (
        <Notice
          alarming
          title={plural(categoryCount, {
            one: 'This would make # category',
            other: 'This would make # categories',
          })}
          detail={t`One file can add ${MAX_NEW_CATEGORIES}. Under “How the file was read”, check which column holds the category.`}
        />
      )}
      {expenses.length > 0 && !mayAdd('expenses', premium, storedCount + expenses.length - 1) && (
        <Notice
          title={
            room > 0
              ? plural(room, {
                  one: 'This trip has room for # more expense',
                  other: 'This trip has room for # more expenses',
                })
              : t`This trip’s free expenses are used`
          }
          detail={
            room > 0
              ? t`Untick some, or tap Add to see Premium, which has no limit.`
              : t`Tap Add to see Premium, which has no limit.`
          }
        />
      )}
    </>
  );
}
