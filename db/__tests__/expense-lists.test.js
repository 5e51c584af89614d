import { drizzle } from 'drizzle-orm/sqlite-proxy';
import fc from 'fast-check';

import {
  addExpense,
  addExpenses,
  addItem,
  countExpenses,
  createTrip,
  EXPENSES_PER_PAGE,
  getCategories,
  getExpenseOpening,
  getExpensePage,
  getFilteredTotals,
  getLedger,
  getPlanSpending,
  listEarlierDescriptions,
  listLargestExpenses,
  listLatestExpenses,
  spendingByItem,
} from '@/db';
import { shiftDay } from '@/libs/days/days';
import { netAmount, passesFilter } from '@/libs/expenses/expenses';
import { startingCurrency } from '@/libs/expenses/starting-currency';
import { groupTotals, ledgerTotals, sumByCurrency } from '@/libs/expenses/totals';
import { rawDatabase } from '@/testing/inspect';
import { march, THREE_COUNTRIES } from '@/testing/routes';
import { expenseFields, itemFields, openTestStorage, tripFields } from '@/testing/storage';

let repository;
let tripId;
let lodging;
let transport;
async function start(options) {
  ({ repository } = await openTestStorage(options));
  tripId = await repository.write(createTrip, tripFields());
  [lodging, transport] = (await repository.read(getCategories)).map(({ id }) => id);
}
beforeEach(() => start());

const spend = (changes, trip = tripId) =>
  repository.write(addExpense, trip, expenseFields(lodging, changes));
const inWords = (totals) => totals.map(({ minor, currency }) => `${minor} ${currency}`).sort();

test('under every filter, the rows are those that pass it, and each total is their sum', async () => {
  const anyExpense = fc
    .record({
      amountMinor: fc.integer({ min: 100, max: 9000 }),
      refundedMinor: fc.constantFrom(0, 0, 100),
      currency: fc.constantFrom('EUR', 'EUR', 'JPY'),
      categoryId: fc.constantFrom(lodging, lodging, transport),
      date: fc.constantFrom('2030-06-02', '2030-06-03', '2030-06-05'),
      nights: fc.constantFrom(0, 0, 0, 1, 2),
    })
    .map(({ nights, ...fields }) =>
      expenseFields(lodging, { ...fields, lastDay: nights ? shiftDay(fields.date, nights) : null }),
    );
  const all = fc
    .sample(anyExpense, { seed: 4217, numRuns: 4 * EXPENSES_PER_PAGE })
    .map((fields, index) => ({ ...fields, description: String(index) }));
  await repository.write(addExpenses, tripId, all);
  await spend({ lastDay: '2030-06-05' }, await repository.write(createTrip, tripFields()));
  const ledger = await repository.read(getLedger, tripId, '2030-06-03');
  const filters = [undefined, transport].flatMap((categoryId) =>
    [undefined, 'EUR'].flatMap((currency) =>
      [undefined, '2030-06-03', '2030-06-04'].map((day) => ({ categoryId, currency, day })),
    ),
  );

  for (const filter of filters) {
    const wanted = all.filter((each) => passesFilter(each, filter));
    const sumOf = (expenses) => inWords(sumByCurrency(expenses.map(netAmount)));
    const pages = await Promise.all(
      [0, 1, 2, 3].map((page) => repository.read(getExpensePage, tripId, filter, page)),
    );
    expect(pages.flatMap(({ expenses }) => expenses)).toMatchObject(
      [...wanted].reverse().sort((a, b) => b.date.localeCompare(a.date)),
    );
    for (const { expenses, dayTotals } of pages) {
      for (const { date } of expenses) {
        expect(inWords(groupTotals(dayTotals).get(date))).toEqual(
          sumOf(wanted.filter((each) => each.date === date)),
        );
      }
    }
    const dated = await repository.read(getFilteredTotals, tripId, filter);
    const totals = filter.day
      ? sumByCurrency(dated.map(({ total }) => total))
      : ledgerTotals(ledger, filter);
    expect(inWords(totals)).toEqual(sumOf(wanted));
  }
});

test('each read goes straight to its rows, by an index', async () => {
  const itemId = await repository.write(addItem, tripId, itemFields());
  await spend({ itemId });
  const database = rawDatabase();
  async function searches(query, ...args) {
    const steps = [];
    const explaining = drizzle(async (sql, params) => {
      steps.push(...database.prepare(`explain query plan ${sql}`).all(params));
      return { rows: database.prepare(sql).raw().all(params) };
    });
    await query(explaining, tripId, ...args);
    const found = steps.map(({ detail }) =>
      /^(?:SEARCH|SCAN) expense(?:.* INDEX (\w+)|.*(rowid)=)?/.exec(detail),
    );
    return [
      ...new Set(found.filter(Boolean).map(([step, index, rowid]) => index ?? rowid ?? step)),
    ];
  }

  expect(await searches(getExpensePage, {}, 0)).toEqual(['expense_by_date']);
  expect(await searches(getExpensePage, { categoryId: lodging }, 0)).toEqual([
    'expense_by_category',
  ]);
  expect(await searches(getExpensePage, { currency: 'EUR' }, 0)).toEqual(['expense_day_totals']);
  expect(await searches(getExpensePage, { currency: 'EUR', day: '2030-06-03' }, 0)).toEqual([
    'rowid',
    'expense_by_date',
    'expense_spread',
  ]);
  expect(await searches(listLatestExpenses)).toEqual(['expense_by_entry']);
  expect(await searches(getPlanSpending, itemId)).toEqual(['expense_by_item']);
});

test('a plan’s spending is net of refunds, and counts the expenses that it has no room to list', async () => {
  const itemId = await repository.write(addItem, tripId, itemFields());
  const unspent = await repository.write(addItem, tripId, itemFields());
  await repository.write(
    addExpenses,
    tripId,
    Array(12).fill(expenseFields(lodging, { itemId, refundedMinor: 250 })),
  );
  await spend({ itemId, currency: 'JPY' });
  await spend();

  const { latest, totals, hasMore } = await repository.read(getPlanSpending, tripId, itemId);
  expect([latest.length, hasMore, inWords(totals)]).toEqual([10, true, ['12000 EUR', '1250 JPY']]);
  const byPlan = await repository.read(spendingByItem, tripId, [itemId, unspent]);
  expect([...byPlan].map(([id, spent]) => [id, inWords(spent)])).toEqual([
    [itemId, inWords(totals)],
  ]);
});

test('the latest expenses go by when they were entered', async () => {
  for (const [description, date] of Object.entries({
    a: '2030-06-06',
    b: '2030-06-05',
    c: '2030-06-03',
    d: '2030-06-04',
  })) {
    await spend({ description, date });
  }
  expect(
    (await repository.read(listLatestExpenses, tripId)).map(({ description }) => description),
  ).toEqual(['d', 'c', 'b']);
});

test('earlier descriptions lead with this trip’s most used, each in its last category', async () => {
  const other = await repository.write(createTrip, tripFields());
  await spend({ description: 'Taxi' });
  await spend({ description: 'Taxi', categoryId: transport });
  await spend({ description: 'Hostel' });
  await spend();
  await repository.write(
    addExpenses,
    other,
    Array(5).fill(expenseFields(lodging, { description: 'Ryokan' })),
  );
  expect(await repository.read(listEarlierDescriptions, tripId)).toEqual([
    { description: 'Taxi', categoryId: transport },
    { description: 'Hostel', categoryId: lodging },
    { description: 'Ryokan', categoryId: lodging },
  ]);
});

test('the editor opens only on its own trip’s expense and plan', async () => {
  const other = await repository.write(createTrip, tripFields());
  const itemId = await repository.write(addItem, other, itemFields());
  const id = await spend({ itemId }, other);
  expect(await repository.read(getExpenseOpening, tripId, { id })).toBeNull();
  expect(await repository.read(getExpenseOpening, tripId, { itemId })).toMatchObject({
    plan: null,
    hasPlans: false,
    expenseCount: 0,
  });
  expect(await repository.read(getExpenseOpening, other, { id })).toMatchObject({
    editing: { id },
    plan: { id: itemId, title: 'Tram 28' },
    hasPlans: true,
    expenseCount: 1,
  });
});

test('the few payments that the editor reads give the same currency as all of them', async () => {
  const anyPayment = fc.record({
    date: fc.constantFrom(...[8, 9, 10, 25].map(march)),
    currency: fc.constantFrom('USD', 'USD', 'USD', 'THB', 'LAK'),
  });
  const undated = THREE_COUNTRIES.destinations.map(({ currency }) => ({
    startDate: null,
    endDate: null,
    currency,
  }));
  async function check(payments) {
    const id = await repository.write(createTrip, tripFields());
    await repository.write(
      addExpenses,
      id,
      payments.map((each) => expenseFields(lodging, each)),
    );
    const { history } = await repository.read(getExpenseOpening, id, {});
    expect(history.payments.length).toBeLessThanOrEqual(15);
    await repository.read(getLedger, id);
    expect((await repository.read(getExpenseOpening, id, {})).history).toEqual(history);
    for (const trip of [THREE_COUNTRIES, { ...THREE_COUNTRIES, destinations: undated }]) {
      for (const day of [8, 9, 10, 25].map(march)) {
        expect(startingCurrency(trip, day, history)).toBe(
          startingCurrency(trip, day, { budgets: [], payments }),
        );
      }
    }
  }
  const anyPayments = fc.array(anyPayment, { maxLength: 40, size: 'max' });
  await fc.assert(fc.asyncProperty(anyPayments, check), { seed: 4217, numRuns: 30 });
});

test('the largest expenses are chosen and ordered by what they cost after refunds', async () => {
  await spend({ description: 'Deposit', amountMinor: 90_000, refundedMinor: 90_000 });
  await spend({ description: 'Car', amountMinor: 50_000, refundedMinor: 49_900 });
  await spend({ description: 'Hotel', amountMinor: 30_000, refundedMinor: 25_000 });
  await spend({ description: 'Dinner', amountMinor: 8000 });
  const largest = async (limit) =>
    (await repository.read(listLargestExpenses, tripId, 'EUR', limit)).map(
      ({ description }) => description,
    );
  expect(await largest(2)).toEqual(['Dinner', 'Hotel']);
  expect(await largest(9)).toEqual(['Dinner', 'Hotel', 'Car']);
});

test('several expenses are added all or not at all, up to the free limit', async () => {
  await start({ premium: false });
  const add = (count, last) =>
    repository.write(addExpenses, tripId, [
      ...Array(count - 1).fill(expenseFields(lodging)),
      expenseFields(lodging, last),
    ]);
  await expect(add(21)).rejects.toMatchObject({ fault: 'needs-premium' });
  await expect(add(2, { categoryId: 'gone' })).rejects.toThrow('category-gone');
  await expect(add(2, { refundedMinor: 1251 })).rejects.toMatchObject({ field: 'refundedMinor' });
  await expect(spend({}, 'gone')).rejects.toMatchObject({ fault: 'missing' });
  await add(20);
  expect(await repository.read(countExpenses, tripId)).toBe(20);
});
