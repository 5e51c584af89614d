import fc from 'fast-check';

import { budgetForm, openingBudget } from '@/libs/forms/budget';
import { buildLedger } from '@/libs/money/budget';
import { MAX_AMOUNT_MINOR, money } from '@/libs/money/money';

import { forAll } from '@/testing/properties';

const CODES = ['EUR', 'USD', 'GBP', 'THB', 'LAK', 'KWD'];
const ledgerOf = (budgets, spent = []) =>
  buildLedger(
    budgets.map((currency) => ({
      line: { currency, amountMinor: 5000 },
      spentToday: money(0, currency),
    })),
    spent.map((total) => ({ categoryId: 'food', total })),
  );

test('the editor never opens on an error', () => {
  const anyTotal = fc.tuple(
    fc.constantFrom(0, 1, 150_000, MAX_AMOUNT_MINOR + 1),
    fc.constantFrom(...CODES),
  );
  const anyAsked = fc.constantFrom(undefined, 'nonsense', ...CODES);
  forAll(
    [fc.subarray(CODES), anyTotal, fc.subarray(CODES), anyAsked],
    (budgets, total, likely, asked) => {
      const ledger = ledgerOf(budgets, [money(...total)]);
      const { amount, currency } = openingBudget(ledger, { asked, likely }, 'en-GB');
      const others = ledger.budgeted
        .map(({ line }) => line)
        .filter((line) => line.currency !== asked);
      expect(
        budgetForm(others, 'en-GB').safeParse({ amount: amount || '1', currency }).error,
      ).toBeUndefined();
    },
  );
});

test.each([
  [['EUR'], 'THB'],
  [['EUR', 'THB'], 'CHF'],
  [['EUR', 'THB', 'CHF'], 'USD'],
])('with budgets in %j, a new one starts in %s', (budgets, currency) => {
  const opening = openingBudget(ledgerOf(budgets), { likely: ['EUR', 'THB'] }, 'de-CH');
  expect(opening).toEqual({ amount: '', currency });
});
