import fc from 'fast-check';

import { explainProblem } from '@/components/ui/forms/problem-words';
import { crossesLimit, repeatedOn } from '@/libs/expenses/expenses';
import { startingCategory } from '@/libs/expenses/starting-category';
import { suggest } from '@/libs/expenses/suggestions';
import { chartedTotals, sharesOn } from '@/libs/expenses/totals';
import { expenseForm, formOfExpense, newExpenseForm } from '@/libs/forms/expense';
import { readMeter } from '@/libs/money/budget';
import { ALL_CURRENCIES } from '@/libs/money/currencies';
import { money } from '@/libs/money/money';
import { withOperator } from '@/libs/money/read-sum';
import { DEFAULT_CATEGORIES } from '@/libs/records/category';
import { forAll } from '@/testing/properties';

const HOTEL = {
  amountMinor: 10_000,
  refundedMinor: 2500,
  currency: 'EUR',
  categoryId: 'lodging',
  date: '2030-06-03',
  lastDay: '2030-06-05',
  description: 'Hotel',
  itemId: 'plan',
};

describe('the editor’s rules', () => {
  const read = (changes) =>
    expenseForm('en-US').safeParse({ ...formOfExpense(HOTEL, 'en-US'), ...changes });

  test('opening an expense and saving it changes nothing, in any region and currency', () => {
    const anyMinor = fc
      .integer({ min: 1, max: 13 })
      .chain((length) => fc.integer({ min: 10 ** (length - 1), max: 10 ** length - 1 }));
    forAll(
      [
        anyMinor,
        anyMinor,
        fc.constantFrom(...ALL_CURRENCIES.map(({ code }) => code)),
        fc.constantFrom('en-US', 'de-DE', 'de-CH', 'fr-FR', 'en-IN', 'ar-KW', 'fa-IR', 'my-MM'),
      ],
      (amountMinor, refund, currency, locale) => {
        const expense = {
          ...HOTEL,
          amountMinor,
          refundedMinor: refund % amountMinor,
          currency,
          paidInCash: true,
          paidBy: null,
          shares: null,
        };
        expect(expenseForm(locale).parse(formOfExpense(expense, locale))).toEqual(expense);
      },
      1000,
    );
  });

  test.each([
    ['', 0],
    ['0', 0],
    [' 0,00 ', 0],
    ['10+5', 1500],
    ['100', 10_000],
  ])('a refund of “%s” is %d', (refund, minor) => {
    expect(read({ refund }).data.refundedMinor).toBe(minor);
  });

  test.each([
    [{ refund: '100.01' }, 'refund', 'at most the amount'],
    [{ amount: '20' }, 'refund', 'at most the amount'],
    [{ refund: 'half' }, 'refund', '“half” could not be read'],
    [{ refund: '-5' }, 'refund', 'above zero'],
    [{ date: '2030-06-05' }, 'lastDay', 'later than the first'],
  ])('%j is refused beside %s', (changes, field, message) => {
    const { issues } = read(changes).error;
    expect(issues).toMatchObject([{ path: [field] }]);
    expect(explainProblem(issues[0].message)).toContain(message);
  });
});

describe('a new expense', () => {
  const categories = DEFAULT_CATEGORIES.map((each) => ({
    ...each,
    id: each.name,
    isDefault: true,
  }));
  const stay = (startDate, endDate, currency) => ({
    startDate,
    endDate,
    currency,
  });
  const trip = {
    startDate: '2030-06-01',
    endDate: '2030-06-09',
    homeCurrency: 'GBP',
    destinations: [
      stay('2030-06-01', '2030-06-04', 'THB'),
      stay('2030-06-04', '2030-06-09', 'LAK'),
    ],
  };
  const start = (today, changes) =>
    newExpenseForm({
      startsInCash: {},
      trip,
      today,
      categories,
      history: { budgets: [], payments: [HOTEL] },
      plan: null,
      ...changes,
    });

  test('starts in the currency of the destination', () => {
    expect([start('2030-06-03').currency, start('2030-06-04').currency]).toEqual(['THB', 'LAK']);
  });

  test.each([
    ['', null, 'Other'],
    ['CAFE ', null, 'Shopping'],
    ['Caf', null, 'Other'],
    ['mcdonalds', null, 'Food'],
    ['', { title: 'Hotel Gracery' }, 'Lodging'],
    ['', { title: 'Taxi to the hotel' }, 'Transport'],
    ['', { title: 'Hotel Gracery', categoryId: 'Food' }, 'Food'],
    ['Café', { title: 'Hotel Gracery', categoryId: 'Food' }, 'Shopping'],
    ['', { title: 'Meet Ana' }, 'Other'],
    ['', { title: 'Meet Ana', kind: 'meal' }, 'Food'],
    ['', { title: 'Zug nach Wien' }, 'Transport'],
  ])('described as “%s”, for the plan %j, is filed under %s', (description, plan, expected) => {
    const earlier = [
      { description: 'Café', categoryId: 'Shopping' },
      { description: 'McDonald’s', categoryId: 'Food' },
    ];
    expect(startingCategory({ description, earlier, plan }, categories)).toBe(expected);
  });

  test('finds Other once renamed, and has no category once it is deleted', () => {
    const renamed = categories.map((each) => ({ ...each, name: `My ${each.name}` }));
    expect(start('2030-06-03', { categories: renamed }).categoryId).toBe('Other');
    expect(start('2030-06-03', { categories: categories.slice(0, -1) }).categoryId).toBe('');
  });

  test('for a stay takes its days, and the currency of the first', () => {
    const plan = { id: 'stay', title: 'Villa', dayDate: '2030-06-04', endDay: '2030-06-09' };
    expect(start('2030-06-01', { plan })).toMatchObject({
      date: '2030-06-04',
      lastDay: '2030-06-09',
      currency: 'LAK',
    });
  });

  test('takes the day of a plan that has been, but not of one to come', () => {
    const forPlanOn = (dayDate) =>
      start('2030-06-05', { plan: { title: 'Walk', id: 'tour', dayDate } });
    expect(forPlanOn('2030-06-02')).toMatchObject({
      date: '2030-06-02',
      currency: 'THB',
      itemId: 'tour',
    });
    expect([forPlanOn('2030-06-08').date, forPlanOn(null).date]).toEqual([
      '2030-06-05',
      '2030-06-05',
    ]);
  });
});

test('a repeat keeps its length, and leaves the refund and the plan behind', () => {
  expect(repeatedOn({ ...HOTEL, id: 'first' }, '2030-06-29')).toEqual({
    ...HOTEL,
    date: '2030-06-29',
    lastDay: '2030-07-01',
    refundedMinor: 0,
    itemId: null,
  });
});

test.each([
  ['the budget is just used up', 10_000, null, false],
  ['it goes one cent over', 10_001, null, true],
  ['the budget was just used up before', 17_500, null, true],
  ['the budget was over before', 17_501, null, false],
  ['an edit leaves the amount alone', 10_001, HOTEL, false],
  ['an edit brings it from another currency', 10_001, { ...HOTEL, currency: 'USD' }, true],
])('whether the limit is crossed when %s', (_, spent, before, crossed) => {
  expect(crossesLimit(readMeter(money(10_000, 'EUR'), money(spent, 'EUR')), HOTEL, before)).toBe(
    crossed,
  );
});

test('a day’s share counts its part of a longer cost, and keeps currencies apart', () => {
  const shares = sharesOn('2030-06-04', [
    { date: '2030-06-03', lastDay: '2030-06-05', total: money(9000, 'EUR') },
    { date: '2030-06-04', lastDay: null, total: money(500, 'EUR') },
    { date: '2030-06-04', lastDay: null, total: money(700, 'JPY') },
  ]);
  expect(shares.map(({ minor, currency }) => `${minor} ${currency}`)).toEqual([
    '3500 EUR',
    '700 JPY',
  ]);
});

test.each([
  ['', ['Café', 'Iced coffee', 'Phở bò', 'Taco']],
  ['CAFE', ['Café']],
  ['co', ['Iced coffee']],
  ['pho b', ['Phở bò']],
  ['ラーメン', ['味噌ラーメン']],
  ['zz', []],
])('typing “%s” suggests %j', (typed, expected) => {
  const earlier = ['Café', 'cafe', 'Iced coffee', 'Phở bò', 'Taco', '味噌ラーメン'];
  const found = suggest(
    earlier.map((description) => ({ description })),
    typed,
  );
  expect(found.map(({ description }) => description)).toEqual(expected);
});

test('a sum key replaces the key before it, and cannot start a sum', () => {
  expect(['12', '12+', '12 + ', ''].map((text) => withOperator(text, '×'))).toEqual([
    '12×',
    '12×',
    '12×',
    '',
  ]);
});

test('a day of the list gives the chart’s total only where the two differ', () => {
  const eur = (minor) => money(minor, 'EUR');
  const spread = [{ date: '2030-06-03', lastDay: '2030-06-05', total: eur(300) }];
  expect(chartedTotals('2030-06-03', [eur(320)], spread)).toEqual([eur(120)]);
  expect(chartedTotals('2030-06-05', [eur(20)], spread)).toEqual([eur(120)]);
  expect(chartedTotals('2030-06-06', [eur(20)], spread)).toBeNull();
});
